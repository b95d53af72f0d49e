import type { Id, Minor } from '@/domain/common/types';
import { unclaimed, type Agreement } from '@/domain/documents/agreement';
import { nextScheduled } from '@/domain/documents/stages';
import { isIssuedAndNotVoid, isOwing } from '@/domain/documents/status';
import type { Document, DocumentSummary } from '@/domain/documents/types';
import type { Job } from '@/domain/jobs/types';

import type { JobFigures } from './figures';

/** The next invoice of an accepted quote. */
export interface NextBill {
  quoteId: Id;
  isEstimate?: boolean;
  /** Where the quote has a payment schedule. */
  stageName: string | null;
  /** An invoice for that quote which is started and not yet sent. */
  draftId: Id | null;
}

export type NextStep =
  | { kind: 'writeQuote' | 'billCosts' | 'markComplete' }
  | { kind: 'open' | 'recordPayment'; document: DocumentSummary }
  | ({ kind: 'billQuote' } & NextBill);

/** Each accepted quote with its changes and issued invoices. Its next stage needs no lines or credit notes. */
export function agreementsAmong(documents: readonly Document[]): Agreement[] {
  const accepted = documents.filter(({ status }) => status === 'accepted');
  return accepted
    .filter(({ parentQuoteId }) => parentQuoteId === null)
    .map((quote) => ({
      quote,
      changes: accepted.filter(({ parentQuoteId }) => parentQuoteId === quote.id),
      invoices: documents.filter((one) => one.sourceQuoteId === quote.id && isIssuedAndNotVoid(one)),
      lines: [],
      credits: [],
      ownStageNo: null,
    }));
}

export function nextBillOf(
  agreements: readonly Agreement[],
  documents: readonly Document[],
): NextBill | null {
  const agreement = agreements.find((one) => unclaimed(one) > 0);
  if (agreement === undefined) return null;
  const { id: quoteId, isEstimate } = agreement.quote;
  const draft = documents.find(
    ({ status, sourceQuoteId }) => status === 'draft' && sourceQuoteId === quoteId,
  );
  return {
    quoteId,
    isEstimate,
    stageName: nextScheduled(agreement)?.name ?? null,
    draftId: draft?.id ?? null,
  };
}

interface JobSoFar {
  status: Job['status'];
  figures: JobFigures;
  /** Drafts, quotes that await an answer and invoices that are owed, oldest first. */
  pending: readonly DocumentSummary[];
  nextBill: NextBill | null;
  readyToBillMinor: Minor;
}

/** What the job's main button does. Null when there is nothing to do but add to it. */
export function nextStepOf({
  status,
  figures,
  pending,
  nextBill,
  readyToBillMinor,
}: JobSoFar): NextStep | null {
  const owed = pending.find(isOwing);
  const payment: NextStep | null = owed ? { kind: 'recordPayment', document: owed } : null;
  if (status === 'archived' || (status === 'complete' && payment)) return payment;

  const draftInvoice = pending.find((one) => one.type === 'invoice' && one.status === 'draft');
  if (draftInvoice) return { kind: 'open', document: draftInvoice };
  if (nextBill) return { kind: 'billQuote', ...nextBill };
  // A lead from before labour made a job active may have been worked on.
  const hasStarted = status === 'active' || (status === 'lead' && figures.sections.labour.count > 0);
  if (hasStarted && readyToBillMinor > 0) return { kind: 'billCosts' };
  if (payment || status === 'complete') return payment;
  if (figures.agreedMinor > 0) return { kind: 'markComplete' };

  const quote = pending.filter(({ type }) => type === 'quote').pop();
  if (quote) return { kind: 'open', document: quote };
  if (figures.progress === 'billed') return { kind: 'markComplete' };
  return hasStarted ? null : { kind: 'writeQuote' };
}
