import { taxWord } from '@/domain/common/currency';
import type { Currency, Minor, MoneyFormatter } from '@/domain/common/types';
import type { JobFigures } from '@/domain/costing/figures';
import type { LineKind } from '@/domain/documents/types';
import { formatMoney } from '@/lib/common/format';

// From here on, little is left as margin.
const NEARLY_SPENT = 0.9;

export const BUDGET_LABELS: Record<LineKind, string> = {
  labour: 'Labour',
  material: 'Materials',
  other: 'Other costs',
};

/** It has a tone only when there is something to warn of. */
export function barOf(spentMinor: Minor, budgetMinor: Minor): { share: number; tone?: 'warning' | 'danger' } {
  const share = spentMinor / budgetMinor;
  if (spentMinor > budgetMinor) return { share, tone: 'danger' };
  return share >= NEARLY_SPENT ? { share, tone: 'warning' } : { share };
}

export function leftInWords(leftMinor: Minor, money: MoneyFormatter): string {
  return leftMinor < 0 ? `${money(-leftMinor)} over` : `${money(leftMinor)} left`;
}

/** The words under what a running job has spent. */
export function priceInWords(figures: JobFigures, currency: Currency): string {
  const { agreedMinor, extrasMinor, netCostsMinor, taxBackMinor, isLoss } = figures;
  const money: MoneyFormatter = (amount) => formatMoney(amount, currency);
  const price = `${money(agreedMinor)} agreed${extrasMinor === 0 ? '' : ` and ${money(extrasMinor)} of extras`}`;
  const words = isLoss
    ? `Loss: ${money(netCostsMinor - agreedMinor - extrasMinor)} over the ${price}`
    : `of ${price}`;
  return taxBackMinor === 0 ? words : `${words}, leaving out ${taxWord(currency)}`;
}
