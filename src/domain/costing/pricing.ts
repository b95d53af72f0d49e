import { QUANTITY_PLACES } from '@/domain/common/limits';
import { shareOf } from '@/domain/common/money';
import { Refusal } from '@/domain/common/refusal';
import type { Decimal, Id, Minor } from '@/domain/common/types';
import { rateOf } from '@/domain/documents/parts';
import type { Document, LineEntry } from '@/domain/documents/types';

import type { BillableCost } from './billable';

export const MOST_MARK_UP = 1000;

export interface Price {
  /** Null when the row is billed as one lot, and the price is for all of it. */
  qty: Decimal | null;
  unitPriceMinor: Minor;
  amountMinor: Minor;
}

type Priced = Pick<BillableCost, 'qty' | 'unitCostMinor' | 'includes' | 'chargeRateMinor'>;

/** The tax that a price must have added, on an invoice whose prices include it. */
export function addedTaxOf(
  { pricesIncludeTax, taxRate }: Pick<Document, 'pricesIncludeTax' | 'taxRate'>,
  line: Pick<LineEntry, 'taxable' | 'taxRate'> = { taxable: true },
): Decimal {
  return (pricesIncludeTax ? rateOf(line, taxRate) : null) ?? '0';
}

/** An earlier line, which is priced before tax, as this draft would price it. */
export function pricedFor(draft: Parameters<typeof addedTaxOf>[0], line: LineEntry): LineEntry {
  return {
    ...line,
    unitPriceMinor: shareOf(line.unitPriceMinor, WHOLE + scaled(addedTaxOf(draft, line)), WHOLE),
  };
}

// How far rounding a unit price may move its line: a penny, or one part in this many.
const TOLERANCE = 1000;

// Prices are worked in whole numbers, as big.js is too slow to price a long list while the mark-up is typed.
const UNIT = 10n ** BigInt(QUANTITY_PLACES);
const WHOLE = 100n * UNIT;

function scaled(decimal: Decimal): bigint {
  const [whole, fraction = ''] = decimal.split('.');
  return BigInt(whole + fraction.padEnd(QUANTITY_PLACES, '0'));
}

/** 5,000 screws at 3p would lose a 10% mark-up to the rounding of their unit price, so they become one lot. */
export function priceToCharge(cost: Priced, markUp: Decimal, addedTax: Decimal = '0'): Price {
  const { qty, unitCostMinor, includes, chargeRateMinor } = cost;
  const { ofMinor = 1, taxMinor = 0 } = includes ?? {};
  const markedUp = WHOLE + (chargeRateMinor === null ? scaled(markUp) : 0n);
  const part = markedUp * (WHOLE + scaled(addedTax)) * BigInt(ofMinor - taxMinor);
  const whole = WHOLE * WHOLE * BigInt(ofMinor);
  const eachMinor = chargeRateMinor ?? unitCostMinor;
  const units = scaled(qty);

  const lotMinor = shareOf(eachMinor, part * units, whole * UNIT);
  if (qty === '1') return { qty, unitPriceMinor: lotMinor, amountMinor: lotMinor };
  const unitPriceMinor = shareOf(eachMinor, part, whole);
  const amountMinor = shareOf(unitPriceMinor, units, UNIT);
  const drift = Math.abs(amountMinor - lotMinor);
  return drift <= 1 || drift * TOLERANCE <= lotMinor
    ? { qty, unitPriceMinor, amountMinor }
    : { qty: null, unitPriceMinor: lotMinor, amountMinor: lotMinor };
}

/** What one unit of a row's line cost the builder, without tax that comes back. */
export function unitCostOf({ qty, unitCostMinor, includes }: Priced, isOneLot: boolean): Minor {
  const { ofMinor = 1, taxMinor = 0 } = includes ?? {};
  const units = isOneLot ? scaled(qty) : UNIT;
  return shareOf(unitCostMinor, units * BigInt(ofMinor - taxMinor), UNIT * BigInt(ofMinor));
}

/** Each row's line amount, for showing as the mark-up is typed. A row that comes to too much has none. */
export function amountsAt(
  costs: readonly (Priced & { id: Id })[],
  markUp: Decimal,
  addedTax: Decimal = '0',
): Map<Id, Minor> {
  const amounts = new Map<Id, Minor>();
  for (const cost of costs) {
    try {
      amounts.set(cost.id, priceToCharge(cost, markUp, addedTax).amountMinor);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
    }
  }
  return amounts;
}
