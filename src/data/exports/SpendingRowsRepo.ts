import { and, eq, lte, sql, type SQL } from 'drizzle-orm';

import { clients } from '@/data/clients/tables';
import { jsonRow, parsedRows } from '@/data/common/jsonRows';
import { jsonFlag, type Database } from '@/data/common/sql';
import { expenseRows } from '@/data/costing/expenseRows';
import { jobs } from '@/data/jobs/tables';
import { trips } from '@/data/mileage/tables';
import { receipts } from '@/data/receipts/tables';
import type { Day, DayRange } from '@/domain/common/types';
import type { LoggedCost, LoggedTrip, Position } from '@/domain/exports/types';
import type { Place } from '@/domain/mileage/types';

import { inSlice, oldestFirst, orEmpty, type Slice } from './slices';

const COST_ORDER = { date: sql`cost.date`, createdAt: sql`cost.created_at`, id: sql`cost.id` };

/** The names of a cost's own job or client, and then those of any others that its receipt is split with. */
function namesAcrossSplits(of: 'job' | 'client'): SQL {
  const own = of === 'job' ? jobs : clients;
  // Few are split, and grouping is slow even where there is nothing to group.
  const isSplit = sql`exists (select 1 from material_entries where receipt_id = cost.id and job_id is not cost.job_id)`;
  return sql`coalesce(iif(${isSplit}, (
    select coalesce(${own.name} || '; ', '') || group_concat(name, '; ') from (
      select ${sql.raw(of)}.name from material_entries part
      cross join jobs job on job.id = part.job_id cross join clients client on client.id = job.client_id
      where part.receipt_id = cost.id and ${sql.raw(of)}.id is not ${own.id}
      group by ${sql.raw(of)}.id order by 1)), null), ${own.name}, '')`;
}

// An array, because a name beside each value makes 50,000 trips half as slow again to read.
const TRIP_CELLS = sql<unknown[]>`json_array(${orEmpty(jobs.name)}, ${orEmpty(clients.name)}, ${trips.date},
  entry_no, from_text, to_text, purpose, distance, unit, vehicle, return_trip, length, claim_minor, priced_in,
  json(claim_parts))`;

function tripFrom(cells: unknown[]): LoggedTrip {
  return {
    jobName: cells[0],
    clientName: cells[1],
    date: cells[2],
    entryNo: cells[3],
    fromText: cells[4],
    toText: cells[5],
    purpose: cells[6],
    distance: cells[7],
    unit: cells[8],
    vehicle: cells[9],
    returnTrip: cells[10] === 1,
    length: cells[11],
    claimMinor: cells[12],
    pricedIn: cells[13],
    claimParts: cells[14],
  } satisfies Record<keyof LoggedTrip, unknown> as LoggedTrip;
}

/** Costs and trips. Every list is oldest first. */
export class SpendingRowsRepo {
  constructor(private readonly db: Database) {}

  /** Up to a day by which receipts alone fill the slice, so that the other sources are read no further. */
  private async daysOf({ days, after, limit }: Slice<Position>): Promise<DayRange> {
    const from = after?.date ?? days.from;
    const [[to = days.to] = []] = await this.db.values<[Day]>(
      sql`select date from ${receipts} where date > ${from} and date <= ${days.to} order by date limit 1 offset ${limit}`,
    );
    return { from, to };
  }

  async costs(slice: Slice<Position>): Promise<LoggedCost[]> {
    const row = jsonRow<LoggedCost>({
      jobName: namesAcrossSplits('job'),
      clientName: namesAcrossSplits('client'),
      ...COST_ORDER,
      source: sql`cost.source`,
      supplier: sql`cost.supplier`,
      description: sql`cost.note`,
      category: sql`cost.category`,
      grossMinor: sql`cost.gross_minor`,
      taxMinor: sql`cost.tax_minor`,
      taxReclaimable: jsonFlag(sql`cost.tax_reclaimable`),
      cisMinor: sql`cost.cis_minor`,
      reverseChargeMinor: sql`cost.reverse_charge_minor`,
      imageUri: sql`cost.image_uri`,
    });
    const days = await this.daysOf(slice);
    const firstOf = (rows: SQL): SQL =>
      sql`select * from ${rows} cost where ${inSlice(COST_ORDER, { ...slice, days })} order by ${oldestFirst(COST_ORDER)} limit ${slice.limit}`;
    const sliced = sql`(${firstOf(expenseRows(days, firstOf))}) cost`;
    return parsedRows(
      this.db
        .select({ row })
        .from(sliced)
        .leftJoin(jobs, eq(jobs.id, sql`cost.job_id`))
        .leftJoin(clients, eq(clients.id, jobs.clientId))
        .orderBy(oldestFirst(COST_ORDER)),
    );
  }

  /** In the order in which they fill the band. */
  async trips({ days, after, limit }: Slice<Place>): Promise<LoggedTrip[]> {
    const place = sql`(${trips.date}, ${trips.entryNo}) > (${after?.date ?? days.from}, ${after?.entryNo ?? -1})`;
    const rows = await parsedRows(
      this.db
        .select({ row: TRIP_CELLS })
        .from(trips)
        .leftJoin(jobs, eq(jobs.id, trips.jobId))
        .leftJoin(clients, eq(clients.id, jobs.clientId))
        .where(and(place, lte(trips.date, days.to)))
        .orderBy(trips.date, trips.entryNo)
        .limit(limit),
    );
    return rows.map(tripFrom);
  }
}
