import type { Connection, SqlValue } from '@/data/common/connection';

import { listOf, quoted, type StoredTable } from './schema';

const VALUES_PER_PART = 20_000;

export interface Part {
  /** An array of rows, each an array of values. */
  json: string;
  rows: number;
}

/** SQLite writes and reads the JSON itself, so that a part crosses to it as one value and not thousands. */
export async function eachPart(
  connection: Connection,
  table: StoredTable,
  keep: (part: Part) => Promise<void>,
): Promise<void> {
  const [name, columns, key] = [quoted(table.name), listOf(table.columns), listOf(table.key)];
  const limit = Math.ceil(VALUES_PER_PART / table.columns.length);
  let after: SqlValue[] = [];
  for (;;) {
    const rest = after.length === 0 ? '' : `WHERE (${key}) > (${after.map(() => '?').join(', ')})`;
    const remaining = `FROM ${name} ${rest} ORDER BY ${key}`;
    const [[json, rows]] = (await connection.query(
      `SELECT json_group_array(json_array(${columns})), count(*) FROM (SELECT ${columns} ${remaining} LIMIT ${limit})`,
      after,
    )) as [[string, number]];
    if (rows > 0) await keep({ json, rows });
    if (rows < limit) return;
    [after = []] = await connection.query(`SELECT ${key} ${remaining} LIMIT 1 OFFSET ${limit - 1}`, after);
  }
}

export async function insertPart(connection: Connection, table: StoredTable, json: string): Promise<void> {
  const values = table.columns.map((_column, at) => `value ->> ${at}`).join(', ');
  await connection.query(
    `INSERT INTO ${quoted(table.name)} (${listOf(table.columns)}) SELECT ${values} FROM jsonb_each(?)`,
    [json],
  );
}

/** From the table itself, so that records whose indexes are damaged can still be backed up. */
export async function countRows(connection: Connection, table: StoredTable): Promise<number> {
  const [row] = await connection.query(`SELECT count(*) FROM ${quoted(table.name)} NOT INDEXED`, []);
  return Number(row?.[0]);
}
