import type { Slice } from '@/data/exports/slices';
import type { Repos } from '@/data/repos';
import { earlyClaimDayOf, earlyClaimsCountedIn } from '@/domain/business/registration';
import { daysAfter, daysBetween } from '@/domain/common/days';
import { periodHolding } from '@/domain/common/periods';
import { stage, type Progress } from '@/domain/common/progress';
import type { Currency, Day, DayRange } from '@/domain/common/types';
import { ROWS_AT_A_TIME, travelledIn } from '@/domain/exports/rows';
import type { Books, ExpenseRow, IncomeRow, Mileage, Sale, TripRow } from '@/domain/exports/types';
import { claimsOn, isCostApart, isMileageApart } from '@/domain/exports/vehicles';
import { creditRates } from '@/domain/settling/shares';
import { tariffFor } from '@/features/mileage/pricing';
import type { Services } from '@/store/services';

import { vehicleYears } from './years';

/** Reads a batch at a time, and lets go of the database between them. The progress dialog keeps edits out. */
async function readAll<Row extends { date: Day }>(
  { records }: Services,
  days: DayRange,
  progress: Progress,
  read: (repos: Repos, slice: Slice<Row>) => Promise<Row[]>,
): Promise<Row[]> {
  const rows: Row[] = [];
  for (;;) {
    const after = rows[rows.length - 1];
    const daysRead = Math.max(0, daysBetween(days.from, after?.date ?? days.from));
    await progress(daysRead / (daysBetween(days.from, days.to) + 1));
    const batch = await records.read((repos) => read(repos, { days, after, limit: ROWS_AT_A_TIME }));
    rows.push(...batch);
    if (batch.length < ROWS_AT_A_TIME) return rows;
  }
}

export function loadIncome(services: Services, days: DayRange, progress: Progress): Promise<IncomeRow[]> {
  return readAll<IncomeRow>(services, days, progress, ({ salesRows }, slice) => salesRows.payments(slice));
}

// Rows are filled in where they lie, as copying thousands is slow.

export async function loadExpenses(
  services: Services,
  days: DayRange,
  progress: Progress,
): Promise<ExpenseRow[]> {
  const years = await services.records.read((repos) => vehicleYears(repos, days));
  const claimedOn = earlyClaimDayOf(await services.records.read(({ business }) => business.get()));
  return readAll<ExpenseRow>(services, days, progress, async ({ spendingRows }, slice) =>
    (await spendingRows.costs(slice)).map((cost) =>
      Object.assign(cost, {
        isApart: isCostApart(cost.category, claimsOn(cost.date, years)),
        claimedOn: claimedOn(cost),
      }),
    ),
  );
}

/** The costs from before the period whose VAT counts in it. */
async function loadEarlierCosts(
  services: Services,
  days: DayRange,
  progress: Progress,
): Promise<ExpenseRow[]> {
  const early = earlyClaimsCountedIn(await services.records.read(({ business }) => business.get()), days);
  if (early === null || early.from >= days.from) return [];
  const costs = await loadExpenses(services, { ...early, to: daysAfter(days.from, -1) }, progress);
  return costs.filter(({ claimedOn }) => claimedOn !== null);
}

export async function loadMileage(
  services: Services,
  days: DayRange,
  currency: Currency,
  progress: Progress,
): Promise<Mileage> {
  const { year } = periodHolding(days.to, currency);
  const { unit, openingMiles } = await services.records.read((repos) => tariffFor(repos, currency, year));
  const years = await services.records.read((repos) => vehicleYears(repos, days));
  const rows = await readAll<TripRow>(services, days, progress, async ({ spendingRows }, slice) =>
    (await spendingRows.trips(slice)).map((trip) =>
      Object.assign(trip, {
        travelled: travelledIn(unit, trip),
        isApart: isMileageApart(trip.vehicle, claimsOn(trip.date, years), currency),
      }),
    ),
  );
  return { rows, unit, openingMiles };
}

export async function loadBooks(
  services: Services,
  days: DayRange,
  currency: Currency,
  progress: Progress,
): Promise<Books> {
  const sales = <Row extends Sale>(
    from: number,
    read: (rows: Repos['salesRows'], slice: Slice<Row>) => Promise<Row[]>,
  ): Promise<Row[]> =>
    readAll<Row>(services, days, stage(progress, from, from + 0.05), ({ salesRows }, slice) =>
      read(salesRows, slice),
    );
  return {
    income: await loadIncome(services, days, stage(progress, 0, 0.1)),
    invoices: await sales(0.1, (rows, slice) => rows.invoices(slice)),
    credits: await sales(0.2, (rows, slice) => rows.credits(slice)),
    writeOffs: await sales(0.3, async (rows, slice) =>
      (await rows.writeOffs(slice)).map((row) => ({ ...row, rates: creditRates(row.rates, row) })),
    ),
    owed: await sales(0.4, (rows, slice) => rows.owed(slice)),
    expenses: await loadExpenses(services, days, stage(progress, 0.5, 0.7)),
    earlierCosts: await loadEarlierCosts(services, days, stage(progress, 0.7, 0.75)),
    mileage: await loadMileage(services, days, currency, stage(progress, 0.75, 1)),
  };
}
