import { sameSupplier } from './sameSupplier';
import type { Receipt } from './types';

export interface Purchase extends Pick<Receipt, 'supplier' | 'date'> {
  /** No date was read and the day of entry stands in for it, so the true one may be any day up to that. */
  isDateGuessed: boolean;
}

/** Whether two receipts for the same amount may be one purchase. A name can be misread, or worded in two ways. */
export function mayBeSame(a: Purchase, b: Purchase): boolean {
  return (
    a.date === b.date || (sameSupplier(a.supplier, b.supplier) && (a.date > b.date ? a : b).isDateGuessed)
  );
}

/** A saved receipt that another may repeat. */
export type Repeat = Pick<Receipt, 'supplier' | 'date' | 'totalMinor'> & { isSameFile?: boolean };
