import type { Repos } from '@/data/repos';
import { daysAfter, EVERY_DAY } from '@/domain/common/days';
import { periodOf, startYearOf, yearKindFor, type Period, type YearKind } from '@/domain/common/periods';
import type { DayRange } from '@/domain/common/types';
import { claimOfYear, type VehicleYear } from '@/domain/exports/vehicles';
import type { Services } from '@/store/services';

import { runningCostAnswers } from './preferences';

/** Steps from each year that has a record to the next, so one mistyped date adds one year and not a century. */
async function yearsInUse({ periodSums }: Repos, kind: YearKind, days: DayRange): Promise<Period[]> {
  const years: Period[] = [];
  let from = days.from;
  while (from <= days.to) {
    const day = await periodSums.firstDayIn({ from, to: days.to });
    if (day === null) break;
    const year = periodOf(kind, startYearOf(kind, day));
    years.push(year);
    from = daysAfter(year.to, 1);
  }
  return years;
}

export async function yearsWithRecords({ records }: Services, kind: YearKind): Promise<number[]> {
  return (await records.read((repos) => yearsInUse(repos, kind, EVERY_DAY))).map(({ year }) => year);
}

/** Each is judged on the whole year, whatever part of it the days cover, so that its parts add up to it. */
export async function vehicleYears(repos: Repos, days: DayRange): Promise<VehicleYear[]> {
  const { currency } = await repos.business.get();
  const answers = await runningCostAnswers(repos);
  const years: VehicleYear[] = [];
  for (const period of await yearsInUse(repos, yearKindFor(currency), days)) {
    const hasBoth = await repos.periodSums.hasTripsAndRunningCosts(period);
    years.push({ period, claims: hasBoth ? claimOfYear(period.year, answers) : null });
  }
  return years;
}
