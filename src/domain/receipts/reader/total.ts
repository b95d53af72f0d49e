import type { Minor } from '@/domain/common/types';

import { candidatesOf, NEVER_THE_TOTAL, type Candidate } from './candidates';
import { afterSavings, beforeCis, isDoubted, isMisreading, withoutSign } from './doubts';
import { narrowed } from './narrowed';
import { isTotal, withRole, type Figure, type Print } from './figure';
import type { Role } from './labels';

const MOST_OFFERED = 3;

type Test = (candidate: Candidate) => boolean;

const printedAs =
  (...roles: Role[]): Test =>
  ({ figures }) =>
    figures.some(({ role, doubtful }) => roles.includes(role) && !doubtful);
const isNamed: Test = ({ named }) => named;
const isPaid: Test = ({ paid }) => paid;
const addsUp: Test = (it) => it.addsUp;
const isStated: Test = (it) =>
  it.named ||
  it.paid ||
  it.figures.some(
    ({ role, doubtful, tabled }) => !doubtful && (role === 'card' || (role === 'amount' && !tabled)),
  );

/** With no word to say that it is the total, a figure needs the more to bear it out. */
function isPossible(it: Candidate): boolean {
  if (isStated(it) || it.reached) return true;
  if (it.figures.some(isTotal)) return it.witnesses > 0;
  if (printedAs('subtotal', 'cash', 'gross', 'inclusive')(it)) return it.witnesses > 1;
  return it.witnesses > Math.max(it.figures.length, 2);
}

/** A total in a table's row, or at one rate, may cover only some of the sale. */
function mayBePart({ paid, figures }: Candidate): boolean {
  const totals = figures.filter(isTotal);
  return (
    !paid &&
    totals.length > 0 &&
    totals.every(({ rate, tabled, role }) => rate !== null || (tabled && role === 'total'))
  );
}

/** Leaves out misreadings, whose label passes to the right value, and parts of something larger. */
function contenders(possible: readonly Candidate[], figures: readonly Figure[]): Candidate[] {
  const wellRead = possible
    .filter((it) => !possible.some((other) => isMisreading(it, other, figures)))
    .map((it) => ({
      ...it,
      named: it.named || possible.some((other) => other.named && isMisreading(other, it, figures)),
    }));
  const wholes = wellRead.filter((it) => isStated(it) && !mayBePart(it));
  return wellRead.filter((it) => !mayBePart(it) || wholes.every(({ minor }) => minor < it.minor));
}

/** A ticket often prints one price and no word for it. */
function onlyPrice({ rows, figures }: Print): Minor | null {
  // Where a total is printed and unread, other prices may be too.
  if (rows.some(({ plain }) => /^TOTAL\b/.test(plain))) return null;
  const prices = figures.filter(({ minor, doubtful }) => minor > 0 && !doubtful);
  const [price] = withRole(prices, 'item', 'subtotal', 'gross', 'inclusive', 'cash');
  return price && prices.every(({ minor }) => minor === price.minor) ? price.minor : null;
}

/** The one reading in which the receipt adds up comes first. */
function likeliestOf(all: Candidate[]): Candidate[] {
  const isProved: Test = (it) =>
    it.named ? it.addsUp : it.paid && it.witnesses > Math.max(it.figures.length, 2);
  const likeliest = narrowed(all, isProved, isNamed, isStated, addsUp);
  if (likeliest.some(addsUp)) return narrowed(likeliest, isPaid);
  // Only where no sum holds do the words alone decide.
  const isClear: Test = ({ figures }) => figures.some(({ clarity }) => clarity === 1);
  return narrowed(likeliest, printedAs('due'), (it) => it.witnesses > 1, printedAs('card'), isClear);
}

/** A value that is worked out, and never printed, is shown by the total that it came from. */
function sourceOf(minor: Minor, figures: readonly Figure[]): Figure[] {
  const isIt = (it: Figure): boolean => it.minor === minor;
  const source = narrowed([...figures], isIt, isTotal, (it) => it.role !== 'item').at(-1);
  return source ? [{ ...source, minor }] : [];
}

interface Total {
  /** Null where two readings add up, or the likeliest is in doubt. */
  minor: Minor | null;
  /** The likeliest first. Each has the figure that it comes from. */
  likely: Figure[];
  /** Whether every figure is suspect, because the currency's sign was read as a digit. */
  isGarbled: boolean;
}

/** What was paid, tax included. */
export function totalOf(print: Print): Total {
  const { figures, currency } = print;
  const all = contenders(candidatesOf(figures, currency).filter(isPossible), figures);
  const [best, ...rivals] = likeliestOf(all);
  const others = all.filter((it) => it !== best);
  const unsigned = best ? withoutSign(best, print) : [];
  const meant = best ? [...unsigned, ...afterSavings(best, print), ...beforeCis(best, print)] : [];
  const isSure = best && rivals.length + meant.length === 0 && !isDoubted(best, others, print);
  const minor = isSure ? best.minor : best ? null : onlyPrice(print);

  const prices = figures.filter((it) => !it.doubtful && !it.negative && !NEVER_THE_TOTAL.includes(it.role));
  const offered =
    minor === null
      ? [...rivals, ...others, ...prices.sort((a, b) => b.minor - a.minor)]
      : others.filter((it) => isStated(it) && !(best?.paid && best.isWorkedOut));
  const values = new Set([...meant, minor ?? best?.minor ?? 0, ...offered.map((it) => it.minor)]);
  const likely = [...values].filter(Boolean).slice(0, MOST_OFFERED);
  return { minor, likely: likely.flatMap((it) => sourceOf(it, figures)), isGarbled: unsigned.length > 0 };
}
