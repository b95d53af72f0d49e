import { sumOf } from '@/domain/common/money';
import type { Currency, Minor } from '@/domain/common/types';
import { byCategory, CATEGORIES, CATEGORY_RULES, type Category } from '@/domain/costing/categories';
import type { Vehicle } from '@/domain/mileage/types';
import type { Share } from '@/domain/settling/types';

import { costAfterTaxBack, costInVatReturn, reverseChargeInVatReturn, taxToClaimBack } from './rows';
import type { CostFigures, Extent, RecordSet, VatTreatment } from './types';
import { isCostApart, isMileageApart, type VehicleYear } from './vehicles';

export interface SalesSum extends Share, Extent {
  treatment: VatTreatment;
}

export interface CostSum extends CostFigures {
  rows: number;
}

export interface TripSum extends Extent {
  vehicle: Vehicle;
}

/** A period's records, added up in the groups that the rules tell apart. */
export interface PeriodSums {
  payments: SalesSum[];
  invoices: SalesSum[];
  credits: SalesSum[];
  writeOffs: SalesSum[];
  owed: Extent;
  /** For the part of each reporting year that lies in the period. */
  years: (VehicleYear & { costs: CostSum[]; trips: TripSum[] })[];
  /** Costs from before registering that claim VAT: those dated in the period, and those whose VAT counts in it. */
  earlyClaims: { dated: CostSum[]; counted: CostSum[] };
}

/** Boxes 6, 1 and 1 less 4 of a VAT return. */
export interface VatOnSales {
  salesMinor: Minor;
  dueMinor: Minor;
  toPayMinor: Minor;
}

export const VAT_BASES = ['byInvoice', 'byPayment'] as const;
export type VatBasis = (typeof VAT_BASES)[number];

export interface VatSummary extends Record<VatBasis, VatOnSales> {
  /** Boxes 7 and 4. */
  costsMinor: Minor;
  reclaimedMinor: Minor;
  /** In both box 1 and box 4. */
  reverseChargeOnBillsMinor: Minor;
  writtenOffMinor: Minor;
  onFuelMinor: Minor;
  /** The part of box 4 that is on costs from before registering. */
  onEarlyCostsMinor: Minor;
  /** Some cost counts in the boxes on another day than its own. */
  hasEarlyClaims: boolean;
}

export interface Summary {
  turnoverMinor: Minor;
  taxReceivedMinor: Minor;
  /** On the period's costs, whichever return claims it. */
  taxBackMinor: Minor;
  cisMinor: Minor;
  /** These two leave out what is shown apart, and add up to `expensesMinor`. */
  costs: Record<Category, Minor>;
  mileageMinor: Minor;
  expensesMinor: Minor;
  profitMinor: Minor;
  apart: { runningCostsMinor: Minor; carMileageMinor: Minor; bicycleMinor: Minor };
  /** The years that have both running costs and car or van trips. */
  yearsWithBoth: VehicleYear[];
  /** Before VAT. */
  invoicedMinor: Minor;
  creditedMinor: Minor;
  writtenOffMinor: Minor;
  owedMinor: Minor;
  cisOnBillsMinor: Minor;
  /** Null for a business that is not registered, and was not for any of these records. */
  vat: VatSummary | null;
  extents: Record<RecordSet, Extent>;
  isEmpty: boolean;
}

export interface ExportedSummary extends Summary {
  /** Those of records from before a change of currency, which count at face value. */
  otherCurrencies: Currency[];
}

export const MILEAGE_RULES = CATEGORY_RULES.travel;
export const EXPENSE_BOXES = [...new Set(CATEGORIES.map((each) => CATEGORY_RULES[each].box))].sort(
  (a, b) => a - b,
);

const netOf = (sums: readonly SalesSum[]): Minor => sumOf(sums, (sum) => sum.netMinor);
const taxOf = (sums: readonly SalesSum[]): Minor => sumOf(sums, (sum) => sum.taxMinor);
const totalOf = (sums: readonly Extent[]): Minor => sumOf(sums, (sum) => sum.totalMinor);
const rowsIn = (sums: readonly { rows: number }[]): number => sumOf(sums, (sum) => sum.rows);

