import type { Repos } from '@/data/repos';
import {
  inCurrency,
  type CurrencyChange,
  type CurrencySnapshot,
  type TaxSettings,
} from '@/domain/business/currencyChange';
import type { RegistrationChange } from '@/domain/business/registration';
import { whyNotVatNumber, withLocalRules } from '@/domain/business/rules';
import { followsUkRules, minorDigits } from '@/domain/common/currency';
import { EVERY_DAY } from '@/domain/common/days';
import { refuseIf } from '@/domain/common/refusal';
import type { Currency } from '@/domain/common/types';
import { UK_VAT_RATES } from '@/domain/common/ukVat';
import { refreshDrafts } from '@/features/documents/drafts';
import { vehicleYears } from '@/features/exports/years';
import { repriceEveryTrip } from '@/features/mileage/pricing';
import { roundShares } from '@/features/settling/documentState';
import { formatMoney } from '@/lib/common/format';
import type { Services } from '@/store/services';

import { storeRegistration } from './registration';

async function rescale(repos: Repos, from: Currency, to: Currency): Promise<void> {
  const digitsGained = minorDigits(to) - minorDigits(from);
  const unscalable = await repos.amounts.firstUnscalable(digitsGained);
  if (unscalable !== null) {
    const example = formatMoney(Math.abs(unscalable), from);
    refuseIf(
      digitsGained < 0
        ? `${to} has ${minorDigits(to) || 'no'} decimal places, so amounts such as ${example} would lose digits.`
        : `${example} in your records is more than the app can hold in ${to}.`,
      'currency',
    );
  }
  if (digitsGained < 0) await roundShares(repos, 10 ** -digitsGained);
  await repos.amounts.rescale(digitsGained);
}

async function change(
  repos: Repos,
  to: Currency,
  { vatRegisteredOn, ...tax }: Partial<TaxSettings> = {},
): Promise<RegistrationChange | null> {
  const saved = await repos.business.get();
  const business = withLocalRules({ ...inCurrency(saved, to), ...tax });
  refuseIf(whyNotVatNumber(business), 'vatNumber');
  const entersUk = followsUkRules(to) && !followsUkRules(saved.currency);

  if (entersUk) await repos.amounts.clearClaims();
  await rescale(repos, saved.currency, to);
  await repos.business.save(business);
  if (entersUk) {
    await repos.amounts.dropDraftRatesBesides(UK_VAT_RATES);
    await repriceEveryTrip(repos);
  }
  const registration = await storeRegistration(repos, saved, vatRegisteredOn);
  await refreshDrafts(repos);
  return registration;
}

/** Amounts keep their face value. Nothing is converted. */
export async function changeCurrency(
  { records }: Services,
  to: Currency,
  tax?: Partial<TaxSettings>,
): Promise<void> {
  await records.write((repos) => change(repos, to, tax));
}

async function takeSnapshot(repos: Repos): Promise<CurrencySnapshot> {
  const runningCostsApart: CurrencySnapshot['runningCostsApart'] = [];
  for (const { period, claims } of await vehicleYears(repos, EVERY_DAY))
    if (claims === 'mileage') runningCostsApart.push(...(await repos.periodSums.runningCostsByDay(period)));
  return { profile: await repos.business.get(), runningCostsApart, ...(await repos.amounts.snapshot()) };
}

/** Makes the change and undoes it, so that the builder confirms exactly what will happen, or is refused first. */
export function previewCurrencyChange(
  { records }: Services,
  to: Currency,
  tax?: Partial<TaxSettings>,
): Promise<CurrencyChange> {
  return records.rehearse(async (repos) => {
    const before = await takeSnapshot(repos);
    const registration = await change(repos, to, tax);
    return { before, registration, after: await takeSnapshot(repos) };
  });
}
