// What may surprise the builder about a draft. None of it stops the draft from being sent.
import { taxWord } from '@/domain/common/currency';
import type { Day, MoneyFormatter } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { wasIssuedOutside } from '@/domain/documents/draftTax';
import { isIssuedAndNotVoid } from '@/domain/documents/status';
import { totalsOf } from '@/domain/documents/totals';
import type { DocumentView } from '@/domain/documents/types';
import { closedMonthOf } from '@/domain/settling/shortfall';
import { formatMonth } from '@/lib/common/format';

import { documentNoun } from './labels';

/** Says how a draft is taxed differently from its quote, where that moves its total. */
function taxSinceQuote(view: DocumentView, money: MoneyFormatter): string | null {
  const { document, quote, lines } = view;
  if (quote === null) return null;
  const { vatRegistered, taxRate, cisRate, reverseCharge } = quote;
  const { currency } = partiesOf(view);
  const quotedIn = quote.frozen?.currency ?? currency;
  const tax = taxWord(currency);
  if (wasIssuedOutside(currency, quote) && vatRegistered && document.vatRegistered)
    return `${quote.number} was in ${quotedIn}, so its ${taxWord(quotedIn)} rates are not kept. Check the ${tax} on this ${documentNoun(document)}.`;
  const asQuoted = totalsOf(
    lines,
    { ...document, vatRegistered, taxRate, cisRate, reverseCharge },
    quotedIn,
  ).totalMinor;
  if (asQuoted === document.totalMinor) return null;

  const causes = [
    vatRegistered !== document.vatRegistered &&
      (vatRegistered ? `no ${tax} is charged` : `${tax} is charged`),
    vatRegistered &&
      document.vatRegistered &&
      taxRate !== document.taxRate &&
      `${tax} is ${document.taxRate}%`,
    cisRate !== document.cisRate &&
      (document.cisRate === null ? 'no CIS comes off' : `CIS is ${document.cisRate}%`),
    document.vatRegistered &&
      reverseCharge !== document.reverseCharge &&
      `the reverse charge is ${reverseCharge ? 'off' : 'on'}`,
  ].filter(Boolean);
  if (causes.length === 0) return null;
  return `Unlike on ${quote.number}, ${causes.join(' and ')}. That makes this ${money(document.totalMinor)} in place of ${money(asQuoted)}.`;
}

function pricesLostTax({ document }: DocumentView): string | null {
  const { choices, vatRegistered, pricesIncludeTax } = document;
  const isLost = choices?.pricesIncludeTax && vatRegistered && !pricesIncludeTax;
  return isLost ? 'With CIS or the reverse charge, these prices count as before VAT.' : null;
}

function unansweredChange({ document, changes }: DocumentView): string | null {
  const isNewInvoice = document.type === 'invoice' && document.correctsId === null;
  const waiting = isNewInvoice && changes.find(({ status }) => status === 'sent');
  return waiting ? `Change ${waiting.number} is not marked accepted, so it is not in this price.` : null;
}

/** A scheduled stage is known by its place, and cannot be billed twice. Any other is known only by its amount. */
function stageBilledSince(
  { document, quote, original, nonVoidInvoices }: DocumentView,
  money: MoneyFormatter,
): string | null {
  if (original?.status !== 'void' || document.stageNo !== null || document.agreedMinor === 0) return null;
  const twin = nonVoidInvoices.find(
    (other) =>
      isIssuedAndNotVoid(other) &&
      other.createdAt >= original.createdAt &&
      other.agreedMinor === document.agreedMinor,
  );
  return twin
    ? `${twin.number} has billed ${money(twin.agreedMinor)} of ${quote?.number} since ${original.number}. Check that this is not the same stage.`
    : null;
}

/** The month may have ended since the correction was started. */
function monthRewritten({ original }: DocumentView, today: Day): string | null {
  const month =
    original?.type === 'invoice' && isIssuedAndNotVoid(original) && closedMonthOf(original.issueDate, today);
  return month ? `This rewrites your figures for ${formatMonth(month)}.` : null;
}

export function draftWarnings(view: DocumentView, money: MoneyFormatter, today: Day): string[] {
  return [
    taxSinceQuote(view, money),
    pricesLostTax(view),
    unansweredChange(view),
    stageBilledSince(view, money),
    monthRewritten(view, today),
  ].filter((warning) => warning !== null);
}
