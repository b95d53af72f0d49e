import { sumOf } from '@/domain/common/money';
import { periodOf, startYearOf, yearKindFor, type Period } from '@/domain/common/periods';
import type { Day, DayRange, Id, Minor, Page } from '@/domain/common/types';
import { hasSignal } from '@/domain/mileage/drive';
import type { Measure } from '@/domain/mileage/measuring';
import type {
  ClaimBasis,
  Length,
  MonthOfTrips,
  Tariff,
  Travelled,
  TripWithJob,
} from '@/domain/mileage/types';
import { api, pagedEndpoint, queryEndpoint } from '@/store/api';
import type { Services } from '@/store/services';

import { basesOn, LAST_OF_THE_DAY, tariffFor } from './pricing';
import { millisecondsNow } from './tracking';
import { loadTripOffer } from './tripOffer';
import { loadTripStart } from './tripStart';

export interface MileageYear {
  period: Period;
  /** The years to choose from, newest first. */
  periods: Period[];
  tariff: Tariff;
  claimMinor: Minor;
  length: Length;
  trips: number;
  tripsWithoutRate: number;
  travelled: Travelled;
  months: MonthOfTrips[];
}

/** `year` is the one in which the tax or calendar year starts. */
export function loadMileageYear({ records, clock }: Services, year: number): Promise<MileageYear> {
  return records.read(async (repos) => {
    const { currency } = await repos.business.get();
    const kind = yearKindFor(currency);
    const period = periodOf(kind, year);
    const span = await repos.tripTotals.span();
    const thisYear = startYearOf(kind, clock.today());
    const years = [
      year,
      thisYear,
      ...(span ? [span.from, span.to].map((day) => startYearOf(kind, day)) : []),
    ];
    const [oldest, newest] = [Math.min(...years), Math.max(...years)];
    const months = await repos.tripTotals.byMonth(period);
    return {
      period,
      periods: Array.from({ length: newest - oldest + 1 }, (_, back) => periodOf(kind, newest - back)),
      tariff: await tariffFor(repos, currency, year),
      claimMinor: sumOf(months, (month) => month.claimMinor),
      length: sumOf(months, (month) => month.length),
      trips: sumOf(months, (month) => month.trips),
      tripsWithoutRate: await repos.tripTotals.withoutRate(period),
      travelled: await repos.tripTotals.travelled(period.from, { date: period.to, entryNo: LAST_OF_THE_DAY }),
      months,
    };
  });
}

export function listTrips({ records }: Services, days: DayRange, page: Page): Promise<TripWithJob[]> {
  return records.read(({ trips }) => trips.list(days, page));
}

export function loadClaimBases(
  { records }: Services,
  { savedId, days }: { savedId?: Id; days: Day[] },
): Promise<ClaimBasis[]> {
  return records.read(async (repos) =>
    basesOn(repos, days, savedId === undefined ? null : await repos.trips.find(savedId)),
  );
}

export function loadDaysDriven(
  { records }: Services,
  { jobId, days }: { jobId: Id | null; days: Day[] },
): Promise<Day[]> {
  return records.read(({ trips }) => trips.daysOnJob(jobId, days));
}

interface MeasureStatus {
  measure: Measure | null;
  hasSignal: boolean;
}

async function loadMeasure(services: Services): Promise<MeasureStatus> {
  const current = await services.records.read(({ measure }) => measure.find());
  const isLive = current?.stage === 'running' && hasSignal(current.drive, millisecondsNow(services));
  return { measure: current, hasSignal: isLive };
}

export const mileageApi = api.injectEndpoints({
  endpoints: (build) => ({
    mileageYear: build.query(queryEndpoint(loadMileageYear)),
    trips: build.infiniteQuery(pagedEndpoint(listTrips)),
    tripStart: build.query(queryEndpoint(loadTripStart)),
    claimBases: build.query(queryEndpoint(loadClaimBases)),
    daysDriven: build.query(queryEndpoint(loadDaysDriven)),
    tripOffer: build.query(queryEndpoint(loadTripOffer)),
    measure: build.query(queryEndpoint(loadMeasure)),
    locationRefused: build.query(queryEndpoint(({ locator }) => locator.isRefused())),
  }),
});

export const {
  useMileageYearQuery,
  useTripsInfiniteQuery,
  useTripStartQuery,
  useClaimBasesQuery,
  useDaysDrivenQuery,
  useTripOfferQuery,
  useMeasureQuery,
  useLocationRefusedQuery,
} = mileageApi;

export function useMeasureStage(): Measure['stage'] | null {
  return useMeasureQuery().data?.measure?.stage ?? null;
}
