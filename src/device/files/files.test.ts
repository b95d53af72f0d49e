import fs from 'node:fs';
import { dirname, join } from 'node:path';

import { disk } from '@testing/libraries/fileSystem';
import { getDocumentAsync } from 'expo-document-picker';
import fc from 'fast-check';
import { Platform } from 'react-native';

import { safeFileName } from '@/lib/common/fileName';

import { files } from '.';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const textAt = async (path) => disk.read(await files.uriOf(path));
const text = (bytes) => Buffer.from(bytes).toString();

afterEach(() => {
  jest.restoreAllMocks();
  expect(disk.openHandles).toBe(0);
});

it('writes text as UTF-8 with its byte-order mark, making folders and replacing a longer file', async () => {
  await files.write('exports/2026/a.csv', 'a much longer first version');
  await files.write('exports/2026/a.csv', '\ufeff£');
  expect([...Buffer.from(await files.readBase64('exports/2026/a.csv'), 'base64')]).toEqual([
    0xef, 0xbb, 0xbf, 0xc2, 0xa3,
  ]);
  expect(disk.filesIn(disk.cache)).toEqual([]);
});

it("gives a file's SHA-256", async () => {
  await files.write('receipts/a.jpg', 'abc');
  expect(await files.digest(await files.uriOf('receipts/a.jpg'))).toMatch(/^ba7816bf[\da-f]{56}$/);
});

it('lists and reads a file under the name it was given, whatever the builder typed', async () => {
  const typed = fc.string({ unit: 'grapheme', maxLength: 20 }).map((name) => safeFileName(name.normalize()));
  const examples = [["Café Tŷ Gwyn & O'Neil"], ['50% off #2?'], ['a+b=c; (1) @home']];
  await fc.assert(
    fc.asyncProperty(typed, async (name) => {
      const path = `documents/${name}.pdf`;
      await files.write(path, 'pdf');
      expect(await files.list('documents')).toEqual([{ path, size: 3, modifiedAt: expect.any(Number) }]);
      expect(await textAt(path)).toBe('pdf');
      await files.remove(path);
    }),
    { examples: process.platform === 'win32' ? [examples[0]] : examples, numRuns: 50 },
  );
});

it('still opens a kept photo after the cache is emptied and the document folder has moved', async () => {
  await files.keep(disk.putInCache('photo', 'jpg'), 'receipts/r1.jpg');
  const before = await files.uriOf('receipts/r1.jpg');
  disk.emptyCacheAndMove();
  expect(await files.uriOf('receipts/r1.jpg')).not.toBe(before);
  expect(await textAt('receipts/r1.jpg')).toBe('photo');
});

it('leaves nothing when the disk fills, keeps the old file, and works on a retry', async () => {
  await files.write('logos/logo.png', 'old');
  const photo = disk.putInCache('a whole photo', 'jpg');
  disk.room = 4;
  await expect(files.write('logos/logo.png', 'a new logo')).rejects.toThrow('No space');
  await expect(files.write('exports/a.csv', 'many rows')).rejects.toThrow('No space');
  await expect(files.keep(photo, 'receipts/r1.jpg')).rejects.toThrow('No space');
  expect(disk.filesIn(disk.documents)).toEqual(['logos/logo.png']);
  expect(disk.filesIn(disk.cache)).toHaveLength(1);
  expect(await textAt('logos/logo.png')).toBe('old');

  disk.room = Infinity;
  await files.keep(photo, 'receipts/r1.jpg');
  expect(await textAt('receipts/r1.jpg')).toBe('a whole photo');
});

it('treats a missing file or folder as absent', async () => {
  expect(await files.uriOf('receipts/none.jpg')).toBeNull();
  expect(await files.readBase64('receipts/none.jpg')).toBeNull();
  expect(await files.openReader('receipts/none.jpg')).toBeNull();
  expect(await files.list('receipts')).toEqual([]);
  await expect(files.remove('receipts/none.jpg')).resolves.toBeUndefined();
});

it('lists and removes a folder at any depth, and nothing beside it', async () => {
  for (const path of ['restoring/a', 'restoring/receipts/b', 'receipts/c']) await files.write(path, 'x');
  const listed = await files.list('restoring/');
  expect(listed.map(({ path }) => path).sort()).toEqual(['restoring/a', 'restoring/receipts/b']);
  await files.remove('restoring');
  expect(disk.filesIn(disk.documents)).toEqual(['receipts/c']);
});

