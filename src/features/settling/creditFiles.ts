import type { Repos } from '@/data/repos';
import { requireRecord } from '@/domain/common/refusal';
import type { Id, StoredPath } from '@/domain/common/types';
import { addCredits } from '@/domain/settling/closingCredit';
import { paidBackWith } from '@/domain/settling/events';
import { shareFile } from '@/features/common/sharedFiles';
import { previewFile, printPage } from '@/features/documents/printing';
import { loadPrintable } from '@/features/documents/view';
import { creditPage, creditTitle, type PrintableCredit } from '@/lib/settling/creditPage';
import type { Services } from '@/store/services';

async function wholeNote(repos: Repos, id: Id): Promise<PrintableCredit> {
  const { number } = requireRecord(await repos.credits.find(id), 'credit note');
  const rows = await repos.credits.numbered(number);
  const holder = requireRecord(rows.find(({ unbilled }) => unbilled.length > 0) ?? rows[0], 'credit note');
  let paidBackMinor = 0;
  for (const row of rows) paidBackMinor += paidBackWith(row, await repos.payments.of(row.documentId));
  return { ...holder, ...(rows.length > 1 && addCredits(rows)), paidBackMinor };
}

async function printCredit(services: Services, id: Id): Promise<StoredPath> {
  const credit = await services.records.read((repos) => wholeNote(repos, id));
  const invoice = await loadPrintable(services, credit.documentId);
  return printPage(services, invoice.parties, creditTitle(invoice, credit), (options) =>
    creditPage(invoice, credit, options),
  );
}

export async function previewCredit(services: Services, id: Id): Promise<void> {
  await previewFile(services, await printCredit(services, id));
}

export async function sendCredit(services: Services, id: Id): Promise<void> {
  await shareFile(services, await printCredit(services, id));
}
