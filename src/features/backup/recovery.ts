import { LostSaves } from '@/domain/backup/rules';
import type { RecordsFault } from '@/domain/backup/types';
import { dayOf } from '@/domain/common/days';
import { stage, type Progress } from '@/domain/common/progress';
import { DamagedRecords, Refusal, requireRecord, rootCauseOf } from '@/domain/common/refusal';
import type { StoredPath } from '@/domain/common/types';
import { SHARED_FOLDERS } from '@/features/common/sharedFiles';
import { writeZip } from '@/features/common/zip';
import type { Services } from '@/store/services';

import { archiveIn, MANIFEST, type Archive } from './archive';
import { addRecords } from './backUp';
import { SET_ASIDE_FOLDER, zipDatabase } from './setAside';

export async function recordsFault({ records }: Services): Promise<RecordsFault | null> {
  const fault = records.recovery.fault();
  return (
    fault && {
      damaged: fault instanceof DamagedRecords,
      lostSaves: fault instanceof LostSaves ? fault.count : 0,
      reason: fault instanceof Refusal ? fault.message : null,
      details: rootCauseOf(fault),
    }
  );
}

/** Gives whether a business is set up in them. */
export async function openAgain({ records }: Services): Promise<boolean> {
  await records.open();
  return (await records.read(({ business }) => business.find())) !== null;
}

/** Whether the copy from before the last upgrade is there, sound, and holds anything. */
export async function findUpgradeCopy({ records }: Services): Promise<boolean> {
  return (await records.recovery.readCopy(({ backup }) => backup.holdings())) !== null;
}

/**
 * That copy as a backup, so that it is shown, checked and restored as any other is. It is dated by its last
 * record, and needs no pictures, which are still on the phone. The caller closes it.
 */
export async function openUpgradeCopy(services: Services, progress: Progress): Promise<Archive> {
  const { records, files, clock } = services;
  const path = `${SHARED_FOLDERS.backups}/Before the update.zip`;
  await writeZip(services, path, async (zip) => {
    const manifest = await records.recovery.readCopy(async ({ backup }) =>
      addRecords(backup, zip, dayOf(new Date((await backup.lastRecordAt()) ?? clock.now())), progress),
    );
    await zip.add(MANIFEST, JSON.stringify(requireRecord(manifest, 'copy')));
  });
  const archive = await archiveIn(services, requireRecord(await files.openReader(path), 'copy'));
  return { ...archive, neverLeftThePhone: true };
}

/** The database as it lies, to send to someone who might mend it. */
export async function packDamagedRecords(services: Services, progress: Progress): Promise<StoredPath> {
  await services.files.remove(SHARED_FOLDERS.backups);
  return zipDatabase(services, SHARED_FOLDERS.backups, progress);
}

/** Sets the phone's own records aside, and goes on with those that `fill` makes. If it fails, nothing changes. */
export function replaceDamagedRecords(
  services: Services,
  progress: Progress,
  fill?: (fresh: Services, progress: Progress) => Promise<void>,
): Promise<void> {
  return services.records.recovery.replace(async (records) => {
    await fill?.({ ...services, records }, stage(progress, 0, 0.8));
    await zipDatabase(services, SET_ASIDE_FOLDER, stage(progress, 0.8, 1));
  });
}

/** Goes on without the latest saves. The files are kept first, as the next save would overwrite their log. */
export async function carryOnWithoutLostSaves(services: Services, progress: Progress): Promise<void> {
  await zipDatabase(services, SET_ASIDE_FOLDER, progress);
  await services.records.recovery.acceptLoss();
}

/** Where new records would go on from, or null if that is lost too. */
export async function nextInvoiceAfterDamage({ records }: Services): Promise<number | null> {
  return (await records.recovery.counters()).next_invoice_no ?? null;
}

export async function lastSetAside({ files }: Services): Promise<StoredPath | null> {
  const [last] = (await files.list(SET_ASIDE_FOLDER)).sort((a, b) => b.modifiedAt - a.modifiedAt);
  return last?.path ?? null;
}
