import { sqliteTable, text } from 'drizzle-orm/sqlite-core';

import { flag } from '@/data/common/columns';
import type { JobStatus, WorkingStatus } from '@/domain/jobs/types';

export const jobs = sqliteTable('jobs', {
  id: text().primaryKey(),
  clientId: text().notNull(),
  name: text().notNull(),
  siteAddress: text().notNull(),
  status: text().$type<JobStatus>().notNull(),
  archivedFrom: text().$type<WorkingStatus>(),
  startDate: text().notNull(),
  searchText: text().notNull(),
  createdAt: text().notNull(),
  logsTripWithLabour: flag().notNull().default(false),
});
