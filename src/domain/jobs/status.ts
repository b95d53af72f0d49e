import {
  CURRENT_STATUSES,
  WORKING_STATUSES,
  type Job,
  type JobGroup,
  type JobStatus,
  type WorkingStatus,
} from './types';

/** Moves a job on when a quote is sent or accepted, or an invoice sent. It never goes backwards, nor out of the archive. */
export function advancedTo<Kind extends Job>(job: Kind, reached: WorkingStatus): Kind {
  const later = (status: WorkingStatus): WorkingStatus =>
    WORKING_STATUSES.indexOf(reached) > WORKING_STATUSES.indexOf(status) ? reached : status;
  return job.status === 'archived'
    ? { ...job, archivedFrom: later(job.archivedFrom ?? 'lead') }
    : { ...job, status: later(job.status) };
}

/** An archived job remembers where it had got to. */
export function withStatus<Kind extends Job>(job: Kind, status: JobStatus): Kind {
  if (status !== 'archived') return { ...job, status, archivedFrom: null };
  return job.status === 'archived' ? job : { ...job, status, archivedFrom: job.status };
}

export function isComplete({ status, archivedFrom }: Pick<Job, 'status' | 'archivedFrom'>): boolean {
  return (archivedFrom ?? status) === 'complete';
}

/** The groups worth a chip: each has jobs, and no two show the same ones. */
export function jobGroupsOf(inUse: readonly JobStatus[]): JobGroup[] {
  const current = CURRENT_STATUSES.filter((status) => inUse.includes(status));
  const past = (['complete', 'archived'] as const).filter((status) => inUse.includes(status));
  return current.length === 0 ? past : ['current', ...(current.length > 1 ? current : []), ...past];
}

export function broughtBack<Kind extends Job>(job: Kind): Kind {
  return job.status === 'archived' ? withStatus(job, job.archivedFrom ?? 'lead') : job;
}
