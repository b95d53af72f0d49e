import { dayFromParts, daysAfter, yearOf } from '@/domain/common/days';
import { periodHolding, periodOf, QUARTERS, type Period, type Quarter } from '@/domain/common/periods';
import type { Currency, Day, DayRange } from '@/domain/common/types';

/** Whole calendar months, as a VAT quarter is. `year` and `month` are those of the last. */
interface ThreeMonths extends DayRange {
  kind: 'threeMonths';
  year: number;
  month: number;
}

/** From 6 April to the end of a quarter, as Making Tax Digital asks. */
interface YearSoFar extends DayRange {
  kind: 'yearSoFar';
  year: number;
  quarter: Quarter;
}

interface TwoDates extends DayRange {
  kind: 'twoDates';
}

export type ExportPeriod = Period | ThreeMonths | YearSoFar | TwoDates;
export type PeriodKind = ExportPeriod['kind'];

/** The first month of the year in which one of the builder's VAT quarters ends. */
export const VAT_QUARTER_ENDS = [1, 2, 3] as const;
export type VatQuarterEnd = (typeof VAT_QUARTER_ENDS)[number];

const monthNumber = (day: Day): number => Number(day.slice(5, 7));

/** `month` may run past either end of the year. */
function firstOfMonth(year: number, month: number): Day {
  const months = year * 12 + month - 1;
  return dayFromParts(Math.floor(months / 12), (months % 12) + 1, 1);
}

export function threeMonthsEnding(year: number, month: number): ThreeMonths {
  const to = daysAfter(firstOfMonth(year, month + 1), -1);
  return {
    kind: 'threeMonths',
    year: yearOf(to),
    month: monthNumber(to),
    from: firstOfMonth(year, month - 2),
    to,
  };
}

export function yearSoFar(year: number, quarter: Quarter): YearSoFar {
  const { to } = periodOf('tax', year, quarter);
  return { kind: 'yearSoFar', year, quarter, from: periodOf('tax', year).from, to };
}

export function twoDates(from: Day, to: Day): TwoDates {
  return { kind: 'twoDates', from, to };
}

export function whyNotAPeriod({ from, to }: DayRange): string | null {
  return from > to ? 'The last day is before the first.' : null;
}

function quarterOfYear(day: Day, currency: Currency): Period & { quarter: Quarter } {
  const { kind, year } = periodHolding(day, currency);
  const quarter = QUARTERS.find((each) => day <= periodOf(kind, year, each).to) ?? 4;
  return { ...periodOf(kind, year, quarter), quarter };
}

/** A VAT quarter where the builder has those, and otherwise a quarter of the reporting year. */
export function quarterHolding(
  day: Day,
  currency: Currency,
  vatQuarterEnd: VatQuarterEnd | null,
): ExportPeriod {
  if (vatQuarterEnd === null) return quarterOfYear(day, currency);
  const month = monthNumber(day);
  return threeMonthsEnding(yearOf(day), month + ((12 + vatQuarterEnd - month) % 3));
}

/** The latest one that has ended. */
export function quarterBefore(
  day: Day,
  currency: Currency,
  vatQuarterEnd: VatQuarterEnd | null,
): ExportPeriod {
  return quarterHolding(
    daysAfter(quarterHolding(day, currency, vatQuarterEnd).from, -1),
    currency,
    vatQuarterEnd,
  );
}

/** A period of another kind near the one that was chosen, to start from. */
export function asKind(
  kind: PeriodKind,
  { from, to }: DayRange,
  today: Day,
  vatQuarterEnd: VatQuarterEnd | null,
): ExportPeriod {
  const day = to < today ? to : today;
  switch (kind) {
    case 'tax':
      return periodHolding(day, 'GBP');
    case 'calendar':
      return periodOf(kind, yearOf(day));
    case 'threeMonths':
      return quarterHolding(day, 'GBP', vatQuarterEnd ?? 3);
    case 'yearSoFar': {
      const { year, quarter } = quarterOfYear(day, 'GBP');
      return yearSoFar(year, quarter);
    }
    case 'twoDates':
      return twoDates(from, to);
  }
}

export function isSamePeriod(a: ExportPeriod, b: ExportPeriod): boolean {
  return a.kind === b.kind && a.from === b.from && a.to === b.to;
}
