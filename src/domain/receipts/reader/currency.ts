import { currencySymbol, followsUkRules } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';

import { isTotal, withRole, type Figure, type Print } from './figure';
import { POSTCODE } from './phrases';
import type { Row } from './rows';

// Not every ISO code, since ALL, TOP and CUP are also words.
const CODES = 'GBP|EUR|USD|CHF|CAD|AUD|NZD|PLN|SEK|NOK|DKK|CZK|HUF|JPY|CNY|INR|AED|ZAR|MYR|SGD|HKD';
const SIGNS: Record<string, Currency> = { '£': 'GBP', '€': 'EUR', $: 'USD', '₹': 'INR' };
const NAMES: Record<string, Currency> = { EURO: 'EUR', EUROS: 'EUR', STERLING: 'GBP', ZŁ: 'PLN', KR: 'kr' };
const CROWNS = ['SEK', 'NOK', 'DKK', 'ISK'];
const WORD = `(?<![A-Z])(?:${CODES}|EUROS?|STERLING|ZŁ|KR)(?![A-Z])`;
const MARK = `${WORD}|[£€$₹]`;
const MARK_BEFORE = new RegExp(`(${WORD})(?:[^A-Z\\d£]|TOTAL|AMOUNT|EQUIVALENT|DUE)*$|([£€$₹])[ -]*$`);
const MARK_AFTER = new RegExp(`^ {0,2}(${MARK})(?![ -]*\\d)`);
const DECLARED = new RegExp(
  `(?:CURRENCY|(?:AMOUNTS?|PRICES?|TOTALS?|PREIS|BETRAG)(?: ARE)?(?: SHOWN)?(?: IN)?|^)\\W{0,4}(${MARK})\\W*(?:$| {2})`,
);
const EUROZONE_TAX =
  /\b(?:MWST|BTW|TVA|IVA|SUMME)(?![A-Z])|\bIE ?\d{7}[A-W]|VAT\W{0,4}(?:23|13\.5)(?:\.?0+)? ?%/;
const BRITISH = new RegExp(
  `${POSTCODE.source}|\\.CO\\.UK|\\bGB ?\\d{3}|VAT\\D{0,12}\\d{3} ?\\d{4} ?\\d\\d\\b|\\b0[12]\\d{2,3} ?\\d{3} ?\\d{3,4}\\b`,
);

function currencyOf(mark: string, own: Currency): Currency {
  const symbol = currencySymbol(own);
  if (mark === 'KR' && CROWNS.includes(own)) return own;
  // Where the currency is written in letters, as RM or kr, many tills print $ for it.
  if (mark === symbol || (mark === '$' && /^[A-Za-z]/.test(symbol))) return own;
  return SIGNS[mark] ?? NAMES[mark] ?? mark;
}

function markOf({ start, end }: Figure, plain: string): string | undefined {
  const [, word, symbol] = MARK_BEFORE.exec(plain.slice(0, start)) ?? [];
  return word ?? symbol ?? MARK_AFTER.exec(plain.slice(end))?.[1];
}

/** What a heading or a note says that all the amounts are in, or what the receipt's tax implies. */
function declaredIn(rows: readonly Row[], own: Currency, isBritish: boolean): Currency {
  for (const { plain } of rows) {
    const mark = DECLARED.exec(plain)?.[1];
    if (mark !== undefined && (mark.length > 1 || !isBritish)) return currencyOf(mark, own);
  }
  return followsUkRules(own) && !isBritish && rows.some(({ plain }) => EUROZONE_TAX.test(plain))
    ? 'EUR'
    : own;
}

type OwnFigures = Pick<Print, 'figures'> & { other: Currency | null };

/** The figures that are in the business's own currency, and the receipt's currency where that is another. */
export function inOwnCurrency({ rows, figures, currency: own }: Print): OwnFigures {
  const marked = figures.flatMap((figure) => {
    const mark = markOf(figure, rows[figure.row]?.plain ?? '');
    return mark === undefined
      ? []
      : [{ figure, currency: currencyOf(mark, own), isSymbol: mark.length === 1 }];
  });
  const ours = marked.filter(({ currency }) => currency === own).map(({ figure }) => figure);
  const ourValues = new Set(ours.map(({ minor }) => minor));
  const theirs = marked.filter(({ figure }) => !ourValues.has(figure.minor));
  const theirValues = new Set(theirs.map(({ figure }) => figure.minor));
  // In a language that the reader does not know, the total is the largest figure.
  const largest = [...figures].sort((a, b) => b.minor - a.minor).slice(0, 1);
  const totals =
    [figures.filter(isTotal), withRole(figures, 'amount', 'card', 'subtotal')].find(
      ({ length }) => length > 0,
    ) ?? largest;
  const isBritish = followsUkRules(own) && rows.some(({ plain }) => BRITISH.test(plain));

  // Recognisers take the odd £ for € or $, so a symbol counts only on most figures, or with nothing British about.
  const isOnTotals = totals.length > 0 && totals.every(({ minor }) => theirValues.has(minor));
  const isSure = theirs.some(({ isSymbol }) => !isSymbol) || (!isBritish && theirs.length > ours.length);
  const isMostly = theirs.length * 2 > figures.length;
  const stated = isMostly || (isOnTotals && isSure) ? theirs[0]?.currency : declaredIn(rows, own, isBritish);
  if (
    stated !== undefined &&
    stated !== own &&
    (isMostly || !totals.some(({ minor }) => ourValues.has(minor)))
  ) {
    return { figures: ours, other: stated };
  }
  // A total may be given again in another currency.
  return {
    figures: figures.filter((it) => isOnTotals || !isTotal(it) || !theirValues.has(it.minor)),
    other: null,
  };
}
