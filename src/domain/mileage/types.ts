import type { Currency, Day, Decimal, Id, Minor, Month } from '@/domain/common/types';

export const VEHICLES = ['carVan', 'motorcycle', 'bicycle'] as const;
export type Vehicle = (typeof VEHICLES)[number];
export type DistanceUnit = 'mi' | 'km';

export interface TripDetails {
  jobId: Id | null;
  date: Day;
  fromText: string;
  toText: string;
  purpose: string;
  /** One way, as typed. */
  distance: Decimal;
  unit: DistanceUnit;
  vehicle: Vehicle;
  returnTrip: boolean;
}

/** A trip on no day or job in particular. */
export type Route = Omit<TripDetails, 'jobId' | 'date'>;

/** A stretch of a trip that is claimed at one rate. */
export interface ClaimPart {
  distance: Decimal;
  unit: DistanceUnit;
  /** Whole currency units per mile or kilometre, such as `0.55`. */
  rate: Decimal;
}

export interface Claim {
  claimMinor: Minor;
  /** Two parts when the trip crosses the band, and none while no rate is set. */
  claimParts: ClaimPart[];
}

export interface Trip extends TripDetails, Claim {
  id: Id;
  /** The order of entry, which orders trips within a day. */
  entryNo: number;
  /** The currency whose rates gave the claim. Under any other, the claim is left as it is. */
  pricedIn: Currency;
}

export interface TripWithJob extends Trip {
  jobName: string | null;
}

/** A trip's place in the order in which trips fill the band. */
export type Place = Pick<Trip, 'date' | 'entryNo'>;

export interface MonthOfTrips {
  month: Month;
  trips: number;
  length: Length;
  claimMinor: Minor;
}

/** Micrometres, in which a thousandth of a mile and of a kilometre are both whole, so lengths add exactly. */
export type Length = number;

export interface VehicleRate {
  /** Whole currency units per mile or kilometre. */
  rate: Decimal;
  /** After `limit` miles or kilometres in the year, `rateAfter` applies. */
  band: { limit: Decimal; rateAfter: Decimal } | null;
}

export interface Rates {
  unit: DistanceUnit;
  /** Null where no rate is set. */
  vehicles: Record<Vehicle, VehicleRate | null>;
}

/** All that prices the trips of one tax or calendar year. */
export interface Tariff extends Rates {
  currency: Currency;
  /** Car and van miles from before the app was used. They fill the band and claim nothing. */
  openingMiles: Decimal;
}

/** How far each kind of vehicle has gone in the year's saved trips. */
export type Travelled = Record<Vehicle, Length>;

/** What a trip on that day would be priced from, so that a form can show its claim as it is typed. */
export interface ClaimBasis {
  date: Day;
  year: number;
  tariff: Tariff;
  before: Travelled;
}

/** One position from the phone. */
export interface Fix {
  /** Milliseconds since 1970. */
  time: number;
  latitude: number;
  longitude: number;
  /** Metres. Phones that don't know give null, 0 or -1. */
  accuracy?: number | null;
  /** Metres a second. Phones that don't know give null, 0 or -1. */
  speed?: number | null;
}
