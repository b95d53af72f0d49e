import { sql, type SQL } from 'drizzle-orm';

import { eachOf, type Database } from '@/data/common/sql';
import { agreedPriceJson } from '@/data/documents/agreedPrice';
import { inForce } from '@/data/documents/inForce';
import { negativeIfRefund } from '@/data/receipts/refunds';
import { receipts } from '@/data/receipts/tables';
import { balanceNow, takenOff } from '@/data/settling/balance';
import type { Id } from '@/domain/common/types';
import type { JobSums } from '@/domain/costing/figures';
import type { SharedReceipt } from '@/domain/costing/shares';

import { ReceiptSharesRepo } from './ReceiptSharesRepo';

const IS_ISSUED = inForce('invoice', 'invoice');
const issued = (amount: SQL): SQL => sql`coalesce(sum(${amount}) filter (where ${IS_ISSUED}), 0)`;

// Each part is one pass over an index that starts with the job.
const JOB_SUMS = sql`json_object(
  'labour', json((
    select json_object(
      'count', count(*),
      'costMinor', coalesce(sum(cost_minor), 0),
      'wagesMinor', coalesce(sum(cost_minor) filter (where paid_to is not null), 0))
    from labour_entries where job_id = job.value)),
  'materials', json((
    select json_object(
      'count', count(*),
      'noReceiptMinor', coalesce(sum(cost_minor) filter (where receipt_id is null), 0))
    from material_entries where job_id = job.value)),
  'receipts', json((
    select json_group_array(json_object('category', category, 'count', count, 'costMinor', cost, 'taxBackMinor', tax))
    from (
      select category, count(*) as count, sum(${negativeIfRefund(receipts.totalMinor)}) as cost,
        sum(${negativeIfRefund(receipts.taxMinor)} * tax_reclaimable) as tax
      from receipts where job_id = job.value group by +category))),
  'trips', json((
    select json_object('count', count(*), 'claimMinor', coalesce(sum(claim_minor), 0))
    from trips where job_id = job.value)),
  'agreed', json(${agreedPriceJson(sql`job.value`)}),
  'quotes', json((
    select json_object('count', count(*))
    from documents where job_id = job.value and +type = 'quote')),
  'invoices', json((
    select json_object(
      'count', count(*),
      'subtotalMinor', ${issued(sql`subtotal_minor`)},
      'taxMinor', ${issued(sql`tax_minor`)},
      'cisMinor', ${issued(sql`cis_minor`)},
      'paidMinor', ${issued(sql`paid_minor`)},
      'takenOffMinor', ${issued(takenOff('net', 'invoice'))},
      'owedMinor', ${issued(balanceNow('invoice'))})
    from documents invoice where job_id = job.value and +type = 'invoice')))`;

function byJob(shared: readonly SharedReceipt[], jobIds: readonly Id[]): Map<Id | null, SharedReceipt[]> {
  const lists = new Map<Id | null, SharedReceipt[]>(jobIds.map((id) => [id, []]));
  for (const receipt of shared) {
    for (const { jobId } of [receipt, ...receipt.materials]) {
      const list = lists.get(jobId);
      if (list && list[list.length - 1] !== receipt) list.push(receipt);
    }
  }
  return lists;
}

export class JobSumsRepo {
  constructor(private readonly db: Database) {}

  /** Each job with its sums, in two statements however many there are. */
  async of<Job extends { id: Id }>(jobs: readonly Job[]): Promise<{ job: Job; sums: JobSums }[]> {
    const ids = jobs.map(({ id }) => id);
    const rows = await this.db.values<[string]>(
      sql`select ${JOB_SUMS} from ${eachOf(ids)} job order by job.key`,
    );
    const shared = byJob(await new ReceiptSharesRepo(this.db).ofJobs(ids), ids);
    return rows.map(([json], at) => {
      const job = jobs[at] as Job;
      const sums = JSON.parse(json) as Omit<JobSums, 'shared'>;
      return { job, sums: { ...sums, shared: shared.get(job.id) ?? [] } };
    });
  }
}
