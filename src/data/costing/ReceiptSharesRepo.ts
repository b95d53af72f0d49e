import { sql, type SQL } from 'drizzle-orm';

import { eachOf, type Database } from '@/data/common/sql';
import type { Decimal, Id, Minor } from '@/domain/common/types';
import type { Category } from '@/domain/costing/categories';
import type { SharedReceipt } from '@/domain/costing/shares';

type LinkRow = [
  Id,
  Id | null,
  Category,
  Minor,
  Minor,
  material: Id,
  materialJob: Id,
  cost: Minor,
  qty: Decimal,
];

/** Receipts that have materials linked to them. */
export class ReceiptSharesRepo {
  constructor(private readonly db: Database) {}

  /** Those on these jobs, and those that these jobs' materials were bought on. */
  ofJobs(jobIds: readonly Id[]): Promise<SharedReceipt[]> {
    return this.among(sql`
      select receipt_id as id from ${eachOf(jobIds)} job cross join material_entries on job_id = job.value
      where +receipt_id is not null
      union select receipts.id from ${eachOf(jobIds)} job cross join receipts on job_id = job.value`);
  }

  /** Each id is a receipt's, or one of its materials'. */
  of(ids: readonly Id[]): Promise<SharedReceipt[]> {
    return this.among(sql`
      select value as id from ${eachOf(ids)}
      union select receipt_id from ${eachOf(ids)} wanted cross join material_entries own on own.id = wanted.value`);
  }

  private async among(receiptIds: SQL): Promise<SharedReceipt[]> {
    // One JSON value crosses to JavaScript much faster than a thousand rows.
    const [row] = await this.db.values<[string]>(sql`
      select json_group_array(json_array(id, job_id, category, total_minor, tax, material, material_job, cost_minor, qty))
      from (
        select receipt.id, receipt.job_id, category, total_minor, tax_minor * receipt.tax_reclaimable as tax,
          material.id as material, material.job_id as material_job, cost_minor, qty
        from (${receiptIds}) chosen
        cross join material_entries material on material.receipt_id = chosen.id
        cross join receipts receipt on receipt.id = chosen.id
        order by material.created_at, material.id)`);
    const receipts = new Map<Id, SharedReceipt>();
    for (const link of JSON.parse(row?.[0] ?? '[]') as LinkRow[]) {
      const [id, jobId, category, totalMinor, taxBackMinor, materialId, materialJobId, costMinor, qty] = link;
      const receipt = receipts.get(id) ?? { id, jobId, category, totalMinor, taxBackMinor, materials: [] };
      receipt.materials.push({ id: materialId, jobId: materialJobId, costMinor, qty });
      receipts.set(id, receipt);
    }
    return [...receipts.values()];
  }
}
