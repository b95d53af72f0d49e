import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

import { flag } from '@/data/common/columns';
import type { Category, Strip } from '@/domain/receipts/types';

/** Its key in SQLite is `row_no`, which is no part of a receipt: see `rowid` in `WordIndex`. */
export const receipts = sqliteTable('receipts', {
  id: text().notNull(),
  jobId: text(),
  supplier: text().notNull(),
  date: text().notNull(),
  totalMinor: integer().notNull(),
  taxMinor: integer().notNull(),
  category: text().$type<Category>().notNull(),
  isRefund: flag().notNull(),
  taxReclaimable: flag().notNull(),
  imageUri: text(),
  createdAt: text().notNull(),
  ocrText: text(),
  note: text().notNull(),
  cisMinor: integer().notNull(),
  reverseChargeMinor: integer().notNull(),
});

/** A row for each file that was stored from format 2 on. */
export const receiptScans = sqliteTable('receipt_scans', {
  path: text().primaryKey(),
  receiptId: text().notNull(),
  vatNumber: text(),
  isUnread: flag().notNull(),
  isDateGuessed: flag().notNull(),
  fingerprint: text(),
  digest: text(),
  printedSupplier: text(),
  totalStrip: text({ mode: 'json' }).$type<Strip>(),
});

// The rest are worked out from `receipts`.

/** A row for every month that has had a receipt. Refunds are taken off. */
export const receiptMonths = sqliteTable('receipt_months', {
  month: text().primaryKey(),
  spentMinor: integer().notNull(),
});

/** The blocks of the word index that a month has had receipts in. */
export const receiptBlocks = sqliteTable('receipt_blocks', {
  month: text().notNull(),
  block: integer().notNull(),
});

/** Which of a block's receipts hold a word, as one character for the place of each. */
export const receiptWords = sqliteTable('receipt_words', {
  block: integer().notNull(),
  word: text().notNull(),
  places: text().notNull(),
});

/** Photo files that may exist and that no receipt names. `turn` only ever rises. */
export const loosePhotos = sqliteTable('loose_photos', {
  turn: integer().primaryKey(),
  path: text().notNull(),
});
