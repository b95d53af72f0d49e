import { and, desc, eq, gte, inArray, isNull, ne, not, sql, type SQL } from 'drizzle-orm';

import { builtOnce, eachOf, insertAll, upsert, type Database } from '@/data/common/sql';
import type { Id } from '@/domain/common/types';
import type { LineEntry, LineItem } from '@/domain/documents/types';

import { documents, lineItems } from './tables';

const { description, qty, unit, unitPriceMinor, unitCostMinor, markUp, kind, taxable } = lineItems;
const entryOrder = sql`${lineItems}.rowid`;

const isOrdinary = and(
  isNull(documents.sourceQuoteId),
  not(documents.pricesIncludeTax),
  ne(lineItems.role, 'heading'),
  gte(unitPriceMinor, 0),
);

// Any word is looked for in this many of the latest lines. Older ones are found by how they start.
const RECENT_LINES = 1_000;
const MOST_WORDS = 8;
const LAST_CHARACTER = '\u{10ffff}';

interface Search {
  where: SQL | undefined;
  group: SQL;
  order: SQL;
  limit: number;
}

export class LinesRepo {
  private readonly inDocuments = builtOnce((documentIds) =>
    this.db
      .select()
      .from(lineItems)
      .where(sql`${lineItems.documentId} in (select value from json_each(${documentIds}))`)
      .orderBy(lineItems.documentId, lineItems.sort),
  );

  constructor(private readonly db: Database) {}

  of(documentIds: Id[]): Promise<LineItem[]> {
    return this.inDocuments(JSON.stringify(documentIds));
  }

  addAll(lines: readonly LineItem[]): Promise<void> {
    return insertAll(this.db, lineItems, lines);
  }

  save(line: LineItem): Promise<void> {
    return upsert(this.db, lineItems, line);
  }

  async remove(id: Id): Promise<void> {
    await this.db.delete(lineItems).where(eq(lineItems.id, id));
  }

  async replace(documentId: Id, lines: readonly LineItem[]): Promise<void> {
    await this.db.delete(lineItems).where(eq(lineItems.documentId, documentId));
    await this.addAll(lines);
  }

  async reorder(lines: readonly LineItem[]): Promise<void> {
    await this.db
      .update(lineItems)
      .set({ sort: sql`given.key` })
      .from(sql`${eachOf(lines.map(({ id }) => id))} as given`)
      .where(eq(lineItems.id, sql`given.value`));
  }

  /** One statement, however many lines there are. */
  async savePrices(lines: readonly LineItem[]): Promise<void> {
    const rows = lines.map((line) => [
      line.id,
      line.unitPriceMinor,
      line.unitCostMinor,
      line.amountMinor,
      line.pulled,
    ]);
    await this.db
      .update(lineItems)
      .set({
        unitPriceMinor: sql`given.value ->> 1`,
        unitCostMinor: sql`given.value ->> 2`,
        amountMinor: sql`given.value ->> 3`,
        pulled: sql`given.value ->> 4`,
      })
      .from(sql`${eachOf(rows)} as given`)
      .where(eq(lineItems.id, sql`given.value ->> 0`));
  }

  /** The one thing about an issued quote's lines that can change. */
  async takeOptions(quoteId: Id, takenIds: readonly Id[]): Promise<void> {
    await this.db
      .update(lineItems)
      .set({ role: sql`iif(${inArray(lineItems.id, [...takenIds])}, 'takenOption', 'option')` })
      .where(and(eq(lineItems.documentId, quoteId), inArray(lineItems.role, ['option', 'takenOption'])));
  }

  /** Frees the place `sort` by moving the lines from there on down by one. */
  async makeRoom(documentId: Id, sort: number): Promise<void> {
    await this.db
      .update(lineItems)
      .set({ sort: sql`${lineItems.sort} + 1` })
      .where(and(eq(lineItems.documentId, documentId), sql`${lineItems.sort} >= ${sort}`));
  }

  /** The latest line with each description that fits what has been typed. */
  async like(typed: string, limit: number): Promise<LineEntry[]> {
    const words = typed.split(/\s+/).filter(Boolean).slice(0, MOST_WORDS);
    const isRecent = sql`${entryOrder} > (select max(rowid) from ${lineItems}) - ${RECENT_LINES}`;
    const holdsWords = words.map((word) => sql`instr(lower(${description}), lower(${word})) > 0`);
    // Grouped by lower(), or SQLite would walk the whole index of descriptions to save sorting these few.
    const recent = await this.latest({
      where: and(isRecent, ...holdsWords),
      group: sql`lower(${description})`,
      order: desc(sql`max(${entryOrder})`),
      limit,
    });
    if (recent.length === limit || words.length === 0) return recent;

    const start = typed.trim();
    const group = sql`${description} collate nocase`;
    const where = sql`${group} between ${start} and ${start + LAST_CHARACTER}`;
    const older = await this.latest({ where, group, order: group, limit });
    const isNew = (line: LineEntry): boolean => !recent.some((seen) => seen.description === line.description);
    return [...recent, ...older.filter(isNew)].slice(0, limit);
  }

  /** Only ordinary prices are offered: no headings, amounts taken off, prices with VAT in, or copies from a quote. */
  private async latest({ where, group, order, limit }: Search): Promise<LineEntry[]> {
    // With one max(), SQLite takes the other columns from the row that has it.
    const rows = await this.db
      .select({
        description,
        qty,
        unit,
        unitPriceMinor,
        unitCostMinor,
        markUp,
        kind,
        taxable,
        entered: sql`max(${entryOrder})`,
      })
      .from(lineItems)
      .crossJoin(documents)
      .where(and(eq(documents.id, lineItems.documentId), isOrdinary, where))
      .groupBy(group)
      .orderBy(order)
      .limit(limit);
    return rows.map(({ entered, ...line }) => line);
  }
}
