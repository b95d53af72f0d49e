import { desc, eq } from 'drizzle-orm';

import type { Database } from '@/data/common/sql';
import { jobs } from '@/data/jobs/tables';
import { trips } from '@/data/mileage/tables';
import type { Id, Page } from '@/domain/common/types';
import type { Trip } from '@/domain/mileage/types';

export class JobTripsRepo {
  constructor(private readonly db: Database) {}

  /** Newest first. */
  of(jobId: Id, { limit, offset }: Page): Promise<Trip[]> {
    return this.db
      .select()
      .from(trips)
      .where(eq(trips.jobId, jobId))
      .orderBy(desc(trips.date), desc(trips.entryNo))
      .limit(limit)
      .offset(offset);
  }

  /** The builder's last answer, on this job, to the labour form's offer of a trip. */
  async areLoggedWithLabour(jobId: Id): Promise<boolean> {
    const [job] = await this.db
      .select({ answer: jobs.logsTripWithLabour })
      .from(jobs)
      .where(eq(jobs.id, jobId));
    return job?.answer ?? false;
  }

  async setLoggedWithLabour(jobId: Id, logsTripWithLabour: boolean): Promise<void> {
    await this.db.update(jobs).set({ logsTripWithLabour }).where(eq(jobs.id, jobId));
  }
}
