import { sumOf } from '@/domain/common/money';
import type { Day, Minor } from '@/domain/common/types';
import type { Document } from '@/domain/documents/types';

import type {
  InvoiceEvent,
  InvoiceEvents,
  Payment,
  PaymentKind,
  PaymentMethod,
  RatedCreditNote,
  SettledAmounts,
} from './types';

export const NO_EVENTS: InvoiceEvents = {
  payments: [],
  credits: [],
  writeOff: null,
  followUps: [],
  quoteCredits: [],
};

export function hasEvents({ payments, credits, writeOff, followUps }: InvoiceEvents): boolean {
  return writeOff !== null || payments.length + credits.length + followUps.length > 0;
}

/** How the last payment came. */
export function usualMethod({ payments }: InvoiceEvents): PaymentMethod {
  return payments.filter(({ amountMinor }) => amountMinor > 0).pop()?.method ?? 'bank';
}

export function paymentKind({
  amountMinor,
  cisKeptMinor,
}: Pick<Payment, 'amountMinor' | 'cisKeptMinor'>): PaymentKind {
  if (cisKeptMinor > 0) return 'cisKept';
  if (amountMinor === 0) return 'difference';
  return amountMinor < 0 ? 'paidBack' : 'received';
}

export function nonVoidCredits({ credits }: Pick<InvoiceEvents, 'credits'>): RatedCreditNote[] {
  return credits.filter((credit) => !credit.isVoid);
}

export function inOrder<Event extends Pick<InvoiceEvent, 'date' | 'createdAt'>>(
  events: readonly Event[],
): Event[] {
  const place = ({ date, createdAt }: Event): string => date + createdAt;
  return [...events].sort((a, b) => Number(place(a) > place(b)) - Number(place(a) < place(b)));
}

export function settledAmounts(events: InvoiceEvents): SettledAmounts {
  return {
    paidMinor: sumOf(events.payments, (payment) => payment.amountMinor),
    creditedMinor: sumOf(nonVoidCredits(events), (credit) => credit.amountMinor),
    writtenOffMinor: events.writeOff?.amountMinor ?? 0,
    cisKeptMinor: sumOf(events.payments, (payment) => payment.cisKeptMinor),
  };
}

export function paidBackWith(credit: Pick<InvoiceEvent, 'id'>, payments: readonly Payment[]): Minor {
  return 0 - (payments.find(({ creditId }) => creditId === credit.id)?.amountMinor ?? 0);
}

/** Null if nothing has. A credit that was all paid back leaves the balance alone. */
export function lastDayBalanceFell(events: InvoiceEvents): Day | null {
  const { payments, writeOff } = events;
  const lowering = [
    ...payments.filter(({ creditId }) => creditId === null),
    ...nonVoidCredits(events).filter((credit) => credit.amountMinor > paidBackWith(credit, payments)),
    ...(writeOff ? [writeOff] : []),
  ];
  return inOrder<InvoiceEvent>(lowering).pop()?.date ?? null;
}

/** The day on which it was paid, written off or credited in full, whichever its status says. */
export function closedOn(
  invoice: InvoiceEvents & { document: Pick<Document, 'status' | 'settledOn'> },
): Day | null {
  const { status, settledOn } = invoice.document;
  const closing = status === 'credited' ? nonVoidCredits(invoice).pop() : invoice.writeOff;
  return closing?.date ?? settledOn;
}
