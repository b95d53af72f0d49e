import type { Business, BusinessProfile, CisRate } from '@/domain/business/types';
import type { Client, ClientDetails } from '@/domain/clients/types';
import type { Currency, Day, Decimal, Id, Instant, Minor } from '@/domain/common/types';
import type { CostLinks } from '@/domain/costing/types';
import type { Job } from '@/domain/jobs/types';
import type { InvoiceEvents, SettledAmounts, Settlement } from '@/domain/settling/types';

export type DocumentType = 'quote' | 'invoice';
export type DocumentStatus =
  | 'draft'
  | 'sent'
  | 'accepted'
  | 'declined'
  | 'partPaid'
  | 'paid'
  | 'overdue'
  | 'credited'
  | 'writtenOff'
  | 'void';

/** The Documents list's filters. Home's four tiles open the first four. */
export type DocumentFilter =
  'quoted' | 'unpaid' | 'overdue' | 'paid' | 'draft' | 'accepted' | 'declined' | 'void';

export const LINE_KINDS = ['labour', 'material', 'other'] as const;
export type LineKind = (typeof LINE_KINDS)[number];

/**
 * What a line is on its document. `roles.ts` says which count where. A quote has items, headings and options.
 * Its invoice has either the quote's own items and `billedOption`s, or one `stage` for each rate and kind,
 * and whatever is added to it is an `extra`.
 */
export type LineRole = 'item' | 'heading' | 'option' | 'takenOption' | 'billedOption' | 'stage' | 'extra';

/** What the builder enters for a line. */
export interface LineEntry {
  description: string;
  qty: Decimal;
  unit: string;
  /** Below 0 for a line that is taken off. */
  unitPriceMinor: Minor;
  /** On a quote, what each unit is expected to cost the builder, with its price's sign. No client sees it. */
  unitCostMinor?: Minor | null;
  /** What made the price from the cost. Null where the price was typed. */
  markUp?: Decimal | null;
  kind: LineKind;
  taxable: boolean;
  /** Its own rate. Without one it follows the document's. */
  taxRate?: Decimal | null;
  /** An item, unless given. */
  role?: LineRole;
}

/** The last one used for each kind. */
export type MarkUps = Partial<Record<LineKind, Decimal>>;

/** The fields of a line that a suggestion, or another field, can fill. */
export type FilledField = 'price' | 'cost' | 'markUp' | 'unit' | 'kind';

/** A line as its form holds it, finished or not. */
export interface TypedLine extends Omit<LineEntry, 'unitPriceMinor' | 'unitCostMinor' | 'markUp' | 'role'> {
  price: string;
  cost: string;
  markUp: string;
  /** Which of the price and the mark-up stands. The other is worked out from it and the cost. */
  pricedBy: 'price' | 'markUp' | 'usualMarkUp';
  /** Empty while it follows the document's. */
  taxRate: string;
  takeOff: boolean;
  optional: boolean;
  /** What the builder has typed or tapped, even where that changed nothing. */
  touched: FilledField[];
}

export interface LineDetails extends LineEntry, CostLinks {}

export interface LineItem extends LineDetails {
  id: Id;
  documentId: Id;
  /** Quantity × price, rounded. Stored, so that a change of currency cannot round it afresh. */
  amountMinor: Minor;
  taxRate: Decimal | null;
  role: LineRole;
  sort: number;
}

export interface TaxTreatment {
  vatRegistered: boolean;
  taxRate: Decimal;
  /** Null when no CIS is deducted. */
  cisRate: CisRate | null;
  reverseCharge: boolean;
}

export interface Totals {
  /** After the discount, and before VAT and CIS. */
  subtotalMinor: Minor;
  /** Tax that is added to the total. 0 under the reverse charge. */
  taxMinor: Minor;
  /** VAT that is shown, and that the customer pays to HMRC. */
  reverseChargeMinor: Minor;
  cisMinor: Minor;
  totalMinor: Minor;
}

export interface Figures extends Totals {
  discountMinor: Minor;
  /** What CIS is taken from. */
  labourMinor: Minor;
}

export interface Discount {
  /** With a percentage, the amount is worked out from it. */
  discountPercent: Decimal | null;
  discountMinor: Minor;
}

/** The net at one rate, and the VAT on it, whether that is added or reverse charged. A null rate is no VAT. */
export interface RateTotal {
  rate: Decimal | null;
  netMinor: Minor;
  taxMinor: Minor;
}

/** Before VAT: what a quote adds to the agreed price once accepted, or what an invoice bills of it. */
export interface AgreedShare {
  agreedMinor: Minor;
  agreedLabourMinor: Minor;
  agreedMaterialMinor: Minor;
}

export interface ScheduledStage {
  name: string;
  percent: Decimal;
}

/** A stage that is worked out from the agreed price. With no name it takes the usual one. */
export type StageShare = { name?: string } & (
  { kind: 'rest' } | { kind: 'scheduled' } | { kind: 'percent'; percent: Decimal }
);

/** One row of the running account that a stage or a change prints, before VAT. */
export interface AccountRow {
  /** A `credit` lowers the price, where a `creditToBill` goes back into what is left to bill. */
  entry: 'quote' | 'option' | 'change' | 'invoice' | 'credit' | 'creditToBill';
  number: string;
  description: string;
  amountMinor: Minor;
}

