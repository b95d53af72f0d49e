import { monthOf } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { periodHolding, periodOf } from '@/domain/common/periods';
import { balanceOf, isIssuedAndNotVoid } from '@/domain/documents/status';
import { priceTrips } from '@/domain/mileage/claims';
import { tripLength } from '@/domain/mileage/distance';
import { outstanding } from '@/domain/overview/rules';
import { costAfterTaxBack } from '@/domain/exports/rows';
import { spentOn } from '@/domain/receipts/rules';
import { wordsOf } from '@/domain/receipts/searchTokens';
import { listCostedJobs } from '@/features/costing/loaders';
import { loadExpenses, loadIncome, loadMileage } from '@/features/exports/load';
import { loadSummary } from '@/features/exports/summary';
import { tariffFor } from '@/features/mileage/pricing';
import { loadHome } from '@/features/overview/loaders';
import { unwatched } from '@testing/backup';
import type { TestServices } from '@testing/services';

import { checkPricing } from './pricingChecks';
import type { AllRecords } from './records';
import { checkSettling, netTakenOff } from './settlingChecks';

const EVERY_ROW = { offset: 0, limit: 1000 };
const ALL_TIME = { ...periodOf('calendar', 2025), to: '2030-12-31' };
const invoicesOf = (all: AllRecords) =>
  all.documents.filter((d) => d.type === 'invoice' && isIssuedAndNotVoid(d));

async function checkDocuments(services: TestServices, all: AllRecords) {
  for (const document of all.documents) {
    const { id, subtotalMinor, taxMinor, cisMinor } = document;
    const payments = all.payments.filter((payment) => payment.documentId === id);
    expect([document.totalMinor, document.paidMinor]).toEqual([
      subtotalMinor + taxMinor - cisMinor,
      sumOf(payments, (payment) => payment.amountMinor),
    ]);
    const counter = document.type === 'quote' ? all.business.nextQuoteNo : all.business.nextInvoiceNo;
    expect(Number(document.number?.slice(-4) ?? 0)).toBeLessThan(counter);
  }
  await checkPricing(services, all);
  await checkSettling(services, all);
}

async function checkReceipts({ records, files }: TestServices, all: AllRecords) {
  for (const search of ['', 'jewson', 'cafe', 'cement', 'timber']) {
    const matching = all.receipts.filter(
      ({ supplier, ocrText }) => search === '' || wordsOf(supplier, ocrText ?? '').includes(search),
    );
    const inMonth = (day: string) => matching.filter(({ date }) => monthOf(date) === monthOf(day));
    const listed = await records.read(({ receiptList }) => receiptList.list({ search }, EVERY_ROW));
    expect(Object.fromEntries(listed.map((row) => [row.id, row.monthTotalMinor]))).toEqual(
      Object.fromEntries(matching.map(({ id, date }) => [id, sumOf(inMonth(date), spentOn)])),
    );
  }
  const loose = await records.read(({ loosePhotos }) => loosePhotos.upTo(1e9, 1000));
  const kept = (await files.list('receipts')).map(({ path }) => path).filter((path) => !loose.includes(path));
  expect(kept.sort()).toEqual(all.receipts.flatMap(({ imageUri }) => imageUri ?? []).sort());

  const refunds = all.receipts.filter(({ isRefund }) => isRefund).map(({ id }) => id);
  expect(all.materials.filter(({ receiptId }) => refunds.includes(receiptId!))).toEqual([]);
}

async function checkTrips({ records, connection }: TestServices, all: AllRecords) {
  expect(await connection.query('SELECT * FROM trip_days ORDER BY 1, 2', [])).toEqual(
    await connection.query(
      'SELECT date, vehicle, count(*), sum(length), sum(claim_minor) FROM trips GROUP BY 1, 2 ORDER BY 1, 2',
      [],
    ),
  );
  expect(all.trips.map(({ length }) => length)).toEqual(all.trips.map(tripLength));

  const { currency } = all.business;
  for (const year of new Set(all.trips.map(({ date }) => periodHolding(date, currency).year))) {
    const tariff = await records.read((repos) => tariffFor(repos, currency, year));
    const trips = all.trips.filter(({ date }) => periodHolding(date, currency).year === year);
    for (const { trip, claim } of priceTrips(trips, tariff)) {
      if (trip.pricedIn === currency) expect(trip).toMatchObject(claim);
    }
  }

  const drive = await records.read(({ measure }) => measure.find());
  expect([null, ...all.jobs.map(({ id }) => id)]).toContain(drive?.jobId ?? null);
}

