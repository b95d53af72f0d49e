import { strFromU8 } from 'fflate';

import { badBackup, namePictures, whyNoRoom, type PictureOwner } from '@/domain/backup/rules';
import type { NamedPicture } from '@/domain/backup/types';
import { isDay } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { stage, type Progress } from '@/domain/common/progress';
import { Refusal, refuseIf } from '@/domain/common/refusal';
import type { StoredPath } from '@/domain/common/types';
import { Checksums } from '@/features/common/checksums';
import type { Services } from '@/store/services';

import { archiveIn, partsOf, type Archive } from './archive';
import { picturesOnPhone } from './backUp';
import { databaseSize } from './setAside';

/** A backup that has been read through, and that the phone has room for. */
export interface CheckedBackup {
  archive: Archive;
  /** What a restore writes: the pictures that the phone lacks, or holds differently. */
  picturesToWrite: StoredPath[];
  /** Neither the backup nor the phone has a sound copy of these. */
  damagedPictures: NamedPicture[];
  /** The backup was made without these, and the phone lacks them too. */
  missingPictures: NamedPicture[];
}

/** Null when the builder cancels. */
export async function chooseBackup(services: Services): Promise<Archive | null> {
  const file = await services.files.pick();
  return file && { ...(await archiveIn(services, file)), fileName: file.name };
}

/** Whose each picture is, by the backup's own receipts. */
async function ownersIn(archive: Archive): Promise<PictureOwner[]> {
  const table = archive.manifest.tables.find(({ name }) => name === 'receipts');
  if (table === undefined) return [];
  const places = ['image_uri', 'supplier', 'date'].map((column) => table.columns.indexOf(column));
  const owners: PictureOwner[] = [];
  for (const part of table.parts) {
    const text = strFromU8(await archive.read(part));
    try {
      for (const row of JSON.parse(text) as unknown[][]) {
        const [path, supplier, date] = places.map((place) => row[place]);
        if (typeof path === 'string' && isDay(String(date)))
          owners.push([path, String(supplier), String(date)]);
      }
    } catch {
      throw badBackup('damaged');
    }
  }
  return owners;
}

/** The backup's pictures that the phone lacks or holds differently, and those of which it has a sound copy. */
async function compareWithPhone(
  services: Services,
  archive: Archive,
  progress: Progress,
): Promise<{ wanted: StoredPath[]; sound: Set<StoredPath> }> {
  const { files, changed = [] } = archive.manifest;
  const checksums = await Checksums.load(services);
  const [wanted, sound] = [[] as StoredPath[], new Set<StoredPath>()];
  for (const [at, path] of files.entries()) {
    await progress(at / files.length);
    const onPhone = await checksums.check(path).catch(() => null);
    const differs = onPhone?.crc !== archive.entry(path)?.crc;
    // One that was already damaged when it was backed up replaces nothing.
    const wasDamaged = changed.includes(path);
    if (onPhone === null || (differs && !wasDamaged)) wanted.push(path);
    if (onPhone && !onPhone.hasChanged && (differs || !wasDamaged)) sound.add(path);
  }
  return { wanted, sound };
}

/** Reads the whole backup and changes nothing. Damage to the records refuses it, and damage to a picture does not. */
export async function checkBackup(
  services: Services,
  archive: Archive,
  progress: Progress,
): Promise<CheckedBackup> {
  const { files, records } = services;
  const { manifest } = archive;
  await progress(0);
  const parts = partsOf(manifest);
  const { wanted, sound } = await compareWithPhone(services, archive, stage(progress, 0, 0.2));
  const declared = (names: string[]): number => sumOf(names, (name) => archive.entry(name)?.size ?? 0);
  refuseIf(
    whyNoRoom({
      pictures: declared(wanted),
      records: declared(parts),
      setAside: (await records.recovery.examine()) ? await databaseSize(files) : 0,
      free: await files.freeSpace(),
    }),
  );

  const unreadable = new Set<StoredPath>();
  const names = [...parts, ...wanted];
  for (const [at, name] of names.entries()) {
    await stage(progress, 0.2, 1)(at / names.length);
    await archive.read(name).catch((error: unknown) => {
      if (at < parts.length || !(error instanceof Refusal)) throw error;
      unreadable.add(name);
    });
  }

  const owners = await ownersIn(archive);
  const namedUnless = (excepted: Set<StoredPath>, paths: StoredPath[]): NamedPicture[] =>
    namePictures(
      [...new Set(paths)].filter((path) => !excepted.has(path)),
      owners,
    );
  const held = new Set([...manifest.files, ...(await picturesOnPhone(services))]);
  return {
    archive,
    picturesToWrite: wanted.filter((path) => !unreadable.has(path)),
    damagedPictures: namedUnless(sound, [...unreadable, ...(manifest.changed ?? [])]),
    // Earlier versions' backups do not list what they lack.
    missingPictures: namedUnless(held, [...owners.map(([path]) => path), ...(manifest.missing ?? [])]),
  };
}
