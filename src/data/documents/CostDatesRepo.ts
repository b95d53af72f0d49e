import { desc, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { unionAll } from 'drizzle-orm/sqlite-core';

import { builtOnce, firstOf, type Database } from '@/data/common/sql';
import { labourEntries, materialEntries } from '@/data/costing/tables';
import { receipts } from '@/data/receipts/tables';
import type { Day, Id } from '@/domain/common/types';

/** When the job costs that an invoice bills were spent, for its work date. */
export class CostDatesRepo {
  private readonly newestFirst = builtOnce((ids) => {
    const isWanted = (id: SQLWrapper): SQL => sql`${id} in (select value from json_each(${ids}))`;
    return unionAll(
      this.db.select({ date: labourEntries.date }).from(labourEntries).where(isWanted(labourEntries.id)),
      this.db
        .select({ date: materialEntries.date })
        .from(materialEntries)
        .where(isWanted(materialEntries.id)),
      this.db.select({ date: receipts.date }).from(receipts).where(isWanted(receipts.id)),
    )
      .orderBy(desc(sql`date`))
      .limit(1);
  });

  constructor(private readonly db: Database) {}

  async latest(costIds: readonly Id[]): Promise<Day | null> {
    if (costIds.length === 0) return null;
    return (await firstOf(this.newestFirst(JSON.stringify(costIds))))?.date ?? null;
  }
}
