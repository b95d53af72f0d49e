import { createHash } from 'node:crypto';
import { join } from 'node:path';

import { unzipSync } from 'fflate';

import type { App } from './support/App';
import { issue, recordPayment } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { createJob, setUpBusiness } from './support/steps';

const PICTURE = join(__dirname, '../assets/icon.png');

async function backUp(app: App) {
  await app.tap('Settings');
  await app.tap(/^Back up, /);
  const backup = await app.sharedFile(() => app.tap('Back up now'));
  await app.inspect('backup-question');
  await app.tap('Yes, saved');
  await app.see('Last backup: 6 Jan 2027');
  return backup;
}

/** A fingerprint of each entry: the records, the counters among them, and the photos. */
function contents(zip: Uint8Array) {
  return Object.entries(unzipSync(zip)).map(
    ([name, bytes]) => `${name} ${createHash('sha1').update(bytes).digest('hex')}`,
  );
}

async function invoicePdf(app: App, name: string) {
  await app.tap('Home');
  await app.tap(/^Unpaid: /);
  await app.tap(/^INV-0001/);
  await app.tap('Send again');
  const html = await app.page.getByTitle('Document', { exact: true }).getAttribute('srcdoc');
  const { text } = await app.printedPdf(name);
  await app.open();
  return { html, text };
}

test('a backup restores into an empty app, even when it is renamed', async ({ app, anotherPhone }) => {
  await setUpBusiness(app, { vat: true });
  await app.tap('Settings');
  await app.tap(/Business profile$/);
  await app.chooseFiles(PICTURE, () => app.tap('Add logo'));
  await app.see('Change logo');
  await app.tap('Save');
  await createJob(app);
  await app.tap('Add receipt');
  await app.chooseFiles(PICTURE, () => app.tap('Choose from library'));
  await app.type('Supplier', 'Example Merchant');
  await app.type('Total', '42.50');
  await app.type('Date', '2027-01-05');
  await app.tap('Save');
  await app.see('Costs: £42.50');
  await issue(app, 'invoice', [{ qty: '10', price: '50' }]);
  await recordPayment(app, '200');
  await app.open();
  const pdf = await invoicePdf(app, 'before');
  expect(pdf.html).toContain('data:image/');
  const backup = await backUp(app);
  await app.inspect('backup');

  const phone = await anotherPhone();
  const choose = async (buffer: Buffer) => {
    const [chooser] = await Promise.all([
      phone.page.waitForEvent('filechooser'),
      phone.tap('Choose backup file'),
    ]);
    await chooser.setFiles({ name: 'backup (1).bin', mimeType: 'application/octet-stream', buffer });
  };
  await phone.open();
  await phone.tap('Restore from a backup');
  await choose(backup.bytes.subarray(0, backup.bytes.length / 2));
  await phone.see(/cut short/);
  await phone.inspect('restore-refused');
  await choose(backup.bytes);
  await phone.see('Photos and logos: 2');
  await phone.inspect('restore');
  await phone.tap('Restore this backup');
  await phone.see(/your next invoice is INV-0002/);
  await phone.inspect('restore-numbers');
  await phone.tap('Confirm numbers');
  await phone.see('Owed to you: £400.00');

  await phone.open();
  expect(await invoicePdf(phone, 'after')).toEqual(pdf);
  await phone.tap('Receipts');
  await phone.see(/^Example Merchant/);
  await expect
    .poll(() => phone.page.evaluate(() => [...document.images].some((image) => image.naturalWidth > 0)))
    .toBe(true);
  expect(contents((await backUp(phone)).bytes)).toEqual(contents(backup.bytes));
});
