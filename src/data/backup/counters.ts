import type { Connection } from '@/data/common/connection';
import type { Counters } from '@/domain/backup/types';

import { quoted } from './schema';

/** A query for the counters as JSON. They are found by name, so that those of any format can be read. */
export async function countersQuery(connection: Connection): Promise<string> {
  const columns = await connection.query(
    `SELECT name FROM pragma_table_info('business') WHERE name GLOB 'next_*_no'`,
    [],
  );
  const pairs = columns.map(([name]) => `'${name}', ${quoted(String(name))}`);
  return `SELECT json_object(${pairs.join(', ')}) FROM business`;
}

export async function readCounters(connection: Connection): Promise<Counters> {
  const [row] = await connection.query(await countersQuery(connection), []);
  return row ? JSON.parse(String(row[0])) : {};
}

/** So that no number is used twice, a counter only ever goes up. */
export async function raiseCounters(connection: Connection, to: Counters): Promise<void> {
  for (const [name, value] of Object.entries(await readCounters(connection))) {
    const wanted = to[name] ?? 0;
    if (Number.isInteger(wanted) && wanted > value)
      await connection.query(`UPDATE business SET ${quoted(name)} = ?`, [wanted]);
  }
}
