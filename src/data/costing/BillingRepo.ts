import { and, desc, eq, inArray, ne, or, sql, type SQL } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';

import { jsonRow } from '@/data/common/jsonRows';
import { eachOf, type Database } from '@/data/common/sql';
import { inForce } from '@/data/documents/inForce';
import { documents, lineItems } from '@/data/documents/tables';
import { SUMMARY_COLUMNS } from '@/data/settling/balance';
import type { Decimal, Id, Minor, Page } from '@/domain/common/types';
import type { BilledShare } from '@/domain/costing/billedShares';
import { LINK_COLUMNS, type Placement, type Placements } from '@/domain/costing/billing';
import type { CostSource } from '@/domain/costing/types';
import { agreedPriceOf } from '@/domain/documents/agreed';
import type { DocumentStatus, DocumentSummary, DocumentType } from '@/domain/documents/types';

const LINKS = Object.values(LINK_COLUMNS).map((name) => sql.raw(`line.${toSnakeCase(name)}`));

type InvoiceColumns = [Id, string, Id | null] | [null, null, null];
type HolderColumns = [Id, job: Id, DocumentType, DocumentStatus, string | null];
type PlacementRow = [cost: Id, qty: Decimal | null, hasOwnLine: 0 | 1, ...HolderColumns, ...InvoiceColumns];

const BILLED_AS = sql`iif(holder.status = 'accepted', coalesce(holder.parent_quote_id, holder.id), holder.id)`;

/** Joins each line of `held` to its document, and to each invoice in force that is that document or bills it. */
const HOLDER_AND_INVOICES = sql`
  cross join documents holder on holder.id = held.document_id and holder.status <> 'void'
    and not (holder.status = 'accepted' and held.role = 'option')
  left join documents invoice
    on (invoice.id = holder.id or invoice.source_quote_id = ${BILLED_AS}) and ${inForce('invoice', 'invoice')}`;

const BILLED_SHARE = jsonRow<BilledShare>({
  receiptId: sql`held.bought_on_id`,
  costId: sql`coalesce(held.material_entry_id, held.receipt_id)`,
  shareMinor: sql`held.share_minor`,
  jobId: sql`holder.job_id`,
  leavesOut: sql`held.pulled -> '$.leavesOut'`,
  invoiceNumber: sql`min(invoice.number)`,
});

const ofJob = (jobId: Id, type: DocumentType): SQL | undefined =>
  and(eq(documents.jobId, jobId), sql`+${documents.type} = ${type}`);

export type JobDocumentRow = DocumentSummary & { stageName: string | null };

interface FollowingDraft {
  id: Id;
  jobId: Id;
  /** Its lines that still follow the costs. */
  lineIds: Id[];
  /** The spending that all of its lines were priced from. */
  shareMinor: Minor;
}

/** A job's quotes and invoices, and the links from their lines back to its rows. */
export class BillingRepo {
  constructor(private readonly db: Database) {}

  /** Newest first. */
  documentsOf(jobId: Id, kind: DocumentType, { limit, offset }: Page): Promise<JobDocumentRow[]> {
    const stageName = sql<string | null>`(select description from line_items line
      where line.document_id = documents.id and line.role = 'stage' limit 1)`;
    return this.db
      .select({ ...SUMMARY_COLUMNS, stageName })
      .from(documents)
      .where(ofJob(jobId, kind))
      .orderBy(desc(documents.createdAt))
      .limit(limit)
      .offset(offset);
  }

  /** Drafts, quotes that await an answer and invoices that are owed. Oldest first. */
  pendingOn(jobId: Id): Promise<DocumentSummary[]> {
    const open: DocumentStatus[] = ['draft', 'sent', 'partPaid', 'overdue'];
    return this.db
      .select(SUMMARY_COLUMNS)
      .from(documents)
      .where(and(eq(documents.jobId, jobId), inArray(sql`+${documents.status}`, open)))
      .orderBy(documents.createdAt);
  }

  /** Labour, materials and receipts alike. Void documents, and options that were not taken, hold nothing. */
  async placementsOf(costIds: readonly Id[]): Promise<Placements> {
    const placements = new Map<Id, Placement[]>();
    if (costIds.length === 0) return placements;
    const held = LINKS.map(
      (link) => sql`select cost.id as cost_id, line.document_id, line.role, 1 as own,
          iif(line.unit = 'lot', null, line.qty) as qty
        from cost cross join line_items line on ${link} = cost.id`,
    );
    // A material that was linked after its receipt was pulled is part of that line's price.
    const heldInReceipt = sql`select cost.id, line.document_id, line.role, 0, null
      from cost cross join material_entries material on material.id = cost.id
      cross join line_items line on line.receipt_id = material.receipt_id
      cross join documents holder on holder.id = line.document_id and holder.job_id = material.job_id
      where material.id not in (select value from json_each(line.pulled, '$.leavesOut'))`;
    const rows = await this.db.values<PlacementRow>(sql`
      with cost as (select value as id from ${eachOf(costIds)})
      select held.cost_id, held.qty, held.own, ${BILLED_AS}, holder.job_id, holder.type, holder.status, holder.number,
        invoice.id, invoice.number, invoice.source_quote_id
      from (${sql.join([...held, heldInReceipt], sql` union all `)}) held ${HOLDER_AND_INVOICES}
      order by invoice.issue_date, invoice.created_at`);
    for (const row of rows) {
      const [costId, qty, own, documentId, jobId, type, status, number, id, invoiceNumber, sourceQuoteId] =
        row;
      const invoice = id === null ? null : { id, number: invoiceNumber, sourceQuoteId };
      placements.set(costId, [
        ...(placements.get(costId) ?? []),
        { documentId, jobId, type, status, number, qty, hasOwnLine: own === 1, invoice },
      ]);
    }
    return placements;
  }

