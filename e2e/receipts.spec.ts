import { writeFileSync } from 'node:fs';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { photograph } from './support/photograph';
import { createJob, setUpBusiness } from './support/steps';

const TILL_ROLL = `
        JEWSON
   12 Mill Lane, Leeds
   04/01/2027    08:15

CEMENT 25KG        21.00
SHARP SAND         14.42

SUBTOTAL           35.42
VAT 20%             7.08
TOTAL              42.50
CASH               50.00
CHANGE              7.50

       Thank you
`;

async function readingEnds(app: App, total: string) {
  await expect(app.input('Total')).toHaveValue(total, { timeout: 60_000 });
}

const storedPhotos = (app: App) =>
  app.page.evaluate(async () => {
    const found: string[] = [];
    const walk = async (folder: FileSystemDirectoryHandle) => {
      for await (const entry of folder.values()) {
        if (entry.kind === 'directory') await walk(entry as FileSystemDirectoryHandle);
        else if (entry.name.endsWith('.jpg')) found.push(entry.name);
      }
    };
    await walk(await navigator.storage.getDirectory());
    return found.length;
  });

test("check 7: a photographed receipt is read and logged, and the job's costs rise by £42.50", async ({
  app,
}) => {
  await app.page.context().grantPermissions(['camera']);
  await setUpBusiness(app, { vat: true });
  await createJob(app);
  await app.see('No costs yet');
  await app.tap('Add receipt');
  await app.inspect('receipt-capture');
  await app.chooseFiles(await photograph(app, TILL_ROLL), () => app.tap('Take photo'));
  await readingEnds(app, '42.50');
  await expect(app.input('Supplier')).toHaveValue('Jewson');
  await expect(app.input('VAT')).toHaveValue('7.08');
  await expect(app.input('Date')).toHaveValue('2027-01-04');
  await app.see('Job: Kitchen extension');
  await app.inspect('receipt-review');
  await app.tap('Save');
  await app.see('Costs: £42.50');
});

test('check 11: with the camera denied, the library and typing are offered', async ({ app }) => {
  await app.page.context().grantPermissions([]);
  await setUpBusiness(app);
  await app.tap('Receipts');
  await app.see('No receipts yet');
  await app.inspect('receipts-empty');
  await app.tap('Scan receipt');
  await app.see(/^The camera is turned off/);
  await app.see('Choose from library');
  await app.inspect('receipt-camera-off');
  await app.tap('Type it in');
  await app.type('Supplier', 'Skip hire');
  await app.type('Total', '180');
  await app.inspect('expense-form');
  await app.tap('Save');
  await app.see('Skip hire, 6 Jan 2027 · Materials, £180.00');
});

test('a receipt takes 3 taps from Home, is found by its text, zooms, and takes its photo when deleted', async ({
  app,
}) => {
  await app.page.context().grantPermissions(['camera']);
  await setUpBusiness(app);
  app.taps = 0;
  await app.tap('Scan receipt');
  await app.chooseFiles(await photograph(app, TILL_ROLL), () => app.tap('Take photo'));
  await readingEnds(app, '42.50');
  await app.tap('Save');
  await app.see('Receipt saved');
  expect(app.taps).toBe(3);

  await app.open();
  await app.tap('Receipts');
  await app.type('Search receipts', 'zebra');
  await app.see('Nothing matches');
  await app.type('Search receipts', 'sharp sa');
  await app.tap(/^Jewson/);
  await app.tap('View photo');
  const photo = app.input('Photo of the receipt');
  const seeWidth = (width: number) =>
    expect.poll(async () => Math.round((await photo.boundingBox())!.width)).toBe(width);
  await seeWidth(390);
  await app.inspect('receipt-photo');
  await app.tap('Zoom in');
  await seeWidth(780);
  await app.tap('Zoom out');
  await seeWidth(390);
  await app.page.mouse.dblclick(195, 420, { delay: 30 });
  await seeWidth(1170);
  await app.tap('Back');

  await app.tap('Delete receipt');
  await app.see('Undo');
  expect(await storedPhotos(app)).toBe(1);
  await expect.poll(() => storedPhotos(app), { timeout: 20_000 }).toBe(0);
});

test('several files from the library are gone through in turn', async ({ app }) => {
  await setUpBusiness(app);
  const notAPicture = test.info().outputPath('notes.jpg');
  writeFileSync(notAPicture, 'Not a picture');
  const fuel = '\n         SHELL\n\nDIESEL 40.00 LITRES\nPUMP 4\n\nTOTAL              61.20\n18/12/2026\n';
  const files = [
    await photograph(app, TILL_ROLL),
    notAPicture,
    await photograph(app, ' '.repeat(20)),
    await photograph(app, fuel),
  ];
  await app.tap('Receipts');
  await app.tap('Scan receipt');
  await app.chooseFiles(files, () => app.tap('Choose from library'));
  await readingEnds(app, '42.50');
  await app.tap('Save');
  await app.see('2 of 4');
  await app.see('Could not open this');
  await app.tap('Skip');
  await app.see('Nothing could be read');
  await app.type('Supplier', 'Northern Builders & Timber Merchants (Harrogate) Ltd');
  await app.type('Total', '12');
  await app.tap('Use today');
  await app.tap('This is a refund');
  await app.tap('Save');
  await readingEnds(app, '61.20');
  await app.tap('Save');
  await app.see('Shell, 18 Dec 2026 · Fuel, £61.20');
  await app.see('£30.50');
  await app.inspect('receipts-list');
  expect(await storedPhotos(app)).toBe(3);
});
