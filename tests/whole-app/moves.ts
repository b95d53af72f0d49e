import { daysAfter } from '@/domain/common/days';
import { isIssuedAndNotVoid } from '@/domain/documents/status';
import { LINE_KINDS } from '@/domain/documents/types';
import { VEHICLES } from '@/domain/mileage/types';
import { CATEGORIES } from '@/domain/receipts/types';
import { makeBackup } from '@/features/backup/backUp';
import { changeCurrency } from '@/features/business/changeCurrency';
import { deleteClient } from '@/features/clients/actions';
import { updateCostLines } from '@/features/costing/follow';
import { deleteLabour, restoreLabour, saveLabour } from '@/features/costing/labour';
import { deleteMaterial, restoreMaterial } from '@/features/costing/materials';
import { pullCosts } from '@/features/costing/pull';
import { convertQuote, correctDocument, duplicateDocument } from '@/features/documents/copies';
import { createDraft, deleteDraft, restoreDraft, setClientTax } from '@/features/documents/drafts';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { addLines } from '@/features/documents/lines';
import { deleteJob, saveJob } from '@/features/jobs/actions';
import { claimRunningCosts } from '@/features/exports/preferences';
import { deleteTrip, restoreTrip, saveOpeningMiles, saveRates, saveTrip } from '@/features/mileage/actions';
import { startMeasuring } from '@/features/mileage/tracking';
import { deleteReceipt, saveReceipt, undoDelete } from '@/features/receipts/actions';
import { restoreFrom, unwatched } from '@testing/backup';
import { addLabour, addMaterial } from '@testing/costing';
import { addAcceptedQuote, addInvoice, changeProfile, line } from '@testing/documents';
import { addReceipt, receiptDetails } from '@testing/receipts';
import { addJob, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { DAY_MOVES } from './dayMoves';
import { one, type Move } from './picking';
import { PRICING_MOVES } from './pricingMoves';
import type { AllRecords } from './records';
import { SCAN_MOVES } from './scanMoves';
import { SETTLING_MOVES } from './settlingMoves';

const idOrNone = (items: { id: string }[], n: number) => one([null, ...items.map(({ id }) => id)], n >> 3);
const pastDay = ({ clock }: TestServices, n: number) => daysAfter(clock.today(), -(n % 400));
const drafts = (all: AllRecords) => all.documents.filter(({ status }) => status === 'draft');
const issued = (all: AllRecords) => all.documents.filter(isIssuedAndNotVoid);
const linesFrom = (n: number) =>
  LINE_KINDS.map((kind, at) =>
    line({ kind, qty: `${at + 1}.5`, unitPriceMinor: (n * (at + 7)) % 9973, taxable: (n + at) % 4 > 0 }),
  );

const receiptFrom = (s: TestServices, all: AllRecords, n: number) => ({
  jobId: idOrNone(all.jobs, n),
  supplier: one(['Jewson', 'Café Tŷ 🧱', ''], n),
  date: pastDay(s, n),
  totalMinor: n % 50_000,
  taxMinor: Math.floor((n % 50_000) / 6),
  category: one(CATEGORIES, n >> 5),
  isRefund: n % 5 === 0,
});

const tripFrom = (s: TestServices, all: AllRecords, n: number) =>
  ({
    jobId: idOrNone(all.jobs, n),
    date: pastDay(s, n),
    distance: `${n % 1500}.125`,
    unit: n % 7 ? 'mi' : 'km',
    vehicle: n % 4 ? 'carVan' : one(VEHICLES, n),
    returnTrip: n % 3 === 0,
  }) as const;

async function billCosts(s: TestServices, all: AllRecords, n: number) {
  const id = await createDraft(s, one(all.jobs, n >> 2).id, n % 2 ? 'quote' : 'invoice');
  const everyRow = [...all.labour, ...all.materials, ...all.receipts].map((row) => row.id);
  await pullCosts(s, id, everyRow, `${n % 30}`);
  await setClientTax(s, id, { deductsCis: n % 3 > 0 });
  if (n % 5 > 1) await issueDocument(s, id);
}

export const MOVES: Record<string, Move> = {
  addJob: (s) => addJob(s),
  moveJob: (s, all, n) => {
    const job = one(all.jobs, n);
    return saveJob(s, job.id, { ...job, clientId: one(all.clients, n >> 4).id });
  },
  deleteJob: (s, all, n) => deleteJob(s, one(all.jobs, n).id),
  deleteClient: (s, all, n) => deleteClient(s, one(all.clients, n).id),

  addLabour: (s, all, n) =>
    addLabour(s, one(all.jobs, n).id, {
      hours: '7.5',
      rateMinor: n % 4001,
      paidTo: n % 3 ? null : 'Labourer',
    }),
  editLabour: (s, all, n) => {
    const saved = one(all.labour, n);
    return saveLabour(s, saved.id, { ...saved, hours: `${1 + (n % 9)}`, chargeable: n % 7 > 0 });
  },
  ...DAY_MOVES,
  matchCosts: (s, all, n) => updateCostLines(s, one(drafts(all), n).id),
  split: (s, all, n) => {
    const { id, ...saved } = one(all.receipts, n >> 6);
    const splits = [
      { id: s.newId(), jobId: one(all.jobs, n).id, amountMinor: Math.ceil(saved.totalMinor / 3) },
    ];
    return saveReceipt(s, id, { ...saved, splits });
  },
  addMaterial: (s, all, n) =>
    addMaterial(s, one(all.jobs, n).id, {
      date: pastDay(s, n),
      qty: '2.5',
      unitCostMinor: n % 9001,
      receiptId: idOrNone(all.receipts, n),
    }),
  deleteMaterial: (s, all, n) => deleteMaterial(s, one(all.materials, n).id),
  undoLabour: async (s, all, n) => restoreLabour(s, await deleteLabour(s, one(all.labour, n).id)),
  undoMaterial: async (s, all, n) => restoreMaterial(s, await deleteMaterial(s, one(all.materials, n).id)),

  addReceipt: (s, all, n) =>
    addReceipt(s, { ...receiptFrom(s, all, n), photoText: n % 2 ? `CEMENT ${n}` : undefined }),
  editReceipt: (s, all, n) =>
    saveReceipt(s, one(all.receipts, n >> 7).id, receiptDetails(s, receiptFrom(s, all, n))),
  deleteReceipt: (s, all, n) => deleteReceipt(s, one(all.receipts, n).id),
  undoReceipt: async (s, all, n) => undoDelete(s, await deleteReceipt(s, one(all.receipts, n).id)),

  addTrip: (s, all, n) => addTrip(s, tripFrom(s, all, n)),
  editTrip: (s, all, n) => {
    const { id, fromText, toText, purpose } = one(all.trips, n >> 7);
    return saveTrip(s, id, { fromText, toText, purpose, ...tripFrom(s, all, n) });
  },
  deleteTrip: (s, all, n) => deleteTrip(s, one(all.trips, n).id),
  undoTrip: async (s, all, n) => restoreTrip(s, await deleteTrip(s, one(all.trips, n).id)),
  claimRunningCosts: (s, _all, n) => claimRunningCosts(s, 2025 + (n % 3), n % 2 === 0),
  openingMiles: (s, _all, n) => saveOpeningMiles(s, 2026, `${n % 3000}`),
  ownRates: (s, _all, n) => {
    const carVan = { rate: '0.725', band: { limit: '5000', rateAfter: '0.3' } };
    return saveRates(s, 2026 + (n % 2), {
      unit: 'km',
      vehicles: { carVan, motorcycle: null, bicycle: null },
    });
  },
  drive: (s, all, n) => startMeasuring(s, idOrNone(all.jobs, n)),

  quote: (s, all, n) => addAcceptedQuote(s, { jobId: one(all.jobs, n).id, lines: linesFrom(n) }),
  invoice: (s, all, n) =>
    addInvoice(s, {
      jobId: one(all.jobs, n).id,
      lines: linesFrom(n),
      issueDate: pastDay(s, n),
      reverseCharge: n % 4 === 0,
    }),
  ...PRICING_MOVES,
  ...SCAN_MOVES,
  billCosts,
  addLines: (s, all, n) => addLines(s, one(drafts(all), n).id, linesFrom(n)),
  issue: (s, all, n) => issueDocument(s, one(drafts(all), n).id),
  undoDraft: async (s, all, n) => restoreDraft(s, await deleteDraft(s, one(drafts(all), n).id)),
  convert: async (s, all, n) => {
    const { id } = one(
      issued(all).filter(({ type }) => type === 'quote'),
      n >> 2,
    );
    await answerQuote(s, id, 'accepted').catch(() => undefined);
    const invoiceId = await convertQuote(
      s,
      id,
      n % 2 ? { kind: 'rest' } : { kind: 'percent', percent: '33.3' },
    );
    if (n % 3) await issueDocument(s, invoiceId);
  },
  correct: async (s, all, n) => {
    const id = await correctDocument(s, one(issued(all), n).id);
    if (n % 3) await issueDocument(s, id);
  },
  duplicate: (s, all, n) => duplicateDocument(s, one(all.documents, n).id, one(all.jobs, n >> 4).id),
  void: (s, all, n) => voidDocument(s, one(issued(all), n).id),
  ...SETTLING_MOVES,

  profile: (s, _all, n) => changeProfile(s, { vatRegistered: n % 3 > 0, cisEnabled: n % 2 > 0 }),
  registerForVat: (s, _all, n) =>
    changeProfile(s, { vatRegistered: true, vatRegisteredOn: daysAfter(s.clock.today(), -(n % 90)) }),
  currency: (s, _all, n) => changeCurrency(s, one(['GBP', 'GBP', 'EUR', 'BHD', 'JPY'], n)),
  restoreEarlier: async (s) => {
    const backup = await makeBackup(s, unwatched);
    await startMeasuring(s, await addJob(s));
    await addReceipt(s, { photoText: 'Lost' });
    await addInvoice(s);
    await restoreFrom(s, s.files.onDisk(backup));
  },
  wait: async (s, _all, n) => void (s.clock.day = daysAfter(s.clock.day, n % 60)),
};
