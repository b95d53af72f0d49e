import type { Connection } from '@/data/common/connection';
import { formatOf } from '@/data/migrations/copies';
import { MIGRATIONS } from '@/data/migrations/migrate';
import { runMigrations } from '@/data/migrations/steps';
import { badBackup, namePictures, type PictureOwner } from '@/domain/backup/rules';
import type { Counters, Holdings, Manifest, NamedPicture, TableShape } from '@/domain/backup/types';
import { DamagedRecords } from '@/domain/common/refusal';
import type { Instant, StoredPath } from '@/domain/common/types';

import { raiseCounters, readCounters } from './counters';
import { countRows, eachPart, insertPart, type Part } from './rows';
import { quoted, storedTables, withoutTriggers, type StoredTable } from './schema';

/** The drive that is being measured, and the list of files to clear away, belong to this phone. */
export const THIS_PHONE_ONLY = ['current_measure', 'loose_photos'];
const BAD_ROW = /constraint|malformed|cannot store|mismatch/i;

const isRecords = ({ name }: StoredTable): boolean => !THIS_PHONE_ONLY.includes(name);

/** Copies whole tables as SQLite describes them, so that a new table or column cannot be left out. */
export class BackupRepo {
  constructor(
    private readonly connection: Connection,
    private readonly migrations = MIGRATIONS,
  ) {}

  async format(): Promise<number> {
    return (await formatOf(this.connection)) ?? 0;
  }

  counters(): Promise<Counters> {
    return readCounters(this.connection);
  }

  raiseCounters(to: Counters): Promise<void> {
    return raiseCounters(this.connection, to);
  }

  /** Null before first run is finished. Counting without the indexes is slower, and works when they are damaged. */
  async holdings({ withoutIndexes = false } = {}): Promise<Holdings | null> {
    const counts = ['clients', 'jobs', 'documents', 'receipts', 'trips'].map(
      (table) => `(SELECT count(*) FROM ${table} ${withoutIndexes ? 'NOT INDEXED' : ''})`,
    );
    const [row] = await this.connection.query(`SELECT name, ${counts.join(', ')} FROM business`, []);
    if (row === undefined) return null;
    const [businessName, clients, jobs, documents, receipts, trips] = row as [
      string,
      number,
      number,
      number,
      number,
      number,
    ];
    return { businessName, clients, jobs, documents, receipts, trips };
  }

  /** When the first job or receipt was entered, or the first trip made. */
  async firstRecordAt(): Promise<Instant | null> {
    const [row] = await this.connection.query(
      `SELECT min(at) FROM (
         SELECT min(created_at) AS at FROM jobs
         UNION ALL SELECT (SELECT created_at FROM receipts ORDER BY rowid LIMIT 1)
         UNION ALL SELECT min(date) || 'T12:00:00Z' FROM trips)`,
      [],
    );
    return row?.[0] as Instant | null;
  }

  /** When the last document or receipt was entered. */
  async lastRecordAt(): Promise<Instant | null> {
    const [row] = await this.connection.query(
      'SELECT max(created_at) FROM (SELECT created_at FROM documents UNION ALL SELECT created_at FROM receipts)',
      [],
    );
    return row?.[0] as Instant | null;
  }

  /** Long text runs on into pages of its own, where SQLite cannot tell zeros from content. */
  async checkStoredJson(): Promise<void> {
    const [broken] = await this.connection.query(
      'SELECT id FROM documents WHERE NOT json_valid(frozen) LIMIT 1',
      [],
    );
    if (broken) throw new DamagedRecords(`Document ${broken[0]} cannot be read.`);
  }

  async named(paths: StoredPath[]): Promise<NamedPicture[]> {
    if (paths.length === 0) return [];
    const rows = (await this.connection.query(
      'SELECT image_uri, supplier, date FROM receipts WHERE image_uri IN (SELECT value FROM json_each(?))',
      [JSON.stringify(paths)],
    )) as PictureOwner[];
    return namePictures(paths, rows);
  }

  /** Every picture that a record points at, the logos of issued documents among them. */
  async picturePaths(): Promise<StoredPath[]> {
    const rows = await this.connection.query(
      `SELECT path FROM (
         SELECT image_uri AS path FROM receipts NOT INDEXED
         UNION SELECT logo_uri FROM business
         UNION SELECT frozen ->> '$.business.logoUri' FROM documents) WHERE path IS NOT NULL`,
      [],
    );
    return rows.map(([path]) => String(path));
  }

  /** The digest that each receipt's file had when it was saved. */
  async savedDigests(): Promise<[StoredPath, string][]> {
    const rows = await this.connection.query(
      'SELECT path, digest FROM receipt_scans WHERE digest IS NOT NULL',
      [],
    );
    return rows as [StoredPath, string][];
  }

  async shapes(): Promise<TableShape[]> {
    const shapes: TableShape[] = [];
    for (const table of (await storedTables(this.connection)).filter(isRecords)) {
      shapes.push({
        name: table.name,
        columns: table.columns,
        rows: await countRows(this.connection, table),
      });
    }
    return shapes;
  }

  async copyOut(keep: (table: string, part: Part) => Promise<void>): Promise<void> {
    for (const table of (await storedTables(this.connection)).filter(isRecords)) {
      await eachPart(this.connection, table, (part) => keep(table.name, part));
    }
  }

  /**
   * Builds the tables afresh in the backup's own format, fills them, and then migrates them as it would any
   * older database. It is all in the caller's `records.rebuild`, so a failure brings the old records back.
   */
  async replaceWith(
    { format, tables }: Manifest,
    readPart: (name: string) => Promise<string>,
  ): Promise<void> {
    const { connection, migrations } = this;
    const old = await storedTables(connection);
    const kept: [StoredTable, Part][] = [];
    for (const table of old.filter((each) => !isRecords(each))) {
      await eachPart(connection, table, async (part) => void kept.push([table, part]));
    }

    for (const { name } of old) await connection.exec(`DROP TABLE ${quoted(name)}`);
    await runMigrations(connection, migrations.slice(0, format));
    await withoutTriggers(connection, async () => {
      for (const table of (await storedTables(connection)).filter(isRecords)) {
        const saved = tables.find(({ name }) => name === table.name);
        if (saved?.columns.join() !== table.columns.join()) throw badBackup('damaged');
        for (const part of saved.parts) await this.load(table, await readPart(part));
        if ((await countRows(connection, table)) !== saved.rows) throw badBackup('damaged');
      }
    });
    await runMigrations(connection, migrations.slice(format));
    for (const [table, { json }] of kept) await insertPart(connection, table, json);
    if ((await connection.query('SELECT 1 FROM pragma_foreign_key_check LIMIT 1', [])).length > 0)
      throw badBackup('damaged');
  }

  private load(table: StoredTable, json: string): Promise<void> {
    return insertPart(this.connection, table, json).catch((error: unknown) => {
      throw BAD_ROW.test(String(error)) ? badBackup('damaged') : error;
    });
  }
}
