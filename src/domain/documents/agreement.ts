// One accepted quote with its changes and invoices: what is agreed, billed and left, by rate and kind.
import { sumOf } from '@/domain/common/money';
import type { Currency, Minor } from '@/domain/common/types';
import type { RatedCreditNote } from '@/domain/settling/types';

import { agreedParts, agreedPriceOf, type AgreedPrice } from './agreed';
import { profileFor, wasIssuedOutside } from './draftTax';
import { amountOf, mergeParts, subtractParts, type Part } from './parts';
import { isIssuedAndNotVoid } from './status';
import type { AccountRow, Document, DocumentView, LineItem } from './types';

export interface Agreement {
  quote: Document;
  /** The accepted ones, oldest first. */
  changes: Document[];
  /** Those that hold a share, drafts included. An original holds its share until its correction is issued. */
  invoices: Document[];
  /** The lines of all of these. */
  lines: readonly LineItem[];
  /** Those in force on the quote's invoices. */
  credits: readonly RatedCreditNote[];
  /** The place in the schedule of the invoice in view. */
  ownStageNo: number | null;
}

/** Whatever was issued in another currency counts at one rate, which is the rate of the invoice that bills it. */
function billedIn(currency: Currency, agreement: Agreement): Agreement {
  const { quote, changes, invoices, lines } = agreement;
  const abroad = [quote, ...changes, ...invoices].filter((one) => wasIssuedOutside(currency, one));
  if (abroad.length === 0) return agreement;
  // A discount was rounded in its own currency, so it is kept as an amount.
  const atOneRate = (one: Document): Document =>
    abroad.includes(one) ? { ...one, taxRate: quote.taxRate, discountPercent: null } : one;
  return {
    ...agreement,
    quote: atOneRate(quote),
    changes: changes.map(atOneRate),
    lines: lines.map((line) =>
      abroad.some(({ id }) => id === line.documentId) ? { ...line, taxRate: null } : line,
    ),
  };
}

/** As the document in view sees it. An invoice or a change leaves out itself, and the one that it corrects. */
export function agreementOf(view: DocumentView): Agreement {
  const { document, quote, changes, nonVoidInvoices, agreedLines, original } = view;
  const isOther = ({ id }: Document): boolean => id !== document.id && id !== document.correctsId;
  const awaitsIssue = ({ correctsId }: Document): boolean =>
    nonVoidInvoices.some(({ id }) => id === correctsId);
  // A correction takes its original's place, which is ahead of every draft.
  const isCorrection = original !== null && isIssuedAndNotVoid(original);
  const holdsShare = (invoice: Document): boolean =>
    isIssuedAndNotVoid(invoice) || !(isCorrection || awaitsIssue(invoice));
  const { currency } = document.status === 'draft' ? profileFor(view) : view.business;
  return billedIn(currency, {
    quote: quote ?? document,
    changes: changes.filter((change) => change.status === 'accepted' && isOther(change)),
    invoices: nonVoidInvoices.filter((invoice) => isOther(invoice) && holdsShare(invoice)),
    lines: agreedLines,
    credits: view.quoteCredits,
    ownStageNo: document.stageNo,
  });
}

export function withoutDrafts(agreement: Agreement): Agreement {
  return { ...agreement, invoices: agreement.invoices.filter(isIssuedAndNotVoid) };
}

export function agreementTotals({ quote, changes, invoices }: Agreement): AgreedPrice {
  return agreedPriceOf([quote, ...changes, ...invoices]);
}

export function onDrafts({ invoices }: Agreement): Minor {
  return sumOf(invoices, (invoice) => (isIssuedAndNotVoid(invoice) ? 0 : invoice.agreedMinor));
}

/** What is left to bill, less what draft invoices hold. */
export function unclaimed(agreement: Agreement): Minor {
  return Math.max(0, agreementTotals(agreement).leftToBillMinor - onDrafts(agreement));
}

