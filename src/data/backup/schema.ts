import type { Connection } from '@/data/common/connection';

/** A table as SQLite describes it. Its names come from the migrations, never from a file, so they are safe in SQL. */
export interface StoredTable {
  name: string;
  /** With `rowid` first where the table has one of its own, since it keeps the order of entry. */
  columns: string[];
  /** The columns that order its rows. */
  key: string[];
}

export const quoted = (name: string): string => `"${name}"`;
export const listOf = (names: string[]): string => names.map(quoted).join(', ');

/** All but `saves`, which is about the database and not a record in it. */
export async function storedTables(connection: Connection): Promise<StoredTable[]> {
  const rows = (await connection.query(
    `SELECT t.name, l.wr, c.name, c.type, c.pk FROM sqlite_schema t, pragma_table_list(t.name) l, pragma_table_info(t.name) c
     WHERE t.type = 'table' AND t.name NOT LIKE 'sqlite%' AND t.name NOT IN ('android_metadata', 'saves')
     ORDER BY t.rowid, c.cid`,
    [],
  )) as [table: string, withoutRowid: number, column: string, type: string, placeInKey: number][];

  return [...new Set(rows.map(([table]) => table))].map((name) => {
    const own = rows.filter(([table]) => table === name);
    const columns = own.map(([, , column]) => column);
    const primary = own.filter((row) => row[4] > 0).sort((a, b) => a[4] - b[4]);
    const keyedByOwnColumns = own[0]?.[1] === 1 || (primary.length === 1 && primary[0]?.[3] === 'INTEGER');
    return keyedByOwnColumns
      ? { name, columns, key: primary.map(([, , column]) => column) }
      : { name, columns: ['rowid', ...columns], key: ['rowid'] };
  });
}

/** For work that rewrites the totals kept by triggers along with the rows that they come from. */
export async function withoutTriggers(connection: Connection, work: () => Promise<void>): Promise<void> {
  const triggers = (await connection.query(
    `SELECT name, sql FROM sqlite_schema WHERE type = 'trigger'`,
    [],
  )) as [string, string][];
  for (const [name] of triggers) await connection.exec(`DROP TRIGGER ${quoted(name)}`);
  await work();
  for (const [, definition] of triggers) await connection.exec(definition);
}
