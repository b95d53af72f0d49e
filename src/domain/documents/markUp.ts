// A mark-up is a percentage of the cost, where a margin is one of the price.
import Big from 'big.js';

import { percentOf, percentToOnePlace } from '@/domain/common/money';
import type { Decimal, Minor } from '@/domain/common/types';

import { lineAmount } from './totals';
import type { LineItem } from './types';

/** £200 and 25% make £250. A percentage below 0 lowers it. */
export function raisedBy(amount: Minor, percent: Decimal): Minor {
  return percentOf(amount, new Big(percent).plus(100).toFixed());
}

/** To one place. Null unless there is something to be a percentage of. */
export function asPercentOf(part: Minor, whole: Minor): Decimal | null {
  return whole > 0 ? percentToOnePlace(part, whole).toFixed() : null;
}

/** The line with its price and its cost moved. As after any edit, it stops following a job cost. */
export function withPriceChanged(line: LineItem, percent: Decimal): LineItem {
  const { unitCostMinor = null, pulled } = line;
  const unitPriceMinor = raisedBy(line.unitPriceMinor, percent);
  return {
    ...line,
    unitPriceMinor,
    unitCostMinor: unitCostMinor === null ? null : raisedBy(unitCostMinor, percent),
    amountMinor: lineAmount({ qty: line.qty, unitPriceMinor }),
    pulled: pulled ? { ...pulled, follows: false } : null,
  };
}
