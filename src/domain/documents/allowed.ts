// Each rule gives the reason why a thing cannot be done, or null. The button and the write both ask it.
import type { MoneyFormatter } from '@/domain/common/types';
import { whyEventsStand } from '@/domain/settling/allowed';

import { agreementOf, agreementTotals } from './agreement';
import { needsCisAnswer } from './draftTax';
import { whyNotAgree, whyNotBill, whyNotFigures } from './issuable';
import { whyNothingToBill } from './stages';
import { isIssuedAndNotVoid, whyNotInForce } from './status';
import type { Document, DocumentDates, DocumentView } from './types';

export function whyNotEdit({ status, type }: Pick<Document, 'status' | 'type'>): string | null {
  return status === 'draft' ? null : `This ${type} has been sent, so it cannot be changed or deleted.`;
}

export function whyNotDates({ issueDate, dueDate }: Omit<DocumentDates, 'workDate'>): string | null {
  return dueDate < issueDate ? 'This cannot be before the issue date. Move the issue date back first.' : null;
}

/** Why a quote or a change cannot be taken out of the agreed price, by voiding, correcting or answering it again. */
function whyQuoteIsFixed(quote: Document, view: DocumentView): string | null {
  const { nonVoidInvoices, changes } = view;
  if (quote.type !== 'quote') return null;
  if (quote.parentQuoteId !== null) {
    const isNeeded = quote.status === 'accepted' && agreementTotals(agreementOf(view)).leftToBillMinor < 0;
    return isNeeded
      ? `Without ${quote.number}, the agreed price would be less than what has been invoiced.`
      : null;
  }
  if (nonVoidInvoices.some(isIssuedAndNotVoid))
    return `${quote.number} has been invoiced. To add work or leave some out, use Add a change.`;
  if (nonVoidInvoices.length > 0) return `${quote.number} has a draft invoice. Delete that first.`;
  const change = changes.find(({ status }) => status !== 'declined');
  if (change === undefined) return null;
  return change.status === 'draft'
    ? `${quote.number} has a draft change. Delete that first.`
    : `${quote.number} has a change, ${change.number}. Void that first.`;
}

function whyNotReplace(view: DocumentView, money: MoneyFormatter): string | null {
  const { document, original } = view;
  if (original === null || document.choices?.reissued) return null;
  if (original.status === 'void') {
    const instead = original.type === 'invoice' ? `, or open ${original.number} and tap Reissue` : '';
    return `${original.number} has been voided since you started this correction. Delete this draft${instead}.`;
  }
  if (original.paidMinor > 0 && document.totalMinor < original.paidMinor) {
    return `${money(original.paidMinor)} has been paid on ${original.number}, so the total cannot be less than that.`;
  }
  return whyEventsStand(original) ?? whyQuoteIsFixed(original, view);
}

export function whyNotIssue(view: DocumentView, money: MoneyFormatter): string | null {
  if (view.lines.length === 0) return 'Add a line first.';
  if (needsCisAnswer(view)) return `Say whether ${view.client.name} deducts CIS first.`;
  return (
    whyNotReplace(view, money) ??
    whyNotBill(view, money) ??
    whyNotFigures(view, money) ??
    whyNotAgree(view, money)
  );
}

export function whyNotCorrect(view: DocumentView): string | null {
  const { document } = view;
  return whyNotInForce(document) ?? whyEventsStand(document) ?? whyQuoteIsFixed(document, view);
}

export function whyNotReissue({ document, correction }: DocumentView): string | null {
  if (document.type !== 'invoice' || document.status !== 'void') return 'Only a void invoice is reissued.';
  return correction?.number ? `${correction.number} has taken its place already.` : null;
}

export function whyNotAnswer(view: DocumentView): string | null {
  return view.document.type === 'quote' ? whyNotCorrect(view) : 'Only a quote is accepted or declined.';
}

export function whyNotVoid(view: DocumentView): string | null {
  const hasPayments =
    'This invoice has payments. Use Correct invoice to change it, or a credit note to lower or cancel it.';
  return whyNotCorrect(view) ?? (view.document.paidMinor > 0 ? hasPayments : null);
}

export function whyNotChange({ document }: DocumentView): string | null {
  if (document.parentQuoteId !== null) return 'Go to the quote that this is a change to.';
  return document.status === 'accepted' ? null : 'Only an accepted quote can be changed or invoiced.';
}

export function whyNotConvert(view: DocumentView): string | null {
  return whyNotChange(view) ?? whyNothingToBill(agreementOf(view));
}
