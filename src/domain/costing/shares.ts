import { shareOf, sumOf } from '@/domain/common/money';
import type { Decimal, Id, Minor } from '@/domain/common/types';

import type { Category } from './categories';

/** A receipt with every material that is linked to it, on any job, in order of entry. */
export interface SharedReceipt {
  id: Id;
  jobId: Id | null;
  category: Category;
  totalMinor: Minor;
  /** Its tax if that can be claimed back, and otherwise 0. */
  taxBackMinor: Minor;
  materials: { id: Id; jobId: Id; costMinor: Minor; qty: Decimal }[];
}

/** What counts on a job, as paid, and the tax in it that comes back. */
export interface CostShare {
  costMinor: Minor;
  taxBackMinor: Minor;
}

export interface ReceiptShares {
  materials: (CostShare & { id: Id; jobId: Id })[];
  /** What is left on the receipt's own job. */
  rest: CostShare;
}

/**
 * Divides a receipt among its materials. Running totals are rounded, so the shares always add up to the receipt.
 * Materials from format 1 may come to more than it, and then share it in proportion.
 */
export function sharesOf({ totalMinor, taxBackMinor, materials }: SharedReceipt): ReceiptShares {
  const baseMinor = Math.max(
    totalMinor,
    sumOf(materials, ({ costMinor }) => costMinor),
  );
  let runningMinor = 0;
  let taken: CostShare = { costMinor: 0, taxBackMinor: 0 };
  const shares = materials.map(({ id, jobId, costMinor }) => {
    const before = taken;
    runningMinor += costMinor;
    taken = {
      costMinor: baseMinor === totalMinor ? runningMinor : shareOf(totalMinor, runningMinor, baseMinor),
      taxBackMinor: shareOf(taxBackMinor, runningMinor, baseMinor),
    };
    return {
      id,
      jobId,
      costMinor: taken.costMinor - before.costMinor,
      taxBackMinor: taken.taxBackMinor - before.taxBackMinor,
    };
  });
  return {
    materials: shares,
    rest: { costMinor: totalMinor - taken.costMinor, taxBackMinor: taxBackMinor - taken.taxBackMinor },
  };
}

export interface PlacedShare extends CostShare {
  /** The job that it counts on. */
  jobId: Id | null;
  receipt: SharedReceipt;
}

/** Each material's share under its id, and each receipt's rest under the receipt's. */
export function sharesById(receipts: readonly SharedReceipt[]): Map<Id, PlacedShare> {
  const shares = new Map<Id, PlacedShare>();
  for (const receipt of receipts) {
    const { materials, rest } = sharesOf(receipt);
    shares.set(receipt.id, {
      costMinor: rest.costMinor,
      taxBackMinor: rest.taxBackMinor,
      jobId: receipt.jobId,
      receipt,
    });
    for (const { id, jobId, costMinor, taxBackMinor } of materials)
      shares.set(id, { costMinor, taxBackMinor, jobId, receipt });
  }
  return shares;
}

/** The most that is put down to rounding. */
export const MOST_ROUNDING: Minor = 99;

/** Three on a £100 receipt cost £33.33 each, and a penny more each would not fit. */
export function isLeftByRounding(restMinor: Minor, { materials }: SharedReceipt): boolean {
  return restMinor <= MOST_ROUNDING && materials.some(({ qty }) => restMinor < Number(qty));
}

/** What a receipt has left for a material, apart from that material itself. */
export function roomOn(
  { totalMinor, materials }: Pick<SharedReceipt, 'totalMinor' | 'materials'>,
  materialId?: Id,
): Minor {
  return Math.max(
    0,
    totalMinor - sumOf(materials, ({ id, costMinor }) => (id === materialId ? 0 : costMinor)),
  );
}
