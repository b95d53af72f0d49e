import { z } from 'zod';

import type { Currency, Day, MoneyFormatter } from '@/domain/common/types';
import type { Part } from '@/domain/documents/parts';
import { whyNotCreditPart } from '@/domain/settling/credits';
import { PAYMENT_METHODS, type CreditDetails, type PaymentMethod } from '@/domain/settling/types';
import { amount, day, optionalAmount } from '@/features/common/fields';

import { amountSoFar, creditReason } from './forms';

export interface NoteForm {
  reason: string;
  date: Day;
  method: PaymentMethod;
}

export interface CreditForm extends NoteForm {
  scope: 'whole' | 'part';
  amount: string;
  /** One for each part that can be credited. */
  parts: string[];
  outcome: 'lower' | 'later';
}

const note = z.object({ reason: creditReason, date: day(), method: z.enum(PAYMENT_METHODS) });
export const noteSchema: z.ZodType<NoteForm, NoteForm> = note;

const hiddenAmount = z.string().transform(() => 0);

/** What has been typed, with 0 for whatever cannot be read yet. */
export function creditSoFar(
  typed: Pick<CreditForm, 'scope' | 'amount' | 'parts'>,
  left: readonly Part[],
  currency: Currency,
): Pick<CreditDetails, 'amountMinor' | 'parts'> {
  if (typed.scope === 'whole') return { amountMinor: amountSoFar(typed.amount, currency) };
  const parts = left.map((part, at) => ({
    ...part,
    amountMinor: amountSoFar(typed.parts[at] ?? '', currency),
  }));
  return { amountMinor: 0, parts };
}

export function creditSchema(
  typed: CreditForm,
  left: readonly Part[],
  currency: Currency,
  money: MoneyFormatter,
): z.ZodType<CreditDetails, CreditForm> {
  const credit = creditSoFar(typed, left, currency);
  return note
    .extend({
      scope: z.enum(['whole', 'part']),
      amount: credit.parts ? hiddenAmount : amount(currency),
      parts: z.array(credit.parts ? optionalAmount(currency) : hiddenAmount).superRefine((_parts, context) =>
        credit.parts?.forEach((part, at) => {
          const message = whyNotCreditPart(part, left, money);
          if (message !== null) context.addIssue({ code: 'custom', message, path: [at] });
        }),
      ),
      outcome: z.enum(['lower', 'later']),
    })
    .transform(({ reason, date, method, outcome }) => ({
      ...credit,
      reason,
      date,
      method,
      isBilledLater: outcome === 'later',
    }));
}
