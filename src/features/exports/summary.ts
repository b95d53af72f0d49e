import type { Repos } from '@/data/repos';
import { earlyClaimDays, earlyClaimsCountedIn } from '@/domain/business/registration';
import type { Business } from '@/domain/business/types';
import { overlap } from '@/domain/common/days';
import type { DayRange } from '@/domain/common/types';
import { summarise, type ExportedSummary, type PeriodSums, type Summary } from '@/domain/exports/summary';
import type { Services } from '@/store/services';

import { vehicleYears } from './years';

async function earlyClaimsFor(
  { periodSums }: Repos,
  business: Business,
  days: DayRange,
): Promise<PeriodSums['earlyClaims']> {
  const [early, counted] = [earlyClaimDays(business), earlyClaimsCountedIn(business, days)];
  return {
    dated: early ? await periodSums.costsClaimingVat(overlap(early, days)) : [],
    counted: counted ? await periodSums.costsClaimingVat(counted) : [],
  };
}

export function loadSummary({ records }: Services, days: DayRange): Promise<Summary> {
  return records.read(async (repos) => {
    const { periodSums } = repos;
    const business = await repos.business.get();
    const years: PeriodSums['years'] = [];
    for (const year of await vehicleYears(repos, days)) {
      const part = overlap(year.period, days);
      years.push({ ...year, costs: await periodSums.costs(part), trips: await periodSums.trips(part) });
    }
    const sums = {
      payments: await periodSums.payments(days),
      invoices: await periodSums.invoices(days),
      credits: await periodSums.credits(days),
      writeOffs: await periodSums.writeOffs(days),
      owed: await periodSums.owedOn(days.to),
      years,
      earlyClaims: await earlyClaimsFor(repos, business, days),
    };
    return summarise(sums, business);
  });
}

/** For a file, which is read without the builder there to explain it. The screen does not wait for this. */
export async function loadExportedSummary(services: Services, days: DayRange): Promise<ExportedSummary> {
  const otherCurrencies = await services.records.read(async ({ business, periodSums }) => {
    const { currency } = await business.get();
    return (await periodSums.currencies(days)).filter((each) => each !== currency);
  });
  return { ...(await loadSummary(services, days)), otherCurrencies };
}
