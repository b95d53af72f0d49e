import { shareOf } from './money';
import type { Decimal, Minor } from './types';

export const UK_STANDARD_VAT_RATE: Decimal = '20';

/** Standard, reduced and zero. */
export const UK_VAT_RATES: readonly Decimal[] = [UK_STANDARD_VAT_RATE, '5', '0'];

/** The VAT inside a total that is all at the standard rate. */
export function standardVatIn(grossMinor: Minor): Minor {
  const rate = Number(UK_STANDARD_VAT_RATE);
  return shareOf(grossMinor, rate, 100 + rate);
}
