import { existsSync, readdirSync, readFileSync, truncateSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';

import { unzipSync } from 'fflate';

import { csvRows } from '@testing/exports';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { photograph } from './support/photograph';
import { setUpBusiness } from './support/steps';
import { markedAmount, markedLabel, seeMarkedTotal } from './support/strip';
import { lockedPdf, pdfOf, scanOf } from './support/supplierFiles';

const SHARED = join(__dirname, '../../shared');
const FIELDS = ['Supplier', 'Total', 'VAT', 'Date'];

const table = (...rows: string[][]) =>
  `<table>${rows.map((cells) => `<tr>${cells.map((cell) => `<td>${cell}`).join('')}`).join('')}</table>`;
const INVOICE = [
  `<h1>Hargreaves &amp; Sons Ltd</h1><p>4 Quarry Road, Leeds LS2 2BB<br>VAT No. GB 220 4302 31</p><h2>Invoice</h2>
    <p>Invoice to:<br>Example Building<br>1 Yard Lane</p><p>Invoice date: 21/12/2026<br>Due date: 31/01/2027</p>
    ${table(['Description', 'Qty', 'Price', 'Net'], ['Plasterboard 12.5mm', '100', '12.50', '1,250.00'], ['Carried forward', '', '', '1,250.00'])}`,
  `${table(['Brought forward', '', '', '1,250.00'], ['Concrete lintel', '20', '50.00', '1,000.00'])}<br>
    ${table(['Net total', '£2,250.00'], ['VAT at 20%', '£450.00'], [markedLabel('Total due'), markedAmount('£2,700.00')])}`,
];
const totalRow = (amount: string) => `${markedLabel('TOTAL')}           ${markedAmount(amount)}\n`;
const TILL_ROLL = `\n       WICKES\n  04/01/2027  08:15\n\nDECKING SCREWS  50.00\n\nSUBTOTAL        50.00\nVAT 20%         10.00\n${totalRow('60.00')}`;

async function choose(app: App, files: string | string[], from = 'Choose a file') {
  await app.tap('Scan receipt');
  await app.chooseFiles(files, () => app.tap(from));
}

/** The form's fields, once its reading has ended. */
async function read(app: App) {
  await expect(app.input('Total')).toBeVisible();
  await expect(app.page.getByText('Reading…')).toHaveCount(0, { timeout: 120_000 });
  return Promise.all(FIELDS.map((label) => app.input(label).inputValue()));
}

const photoShape = (app: App) =>
  app
    .control('View photo')
    .locator('img')
    .evaluate((image: HTMLImageElement) => `${image.naturalWidth}x${image.naturalHeight}`);

test('a two-page, a scanned and a locked PDF are added, backed up, restored and exported as they came', async ({
  app,
  anotherPhone,
}) => {
  test.slow();
  await setUpBusiness(app, { vat: true });
  const files = [
    await pdfOf(app, 'Invoice 1042.pdf', INVOICE),
    await scanOf(app, 'Scan.pdf', await photograph(app, TILL_ROLL, 270)),
    lockedPdf('Locked.pdf'),
  ];
  await choose(app, files);
  expect(await read(app)).toEqual([expect.stringMatching(/^Hargreaves/), '2700.00', '450.00', '2026-12-21']);
  await seeMarkedTotal(app);
  await app.inspect('receipt-pdf');
  await app.tap('Save');
  await app.see('2 of 3');
  expect(await read(app)).toEqual(['Wickes', '60.00', '10.00', '2027-01-04']);
  await seeMarkedTotal(app);
  await app.tap('Save');
  await app.see('This PDF is locked');
  expect(await read(app)).toEqual(['', '', '', '']);
  await app.type('Supplier', 'Skip hire');
  await app.type('Total', '180');
  await app.tap('Use today');
  await app.tap('Save');
  await app.seeNo('3 of 3');

  await app.tap('Settings');
  await app.tap(/^Back up, /);
  const backup = await app.sharedFile(() => app.tap('Back up now'));
  const phone = await anotherPhone();
  await phone.open();
  await phone.tap('Restore from a backup');
  await phone.chooseFiles(backup.file, () => phone.tap('Choose backup file'));
  await phone.tap('Restore this backup');
  await phone.tap('Confirm numbers');

  await phone.tap('Receipts');
  await phone.see(/^Skip hire/);
  await phone.type('Search receipts', 'decking');
  await phone.seeNo(/^Hargreaves/);
  await phone.see(/^Wickes/);
  await phone.type('Search receipts', 'lintel');
  await phone.tap(/^Hargreaves/);
  await seeMarkedTotal(phone);
  await phone.tap('View PDF');
  await expect(phone.page.getByTitle('PDF', { exact: true })).toBeVisible();
  await phone.inspect('receipt-pdf-open');
  expect((await phone.sharedFile(() => phone.tap('Download'))).bytes).toEqual(readFileSync(files[0]!));

  await phone.open();
  await phone.tap('Settings');
  await phone.tap(/^Exports, /);
  const zip = await phone.sharedFile(() => phone.tap(/^Everything for my accountant, /));
  const entries = unzipSync(zip.bytes);
  const names = csvRows(entries['Expenses 2026-27.csv']!).map((row) => row.Photo!);
  expect(names).toEqual(files.map(() => expect.stringMatching(/\.pdf$/)));
  expect(names.map((name) => Buffer.from(entries[name]!))).toEqual(files.map((file) => readFileSync(file)));
});

test('a PDF past the limits is refused, a damaged one is kept, and the same one twice is asked about', async ({
  app,
}) => {
  await setUpBusiness(app);
  const [large, damaged] = [lockedPdf('Large.pdf'), test.info().outputPath('Damaged.pdf')];
  truncateSync(large, 21 * 2 ** 20);
  writeFileSync(damaged, '<script>alert(1)</script>');
  const invoice = await pdfOf(app, 'Invoice.pdf', INVOICE);
  await choose(app, [
    large,
    await pdfOf(app, 'Long.pdf', Array(51).fill('A page')),
    damaged,
    invoice,
    invoice,
  ]);
  await app.see('It is over 20 MB, the most that can be kept.');
  await app.tap('Skip');
  await app.see('It has 51 pages, and 50 is the most that can be kept.');
  await app.inspect('receipt-pdf-refused');
  await app.tap('Skip');
  await app.see('This PDF could not be opened');
  await app.type('Total', '5');
  await app.tap('Use today');
  await app.tap('Save');
  await app.see('Receipt saved');
  await app.see('4 of 5');
  await read(app);
  await app.type('Supplier', 'The quarry');
  await app.tap('Save');
  await app.see('5 of 5');
  // Its VAT number has been seen, so it takes the builder's own name for the supplier.
  expect((await read(app))[0]).toBe('The quarry');
  await app.tap('Save');
  await app.see('You have already saved £2,700.00 from The quarry on 21 Dec 2026.');
});

test("an office scanner's PDF, in black and white and on its side, is read", async ({ app }) => {
  await setUpBusiness(app);
  await choose(app, join(__dirname, 'support/officeScan.pdf'));
  expect(await read(app)).toEqual(['Northern Timber Supplies Ltd', '744.00', '124.00', '2026-12-14']);
});

for (const [degrees, shape] of [
  [90, '1200x900'],
  [180, '900x1200'],
  [270, '1200x900'],
] as const) {
  test(`a photo lying at ${degrees} degrees is read and stood upright, and can be turned`, async ({
    app,
  }) => {
    await setUpBusiness(app);
    await choose(app, await photograph(app, TILL_ROLL, degrees), 'Choose from library');
    await app.type('Total', '6');
    await app.see('Reading…');
    expect(await read(app)).toEqual(['Wickes', '6.00', '', '2027-01-04']);
    await expect.poll(() => photoShape(app)).toBe(shape);
    await app.see('The photo shows a total of £60.00.');
    await seeMarkedTotal(app);
    if (degrees === 90) await app.inspect('receipt-total-differs');
    await app.tap('Use £60.00');
    await app.tap('Turn photo');
    await expect.poll(() => photoShape(app)).toBe(shape.split('x').reverse().join('x'));
    expect(await read(app)).toEqual(['Wickes', '60.00', '10.00', '2027-01-04']);
    await seeMarkedTotal(app);
    await app.tap('Save');
    await app.tap('Receipts');
    await app.tap(/^Wickes/);
    await seeMarkedTotal(app);
  });
}

test('a long, upright receipt shows its total, and its photo is known again after it is corrected', async ({
  app,
}) => {
  await setUpBusiness(app);
  const photo = await photograph(
    app,
    `WICKES\n04/01/2027\n${'WALL PLUGS       2.50\n\n'.repeat(20)}${totalRow('50.00')}`,
  );
  await choose(app, photo, 'Choose from library');
  expect(await read(app)).toEqual(['Wickes', '50.00', '', '2027-01-04']);
  await seeMarkedTotal(app);
  await app.type('Total', '45');
  await app.tap('Save');
  await choose(app, photo, 'Choose from library');
  await read(app);
  await app.tap('Save');
  await app.see('You have already saved this file, as £45.00 from Wickes on 4 Jan 2027.');
});

test('a total that is left blank is filled in one tap', async ({ app }) => {
  await setUpBusiness(app);
  const torn = `MOOR STORES\n04/01/2027\n\n${totalRow('19.40')}BRUSH DEAL      -1.50\nTOTAL TO PAY\n`;
  await choose(app, await photograph(app, torn), 'Choose from library');
  expect(await read(app)).toEqual(['Moor Stores', '', '', '2027-01-04']);
  await seeMarkedTotal(app);
  await app.inspect('receipt-total-unclear');
  await app.tap('£17.90');
  await app.tap('Save');
  await app.tap('Receipts');
  await app.see('Moor Stores, 4 Jan 2027 · Materials, £17.90');
});

test("a scanned page is read from its picture, and not from the scanner's hidden text", async ({ app }) => {
  await setUpBusiness(app);
  await choose(app, await scanOf(app, 'Scan.pdf', await photograph(app, TILL_ROLL), 'W1CKES\nTOTAL 80.00'));
  expect(await read(app)).toEqual(['Wickes', '60.00', '10.00', '2027-01-04']);
});

test('a receipt that is saved unread as the app closes is searchable after the next start', async ({
  app,
}) => {
  await setUpBusiness(app);
  const held = '**/workers/recognition.js';
  await app.page.route(held, () => undefined);
  await choose(app, await photograph(app, TILL_ROLL), 'Choose from library');
  await app.type('Total', '60');
  await app.type('Date', '2027-01-04');
  await app.tap('Save');
  await app.see('Receipt saved');
  await app.page.unroute(held);
  await app.open();
  await app.tap('Receipts');
  await app.type('Search receipts', 'zebra');
  await app.see('Nothing matches');
  await app.type('Search receipts', 'decking');
  await expect(app.control(/£60\.00$/)).toBeVisible({ timeout: 120_000 });
});

test('real photos give the right total, and no wrong value in any field', async ({ app }) => {
  test.skip(!existsSync(SHARED), 'The photos are kept outside the project, in ../shared.');
  test.slow();
  const folder = join(SHARED, 'cases/photos');
  const photos = readdirSync(folder).map((name) => join(folder, name));
  const cases = readFileSync(join(SHARED, 'cases/receipts-uk.jsonl'), 'utf8')
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));
  const answers = photos.map((photo) => cases.find(({ id }) => id === basename(photo, '.jpg')));
  expect(answers.length).toBeGreaterThanOrEqual(5);

  await setUpBusiness(app, {
    today: answers
      .map(({ input }) => input.today)
      .sort()
      .at(-1),
  });
  await choose(app, photos, 'Choose from library');
  const typed = (minor: number | null) => (minor === null ? '' : (minor / 100).toFixed(2));
  for (const [index, { id, expected }] of answers.entries()) {
    await app.see(`${index + 1} of ${photos.length}`);
    const [supplier, total, tax, date] = await read(app);
    test.info().annotations.push({ type: id, description: [supplier, total, tax, date].join(' | ') });
    expect.soft(total, id).toBe(typed(expected.totalMinor));
    expect.soft(['', typed(expected.taxMinor)], id).toContain(tax);
    expect.soft(['', expected.date], id).toContain(date);
    expect.soft(['', expected.supplier], id).toContain(supplier);
    await app.tap('Skip');
  }
});
