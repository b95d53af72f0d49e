import type { RegistrationChange } from '@/domain/business/registration';
import type { Consent } from '@/domain/common/consent';
import { taxWord } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';
import { counted, formatDay, formatNumber } from '@/lib/common/format';

const INVOICES_NAMED = 8;

function named(numbers: readonly string[]): string {
  const others = numbers.length - INVOICES_NAMED;
  return (
    numbers.slice(0, INVOICES_NAMED).join(', ') + (others > 0 ? ` and ${formatNumber(others)} more` : '')
  );
}

export function registrationSentences(change: RegistrationChange | null, currency: Currency): string[] {
  if (change === null) return [];
  const { costsGained, claimsMoved, invoicesWithout } = change;
  const [tax, day] = [taxWord(currency), formatDay(change.day)];
  return [
    costsGained > 0 && `You can now claim back the ${tax} on ${counted(costsGained, 'saved cost')}.`,
    claimsMoved > 0 &&
      `The ${tax} that you claim on ${counted(claimsMoved, 'earlier cost')} will count on ${day}.`,
    invoicesWithout.length > 0 &&
      `${counted(invoicesWithout.length, 'invoice')} from ${day} on went out with no ${tax}: ${named(invoicesWithout)}. Sent invoices stay as they are until you correct them.`,
  ].filter((sentence) => sentence !== false);
}

/** Null where no saved record is touched. */
export function registrationConsent(change: RegistrationChange | null, currency: Currency): Consent | null {
  const message = registrationSentences(change, currency).join('\n\n');
  if (change === null || message === '') return null;
  return { title: `Registered from ${formatDay(change.day)}?`, message, yes: 'Yes, save' };
}
