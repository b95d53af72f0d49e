import type { Instant, Minor, MoneyFormatter } from '@/domain/common/types';
import type { Receipt } from '@/domain/receipts/types';

import { receiptSubject } from './billable';
import type { MaterialEntry, Split } from './types';

// The note is about the receipt's own job, and a split may go on another client's invoice.
const splitSubject = (receipt: Receipt): string => receiptSubject({ ...receipt, note: '' });

/** A split is stored as a material on the other job, linked to the receipt. */
export function materialFromSplit(
  { id, jobId, amountMinor }: Split,
  receipt: Receipt,
  createdAt: Instant,
): MaterialEntry {
  return {
    id,
    jobId,
    date: receipt.date,
    description: splitSubject(receipt),
    qty: '1',
    unitCostMinor: amountMinor,
    costMinor: amountMinor,
    receiptId: receipt.id,
    taxReclaimable: receipt.taxReclaimable,
    createdAt,
  };
}

/** The words and the date that a material took from its receipt follow it, until the builder edits them. */
export function followingReceipt(material: MaterialEntry, before: Receipt, after: Receipt): MaterialEntry {
  const { date, description } = material;
  return {
    ...material,
    date: date === before.date ? after.date : date,
    description: description === splitSubject(before) ? splitSubject(after) : description,
  };
}

interface Taken {
  linkedMinor: Minor;
  splitMinor: Minor;
  savedTotalMinor: Minor;
}

/** A format 1 receipt may be below its materials already. It can still be saved, so long as that gets no worse. */
export function whyNotReceiptTotal(
  totalMinor: Minor,
  { linkedMinor, splitMinor, savedTotalMinor }: Taken,
  money: MoneyFormatter,
): string | null {
  if (linkedMinor + splitMinor <= totalMinor) return null;
  if (splitMinor > 0)
    return `This receipt has only ${money(Math.max(0, totalMinor - linkedMinor))} to split.`;
  return totalMinor >= savedTotalMinor
    ? null
    : `${money(linkedMinor)} of this receipt is split off or linked to materials. Lower those first.`;
}
