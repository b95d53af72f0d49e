import { desc, sql, type SQL } from 'drizzle-orm';

import { total, within, type Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import { jobs } from '@/data/jobs/tables';
import { PAYABLE_BY, SUMMARY_COLUMNS } from '@/data/settling/balance';
import { payments } from '@/data/settling/tables';
import type { Minor, Month, Page } from '@/domain/common/types';
import type { DocumentSummary } from '@/domain/documents/types';
import { FILTERS_FOR } from '@/domain/overview/rules';
import {
  TILES,
  type AsOf,
  type DocumentSearch,
  type FilterInUse,
  type MonthReceived,
  type Tally,
  type Tile,
} from '@/domain/overview/types';

import { listed, filterCondition, filterAmount, foundBy } from './filters';

const SUMMARY = {
  ...SUMMARY_COLUMNS,
  clientName: sql<string>`(select name from clients where id = documents.client_id)`,
  jobName: sql<string>`(select name from jobs where id = documents.job_id)`,
};

const oneAfterAnother = (selects: SQL[]): SQL => sql.join(selects, sql` union all `);

export class OverviewRepo {
  constructor(private readonly db: Database) {}

  async hasJobs(): Promise<boolean> {
    return (await this.db.values(sql`select 1 from ${jobs} limit 1`)).length > 0;
  }

  async tallies(asOf: AsOf): Promise<Record<Tile, Tally>> {
    const tally = (tile: Tile): SQL =>
      sql`select ${tile}, count(*), ${total(filterAmount(tile))} from ${documents} where ${filterCondition(tile, asOf)}`;
    const rows = await this.db.values<[Tile, number, Minor]>(oneAfterAnother(TILES.map(tally)));
    const entries = rows.map(([tile, count, amountMinor]) => [tile, { count, amountMinor }]);
    return Object.fromEntries(entries) as Record<Tile, Tally>;
  }

  async filtersInUse(asOf: AsOf): Promise<FilterInUse[]> {
    const all = (['quote', 'invoice'] as const).flatMap((type) =>
      FILTERS_FOR[type].map((filter) => ({ type, filter })),
    );
    const checks = all.map((each) => sql`exists (select 1 from ${documents} where ${foundBy(each, asOf)})`);
    const [found = []] = await this.db.values<number[]>(sql`select ${sql.join(checks, sql`, `)}`);
    return all.filter((_each, at) => found[at] === 1);
  }

  /** Newest first. */
  list(search: DocumentSearch, asOf: AsOf, { limit, offset }: Page): Promise<DocumentSummary[]> {
    return this.db
      .select(SUMMARY)
      .from(documents)
      .where(listed(search, asOf))
      .orderBy(desc(documents.issueDate), desc(documents.createdAt))
      .limit(limit)
      .offset(offset);
  }

  longestOverdue(asOf: AsOf, limit: number): Promise<DocumentSummary[]> {
    return this.db
      .select(SUMMARY)
      .from(documents)
      .where(filterCondition('overdue', asOf))
      .orderBy(PAYABLE_BY)
      .limit(limit);
  }

  /** Every month asked for, in order, with 0 for one in which nothing came in. */
  async received(months: Month[]): Promise<MonthReceived[]> {
    const sumFor = (month: Month): SQL => {
      const inMonth = within(payments.date, { from: `${month}-01`, to: `${month}-31` });
      return sql`select ${month}, ${total(payments.amountMinor)} from ${payments} where ${inMonth}`;
    };
    const rows = await this.db.values<[Month, Minor]>(oneAfterAnother(months.map(sumFor)));
    return rows.map(([month, amountMinor]) => ({ month, amountMinor }));
  }
}
