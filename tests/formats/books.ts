import { constants, copyFileSync, writeFileSync } from 'node:fs';

import { makeBackup } from '@/features/backup/backUp';
import { changeCurrency } from '@/features/business/changeCurrency';
import { deleteLabour } from '@/features/costing/labour';
import { deleteMaterial } from '@/features/costing/materials';
import { pullCosts } from '@/features/costing/pull';
import { convertQuote, correctDocument } from '@/features/documents/copies';
import { deleteDraft, setTaxRate } from '@/features/documents/drafts';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { addLines } from '@/features/documents/lines';
import { markOverdue } from '@/features/documents/overdue';
import { deleteJob, setJobStatus } from '@/features/jobs/actions';
import { deleteTrip, saveOpeningMiles, saveRates } from '@/features/mileage/actions';
import { deleteReceipt } from '@/features/receipts/actions';
import { sweepPhotos } from '@/features/receipts/storedPhotos';
import { deletePayment } from '@/features/settling/payments';
import { unwatched } from '@testing/backup';
import { addLabour, addMaterial, addWorkedExample } from '@testing/costing';
import {
  addAcceptedQuote,
  addDraft,
  addInvoice,
  addPayment,
  addQuote,
  changeProfile,
  documentOf,
  line,
  lump,
} from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { addSampleRecords } from '@testing/sampleRecords';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { readFigures, TODAY } from './figures';
import { addFormat2Records } from './format2Books';
import { addFormat3Records } from './format3Books';

const MIXED = [
  line({ qty: '37.5', unitPriceMinor: 3333 }),
  lump(100_001, { description: 'Blocks', kind: 'material' }),
  lump(25_000, { description: 'Building control fee', kind: 'other', taxable: false }),
];

const jobFor = async (services: TestServices, name: string, client: string) =>
  addJob(services, { name, clientId: await addClient(services, { name: client }) });

/** A record of each kind is made and deleted, so that no table's rowids run 1, 2, 3. */
async function leaveGaps(services: TestServices, keep: () => Promise<unknown>) {
  const jobId = await jobFor(services, 'Gone', 'Client with no job');
  const draftId = await addDraft(services, 'quote', { jobId });
  const labourId = await addLabour(services, jobId);
  const materialId = await addMaterial(services, jobId);
  const trip = await addTrip(services);
  // More than one block of the word index.
  const receiptIds: string[] = [];
  for (let n = 0; n < 505; n++) receiptIds.push(await addReceipt(services, { supplier: 'Gone Ltd' }));
  await keep();
  for (const id of receiptIds) await deleteReceipt(services, id);
  await deleteDraft(services, draftId);
  await deleteLabour(services, labourId);
  await deleteMaterial(services, materialId);
  await deleteTrip(services, trip.id);
  await deleteJob(services, jobId);
}

async function addYearInEuros(services: TestServices) {
  services.clock.day = '2024-06-03';
  await changeCurrency(services, 'EUR');
  const rate = { rate: '0.41', band: null };
  await saveRates(services, 2024, {
    unit: 'km',
    vehicles: { carVan: rate, motorcycle: null, bicycle: null },
  });
  const jobId = await jobFor(services, 'Garden wall in euros', 'Client abroad');
  await addPayment(services, await addInvoice(services, { jobId }), 50_000, { method: 'cash' });
  await addTrip(services, { jobId, distance: '52', unit: 'km' });
  await setJobStatus(services, jobId, 'archived');
  await changeCurrency(services, 'GBP');
}

async function addWorkBeforeRegistering(services: TestServices) {
  services.clock.day = '2025-09-15';
  const jobId = await jobFor(services, 'Porch before VAT', 'Porch owner');
  await addPayment(services, await addInvoice(services, { jobId, lines: MIXED }), 100_000);
  await addReceipt(services, {
    jobId,
    supplier: 'Screwfix',
    totalMinor: 6000,
    taxMinor: 1000,
    category: 'tools',
  });
  await addTrip(services, { jobId, distance: '12.5', returnTrip: true });
  await setJobStatus(services, jobId, 'complete');
}

async function addStagedJob(services: TestServices) {
  services.clock.day = '2026-03-20';
  const jobId = await jobFor(services, 'Loft in stages', 'Loft owner');
  const terms = { jobId, lines: MIXED, deductsCis: false };
  await answerQuote(services, await addQuote(services, terms), 'declined');
  const quoteId = await addAcceptedQuote(services, terms);
  const deposit = await convertQuote(services, quoteId, { kind: 'percent', percent: '33.3' });
  await issueDocument(services, deposit);
  const mistake = await addPayment(services, deposit, 1);
  await addPayment(services, deposit, 33_333);
  await deletePayment(services, mistake);

  services.clock.day = '2026-08-10';
  const { totalMinor, paidMinor } = await documentOf(services, deposit);
  await addPayment(services, deposit, totalMinor - paidMinor, { method: 'card' });
  const voided = await convertQuote(services, quoteId, { kind: 'amount', amountMinor: 50_000 });
  await issueDocument(services, voided);
  await voidDocument(services, voided);
  const second = await convertQuote(services, quoteId, { kind: 'amount', amountMinor: 70_000 });
  await issueDocument(services, second);
  await addPayment(services, second, 20_000);
  await issueDocument(services, await correctDocument(services, second));
  await convertQuote(services, quoteId, { kind: 'percent', percent: '10' });
}