export function linesOf({ lines }: Pick<Agreement, 'lines'>, { id }: Pick<Document, 'id'>): LineItem[] {
  return lines.filter((line) => line.documentId === id);
}

/** An invoice's lines that follow its own rate count against the quote's, whatever VAT it was charged at. */
export function billedParts(quote: Document, invoice: Document, lines: readonly LineItem[]): Part[] {
  return agreedParts(lines, quote.taxRate, invoice.discountMinor);
}

/** The parts that are not yet even. One is below 0 where a change took off work that had been billed. */
export function partsLeft(agreement: Agreement): Part[] {
  const { quote, changes, invoices } = agreement;
  const agreed = [quote, ...changes].flatMap((one) =>
    agreedParts(linesOf(agreement, one), one.taxRate, one.discountMinor),
  );
  const billed = invoices.flatMap((invoice) => billedParts(quote, invoice, linesOf(agreement, invoice)));
  const unbilled = agreement.credits.flatMap((credit) => credit.unbilled);
  return subtractParts(mergeParts([...agreed, ...unbilled]), billed).filter((part) => part.amountMinor !== 0);
}

/** What a change is about, in the words of its first heading or line. */
function subjectOf(lines: readonly LineItem[]): string {
  const [first, ...others] = lines.filter(({ role }) => role !== 'option');
  const words = first?.description.split('\n')[0] ?? '';
  return first?.role !== 'heading' && others.length > 0 ? `${words}, and more` : words;
}

/** What a change is about, or the name of an invoice's stage. */
export function subjectIn(agreement: Pick<Agreement, 'lines'>, document: Document): string {
  const lines = linesOf(agreement, document);
  if (document.type === 'quote') return subjectOf(lines);
  return lines.find(({ role }) => role === 'stage')?.description ?? '';
}

function creditRows({ credits }: Agreement, invoice: Document): AccountRow[] {
  const description = invoice.number ?? '';
  return credits
    .filter(({ documentId }) => documentId === invoice.id)
    .flatMap(({ number, netMinor, unbilled, covers }): AccountRow[] => {
      if (unbilled.length > 0)
        return [{ entry: 'creditToBill', number, description, amountMinor: amountOf(unbilled) }];
      // A note that closed the quote is shown once, on the invoice that holds it.
      return covers ? [] : [{ entry: 'credit', number, description, amountMinor: netMinor }];
    });
}

/** The quote, its options and each change, and for an invoice what was billed before it. */
export function accountOf(agreement: Agreement, type: Document['type']): AccountRow[] {
  const { quote, changes, invoices } = withoutDrafts(agreement);
  const row = (
    entry: AccountRow['entry'],
    from: Document,
    description: string,
    amountMinor: Minor,
  ): AccountRow => ({
    entry,
    number: from.number ?? '',
    description,
    amountMinor,
  });
  const options = linesOf(agreement, quote).filter(({ role }) => role === 'takenOption');
  return [
    row('quote', quote, '', quote.subtotalMinor),
    ...options.map((line) => row('option', quote, subjectOf([line]), line.amountMinor)),
    ...changes.map((change) => row('change', change, subjectIn(agreement, change), change.agreedMinor)),
    ...(type === 'invoice' ? invoices : [])
      .filter((invoice) => invoice.agreedMinor !== 0)
      .flatMap((invoice) => [
        row('invoice', invoice, subjectIn(agreement, invoice), invoice.agreedMinor),
        ...creditRows(agreement, invoice),
      ]),
  ];
}

export function isStageInvoice(lines: readonly Pick<LineItem, 'role'>[]): boolean {
  return lines.some(({ role }) => role === 'stage');
}

/** Stages and changes print an account. A draft's is as things stand, and an issued one's as it was sent. */
export function accountFor(view: DocumentView): AccountRow[] {
  const { document, lines, account } = view;
  if (document.status !== 'draft') return account;
  const printsOne = document.parentQuoteId !== null || isStageInvoice(lines);
  return printsOne ? accountOf(agreementOf(view), document.type) : [];
}
