import type { Minor } from '@/domain/common/types';

import { candidatesOf, type Candidate } from './candidates';
import { sumOfFigures, withRole, type Figure, type Print } from './figure';
import { isBareTotal } from './labels';
import { nearlySame } from './misread';
import { LABOUR } from './phrases';
import { goodsOf } from './sums';
import { taxFits } from './taxRates';

const BARE_DEDUCTION = /^(?=.*[-LMD])(?:LESS|MINUS|DEDUCT\w*)?\W*[23]0 ?%(?: DEDUCT\w*)?[^A-Z]*$/;
const LEAST_CONFIDENCE = 0.6;
// The least that a pound sign, read as a digit, can add to a sum of ten pounds or more.
const FALSE_HUNDRED = 10_000;

const digitsOf = (minor: Minor): string => String(minor).padStart(3, '0');
/** A pound sign is often read as a digit. */
const withoutFirstDigit = (read: Minor): Minor => (read < 1000 ? read : Number(String(read).slice(1)));
const hasFalseDigit = (read: Minor, real: Minor): boolean => read > real && withoutFirstDigit(read) === real;

/** A digit apart, and not by an amount that is printed, as a coupon's might be. */
function looksLike(a: Candidate, b: Candidate, figures: readonly Figure[]): boolean {
  const gap = Math.abs(a.minor - b.minor);
  const isExplained = ({ minor, row }: Figure): boolean =>
    minor === gap && [a, b].some((it) => it.figures.some((own) => own.row === row - 1));
  return gap > 0 && nearlySame(digitsOf(a.minor), digitsOf(b.minor)) && !figures.some(isExplained);
}

/** Of two values a digit apart, the one that less bears out is a misreading of what was paid. */
export function isMisreading(it: Candidate, of: Candidate, figures: readonly Figure[]): boolean {
  if (!looksLike(it, of, figures) || (it.named && it.paid)) return false;
  const stated = withRole(of.figures, 'due', 'total', 'card', 'amount');
  if (!of.paid && stated.every(({ tabled }) => tabled)) return false;
  if (hasFalseDigit(it.minor, of.minor)) return it.witnesses <= of.witnesses;
  // Round sums are often a digit apart with nothing misread, as a total and a part payment are.
  return it.witnesses < of.witnesses && (it.minor % 100 !== 0 || of.minor % 100 !== 0);
}

/** Whether the receipt goes on past this sum, so that its real total is cut off or unread. */
function isUnfinished(
  { minor, named, witnesses, figures: own }: Candidate,
  { figures, currency }: Print,
): boolean {
  const clear = figures.filter(({ doubtful, minor: other }) => !doubtful && other > 0);
  const taxes = withRole(clear, 'tax').filter(({ meanings }) => !meanings.has('reverse'));
  const last = own[own.length - 1];
  const isBelow = ({ row }: Figure): boolean => row > (last?.row ?? Infinity);
  const next = clear.find(isBelow);
  const isLowered = clear.some(({ role, negative }) => negative || role === 'saving' || role === 'prepaid');
  return (
    taxes.some(
      (tax) =>
        (tax.minor === minor && clear.some((it) => it.minor > 4 * minor)) ||
        (isBelow(tax) && taxFits(tax, minor, currency)),
    ) ||
    (next?.role === 'extra' && !next.meanings.has('included')) ||
    (!named && last?.role === 'subtotal' && (next?.role === 'tax' || next?.role === 'item')) ||
    (!isLowered && withRole(clear, 'net', 'subtotal').some((it) => it.minor > 2 * minor && witnesses < 2))
  );
}

/** Whether a figure that is printed once, and that no sum checks, shows signs of being misread. */
function looksMisread({ minor, figures: [only] }: Candidate, figures: readonly Figure[]): boolean {
  const goods = goodsOf(figures);
  const hasLostItsSymbol =
    !only?.hasSymbol && figures.filter(({ hasSymbol }) => hasSymbol).length * 2 > figures.length;
  return (
    (goods.count > 0 && hasFalseDigit(minor, goods.sum)) ||
    (minor > 2 * goods.sum && (hasLostItsSymbol || (minor >= FALSE_HUNDRED && goods.count > 1)))
  );
}

