import type { ClientAccount, Owing } from '@/domain/clients/account';
import { Refusal, requireRecord } from '@/domain/common/refusal';
import type { Id, StoredPath } from '@/domain/common/types';
import { shareFile } from '@/features/common/sharedFiles';
import { previewFile, printPage } from '@/features/documents/printing';
import { statementPage, statementTitle, type Statement } from '@/lib/settling/statementPage';
import type { Services } from '@/store/services';

export const INVOICES_AT_A_TIME = 30;

export function loadClientOwing({ records, clock }: Services, id: Id): Promise<Owing> {
  return records.read(({ clientInvoices }) => clientInvoices.owing(id, clock.today()));
}

export function loadClientAccount(
  { records, clock }: Services,
  { id, invoices = INVOICES_AT_A_TIME }: { id: Id; invoices?: number },
): Promise<ClientAccount> {
  return records.read(async ({ clients, clientInvoices }) => ({
    client: requireRecord(await clients.find(id), 'client'),
    ...(await clientInvoices.owing(id, clock.today())),
    unpaid: await clientInvoices.unpaid(id, invoices),
    jobs: await clients.jobsOf(id),
  }));
}

export function loadStatement({ records, clock }: Services, id: Id): Promise<Statement> {
  return records.read(async ({ business, clients, clientInvoices }) => ({
    business: await business.get(),
    client: requireRecord(await clients.find(id), 'client'),
    rows: await clientInvoices.statement(id),
    today: clock.today(),
  }));
}

async function printStatement(services: Services, clientId: Id): Promise<StoredPath> {
  const statement = await loadStatement(services, clientId);
  if (statement.rows.length === 0) throw new Refusal(`${statement.client.name} owes you nothing.`);
  const { business, client } = statement;
  const parties = { business, client, job: { name: '', siteAddress: '' }, currency: business.currency };
  return printPage(services, parties, statementTitle(statement), ({ logo }) =>
    statementPage(statement, logo),
  );
}

export async function previewStatement(services: Services, clientId: Id): Promise<void> {
  await previewFile(services, await printStatement(services, clientId));
}

export async function sendStatement(services: Services, clientId: Id): Promise<void> {
  await shareFile(services, await printStatement(services, clientId));
}
