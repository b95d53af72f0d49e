import { buf as crc32 } from 'crc-32';
import { strFromU8 } from 'fflate';

import type { Files } from '@/device/files/types';
import { isPicturePath } from '@/domain/backup/rules';
import type { StoredPath } from '@/domain/common/types';
import type { Services } from '@/store/services';

const KEPT_AT = 'checksums.json';

/** A zip's CRC-32. With no JIT, fflate's own is slower. */
export function checksumOf(content: Uint8Array): number {
  return crc32(content) >>> 0;
}

export async function readFileBytes(files: Files, path: StoredPath): Promise<Uint8Array | null> {
  const reader = await files.openReader(path);
  return reader && reader.read(0, reader.size).finally(() => reader.close());
}

/** A stored picture as it was first seen. */
type Seen = { crc: number; digest: string };

/**
 * The checksums of receipts' files and logos, which should never change under their names. A phone's engine takes
 * a minute over 2,000 photos, so each is worked out once, and trusted while the file's native digest is the same.
 */
export class Checksums {
  private isUnsaved = false;

  private constructor(
    private readonly files: Files,
    /** Version 1.1 kept a bare checksum, under the path and size. */
    private readonly seen: Map<string, Seen | number>,
    private readonly savedDigests: Map<StoredPath, string>,
  ) {}

  static async load({ files, records }: Pick<Services, 'files' | 'records'>): Promise<Checksums> {
    const seen = await readFileBytes(files, KEPT_AT)
      .then((kept) => new Map<string, Seen | number>(kept && JSON.parse(strFromU8(kept))))
      .catch(() => new Map<string, Seen>());
    const saved = await records.recovery.salvage(({ backup }) => backup.savedDigests());
    return new Checksums(files, seen, new Map(saved));
  }

  /** A stored file's true checksum, and whether it has changed since it was saved. Null when it is missing. */
  async check(path: StoredPath): Promise<{ crc: number; hasChanged: boolean } | null> {
    const digest = await this.digestOf(path);
    if (digest === null) return null;
    const seen = this.seen.get(path) as Seen | undefined;
    const firstDigest = this.savedDigests.get(path) ?? seen?.digest ?? digest;
    if (seen?.digest === digest) return { crc: seen.crc, hasChanged: digest !== firstDigest };

    const content = await readFileBytes(this.files, path);
    if (content === null) return null;
    const crc = checksumOf(content);
    const hasChanged = digest !== firstDigest || crc !== (this.seen.get(`${path} ${content.length}`) ?? crc);
    if (!hasChanged) this.keep(path, { crc, digest });
    return { crc, hasChanged };
  }

  /** For a file that has just been written from checked content. */
  async remember(path: StoredPath, crc: number): Promise<void> {
    const digest = await this.digestOf(path);
    if (digest !== null) this.keep(path, { crc, digest });
  }

  async save(): Promise<void> {
    if (this.isUnsaved)
      await this.files.write(KEPT_AT, JSON.stringify([...this.seen])).catch(() => undefined);
  }

  private async digestOf(path: StoredPath): Promise<string | null> {
    const uri = await this.files.uriOf(path);
    return uri === null ? null : this.files.digest(uri);
  }

  private keep(path: StoredPath, seen: Seen): void {
    if (!isPicturePath(path)) return;
    this.seen.set(path, seen);
    this.isUnsaved = true;
  }
}
