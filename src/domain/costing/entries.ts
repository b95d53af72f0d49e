import Big from 'big.js';

import { MAX_MINOR } from '@/domain/common/limits';
import { times, TOO_LARGE } from '@/domain/common/money';
import { refuseIf } from '@/domain/common/refusal';
import type { Day, Decimal, Minor, MoneyFormatter } from '@/domain/common/types';

import { roomOn, type SharedReceipt } from './shares';
import type { LabourEntry, MaterialEntry } from './types';

export function fitsLimit(priceMinor: Minor, quantity: Decimal): boolean {
  return new Big(priceMinor).times(quantity).lte(MAX_MINOR);
}

/** `field` is the input that a cost past the limit is refused beside. */
export function checkedCost(priceMinor: Minor, quantity: Decimal, field: string): Minor {
  refuseIf(fitsLimit(priceMinor, quantity) ? null : TOO_LARGE, field);
  return times(priceMinor, quantity);
}

/** The most that each can cost for all of them to fit in `roomMinor`. */
export function unitCostWithin(roomMinor: Minor, quantity: Decimal): Minor {
  return Math.min(MAX_MINOR, new Big(roomMinor).div(quantity).round(0, Big.roundDown).toNumber());
}

/** Of the rows from today and the last day worked before it, the earlier ones that today does not have yet. */
export function labourToRepeat(recent: readonly LabourEntry[], today: Day): LabourEntry[] {
  const whoAndWhat = ({ description, rateMinor, paidTo }: LabourEntry): string =>
    `${paidTo} ${rateMinor} ${description}`;
  const todays = recent.filter(({ date }) => date === today);
  const done = new Set(todays.flatMap((entry) => [entry.repeatOf, whoAndWhat(entry)]));
  return recent.filter((entry) => entry.date < today && !done.has(entry.id) && !done.has(whoAndWhat(entry)));
}

/** A format 1 material may be above its receipt already. It can still be saved, so long as that gets no worse. */
export function whyNotOnReceipt(
  { id, costMinor }: MaterialEntry,
  receipt: Pick<SharedReceipt, 'totalMinor' | 'materials'> & { isRefund: boolean },
  money: MoneyFormatter,
): string | null {
  if (receipt.isRefund) return 'That is a refund. Choose the receipt that this was bought on.';
  const roomMinor = roomOn(receipt, id);
  const savedMinor = receipt.materials.find((material) => material.id === id)?.costMinor ?? 0;
  if (costMinor <= Math.max(roomMinor, savedMinor)) return null;
  return `That comes to ${money(costMinor)}, and its receipt has only ${money(roomMinor)} left.`;
}
