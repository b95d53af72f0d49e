import type { NamedPicture } from '@/domain/backup/types';
import { stage, type Progress } from '@/domain/common/progress';
import { Refusal } from '@/domain/common/refusal';
import type { Currency, Id, StoredPath } from '@/domain/common/types';
import type { ExportPeriod } from '@/domain/exports/periods';
import type { ExpenseRow } from '@/domain/exports/types';
import { writeZip, type ZipWriter } from '@/features/common/zip';
import { safeFileName } from '@/lib/common/fileName';
import { summaryHtml } from '@/lib/exports/pdf/summary';
import { photoName } from '@/lib/exports/photoNames';
import { exportName, periodName } from '@/lib/exports/labels';
import { creditsCsv, incomeCsv, invoicesCsv, owedCsv, writeOffsCsv } from '@/lib/exports/salesCsvs';
import { expensesCsv, mileageCsv } from '@/lib/exports/spendingCsvs';
import { summaryCsv } from '@/lib/exports/summaryCsv';
import { EARLIER_COSTS } from '@/lib/exports/summaryLines';
import type { Services } from '@/store/services';

import { exportPath, headingFor } from './actions';
import { loadBooks } from './load';
import { loadExportedSummary } from './summary';

interface AccountantZip {
  path: StoredPath;
  missingPhotos: number;
  /** Those that have changed since they were saved. */
  damagedPhotos: NamedPicture[];
}

type Csv = [title: string, make: (progress: Progress) => Promise<Uint8Array>];

/** Gives the name of each photo that was found, by its receipt. */
async function addPhotos(
  zip: ZipWriter,
  expenses: readonly ExpenseRow[],
  currency: Currency,
  progress: Progress,
): Promise<Map<Id, string>> {
  const names = new Map<Id, string>();
  for (const [index, row] of expenses.entries()) {
    if (row.imageUri === null) continue;
    await progress(index / expenses.length);
    const name = photoName(row, index, currency);
    if (await zip.addStored(name, row.imageUri)) names.set(row.id, name);
  }
  return names;
}

async function addPrinted(
  { printer, files }: Services,
  zip: ZipWriter,
  html: string,
  path: StoredPath,
): Promise<void> {
  const printed = await printer.print(html, path);
  try {
    // The printer chooses the extension: a browser keeps the page itself, and not a PDF.
    const added = await zip.addStored(printed.slice(printed.lastIndexOf('/') + 1), printed);
    if (!added) throw new Error(`The printer left no file at ${printed}.`);
  } finally {
    await files.remove(printed);
  }
}

/** One zip of a period's CSVs, its summary and its receipts' files. */
export async function makeAccountantZip(
  services: Services,
  period: ExportPeriod,
  progress: Progress,
): Promise<AccountantZip> {
  const heading = await headingFor(services, period);
  const { business } = heading;
  const { currency } = business;
  const summary = await loadExportedSummary(services, period);
  if (summary.isEmpty) {
    throw new Refusal(`There is nothing in ${periodName(period)} to send. Choose another year or quarter.`);
  }
  const books = await loadBooks(services, period, currency, stage(progress, 0, 0.1));
  const { income, invoices, credits, writeOffs, owed, expenses, earlierCosts, mileage } = books;

  // An accountant gets many of these, so the name says whose it is.
  const path = `${exportPath(`${safeFileName(business.name)} records`, period)}.zip`;
  let missingPhotos = 0;
  let damagedPhotos: NamedPicture[] = [];
  await writeZip(services, path, async (zip) => {
    // Photos go first, so that the CSV and the summary can say which are missing.
    const photos = await addPhotos(zip, expenses, currency, stage(progress, 0.1, 0.85));
    missingPhotos = expenses.filter(({ imageUri }) => imageUri !== null).length - photos.size;
    damagedPhotos = await services.records.read(({ backup }) => backup.named(zip.changed));

    const csvs: Csv[] = [
      ['Income', (writing) => incomeCsv(income, currency, writing)],
      ['Invoices', (writing) => invoicesCsv(invoices, currency, writing)],
      ['Expenses', (writing) => expensesCsv(expenses, currency, writing, photos)],
      ['Mileage', (writing) => mileageCsv(mileage, currency, writing)],
      ['Summary', (writing) => summaryCsv(summary, period, currency, writing)],
    ];
    if (credits.length > 0) csvs.push(['Credit notes', (writing) => creditsCsv(credits, currency, writing)]);
    if (writeOffs.length > 0)
      csvs.push(['Write-offs', (writing) => writeOffsCsv(writeOffs, currency, writing)]);
    if (owed.length > 0) csvs.push(['Owed', (writing) => owedCsv(owed, currency, writing)]);
    if (earlierCosts.length > 0)
      csvs.push([EARLIER_COSTS, (writing) => expensesCsv(earlierCosts, currency, writing)]);
    for (const [at, [title, make]] of csvs.entries()) {
      const its = stage(stage(progress, 0.85, 0.95), at / csvs.length, (at + 1) / csvs.length);
      await zip.add(`${exportName(title, period)}.csv`, await make(stage(its, 0, 0.5)), stage(its, 0.5, 1));
    }

    const page = summaryHtml(summary, heading, { included: photos.size, missing: missingPhotos });
    await addPrinted(services, zip, page, exportPath('Summary', period));
    await progress(1);
  });
  return { path, missingPhotos, damagedPhotos };
}
