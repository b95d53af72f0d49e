import { and, desc, eq, getTableColumns, inArray, sql } from 'drizzle-orm';

import { eachOf, firstOf, insertAll, upsert, within, type Database } from '@/data/common/sql';
import { jobs } from '@/data/jobs/tables';
import type { Currency, Day, DayRange, Id, Page } from '@/domain/common/types';
import { tripLength } from '@/domain/mileage/distance';
import type { Claim, Trip, TripWithJob, Vehicle } from '@/domain/mileage/types';

import { trips } from './tables';

const { length: _length, ...tripColumns } = getTableColumns(trips);
const NEWEST_FIRST = [desc(trips.date), desc(trips.entryNo)];

const rowOf = (trip: Trip): typeof trips.$inferInsert => ({ ...trip, length: tripLength(trip) });

export class TripsRepo {
  constructor(private readonly db: Database) {}

  find(id: Id): Promise<Trip | null> {
    return firstOf(this.db.select(tripColumns).from(trips).where(eq(trips.id, id)));
  }

  withIds(ids: Id[]): Promise<Trip[]> {
    return this.db.select(tripColumns).from(trips).where(inArray(trips.id, ids));
  }

  lastEntered(): Promise<Trip | null> {
    return firstOf(this.db.select(tripColumns).from(trips).orderBy(desc(trips.entryNo)).limit(1));
  }

  /** The vehicles of the trips that were entered last. */
  async latestVehicles(count: number): Promise<Vehicle[]> {
    const rows = await this.db
      .select({ vehicle: trips.vehicle })
      .from(trips)
      .orderBy(desc(trips.entryNo))
      .limit(count);
    return rows.map((row) => row.vehicle);
  }

  /** The job's latest trip to one of those places. */
  lastTo(jobId: Id, places: string[]): Promise<Trip | null> {
    return firstOf(
      this.db
        .select(tripColumns)
        .from(trips)
        .where(and(eq(trips.jobId, jobId), inArray(trips.toText, places)))
        .orderBy(...NEWEST_FIRST)
        .limit(1),
    );
  }

  /** Those of the days that have a trip on that job, or on none when it is null. */
  async daysOnJob(jobId: Id | null, days: Day[]): Promise<Day[]> {
    const rows = await this.db
      .selectDistinct({ date: trips.date })
      .from(trips)
      .where(and(sql`${trips.jobId} is ${jobId}`, inArray(trips.date, days)));
    return rows.map(({ date }) => date);
  }

  async hasEntryNo(entryNo: number): Promise<boolean> {
    return (await this.db.select({ id: trips.id }).from(trips).where(eq(trips.entryNo, entryNo))).length > 0;
  }

  /** Newest first. */
  list(days: DayRange, { limit, offset }: Page): Promise<TripWithJob[]> {
    // A subquery, as a join would look up the job of every row that the offset skips.
    const jobName = this.db.select({ name: jobs.name }).from(jobs).where(eq(jobs.id, trips.jobId));
    return this.db
      .select({ ...tripColumns, jobName: sql<string | null>`${jobName}` })
      .from(trips)
      .where(within(trips.date, days))
      .orderBy(...NEWEST_FIRST)
      .limit(limit)
      .offset(offset);
  }

  all(days: DayRange): Promise<Trip[]> {
    return this.db.select(tripColumns).from(trips).where(within(trips.date, days));
  }

  save(trip: Trip): Promise<void> {
    return upsert(this.db, trips, rowOf(trip));
  }

  addAll(newTrips: readonly Trip[]): Promise<void> {
    return insertAll(this.db, trips, newTrips.map(rowOf));
  }

  /** One statement, however many trips there are. */
  async setClaims(claims: readonly (Claim & { id: Id })[], pricedIn: Currency): Promise<void> {
    if (claims.length === 0) return;
    const rows = claims.map(({ id, claimMinor, claimParts }) => [id, claimMinor, claimParts]);
    await this.db.run(sql`
      update ${trips}
      set claim_minor = claim.value ->> 1, claim_parts = claim.value -> 2, priced_in = ${pricedIn}
      from ${eachOf(rows)} as claim
      where ${trips.id} = claim.value ->> 0`);
  }

  async remove(id: Id): Promise<void> {
    await this.db.delete(trips).where(eq(trips.id, id));
  }
}
