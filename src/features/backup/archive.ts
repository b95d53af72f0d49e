import { strFromU8 } from 'fflate';
import { z } from 'zod';

import type { ByteReader } from '@/device/files/types';
import { badBackup, isPicturePath, leavesItsFolder } from '@/domain/backup/rules';
import type { Manifest } from '@/domain/backup/types';
import { isDay } from '@/domain/common/days';
import type { Services } from '@/store/services';

import { firstEntryName, listEntries, readEntry, unpackEntry, type ZipEntry } from './readZip';

/** The first entry. It tells a backup that is cut short from a file that is not one, and a person what this is. */
export const MARKER = 'builder-invoicing-backup.txt';
export const MANIFEST = 'manifest.json';

/** A backup whose list of contents has been checked. Each entry is checked as it is read. */
export interface Archive {
  manifest: Manifest;
  /** What the chosen file is called. */
  fileName?: string;
  /** Set for the copy from before an upgrade, which does not count as a backup. */
  neverLeftThePhone?: true;
  /** Undefined where the zip lacks it. */
  entry(name: string): ZipEntry | undefined;
  /** An entry's checksum is checked only the first time that it is read. */
  read(name: string): Promise<Uint8Array>;
  close(): Promise<void>;
}

const count = z.int().min(0);
const identity = z.object({ app: z.literal('builder-invoicing'), format: z.int().min(1) });
const manifestSchema: z.ZodType<Manifest> = identity.extend({
  madeOn: z.string().refine(isDay),
  holdings: z.object({
    businessName: z.string(),
    clients: count,
    jobs: count,
    documents: count,
    receipts: count,
    trips: count,
  }),
  tables: z.array(
    z.object({ name: z.string(), columns: z.array(z.string()), rows: count, parts: z.array(z.string()) }),
  ),
  files: z.array(z.string()),
  changed: z.array(z.string()).optional(),
  missing: z.array(z.string()).optional(),
});

function parseManifest(content: Uint8Array, newestFormat: number): Manifest {
  let json: unknown;
  try {
    json = JSON.parse(strFromU8(content));
  } catch {
    throw badBackup('damaged');
  }
  if ((identity.safeParse(json).data?.format ?? 0) > newestFormat) throw badBackup('newer');
  const { data } = manifestSchema.safeParse(json);
  if (data === undefined) throw badBackup('damaged');
  return data;
}

/** Judges a file by its content, whatever it is called. */
async function openArchive(file: ByteReader, newestFormat: number): Promise<Archive> {
  const entries = await listEntries(file);
  if (entries === null) throw badBackup((await firstEntryName(file)) === MARKER ? 'cutShort' : 'notOurs');

  // A backup that was unzipped and zipped again has gained a folder.
  const [marker, another] = entries.filter(({ name }) => name.split('/').pop() === MARKER);
  if (another) throw badBackup('several');
  if (marker === undefined) {
    if ((await firstEntryName(file)) === MARKER) throw badBackup('damaged');
    throw badBackup(entries.some(({ name }) => /\.zip$/i.test(name)) ? 'zipInZip' : 'notOurs');
  }
  const folder = marker.name.slice(0, -MARKER.length);

  if (entries.some(({ name }) => leavesItsFolder(name))) throw badBackup('unsafePath');
  // Entries that share their bytes would unpack many times over.
  if (entries.reduce((bytes, { packedSize }) => bytes + packedSize, 0) > file.size)
    throw badBackup('oversized');

  const byName = new Map(entries.map((each) => [each.name, each]));
  const entry = (name: string): ZipEntry | undefined => byName.get(folder + name);
  const checked = new Set<string>();
  async function read(name: string): Promise<Uint8Array> {
    const found = entry(name);
    if (found === undefined) throw badBackup('damaged');
    const content = await (checked.has(name) ? unpackEntry : readEntry)(file, found);
    checked.add(name);
    return content;
  }

  const manifest = parseManifest(await read(MANIFEST), newestFormat);
  if (!manifest.files.every(isPicturePath)) throw badBackup('unsafePath');
  return { manifest, entry, read, close: () => file.close() };
}

/** The caller closes the archive. */
export async function archiveIn({ records }: Services, file: ByteReader): Promise<Archive> {
  try {
    return await openArchive(file, records.format);
  } catch (error) {
    await file.close();
    throw error;
  }
}

/** The names of the entries that hold the records. */
export function partsOf({ tables }: Manifest): string[] {
  return tables.flatMap(({ parts }) => parts);
}
