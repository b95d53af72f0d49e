import { drizzle } from 'drizzle-orm/sqlite-proxy';

import { LostSaves } from '@/domain/backup/rules';
import type { Counters, LastSave } from '@/domain/backup/types';
import { DamagedRecords } from '@/domain/common/refusal';
import { takingTurns } from '@/domain/common/turns';

import { SaveCount, type Witness } from './backup/SaveCount';
import type { Connection, SqlValue } from './common/connection';
import { asReported, checkEveryPage } from './common/damage';
import type { Database } from './common/sql';
import { inSchemaChange, inTransaction } from './common/transaction';
import {
  copyOfFormat,
  formatOf,
  onCopy,
  removeCopiesBefore,
  REPLACEMENT,
  takeWaitingReplacement,
} from './migrations/copies';
import { migrate, MIGRATIONS } from './migrations/migrate';
import { createRepos, type Repos } from './repos';

export type Work<Result> = (repos: Repos) => Promise<Result>;

/** The one way to the records. Work runs in turn, so it must never start other work and wait for it. */
export interface Records {
  /** The newest format that this version of the app knows. */
  format: number;
  /** Brings the database up to date, or throws and leaves it as it was. Until it succeeds, all work throws. */
  open(): Promise<void>;
  read<Result>(work: Work<Result>): Promise<Result>;
  /** One transaction: all of it is stored or none, and then every screen reads again. */
  write<Result>(work: Work<Result>): Promise<Result>;
  /** A write that no screen reads again for. For working state that changes every second. */
  writeQuietly<Result>(work: Work<Result>): Promise<Result>;
  /** A write that is always undone, to see what it would do. */
  rehearse<Result>(work: Work<Result>): Promise<Result>;
  /** A write that may drop and rebuild tables, as a restore does. */
  rebuild<Result>(work: Work<Result>): Promise<Result>;
  onChange(listener: () => void): () => void;
  close(): Promise<void>;
  recovery: Recovery;
}

/** What still works when the records cannot be opened, or are damaged. */
export interface Recovery {
  /** Why they would not open, or the damage that work has met since. */
  fault(): Error | null;
  /** Looks for damage in every page, and then gives `fault`. */
  examine(): Promise<Error | null>;
  /** Reads what can still be read, in whatever format it is. Null where that fails. */
  salvage<Result>(work: Work<Result>): Promise<Result | null>;
  /** Reads the copy from before the last migration, in its own format. Null if there is no sound one. */
  readCopy<Result>(work: Work<Result>): Promise<Result | null>;
  removeCopy(): Promise<void>;
  /** The highest document counters that are known. Records that take the place of these go on from them. */
  counters(): Promise<Counters>;
  /** Opens records that have lost their latest saves, as they are. */
  acceptLoss(): Promise<void>;
  /** Has `fill` put new records together beside these, which they replace only if it succeeds. */
  replace(fill: (fresh: Records) => Promise<void>): Promise<void>;
}

export function databaseOn(connection: Connection): Database {
  return drizzle(
    async (sql, values: SqlValue[], method) => {
      const rows = await connection.query(sql, values);
      return { rows: method === 'get' ? (rows[0] as SqlValue[]) : rows };
    },
    undefined,
    { casing: 'snake_case' },
  );
}

const reposOn = (connection: Connection): Repos => createRepos(databaseOn(connection), connection);

async function readCopy<Result>(connection: Connection, work: Work<Result>): Promise<Result | null> {
  for (let format = MIGRATIONS.length - 1; format > 0; format--) {
    const label = copyOfFormat(format);
    const found = await onCopy(connection, label, (copy) =>
      checkEveryPage(copy).then(() => formatOf(copy)),
    ).catch(() => 'unsound');
    if (found === format) return onCopy(connection, label, (copy) => work(reposOn(copy)));
    // Looking for it made an empty one.
    if (found === null) await connection.removeCopy(label);
  }
  return null;
}

