import type { BackupRepo } from '@/data/backup/BackupRepo';
import type { Manifest, NamedPicture } from '@/domain/backup/types';
import { stage, type Progress } from '@/domain/common/progress';
import { requireRecord } from '@/domain/common/refusal';
import type { Day, StoredPath } from '@/domain/common/types';
import { SHARED_FOLDERS } from '@/features/common/sharedFiles';
import { writeZip, type ZipWriter } from '@/features/common/zip';
import type { Services } from '@/store/services';

import { MANIFEST, MARKER, archiveIn } from './archive';

const NOTE = 'This is a backup of Builder Invoicing. To bring it back, open the app and choose Restore.\r\n';

/** The share of the work that the records take, beside the photos. */
export const RECORDS_SHARE = 0.3;

/** Starts a backup, and gives its manifest with no files listed. Call it in one turn, so no write falls between two tables. */
export async function addRecords(
  backup: BackupRepo,
  zip: ZipWriter,
  madeOn: Day,
  progress: Progress,
): Promise<Manifest> {
  await zip.add(MARKER, NOTE);
  const tables = (await backup.shapes()).map((shape) => ({ ...shape, parts: [] as string[] }));
  const allRows = tables.reduce((sum, { rows }) => sum + rows, 0);
  let rowsDone = 0;
  await backup.copyOut(async (table, { json, rows }) => {
    const { parts } = requireRecord(
      tables.find(({ name }) => name === table),
      'table',
    );
    const name = `records/${table}-${parts.length + 1}.json`;
    await zip.addPlain(name, json);
    parts.push(name);
    await progress((rowsDone += rows) / allRows);
  });
  const holdings = requireRecord(await backup.holdings({ withoutIndexes: true }), 'business');
  return { app: 'builder-invoicing', format: await backup.format(), madeOn, holdings, tables, files: [] };
}

export async function makeBackup(services: Services, progress: Progress): Promise<StoredPath> {
  const { records, clock } = services;
  const path = `${SHARED_FOLDERS.backups}/Builder Invoicing backup ${clock.today()}.zip`;
  // Each backup holds every photo, so the phone keeps only the one that is being shared.
  await services.files.remove(SHARED_FOLDERS.backups);
  await writeZip(services, path, async (zip) => {
    const { manifest, pictures } = await records.read(async ({ backup }) => ({
      manifest: await addRecords(backup, zip, clock.today(), stage(progress, 0, RECORDS_SHARE)),
      pictures: await backup.picturePaths(),
    }));
    const missing: StoredPath[] = [];
    for (const [at, picture] of pictures.entries()) {
      await stage(progress, RECORDS_SHARE, 1)(at / pictures.length);
      ((await zip.addStored(picture, picture)) ? manifest.files : missing).push(picture);
    }
    await zip.addPlain(MANIFEST, JSON.stringify({ ...manifest, changed: zip.changed, missing }));
  });
  return path;
}

export async function picturesOnPhone({ files }: Services): Promise<Set<StoredPath>> {
  const stored = [...(await files.list('receipts')), ...(await files.list('logos'))];
  return new Set(stored.map(({ path }) => path));
}

export type PictureFaults = Record<'missing' | 'changed', NamedPicture[]>;

/** The pictures that a backup which has just been made lacks, or holds in a changed state. */
export async function pictureFaultsIn(services: Services, path: StoredPath): Promise<PictureFaults> {
  const archive = await archiveIn(services, requireRecord(await services.files.openReader(path), 'backup'));
  await archive.close();
  const { missing = [], changed = [] } = archive.manifest;
  return services.records.read(async ({ backup }) => ({
    missing: await backup.named(missing),
    changed: await backup.named(changed),
  }));
}

/** A share sheet closes the same way when it is cancelled, so only the builder can say that a backup is saved. */
export async function confirmBackupSaved({ settings, clock, records }: Services): Promise<void> {
  await settings.set('lastBackupOn', clock.today());
  // The copy from before an upgrade only takes up room now. If it stays, it goes after the next backup.
  if (records.recovery.fault() === null) await records.recovery.removeCopy().catch(() => undefined);
}

export async function lastBackupDay({ settings, clock }: Services): Promise<Day | null> {
  const day = await settings.get('lastBackupOn');
  if (day === null || day <= clock.today()) return day;
  // The clock was ahead, so the backup's age is unknown. If it were kept, it would count once that day came.
  await settings.set('lastBackupOn', null);
  return null;
}
