import { rmSync } from 'node:fs';

import Sqlite from 'better-sqlite3';

import type { Connection, SqlValue } from '@/data/common/connection';
import { migrate } from '@/data/migrations/migrate';

const IN_MEMORY = ':memory:';

export function removeDatabaseFiles(file: string) {
  for (const suffix of ['', '-journal', '-wal', '-shm']) rmSync(file + suffix, { force: true });
}

/** Real SQLite under Node, in memory unless given a file. One in memory keeps no copies. */
export function connectTo(file = IN_MEMORY, database = new Sqlite(file)): Connection {
  const fileOfCopy = (label: string) => (file === IN_MEMORY ? file : `${file}.${label}`);
  const kept = new Map<string, Sqlite.Statement<SqlValue[]>>();
  return {
    async exec(sql) {
      database.exec(sql);
    },
    async query(sql, values) {
      const statement = kept.get(sql) ?? database.prepare<SqlValue[]>(sql);
      kept.set(sql, statement);
      if (statement.reader) return statement.raw().all(...values) as SqlValue[][];
      statement.run(...values);
      return [];
    },
    async keepCopy(label) {
      if (file !== IN_MEMORY) await database.backup(fileOfCopy(label));
    },
    openCopy: async (label) => connectTo(fileOfCopy(label)),
    async loadCopy(label) {
      const copy = new Sqlite(fileOfCopy(label));
      await copy.backup(file).finally(() => copy.close());
    },
    removeCopy: async (label) => removeDatabaseFiles(fileOfCopy(label)),
    async erase() {
      kept.clear();
      database.close();
      removeDatabaseFiles(file);
      database = new Sqlite(file);
    },
    async close() {
      database.close();
    },
  };
}

let emptyRecords: Buffer | undefined;

/** In memory and already in the newest format, as migrating afresh for each test is slow. */
export async function connectToEmptyRecords(): Promise<Connection> {
  if (emptyRecords === undefined) {
    const database = new Sqlite(IN_MEMORY);
    await migrate(connectTo(IN_MEMORY, database));
    emptyRecords = database.serialize();
    database.close();
  }
  return connectTo(IN_MEMORY, new Sqlite(emptyRecords));
}