function vatOf(
  { payments, invoices, credits, writeOffs, earlyClaims: { dated, counted } }: PeriodSums,
  costs: readonly CostSum[],
): VatSummary {
  const only = (treatment: VatTreatment, sums: readonly SalesSum[]): SalesSum[] =>
    sums.filter((sum) => sum.treatment === treatment);
  const invoiced = (treatment: VatTreatment, figure: typeof netOf): Minor =>
    figure(only(treatment, invoices)) - figure(only(treatment, credits));
  const onCosts = (figure: (sum: CostSum) => Minor): Minor =>
    sumOf(costs, figure) - sumOf(dated, figure) + sumOf(counted, figure);
  const reverseChargeOnBillsMinor = onCosts(reverseChargeInVatReturn);
  const reclaimedMinor = onCosts(taxToClaimBack) + reverseChargeOnBillsMinor;

  function onSales(netMinor: Minor, taxMinor: Minor): VatOnSales {
    const dueMinor = taxMinor + reverseChargeOnBillsMinor;
    // Reverse-charge sales count on their own dates either way (VATREVCON35200).
    const salesMinor = netMinor + invoiced('reverseCharge', netOf);
    return { salesMinor, dueMinor, toPayMinor: dueMinor - reclaimedMinor };
  }

  return {
    byInvoice: onSales(invoiced('standard', netOf), invoiced('standard', taxOf)),
    byPayment: onSales(netOf(only('standard', payments)), taxOf(only('standard', payments))),
    costsMinor: onCosts(costInVatReturn),
    reclaimedMinor,
    reverseChargeOnBillsMinor,
    writtenOffMinor: taxOf(writeOffs),
    onFuelMinor: onCosts((sum) => (sum.category === 'fuel' ? taxToClaimBack(sum) : 0)),
    onEarlyCostsMinor: sumOf(counted, taxToClaimBack),
    hasEarlyClaims: dated.length + counted.length > 0,
  };
}

/** Money in and out on the cash basis, and VAT both ways. */
export function summarise(
  sums: PeriodSums,
  { currency, vatRegistered }: { currency: Currency; vatRegistered: boolean },
): Summary {
  const { payments, invoices, credits, writeOffs, owed, years } = sums;
  const costs = years.flatMap((year) =>
    year.costs.map((sum) => ({ ...sum, isApart: isCostApart(sum.category, year.claims) })),
  );
  const trips = years.flatMap((year) =>
    year.trips.map((sum) => ({ ...sum, isApart: isMileageApart(sum.vehicle, year.claims, currency) })),
  );
  const counted = costs.filter(({ isApart }) => !isApart);
  const mileageApart = (vehicle: Vehicle): Minor =>
    totalOf(trips.filter((sum) => sum.isApart && sum.vehicle === vehicle));
  const mileageMinor = totalOf(trips.filter(({ isApart }) => !isApart));
  const expensesMinor = sumOf(counted, costAfterTaxBack) + mileageMinor;
  const sales = [...payments, ...invoices, ...credits, ...writeOffs];
  const wasRegistered =
    sales.some((sum) => sum.treatment !== 'notRegistered') ||
    [...costs, ...sums.earlyClaims.counted].some((sum) => sum.taxReclaimable);

  return {
    turnoverMinor: netOf(payments),
    taxReceivedMinor: taxOf(payments),
    taxBackMinor: sumOf(costs, taxToClaimBack),
    cisMinor: sumOf(payments, (sum) => sum.cisMinor),
    costs: byCategory((category) =>
      sumOf(
        counted.filter((sum) => sum.category === category),
        costAfterTaxBack,
      ),
    ),
    mileageMinor,
    expensesMinor,
    profitMinor: netOf(payments) - expensesMinor,
    apart: {
      runningCostsMinor: sumOf(
        costs.filter(({ isApart }) => isApart),
        costAfterTaxBack,
      ),
      carMileageMinor: mileageApart('carVan'),
      bicycleMinor: mileageApart('bicycle'),
    },
    yearsWithBoth: years
      .filter(({ claims }) => claims !== null)
      .map(({ period, claims }) => ({ period, claims })),
    invoicedMinor: netOf(invoices),
    creditedMinor: netOf(credits),
    writtenOffMinor: netOf(writeOffs),
    owedMinor: owed.totalMinor,
    cisOnBillsMinor: sumOf(costs, (sum) => sum.cisMinor),
    vat: vatRegistered || wasRegistered ? vatOf(sums, costs) : null,
    extents: {
      income: { rows: rowsIn(payments), totalMinor: totalOf(payments) },
      expenses: { rows: rowsIn(costs), totalMinor: sumOf(costs, (sum) => sum.grossMinor) },
      mileage: { rows: rowsIn(trips), totalMinor: totalOf(trips) },
    },
    isEmpty: rowsIn([...sales, ...costs, ...trips, ...sums.earlyClaims.counted, owed]) === 0,
  };
}

export function expensesInBox({ costs, mileageMinor }: Summary, box: number): Minor {
  const categories = CATEGORIES.filter((category) => CATEGORY_RULES[category].box === box);
  return sumOf(categories, (category) => costs[category]) + (box === MILEAGE_RULES.box ? mileageMinor : 0);
}
