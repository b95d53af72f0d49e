import type { Day, Id, Instant } from '@/domain/common/types';

/** In the order that a job moves through them. */
export const WORKING_STATUSES = ['lead', 'quoted', 'active', 'complete'] as const;
export type WorkingStatus = (typeof WORKING_STATUSES)[number];
export type JobStatus = WorkingStatus | 'archived';

export const CURRENT_STATUSES = ['lead', 'quoted', 'active'] as const;
/** A chip on the Jobs list. */
export type JobGroup = JobStatus | 'current';

export interface JobDetails {
  clientId: Id;
  name: string;
  siteAddress: string;
  startDate: Day;
}

export interface Job extends JobDetails {
  id: Id;
  status: JobStatus;
  /** The status that an archived job comes back with. */
  archivedFrom: WorkingStatus | null;
  createdAt: Instant;
}

export interface JobWithClient extends Job {
  clientName: string;
}

export interface JobFilter {
  search: string;
  /** Null is every job that is not archived. In a search, null and `current` take in all jobs. */
  status: JobGroup | null;
}
