import { daysBetween } from '@/domain/common/days';
import type { Day, Minor } from '@/domain/common/types';
import { lastDayBalanceFell, NO_EVENTS, nonVoidCredits, settledAmounts } from '@/domain/settling/events';
import type { InvoiceEvents, SettledAmounts, Settlement } from '@/domain/settling/types';

import { amountOf } from './parts';
import type { Document, DocumentStatus } from './types';

/** An invoice with one of these has a balance that counts towards what is owed. */
export const OWING_STATUSES: readonly DocumentStatus[] = ['sent', 'partPaid', 'overdue'];

/** The part of an issued document that can still change. */
export type DocumentState = Settlement & Pick<Document, 'status'>;

export const UNSETTLED: Settlement = {
  ...settledAmounts(NO_EVENTS),
  unbilledMinor: 0,
  holdsClosingCredit: false,
  settledOn: null,
  agreedDueDate: null,
};

/** A state with nothing paid or taken off. */
export function unsettled(status: DocumentStatus): DocumentState {
  return { ...UNSETTLED, status };
}

/** True of a draft too. */
export function isNotVoid({ status }: Pick<Document, 'status'>): boolean {
  return status !== 'void';
}

/** Such a document is said to be in force. */
export function isIssuedAndNotVoid({ status }: Pick<Document, 'status'>): boolean {
  return status !== 'draft' && status !== 'void';
}

export function whyNotInForce({ status, type }: Document): string | null {
  if (status === 'draft') return `Send this ${type} first.`;
  return status === 'void' ? `This ${type} is void.` : null;
}

export function isOwing({ type, status }: Pick<Document, 'type' | 'status'>): boolean {
  return type === 'invoice' && OWING_STATUSES.includes(status);
}

export function balanceOf(invoice: SettledAmounts & Pick<Document, 'totalMinor'>): Minor {
  const { totalMinor, paidMinor, creditedMinor, writtenOffMinor, cisKeptMinor } = invoice;
  return totalMinor - paidMinor - creditedMinor - writtenOffMinor - cisKeptMinor;
}

/** The last day on which it is not late. */
export function payableBy({ dueDate, agreedDueDate }: Pick<Document, 'dueDate' | 'agreedDueDate'>): Day {
  return agreedDueDate ?? dueDate;
}

/** 0 unless it is an invoice that is still owed after its due date, or after the later date agreed. */
export function daysLate(
  document: Pick<Document, 'type' | 'status' | 'dueDate' | 'agreedDueDate'>,
  today: Day,
): number {
  return isOwing(document) ? Math.max(0, daysBetween(payableBy(document), today)) : 0;
}

function closedAs({ creditedMinor, writtenOffMinor }: SettledAmounts, totalMinor: Minor): DocumentStatus {
  if (writtenOffMinor > 0) return 'writtenOff';
  return creditedMinor > 0 && creditedMinor === totalMinor ? 'credited' : 'paid';
}

/** Where an issued invoice stands after these events. One for nothing is settled on its issue date. */
export function invoiceStateAfter(
  { totalMinor, issueDate, dueDate }: Pick<Document, 'totalMinor' | 'issueDate' | 'dueDate'>,
  events: InvoiceEvents,
  today: Day,
): DocumentState {
  const credits = nonVoidCredits(events);
  const amounts = {
    ...settledAmounts(events),
    unbilledMinor: amountOf(credits.flatMap(({ unbilled }) => unbilled)),
    holdsClosingCredit: credits.some(({ covers }) => covers !== null),
  };
  const balance = balanceOf({ ...amounts, totalMinor });
  // A later date lapses while more is owed than it was agreed for.
  const agreedDueDate =
    events.followUps.find(({ balanceMinor }) => balanceMinor !== null && balance <= balanceMinor)
      ?.agreedDueDate ?? null;
  if (balance <= 0) {
    const settledOn = lastDayBalanceFell(events) ?? issueDate;
    return { ...amounts, agreedDueDate, settledOn, status: closedAs(amounts, totalMinor) };
  }
  const unpaid = payableBy({ dueDate, agreedDueDate }) < today ? 'overdue' : 'sent';
  const status = amounts.paidMinor + amounts.cisKeptMinor > 0 ? 'partPaid' : unpaid;
  return { ...amounts, agreedDueDate, settledOn: null, status };
}
