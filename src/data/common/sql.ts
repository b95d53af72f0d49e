import { getTableColumns, sql, type Placeholder, type SQL, type SQLWrapper } from 'drizzle-orm';
import type { SQLiteColumn, SQLiteTable } from 'drizzle-orm/sqlite-core';
import type { SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';

import type { Day, DayRange } from '@/domain/common/types';

import type { SqlValue } from './connection';

export type Database = SqliteRemoteDatabase;

type TableWithId = SQLiteTable & { id: SQLiteColumn };

// SQLite takes 32,766 values in a statement. Smaller statements are quicker to build.
const VALUES_PER_STATEMENT = 2_000;

/** Inserts the record, or replaces the one with its id. Saving twice therefore stores one. */
export async function upsert<Table extends TableWithId>(
  db: Database,
  table: Table,
  record: Table['$inferInsert'],
): Promise<void> {
  await db
    .insert(table)
    .values(record)
    .onConflictDoUpdate({ target: table.id, set: { ...record, id: undefined } });
}

export async function insertAll<Table extends SQLiteTable>(
  db: Database,
  table: Table,
  records: readonly Table['$inferInsert'][],
): Promise<void> {
  const step = Math.floor(VALUES_PER_STATEMENT / Object.keys(getTableColumns(table)).length);
  for (let from = 0; from < records.length; from += step) {
    await db.insert(table).values(records.slice(from, from + step));
  }
}

/**
 * For a query that most taps run. Drizzle takes longer to write its SQL than SQLite takes to answer it, so it is
 * written on first use and kept. Each of `build`'s parameters stands for one of the values given later.
 */
export function builtOnce<Row, Keys extends Placeholder[]>(
  build: (...keys: Keys) => { prepare(): { all(values: Record<string, unknown>): Promise<Row[]> } },
): (...values: { [At in keyof Keys]: SqlValue }) => Promise<Row[]> {
  let query: ReturnType<ReturnType<typeof build>['prepare']> | undefined;
  return (...values) => {
    query ??= build(...(values.map((_value, at) => sql.placeholder(String(at))) as Keys)).prepare();
    return query.all(Object.fromEntries(values.entries()));
  };
}

export async function firstOf<Row>(rows: PromiseLike<Row[]>): Promise<Row | null> {
  return (await rows)[0] ?? null;
}

/** An exact sum of whole numbers, and 0 where there are none. */
export function total(amount: SQLWrapper): SQL<number> {
  return sql<number>`coalesce(sum(${amount}), 0)`;
}

/** A table of any number of items, in its `key` and `value` columns, from one bound value. */
export function eachOf(items: object): SQL {
  return sql`json_each(${JSON.stringify(items)})`;
}

/** For a query that is `builtOnce`, and is given its ids as a JSON array. */
export function isAmong(id: SQLWrapper, ids: Placeholder): SQL {
  return sql`${id} in (select value from json_each(${ids}))`;
}

/** Two days, or what stands for them in a query that is `builtOnce`. */
export type SqlDays = Record<keyof DayRange, Day | Placeholder>;

export function within(day: SQLWrapper, { from, to }: SqlDays): SQL {
  return sql`${day} between ${from} and ${to}`;
}

/** The column holds `searchable` text, and the word is one of `searchWords`. */
export function holdsWord(column: SQLWrapper, word: string): SQL {
  return sql`instr(${column}, ${word}) > 0`;
}

export function jsonFlag(flag: SQLWrapper): SQL {
  return sql`json(iif(${flag}, 'true', 'false'))`;
}
