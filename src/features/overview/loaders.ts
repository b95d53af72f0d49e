import type { Repos } from '@/data/repos';
import { periodHolding, type Period } from '@/domain/common/periods';
import type { Day, Page } from '@/domain/common/types';
import type { DocumentSummary } from '@/domain/documents/types';
import { monthsUpTo } from '@/domain/overview/rules';
import type { AsOf, DocumentSearch, FilterInUse, MonthReceived, Tally, Tile } from '@/domain/overview/types';
import type { Services } from '@/store/services';

const CHART_MONTHS = 6;
const TO_CHASE = 3;
const RECENT = 5;

export interface Home {
  hasJobs: boolean;
  hasRecords: boolean;
  period: Period;
  tallies: Record<Tile, Tally>;
  /** The invoices that have been overdue longest. */
  toChase: DocumentSummary[];
  received: MonthReceived[];
  recent: DocumentSummary[];
}

async function asOf({ business }: Repos, today: Day): Promise<AsOf> {
  return { today, period: periodHolding(today, (await business.get()).currency) };
}

/** All of Home in one read, so that its figures agree with each other. */
export function loadHome({ records, clock }: Services): Promise<Home> {
  return records.read(async (repos) => {
    const { overview } = repos;
    const now = await asOf(repos, clock.today());
    const tallies = await overview.tallies(now);
    const recent = await overview.list({ search: '', type: null, filter: null }, now, {
      offset: 0,
      limit: RECENT,
    });
    const hasJobs = recent.length > 0 || (await overview.hasJobs());
    return {
      hasJobs,
      hasRecords: hasJobs || (await repos.business.hasRecords()),
      period: now.period,
      tallies,
      toChase: tallies.overdue.count > 0 ? await overview.longestOverdue(now, TO_CHASE) : [],
      received: await overview.received(monthsUpTo(now.today, CHART_MONTHS)),
      recent,
    };
  });
}

export function listDocuments(
  { records, clock }: Services,
  search: DocumentSearch,
  page: Page,
): Promise<DocumentSummary[]> {
  return records.read(async (repos) => repos.overview.list(search, await asOf(repos, clock.today()), page));
}

export function loadFiltersInUse({ records, clock }: Services): Promise<FilterInUse[]> {
  return records.read(async (repos) => repos.overview.filtersInUse(await asOf(repos, clock.today())));
}
