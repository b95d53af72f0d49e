import { and, eq, getTableColumns, inArray, ne, or, sql, type SQL } from 'drizzle-orm';

import { builtOnce, eachOf, type Database } from '@/data/common/sql';
import { jobs } from '@/data/jobs/tables';
import type { Id, Minor } from '@/domain/common/types';
import type { NearbyDocument, Surroundings } from '@/domain/documents/review/types';

import { agreedPriceJson } from './agreedPrice';
import { documents, lineItems } from './tables';

const { frozen, notes, terms, schedule, choices, ...columns } = getTableColumns(documents);
const issuedAnd = (condition: SQL | undefined): SQL | undefined =>
  and(ne(documents.status, 'draft'), condition);

/** The issued documents that a draft is reviewed against, oldest first. */
export class NearbyRepo {
  private readonly ofJob = builtOnce((jobId) =>
    this.db
      .select(columns)
      .from(documents)
      .where(issuedAnd(eq(documents.jobId, jobId)))
      .orderBy(documents.createdAt),
  );

  constructor(private readonly db: Database) {}

  onJob(jobId: Id): Promise<NearbyDocument[]> {
    return this.ofJob(jobId);
  }

  /** Those on its job, those on its client's jobs with something left to bill, and their others for that total. */
  ofClient(draft: { jobId: Id; clientId: Id; totalMinor: Minor }): Promise<NearbyDocument[]> {
    const hasLeft = sql`${agreedPriceJson(sql`jobs.id`)} ->> 'leftToBillMinor' > 0`;
    const wantedJobs = this.db
      .select({ id: jobs.id })
      .from(jobs)
      .where(and(eq(jobs.clientId, draft.clientId), or(eq(jobs.id, draft.jobId), hasLeft)));
    const isAlike = and(eq(documents.clientId, draft.clientId), eq(documents.totalMinor, draft.totalMinor));
    return this.db
      .select(columns)
      .from(documents)
      .where(issuedAnd(or(inArray(documents.jobId, wantedJobs), isAlike)))
      .orderBy(documents.createdAt);
  }

  /** The lines of these invoices that are `isTyped`. */
  async typedLines(invoiceIds: readonly Id[]): Promise<Surroundings['typedLines']> {
    if (invoiceIds.length === 0) return [];
    const { documentId, description, role, labourEntryId, materialEntryId, receiptId } = lineItems;
    return this.db
      .select({ documentId, description })
      .from(lineItems)
      .innerJoin(documents, eq(documents.id, documentId))
      .where(
        sql`${documentId} in (select value from ${eachOf(invoiceIds)})
          and ${role} = iif(${documents.sourceQuoteId} is null, 'item', 'extra')
          and coalesce(${labourEntryId}, ${materialEntryId}, ${receiptId}) is null`,
      );
  }
}
