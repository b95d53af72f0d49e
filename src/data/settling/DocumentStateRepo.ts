import { and, eq, gte, inArray, lt, sql } from 'drizzle-orm';

import type { Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import type { Day, Id } from '@/domain/common/types';
import type { DocumentState } from '@/domain/documents/status';

import { PAYABLE_BY } from './balance';

/** The part of an issued document that can still change. */
export class DocumentStateRepo {
  constructor(private readonly db: Database) {}

  async set(id: Id, state: DocumentState): Promise<void> {
    await this.db.update(documents).set(state).where(eq(documents.id, id));
  }

  /** Also takes the mark off again, for a phone whose date had been set too far ahead. */
  async markOverdue(today: Day): Promise<void> {
    const isInvoice = eq(documents.type, 'invoice');
    await this.db
      .update(documents)
      .set({ status: 'overdue' })
      .where(and(isInvoice, inArray(documents.status, ['sent', 'partPaid']), lt(PAYABLE_BY, today)));
    await this.db
      .update(documents)
      .set({ status: sql`iif(${documents.paidMinor} + ${documents.cisKeptMinor} > 0, 'partPaid', 'sent')` })
      .where(and(isInvoice, eq(documents.status, 'overdue'), gte(PAYABLE_BY, today)));
  }
}
