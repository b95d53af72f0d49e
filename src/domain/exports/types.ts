import type { Currency, Day, Decimal, Id, Instant, Minor, StoredPath } from '@/domain/common/types';
import type { Category } from '@/domain/costing/categories';
import type { DocumentStatus, RateTotal } from '@/domain/documents/types';
import type { DistanceUnit, Length, Trip } from '@/domain/mileage/types';
import type { PaymentMethod, SettledAmounts, Share } from '@/domain/settling/types';

export const RECORD_SETS = ['income', 'expenses', 'mileage'] as const;
export type RecordSet = (typeof RECORD_SETS)[number];

export const DATA_SETS = [...RECORD_SETS, 'summary'] as const;
export type DataSet = (typeof DATA_SETS)[number];

export const FORMATS = ['csv', 'pdf'] as const;
export type Format = (typeof FORMATS)[number];

/** How many rows an export will have, and what they come to. */
export interface Extent {
  rows: number;
  totalMinor: Minor;
}

/** A record's place in an export: by day, then in order of entry. */
export interface Position {
  date: Day;
  createdAt: Instant;
  id: Id;
}

/** Whom a record was for. Empty where it has no job. */
interface ForJob {
  jobName: string;
  clientName: string;
}

/** It decides whether, and on which day, an invoice and what settles it count in a VAT return. */
export type VatTreatment = 'standard' | 'reverseCharge' | 'notRegistered';

/** An invoice, or something that happened to one. Net + tax − CIS is its amount. */
export interface Sale extends Position, ForJob, Share {
  amountMinor: Minor;
  /** The invoice's. */
  number: string;
  issueDate: Day;
  issuedIn: Currency;
  treatment: VatTreatment;
}

/** A payment, money paid back, CIS kept back, or the difference that a credit for one part leaves. */
export interface IncomeRow extends Sale {
  clientId: Id;
  method: PaymentMethod;
  cisKeptMinor: Minor;
  /** The whole of a payment that is shared over several invoices. Null for any other. */
  transferMinor: Minor | null;
  /** The credit note that money paid back belongs to, or empty. */
  creditNumber: string;
}

export interface RatedSale extends Sale {
  rates: RateTotal[];
  /** A void one keeps its row, so that the numbers show no gap, and counts for nothing. */
  isVoid: boolean;
}

/** Its date is the day of issue. Its settled amounts are today's. */
export interface IssuedInvoice extends RatedSale, SettledAmounts {
  status: DocumentStatus;
  dueDate: Day;
  unpaidAtEndMinor: Minor;
  /** The number of the invoice that it corrects, or empty. */
  replaces: string;
}

export interface CreditRow extends RatedSale {
  creditNumber: string;
  reason: string;
  paidBackMinor: Minor;
}

/** A refund's amounts are negative. */
export interface CostFigures {
  category: Category;
  grossMinor: Minor;
  taxMinor: Minor;
  taxReclaimable: boolean;
  /** On a subcontractor's bill. */
  cisMinor: Minor;
  reverseChargeMinor: Minor;
}

/** A receipt, an expense, wages, or a material with no receipt. */
export interface LoggedCost extends Position, ForJob, CostFigures {
  source: 'receipt' | 'expense' | 'refund' | 'wages' | 'material';
  supplier: string;
  description: string;
  imageUri: StoredPath | null;
}

export interface MaybeApart {
  /** The summary shows it apart, and does not add it to the expenses. */
  isApart: boolean;
}

export interface ExpenseRow extends LoggedCost, MaybeApart {
  /** The day of registration, for an earlier cost whose VAT counts then. */
  claimedOn: Day | null;
}

export interface LoggedTrip extends Omit<Trip, 'id' | 'jobId'>, ForJob {
  length: Length;
}

export interface TripRow extends LoggedTrip, MaybeApart {
  /** There and back, in the one unit that the whole export uses. */
  travelled: Decimal;
}

export interface Mileage {
  rows: TripRow[];
  unit: DistanceUnit;
  /** Car and van miles from before the app was used, which explain an early change of rate. */
  openingMiles: Decimal;
}

/** All of a period's records. */
export interface Books {
  income: IncomeRow[];
  invoices: IssuedInvoice[];
  credits: CreditRow[];
  writeOffs: RatedSale[];
  /** Every invoice with a balance on the period's last day, however old. */
  owed: IssuedInvoice[];
  expenses: ExpenseRow[];
  earlierCosts: ExpenseRow[];
  mileage: Mileage;
}