async function fillReplacement(
  connection: Connection,
  from: LastSave,
  fill: (fresh: Records) => Promise<void>,
): Promise<void> {
  await connection.removeCopy(REPLACEMENT);
  try {
    await onCopy(connection, REPLACEMENT, async (copy) => {
      const fresh = recordsOn(copy);
      await fresh.open();
      await new SaveCount(copy).continueFrom(from);
      await fill(fresh);
    });
  } catch (error) {
    await connection.removeCopy(REPLACEMENT).catch(() => undefined);
    throw error;
  }
}

export function recordsOn(connection: Connection, witness?: Witness): Records {
  const saves = new SaveCount(connection);
  const repos = reposOn(connection);
  const listeners = new Set<() => void>();
  const inTurn = takingTurns();
  let isOpen = false;
  let fault: Error | null = null;

  function announce<Result>(result?: Result): Result {
    listeners.forEach((listener) => listener());
    return result as Result;
  }

  function noteDamage(thrown: unknown): never {
    const error = asReported(thrown);
    if (fault === null && error instanceof DamagedRecords) announce((fault = error));
    throw error;
  }

  function whileOpen<Result>(task: () => Promise<Result>): Promise<Result> {
    return inTurn(() => (isOpen ? task().catch(noteDamage) : Promise.reject(fault)));
  }

  const witnessed = async (): Promise<LastSave | null> => (await witness?.lastSave()) ?? null;
  const furthest = async (): Promise<LastSave> => saves.furthest(await witnessed());

  async function open(): Promise<void> {
    try {
      await takeWaitingReplacement(connection);
      const last = await witnessed();
      if ((await formatOf(connection)) === null && (last !== null || (await witness?.hasReceiptFiles())))
        throw new DamagedRecords('The database is empty, although records were saved on this phone.');
      await migrate(connection);
      const lost = (last?.count ?? 0) - (await saves.get());
      if (lost > 0) {
        // Half a log, read over newer pages, leaves records that are not fit to carry on with.
        await examine();
        throw new LostSaves(lost);
      }
      [isOpen, fault] = [true, null];
    } catch (error) {
      [isOpen, fault] = [false, asReported(error)];
      throw fault;
    } finally {
      announce();
    }
  }

  /** The witness hears of a save only after its commit, so it is never ahead of sound records. */
  async function save<Result>(transaction: typeof inSchemaChange, work: Work<Result>): Promise<Result> {
    const { result, saved } = await transaction(connection, async () => ({
      result: await work(repos),
      saved: await saves.addOne(),
    }));
    if (saved) await witness?.noteSave(saved);
    return result;
  }

  /** It only reads, so whatever stops it is damage. */
  async function examine(): Promise<void> {
    try {
      await checkEveryPage(connection);
      await repos.backup.checkStoredJson();
    } catch (error) {
      throw new DamagedRecords(error);
    }
  }

  return {
    format: MIGRATIONS.length,
    open: () => inTurn(open),
    read: (work) => whileOpen(async () => work(repos)),
    writeQuietly: (work) => whileOpen(() => inTransaction(connection, () => work(repos))),
    write: (work) => whileOpen(() => save(inTransaction, work)).then(announce),
    rehearse: (work) => whileOpen(() => inTransaction(connection, () => work(repos), 'ROLLBACK')),
    rebuild: (work) => whileOpen(() => save(inSchemaChange, work)).then(announce),
    onChange(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    close: () => inTurn(() => connection.close()),
    recovery: {
      fault: () => fault,
      examine: () =>
        whileOpen(examine)
          .catch(() => undefined)
          .then(() => fault),
      salvage: (work) => inTurn(() => work(repos)).catch(() => null),
      readCopy: (work) => inTurn(() => readCopy(connection, work)),
      removeCopy: () => whileOpen(() => removeCopiesBefore(connection, MIGRATIONS.length)),
      counters: () => inTurn(async () => (await furthest()).counters),
      acceptLoss: () =>
        inTurn(async () => {
          await save(inTransaction, async () => saves.continueFrom(await furthest()));
          await open();
        }),
      replace: (fill) =>
        inTurn(async () => {
          await fillReplacement(connection, await furthest(), fill);
          await connection.erase();
          await open();
        }),
    },
  };
}
