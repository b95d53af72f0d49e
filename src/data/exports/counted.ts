// What counts in an export, written once for the summary's sums and the files' rows.
import { sql, type Placeholder, type SQL } from 'drizzle-orm';

import { inForce } from '@/data/documents/inForce';
import { documents } from '@/data/documents/tables';
import type { Currency, Day } from '@/domain/common/types';
import type { VatTreatment } from '@/domain/exports/types';

// The plus keeps SQLite on the index of dates, where it would otherwise sort every invoice.
export const IS_ISSUED_INVOICE = sql`+${documents.type} = 'invoice' and ${documents.status} <> 'draft'`;

export const VAT_TREATMENT = sql<VatTreatment>`case
  when not ${documents.vatRegistered} then 'notRegistered'
  when ${documents.reverseCharge} then 'reverseCharge'
  else 'standard' end`;

export const ISSUED_IN = sql<Currency>`${documents.frozen} ->> '$.currency'`;

/** An invoice that had been issued by the end of that day, and not yet settled. */
export function isOpenOn(day: Day | Placeholder): SQL {
  // The first term is written as the index of open invoices is.
  return sql`coalesce(${documents.settledOn}, '9999') > ${day}
    and +${documents.issueDate} <= ${day} and ${inForce('documents', 'invoice')}`;
}
