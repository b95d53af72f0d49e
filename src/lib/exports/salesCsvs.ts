// A new column goes at the end, as an accountant's sheet may point at the ones before it.
import { taxLabel } from '@/domain/common/currency';
import { toMajor } from '@/domain/common/money';
import type { Progress } from '@/domain/common/progress';
import type { Currency } from '@/domain/common/types';
import type { CreditRow, IncomeRow, IssuedInvoice, RatedSale, Sale } from '@/domain/exports/types';
import { paymentKind } from '@/domain/settling/events';
import { DOCUMENT_STATUS_LABELS, PAYMENT_METHOD_LABELS } from '@/lib/common/labels';

import { amountsByRate, incomeAmounts, salesAmounts, ukOnly, type Amount } from './amounts';
import { amountColumns, JOB_AND_CLIENT, moneyColumns } from './columns';
import { csvOf, plainColumn, typedColumn, type CsvColumn } from './csv';
import { PAYMENT_KIND_LABELS, TREATMENT_LABELS } from './labels';

const DATE = plainColumn<Sale>('Date', (row) => row.date);
const INVOICE = typedColumn<Sale>('Invoice', (row) => row.number);
const INVOICE_DATE = plainColumn<Sale>('Invoice date', (row) => row.issueDate);
const UNPAID: Amount<IssuedInvoice> = {
  heading: 'Unpaid at period end',
  amount: (row) => row.unpaidAtEndMinor,
};
const ISSUED_IN = plainColumn<Sale>('Issued in', (row) => row.issuedIn);

function asIssued(currency: Currency): CsvColumn<Sale>[] {
  return [
    ISSUED_IN,
    plainColumn(`${taxLabel(currency)} treatment`, (row) => TREATMENT_LABELS[row.treatment]),
  ];
}

function byRate(rows: readonly RatedSale[], currency: Currency): CsvColumn<RatedSale>[] {
  return amountColumns(amountsByRate(rows, currency), rows, currency);
}

function beforeVoiding(currency: Currency): CsvColumn<RatedSale> {
  return plainColumn('Total before voiding', (row) => (row.isVoid ? toMajor(row.amountMinor, currency) : ''));
}

export function incomeCsv(
  rows: readonly IncomeRow[],
  currency: Currency,
  progress: Progress,
): Promise<Uint8Array> {
  const columns: CsvColumn<IncomeRow>[] = [
    DATE,
    INVOICE,
    INVOICE_DATE,
    ...JOB_AND_CLIENT,
    plainColumn('Paid by', (row) => (row.amountMinor === 0 ? '' : PAYMENT_METHOD_LABELS[row.method])),
    ...moneyColumns(incomeAmounts(currency), rows, currency),
    plainColumn('Type', (row) => PAYMENT_KIND_LABELS[paymentKind(row)]),
    typedColumn('Credit note', (row) => row.creditNumber),
    ...asIssued(currency),
    plainColumn('Whole payment', (row) =>
      row.transferMinor === null ? '' : toMajor(row.transferMinor, currency),
    ),
  ];
  return csvOf(columns, rows, progress);
}

export function invoicesCsv(
  rows: readonly IssuedInvoice[],
  currency: Currency,
  progress: Progress,
): Promise<Uint8Array> {
  const takenOff: Amount<IssuedInvoice>[] = [
    { heading: 'Credited so far', amount: (row) => row.creditedMinor },
    { heading: 'Written off so far', amount: (row) => row.writtenOffMinor },
    { heading: 'Extra CIS so far', amount: (row) => row.cisKeptMinor, optionalIn: ukOnly(currency) },
  ];
  const columns: CsvColumn<IssuedInvoice>[] = [
    DATE,
    INVOICE,
    plainColumn('Due date', (row) => row.dueDate),
    ...JOB_AND_CLIENT,
    ...moneyColumns<IssuedInvoice>([...salesAmounts('Total due', currency), UNPAID], rows, currency),
    plainColumn('Status now', (row) => DOCUMENT_STATUS_LABELS[row.status]),
    plainColumn('Paid so far', (row) => toMajor(row.paidMinor, currency)),
    beforeVoiding(currency),
    typedColumn('Replaces', (row) => row.replaces),
    ...amountColumns(takenOff, rows, currency),
    ...asIssued(currency),
    ...byRate(rows, currency),
  ];
  return csvOf(columns, rows, progress);
}

export function creditsCsv(
  rows: readonly CreditRow[],
  currency: Currency,
  progress: Progress,
): Promise<Uint8Array> {
  const paidBack: Amount<CreditRow> = { heading: 'Paid back', amount: (row) => row.paidBackMinor };
  const columns: CsvColumn<CreditRow>[] = [
    DATE,
    typedColumn('Credit note', (row) => row.creditNumber),
    INVOICE,
    INVOICE_DATE,
    ...JOB_AND_CLIENT,
    typedColumn('Reason', (row) => row.reason),
    ...moneyColumns<CreditRow>([...salesAmounts('Credited', currency), paidBack], rows, currency),
    beforeVoiding(currency),
    ...asIssued(currency),
    ...byRate(rows, currency),
  ];
  return csvOf(columns, rows, progress);
}

export function writeOffsCsv(
  rows: readonly RatedSale[],
  currency: Currency,
  progress: Progress,
): Promise<Uint8Array> {
  const columns: CsvColumn<RatedSale>[] = [
    DATE,
    INVOICE,
    INVOICE_DATE,
    ...JOB_AND_CLIENT,
    ...moneyColumns(salesAmounts('Written off', currency), rows, currency),
    ...asIssued(currency),
    ...byRate(rows, currency),
  ];
  return csvOf(columns, rows, progress);
}

export function owedCsv(
  rows: readonly IssuedInvoice[],
  currency: Currency,
  progress: Progress,
): Promise<Uint8Array> {
  const columns: CsvColumn<IssuedInvoice>[] = [
    DATE,
    INVOICE,
    plainColumn('Due date', (row) => row.dueDate),
    ...JOB_AND_CLIENT,
    ...moneyColumns([{ heading: 'Total due', amount: (row) => row.amountMinor }, UNPAID], rows, currency),
    ISSUED_IN,
  ];
  return csvOf(columns, rows, progress);
}
