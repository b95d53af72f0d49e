import { taxLabel } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';
import { balanceOf, payableBy } from '@/domain/documents/status';
import type { Document } from '@/domain/documents/types';
import { inOrder, nonVoidCredits, paymentKind } from '@/domain/settling/events';
import type { InvoiceEvents, PaymentKind, Share } from '@/domain/settling/types';
import { formatDay } from '@/lib/common/format';
import type { Sum } from '@/lib/documents/sums';

const PAYMENT_WORDS: Record<PaymentKind, string> = {
  received: 'Paid',
  paidBack: 'Paid back',
  cisKept: 'Further CIS deducted',
  difference: 'Adjusted',
};

/** What the client is shown after an invoice's total. A write-off is the builder's own business. */
export function settlementRows(events: Pick<InvoiceEvents, 'payments' | 'credits'>): Sum[] {
  const credits = nonVoidCredits(events).map((credit) => ({
    ...credit,
    label: `Credit note ${credit.number}, ${formatDay(credit.date)}`,
    amount: -credit.amountMinor,
  }));
  const payments = events.payments.map((payment) => ({
    ...payment,
    label: `${PAYMENT_WORDS[paymentKind(payment)]} ${formatDay(payment.date)}`,
    amount: -payment.amountMinor - payment.cisKeptMinor,
  }));
  return inOrder([...credits, ...payments])
    .filter(({ amount }) => amount !== 0)
    .map(({ label, amount }) => ({ label, amount }));
}

/** The last row of an invoice's PDF. Writing a balance off does not let the client off it. */
export function amountDue(invoice: Document): Sum {
  const amount = balanceOf(invoice) + invoice.writtenOffMinor;
  if (invoice.status === 'writtenOff') return { label: 'Not paid', amount };
  return { label: amount === invoice.totalMinor ? 'Total due' : 'Balance due', amount };
}

/** What an invoice's PDF says about paying it. */
export function paymentWording(invoice: Document): { heading: string; when: string } {
  const { status, settledOn, agreedDueDate } = invoice;
  if (status === 'credited')
    return { heading: 'Payment', when: 'Credited in full. There is nothing to pay.' };
  if (status === 'writtenOff')
    return { heading: 'Payment', when: 'This is a copy for your records. No payment is being asked for.' };
  if (status === 'paid' && settledOn !== null)
    return { heading: 'Payment', when: `Paid in full on ${formatDay(settledOn)}. Thank you.` };
  const day = formatDay(payableBy(invoice));
  return {
    heading: 'How to pay',
    when: agreedDueDate === null ? `Please pay by ${day}.` : `As agreed, please pay the balance by ${day}.`,
  };
}

/** How a credit comes to its amount. Empty where there is neither tax nor CIS. */
export function creditSums(invoice: Document, credit: Share, currency: Currency): Sum[] {
  const tax = taxLabel(currency);
  const rows: Sum[] = [];
  if (invoice.reverseCharge) rows.push({ label: `${tax} (not added)`, amount: credit.reverseChargeMinor });
  else if (invoice.vatRegistered) rows.push({ label: tax, amount: credit.taxMinor });
  if (invoice.cisRate !== null) rows.push({ label: 'CIS deduction', amount: 0 - credit.cisMinor });
  return rows.length === 0
    ? []
    : [
        { label: credit.netMinor < 0 ? 'Work not yet billed' : 'Off the price', amount: credit.netMinor },
        ...rows,
      ];
}
