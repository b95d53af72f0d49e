import { sql, type SQL } from 'drizzle-orm';

import { within, type SqlDays } from '@/data/common/sql';

const signed = (column: string): SQL => sql.raw(`iif(is_refund, -${column}, ${column})`);

const NO_BILL = sql`0 as tax_minor, 0 as cis_minor, 0 as reverse_charge_minor, null as image_uri`;

/**
 * Every pound that the business spent on those days, once: receipts and expenses, wages, and materials with no
 * receipt. The builder's own labour is not spending. A refund's amounts are negative.
 *
 * `query` is run on each of the three, and the results joined. Over their union, SQLite would use no index to
 * sort or to group.
 */
export function expenseRows(days: SqlDays, query: (rows: SQL) => SQL): SQL {
  const inDays = within(sql`date`, days);
  const sources = [
    sql`select id, date, created_at, job_id,
      case when is_refund then 'refund' when image_uri is null then 'expense' else 'receipt' end as source,
      supplier, note, category, ${signed('total_minor')} as gross_minor, tax_reclaimable,
      ${signed('tax_minor')} as tax_minor, ${signed('cis_minor')} as cis_minor,
      ${signed('reverse_charge_minor')} as reverse_charge_minor, image_uri
    from receipts where ${inDays}`,
    sql`select id, date, created_at, job_id, 'wages' as source, paid_to as supplier, description as note,
      'wages' as category, cost_minor as gross_minor, 0 as tax_reclaimable, ${NO_BILL}
    from labour_entries where paid_to is not null and ${inDays}`,
    sql`select id, date, created_at, job_id, 'material' as source, '' as supplier, description as note,
      'materials' as category, cost_minor as gross_minor, tax_reclaimable, ${NO_BILL}
    from material_entries where receipt_id is null and ${inDays}`,
  ];
  const results = sources.map((rows) => sql`select * from (${query(sql`(${rows})`)})`);
  return sql`(${sql.join(results, sql` union all `)})`;
}
