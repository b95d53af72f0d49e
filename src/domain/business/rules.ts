import { followsUkRules } from '@/domain/common/currency';
import type { Currency, Decimal } from '@/domain/common/types';
import { UK_STANDARD_VAT_RATE } from '@/domain/common/ukVat';

import type { Business, BusinessProfile } from './types';

export const MAX_DOCUMENT_NO = 999_999_999;
export const MAX_PREFIX_LENGTH = 20;
export const MAX_TERMS_DAYS = 365;

export function startingTaxRate(currency: Currency): Decimal {
  return followsUkRules(currency) ? UK_STANDARD_VAT_RATE : '0';
}

export const NEW_BUSINESS: Business = {
  name: '',
  ownerName: '',
  address: '',
  phone: '',
  email: '',
  currency: 'GBP',
  vatRegistered: false,
  vatRegisteredOn: null,
  formerVatUntil: null,
  vatNumber: '',
  defaultTaxRate: startingTaxRate('GBP'),
  cisEnabled: false,
  cisRate: 20,
  utr: '',
  paymentTermsDays: 14,
  bankDetails: '',
  logoUri: null,
  quotePrefix: 'Q-',
  invoicePrefix: 'INV-',
  creditPrefix: 'CN-',
  nextQuoteNo: 1,
  nextInvoiceNo: 1,
  nextCreditNo: 1,
  nextUnusedQuoteNo: 1,
  nextUnusedInvoiceNo: 1,
  nextUnusedCreditNo: 1,
  quoteValidDays: 30,
  quoteTerms: '',
  invoiceTerms: '',
  quoteNotes: '',
  invoiceNotes: '',
};

/** CIS exists only in the UK. */
export function withLocalRules<Profile extends BusinessProfile>(profile: Profile): Profile {
  return { ...profile, cisEnabled: profile.cisEnabled && followsUkRules(profile.currency) };
}

const BEARS_ON_TAX = [
  'currency',
  'vatRegistered',
  'vatRegisteredOn',
  'defaultTaxRate',
  'cisEnabled',
  'cisRate',
] as const;

export function taxedAlike(one: Business, other: Business): boolean {
  return BEARS_ON_TAX.every((setting) => one[setting] === other[setting]);
}

/** The details that a document keeps a copy of. */
export function profileOf(business: Business): BusinessProfile {
  const {
    vatRegisteredOn,
    formerVatUntil,
    quotePrefix,
    invoicePrefix,
    creditPrefix,
    nextQuoteNo,
    nextInvoiceNo,
    nextCreditNo,
    nextUnusedQuoteNo,
    nextUnusedInvoiceNo,
    nextUnusedCreditNo,
    quoteValidDays,
    quoteTerms,
    invoiceTerms,
    quoteNotes,
    invoiceNotes,
    ...profile
  } = business;
  return profile;
}

export function documentNumber(prefix: string, counter: number): string {
  return prefix + String(counter).padStart(4, '0');
}

/** 9 digits, or 12 for a branch, after an optional GB or XI. */
export function isUkVatNumber(text: string): boolean {
  return /^(GB|XI)?(\d{9}|\d{12})$/i.test(text.replace(/[\s.-]/g, ''));
}

export function whyNotVatNumber({
  currency,
  vatRegistered,
  vatNumber,
}: Pick<BusinessProfile, 'currency' | 'vatRegistered' | 'vatNumber'>): string | null {
  return followsUkRules(currency) && vatRegistered && !isUkVatNumber(vatNumber)
    ? 'Enter the 9 digits of your VAT number, like GB 123 4567 89.'
    : null;
}

/** 10 digits. HMRC's letters sometimes add a K. */
export function isUtr(text: string): boolean {
  return /^\d{10}K?$/i.test(text.replace(/[\s-]/g, ''));
}