it('moves over an existing file, and keeps that file if there is nothing to move', async () => {
  await files.write('restoring/r1.jpg', 'new');
  await files.write('receipts/r1.jpg', 'old');
  await files.move('restoring/r1.jpg', 'receipts/r1.jpg');
  await files.move('receipts/r1.jpg', 'receipts/r1.jpg');
  await expect(files.move('restoring/r1.jpg', 'receipts/r1.jpg')).rejects.toThrow('no file');
  expect(disk.filesIn(disk.documents)).toEqual(['receipts/r1.jpg']);
  expect(await textAt('receipts/r1.jpg')).toBe('new');
});

it.each(['', '.', '/', '..', '../Caches/a', 'receipts/../SQLite', '/a', 'a\\..\\b'])(
  'refuses the path "%s"',
  async (path) => {
    await expect(files.remove(path)).rejects.toThrow('not a place');
    await expect(files.write(path, 'x')).rejects.toThrow('not a place');
    expect(disk.filesIn(disk.container)).toEqual([]);
  },
);

it('streams a file out, and back from any offset with reads that overlap', async () => {
  await files.write('backups/b.zip', 'an older, longer backup');
  const writer = await files.openWriter('backups/b.zip');
  for (const chunk of ['0123', '456789']) await writer.write(Buffer.from(chunk));
  await writer.close();

  const reader = await files.openReader('backups/b.zip');
  const parts = await Promise.all([reader.read(8, 5), reader.read(0, 3), reader.read(10, 1)]);
  expect([reader.size, ...parts.map(text)]).toEqual([10, '89', '012', '']);
  await reader.close();
});

it("clears old temporary copies, and leaves new ones and other libraries' files", async () => {
  const secondsAt = {
    'ImagePicker/old.jpg': 1,
    'ImageManipulator/old.jpg': 1,
    'killed.part': 1,
    'page-of-a-pdf.jpg': 1,
    'ImagePicker/new.jpg': 3,
    'fonts/Inter.ttf': 1,
    'asset.ttf': 1,
  };
  for (const [name, seconds] of Object.entries(secondsAt)) {
    const file = join(disk.cache, name);
    fs.mkdirSync(dirname(file), { recursive: true });
    fs.writeFileSync(file, 'x');
    fs.utimesSync(file, seconds, seconds);
  }
  await files.clearTemporary(2000);
  expect(disk.filesIn(disk.cache).sort()).toEqual(['ImagePicker/new.jpg', 'asset.ttf', 'fonts/Inter.ttf']);
});

describe('choosing a file', () => {
  it('gives nothing when cancelled', async () => {
    getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });
    expect(await files.pick()).toBeNull();
  });

  it.each([
    ['ios', () => disk.putInCache('backup', 'bin')],
    ['android', () => 'content://drive/document/7'],
  ])('reads the one copy on %s, and removes it afterwards', async (system, address) => {
    jest.replaceProperty(Platform, 'OS', system);
    disk.provided.set('content://drive/document/7', 'backup');
    getDocumentAsync.mockResolvedValue({ canceled: false, assets: [{ uri: address(), name: 'Backup.zip' }] });

    const reader = await files.pick();
    expect(getDocumentAsync).toHaveBeenLastCalledWith({
      type: '*/*',
      multiple: false,
      copyToCacheDirectory: false,
    });
    expect([reader.name, disk.filesIn(disk.container).length]).toEqual(['Backup.zip', 1]);
    expect(text(await reader.read(4, 9))).toBe('up');
    await reader.close();
    expect(disk.filesIn(disk.cache)).toEqual([]);
  });
});

it("reads SQLite's own files, and the free space where the phone can tell", async () => {
  fs.mkdirSync(join(disk.documents, 'SQLite'));
  fs.writeFileSync(join(disk.documents, 'SQLite', 'records.db'), 'not a database');
  const reader = await files.openDatabaseFile('records.db');
  expect(text(await reader.read(0, reader.size))).toBe('not a database');
  await reader.close();
  expect(await files.openDatabaseFile('records.db-wal')).toBeNull();

  expect(await files.freeSpace()).toBe(Infinity);
  disk.room = 5000;
  expect(await files.freeSpace()).toBe(5000);
});
