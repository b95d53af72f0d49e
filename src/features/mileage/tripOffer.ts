import type { Repos } from '@/data/repos';
import type { Day, Id } from '@/domain/common/types';
import type { ClaimBasis, Route } from '@/domain/mileage/types';
import { routeOf, usualRoute } from '@/domain/mileage/usual';
import type { Services } from '@/store/services';

import { basesOn } from './pricing';
import { newDraft, siteOf } from './tripStart';

/** The trip that the labour form can log too. */
export interface TripOffer {
  /** For a job's first trip, the distance is empty and the builder gives it. */
  route: Route;
  wasWanted: boolean;
  /** Of the days asked about, those up to today with no trip on the job. */
  bases: ClaimBasis[];
}

const LATEST_TRIPS = { limit: 60, offset: 0 };

export async function daysNeedingTrip({ trips }: Repos, jobId: Id, days: Day[], today: Day): Promise<Day[]> {
  const driven = await trips.daysOnJob(jobId, days);
  return days.filter((day) => day <= today && !driven.includes(day));
}

/** Null for one day on a job with no trips, so that plain labour meets no new field. */
export function loadTripOffer(
  { records, clock }: Services,
  { jobId, days }: { jobId: Id; days: Day[] },
): Promise<TripOffer | null> {
  const today = clock.today();
  return records.read(async (repos) => {
    const latest = await repos.jobTrips.of(jobId, LATEST_TRIPS);
    const job = latest.length === 0 && days.length === 1 ? null : await repos.jobs.find(jobId);
    if (job === null) return null;
    const route =
      usualRoute(latest, siteOf(job)) ??
      routeOf({ ...(await newDraft(repos, today, jobId)).details, returnTrip: true });
    return {
      route,
      wasWanted: await repos.jobTrips.areLoggedWithLabour(jobId),
      bases: await basesOn(repos, await daysNeedingTrip(repos, jobId, days, today)),
    };
  });
}
