import type { Period } from '@/domain/common/periods';
import type { Day, Minor, Month } from '@/domain/common/types';
import type { DocumentFilter, DocumentType } from '@/domain/documents/types';

export const TILES = ['quoted', 'unpaid', 'overdue', 'paid'] as const satisfies DocumentFilter[];
export type Tile = (typeof TILES)[number];

/** `paid` holds this reporting year's invoices, as its tile does, and `paidEarlier` those before it. */
export type ListFilter = DocumentFilter | 'paidEarlier' | 'credited' | 'writtenOff';

/** A filter that finds at least one document of that type. */
export interface FilterInUse {
  type: DocumentType;
  filter: ListFilter;
}

export interface DocumentSearch {
  search: string;
  type: DocumentType | null;
  filter: ListFilter | null;
}

/** What decides whether an invoice is late, and whether it was paid this year. */
export interface AsOf {
  today: Day;
  period: Period;
}

export interface Tally {
  count: number;
  amountMinor: Minor;
}

export interface MonthReceived {
  month: Month;
  amountMinor: Minor;
}
