import { daysAfter, daysBetween } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { amountOf } from '@/domain/documents/parts';
import { balanceOf, isIssuedAndNotVoid, isOwing } from '@/domain/documents/status';
import { LINE_KINDS } from '@/domain/documents/types';
import { mostCreditable } from '@/domain/settling/allowed';
import { creditableParts } from '@/domain/settling/credits';
import type { Rest } from '@/domain/settling/shortfall';
import { loadDocument } from '@/features/documents/view';
import { voidCredit } from '@/features/settling/credits';
import * as followUps from '@/features/settling/followUps';
import * as payments from '@/features/settling/payments';
import { saveQuickInvoice } from '@/features/settling/quickInvoice';
import { saveShortPayment } from '@/features/settling/shortPayments';
import { loadTransferChoices } from '@/features/settling/transfers';
import { undoWriteOff, writeOffBalance } from '@/features/settling/writeOffs';
import { addAcceptedQuote, addInvoice, addPayment, lump } from '@testing/documents';
import { bill, leftOn, percent } from '@testing/pricing';
import type { TestServices } from '@testing/services';
import { addClosingCredit, addCredit, addTransfer, moveToZeroRate, quickInvoice } from '@testing/settling';

import { one, type Move } from './picking';
import type { AllRecords } from './records';
import { leavingEarlierPeriods } from './settlingChecks';

const owing = (all: AllRecords, n: number) => one(all.documents.filter(isOwing), n >> 3);
const inForce = (all: AllRecords, n: number) =>
  one(
    all.documents.filter((d) => d.type === 'invoice' && isIssuedAndNotVoid(d)),
    n >> 3,
  );

/** A day from the invoice's own up to today. */
const daySince = ({ clock }: TestServices, { issueDate }: { issueDate: string }, n: number) =>
  daysAfter(issueDate, (n >> 2) % (Math.max(0, daysBetween(issueDate, clock.today())) + 1));

/** All of it, a few pence, or anything between. */
const partOf = (most: number, n: number) => one([most, 1 + (n % 5), n % (most + 1), n % (most + 1)], n >> 6);

const anyScope = (n: number) => ({ allShares: n % 2 === 0, withExtraCis: n % 3 === 0 });

const sharesOf = ({ records }: TestServices, id: string) =>
  records.read((repos) => repos.payments.inTransfer(id));

/** Whether new or edited, its shares come to the payment and no more. */
async function saveAnyTransfer(s: TestServices, clientId: string, id: string, n: number) {
  const { invoices } = await loadTransferChoices(s, { clientId, transferId: id });
  const amount = partOf(
    sumOf(invoices, ({ mostMinor }) => mostMinor),
    n,
  );
  await addTransfer(s, clientId, amount, { id, date: daysAfter(s.clock.today(), -(n % 40)) });
  expect(amountOf(await sharesOf(s, id))).toBe(amount);
}