/** Every figure that is stored, or kept by a trigger, against a plain recount. */
export async function checkStoredFigures(services: TestServices, all: AllRecords) {
  await checkDocuments(services, all);
  await checkReceipts(services, all);
  await checkTrips(services, all);
}

/** Home, the jobs and the exports count the same money, once. */
export async function checkScreensAgree(services: TestServices, all: AllRecords) {
  const jobs = await listCostedJobs(services, { search: '', status: null }, EVERY_ROW);
  const ofJobs = (figure: 'owedMinor' | 'incomeMinor' | 'invoicedMinor' | 'costsMinor') =>
    sumOf(jobs, ({ figures }) => figures[figure]);

  const owed = sumOf(invoicesOf(all), balanceOf);
  expect([outstanding((await loadHome(services)).tallies), ofJobs('owedMinor')]).toEqual([owed, owed]);
  expect(ofJobs('invoicedMinor')).toBe(
    sumOf(invoicesOf(all), (invoice) => invoice.subtotalMinor - netTakenOff(all, invoice)),
  );

  const income = await loadIncome(services, ALL_TIME, unwatched);
  expect(sumOf(income, (row) => row.amountMinor)).toBe(ofJobs('incomeMinor'));
  for (const invoice of invoicesOf(all).filter(
    ({ status, creditedMinor }) => status === 'paid' && creditedMinor === 0,
  )) {
    const shares = income.filter(({ number }) => number === invoice.number);
    const added = (['netMinor', 'taxMinor', 'cisMinor'] as const).map((part) =>
      sumOf(shares, (row) => row[part]),
    );
    expect(added).toEqual([invoice.subtotalMinor, invoice.taxMinor, invoice.cisMinor + invoice.cisKeptMinor]);
  }

  const expenses = await loadExpenses(services, ALL_TIME, unwatched);
  const { rows: trips } = await loadMileage(services, ALL_TIME, all.business.currency, unwatched);
  const forJobs = <Row extends { jobName: string }>(rows: Row[]) => rows.filter((row) => row.jobName !== '');
  const summary = await loadSummary(services, ALL_TIME);
  expect([summary.owedMinor, summary.turnoverMinor, summary.expensesMinor]).toEqual([
    owed,
    sumOf(income, (row) => row.netMinor),
    sumOf(expenses, (row) => (row.isApart ? 0 : costAfterTaxBack(row))) +
      sumOf(trips, (row) => (row.isApart ? 0 : row.claimMinor)),
  ]);
  const own = all.labour.filter(({ paidTo }) => paidTo === null);
  const unreceipted = all.materials.filter(({ receiptId }) => receiptId === null);
  const takenFrom = ({ id, totalMinor }: AllRecords['receipts'][number]) =>
    Math.min(
      totalMinor,
      sumOf(all.materials, (material) => (material.receiptId === id ? material.costMinor : 0)),
    );
  expect([expenses.length, trips.length]).toEqual([
    all.receipts.length + unreceipted.length + all.labour.length - own.length,
    all.trips.length,
  ]);
  // A receipt on no job is exported under its materials' jobs, though the rest of it counts on none.
  const partlyOnJobs = all.receipts.filter(
    ({ id, jobId }) => jobId === null && all.materials.some(({ receiptId }) => receiptId === id),
  );
  expect(ofJobs('costsMinor')).toBe(
    sumOf(forJobs(expenses), (row) => row.grossMinor) +
      sumOf(forJobs(trips), (row) => row.claimMinor) +
      sumOf(own, (row) => row.costMinor) -
      sumOf(partlyOnJobs, (receipt) => receipt.totalMinor - takenFrom(receipt)),
  );
}
