import { daysBetween } from '@/domain/common/days';
import type { Currency, Day } from '@/domain/common/types';

import { capitals } from './misread';
import { daysIn, type PrintedDay } from './printedDays';
import { nearest, textAbove, xAt, type Row } from './rows';

// These are tested against the words before a date, with the spaces taken out.
const ANOTHER_DAY =
  /RETURN|EXCHANGE|VALID|UNTIL|BEFORE|EXPIR|WARRANTY|GUARANTEE|ORIGINAL|PROMO|OFFER|SORTCODE|NEXT(?!TO|DOOR|DAY)|PREVIOUS|(?:DUE|EXP|ENDS?|UPTO|BY|SINCE)(?:DATE|ON)?$/;
const NEARBY_DAY =
  /ORDER|DELIVER|DESPATCH|DISPATCH|SHIP|COLLECT|PRINT|ENTRY|ARRIV|HIRE|PAID|PAYMENT|PERIOD|START|FROM|QUOTE|ADVICE|TICKET|SERVICE|WORK|REQUIRED|SUPPLY/;
const SALE_DAY =
  /(?:TAXPOINT|TAXDATE|(?:INV(?:OICE)?|CREDIT(?:NOTE)?|DOC(?:UMENT)?|RECEIPT|BILL|ISSUE|RECHNUNGS|FACTUUR)DAT(?:E|UM)|DATEOF(?:INVOICE|ISSUE)|DATEISSUED|^ISSUED|^INVOICED|^EXIT)(?:ON|DATE|TIME|DELIVERYDATE)*$/;
// Derby and Southend only end as "pay by" and "offer end" do.
const TOWN = /\b(?!PAY|DUE|USE|RETURN|VALID|OFFER)[A-Z]{3,6}(?:BY|END)\b/g;
const PLAIN_DAY = /^(?:DATED?|DATUM|FECHA)(?:TIME)?$/;
// The date of something, as in "Job date", or the date after an invoice's number.
const SOME_DAY = /DATE(?!D)|DATUM|FECHA|^(?:TAX|SALES)?INVOICE(?:NO)?$/;
const NOT_THE_REFUND = new RegExp(`PURCHASE|BOUGHT|SOLD|SALE|ORIG|AGAINST|PRINT|${ANOTHER_DAY.source}`);
const REFUND_DAY = /^(?:DATEOF)?(?:RETURN|REFUND)(?:ED)?(?:DATE|ON)?$/;
const PRICED = /\d[.,]\d\d$/;
const TIME = /\d[:;] ?[0-5]\d/;
const LEAST_CONFIDENCE = 0.6;
const LABEL_LENGTH = 32;
const LONGEST_WEEKDAY = 'WEDNESDAY'.length;

/** What the receipt says of a day, from the surest sign that it is the day of the sale to the least. */
const WEIGHTS = { sale: 6, dated: 4, labelled: 3.75, timed: 3.5, alone: 2, nearby: 1, stray: 0.5 };

const lastColumn = (text: string): string => text.split('  ').pop() ?? '';

/** The words that lead up to a date: the nearest column beside it or, where there is none, above it. */
function labelFor(days: readonly PrintedDay[], index: number, row: Row, above: Row | undefined): string {
  const start = days[index]?.start ?? 0;
  const before = row.plain.slice(Math.max(days[index - 1]?.end ?? 0, start - LABEL_LENGTH), start);
  const beside = lastColumn(before.replace(/[\W_]+$/, ''));
  const overhead = capitals(textAbove(above, xAt(row, start + 4)));
  // A label with a date of its own is not this one's.
  const isOverGoods = PLAIN_DAY.test(overhead) && PRICED.test(row.plain.slice(days[index]?.end));
  const isHeading = /^\D+$/.test(overhead) && !TIME.test(row.plain) && !isOverGoods;
  const isInColumn =
    !/[A-Z]{2}/.test(beside) ||
    (before.endsWith('  ') && !/DATE|POINT|DUE|:/.test(before) && /DATE|POINT/.test(overhead));
  return (isHeading && isInColumn ? overhead : beside)
    .replace(/(?<=[A-Z])0/g, 'O')
    .replace(TOWN, '')
    .replace(/[^A-Z]/g, '');
}

