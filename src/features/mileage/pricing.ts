// Keeps saved claims right. All of this runs inside the caller's transaction.
import type { Repos } from '@/data/repos';
import { followsUkRules } from '@/domain/common/currency';
import { periodHolding, periodOf, startYearOf, yearKindFor, type Period } from '@/domain/common/periods';
import type { Currency, Day, DayRange } from '@/domain/common/types';
import { bandRoom, claimFor, daysNearBandEnd, priceTrips } from '@/domain/mileage/claims';
import { tripLength } from '@/domain/mileage/distance';
import { hmrcTariff, ownTariff } from '@/domain/mileage/rates';
import type { Claim, ClaimBasis, Length, Tariff, Trip } from '@/domain/mileage/types';

/** Which of the trips that were priced under another currency take today's rates. The rest keep their claims. */
type Adopt = 'none' | 'unpriced' | 'all';

export async function tariffFor({ mileageRates }: Repos, currency: Currency, year: number): Promise<Tariff> {
  return followsUkRules(currency)
    ? hmrcTariff(year, await mileageRates.openingMiles(year))
    : ownTariff(currency, await mileageRates.inForce(currency, year));
}

export const LAST_OF_THE_DAY = Number.MAX_SAFE_INTEGER;

/** For a new trip on each of those days, which are in order, or for `saved` if it were moved there. */
export async function basesOn(
  repos: Repos,
  days: readonly Day[],
  saved: Trip | null = null,
): Promise<ClaimBasis[]> {
  const { currency } = await repos.business.get();
  const bases: ClaimBasis[] = [];
  for (const date of days) {
    const { year, from } = periodHolding(date, currency);
    const last = bases.at(-1);
    const tariff = last?.year === year ? last.tariff : await tariffFor(repos, currency, year);
    const before = await repos.tripTotals.travelled(from, {
      date,
      entryNo: saved?.entryNo ?? LAST_OF_THE_DAY,
    });
    // A trip that is moved to a later day does not come before itself.
    if (saved && saved.date >= from && saved.date < date) before[saved.vehicle] -= tripLength(saved);
    bases.push({ date, year, tariff, before });
  }
  return bases;
}

function takesClaim(trip: Trip, claim: Claim, currency: Currency, adopt: Adopt): boolean {
  if (trip.pricedIn === currency) {
    const sameParts = JSON.stringify(trip.claimParts) === JSON.stringify(claim.claimParts);
    return trip.claimMinor !== claim.claimMinor || !sameParts;
  }
  if (claim.claimParts.length === 0) return false;
  return adopt === 'all' || (adopt === 'unpriced' && trip.claimParts.length === 0);
}

/** `days` lie within one year. */
async function repriceDays(repos: Repos, tariff: Tariff, days: DayRange, adopt: Adopt): Promise<void> {
  const { from } = periodHolding(days.from, tariff.currency);
  const before = await repos.tripTotals.travelled(from, { date: days.from, entryNo: 0 });
  const changed = priceTrips(await repos.trips.all(days), tariff, before)
    .filter(({ trip, claim }) => takesClaim(trip, claim, tariff.currency, adopt))
    .map(({ trip, claim }) => ({ id: trip.id, ...claim }));
  await repos.trips.setClaims(changed, tariff.currency);
}

/** Prices again every trip in the tax or calendar years that `days` touch. */
export async function repriceTrips(repos: Repos, days: DayRange, adopt: Adopt = 'all'): Promise<void> {
  const { currency } = await repos.business.get();
  const kind = yearKindFor(currency);
  for (let year = startYearOf(kind, days.from); year <= startYearOf(kind, days.to); year++) {
    await repriceDays(repos, await tariffFor(repos, currency, year), periodOf(kind, year), adopt);
  }
}

/** For a move to GBP, once the business is saved: every trip takes HMRC's rates, whatever priced it before. */
export async function repriceEveryTrip(repos: Repos): Promise<void> {
  const span = await repos.tripTotals.span();
  if (span) await repriceTrips(repos, span, 'all');
}

interface PositionInYear {
  year: Period;
  tariff: Tariff;
  /** The same vehicle's earlier trips in the year. */
  before: Length;
}

async function positionInYear(
  repos: Repos,
  currency: Currency,
  trip: Omit<Trip, keyof Claim>,
): Promise<PositionInYear> {
  const year = periodHolding(trip.date, currency);
  const tariff = await tariffFor(repos, currency, year.year);
  const travelled = await repos.tripTotals.travelled(year.from, trip);
  return { year, tariff, before: travelled[trip.vehicle] };
}

/** After a trip came or went, corrects the few later trips that it moved across the end of the band. */
async function correctLaterTrips(
  repos: Repos,
  trip: Trip,
  { year, tariff, before }: PositionInYear,
): Promise<void> {
  const room = bandRoom(tariff, trip.vehicle);
  if (room === null || before >= room) return;
  const days = daysNearBandEnd(await repos.tripTotals.byDay(trip.vehicle, year), room, tripLength(trip));
  if (days === null || days.to < trip.date) return;
  await repriceDays(repos, tariff, { ...days, from: days.from < trip.date ? trip.date : days.from }, 'none');
}

/** Stores a trip that is not there yet. It is priced afresh, unless it brings a claim from another currency. */
export async function addPriced(
  repos: Repos,
  currency: Currency,
  trip: Omit<Trip, keyof Claim> & Partial<Claim>,
): Promise<Trip> {
  const position = await positionInYear(repos, currency, trip);
  const claim = claimFor(trip, position.tariff, position.before);
  const priced = trip.pricedIn === currency ? { ...trip, ...claim } : { ...claim, ...trip };
  await repos.trips.save(priced);
  await correctLaterTrips(repos, priced, position);
  return priced;
}

export async function removePriced(repos: Repos, currency: Currency, trip: Trip): Promise<void> {
  await repos.trips.remove(trip.id);
  await correctLaterTrips(repos, trip, await positionInYear(repos, currency, trip));
}
