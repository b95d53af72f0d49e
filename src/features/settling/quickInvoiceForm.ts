import type { Control } from 'react-hook-form';
import { z } from 'zod';

import type { Business } from '@/domain/business/types';
import type { Client } from '@/domain/clients/types';
import { isDay } from '@/domain/common/days';
import { Refusal } from '@/domain/common/refusal';
import type { Day, Id } from '@/domain/common/types';
import { NO_SURROUNDINGS, type Review } from '@/domain/documents/review';
import type { DocumentView } from '@/domain/documents/types';
import { quickDraft, type QuickInvoice } from '@/domain/settling/quickInvoice';
import { PAYMENT_METHODS, type PaymentMethod } from '@/domain/settling/types';
import { amount, day, optionalAmount, optionalText, phone, requiredText } from '@/features/common/fields';
import { reviewInWords } from '@/lib/documents/review';

import { amountSoFar } from './forms';

export interface QuickInvoiceForm {
  clientId: Id | null;
  isNamesake: boolean;
  clientName: string;
  work: string;
  price: string;
  materials: string;
  tax: 'included' | 'added';
  deductsCis: 'yes' | 'no' | 'unasked';
  reverseCharge: boolean;
  paidBy: PaymentMethod | 'notYet';
  date: Day;
  phone: string;
  siteAddress: string;
}

export type QuickInvoiceControl = Control<QuickInvoiceForm, unknown, QuickInvoice>;

export function cisAnswer(deductsCis: boolean | null): QuickInvoiceForm['deductsCis'] {
  return deductsCis === null ? 'unasked' : deductsCis ? 'yes' : 'no';
}

export function takesCis(typed: Pick<QuickInvoiceForm, 'deductsCis'>, business: Business): boolean {
  return business.cisEnabled && typed.deductsCis === 'yes';
}

type Choices = Omit<QuickInvoiceForm, 'price' | 'materials'>;

function chosenIn({ tax, deductsCis, paidBy, ...rest }: Choices): Omit<QuickInvoice, `${string}Minor`> {
  return {
    ...rest,
    includesTax: tax === 'included',
    deductsCis: deductsCis === 'unasked' ? null : deductsCis === 'yes',
    paidBy: paidBy === 'notYet' ? null : paidBy,
  };
}

/** An input that is hidden is neither checked nor used. */
export function quickInvoiceSchema(
  typed: QuickInvoiceForm,
  business: Business,
): z.ZodType<QuickInvoice, QuickInvoiceForm> {
  return z
    .object({
      clientId: z.string().nullable(),
      isNamesake: z.boolean(),
      clientName: requiredText("Enter the client's name."),
      work: requiredText('Say what was done.'),
      price: amount(business.currency).refine((price) => price > 0, 'Enter more than 0.'),
      materials: takesCis(typed, business)
        ? optionalAmount(business.currency)
        : z.string().transform(() => 0),
      tax: z.enum(['included', 'added']),
      deductsCis: z
        .enum(['yes', 'no', 'unasked'])
        .refine((answer) => !business.cisEnabled || answer !== 'unasked', 'Choose Yes or No.'),
      reverseCharge: z.boolean(),
      paidBy: z.enum([...PAYMENT_METHODS, 'notYet']),
      date: day(),
      phone: phone(),
      siteAddress: optionalText(),
    })
    .transform(({ price, materials, ...choices }, context) => {
      if (materials > price)
        context.addIssue({ code: 'custom', path: ['materials'], message: 'That is more than the price.' });
      return { ...chosenIn(choices), priceMinor: price, materialsMinor: materials };
    });
}

/** The draft as it stands while the form is being filled in. Null if its total is more than the app can hold. */
export function draftSoFar(
  typed: QuickInvoiceForm,
  business: Business,
  today: Day,
  saved: Client | null = null,
): DocumentView | null {
  const { price, materials, ...choices } = typed;
  const priceMinor = amountSoFar(price, business.currency);
  const materialsMinor = takesCis(typed, business) ? amountSoFar(materials, business.currency) : 0;
  const invoice = {
    ...chosenIn(choices),
    date: isDay(typed.date) ? typed.date : today,
    priceMinor,
    materialsMinor: Math.min(materialsMinor, priceMinor),
  };
  try {
    return quickDraft(invoice, { business, saved, id: '', today, now: '', newId: () => '' });
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
}

/** What the form alone shows, once it has a price. Sending reviews it again among the client's other records. */
export function reviewSoFar(
  typed: QuickInvoiceForm,
  business: Business,
  today: Day,
  saved?: Client | null,
): Review {
  const draft = draftSoFar(typed, business, today, saved);
  if (draft === null || draft.document.totalMinor === 0) return [];
  // What would stop it is shown under its own field.
  return reviewInWords(draft, NO_SURROUNDINGS, today).filter(({ level }) => level !== 'obstacle');
}
