// Why a draft's figures cannot go out as they are, or null. The notice on the draft and the write both ask.
import type { Minor, MoneyFormatter } from '@/domain/common/types';

import { agreementOf, agreementTotals, billedParts, linesOf, partsLeft, withoutDrafts } from './agreement';
import { amountOf, groupLines, mergeByRate, subtractParts, type Part } from './parts';
import { isDiscounted, isInTotal } from './roles';
import type { Document, DocumentView, LineItem } from './types';

const areEven = (one: readonly Part[], other: readonly Part[]): boolean =>
  subtractParts(one, other).every((part) => part.amountMinor === 0);

export function whyNotDiscount(
  { discountMinor }: Pick<Document, 'discountMinor'>,
  lines: readonly LineItem[],
  money: MoneyFormatter,
): string | null {
  const most = amountOf(lines.filter(isDiscounted));
  if (discountMinor === 0) return null;
  if (most <= 0) return 'There is nothing to take a discount off.';
  return discountMinor > most
    ? `The discount cannot be more than the ${money(most)} that it comes off.`
    : null;
}

/** How much of `parts` is of a rate and kind that `left` has less than nothing of. */
function overbilled(parts: readonly Part[], left: readonly Part[]): Minor {
  const isOver = ({ rate, kind }: Part): boolean =>
    left.some((part) => part.rate === rate && part.kind === kind && part.amountMinor < 0);
  return amountOf(parts.filter(isOver));
}

/** A change that moves billed work to a lower rate, or into CIS, can leave the last stage owing the client. */
function whyBelowNothing({ document, lines }: DocumentView): string {
  if (document.type === 'quote') return 'This quote comes to less than nothing.';
  return lines.every(({ role }) => role === 'stage')
    ? 'This stage comes to less than nothing. Settle it with a credit note.'
    : 'This invoice comes to less than nothing. To give money back, credit an earlier invoice.';
}

/** Only a change may total less than 0, and only a change or a stage may leave a rate below 0. */
export function whyNotFigures(view: DocumentView, money: MoneyFormatter): string | null {
  const { document, lines, rates } = view;
  if (!lines.some(isInTotal)) return 'Add a line that is in the total first.';
  const discount = whyNotDiscount(document, lines, money);
  if (discount !== null || document.parentQuoteId !== null) return discount;
  if (document.subtotalMinor < 0 || document.totalMinor < 0) return whyBelowNothing(view);
  const stage = lines.filter(({ role }) => role === 'stage');
  const staged = mergeByRate(groupLines(stage, document.taxRate));
  const least = (rate: Part['rate']): Minor =>
    Math.min(0, staged.find((part) => part.rate === rate)?.amountMinor ?? 0);
  const below = rates.find(({ rate, netMinor }) => netMinor < least(rate));
  if (below === undefined) return null;
  const rate = below.rate === null ? 'untaxed' : `at ${below.rate}%`;
  return `More is taken off ${rate} than is charged ${rate}. Check the rate on each reduction.`;
}

/** An invoice may bill no more than is left, and the one that bills the last of it must even up every part. */
export function whyNotBill(view: DocumentView, money: MoneyFormatter): string | null {
  const { document, lines, quote, original } = view;
  if (quote === null || document.type !== 'invoice') return null;
  if (quote.status !== 'accepted') return `${quote.number} is no longer an accepted quote.`;
  if (document.agreedMinor < 0) return `The lines from ${quote.number} come to less than nothing.`;
  const agreement = withoutDrafts(agreementOf(view));
  const { stageNo } = document;
  const twin = stageNo !== null && agreement.invoices.find((other) => other.stageNo === stageNo);
  if (twin) return `${quote.schedule?.[stageNo]?.name} is already billed on ${twin.number}.`;
  const excess = document.agreedMinor - agreementTotals(agreement).leftToBillMinor;
  if (excess > 0)
    return `This is ${money(excess)} more than is left to bill on ${quote.number}. Put extra work on a line of its own.`;
  if (excess < 0 || document.agreedMinor === 0) return null;

  const parts = billedParts(quote, document, lines);
  const isAsOriginal =
    original !== null && areEven(parts, billedParts(quote, original, linesOf(agreement, original)));
  return isAsOriginal || areEven(parts, partsLeft(agreement))
    ? null
    : `This bills the last of ${quote.number}, but not with the labour, materials and rates that are left on it.`;
}

/** Whether a correction holds more at some rate, or of some kind, than a change has since left agreed. */
export function billsMovedWork(view: DocumentView): boolean {
  const { document, lines, quote, original } = view;
  if (quote === null || original === null || document.type !== 'invoice') return false;
  const agreement = withoutDrafts(agreementOf(view));
  if (agreement.changes.length === 0) return false;
  const parts = billedParts(quote, document, lines);
  return overbilled(parts, subtractParts(partsLeft(agreement), parts)) > 0;
}

/** A change cannot take the agreed price below what has been invoiced. Asked on sending it, and on accepting it. */
export function whyNotAgree(view: DocumentView, money: MoneyFormatter): string | null {
  const { document, quote } = view;
  if (document.type !== 'quote') return null;
  if (quote === null)
    return document.agreedMinor < 0 ? 'With those options it comes to less than nothing.' : null;
  if (quote.status !== 'accepted') return `${quote.number} is no longer an accepted quote.`;
  const { agreedMinor, billedMinor } = agreementTotals(agreementOf(view));
  const after = agreedMinor + document.agreedMinor;
  if (after >= billedMinor) return null;
  return billedMinor === 0
    ? `That would take the agreed price to ${money(after)}, which is less than nothing.`
    : `That would take the agreed price to ${money(after)}, and ${money(billedMinor)} has been invoiced already.`;
}
