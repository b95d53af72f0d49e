import { and, desc, eq, getTableColumns, inArray, ne, sql, type SQL } from 'drizzle-orm';

import { clients } from '@/data/clients/tables';
import { builtOnce, firstOf, holdsWord, upsert, type Database } from '@/data/common/sql';
import { searchable, searchWords } from '@/domain/common/search';
import type { Id, Page } from '@/domain/common/types';
import {
  CURRENT_STATUSES,
  type Job,
  type JobFilter,
  type JobStatus,
  type JobWithClient,
} from '@/domain/jobs/types';

import { jobs } from './tables';

const { searchText: _searchText, ...jobColumns } = getTableColumns(jobs);
const withClient = { ...jobColumns, clientName: clients.name };

export class JobsRepo {
  private readonly withId = builtOnce((id) =>
    this.db
      .select(withClient)
      .from(jobs)
      .innerJoin(clients, eq(clients.id, jobs.clientId))
      .where(eq(jobs.id, id)),
  );

  constructor(private readonly db: Database) {}

  find(id: Id): Promise<JobWithClient | null> {
    return firstOf(this.withId(id));
  }

  /** Newest first. */
  list({ search, status }: JobFilter, { limit, offset }: Page): Promise<JobWithClient[]> {
    // Each word's clients are found once, so a job that does not match costs one step of the index.
    const holds = (word: string): SQL => sql`(${holdsWord(jobs.searchText, word)} or +${jobs.clientId} in
      (select ${clients.id} from ${clients} where ${holdsWord(clients.searchText, word)}))`;
    const words = searchWords(search);
    const usual = status === null ? ne(jobs.status, 'archived') : inArray(jobs.status, CURRENT_STATUSES);
    const unlessSearching = words.length === 0 ? usual : undefined;
    return this.db
      .select(withClient)
      .from(jobs)
      .crossJoin(clients)
      .where(
        and(
          status === null || status === 'current' ? unlessSearching : eq(jobs.status, status),
          ...words.map(holds),
          eq(clients.id, jobs.clientId),
        ),
      )
      .orderBy(desc(jobs.createdAt))
      .limit(limit)
      .offset(offset);
  }

  async statusesInUse(): Promise<JobStatus[]> {
    const rows = await this.db.selectDistinct({ status: jobs.status }).from(jobs);
    return rows.map(({ status }) => status);
  }

  save(job: Job): Promise<void> {
    return upsert(this.db, jobs, { ...job, searchText: searchable(job.name, job.siteAddress) });
  }

  /** Its labour, materials and documents go with it. Its receipts and trips stay, with no job. */
  async remove(id: Id): Promise<void> {
    await this.db.delete(jobs).where(eq(jobs.id, id));
  }
}
