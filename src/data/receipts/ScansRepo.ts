import { and, desc, eq, ne, sql } from 'drizzle-orm';

import { firstOf, type Database } from '@/data/common/sql';
import type { Id, StoredPath } from '@/domain/common/types';
import type { Repeat } from '@/domain/receipts/repeats';
import type { SavedSupplier, ScanRecord } from '@/domain/receipts/types';

import { receipts, receiptScans } from './tables';
import { rowid } from './WordIndex';

const LATEST_RECEIPTS = 1000;
const isItsFile = and(eq(receipts.id, receiptScans.receiptId), eq(receipts.imageUri, receiptScans.path));

/** What reading a receipt's file left behind. A row lasts as long as the file, so undoing a delete needs no more. */
export class ScansRepo {
  constructor(private readonly db: Database) {}

  find(path: StoredPath): Promise<ScanRecord | null> {
    return firstOf(this.db.select().from(receiptScans).where(eq(receiptScans.path, path)));
  }

  /** Another receipt that was saved with the same file. */
  withSameFile(fingerprint: string, besides: Id): Promise<Repeat | null> {
    const { supplier, date, totalMinor } = receipts;
    return firstOf(
      this.db
        .select({ supplier, date, totalMinor })
        .from(receiptScans)
        .innerJoin(receipts, isItsFile)
        .where(and(eq(receiptScans.fingerprint, fingerprint), ne(receipts.id, besides)))
        .limit(1),
    );
  }

  async add(scan: typeof receiptScans.$inferInsert): Promise<void> {
    await this.db.insert(receiptScans).values(scan);
  }

  async change(path: StoredPath, changes: Partial<ScanRecord>): Promise<void> {
    await this.db.update(receiptScans).set(changes).where(eq(receiptScans.path, path));
  }

  /** The files that were saved before they had been read. */
  unread(): Promise<Pick<ScanRecord, 'receiptId' | 'path'>[]> {
    return this.db
      .select({ receiptId: receiptScans.receiptId, path: receiptScans.path })
      .from(receiptScans)
      .where(sql`${receiptScans.isUnread}`);
  }

  /** The latest receipts' suppliers, and the name last saved for each VAT number and brand, latest first. */
  async savedSuppliers(): Promise<SavedSupplier[]> {
    const named = ne(receipts.supplier, '');
    const latest = await this.db.values<[string]>(sql`
      select supplier from (select supplier, row_no from ${receipts} where ${named} order by row_no desc limit ${LATEST_RECEIPTS})
      group by supplier order by max(row_no) desc`);
    const lastOfEach = sql`select max(rowid) from ${receiptScans} where vat_number is not null group by vat_number, printed_supplier`;
    const numbered = await this.db
      .select({
        name: receipts.supplier,
        vatNumber: receiptScans.vatNumber,
        printedAs: receiptScans.printedSupplier,
      })
      .from(receiptScans)
      .innerJoin(receipts, isItsFile)
      .where(and(sql`${receiptScans}.rowid in (${lastOfEach})`, named))
      .orderBy(desc(rowid));
    return [...latest.map(([name]) => ({ name, vatNumber: null })), ...numbered];
  }
}
