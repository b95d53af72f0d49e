import { requireRecord } from '@/domain/common/refusal';
import type { Day, Id } from '@/domain/common/types';
import type { LabourDetails, LabourEntry } from '@/domain/costing/types';
import type { Route, Trip } from '@/domain/mileage/types';
import { daysToSave, idOfRow, type OnDays } from '@/features/common/tickedDays';
import { addTripsOn, removeTrips } from '@/features/mileage/actions';
import { daysNeedingTrip } from '@/features/mileage/tripOffer';
import type { Services } from '@/store/services';

import { checkedLabour, removeLabour, startWorkOn } from './labour';

/** The builder's answer to the offer of a trip. */
export interface TripChoice {
  route: Route;
  isWanted: boolean;
}

/** What one save did, which `takeBackDays` takes to undo it. */
export interface LoggedDays {
  jobId: Id;
  labourIds: Id[];
  trips: Trip[];
  wasLead: boolean;
  /** The job's remembered answer, where the save replaced it. */
  tripWasWanted: boolean | null;
}

/** New labour, a row for each day. The trip goes with the builder's own, on days up to today that have none. */
export function logDays(
  services: Services,
  formId: Id,
  { days: ticked, ...details }: LabourDetails & OnDays,
  choice: TripChoice | null = null,
): Promise<LoggedDays> {
  const { records, clock } = services;
  const { jobId } = details;
  const days = daysToSave({ date: details.date, days: ticked });
  return records.write(async (repos) => {
    const job = requireRecord(await repos.jobs.find(jobId), 'job');
    const entries = days.map((date, at): LabourEntry => ({
      ...checkedLabour({ ...details, date }, clock.today()),
      id: idOfRow(formId, at),
      repeatOf: null,
      createdAt: clock.now(),
    }));
    for (const entry of entries) await repos.labour.save(entry);
    await startWorkOn(repos, job);
    const logged = { jobId, labourIds: entries.map(({ id }) => id), wasLead: job.status === 'lead' };
    if (choice === null || details.paidTo !== null) return { ...logged, trips: [], tripWasWanted: null };

    const tripWasWanted = await repos.jobTrips.areLoggedWithLabour(jobId);
    if (choice.isWanted !== tripWasWanted) await repos.jobTrips.setLoggedWithLabour(jobId, choice.isWanted);
    if (!choice.isWanted) return { ...logged, trips: [], tripWasWanted };
    const open = await daysNeedingTrip(repos, jobId, days, clock.today());
    const trips = await addTripsOn(services, repos, formId, { ...choice.route, jobId }, open);
    return { ...logged, trips, tripWasWanted };
  });
}

export function takeBackDays({ records }: Services, logged: LoggedDays): Promise<void> {
  const { jobId, labourIds, trips, wasLead, tripWasWanted } = logged;
  return records.write(async (repos) => {
    await removeLabour(repos, labourIds);
    await removeTrips(repos, trips);
    if (tripWasWanted !== null) await repos.jobTrips.setLoggedWithLabour(jobId, tripWasWanted);
    const job = wasLead ? await repos.jobs.find(jobId) : null;
    if (job?.status === 'active') await repos.jobs.save({ ...job, status: 'lead' });
  });
}

/** Who worked on the job on each of those days. */
export function loadDaysWorked(
  { records }: Services,
  { jobId, days }: { jobId: Id; days: Day[] },
): Promise<Pick<LabourEntry, 'date' | 'paidTo'>[]> {
  return records.read(({ labour }) => labour.workedOn(jobId, days));
}
