import { z } from 'zod';

import {
  isUtr,
  MAX_DOCUMENT_NO,
  MAX_PREFIX_LENGTH,
  MAX_TERMS_DAYS,
  profileOf,
  whyNotVatNumber,
} from '@/domain/business/rules';
import type {
  Business,
  BusinessProfile,
  Numbering,
  ProfileDetails,
  SavedWording,
} from '@/domain/business/types';
import { followsUkRules } from '@/domain/common/currency';
import { whyTooFarAhead } from '@/domain/common/days';
import { readPercent, readWholeNumber } from '@/domain/common/typed';
import type { Day } from '@/domain/common/types';
import {
  currencyCode,
  email,
  optionalText,
  phone,
  requiredText,
  typed,
  type AsTyped,
} from '@/features/common/fields';

export type ProfileForm = AsTyped<BusinessProfile, 'paymentTermsDays'> & {
  /** Empty while there is none. */
  vatRegisteredOn: Day;
};
type NumberingForm = AsTyped<Numbering, 'nextQuoteNo' | 'nextInvoiceNo' | 'nextCreditNo'>;
type WordingForm = AsTyped<SavedWording, 'quoteValidDays'>;

const termDays = typed((text) => readWholeNumber(text, 0, MAX_TERMS_DAYS));
const counter = typed((text) => readWholeNumber(text, 1, MAX_DOCUMENT_NO));

/** An input that is hidden is not checked, as its message could not be seen. */
export function profileSchema(
  { currency, vatRegistered, cisEnabled }: ProfileForm,
  today: Day,
): z.ZodType<ProfileDetails, ProfileForm> {
  const inUk = followsUkRules(currency);
  return z.object({
    name: requiredText('Enter your business name.'),
    ownerName: optionalText(),
    address: optionalText(),
    phone: phone(),
    email: email(),
    currency: currencyCode(),
    vatRegistered: z.boolean(),
    vatRegisteredOn: z
      .string()
      .superRefine((day, context) => {
        const reason = vatRegistered && day !== '' ? whyTooFarAhead(day, today) : null;
        if (reason !== null) context.addIssue(reason);
      })
      .transform((day) => day || null),
    vatNumber: optionalText().superRefine((vatNumber, context) => {
      const reason = whyNotVatNumber({ currency, vatRegistered, vatNumber });
      if (reason !== null) context.addIssue(reason);
    }),
    defaultTaxRate: typed(readPercent),
    cisEnabled: z.boolean(),
    cisRate: z.literal([20, 30]),
    utr: optionalText().refine(
      (text) => !(inUk && cisEnabled) || text === '' || isUtr(text),
      'A UTR has 10 digits.',
    ),
    paymentTermsDays: termDays,
    bankDetails: optionalText(),
    logoUri: z.string().nullable(),
  });
}

/** A business that is not registered would be from `registersOn`. */
export function profileForm(business: Business, registersOn: Day): ProfileForm {
  return {
    ...profileOf(business),
    vatRegisteredOn: business.vatRegistered ? (business.vatRegisteredOn ?? '') : registersOn,
    paymentTermsDays: String(business.paymentTermsDays),
  };
}

export const numberingSchema: z.ZodType<Numbering, NumberingForm> = z.object({
  quotePrefix: optionalText(MAX_PREFIX_LENGTH),
  invoicePrefix: optionalText(MAX_PREFIX_LENGTH),
  creditPrefix: optionalText(MAX_PREFIX_LENGTH),
  nextQuoteNo: counter,
  nextInvoiceNo: counter,
  nextCreditNo: counter,
});

export function numberingForm(numbering: Numbering): NumberingForm {
  return {
    quotePrefix: numbering.quotePrefix,
    invoicePrefix: numbering.invoicePrefix,
    creditPrefix: numbering.creditPrefix,
    nextQuoteNo: String(numbering.nextQuoteNo),
    nextInvoiceNo: String(numbering.nextInvoiceNo),
    nextCreditNo: String(numbering.nextCreditNo),
  };
}

export const wordingSchema: z.ZodType<SavedWording, WordingForm> = z.object({
  quoteValidDays: termDays,
  quoteTerms: optionalText(),
  invoiceTerms: optionalText(),
  quoteNotes: optionalText(),
  invoiceNotes: optionalText(),
});

export function wordingForm(wording: SavedWording): WordingForm {
  return { ...wording, quoteValidDays: String(wording.quoteValidDays) };
}