/** Who and what a document is about. An issued document keeps its own copy. */
export interface Parties {
  business: BusinessProfile;
  client: ClientDetails;
  job: { name: string; siteAddress: string };
  /** The currency it prints in. Stored amounts are always in the business's present currency. */
  currency: Currency;
}

export interface Document extends TaxTreatment, Figures, Discount, AgreedShare, Settlement {
  id: Id;
  jobId: Id;
  clientId: Id;
  type: DocumentType;
  /** Null while a draft. */
  number: string | null;
  status: DocumentStatus;
  issueDate: Day;
  /** Null means the issue date. */
  workDate: Day | null;
  /** When an invoice is due, or the last day on which a quote is valid. */
  dueDate: Day;
  sourceQuoteId: Id | null;
  /** The issued document that this one replaces. */
  correctsId: Id | null;
  /** The accepted quote that this one is a change to. */
  parentQuoteId: Id | null;
  /** The client's own reference or order number. */
  reference: string;
  pricesIncludeTax: boolean;
  hidesPrices: boolean;
  /** A quote that is called an estimate. */
  isEstimate?: boolean;
  /** The switch, which `givesRightToCancel` weighs. */
  hasRightToCancel?: boolean;
  /** The builder has said that this invoice is no part of any quote. */
  isOtherWork?: boolean;
  schedule: ScheduledStage[] | null;
  /** The place in its quote's schedule, from 0, of the stage that an invoice bills. */
  stageNo: number | null;
  notes: string;
  terms: string;
  /** Null while a draft. */
  frozen: Parties | null;
  createdAt: Instant;
}

/** What is settled for one draft. Whatever is absent follows the business's and the client's settings. */
export interface DraftChoices {
  deductsCis?: boolean;
  reverseCharge?: boolean;
  taxRate?: Decimal;
  /** It holds only while the invoice has VAT, and no quote, CIS or reverse charge. */
  pricesIncludeTax?: boolean;
  /** The issue date was picked, so a past one is meant. */
  dated?: boolean;
  dueDatePicked?: boolean;
  /** The work date is that of the latest billed cost. Unless given, it is while there is none. */
  workDateFollows?: boolean;
  /** It began as a quick invoice, whose job is new, so the client's other jobs are checked too. */
  isQuick?: boolean;
  /** The stage follows the agreed price until the invoice is sent. */
  stage?: StageShare;
  /** It replaces an invoice that is already void. */
  reissued?: boolean;
  /** The number of the invoice in force, or accepted quote, that it was duplicated from. */
  copyOf?: string;
  /** An invoice's correction is taxed as its original was, whatever has changed since. */
  keepsOriginalTax?: boolean;
  /** What the line editor held when the app was closed. */
  unfinishedLine?: { id: Id; typed: TypedLine; headingId?: Id };
  /** Likewise the payment schedule's form, with each share as it was typed. */
  unfinishedSchedule?: ScheduledStage[];
}

export interface StoredDocument extends Document {
  /** Null once issued. */
  choices: DraftChoices | null;
  /** A draft's total and tax when the builder last edited it. */
  editedTotalMinor?: Minor | null;
  editedTax?: (TaxTreatment & { currency: Currency }) | null;
}

export type DocumentDates = Pick<Document, 'issueDate' | 'workDate' | 'dueDate'>;

/** What a row in a list shows. Leave out a name that the screen already gives. */
export type DocumentSummary = Pick<
  Document,
  | 'id'
  | 'type'
  | 'number'
  | 'status'
  | 'issueDate'
  | 'dueDate'
  | 'agreedDueDate'
  | 'totalMinor'
  | keyof SettledAmounts
> &
  Partial<Pick<Document, 'parentQuoteId' | 'isEstimate'>> & { clientName?: string; jobName?: string };

/** A document with all that its rules and its screen need. */
export interface DocumentView extends InvoiceEvents {
  document: StoredDocument;
  lines: LineItem[];
  rates: RateTotal[];
  business: Business;
  job: Job;
  /** The job's present client. */
  client: Client;
  /** The quote that an invoice was made from, or that a change is to. */
  quote: Document | null;
  /** The unvoided invoices and changes, drafts included, of this quote or of its `quote`. Oldest first. */
  nonVoidInvoices: Document[];
  changes: Document[];
  /** The lines of all of those and of the quote, where more may yet be billed or agreed. */
  agreedLines: LineItem[];
  /** As it was issued. See `accountFor`. */
  account: AccountRow[];
  /** The document that this one corrects, and the one that corrects it. */
  original: Document | null;
  correction: Document | null;
}

/** Everything that a document's PDF is made from. */
export interface PrintableDocument extends Pick<InvoiceEvents, 'payments' | 'credits'> {
  document: Document;
  parties: Parties;
  lines: LineItem[];
  rates: RateTotal[];
  account: AccountRow[];
  /** The numbers of the quote it was converted from or changes, and of the document it replaces. */
  sourceQuoteNumber: string | null;
  correctsNumber: string | null;
  /** That quote was called an estimate. */
  isFromEstimate?: boolean;
}
