import { and, count, eq, inArray, or, sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import { jsonRow, parsedRows } from '@/data/common/jsonRows';
import { total, type Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import { ISSUED_IN } from '@/data/exports/counted';
import { owingOn, type ClientInvoice, type Owing, type StatementRow } from '@/domain/clients/account';
import type { Day, Id } from '@/domain/common/types';
import { OWING_STATUSES } from '@/domain/documents/status';
import type { PayableInvoice } from '@/domain/settling/transfers';

import { balanceNow, PAYABLE_BY, SUMMARY_COLUMNS } from './balance';
import { isShareOf } from './PaymentsRepo';
import { payments } from './tables';

const JOB_NAME = sql`(select name from jobs where id = documents.job_id)`;

// The job is named as the client saw it on the invoice.
const STATEMENT_ROW = {
  ...SUMMARY_COLUMNS,
  jobName: sql`${documents.frozen} ->> '$.job.name'`,
  reference: documents.reference,
  issuedIn: ISSUED_IN,
};

// The plus keeps SQLite on the index by client.
const IS_OWED = and(sql`+${documents.type} = 'invoice'`, inArray(documents.status, OWING_STATUSES));
const owedBy = (clientId: Id): SQL | undefined => and(eq(documents.clientId, clientId), IS_OWED);

/** An invoice belongs to the client that it was sent to, wherever its job has moved. Each list is oldest first. */
export class ClientInvoicesRepo {
  constructor(private readonly db: Database) {}

  private listed<Row>(
    fields: Record<string, SQLWrapper>,
    where: SQL | undefined,
    limit = -1,
  ): Promise<Row[]> {
    return parsedRows(
      this.db
        .select({ row: jsonRow<Record<string, unknown>>(fields) as SQL<Row> })
        .from(documents)
        .where(where)
        .orderBy(documents.issueDate, documents.createdAt)
        .limit(limit),
    );
  }

  /** `owingOn`, for all of their invoices. */
  async owing(clientId: Id, today: Day): Promise<Owing> {
    const [owing] = await this.db
      .select({
        unpaidCount: count(),
        owedMinor: total(balanceNow()),
        lateMinor: total(sql`iif(${PAYABLE_BY} < ${today}, ${balanceNow()}, 0)`),
      })
      .from(documents)
      .where(owedBy(clientId));
    return owing ?? owingOn([], today);
  }

  unpaid(clientId: Id, limit: number): Promise<ClientInvoice[]> {
    return this.listed({ ...SUMMARY_COLUMNS, jobName: JOB_NAME }, owedBy(clientId), limit);
  }

  statement(clientId: Id): Promise<StatementRow[]> {
    return this.listed(STATEMENT_ROW, owedBy(clientId));
  }

  /** Those that they owe on, and those that this transfer already pays. */
  payable(clientId: Id, transferId: Id): Promise<PayableInvoice[]> {
    const { id, number, issueDate, cisKeptMinor } = documents;
    const paidIds = this.db.select({ id: payments.documentId }).from(payments).where(isShareOf(transferId));
    const share = this.db
      .select({ amount: total(payments.amountMinor) })
      .from(payments)
      .where(and(isShareOf(transferId), sql`document_id = documents.id`));
    const shareMinor = sql`iif(${inArray(id, paidIds)}, ${share}, 0)`;
    const mostMinor = sql`${balanceNow()} + ${shareMinor}`;
    return this.listed(
      { id, number, issueDate, cisKeptMinor, jobName: JOB_NAME, shareMinor, mostMinor },
      and(eq(documents.clientId, clientId), or(IS_OWED, inArray(id, paidIds))),
    );
  }
}
