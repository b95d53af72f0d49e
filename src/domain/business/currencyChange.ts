import { followsUkRules } from '@/domain/common/currency';
import type { Currency, Day, Id, Minor } from '@/domain/common/types';

import type { RegistrationChange } from './registration';
import { isUkVatNumber, startingTaxRate, withLocalRules } from './rules';
import type { BusinessProfile, ProfileDetails } from './types';

export type TaxSettings = Pick<
  ProfileDetails,
  'vatRegistered' | 'vatRegisteredOn' | 'vatNumber' | 'defaultTaxRate' | 'cisEnabled' | 'cisRate' | 'utr'
>;

/** The tax settings that a saved profile starts with in another currency. Another country's are no use in the UK. */
export function inCurrency<Profile extends BusinessProfile>(saved: Profile, currency: Currency): Profile {
  const moved = withLocalRules({ ...saved, currency });
  if (!followsUkRules(currency) || followsUkRules(saved.currency)) return moved;
  const vatNumber = isUkVatNumber(saved.vatNumber) ? saved.vatNumber : '';
  return { ...moved, vatNumber, defaultTaxRate: startingTaxRate(currency) };
}

export interface DraftSnapshot {
  id: Id;
  jobName: string;
  totalMinor: Minor;
  hasCis: boolean;
  reverseCharge: boolean;
}

/** All that a change of currency may move besides face values, in the profile's own currency. */
export interface CurrencySnapshot {
  profile: BusinessProfile;
  drafts: DraftSnapshot[];
  trips: number;
  claimsMinor: Minor;
  /** Each day's fuel and van costs, where the summary leaves them out of Money out. */
  runningCostsApart: { date: Day; amountMinor: Minor }[];
}

export interface CurrencyChange {
  before: CurrencySnapshot;
  after: CurrencySnapshot;
  registration: RegistrationChange | null;
}
