import type { CurrencyChange, CurrencySnapshot, DraftSnapshot } from '@/domain/business/currencyChange';
import type { BusinessProfile } from '@/domain/business/types';
import { followsUkRules, minorDigits, taxWord } from '@/domain/common/currency';
import { atFaceValue } from '@/domain/common/faceValue';
import { sumOf } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';
import { counted, formatMoney } from '@/lib/common/format';

import { registrationSentences } from './registration';

const DRAFTS_NAMED = 3;

const moneyIn = ({ profile }: CurrencySnapshot, amount: Minor): string =>
  formatMoney(amount, profile.currency);

const taxCharged = ({ vatRegistered, defaultTaxRate, currency }: BusinessProfile): string =>
  vatRegistered ? `${defaultTaxRate}% ${taxWord(currency)}` : 'no tax';

function taxChanges(was: BusinessProfile, now: BusinessProfile): (string | false)[] {
  const moves =
    was.vatRegistered !== now.vatRegistered ||
    (now.vatRegistered && was.defaultTaxRate !== now.defaultTaxRate);
  return [
    moves && `New quotes and invoices add ${taxCharged(now)}, where they added ${taxCharged(was)}.`,
    was.cisEnabled !== now.cisEnabled && `CIS is turned ${now.cisEnabled ? 'on' : 'off'}.`,
  ];
}

function draftChanges({ before, after }: CurrencyChange): (string | false)[] {
  const earlier = new Map(before.drafts.map((draft) => [draft.id, draft]));
  const pairs = after.drafts.map((now) => ({ now, was: earlier.get(now.id) ?? now }));
  function switched(name: string, has: (draft: DraftSnapshot) => boolean): (string | false)[] {
    const lose = pairs.filter(({ was, now }) => has(was) && !has(now)).length;
    const gain = pairs.filter(({ was, now }) => !has(was) && has(now)).length;
    return [
      lose > 0 && `${counted(lose, 'draft loses', 'drafts lose')} ${name}.`,
      gain > 0 && `${counted(gain, 'draft takes', 'drafts take')} ${name}.`,
    ];
  }
  const moved = pairs.filter(
    ({ was, now }) =>
      atFaceValue(was.totalMinor, before.profile.currency, after.profile.currency) !== now.totalMinor,
  );
  const unnamed = moved.length - DRAFTS_NAMED;
  return [
    ...switched('CIS', (draft) => draft.hasCis),
    ...switched('the reverse charge', (draft) => draft.reverseCharge),
    ...moved
      .slice(0, DRAFTS_NAMED)
      .map(
        ({ was, now }) =>
          `The draft for ${now.jobName} goes from ${moneyIn(before, was.totalMinor)} to ${moneyIn(after, now.totalMinor)}.`,
      ),
    unnamed > 0 && `${counted(unnamed, 'more draft gets', 'more drafts get')} a new total.`,
  ];
}

function mileageAndYearChanges({ before, after }: CurrencyChange): (string | false)[] {
  const hasTrips = before.trips > 0;
  if (followsUkRules(after.profile.currency)) {
    const claims = `from ${moneyIn(before, before.claimsMinor)} to ${moneyIn(after, after.claimsMinor)}`;
    return [
      hasTrips && `Saved trips take HMRC’s rates, so their claims go ${claims}.`,
      'Years run from 6 April.',
    ];
  }
  return [
    hasTrips && 'Saved trips keep their claims.',
    `New trips claim the mileage rates that you set for ${after.profile.currency}.`,
    followsUkRules(before.profile.currency) && 'Years run from 1 January.',
  ];
}

/** Mileage covers fuel a year at a time, so other years or rates can move it. */
function fuelChanges({ before, after }: CurrencyChange): (string | false)[] {
  function apartOnlyIn(side: CurrencySnapshot, other: CurrencySnapshot): string | false {
    const days = new Set(other.runningCostsApart.map(({ date }) => date));
    const amount = sumOf(side.runningCostsApart, ({ date, amountMinor }) =>
      days.has(date) ? 0 : amountMinor,
    );
    return amount !== 0 && `In Exports, ${moneyIn(side, amount)} of saved fuel and van costs`;
  }
  const [leaves, joins] = [apartOnlyIn(after, before), apartOnlyIn(before, after)];
  return [
    leaves && `${leaves} leaves Money out, past periods included, as its year now claims mileage.`,
    joins && `${joins} joins Money out, past periods included, as its year no longer claims mileage.`,
  ];
}

/** An example of face value, and then everything else that will change, a sentence each. */
export function currencyChangeSentences(change: CurrencyChange): string[] {
  const { before, after } = change;
  const example = (side: CurrencySnapshot): string =>
    moneyIn(side, 600 * 10 ** minorDigits(side.profile.currency));
  return [
    `Amounts are not converted: ${example(before)} becomes ${example(after)}. Quotes and invoices that you have sent still print as they were.`,
    minorDigits(after.profile.currency) < minorDigits(before.profile.currency) &&
      'The tax in a part payment is rounded to fit.',
    ...taxChanges(before.profile, after.profile),
    ...registrationSentences(change.registration, after.profile.currency),
    ...draftChanges(change),
    ...mileageAndYearChanges(change),
    ...fuelChanges(change),
  ].filter((sentence) => sentence !== false);
}
