import type { Currency, DayRange } from '@/domain/common/types';
import type { ExportChoice } from '@/domain/exports/choice';
import type { ExportPeriod, PeriodKind, VatQuarterEnd } from '@/domain/exports/periods';
import type { ExportedSummary, Summary } from '@/domain/exports/summary';
import type { DataSet, ExpenseRow, Format, RecordSet, VatTreatment } from '@/domain/exports/types';
import type { DistanceUnit } from '@/domain/mileage/types';
import type { PaymentKind } from '@/domain/settling/types';
import { safeFileName } from '@/lib/common/fileName';
import { counted, formatDay, formatPeriod, monthName } from '@/lib/common/format';

export const DATA_SET_LABELS: Record<DataSet, string> = {
  income: 'Income',
  expenses: 'Expenses',
  mileage: 'Mileage',
  summary: 'Summary',
};

export const FORMAT_LABELS: Record<Format, string> = { csv: 'CSV', pdf: 'PDF' };

/** Each is followed by the period. */
export const TOTAL_LABELS: Record<RecordSet, string> = {
  income: 'Received in',
  expenses: 'Spent in',
  mileage: 'Mileage claim for',
};

const PDF_TOTALS: Record<RecordSet, string> = {
  income: 'month',
  expenses: 'month and category',
  mileage: 'month and vehicle',
};

const ROW_NOUNS: Record<RecordSet, string> = { income: 'payment', expenses: 'expense', mileage: 'trip' };

export const SOURCE_LABELS: Record<ExpenseRow['source'], string> = {
  receipt: 'Receipt',
  expense: 'Expense',
  refund: 'Refund',
  wages: 'Wages',
  material: 'No receipt',
};

export const PAYMENT_KIND_LABELS: Record<PaymentKind, string> = {
  received: 'Payment',
  paidBack: 'Paid back',
  cisKept: 'Extra CIS',
  difference: 'Credit adjustment',
};

export const TREATMENT_LABELS: Record<VatTreatment, string> = {
  standard: 'Standard',
  reverseCharge: 'Reverse charge',
  notRegistered: 'Not registered',
};

export const PERIOD_KIND_LABELS: Record<PeriodKind, string> = {
  tax: 'Tax year',
  calendar: 'Calendar year',
  threeMonths: 'Three months',
  yearSoFar: 'Tax year so far',
  twoDates: 'Any dates',
};

export const VAT_QUARTER_LABELS: Record<VatQuarterEnd, string> = {
  1: 'Jan, Apr, Jul and Oct',
  2: 'Feb, May, Aug and Nov',
  3: 'Mar, Jun, Sep and Dec',
};

export const DISTANCE_HEADINGS: Record<DistanceUnit, string> = { mi: 'Miles', km: 'Kilometres' };

/** `2 expenses` or `No expenses`. */
function countedRows(dataSet: RecordSet, rows: number): string {
  return rows === 0 ? `No ${ROW_NOUNS[dataSet]}s` : counted(rows, ROW_NOUNS[dataSet]);
}

export function whatWillBeMade({ dataSet, format, period }: ExportChoice, { extents }: Summary): string {
  const name = periodName(period);
  if (dataSet === 'summary')
    return `A ${format === 'csv' ? 'spreadsheet' : 'page'} of your totals for ${name}.`;
  const { rows } = extents[dataSet];
  const records = `${countedRows(dataSet, rows)} in ${name}`;
  if (rows === 0) return `${records}. Try another year or quarter.`;
  if (format === 'csv') return `A spreadsheet of your ${records}.`;
  return `A PDF of your ${records}, with totals by ${PDF_TOTALS[dataSet]}.`;
}

/** `6 Apr 2026 to 5 Apr 2027`. */
export function formatDays({ from, to }: DayRange): string {
  return `${formatDay(from)} to ${formatDay(to)}`;
}

/** `Aug to Oct`. */
export function formatMonths({ from, to }: DayRange): string {
  return `${monthName(from).slice(0, 3)} to ${monthName(to).slice(0, 3)}`;
}

/** `2026/27 Q2`, `Aug to Oct 2026`, `2026/27 up to Q2`, or the two dates. */
export function periodName(period: ExportPeriod): string {
  switch (period.kind) {
    case 'threeMonths':
      return `${formatMonths(period)} ${period.year}`;
    case 'yearSoFar':
      return `${formatPeriod({ ...period, kind: 'tax', quarter: null })} up to Q${period.quarter}`;
    case 'twoDates':
      return formatDays(period);
    default:
      return formatPeriod(period);
  }
}

/** `Expenses 2026-27`, without an extension. */
export function exportName(title: string, period: ExportPeriod): string {
  return `${title} ${safeFileName(periodName(period))}`;
}

export function faceValueNote({ otherCurrencies }: ExportedSummary, currency: Currency): string | false {
  return (
    otherCurrencies.length > 0 &&
    `Some invoices or trips were in ${otherCurrencies.join(' or ')}. They are not converted, and count at face value in ${currency}. "Issued in" and "Priced in" mark their rows.`
  );
}
