import { daysAfter, noonOn } from './days';
import type { Day } from './types';

/** From 0 for Monday to 6 for Sunday. */
export function weekdayOf(day: Day): number {
  return (noonOn(day).getDay() + 6) % 7;
}

/** Each runs from Monday to Sunday. */
export function lastWeekAndThis(today: Day): [Day[], Day[]] {
  const weekFrom = (monday: number): Day[] =>
    Array.from({ length: 7 }, (_, at) => daysAfter(today, monday + at));
  return [weekFrom(-weekdayOf(today) - 7), weekFrom(-weekdayOf(today))];
}

/** Monday to Friday, as far as today. */
export function workingDaysSoFar(week: readonly Day[], today: Day): Day[] {
  return week.slice(0, 5).filter((day) => day <= today);
}
