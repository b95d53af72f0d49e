import type { Connection } from '@/data/common/connection';
import { highestCounters } from '@/domain/backup/rules';
import type { LastSave } from '@/domain/backup/types';

import { countersQuery, raiseCounters, readCounters } from './counters';

/** What the phone knows of the records from outside their database, which cannot tell what it has lost. */
export interface Witness {
  lastSave(): Promise<LastSave | null>;
  /** Never throws. */
  noteSave(save: LastSave): Promise<void>;
  hasReceiptFiles(): Promise<boolean>;
}

/** The database's own count of its saves. One that is below the witness's has gone backwards. */
export class SaveCount {
  private countersQuery?: string;

  constructor(private readonly connection: Connection) {}

  async get(): Promise<number> {
    const [row] = await this.connection.query('SELECT count FROM saves', []);
    return Number(row?.[0] ?? 0);
  }

  /** Call it last in a save's transaction. Null before first run is finished. */
  async addOne(): Promise<LastSave | null> {
    const { connection } = this;
    this.countersQuery ??= await countersQuery(connection);
    const [[count, carried, counters]] = (await connection.query(
      `UPDATE saves SET count = count + 1 RETURNING count, carried_counters, (${this.countersQuery})`,
      [],
    )) as [[number, string | null, string | null]];
    if (counters === null) return null;
    if (carried === null) return { count, counters: JSON.parse(counters) };

    await raiseCounters(connection, JSON.parse(carried));
    await connection.exec('UPDATE saves SET carried_counters = NULL');
    return { count, counters: await readCounters(connection) };
  }

  /** Goes on from where lost records stopped. Their counters take effect at the next save that has a business. */
  async continueFrom({ count, counters }: LastSave): Promise<void> {
    await this.connection.query('UPDATE saves SET count = max(count, ?), carried_counters = ?', [
      count,
      JSON.stringify(counters),
    ]);
  }

  /** The furthest that damaged records are known to have got. */
  async furthest(witnessed: LastSave | null): Promise<LastSave> {
    const readable = await readCounters(this.connection).catch(() => ({}));
    return { count: witnessed?.count ?? 0, counters: highestCounters(readable, witnessed?.counters ?? {}) };
  }
}
