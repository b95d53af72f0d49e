import { and, count, eq, inArray, not, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';

import { jsonRow, parsedRows } from '@/data/common/jsonRows';
import { jsonFlag, total, within, type Database } from '@/data/common/sql';
import { expenseRows } from '@/data/costing/expenseRows';
import { inForce } from '@/data/documents/inForce';
import { documents } from '@/data/documents/tables';
import { tripDays, trips } from '@/data/mileage/tables';
import { receipts } from '@/data/receipts/tables';
import { balanceOn } from '@/data/settling/balance';
import { creditNotes, payments, writeOffs } from '@/data/settling/tables';
import type { Currency, Day, DayRange, Minor } from '@/domain/common/types';
import { CATEGORIES } from '@/domain/costing/categories';
import type { CostSum, SalesSum, TripSum } from '@/domain/exports/summary';
import type { Extent } from '@/domain/exports/types';
import { RUNNING_COSTS } from '@/domain/exports/vehicles';
import type { Share } from '@/domain/settling/types';

import { IS_ISSUED_INVOICE, isOpenOn, ISSUED_IN, VAT_TREATMENT } from './counted';

type Sums<Row> = Record<keyof Row, SQL<number>>;

function salesSums(
  amount: SQLWrapper,
  share: Record<keyof Share, SQLiteColumn>,
): Sums<Share & Extent> & { treatment: typeof VAT_TREATMENT } {
  return {
    treatment: VAT_TREATMENT,
    rows: count(),
    totalMinor: total(amount),
    netMinor: total(share.netMinor),
    taxMinor: total(share.taxMinor),
    reverseChargeMinor: total(share.reverseChargeMinor),
    cisMinor: total(share.cisMinor),
  };
}

const BY_TREATMENT = [documents.vatRegistered, documents.reverseCharge];
const LAST_DAY = '9999-12-31';

export class PeriodSumsRepo {
  constructor(private readonly db: Database) {}

  private events(
    events: typeof payments | typeof creditNotes | typeof writeOffs,
    days: DayRange,
    only?: SQL,
  ): Promise<SalesSum[]> {
    return this.db
      .select(salesSums(events.amountMinor, events))
      .from(events)
      .innerJoin(documents, eq(documents.id, events.documentId))
      .where(and(within(events.date, days), only))
      .groupBy(...BY_TREATMENT);
  }

  payments(days: DayRange): Promise<SalesSum[]> {
    return this.events(payments, days);
  }

  credits(days: DayRange): Promise<SalesSum[]> {
    return this.events(creditNotes, days, not(creditNotes.isVoid));
  }

  writeOffs(days: DayRange): Promise<SalesSum[]> {
    return this.events(writeOffs, days);
  }

  invoices(days: DayRange): Promise<SalesSum[]> {
    const { subtotalMinor: netMinor, taxMinor, reverseChargeMinor, cisMinor } = documents;
    return this.db
      .select(salesSums(documents.totalMinor, { netMinor, taxMinor, reverseChargeMinor, cisMinor }))
      .from(documents)
      .where(and(within(documents.issueDate, days), inForce('documents', 'invoice')))
      .groupBy(...BY_TREATMENT);
  }

  async owedOn(day: Day): Promise<Extent> {
    const [[rows = 0, totalMinor = 0] = []] = await this.db.values<number[]>(
      sql`select count(*), ${total(balanceOn(day))} from ${documents} where ${isOpenOn(day)}`,
    );
    return { rows, totalMinor };
  }

  costs(days: DayRange): Promise<CostSum[]> {
    const row = jsonRow<CostSum>({
      category: sql`category`,
      taxReclaimable: jsonFlag(sql`tax_reclaimable`),
      rows: count(),
      grossMinor: total(sql`gross_minor`),
      taxMinor: total(sql`tax_minor`),
      cisMinor: total(sql`cis_minor`),
      reverseChargeMinor: total(sql`reverse_charge_minor`),
    });
    // Naming every category and both flags lets SQLite walk the index that is already in their order.
    const sums = (rows: SQL): SQL => sql`select ${row} as sums from ${rows}
      where ${inArray(sql`category`, CATEGORIES)} and tax_reclaimable in (0, 1) group by tax_reclaimable, category`;
    return parsedRows(this.db.select({ row: sql<CostSum>`sums` }).from(expenseRows(days, sums)));
  }

  trips(days: DayRange): Promise<TripSum[]> {
    return this.db
      .select({
        vehicle: tripDays.vehicle,
        rows: total(tripDays.trips),
        totalMinor: total(tripDays.claimMinor),
      })
      .from(tripDays)
      .where(within(tripDays.date, days))
      .groupBy(tripDays.vehicle);
  }

  /** Whether there are both running costs and car or van trips. A trip with no rate yet covers no fuel. */
  async hasTripsAndRunningCosts(days: DayRange): Promise<boolean> {
    const [[hasBoth] = []] = await this.db.values<[number]>(sql`select
      exists (select 1 from ${tripDays}
        where ${within(tripDays.date, days)} and ${tripDays.vehicle} = 'carVan' and ${tripDays.claimMinor} > 0)
      and exists (select 1 from ${receipts}
        where ${inArray(receipts.category, RUNNING_COSTS)} and ${within(receipts.date, days)})`);
    return hasBoth === 1;
  }

  /** Without VAT that can be claimed back. */
  runningCostsByDay(days: DayRange): Promise<{ date: Day; amountMinor: Minor }[]> {
    const running = (rows: SQL): SQL =>
      sql`select * from ${rows} where ${inArray(sql`category`, RUNNING_COSTS)}`;
    return this.db
      .select({ date: sql<Day>`date`, amountMinor: total(sql`gross_minor - tax_minor * tax_reclaimable`) })
      .from(expenseRows(days, running))
      .groupBy(sql`date`);
  }

  /** The currencies that the period's invoices were issued in and its trips priced in. It reads every row. */
  async currencies(days: DayRange): Promise<Currency[]> {
    const ofInvoices = (only?: SQL): SQL => sql`select ${ISSUED_IN} from ${documents} where ${only}`;
    const settledBy = (events: typeof payments | typeof creditNotes | typeof writeOffs): SQL =>
      ofInvoices(
        sql`${documents.id} in (select ${events.documentId} from ${events} where ${within(events.date, days)})`,
      );
    const lists = [
      ofInvoices(and(within(documents.issueDate, days), inForce('documents', 'invoice'))),
      ofInvoices(isOpenOn(days.to)),
      ...[payments, creditNotes, writeOffs].map(settledBy),
      sql`select ${trips.pricedIn} from ${trips} where ${within(trips.date, days)} and ${trips.claimMinor} > 0`,
    ];
    const rows = await this.db.values<[Currency]>(sql`${sql.join(lists, sql` union `)} order by 1`);
    return rows.map(([currency]) => currency);
  }

  /** The first day from this one on that has anything to export. */
  async firstDayFrom(from: Day): Promise<Day | null> {
    const days = { from, to: LAST_DAY };
    const first = (day: SQLiteColumn, only?: SQL): SQL =>
      sql`select min(${day}) as date from ${day.table} where ${and(within(day, days), only)}`;
    const firsts = [
      ...[payments, creditNotes, writeOffs, tripDays].map(({ date }) => first(date)),
      first(documents.issueDate, IS_ISSUED_INVOICE),
      sql`select date from ${expenseRows(days, (rows) => sql`select min(date) as date from ${rows}`)}`,
    ];
    const [[day = null] = []] = await this.db.values<[Day | null]>(
      sql`select min(date) from (${sql.join(firsts, sql` union all `)})`,
    );
    return day;
  }
}
