import { daysAfter, EVERY_DAY } from '@/domain/common/days';
import type { Day, DayRange } from '@/domain/common/types';

import type { Business } from './types';

type Registration = Pick<Business, 'vatRegistered' | 'vatRegisteredOn'>;

interface DatedCost {
  date: Day;
  taxReclaimable: boolean;
}

/** What a new day of registration does to the records. */
export interface RegistrationChange {
  day: Day;
  costsGained: number;
  /** They claimed their VAT already, and it now counts on `day`. */
  claimsMoved: number;
  /** The numbers of invoices from that day on that were sent with no VAT. */
  invoicesWithout: string[];
}

export function isBeforeRegistration({ vatRegistered, vatRegisteredOn }: Registration, day: Day): boolean {
  return vatRegistered && vatRegisteredOn !== null && day < vatRegisteredOn;
}

/** Whether a draft of that day charges VAT, and a new cost claims it. */
export function isRegisteredOn(business: Registration, day: Day): boolean {
  return business.vatRegistered && !isBeforeRegistration(business, day);
}

/** Unless the builder says otherwise. A `saved` cost only ever gains VAT, by moving past the day of registration. */
export function claimsVat(business: Registration, day: Day, saved?: DatedCost | null): boolean {
  if (!saved) return isRegisteredOn(business, day);
  return (
    saved.taxReclaimable || (isBeforeRegistration(business, saved.date) && isRegisteredOn(business, day))
  );
}

/** The dates of the costs that count in the VAT boxes on the day of registration, if they claim VAT. */
export function earlyClaimDays({ vatRegisteredOn, formerVatUntil }: Business): DayRange | null {
  if (vatRegisteredOn === null) return null;
  return {
    from: formerVatUntil === null ? EVERY_DAY.from : daysAfter(formerVatUntil, 1),
    to: daysAfter(vatRegisteredOn, -1),
  };
}

/** Those dates, if the period is the one that holds the day of registration. */
export function earlyClaimsCountedIn(business: Business, { from, to }: DayRange): DayRange | null {
  const day = business.vatRegisteredOn;
  return day !== null && from <= day && day <= to ? earlyClaimDays(business) : null;
}

/** Gives the day of registration for a cost whose VAT counts then, and null for any other. */
export function earlyClaimDayOf(business: Business): (cost: DatedCost) => Day | null {
  const early = earlyClaimDays(business);
  return ({ date, taxReclaimable }) =>
    early && taxReclaimable && early.from <= date && date <= early.to ? business.vatRegisteredOn : null;
}

/** The days that registering from `day` brings in. There are none if the day has only moved later. */
export function daysGained(was: Registration, day: Day): DayRange {
  const { vatRegistered, vatRegisteredOn } = was;
  return { from: day, to: vatRegistered && vatRegisteredOn ? daysAfter(vatRegisteredOn, -1) : EVERY_DAY.to };
}
