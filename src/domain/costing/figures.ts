import Big from 'big.js';

import { roundedRatio, sumOf } from '@/domain/common/money';
import type { Day, Decimal, Minor } from '@/domain/common/types';
import type { AgreedPrice } from '@/domain/documents/agreed';
import type { LineKind } from '@/domain/documents/types';
import type { Job } from '@/domain/jobs/types';

import { spendingOf, type CostSums, type Spending } from './spending';
import type { SectionName } from './types';

/** A job's records, added up by the database. */
export interface JobSums extends CostSums {
  /** Empty when there is no cost. */
  lastCostOn: Day;
  agreed: AgreedPrice;
  quotes: { count: number; sentMinor: Minor };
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
    lastOn: Day | null;
  };
}

export interface Margin {
  /** What the margin is measured against. */
  priceMinor: Minor;
  amountMinor: Minor;
  /** To one place. Null when there is no price to divide by. */
  percent: Decimal | null;
}

/**
 * How far the margin can be trusted. A `running` job has some of its agreed price left to bill. An `unbilled` one
 * has costs since its last invoice, or no costs yet. Only once it is `billed` does the margin tell the whole story.
 */
export type Progress = 'running' | 'unbilled' | 'billed';

export interface JobFigures {
  sections: Record<SectionName, { count: number; totalMinor: Minor }>;
  /** Adds up to the costs. */
  spending: Spending['byKind'];
  /** Each part of the agreed price, and what has been spent on it. Both are without tax that comes back. */
  budgets: Record<LineKind, { quotedMinor: Minor; spentMinor: Minor }>;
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
  /** The margin once what is left to bill is billed, if nothing more is spent. */
  finalMargin: Margin;
  progress: Progress;
  /** A loss that more invoicing is not about to mend. */
  isLoss: boolean;
}

function marginOn(priceMinor: Minor, netCostsMinor: Minor): Margin {
  const amountMinor = priceMinor - netCostsMinor;
  if (priceMinor === 0) return { priceMinor, amountMinor, percent: null };
  const tenths = roundedRatio(1000, amountMinor, priceMinor);
  return { priceMinor, amountMinor, percent: new Big(`${tenths}e-1`).toFixed(1) };
}

type JobState = Pick<Job, 'id' | 'status' | 'archivedFrom'>;

function progressOf({ status, archivedFrom }: JobState, { agreed, invoices, lastCostOn }: JobSums): Progress {
  if ((archivedFrom ?? status) === 'complete') return 'billed';
  if (agreed.leftToBillMinor > 0) return 'running';
  if (lastCostOn === '') return 'unbilled';
  // Once an agreed price is all billed, a later cost comes out of the margin.
  const isAheadOfInvoices = agreed.agreedMinor === 0 && lastCostOn > (invoices.lastOn ?? '');
  return isAheadOfInvoices ? 'unbilled' : 'billed';
}

/** The one definition of a job's figures, for the list and the job's own screen. */
export function computeJobFigures(job: JobState, sums: JobSums): JobFigures {
  const { labour, materials, receipts, trips, agreed, quotes, invoices } = sums;
  const { byKind, net, taxBackMinor, materialsMinor } = spendingOf(job.id, sums);
  const netCostsMinor = net.labour + net.material + net.other;
  const costsMinor = netCostsMinor + taxBackMinor;
  const invoicedMinor = invoices.subtotalMinor - invoices.takenOffMinor;
  const { agreedMinor, extrasMinor, leftToBillMinor } = agreed;
  const progress = progressOf(job, sums);
  const mostMinor = { running: agreedMinor + extrasMinor, unbilled: Infinity, billed: invoicedMinor }[
    progress
  ];

  return {
    sections: {
      labour: { count: labour.count, totalMinor: labour.costMinor },
      materials: { count: materials.count, totalMinor: materialsMinor },
      receipts: {
        count: sumOf(receipts, ({ count }) => count),
        totalMinor: costsMinor - labour.costMinor - materialsMinor - trips.claimMinor,
      },
      trips: { count: trips.count, totalMinor: trips.claimMinor },
      quotes: { count: quotes.count, totalMinor: quotes.sentMinor + agreedMinor },
      invoices: { count: invoices.count, totalMinor: invoicedMinor },
    },
    spending: byKind,
    budgets: {
      labour: { quotedMinor: agreed.labourMinor, spentMinor: net.labour },
      material: { quotedMinor: agreed.materialMinor, spentMinor: net.material },
      other: { quotedMinor: agreedMinor - agreed.labourMinor - agreed.materialMinor, spentMinor: net.other },
    },
    costsMinor,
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
    finalMargin: marginOn(invoicedMinor + leftToBillMinor, netCostsMinor),
    progress,
    isLoss: netCostsMinor > mostMinor,
  };
}
