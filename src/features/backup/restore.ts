import { strFromU8 } from 'fflate';

import { badBackup, isPicturePath } from '@/domain/backup/rules';
import { isCurrency } from '@/domain/common/currency';
import { Cancelled, stage, type Progress } from '@/domain/common/progress';
import { Refusal, requireRecord } from '@/domain/common/refusal';
import { Checksums } from '@/features/common/checksums';
import { unlinkDriveFromLostJob } from '@/features/mileage/tracking';
import { sweepPhotos } from '@/features/receipts/storedPhotos';
import type { Services } from '@/store/services';

import { partsOf, type Archive } from './archive';
import { picturesOnPhone, RECORDS_SHARE } from './backUp';
import type { CheckedBackup } from './checkBackup';
import { replaceDamagedRecords } from './recovery';

const ARRIVING = 'restoring/arriving';

/** Pictures have unique names, so the backup's go in beside the phone's, and replace only damaged copies. */
async function addPictures(
  services: Services,
  { archive, picturesToWrite: pictures }: CheckedBackup,
  progress: Progress,
): Promise<void> {
  const { files, records } = services;
  const present = await picturesOnPhone(services);
  // Marked as loose until the new records claim them, so they are swept up however the restore ends.
  await records.writeQuietly(async ({ backup, loosePhotos }) => {
    const inUse = new Set(await backup.picturePaths());
    await loosePhotos.expect([
      ARRIVING,
      ...pictures.filter((path) => !inUse.has(path) && !present.has(path)),
    ]);
  });
  const checksums = await Checksums.load(services);
  for (const [at, path] of pictures.entries()) {
    await progress(at / pictures.length);
    const content = await archive.read(path);
    // Moved into place whole, so that being killed cannot leave half a photo under a real name.
    await files.write(ARRIVING, content);
    await files.move(ARRIVING, path);
    await checksums.remember(path, requireRecord(archive.entry(path), 'photo').crc);
  }
  await checksums.save();
}

function replaceRecords({ records, clock }: Services, archive: Archive, progress: Progress): Promise<void> {
  const allParts = partsOf(archive.manifest).length;
  return records.rebuild(async (repos) => {
    const { backup, business, documentState, loosePhotos } = repos;
    const oldPictures = await backup.picturePaths();
    const counters = await backup.counters();
    let partsDone = 0;
    await backup.replaceWith(archive.manifest, async (name) => {
      await progress(partsDone++ / allParts);
      return strFromU8(await archive.read(name));
    });

    const restored = await business.find();
    if (restored === null || !isCurrency(restored.currency)) throw badBackup('damaged');
    const pictures = await backup.picturePaths();
    if (!pictures.every(isPicturePath)) throw badBackup('unsafePath');
    await backup.raiseCounters(counters);
    await documentState.markOverdue(clock.today());
    await unlinkDriveFromLostJob(repos);
    await loosePhotos.expect(oldPictures);
    await loosePhotos.claim(pictures);
  });
}

/**
 * The old records and their photos stay whole until the one commit that puts the new ones in their place.
 * Records that are damaged, or will not open, are set aside with their photos left where they are.
 */
export async function restore(
  services: Services,
  backup: CheckedBackup,
  progress: Progress,
): Promise<'restored'> {
  const { records, settings } = services;
  const { archive } = backup;

  async function fill(target: Services, filling: Progress): Promise<void> {
    try {
      await addPictures(target, backup, stage(filling, 0, 1 - RECORDS_SHARE));
      await replaceRecords(target, archive, stage(filling, 1 - RECORDS_SHARE, 1));
    } finally {
      // What cannot be swept now only takes up room, and goes at a later start.
      await sweepPhotos(target).catch(() => undefined);
    }
  }

  /** One failure may be a passing one. After a second the old file is not relied on, whatever the error says. */
  async function restoredInPlace(): Promise<boolean> {
    for (let tries = 0; tries < 2 && records.recovery.fault() === null; tries++) {
      try {
        await fill(services, progress);
        return true;
      } catch (error) {
        if (error instanceof Refusal || error instanceof Cancelled) throw error;
      }
    }
    return false;
  }

  if (!(await restoredInPlace())) await replaceDamagedRecords(services, progress, fill);
  if (!archive.neverLeftThePhone) await settings.set('lastBackupOn', archive.manifest.madeOn);
  return 'restored';
}