function weightOf(label: string, { start, end }: PrintedDay, { plain }: Row): number {
  // A day that is printed with its time is the till's clock, even on a ticket that says when it expires.
  const timed = TIME.test(plain);
  if (ANOTHER_DAY.test(label)) return timed ? WEIGHTS.stray : 0;
  if (SALE_DAY.test(label)) return WEIGHTS.sale;
  if (NEARBY_DAY.test(label)) return timed ? WEIGHTS.alone : WEIGHTS.nearby;
  const isAmongGoods = PRICED.test(plain.slice(end));
  if (PLAIN_DAY.test(label)) return WEIGHTS.dated;
  if (SOME_DAY.test(isAmongGoods ? label.slice(-'DATUM'.length) : label)) return WEIGHTS.labelled;
  if (timed) return WEIGHTS.timed;
  const column = lastColumn(plain.slice(0, start)) + plain.slice(end).replace(/ {2}.*/, '');
  const isInText = isAmongGoods || column.replace(/[^A-Z]/g, '').length > LONGEST_WEEKDAY;
  return isInText ? WEIGHTS.stray : WEIGHTS.alone;
}

/** Most receipts are scanned within weeks, and a very old date is more often a misread year. */
function ageWeight(age: number): number {
  return age <= 2 * 366 ? 1.5 : age <= 5 * 366 ? 0.5 : -3.5;
}

/** A line's confidence is that of its least sure letter, which says little of a date among other print. */
function isSurelyRead({ start, end }: PrintedDay, row: Row): boolean {
  const digitsBefore = (at: number): number => row.plain.slice(0, at).replace(/\D/g, '').length;
  const scores = row.boxes.flatMap((it) => it.digitScores).slice(digitsBefore(start), digitsBefore(end));
  const box = nearest(row.boxes, xAt(row, start + 4));
  const isAlone = box && box.text.length < end - start + 'DATE'.length;
  return Math.min(...(scores.length === 0 && isAlone ? [box.confidence ?? 1] : scores)) >= LEAST_CONFIDENCE;
}

/** The day of the sale, or that a refund was given. It is never after today, nor a day by which to return or pay. */
export function dateOf(rows: readonly Row[], currency: Currency, today: Day, isRefund: boolean): Day | null {
  const printed = rows.flatMap((row, rowIndex) => {
    const days = /\d/.test(row.plain) ? daysIn(row.plain, currency, today) : [];
    return days.flatMap((found, index) => {
      const label = labelFor(days, index, row, rows[rowIndex - 1]);
      if (isRefund && NOT_THE_REFUND.test(label) && !REFUND_DAY.test(label)) return [];
      const weight = isRefund && REFUND_DAY.test(label) ? WEIGHTS.sale : weightOf(label, found, row);
      return weight === 0 ? [] : [{ ...found, weight, isSure: isSurelyRead(found, row) }];
    });
  });
  // Where the invoice's own date cannot be right, the day of its order or delivery is no stand-in.
  const least = printed.some(({ weight }) => weight >= WEIGHTS.labelled) ? WEIGHTS.alone : 0;
  // A misread digit seldom lands on the same day twice.
  const isRepeated = (day: Day): boolean => printed.filter((it) => it.day === day).length > 1;
  const possible = printed.filter((it) => it.day <= today && it.weight >= least);
  const [best] = possible
    .filter(({ day, isSure }) => isSure || isRepeated(day))
    // A refund comes after the purchase that it names, however that is labelled.
    .filter(({ day }) => !isRefund || possible.every((other) => other.doubtful || other.day <= day))
    .map(({ day, doubtful, weight }) => ({
      day,
      score: weight + ageWeight(daysBetween(day, today)) + (isRepeated(day) ? 0.5 : 0) - (doubtful ? 1 : 0),
    }))
    .sort((a, b) => b.score - a.score);
  return best && best.score >= 1 ? best.day : null;
}
