import { sumOf } from '@/domain/common/money';
import type { Id, Minor } from '@/domain/common/types';
import type { LineItem } from '@/domain/documents/types';

import type { BillableCost } from './billable';
import { costIdOf } from './billing';
import { MOST_ROUNDING } from './shares';

/** A row that now holds spending which `from` was priced to bill. */
export interface PassedOn {
  cost: BillableCost;
  from: LineItem;
}

/**
 * Naming, lowering or deleting a material passes spending between the rows of one receipt. This finds the rows,
 * among those that nothing bills, that have taken it from `lines`. A row that the builder left off stays off.
 */
export function passedOn(
  lines: readonly LineItem[],
  costs: ReadonlyMap<Id | null, BillableCost>,
  unbilled: readonly BillableCost[],
): PassedOn[] {
  function lostBy(line: LineItem): Minor {
    const pricedFrom = line.shareMinor ?? 0;
    if (costIdOf(line) === null) return pricedFrom;
    // A row that has moved to another job took its share with it.
    return pricedFrom - (costs.get(costIdOf(line))?.shareMinor ?? pricedFrom);
  }

  const receiptIds = new Set(unbilled.flatMap(({ boughtOnId }) => boughtOnId ?? []));
  return [...receiptIds].flatMap((receiptId) => {
    const billing = lines.filter(({ boughtOnId }) => boughtOnId === receiptId);
    const rows = unbilled.filter(({ boughtOnId }) => boughtOnId === receiptId);
    const restLine = billing.find((line) => line.receiptId === receiptId);
    if (restLine !== undefined) {
      const namedSince = rows.filter(({ id }) => !restLine.pulled?.leavesOut.includes(id));
      return namedSince.map((cost) => ({ cost, from: restLine }));
    }

    const from = billing.find((line) => lostBy(line) > 0);
    if (from === undefined) return [];
    const mostMinor = sumOf(billing, lostBy) + MOST_ROUNDING;
    const takers = [rows, rows.filter(({ id }) => id === receiptId)].find(
      (some) => sumOf(some, ({ shareMinor }) => shareMinor ?? 0) <= mostMinor,
    );
    return takers?.map((cost) => ({ cost, from })) ?? [];
  });
}
