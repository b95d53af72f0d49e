import type { Period } from '@/domain/common/periods';
import type { ListFilter, Tile } from '@/domain/overview/types';
import { formatNumber, formatPeriod } from '@/lib/common/format';

/** In the order of the list's chips. */
export const FILTER_LABELS: Record<ListFilter, string> = {
  quoted: 'Quoted',
  unpaid: 'Unpaid',
  overdue: 'Overdue',
  paid: 'Paid',
  draft: 'Draft',
  accepted: 'Accepted',
  declined: 'Declined',
  paidEarlier: 'Paid earlier',
  credited: 'With a credit',
  writtenOff: 'Written off',
  void: 'Void',
};

/** `2 not yet due`: how many a tile holds, and what they are. */
export function tileCount(tile: Tile, count: number, period: Period): string {
  const meanings: Record<Tile, string> = {
    quoted: 'not yet answered',
    unpaid: 'not yet due',
    overdue: 'late',
    paid: `settled in ${formatPeriod(period)}`,
  };
  return `${formatNumber(count)} ${meanings[tile]}`;
}
