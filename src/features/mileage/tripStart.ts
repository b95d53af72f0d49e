import type { Repos } from '@/data/repos';
import { periodHolding } from '@/domain/common/periods';
import { requireRecord } from '@/domain/common/refusal';
import type { Day, Id } from '@/domain/common/types';
import type { Job } from '@/domain/jobs/types';
import {
  draftOfSaved,
  NO_SUGGESTION,
  usualVehicle,
  withSuggestion,
  type Suggestion,
  type TripDraft,
} from '@/domain/mileage/draft';
import type { Trip, TripDetails } from '@/domain/mileage/types';
import { dotted } from '@/lib/common/format';
import type { Services } from '@/store/services';

import { tariffFor } from './pricing';

export interface TripStart {
  saved: Trip | null;
  draft: TripDraft;
}

const TRIPS_TO_JUDGE_VEHICLE_BY = 5;

export const siteOf = (job: Job): string => dotted(job.siteAddress) || job.name;

async function suggestionFor({ jobs, trips }: Repos, jobId: Id | null): Promise<Suggestion> {
  const job = jobId === null ? null : await jobs.find(jobId);
  if (job === null) return NO_SUGGESTION;
  const site = siteOf(job);
  // A job's other trips, such as a run to the merchant's, say nothing of the way to its site.
  const last = await trips.lastTo(job.id, [site, '']);
  if (last === null) return { ...NO_SUGGESTION, toText: site };
  const { fromText, distance, unit, returnTrip } = last;
  return { fromText, toText: site, lastJourney: { distance, unit, returnTrip } };
}

export function suggestTrip({ records }: Services, jobId: Id | null): Promise<Suggestion> {
  return records.read((repos) => suggestionFor(repos, jobId));
}

export async function newDraft(repos: Repos, date: Day, jobId: Id | null): Promise<TripDraft> {
  const { currency } = await repos.business.get();
  const { unit } = await tariffFor(repos, currency, periodHolding(date, currency).year);
  const vehicle = usualVehicle(await repos.trips.latestVehicles(TRIPS_TO_JUDGE_VEHICLE_BY));
  const blank = { fromText: '', toText: '', purpose: '', distance: '', returnTrip: false };
  const details: TripDetails = { ...blank, jobId, date, unit, vehicle };
  const draft = { details, suggestion: NO_SUGGESTION, edited: [], measuredMetres: null };
  return withSuggestion(draft, await suggestionFor(repos, jobId));
}

/** What the trip form opens with. Only a form that `isForDrive` takes up what was typed for the measured drive. */
export function loadTripStart(
  { records, clock }: Services,
  { tripId, jobId, isForDrive }: { tripId?: Id; jobId: Id | null; isForDrive?: boolean },
): Promise<TripStart> {
  return records.read(async (repos) => {
    if (tripId !== undefined) {
      const saved = requireRecord(await repos.trips.find(tripId), 'trip');
      const job = saved.jobId === null ? null : await repos.jobs.find(saved.jobId);
      return { saved, draft: draftOfSaved(saved, job ? siteOf(job) : '') };
    }
    const drive = isForDrive ? await repos.measure.find() : null;
    const draft = drive?.draft
      ? { ...drive.draft, details: { ...drive.draft.details, jobId: drive.jobId } }
      : await newDraft(repos, clock.today(), jobId);
    return { saved: null, draft };
  });
}