export const SETTLING_MOVES: Record<string, Move> = {
  invoiceAtMixedRates(s, all, n) {
    const lines = LINE_KINDS.map((kind, at) =>
      lump(1 + ((n * (at + 3)) % 9973), {
        kind,
        taxRate: one([null, '5', '0'], n >> at),
        taxable: n % 11 !== at,
      }),
    );
    const issueDate = daysAfter(s.clock.today(), -(n % 200));
    const jobId = one(all.jobs, n >> 4).id;
    return addInvoice(s, { jobId, lines, issueDate, deductsCis: n % 3 > 0, reverseCharge: n % 5 === 0 });
  },
  quickInvoice: (s, _all, n) =>
    saveQuickInvoice(
      s,
      s.newId(),
      quickInvoice(s, {
        priceMinor: 1 + (n % 50_000),
        deductsCis: n % 3 === 0,
        paidBy: n % 2 ? 'cash' : null,
      }),
    ),
  pay(s, all, n) {
    const invoice = owing(all, n);
    const date = daysAfter(s.clock.today(), -((n >> 2) % 400));
    return addPayment(s, invoice.id, partOf(balanceOf(invoice), n), { date });
  },
  payShort(s, all, n) {
    const invoice = owing(all, n);
    const date = daySince(s, invoice, n);
    const agreedDueDate = daysAfter(s.clock.today(), n % 90);
    const rest = one<Rest>(
      [
        { remedy: 'credit', reason: 'Snags' },
        { remedy: 'writeOff' },
        { remedy: 'cis' },
        { remedy: 'later', agreedDueDate },
      ],
      n,
    );
    const payment = { date, amountMinor: n % balanceOf(invoice), method: 'bank' } as const;
    return leavingEarlierPeriods(s, date, () => saveShortPayment(s, invoice.id, s.newId(), payment, rest));
  },
  editPayment(s, all, n) {
    const payment = one(all.payments, n >> 3);
    const invoice = all.documents.find(({ id }) => id === payment.documentId)!;
    const amountMinor = partOf(Math.abs(payment.amountMinor) + balanceOf(invoice), n);
    const date = n % 3 ? payment.date : daySince(s, invoice, n);
    return payments.savePayment(s, invoice.id, payment.id, { amountMinor, date, method: 'cash' });
  },
  transfer: (s, all, n) => saveAnyTransfer(s, owing(all, n).clientId, s.newId(), n),
  editTransfer(s, all, n) {
    const { id, transferId, documentId } = one(
      all.payments.filter(({ amountMinor }) => amountMinor > 0),
      n >> 3,
    );
    const { clientId } = all.documents.find((document) => document.id === documentId)!;
    return saveAnyTransfer(s, clientId, transferId ?? id, n);
  },
  async unpay(s, all, n) {
    const { id, transferId } = one(all.payments, n >> 2);
    await payments.deletePayment(s, id, anyScope(n));
    if (transferId !== null && anyScope(n).allShares) expect(await sharesOf(s, transferId)).toEqual([]);
  },
  undoPayment: async (s, all, n) =>
    payments.restorePayment(s, await payments.deletePayment(s, one(all.payments, n >> 2).id, anyScope(n))),
  credit(s, all, n) {
    const invoice = inForce(all, n);
    const date = n % 2 ? s.clock.today() : daySince(s, invoice, n);
    return leavingEarlierPeriods(s, date, () =>
      addCredit(s, invoice.id, partOf(mostCreditable(invoice), n), {
        date,
        isBilledLater: invoice.sourceQuoteId !== null && n % 3 > 0,
      }),
    );
  },
  async creditPart(s, all, n) {
    const invoice = inForce(all, n);
    const part = one(creditableParts(await loadDocument(s, invoice.id)), n);
    const parts = [{ ...part, amountMinor: partOf(part.amountMinor, n) }];
    const date = s.clock.today();
    return leavingEarlierPeriods(s, date, () => addCredit(s, invoice.id, 0, { date, parts }));
  },
  async closeQuote(s, _all, n) {
    const quoteId = await addAcceptedQuote(s, { lines: [lump(1_000_000)] });
    for (const share of ['50', '47.5']) {
      const { id, totalMinor } = await bill(s, quoteId, percent(share));
      await addPayment(s, id, totalMinor - (n % 2) * (n % 90_000));
    }
    await moveToZeroRate(s, quoteId);
    await leavingEarlierPeriods(s, s.clock.today(), () => addClosingCredit(s, quoteId));
    expect(await leftOn(s, quoteId)).toBe(0);
  },
  voidCredit(s, all, n) {
    const { id, date } = one(all.credits, n);
    return leavingEarlierPeriods(s, date, () => voidCredit(s, id));
  },
  writeOff(s, all, n) {
    const invoice = owing(all, n);
    const date = daySince(s, invoice, n);
    return leavingEarlierPeriods(s, date, () => writeOffBalance(s, invoice.id, date));
  },
  reopen(s, all, n) {
    const { documentId, date } = one(all.writeOffs, n);
    return leavingEarlierPeriods(s, date, () => undoWriteOff(s, documentId));
  },
  keepCis(s, all, n) {
    const invoice = owing(all, n);
    return payments.keepBackCis(s, invoice.id, s.newId(), s.clock.today(), partOf(balanceOf(invoice), n));
  },
  laterDate: (s, all, n) => followUps.agreeLaterDate(s, owing(all, n).id, daysAfter(s.clock.today(), n % 90)),
  remind: (s, all, n) => followUps.sendReminder(s, owing(all, n).id),
  dropFollowUp(s, all, n) {
    const { documentId, id } = one(all.followUps, n);
    return followUps.removeFollowUp(s, documentId, id);
  },
};
