import { join } from 'node:path';

import { unzipSync } from 'fflate';

import { enterBooks, WORKED_BOOKS } from '@testing/books';
import { addInvoice, addPayment, lump } from '@testing/documents';
import { columnSum, csvRows, exportedPage } from '@testing/exports';
import { addReceipt } from '@testing/receipts';
import { removeScratchFolders } from '@testing/scratch';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';
import { addTrip } from '@testing/trips';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { saveBrowserPdf, savePdf } from './support/paper';
import { layoutFaults, pagesOf } from './support/pdfPages';
import { openWith } from './support/restoring';
import { setUpBusiness } from './support/steps';

const PICTURE = join(__dirname, '../assets/icon.png');

test.afterAll(removeScratchFolders);

async function openExports(app: App) {
  await app.tap('Settings');
  await app.tap(/^Exports, /);
}

async function exportCsv(app: App) {
  await app.tap('CSV');
  const file = await app.sharedFile(() => app.tap('Export CSV'));
  return { ...file, rows: csvRows(file.bytes) };
}

async function exportPdf(app: App, name: string) {
  await app.tap('PDF');
  await app.tap('Export PDF');
  const pdf = await app.printedPdf(name);
  expect([pdf.isA4, layoutFaults(pdf.file)]).toEqual([true, []]);
  return pdf.text.replace(/\s+/g, ' ');
}

test('check 9: after a switch to EUR the label is Tax, mileage rates are empty and editable, and exports offer the calendar year', async ({
  app,
}) => {
  await setUpBusiness(app);
  await openExports(app);
  await app.tap('2025/26');
  await app.see('No payments in 2025/26. Try another year or quarter.');
  await app.inspect('exports-empty');
  await app.tap('Back');
  await app.tap(/^Currency, /);
  await app.input('Currency').selectOption('EUR');
  await app.tap('Save');
  await app.see('Currency, EUR');

  await app.tap(/Business profile$/);
  await app.see('Tax rate');
  await app.seeNo(/VAT|CIS/);
  await app.tap('Back');

  await app.tap(/^Mileage rates, /);
  for (const vehicle of ['Car or van', 'Motorcycle', 'Bicycle'])
    await expect(app.input(`${vehicle} rate`)).toHaveValue('');
  await app.type('Car or van rate', '0.3');
  await app.see('100 km comes to €30.00');
  await app.tap('Save');

  await app.tap(/^Exports, /);
  await app.see('Calendar year · 1 Jan 2027 to 31 Dec 2027');
  await app.seeNo(/tax year|2026\/27/i);
});

test('check 10: two expenses export as a header and two rows, and 5 April is in the year before', async ({
  app,
}) => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Wickes', totalMinor: 1000, date: '2026-04-05' });
  await addReceipt(services, { supplier: 'Screwfix', totalMinor: 4250, date: '2026-04-06' });
  await addReceipt(services, { supplier: 'Jewson', totalMinor: 120000 });
  await openWith(app, services);
  await app.tap('Exports');
  await app.tap('Expenses');
  await app.see('Spent in 2026/27: £1,242.50');

  const { name, bytes, rows } = await exportCsv(app);
  expect(name).toBe('Expenses 2026-27.csv');
  expect([...bytes.subarray(0, 3)]).toEqual([0xef, 0xbb, 0xbf]);
  expect(bytes.toString().trimEnd().split('\r\n')).toHaveLength(3);
  expect(columnSum(rows, 'Gross')).toBe(124250);
  expect(await exportPdf(app, 'expenses')).toContain('Total 2 £1,242.50 £0.00 £1,242.50');

  await app.tap('2025/26');
  await app.see('Spent in 2025/26: £10.00');
  await app.open();
  await openExports(app);
  await app.see('Spent in 2025/26: £10.00');
  expect((await exportCsv(app)).rows).toMatchObject([{ Date: '2026-04-05', Supplier: 'Wickes' }]);
});

test('an invoice paid in halves on 30 March and 10 April gives each year £1,500 net and £200 CIS', async ({
  app,
}) => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const invoiceId = await addInvoice(services, {
    jobId: await addJob(services, { clientId: await addClient(services, { name: 'Acme Homes' }) }),
    lines: [lump(200000), lump(100000, { description: 'Bricks', kind: 'material' })],
    reverseCharge: true,
    issueDate: '2026-03-20',
  });
  for (const date of ['2026-03-30', '2026-04-10']) await addPayment(services, invoiceId, 130000, { date });
  await openWith(app, services);
  await app.tap('Exports');
  for (const [year, Date] of [
    ['2025/26', '2026-03-30'],
    ['2026/27', '2026-04-10'],
  ] as const) {
    await app.tap(year);
    await app.see(`Received in ${year}: £1,300.00`);
    expect((await exportCsv(app)).rows).toMatchObject([
      { Date, Invoice: 'INV-0001', Net: '1500.00', 'CIS deducted': '200.00', Received: '1300.00' },
    ]);
  }
  expect(await exportPdf(app, 'income')).toContain(
    'Acme Homes 1 £1,500.00 £0.00 £1,500.00 £200.00 £1,300.00 £300.00',
  );
});