async function addContractorJob(services: TestServices) {
  services.clock.day = '2026-10-05';
  const jobId = await jobFor(services, 'Site work under CIS', 'Main contractor');
  const withCis = await addInvoice(services, { jobId, lines: MIXED, deductsCis: true });
  for (const amountMinor of [33_333, 77_777, 1]) await addPayment(services, withCis, amountMinor);
  const lines = [lump(200_000), lump(100_000, { description: 'Blocks', kind: 'material' })];
  const reversed = await addInvoice(services, { jobId, lines, reverseCharge: true });
  await addPayment(services, reversed, 80_001);
  services.clock.day = '2026-12-29';
  await addPayment(services, reversed, 50_000, { method: 'other' });
  const corrected = await correctDocument(services, withCis);
  await addLines(services, corrected, [lump(5000, { description: 'Missed hour' })]);
  await issueDocument(services, corrected);
  await correctDocument(services, reversed);
  await addDraft(services, 'invoice', { jobId, lines: [lump(200_000)] });
  await addQuote(services, { jobId });
}

async function addCostPlusJob(services: TestServices) {
  services.clock.day = '2026-11-12';
  const jobId = await jobFor(services, 'Roof at cost plus', 'Roof owner');
  const timber = { supplier: 'Travis Perkins', totalMinor: 36_000, taxMinor: 6000 };
  const receiptId = await addReceipt(services, { ...timber, jobId, photoText: 'TIMBER 4x2 TOTAL 360.00' });
  const loose = await addReceipt(services, { supplier: 'Jewson', totalMinor: 9000, taxMinor: 1500 });
  const costs = [
    await addLabour(services, jobId, { hours: '7.5' }),
    await addMaterial(services, jobId, { receiptId, qty: '12', unitCostMinor: 2000 }),
    await addMaterial(services, jobId, { receiptId: loose, description: 'Felt', unitCostMinor: 4500 }),
    await addMaterial(services, jobId, { description: 'Nails', qty: '2.5', unitCostMinor: 1245 }),
  ];
  await addLabour(services, jobId, { description: 'Snagging', chargeable: false });
  const invoiceId = await addDraft(services, 'invoice', { jobId, lines: [], deductsCis: false });
  await pullCosts(services, invoiceId, costs, '15');
  await setTaxRate(services, invoiceId, '5');
  await issueDocument(services, invoiceId);
  const draftId = await addDraft(services, 'invoice', { jobId, lines: [] });
  await pullCosts(services, draftId, [await addLabour(services, jobId, { hours: '3' })], '15');
  const fuel = { supplier: 'Esso', category: 'fuel', totalMinor: 7212, taxMinor: 1202 } as const;
  await addReceipt(services, { ...fuel, jobId, photoText: 'DIESEL TOTAL 72.12' });
  await addReceipt(services, { supplier: 'Café Nero', category: 'other', totalMinor: 640 });
  await addTrip(services, { jobId, vehicle: 'motorcycle', distance: '25' });
  await addTrip(services, { vehicle: 'bicycle', distance: '8', unit: 'km' });
}

async function addSplitReceipt(services: TestServices) {
  const bought = { supplier: 'Jewson', totalMinor: 30_000, taxMinor: 5000, photoText: 'CEMENT TOTAL 300.00' };
  const jobId = await jobFor(services, 'Holds the split receipt', 'Patio owner');
  const receiptId = await addReceipt(services, { ...bought, jobId });
  const other = await jobFor(services, 'Holds the split material', 'Path owner');
  await addMaterial(services, other, { receiptId, description: 'Cement', unitCostMinor: 6000 });
}

async function addNextYearsTrips(services: TestServices) {
  const jobId = await jobFor(services, 'Driven to in 2027/28', 'Far client');
  await saveOpeningMiles(services, 2027, '9900');
  await addTrip(services, { jobId, date: '2027-04-05', distance: '30' });
  await addTrip(services, { jobId, date: '2027-04-06', distance: '60' });
  await addTrip(services, { jobId, date: '2027-04-07', distance: '50', returnTrip: true });
  await addTrip(services, { date: '2027-05-01', distance: '20' });
}

/** Three years of a builder's books, with one of everything that an upgrade could lose or move. */
async function addBooks(services: TestServices) {
  await leaveGaps(services, async () => {
    await addYearInEuros(services);
    await addWorkBeforeRegistering(services);
    services.clock.day = '2026-03-01';
    await changeProfile(services, {
      ...VAT_REGISTERED,
      vatRegisteredOn: '2026-03-01',
      cisEnabled: true,
      utr: '1234567890',
    });
    await addStagedJob(services);
    await addContractorJob(services);
    const gone = await addReceipt(services, { supplier: 'Gone Ltd', photoText: 'GONE CEMENT' });
    await addCostPlusJob(services);
    await deleteReceipt(services, gone);
  });
  services.clock.day = TODAY;
  await addSplitReceipt(services);
  await addWorkedExample(services);
  await services.connection.exec(`UPDATE jobs SET name = 'Worked example' WHERE name = 'Kitchen extension'`);
  await addSampleRecords(services);
  await addNextYearsTrips(services);
  await addFormat2Records(services);
  await addFormat3Records(services);
  await markOverdue(services);
  await sweepPhotos(services);
}

/** Writes NAME.db, NAME.zip and NAME.json. It never replaces books that are already kept. */
export async function keepBooks(name: string) {
  const services = await servicesFor();
  await addBooks(services);
  const backup = services.files.onDisk(await makeBackup(services, unwatched));
  copyFileSync(backup, `${name}.zip`, constants.COPYFILE_EXCL);
  await services.connection.query('VACUUM INTO ?', [`${name}.db`]);
  writeFileSync(`${name}.json`, `${JSON.stringify(await readFigures(services), null, 2)}\n`);
}
