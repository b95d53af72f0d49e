import Big from 'big.js';

import { currencySymbol, minorDigits } from './currency';
import { DISTANCE_PLACES, MAX_MINOR, PERCENT_PLACES, QUANTITY_PLACES } from './limits';
import type { Currency, Decimal, Minor } from './types';

/** What typed text was read as, or why it could not be read. */
export type Reading<T> = { ok: true; value: T } | { ok: false; message: string };

interface NumberStyle {
  places: number;
  /** What to make of `1,250`, where the comma could be either mark. */
  loneComma: 'thousands' | 'decimal' | 'ambiguous';
  example: string;
}

const LONGEST_NUMBER = 40;
const GROUPED = /^[1-9]\d{0,2}([,. ])\d{3}(\1\d{3})*$/;
const CURRENCY_SIGN = /[$£¥฿\u20a0-\u20bf]/;

// Text that is copied from a message or a web page often carries marks that cannot be seen.
const INVISIBLE = /[\u00ad\u200b-\u200f\u202a-\u202e\u2060-\u2069]/g;
// These would otherwise become plain digits, and 10² would be read as 102.
const RAISED_DIGIT = /[²³¹\u2070-\u2089]/g;

const plain = (text: string): string =>
  text.replace(INVISIBLE, '').replace(RAISED_DIGIT, '^').normalize('NFKC').trim();
const accept = <T>(value: T): Reading<T> => ({ ok: true, value });
const refuse = (message: string): Reading<never> => ({ ok: false, message });

/** Where the decimal mark is, or -1 when every mark separates thousands. */
function decimalMarkAt(digits: string, { loneComma }: NumberStyle): number {
  const at = Math.max(digits.lastIndexOf('.'), digits.lastIndexOf(','));
  const mark = digits[at];
  if (mark === undefined || digits.indexOf(mark) !== at) return -1;
  return mark === ',' && loneComma === 'thousands' && GROUPED.test(digits) ? -1 : at;
}

/** Reads a number of 0 or more, with either decimal mark and any usual thousands separator. */
export function readNumber(text: string, style: NumberStyle): Reading<Decimal> {
  const digits = plain(text)
    .replace(/[\s'’]+/g, ' ')
    .replace(/ ?([.,]) ?/g, '$1')
    .trim();
  if (digits.length > LONGEST_NUMBER) return refuse('That number is too long.');
  if (/^[-−–(]/.test(digits)) return refuse('This cannot be negative.');
  if (!/^[\d., ]+$/.test(digits) || !/\d/.test(digits))
    return refuse(`Enter a number, like ${style.example}.`);
  if (style.loneComma === 'ambiguous' && /^[1-9]\d{0,2},\d{3}$/.test(digits)) {
    const [joined, dotted] = [digits.replace(',', ''), digits.replace(',', '.')];
    return refuse(`${digits} could mean ${joined} or ${dotted}. Type the one you mean.`);
  }

  const at = decimalMarkAt(digits, style);
  const whole = at < 0 ? digits : digits.slice(0, at);
  const fraction = at < 0 ? '' : digits.slice(at + 1);
  if (!(/^\d*$/.test(whole) || GROUPED.test(whole)) || fraction.includes(' ')) {
    return refuse('Check the dots, commas and spaces: thousands come in groups of three.');
  }
  if (fraction.length > style.places) {
    return refuse(
      style.places === 0
        ? 'Use a whole number, with no decimals.'
        : `Use at most ${style.places} decimal places.`,
    );
  }
  return accept(new Big(`0${whole.replace(/\D/g, '')}.${fraction}0`).toFixed());
}

/** Drops the currency's own symbol or code from either end, and the letters of `US$` or `A$`. */
function withoutSymbol(text: string, currency: Currency): string {
  // The dot in Denmark's `kr. 50` is no decimal mark.
  const symbol = currencySymbol(currency).replace('$', '\\$').replace('kr', 'kr\\.?');
  const own = `(?:${currency} ?(?:${symbol})?|${currency[0]}${currency[1]}?\\$|${symbol})`;
  return plain(text).replace(new RegExp(`^${own}|${own}$`, 'gi'), '');
}

export function readAmount(text: string, currency: Currency): Reading<Minor> {
  const places = minorDigits(currency);
  const bare = withoutSymbol(text, currency);
  if (bare.trim() === '') return refuse('Enter an amount.');
  const reading = readNumber(bare.replace(CURRENCY_SIGN, ''), {
    places,
    loneComma: places >= 3 ? 'ambiguous' : 'thousands',
    example: places === 0 ? '1250' : '42.50',
  });
  if (!reading.ok) return reading;
  const sign = CURRENCY_SIGN.exec(bare)?.[0];
  if (sign && currencySymbol(currency) !== currency) return refuse(`Enter this in ${currency}, not ${sign}.`);
  const minor = new Big(reading.value).times(10 ** places);
  return minor.gt(MAX_MINOR)
    ? refuse('That amount is more than the app can hold.')
    : accept(minor.toNumber());
}

function aboveZero(reading: Reading<Decimal>): Reading<Decimal> {
  return reading.ok && reading.value === '0' ? refuse('Enter more than 0.') : reading;
}

/** A quantity or a number of hours. */
export function readQuantity(text: string): Reading<Decimal> {
  return aboveZero(readNumber(text, { places: QUANTITY_PLACES, loneComma: 'ambiguous', example: '2.5' }));
}

export function readDistance(text: string): Reading<Decimal> {
  return aboveZero(readNumber(text, { places: DISTANCE_PLACES, loneComma: 'thousands', example: '12.5' }));
}

export function readPercent(text: string, most = 100): Reading<Decimal> {
  const reading = readNumber(plain(text).replace(/%$/, ''), {
    places: PERCENT_PLACES,
    loneComma: 'decimal',
    example: '20',
  });
  return reading.ok && new Big(reading.value).gt(most) ? refuse(`Enter between 0 and ${most}%.`) : reading;
}

export function readWholeNumber(text: string, least: number, most: number): Reading<number> {
  const reading = readNumber(text, { places: 0, loneComma: 'thousands', example: '14' });
  if (!reading.ok) return reading;
  const value = Number(reading.value);
  return value < least || value > most ? refuse(`Enter between ${least} and ${most}.`) : accept(value);
}
