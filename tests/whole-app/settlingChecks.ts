import { documents } from '@/data/documents/tables';
import { balanceNow, balanceOn, takenOff } from '@/data/settling/balance';
import { daysAfter } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { balanceOf, daysLate, isIssuedAndNotVoid, isOwing } from '@/domain/documents/status';
import type { StoredDocument } from '@/domain/documents/types';
import { loadClientOwing } from '@/features/clients/account';
import { loadSummary } from '@/features/exports/summary';
import { loadHome } from '@/features/overview/loaders';
import type { TestServices } from '@testing/services';

import type { AllRecords } from './records';

const amountOf = (events: { amountMinor: number }[]) => sumOf(events, (event) => event.amountMinor);

function eventsOf(all: AllRecords, invoice: StoredDocument, upTo = '9999') {
  const own = <Event extends { documentId: string; date: string }>(events: Event[]) =>
    events.filter(({ documentId, date }) => documentId === invoice.id && date <= upTo);
  const [payments, writeOffs] = [own(all.payments), own(all.writeOffs)];
  const credits = own(all.credits).filter(({ isVoid }) => !isVoid);
  const cisKept = sumOf(payments, (payment) => payment.cisKeptMinor);
  const every = [...payments, ...credits, ...writeOffs];
  return {
    payments,
    credits,
    writeOffs,
    every,
    cisKept,
    balance: invoice.totalMinor - amountOf(every) - cisKept,
  };
}

/** The net of the invoice's credits and write-off. */
export function netTakenOff(all: AllRecords, invoice: StoredDocument) {
  const { credits, writeOffs } = eventsOf(all, invoice);
  return sumOf([...credits, ...writeOffs], (event) => event.netMinor);
}

function checkShares(all: AllRecords, invoice: StoredDocument) {
  const { payments, credits, writeOffs, every, cisKept, balance } = eventsOf(all, invoice);
  expect(invoice).toMatchObject({
    paidMinor: amountOf(payments),
    creditedMinor: amountOf(credits),
    writtenOffMinor: amountOf(writeOffs),
    cisKeptMinor: cisKept,
  });
  expect([isOwing(invoice), invoice.settledOn === null]).toEqual([balance > 0, balance > 0]);
  expect(every.map((event) => event.netMinor + event.taxMinor - event.cisMinor)).toEqual(
    every.map((event) => event.amountMinor),
  );
  for (const credit of credits) {
    const rates = all.creditRates.filter(({ creditId }) => creditId === credit.id);
    expect([sumOf(rates, (rate) => rate.netMinor), sumOf(rates, (rate) => rate.taxMinor)]).toEqual([
      credit.netMinor,
      credit.taxMinor + credit.reverseChargeMinor,
    ]);
  }
  if (balance > 0 || invoice.totalMinor === 0) return;
  const parts = ['netMinor', 'taxMinor', 'reverseChargeMinor', 'cisMinor'] as const;
  expect(parts.map((part) => sumOf(every, (event) => event[part]))).toEqual([
    invoice.subtotalMinor,
    invoice.taxMinor,
    invoice.reverseChargeMinor,
    invoice.cisMinor + cisKept,
  ]);
}

/** The SQL for a balance against a plain recount, on days around what happened. None is below 0. */
async function checkBalances({ db }: TestServices, all: AllRecords, invoices: StoredDocument[]) {
  const days = [all.credits, all.payments, all.writeOffs].flatMap((events) =>
    events.slice(-1).map(({ date }) => date),
  );
  for (const day of ['9999', ...days.flatMap((date) => [daysAfter(date, -1), date])]) {
    const rows = await db
      .select({ id: documents.id, now: balanceNow(), then: balanceOn(day), netOff: takenOff('net') })
      .from(documents);
    for (const invoice of invoices) {
      const { payments, balance } = eventsOf(all, invoice, day);
      expect(rows.find(({ id }) => id === invoice.id)).toEqual({
        id: invoice.id,
        now: balanceOf(invoice),
        then: balance,
        netOff: netTakenOff(all, invoice),
      });
      expect(Math.min(balance, amountOf(payments))).toBeGreaterThanOrEqual(0);
    }
  }
}

/** A transfer's shares have one client, date and method, and each is on an invoice of its own. */
function checkTransfers(all: AllRecords, invoices: StoredDocument[]) {
  for (const id of new Set(all.payments.flatMap(({ transferId }) => transferId ?? []))) {
    const shares = all.payments.filter(({ transferId }) => transferId === id);
    const paid = invoices.filter((invoice) => shares.some(({ documentId }) => documentId === invoice.id));
    expect(paid).toHaveLength(shares.length);
    expect(new Set(paid.map(({ clientId }) => clientId)).size).toBe(1);
    expect(new Set(shares.map(({ date, method }) => date + method)).size).toBe(1);
  }
}

export async function checkSettling(services: TestServices, all: AllRecords) {
  const invoices = all.documents.filter(
    (document) => document.type === 'invoice' && isIssuedAndNotVoid(document),
  );
  for (const invoice of invoices) checkShares(all, invoice);
  await checkBalances(services, all, invoices);
  checkTransfers(all, invoices);

  const { unpaid, overdue } = (await loadHome(services)).tallies;
  const late = invoices.filter((invoice) => daysLate(invoice, services.clock.today()) > 0);
  expect([unpaid.amountMinor + overdue.amountMinor, overdue.amountMinor]).toEqual([
    sumOf(invoices, balanceOf),
    sumOf(late, balanceOf),
  ]);
  const accounts = await Promise.all(all.clients.map(({ id }) => loadClientOwing(services, id)));
  expect([sumOf(accounts, (one) => one.owedMinor), sumOf(accounts, (one) => one.lateMinor)]).toEqual([
    unpaid.amountMinor + overdue.amountMinor,
    overdue.amountMinor,
  ]);
}

/** Runs an action of that date, and holds that the summaries of periods which ended before it stay as they were. */
export async function leavingEarlierPeriods(
  services: TestServices,
  date: string,
  action: () => Promise<unknown>,
) {
  const to = daysAfter(date, -1);
  const summaries = () =>
    Promise.all(
      [to, daysAfter(to, -90), daysAfter(to, -800)].map((from) => loadSummary(services, { from, to })),
    );
  const before = await summaries();
  await action();
  expect(await summaries()).toEqual(before);
}
