import { unzipSync } from 'fflate';

import { CATEGORIES } from '@/domain/costing/categories';
import { DATA_SETS } from '@/domain/exports/types';
import { enterBooks, WORKED_BOOKS, type EnteredBooks } from '@testing/books';
import { columnSum, csvRows, exportedPage, exportedZip, figuresIn } from '@testing/exports';
import { removeScratchFolders } from '@testing/scratch';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { PHONES, saveBrowserPdf, savePdf } from './support/paper';
import { layoutFaults, pagesOf } from './support/pdfPages';
import { openWith } from './support/restoring';

test.afterAll(removeScratchFolders);

async function servicesWith(books: EnteredBooks) {
  const services = await servicesFor(VAT_REGISTERED);
  await enterBooks(services, books);
  return services;
}

/** Brings the worked books in from a backup. It ends on Home. */
async function openWorkedBooks(app: App) {
  await openWith(app, await servicesWith(WORKED_BOOKS));
  await app.see('Owed to you: £0.00');
}

const sendZip = (app: App) => app.sharedFile(() => app.tap(/^Everything for my accountant, /));

test('the August to October zip is four taps from Home, three the next time, and carries the VAT return', async ({
  app,
}) => {
  await openWorkedBooks(app);
  app.taps = 0;
  await app.tap('Exports');
  await app.tap('Last quarter');
  await app.inspect('exports-quarters');
  await app.tap('Jan, Apr, Jul and Oct');
  for (const figure of [
    'Money in: £2,466.67',
    'Money out: £3,560.00',
    'Left over: −£1,093.33',
    'VAT to pay: £402.33',
  ])
    await app.see(figure);
  await app.inspect('exports-summary');
  const zip = await sendZip(app);
  expect([zip.name, app.taps]).toEqual(['Example Building records Aug to Oct 2026.zip', 4]);

  const entries = unzipSync(zip.bytes);
  const rows = (title: string) => csvRows(entries[`${title} Aug to Oct 2026.csv`]!);
  const inBoxes = rows('Summary').filter((row) => row.Box && row.Amount !== '0.00');
  expect(inBoxes.map((row) => `${row.Box} ${row.Amount}`)).toEqual([
    ...['17 900.00', '18 2000.00', '19 600.00', '20 60.00'].map((box) => `SA103F box ${box}`),
    ...['1 993.33', '4 591.00', '6 5966.67', '7 2955.00'].map((box) => `VAT box ${box}`),
    ...['1 893.33', '4 591.00', '6 5466.67', '7 2955.00'].map((box) => `VAT box ${box}`),
  ]);
  expect(figuresIn(rows('Summary'))).toMatchObject({
    'Money in and out: Money in (turnover)': 246667,
    'Invoices: Owed at the end': 440000,
  });
  expect([
    columnSum(rows('Income'), 'Net'),
    columnSum(rows('Invoices'), 'Net') - columnSum(rows('Credit notes'), 'Net'),
    columnSum(rows('Expenses'), 'Net in VAT return'),
    columnSum(rows('Owed'), 'Unpaid at period end'),
  ]).toEqual([246667, 596667, 295500, 440000]);

  const file = test.info().outputPath('summary.pdf');
  await saveBrowserPdf(app.page, Buffer.from(entries['Summary Aug to Oct 2026.html']!).toString(), file);
  const words = pagesOf(file)
    .flat()
    .map(({ text }) => text);
  expect(words).toEqual(expect.arrayContaining(['£993.33', '£893.33', '£5,966.67', '£4,400.00', 'Flat']));

  await app.tap('2025/26');
  await app.open('2027-02-03');
  app.taps = 0;
  await app.tap('Exports');
  await app.tap('Last quarter');
  expect([(await sendZip(app)).name, app.taps]).toEqual(['Example Building records Nov to Jan 2027.zip', 3]);
});

test('every kind of period can be chosen, and the fuel switch is remembered', async ({ app }) => {
  await openWorkedBooks(app);
  await app.tap('Exports');
  await app.tap('Other dates');
  await app.input('Kind of period').selectOption({ label: 'Three months' });
  await app.input('Year').selectOption({ label: '2026' });
  await app.input('Months').selectOption({ label: 'May to Jul 2026' });
  await app.see('VAT to pay: £200.00');
  await app.inspect('exports-three-months');

  await app.input('Kind of period').selectOption({ label: 'Tax year so far' });
  await app.see('Tax year so far · 6 Apr 2026 to 5 Oct 2026');
  await app.tap('To 5 Jan');
  await app.see('Money in: £4,466.67');

  await app.input('Kind of period').selectOption({ label: 'Any dates' });
  await app.type('Last day', '2026-01-01');
  await app.see('The last day is before the first.');
  await app.inspect('exports-any-dates');
  await app.type('First day', '2026-09-12');
  await app.type('Last day', '2026-09-12');
  await app.see('Money out: £60.00');
  await app.tap('Claim fuel and van costs');
  await app.see('Money out: £55.00');

  await app.open();
  await app.tap('Exports');
  await app.see('Money out: £55.00');
  await app.tap('2026/27');
  await app.tap('All figures');
  await app.see('Car or van mileage: £55.00');
  await app.seeNo(/box \d/i);
  await app.control('All figures').evaluate((toggle) => toggle.scrollIntoView());
  await app.inspect('exports-all-figures');
  await app.tap('Summary');
  const csv = await app.sharedFile(() => app.tap('Export CSV'));
  expect(figuresIn(csvRows(csv.bytes))).toMatchObject({ 'Money in and out: Money out': 355500 });
});

/** Every line that the summary can have, with amounts that are large for a sole trader. */
function busyYear(): EnteredBooks {
  const large = (amount = 0) => amount * 50;
  const invoices = WORKED_BOOKS.invoices.map((invoice) => ({
    ...invoice,
    lines: invoice.lines.map((line) => ({ ...line, unitPriceMinor: large(line.unitPriceMinor) })),
    events: invoice.events.map((event) => ({ ...event, amountMinor: large(event.amountMinor) })),
  }));
  const costs = CATEGORIES.map((category) => ({
    category,
    totalMinor: 2400000,
    taxMinor: 400000,
    note: 'For the loft and the dormer',
  }));
  const tenTimes = <Item>(items: Item[]) => Array.from({ length: 10 }, () => items).flat();
  return {
    invoices: tenTimes(invoices),
    costs: tenTimes([...WORKED_BOOKS.costs, ...costs]),
    trips: tenTimes([
      { distance: '1200', purpose: 'Site visit' },
      { vehicle: 'bicycle' },
      { vehicle: 'motorcycle' },
    ]),
  };
}

test("a busy year's PDFs take few pages on either phone's paper, and its summary one", async ({ page }) => {
  const services = await servicesWith(busyYear());
  const mostPages = { income: 5, expenses: 11, mileage: 4, summary: 1 };
  const htmls = [];
  for (const dataSet of DATA_SETS)
    htmls.push({
      name: dataSet,
      most: mostPages[dataSet],
      html: (await exportedPage(services, dataSet)).html,
    });
  await exportedZip(services);
  htmls.push({ name: 'zipped', most: 1, html: services.printer.printed.at(-1)!.html });

  for (const { name, most, html } of htmls) {
    for (const phone of PHONES) {
      const file = test.info().outputPath(`${name}-${phone}.pdf`);
      await savePdf(page, html, file, phone);
      expect.soft(pagesOf(file).length, `${name} on ${phone}`).toBeLessThanOrEqual(most);
      expect.soft(layoutFaults(file), `${name} on ${phone}`).toEqual([]);
    }
  }
});
