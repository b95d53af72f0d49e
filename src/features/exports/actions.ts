import { stage, type Progress } from '@/domain/common/progress';
import { refuseIf } from '@/domain/common/refusal';
import type { StoredPath } from '@/domain/common/types';
import type { ExportChoice } from '@/domain/exports/choice';
import { whyNotAPeriod, type ExportPeriod } from '@/domain/exports/periods';
import type { DataSet, Format } from '@/domain/exports/types';
import { SHARED_FOLDERS } from '@/features/common/sharedFiles';
import { expensesReport } from '@/lib/exports/pdf/expenses';
import { incomeReport } from '@/lib/exports/pdf/income';
import { mileageReport } from '@/lib/exports/pdf/mileage';
import { reportHtml } from '@/lib/exports/pdf/report';
import type { Heading } from '@/lib/exports/pdf/sheet';
import { summaryHtml } from '@/lib/exports/pdf/summary';
import { DATA_SET_LABELS, exportName } from '@/lib/exports/labels';
import { incomeCsv } from '@/lib/exports/salesCsvs';
import { expensesCsv, mileageCsv } from '@/lib/exports/spendingCsvs';
import { summaryCsv } from '@/lib/exports/summaryCsv';
import type { Services } from '@/store/services';

import { loadExpenses, loadIncome, loadMileage } from './load';
import { loadExportedSummary } from './summary';

export async function headingFor({ records, clock }: Services, period: ExportPeriod): Promise<Heading> {
  refuseIf(whyNotAPeriod(period));
  return { business: await records.read(({ business }) => business.get()), period, today: clock.today() };
}

/** Without an extension. */
export function exportPath(title: string, period: ExportPeriod): StoredPath {
  return `${SHARED_FOLDERS.exports}/${exportName(title, period)}`;
}

/** A CSV's bytes, or a PDF's HTML. */
async function contentOf(
  services: Services,
  dataSet: DataSet,
  format: Format,
  heading: Heading,
  progress: Progress,
): Promise<Uint8Array | string> {
  const { period } = heading;
  const { currency } = heading.business;
  const reading = stage(progress, 0, 0.6);
  const writing = stage(progress, 0.6, 1);
  switch (dataSet) {
    case 'income': {
      const rows = await loadIncome(services, period, reading);
      if (format === 'csv') return incomeCsv(rows, currency, writing);
      return reportHtml(incomeReport(rows, currency), heading, writing);
    }
    case 'expenses': {
      const rows = await loadExpenses(services, period, reading);
      if (format === 'csv') return expensesCsv(rows, currency, writing);
      return reportHtml(expensesReport(rows, currency), heading, writing);
    }
    case 'summary': {
      const summary = await loadExportedSummary(services, period);
      return format === 'csv'
        ? summaryCsv(summary, period, currency, writing)
        : summaryHtml(summary, heading);
    }
    case 'mileage': {
      const mileage = await loadMileage(services, period, currency, reading);
      if (format === 'csv') return mileageCsv(mileage, currency, writing);
      return reportHtml(mileageReport(mileage, currency), heading, writing);
    }
  }
}

/** The phone's printing cannot be stopped, so a cancel during it takes effect afterwards. */
async function keptUnlessCancelled(
  { files }: Services,
  path: StoredPath,
  progress: Progress,
): Promise<StoredPath> {
  try {
    await progress(1);
    return path;
  } catch (error) {
    await files.remove(path);
    throw error;
  }
}

/** Makes one CSV or PDF, and gives its path. */
export async function makeExport(
  services: Services,
  { dataSet, format, period }: ExportChoice,
  progress: Progress,
): Promise<StoredPath> {
  const heading = await headingFor(services, period);
  const beforeSaving = format === 'pdf' ? 0.5 : 0.95;
  const content = await contentOf(services, dataSet, format, heading, stage(progress, 0, beforeSaving));
  await progress(beforeSaving);

  const name = exportPath(DATA_SET_LABELS[dataSet], period);
  if (typeof content === 'string')
    return keptUnlessCancelled(services, await services.printer.print(content, name), progress);
  await services.files.write(`${name}.csv`, content);
  return keptUnlessCancelled(services, `${name}.csv`, progress);
}
