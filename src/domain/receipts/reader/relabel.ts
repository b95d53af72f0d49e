import type { Currency } from '@/domain/common/types';

import { isPayment, isTotal, rowEnds, signed, withRole, type Figure } from './figure';
import { isBareTotal, type Role } from './labels';
import type { Row } from './rows';
import { goodsOf } from './sums';
import { couldBeTaxOn, taxFits } from './taxRates';

const MAY_BE_TAX: readonly Role[] = ['item', 'aside', 'amount', 'total', 'tax', 'inclusive'];
const LONGEST_SYMBOL = 'GBP '.length;
const MISREAD_VAT = 'VAT  £'.length;

/** Three prices in a list of goods may add up by chance, but a price has a name before it. */
const isProduct = ({ role, start }: Figure): boolean => role === 'item' && start > LONGEST_SYMBOL;

function isTaxBetween(net: Figure, tax: Figure, gross: Figure, currency: Currency): boolean {
  const isPrice = isProduct(tax) && (isProduct(net) || (tax.rate === null && tax.start > MISREAD_VAT));
  if (net.minor + tax.minor !== gross.minor) return false;
  // On a curled receipt, each label may be joined to the figure of the row above or below.
  const hasSlipped =
    (tax.role === 'subtotal' && gross.role === 'tax') ||
    (net.role === 'subtotal' && isTotal(tax) && gross.role === 'item');
  if (hasSlipped) return couldBeTaxOn(tax.minor, net.minor, currency);
  return MAY_BE_TAX.includes(tax.role) && taxFits(tax, net.minor, currency) && !isPrice;
}

/** Where prices add up to the first sum below them they are prices, even of a change-over switch or a cutting disc. */
function withGoodsAsItems(figures: readonly Figure[]): readonly Figure[] {
  const column = rowEnds(figures);
  const isGoods = ({ clarity, role, meanings }: Figure): boolean =>
    clarity < 1 && !meanings.has(role === 'tax' ? 'tax' : 'cashback') && !meanings.has('earlier');
  let sum = 0;
  const end = column.findIndex((it) => (sum += signed(it)) === 2 * signed(it) && it.clarity === 1);
  const above = end > 1 ? column.slice(0, end) : [];
  const goods = new Set(above.some((it) => isTotal(it) && it.clarity === 1) ? [] : above.filter(isGoods));
  return figures.map((it) => (goods.has(it) ? { ...it, role: 'item', meanings: new Set() } : it));
}

/** With no plain total, the largest figure is one if its label says so, or has slipped a row from the goods' sum. */
function withTotalFound(rows: readonly Row[], figures: Figure[]): Figure[] {
  const sale = withRole(figures, 'item', 'subtotal', 'gross', 'card', 'amount', 'net');
  const largest = Math.max(...sale.map(({ minor }) => minor));
  const isIt = ({ minor, role, row, meanings, doubtful }: Figure): boolean =>
    minor === largest &&
    (role === 'item'
      ? [row - 1, row + 1].some((at) => isBareTotal(rows[at]?.plain)) && goodsOf(figures).sum === minor
      : meanings.has('total') && !meanings.has('sub') && role !== 'net' && !doubtful);
  const total = figures.some(isTotal) ? undefined : sale.find(isIt);
  return figures.map((it) => (it === total ? { ...it, role: 'total' } : it));
}

function withTaxAndCashFound(figures: readonly Figure[], currency: Currency): Figure[] {
  const totals = figures.filter(isTotal);
  const roles = new Map<Figure, Role>();
  figures.forEach((figure, index) => {
    const { minor, role, meanings } = figure;
    if (minor === 0 || isPayment(figure)) return;
    const [before, after] = [figures[index - 1], figures[index + 1]];
    if (before && after && isTaxBetween(before, figure, after, currency)) {
      roles.set(figure, 'tax');
      if (!isTotal(before) || isTotal(after)) roles.set(before, 'net');
      if (['item', 'aside', 'tax'].includes(after.role)) roles.set(after, 'gross');
    } else if (meanings.has('tax') && role !== 'net' && role !== 'aside') {
      // "Total inc. VAT of" stands beside the tax itself.
      if (totals.some((total) => taxFits(figure, total.minor - minor, currency))) roles.set(figure, 'tax');
    } else if (after?.role === 'change' && after.minor > 0 && before && isTotal(before)) {
      if (before.minor + after.minor === minor) roles.set(figure, 'cash');
    }
  });
  return figures.map((figure) => {
    const role = roles.get(figure) ?? figure.role;
    return role === figure.role ? figure : { ...figure, role, clarity: 1 };
  });
}

/** Gives figures the roles that the sums prove, where their labels were lost or mislead. */
export function relabelled(rows: readonly Row[], figures: readonly Figure[], currency: Currency): Figure[] {
  return withTotalFound(rows, withTaxAndCashFound(withGoodsAsItems(figures), currency));
}
