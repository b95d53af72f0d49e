import type { Day, Decimal, Id, Instant, Minor } from '@/domain/common/types';

import type { Category } from './categories';

/** The kinds of row that a line can be pulled from. */
export type CostSource = 'labour' | 'material' | 'receipt';

interface EntryDetails {
  jobId: Id;
  date: Day;
  description: string;
}

interface Stored {
  id: Id;
  /** Hours × rate, or quantity × unit cost, rounded. Stored so that SQL can add it exactly. */
  costMinor: Minor;
  createdAt: Instant;
}

export const LABOUR_UNITS = ['hour', 'day'] as const;
export type LabourUnit = (typeof LABOUR_UNITS)[number];

export interface LabourDetails extends EntryDetails {
  /** How many of `unit`, which both rates are for. */
  hours: Decimal;
  unit: LabourUnit;
  rateMinor: Minor;
  chargeable: boolean;
  /** Null bills it at cost plus the mark-up. */
  chargeRateMinor: Minor | null;
  /** Null for the builder's own labour. Otherwise it is wages, and the name may be empty. */
  paidTo: string | null;
}

/** Rates are remembered apart for each sort of labour. */
export interface LabourSort {
  isWages: boolean;
  unit: LabourUnit;
}

export interface MaterialDetails extends EntryDetails {
  qty: Decimal;
  /** As paid, tax included. */
  unitCostMinor: Minor;
  receiptId: Id | null;
}

export interface LabourEntry extends LabourDetails, Stored {
  /** The row that this one was repeated from. */
  repeatOf: Id | null;
}

export interface MaterialEntry extends MaterialDetails, Stored {
  /** It was first saved while registered for tax, so with no receipt it is still a purchase on the VAT return. */
  taxReclaimable: boolean;
}

/** How a line was made from a cost. */
export interface Pulled {
  /** Null on a line from format 1, which did not keep it. */
  markUp: Decimal | null;
  /** On a draft, it changes with its cost. Editing the line ends that. */
  follows: boolean;
  /** For a receipt, the linked materials that the line does not bill. It bills any that are linked later. */
  leavesOut: Id[];
}

/** The job's row that a line was pulled from. A deleted row leaves `pulled` with no link. */
export interface CostLinks {
  labourEntryId: Id | null;
  materialEntryId: Id | null;
  receiptId?: Id | null;
  /** The receipt that the row was all or part of, and what the row cost. Both outlive the row. */
  boughtOnId?: Id | null;
  shareMinor?: Minor | null;
  pulled?: Pulled | null;
}

/** A draft's line that no longer matches its cost. */
export interface CostDifference {
  description: string;
  /** Null where the draft lacks a line for spending that it was priced to bill. */
  lineMinor: Minor | null;
  /** What the cost would be billed at now. Null once it is gone. */
  currentMinor: Minor | null;
}

/** Part of a receipt, to go on another job. */
export interface Split {
  id: Id;
  jobId: Id;
  amountMinor: Minor;
}

export interface Billing {
  /** The number of an issued, unvoided invoice that bills the row. */
  billedOn: string | null;
  /** That invoice's job, which the row may since have left. */
  billedJobId: Id | null;
  /** The number of a quote that holds it, while that is only part billed. */
  quotedOn: string | null;
  /** The quantity that the invoice billed, where it billed the row itself and not as one lot. */
  billedQty: Decimal | null;
}

/** What deleting a cost changes besides its own job's costs. */
export interface DeletionEffects {
  billedOn: string | null;
  /** What a material hands back to its receipt, where either is billed or the receipt is on another job. */
  backToReceiptMinor: Minor;
  receiptBilledOn: string | null;
  /** What a receipt's materials have taken of it. */
  linkedMinor: Minor;
  /** The category that those count in, for as long as they have the receipt. */
  category: Category;
}

export type WithBilling<Entry> = Entry & Billing;

/** The parts of the job screen. */
export const COST_SECTIONS = ['labour', 'materials', 'receipts', 'trips'] as const;
export const DOCUMENT_SECTIONS = ['quotes', 'invoices'] as const;
export const SECTIONS = [...COST_SECTIONS, ...DOCUMENT_SECTIONS] as const;
export type SectionName = (typeof SECTIONS)[number];
