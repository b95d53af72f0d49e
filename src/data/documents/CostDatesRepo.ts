import { desc, sql } from 'drizzle-orm';
import { unionAll } from 'drizzle-orm/sqlite-core';

import { builtOnce, firstOf, isAmong, type Database } from '@/data/common/sql';
import { labourEntries, materialEntries } from '@/data/costing/tables';
import { receipts } from '@/data/receipts/tables';
import type { Day, Id } from '@/domain/common/types';

/** When the job costs that an invoice bills were spent, for its work date. */
export class CostDatesRepo {
  private readonly newestFirst = builtOnce((ids) =>
    unionAll(
      this.db.select({ date: labourEntries.date }).from(labourEntries).where(isAmong(labourEntries.id, ids)),
      this.db
        .select({ date: materialEntries.date })
        .from(materialEntries)
        .where(isAmong(materialEntries.id, ids)),
      this.db.select({ date: receipts.date }).from(receipts).where(isAmong(receipts.id, ids)),
    )
      .orderBy(desc(sql`date`))
      .limit(1),
  );

  constructor(private readonly db: Database) {}

  async latest(costIds: readonly Id[]): Promise<Day | null> {
    if (costIds.length === 0) return null;
    return (await firstOf(this.newestFirst(JSON.stringify(costIds))))?.date ?? null;
  }
}
