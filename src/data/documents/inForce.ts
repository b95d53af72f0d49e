import { sql, type SQL } from 'drizzle-orm';

import type { DocumentType } from '@/domain/documents/types';

/** `isIssuedAndNotVoid`, for the documents table under this name. The plus keeps SQLite off the index by status. */
export function inForce(table: string, type: DocumentType): SQL {
  return sql.raw(`(+${table}.type = '${type}' and ${table}.status not in ('draft', 'void'))`);
}
