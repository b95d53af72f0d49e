import { daysBetween } from '@/domain/common/days';
import { DamagedRecords, Refusal } from '@/domain/common/refusal';
import type { Day, StoredPath } from '@/domain/common/types';

import type { Counters, NamedPicture } from './types';

export const DATABASE_FILE = 'builder-invoicing.db';

const REMIND_AFTER_DAYS = 30;

/** How long the records have gone without a backup, once that is long enough to mention. */
export function daysWithoutBackup(
  firstRecordOn: Day | null,
  lastBackupOn: Day | null,
  today: Day,
): number | null {
  if (firstRecordOn === null) return null;
  const days = daysBetween(
    lastBackupOn !== null && lastBackupOn > firstRecordOn ? lastBackupOn : firstRecordOn,
    today,
  );
  return days >= REMIND_AFTER_DAYS ? days : null;
}

/** The records have gone back to an earlier state, as they do when SQLite drops a damaged log. */
export class LostSaves extends DamagedRecords {
  constructor(readonly count: number) {
    super(`The database lacks the last ${count} of its saves.`);
  }
}

export function highestCounters(...sets: Counters[]): Counters {
  const highest: Counters = {};
  for (const [name, value] of sets.flatMap((counters) => Object.entries(counters))) {
    if (Number.isInteger(value)) highest[name] = Math.max(value, highest[name] ?? 0);
  }
  return highest;
}

/** The only paths that a restore writes to, or lets a record point at. */
export function isPicturePath(path: string): boolean {
  return /^(receipts|logos)(\/\w[\w.-]*)+$/.test(path);
}

export type PictureOwner = [path: StoredPath, supplier: string, date: Day];

export function namePictures(paths: StoredPath[], owners: PictureOwner[]): NamedPicture[] {
  const receipts = new Map(owners.map(([path, supplier, date]) => [path, { supplier, date }]));
  return paths.map((path) => ({ path, receipt: receipts.get(path) ?? null }));
}

export function leavesItsFolder(name: string): boolean {
  return /^([/\\]|[a-z]:)|(^|[/\\])\.\.([/\\]|$)/i.test(name);
}

const CAUSES = {
  notOurs: 'That file is not a Builder Invoicing backup.',
  cutShort: 'That backup is cut short. It may not have finished downloading or copying.',
  damaged: 'That backup is damaged. Try another copy of it.',
  locked: 'That zip has a password. Unzip it and zip it again without one, or choose the original backup.',
  strangePacking: 'That zip is packed in a way that this app cannot read. Choose the original backup.',
  zipInZip: 'That zip holds another zip. Unzip it, and choose the file inside.',
  several: 'That zip holds more than one backup. Unzip it, and zip only the one that you want.',
  newer: 'That backup is from a newer version of this app. Update the app, then try again.',
  unsafePath: 'That file names a place outside its own folder, so it is not safe to restore.',
  oversized: 'That file unpacks to far more than it should, so it is not safe to restore.',
};

export function badBackup(cause: keyof typeof CAUSES): Refusal {
  return new Refusal(`${CAUSES[cause]} Nothing was changed.`);
}

// Rows take more room in a database than as text, with their indexes, and a commit writes them twice.
const RECORDS_GROWTH = 5;
const MEGABYTE = 1_000_000;

/** From the bytes that a backup declares, and those of any damaged database that must be set aside. */
export function whyNoRoom(
  bytes: Record<'pictures' | 'records' | 'setAside' | 'free', number>,
): string | null {
  const needed = bytes.pictures + bytes.records * RECORDS_GROWTH + bytes.setAside;
  if (needed <= bytes.free) return null;
  const [neededMb, freeMb] = [Math.ceil(needed / MEGABYTE), Math.floor(bytes.free / MEGABYTE)];
  return `That backup needs about ${neededMb} MB, and this phone has ${freeMb} MB free. Free some space, then try again. Nothing was changed.`;
}
