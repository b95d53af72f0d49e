import type { Repos } from '@/data/repos';
import type { LocationAccess } from '@/device/location/types';
import { requireRecord } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import type { TripDraft } from '@/domain/mileage/draft';
import { addFixes, driveFrom } from '@/domain/mileage/drive';
import { stopped, type StoppedMeasure } from '@/domain/mileage/measuring';
import type { Fix } from '@/domain/mileage/types';
import type { Services } from '@/store/services';

/** How an attempt to measure ended: with a drive, or with the reason that none could start. */
export type GpsOutcome = StoppedMeasure | Exclude<LocationAccess, 'precise'>;

export const isDrive = (gps: GpsOutcome | null): gps is StoppedMeasure =>
  gps !== null && typeof gps !== 'string';

export const millisecondsNow = ({ clock }: Services): number => Date.parse(clock.now());

/** What goes unseen after a failure here is a gap in the drive, which the builder is told of at Stop. */
const leaveAGap = (): void => undefined;

async function countFixes(services: Services, fixes: Fix[]): Promise<void> {
  const now = millisecondsNow(services);
  const isRunning = await services.records.writeQuietly(async ({ measure }) => {
    const current = await measure.find();
    if (current?.stage !== 'running') return false;
    const drive = addFixes(current.drive, fixes, now);
    if (drive !== current.drive) await measure.save({ ...current, drive });
    return true;
  });
  if (!isRunning) await services.locator.stop();
}

/** The feeds run exactly while a drive does. */
async function matchFeeds({ records, locator }: Services): Promise<void> {
  const current = await records.read(({ measure }) => measure.find());
  if (current?.stage !== 'running') return locator.stop();
  const worksOutOfSight = await locator.start();
  if (worksOutOfSight === current.worksOutOfSight) return;
  await records.write(async ({ measure }) => {
    const latest = await measure.find();
    if (latest?.stage === 'running') await measure.save({ ...latest, worksOutOfSight });
  });
}

/**
 * Counts fixes towards the running drive, and picks it up again after the app was killed. It is called once,
 * outside React, since the phone may start the app with no screen.
 */
export function keepMeasuring(services: Services): void {
  const resume = (): void => void matchFeeds(services).catch(leaveAGap);
  services.locator.listen((fixes) => countFixes(services, fixes).catch(leaveAGap));
  resume();
  services.clock.onWake(resume);
}

/** Measuring starts only with `precise` access. */
export async function startMeasuring(services: Services, jobId: Id | null): Promise<LocationAccess> {
  const { records, locator, clock } = services;
  const access = await locator.requestAccess();
  // A write in either case, so that screens learn of a refusal.
  await records.write(async ({ measure }) => {
    if (access !== 'precise' || (await measure.find())) return;
    const drive = driveFrom(millisecondsNow(services));
    await measure.save({ stage: 'running', date: clock.today(), jobId, drive, worksOutOfSight: true });
  });
  await matchFeeds(services);
  return access;
}

/** Keeps the distance until it is saved or discarded, and forgets every position. */
export async function stopMeasuring(services: Services): Promise<StoppedMeasure> {
  const result = await services.records.write(async ({ measure }) => {
    const current = requireRecord(await measure.find(), 'drive');
    const ended = current.stage === 'running' ? stopped(current, millisecondsNow(services)) : current;
    await measure.save(ended);
    return ended;
  });
  await services.locator.stop();
  return result;
}

/** Keeps the trip form with the drive, or lets it go. Without a drive there is nothing to keep it for. */
export function keepTripDraft({ records }: Services, draft: TripDraft | undefined): Promise<void> {
  return records.writeQuietly(async ({ measure }) => {
    const current = await measure.find();
    if (current) await measure.save({ ...current, draft, jobId: draft?.details.jobId ?? null });
  });
}

export async function discardMeasure({ records, locator }: Services): Promise<void> {
  await records.write(({ measure }) => measure.clear());
  await locator.stop();
}

/** For a write that may have removed the drive's job. The drive carries on with none, as a saved trip does. */
export async function unlinkDriveFromLostJob({ measure, jobs }: Repos): Promise<void> {
  const current = await measure.find();
  if (current?.jobId && (await jobs.find(current.jobId)) === null)
    await measure.save({ ...current, jobId: null });
}

export function openLocationSettings({ locator }: Services): Promise<void> {
  return locator.openSettings();
}
