import { and, not } from 'drizzle-orm';
import { unionAll } from 'drizzle-orm/sqlite-core';

import { builtOnce, isAmong, type Database } from '@/data/common/sql';
import { creditNotes, payments, writeOffs } from '@/data/settling/tables';
import type { Id } from '@/domain/common/types';
import type { BookEntry } from '@/domain/documents/endedMonths';

import { inForce } from './inForce';
import { documents } from './tables';

type EventTable = typeof payments | typeof creditNotes | typeof writeOffs;

function entryColumns(table: EventTable): Pick<EventTable, keyof BookEntry> {
  const { id, documentId, date, amountMinor, netMinor, taxMinor } = table;
  return { id, documentId, date, amountMinor, netMinor, taxMinor };
}

export class BookEntriesRepo {
  private readonly ofInvoices = builtOnce((ids) => {
    const { id, issueDate: date, totalMinor: amountMinor, subtotalMinor: netMinor, taxMinor } = documents;
    return unionAll(
      this.db
        .select({ id, documentId: id, date, amountMinor, netMinor, taxMinor })
        .from(documents)
        .where(and(isAmong(id, ids), inForce('documents', 'invoice'))),
      this.db.select(entryColumns(payments)).from(payments).where(isAmong(payments.documentId, ids)),
      this.db.select(entryColumns(writeOffs)).from(writeOffs).where(isAmong(writeOffs.documentId, ids)),
      this.db
        .select(entryColumns(creditNotes))
        .from(creditNotes)
        .where(and(isAmong(creditNotes.documentId, ids), not(creditNotes.isVoid))),
    );
  });

  constructor(private readonly db: Database) {}

  /** All that these invoices put in the books, in one trip. */
  of(invoiceIds: readonly Id[]): Promise<BookEntry[]> {
    return this.ofInvoices(JSON.stringify(invoiceIds));
  }
}
