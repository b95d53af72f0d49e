import { copyFileSync, readFileSync, truncateSync, writeFileSync } from 'node:fs';

import fc from 'fast-check';

import { DATABASE_FILE } from '@/domain/backup/rules';
import { NEW_BUSINESS } from '@/domain/business/rules';
import { saveProfile } from '@/features/business/actions';
import { allRows, fileHolding, restoreFrom, startedIn, stoppedDead, unwatched } from '@testing/backup';
import { addInvoice } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { scratchFolder } from '@testing/scratch';
import { addClient, type TestServices } from '@testing/services';

import { makeBackup } from './backUp';
import {
  carryOnWithoutLostSaves,
  lastSetAside,
  nextInvoiceAfterDamage,
  recordsFault,
  replaceDamagedRecords,
} from './recovery';

const setUp = (phone: TestServices) =>
  saveProfile(phone, {
    name: 'Example',
    address: '1 Yard Lane',
    bankDetails: 'Account 1',
    currency: NEW_BUSINESS.currency,
  });
const nextInvoice = async ({ records }: TestServices) =>
  (await records.read(({ business }) => business.get())).nextInvoiceNo;

async function phoneWithInvoices(count: number, pragma = '') {
  const phone = await startedIn(scratchFolder());
  await setUp(phone);
  await phone.connection.exec(pragma);
  for (let issued = 0; issued < count; issued++) await addInvoice(phone);
  return phone;
}

const flipInLog = (at: number) => (file: string) => {
  const log = readFileSync(`${file}-wal`);
  log[at % log.length] ^= 1;
  writeFileSync(`${file}-wal`, log);
};

it('loses none of eight invoices, whichever bit of the log is flipped', async () => {
  const phone = await phoneWithInvoices(8);
  const rows = await allRows(phone);
  await fc.assert(
    fc.asyncProperty(fc.nat(), async (at) => {
      const next = await stoppedDead(phone, flipInLog(at));
      expect(await allRows(next)).toEqual(rows);
      await next.records.close();
    }),
    { numRuns: 30, examples: [[0], [40], [100]] },
  );
});

describe('where saves stayed in the log, as they do on a full phone', () => {
  const NO_CHECKPOINTS = 'PRAGMA wal_autocheckpoint = 0';

  it('has every save or says that some are lost, whichever bit is flipped', async () => {
    const phone = await phoneWithInvoices(8, NO_CHECKPOINTS);
    const rows = await allRows(phone);
    await fc.assert(
      fc.asyncProperty(fc.nat(), async (at) => {
        const next = await stoppedDead(phone, flipInLog(at));
        if ((await recordsFault(next))?.lostSaves) await carryOnWithoutLostSaves(next, unwatched);
        else expect(await allRows(next)).toEqual(rows);
        expect(await nextInvoice(next)).toBe(9);
        await next.records.close();
      }),
      { numRuns: 12 },
    );
  });

  it('counts the lost saves at each start, until the builder carries on', async () => {
    const phone = await phoneWithInvoices(0, NO_CHECKPOINTS);
    for (let added = 0; added < 3; added++) await addClient(phone);
    const next = await stoppedDead(await stoppedDead(phone, flipInLog(100)));
    expect(await recordsFault(next)).toMatchObject({ lostSaves: 3 });
    await carryOnWithoutLostSaves(next, unwatched);
    expect([await recordsFault(await stoppedDead(next)), await lastSetAside(next)]).toEqual([
      null,
      expect.any(String),
    ]);
  });
});

it('notices an older database in the place of its own', async () => {
  const older = await phoneWithInvoices(1);
  await older.records.close();
  const phone = await phoneWithInvoices(2);
  await phone.records.close();
  const next = await stoppedDead(phone, (file) => copyFileSync(older.files.onDisk(DATABASE_FILE), file));
  expect((await recordsFault(next)).lostSaves).toBeGreaterThan(0);
});

describe('a database that is cut to nothing', () => {
  it('is known by its photos, with nothing else to go on', async () => {
    const phone = await phoneWithInvoices(0);
    await addReceipt(phone, { photoText: 'cement' });
    await phone.settings.set('lastSave', null);
    const next = await stoppedDead(await stoppedDead(phone, truncateSync));
    expect(await recordsFault(next)).toMatchObject({ damaged: true, lostSaves: 0 });
    expect(await nextInvoiceAfterDamage(next)).toBeNull();
  });

  it.each<[string, (phone: TestServices, backup: string) => Promise<unknown>]>([
    ['restoring an older backup', restoreFrom],
    ['starting again', (phone) => replaceDamagedRecords(phone, unwatched).then(() => setUp(phone))],
    [
      'starting again and then restoring',
      (phone, backup) => replaceDamagedRecords(phone, unwatched).then(() => restoreFrom(phone, backup)),
    ],
  ])('reuses no number after %s', async (_way, comeBack) => {
    const phone = await phoneWithInvoices(1);
    const backup = fileHolding(readFileSync(phone.files.onDisk(await makeBackup(phone, unwatched))));
    await addInvoice(phone);
    const next = await stoppedDead(phone, truncateSync);
    expect([(await recordsFault(next)).damaged, await nextInvoiceAfterDamage(next)]).toEqual([true, 3]);
    await comeBack(next, backup);
    expect(await nextInvoice(await stoppedDead(next))).toBe(3);
  });
});

it('starts again from the counters that can be read, although the app is closed before first run is finished', async () => {
  const phone = await phoneWithInvoices(2);
  await phone.settings.set('lastSave', null);
  await replaceDamagedRecords(phone, unwatched);
  const next = await stoppedDead(phone);
  await setUp(next);
  expect(await nextInvoice(next)).toBe(3);
});
