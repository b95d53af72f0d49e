import type { Currency, Minor } from '@/domain/common/types';

import { narrowed } from './narrowed';
import { distinct, sumOfFigures, withRole, type Figure, type Print } from './figure';
import { couldBeTaxOn, looksLikeRate, taxFits, type Tax } from './taxRates';

const REVERSE_CHARGE = /REVERSE ?CHARGE/;
const MOST_TAXES = 60;

/** The figures labelled as tax. Among the goods, a bare "inc VAT" is one item's price. */
function statedTaxes(figures: readonly Figure[]): Figure[] {
  const sumsStart = withRole(figures, 'due', 'total', 'subtotal')[0]?.row ?? Infinity;
  const taxes = withRole(figures, 'tax', 'inclusive').filter(
    ({ role, rate, row }) => role === 'tax' || rate !== null || row >= sumsStart,
  );
  // A zero-rated line says nothing of the rest of the sale.
  const isTaxed = taxes.some(({ minor, doubtful, role }) => minor > 0 && !doubtful && role === 'tax');
  return (isTaxed ? taxes.filter(({ minor }) => minor > 0) : taxes).slice(-MOST_TAXES);
}

/** Several rates, or several taxes, each have a line. A line that is the sum of the others says it all. */
function allTogether(taxes: readonly Figure[], currency: Currency): Minor | null {
  const isClear = ({ minor, clarity }: Figure): boolean => clarity >= 0.5 && !looksLikeRate(minor, currency);
  const parts = distinct(taxes.filter((it) => !it.doubtful && isClear(it)));
  if (parts.length < 2) return parts[0]?.minor ?? null;
  const all = sumOfFigures(parts);
  if (parts.some(({ minor }) => minor * 2 === all)) return all / 2;
  const isOneList = parts.every(({ row, meanings }, index) => {
    const gap = Math.abs(row - (parts[index - 1]?.row ?? row - 1));
    return (gap === 1 || gap === 2) && !meanings.has('total');
  });
  return isOneList ? all : null;
}

/** The readings of the tax that account for the whole total: with a printed net, at a known rate, or both. */
function agreeingWith(total: Minor, readings: readonly Tax[], { figures, currency }: Print): Minor[] {
  const nets = new Set(figures.filter(({ role }) => role !== 'item').map(({ minor }) => minor));
  nets.add(sumOfFigures(withRole(figures, 'net').filter(({ tabled }) => tabled)));
  const leavesNet = ({ minor }: Tax): boolean => nets.has(total - minor);
  const fitsRate = (tax: Tax): boolean => taxFits(tax, total - tax.minor, currency);
  const agreeing = readings.filter((it) => it.minor > 0 && (leavesNet(it) || fitsRate(it)));
  return [...new Set(narrowed(agreeing, leavesNet, fitsRate).map(({ minor }) => minor))];
}

/** The tax as the receipt states it, whole or in parts. It is claimed back, so it is never worked out from a rate. */
export function taxOf(print: Print, total: Minor | null): Minor | null {
  const { rows, figures, currency } = print;
  const ceiling = total ?? Math.max(0, ...figures.map(({ minor }) => minor));
  const nets = withRole(figures, 'net', 'subtotal').map(({ minor }) => minor);
  // Under the reverse charge, VAT is shown and not paid. It counts only where the sums show that it was added.
  const mustBeAdded = rows.some(({ plain }) => REVERSE_CHARGE.test(plain));
  const isPossible = (tax: Minor): boolean =>
    couldBeTaxOn(tax, ceiling - tax, currency) && (!mustBeAdded || nets.includes(ceiling - tax));
  const taxes = statedTaxes(figures).filter(({ minor }) => couldBeTaxOn(minor, ceiling - minor, currency));
  const together = allTogether(taxes, currency);
  const stated = together !== null && isPossible(together) ? together : null;
  if (total === null) return stated;

  const tabled = taxes.filter((it) => it.tabled && !it.meanings.has('total'));
  const sums = [stated ?? 0, sumOfFigures(tabled), sumOfFigures(taxes)].map((minor) => ({
    minor,
    rate: null,
  }));
  const readings = [...taxes, ...sums].filter(({ minor }) => isPossible(minor));
  const [tax, rival] = narrowed(agreeingWith(total, readings, print), (it) => it === stated);
  if (tax !== undefined) return rival === undefined ? tax : null;
  // Where the net and the total are a whole rate apart, any other figure for the tax was misread.
  return nets.some((net) => taxFits({ minor: total - net, rate: null }, net, currency)) ? null : stated;
}
