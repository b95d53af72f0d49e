import type { Repos } from '@/data/repos';
import { whyTooFarAhead } from '@/domain/common/days';
import { requireRecord, refuseIf } from '@/domain/common/refusal';
import type { Day, Id, Minor } from '@/domain/common/types';
import type { CutLinks } from '@/domain/costing/billing';
import { checkedCost, labourToRepeat } from '@/domain/costing/entries';
import { LABOUR_UNITS, type LabourDetails, type LabourEntry } from '@/domain/costing/types';
import type { LineItem } from '@/domain/documents/types';
import { advancedTo } from '@/domain/jobs/status';
import type { Job, JobWithClient } from '@/domain/jobs/types';
import type { Services } from '@/store/services';

import { deleteCost, restoreCost } from './deletion';
import { withDraftsFollowing } from './follow';

export interface DeletedLabour extends CutLinks {
  entry: LabourEntry;
}

export function checkedLabour(details: LabourDetails, today: Day): LabourDetails & { costMinor: Minor } {
  const costMinor = checkedCost(details.rateMinor, details.hours, 'hours');
  checkedCost(details.chargeRateMinor ?? 0, details.hours, 'chargeRateMinor');
  refuseIf(whyTooFarAhead(details.date, today), 'date');
  return { ...details, costMinor };
}

/** Logging labour makes a lead active. */
export async function startWorkOn({ jobs }: Repos, job: Job | null): Promise<void> {
  if (job?.status === 'lead') await jobs.save(advancedTo(job, 'active'));
}

/** Gives the lines that left a draft, as they do when the labour moves to another job. */
export function saveLabour(
  { records, clock }: Services,
  id: Id,
  details: LabourDetails,
): Promise<LineItem[]> {
  return records.write(async (repos) => {
    const { jobs, labour } = repos;
    const checked = checkedLabour(details, clock.today());
    const job = requireRecord(await jobs.find(details.jobId), 'job');
    const saved = await labour.find(id);
    if (saved?.jobId !== job.id) await startWorkOn(repos, job);
    const entry = { id, repeatOf: null, createdAt: clock.now(), ...saved, ...checked };
    return withDraftsFollowing(repos, [id], () => labour.save(entry));
  });
}

async function copyToToday(
  { clock, newId }: Services,
  repos: Repos,
  entries: readonly LabourEntry[],
): Promise<Id[]> {
  const copies = entries.map((entry) => ({
    ...entry,
    id: newId(),
    repeatOf: entry.id,
    date: clock.today(),
    createdAt: clock.now(),
  }));
  await repos.labour.addAll(copies);
  if (copies[0]) await startWorkOn(repos, await repos.jobs.find(copies[0].jobId));
  return copies.map(({ id }) => id);
}

/** Copies the last day worked to today. Gives the new rows, which `takeBackLabour` takes to undo this. */
export function repeatLastDay(services: Services, jobId: Id): Promise<Id[]> {
  const today = services.clock.today();
  return services.records.write(async (repos) =>
    copyToToday(services, repos, labourToRepeat(await repos.labour.recent(jobId, today), today)),
  );
}

export function repeatLabour(services: Services, id: Id): Promise<Id[]> {
  return services.records.write(async (repos) =>
    copyToToday(services, repos, [requireRecord(await repos.labour.find(id), 'labour')]),
  );
}

export async function removeLabour(repos: Repos, ids: readonly Id[]): Promise<void> {
  await withDraftsFollowing(repos, ids, () => repos.labour.remove(ids));
}

export function takeBackLabour({ records }: Services, ids: readonly Id[]): Promise<void> {
  return records.write((repos) => removeLabour(repos, ids));
}

export function deleteLabour({ records }: Services, id: Id): Promise<DeletedLabour> {
  return records.write(async (repos) => {
    const entry = requireRecord(await repos.labour.find(id), 'labour');
    return { entry, ...(await deleteCost(repos, 'labour', id, () => repos.labour.remove([id]))) };
  });
}

export function restoreLabour({ records }: Services, { entry, ...cut }: DeletedLabour): Promise<void> {
  return records.write(async (repos) => {
    requireRecord(await repos.jobs.find(entry.jobId), 'job');
    await restoreCost(repos, { source: 'labour', id: entry.id, related: [] }, cut, () =>
      repos.labour.save(entry),
    );
  });
}

export type RecentJob = Pick<JobWithClient, 'id' | 'name' | 'clientName'>;

const RECENT_JOBS = 3;

export function loadRecentJobs({ records }: Services): Promise<RecentJob[]> {
  return records.read(({ labour }) => labour.recentJobs(RECENT_JOBS));
}

/** The last row of each sort, on this job or else on any, whose rates a new row starts with. Latest first. */
export function loadLastLabour({ records }: Services, jobId: Id | null): Promise<LabourEntry[]> {
  return records.read(async ({ labour }) => {
    const found: LabourEntry[] = [];
    for (const sort of LABOUR_UNITS.flatMap((unit) => [false, true].map((isWages) => ({ unit, isWages })))) {
      const last = (await labour.lastEntered(jobId, sort)) ?? (await labour.lastEntered(null, sort));
      if (last) found.push(last);
    }
    const rank = (entry: LabourEntry): string => `${Number(entry.jobId === jobId)} ${entry.createdAt}`;
    return found.sort((a, b) => (rank(a) < rank(b) ? 1 : -1));
  });
}
