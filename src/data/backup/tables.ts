import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

export const saves = sqliteTable('saves', {
  id: integer().primaryKey(),
  count: integer().notNull(),
  carriedCounters: text(),
});
