import { agreeingTo } from '@/features/common/consent';
import type { Services } from '@/store/services';
import { allRows } from '@testing/backup';
import { addInvoice, addPayment, documentOf, lump } from '@testing/documents';
import { servicesFor, VAT_REGISTERED } from '@testing/services';
import { addClosingCredit, addCredit, addOverbilledQuote, addTransfer } from '@testing/settling';

import { voidCredit } from './credits';
import { deletePayment, keepBackCis, savePayment } from './payments';
import { saveShortPayment } from './shortPayments';
import { undoWriteOff, writeOffBalance } from './writeOffs';

const [date, TODAY] = ['2026-09-10', '2026-11-05'];
const paid = (amountMinor: number, day: string) => ({ amountMinor, date: day, method: 'cash' }) as const;

/** One of everything in September, seen from November. */
async function septemberBooks() {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true }, { today: date });
  const [id, lostId] = [await addInvoice(services, { lines: [lump(100_000)] }), await addInvoice(services)];
  const { clientId } = await documentOf(services, id);
  await keepBackCis(services, id, 'cis', date, 100);
  await writeOffBalance(services, lostId, date);
  const made = {
    paymentId: await addPayment(services, id, 10_000),
    transferId: await addTransfer(services, clientId, 10_000),
    creditId: await addCredit(services, id, 1000),
    quoteId: await addOverbilledQuote(services),
  };
  services.clock.day = TODAY;
  return { services, id, lostId, clientId, ...made, recentId: await addPayment(services, id, 500) };
}

type Save = (services: Services, books: Awaited<ReturnType<typeof septemberBooks>>) => Promise<unknown>;

it.each<[string, string, Save]>([
  ['a backdated payment', 'adds to', (s, { id }) => saveShortPayment(s, id, 'new', paid(100, date), null)],
  ['a backdated transfer', 'adds to', (s, { clientId }) => addTransfer(s, clientId, 100, { date })],
  ['a backdated credit', 'adds to', (s, { id }) => addCredit(s, id, 100, { date })],
  ['a backdated closing credit', 'adds to', (s, { quoteId }) => addClosingCredit(s, quoteId, date)],
  ['backdated extra CIS', 'adds to', (s, { id }) => keepBackCis(s, id, 'more', date, 100)],
  [
    'a payment dated into it',
    'adds to',
    (s, { id, recentId }) => savePayment(s, id, recentId, paid(500, date)),
  ],
  [
    'a payment dated out of it',
    'changes',
    (s, { id, paymentId }) => savePayment(s, id, paymentId, paid(10_000, TODAY)),
  ],
  ['a changed amount', 'changes', (s, { id, paymentId }) => savePayment(s, id, paymentId, paid(1, date))],
  [
    'an edited transfer',
    'changes',
    (s, { clientId, transferId }) => addTransfer(s, clientId, 1, { id: transferId, date }),
  ],
  ['a deleted payment', 'changes', (s, { paymentId }) => deletePayment(s, paymentId)],
  ['deleted extra CIS', 'changes', (s) => deletePayment(s, 'cis')],
  ['a voided credit', 'changes', (s, { creditId }) => voidCredit(s, creditId)],
  ['a write-off dated out of it', 'changes', (s, { lostId }) => writeOffBalance(s, lostId, TODAY)],
  ['an undone write-off', 'changes', (s, { lostId }) => undoWriteOff(s, lostId)],
])('saves %s only once told that it %s September', async (_name, effect, save) => {
  const books = await septemberBooks();
  const { services } = books;
  const message = `This ${effect} your figures for September 2026, which has ended.`;
  const before = await allRows(services);
  await expect(save(agreeingTo(services, []), books)).rejects.toMatchObject({ consent: { message } });
  expect(await allRows(services)).toEqual(before);
  await save(agreeingTo(services, [message]), books);
  expect(await allRows(services)).not.toEqual(before);
});

it('names the month of a backdated write-off', async () => {
  const services = await servicesFor();
  const id = await addInvoice(services, { issueDate: date });
  await expect(writeOffBalance(agreeingTo(services, []), id, date)).rejects.toThrow(
    'adds to your figures for September 2026',
  );
});

it("asks nothing about today's entries on an old invoice, or about how an old payment was made", async () => {
  const { services, id, paymentId } = await septemberBooks();
  const unasked = agreeingTo(services, []);
  await savePayment(unasked, id, paymentId, paid(10_000, date));
  await addPayment(unasked, id, 100);
  await addCredit(unasked, id, 100);
  await writeOffBalance(unasked, id, TODAY);
  expect((await documentOf(services, id)).status).toBe('writtenOff');
});
