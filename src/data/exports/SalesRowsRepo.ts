import { and, eq, sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import { jsonRow, parsedRows } from '@/data/common/jsonRows';
import { jsonFlag, type Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import { jobs } from '@/data/jobs/tables';
import { balanceOn } from '@/data/settling/balance';
import { creditNotes, payments, writeOffs } from '@/data/settling/tables';
import type { CreditRow, IncomeRow, IssuedInvoice, Position, RatedSale, Sale } from '@/domain/exports/types';

import { IS_ISSUED_INVOICE, isOpenOn, ISSUED_IN, VAT_TREATMENT } from './counted';
import { inSlice, oldestFirst, orEmpty, type Slice } from './slices';

type Events = typeof payments | typeof creditNotes | typeof writeOffs;
type Fields<Row> = Record<keyof Row, SQLWrapper>;

const ON_INVOICE = {
  number: orEmpty(documents.number),
  issueDate: documents.issueDate,
  jobName: jobs.name,
  // As the invoice prints it, whatever the client has been called since.
  clientName: sql`${documents.frozen} ->> '$.client.name'`,
  issuedIn: ISSUED_IN,
  treatment: VAT_TREATMENT,
};

function saleFields(events: Events): Fields<Sale> {
  const { id, date, createdAt, amountMinor, netMinor, taxMinor, reverseChargeMinor, cisMinor } = events;
  return {
    ...ON_INVOICE,
    id,
    date,
    createdAt,
    amountMinor,
    netMinor,
    taxMinor,
    reverseChargeMinor,
    cisMinor,
  };
}

function ratesIn(table: string, owner: SQL): SQL {
  return sql`json((select json_group_array(json_object('rate', rate, 'netMinor', net_minor, 'taxMinor', tax_minor))
    from (select * from ${sql.raw(table)} where ${owner} order by sort)))`;
}

const INVOICE_RATES = ratesIn('document_rates', sql`document_id = ${documents.id}`);
const ISSUE_ORDER = { date: documents.issueDate, createdAt: documents.createdAt, id: documents.id };

/** Invoices and what settles them. Every list is oldest first. */
export class SalesRowsRepo {
  constructor(private readonly db: Database) {}

  private events<Row extends Sale>(
    events: Events,
    slice: Slice<Position>,
    more: Fields<Omit<Row, keyof Sale>>,
  ): Promise<Row[]> {
    return parsedRows(
      this.db
        .select({ row: jsonRow({ ...saleFields(events), ...more }) as SQL<Row> })
        .from(events)
        .innerJoin(documents, eq(documents.id, events.documentId))
        .innerJoin(jobs, eq(jobs.id, documents.jobId))
        .where(inSlice(events, slice))
        .orderBy(oldestFirst(events))
        .limit(slice.limit),
    );
  }

  payments(slice: Slice<Position>): Promise<IncomeRow[]> {
    return this.events<IncomeRow>(payments, slice, {
      clientId: documents.clientId,
      method: payments.method,
      cisKeptMinor: payments.cisKeptMinor,
      transferMinor: sql`iif(${payments.transferId} is null, null, (select sum(share.amount_minor)
        from ${payments} share where share.transfer_id = ${payments.transferId} having count(*) > 1))`,
      creditNumber: orEmpty(sql`(select number from ${creditNotes} where id = ${payments.creditId})`),
    });
  }

  credits(slice: Slice<Position>): Promise<CreditRow[]> {
    return this.events<CreditRow>(creditNotes, slice, {
      creditNumber: creditNotes.number,
      reason: creditNotes.reason,
      isVoid: jsonFlag(creditNotes.isVoid),
      rates: ratesIn('credit_rates', sql`credit_id = ${creditNotes.id}`),
      paidBackMinor: sql`coalesce((select -amount_minor from ${payments} where credit_id = ${creditNotes.id}), 0)`,
    });
  }

  /** Each comes with the rates of its whole invoice. */
  writeOffs(slice: Slice<Position>): Promise<RatedSale[]> {
    return this.events<RatedSale>(writeOffs, slice, { isVoid: jsonFlag(sql`0`), rates: INVOICE_RATES });
  }

  private invoicesWhere(only: SQL, slice: Slice<Position>): Promise<IssuedInvoice[]> {
    const isVoid = sql`${documents.status} = 'void'`;
    const row = jsonRow<IssuedInvoice>({
      ...ON_INVOICE,
      ...ISSUE_ORDER,
      amountMinor: documents.totalMinor,
      netMinor: documents.subtotalMinor,
      taxMinor: documents.taxMinor,
      reverseChargeMinor: documents.reverseChargeMinor,
      cisMinor: documents.cisMinor,
      rates: INVOICE_RATES,
      isVoid: jsonFlag(isVoid),
      status: documents.status,
      dueDate: documents.dueDate,
      paidMinor: documents.paidMinor,
      creditedMinor: documents.creditedMinor,
      writtenOffMinor: documents.writtenOffMinor,
      cisKeptMinor: documents.cisKeptMinor,
      unpaidAtEndMinor: sql`iif(${isVoid}, 0, ${balanceOn(slice.days.to)})`,
      replaces: orEmpty(
        sql`(select number from ${documents} original where original.id = ${documents.correctsId})`,
      ),
    });
    return parsedRows(
      this.db
        .select({ row })
        .from(documents)
        .innerJoin(jobs, eq(jobs.id, documents.jobId))
        .where(and(inSlice(ISSUE_ORDER, slice), only))
        .orderBy(oldestFirst(ISSUE_ORDER))
        .limit(slice.limit),
    );
  }

  invoices(slice: Slice<Position>): Promise<IssuedInvoice[]> {
    return this.invoicesWhere(IS_ISSUED_INVOICE, slice);
  }

  /** The invoices with a balance on the slice's last day, however old. */
  owed(slice: Slice<Position>): Promise<IssuedInvoice[]> {
    return this.invoicesWhere(isOpenOn(slice.days.to), { ...slice, days: { ...slice.days, from: '' } });
  }
}
