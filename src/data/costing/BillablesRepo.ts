import { sql } from 'drizzle-orm';

import { eachOf, type Database } from '@/data/common/sql';
import type { Day, Decimal, Id, Minor } from '@/domain/common/types';
import type { CostRows } from '@/domain/costing/billable';
import type { Category } from '@/domain/costing/categories';
import type { LabourUnit } from '@/domain/costing/types';

type Labour = [Id, Day, string, Decimal, LabourUnit, Minor, Minor | null];
type Material = [Id, Day, string, Decimal, Minor, Minor];
type Receipt = [Id, Day, string, string, Category, Minor, Minor, 0 | 1];

export class BillablesRepo {
  constructor(private readonly db: Database) {}

  async hasAny(jobId: Id): Promise<boolean> {
    const rows = await this.db.values(sql`
      select 1 from labour_entries where job_id = ${jobId} and chargeable
      union all select 1 from material_entries where job_id = ${jobId}
      union all select 1 from receipts where job_id = ${jobId} limit 1`);
    return rows.length > 0;
  }

  /** A job's chargeable labour, materials and receipts, or those among `ids`. Each is oldest first. */
  async of(jobId: Id, ids?: readonly Id[]): Promise<CostRows> {
    // The plus keeps SQLite on the key, where there are ids to find.
    const isChosen =
      ids === undefined
        ? sql`job_id = ${jobId}`
        : sql`id in (select value from ${eachOf(ids)}) and +job_id = ${jobId}`;
    // One JSON value with no names in it crosses to JavaScript fastest.
    const read = async <Row>(table: string, columns: string, where = isChosen): Promise<Row[]> => {
      const [row] = await this.db.values<[string]>(sql`
        select json_group_array(json_array(id, date, ${sql.raw(columns)}))
        from (select * from ${sql.raw(table)} where ${where} order by date, created_at, rowid)`);
      return JSON.parse(row?.[0] ?? '[]') as Row[];
    };
    const labour = await read<Labour>(
      'labour_entries',
      'description, hours, unit, rate_minor, charge_rate_minor',
      sql`${isChosen} and chargeable`,
    );
    const materials = await read<Material>(
      'material_entries',
      'description, qty, unit_cost_minor, cost_minor',
    );
    const receipts = await read<Receipt>(
      'receipts',
      'supplier, note, category, total_minor, tax_minor * tax_reclaimable, is_refund',
    );
    return {
      labour: labour.map(([id, date, description, hours, unit, rateMinor, chargeRateMinor]) => ({
        id,
        date,
        description,
        hours,
        unit,
        rateMinor,
        chargeRateMinor,
      })),
      materials: materials.map(([id, date, description, qty, unitCostMinor, costMinor]) => ({
        id,
        date,
        description,
        qty,
        unitCostMinor,
        costMinor,
      })),
      receipts: receipts.map(([id, date, supplier, note, category, costMinor, taxBackMinor, isRefund]) => ({
        id,
        date,
        supplier,
        note,
        category,
        costMinor,
        taxBackMinor,
        isRefund: isRefund === 1,
      })),
    };
  }
}
