import Big from 'big.js';

import { minorDigits } from './currency';
import { MAX_MINOR } from './limits';
import { Refusal } from './refusal';
import type { Currency, Decimal, Minor } from './types';

export const TOO_LARGE = 'That comes to more than the app can hold. Check the figures.';

/** The guard on every amount that is worked out: whole, and within the limit. */
export function checkedAmount(amount: number, field?: string): Minor {
  if (Math.abs(amount) > MAX_MINOR) throw new Refusal(TOO_LARGE, field);
  if (!Number.isInteger(amount)) throw new RangeError(`${amount} is not a whole number of minor units`);
  return amount + 0; // Turns -0 into 0.
}

export function roundHalfUp(exact: Big): Minor {
  return checkedAmount(exact.round(0, Big.roundHalfUp).toNumber());
}

export function times(amount: Minor, quantity: Decimal): Minor {
  return roundHalfUp(new Big(amount).times(quantity));
}

export function percentOf(amount: Minor, percent: Decimal | number): Minor {
  return roundHalfUp(new Big(amount).times(percent).times('0.01'));
}

/** `amount` × `part` ÷ `whole`, half-up. Long division in big.js is too slow for a list's worth of these. */
export function roundedRatio(amount: number, part: number | bigint, whole: number | bigint): bigint {
  // Doubling makes the half whole, and BigInt division cuts towards 0.
  const halves = (2n * BigInt(amount) * BigInt(part)) / BigInt(whole);
  return (halves + (halves < 0n ? -1n : 1n)) / 2n;
}

/** `amount` × `part` ÷ `whole`, or 0 when there is no whole. */
export function shareOf(amount: Minor, part: Minor | bigint, whole: Minor | bigint): Minor {
  return !whole ? 0 : checkedAmount(Number(roundedRatio(amount, part, whole)));
}

/** `part` as a percentage of `whole`, half-up. */
export function percentToOnePlace(part: Minor, whole: Minor): Big {
  return new Big(`${roundedRatio(1000, part, whole)}e-1`);
}

export function sumOf<T>(items: readonly T[], amountOf: (item: T) => Minor): Minor {
  return items.reduce((sum, item) => sum + amountOf(item), 0);
}

/** Plain digits with the currency's decimals, such as `-1250.50`. */
export function toMajor(amount: Minor, currency: Currency): Decimal {
  const places = minorDigits(currency);
  const digits = String(Math.abs(amount)).padStart(places + 1, '0');
  const point = digits.length - places;
  return `${amount < 0 ? '-' : ''}${digits.slice(0, point)}${places > 0 ? '.' : ''}${digits.slice(point)}`;
}
