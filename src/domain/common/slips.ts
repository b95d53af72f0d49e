import Big from 'big.js';
import { addMonths } from 'date-fns/addMonths';

import { dayOf, isDay, noonOn, yearOf } from './days';
import { shareOf } from './money';
import type { Day, Decimal, Minor } from './types';
import { standardVatIn, UK_STANDARD_VAT_RATE, UK_VAT_RATES } from './ukVat';

// Each rule gives what was probably meant, or null where the value looks right.

export const MOST_YEARS_BACK = 7;
export const MOST_HOURS = 100;

const monthsFrom = (day: Day, months: number): Day => dayOf(addMonths(noonOn(day), months));

function inYear(day: Day, year: number): Day {
  const moved = `${year}${day.slice(4)}`;
  return isDay(moved) ? moved : `${year}-02-28`;
}

/** For a cost, trip or invoice over a month ahead or 7 years back, where the year is the usual slip. */
export function likelyDay(day: Day, today: Day): Day | null {
  const latest = monthsFrom(today, 1);
  if (day <= latest && day >= monthsFrom(today, -12 * MOST_YEARS_BACK)) return null;
  const sameYear = inYear(day, yearOf(latest));
  return sameYear <= latest ? sameYear : inYear(day, yearOf(latest) - 1);
}

/** For more VAT than 20% would put in the total. Less is ordinary, as rates can be mixed. */
export function likelyVat(totalMinor: Minor, vatMinor: Minor): Minor | null {
  const standardMinor = standardVatIn(totalMinor);
  // Suppliers round each line's VAT, so a long bill can come a little over.
  const toleranceMinor = 5 + shareOf(standardMinor, 1, 100);
  return vatMinor > standardMinor + toleranceMinor ? standardMinor : null;
}

/** For a rate that the UK does not have. 50 and 0.05 are slips for 5, and any other is taken for the standard rate. */
export function likelyVatRate(rate: Decimal): Decimal | null {
  if (UK_VAT_RATES.includes(rate)) return null;
  const digits = rate.replace(/[0.]/g, '');
  return UK_VAT_RATES.includes(digits) ? digits : UK_STANDARD_VAT_RATE;
}

/** For over 100 hours in one row, where a dot or a colon was missed: 750 and 730 both mean 7.5. */
export function likelyHours(hours: Decimal): Decimal | null {
  let likely = new Big(hours);
  if (likely.lte(MOST_HOURS)) return null;
  const [, whole, minutes] = /^([3-9]|1\d)(15|30|45)$/.exec(hours) ?? [];
  if (whole && minutes) return new Big(minutes).div(60).plus(whole).toFixed();
  while (likely.gt(24)) likely = likely.div(10);
  return likely.round(2).toFixed();
}
