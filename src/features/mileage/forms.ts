import { z } from 'zod';

import { currencySymbol, minorDigits } from '@/domain/common/currency';
import { DISTANCE_PLACES, MAX_TRIP_MILES } from '@/domain/common/limits';
import { readDistance, readNumber, type Reading } from '@/domain/common/typed';
import type { Currency, Decimal } from '@/domain/common/types';
import { whyTooFar, type Journey } from '@/domain/mileage/distance';
import {
  VEHICLES,
  type Rates,
  type TripDetails,
  type Vehicle,
  type VehicleRate,
} from '@/domain/mileage/types';
import { day, optionalText, typed } from '@/features/common/fields';
import { tickedDays, type OnDays } from '@/features/common/tickedDays';
import { paddedRate } from '@/lib/mileage/labels';

const RATE_PLACES = 5;
/** In minor units. It keeps the longest trip's claim within what an amount can hold. */
const MAX_RATE = 5_000_000;
const MAX_YEARLY_DISTANCE = 10 * MAX_TRIP_MILES;

const unit = z.enum(['mi', 'km']);
const isBlank = (text: string): boolean => text.trim() === '';

function atMost(most: number, reading: Reading<Decimal>): Reading<Decimal> {
  const tooMuch = reading.ok && Number(reading.value) > most;
  return tooMuch ? { ok: false, message: 'That is more than the app can hold.' } : reading;
}

/** For a journey whose distance is as typed. */
export function readDistanceOf(journey: Journey): Reading<Decimal> {
  const reading = readDistance(journey.distance);
  const message = reading.ok ? whyTooFar({ ...journey, distance: reading.value }) : null;
  return message === null ? reading : { ok: false, message };
}

export type TripValues = TripDetails & OnDays;

export const tripSchema: z.ZodType<TripValues, TripValues> = z
  .object({
    jobId: z.string().nullable(),
    date: day(),
    days: tickedDays(),
    fromText: optionalText(),
    toText: optionalText(),
    purpose: optionalText(),
    distance: typed((text) =>
      isBlank(text) ? { ok: false, message: 'Enter the distance.' } : readDistance(text),
    ),
    unit,
    vehicle: z.enum(VEHICLES),
    returnTrip: z.boolean(),
  })
  .superRefine(
    (trip, context) => {
      const message = whyTooFar(trip);
      if (message !== null) context.addIssue({ code: 'custom', path: ['distance'], message });
    },
    { when: ({ issues }) => issues.length === 0 },
  );

/** Left empty, it is 0. */
export function readOpeningMiles(text: string): Reading<Decimal> {
  const style = { places: DISTANCE_PLACES, loneComma: 'thousands', example: '4500' } as const;
  return atMost(MAX_YEARLY_DISTANCE, readNumber(isBlank(text) ? '0' : text, style));
}

export const openingMilesSchema = z.object({ miles: typed(readOpeningMiles) });

export function readRate(text: string, currency: Currency): Reading<Decimal> {
  const style = { places: RATE_PLACES, loneComma: 'ambiguous', example: '0.30' } as const;
  return atMost(
    MAX_RATE / 10 ** minorDigits(currency),
    readNumber(text.replace(currencySymbol(currency), ''), style),
  );
}

interface VehicleRateForm {
  rate: string;
  hasBand: boolean;
  limit: string;
  rateAfter: string;
}

export type RatesForm = Pick<Rates, 'unit'> & { vehicles: Record<Vehicle, VehicleRateForm> };

function byVehicle<Value>(make: (vehicle: Vehicle) => Value): Record<Vehicle, Value> {
  return { carVan: make('carVan'), motorcycle: make('motorcycle'), bicycle: make('bicycle') };
}

/** An input that is hidden is not checked, as its message could not be seen. */
function vehicleRateSchema(
  currency: Currency,
  { rate, hasBand }: VehicleRateForm,
): z.ZodType<VehicleRate | null, VehicleRateForm> {
  const rateField = typed((text) => readRate(text, currency));
  const unchecked = z.object({
    rate: z.string(),
    hasBand: z.boolean(),
    limit: z.string(),
    rateAfter: z.string(),
  });
  if (!hasBand && isBlank(rate)) return unchecked.transform(() => null);
  if (!hasBand)
    return unchecked.extend({ rate: rateField }).transform((read) => ({ rate: read.rate, band: null }));
  const limitField = typed((text) => atMost(MAX_YEARLY_DISTANCE, readDistance(text)));
  return unchecked
    .extend({ rate: rateField, limit: limitField, rateAfter: rateField })
    .transform((read) => ({ rate: read.rate, band: { limit: read.limit, rateAfter: read.rateAfter } }));
}

export function ratesSchema(currency: Currency, form: RatesForm): z.ZodType<Rates, RatesForm> {
  const vehicles = z.object(byVehicle((vehicle) => vehicleRateSchema(currency, form.vehicles[vehicle])));
  return z.object({ unit, vehicles });
}

export function ratesForm(rates: Rates, currency: Currency): RatesForm {
  const vehicles = byVehicle((vehicle) => {
    const { rate, band } = rates.vehicles[vehicle] ?? { rate: null, band: null };
    return {
      rate: rate === null ? '' : paddedRate(rate, currency),
      hasBand: band !== null,
      limit: band?.limit ?? '',
      rateAfter: band === null ? '' : paddedRate(band.rateAfter, currency),
    };
  });
  return { unit: rates.unit, vehicles };
}
