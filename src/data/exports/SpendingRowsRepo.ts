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
  return sql`coalesce((
    select coalesce(${own.name} || '; ', '') || group_concat(name, '; ') from (
      select ${sql.raw(of)}.name from material_entries part
      cross join jobs job on job.id = part.job_id cross join clients client on client.id = job.client_id
      where part.receipt_id = cost.id and ${sql.raw(of)}.id is not ${own.id}
      group by ${sql.raw(of)}.id order by 1)), ${own.name}, '')`;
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
  trips({ days, after, limit }: Slice<Place>): Promise<LoggedTrip[]> {
    const place = sql`(${trips.date}, ${trips.entryNo}) > (${after?.date ?? days.from}, ${after?.entryNo ?? -1})`;
    const row = jsonRow<LoggedTrip>({
      jobName: orEmpty(jobs.name),
      clientName: orEmpty(clients.name),
      date: trips.date,
      entryNo: trips.entryNo,
      fromText: trips.fromText,
      toText: trips.toText,
      purpose: trips.purpose,
      distance: trips.distance,
      unit: trips.unit,
      vehicle: trips.vehicle,
      returnTrip: jsonFlag(trips.returnTrip),
      length: trips.length,
      claimMinor: trips.claimMinor,
      pricedIn: trips.pricedIn,
      claimParts: sql`json(${trips.claimParts})`,
    });
    return parsedRows(
      this.db
        .select({ row })
        .from(trips)
        .leftJoin(jobs, eq(jobs.id, trips.jobId))
        .leftJoin(clients, eq(clients.id, jobs.clientId))
        .where(and(place, lte(trips.date, days.to)))
        .orderBy(trips.date, trips.entryNo)
        .limit(limit),
    );
  }
}
