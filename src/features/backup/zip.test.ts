import { randomBytes } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { inflateRawSync } from 'node:zlib';

import CRC32 from 'crc-32';
import fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, Zip, ZipPassThrough, type ZipInputFile } from 'fflate';

import type { ByteReader } from '@/device/files/types';
import { writeZip } from '@/features/common/zip';
import { joined } from '@/lib/common/bytes';
import { unwatched } from '@testing/backup';
import { freshServices } from '@testing/services';

import { listEntries, readEntry } from './readZip';

/** A file whose first `gap` bytes are never read. */
const readerOn = (bytes: Uint8Array, gap = 0): ByteReader => ({
  size: gap + bytes.length,
  read: async (offset, length) =>
    (offset < gap ? joined([new Uint8Array(gap - offset), bytes]) : bytes.subarray(offset - gap)).subarray(
      0,
      length,
    ),
  close: async () => undefined,
});

it('writes what another zip reader reads, and reads it back itself', async () => {
  const services = await freshServices();
  const names = fc.string({ unit: 'grapheme', minLength: 1 }).map((name) => `${name}.bin`);
  await fc.assert(
    fc.asyncProperty(fc.dictionary(names, fc.uint8Array({ maxLength: 500 })), async (contents) => {
      await writeZip(services, 'any.zip', async (zip) => {
        for (const [name, content] of Object.entries(contents)) await zip.add(name, content);
      });
      const bytes = new Uint8Array(readFileSync(services.files.onDisk('any.zip')));
      expect(unzipSync(bytes)).toEqual(contents);
      const entries = (await listEntries(readerOn(bytes)))!;
      expect(entries.map(({ name }) => name)).toEqual(Object.keys(contents));
      for (const entry of entries)
        expect(await readEntry(readerOn(bytes), entry)).toEqual(contents[entry.name]);
    }),
    { numRuns: 25 },
  );
});

it('packs a long file in steps, and it comes out whole', async () => {
  const services = await freshServices();
  const content = strToU8(Array.from({ length: 100_000 }, (_row, at) => `row ${at}`).join('\n'));
  const progress = jest.fn(unwatched);
  await writeZip(services, 'long.zip', (zip) => zip.add('long.csv', content, progress));
  const file = readerOn(readFileSync(services.files.onDisk('long.zip')));
  expect(Buffer.compare(await readEntry(file, (await listEntries(file))![0]), content)).toBe(0);
  expect(progress).toHaveBeenCalledTimes(3);
});

it('finds an entry that lies past 4 GB', async () => {
  const gigabyte = { length: 2 ** 30 } as Uint8Array<ArrayBuffer>;
  let [gap, kept] = [0, [] as Uint8Array[]];
  const zip = new Zip((_error, chunk) => {
    kept.push(chunk);
    if (chunk === gigabyte) [gap, kept] = [kept.reduce((sum, { length }) => sum + length, gap), []];
  });
  for (const filename of 'abcde') {
    const filler: ZipInputFile = { filename, compression: 0, size: gigabyte.length, crc: 0 };
    zip.add(filler);
    filler.ondata!(null, gigabyte, true);
  }
  const far = new ZipPassThrough('far.jpg');
  zip.add(far);
  far.push(strToU8('a photo'), true);
  zip.end();

  const file = readerOn(joined(kept), gap);
  const found = (await listEntries(file))!.at(-1)!;
  expect(found.offset).toBeGreaterThan(5 * 2 ** 30);
  expect(await readEntry(file, found)).toEqual(strToU8('a photo'));
});

it("works out a photo's checksum once, and afresh for a file that is made again", async () => {
  const services = await freshServices();
  const checksums = jest.spyOn(CRC32, 'buf');
  async function zipped(summary: string) {
    await services.files.write('exports/summary.pdf', summary);
    checksums.mockClear();
    await writeZip(services, 'any.zip', async (zip) => {
      await zip.addStored('photo.jpg', 'receipts/one.jpg');
      await zip.addStored('summary.pdf', 'exports/summary.pdf');
    });
    const workedOut = checksums.mock.calls.length;
    const file = readerOn(readFileSync(services.files.onDisk('any.zip')));
    const contents = await Promise.all((await listEntries(file))!.map((entry) => readEntry(file, entry)));
    return [workedOut, ...contents.map((content) => strFromU8(content))];
  }
  await services.files.write('receipts/one.jpg', 'a photo');
  expect(await zipped('May')).toEqual([2, 'a photo', 'May']);
  expect(await zipped('Jun')).toEqual([1, 'a photo', 'Jun']);
  await services.files.write('checksums.json', '[["rece');
  expect(await zipped('Jul')).toEqual([2, 'a photo', 'Jul']);
  checksums.mockRestore();
});

it.each([0, 1, 65_535, 65_536, 131_070, 200_000])(
  'wraps a photo of %i bytes in deflate, so that a streaming reader can find its end',
  async (size) => {
    const services = await freshServices();
    const photo = randomBytes(size);
    await services.files.write('receipts/one.jpg', photo);
    await writeZip(
      services,
      'any.zip',
      async (zip) => void (await zip.addStored('one.jpg', 'receipts/one.jpg')),
    );
    const file = readerOn(readFileSync(services.files.onDisk('any.zip')));
    const [entry] = (await listEntries(file))!;
    const packed = await file.read(30 + entry.name.length, entry.packedSize);
    expect([entry.method, inflateRawSync(packed).equals(photo)]).toEqual([8, true]);
    expect(Buffer.compare(await readEntry(file, entry), photo)).toBe(0);
  },
);

it('leaves no file when the work stops', async () => {
  const services = await freshServices();
  const stopped = writeZip(services, 'exports/half.zip', async (zip) => {
    await zip.add('first.txt', 'text');
    throw new Error('stopped');
  });
  await expect(stopped).rejects.toThrow('stopped');
  expect(await services.files.list('exports')).toEqual([]);
});
