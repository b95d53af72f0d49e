import { strFromU8, ZipPassThrough } from 'fflate';

import type { Files } from '@/device/files/types';
import { isPicturePath } from '@/domain/backup/rules';
import type { StoredPath } from '@/domain/common/types';

const KEPT_AT = 'checksums.json';

/** A zip's CRC-32. fflate offers it only through its streams. */
export function checksumOf(content: Uint8Array): number {
  const stream = new ZipPassThrough('');
  stream.ondata = () => undefined;
  stream.push(content, true);
  return stream.crc >>> 0;
}

export async function readFileBytes(files: Files, path: StoredPath): Promise<Uint8Array | null> {
  const reader = await files.openReader(path);
  return reader && reader.read(0, reader.size).finally(() => reader.close());
}

/**
 * The checksums of receipts' files and logos, which never change under their names. A phone's engine takes
 * a minute over 2,000 photos, so each is worked out once. Losing them costs only that time.
 */
export class Checksums {
  private changed = false;

  private constructor(
    private readonly files: Files,
    private readonly known: Map<string, number>,
  ) {}

  static load(files: Files): Promise<Checksums> {
    return readFileBytes(files, KEPT_AT)
      .then((kept) => new Checksums(files, new Map(kept && JSON.parse(strFromU8(kept)))))
      .catch(() => new Checksums(files, new Map()));
  }

  of(path: StoredPath, content: Uint8Array): number {
    const checksum = this.known.get(keyOf(path, content)) ?? checksumOf(content);
    this.remember(path, content, checksum);
    return checksum;
  }

  remember(path: StoredPath, content: Uint8Array, checksum: number): void {
    if (!isPicturePath(path) || this.known.get(keyOf(path, content)) === checksum) return;
    this.known.set(keyOf(path, content), checksum);
    this.changed = true;
  }

  async save(): Promise<void> {
    if (this.changed) await this.files.write(KEPT_AT, JSON.stringify([...this.known])).catch(() => undefined);
  }
}

function keyOf(path: StoredPath, content: Uint8Array): string {
  return `${path} ${content.length}`;
}
