import { sql, type SQL } from 'drizzle-orm';

import { eachOf } from '@/data/common/sql';
import { jobs } from '@/data/jobs/tables';
import type { Currency } from '@/domain/common/types';
import { CATEGORIES, CATEGORY_RULES } from '@/domain/costing/categories';
import { totalsFoundBy, wordsOf } from '@/domain/receipts/searchTokens';

import { receipts } from './tables';

const CATEGORY_WORDS = CATEGORIES.map((key) => ({ key, words: wordsOf(CATEGORY_RULES[key].label) }));
const REFUND_WORDS = ['refunds', 'refunded'];

/**
 * The rowids of the receipts whose total, category, job or being a refund a search's word finds. These are not in
 * the word index, because a job can be renamed and a change of currency rescales every total.
 * Null when there can be none.
 */
export function detailMatches(start: string, currency: Currency): SQL | null {
  // One letter would find most jobs.
  if (start.length < 2) return null;
  const totals = totalsFoundBy(start, currency);
  const categories = CATEGORY_WORDS.filter(({ words }) => words.some((word) => word.startsWith(start)));
  // A job's searched text starts with its name. The first test is the quick one.
  const namedSo = sql`select id from ${jobs} where instr(search_text, ${start})
    and ' ' || substr(search_text, 1, length(name)) glob ${`*[^a-z0-9]${start}*`}`;
  const conditions = [
    sql`job_id in (${namedSo})`,
    start.length > 2 && REFUND_WORDS.some((word) => word.startsWith(start)) && sql`is_refund`,
    totals && sql`total_minor between ${totals[0]} and ${totals[1]}`,
    categories.length > 0 && sql`category in (select value from ${eachOf(categories.map(({ key }) => key))})`,
  ];
  return sql.join(
    conditions.flatMap((condition) =>
      condition ? sql`select row_no from ${receipts} where ${condition}` : [],
    ),
    sql` union all `,
  );
}
