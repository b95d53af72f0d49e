import fc from 'fast-check';

import { daysAfter } from '@/domain/common/days';
import { Refusal } from '@/domain/common/refusal';
import { CATEGORIES, CATEGORY_RULES } from '@/domain/costing/categories';
import { twoDates, type ExportPeriod } from '@/domain/exports/periods';
import { VEHICLES } from '@/domain/mileage/types';
import { enterEvent, enterInvoice } from '@testing/books';
import { changeProfile, documentOf } from '@testing/documents';
import { columnSum, exportedRows, exportedZip, figuresIn } from '@testing/exports';
import { addReceipt } from '@testing/receipts';
import { servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { claimRunningCosts } from './preferences';

// Three weeks either side of 6 April, so that periods often span two tax years.
const DAYS = 42;
const dayNo = (number: number) => daysAfter('2026-03-16', number);
const date = fc.nat(DAYS).map(dayNo);
const pence = fc.integer({ min: 100, max: 500000 });

const line = fc.record({
  qty: fc.constant('1'),
  unitPriceMinor: pence,
  kind: fc.constantFrom('labour', 'material'),
  taxable: fc.boolean(),
  taxRate: fc.constantFrom(null, '5', '0'),
});
const event = fc.record({
  date,
  type: fc.constantFrom('payment', 'payment', 'credit', 'credit', 'writeOff', 'cisKept'),
  percent: fc.integer({ min: 1, max: 70 }),
});
const invoice = fc.record({
  date,
  isRegistered: fc.constantFrom(true, true, false),
  taxRate: fc.constant('20'),
  cisRate: fc.constantFrom(null, 20, 30),
  reverseCharge: fc.boolean(),
  lines: fc.array(line, { minLength: 1, maxLength: 3 }),
  events: fc.array(event, { maxLength: 5, size: 'max' }),
});
const cost = fc.record({
  date,
  category: fc.constantFrom(...CATEGORIES, 'fuel', 'subcontractor'),
  totalMinor: pence,
  taxMinor: fc.nat(16),
  isRefund: fc.boolean(),
  taxReclaimable: fc.boolean(),
});
const trip = fc.record({
  date,
  vehicle: fc.constantFrom(...VEHICLES),
  distance: fc.integer({ min: 1, max: 6000 }).map(String),
});
const books = fc.record({
  invoices: fc.array(invoice, { minLength: 1, maxLength: 5, size: 'max' }),
  costs: fc.array(cost, { maxLength: 10 }),
  trips: fc.array(trip, { maxLength: 4 }),
  runningCostsFrom: fc.constantFrom(2025, 2026, 2027),
  vatRegisteredOn: fc.option(fc.nat(DAYS).map(dayNo)),
});
type Books = typeof books extends fc.Arbitrary<infer Value> ? Value : never;

function unlessRefused(error: unknown) {
  if (!(error instanceof Refusal)) throw error;
}

async function entered({ invoices, costs, trips, runningCostsFrom, vatRegisteredOn }: Books) {
  const services = await servicesFor(VAT_REGISTERED);
  for (const { isRegistered, events, ...details } of invoices) {
    await changeProfile(services, { vatRegistered: isRegistered });
    const id = await enterInvoice(services, { ...details, events: [] });
    const { totalMinor } = await documentOf(services, id);
    for (const { percent, ...rest } of events) {
      const amountMinor = Math.ceil((totalMinor * percent) / 100);
      await enterEvent(services, id, { ...rest, amountMinor }).catch(unlessRefused);
    }
  }
  await changeProfile(services, { ...VAT_REGISTERED, vatRegisteredOn });
  for (const details of costs) {
    const onBill = details.category === 'subcontractor' ? { cisMinor: 20, reverseChargeMinor: 19 } : {};
    await addReceipt(services, { ...details, ...onBill });
  }
  for (const details of trips) await addTrip(services, details);
  await claimRunningCosts(services, runningCostsFrom, true);
  return services;
}

const figures = async (services: TestServices, period: ExportPeriod) =>
  figuresIn(await exportedRows(services, 'summary', period));

test('adjoining periods add up to the whole, and what is owed carries from one to the next', async () => {
  await fc.assert(
    fc.asyncProperty(books, fc.nat(DAYS - 1), async (records, cut) => {
      const services = await entered(records);
      const first = await figures(services, twoDates(dayNo(0), dayNo(cut)));
      const second = await figures(services, twoDates(dayNo(cut + 1), dayNo(DAYS)));
      const whole = await figures(services, twoDates(dayNo(0), dayNo(DAYS)));
      const added = Object.keys(whole).map((name) => [
        name,
        second[name]! + (name.endsWith('Owed at the end') ? 0 : first[name]!),
      ]);
      expect(Object.fromEntries(added)).toEqual(whole);
    }),
    { numRuns: 15 },
  );
});

/** The summary as an accountant would make it again, from the other files of its zip. */
function fromTheRows(rows: (title: string) => Record<string, string>[]) {
  const sum = (title: string, column: string, where: Record<string, string> = {}) =>
    columnSum(
      rows(title).filter((row) => Object.entries(where).every(([name, value]) => row[name] === value)),
      column,
    );
  const counted = (where?: Record<string, string>) =>
    sum('Expenses', 'Counted as expense', where) + sum('Mileage', 'Counted as expense', where);
  const invoiced = (column: string, where?: Record<string, string>) =>
    sum('Invoices', column, where) - sum('Credit notes', column, where);
  const standard = { 'VAT treatment': 'Standard' };
  const lastDay = rows('Summary')[0]!.To!;
  const inReturn = ['Expenses', 'Earlier costs']
    .flatMap(rows)
    .filter((row) => (row['Claim date'] ?? '') <= lastDay);
  const taxBack = (where: (row: Record<string, string>) => unknown) =>
    columnSum(inReturn.filter(where), 'VAT to claim back');
  const onBills = columnSum(inReturn, 'Reverse charge VAT');
  const reclaimed = taxBack(Boolean) + onBills;
  const vat = (basis: string, tax: number, net: number) => ({
    [`VAT by ${basis} date: VAT on sales`]: tax + onBills,
    [`VAT by ${basis} date: VAT to claim back`]: reclaimed,
    [`VAT by ${basis} date: VAT to pay`]: tax + onBills - reclaimed,
    [`VAT by ${basis} date: Sales before VAT`]: net + invoiced('Net', { 'VAT treatment': 'Reverse charge' }),
    [`VAT by ${basis} date: Costs before VAT`]: columnSum(inReturn, 'Net in VAT return'),
  });
  const boxes = rows('Summary').filter((row) => row.Box!.startsWith('SA103F'));
  return {
    'Money in and out: Money in (turnover)': sum('Income', 'Net'),
    'Money in and out: Money out': counted(),
    'Money in and out: Left over': sum('Income', 'Net') - counted(),
    'Money in and out: CIS deducted from you': sum('Income', 'CIS deducted'),
    'Money in and out: VAT paid to you': sum('Income', 'VAT'),
    'Money in and out: Received': sum('Income', 'Received'),
    ...Object.fromEntries(
      boxes.map((row) => [`${row.Section}: ${row.Figure}`, counted({ Box: row.Box!.slice(-2) })]),
    ),
    'Expenses for the tax return: Total expenses': counted(),
    ...Object.fromEntries(
      Object.values(CATEGORY_RULES).map(({ label }) => [
        `Where it went: ${label}`,
        counted({ Category: label }),
      ]),
    ),
    'Where it went: Mileage': sum('Mileage', 'Counted as expense'),
    'Where it went: Of all that, CIS you kept back': sum('Expenses', 'CIS kept back'),
    'Not in Money out: Fuel and van costs': sum('Expenses', 'Shown apart'),
    'Not in Money out: Car or van mileage': sum('Mileage', 'Shown apart', { Vehicle: 'Car or van' }),
    'Not in Money out: Bicycle mileage': sum('Mileage', 'Shown apart', { Vehicle: 'Bicycle' }),
    'Invoices: Invoiced before VAT': sum('Invoices', 'Net'),
    'Invoices: Credited before VAT': sum('Credit notes', 'Net'),
    'Invoices: Written off before VAT': sum('Write-offs', 'Net'),
    'Invoices: Owed at the end': sum('Owed', 'Unpaid at period end'),
    ...vat('invoice', invoiced('VAT'), invoiced('Net', standard)),
    ...vat('payment', sum('Income', 'VAT'), sum('Income', 'Net', standard)),
    'For your accountant to judge: VAT written off, not taken off above': sum('Write-offs', 'VAT'),
    'For your accountant to judge: VAT on fuel, claimed back above': taxBack(
      (row) => row.Category === 'Fuel',
    ),
    'For your accountant to judge: VAT from before registering, claimed back above': taxBack(
      (row) => row['Claim date'],
    ),
    'For your accountant to judge: Reverse charge VAT on bills, paid and claimed back above': onBills,
  };
}

test('every figure of the summary equals the sum of its rows in the other CSVs', async () => {
  await fc.assert(
    fc.asyncProperty(books, fc.nat(14), fc.nat(14), async (records, late, early) => {
      const services = await entered(records);
      await addReceipt(services, { date: dayNo(20) });
      const zip = await exportedZip(services, twoDates(dayNo(late), dayNo(DAYS - early)));
      expect(figuresIn(zip.rows('Summary'))).toEqual(fromTheRows(zip.rows));

      for (const row of ['Invoices', 'Credit notes', 'Write-offs'].flatMap(zip.rows)) {
        const added = (columns: RegExp) =>
          Object.keys(row)
            .filter((name) => columns.test(name))
            .reduce((sum, name) => sum + columnSum([row], name), 0);
        expect([added(/^Net (at|with)/), added(/^VAT at/)]).toEqual([
          added(/^Net$/),
          added(/^(Reverse charge )?VAT$/),
        ]);
      }
    }),
    { numRuns: 15 },
  );
});

test('what is owed is what was invoiced, less all that has come off it by then', async () => {
  await fc.assert(
    fc.asyncProperty(books, fc.nat(DAYS), async (records, end) => {
      const services = await entered(records);
      await addReceipt(services, { date: dayNo(0) });
      const { rows } = await exportedZip(services, twoDates(dayNo(0), dayNo(end)));
      const issued = new Set(rows('Invoices').map((row) => row.Invoice));
      const sum = (title: string, column: string) =>
        columnSum(
          rows(title).filter((row) => issued.has(row.Invoice)),
          column,
        );
      const extraCis = (
        await services.connection.query(
          'SELECT coalesce(sum(p.cis_kept_minor), 0) FROM payments p JOIN documents d ON d.id = document_id WHERE max(date, issue_date) <= ?',
          [dayNo(end)],
        )
      )[0]![0] as number;
      const settled =
        sum('Income', 'Received') +
        sum('Credit notes', 'Credited') +
        sum('Write-offs', 'Written off') +
        extraCis;
      expect(figuresIn(rows('Summary'))['Invoices: Owed at the end']).toBe(
        sum('Invoices', 'Total due') - settled,
      );
    }),
    { numRuns: 15 },
  );
});
