import type { Currency, Decimal, Minor } from '@/domain/common/types';
import { quotedProfitOf } from '@/domain/documents/profit';
import { lineAmount, totalsOf, type Pricing } from '@/domain/documents/totals';
import type { LineEntry, Totals } from '@/domain/documents/types';

interface Input extends Pricing {
  currency: Currency;
  discount?: { percent?: Decimal; amountMinor?: Minor };
  lines: (Omit<LineEntry, 'description' | 'unit'> & { takeOff?: boolean; optional?: boolean })[];
}

export function replay({
  currency,
  lines,
  discount,
  ...pricing
}: Input): Totals & { expectedProfitMinor: Minor | null } {
  const priced = lines.map(({ takeOff, optional, unitPriceMinor, ...line }) => ({
    ...line,
    unitCostMinor: takeOff && line.unitCostMinor ? -line.unitCostMinor : line.unitCostMinor,
    role: optional ? ('option' as const) : ('item' as const),
    amountMinor: lineAmount({ qty: line.qty, unitPriceMinor: takeOff ? -unitPriceMinor : unitPriceMinor }),
  }));
  const discounted = { discountPercent: discount?.percent, discountMinor: discount?.amountMinor };
  const totals = totalsOf(priced, { ...pricing, ...discounted }, currency);
  return { ...totals, expectedProfitMinor: quotedProfitOf(totals, priced)?.profitMinor ?? null };
}
