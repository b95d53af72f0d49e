import { and, eq, inArray, sql, type SQL } from 'drizzle-orm';

import { clients } from '@/data/clients/tables';
import { holdsWord, within } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import { jobs } from '@/data/jobs/tables';
import { balanceNow, PAYABLE_BY } from '@/data/settling/balance';
import { creditNotes } from '@/data/settling/tables';
import { searchWords } from '@/domain/common/search';
import { OWING_STATUSES } from '@/domain/documents/status';
import { FILTERS_FOR } from '@/domain/overview/rules';
import type { AsOf, DocumentSearch, FilterInUse, ListFilter } from '@/domain/overview/types';

const { type, number, jobId, clientId, status, settledOn, totalMinor, paidMinor } = documents;

// A part payment makes a late invoice part paid, so only its due date says whether it is late.
const OWED = sql`${type} = 'invoice' and ${inArray(status, [...OWING_STATUSES])}`;

// One that was written off or credited counts for what was paid on it, if anything was.
const PAID = sql`(${status} = 'paid' or ${paidMinor} > 0)`;

/** The one definition of each filter, so that a tile and the list that it opens cannot disagree. */
export function filterCondition(filter: ListFilter, { today, period }: AsOf): SQL {
  switch (filter) {
    case 'quoted':
      return sql`${type} = 'quote' and ${status} = 'sent'`;
    case 'unpaid':
      return sql`${OWED} and ${PAYABLE_BY} >= ${today}`;
    case 'overdue':
      return sql`${OWED} and ${PAYABLE_BY} < ${today}`;
    case 'paid':
      return sql`${PAID} and ${within(settledOn, period)}`;
    case 'paidEarlier':
      return sql`${PAID} and ${settledOn} < ${period.from}`;
    case 'credited':
      return sql`${documents.id} in (select ${creditNotes.documentId} from ${creditNotes})`;
    default:
      // Naming both types lets SQLite use the index by status.
      return sql`${type} in ('quote', 'invoice') and ${status} = ${filter}`;
  }
}

/** The type is named only where both can pass the filter, as it would draw SQLite to the wrong index. */
export function foundBy({ type: onlyType, filter }: FilterInUse, asOf: AsOf): SQL | undefined {
  const suitsBoth = Object.values(FILTERS_FOR).every((filters) => filters.includes(filter));
  return and(suitsBoth ? eq(type, onlyType) : undefined, filterCondition(filter, asOf));
}

const isOwed = (filter: ListFilter): boolean => filter === 'unpaid' || filter === 'overdue';

/** What each document adds to its tile: the balance while it is owed, then what was paid. A quote adds its total. */
export function filterAmount(filter: ListFilter): SQL {
  if (isOwed(filter)) return balanceNow();
  return sql`${filter === 'paid' ? paidMinor : totalMinor}`;
}

/** SQLite would sort thousands of matches to show thirty. A unary plus makes it read in date order instead. */
const unindexed = (condition: SQL): SQL => sql`+(${condition})`;

function matchesWord(word: string): SQL {
  const pattern = `%${word.replace(/[!%_]/g, '!$&')}%`;
  return sql`(
    ${number} like ${pattern} escape '!'
    or ${documents.id} in (select document_id from ${creditNotes} credit where credit.number like ${pattern} escape '!')
    or ${jobId} in (select id from ${jobs} where ${holdsWord(jobs.searchText, word)})
    or ${clientId} in (select id from ${clients} where ${holdsWord(clients.searchText, word)})
  )`;
}

/** Every word of the search must be in the document's number, its job, its client or a credit note's number. */
export function listed({ search, type: onlyType, filter }: DocumentSearch, asOf: AsOf): SQL | undefined {
  const conditions = onlyType === null ? [] : [unindexed(eq(type, onlyType))];
  if (filter !== null)
    conditions.push(
      isOwed(filter) ? filterCondition(filter, asOf) : unindexed(filterCondition(filter, asOf)),
    );
  return and(...conditions, ...searchWords(search).map(matchesWord));
}
