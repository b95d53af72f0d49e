import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';

import type { Day, DayRange, Month } from './types';

const padded = (part: number, width: number): string => String(part).padStart(width, '0');

/** `month` runs from 1 to 12. */
export function dayFromParts(year: number, month: number, dayOfMonth: number): Day {
  return `${padded(year, 4)}-${padded(month, 2)}-${padded(dayOfMonth, 2)}`;
}

/** The day on the local calendar at that moment. */
export function dayOf(moment: Date): Day {
  return dayFromParts(moment.getFullYear(), moment.getMonth() + 1, moment.getDate());
}

/** Local noon, which no clock change moves into another day. */
export function noonOn(day: Day): Date {
  return new Date(yearOf(day), Number(day.slice(5, 7)) - 1, Number(day.slice(8, 10)), 12);
}

export function isDay(text: string): boolean {
  return /^(19|2\d)\d\d-\d\d-\d\d$/.test(text) && dayOf(noonOn(text)) === text;
}

export function yearOf(day: Day): number {
  return Number(day.slice(0, 4));
}

export function monthOf(day: Day): Month {
  return day.slice(0, 7);
}

export const EVERY_DAY: DayRange = { from: '1900-01-01', to: '2999-12-31' };

/** It ends before it starts if they share no day. */
export function overlap(a: DayRange, b: DayRange): DayRange {
  return { from: a.from > b.from ? a.from : b.from, to: a.to < b.to ? a.to : b.to };
}

export function daysAfter(day: Day, days: number): Day {
  return dayOf(addDays(noonOn(day), days));
}

/** Negative when `to` is the earlier day. */
export function daysBetween(from: Day, to: Day): number {
  return differenceInCalendarDays(noonOn(to), noonOn(from));
}

/** For a cost or a trip, which a mistyped year would keep out of every export. */
export function whyTooFarAhead(day: Day, today: Day): string | null {
  return daysBetween(today, day) > 366 ? 'That is more than a year from now. Check the year.' : null;
}
