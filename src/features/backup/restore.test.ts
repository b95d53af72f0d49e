import { readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';

import fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, zipSync, type Unzipped, type Zippable } from 'fflate';

import { BackupRepo } from '@/data/backup/BackupRepo';
import { MIGRATIONS } from '@/data/migrations/migrate';
import { Cancelled } from '@/domain/common/progress';
import { Refusal } from '@/domain/common/refusal';
import { allPictures, allRows, fileHolding, restoreFrom, unwatched } from '@testing/backup';
import { addInvoice } from '@testing/documents';
import { beforeEachWrite } from '@testing/faults';
import { addReceipt } from '@testing/receipts';
import { addSampleRecords } from '@testing/sampleRecords';
import { scratchFolder } from '@testing/scratch';
import { freshServices, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import { MANIFEST, MARKER } from './archive';
import { confirmBackupSaved, lastBackupDay, makeBackup, pictureFaultsIn } from './backUp';

let original: TestServices;
let backup: Buffer;

const backUp = async (services: TestServices) =>
  readFileSync(services.files.onDisk(await makeBackup(services, unwatched)));
const everything = async (services: TestServices) => [await allRows(services), await allPictures(services)];

async function phoneInUse() {
  const services = await servicesFor({ name: 'Other phone' });
  await addReceipt(services, { photoText: 'only on this phone' });
  return services;
}

function altered(
  change: (entries: Unzipped, edit: (name: string, from: string | RegExp, to: string) => void) => void,
) {
  const entries = unzipSync(backup);
  change(entries, (name, from, to) => (entries[name] = strToU8(strFromU8(entries[name]).replace(from, to))));
  return Buffer.from(zipSync(entries));
}

beforeAll(async () => {
  original = await servicesFor(VAT_REGISTERED);
  await addSampleRecords(original);
  backup = await backUp(original);
});

it('brings every record, counter, photo and logo to a new phone, whatever the file is called', async () => {
  const newPhone = await freshServices();
  await restoreFrom(newPhone, fileHolding(backup));
  expect(await everything(newPhone)).toEqual(await everything(original));
  expect(Object.values(await allPictures(newPhone)).sort()).toEqual(
    ['cement TOTAL 120.00', 'new logo', 'old logo'].map(btoa).sort(),
  );
});

it('replaces what was there, photos too, and keeps the higher of each counter', async () => {
  const phone = await phoneInUse();
  for (let sent = 0; sent < 3; sent++) await addInvoice(phone);
  await phone.records.write(({ business }) => business.update({ nextCreditNo: 7 }));
  await restoreFrom(phone, fileHolding(backup));
  expect(await allPictures(phone)).toEqual(await allPictures(original));
  expect(await phone.records.read(({ business }) => business.get())).toMatchObject({
    name: 'Example Building',
    nextQuoteNo: 2,
    nextInvoiceNo: 4,
    nextCreditNo: 7,
  });
});

it('restores onto the phone that made it, and goes on keeping its totals', async () => {
  const phone = await freshServices();
  await restoreFrom(phone, fileHolding(backup));
  await restoreFrom(phone, fileHolding(backup));
  expect(await everything(phone)).toEqual(await everything(original));
  await addReceipt(phone, { totalMinor: 500 });
  expect((await allRows(phone)).receipt_months).toEqual([['2027-01', 11500]]);
});

it('carries tables that take several parts, and names a photo that the phone has lost', async () => {
  const phone = await phoneInUse();
  await phone.connection.exec(`
    WITH RECURSIVE n(i) AS (SELECT 1 UNION ALL SELECT i + 1 FROM n WHERE i < 4000)
    INSERT INTO clients SELECT 'id' || i, 'Client ' || i, '', '', '', NULL, 0, '', '' FROM n`);
  await phone.files.remove('receipts');
  expect((await pictureFaultsIn(phone, await makeBackup(phone, unwatched))).missing).toMatchObject([
    { receipt: { supplier: 'Example Merchant', date: '2027-01-06' } },
  ]);
  const newPhone = await freshServices();
  await restoreFrom(newPhone, fileHolding(await backUp(phone)));
  expect(await everything(newPhone)).toEqual(await everything(phone));
});

const renamed = (rename: (name: string) => string) =>
  Object.fromEntries(
    Object.entries(unzipSync(backup))
      .map(([name, content]) => [rename(name), content])
      .reverse(),
  );

it.each<[string, () => Zippable]>([
  [
    'on a Mac',
    () => ({ [`__MACOSX/My backup/._${MARKER}`]: strToU8('x'), ...renamed((name) => `My backup/${name}`) }),
  ],
  ['with backslashes', () => renamed((name) => name.replaceAll('/', '\\'))],
  ['with backslashes, in a folder', () => renamed((name) => `My backup/${name}`.replaceAll('/', '\\'))],
  ['by tar', () => ({ './': new Uint8Array(), ...renamed((name) => `./${name}`) })],
  [
    'after Notepad saved its manifest',
    () => {
      const entries = unzipSync(backup);
      const saved = JSON.stringify(JSON.parse(strFromU8(entries[MANIFEST])), null, 2).replaceAll(
        '\n',
        '\r\n',
      );
      return { ...entries, [MANIFEST]: strToU8(`\ufeff${saved}`), 'receipts/Thumbs.db': strToU8('x') };
    },
  ],
])('reads a backup that was unzipped and zipped again %s', async (_how, entries) => {
  const phone = await freshServices();
  await restoreFrom(phone, fileHolding(zipSync(entries())));
  expect(await everything(phone)).toEqual(await everything(original));
});

describe('a backup whose pictures are damaged', () => {
  function withFlippedPhoto() {
    const damaged = Buffer.from(backup);
    damaged[damaged.lastIndexOf('cement TOTAL')] ^= 1;
    return fileHolding(damaged);
  }
  const pictureIn = (entries: Unzipped, folder: string) =>
    Object.keys(entries).find((name) => name.startsWith(folder))!;
  const receipt = { supplier: 'Example Merchant', date: '2027-01-06' };

  it.each([
    ['a flipped bit', withFlippedPhoto, receipt],
    [
      'a missing photo',
      () => fileHolding(altered((all) => delete all[pictureIn(all, 'receipts/')])),
      receipt,
    ],
    ['a missing logo', () => fileHolding(altered((all) => delete all[pictureIn(all, 'logos/')])), null],
  ])('names %s, and restores the rest', async (_what, make, owner) => {
    const phone = await freshServices();
    const lost = await restoreFrom(phone, make());
    expect(lost).toMatchObject([{ receipt: owner }]);
    const { [lost[0].path]: _lost, ...rest } = await allPictures(original);
    expect(await everything(phone)).toEqual([await allRows(original), rest]);
  });

  it('loses nothing where the phone still has the photo', async () => {
    const phone = await freshServices();
    await restoreFrom(phone, fileHolding(backup));
    expect(await restoreFrom(phone, withFlippedPhoto())).toEqual([]);
    expect(await everything(phone)).toEqual(await everything(original));
  });
});

it('brings back remembered choices, and files of any kind', async () => {
  const phone = await servicesFor();
  await phone.records.write(({ preferences }) => preferences.set('markUp', '15'));
  await addReceipt(phone);
  await phone.files.write('receipts/bill.pdf', '%PDF-1.7');
  await phone.connection.exec(`UPDATE receipts SET image_uri = 'receipts/bill.pdf'`);
  const newPhone = await freshServices();
  await restoreFrom(newPhone, fileHolding(await backUp(phone)));
  expect(await newPhone.records.read(({ preferences }) => preferences.get('markUp'))).toBe('15');
  expect(await allPictures(newPhone)).toEqual({ 'receipts/bill.pdf': btoa('%PDF-1.7') });
});

it('refuses a small backup that would fill the phone, before it writes anything', async () => {
  const names = Array.from({ length: 8 }, (_name, at) => `receipts/large-${at}.jpg`);
  const swollen = altered((entries, edit) => {
    edit(MANIFEST, '"files":[', `"files":["${names.join('","')}",`);
    for (const name of names) entries[name] = new Uint8Array(1_000_000);
  });
  expect(swollen.length).toBeLessThan(50_000);
  const phone = await phoneInUse();
  phone.files.room = 5_500_000;
  const writes: string[] = [];
  beforeEachWrite(phone, (what) => writes.push(what));
  await expect(restoreFrom(phone, fileHolding(swollen))).rejects.toThrow(
    'needs about 9 MB, and this phone has 5 MB free',
  );
  expect(writes).toEqual([]);
});

it('gives back the room that it took when it runs out, so that the next save works', async () => {
  const crowded = await phoneInUse();
  await crowded.connection.exec(`UPDATE receipts SET note = printf('%.*c', 3000000, 'x')`);
  const file = join(scratchFolder(), 'records.db');
  const phone = await servicesFor({}, { connection: connectTo(file) });
  const LITTLE_ROOM = 'PRAGMA cache_size = 1; PRAGMA max_page_count = 500';
  await phone.connection.exec(LITTLE_ROOM);
  const { openCopy } = phone.connection;
  phone.connection.openCopy = (label) =>
    openCopy(label).then((copy) => copy.exec(LITTLE_ROOM).then(() => copy));

  await expect(restoreFrom(phone, fileHolding(await backUp(crowded)))).rejects.toMatchObject({
    code: 'SQLITE_FULL',
  });
  expect(statSync(`${file}-wal`).size).toBeLessThan(50_000);
  await addReceipt(phone, { photoText: 'saved first time' });
  expect(Object.values(await allPictures(phone))).toEqual([btoa('saved first time')]);
});

it('never counts a backup that was made while the clock was ahead', async () => {
  const phone = await servicesFor({}, { today: '2027-06-01' });
  const made = fileHolding(await backUp(phone));
  await confirmBackupSaved(phone);
  expect(await lastBackupDay(phone)).toBe('2027-06-01');
  phone.clock.day = '2027-01-06';
  expect(await lastBackupDay(phone)).toBeNull();
  await restoreFrom(phone, made);
  expect(await lastBackupDay(phone)).toBeNull();
  phone.clock.day = '2027-06-02';
  expect(await lastBackupDay(phone)).toBeNull();
});

it('takes an older backup through later migrations', async () => {
  const phone = await freshServices();
  const entries = unzipSync(backup);
  const later = new BackupRepo(phone.connection, [
    ...MIGRATIONS,
    `ALTER TABLE jobs ADD note TEXT; UPDATE jobs SET note = upper(name)`,
  ]);
  await phone.records.rebuild(() =>
    later.replaceWith(JSON.parse(strFromU8(entries[MANIFEST])), async (name) => strFromU8(entries[name])),
  );
  expect(await phone.connection.query('SELECT note FROM jobs', [])).toEqual([['KITCHEN EXTENSION']]);
});

function understated() {
  const file = altered((entries) => (entries['records/clients-1.json'] = new Uint8Array(20_000_000)));
  const header = file.lastIndexOf('records/clients-1.json') - 46;
  file.writeUInt32LE(100, header + 24);
  return file;
}

/** Sets a field of the manifest's entry in the zip's directory. */
function packedWith(offset: number, value: number) {
  const file = Buffer.from(backup);
  file.writeUInt16LE(value, file.lastIndexOf(MANIFEST) - 46 + offset);
  return file;
}

it.each<[string, () => Uint8Array | string, RegExp]>([
  ['a zip of the backup', () => zipSync({ 'backup.zip': backup }), /holds another zip/],
  [
    'two backups',
    () => zipSync({ ...renamed((name) => `May/${name}`), ...renamed((name) => `June/${name}`) }),
    /more than one/,
  ],
  ['locked', () => packedWith(8, 1), /has a password/],
  ['packed with LZMA', () => packedWith(10, 14), /packed in a way/],
  ['empty', () => '', /not a Builder Invoicing backup/],
  ['a spreadsheet', () => 'Date,Amount\n2027-01-06,5.00\n', /not a Builder Invoicing backup/],
  ['another zip', () => zipSync({ 'manifest.json': strToU8('{}') }), /not a Builder Invoicing backup/],
  ['cut short', () => backup.subarray(0, backup.length - 30), /cut short/],
  [
    'from a newer version',
    () => altered((_all, edit) => edit(MANIFEST, /"format":\d+,"madeOn"/, '"format":99,"when"')),
    /newer version/,
  ],
  ['missing a part', () => altered((entries) => delete entries['records/payments-1.json']), /damaged/],
  ['missing a row', () => altered((_all, edit) => edit('records/payments-1.json', /.+/, '[]')), /damaged/],
  [
    'holding a fraction of a penny',
    () => altered((_all, edit) => edit('records/payments-1.json', ',20000,', ',20000.5,')),
    /damaged/,
  ],
  [
    'holding an orphan',
    () => altered((_all, edit) => edit('records/jobs-1.json', /"[\w-]{36}"/, '"other"')),
    /damaged/,
  ],
  ['not JSON inside', () => altered((_all, edit) => edit('records/jobs-1.json', '[[', '{{')), /damaged/],
  [
    'naming a path outside',
    () => altered((entries) => (entries['../escape.txt'] = strToU8('x'))),
    /outside its own folder/,
  ],
  [
    'listing a file outside',
    () => altered((_all, edit) => edit(MANIFEST, '"logos/', '"SQLite/')),
    /outside its own folder/,
  ],
  [
    'pointing a receipt outside',
    () => altered((_all, edit) => edit('records/receipts-1.json', 'receipts/', 'receipts/../')),
    /outside its own folder/,
  ],
  ['far larger than it declares', understated, /far more than it should/],
])('refuses a file that is %s, and changes nothing', async (_what, make, cause) => {
  const phone = await phoneInUse();
  const before = await everything(phone);
  await expect(restoreFrom(phone, fileHolding(make()))).rejects.toThrow(cause);
  expect(await everything(phone)).toEqual(before);
});

it('either refuses a file with any one byte changed, or restores exactly all but the pictures that it names', async () => {
  const [rows, pictures] = [await allRows(original), Object.entries(await allPictures(original))];
  await fc.assert(
    fc.asyncProperty(fc.nat(backup.length - 1), fc.integer({ min: 1, max: 255 }), async (at, flip) => {
      const phone = await freshServices();
      const empty = await everything(phone);
      const damaged = Buffer.from(backup);
      damaged[at] ^= flip;
      const outcome = await restoreFrom(phone, fileHolding(damaged)).catch((refusal: Refusal) => refusal);
      if (outcome instanceof Refusal) return expect(await everything(phone)).toEqual(empty);
      const rest = pictures.filter(([path]) => !outcome.some((lost) => lost.path === path));
      expect(await everything(phone)).toEqual([rows, Object.fromEntries(rest)]);
    }),
    { numRuns: 150 },
  );
});

it('changes nothing when cancelled at any step', async () => {
  const phone = await phoneInUse();
  const before = await everything(phone);
  for (let cancelAt = 0; ; cancelAt++) {
    let step = 0;
    const cancelled = await restoreFrom(phone, fileHolding(backup), async () => {
      if (step++ === cancelAt) throw new Cancelled();
    }).then(
      () => false,
      (error) => error instanceof Cancelled,
    );
    if (!cancelled) return expect(cancelAt).toBeGreaterThan(8);
    expect(await everything(phone)).toEqual(before);
  }
});
