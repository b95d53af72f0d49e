import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { unzipSync } from 'fflate';

import { migrate, MIGRATIONS } from '@/data/migrations/migrate';
import { DATABASE_FILE } from '@/domain/backup/rules';
import { DamagedRecords, failureOf } from '@/domain/common/refusal';
import { allPictures, allRows, fileHolding, restoreFrom, startedIn, unwatched } from '@testing/backup';
import { addInvoice, changeProfile } from '@testing/documents';
import { beforeEachWrite } from '@testing/faults';
import { addReceipt } from '@testing/receipts';
import { addSampleRecords } from '@testing/sampleRecords';
import { scratchFolder } from '@testing/scratch';
import { addClient, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import { confirmBackupSaved, lastBackupDay, makeBackup, pictureFaultsIn } from './backUp';
import { checkBackup } from './checkBackup';
import {
  findUpgradeCopy,
  lastSetAside,
  openUpgradeCopy,
  packDamagedRecords,
  recordsFault,
  replaceDamagedRecords,
} from './recovery';
import { restore } from './restore';

const PAGE = 4096;

let template: string;
let database: Buffer;
let backup: string;
let rows: Record<string, unknown[]>;
let pictures: Record<string, string | null>;

const inFolder = (folder: string) => ({ folder, connection: connectTo(join(folder, DATABASE_FILE)) });
const headerOverwritten = (file = database) => Buffer.from(file).fill('x', 0, 100);
const zeroed = (page: number) => Buffer.from(database).fill(0, page * PAGE, (page + 1) * PAGE);
const databaseIn = (phone: TestServices, zip: string) =>
  Buffer.from(unzipSync(readFileSync(phone.files.onDisk(zip)))[DATABASE_FILE]);

async function phoneWith(content: Buffer, folder = scratchFolder()) {
  cpSync(template, folder, { recursive: true });
  writeFileSync(join(folder, DATABASE_FILE), content);
  return startedIn(folder);
}

async function restarted(phone: TestServices) {
  await phone.records.close();
  return startedIn(phone.files.onDisk(''), await phone.settings.get('lastSave'));
}

beforeAll(async () => {
  template = scratchFolder();
  const phone = await servicesFor(VAT_REGISTERED, inFolder(template));
  // Long enough for each issued document to run on into pages of its own.
  await changeProfile(phone, { bankDetails: 'Account '.repeat(600), address: 'Yard '.repeat(900) });
  await addSampleRecords(phone);
  backup = fileHolding(readFileSync(phone.files.onDisk(await makeBackup(phone, unwatched))));
  [rows, pictures] = [await allRows(phone), await allPictures(phone)];
  await phone.records.close();
  database = readFileSync(join(template, DATABASE_FILE));
});

it.each([
  ['its header overwritten', () => headerOverwritten(), /not a database/],
  ['its second half gone', () => database.subarray(0, database.length / 2), /malformed/],
])(
  'calls a database with %s damaged, shares it, and sets it aside to restore',
  async (_what, damage, details) => {
    const phone = await phoneWith(damage());
    expect(await recordsFault(phone)).toEqual({
      damaged: true,
      lostSaves: 0,
      reason: null,
      details: expect.stringMatching(details),
    });
    expect(databaseIn(phone, await packDamagedRecords(phone, unwatched)).equals(damage())).toBe(true);

    await restoreFrom(phone, backup);
    expect([await recordsFault(phone), await allRows(phone), await allPictures(phone)]).toEqual([
      null,
      rows,
      pictures,
    ]);
    expect(databaseIn(phone, (await lastSetAside(phone))!).equals(damage())).toBe(true);
    await addInvoice(phone);
    expect(await phone.connection.query('PRAGMA foreign_keys', [])).toEqual([[1]]);
  },
);

it('restores a good backup whichever page is zeroed', async () => {
  expect(database.length / PAGE).toBeGreaterThanOrEqual(70);
  for (let page = 0; page < database.length / PAGE; page++) {
    const phone = await phoneWith(zeroed(page));
    await restoreFrom(phone, backup);
    expect({ page, rows: await allRows(phone) }).toEqual({ page, rows });
    expect(await phone.connection.query('PRAGMA integrity_check', [])).toEqual([['ok']]);
    await phone.records.close();
  }
}, 300_000);

it("restores a good backup, and saves again, with any one of the header's 100 bytes changed", async () => {
  for (let byte = 0; byte < 100; byte++) {
    const damaged = Buffer.from(database);
    damaged[byte] ^= 0xff;
    const phone = await phoneWith(damaged);
    await restoreFrom(phone, backup);
    expect({ byte, rows: await allRows(phone) }).toEqual({ byte, rows });
    const next = await restarted(phone);
    await addClient(next);
    expect([byte, await next.connection.query('PRAGMA integrity_check', [])]).toEqual([byte, [['ok']]]);
    await next.records.close();
  }
}, 300_000);

it('restores over a database whose every write fails in words never seen before', async () => {
  const phone = await phoneWith(database);
  await addClient(phone);
  await phone.connection.exec(
    `CREATE TRIGGER odd BEFORE UPDATE ON saves BEGIN SELECT RAISE(ABORT, 'odd'); END`,
  );
  await restoreFrom(phone, backup);
  expect([await allRows(phone), await lastSetAside(phone)]).toEqual([rows, expect.any(String)]);
});

async function pageOf(table: string) {
  const { connection } = await phoneWith(database);
  return Number(
    (await connection.query('SELECT rootpage - 1 FROM sqlite_schema WHERE name = ?', [table]))[0][0],
  );
}

it('backs up every record when only the indexes are damaged, so that a restore loses nothing', async () => {
  const { connection } = await phoneWith(database);
  const damaged = Buffer.from(database);
  for (const [page] of await connection.query(`SELECT rootpage FROM sqlite_schema WHERE type = 'index'`, []))
    damaged.fill(0, (Number(page) - 1) * PAGE, Number(page) * PAGE);
  const phone = await phoneWith(damaged);
  const made = await makeBackup(phone, unwatched);
  const rescued = fileHolding(readFileSync(phone.files.onDisk(made)));
  expect(await pictureFaultsIn(phone, made)).toEqual({ missing: [], changed: [] });
  await restoreFrom(phone, rescued);
  expect([await allRows(phone), await allPictures(phone)]).toEqual([rows, pictures]);
});

it('says that the records are damaged when a save meets the damage', async () => {
  const phone = await phoneWith(zeroed(await pageOf('receipts')));
  expect(await recordsFault(phone)).toBeNull();
  const error = await addReceipt(phone).catch((thrown) => thrown);
  expect(error).toBeInstanceOf(DamagedRecords);
  expect(failureOf(error).message).toMatch(/are damaged.*Restore/);
  expect(await recordsFault(phone)).toMatchObject({ damaged: true });
});

it('keeps the counters that can still be read, and the photos of the damaged records', async () => {
  const page = await pageOf('trips');
  const before = await phoneWith(database);
  await addInvoice(before);
  await addReceipt(before, { photoText: 'since the backup' });
  await before.records.close();
  const file = before.files.onDisk(DATABASE_FILE);
  writeFileSync(file, readFileSync(file).fill(0, page * PAGE, (page + 1) * PAGE));

  const phone = await startedIn(before.files.onDisk(''));
  await restoreFrom(phone, backup);
  expect(await phone.records.read(({ business }) => business.get())).toMatchObject({ nextInvoiceNo: 3 });
  expect(Object.values(await allPictures(phone))).toContain(btoa('since the backup'));
});

it("sets a newer version's records aside too, without calling them damaged", async () => {
  const newer = Buffer.from(database);
  newer.writeUInt32BE(MIGRATIONS.length + 1, 60);
  const phone = await phoneWith(newer);
  expect(await recordsFault(phone)).toMatchObject({
    damaged: false,
    reason: expect.stringMatching(/newer version/),
  });
  await restoreFrom(phone, backup);
  expect(databaseIn(phone, (await lastSetAside(phone))!).equals(newer)).toBe(true);
});

it('leaves the damaged database where it is when the backup is bad too', async () => {
  const phone = await phoneWith(headerOverwritten());
  const bad = readFileSync(backup);
  bad[bad.indexOf('records/jobs-1.json') + 30] ^= 1;
  await expect(restoreFrom(phone, fileHolding(bad))).rejects.toThrow('Nothing was changed');
  expect(readFileSync(phone.files.onDisk(DATABASE_FILE)).equals(headerOverwritten())).toBe(true);
  expect(await allPictures(phone)).toEqual(pictures);
});

it('has the damaged database or the restored one, and never a blank one, whichever write is the last', async () => {
  for (let last = 1; ; last++) {
    const phone = await phoneWith(headerOverwritten());
    let writes = 0;
    beforeEachWrite(phone, () => {
      if (++writes >= last) throw new Error('The battery is flat');
    });
    await restoreFrom(phone, backup).catch(() => undefined);

    const next = await restarted(phone);
    if (await recordsFault(next)) {
      expect(readFileSync(next.files.onDisk(DATABASE_FILE)).equals(headerOverwritten())).toBe(true);
      await restoreFrom(next, backup);
    }
    expect({ last, rows: await allRows(next) }).toEqual({ last, rows });
    expect(databaseIn(next, (await lastSetAside(next))!).equals(headerOverwritten())).toBe(true);
    await next.records.close();
    if (writes < last) return expect(last).toBeGreaterThan(5);
  }
}, 300_000);

it('starts again with no records, keeping the damaged ones and their photos', async () => {
  const phone = await phoneWith(headerOverwritten());
  await replaceDamagedRecords(phone, unwatched);
  expect(await phone.records.read(({ business }) => business.find())).toBeNull();
  expect([await allPictures(phone), await lastSetAside(phone)]).toEqual([pictures, expect.any(String)]);
});

describe('the copy from before an upgrade', () => {
  async function damagedAfterUpgrading() {
    const upgraded = await phoneWith(
      readFileSync(join(__dirname, '../../../tests/formats/format-1-books.db')),
    );
    const upgradedRows = await allRows(upgraded);
    await upgraded.records.close();
    const file = upgraded.files.onDisk(DATABASE_FILE);
    writeFileSync(file, headerOverwritten(readFileSync(file)));
    return { phone: await startedIn(upgraded.files.onDisk('')), upgradedRows };
  }

  it('brings the records back, and does not count as a backup', async () => {
    const { phone, upgradedRows } = await damagedAfterUpgrading();
    expect(await findUpgradeCopy(phone)).toBe(true);
    const archive = await openUpgradeCopy(phone, unwatched);
    expect(archive.manifest).toMatchObject({ format: 1, madeOn: '2027-01-06', holdings: { documents: 22 } });
    await restore(phone, await checkBackup(phone, archive, unwatched), unwatched);
    await archive.close();
    expect([await allRows(phone), await lastBackupDay(phone)]).toEqual([upgradedRows, null]);
  });

  it('is the only one after a second upgrade, and goes once a backup is confirmed', async () => {
    const folder = scratchFolder();
    const copies = () => readdirSync(folder).filter((name) => name.includes('format-'));
    cpSync(join(__dirname, '../../../tests/formats/format-1-books.db'), join(folder, DATABASE_FILE));
    const { connection } = inFolder(folder);
    await migrate(connection, MIGRATIONS.slice(0, 2));
    await connection.close();
    expect(copies()).toEqual([`${DATABASE_FILE}.format-1`]);

    const phone = await startedIn(folder);
    await makeBackup(phone, unwatched);
    expect(copies()).toEqual([`${DATABASE_FILE}.format-2`]);
    await confirmBackupSaved(phone);
    expect(copies()).toEqual([]);
  });

  it('is not offered where there is none, or where it is damaged too', async () => {
    expect(await findUpgradeCopy(await phoneWith(headerOverwritten()))).toBe(false);
    const { phone } = await damagedAfterUpgrading();
    const copy = phone.files.onDisk(`${DATABASE_FILE}.format-1`);
    writeFileSync(copy, readFileSync(copy).fill(0, 9 * PAGE, 10 * PAGE));
    expect(await findUpgradeCopy(phone)).toBe(false);
  });
});
