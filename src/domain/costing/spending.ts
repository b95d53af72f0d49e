import type { Id, Minor } from '@/domain/common/types';
import type { LineKind } from '@/domain/documents/types';

import { CATEGORIES, CATEGORY_RULES, type Category } from './categories';
import { sharesOf, type CostShare, type SharedReceipt } from './shares';

/** `labour` is the builder's own. What is paid to others is `wages`. */
export type SpendingKind = 'labour' | 'mileage' | Category;
export const SPENDING_KINDS: readonly SpendingKind[] = ['labour', ...CATEGORIES, 'mileage'];

/** A job's costs, added up by the database. Refunds are already taken off. */
export interface CostSums {
  labour: { count: number; costMinor: Minor; wagesMinor: Minor };
  materials: { count: number; noReceiptMinor: Minor };
  /** The whole of each of the job's receipts, by category. */
  receipts: (CostShare & { category: Category; count: number })[];
  /** Its receipts that have materials, and its materials' receipts. */
  shared: SharedReceipt[];
  trips: { count: number; claimMinor: Minor };
}

export interface Spending {
  /** Without the tax that comes back. A kind is negative where more was refunded than spent. */
  byKind: Record<SpendingKind, Minor>;
  /** The same, by the part of a quote that it is compared with. */
  net: Record<LineKind, Minor>;
  paidMinor: Minor;
  taxBackMinor: Minor;
}

function quotedAs(kind: SpendingKind): LineKind {
  if (kind === 'labour') return 'labour';
  return kind === 'mileage' ? 'other' : CATEGORY_RULES[kind].kind;
}

const NOTHING = Object.fromEntries(SPENDING_KINDS.map((kind) => [kind, 0])) as Spending['byKind'];

/** A linked material counts on its own job, in its receipt's category, and the rest on the receipt's job. */
export function spendingOf(jobId: Id, { labour, materials, receipts, shared, trips }: CostSums): Spending {
  const spending: Spending = {
    byKind: { ...NOTHING },
    net: { labour: 0, material: 0, other: 0 },
    paidMinor: 0,
    taxBackMinor: 0,
  };
  function add(kind: SpendingKind, costMinor: Minor, taxBackMinor = 0): void {
    spending.byKind[kind] += costMinor - taxBackMinor;
    spending.net[quotedAs(kind)] += costMinor - taxBackMinor;
    spending.paidMinor += costMinor;
    spending.taxBackMinor += taxBackMinor;
  }

  add('labour', labour.costMinor - labour.wagesMinor);
  add('wages', labour.wagesMinor);
  add('materials', materials.noReceiptMinor);
  add('mileage', trips.claimMinor);
  for (const { category, costMinor, taxBackMinor } of receipts) add(category, costMinor, taxBackMinor);
  for (const receipt of shared) {
    for (const share of sharesOf(receipt).materials) {
      if (share.jobId === receipt.jobId) continue;
      if (share.jobId === jobId) add(receipt.category, share.costMinor, share.taxBackMinor);
      if (receipt.jobId === jobId) add(receipt.category, -share.costMinor, -share.taxBackMinor);
    }
  }
  return spending;
}
