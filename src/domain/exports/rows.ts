import type { Decimal, Minor } from '@/domain/common/types';
import { distanceIn } from '@/domain/mileage/distance';
import type { DistanceUnit } from '@/domain/mileage/types';

import type { CostFigures, LoggedTrip } from './types';

/** Few enough for a phone to read or write between two draws of the screen. */
export const ROWS_AT_A_TIME = 500;

// Each of these holds for one cost, and for a sum of costs of one category and treatment.

export function netOf({ grossMinor, taxMinor }: CostFigures): Minor {
  return grossMinor - taxMinor;
}

export function taxToClaimBack({ taxReclaimable, taxMinor }: CostFigures): Minor {
  return taxReclaimable ? taxMinor : 0;
}

/** What it takes off the profit. */
export function costAfterTaxBack(cost: CostFigures): Minor {
  return cost.grossMinor - taxToClaimBack(cost);
}

/** Its part of box 7, which leaves out wages, and costs from before registering. */
export function costInVatReturn(cost: CostFigures): Minor {
  return cost.taxReclaimable && cost.category !== 'wages' ? netOf(cost) : 0;
}

export function reverseChargeInVatReturn({ taxReclaimable, reverseChargeMinor }: CostFigures): Minor {
  return taxReclaimable ? reverseChargeMinor : 0;
}

export function travelledIn(
  unit: DistanceUnit,
  { claimParts: [first, second], length }: LoggedTrip,
): Decimal {
  // A claim at one rate already holds the answer, and exact division is slow.
  return first?.unit === unit && !second ? first.distance : distanceIn(unit, length);
}
