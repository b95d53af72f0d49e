import {
  backupDatabaseAsync,
  deleteDatabaseAsync,
  openDatabaseAsync,
  type SQLiteDatabase,
  type SQLiteStatement,
} from 'expo-sqlite';

import { DATABASE_FILE } from '@/domain/backup/rules';

import { claimDatabase } from './claimDatabase';
import type { Connection, SqlValue } from './connection';

const MOST_STATEMENTS_KEPT = 200;

/** Phones cut text short at a NUL, which pasted or recognised text can hold. */
const withoutNul = (value: SqlValue): SqlValue =>
  typeof value === 'string' ? value.replaceAll('\0', ' ') : value;

async function openDurably(name: string): Promise<SQLiteDatabase> {
  const database = await openDatabaseAsync(name);
  // On iOS a plain sync stops at the drive's cache, where a power cut can lose a commit or reorder its pages.
  await database.execAsync('PRAGMA fullfsync = ON');
  return database;
}

export async function connect(): Promise<Connection> {
  await claimDatabase();
  return connectTo(DATABASE_FILE);
}

async function connectTo(name: string): Promise<Connection> {
  let database = await openDurably(name);
  // Preparing and finalising are each a trip to another thread, so statements are kept for next time.
  const kept = new Map<string, SQLiteStatement>();
  const nameOfCopy = (label: string): string => `${label}-${name}`;

  async function withCopy(label: string, work: (copy: SQLiteDatabase) => Promise<void>): Promise<void> {
    const copy = await openDurably(nameOfCopy(label));
    await work(copy).finally(() => copy.closeAsync());
  }

  return {
    exec: (sql) => database.execAsync(sql),

    async query(sql, values) {
      const statement = kept.get(sql) ?? (await database.prepareAsync(sql));
      kept.delete(sql);
      let rows: SqlValue[][];
      try {
        const result = await statement.executeForRawResultAsync<Record<string, SqlValue>>(
          values.map(withoutNul),
        );
        rows = await result.getAllAsync();
      } catch (error) {
        // Finalising a failed statement repeats its error.
        await statement.finalizeAsync().catch(() => undefined);
        throw error;
      }
      kept.set(sql, statement);
      for (const [stalestSql, stalest] of kept) {
        if (kept.size <= MOST_STATEMENTS_KEPT) break;
        kept.delete(stalestSql);
        await stalest.finalizeAsync();
      }
      return rows;
    },

    keepCopy: (label) =>
      withCopy(label, (copy) => backupDatabaseAsync({ sourceDatabase: database, destDatabase: copy })),
    loadCopy: (label) =>
      withCopy(label, (copy) => backupDatabaseAsync({ sourceDatabase: copy, destDatabase: database })),
    openCopy: (label) => connectTo(nameOfCopy(label)),

    async removeCopy(label) {
      // Phones refuse to delete a database that has no file, and opening one makes its file.
      await withCopy(label, async () => undefined);
      await deleteDatabaseAsync(nameOfCopy(label));
    },

    async erase() {
      // Closing finalises them.
      kept.clear();
      await database.closeAsync();
      try {
        await deleteDatabaseAsync(name);
      } finally {
        database = await openDurably(name);
      }
    },

    close: () => database.closeAsync(),
  };
}
