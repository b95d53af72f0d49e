// Nothing ties a plain invoice to its job's quote, so only the builder can tell whether both are for the same work.
import { sumOf } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';

import { agreedPriceOf } from './agreed';
import { agreementOf, agreementTotals } from './agreement';
import { isIssuedAndNotVoid } from './status';
import type { AgreedShare, Document, DocumentView } from './types';

/** One of a job's issued, unvoided documents. */
export type JobDocument = AgreedShare &
  Pick<Document, 'id' | 'type' | 'number' | 'status' | 'subtotalMinor' | 'sourceQuoteId' | 'parentQuoteId'>;

/** A correction bills nothing that its original has not. */
export function billsNewWork({ document, original }: DocumentView): boolean {
  return document.type === 'invoice' && (original === null || !isIssuedAndNotVoid(original));
}

export type OpenQuote = JobDocument & { leftToBillMinor: Minor };

/** A quote that could still be billed on top of this draft. An accepted one comes before an unanswered one. */
export function quoteLeftOut({ quote }: DocumentView, onJob: readonly JobDocument[]): OpenQuote | null {
  if (quote?.status === 'accepted') return null;
  const quotes = onJob
    .filter(({ type, parentQuoteId }) => type === 'quote' && parentQuoteId === null)
    .map((one) => {
      const family = onJob.filter(
        (other) => (other.sourceQuoteId ?? other.parentQuoteId ?? other.id) === one.id,
      );
      return { ...one, leftToBillMinor: agreedPriceOf(family).leftToBillMinor };
    });
  return (
    quotes.find(({ leftToBillMinor }) => leftToBillMinor > 0) ??
    quotes.find(({ status }) => status === 'sent') ??
    null
  );
}

/** The job's plain invoices, once this draft bills the last of its quote, unless lines have taken them off. */
export function invoicesLeftOut(view: DocumentView, onJob: readonly JobDocument[]): JobDocument[] {
  const { document, quote, lines } = view;
  if (quote?.status !== 'accepted') return [];
  const plain = onJob.filter(
    ({ type, sourceQuoteId, status }) =>
      type === 'invoice' && sourceQuoteId === null && status !== 'credited',
  );
  const { leftToBillMinor, extrasMinor } = agreementTotals(agreementOf(view));
  const takenOff = sumOf(lines, ({ role, amountMinor }) => (role === 'extra' ? Math.min(0, amountMinor) : 0));
  const isDealtWith = takenOff < 0 || extrasMinor < 0;
  return document.agreedMinor === leftToBillMinor && !isDealtWith ? plain : [];
}
