import { minorDigits } from '@/domain/common/currency';
import { searchable } from '@/domain/common/search';
import type { Currency, Minor } from '@/domain/common/types';

// Letters and digits of any script. A price keeps its pence.
const WORD = /\d+\.\d+|[a-z0-9\u00c0-\u1fff\u3040-\ud7ff]+/g;
const AFTER_A_DIGIT = /(?<=\d)[a-z]{3,}/g;
const INITIALS = /\b([a-z]) ?& ?([a-z])\b/g;
const SPELT_INITIALS = /\b([a-z]) and ([a-z])\b/g;
const THOUSANDS_MARK = /(\d),(?=\d{3}\b)/g;
const DECIMAL_COMMA = /(\d),(?=\d\d?\b)/g;
const WHOLE_PRICE = /[£$€¥] ?(\d+)(?:\.(?!\d))?(?![\d.])/g;
const AMOUNT = /^(\d{1,13})(?:\.(\d*))?$/;
const LONGEST_WORD = 16;
const MOST_SEARCH_WORDS = 8;

const folded = (...texts: string[]): string =>
  searchable(...texts)
    .replace(INITIALS, '$1$2')
    .replace(THOUSANDS_MARK, '$1')
    .replace(DECIMAL_COMMA, '$1.');

const split = (text: string, pattern = WORD): string[] =>
  text.match(pattern)?.map((word) => word.slice(0, LONGEST_WORD)) ?? [];

/** "bq" for each "B and Q". */
export function speltInitialsIn(...texts: string[]): string[] {
  const found = searchable(...texts).match(SPELT_INITIALS) ?? [];
  return found.map((initials) => initials.replace(' and ', ''));
}

/** The words that are printed only hard against a quantity or a code: "goldscrew" for "3goldscrew". */
export function wordsAfterDigitsIn(...texts: string[]): string[] {
  const text = folded(...texts);
  const found = new Set(split(text, AFTER_A_DIGIT));
  if (found.size > 0) for (const word of split(text)) found.delete(word);
  return [...found];
}

/** The different words of a text, as receipts are found by them. "B & Q" is one word, and "42,50" is "42.50". */
export function wordsOf(...texts: string[]): string[] {
  const text = folded(...texts);
  return [...new Set([...split(text), ...split(text, AFTER_A_DIGIT), ...speltInitialsIn(...texts)])];
}

/** A receipt matches a search when it has a word that starts with each of these. "£18" is "18.", and so no "180". */
export function wordStartsOf(search: string): string[] {
  const text = folded(search).replace(SPELT_INITIALS, '$1$2');
  const prices = text.match(WHOLE_PRICE)?.map((price) => `${price.replace(/\D/g, '')}.`) ?? [];
  // Nearly every receipt has a word that starts with a given digit, or a given letter, and "and" may be printed
  // as "&". Only a lone one is kept, as it may be all of a name so far.
  const words = [...new Set([...prices, ...split(text.replace(WHOLE_PRICE, ' '))])].filter(
    (word) => !/^\d$/.test(word),
  );
  const telling = words.filter((word) => !/^([a-z]|and)$/.test(word));
  return telling.length > 0 ? telling.slice(0, MOST_SEARCH_WORDS) : words.slice(0, 1);
}

/** The least and greatest totals that a search's word finds: "23" finds £23.00 to £23.99. */
export function totalsFoundBy(start: string, currency: Currency): [from: Minor, to: Minor] | null {
  const [, whole, fraction = ''] = AMOUNT.exec(start) ?? [];
  const digits = minorDigits(currency);
  if (whole === undefined || fraction.length > digits) return null;
  return [Number(whole + fraction.padEnd(digits, '0')), Number(whole + fraction.padEnd(digits, '9'))];
}
