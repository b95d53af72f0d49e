// One sum from a client for several invoices. Only its shares are stored, so it can never disagree with them.
import type { Consent } from '@/domain/common/consent';
import type { Id, Minor, MoneyFormatter } from '@/domain/common/types';
import type { DocumentSummary } from '@/domain/documents/types';

import type { PaymentDetails } from './types';

export interface Transfer extends PaymentDetails {
  clientId: Id;
  shares: { documentId: Id; amountMinor: Minor }[];
}

/** An invoice that a transfer could go on. */
export interface PayableInvoice extends Pick<
  DocumentSummary,
  'id' | 'number' | 'issueDate' | 'cisKeptMinor'
> {
  jobName: string;
  /** What the transfer already has on it. */
  shareMinor: Minor;
  /** Its balance without that. */
  mostMinor: Minor;
}

/** Gives each limit in turn as much of the amount as it can take. */
export function fillInTurn(amount: Minor, limits: readonly Minor[]): Minor[] {
  let left = amount;
  return limits.map((limit) => {
    const share = Math.min(left, limit);
    left -= share;
    return share;
  });
}

export function whyNotTransferAmount(amount: Minor, owed: Minor, money: MoneyFormatter): string | null {
  if (amount <= 0) return 'Enter more than 0.';
  return amount > owed
    ? `That is more than they owe in all. The most you can record is ${money(owed)}.`
    : null;
}

export function whyNotShared(amount: Minor, shared: Minor, money: MoneyFormatter): string | null {
  if (shared === amount) return null;
  const gap = `${money(Math.abs(shared - amount))} ${shared > amount ? 'more' : 'less'}`;
  return `The shares come to ${money(shared)}, which is ${gap} than the payment.`;
}

/** The question to ask before an invoice loses its share, where extra CIS was counted on it. */
export function cisLeftStanding(
  { number, cisKeptMinor }: PayableInvoice,
  money: MoneyFormatter,
): Consent | null {
  if (cisKeptMinor === 0) return null;
  return {
    title: 'Keep the extra CIS?',
    message: `${number} loses this payment, but its ${money(cisKeptMinor)} of extra CIS stays until you delete it there.`,
    yes: 'Keep the CIS',
  };
}
