// Every route to an invoice, on so few jobs and words that they keep meeting, with costs edited in between.
import { daysAfter } from '@/domain/common/days';
import { isOwing } from '@/domain/documents/status';
import type { StoredDocument } from '@/domain/documents/types';
import { updateCostLines } from '@/features/costing/follow';
import { saveLabour } from '@/features/costing/labour';
import { deleteMaterial, saveMaterial } from '@/features/costing/materials';
import { billCosts, pullCosts } from '@/features/costing/pull';
import * as copies from '@/features/documents/copies';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { startInvoice } from '@/features/documents/newInvoice';
import { setSchedule } from '@/features/documents/pricing';
import { sendDocument } from '@/features/documents/sending';
import { saveReceipt } from '@/features/receipts/actions';
import { saveQuickInvoice } from '@/features/settling/quickInvoice';
import { addLabour, addMaterial } from '@testing/costing';
import { addDraft, addPayment, lump } from '@testing/documents';
import { agree } from '@testing/pricing';
import { addReceipt } from '@testing/receipts';
import type { TestServices } from '@testing/services';
import { quickInvoice } from '@testing/settling';

import { one, type Move } from './picking';
import type { AllRecords } from './records';
import { invoicesIn } from './reviewChecks';

export const MARK_UP = 10;

const jobOf = (all: AllRecords) => all.jobs.find(({ name }) => name === 'Kitchen extension')!;
const idOf = (all: AllRecords, n: number, fits: (document: StoredDocument) => boolean) =>
  one(all.documents.filter(fits), n >> 4).id;
const isDraft = ({ status }: StoredDocument) => status === 'draft';
const workFrom = (n: number) => one(['Brickwork', 'Repair to gutter'], n >> 7);
const recentDay = ({ clock }: TestServices, n: number) =>
  daysAfter(clock.today(), -one([0, 0, 0, 20], n >> 9));
const withVat = (n: number) => ({ totalMinor: 6 * (5000 + (n % 5000)), taxMinor: 5000 + (n % 5000) });

/** Sends the draft, marks it sent, or leaves it for later. */
const finishing =
  (start: (...args: Parameters<Move>) => Promise<string>): Move =>
  async (s, all, n) => {
    const id = await start(s, all, n);
    await one([sendDocument, issueDocument, null], n)?.(s, id);
  };

export const ROUTES: Record<string, Move> = {
  typed: finishing((s, all, n) =>
    addDraft(s, 'invoice', {
      jobId: jobOf(all).id,
      lines: [lump(15_000, { description: workFrom(n) })],
      issueDate: recentDay(s, n),
    }),
  ),
  costs: finishing(async (s, all, n) => {
    const jobId = jobOf(all).id;
    const added = [await addLabour(s, jobId), await addReceipt(s, { jobId, ...withVat(n) })];
    const saved = [...all.labour, ...all.materials, ...all.receipts].map((row) => row.id);
    const isFromJob = n % 2 === 0;
    const id = isFromJob ? s.newId() : await startInvoice(s, jobId, { isOtherWork: false });
    const chosen = [[...saved, ...added], `${MARK_UP}`] as const;
    await (isFromJob ? billCosts(s, { id, jobId }, ...chosen) : pullCosts(s, id, ...chosen));
    return id;
  }),
  stage: finishing((s, all, n) =>
    copies.convertQuote(
      s,
      idOf(all, n, ({ status }) => status === 'accepted'),
      n % 2 ? { kind: 'scheduled' } : { kind: 'amount', amountMinor: 9000 },
    ),
  ),
  duplicate: finishing((s, all, n) =>
    copies.duplicateDocument(
      s,
      idOf(all, n, ({ type }) => type === 'invoice'),
    ),
  ),
  correct: finishing((s, all, n) => copies.correctDocument(s, one(invoicesIn(all), n >> 4).id)),
  reissue: finishing((s, all, n) =>
    copies.reissueInvoice(
      s,
      idOf(all, n, ({ status }) => status === 'void'),
    ),
  ),
  quick(s, all, n) {
    const details = { clientId: jobOf(all).clientId, work: workFrom(n), date: recentDay(s, n) };
    const invoice = quickInvoice(s, { ...details, paidBy: n % 2 ? 'cash' : null });
    return saveQuickInvoice(s, s.newId(), invoice, n % 5 ? 'issued' : 'draft');
  },
  waitingDraft: (s, all, n) => issueDocument(s, idOf(all, n, isDraft)),
  async matchedDraft(s, all, n) {
    const id = idOf(all, n, isDraft);
    await updateCostLines(s, id);
    await issueDocument(s, id);
  },
};

export const BETWEEN_ROUTES: Record<string, Move> = {
  async quote(s, all) {
    const id = await addDraft(s, 'quote', { jobId: jobOf(all).id });
    await setSchedule(s, id, [
      { name: 'Deposit on order', percent: '20' },
      { name: 'Roof on', percent: '30' },
      { name: 'On completion', percent: '50' },
    ]);
    await agree(s, id);
  },
  void: (s, all, n) => voidDocument(s, one(invoicesIn(all), n).id),
  pay: (s, all, n) => addPayment(s, idOf(all, n, isOwing), 1000, { date: recentDay(s, n) }),
  editLabour(s, all, n) {
    const saved = one(all.labour, n >> 4);
    return saveLabour(s, saved.id, { ...saved, hours: `${1 + (n % 9)}` });
  },
  editReceipt(s, all, n) {
    const { id, ...saved } = one(all.receipts, n >> 4);
    return saveReceipt(s, id, { ...saved, ...withVat(n) });
  },
  nameMaterial(s, all, n) {
    const { id: receiptId, totalMinor } = one(all.receipts, n >> 4);
    return addMaterial(s, jobOf(all).id, {
      receiptId,
      unitCostMinor: n % 3 ? 1200 + (n % 9000) : totalMinor,
    });
  },
  editMaterial(s, all, n) {
    const saved = one(all.materials, n >> 4);
    return n % 4
      ? saveMaterial(s, saved.id, { ...saved, unitCostMinor: 1200 + (n % 9000) })
      : deleteMaterial(s, saved.id);
  },
  wait: async (s, _all, n) => void (s.clock.day = daysAfter(s.clock.day, n % 20)),
};