  /** What invoices in force, apart from `exceptId`, bill of these receipts. A quote's line stands for its copies. */
  async billedShares(receiptIds: readonly Id[], exceptId: Id | null): Promise<BilledShare[]> {
    if (receiptIds.length === 0) return [];
    const rows = await this.db.values<[string]>(sql`
      select ${BILLED_SHARE}
      from ${eachOf(receiptIds)} receipt
      cross join line_items held on held.bought_on_id = receipt.value ${HOLDER_AND_INVOICES}
      where invoice.id is not null and invoice.id is not ${exceptId}
        and (holder.source_quote_id is null or held.role = 'extra')
      group by held.rowid`);
    return rows.map(([row]) => JSON.parse(row) as BilledShare);
  }

  /** The job's receipts from format 1, each with the first invoice in force since its date. */
  async retypedOn(jobId: Id): Promise<Map<Id, string>> {
    const rows = await this.db.values<[Id, string]>(sql`
      select receipt.id, min(invoice.number) from unlinked_receipts old
      cross join receipts receipt on receipt.id = old.receipt_id
      cross join documents invoice on invoice.job_id = old.job_id and ${inForce('invoice', 'invoice')}
        and +invoice.issue_date >= receipt.date
      where old.job_id = ${jobId} group by old.receipt_id`);
    return new Map(rows);
  }

  /** A material's lines learn of the receipt that it is linked to after they were priced. */
  async setBoughtOn(materialId: Id, receiptId: Id): Promise<void> {
    await this.db
      .update(lineItems)
      .set({ boughtOnId: receiptId })
      .where(eq(lineItems.materialEntryId, materialId));
  }

  /** Whether an accepted quote, with its changes, has anything left to bill. */
  async hasLeftToBill(quoteId: Id): Promise<boolean> {
    const { type, status, subtotalMinor, agreedMinor, agreedLabourMinor, agreedMaterialMinor } = documents;
    const family = await this.db
      .select({ type, status, subtotalMinor, agreedMinor, agreedLabourMinor, agreedMaterialMinor })
      .from(documents)
      .where(
        or(...[documents.id, documents.parentQuoteId, documents.sourceQuoteId].map((id) => eq(id, quoteId))),
      );
    return agreedPriceOf(family).leftToBillMinor > 0;
  }

  async draftsFollowing(costIds: readonly Id[]): Promise<FollowingDraft[]> {
    const isLinked = LINKS.map((link) => sql`${link} in (select value from ${eachOf(costIds)})`);
    const rows = await this.db.values<[Id, Id, string, Minor]>(sql`
      select draft.id, draft.job_id, json_group_array(line.id),
        (select coalesce(sum(share_minor), 0) from line_items where document_id = draft.id)
      from line_items line cross join documents draft on draft.id = line.document_id
      where ${or(...isLinked)} and draft.status = 'draft' and line.pulled ->> '$.follows'
      group by +draft.id`);
    return rows.map(([id, jobId, lineIds, shareMinor]) => ({
      id,
      jobId,
      shareMinor,
      lineIds: JSON.parse(lineIds) as Id[],
    }));
  }

  async existingCosts(costIds: readonly Id[]): Promise<Set<Id | null>> {
    const found = ['labour_entries', 'material_entries', 'receipts'].map(
      (table) => sql`select id from ${sql.raw(table)} where id in (select value from ${eachOf(costIds)})`,
    );
    return new Set((await this.db.values<[Id]>(sql.join(found, sql` union all `))).flat());
  }

  async linesFrom(source: CostSource, costId: Id): Promise<Id[]> {
    const lines = await this.db
      .select({ id: lineItems.id })
      .from(lineItems)
      .where(eq(lineItems[LINK_COLUMNS[source]], costId));
    return lines.map(({ id }) => id);
  }

  async link(source: CostSource, costId: Id, lineIds: readonly Id[]): Promise<void> {
    if (lineIds.length === 0) return;
    await this.db
      .update(lineItems)
      .set({ [LINK_COLUMNS[source]]: costId })
      .where(sql`${lineItems.id} in (select value from ${eachOf(lineIds)})`);
  }

  /** Void ones included. */
  issuedInvoices(jobId: Id): Promise<number> {
    return this.db.$count(documents, and(ofJob(jobId, 'invoice'), ne(documents.status, 'draft')));
  }
}
