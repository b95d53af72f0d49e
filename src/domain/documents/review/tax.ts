// Where a draft's total is not the one that the builder would expect.
import { isBeforeRegistration } from '@/domain/business/registration';
import { taxWord } from '@/domain/common/currency';
import type { Minor } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { taxHasChangedSinceOriginal, wasIssuedOutside } from '@/domain/documents/draftTax';
import { totalsOf } from '@/domain/documents/totals';
import type { DocumentView, TaxTreatment } from '@/domain/documents/types';

import type { Check } from './types';

/** How a draft is taxed, in each way that differs from `then`. Empty if none does. */
function taxDifferences(view: DocumentView, then: TaxTreatment): string {
  const { vatRegistered, taxRate, cisRate, reverseCharge } = view.document;
  const tax = taxWord(partiesOf(view).currency);
  return [
    vatRegistered !== then.vatRegistered && (vatRegistered ? `${tax} is charged` : `no ${tax} is charged`),
    vatRegistered && then.vatRegistered && taxRate !== then.taxRate && `${tax} is ${taxRate}%`,
    cisRate !== then.cisRate && (cisRate === null ? 'no CIS comes off' : `CIS is ${cisRate}%`),
    vatRegistered &&
      reverseCharge !== then.reverseCharge &&
      `the reverse charge is ${reverseCharge ? 'on' : 'off'}`,
  ]
    .filter(Boolean)
    .join(' and ');
}

function whyTotalMoved(view: DocumentView): string {
  const { document, quote } = view;
  const taxed = document.editedTax && taxDifferences(view, document.editedTax);
  if (taxed) return taxed;
  if (document.editedTax?.currency !== view.business.currency) return 'the currency has changed';
  const followsQuote = quote !== null && !view.lines.some(({ pulled }) => pulled?.follows);
  return followsQuote ? 'what is left to bill has changed' : 'its job costs have changed';
}

/** What a draft would come to if it were taxed as its quote was. */
function totalAsQuoted(view: DocumentView): Minor | null {
  const { document, quote, lines } = view;
  if (quote === null) return null;
  const { vatRegistered, taxRate, cisRate, reverseCharge } = quote;
  const quotedIn = quote.frozen?.currency ?? partiesOf(view).currency;
  return totalsOf(lines, { ...document, vatRegistered, taxRate, cisRate, reverseCharge }, quotedIn)
    .totalMinor;
}

export const totalMoved: Check = (input) => {
  const {
    view,
    words: { money },
  } = input;
  const { editedTotalMinor = null, totalMinor } = view.document;
  if (editedTotalMinor === null || editedTotalMinor === totalMinor) return null;
  // That finding then gives the same two totals.
  if (totalAsQuoted(view) === editedTotalMinor && taxSinceQuote(input) !== null) return null;
  return {
    level: 'warning',
    message: `This was ${money(editedTotalMinor)} when you last edited it. It is now ${money(totalMinor)}, as ${whyTotalMoved(view)}.`,
  };
};

/** Says how a draft is taxed differently from its quote, where that moves its total. */
export const taxSinceQuote: Check = ({ view, words: { money, noun } }) => {
  const { document, quote } = view;
  const asQuoted = totalAsQuoted(view);
  if (quote === null || asQuoted === null) return null;
  const { currency } = partiesOf(view);
  const quotedIn = quote.frozen?.currency ?? currency;
  if (wasIssuedOutside(currency, quote) && quote.vatRegistered && document.vatRegistered) {
    const message = `${quote.number} was in ${quotedIn}, so its ${taxWord(quotedIn)} rates are not kept. Check the ${taxWord(currency)} on this ${noun}.`;
    return { level: 'warning', message };
  }
  const causes = taxDifferences(view, quote);
  if (asQuoted === document.totalMinor || causes === '') return null;
  return {
    level: 'warning',
    message: `Unlike on ${quote.number}, ${causes}. That makes this ${money(document.totalMinor)} in place of ${money(asQuoted)}.`,
  };
};

export const beforeRegistration: Check = ({ view: { document, business } }) => {
  if (document.vatRegistered || !isBeforeRegistration(business, document.issueDate)) return null;
  const message = `This is dated before you registered for ${taxWord(business.currency)}, so it charges none.`;
  return { level: 'note', message };
};

export const pricesLostTax: Check = ({ view }) => {
  const { choices, vatRegistered, pricesIncludeTax } = view.document;
  if (!choices?.pricesIncludeTax || !vatRegistered || pricesIncludeTax) return null;
  return { level: 'warning', message: 'With CIS or the reverse charge, these prices count as before VAT.' };
};

export const taxSinceOriginal: Check = ({ view }) => {
  if (!taxHasChangedSinceOriginal(view)) return null;
  return {
    level: 'note',
    message: `Your tax settings have changed since ${view.original?.number}. This keeps the ones it had.`,
    fix: { label: "Use today's settings", action: 'takeTodaysTax' },
  };
};
