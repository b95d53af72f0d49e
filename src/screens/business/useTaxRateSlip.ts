import type { BusinessProfile } from '@/domain/business/types';
import { useConfirmVatRate } from '@/screens/common/useSlips';

/** Asks about an odd rate that is newly typed or newly charged. Null if the question was dismissed. */
export function useTaxRateSlip(
  saved: BusinessProfile,
): <Profile extends BusinessProfile>(typed: Profile) => Promise<Profile | null> {
  const confirmRate = useConfirmVatRate();
  return async (typed) => {
    const startsCharging = typed.vatRegistered && !saved.vatRegistered;
    if (typed.defaultTaxRate === saved.defaultTaxRate && typed.currency === saved.currency && !startsCharging)
      return typed;
    const defaultTaxRate = await confirmRate(typed.defaultTaxRate, typed.currency);
    return defaultTaxRate === null ? null : { ...typed, defaultTaxRate };
  };
}
