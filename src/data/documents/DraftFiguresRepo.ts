import { and, eq, inArray, or, sql, type SQL } from 'drizzle-orm';
import { alias } from 'drizzle-orm/sqlite-core';

import { clients } from '@/data/clients/tables';
import { eachOf, total, type Database } from '@/data/common/sql';
import { jobs } from '@/data/jobs/tables';
import type { Id } from '@/domain/common/types';
import type { DraftBasis, DraftFigures } from '@/domain/documents/draftTax';
import type { PricedLine } from '@/domain/documents/parts';

import { documents, lineItems } from './tables';

const originals = alias(documents, 'originals');
const isDraft = eq(documents.status, 'draft');

/** Reads and reprices every draft in a few statements, however many there are. */
export class DraftFiguresRepo {
  constructor(private readonly db: Database) {}

  async all(jobId?: Id): Promise<Omit<DraftBasis, 'business'>[]> {
    // Naming both types lets the status index find the drafts.
    const wanted = and(
      inArray(documents.type, ['quote', 'invoice']),
      isDraft,
      jobId ? eq(documents.jobId, jobId) : undefined,
    );
    const { id, type, clientId, sourceQuoteId, parentQuoteId, discountPercent, discountMinor, choices } =
      documents;
    const drafts = await this.db
      .select({
        document: {
          id,
          type,
          clientId,
          sourceQuoteId,
          parentQuoteId,
          discountPercent,
          discountMinor,
          choices,
          issueDate: documents.issueDate,
        },
        client: { id: clients.id, deductsCis: clients.deductsCis, reverseCharge: clients.reverseCharge },
        frozen: originals.frozen,
      })
      .from(documents)
      .innerJoin(jobs, eq(jobs.id, documents.jobId))
      .innerJoin(clients, eq(clients.id, jobs.clientId))
      .leftJoin(originals, eq(originals.id, documents.correctsId))
      .where(wanted);
    const lines = await this.linesOf(wanted);
    return drafts.map(({ frozen, ...draft }) => ({
      ...draft,
      lines: lines.get(draft.document.id) ?? [],
      original: { frozen },
    }));
  }

  /** Lines that differ only in their amounts come as one, to save reading them all. */
  private async linesOf(drafts: SQL | undefined): Promise<Map<Id, PricedLine[]>> {
    const { documentId, kind, taxable, taxRate, role } = lineItems;
    const alike = { documentId, kind, taxable, taxRate, role };
    const rows = await this.db
      .select({ ...alike, amountMinor: total(lineItems.amountMinor) })
      .from(documents)
      .innerJoin(lineItems, eq(documentId, documents.id))
      .where(drafts)
      .groupBy(...Object.values(alike));
    const lines = new Map<Id, PricedLine[]>();
    for (const row of rows) lines.set(row.documentId, [...(lines.get(row.documentId) ?? []), row]);
    return lines;
  }

  /** Leaves alone the drafts that already have these figures. */
  async saveAll(drafts: readonly (DraftFigures & { id: Id })[]): Promise<void> {
    // A client seldom changes, and setting one rewrites two more indexes even where it has not.
    await this.update(drafts.map(({ id, clientId }) => ({ id, clientId })));
    await this.update(drafts.map(({ clientId, ...figures }) => figures));
  }

  private async update(drafts: readonly (Partial<DraftFigures> & { id: Id })[]): Promise<void> {
    const names = Object.keys(drafts[0] ?? {}).filter((name) => name !== 'id') as (keyof DraftFigures)[];
    const given = (name: string): SQL => sql`given.value ->> ${name}`;
    await this.db
      .update(documents)
      .set(Object.fromEntries(names.map((name) => [name, given(name)])))
      // The limit has each draft's JSON written out once, and not for every column.
      .from(sql`(select value from ${eachOf(drafts)} limit ${drafts.length}) as given`)
      .where(
        and(
          eq(documents.id, given('id')),
          isDraft,
          or(...names.map((name) => sql`${documents[name]} is not ${given(name)}`)),
        ),
      );
  }
}
