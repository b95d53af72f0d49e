import { createHash } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import { copyFile, mkdir, open, readdir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { basename, dirname, join, sep } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import type { ByteReader, ByteWriter, Files, PickedFile, StoredFile } from '@/device/files/types';
import { scratchFolder } from '@testing/scratch';

async function readerOn(file: string): Promise<ByteReader> {
  const handle = await open(file);
  return {
    size: (await handle.stat()).size,
    async read(offset, length) {
      const bytes = new Uint8Array(length);
      const { bytesRead } = await handle.read(bytes, 0, length, offset);
      return bytes.subarray(0, bytesRead);
    },
    close: () => handle.close(),
  };
}

/** The app's storage in a real folder. */
export class StandInFiles implements Files {
  /** The file on disk that the builder chooses next. Null cancels. */
  nextPick: string | null = null;

  room = Infinity;

  constructor(private root?: string) {}

  /** Where a stored path is on disk. */
  onDisk(path: string): string {
    this.root ??= scratchFolder();
    return join(this.root, path);
  }

  private async prepared(path: string): Promise<string> {
    await mkdir(dirname(this.onDisk(path)), { recursive: true });
    return this.onDisk(path);
  }

  async write(path: string, content: Uint8Array | string): Promise<void> {
    await writeFile(await this.prepared(path), content);
  }

  async keep(sourceUri: string, path: string): Promise<void> {
    await copyFile(fileURLToPath(sourceUri), await this.prepared(path));
  }

  async move(from: string, to: string): Promise<void> {
    await rename(this.onDisk(from), await this.prepared(to));
  }

  remove(path: string): Promise<void> {
    return rm(this.onDisk(path), { recursive: true, force: true });
  }

  async list(folder: string): Promise<StoredFile[]> {
    if (!existsSync(this.onDisk(folder))) return [];
    const found: StoredFile[] = [];
    for (const name of await readdir(this.onDisk(folder), { recursive: true })) {
      const path = `${folder}/${name.replaceAll(sep, '/')}`;
      const details = await stat(this.onDisk(path));
      if (details.isFile()) found.push({ path, size: details.size, modifiedAt: details.mtimeMs });
    }
    return found;
  }

  async uriOf(path: string): Promise<string | null> {
    return existsSync(this.onDisk(path)) ? pathToFileURL(this.onDisk(path)).href : null;
  }

  async digest(uri: string): Promise<string> {
    return createHash('sha256')
      .update(readFileSync(fileURLToPath(uri)))
      .digest('hex');
  }

  async readBase64(path: string): Promise<string | null> {
    return existsSync(this.onDisk(path)) ? readFile(this.onDisk(path), 'base64') : null;
  }

  async openReader(path: string): Promise<ByteReader | null> {
    return existsSync(this.onDisk(path)) ? readerOn(this.onDisk(path)) : null;
  }

  async openWriter(path: string): Promise<ByteWriter> {
    const handle = await open(await this.prepared(path), 'w');
    return { write: (chunk) => handle.writeFile(chunk), close: () => handle.close() };
  }

  /** The database is there if the test opened it on `onDisk(DATABASE_FILE)`. */
  openDatabaseFile(name: string): Promise<ByteReader | null> {
    return this.openReader(name);
  }

  async freeSpace(): Promise<number> {
    return this.room;
  }

  async pick(): Promise<PickedFile | null> {
    return this.nextPick === null
      ? null
      : { ...(await readerOn(this.nextPick)), name: basename(this.nextPick) };
  }
}
