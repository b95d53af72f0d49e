import { and, not, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { unionAll } from 'drizzle-orm/sqlite-core';

import { builtOnce, type Database } from '@/data/common/sql';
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
    const isWanted = (id: SQLWrapper): SQL => sql`${id} in (select value from json_each(${ids}))`;
    const { id, issueDate: date, totalMinor: amountMinor, subtotalMinor: netMinor, taxMinor } = documents;
    return unionAll(
      this.db
        .select({ id, documentId: id, date, amountMinor, netMinor, taxMinor })
        .from(documents)
        .where(and(isWanted(id), inForce('documents', 'invoice'))),
      this.db.select(entryColumns(payments)).from(payments).where(isWanted(payments.documentId)),
      this.db.select(entryColumns(writeOffs)).from(writeOffs).where(isWanted(writeOffs.documentId)),
      this.db
        .select(entryColumns(creditNotes))
        .from(creditNotes)
        .where(and(isWanted(creditNotes.documentId), not(creditNotes.isVoid))),
    );
  });

  constructor(private readonly db: Database) {}

  /** All that these invoices put in the books, in one trip. */
  of(invoiceIds: readonly Id[]): Promise<BookEntry[]> {
    return this.ofInvoices(JSON.stringify(invoiceIds));
  }
}