/** Whether something on the receipt speaks against its likeliest total, and too little speaks for it. */
export function isDoubted(total: Candidate, others: readonly Candidate[], print: Print): boolean {
  const { minor, named, paid, addsUp, witnesses, figures: own } = total;
  const larger = others.flatMap((it) => it.figures).filter((it) => it.minor > minor && !it.doubtful);
  const isLastWord = (it: Figure): boolean =>
    it.role === 'due' || (it.role === 'total' && it.clarity === 1 && own.every(({ row }) => row < it.row));
  const isAsLikely = (it: Candidate): boolean =>
    it.witnesses >= witnesses && (it.addsUp || !named || withRole(it.figures, 'card', 'amount').length > 0);
  const hasRival = others.some((it) => looksLike(it, total, print.figures) && isAsLikely(it));
  if (!paid && (larger.some(isLastWord) || hasRival)) return true;
  const isBorneOut = total.isWorkedOut || (witnesses > 1 && own.some(({ hasSymbol }) => hasSymbol));
  if (!isBorneOut && own.every(({ confidence }) => (confidence ?? 1) < LEAST_CONFIDENCE)) return true;
  if (addsUp) return false;
  if (withRole(larger, 'card').length > 0 || isUnfinished(total, print)) return true;
  return witnesses < 2 && looksMisread(total, print.figures);
}

/** The total less its first digit, where that may be a currency sign: it is read in two ways, or the sums hold only without it. */
export function withoutSign(total: Candidate, { figures, currency }: Print): Minor[] {
  const real = withoutFirstDigit(total.minor);
  if (total.isWorkedOut || real === total.minor || total.figures.some((it) => it.hasSymbol)) return [];
  const others = withRole(figures, 'due', 'total', 'card', 'amount').filter((it) => it.minor !== total.minor);
  if (real % 100 !== 0 && others.some(({ minor }) => [minor, withoutFirstDigit(minor)].includes(real)))
    return [real];
  const startsAlike = ({ minor }: Figure): boolean => String(minor)[0] === String(total.minor)[0];
  const mended = figures.map((it) => (startsAlike(it) ? { ...it, minor: withoutFirstDigit(it.minor) } : it));
  return candidatesOf(mended, currency).some((it) => it.minor === real && it.isWorkedOut) ? [real] : [];
}

/** What savings below the total bring it down to, where the last total has been lost. */
export function afterSavings(total: Candidate, { rows, figures }: Print): Minor[] {
  const last = total.figures[total.figures.length - 1];
  if (!last || last.negative || total.paid) return [];
  const below = withRole(figures, 'saving', 'item').filter(({ row, minor }) => row > last.row && minor > 0);
  const goesOn = rows.slice(below[0]?.row ?? Infinity).some(({ plain }) => isBareTotal(plain));
  const taken = below.filter(({ negative }) => negative);
  if (!goesOn && (total.reached || taken.length === 0)) return [];
  const savings = taken.length > 0 ? taken : withRole(below, 'saving');
  // One of them may be the sum of the rest.
  const summary = savings.find(({ minor, clarity }) => clarity === 1 && 2 * minor === sumOfFigures(savings));
  const saved = sumOfFigures(summary ? [summary] : savings);
  const takenAlready = sumOfFigures(figures.filter(({ negative, row }) => negative && row < last.row));
  return saved > 0 && saved !== takenAlready && saved < total.minor ? [total.minor - saved] : [];
}

/** On a bill for labour, a bare "Less 20%" may be a discount, or CIS, which is part of the cost. */
export function beforeCis({ minor }: Candidate, { rows, figures }: Print): Minor[] {
  const less = figures.find(
    (it, at) => figures[at + 1]?.minor === minor && BARE_DEDUCTION.test(rows[it.row]?.plain ?? ''),
  );
  return less && rows.some(({ plain }) => LABOUR.test(plain)) ? [minor + less.minor] : [];
}
