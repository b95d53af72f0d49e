import type { Repos } from '@/data/repos';
import { followsUkRules } from '@/domain/common/currency';
import { whyTooFarAhead } from '@/domain/common/days';
import { periodOf } from '@/domain/common/periods';
import { requireRecord, refuseIf } from '@/domain/common/refusal';
import type { Day, DayRange, Decimal, Id } from '@/domain/common/types';
import { keepsClaim } from '@/domain/mileage/claims';
import { whyTooFar } from '@/domain/mileage/distance';
import type { Rates, Trip, TripDetails } from '@/domain/mileage/types';
import { daysToSave, idOfRow, type OnDays } from '@/features/common/tickedDays';
import type { Services } from '@/store/services';

import { addPriced, removePriced, repriceTrips } from './pricing';

async function nextEntryNo({ trips }: Repos): Promise<number> {
  return ((await trips.lastEntered())?.entryNo ?? 0) + 1;
}

async function storeTrip({ clock }: Services, repos: Repos, id: Id, details: TripDetails): Promise<Trip> {
  refuseIf(whyTooFarAhead(details.date, clock.today()), 'date');
  refuseIf(whyTooFar(details), 'distance');
  if (details.jobId !== null) requireRecord(await repos.jobs.find(details.jobId), 'job');
  const saved = await repos.trips.find(id);
  if (saved && keepsClaim(saved, details)) {
    await repos.trips.save({ ...saved, ...details });
    return { ...saved, ...details };
  }
  const { currency } = await repos.business.get();
  const entryNo = saved?.entryNo ?? (await nextEntryNo(repos));
  if (saved) await removePriced(repos, currency, saved);
  return addPriced(repos, currency, { ...details, id, entryNo, pricedIn: currency });
}

export function saveTrip(services: Services, id: Id, details: TripDetails): Promise<Trip> {
  return services.records.write((repos) => storeTrip(services, repos, id, details));
}

/** Those that have gone already are passed over. */
export async function removeTrips(repos: Repos, trips: readonly { id: Id }[]): Promise<void> {
  const found = await repos.trips.withIds(trips.map(({ id }) => id));
  if (found.length === 0) return;
  const { currency } = await repos.business.get();
  for (const trip of found) await removePriced(repos, currency, trip);
}

/** The same trip on each day, in place of any that the form has saved before. */
export async function addTripsOn(
  { clock }: Services,
  repos: Repos,
  formId: Id,
  details: Omit<TripDetails, 'date'>,
  days: readonly Day[],
): Promise<Trip[]> {
  refuseIf(whyTooFar(details), 'distance');
  const rows = days.map((date, at) => ({ ...details, date, id: idOfRow(formId, at) }));
  await removeTrips(repos, rows);
  const { currency } = await repos.business.get();
  const firstNo = await nextEntryNo(repos);
  const added: Trip[] = [];
  for (const [at, row] of rows.entries()) {
    refuseIf(whyTooFarAhead(row.date, clock.today()), 'date');
    added.push(await addPriced(repos, currency, { ...row, entryNo: firstNo + at, pricedIn: currency }));
  }
  return added;
}

/** A new trip for each day. Gives them back, which `takeBackTrips` takes to undo this. */
export function logTrips(
  services: Services,
  formId: Id,
  { days, date, ...details }: TripDetails & OnDays,
): Promise<Trip[]> {
  return services.records.write(async (repos) => {
    if (details.jobId !== null) requireRecord(await repos.jobs.find(details.jobId), 'job');
    return addTripsOn(services, repos, formId, details, daysToSave({ date, days }));
  });
}

export function takeBackTrips({ records }: Services, trips: readonly Trip[]): Promise<void> {
  return records.write((repos) => removeTrips(repos, trips));
}

/** Saves the trip that a drive became. The drive goes with it, and GPS stops if it was still running. */
export async function saveMeasuredTrip(services: Services, id: Id, details: TripDetails): Promise<Trip> {
  const trip = await services.records.write(async (repos) => {
    await repos.measure.clear();
    return storeTrip(services, repos, id, details);
  });
  // The trip is saved either way, and feeds with no drive stop at their next fix.
  await services.locator.stop().catch(() => undefined);
  return trip;
}

export function repeatTripToday(services: Services, id: Id): Promise<Trip> {
  const { records, clock, newId } = services;
  return records.write(async (repos) => {
    const trip = requireRecord(await repos.trips.find(id), 'trip');
    return storeTrip(services, repos, newId(), { ...trip, date: clock.today() });
  });
}

/** Gives back the trip, which `restoreTrip` takes to undo this. */
export function deleteTrip({ records }: Services, id: Id): Promise<Trip> {
  return records.write(async (repos) => {
    const trip = requireRecord(await repos.trips.find(id), 'trip');
    await removePriced(repos, (await repos.business.get()).currency, trip);
    return trip;
  });
}

export function restoreTrip({ records }: Services, trip: Trip): Promise<void> {
  return records.write(async (repos) => {
    if (await repos.trips.find(trip.id)) return;
    const job = trip.jobId === null ? null : await repos.jobs.find(trip.jobId);
    const entryNo = (await repos.trips.hasEntryNo(trip.entryNo)) ? await nextEntryNo(repos) : trip.entryNo;
    const { currency } = await repos.business.get();
    await addPriced(repos, currency, { ...trip, jobId: job?.id ?? null, entryNo });
  });
}

export function saveOpeningMiles({ records }: Services, taxYear: number, miles: Decimal): Promise<void> {
  return records.write(async (repos) => {
    await repos.mileageRates.saveOpeningMiles(taxYear, miles);
    await repriceTrips(repos, periodOf('tax', taxYear), 'none');
  });
}

/** Prices that year's trips, and those of later years that the rates carry forward to. */
export function saveRates({ records }: Services, year: number, rates: Rates): Promise<void> {
  return records.write(async (repos) => {
    const { currency } = await repos.business.get();
    refuseIf(followsUkRules(currency) ? 'In pounds, HMRC sets the rates.' : null);
    await repos.mileageRates.save(currency, year, rates);
    await repriceTrips(repos, periodOf('calendar', year), 'all');
    const span = await repos.tripTotals.span();
    if (span) await repriceTrips(repos, { ...span, from: periodOf('calendar', year + 1).from }, 'unpriced');
  });
}

/** For trips that were saved with no rate under another currency. */
export function priceTripsWithoutRate({ records }: Services, year: DayRange): Promise<void> {
  return records.write((repos) => repriceTrips(repos, year, 'unpriced'));
}
