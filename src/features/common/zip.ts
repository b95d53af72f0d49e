import { strToU8, Zip, ZipDeflate, type ZipAttributes, type ZipInputFile } from 'fflate';

import type { Progress } from '@/domain/common/progress';
import type { StoredPath } from '@/domain/common/types';
import { joined } from '@/lib/common/bytes';
import type { Services } from '@/store/services';

import { checksumOf, Checksums, readFileBytes } from './checksums';

export interface ZipWriter {
  /** Compressed. */
  add(name: string, content: string | Uint8Array, progress?: Progress): Promise<void>;
  /** Not compressed, which with no JIT is several times quicker. */
  addPlain(name: string, content: string): Promise<void>;
  /** Not compressed, as photos already are. False when the file is missing. */
  addStored(name: string, path: StoredPath): Promise<boolean>;
  /** The stored files so far that have changed since they were saved. They go in as they now are. */
  changed: StoredPath[];
}

// A slice at a time, as a year's CSV would otherwise hold up the screen.
const PACKING_STEP = 256 * 1024;
const DEFLATE = 8;
const LARGEST_BLOCK = 0xffff;
// Info-ZIP garbles accented names in a file that claims to come from MS-DOS.
const PLAIN_UNIX_FILE: ZipAttributes = { os: 3, attrs: 0o100644 * 0x10000 };

/**
 * Deflate's uncompressed form (RFC 1951, 3.2.4). fflate puts an entry's size after it, and streaming readers such as
 * Java's can then find the end only of a deflated one. Its own level 0 copies a byte at a time, which a phone feels.
 */
function inPlainBlocks(bytes: Uint8Array): Uint8Array<ArrayBuffer> {
  const parts: Uint8Array[] = [];
  for (let at = 0, isLast = false; !isLast; at += LARGEST_BLOCK) {
    const block = bytes.subarray(at, at + LARGEST_BLOCK);
    const { length } = block;
    isLast = at + length === bytes.length;
    parts.push(Uint8Array.of(Number(isLast), length, length >> 8, ~length, ~length >> 8), block);
  }
  return joined(parts);
}

/** Streams a zip of any size to storage, one entry in memory at a time. If `fill` fails, no file is left. */
export async function writeZip(
  { files, clock, records }: Services,
  path: StoredPath,
  fill: (zip: ZipWriter) => Promise<void>,
): Promise<void> {
  const attributes = { ...PLAIN_UNIX_FILE, mtime: clock.now() };
  const changed: StoredPath[] = [];
  let checksums: Checksums | undefined;
  const writer = await files.openWriter(path);
  const waiting: Uint8Array[] = [];
  const zip = new Zip((error, chunk) => {
    if (error) throw error;
    waiting.push(chunk);
  });
  const flush = (): Promise<void> => writer.write(joined(waiting.splice(0)));

  function addUnpacked(filename: string, bytes: Uint8Array, crc = checksumOf(bytes)): Promise<void> {
    const entry: ZipInputFile = { ...attributes, filename, compression: DEFLATE, size: bytes.length, crc };
    zip.add(entry);
    entry.ondata?.(null, inPlainBlocks(bytes), true);
    return flush();
  }

  try {
    await fill({
      changed,
      addPlain: (name, content) => addUnpacked(name, strToU8(content)),
      async add(name, content, progress) {
        const bytes = typeof content === 'string' ? strToU8(content) : content;
        const entry = Object.assign(new ZipDeflate(name, { level: 1 }), attributes);
        zip.add(entry);
        let at = 0;
        for (; bytes.length - at > PACKING_STEP; at += PACKING_STEP) {
          entry.push(bytes.subarray(at, at + PACKING_STEP));
          await progress?.(at / bytes.length);
        }
        entry.push(bytes.subarray(at), true);
        await flush();
      },
      async addStored(filename, source) {
        checksums ??= await Checksums.load({ files, records });
        const [bytes, found] = await Promise.all([readFileBytes(files, source), checksums.check(source)]);
        if (bytes === null || found === null) return false;
        if (found.hasChanged) changed.push(source);
        await addUnpacked(filename, bytes, found.crc);
        return true;
      },
    });
    zip.end();
    await flush();
    await writer.close();
  } catch (error) {
    // The first failure is the one to report. What cannot be removed now is cleared at a later start.
    await writer.close().catch(() => undefined);
    await files.remove(path).catch(() => undefined);
    throw error;
  } finally {
    await checksums?.save();
  }
}
