import { and, eq, isNotNull, or, sql } from 'drizzle-orm';

import { builtOnce, eachOf, type Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import type { Id } from '@/domain/common/types';
import type { CostedLine } from '@/domain/documents/profit';
import type { LineItem, StoredDocument } from '@/domain/documents/types';

type QuotedLine = CostedLine & Pick<LineItem, 'role'>;

/** What a job's screen needs of its accepted quotes, in two statements however many there are. */
export class AgreementsRepo {
  private readonly onJob = builtOnce((jobId) =>
    this.db
      .select()
      .from(documents)
      .where(
        and(
          eq(documents.jobId, jobId),
          or(sql`+${documents.status} = 'accepted'`, isNotNull(sql`+${documents.sourceQuoteId}`)),
        ),
      )
      .orderBy(documents.createdAt),
  );

  constructor(private readonly db: Database) {}

  /** Accepted quotes and changes, and the invoices made from quotes. Oldest first. */
  documentsOn(jobId: Id): Promise<StoredDocument[]> {
    return this.onJob(jobId);
  }

  /** Every line of these quotes, or none where no line has a cost. */
  async linesIfCosted(quoteIds: readonly Id[]): Promise<QuotedLine[]> {
    const [row] = await this.db.values<[string]>(sql`
      select json_group_array(json_object(
        'role', role, 'kind', kind, 'qty', qty, 'amountMinor', amount_minor, 'unitCostMinor', unit_cost_minor))
      from ${eachOf(quoteIds)} quote cross join line_items on document_id = quote.value
      having count(unit_cost_minor) > 0`);
    return JSON.parse(row?.[0] ?? '[]') as QuotedLine[];
  }
}
