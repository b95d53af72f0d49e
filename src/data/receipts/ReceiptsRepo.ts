import { and, desc, eq, inArray, isNull, sql, type SQL } from 'drizzle-orm';

import { firstOf, type Database } from '@/data/common/sql';
import { materialEntries } from '@/data/costing/tables';
import type { Day, Id } from '@/domain/common/types';
import type { Purchase } from '@/domain/receipts/repeats';
import type { Category, Receipt, ReceiptDetails } from '@/domain/receipts/types';

import { receipts, receiptScans } from './tables';
import { INDEXED, rowid, WordIndex } from './WordIndex';

const RECEIPTS_PER_STATEMENT = 150;

/** A table's latest row on a job, up to that day. A trip has no time of entry, so it yields to that day's costs. */
function latestWork(table: string, today: Day, counts = sql`true`): SQL {
  const [enteredAt, order] = table === 'trips' ? ["''", 'entry_no'] : ['work.created_at', 'work.created_at'];
  return sql`select * from (
    select job_id, date, ${sql.raw(enteredAt)} as entered_at
    from ${sql.identifier(table)} work cross join jobs on jobs.id = job_id
    where ${counts} and date <= ${today} and status <> 'archived' order by date desc, ${sql.raw(order)} desc limit 1)`;
}

/** Every write goes through here, because the word index has to follow it. */
export class ReceiptsRepo {
  private readonly words: WordIndex;

  constructor(private readonly db: Database) {
    this.words = new WordIndex(db);
  }

  find(id: Id): Promise<Receipt | null> {
    return firstOf(this.db.select().from(receipts).where(eq(receipts.id, id)));
  }

  /** Adds any number of new receipts. */
  async addAll(added: readonly Receipt[]): Promise<void> {
    const rowids = new Map<Id, number>();
    for (let from = 0; from < added.length; from += RECEIPTS_PER_STATEMENT) {
      const some = added.slice(from, from + RECEIPTS_PER_STATEMENT);
      const rows = await this.db.insert(receipts).values(some).returning({ id: receipts.id, rowid });
      for (const row of rows) rowids.set(row.id, row.rowid);
    }
    await this.words.add(added.map((receipt) => ({ ...receipt, rowid: rowids.get(receipt.id) ?? 0 })));
  }

  async change(saved: Receipt, changes: Partial<Omit<Receipt, 'id'>>): Promise<void> {
    const [row] = await this.db
      .update(receipts)
      .set(changes)
      .where(eq(receipts.id, saved.id))
      .returning({ rowid });
    const next = { ...saved, ...changes };
    const sameWords = INDEXED.every((field) => next[field] === saved[field]);
    if (!row || sameWords) return;
    await this.words.remove({ ...saved, ...row });
    await this.words.add([{ ...next, ...row }]);
  }

  async remove(saved: Receipt): Promise<void> {
    const [row] = await this.db.delete(receipts).where(eq(receipts.id, saved.id)).returning({ rowid });
    if (row) await this.words.remove({ ...saved, ...row });
  }

  /** The receipts for that amount which `mayBeSame` could take for this one: that day's, or with a guessed date. */
  alike(
    { date, totalMinor, isRefund }: ReceiptDetails,
    isDateGuessed: boolean,
  ): Promise<(Purchase & { id: Id })[]> {
    const guessed = sql`ifnull(${receiptScans.isDateGuessed}, 0)`.mapWith(Boolean);
    return this.db
      .select({ id: receipts.id, supplier: receipts.supplier, date: receipts.date, isDateGuessed: guessed })
      .from(receipts)
      .leftJoin(receiptScans, eq(receiptScans.path, receipts.imageUri))
      .where(
        and(
          eq(receipts.totalMinor, totalMinor),
          eq(receipts.isRefund, isRefund),
          isDateGuessed ? undefined : sql`(${receipts.date} = ${date} or ${guessed})`,
        ),
      )
      .orderBy(desc(receipts.date));
  }

  async lastCategoryFor(supplier: string): Promise<Category | null> {
    const last = await firstOf(
      this.db
        .select({ category: receipts.category })
        .from(receipts)
        .where(sql`${receipts.supplier} = ${supplier} collate nocase`)
        .orderBy(desc(receipts.createdAt))
        .limit(1),
    );
    return last?.category ?? null;
  }

  /** The job with the latest cost or trip up to that day, or else the only active one. Never an archived one. */
  async likelyJob(today: Day): Promise<Id | null> {
    const latestOfEach = [
      ...['receipts', 'labour_entries', 'trips'].map((table) => latestWork(table, today)),
      // A linked material is only part of its receipt.
      latestWork('material_entries', today, sql`receipt_id is null`),
    ];
    const [row] = await this.db.values<[Id | null]>(sql`select coalesce(
      (select job_id from (${sql.join(latestOfEach, sql` union all `)}) order by date desc, entered_at desc limit 1),
      (select min(id) from jobs where status = 'active' having count(*) = 1))`);
    return row?.[0] ?? null;
  }

  async materialsOn(id: Id): Promise<Id[]> {
    const { id: materialId, receiptId } = materialEntries;
    const rows = await this.db.select({ materialId }).from(materialEntries).where(eq(receiptId, id));
    return rows.map((row) => row.materialId);
  }

  /** Leaves alone any that have been linked to another receipt since. */
  async linkMaterials(id: Id, materialIds: Id[]): Promise<void> {
    await this.db
      .update(materialEntries)
      .set({ receiptId: id })
      .where(and(inArray(materialEntries.id, materialIds), isNull(materialEntries.receiptId)));
  }
}
