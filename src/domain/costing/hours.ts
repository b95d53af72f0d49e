import Big from 'big.js';

import { QUANTITY_PLACES } from '@/domain/common/limits';
import { readQuantity, type Reading } from '@/domain/common/typed';
import type { Decimal } from '@/domain/common/types';

import type { LabourUnit } from './types';

/** A quantity, or hours and minutes: `7:30` is 7.5. */
export function readHours(text: string): Reading<Decimal> {
  if (!text.includes(':')) return readQuantity(text);
  const [, hours, minutes] = /^\s*(\d{0,6})\s*:\s*([0-5]\d)\s*$/.exec(text) ?? [];
  if (minutes === undefined) return { ok: false, message: 'Enter hours and minutes, like 7:30.' };
  return readQuantity(new Big(minutes).div(60).plus(`0${hours}`).round(QUANTITY_PLACES).toFixed());
}

/** For the time of all the ticked days, typed where each day's is asked for. Null where it looks right. */
export function likelyTimeEachDay(time: Decimal, unit: LabourUnit, days: number): Decimal | null {
  const fitsADay = (value: Big): boolean => (unit === 'hour' ? value.lt(16) : value.lt(2));
  const shared = new Big(time).div(days).round(2);
  return !fitsADay(new Big(time)) && fitsADay(shared) ? shared.toFixed() : null;
}
