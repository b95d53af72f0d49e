import { and, count, eq, sql } from 'drizzle-orm';

import { firstOf, total, within, type Database } from '@/data/common/sql';
import type { Day, DayRange } from '@/domain/common/types';
import { NOT_TRAVELLED } from '@/domain/mileage/claims';
import type { Length, MonthOfTrips, Place, Travelled, Vehicle } from '@/domain/mileage/types';

import { tripDays, trips } from './tables';

export class TripTotalsRepo {
  constructor(private readonly db: Database) {}

  /** From the first trip's day to the last one's. */
  async span(): Promise<DayRange | null> {
    const [[from, to] = []] = await this.db.values<(Day | null)[]>(
      sql`select (select min(date) from ${trips}), (select max(date) from ${trips})`,
    );
    return from && to ? { from, to } : null;
  }

  byMonth(days: DayRange): Promise<MonthOfTrips[]> {
    const month = sql<string>`substr(${tripDays.date}, 1, 7)`;
    return this.db
      .select({
        month,
        trips: total(tripDays.trips),
        length: total(tripDays.length),
        claimMinor: total(tripDays.claimMinor),
      })
      .from(tripDays)
      .where(within(tripDays.date, days))
      .groupBy(month);
  }

  byDay(vehicle: Vehicle, days: DayRange): Promise<{ date: Day; length: Length }[]> {
    return this.db
      .select({ date: tripDays.date, length: tripDays.length })
      .from(tripDays)
      .where(and(within(tripDays.date, days), eq(tripDays.vehicle, vehicle)))
      .orderBy(tripDays.date);
  }

  async withoutRate(days: DayRange): Promise<number> {
    const unpriced = and(within(trips.date, days), sql`${trips.claimParts} = '[]'`);
    return (await firstOf(this.db.select({ trips: count() }).from(trips).where(unpriced)))?.trips ?? 0;
  }

  /** The trips from that day on that come before the place. */
  async travelled(from: Day, before: Place): Promise<Travelled> {
    const rows = await this.db.values<[Vehicle, Length]>(sql`
      select vehicle, sum(length) from (
        select vehicle, length from ${tripDays} where date >= ${from} and date < ${before.date}
        union all
        select vehicle, length from ${trips} where date = ${before.date} and entry_no < ${before.entryNo}
      ) group by vehicle`);
    return { ...NOT_TRAVELLED, ...Object.fromEntries(rows) };
  }
}
