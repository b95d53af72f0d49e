import { and, desc, eq, inArray, lt, max, sql } from 'drizzle-orm';

import { eachOf, firstOf, insertAll, upsert, type Database } from '@/data/common/sql';
import type { Day, Id, Page } from '@/domain/common/types';
import type { LabourEntry, LabourSort } from '@/domain/costing/types';

import { labourEntries as labour } from './tables';

// A repeated day's rows are made within one millisecond.
const ENTRY_ORDER = sql`rowid`;

// Enough to reach back over the last few jobs worked.
const LATEST_ROWS = 100;

export class LabourRepo {
  constructor(private readonly db: Database) {}

  find(id: Id): Promise<LabourEntry | null> {
    return firstOf(this.db.select().from(labour).where(eq(labour.id, id)));
  }

  /** Newest first. */
  ofJob(jobId: Id, { limit, offset }: Page): Promise<LabourEntry[]> {
    return this.db
      .select()
      .from(labour)
      .where(eq(labour.jobId, jobId))
      .orderBy(desc(labour.date), desc(labour.createdAt), desc(ENTRY_ORDER))
      .limit(limit)
      .offset(offset);
  }

  wagesOn(jobId: Id): Promise<LabourEntry[]> {
    return this.db
      .select()
      .from(labour)
      .where(and(eq(labour.jobId, jobId), sql`+${labour.paidTo} is not null`));
  }

  workedOn(jobId: Id, days: Day[]): Promise<Pick<LabourEntry, 'date' | 'paidTo'>[]> {
    return this.db
      .selectDistinct({ date: labour.date, paidTo: labour.paidTo })
      .from(labour)
      .where(and(eq(labour.jobId, jobId), inArray(labour.date, days)));
  }

  /** The rows of that day, and of the last day worked before it. */
  recent(jobId: Id, day: Day): Promise<LabourEntry[]> {
    const dayBefore = this.db
      .select({ date: max(labour.date) })
      .from(labour)
      .where(and(eq(labour.jobId, jobId), lt(labour.date, day)));
    return this.db
      .select()
      .from(labour)
      .where(and(eq(labour.jobId, jobId), sql`${labour.date} in (${day}, ${dayBefore})`))
      .orderBy(labour.date, labour.createdAt, ENTRY_ORDER);
  }

  /** The last row of that sort on that job, or on any when it is null. */
  lastEntered(jobId: Id | null, { isWages, unit }: LabourSort): Promise<LabourEntry | null> {
    const isSort = sql`(${labour.paidTo} is not null) = ${Number(isWages)} and ${labour.unit} = ${unit}`;
    return firstOf(
      this.db
        .select()
        .from(labour)
        .where(and(jobId === null ? undefined : eq(labour.jobId, jobId), isSort))
        .orderBy(desc(labour.createdAt))
        .limit(1),
    );
  }

  /** The unfinished jobs that labour was last entered on, and then the newest active ones. */
  async recentJobs(limit: number): Promise<{ id: Id; name: string; clientName: string }[]> {
    const rows = await this.db.values<[Id, string, string]>(sql`
      select jobs.id, jobs.name, (select name from clients where id = jobs.client_id) from (
        select * from (select job_id, created_at as worked, '' as added from labour_entries
          order by created_at desc limit ${LATEST_ROWS})
        union all
        select * from (select id, '', created_at from jobs where status = 'active' order by created_at desc limit ${limit})
        union all
        select * from (select id, '', '' from jobs order by created_at desc limit ${limit})
      ) recent cross join jobs on jobs.id = recent.job_id and jobs.status not in ('complete', 'archived')
      group by jobs.id order by max(worked) desc, max(added) desc, jobs.created_at desc limit ${limit}`);
    return rows.map(([id, name, clientName]) => ({ id, name, clientName }));
  }

  save(entry: LabourEntry): Promise<void> {
    return upsert(this.db, labour, entry);
  }

  addAll(entries: readonly LabourEntry[]): Promise<void> {
    return insertAll(this.db, labour, entries);
  }

  async remove(ids: readonly Id[]): Promise<void> {
    await this.db.delete(labour).where(inArray(labour.id, sql`(select value from ${eachOf(ids)})`));
  }
}
