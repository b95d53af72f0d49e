import { z } from 'zod';

import { readAmount } from '@/domain/common/typed';
import type { Currency, Day, Minor } from '@/domain/common/types';
import type { Remedy, Rest } from '@/domain/settling/shortfall';
import { PAYMENT_METHODS, type PaymentDetails } from '@/domain/settling/types';
import { amount, day, optionalAmount, requiredText } from '@/features/common/fields';

type WithTypedAmount<Details> = Omit<Details, 'amountMinor'> & { amount: string };

export type PaymentForm = WithTypedAmount<PaymentDetails> & {
  remedy: Remedy | 'owed';
  /** A credit for one part has a form of its own, which opens once the payment is saved. */
  scope: 'whole' | 'part';
  reason: string;
  /** Left empty, all of the rest is CIS. */
  cis: string;
  agreedDueDate: Day;
};

export interface ShortPayment {
  payment: PaymentDetails;
  rest: Rest | null;
}

export const creditReason = requiredText('Say why. It is printed on the credit note.');

/** What has been typed, or 0 until it can be read. */
export function amountSoFar(text: string, currency: Currency): Minor {
  const reading = readAmount(text, currency);
  return reading.ok ? reading.value : 0;
}

function restOf(
  { remedy, scope, reason, cis, agreedDueDate }: Omit<PaymentForm, 'amount'>,
  currency: Currency,
): Rest | null {
  if (remedy === 'credit') return scope === 'whole' ? { remedy, reason } : null;
  if (remedy === 'cis' && cis.trim() !== '') return { remedy, amountMinor: amountSoFar(cis, currency) };
  if (remedy === 'later') return { remedy, agreedDueDate };
  return remedy === 'owed' ? null : { remedy };
}

/** `most` clears the invoice. What is chosen for the rest is hidden, and not checked, unless the payment is short. */
export function paymentSchema(
  typed: PaymentForm,
  most: Minor,
  currency: Currency,
): z.ZodType<ShortPayment, PaymentForm> {
  const remedy = amountSoFar(typed.amount, currency) < most ? typed.remedy : 'owed';
  return z
    .object({
      amount: amount(currency),
      date: day(),
      method: z.enum(PAYMENT_METHODS),
      remedy: z.custom<PaymentForm['remedy']>(),
      scope: z.enum(['whole', 'part']),
      reason: remedy === 'credit' ? creditReason : z.string(),
      cis: remedy === 'cis' ? optionalAmount(currency) : z.string(),
      agreedDueDate: remedy === 'later' ? day() : z.string(),
    })
    .transform((form) => ({
      payment: { amountMinor: form.amount, date: form.date, method: form.method },
      rest: restOf({ ...form, remedy, cis: typed.cis }, currency),
    }));
}

export type TypedTransfer = PaymentDetails & { shares: Minor[] };

export function transferSchema(
  currency: Currency,
): z.ZodType<TypedTransfer, WithTypedAmount<PaymentDetails> & { shares: string[] }> {
  return z
    .object({
      amount: amount(currency),
      date: day(),
      method: z.enum(PAYMENT_METHODS),
      shares: z.array(optionalAmount(currency)),
    })
    .transform(({ amount: amountMinor, ...transfer }) => ({ ...transfer, amountMinor }));
}

type RemedyDays = Record<'date' | 'agreedDueDate', Day>;
export type RemedyDetails = RemedyDays & { cis: Minor };

export function remedySchema(currency: Currency): z.ZodType<RemedyDetails, RemedyDays & { cis: string }> {
  return z.object({ date: day(), agreedDueDate: day(), cis: amount(currency) });
}
