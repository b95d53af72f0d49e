// Which months that have ended a save would move, found by comparing the books before and after it.
import { monthOf } from '@/domain/common/days';
import type { Day, Id, Minor, Month } from '@/domain/common/types';
import type { Payment } from '@/domain/settling/types';

import type { Document } from './types';

/** An invoice in force, a payment, a credit note or a write-off, as it counts on its day. */
export interface BookEntry {
  id: Id;
  documentId: Id;
  date: Day;
  amountMinor: Minor;
  netMinor: Minor;
  taxMinor: Minor;
}

export interface MovedMonths {
  /** Oldest first. */
  months: Month[];
  /** False where they only gain entries. */
  isRewrite: boolean;
}

const keyOf = ({ id, documentId, date, amountMinor, netMinor, taxMinor }: BookEntry): string =>
  [id, documentId, date, amountMinor, netMinor, taxMinor].join();

function daysOnlyIn(entries: readonly BookEntry[], others: readonly BookEntry[]): Day[] {
  const shared = new Set(others.map(keyOf));
  return entries.filter((entry) => !shared.has(keyOf(entry))).map(({ date }) => date);
}

function endedMonthsOf(days: readonly Day[], today: Day): Month[] {
  return [...new Set(days.map(monthOf))].filter((month) => month < monthOf(today)).sort();
}

/** Given the days that lose an entry, and those that gain one. */
export function monthsMovedOn(lost: readonly Day[], gained: readonly Day[], today: Day): MovedMonths | null {
  const months = endedMonthsOf([...lost, ...gained], today);
  return months.length === 0 ? null : { months, isRewrite: endedMonthsOf(lost, today).length > 0 };
}

export function monthsMoved(
  before: readonly BookEntry[],
  after: readonly BookEntry[],
  today: Day,
): MovedMonths | null {
  return monthsMovedOn(daysOnlyIn(before, after), daysOnlyIn(after, before), today);
}

/** What an invoice and its payments put in the books. `BookEntriesRepo` reads the same from stored records. */
export function bookEntriesOf(invoice: Document, payments: readonly Payment[]): BookEntry[] {
  const { id, issueDate: date, totalMinor: amountMinor, subtotalMinor: netMinor, taxMinor } = invoice;
  return [{ id, date, amountMinor, netMinor, taxMinor }, ...payments].map((entry) => ({
    ...entry,
    documentId: id,
  }));
}
