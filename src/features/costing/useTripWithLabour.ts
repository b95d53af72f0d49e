import { skipToken } from '@reduxjs/toolkit/query/react';
import { useWatch, type Control } from 'react-hook-form';

import { claimsOnDays } from '@/domain/mileage/claims';
import type { Claim } from '@/domain/mileage/types';
import { useToday } from '@/features/common/hooks';
import { daysOnOffer, daysToSave } from '@/features/common/tickedDays';
import { readDistanceOf } from '@/features/mileage/forms';
import { useTripOfferQuery } from '@/features/mileage/queries';

import type { LabourForm } from './forms';
import type { TripChoice } from './workedDays';

export interface TripWithLabour extends TripChoice {
  /** The job has no trip to repeat, so typing a distance is what asks for one. */
  isFirst: boolean;
  /** What is wrong with that distance. */
  problem: string | null;
  /** One for each day that would get the trip. */
  claims: Claim[];
  /** Days that have a trip already, or have yet to come. */
  skipped: number;
}

/** The trip on offer for what the labour form holds now. */
export function useTripWithLabour(
  control: Control<LabourForm, unknown, unknown>,
  isNew: boolean,
): TripWithLabour | null {
  const today = useToday();
  const [jobId, date, days, isWages, wantsTrip, siteDistance] = useWatch({
    control,
    name: ['jobId', 'date', 'days', 'isWages', 'wantsTrip', 'siteDistance'],
  });
  const offer = useTripOfferQuery(
    isNew && jobId !== null ? { jobId, days: daysOnOffer({ date, days }, today) } : skipToken,
  ).currentData;
  if (!offer || isWages) return null;

  const worked = daysToSave({ date, days });
  const bases = offer.bases.filter((basis) => worked.includes(basis.date));
  if (worked.length > 0 && bases.length === 0) return null;

  const isFirst = offer.route.distance === '';
  const isWanted = isFirst ? siteDistance.trim() !== '' : (wantsTrip ?? offer.wasWanted);
  const distance = readDistanceOf(isFirst ? { ...offer.route, distance: siteDistance } : offer.route);
  const route = distance.ok ? { ...offer.route, distance: distance.value } : offer.route;
  return {
    route,
    isWanted,
    isFirst,
    problem: isWanted && !distance.ok ? distance.message : null,
    claims: distance.ok ? claimsOnDays(route, bases) : [],
    skipped: worked.length - bases.length,
  };
}
