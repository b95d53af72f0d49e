import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

import { flag } from '@/data/common/columns';
import type { CisRate } from '@/domain/business/types';

export const business = sqliteTable('business', {
  id: text().primaryKey(),
  name: text().notNull(),
  ownerName: text().notNull(),
  address: text().notNull(),
  phone: text().notNull(),
  email: text().notNull(),
  currency: text().notNull(),
  vatRegistered: flag().notNull(),
  vatRegisteredOn: text(),
  formerVatUntil: text(),
  vatNumber: text().notNull(),
  defaultTaxRate: text().notNull(),
  cisEnabled: flag().notNull(),
  cisRate: integer().$type<CisRate>().notNull(),
  utr: text().notNull(),
  paymentTermsDays: integer().notNull(),
  bankDetails: text().notNull(),
  logoUri: text(),
  quotePrefix: text().notNull(),
  invoicePrefix: text().notNull(),
  nextQuoteNo: integer().notNull(),
  nextInvoiceNo: integer().notNull(),
  creditPrefix: text().notNull(),
  nextCreditNo: integer().notNull(),
  nextUnusedQuoteNo: integer().notNull(),
  nextUnusedInvoiceNo: integer().notNull(),
  nextUnusedCreditNo: integer().notNull(),
  quoteValidDays: integer().notNull(),
  quoteTerms: text().notNull(),
  invoiceTerms: text().notNull(),
  quoteNotes: text().notNull(),
  invoiceNotes: text().notNull(),
});
