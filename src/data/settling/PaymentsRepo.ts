import { eq, or, type SQL } from 'drizzle-orm';

import { builtOnce, firstOf, upsert, type Database } from '@/data/common/sql';
import type { Id } from '@/domain/common/types';
import type { Payment } from '@/domain/settling/types';

import { payments } from './tables';

/** A single payment that is shared out later gives the transfer its own id. */
export function isShareOf(transferId: Id): SQL | undefined {
  return or(eq(payments.transferId, transferId), eq(payments.id, transferId));
}

export class PaymentsRepo {
  private readonly ofDocument = builtOnce((documentId) =>
    this.db
      .select()
      .from(payments)
      .where(eq(payments.documentId, documentId))
      .orderBy(payments.date, payments.createdAt, payments.id),
  );

  constructor(private readonly db: Database) {}

  find(id: Id): Promise<Payment | null> {
    return firstOf(this.db.select().from(payments).where(eq(payments.id, id)));
  }

  /** Oldest first. */
  of(documentId: Id): Promise<Payment[]> {
    return this.ofDocument(documentId);
  }

  inTransfer(transferId: Id): Promise<Payment[]> {
    return this.db.select().from(payments).where(isShareOf(transferId));
  }

  save(payment: Payment): Promise<void> {
    return upsert(this.db, payments, payment);
  }

  async remove(id: Id): Promise<void> {
    await this.db.delete(payments).where(eq(payments.id, id));
  }
}
