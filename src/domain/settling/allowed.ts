// Each rule gives the reason why a thing cannot be done, or null. The button and the write both ask it.
import { minorDigits } from '@/domain/common/currency';
import { daysBetween } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import type { Day, Id, Minor, MoneyFormatter } from '@/domain/common/types';
import { balanceOf, daysLate, isOwing, whyNotInForce } from '@/domain/documents/status';
import type { Document, DocumentView } from '@/domain/documents/types';

import { nonVoidCredits } from './events';
import type { InvoiceEvents, Payment } from './types';

export type Account = InvoiceEvents & { document: Document };

const TWO_YEARS = 731;
const TEN_YEARS = 3653;

/** Why nothing can be paid, credited or changed on it. */
export function whyNotSettle(invoice: Document): string | null {
  if (invoice.type !== 'invoice') return 'Payments go on an invoice.';
  if (invoice.writtenOffMinor > 0) return `${invoice.number} is written off. Undo the write-off first.`;
  return whyNotInForce(invoice);
}

/** For what closes or puts off a balance. */
export function whyNothingOwed(invoice: Document): string | null {
  return whyNotSettle(invoice) ?? (isOwing(invoice) ? null : `Nothing is owed on ${invoice.number}.`);
}

/** The balance, with what this payment already holds if it is being changed. */
export function mostPayable({ document, payments }: Account, paymentId: Id): Minor {
  return balanceOf(document) + (payments.find(({ id }) => id === paymentId)?.amountMinor ?? 0);
}

export function whyNotAmount(amount: Minor, most: Minor, money: MoneyFormatter): string | null {
  if (amount <= 0) return 'Enter more than 0.';
  if (most === 0) return 'This invoice is already paid in full.';
  return amount > most ? `That is more than is owed. The most you can record is ${money(most)}.` : null;
}

type Priced = Pick<DocumentView, 'document' | 'business'>;

/** The smallest amount in the invoice's own currency. Amounts are stored in today's, which may have more decimals. */
export function smallestCoin({ document, business }: Priced): Minor {
  const issuedIn = document.frozen?.currency ?? business.currency;
  return 10 ** Math.max(0, minorDigits(business.currency) - minorDigits(issuedIn));
}

/** A stored balance that is finer than that can still be cleared. */
export function whyNotInCoins(
  amount: Minor,
  invoice: Priced,
  balance = balanceOf(invoice.document),
): string | null {
  const currency = invoice.document.frozen?.currency;
  if (currency === undefined || amount % smallestCoin(invoice) === 0 || amount === balance) return null;
  return `This invoice is in ${currency}, which has ${minorDigits(currency) || 'no'} decimal places.`;
}

/** A day before the invoice is fine: deposits often arrive first. */
export function whyNotPaidOn(date: Day, { issueDate }: Document, today: Day): string | null {
  if (daysBetween(date, issueDate) > TWO_YEARS)
    return 'That is over two years before the invoice. Check the year.';
  return date > today ? 'That day has not come yet. Record the payment once you have it.' : null;
}

/** The day of a credit or a write-off. */
export function whyNotTakenOffOn(date: Day, { issueDate }: Document, today: Day): string | null {
  if (date < issueDate) return 'That is before the date of the invoice.';
  return date > today ? 'That day has not come yet.' : null;
}

export function whyNotWrittenOffOn(date: Day, account: Account, today: Day): string | null {
  const isEarly = [...account.payments, ...nonVoidCredits(account)].some((event) => event.date > date);
  return (
    whyNotTakenOffOn(date, account.document, today) ??
    (isEarly ? "That is before this invoice's last payment or credit note." : null)
  );
}

/** The most by which, at the end of any day, more had been paid back than received. */
export function paidBackTooMuch(payments: readonly Pick<Payment, 'date' | 'amountMinor'>[]): Minor {
  const heldOn = (day: Day): Minor =>
    sumOf(payments, ({ date, amountMinor }) => (date <= day ? amountMinor : 0));
  return Math.max(
    0,
    ...payments.filter(({ amountMinor }) => amountMinor < 0).map(({ date }) => -heldOn(date)),
  );
}

/** What is owed, and what has been received and so could be paid back. */
export function mostCreditable(invoice: Document): Minor {
  return balanceOf(invoice) + invoice.paidMinor;
}

export function whyNotCredit(invoice: Document): string | null {
  const nothingLeft = `There is nothing left to credit on ${invoice.number}.`;
  return whyNotSettle(invoice) ?? (mostCreditable(invoice) > 0 ? null : nothingLeft);
}

export function whyNotCreditAmount(amount: Minor, invoice: Document, money: MoneyFormatter): string | null {
  if (amount <= 0) return 'Enter more than 0.';
  const most = mostCreditable(invoice);
  if (amount <= most) return null;
  const limit = `The most you can credit is ${money(most)}.`;
  if (amount > most + invoice.cisKeptMinor)
    return `That is more than ${invoice.creditedMinor > 0 ? 'is left of ' : ''}the invoice. ${limit}`;
  return `${limit} The other ${money(invoice.cisKeptMinor)} is extra CIS. Delete that first to credit it too.`;
}

export function paidBackFor(creditAmount: Minor, invoice: Document): Minor {
  return Math.max(0, creditAmount - balanceOf(invoice));
}

export function whyNotLaterDate(date: Day, { dueDate }: Document, today: Day): string | null {
  if (date <= dueDate) return 'Choose a day after the invoice is due.';
  if (date < today) return 'That day has already passed.';
  return daysBetween(today, date) > TEN_YEARS ? 'That is over ten years from now. Check the year.' : null;
}

export function whyNotRemind({ document }: Pick<Account, 'document'>, today: Day): string | null {
  return daysLate(document, today) > 0 ? null : 'This is not late.';
}

/** Void and Correct would leave these with no invoice to belong to. */
export function whyEventsStand({ number, ...invoice }: Document): string | null {
  if (invoice.writtenOffMinor > 0) return `${number} is written off. Undo the write-off first.`;
  if (invoice.creditedMinor > 0 || invoice.holdsClosingCredit)
    return `${number} has a credit note. Void the credit note first.`;
  return invoice.cisKeptMinor > 0 ? `${number} has extra CIS kept back. Delete that first.` : null;
}
