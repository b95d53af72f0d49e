import type { Decimal, Id, MoneyFormatter } from '@/domain/common/types';
import type { Budget } from '@/domain/costing/budgets';
import type { JobFigures } from '@/domain/costing/figures';
import type { SpendingKind } from '@/domain/costing/spending';
import type { Billing, LabourUnit, SectionName } from '@/domain/costing/types';
import { dotted, formatNumber } from '@/lib/common/format';
import { CATEGORY_LABELS } from '@/lib/common/labels';

export const SECTION_TITLES: Record<SectionName, string> = {
  labour: 'Labour',
  materials: 'Materials',
  receipts: 'Receipts and expenses',
  trips: 'Mileage',
  quotes: 'Quotes',
  invoices: 'Invoices',
};

export const SPENDING_LABELS: Record<SpendingKind, string> = {
  ...CATEGORY_LABELS,
  labour: 'Your labour',
  mileage: 'Mileage',
};

export const BUDGET_LABELS: Record<Budget['part'], string> = {
  labour: 'Labour',
  material: 'Materials',
  other: 'Other costs',
  materialAndOther: 'Materials and other',
};

/** Costs are as paid. Less the tax that comes back, they are what is spent. */
export function spentLabel({ taxBackMinor }: JobFigures): string {
  return taxBackMinor === 0 ? 'Costs' : 'Spent';
}

/** The words under what a running job has spent. */
export function priceInWords(figures: JobFigures, money: MoneyFormatter): string {
  const { agreedMinor, extrasMinor, netCostsMinor, isLoss } = figures;
  const priceMinor = agreedMinor + extrasMinor;
  const price = `${money(priceMinor)} agreed${extrasMinor === 0 ? '' : ' with extras'}`;
  return isLoss ? `Loss: ${money(netCostsMinor - priceMinor)} over the ${price}` : `of ${price}`;
}

/** `60.9%`, `−12.0%`, or a dash when nothing is invoiced. */
export function formatMarginPercent(percent: Decimal | null): string {
  return percent === null ? '—' : `${formatNumber(percent).replace('-', '−')}%`;
}

/** What the Jobs list says of a job. A loss is named, so that it does not rest on colour. */
export function jobResultInWords(figures: JobFigures, money: MoneyFormatter): string {
  const { progress, isLoss, hasCosts, margin } = figures;
  if (margin.percent === null && !isLoss) return 'Nothing invoiced, so no margin yet';
  return dotted(
    isLoss && 'Loss',
    `Margin${progress === 'billed' ? '' : ' so far'} ${money(margin.amountMinor)}`,
    hasCosts ? margin.percent && formatMarginPercent(margin.percent) : 'no costs yet',
  );
}

function timeInWords(quantity: Decimal, unit: LabourUnit): string {
  if (unit === 'hour') return `${formatNumber(quantity)} h`;
  return `${formatNumber(quantity)} ${quantity === '1' ? 'day' : 'days'}`;
}

/** `8 h at £25.00`, `2 days at £200.00` or `10 at £12.00`, which a narrow row keeps on one line. */
export function quantityAt(quantity: Decimal, unit: LabourUnit | '', price: string): string {
  return `${unit === '' ? formatNumber(quantity) : timeInWords(quantity, unit)} at ${price}`.replace(
    / /g,
    '\u00a0',
  );
}

/** For a cost that was billed, and then moved to the job that it is on now. */
export function billedElsewhere({
  billedOn,
  billedJobId,
  jobId,
}: Billing & { jobId: Id | null }): string | null {
  return billedOn === null || billedJobId === jobId ? null : `On ${billedOn}, another job’s invoice`;
}

/** A row's pill. `quantity` is what the row holds now, which may have changed since it was billed. */
export function billingInWords(
  { billedOn, quotedOn, billedQty }: Billing,
  quantity?: Decimal,
): string | null {
  if (billedOn === null) return quotedOn && `On ${quotedOn}`;
  const hasChanged = quantity !== undefined && billedQty !== null && billedQty !== quantity;
  return hasChanged ? `${formatNumber(billedQty)} billed` : 'Billed';
}
