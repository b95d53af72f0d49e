import type { Day, Id, Instant, Minor } from '@/domain/common/types';
import type { Part } from '@/domain/documents/parts';
import type { Document, RateTotal } from '@/domain/documents/types';

export const PAYMENT_METHODS = ['bank', 'cash', 'card', 'other'] as const;
export type PaymentMethod = (typeof PAYMENT_METHODS)[number];

/** An amount's part of its invoice's figures. Net + tax − CIS is always the amount. */
export interface Share {
  netMinor: Minor;
  taxMinor: Minor;
  reverseChargeMinor: Minor;
  cisMinor: Minor;
}

/** Something that happened to an invoice. It counts on its own date. */
export interface InvoiceEvent {
  id: Id;
  documentId: Id;
  date: Day;
  createdAt: Instant;
}

export interface PaymentDetails {
  date: Day;
  amountMinor: Minor;
  method: PaymentMethod;
}

/** A row of Income. `paymentKind` says which kind. */
export interface Payment extends PaymentDetails, InvoiceEvent, Share {
  /** CIS kept back beyond what the invoice shows. `cisMinor` includes it. */
  cisKeptMinor: Minor;
  creditId: Id | null;
  /** What the shares of one payment over several invoices have in common. */
  transferId: Id | null;
}

/**
 * Money paid back is below 0, and belongs to a credit note. So does a difference, which moves no money: it evens up
 * the net, VAT and CIS that earlier payments took. Nothing is received for CIS kept back either.
 */
export type PaymentKind = 'received' | 'paidBack' | 'cisKept' | 'difference';

export interface CreditDetails {
  date: Day;
  /** Off what the client pays. */
  amountMinor: Minor;
  reason: string;
  /** How any money is paid back. */
  method: PaymentMethod;
  /** For a credit of one part: amounts before VAT and CIS, from which the amount is then worked out. */
  parts?: Part[];
  /** It goes back into what is left to bill on the invoice's quote. */
  isBilledLater?: boolean;
}

export interface CreditFigures extends Share {
  amountMinor: Minor;
  rates: RateTotal[];
  /** Empty where it comes off every part alike. */
  parts: Part[];
}

/** Its figures never change. It prints with its invoice's parties. */
export interface CreditNote extends InvoiceEvent, Share {
  number: string;
  amountMinor: Minor;
  reason: string;
  isVoid: boolean;
  /** The invoices that a note which closes a quote names. Null for any other. */
  covers: Pick<Document, 'number' | 'issueDate'>[] | null;
}

export interface RatedCreditNote extends CreditNote, CreditFigures {
  /** What it puts back into left to bill, by the quote's rates and kinds. */
  unbilled: Part[];
}

export interface WriteOff extends InvoiceEvent, Share {
  amountMinor: Minor;
}

/** A reminder that was sent, or a later date that was agreed. Neither moves a figure. */
export interface FollowUp extends InvoiceEvent {
  kind: 'reminder' | 'laterDate';
  agreedDueDate: Day | null;
  /** The balance that a later date was agreed for. */
  balanceMinor: Minor | null;
}

/** All that has happened to an invoice since it was issued. Each list is oldest first. */
export interface InvoiceEvents {
  payments: Payment[];
  /** Void ones too. */
  credits: RatedCreditNote[];
  writeOff: WriteOff | null;
  followUps: FollowUp[];
  /** For an accepted quote and its drafts: the credit notes in force on all of its invoices. */
  quoteCredits: RatedCreditNote[];
}

/** What an invoice's events add up to. It is stored on the invoice, so that lists need not add them. */
export interface SettledAmounts {
  /** Received, less paid back. */
  paidMinor: Minor;
  creditedMinor: Minor;
  writtenOffMinor: Minor;
  cisKeptMinor: Minor;
}

export interface Settlement extends SettledAmounts {
  /** What its credits have put back into left to bill, before VAT. */
  unbilledMinor: Minor;
  /** A note that closes its quote stands on it, even if none of the amount came off this invoice. */
  holdsClosingCredit: boolean;
  /** The day on which its balance came to nothing. */
  settledOn: Day | null;
  /** A later date agreed for the balance. It is not late until then. */
  agreedDueDate: Day | null;
}
