import { balanceOf } from '@/domain/documents/status';
import { agreeingTo } from '@/features/common/consent';
import { correctDocument } from '@/features/documents/copies';
import { issueDocument } from '@/features/documents/issuing';
import { addInvoice, addPayment, documentOf, lump } from '@testing/documents';
import { exportedRows } from '@testing/exports';
import { addClient, addJob, servicesFor } from '@testing/services';
import { addTransfer } from '@testing/settling';

import { deletePayment, keepBackCis, restorePayment, savePayment } from './payments';

/** A contractor who owes £1,040 for each of three weeks. */
async function threeWeeks() {
  const services = await servicesFor({ cisEnabled: true });
  const clientId = await addClient(services);
  const jobId = await addJob(services, { clientId });
  const ids: string[] = [];
  for (const issueDate of ['2026-12-04', '2026-12-11', '2026-12-18'])
    ids.push(await addInvoice(services, { jobId, issueDate, lines: [lump(130_000)] }));
  return {
    services,
    ids,
    pay: (amount: number, details?: Parameters<typeof addTransfer>[3]) =>
      addTransfer(services, clientId, amount, { id: 'transfer', ...details }),
    sharing: (...amounts: number[]) => ({
      shares: amounts.map((amountMinor, at) => ({ documentId: ids[at]!, amountMinor })),
    }),
    shares: () => services.records.read(({ payments }) => payments.inTransfer('transfer')),
    balances: () => Promise.all(ids.map(async (id) => balanceOf(await documentOf(services, id)))),
    income: async () => (await exportedRows(services, 'income')).map((row) => row['Whole payment']),
    clientId,
  };
}

it('leaves £120 on the newest of three after £3,000, once, and names the whole sum in Income', async () => {
  const { pay, balances, income } = await threeWeeks();
  await pay(300_000);
  await pay(300_000);
  expect(await balances()).toEqual([0, 0, 12_000]);
  expect(await income()).toEqual(['3000.00', '3000.00', '3000.00']);
});

it.each([
  [312_001, [104_000, 104_000, 104_001], 'amount', 'The most you can record is £3,120.00.'],
  [0, [0, 0, 0], 'amount', 'Enter more than 0.'],
  [200_000, [104_000, 104_000, 0], 'amount', '£80.00 more than the payment'],
  [200_000, [104_000, 0, 0], 'amount', '£960.00 less than the payment'],
  [200_000, [95_999, 104_001, 0], 'shares.1', 'The most you can record is £1,040.00.'],
  [100_000, [104_000, 0, -4000], 'shares.2', 'Enter more than 0.'],
])('refuses %i shared as %j beside %s', async (amount, amounts, field, message) => {
  const { pay, sharing, shares } = await threeWeeks();
  await expect(pay(amount, sharing(...amounts))).rejects.toMatchObject({
    field,
    message: expect.stringContaining(message),
  });
  expect(await shares()).toEqual([]);
});

it("puts no share on another client's invoice", async () => {
  const { services, pay } = await threeWeeks();
  const shares = [{ documentId: await addInvoice(services), amountMinor: 100 }];
  await expect(pay(100, { shares })).rejects.toThrow('owes nothing on that invoice');
});

it('leaves no stale share after an edit', async () => {
  const { pay, sharing, balances, income } = await threeWeeks();
  await pay(300_000);
  await pay(150_000, sharing(0, 50_000, 100_000));
  expect([await balances(), await income()]).toEqual([
    [104_000, 54_000, 4000],
    ['1500.00', '1500.00'],
  ]);
  await pay(100);
  expect([await balances(), await income()]).toEqual([[103_900, 104_000, 104_000], ['']]);
});

it('shares out a payment that was first recorded on one invoice', async () => {
  const { services, ids, pay, balances, income } = await threeWeeks();
  await pay(150_000, { id: await addPayment(services, ids[0]!, 104_000) });
  expect([await balances(), await income()]).toEqual([
    [0, 58_000, 104_000],
    ['1500.00', '1500.00'],
  ]);
});

it('keeps one date and method, even for a share that was deleted and put back meanwhile', async () => {
  const { services, pay, shares } = await threeWeeks();
  await pay(300_000);
  const [first, second] = await shares();
  const removed = await deletePayment(services, second!.id);
  const changed = { date: '2027-01-02', method: 'cash' } as const;
  await savePayment(services, first!.documentId, first!.id, { ...changed, amountMinor: first!.amountMinor });
  await restorePayment(services, removed);
  expect(await shares()).toMatchObject([changed, changed, changed]);
});

it('deletes one share or all, and Undo puts them back', async () => {
  const { services, pay, shares, balances, income } = await threeWeeks();
  await pay(300_000);
  const [first, second] = await shares();
  await deletePayment(services, first!.id);
  expect(await income()).toEqual(['1960.00', '1960.00']);
  const removed = await deletePayment(services, second!.id, { allShares: true });
  expect(await balances()).toEqual([104_000, 104_000, 104_000]);
  await restorePayment(services, removed);
  expect(await balances()).toEqual([104_000, 0, 12_000]);
});

it('asks before an edit leaves extra CIS with no payment', async () => {
  const { services, clientId, ids, pay } = await threeWeeks();
  await pay(300_000);
  await keepBackCis(services, ids[2]!, 'cis', services.clock.today());
  await expect(addTransfer(agreeingTo(services, []), clientId, 100, { id: 'transfer' })).rejects.toThrow(
    'INV-0003 loses this payment, but its £120.00 of extra CIS stays',
  );
});

it('follows an invoice to its correction', async () => {
  const { services, ids, pay, shares } = await threeWeeks();
  await pay(300_000);
  const correction = await correctDocument(services, ids[0]!);
  await issueDocument(services, correction);
  expect((await shares()).map(({ documentId }) => documentId).sort()).toEqual(
    [correction, ids[1], ids[2]].sort(),
  );
});
