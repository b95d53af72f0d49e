import type { Day, Id } from '@/domain/common/types';

import type { TripDraft } from './draft';
import { type Drive, driveMetres, silentSince, wasInterrupted } from './drive';

interface Started {
  /** The day on which the drive began. */
  date: Day;
  jobId: Id | null;
  /** What the trip form held, so that it outlives a restart of the app. */
  draft?: TripDraft;
}

interface RunningMeasure extends Started {
  stage: 'running';
  drive: Drive;
  /** Whether fixes keep coming while the screen is locked or another app is in front. */
  worksOutOfSight: boolean;
}

/** Waits for the builder to save it as a trip. It holds no position. */
export interface StoppedMeasure extends Started {
  stage: 'stopped';
  metres: number;
  /** Why `metres` may not be the trip's distance. */
  doubt: 'interrupted' | 'noMovement' | null;
  /** The time of the last position, in milliseconds, if it was over 5 minutes old at Stop. */
  silentSince?: number;
}

export type Measure = RunningMeasure | StoppedMeasure;

export function stopped({ date, jobId, draft, drive }: RunningMeasure, now: number): StoppedMeasure {
  const metres = driveMetres(drive);
  const doubt = wasInterrupted(drive, now) ? 'interrupted' : metres === 0 ? 'noMovement' : null;
  return { stage: 'stopped', date, jobId, draft, metres, doubt, silentSince: silentSince(drive, now) };
}
