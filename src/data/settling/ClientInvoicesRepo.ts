import { and, eq, inArray, sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import { jsonRow, parsedRows } from '@/data/common/jsonRows';
import type { Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import { ISSUED_IN } from '@/data/exports/counted';
import type { ClientInvoice, StatementRow } from '@/domain/clients/account';
import type { Id } from '@/domain/common/types';
import { OWING_STATUSES } from '@/domain/documents/status';

import { SUMMARY_COLUMNS } from './balance';
import { isShareOf } from './PaymentsRepo';
import { payments } from './tables';

const INVOICE = { ...SUMMARY_COLUMNS, jobName: sql`(select name from jobs where id = documents.job_id)` };

// The job is named as the client saw it on the invoice.
const STATEMENT_ROW = {
  ...SUMMARY_COLUMNS,
  jobName: sql`${documents.frozen} ->> '$.job.name'`,
  reference: documents.reference,
  issuedIn: ISSUED_IN,
};

// The plus keeps SQLite on the index by client.
const owedBy = (clientId: Id): SQL | undefined =>
  and(
    eq(documents.clientId, clientId),
    sql`+${documents.type} = 'invoice'`,
    inArray(documents.status, OWING_STATUSES),
  );

/** An invoice belongs to the client that it was sent to, wherever its job has moved. Each list is oldest first. */
export class ClientInvoicesRepo {
  constructor(private readonly db: Database) {}

  private listed<Row>(fields: Record<string, SQLWrapper>, where: SQL | undefined): Promise<Row[]> {
    return parsedRows(
      this.db
        .select({ row: jsonRow<Record<string, unknown>>(fields) as SQL<Row> })
        .from(documents)
        .where(where)
        .orderBy(documents.issueDate, documents.createdAt),
    );
  }

  unpaid(clientId: Id): Promise<ClientInvoice[]> {
    return this.listed(INVOICE, owedBy(clientId));
  }

  statement(clientId: Id): Promise<StatementRow[]> {
    return this.listed(STATEMENT_ROW, owedBy(clientId));
  }

  paidBy(transferId: Id): Promise<ClientInvoice[]> {
    const ids = this.db.select({ id: payments.documentId }).from(payments).where(isShareOf(transferId));
    return this.listed(INVOICE, inArray(documents.id, ids));
  }
}
