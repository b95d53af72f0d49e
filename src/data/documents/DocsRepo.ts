import { and, eq, inArray, isNull, not, or } from 'drizzle-orm';

import { builtOnce, firstOf, type Database } from '@/data/common/sql';
import type { Id } from '@/domain/common/types';
import type { AgreedShare, DocumentType, StoredDocument } from '@/domain/documents/types';

import { documents } from './tables';

const isDraft = eq(documents.status, 'draft');

export class DocsRepo {
  private readonly withId = builtOnce((id) => this.db.select().from(documents).where(eq(documents.id, id)));

  private readonly linked = builtOnce((id, source, parent, original) =>
    this.db
      .select()
      .from(documents)
      .where(
        or(
          inArray(documents.id, [id, source, parent, original]),
          inArray(documents.sourceQuoteId, [id, source, parent, original]),
          inArray(documents.parentQuoteId, [id, source, parent, original]),
          eq(documents.correctsId, id),
        ),
      )
      .orderBy(documents.createdAt),
  );

  constructor(private readonly db: Database) {}

  find(id: Id): Promise<StoredDocument | null> {
    return firstOf(this.withId(id));
  }

  /** Its quote, its original, its correction, and the invoices and changes of it or of the first two. Oldest first. */
  linkedTo({ id, sourceQuoteId, parentQuoteId, correctsId }: StoredDocument): Promise<StoredDocument[]> {
    return this.linked(id, sourceQuoteId, parentQuoteId, correctsId);
  }

  async hasNumber(type: DocumentType, number: string): Promise<boolean> {
    return (await this.db.$count(documents, and(eq(documents.type, type), eq(documents.number, number)))) > 0;
  }

  /** Not their changes. Oldest first. */
  acceptedQuotesOf(jobId: Id): Promise<Pick<StoredDocument, 'id' | 'number'>[]> {
    return this.db
      .select({ id: documents.id, number: documents.number })
      .from(documents)
      .where(
        and(eq(documents.jobId, jobId), eq(documents.status, 'accepted'), isNull(documents.parentQuoteId)),
      )
      .orderBy(documents.createdAt);
  }

  /** Whether anything issued to the client was under the reverse charge. */
  async hasReverseCharged(clientId: Id): Promise<boolean> {
    const wasCharged = and(eq(documents.clientId, clientId), eq(documents.reverseCharge, true), not(isDraft));
    return (await this.db.$count(documents, wasCharged)) > 0;
  }

  async setAgreedShare(id: Id, share: AgreedShare): Promise<void> {
    await this.db.update(documents).set(share).where(eq(documents.id, id));
  }

  async add(document: StoredDocument): Promise<void> {
    await this.db.insert(documents).values(document);
  }

  /** Also how a draft is issued. It throws for any other document, which rolls back changes to its lines too. */
  async updateDraft({ id, ...changes }: Partial<StoredDocument> & { id: Id }): Promise<void> {
    const changed = await this.db
      .update(documents)
      .set(changes)
      .where(and(eq(documents.id, id), isDraft))
      .returning({ id: documents.id });
    if (changed.length === 0) throw new Error('Only a draft can be changed.');
  }

  async removeDraft(id: Id): Promise<void> {
    await this.db.delete(documents).where(and(eq(documents.id, id), isDraft));
  }
}
