import { eq } from 'drizzle-orm';

import { builtOnce, firstOf, type Database } from '@/data/common/sql';

import { preferences } from './tables';

type PreferenceName =
  | 'markUp'
  | 'lineMarkUps'
  | 'rightToCancel'
  | 'priceIncludesTax'
  | 'exportChoice'
  | 'vatQuarterEnd'
  | 'vatBasis'
  | 'runningCostAnswers';

/** Remembered choices. They travel in backups. Keep no amount here, as a change of currency would miss it. */
export class PreferencesRepo {
  private readonly named = builtOnce((name) =>
    this.db.select().from(preferences).where(eq(preferences.name, name)),
  );

  constructor(private readonly db: Database) {}

  async get(name: PreferenceName): Promise<string | null> {
    const saved = await firstOf(this.named(name));
    return saved?.value ?? null;
  }

  async set(name: PreferenceName, value: string): Promise<void> {
    await this.db
      .insert(preferences)
      .values({ name, value })
      .onConflictDoUpdate({ target: preferences.name, set: { value } });
  }
}
