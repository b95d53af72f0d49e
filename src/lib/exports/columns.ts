// Columns that several CSVs share.
import { toMajor } from '@/domain/common/money';
import type { Currency, Minor } from '@/domain/common/types';

import { shownIn, type Amount } from './amounts';
import { plainColumn, typedColumn, type CsvColumn } from './csv';

export const JOB_AND_CLIENT: CsvColumn<{ jobName: string; clientName: string }>[] = [
  typedColumn('Job', (row) => row.jobName),
  typedColumn('Client', (row) => row.clientName),
];

export function amountColumns<Row>(
  amounts: Amount<Row>[],
  rows: readonly Row[],
  currency: Currency,
): CsvColumn<Row>[] {
  const nought = toMajor(0, currency);
  const written = (minor: Minor): string => (minor === 0 ? nought : toMajor(minor, currency));
  return shownIn('csv', amounts, rows).map(({ heading, amount }) =>
    plainColumn(heading, (row: Row) => written(amount(row))),
  );
}

export function moneyColumns<Row>(
  amounts: Amount<Row>[],
  rows: readonly Row[],
  currency: Currency,
): CsvColumn<Row>[] {
  return [...amountColumns(amounts, rows, currency), plainColumn('Currency', () => currency)];
}
