import { DamagedRecords, rootCauseOf } from '@/domain/common/refusal';

import type { Connection } from './connection';

// expo-sqlite passes on SQLite's own words, and no code. These are SQLITE_CORRUPT's and SQLITE_NOTADB's,
// and SQLITE_READONLY's, which a damaged header causes. They only choose the message: no restore depends on them.
const DAMAGE =
  /disk image is malformed|malformed database schema|file is not a database|unsupported file format|readonly database/;

/** The error as it should be reported: `DamagedRecords` if that is what it comes down to. */
export function asReported(error: unknown): Error {
  if (!(error instanceof DamagedRecords) && DAMAGE.test(rootCauseOf(error))) return new DamagedRecords(error);
  return error as Error;
}

/** Reads every page, since SQLite notices damage only in the pages that a query happens to touch. */
export async function checkEveryPage(connection: Connection): Promise<void> {
  const [verdict] = await connection.query('PRAGMA quick_check(1)', []);
  if (verdict?.[0] !== 'ok') throw new DamagedRecords(verdict?.[0]);
}
