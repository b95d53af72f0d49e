import { percentToOnePlace, sumOf } from '@/domain/common/money';
import type { Decimal, Minor } from '@/domain/common/types';
import type { AgreedPrice } from '@/domain/documents/agreed';
import type { LineKind } from '@/domain/documents/types';
import { isComplete } from '@/domain/jobs/status';
import type { Job } from '@/domain/jobs/types';

import { spendingOf, type CostSums, type Spending } from './spending';
import type { SectionName } from './types';

/** A job's records, added up by the database. */
export interface JobSums extends CostSums {
  agreed: AgreedPrice;
  quotes: { count: number };
  /** The amounts are of issued, unvoided invoices. */
  invoices: {
    count: number;
    subtotalMinor: Minor;
    taxMinor: Minor;
    cisMinor: Minor;
    paidMinor: Minor;
    /** The net of their credits and write-offs. */
    takenOffMinor: Minor;
    owedMinor: Minor;
  };
}

export interface Margin {
  amountMinor: Minor;
  /** Of what is invoiced, to one place. Null when nothing is. */
  percent: Decimal | null;
}

/**
 * How far the margin can be trusted. A `running` job has some of its agreed price left to bill. An `unbilled` one
 * has no agreed price, and costs still to bill or no invoice yet. Only a `billed` one's margin tells the whole story.
 */
export type Progress = 'running' | 'unbilled' | 'billed';

export interface JobFigures {
  sections: Record<SectionName, { count: number }>;
  hasCosts: boolean;
  /** Each of these adds up to `netCostsMinor`. */
  spending: Spending['byKind'];
  spentOn: Record<LineKind, Minor>;
  /** The agreed price of each. */
  quotedFor: Record<'labour' | 'material', Minor>;
  /** As paid. */
  costsMinor: Minor;
  taxBackMinor: Minor;
  netCostsMinor: Minor;
  invoicedMinor: Minor;
  /** What the invoices asked for, and the parts of that which Invoiced leaves out or puts back. */
  invoiceTotalsMinor: Minor;
  takenOffMinor: Minor;
  taxChargedMinor: Minor;
  cisMinor: Minor;
  incomeMinor: Minor;
  owedMinor: Minor;
  agreedMinor: Minor;
  extrasMinor: Minor;
  leftToBillMinor: Minor;
  margin: Margin;
  progress: Progress;
  /** A loss that more invoicing is not about to mend. */
  isLoss: boolean;
}

function marginOn(invoicedMinor: Minor, netCostsMinor: Minor): Margin {
  const amountMinor = invoicedMinor - netCostsMinor;
  if (invoicedMinor === 0) return { amountMinor, percent: null };
  return { amountMinor, percent: percentToOnePlace(amountMinor, invoicedMinor).toFixed(1) };
}

type JobState = Pick<Job, 'id' | 'status' | 'archivedFrom'>;

/** An open job with no agreed price, which is billed from its costs. */
export function isDayWork(job: JobState, { agreed }: JobSums): boolean {
  return !isComplete(job) && agreed.agreedMinor === 0;
}

function progressOf(job: JobState, sums: JobSums, readyToBillMinor: Minor): Progress {
  if (isDayWork(job, sums))
    return readyToBillMinor > 0 || sums.invoices.subtotalMinor === 0 ? 'unbilled' : 'billed';
  return !isComplete(job) && sums.agreed.leftToBillMinor > 0 ? 'running' : 'billed';
}

/** The one definition of a job's figures, for the list and the job's own screen. */
export function computeJobFigures(job: JobState, sums: JobSums, readyToBillMinor: Minor = 0): JobFigures {
  const { labour, materials, trips, agreed, quotes, invoices } = sums;
  const { byKind, net, paidMinor, taxBackMinor } = spendingOf(job.id, sums);
  const receipts = { count: sumOf(sums.receipts, ({ count }) => count) };
  const netCostsMinor = paidMinor - taxBackMinor;
  const invoicedMinor = invoices.subtotalMinor - invoices.takenOffMinor;
  const { agreedMinor, extrasMinor, leftToBillMinor } = agreed;
  const progress = progressOf(job, sums, readyToBillMinor);
  const lossAbove = { running: agreedMinor + extrasMinor, unbilled: Infinity, billed: invoicedMinor };

  return {
    sections: { labour, materials, receipts, trips, quotes, invoices },
    hasCosts: [labour, materials, receipts, trips].some(({ count }) => count > 0),
    spending: byKind,
    spentOn: net,
    quotedFor: { labour: agreed.labourMinor, material: agreed.materialMinor },
    costsMinor: paidMinor,
    taxBackMinor,
    netCostsMinor,
    invoicedMinor,
    invoiceTotalsMinor: invoices.subtotalMinor + invoices.taxMinor - invoices.cisMinor,
    takenOffMinor: invoices.takenOffMinor,
    taxChargedMinor: invoices.taxMinor,
    cisMinor: invoices.cisMinor,
    incomeMinor: invoices.paidMinor,
    owedMinor: invoices.owedMinor,
    agreedMinor,
    extrasMinor,
    leftToBillMinor,
    margin: marginOn(invoicedMinor, netCostsMinor),
    progress,
    isLoss: netCostsMinor > lossAbove[progress],
  };
}
