import type { Currency, Minor } from '@/domain/common/types';

import { REACH, type Sum } from './carried';
import { distinct, isPayment, isTotal, rowEnds, signed, sumOfFigures, withRole, type Figure } from './figure';
import { couldBeTaxOn } from './taxRates';

const MOST_BLOCKS = 9;
const MOST_PARTS = 4;

function choicesOf<T>(things: readonly T[], most: number): T[][] {
  return things.reduce<T[][]>(
    (choices, thing) =>
      choices.concat(choices.filter(({ length }) => length < most).map((it) => [...it, thing])),
    [[]],
  );
}

/** Many blocks, or blocks of the same amount, are tried only all together. */
function allBlocksTogether(figures: readonly Figure[]): Sum[] {
  const kinds = [withRole(figures, 'total'), withRole(figures, 'gross'), withRole(figures, 'subtotal')];
  return figures.filter(isTotal).flatMap(({ minor: whole }) =>
    kinds
      .map((blocks) => blocks.filter(({ minor }) => minor < whole))
      .filter((parts) => parts.length > 1 && sumOfFigures(parts) === whole)
      .map((parts) => ({ parts: parts.map(({ minor }) => minor), whole })),
  );
}

/** What each payment comes to after its change. Cash with no change may have had its change misread. */
function cashTaken(figures: readonly Figure[]): Minor[] {
  return figures.flatMap(({ role, minor, meanings }, index) => {
    const next = figures[index + 1];
    if (role !== 'cash') return [];
    return next?.role === 'change' ? [minor - next.minor] : meanings.has('cash') ? [] : [minor];
  });
}

/** Each VAT rate, department or delivery may have a total of its own. With any tax, they make up the whole. */
export function blockSums(figures: readonly Figure[], spent: ReadonlySet<Minor>, currency: Currency): Sum[] {
  const wholes = new Set([
    ...withRole(figures, 'due', 'total', 'amount', 'card', 'subtotal', 'gross').map(({ minor }) => minor),
    ...cashTaken(figures),
  ]);
  const unlabelled = withRole(figures, 'item');
  const blocks = distinct(
    withRole(figures, 'due', 'total', 'subtotal', 'net', 'gross', 'inclusive', 'amount', 'tax').filter(
      ({ minor, doubtful }) => minor > 0 && !doubtful && !spent.has(minor),
    ),
  ).slice(-MOST_BLOCKS);
  const sums: Sum[] = [];
  for (const choice of choicesOf(blocks, MOST_PARTS)) {
    const whole = Math.abs(choice.reduce((sum, it) => sum + signed(it), 0));
    // With its label lost, the whole is still the figure below two totals.
    const isBelow = (it: Figure): boolean => it.minor === whole && choice.every((part) => part.row < it.row);
    if (choice.length < 2 || choice.some(({ minor }) => minor === whole)) continue;
    if (!wholes.has(whole) && !(choice.every(isTotal) && unlabelled.some(isBelow))) continue;
    const parts = choice.filter(({ role }) => role !== 'tax');
    const tax = sumOfFigures(withRole(choice, 'tax'));
    if (couldBeTaxOn(tax, sumOfFigures(parts), currency))
      sums.push({ parts: parts.map(({ minor }) => minor), whole });
  }
  return [...sums, ...allBlocksTogether(figures)];
}

/** What is now due may take in an earlier balance, which is no part of this sale. */
export function earlierBalanceSums(figures: readonly Figure[], isTaxed: (gross: Minor) => boolean): Sum[] {
  const totals = figures.filter(isTotal).slice(-REACH);
  return figures
    .filter(({ meanings, minor }) => meanings.has('earlier') && minor > 0)
    .slice(-REACH)
    .flatMap((earlier) => totals.map(({ minor }) => ({ parts: [minor], whole: minor - signed(earlier) })))
    .filter(
      ({ parts, whole }) =>
        !parts.some(isTaxed) &&
        figures.some((it) => it.minor === whole && it.role !== 'net' && it.role !== 'subtotal'),
    );
}

/** A total below cashback may take it in, though it bought nothing. */
export function cashbackSums(figures: readonly Figure[]): Sum[] {
  const index = figures.findIndex(({ meanings, minor }) => meanings.has('cashback') && minor > 0);
  const [cashback, total] = [figures[index], figures[index + 1]];
  if (!cashback || !total || !isTotal(total)) return [];
  const whole = total.minor - cashback.minor;
  const above = figures.slice(0, index);
  const isSale = above.some(({ minor }) => minor === whole) || goodsOf(above).sum === whole;
  return isSale ? [{ parts: [total.minor], whole }] : [];
}

const paidBy = (tenders: readonly Figure[], change: Minor): Sum => ({
  parts: tenders.map(({ minor }) => minor),
  whole: sumOfFigures(tenders) - change,
});

/** What was handed over less the change, and what several tenders come to. */
export function paymentSums(figures: readonly Figure[]): Sum[] {
  const printed = new Set(
    figures.filter((it) => !isPayment(it) && it.role !== 'change').map(({ minor }) => minor),
  );
  const isPrinted = ({ parts, whole }: Sum): boolean => parts.length > 0 && whole > 0 && printed.has(whole);
  return figures.flatMap((figure, index) => {
    if (figure.role !== 'change' && !isPayment(figure)) return [];
    const [before, after] = [
      figures.slice(Math.max(index - REACH, 0), index),
      figures.slice(index + 1, index + 2),
    ];
    const tenders = before.slice(before.map(isTotal).lastIndexOf(true) + 1).filter(isPayment);
    if (figure.role !== 'change') {
      const endsSplit = after[0]?.role !== 'change' && figure.minor > 0 && sumOfFigures(tenders) > 0;
      return endsSplit ? [paidBy([...tenders, figure], 0)].filter(isPrinted) : [];
    }
    const last = before.filter(isPayment).slice(-1);
    // The tender's label may be misread, and a card that gave cashback is printed after it.
    const others = figure.minor > 0 ? [withRole(before.slice(-1), 'item'), withRole(after, 'card')] : [];
    const sum = [tenders, last, ...others].map((it) => paidBy(it, figure.minor)).find(isPrinted);
    if (sum) return [sum];
    return last.length > 0 && ![figure, ...last].some(({ doubtful }) => doubtful)
      ? [paidBy(last, figure.minor)]
      : [];
  });
}

/** The prices above the first sum, and whether what they come to is printed. */
export function goodsOf(figures: readonly Figure[]): { sum: Minor; count: number; isPrinted: boolean } {
  let [sum, count] = [0, 0];
  for (const figure of rowEnds(figures)) {
    const { role, minor } = figure;
    if (count > 0 && minor === Math.abs(sum) && (role !== 'item' || count > 2))
      return { sum: minor, count, isPrinted: true };
    if (role === 'saving') sum -= minor;
    if (role !== 'item' && role !== 'amount' && role !== 'extra') continue;
    sum += signed(figure);
    count += 1;
  }
  return { sum: Math.abs(sum), count, isPrinted: false };
}
