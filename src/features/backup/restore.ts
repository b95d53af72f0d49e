import { strFromU8 } from 'fflate';

import { badBackup, isPicturePath } from '@/domain/backup/rules';
import { isCurrency } from '@/domain/common/currency';
import { stage, type Progress } from '@/domain/common/progress';
import { requireRecord } from '@/domain/common/refusal';
import { Checksums } from '@/features/common/checksums';
import { unlinkDriveFromLostJob } from '@/features/mileage/tracking';
import { sweepPhotos } from '@/features/receipts/storedPhotos';
import type { Services } from '@/store/services';

import { partsOf, type Archive } from './archive';
import { picturesOnPhone, RECORDS_SHARE } from './backUp';
import type { CheckedBackup } from './checkBackup';
import { replaceDamagedRecords } from './recovery';

const ARRIVING = 'restoring/arriving';

type Counters = Record<string, number>;

/** Pictures have unique names and never change, so the backup's go in beside the phone's and replace none. */
async function addPictures(
  services: Services,
  { archive, damagedPictures }: CheckedBackup,
  progress: Progress,
): Promise<void> {
  const { files, records } = services;
  const skipped = await picturesOnPhone(services);
  for (const { path } of damagedPictures) skipped.add(path);
  const pictures = archive.manifest.files.filter((path) => !skipped.has(path));
  // Marked as loose until the new records claim them, so they are swept up however the restore ends.
  await records.writeQuietly(async ({ backup, loosePhotos }) => {
    const inUse = new Set(await backup.picturePaths());
    await loosePhotos.expect([ARRIVING, ...pictures.filter((path) => !inUse.has(path))]);
  });
  const checksums = await Checksums.load(files);
  for (const [at, path] of pictures.entries()) {
    await progress(at / pictures.length);
    const content = await archive.read(path);
    // Moved into place whole, so that being killed cannot leave half a photo under a real name.
    await files.write(ARRIVING, content);
    await files.move(ARRIVING, path);
    checksums.remember(path, content, requireRecord(archive.entry(path), 'photo').crc);
  }
  await checksums.save();
}

function replaceRecords(
  { records, clock }: Services,
  archive: Archive,
  counters: Counters,
  progress: Progress,
): Promise<void> {
  const allParts = partsOf(archive.manifest).length;
  return records.rebuild(async (repos) => {
    const { backup, business, documentState, loosePhotos } = repos;
    const oldPictures = await backup.picturePaths();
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
  const unusable = records.recovery.fault() !== null;
  const readCounters = unusable ? records.recovery.salvage : records.read;
  const counters = (await readCounters((repos) => repos.backup.counters())) ?? {};

  async function fill(target: Services, filling: Progress): Promise<void> {
    try {
      await addPictures(target, backup, stage(filling, 0, 1 - RECORDS_SHARE));
      await replaceRecords(target, archive, counters, stage(filling, 1 - RECORDS_SHARE, 1));
    } finally {
      // What cannot be swept now only takes up room, and goes at a later start.
      await sweepPhotos(target).catch(() => undefined);
    }
  }

  await (unusable ? replaceDamagedRecords(services, progress, fill) : fill(services, progress));
  if (!archive.neverLeftThePhone) await settings.set('lastBackupOn', archive.manifest.madeOn);
  return 'restored';
}
