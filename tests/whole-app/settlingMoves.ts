import { daysAfter, daysBetween } from '@/domain/common/days';
import { balanceOf, isIssuedAndNotVoid, isOwing } from '@/domain/documents/status';
import { LINE_KINDS } from '@/domain/documents/types';
import { mostCreditable } from '@/domain/settling/allowed';
import type { Rest } from '@/domain/settling/shortfall';
import { voidCredit } from '@/features/settling/credits';
import * as followUps from '@/features/settling/followUps';
import * as payments from '@/features/settling/payments';
import { saveQuickInvoice } from '@/features/settling/quickInvoice';
import { saveShortPayment } from '@/features/settling/shortPayments';
import { undoWriteOff, writeOffBalance } from '@/features/settling/writeOffs';
import { addInvoice, addPayment, lump } from '@testing/documents';
import type { TestServices } from '@testing/services';
import { addCredit, quickInvoice } from '@testing/settling';

import { one, type Move } from './picking';
import type { AllRecords } from './records';
import { leavingEarlierPeriods } from './settlingChecks';

const owing = (all: AllRecords, n: number) => one(all.documents.filter(isOwing), n >> 3);

/** A day from the invoice's own up to today. */
const daySince = ({ clock }: TestServices, { issueDate }: { issueDate: string }, n: number) =>
  daysAfter(issueDate, (n >> 2) % (Math.max(0, daysBetween(issueDate, clock.today())) + 1));

/** All of it, a few pence, or anything between. */
const partOf = (most: number, n: number) => one([most, 1 + (n % 5), n % (most + 1), n % (most + 1)], n >> 6);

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
  unpay: (s, all, n) => payments.deletePayment(s, one(all.payments, n).id),
  undoPayment: async (s, all, n) =>
    payments.restorePayment(s, await payments.deletePayment(s, one(all.payments, n).id)),
  credit(s, all, n) {
    const invoice = one(
      all.documents.filter((d) => d.type === 'invoice' && isIssuedAndNotVoid(d)),
      n >> 3,
    );
    const date = n % 2 ? s.clock.today() : daySince(s, invoice, n);
    return leavingEarlierPeriods(s, date, () =>
      addCredit(s, invoice.id, partOf(mostCreditable(invoice), n), { date }),
    );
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
  keepCis: (s, all, n) => payments.keepBackCis(s, owing(all, n).id, s.newId(), s.clock.today()),
  laterDate: (s, all, n) => followUps.agreeLaterDate(s, owing(all, n).id, daysAfter(s.clock.today(), n % 90)),
  remind: (s, all, n) => followUps.sendReminder(s, owing(all, n).id),
  dropFollowUp(s, all, n) {
    const { documentId, id } = one(all.followUps, n);
    return followUps.removeFollowUp(s, documentId, id);
  },
};
