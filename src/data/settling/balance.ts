// The rules of domain/documents/status.ts in SQL. `invoice` is the name that the documents table goes by.
import { sql, type Placeholder, type SQL } from 'drizzle-orm';

import { documents } from '@/data/documents/tables';
import type { Day, Minor } from '@/domain/common/types';

/** `balanceOf`. It is owed only on an invoice in force. */
export function balanceNow(invoice = 'documents'): SQL<Minor> {
  const amounts = ['total', 'paid', 'credited', 'written_off', 'cis_kept'];
  return sql<Minor>`(${sql.raw(amounts.map((amount) => `${invoice}.${amount}_minor`).join(' - '))})`;
}

/** The balance at the end of that day: today's, with whatever came later put back. */
export function balanceOn(day: Day | Placeholder, invoice = 'documents'): SQL<Minor> {
  const later = (amount: string, table: string): SQL =>
    sql`(select coalesce(sum(${sql.raw(amount)}), 0) from ${sql.raw(table)} event
      where event.document_id = ${sql.raw(invoice)}.id and event.date > ${day})`;
  return sql<Minor>`iif(${sql.raw(invoice)}.settled_on <= ${day}, 0, ${balanceNow(invoice)}
    + ${later('event.amount_minor + event.cis_kept_minor', 'payments')}
    + ${later('iif(event.is_void, 0, event.amount_minor)', 'credit_notes')}
    + ${later('event.amount_minor', 'write_offs')})`;
}

/** What one invoice's credits and write-off take off its net, VAT or CIS. */
export function takenOff(figure: 'net' | 'tax' | 'cis', invoice = 'documents'): SQL<Minor> {
  return sql<Minor>`${sql.raw(`(
    iif(${invoice}.credited_minor = 0 and not ${invoice}.holds_closing_credit, 0,
      (select sum(${figure}_minor) from credit_notes where document_id = ${invoice}.id and not is_void))
    + iif(${invoice}.written_off_minor = 0, 0,
      (select ${figure}_share_minor from write_offs where document_id = ${invoice}.id)))`)}`;
}

/** `payableBy`. */
export const PAYABLE_BY = sql<Day>`coalesce(${documents.agreedDueDate}, ${documents.dueDate})`;

/** The columns of a `DocumentSummary`. */
export const SUMMARY_COLUMNS = {
  id: documents.id,
  type: documents.type,
  number: documents.number,
  status: documents.status,
  parentQuoteId: documents.parentQuoteId,
  isEstimate: documents.isEstimate,
  issueDate: documents.issueDate,
  dueDate: documents.dueDate,
  agreedDueDate: documents.agreedDueDate,
  totalMinor: documents.totalMinor,
  paidMinor: documents.paidMinor,
  creditedMinor: documents.creditedMinor,
  writtenOffMinor: documents.writtenOffMinor,
  cisKeptMinor: documents.cisKeptMinor,
};
