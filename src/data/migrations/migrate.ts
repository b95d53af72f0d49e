import type { Connection } from '@/data/common/connection';
import { inSchemaChange } from '@/data/common/transaction';
import { DamagedRecords, Refusal } from '@/domain/common/refusal';

import { copyOfFormat, formatOf, removeCopiesBefore } from './copies';
import { FORMAT_1 } from './format1';
import { FORMAT_2 } from './format2';
import { FORMAT_3 } from './format3';
import { runMigrations, type Migration } from './steps';

/** Append only. The database's format is the number of these that it has had. */
export const MIGRATIONS: readonly Migration[] = [FORMAT_1, FORMAT_2, FORMAT_3];

// A saved record must survive a flat battery, so every commit reaches the disk. It then goes straight on into the
// main file, since SQLite drops a damaged log without a word.
const SETTINGS = `
  PRAGMA journal_mode = WAL;
  PRAGMA wal_autocheckpoint = 1;
  PRAGMA synchronous = FULL;
  PRAGMA foreign_keys = ON;
  PRAGMA cache_size = -32000;
`;

export async function migrate(connection: Connection, migrations = MIGRATIONS): Promise<void> {
  const found = await formatOf(connection);
  const format = found ?? 0;
  if (format > migrations.length) {
    throw new Refusal('Your records were saved by a newer version of this app. Update the app to open them.');
  }
  if (found !== null && found < 1)
    throw new DamagedRecords('The database does not say what format it is in.');

  await connection.exec(SETTINGS);
  if (format === migrations.length) return;
  if (format > 0) {
    await connection.keepCopy(copyOfFormat(format));
    // The browser's SQLite holds six files at most.
    await removeCopiesBefore(connection, format);
  }
  await inSchemaChange(connection, () =>
    runMigrations(connection, [...migrations.slice(format), `PRAGMA user_version = ${migrations.length}`]),
  );
}
