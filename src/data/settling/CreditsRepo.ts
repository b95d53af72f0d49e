import { and, eq, inArray, not, type Placeholder, type SQL } from 'drizzle-orm';

import { builtOnce, firstOf, insertAll, type Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import type { Id } from '@/domain/common/types';
import type { Part } from '@/domain/documents/parts';
import type { CreditNote, RatedCreditNote } from '@/domain/settling/types';

import { creditNotes, creditParts, creditRates, payments } from './tables';

type PartList = (typeof creditParts.$inferSelect)['list'];

export class CreditsRepo {
  /** Void ones too. */
  readonly of = this.finder((documentId) => eq(creditNotes.documentId, documentId));

  /** One note's rows. Only a note that closes a quote has more than one. */
  readonly numbered = this.finder((number) => eq(creditNotes.number, number));

  /** Those in force on any of a quote's invoices. */
  readonly onQuote = this.finder((quoteId) =>
    and(
      not(creditNotes.isVoid),
      inArray(
        creditNotes.documentId,
        this.db.select({ id: documents.id }).from(documents).where(eq(documents.sourceQuoteId, quoteId)),
      ),
    ),
  );

  constructor(private readonly db: Database) {}

  /** What it finds comes oldest first. */
  private finder(where: (key: Placeholder) => SQL | undefined): (key: string) => Promise<RatedCreditNote[]> {
    const rows = builtOnce((key) =>
      this.db.select().from(creditNotes).where(where(key)).orderBy(creditNotes.date, creditNotes.createdAt),
    );
    return async (key) => this.withBreakdowns(await rows(key));
  }

  private async withBreakdowns(credits: CreditNote[]): Promise<RatedCreditNote[]> {
    if (credits.length === 0) return [];
    const ids = credits.map(({ id }) => id);
    const rates = await this.db
      .select()
      .from(creditRates)
      .where(inArray(creditRates.creditId, ids))
      .orderBy(creditRates.sort);
    const parts = await this.db
      .select()
      .from(creditParts)
      .where(inArray(creditParts.creditId, ids))
      .orderBy(creditParts.sort);
    const partsOf = (id: Id, list: PartList): Part[] =>
      parts
        .filter((part) => part.creditId === id && part.list === list)
        .map(({ rate, kind, amountMinor }) => ({ rate, kind, amountMinor }));
    return credits.map((credit) => ({
      ...credit,
      rates: rates
        .filter(({ creditId }) => creditId === credit.id)
        .map(({ rate, netMinor, taxMinor }) => ({ rate, netMinor, taxMinor })),
      parts: partsOf(credit.id, 'parts'),
      unbilled: partsOf(credit.id, 'unbilled'),
    }));
  }

  find(id: Id): Promise<CreditNote | null> {
    return firstOf(this.db.select().from(creditNotes).where(eq(creditNotes.id, id)));
  }

  async hasNumber(number: string): Promise<boolean> {
    return (await this.db.$count(creditNotes, eq(creditNotes.number, number))) > 0;
  }

  async add({ rates, parts, unbilled, ...credit }: RatedCreditNote): Promise<void> {
    const placed = <Row>(rows: Row[]): (Row & { creditId: Id; sort: number })[] =>
      rows.map((row, sort) => ({ ...row, creditId: credit.id, sort }));
    const listed = (rows: Part[], list: PartList): (Part & { list: PartList })[] =>
      rows.map((part) => ({ ...part, list }));
    await this.db.insert(creditNotes).values(credit);
    await insertAll(this.db, creditRates, placed(rates));
    await insertAll(
      this.db,
      creditParts,
      placed([...listed(parts, 'parts'), ...listed(unbilled, 'unbilled')]),
    );
  }

  /** It keeps its number, and its money paid back goes. */
  async makeVoid(id: Id): Promise<void> {
    await this.db.update(creditNotes).set({ isVoid: true }).where(eq(creditNotes.id, id));
    await this.db.delete(payments).where(eq(payments.creditId, id));
  }
}
