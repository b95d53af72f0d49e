import Big from 'big.js';

import { minorDigits } from '@/domain/common/currency';
import { roundHalfUp, sumOf } from '@/domain/common/money';
import type { Currency, Day, DayRange, Decimal, Minor } from '@/domain/common/types';

import { distanceIn, type Journey, lengthOf, tripLength, UNIT_LENGTH } from './distance';
import type { Claim, ClaimBasis, ClaimPart, Length, Place, Tariff, Travelled, Trip, Vehicle } from './types';

type Priceable = Journey & { vehicle: Vehicle };

export const NOT_TRAVELLED: Travelled = { carVan: 0, motorcycle: 0, bicycle: 0 };

/** How far the year's trips can go before the rate changes, or null where it never does. */
export function bandRoom(tariff: Tariff, vehicle: Vehicle): Length | null {
  const band = tariff.vehicles[vehicle]?.band;
  if (!band) return null;
  const opening = vehicle === 'carVan' ? lengthOf(tariff.openingMiles, 'mi') : 0;
  return lengthOf(band.limit, tariff.unit) - opening;
}

/** The claim for a trip that follows `before` of the same vehicle's trips in its year. */
export function claimFor(trip: Priceable, tariff: Tariff, before: Length): Claim {
  const { unit, currency } = tariff;
  const rates = tariff.vehicles[trip.vehicle];
  if (rates === null) return { claimMinor: 0, claimParts: [] };

  const length = tripLength(trip);
  const room = bandRoom(tariff, trip.vehicle) ?? Infinity;
  const inBand = Math.min(length, Math.max(0, room - before));
  const stretches = [
    { length: inBand, rate: rates.rate },
    { length: length - inBand, rate: rates.band?.rateAfter ?? rates.rate },
  ].filter((stretch) => stretch.length > 0);

  const exact = stretches.reduce((sum, part) => sum.plus(new Big(part.rate).times(part.length)), new Big(0));
  return {
    claimMinor: roundHalfUp(exact.times(10 ** minorDigits(currency)).div(UNIT_LENGTH[unit])),
    claimParts: stretches.map((part) => ({ distance: distanceIn(unit, part.length), unit, rate: part.rate })),
  };
}

/** The same trip, new on each of those days. Each comes after the earlier ones of its own year. */
export function claimsOnDays(trip: Priceable, bases: readonly ClaimBasis[]): Claim[] {
  return bases.map(({ date, year, tariff, before }) => {
    const earlier = bases.filter((other) => other.year === year && other.date < date).length;
    return claimFor(trip, tariff, before[trip.vehicle] + earlier * tripLength(trip));
  });
}

/** Several trips' claims as one, with a part for each rate. */
export function combinedClaim(claims: readonly Claim[]): Claim {
  const parts = new Map<string, ClaimPart>();
  for (const part of claims.flatMap(({ claimParts }) => claimParts)) {
    const key = `${part.rate} ${part.unit}`;
    parts.set(key, {
      ...part,
      distance: new Big(part.distance).plus(parts.get(key)?.distance ?? 0).toFixed(),
    });
  }
  return { claimMinor: sumOf(claims, ({ claimMinor }) => claimMinor), claimParts: [...parts.values()] };
}

/** An edit that leaves the journey as it was keeps the claim, even one made under another currency. */
export function keepsClaim(saved: Trip, edited: Priceable & { date: Day }): boolean {
  const sameJourney = saved.date === edited.date && saved.vehicle === edited.vehicle;
  return saved.claimParts.length > 0 && sameJourney && tripLength(saved) === tripLength(edited);
}

/** Prices an unbroken run of one year's trips. They fill the band by date, then by order of entry. */
export function priceTrips<T extends Priceable & Place>(
  trips: readonly T[],
  tariff: Tariff,
  before: Travelled = NOT_TRAVELLED,
): { trip: T; claim: Claim }[] {
  const travelled = { ...before };
  return [...trips]
    .sort((a, b) => (a.date === b.date ? a.entryNo - b.entryNo : a.date < b.date ? -1 : 1))
    .map((trip) => {
      const claim = claimFor(trip, tariff, travelled[trip.vehicle]);
      travelled[trip.vehicle] += tripLength(trip);
      return { trip, claim };
    });
}

/**
 * The days on which a claim can have changed, after trips moved by at most `shift` along the band.
 * Trips further than that from the band's end are on the same side of it as before.
 */
export function daysNearBandEnd(
  days: readonly { date: Day; length: Length }[],
  room: Length,
  shift: Length,
): DayRange | null {
  let range: DayRange | null = null;
  let travelled = 0;
  for (const { date, length } of days) {
    if (travelled >= room + shift) break;
    travelled += length;
    if (travelled > room - shift) range = { from: range === null ? date : range.from, to: date };
  }
  return range;
}

/** What each part of a claim comes to. The last takes the rounding, so that they add up to the claim. */
export function partAmounts({ claimMinor, claimParts }: Claim, currency: Currency): Minor[] {
  let leftMinor = claimMinor;
  return claimParts.map(({ rate, distance }, at) => {
    const isLast = at === claimParts.length - 1;
    const amount = isLast ? leftMinor : Math.min(leftMinor, amountAt(rate, distance, currency));
    leftMinor -= amount;
    return amount;
  });
}

export function amountAt(rate: Decimal, distance: Decimal, currency: Currency): Minor {
  return roundHalfUp(new Big(rate).times(distance).times(10 ** minorDigits(currency)));
}
