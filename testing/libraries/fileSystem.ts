// The native half of expo-file-system, on a real temporary folder. The library's own JavaScript runs on
// top of it. Where its Swift and Kotlin differ, this does whichever is the less forgiving.
import { createHash, randomUUID } from 'node:crypto';
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

const uriOf = (file: string): string => pathToFileURL(file).href;

export const disk = {
  root: '',
  container: '',
  /** The most bytes that one write or copy can put down before it fails. */
  room: Infinity,
  openHandles: 0,
  hasViewer: true,
  previewed: [] as string[],
  /** What other apps offer, by content:// address. */
  provided: new Map<string, string>(),

  get cache() {
    return path.join(disk.container, 'Caches');
  },
  get documents() {
    return path.join(disk.container, 'Documents');
  },
  /** Every file under a folder. */
  filesIn: (folder: string) =>
    (fs.readdirSync(folder, { recursive: true }) as string[])
      .filter((name) => fs.statSync(path.join(folder, name)).isFile())
      .map((name) => name.split(path.sep).join('/')),
  read: (uri: string) => fs.readFileSync(fileURLToPath(uri), 'utf8'),
  /** Leaves a file under a random name, as pickers and the printer do. */
  putInCache(content: string | Uint8Array, extension: string) {
    const file = path.join(disk.cache, `${randomUUID()}.${extension}`);
    fs.writeFileSync(file, content);
    return uriOf(file);
  },
  /** What an update of the app does on iOS. */
  emptyCacheAndMove() {
    const moved = path.join(disk.root, randomUUID());
    fs.rmSync(disk.cache, { recursive: true });
    fs.renameSync(disk.container, moved);
    disk.container = moved;
    fs.mkdirSync(disk.cache);
  },
};

function put(descriptor: number, bytes: Uint8Array) {
  fs.writeSync(descriptor, bytes.subarray(0, Math.min(bytes.length, disk.room)));
  if (bytes.length > disk.room) throw new Error('No space left on device');
}

class Entry {
  constructor(public uri: string) {}
  get path() {
    // Android parses the address as a java.net.URI.
    if (/[ [\]^|{}"<>`]/.test(this.uri)) throw new Error(`Illegal character in ${this.uri}`);
    return fileURLToPath(this.uri).replace(/[\\/]$/, '');
  }
  get stats() {
    return fs.statSync(this.path, { throwIfNoEntry: false });
  }
  validatePath() {}
  delete() {
    fs.rmSync(this.path, { recursive: true });
  }
}

class FileSystemDirectory extends Entry {
  get exists() {
    return this.stats?.isDirectory() ?? false;
  }
  create({ intermediates = false, idempotent = false } = {}) {
    if (this.exists && !idempotent) throw new Error('It already exists');
    if (!this.exists) fs.mkdirSync(this.path, { recursive: intermediates });
  }
  listAsRecords() {
    return fs.readdirSync(this.path, { withFileTypes: true }).map((entry) => ({
      isDirectory: entry.isDirectory(),
      uri: uriOf(path.join(this.path, entry.name)) + (entry.isDirectory() ? '/' : ''),
    }));
  }
}

class FileSystemFile extends Entry {
  get exists() {
    return this.stats?.isFile() ?? false;
  }
  get size() {
    return this.stats?.size ?? 0;
  }
  get lastModified() {
    return this.stats ? Math.floor(this.stats.mtimeMs) : null;
  }
  create({ overwrite = false } = {}) {
    fs.writeFileSync(this.path, '', { flag: overwrite ? 'w' : 'wx' });
  }
  async base64() {
    return fs.readFileSync(this.path, 'base64');
  }
  async digest(algorithm: string) {
    return createHash(algorithm).update(fs.readFileSync(this.path)).digest('hex');
  }
  async copy(to: Entry) {
    const bytes = Buffer.from(disk.provided.get(this.uri) ?? fs.readFileSync(this.path));
    const descriptor = fs.openSync(to.path, 'wx');
    try {
      put(descriptor, bytes);
    } finally {
      fs.closeSync(descriptor);
    }
  }
  async move(to: Entry, { overwrite = false } = {}) {
    if (to.path === this.path || (to.stats && !overwrite)) throw new Error('The destination exists');
    fs.rmSync(to.path, { force: true });
    fs.renameSync(this.path, to.path);
    this.uri = to.uri;
  }
  open(mode: string) {
    const descriptor = fs.openSync(this.path, mode === 'r' ? 'r' : 'r+');
    let isOpen = true;
    disk.openHandles += 1;
    return {
      offset: 0,
      async readBytes(length: number) {
        // The read happens on another thread, at whatever position the handle has by then.
        await Promise.resolve();
        const bytes = new Uint8Array(length);
        const count = fs.readSync(descriptor, bytes, 0, length, this.offset);
        this.offset += count;
        return bytes.slice(0, count);
      },
      writeBytes: async (bytes: Uint8Array) => put(descriptor, bytes),
      close() {
        if (!isOpen) return;
        isOpen = false;
        disk.openHandles -= 1;
        fs.closeSync(descriptor);
      },
    };
  }
  async canPreview() {
    return this.exists && disk.hasViewer;
  }
  async preview() {
    if (!(await this.canPreview())) throw new Error('The file cannot be previewed');
    disk.previewed.push(this.uri);
  }
}

const mockNative = {
  FileSystemFile,
  FileSystemDirectory,
  FileSystemUploadTask: class {},
  FileSystemDownloadTask: class {},
  get cacheDirectory() {
    return `${uriOf(disk.cache)}/`;
  },
  get availableDiskSpace() {
    return disk.room === Infinity ? null : disk.room;
  },
  get documentDirectory() {
    return `${uriOf(disk.documents)}/`;
  },
};

jest.mock('../../node_modules/expo-file-system/build/ExpoFileSystem', () => mockNative);
jest.mock('expo-crypto', () => jest.requireActual('node:crypto'));

beforeEach(() => {
  const root = fs.mkdtempSync(path.join(os.tmpdir(), 'phone-'));
  const container = path.join(root, 'App Data');
  Object.assign(disk, { root, container, room: Infinity, openHandles: 0, hasViewer: true, previewed: [] });
  for (const folder of [disk.cache, disk.documents]) fs.mkdirSync(folder, { recursive: true });
});

afterEach(() => fs.rmSync(disk.root, { recursive: true }));
