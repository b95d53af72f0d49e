import Big from 'big.js';

import { toMajor } from '@/domain/common/money';
import type { Currency, Minor } from '@/domain/common/types';
import { formatNumber } from '@/lib/common/format';

const SUFFIXES = ['', 'k', 'm', 'bn', 'tn'];

/** Short enough to stand over a chart's bar: `42.50`, `8,040`, `124k` or `1.25m`. */
export function shortAmount(amount: Minor, currency: Currency): string {
  if (amount < 0) return `−${shortAmount(-amount, currency)}`;
  const exact = toMajor(amount, currency);
  const rounded = new Big(exact).prec(3, Big.roundHalfUp);
  if (rounded.lt(100)) return amount === 0 ? '0' : exact;
  if (rounded.lt(100_000)) return formatNumber(new Big(exact).toFixed(0, Big.roundHalfUp));
  const thousands = Math.min(Math.floor(rounded.e / 3), SUFFIXES.length - 1);
  return `${rounded.div(1000 ** thousands).toFixed()}${SUFFIXES[thousands]}`;
}
