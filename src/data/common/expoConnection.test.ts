import { readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { onCopy, REPLACEMENT } from '@/data/migrations/copies';
import { MIGRATIONS, migrate } from '@/data/migrations/migrate';
import { DATABASE_FILE } from '@/domain/backup/rules';
import { DamagedRecords } from '@/domain/common/refusal';
import { makeBackup } from '@/features/backup/backUp';
import { findUpgradeCopy } from '@/features/backup/recovery';
import { allRows, restoreFrom, unwatched } from '@testing/backup';
import { addWorkedExample, figuresFor } from '@testing/costing';
import { phone } from '@testing/libraries/sqlite';
import { scratchFolder } from '@testing/scratch';
import { servicesFor, unopenedServices, VAT_REGISTERED } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import type { Connection } from './connection';
import { connect } from './expoConnection';

jest.mock('expo-sqlite', () => jest.requireActual('@testing/libraries/sqlite'));

let connection: Connection;

beforeEach(async () => {
  Object.assign(phone, { folder: scratchFolder(), statements: new Set(), prepared: 0, trips: 0 });
  connection = await connect();
});
afterEach(() => connection.close());

it('keeps large whole numbers, emoji and all the text after a NUL', async () => {
  const values = [160_934_400_000_000, 0.5, 'Tŷ 🧱', null];
  expect(await connection.query('SELECT ?, ?, ?, ?, ?', [...values, 'Sand\0and cement'])).toEqual([
    [...values, 'Sand and cement'],
  ]);
});

it('has iOS flush each commit past the cache of its drive, in a copy and after an erase too', async () => {
  const flushes = async (on: Connection) => (await on.query('PRAGMA fullfsync', []))[0]![0];
  const copy = await connection.openCopy('replacement');
  expect([await flushes(connection), await flushes(copy)]).toEqual([1, 1]);
  await copy.close();
  await connection.erase();
  expect(await flushes(connection)).toBe(1);
});

it('prepares a statement once, and lets go of those used longest ago', async () => {
  for (let n = 0; n < 300; n++) {
    expect(await connection.query('SELECT ?', [n])).toEqual([[n]]);
    await connection.query(`SELECT ${n}`, []);
  }
  expect([phone.prepared, phone.statements.size]).toEqual([301, 200]);
});

it('reads any number of rows in three trips, and writes or finds nothing in one', async () => {
  expect(await connection.query('VALUES (1), (2), (3)', [])).toEqual([[1], [2], [3]]);
  expect(phone.trips).toBe(3);
  await connection.query('CREATE TABLE t (n)', []);
  await connection.query('SELECT n FROM t', []);
  expect(phone.trips).toBe(5);
});

it('reports the cause of a failed statement, which can then run again', async () => {
  await connection.exec('CREATE TABLE t (n INTEGER CHECK (n > 0))');
  const insert = (n: number) => connection.query('INSERT INTO t VALUES (?) RETURNING n', [n]);
  await insert(1);
  await expect(insert(0)).rejects.toMatchObject({ message: expect.stringContaining('CHECK constraint') });
  expect(phone.statements.size).toBe(0);
  expect(await insert(2)).toEqual([[2]]);
});

it('goes on with its kept statements after a restore has dropped every table', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true }, { connection });
  const jobId = await addWorkedExample(services);
  const rows = await allRows(services);
  const backup = await makeBackup(services, unwatched);
  await addWorkedExample(services);

  await restoreFrom(services, services.files.onDisk(backup));
  expect(await allRows(services)).toEqual({ ...rows, business: expect.anything() });
  expect((await figuresFor(services, jobId)).margin.amountMinor).toBe(304_500);
});

it('keeps a copy of the old format beside the database before migrating', async () => {
  await servicesFor({}, { connection });
  await migrate(connection, [...MIGRATIONS, 'DELETE FROM business;']);

  const copy = connectTo(join(phone.folder, `format-${MIGRATIONS.length}-builder-invoicing.db`));
  expect(await copy.query('SELECT name FROM business', [])).toEqual([['Example Building']]);
  await copy.close();
});

it('replaces a database whose header is overwritten, and leaves no other file beside it', async () => {
  const original = await servicesFor(VAT_REGISTERED, { connection });
  const jobId = await addWorkedExample(original);
  const backup = original.files.onDisk(await makeBackup(original, unwatched));
  await connection.close();
  writeFileSync(join(phone.folder, DATABASE_FILE), 'overwritten'.repeat(10), { flag: 'r+' });

  connection = await connect();
  const services = await unopenedServices({ connection, folder: phone.folder });
  await expect(services.records.open()).rejects.toBeInstanceOf(DamagedRecords);
  expect(await findUpgradeCopy(services)).toBe(false);
  await restoreFrom(services, backup);
  expect((await figuresFor(services, jobId)).costsMinor).toBe(213_500);
  expect(readdirSync(phone.folder).filter((name) => name.endsWith('.db'))).toEqual([DATABASE_FILE]);
});

it('finishes a swap that was killed after the old file was deleted, and before its log was', async () => {
  const log = join(phone.folder, `${DATABASE_FILE}-wal`);
  await servicesFor({ name: 'Old' }, { connection });
  const oldLog = readFileSync(log);
  await onCopy(connection, REPLACEMENT, (copy) => servicesFor({ name: 'Restored' }, { connection: copy }));
  await connection.close();
  rmSync(join(phone.folder, DATABASE_FILE));
  writeFileSync(log, oldLog);

  connection = await connect();
  const { records } = await unopenedServices({ connection, folder: phone.folder });
  await records.open();
  expect(await records.read(({ business }) => business.get())).toMatchObject({ name: 'Restored' });
  expect(await records.recovery.examine()).toBeNull();
});
