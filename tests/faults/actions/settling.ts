import { creditableParts } from '@/domain/settling/credits';
import type { Rest } from '@/domain/settling/shortfall';
import { sendStatement } from '@/features/clients/account';
import { loadDocument } from '@/features/documents/view';
import { sendCredit } from '@/features/settling/creditFiles';
import { voidCredit } from '@/features/settling/credits';
import * as followUps from '@/features/settling/followUps';
import * as payments from '@/features/settling/payments';
import { saveQuickInvoice } from '@/features/settling/quickInvoice';
import { saveShortPayment } from '@/features/settling/shortPayments';
import { undoWriteOff, writeOffBalance } from '@/features/settling/writeOffs';
import { addAcceptedQuote, addInvoice, addPayment } from '@testing/documents';
import { bill, percent } from '@testing/pricing';
import { addClient, addJob, type TestServices } from '@testing/services';
import {
  addClosingCredit,
  addCredit,
  addOverbilledQuote,
  addTransfer,
  quickInvoice,
} from '@testing/settling';

import { given, type Arrange, type Sample } from './arrange';

const LATER = '2027-06-01';
const RESTS: Rest[] = [
  { remedy: 'credit', reason: 'Snags' },
  { remedy: 'writeOff' },
  { remedy: 'later', agreedDueDate: LATER },
  { remedy: 'cis' },
];

const onInvoice =
  (act: (app: TestServices, invoiceId: string) => Promise<unknown>): Arrange =>
  (app, { invoiceId }) =>
  () =>
    act(app, invoiceId);

const creditInFull = async (app: TestServices, { invoiceId }: Pick<Sample, 'invoiceId'>) =>
  addCredit(app, invoiceId, (await loadDocument(app, invoiceId)).document.totalMinor);

async function laterDate(app: TestServices, { invoiceId }: Sample) {
  await followUps.agreeLaterDate(app, invoiceId, LATER);
  return (await loadDocument(app, invoiceId)).followUps[0].id;
}

async function paidDeposit(app: TestServices) {
  const { id, totalMinor } = await bill(app, await addAcceptedQuote(app), percent('30'));
  await addPayment(app, id, totalMinor);
  return id;
}

async function owingOnTwo(app: TestServices) {
  const clientId = await addClient(app);
  for (const name of ['Plot 1', 'Plot 2'])
    await addInvoice(app, { jobId: await addJob(app, { clientId, name }) });
  return clientId;
}

async function paidOnTwo(app: TestServices) {
  const clientId = await owingOnTwo(app);
  const id = await addTransfer(app, clientId, 70_000);
  const [share] = await app.records.read((repos) => repos.payments.inTransfer(id));
  return { clientId, id, shareId: share.id };
}

export const SETTLING: Record<string, Arrange> = {
  ...Object.fromEntries(
    RESTS.map((rest) => [
      `record a short payment, with the rest as ${rest.remedy}`,
      onInvoice((app, id) =>
        saveShortPayment(
          app,
          id,
          'payment',
          { amountMinor: 100, date: app.clock.today(), method: 'cash' },
          rest,
        ),
      ),
    ]),
  ),
  'undo deleting a payment': given(
    (app, { paymentId }) => payments.deletePayment(app, paymentId),
    (app, removed) => payments.restorePayment(app, removed),
  ),
  'credit an invoice and pay money back': onInvoice((app, invoiceId) => creditInFull(app, { invoiceId })),
  'send a credit note': given(creditInFull, (app, id) => sendCredit(app, id)),
  'void a credit note': given(creditInFull, (app, id) => voidCredit(app, id)),
  'credit one part of an invoice': given(
    async (app, { invoiceId }) => creditableParts(await loadDocument(app, invoiceId)).slice(0, 1),
    (app, parts, { invoiceId }) => addCredit(app, invoiceId, 0, { parts }),
  ),
  'pay back part of a deposit, to bill it later': given(paidDeposit, (app, id) =>
    addCredit(app, id, 1200, { isBilledLater: true }),
  ),
  'close a quote with a credit note': given(addOverbilledQuote, (app, id) => addClosingCredit(app, id)),
  'void the note that closed a quote': given(
    async (app) => addClosingCredit(app, await addOverbilledQuote(app)),
    (app, id) => voidCredit(app, id),
  ),
  'record one payment over two invoices': given(owingOnTwo, (app, id) => addTransfer(app, id, 70_000)),
  'edit a payment over two invoices down to one': given(paidOnTwo, (app, { clientId, id }) =>
    addTransfer(app, clientId, 100, { id }),
  ),
  'delete every share of a payment': given(paidOnTwo, (app, { shareId }) =>
    payments.deletePayment(app, shareId, { allShares: true }),
  ),
  'undo deleting every share': given(
    async (app) => payments.deletePayment(app, (await paidOnTwo(app)).shareId, { allShares: true }),
    (app, removed) => payments.restorePayment(app, removed),
  ),
  'send a statement': given(owingOnTwo, (app, id) => sendStatement(app, id)),
  'write a balance off': onInvoice((app, id) => writeOffBalance(app, id, app.clock.today())),
  'undo a write-off': given(
    (app, { invoiceId }) => writeOffBalance(app, invoiceId, app.clock.today()),
    (app, _none, { invoiceId }) => undoWriteOff(app, invoiceId),
  ),
  'close a balance as CIS': onInvoice((app, id) => payments.keepBackCis(app, id, 'cis', app.clock.today())),
  'agree a later date': onInvoice((app, id) => followUps.agreeLaterDate(app, id, LATER)),
  'delete a later date': given(laterDate, (app, id, { invoiceId }) =>
    followUps.removeFollowUp(app, invoiceId, id),
  ),
  'undo deleting a later date': given(
    async (app, sample) => followUps.removeFollowUp(app, sample.invoiceId, await laterDate(app, sample)),
    (app, removed) => followUps.restoreFollowUp(app, removed),
  ),
  'send a reminder': given(
    async (app) => (app.clock.day = LATER),
    (app, _day, { invoiceId }) => followUps.sendReminder(app, invoiceId),
  ),
  'make a paid quick invoice': (app) => () => saveQuickInvoice(app, 'quick', quickInvoice(app)),
};
