import { MAX_TEXT_LENGTH } from '@/domain/common/limits';
import type { Decimal } from '@/domain/common/types';
import type { BillableCost } from '@/domain/costing/billable';
import { linkTo } from '@/domain/costing/billing';
import type { PassedOn } from '@/domain/costing/passedOn';
import { addedTaxOf, priceToCharge, unitCostOf } from '@/domain/costing/pricing';
import type { CostDifference } from '@/domain/costing/types';
import { lineAmount } from '@/domain/documents/totals';
import type { Document, DocumentView, LineDetails, LineItem } from '@/domain/documents/types';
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
    unitCostMinor: draft.type === 'quote' ? unitCostOf(cost, qty === null) : null,
    kind: cost.kind,
    taxable: true,
    ...linkTo(cost.source, cost.id),
    boughtOnId: cost.boughtOnId,
    shareMinor: cost.shareMinor,
    pulled: { markUp, follows: true, leavesOut: cost.leavesOut },
  };
}

/** The line as its cost now stands. One that has been edited keeps its own words. */
export function caughtUp(line: LineItem, cost: BillableCost, draft: Draft): LineItem {
  const { markUp = null, follows = false } = line.pulled ?? {};
  const priced = (): Partial<LineItem> => {
    if (markUp === null) return line.unit === 'lot' ? {} : { qty: cost.qty };
    const { description, kind, qty, unit, unitPriceMinor, unitCostMinor } = lineFrom(
      cost,
      markUp,
      draft,
      line,
    );
    return { qty, unit, unitPriceMinor, unitCostMinor, ...(follows && { description, kind }) };
  };
  const { boughtOnId, shareMinor, leavesOut } = cost;
  const updated = { ...line, ...priced(), boughtOnId, shareMinor, pulled: { markUp, follows, leavesOut } };
  return { ...updated, amountMinor: lineAmount(updated) };
}

/** A line for spending that has left `from`, with that line's mark-up, tax and place. */
export function lineBeside({ cost, from }: PassedOn, { document, lines }: DocumentView): LineItem {
  // The id is worked out, as a draft is compared with its costs in reads too.
  let id = `${document.id}-${cost.id}`;
  while (lines.some((line) => line.id === id)) id += '+';
  const priced = lineFrom(cost, from.pulled?.markUp ?? '0', document, from);
  const line = { ...from, ...priced, id, taxable: from.taxable };
  return { ...line, amountMinor: lineAmount(line) };
}

interface CostLine {
  line: LineItem;
  /** Null when its cost is deleted, moved to another job or no longer chargeable. */
  current: LineItem | null;
}

export interface CostComparison {
  held: CostLine[];
  /** Lines that the draft needs, to bill all that it was priced to. */
  missing: LineItem[];
}

export function differs({ line, current }: CostLine): boolean {
  return current?.amountMinor !== line.amountMinor;
}

export function differencesIn({ held, missing }: CostComparison): CostDifference[] {
  return [
    ...held.filter(differs).map(({ line, current }) => ({
      description: line.description,
      lineMinor: line.amountMinor,
      currentMinor: current?.amountMinor ?? null,
    })),
    ...missing.map(({ description, amountMinor }) => ({
      description,
      lineMinor: null,
      currentMinor: amountMinor,
    })),
  ];
}

/** All of the draft's lines once they are caught up, with each missing one under the line that it came from. */
export function linesAfter(lines: readonly LineItem[], { held, missing }: CostComparison): LineItem[] {
  const changes = new Map(held.map(({ line, current }) => [line.id, current]));
  const kept = lines.flatMap((line) => (changes.has(line.id) ? (changes.get(line.id) ?? []) : line));
  if (missing.length === 0) return kept;
  return [...kept, ...missing].sort((a, b) => a.sort - b.sort).map((line, sort) => ({ ...line, sort }));
}
