import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';
import { unzipSync } from 'fflate';

import { addInvoice } from '@testing/documents';
import { servicesFor } from '@testing/services';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';
import { createJob, setUpBusiness } from './support/steps';

const BOOKS = join(__dirname, '../tests/formats/format-1-books');
const OWED = 'Owed to you: £8,915.49';
const PAGE = 4096;

/** Closes the app and changes its database, which lies behind a header of one page in expo-sqlite's pool. */
async function alterDatabase(app: App, alter: (database: Buffer) => Buffer) {
  await app.page.route('**/closed', (route) => route.fulfill({ contentType: 'text/html', body: '' }));
  await app.page.goto(new URL('closed', app.address).href);
  const handle = await app.page.evaluateHandle(async () => {
    const pool = await (await navigator.storage.getDirectory()).getDirectoryHandle('expo-sqlite');
    for await (const entry of pool.values()) {
      const file = entry as FileSystemFileHandle;
      if ((await (await file.getFile()).slice(0, 99).text()).startsWith('/builder-invoicing.db\0'))
        return file;
    }
    throw new Error('There is no database.');
  });
  const stored = Buffer.from(
    await handle.evaluate(async (file) => {
      const bytes = new Uint8Array(await (await file.getFile()).arrayBuffer());
      return btoa(Array.from(bytes, (byte) => String.fromCharCode(byte)).join(''));
    }),
    'base64',
  );
  const altered = alter(stored.subarray(PAGE));
  const content = Buffer.concat([stored.subarray(0, PAGE), altered]).toString('base64');
  // The closed app takes a moment to let go of the file.
  await expect(() =>
    handle.evaluate(async (file, base64) => {
      const stream = await file.createWritable();
      await stream.write(Uint8Array.from(atob(base64), (character) => character.charCodeAt(0)));
      await stream.close();
    }, content),
  ).toPass();
  await app.open();
  return altered;
}

async function upgradeTheBooks(app: App) {
  await app.open();
  await app.see('Set up your business');
  await alterDatabase(app, () => readFileSync(`${BOOKS}.db`));
  await app.see(OWED);
}

async function confirmRestore(app: App, button = 'Restore this backup') {
  await app.tap(button);
  await app.tap('Replace');
  await app.see(/your next invoice is INV-0013/);
  await app.tap('Confirm numbers');
  await app.see(OWED);
}

test('a database that will not open can be shared, and comes back from the copy or a backup', async ({
  app,
}) => {
  await upgradeTheBooks(app);
  const damaged = await alterDatabase(app, (database) => database.fill('x', 0, 100));
  await app.see('Your records are damaged');
  await app.tap('Details');
  await app.see(/file is not a database/);
  await app.inspect('recover');
  await app.tap('Try again');
  await app.see('They still could not be opened.');
  const shared = await app.sharedFile(() => app.tap('Share the damaged file'));
  expect(damaged.equals(unzipSync(shared.bytes)['builder-invoicing.db'])).toBe(true);
  await app.tap('Use the copy from before the update');
  await app.see('Quotes and invoices: 22');
  await app.inspect('restore-copy');
  await confirmRestore(app);

  await alterDatabase(app, (database) => database.subarray(0, database.length / 2));
  await app.tap('Restore from a backup');
  const flipped = readFileSync(`${BOOKS}.zip`);
  flipped[flipped.indexOf('DIESEL TOTAL')] ^= 1;
  const [chooser] = await Promise.all([app.page.waitForEvent('filechooser'), app.tap('Choose backup file')]);
  await chooser.setFiles({ name: 'backup.zip', mimeType: 'application/zip', buffer: flipped });
  await app.see('Esso, 12 Nov 2026');
  await app.inspect('restore-the-rest');
  await confirmRestore(app, 'Restore the rest');

  await app.open();
  await app.tap('Settings');
  await app.tap(/^Back up, /);
  await app.sharedFile(() => app.tap('Back up now'));
  await app.see(/It lacks 1 photo/);
  await app.tap('Not yet');
  await app.see('Esso, 12 Nov 2026');
  await app.inspect('backup-missing');
  expect((await app.sharedFile(() => app.tap('Share them'))).name).toMatch(/^Damaged records/);
});

test('damage that one screen meets is called damage, and a backup mends it', async ({ app }) => {
  await upgradeTheBooks(app);
  await alterDatabase(app, (database) => {
    const page = new Sqlite(database)
      .prepare(`SELECT rootpage FROM sqlite_schema WHERE name = 'receipts'`)
      .pluck()
      .get();
    return database.fill(0, (Number(page) - 1) * PAGE, Number(page) * PAGE);
  });
  await app.see('Some of the records on this phone are damaged.');
  await app.inspect('home-damaged');
  await app.tap('What to do');
  await app.inspect('recover-in-use');
  await app.tap('Try to back up first');
  await app.tap('Back up now');
  await app.see(/are damaged\. To get them back/);
  await app.tap('What to do');
  await app.tap('Restore from a backup');
  await app.chooseFiles(`${BOOKS}.zip`, () => app.tap('Choose backup file'));
  await confirmRestore(app);
  await app.seeNo(/are damaged/);
  await app.tap('Receipts');
  await app.see(/^Jewson/);
});

test('with no backup, the builder can start again', async ({ app }) => {
  const services = await servicesFor();
  await addInvoice(services);
  await openWith(app, services);
  await app.see(/^Owed to you/);
  await alterDatabase(app, () => Buffer.alloc(0));
  await app.tap('Start again with no records');
  await app.see(/your next invoice is number 2/);
  await app.inspect('start-again');
  await app.seeNo('Use the copy from before the update');
  await app.tap('Start again');
  await app.see('Set up your business');
  await setUpBusiness(app);
  await createJob(app);
});

test('records that have gone backwards say so, and the builder can carry on', async ({ app }) => {
  await openWith(app, await servicesFor());
  await app.see('Settings');
  const older = await alterDatabase(app, (database) => database);
  await createJob(app);
  await alterDatabase(app, () => older);
  await app.see('Your latest changes are lost');
  await app.inspect('recover-lost-saves');
  await app.tap('Carry on with the rest');
  await app.see('Settings');
  await app.open();
  await app.see('Settings');
});
