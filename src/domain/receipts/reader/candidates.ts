import { MAX_MINOR } from '@/domain/common/limits';
import type { Currency, Minor } from '@/domain/common/types';

import { carriedSums, REACH, type Sum } from './carried';
import { isTotal, withRole, type Figure } from './figure';
import type { Role } from './labels';
import { blockSums, cashbackSums, earlierBalanceSums, goodsOf, paymentSums } from './sums';
import { taxFits } from './taxRates';

/** One value that could be the total, with all that speaks for it. */
export interface Candidate {
  minor: Minor;
  /** Wherever it is printed. */
  figures: Figure[];
  /** Whether it is called a total, or is what a total leads to. */
  named: boolean;
  /** Whether other sums lead to it. */
  reached: boolean;
  paid: boolean;
  /** Whether sums, payments or the tax bear it out. The goods alone show only that it is the first sum. */
  addsUp: boolean;
  /** How often it is printed or worked out. */
  witnesses: number;
  /** Whether any arithmetic gives it, as against its being printed again. */
  isWorkedOut: boolean;
}

const MOST_FIGURES = 400;
export const NEVER_THE_TOTAL: readonly Role[] = ['tax', 'change', 'saving', 'aside', 'prepaid'];
const TENDERS: readonly Role[] = ['card', 'cash', 'amount'];

const partsOf = (sums: readonly Sum[]): Minor[] =>
  sums.flatMap(({ parts, whole }) => parts.filter((part) => part !== whole));

/** Reverse charge VAT may be added and then taken off again. */
const isNeverUndone = ({ parts, whole }: Sum, index: number, sums: readonly Sum[]): boolean =>
  !sums.slice(index + 1).some((later) => later.whole === parts[0] && later.parts[0] === whole);

/** A sum that goes on to the next page is no total, unless it is named as one there. */
function carriedOver(figures: readonly Figure[]): Minor[] {
  return figures
    .filter(({ meanings }) => meanings.has('carried'))
    .filter(({ minor, row }) => !figures.some((it) => it.minor === minor && it.row > row && isTotal(it)))
    .map(({ minor }) => minor);
}

/** The values that the receipt's own sums leave standing: none is a step towards another, or a part of one. */
export function candidatesOf(all: readonly Figure[], currency: Currency): Candidate[] {
  const figures = all.slice(-MOST_FIGURES);
  const taxes = withRole(figures, 'tax', 'inclusive').slice(-REACH);
  const holdsTax = (gross: Minor): boolean => taxes.some((tax) => taxFits(tax, gross - tax.minor, currency));
  const owed = [...earlierBalanceSums(figures, holdsTax), ...cashbackSums(figures)];
  const carried = carriedSums(figures, taxes, currency);
  const ofThisSale = [
    ...carried.filter(isNeverUndone),
    ...blockSums(figures, new Set(partsOf(carried)), currency),
  ];
  const sums = [...owed, ...ofThisSale.filter(({ whole }) => !partsOf(owed).includes(whole))];
  const steps = new Set([...partsOf(sums), ...carriedOver(figures)]);
  const payments = paymentSums(figures).filter(({ whole }) => !steps.has(whole));
  const goods = goodsOf(figures);

  const named = new Set(figures.filter((it) => isTotal(it) && !it.doubtful).map(({ minor }) => minor));
  const tenders = new Set(partsOf(payments).filter((tender) => !named.has(tender)));
  for (const { parts, whole } of sums) if (parts.some((part) => named.has(part))) named.add(whole);

  const printed = new Map<Minor, Figure[]>([...sums, ...payments].map(({ whole }) => [whole, []]));
  for (const it of figures) {
    if (!NEVER_THE_TOTAL.includes(it.role)) printed.set(it.minor, [...(printed.get(it.minor) ?? []), it]);
  }
  return [...printed]
    .filter(([minor]) => minor > 0 && minor <= MAX_MINOR && !steps.has(minor) && !tenders.has(minor))
    .map(([minor, own]) => {
      const [reached = false, tendered = false] = [sums, payments].map((list) =>
        list.some(({ whole }) => whole === minor),
      );
      const isTender = ({ role, tabled }: Figure): boolean => TENDERS.includes(role) && !tabled;
      const paid = tendered || (own.some(isTender) && new Set(own.map(({ role }) => role)).size > 1);
      const proofs = [reached, tendered, holdsTax(minor)].filter(Boolean).length;
      const isGoods = goods.isPrinted && goods.sum === minor;
      const witnesses = own.filter(({ doubtful }) => !doubtful).length + proofs + Number(isGoods);
      const [addsUp, isWorkedOut] = [paid || proofs > 0, (isGoods && goods.count > 1) || proofs > 0];
      return { minor, figures: own, named: named.has(minor), reached, paid, addsUp, witnesses, isWorkedOut };
    });
}
