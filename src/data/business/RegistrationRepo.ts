import { and, count, not, sql, type SQL } from 'drizzle-orm';

import { within, type Database } from '@/data/common/sql';
import { expenseRows } from '@/data/costing/expenseRows';
import { materialEntries } from '@/data/costing/tables';
import { inForce } from '@/data/documents/inForce';
import { documents } from '@/data/documents/tables';
import { receipts } from '@/data/receipts/tables';
import type { Day, DayRange, Id } from '@/domain/common/types';

const withVatStated = (days: DayRange): SQL =>
  sql`${within(receipts.date, days)} and ${receipts.taxMinor} + ${receipts.reverseChargeMinor} > 0`;

/** The records either side of a day of VAT registration. */
export class RegistrationRepo {
  constructor(private readonly db: Database) {}

  async receiptsNotClaiming(days: DayRange): Promise<Id[]> {
    const rows = await this.db
      .select({ id: receipts.id })
      .from(receipts)
      .where(and(withVatStated(days), not(receipts.taxReclaimable)));
    return rows.map(({ id }) => id);
  }

  async countClaiming(days: DayRange): Promise<number> {
    const [row] = await this.db
      .select({ claims: count() })
      .from(receipts)
      .where(and(withVatStated(days), receipts.taxReclaimable));
    return row?.claims ?? 0;
  }

  async lastClaimIn(days: DayRange): Promise<Day | null> {
    const lasts = expenseRows(
      days,
      (rows) => sql`select max(date) as date from ${rows} where tax_reclaimable`,
    );
    const [[day = null] = []] = await this.db.values<[Day | null]>(sql`select max(date) from ${lasts}`);
    return day;
  }

  /** Costs that state no VAT are included, as they belong in box 7. */
  async claimAll(days: DayRange): Promise<void> {
    for (const costs of [receipts, materialEntries]) {
      await this.db
        .update(costs)
        .set({ taxReclaimable: true })
        .where(and(within(costs.date, days), not(costs.taxReclaimable)));
    }
  }

  async invoicesWithoutVat(days: DayRange): Promise<string[]> {
    const rows = await this.db
      .select({ number: documents.number })
      .from(documents)
      .where(
        and(within(documents.issueDate, days), inForce('documents', 'invoice'), not(documents.vatRegistered)),
      )
      .orderBy(documents.issueDate, documents.createdAt);
    return rows.flatMap(({ number }) => number ?? []);
  }
}
