// A new column goes at the end, as an accountant's sheet may point at the ones before it.
import { followsUkRules, taxWord } from '@/domain/common/currency';
import type { Progress } from '@/domain/common/progress';
import type { Currency, Id, Minor } from '@/domain/common/types';
import { CATEGORY_RULES, type CategoryRules } from '@/domain/costing/categories';
import { costAfterTaxBack, costInVatReturn } from '@/domain/exports/rows';
import { MILEAGE_RULES } from '@/domain/exports/summary';
import type { ExpenseRow, MaybeApart, Mileage, TripRow } from '@/domain/exports/types';
import { CATEGORY_LABELS, VEHICLE_LABELS } from '@/lib/common/labels';

import { expenseAmounts, MILEAGE_AMOUNTS, subcontractorAmounts, type Amount } from './amounts';
import { amountColumns, JOB_AND_CLIENT, moneyColumns } from './columns';
import { csvOf, plainColumn, typedColumn, type CsvColumn } from './csv';
import { DISTANCE_HEADINGS, SOURCE_LABELS } from './labels';
import { CLAIMED_ON } from './summaryLines';

function boxColumns<Row>(currency: Currency, rulesOf: (row: Row) => CategoryRules): CsvColumn<Row>[] {
  if (!followsUkRules(currency)) return [];
  return [
    plainColumn('Box', (row) => String(rulesOf(row).box)),
    plainColumn('MTD field', (row) => rulesOf(row).mtdField),
  ];
}

/** Where the summary puts each row's amount. */
function inSummary<Row extends MaybeApart>(amountOf: (row: Row) => Minor): Amount<Row>[] {
  return [
    { heading: 'Counted as expense', amount: (row) => (row.isApart ? 0 : amountOf(row)) },
    { heading: 'Shown apart', amount: (row) => (row.isApart ? amountOf(row) : 0) },
  ];
}

/** `photos` holds the name in the zip of each photo that went in. A CSV sent by itself has no such column. */
export function expensesCsv(
  rows: readonly ExpenseRow[],
  currency: Currency,
  progress: Progress,
  photos?: ReadonlyMap<Id, string>,
): Promise<Uint8Array> {
  const columns: CsvColumn<ExpenseRow>[] = [
    plainColumn('Date', (row) => row.date),
    typedColumn('Supplier', (row) => row.supplier),
    typedColumn('Description', (row) => row.description),
    plainColumn('Category', (row) => CATEGORY_LABELS[row.category]),
    plainColumn('Type', (row) => SOURCE_LABELS[row.source]),
    ...JOB_AND_CLIENT,
    ...moneyColumns(expenseAmounts(currency), rows, currency),
  ];
  if (photos)
    columns.push(typedColumn('Photo', (row) => photos.get(row.id) ?? (row.imageUri ? 'Missing' : '')));
  const forReturns: Amount<ExpenseRow>[] = [
    ...inSummary<ExpenseRow>(costAfterTaxBack),
    { heading: `Net in ${taxWord(currency)} return`, amount: costInVatReturn },
    ...subcontractorAmounts(currency),
  ];
  columns.push(
    ...boxColumns<ExpenseRow>(currency, (row) => CATEGORY_RULES[row.category]),
    ...amountColumns(forReturns, rows, currency),
  );
  if (rows.some(({ claimedOn }) => claimedOn !== null))
    columns.push(plainColumn(CLAIMED_ON, (row) => row.claimedOn ?? ''));
  return csvOf(columns, rows, progress);
}

export function mileageCsv(
  { rows, unit }: Mileage,
  currency: Currency,
  progress: Progress,
): Promise<Uint8Array> {
  const columns: CsvColumn<TripRow>[] = [
    plainColumn('Date', (row) => row.date),
    typedColumn('From', (row) => row.fromText),
    typedColumn('To', (row) => row.toText),
    typedColumn('Purpose', (row) => row.purpose),
    ...JOB_AND_CLIENT,
    plainColumn('Vehicle', (row) => VEHICLE_LABELS[row.vehicle]),
    plainColumn(
      'Entered as',
      (row) => `${row.distance} ${row.unit} ${row.returnTrip ? 'each way' : 'one way'}`,
    ),
    plainColumn(DISTANCE_HEADINGS[unit], (row) => row.travelled),
    plainColumn('Rate', (row) => row.claimParts[0]?.rate ?? ''),
    // A trip keeps its claim over a change of currency, so its rate may be for the other unit.
    plainColumn('Rate per', (row) => row.claimParts[0]?.unit ?? ''),
    plainColumn('Distance at second rate', (row) => row.claimParts[1]?.distance ?? ''),
    plainColumn('Second rate', (row) => row.claimParts[1]?.rate ?? ''),
    ...moneyColumns(MILEAGE_AMOUNTS, rows, currency),
    ...boxColumns(currency, () => MILEAGE_RULES),
    ...amountColumns(
      inSummary<TripRow>((row) => row.claimMinor),
      rows,
      currency,
    ),
    plainColumn('Priced in', (row) => row.pricedIn),
  ];
  return csvOf(columns, rows, progress);
}
