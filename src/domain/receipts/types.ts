import type { Currency, Day, Id, Instant, Minor, StoredPath } from '@/domain/common/types';
import type { CutLinks } from '@/domain/costing/billing';
import type { Category } from '@/domain/costing/categories';
import type { Split } from '@/domain/costing/types';

export { CATEGORIES, type Category } from '@/domain/costing/categories';

/** An expense is a receipt with no photo or PDF. */
export interface Receipt {
  id: Id;
  jobId: Id | null;
  supplier: string;
  date: Day;
  /** As paid, tax included. Positive for a refund too. */
  totalMinor: Minor;
  taxMinor: Minor;
  category: Category;
  isRefund: boolean;
  note: string;
  /** On a subcontractor's bill: the CIS kept back from the total, and VAT on top of it under the reverse charge. */
  cisMinor: Minor;
  reverseChargeMinor: Minor;
  /** It follows `claimsVat`, unless the builder switches it. */
  taxReclaimable: boolean;
  imageUri: StoredPath | null;
  ocrText: string | null;
  createdAt: Instant;
}

/** What the form sets. */
export type ReceiptDetails = Omit<Receipt, 'id' | 'taxReclaimable' | 'imageUri' | 'ocrText' | 'createdAt'> &
  Partial<Pick<Receipt, 'taxReclaimable'>> & { splits?: Split[] };

/** What a row shows. */
export type ReceiptSummary = Pick<
  Receipt,
  'id' | 'supplier' | 'date' | 'totalMinor' | 'category' | 'isRefund' | 'imageUri'
> & { jobName?: string | null };

export interface ListedReceipt extends ReceiptSummary {
  /** Part of it counts on a job other than its own. */
  isSplit: boolean;
  /** The total of all its month's receipts that pass the same filter, less refunds. */
  monthTotalMinor: Minor;
}

export interface ReceiptFilter {
  search: string;
  category?: Category;
  /** Null is for receipts with no job. */
  jobId?: Id | null;
}

/** The filters that would find something. */
export interface FilterChoices {
  categories: Category[];
  someHaveJob: boolean;
  someHaveNoJob: boolean;
  /** Labour that was paid to someone counts as wages, and is in no list of receipts. */
  hasLabourWages: boolean;
}

/** All that is needed to undo a delete. */
export interface DeletedReceipt extends CutLinks {
  receipt: Receipt;
  materialIds: Id[];
}

/** What reading a receipt's file left behind, besides its text. */
export interface ScanRecord {
  path: StoredPath;
  receiptId: Id;
  /** The supplier's, as it was read. */
  vatNumber: string | null;
  printedSupplier: string | null;
  /** Tells the file, as it was picked, from any other. */
  fingerprint: string | null;
  /** Of the file as it was stored, so that a backup can tell if it has changed. */
  digest: string | null;
  totalStrip: Strip | null;
  /** It was saved before its reading ended. */
  isUnread: boolean;
  isDateGuessed: boolean;
}

/** In pixels from a picture's top left. */
export interface Area {
  x: number;
  y: number;
  width: number;
  height: number;
}

/** The part of a file that shows an amount. */
export interface Strip {
  page: number;
  /** The quarter turns clockwise that stand the page upright. The pieces are measured after them. */
  turns: number;
  /** One, or the label and then the amount where they lie far apart. */
  pieces: Area[];
}

/** One line of recognised text with its box. */
export interface RecognisedLine extends Area {
  text: string;
  /** From 0 to 1, for the line's least sure letter or digit, where the recogniser says. */
  confidence?: number;
  /** The same for each digit in turn. */
  digitScores?: number[];
  /** From 0, in a file of several pages. Each page's boxes are measured from its own top left. */
  page?: number;
}

/** A supplier on a receipt that the builder has saved. */
export interface SavedSupplier {
  name: string;
  /** As a reading gave it. */
  vatNumber: string | null;
  /** The `printedSupplier` of that reading. */
  printedAs?: string | null;
}

/** What the reader knows besides the text. */
export interface ReadingContext {
  currency: Currency;
  today: Day;
  /** The builder's business, which is never the supplier. */
  ownName?: string;
  ownVatNumber?: string;
  /** The latest first. */
  savedSuppliers?: readonly SavedSupplier[];
}

/** An amount that may be the total, and where it is printed. */
export interface LikelyTotal {
  minor: Minor;
  page: number;
  /** The box that holds it, cut off soon after the amount. */
  area: Area;
  /** The box with the words for it, which may be the same one. */
  labelArea: Area;
}

/** What was read from a receipt. Null leaves the field blank. */
export interface ReceiptReading {
  supplier: string | null;
  /** The name on the paper, where `supplier` may be the builder's own name for that business. */
  printedSupplier: string | null;
  date: Day | null;
  /** Positive for a refund too. */
  totalMinor: Minor | null;
  /** Up to three, the likeliest first. A total that is beyond doubt stands alone. */
  likelyTotals: LikelyTotal[];
  taxMinor: Minor | null;
  isRefund: boolean;
  /** Set where the supplier or the goods make it plain, as on a fuel slip. */
  category: Category | null;
  /** The supplier's UK VAT number, as nine digits. */
  vatNumber: string | null;
  /** Set where the total and tax are blank because they are printed only in this other currency. */
  otherCurrency: Currency | null;
  /** A statement of account lists invoices and is no cost itself, so its total and tax are blank. */
  isStatement: boolean;
}
