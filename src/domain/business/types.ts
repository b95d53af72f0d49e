import type { Currency, Day, Decimal, StoredPath } from '@/domain/common/types';

export type CisRate = 20 | 30;

/** Optional text is empty, never null. */
export interface BusinessProfile {
  name: string;
  ownerName: string;
  address: string;
  phone: string;
  email: string;
  currency: Currency;
  vatRegistered: boolean;
  vatNumber: string;
  defaultTaxRate: Decimal;
  /** Always false outside GBP. */
  cisEnabled: boolean;
  cisRate: CisRate;
  utr: string;
  paymentTermsDays: number;
  bankDetails: string;
  /** A logo file is never changed or deleted, because issued documents point at it. */
  logoUri: StoredPath | null;
}

/** Each has its own prefix and counter. */
export type Series = 'quote' | 'invoice' | 'credit';

export interface Numbering {
  quotePrefix: string;
  invoicePrefix: string;
  creditPrefix: string;
  nextQuoteNo: number;
  nextInvoiceNo: number;
  nextCreditNo: number;
}

/** One above the highest number ever issued. A restore keeps the higher of each, as it does the counters. */
export interface UnusedNumbers {
  nextUnusedQuoteNo: number;
  nextUnusedInvoiceNo: number;
  nextUnusedCreditNo: number;
}

/** What new documents start with. */
export interface SavedWording {
  quoteValidDays: number;
  quoteTerms: string;
  invoiceTerms: string;
  quoteNotes: string;
  invoiceNotes: string;
}

export interface VatRegistration {
  /** With no day, a record takes the setting at the time that it is saved. It outlasts the registration. */
  vatRegisteredOn: Day | null;
  /** The date of the last cost claimed under a former registration, which a new one must not claim again. */
  formerVatUntil: Day | null;
}

/** What the form sets. The day of registration stays as it is unless one is given. */
export type ProfileDetails = BusinessProfile & { vatRegisteredOn?: Day | null };

export type Business = BusinessProfile & VatRegistration & Numbering & UnusedNumbers & SavedWording;
