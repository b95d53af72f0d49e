import { addressOf, blobAt, forgetAddress } from '@/device/common/blobs';
import { chooseFiles } from '@/device/common/dom';
import type { StoredPath } from '@/domain/common/types';

import { databaseFile, locate, storedFile, unlessMissing } from './browserStorage';
import { joinPath } from './paths';
import type { ByteReader, Files, StoredFile } from './types';

const addresses = new Map<StoredPath, string>();

/** An address holds one version of a file, so it goes when the file or its folder changes. */
function forgetAddressesAt(path: StoredPath): void {
  const inside = joinPath(path, '');
  for (const [known, uri] of addresses) {
    if (known !== path && !known.startsWith(inside)) continue;
    addresses.delete(known);
    forgetAddress(uri);
  }
}

async function openStream(path: StoredPath): Promise<FileSystemWritableFileStream> {
  const { parent, name } = await locate(path, { create: true });
  return (await parent.getFileHandle(name, { create: true })).createWritable();
}

/** The browser swaps the new content in only when the stream closes. */
async function putWhole(path: StoredPath, content: Blob): Promise<void> {
  const isNew = (await unlessMissing(storedFile(path))) === null;
  try {
    await content.stream().pipeTo(await openStream(path));
  } catch (error) {
    if (isNew) await files.remove(path);
    throw error;
  }
  forgetAddressesAt(path);
}

function readerOf(file: Blob): ByteReader {
  return {
    size: file.size,
    read: async (offset, length) => new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
    close: async () => undefined,
  };
}

async function filesUnder(path: StoredPath): Promise<StoredFile[]> {
  const { parent, name } = await locate(path);
  const found: Promise<StoredFile[] | null>[] = [];
  for await (const entry of (await parent.getDirectoryHandle(name)).values()) {
    // Chromium's working copy of a file that is being written.
    if (entry.name.endsWith('.crswap')) continue;
    const entryPath = joinPath(path, entry.name);
    const described =
      entry.kind === 'directory'
        ? filesUnder(entryPath)
        : entry
            .getFile()
            .then((file) => [{ path: entryPath, size: file.size, modifiedAt: file.lastModified }]);
    found.push(unlessMissing(described));
  }
  return (await Promise.all(found)).flatMap((some) => some ?? []);
}

function base64Of(file: Blob): Promise<string> {
  return new Promise((resolve, reject) => {
    const reader = new FileReader();
    reader.onload = () => resolve(String(reader.result).split(',')[1] ?? '');
    reader.onerror = () => reject(reader.error);
    reader.readAsDataURL(file);
  });
}

export const files: Files = {
  write: (path, content) => putWhole(path, new Blob([content as BlobPart])),
  keep: async (sourceUri, path) => putWhole(path, blobAt(sourceUri)),

  async move(from, to) {
    const source = await storedFile(from);
    if (from === to) return;
    await putWhole(to, source);
    await files.remove(from);
  },

  async remove(path) {
    await unlessMissing(
      locate(path).then(({ parent, name }) => parent.removeEntry(name, { recursive: true })),
    );
    forgetAddressesAt(path);
  },

  list: async (folder) => (await unlessMissing(filesUnder(folder))) ?? [],

  async uriOf(path) {
    const file = await unlessMissing(storedFile(path));
    if (!file) return null;
    const uri = addresses.get(path) ?? addressOf(file);
    addresses.set(path, uri);
    return uri;
  },

  async digest(uri) {
    const digest = await crypto.subtle.digest('SHA-256', await blobAt(uri).arrayBuffer());
    return Array.from(new Uint8Array(digest), (byte) => byte.toString(16).padStart(2, '0')).join('');
  },

  async readBase64(path) {
    const file = await unlessMissing(storedFile(path));
    return file && base64Of(file);
  },

  async openReader(path) {
    const file = await unlessMissing(storedFile(path));
    return file && readerOf(file);
  },

  async openWriter(path) {
    const stream = await openStream(path);
    let isOpen = true;
    return {
      async write(chunk) {
        try {
          await stream.write(chunk as BufferSource);
        } catch (error) {
          // A failed stream has closed itself.
          isOpen = false;
          throw error;
        }
      },
      async close() {
        if (!isOpen) return;
        isOpen = false;
        await stream.close();
        forgetAddressesAt(path);
      },
    };
  },

  async pick() {
    const [file] = await chooseFiles({});
    return file ? { ...readerOf(file), name: file.name } : null;
  },

  async openDatabaseFile(name) {
    const file = await databaseFile(name);
    return file && readerOf(file);
  },

  async freeSpace() {
    const { quota = Infinity, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },
};
