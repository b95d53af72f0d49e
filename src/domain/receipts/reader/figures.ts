import { followsUkRules } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';

import { amountsByRow, rateIn, type Amount } from './amounts';
import type { Figure } from './figure';
import { headingsOver } from './headings';
import { labelOf, type Label, type Role } from './labels';
import type { Row } from './rows';
import { relabelled } from './relabel';
import { taxColumns } from './taxTable';

const UNLABELLED: Label = { role: 'item', clarity: 0, meanings: new Set() };
const MOST_COLUMNS = 8;
const MOST_TABLE_ROWS = 5;
const SUMS: readonly Role[] = ['due', 'total', 'subtotal', 'amount'];
const VAT_TO_COME = /^[ (]*(?:\+|PLUS|EX[A-Z.]*) ?VAT\W*$/;

/** Each amount takes the words before it. A row that starts with its amount takes the words after. */
function labelsBeside(amounts: readonly Amount[], { plain }: Row): (Label | null)[] {
  return amounts.map(({ start, end }, index) => {
    const before = labelOf(plain.slice(amounts[index - 1]?.end ?? 0, start));
    const after = plain.slice(end, amounts[index + 1]?.start);
    // The words may stand on both sides: "includes £5.00 VAT".
    if (before?.meanings.has('included') && before.role === 'item') return labelOf(`INCLUDES ${after}`);
    if (before && SUMS.includes(before.role) && index === amounts.length - 1 && VAT_TO_COME.test(after))
      return { ...before, role: 'net' };
    return before ?? (index === 0 ? labelOf(after) : null);
  });
}

/** One label before several amounts belongs to the last, or for a total to the largest. */
function sharedOut(label: Label, amounts: readonly Amount[]): Label[] {
  const largest = amounts.reduce((a, b) => (b.minor >= a.minor ? b : a));
  const owner = SUMS.includes(label.role) ? largest : amounts[amounts.length - 1];
  return amounts.map((amount) => (amount === owner ? label : { ...label, role: 'aside' }));
}

function labelsFor(amounts: Amount[], row: Row, heading: Row | undefined, currency: Currency): Label[] {
  const beside = labelsBeside(amounts, row);
  const first = beside[0] ?? UNLABELLED;
  if (beside.slice(1).some((label) => label && label.role !== 'item')) {
    return beside.map((label) => label ?? UNLABELLED);
  }
  const isProduct = first.role === 'item' && beside[0] && !first.meanings.has('rate');
  const above = heading && !isProduct ? headingsOver(amounts, row, heading) : [];
  if (amounts.length === 1) return [beside[0] ?? above[0] ?? UNLABELLED];

  const rate = rateIn(row.plain);
  const words = heading && labelOf(heading.plain)?.meanings;
  const underTax = words?.has('tax') && !words.has('count') && !words.has('saving');
  const aboutTax = underTax || first.meanings.has('tax') || (rate !== null && !isProduct);
  const isSum = first.role === 'total' || (first.meanings.has('total') && amounts.length > 2);
  const columns = aboutTax || isSum ? taxColumns(amounts, rate, currency) : null;
  if (columns) {
    return columns.map((role, index) => {
      const named = above[index]?.role ?? (first.role === 'due' ? 'due' : undefined);
      return { ...first, clarity: 1, role: role === 'gross' && named && SUMS.includes(named) ? named : role };
    });
  }
  if (above.length > 0 && (underTax || !beside[0])) return above.map((label) => label ?? UNLABELLED);
  return sharedOut(first, amounts);
}

/** In the UK a net total is before VAT. Elsewhere it is often what is left to pay after discounts. */
function localRole({ role, meanings }: Label, tabled: boolean, currency: Currency): Role {
  if (!meanings.has('net')) return role;
  if (followsUkRules(currency)) return role === 'total' ? 'net' : role;
  return !tabled && meanings.size === 2 && meanings.has('amount') ? 'amount' : role;
}

/** Every amount on the receipt, from top to bottom, labelled from beside it or from above. */
export function printedFigures(rows: readonly Row[], currency: Currency): Figure[] {
  const figures: Figure[] = [];
  const printed = amountsByRow(rows, currency);
  let lastWords = -Infinity;
  rows.forEach((row, index) => {
    const amounts = printed[index]?.slice(-MOST_COLUMNS) ?? [];
    if (amounts.length === 0) {
      // Words with a misread amount after them are a label, and no heading.
      if (/[A-Z]{3}/.test(row.plain))
        lastWords = /\d[.,] ?\d\W*$/.test(row.plain) && !/%/.test(row.plain) ? -Infinity : index;
      return;
    }
    const tabled = amounts.length > 1;
    const heading = index - lastWords <= (tabled ? MOST_TABLE_ROWS : 1) ? rows[lastWords] : undefined;
    const labels = labelsFor(amounts, row, heading, currency);
    const rate = rateIn(row.plain);
    const confidence = row.boxes[row.boxes.length - 1]?.confidence ?? null;
    amounts.forEach((amount, column) => {
      const label = labels[column] ?? UNLABELLED;
      if (amount.doubtful && label.role === 'item') return;
      const role = localRole(label, tabled, currency);
      figures.push({ ...amount, ...label, role, row: index, rate, tabled, confidence });
    });
  });
  return relabelled(rows, figures, currency);
}