test('the summary shows VAT one way, and dates in the wrong order share nothing', async ({ app }) => {
  const services = await servicesFor(VAT_REGISTERED);
  await enterBooks(services, WORKED_BOOKS);
  await openWith(app, services);
  await app.tap('Exports');
  await app.see('VAT to pay: £402.33');
  await app.inspect('exports');
  await app.tap('Count VAT when I am paid');
  await app.see('VAT to pay: £102.33');
  await app.tap('All figures');
  await app.page.getByText(/^That is Money in/).scrollIntoViewIfNeeded();
  await app.inspect('exports-lower');
  await app.tap('Summary');
  expect(await exportPdf(app, 'summary')).toContain('It files nothing');

  await app.tap('Other dates');
  await app.input('Kind of period').selectOption('twoDates');
  await app.type('Last day', '2026-01-01');
  await app.see('The last day is before the first.');
  await app.seeNo(/^Everything for my accountant/);
  await app.inspect('exports-no-period');
});

test('everything for the accountant is one zip, in which text stays text and each row finds its photo', async ({
  app,
}) => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Smith, Jones & Co', totalMinor: 1200 });
  await addReceipt(services, { supplier: '4" Pipes', totalMinor: 1200 });
  await addReceipt(services, { supplier: '-10% Tiles', totalMinor: 500, isRefund: true });
  await addTrip(services, { distance: '10', returnTrip: true });
  await openWith(app, services);
  await app.tap('Receipts');
  for (const [supplier, date] of [
    ['Café Tŷ Gwyn £5', '2027-01-04'],
    ['=1+1', '2027-01-05'],
  ] as const) {
    await app.tap('Scan receipt');
    await app.chooseFiles(PICTURE, () => app.tap('Choose from library'));
    await app.type('Supplier', supplier);
    await app.type('Total', '12');
    await app.type('Date', date);
    await app.tap('Save');
    // Both are the same picture.
    if (supplier === '=1+1') await app.tap('Save anyway');
    await app.see('Add expense');
  }

  await openExports(app);
  await app.tap('Expenses');
  await app.see('Spent in 2026/27: £43.00');
  await app.tap('Mileage');
  await app.see('Mileage claim for 2026/27: £11.00');
  expect(await exportPdf(app, 'mileage')).toContain('Car or van 1 20 £11.00');

  const zip = await app.sharedFile(() => app.tap(/^Everything for my accountant, /));
  expect(zip.name).toBe('Example Building records 2026-27.zip');
  const entries = unzipSync(zip.bytes);
  const expenses = csvRows(entries['Expenses 2026-27.csv']!);
  expect(expenses.map((row) => [row.Supplier, row.Gross])).toEqual([
    ['Café Tŷ Gwyn £5', '12.00'],
    ["'=1+1", '12.00'],
    ['Smith, Jones & Co', '12.00'],
    ['4" Pipes', '12.00'],
    ["'-10% Tiles", '-5.00'],
  ]);
  expect(csvRows(entries['Mileage 2026-27.csv']!)).toMatchObject([{ Miles: '20', Claim: '11.00' }]);

  const photos = expenses.map((row) => row.Photo!).filter(Boolean);
  expect(photos.map((name) => Buffer.from(entries[name]!).toString('hex', 0, 2))).toEqual(['ffd8', 'ffd8']);
  expect(Object.keys(entries).slice(photos.length)).toEqual([
    'Income 2026-27.csv',
    'Invoices 2026-27.csv',
    'Expenses 2026-27.csv',
    'Mileage 2026-27.csv',
    'Summary 2026-27.csv',
    'Summary 2026-27.html',
  ]);

  const file = test.info().outputPath('summary.pdf');
  await saveBrowserPdf(app.page, Buffer.from(entries['Summary 2026-27.html']!).toString(), file);
  expect([pagesOf(file).length, layoutFaults(file)]).toEqual([1, []]);
});

test('a long PDF has headings on every page, even from a printer that does not repeat them', async ({
  page,
}) => {
  const services = await servicesFor(VAT_REGISTERED);
  const jobId = await addJob(services);
  for (let at = 0; at < 300; at++) {
    const supplier = `Shop ${'and its long name '.repeat(at % 7)}`;
    await addReceipt(services, {
      jobId,
      supplier,
      date: `2026-1${at % 3}-01`,
      totalMinor: 1234567,
      taxMinor: 200000,
    });
  }
  const file = test.info().outputPath('long.pdf');
  await savePdf(page, (await exportedPage(services, 'expenses')).html, file, 'ios');

  const pages = pagesOf(file).map((words) => words.map(({ text }) => text).join(' '));
  expect(pages.length).toBeGreaterThan(10);
  expect(pages.slice(1).filter((text) => !text.includes('Supplier and job'))).toEqual([]);
  expect(pages.join(' ').match(/Shop/g)).toHaveLength(300);
  expect(layoutFaults(file)).toEqual([]);
});
