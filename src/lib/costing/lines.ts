import { MAX_TEXT_LENGTH } from '@/domain/common/limits';
import type { Decimal, Id, Minor } from '@/domain/common/types';
import type { BillableCost } from '@/domain/costing/billable';
import { costIdOf, linkTo } from '@/domain/costing/billing';
import { addedTaxOf, priceToCharge } from '@/domain/costing/pricing';
import { isAgreed } from '@/domain/documents/roles';
import { lineAmount } from '@/domain/documents/totals';
import type { Document, LineDetails, LineItem } from '@/domain/documents/types';
import { formatDay, formatNumber } from '@/lib/common/format';

type Draft = Pick<Document, 'type' | 'sourceQuoteId' | 'pricesIncludeTax' | 'taxRate'>;

/** What the client reads. It never shows the cost or the mark-up. */
export function lineFrom(cost: BillableCost, markUp: Decimal, draft: Draft, saved?: LineItem): LineDetails {
  const { qty, unitPriceMinor } = priceToCharge(cost, markUp, addedTaxOf(draft, saved));
  // An invoice says which day each stretch of labour or each bill was. A quote is for days to come.
  const day = cost.source !== 'material' && draft.type === 'invoice' ? `, ${formatDay(cost.date)}` : '';
  const lot = qty === null ? ` (${formatNumber(cost.qty)}${cost.unit && ` ${cost.unit}s`})` : '';
  return {
    description: cost.description.slice(0, MAX_TEXT_LENGTH - day.length - lot.length) + day + lot,
    qty: qty ?? '1',
    unit: qty === null ? 'lot' : cost.unit,
    unitPriceMinor,
    kind: cost.kind,
    taxable: true,
    ...linkTo(cost.source, cost.id),
    boughtOnId: cost.boughtOnId,
    shareMinor: cost.shareMinor,
    pulled: { markUp, follows: true, leavesOut: cost.leavesOut },
  };
}

/** The line as its cost now stands. One that has been edited keeps its own words. */
function caughtUp(line: LineItem, cost: BillableCost, draft: Draft): LineItem {
  const { markUp = null, follows = false } = line.pulled ?? {};
  const priced = (): Partial<LineItem> => {
    if (markUp === null) return line.unit === 'lot' ? {} : { qty: cost.qty };
    const { description, kind, qty, unit, unitPriceMinor } = lineFrom(cost, markUp, draft, line);
    return { qty, unit, unitPriceMinor, ...(follows && { description, kind }) };
  };
  const { boughtOnId, shareMinor, leavesOut } = cost;
  const updated = { ...line, ...priced(), boughtOnId, shareMinor, pulled: { markUp, follows, leavesOut } };
  return { ...updated, amountMinor: lineAmount(updated) };
}

export interface CostLine {
  line: LineItem;
  /** Null when its cost is deleted, moved to another job or no longer chargeable. */
  current: LineItem | null;
}

/** A draft's pulled lines beside their costs. Those that bill a quote are at the agreed price, and are left out. */
export function costLinesOf(
  draft: Draft,
  lines: readonly LineItem[],
  costs: readonly BillableCost[],
): CostLine[] {
  const byId = new Map<Id | null, BillableCost>(costs.map((cost) => [cost.id, cost]));
  return lines
    .filter((line) => line.pulled && !(draft.sourceQuoteId !== null && isAgreed(line)))
    .map((line) => {
      const cost = byId.get(costIdOf(line));
      return { line, current: cost ? caughtUp(line, cost, draft) : null };
    });
}

export function differs({ line, current }: CostLine): boolean {
  return current?.amountMinor !== line.amountMinor;
}

export interface CostDifference {
  description: string;
  lineMinor: Minor;
  /** What its cost would be billed at now. */
  currentMinor: Minor | null;
}
