// What priced work is expected to cost and to make. These costs are private, and are not spending.
import { sumOf, times } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';

import { isInTotal } from './roles';
import type { Document, LineItem, LineKind } from './types';

export type CostedLine = Pick<LineItem, 'kind' | 'qty' | 'amountMinor' | 'unitCostMinor'>;

export interface ExpectedCost {
  /** A line with no cost counts at its price. */
  costMinor: Minor;
  /** Whether any of the lines has a cost. */
  isCosted: boolean;
}

export interface ExpectedProfit {
  kinds: Record<LineKind, ExpectedCost>;
  /** After any discount, and before VAT and CIS. */
  priceMinor: Minor;
  profitMinor: Minor;
  linesWithNoCost: number;
}

export function hasCost({ unitCostMinor = null }: Pick<LineItem, 'unitCostMinor'>): boolean {
  return unitCostMinor !== null;
}

/** Refuses a cost that comes to more than an amount can hold, as its quote's profit could not be shown. */
export function checkCost({ qty, unitCostMinor }: Pick<LineItem, 'qty' | 'unitCostMinor'>): void {
  times(unitCostMinor ?? 0, qty);
}

function expectedCostOf(lines: readonly CostedLine[], kind: LineKind): ExpectedCost {
  const own = lines.filter((line) => line.kind === kind);
  const costMinor = sumOf(own, ({ qty, amountMinor, unitCostMinor = null }) =>
    unitCostMinor === null ? amountMinor : times(unitCostMinor, qty),
  );
  return { costMinor, isCosted: own.some(hasCost) };
}

/** `priceMinor` is what these lines come to after any discount. Null until one of them has a cost. */
export function expectedProfitOf(lines: readonly CostedLine[], priceMinor: Minor): ExpectedProfit | null {
  const linesWithNoCost = lines.filter((line) => !hasCost(line)).length;
  if (linesWithNoCost === lines.length) return null;
  const kinds = {
    labour: expectedCostOf(lines, 'labour'),
    material: expectedCostOf(lines, 'material'),
    other: expectedCostOf(lines, 'other'),
  };
  const profitMinor = priceMinor - sumOf(Object.values(kinds), (kind) => kind.costMinor);
  return { kinds, priceMinor, profitMinor, linesWithNoCost };
}

/** Of what is in one quote's or change's total, so without its options. */
export function quotedProfitOf(
  { subtotalMinor }: Pick<Document, 'subtotalMinor'>,
  lines: readonly (CostedLine & Pick<LineItem, 'role'>)[],
): ExpectedProfit | null {
  return expectedProfitOf(lines.filter(isInTotal), subtotalMinor);
}
