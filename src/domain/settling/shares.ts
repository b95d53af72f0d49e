// An event takes its share when it is saved, and no other event's share moves. So nothing changes an earlier period.
import { shareOf, sumOf } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';
import { mergeByRate, type Part } from '@/domain/documents/parts';
import type { RateTotal, Totals } from '@/domain/documents/types';

import { nonVoidCredits } from './events';
import type { InvoiceEvents, Payment, Share } from './types';

type Figure = Exclude<keyof Share, 'netMinor'>;

/** An amount that has come off the balance, and what it took of each of the invoice's figures. */
export type Taken = Record<Figure | 'amountMinor', Minor> & { parts?: readonly Part[] };

const isForPart = ({ parts = [] }: Taken): boolean => parts.length > 0;

/** Net takes the rounding. */
function shareFrom(amount: Minor, partOf: (figure: Figure) => Minor): Share {
  const taxMinor = partOf('taxMinor');
  const cisMinor = partOf('cisMinor');
  const reverseChargeMinor = partOf('reverseChargeMinor');
  return { netMinor: amount - taxMinor + cisMinor, taxMinor, reverseChargeMinor, cisMinor };
}

const addedUp = (taken: readonly Taken[], figure: Figure | 'amountMinor'): Minor =>
  sumOf(taken, (one) => one[figure]);

const upTo = (part: Minor, most: Minor): Minor =>
  Math.min(Math.max(part, Math.min(0, most)), Math.max(0, most));

export function takenBy(events: InvoiceEvents): Taken[] {
  const asIfPaid = (payment: Payment): Taken => ({
    ...payment,
    amountMinor: payment.amountMinor + payment.cisKeptMinor,
    cisMinor: payment.cisMinor - payment.cisKeptMinor,
  });
  return [
    ...events.payments.map(asIfPaid),
    ...nonVoidCredits(events),
    ...(events.writeOff ? [events.writeOff] : []),
  ];
}

/** What brings a figure's running total to its proportion of what credits for one part leave of the invoice. */
function roundedPart(invoice: Totals, taken: readonly Taken[], amount: Minor, figure: Figure): Minor {
  const [apart, shared] = [taken.filter(isForPart), taken.filter((one) => !isForPart(one))];
  const total = invoice.totalMinor - addedUp(apart, 'amountMinor');
  const whole = invoice[figure] - addedUp(apart, figure);
  const settled = addedUp(shared, 'amountMinor') + amount;
  // Most payments clear the whole invoice, and exact division is slow.
  const runningTotal = settled === total || whole === 0 ? whole : shareOf(whole, settled, total);
  return runningTotal - addedUp(shared, figure);
}

/** Rounds the running total and not each amount, so that a settled invoice's shares add up exactly. */
export function nextShare(invoice: Totals, taken: readonly Taken[], amount: Minor): Share {
  return shareFrom(amount, (figure) =>
    upTo(roundedPart(invoice, taken, amount, figure), invoice[figure] - addedUp(taken, figure)),
  );
}

/** Net and VAT are as if it had been paid, and all of it is CIS besides. */
export function cisKeptShare(invoice: Totals, taken: readonly Taken[], amount: Minor): Share {
  const share = nextShare(invoice, taken, amount);
  return { ...share, cisMinor: share.cisMinor + amount };
}

/** With money paid back, that takes up the rounding, and the last credit takes all that is left to credit. */
export function creditShare(invoice: Totals, events: InvoiceEvents, amount: Minor): Share {
  const [taken, credits] = [takenBy(events), nonVoidCredits(events)];
  const uncredited = invoice.totalMinor - addedUp(credits, 'amountMinor');
  const left = (figure: Figure): Minor => invoice[figure] - addedUp(credits, figure);
  // Payments may then be far from their proportion, and a credit note must not print the difference.
  if (events.credits.some(isForPart))
    return shareFrom(amount, (figure) => shareOf(left(figure), amount, uncredited));
  if (addedUp(taken, 'amountMinor') + amount <= invoice.totalMinor) return nextShare(invoice, taken, amount);
  return shareFrom(amount, (figure) =>
    amount === uncredited ? left(figure) : upTo(roundedPart(invoice, taken, amount, figure), left(figure)),
  );
}

const toCoins = (amount: Minor, coin: Minor): Minor => shareOf(amount, 1, coin) * coin;

export function inCoins(share: Share, coin: Minor): Share {
  return shareFrom(share.netMinor + share.taxMinor - share.cisMinor, (figure) =>
    toCoins(share[figure], coin),
  );
}

type Column = 'netMinor' | 'taxMinor';

/** What is left at each rate, highest first, without the rates that have nothing left. */
export function subtractRates(from: readonly RateTotal[], taken: readonly RateTotal[]): RateTotal[] {
  const used = mergeByRate([...from, ...taken].map(({ rate }) => ({ rate, kind: 'other', amountMinor: 0 })));
  return used
    .map(({ rate }) => {
      const sumIn = (rates: readonly RateTotal[], column: Column): Minor =>
        sumOf(rates, (one) => (one.rate === rate ? one[column] : 0));
      const left = (column: Column): Minor => sumIn(from, column) - sumIn(taken, column);
      return { rate, netMinor: left('netMinor'), taxMinor: left('taxMinor') };
    })
    .filter(({ netMinor, taxMinor }) => netMinor !== 0 || taxMinor !== 0);
}

/** Shares a credit over what earlier credits left at each of the invoice's rates. */
export function creditRates(left: readonly RateTotal[], share: Share, coin: Minor = 1): RateTotal[] {
  const credited = { netMinor: share.netMinor, taxMinor: share.taxMinor + share.reverseChargeMinor };
  const leftIn = (figure: Column, count = left.length): Minor =>
    sumOf(left.slice(0, count), (rate) => rate[figure]);

  function runningTotal(figure: Column, count: number): Minor {
    if (count === left.length) return credited[figure];
    // A stage that evens up rates can have a net or a VAT that cancels out. The other then gives the proportion.
    const other = figure === 'netMinor' ? 'taxMinor' : 'netMinor';
    const by = leftIn(figure) === 0 ? other : figure;
    return toCoins(shareOf(credited[by], leftIn(figure, count), leftIn(by)), coin);
  }
  const partOf = (figure: Column, at: number): Minor =>
    runningTotal(figure, at + 1) - runningTotal(figure, at);
  return left.map(({ rate }, at) => ({
    rate,
    netMinor: partOf('netMinor', at),
    taxMinor: partOf('taxMinor', at),
  }));
}

/** Payments with the shares that they take of this invoice, in the order given. */
export function withShares<Paid extends { amountMinor: Minor }>(
  invoice: Totals,
  payments: readonly Paid[],
): (Paid & Share)[] {
  const shared: (Paid & Share)[] = [];
  for (const payment of payments)
    shared.push({ ...payment, ...nextShare(invoice, shared, payment.amountMinor) });
  return shared;
}

/** One invoice's shares in whole `step`s, with the same totals wherever those are whole steps already. */
export function inWholeSteps<Event extends Taken & Share>(events: readonly Event[], step: Minor): Event[] {
  const runningTotal = (count: number, figure: Figure): Minor =>
    toCoins(addedUp(events.slice(0, count), figure), step);
  return events.map((event, at) => ({
    ...event,
    ...shareFrom(event.amountMinor, (figure) => runningTotal(at + 1, figure) - runningTotal(at, figure)),
  }));
}
