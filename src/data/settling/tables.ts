import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

import { flag } from '@/data/common/columns';
import type { LineKind } from '@/domain/documents/types';
import type { CreditNote, FollowUp, PaymentMethod } from '@/domain/settling/types';

const event = {
  id: text().primaryKey(),
  documentId: text().notNull(),
  date: text().notNull(),
  createdAt: text().notNull(),
};

// Rounded from other amounts and never printed, so a change of currency may round them again.
const share = {
  netMinor: integer('net_share_minor').notNull(),
  taxMinor: integer('tax_share_minor').notNull(),
  reverseChargeMinor: integer('reverse_charge_share_minor').notNull(),
  cisMinor: integer('cis_share_minor').notNull(),
};

export const payments = sqliteTable('payments', {
  ...event,
  amountMinor: integer().notNull(),
  method: text().$type<PaymentMethod>().notNull(),
  cisKeptMinor: integer().notNull(),
  creditId: text(),
  transferId: text(),
  ...share,
});

export const creditNotes = sqliteTable('credit_notes', {
  ...event,
  number: text().notNull(),
  amountMinor: integer().notNull(),
  netMinor: integer().notNull(),
  taxMinor: integer().notNull(),
  reverseChargeMinor: integer().notNull(),
  cisMinor: integer().notNull(),
  isVoid: flag().notNull(),
  reason: text().notNull(),
  covers: text({ mode: 'json' }).$type<CreditNote['covers']>(),
});

export const creditRates = sqliteTable('credit_rates', {
  creditId: text().notNull(),
  sort: integer().notNull(),
  rate: text(),
  netMinor: integer().notNull(),
  taxMinor: integer().notNull(),
});

export const creditParts = sqliteTable('credit_parts', {
  creditId: text().notNull(),
  list: text().$type<'parts' | 'unbilled'>().notNull(),
  sort: integer().notNull(),
  rate: text(),
  kind: text().$type<LineKind>().notNull(),
  amountMinor: integer().notNull(),
});

export const writeOffs = sqliteTable('write_offs', { ...event, amountMinor: integer().notNull(), ...share });

export const followUps = sqliteTable('follow_ups', {
  ...event,
  kind: text().$type<FollowUp['kind']>().notNull(),
  agreedDueDate: text(),
  balanceMinor: integer(),
});
