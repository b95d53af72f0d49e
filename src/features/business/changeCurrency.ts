import type { Repos } from '@/data/repos';
import {
  inCurrency,
  type CurrencyChange,
  type CurrencySnapshot,
  type TaxSettings,
} from '@/domain/business/currencyChange';
import { whyNotVatNumber, withLocalRules } from '@/domain/business/rules';
import { followsUkRules, minorDigits } from '@/domain/common/currency';
import { refuseIf } from '@/domain/common/refusal';
import type { Currency } from '@/domain/common/types';
import { UK_VAT_RATES } from '@/domain/common/ukVat';
import { refreshDrafts } from '@/features/documents/drafts';
import { repriceEveryTrip } from '@/features/mileage/pricing';
import { roundShares } from '@/features/settling/documentState';
import { formatMoney } from '@/lib/common/format';
import type { Services } from '@/store/services';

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

async function change(repos: Repos, to: Currency, tax?: Partial<TaxSettings>): Promise<void> {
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
  await refreshDrafts(repos);
}

/** Amounts keep their face value. Nothing is converted. */
export function changeCurrency(
  { records }: Services,
  to: Currency,
  tax?: Partial<TaxSettings>,
): Promise<void> {
  return records.write((repos) => change(repos, to, tax));
}

async function takeSnapshot({ business, amounts }: Repos): Promise<CurrencySnapshot> {
  return { profile: await business.get(), ...(await amounts.snapshot()) };
}

/** Makes the change and undoes it, so that the builder confirms exactly what will happen, or is refused first. */
export function previewCurrencyChange(
  { records }: Services,
  to: Currency,
  tax?: Partial<TaxSettings>,
): Promise<CurrencyChange> {
  return records.rehearse(async (repos) => {
    const before = await takeSnapshot(repos);
    await change(repos, to, tax);
    return { before, after: await takeSnapshot(repos) };
  });
}
