import { randomUUID } from 'expo-crypto';
import { Directory, File, FileMode, Paths } from 'expo-file-system';

import { takingTurns } from '@/domain/common/turns';
import type { StoredPath } from '@/domain/common/types';

import { joinPath } from './paths';
import { discard, fileAt, folderAt, moveInto, placeFor } from './phoneStorage';
import { intoCache, pickDocuments } from './picking';
import type { ByteReader, ByteWriter, Files, StoredFile } from './types';

const DRAFT = '.part';
// Where the libraries leave their copies, among them original photos with their location tags.
const LIBRARY_CACHES = ['ImagePicker', 'ImageManipulator', 'DocumentPicker', 'Print'];
// Android draws a PDF's pages at the top of the cache, where being killed leaves them.
const LOOSE_EXTENSIONS = [DRAFT, '.jpg'];

/** Moves the file in only when it is whole, so that a failure leaves what was at `path` as it was. */
async function putWhole(path: StoredPath, fill: (draft: File) => Promise<void>): Promise<void> {
  const draft = new File(Paths.cache, randomUUID() + DRAFT);
  try {
    await fill(draft);
    await moveInto(draft, path);
  } catch (error) {
    discard(draft);
    throw error;
  }
}

function writerOf(file: File): ByteWriter {
  // iOS opens only a file that exists.
  file.create({ overwrite: true });
  const handle = file.open(FileMode.WriteOnly);
  return { write: (chunk) => handle.writeBytes(chunk), close: async () => handle.close() };
}

function readerOf(file: File, afterClose?: () => void): ByteReader {
  const handle = file.open(FileMode.ReadOnly);
  // A handle has one position, so reads take turns.
  const inTurn = takingTurns();
  return {
    size: file.size,
    read: (offset, length) =>
      inTurn(() => {
        handle.offset = offset;
        return handle.readBytes(length);
      }),
    close: () =>
      inTurn(async () => {
        handle.close();
        afterClose?.();
      }),
  };
}

function filesUnder(folder: Directory, path: StoredPath): StoredFile[] {
  return folder.list().flatMap((entry) => {
    const entryPath = joinPath(path, entry.name);
    return entry instanceof Directory
      ? filesUnder(entry, entryPath)
      : { path: entryPath, size: entry.size, modifiedAt: entry.lastModified ?? 0 };
  });
}

function existing(path: StoredPath): File | null {
  const file = fileAt(path);
  return file.exists ? file : null;
}

export const files: Files = {
  write: (path, content) =>
    putWhole(path, async (draft) => {
      // Not `File.write`, which on Android takes a short write to a full disk for success.
      const writer = writerOf(draft);
      try {
        await writer.write(typeof content === 'string' ? new TextEncoder().encode(content) : content);
      } finally {
        await writer.close();
      }
    }),

  keep: (sourceUri, path) => putWhole(path, (draft) => new File(sourceUri).copy(draft)),

  async move(from, to) {
    const source = existing(from);
    // iOS would delete the file at `to` before finding that there is nothing to move.
    if (!source) throw new Error(`There is no file at ${from}.`);
    if (from !== to) await moveInto(source, to);
  },

  remove: async (path) => discard(existing(path) ?? folderAt(path)),

  async list(path) {
    const folder = folderAt(path);
    return folder.exists ? filesUnder(folder, path) : [];
  },

  uriOf: async (path) => existing(path)?.uri ?? null,
  digest: (uri) => new File(uri).digest('SHA-256'),
  readBase64: async (path) => existing(path)?.base64() ?? null,

  async openReader(path) {
    const file = existing(path);
    return file && readerOf(file);
  },

  openWriter: async (path) => writerOf(placeFor(path)),

  async pick() {
    const [picked] = await pickDocuments('*/*');
    if (!picked) return null;
    const cached = await intoCache(picked.uri, 'picked');
    return { ...readerOf(cached, () => discard(cached)), name: picked.name };
  },

  // expo-sqlite keeps its files in this folder of the document folder, on both phones.
  openDatabaseFile: (name) => files.openReader(`SQLite/${name}`),

  // iOS gives null if it cannot tell.
  freeSpace: async () => Paths.availableDiskSpace ?? Infinity,

  async clearTemporary(before) {
    const copies = Paths.cache.list().flatMap((entry) => {
      if (entry instanceof Directory) return LIBRARY_CACHES.includes(entry.name) ? entry.list() : [];
      return LOOSE_EXTENSIONS.includes(entry.extension) ? [entry] : [];
    });
    for (const copy of copies) {
      if (copy instanceof File && (copy.lastModified ?? 0) < before) discard(copy);
    }
  },
};
