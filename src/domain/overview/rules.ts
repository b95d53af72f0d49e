import { dayFromParts, monthOf, yearOf } from '@/domain/common/days';
import type { Day, Minor, Month } from '@/domain/common/types';
import type { DocumentType } from '@/domain/documents/types';

import { TILES, type FilterInUse, type ListFilter, type Tally, type Tile } from './types';

export const FILTERS_FOR: Record<DocumentType, readonly ListFilter[]> = {
  quote: ['quoted', 'draft', 'accepted', 'declined', 'void'],
  invoice: ['unpaid', 'overdue', 'paid', 'draft', 'paidEarlier', 'credited', 'writtenOff', 'void'],
};

export function isTile(filter: ListFilter | null): filter is Tile {
  return TILES.some((tile) => tile === filter);
}

/** The filters that would find a document of that type, or with null of either. */
export function filtersThatFind(inUse: readonly FilterInUse[], type: DocumentType | null): Set<ListFilter> {
  return new Set(inUse.filter((each) => type === null || each.type === type).map(({ filter }) => filter));
}

export function outstanding({ unpaid, overdue }: Record<Tile, Tally>): Minor {
  return unpaid.amountMinor + overdue.amountMinor;
}

/** The months that end with today's, oldest first. */
export function monthsUpTo(today: Day, count: number): Month[] {
  const latest = yearOf(today) * 12 + Number(today.slice(5, 7)) - 1;
  return Array.from({ length: count }, (_unused, at) => {
    const month = latest - count + 1 + at;
    return monthOf(dayFromParts(Math.floor(month / 12), (month % 12) + 1, 1));
  });
}
