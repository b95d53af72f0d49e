import { and, count, eq, inArray, not, sql, type Placeholder, type SQL, type SQLWrapper } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';

import { builtOnce, firstOf, total, within, type Database, type SqlDays } from '@/data/common/sql';
import { expenseRows } from '@/data/costing/expenseRows';
import { inForce } from '@/data/documents/inForce';
import { documents } from '@/data/documents/tables';
import { tripDays, trips } from '@/data/mileage/tables';
import { receipts } from '@/data/receipts/tables';
import { balanceOn } from '@/data/settling/balance';
import { creditNotes, payments, writeOffs } from '@/data/settling/tables';
import type { Currency, Day, DayRange, Minor } from '@/domain/common/types';
import { CATEGORIES, type Category } from '@/domain/costing/categories';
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
const ONE_ROW = sql`(select 1)`;

type Query<Row> = ReturnType<Parameters<typeof builtOnce<Row, []>>[0]>;

/** A summary takes a dozen queries, and writing their SQL afresh would take as long as running them. */
function overDays<Row>(build: (days: SqlDays) => Query<Row>): (days: DayRange) => Promise<Row[]> {
  const query = builtOnce((from: Placeholder, to: Placeholder) => build({ from, to }));
  return ({ from, to }) => query(from, to);
}

export class PeriodSumsRepo {
  readonly payments = this.eventSums(payments);
  readonly credits = this.eventSums(creditNotes, not(creditNotes.isVoid));
  readonly writeOffs = this.eventSums(writeOffs);
  readonly costs = this.costSums(sql`tax_reclaimable in (0, 1)`);
  readonly costsClaimingVat = this.costSums(sql`tax_reclaimable = 1`);

  readonly invoices = overDays<SalesSum>((days) => {
    const { subtotalMinor: netMinor, taxMinor, reverseChargeMinor, cisMinor } = documents;
    return this.db
      .select(salesSums(documents.totalMinor, { netMinor, taxMinor, reverseChargeMinor, cisMinor }))
      .from(documents)
      .where(and(within(documents.issueDate, days), inForce('documents', 'invoice')))
      .groupBy(...BY_TREATMENT);
  });

  readonly trips = overDays<TripSum>((days) =>
    this.db
      .select({
        vehicle: tripDays.vehicle,
        rows: total(tripDays.trips),
        totalMinor: total(tripDays.claimMinor),
      })
      .from(tripDays)
      .where(within(tripDays.date, days))
      .groupBy(tripDays.vehicle),
  );

  private readonly owed = builtOnce((day) =>
    this.db
      .select({ rows: count(), totalMinor: total(balanceOn(day)) })
      .from(documents)
      .where(isOpenOn(day)),
  );

  private readonly tripsAndRunningCosts = overDays((days) =>
    this.db.select({ found: sql`1` }).from(ONE_ROW).where(sql`
      exists (select 1 from ${tripDays}
        where ${within(tripDays.date, days)} and ${tripDays.vehicle} = 'carVan' and ${tripDays.claimMinor} > 0)
      and exists (select 1 from ${receipts}
        where ${inArray(receipts.category, RUNNING_COSTS)} and ${within(receipts.date, days)})`),
  );

  private readonly firstDay = overDays((days) => {
    const first = (day: SQLiteColumn, only?: SQL): SQL =>
      sql`select min(${day}) as date from ${day.table} where ${and(within(day, days), only)}`;
    const firsts = [
      ...[payments, creditNotes, writeOffs, tripDays].map(({ date }) => first(date)),
      first(documents.issueDate, IS_ISSUED_INVOICE),
      sql`select date from ${expenseRows(days, (rows) => sql`select min(date) as date from ${rows}`)}`,
    ];
    return this.db
      .select({ day: sql<Day | null>`min(date)` })
      .from(sql`(${sql.join(firsts, sql` union all `)})`);
  });

  constructor(private readonly db: Database) {}

  private eventSums(
    events: typeof payments | typeof creditNotes | typeof writeOffs,
    only?: SQL,
  ): (days: DayRange) => Promise<SalesSum[]> {
    return overDays((days) =>
      this.db
        .select(salesSums(events.amountMinor, events))
        .from(events)
        .innerJoin(documents, eq(documents.id, events.documentId))
        .where(and(within(events.date, days), only))
        .groupBy(...BY_TREATMENT),
    );
  }

  private costSums(treatments: SQL): (days: DayRange) => Promise<CostSum[]> {
    // Naming every category and treatment lets SQLite walk the index that is already in their order.
    const sums = (
      rows: SQL,
    ): SQL => sql`select category, tax_reclaimable, count(*) as costs, sum(gross_minor) as gross,
        sum(tax_minor) as tax, sum(cis_minor) as cis, sum(reverse_charge_minor) as reverse_charge
      from ${rows} where ${inArray(sql`category`, CATEGORIES)} and ${treatments} group by tax_reclaimable, category`;
    return overDays((days) =>
      this.db
        .select({
          category: sql<Category>`category`,
          taxReclaimable: sql`tax_reclaimable`.mapWith(Boolean),
          rows: sql<number>`costs`,
          grossMinor: sql<Minor>`gross`,
          taxMinor: sql<Minor>`tax`,
          cisMinor: sql<Minor>`cis`,
          reverseChargeMinor: sql<Minor>`reverse_charge`,
        })
        .from(expenseRows(days, sums)),
    );
  }

  async owedOn(day: Day): Promise<Extent> {
    return (await firstOf(this.owed(day))) ?? { rows: 0, totalMinor: 0 };
  }

  /** Whether there are both running costs and car or van trips. A trip with no rate yet covers no fuel. */
  async hasTripsAndRunningCosts(days: DayRange): Promise<boolean> {
    return (await this.tripsAndRunningCosts(days)).length > 0;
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

  /** The first of those days that has anything to export. */
  async firstDayIn(days: DayRange): Promise<Day | null> {
    return (await firstOf(this.firstDay(days)))?.day ?? null;
  }
}
