import type { Repos } from '@/data/repos';
import { daysGained, earlyClaimDays, type RegistrationChange } from '@/domain/business/registration';
import type { Business } from '@/domain/business/types';
import { daysAfter, EVERY_DAY } from '@/domain/common/days';
import type { Day } from '@/domain/common/types';
import { withDraftsFollowing } from '@/features/costing/follow';

/**
 * Follows a save of the tax settings, which `was` had before it. It stores the `day` if one was chosen, and gives
 * the costs from then on their VAT. Null where the day has not moved.
 */
export async function storeRegistration(
  repos: Repos,
  was: Business,
  day: Day | null = null,
): Promise<RegistrationChange | null> {
  const { business, registration } = repos;
  if (day === null || !(await business.get()).vatRegistered) return null;
  const isSameDay = day === was.vatRegisteredOn;
  if (isSameDay && was.vatRegistered) return null;

  const formerVatUntil =
    was.vatRegistered || isSameDay
      ? was.formerVatUntil
      : await registration.lastClaimIn({ ...EVERY_DAY, to: daysAfter(day, -1) });
  await business.update({ vatRegisteredOn: day, formerVatUntil });

  const days = daysGained(was, day);
  const gaining = await registration.receiptsNotClaiming(days);
  await withDraftsFollowing(repos, gaining, () => registration.claimAll(days));
  const early = isSameDay ? null : earlyClaimDays(await business.get());
  return {
    day,
    costsGained: gaining.length,
    claimsMoved: early === null ? 0 : await registration.countClaiming(early),
    invoicesWithout: await registration.invoicesWithoutVat(days),
  };
}
