import { dayFromParts, isDay, yearOf } from '@/domain/common/days';
import type { Currency, Day } from '@/domain/common/types';

import { asDigits, withDigitsMended } from './misread';

/** A day, and where it stands in its row's text. */
export interface PrintedDay {
  day: Day;
  start: number;
  end: number;
  /** Whether it is shaped so loosely that it may be a code. */
  doubtful: boolean;
}

const MONTH_NAMES = 'JAN FEB MAR|MRZ APR MAY|MAI JUN JUL AUG SEP OCT|OKT NOV DEC|DEZ'
  .split(' ')
  .map((name) => name.replace(/[ODC]/g, '[ODC0]').replace(/L/g, '[LI1]').replace(/S/g, '[S5]'));
const MONTHS = MONTH_NAMES.map((name) => new RegExp(`^(?:${name})`));
const MONTH = `((?:${MONTH_NAMES.join('|')})(?:R?UARY?|CH|IL|E|Y|UST|T|T?EMBER|OBER)?)`;
// The time may follow with no space, so 18/01/2019:45 is 2020 and 18/01/201919:45 is 2019.
const YEAR = String.raw`((?:19|20)\d\d(?!:\d\d(?!\d?:))|\d\d(?=\d\d?[:.]\d\d|(?!\d|:\d)))`;
const DAY = String.raw`(\d\d?|\bO[\dIL]|\b[IL]\d)(?:ST|ND|RD|TH)?`;
const GAP = String.raw`[ ./,'-]{0,3}`;

type Order = 'numbers' | 'yearFirst' | 'dayFirst' | 'monthFirst';

/** The surest shapes come first, and text that one has claimed is closed to the rest. */
const SHAPES: [order: Order, source: string, doubtful?: boolean][] = [
  ['yearFirst', String.raw`(?<!\d)(20\d\d)[./-](\d\d?)[./-](\d\d?)(?=\d\d:|\D|$)`],
  ['dayFirst', String.raw`(?<!\d[:.]?)${DAY}${GAP}${MONTH}${GAP}${YEAR}`],
  ['monthFirst', String.raw`(?<![A-Z])${MONTH}${GAP}${DAY}[ ,./-]{1,3}${YEAR}`],
  ['numbers', String.raw`(?<!\d)(\d\d?) ?/ ?(\d\d?) ?/ ?${YEAR}`],
  ['numbers', String.raw`(?<!\d-?)(\d\d?)-(\d\d?)-${YEAR}(?!-\d+-)`],
  ['numbers', String.raw`(?<!\d[.,]?)(\d\d?)(?:\. ?(?=\d\d?[.,])|,(?=\d\d\.))(\d\d?)[.,] ?${YEAR}(?![.,]\d)`],
  ['numbers', String.raw`(\d\d)/(\d\d)/(20\d\d|\d\d)`, true],
  ['numbers', String.raw`(?<!\d)(\d\d)[ ./,:17-](\d\d)[ ./,:17-](20\d\d)`, true],
];
const FORMATS = SHAPES.map(([order, source, doubtful]) => [order, RegExp(source, 'g'), doubtful] as const);

function dayFrom(year: string, month: string, dayOfMonth: string, today: Day): Day | null {
  const monthNumber = /^\d+$/.test(month) ? Number(month) : MONTHS.findIndex((name) => name.test(month)) + 1;
  const thisCentury = 2000 + Number(year);
  const fullYear =
    year.length === 4 ? Number(year) : thisCentury - (thisCentury > yearOf(today) + 20 ? 100 : 0);
  const day = dayFromParts(fullYear, monthNumber, Number(asDigits(dayOfMonth)));
  return isDay(day) ? day : null;
}

function inOrder(
  order: Order,
  [, a = '', b = '', c = '']: string[],
  currency: Currency,
  today: Day,
): Day | null {
  if (order === 'yearFirst') return dayFrom(a, b, c, today);
  const [dayFirst, monthFirst] = [dayFrom(c, b, a, today), dayFrom(c, a, b, today)];
  if (order !== 'numbers') return order === 'dayFirst' ? dayFirst : monthFirst;
  // The other order is taken only where the usual one is no day at all.
  return currency === 'USD' ? (monthFirst ?? dayFirst) : (dayFirst ?? monthFirst);
}

export function daysIn(plain: string, currency: Currency, today: Day): PrintedDay[] {
  const text = withDigitsMended(plain);
  const found: PrintedDay[] = [];
  for (const [order, pattern, doubtful = false] of FORMATS) {
    for (const match of text.matchAll(pattern)) {
      const [start, end] = [match.index, match.index + match[0].length];
      if (found.some((other) => other.start < end && start < other.end)) continue;
      const day = inOrder(order, match, currency, today);
      if (day) found.push({ day, start, end, doubtful });
    }
  }
  return found.sort((a, b) => a.start - b.start);
}
