import type { Repos } from '@/data/repos';
import { Refusal, requireRecord, refuseIf } from '@/domain/common/refusal';
import type { Day, Id, Minor, MoneyFormatter } from '@/domain/common/types';
import { balanceOf } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import {
  mostPayable,
  paidBackTooMuch,
  whyNotAmount,
  whyNothingOwed,
  whyNotPaidOn,
  whyNotSettle,
} from '@/domain/settling/allowed';
import { paymentKind } from '@/domain/settling/events';
import { cisKeptShare, nextShare, takenBy } from '@/domain/settling/shares';
import { whyNotKeepCis } from '@/domain/settling/shortfall';
import type { Payment, PaymentDetails } from '@/domain/settling/types';
import { moneyFor, viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { updateInvoiceState } from './documentState';

function refuseIfPaidBack(others: readonly Payment[], payment: PaymentDetails, money: MoneyFormatter): void {
  if (paidBackTooMuch([...others, payment]) === 0) return;
  const least: Minor = paidBackTooMuch(others);
  throw payment.amountMinor < least
    ? new Refusal(
        `${money(least)} of this has since been paid back, so it cannot be less. Void the credit note first.`,
        'amount',
      )
    : new Refusal('That is after this money was paid back.', 'date');
}

/** `savePayment`, inside a write that is already open. */
export async function storePayment(
  { clock }: Services,
  repos: Repos,
  view: DocumentView,
  id: Id,
  { date, amountMinor, method }: PaymentDetails,
): Promise<void> {
  const { document } = view;
  const saved = view.payments.find((other) => other.id === id);
  const others = view.payments.filter((other) => other !== saved);
  if (saved && paymentKind(saved) !== 'received') throw new Refusal('Only a payment can be edited.');
  const unchanged = saved?.amountMinor === amountMinor ? saved : null;
  if (unchanged === null) refuseIf(whyNotSettle(document), saved && 'amount');
  refuseIf(whyNotAmount(amountMinor, mostPayable(view, id), moneyFor(view)), 'amount');
  refuseIf(whyNotPaidOn(date, document, clock.today()), 'date');

  const payment: Payment = {
    ...(unchanged ?? nextShare(document, takenBy({ ...view, payments: others }), amountMinor)),
    ...{ id, documentId: document.id, date, amountMinor, method, cisKeptMinor: 0, creditId: null },
    createdAt: saved?.createdAt ?? clock.now(),
  };
  refuseIfPaidBack(others, payment, moneyFor(view));
  await repos.payments.save(payment);
  await updateInvoiceState(repos, view, { payments: [...others, payment] }, clock.today());
}

/** Records a payment, or changes the one with this id. */
export function savePayment(
  services: Services,
  documentId: Id,
  id: Id,
  details: PaymentDetails,
): Promise<void> {
  return services.records.write(async (repos) =>
    storePayment(services, repos, await viewOf(repos, documentId), id, details),
  );
}

export async function storeCisKept(
  { clock }: Services,
  repos: Repos,
  view: DocumentView,
  { id, date }: Pick<Payment, 'id' | 'date'>,
): Promise<void> {
  const { document } = view;
  if (view.payments.some((payment) => payment.id === id)) return;
  refuseIf(whyNothingOwed(document) ?? whyNotKeepCis(view));
  refuseIf(whyNotPaidOn(date, document, clock.today()), 'date');

  const cisKeptMinor = balanceOf(document);
  const kept: Payment = {
    ...cisKeptShare(document, takenBy(view), cisKeptMinor),
    ...{ id, documentId: document.id, date, amountMinor: 0, cisKeptMinor, creditId: null },
    method: 'other',
    createdAt: clock.now(),
  };
  await repos.payments.save(kept);
  await updateInvoiceState(repos, view, { payments: [...view.payments, kept] }, clock.today());
}

/** Closes the balance as CIS that the contractor kept back beyond what the invoice shows. */
export function keepBackCis(services: Services, documentId: Id, id: Id, date: Day): Promise<void> {
  return services.records.write(async (repos) =>
    storeCisKept(services, repos, await viewOf(repos, documentId), { id, date }),
  );
}

/** Deletes a payment, or CIS kept back. It gives the record back, for `restorePayment`. */
export function deletePayment({ records, clock }: Services, id: Id): Promise<Payment> {
  return records.write(async (repos) => {
    const payment = requireRecord(await repos.payments.find(id), 'payment');
    const view = await viewOf(repos, payment.documentId);
    const payments = view.payments.filter((other) => other.id !== id);
    refuseIf(whyNotSettle(view.document));
    if (paymentKind(payment) === 'paidBack')
      throw new Refusal('Money paid back belongs to its credit note. Void that instead.');
    if (paidBackTooMuch(payments) > 0)
      throw new Refusal('This payment has since been paid back. Void the credit note first.');
    await repos.payments.remove(id);
    await updateInvoiceState(repos, view, { payments }, clock.today());
    return payment;
  });
}

/** Puts a deleted payment back as it was. If it now settles the invoice, it takes up the rounding. */
export function restorePayment({ records, clock }: Services, removed: Payment): Promise<void> {
  return records.write(async (repos) => {
    const view = await viewOf(repos, removed.documentId);
    const { document } = view;
    if (view.payments.some(({ id }) => id === removed.id)) return;
    const amount = removed.amountMinor + removed.cisKeptMinor;
    refuseIf(whyNotSettle(document) ?? whyNotAmount(amount, balanceOf(document), moneyFor(view)));

    const shareFor = paymentKind(removed) === 'cisKept' ? cisKeptShare : nextShare;
    const payment =
      amount < balanceOf(document) ? removed : { ...removed, ...shareFor(document, takenBy(view), amount) };
    await repos.payments.save(payment);
    await updateInvoiceState(repos, view, { payments: [...view.payments, payment] }, clock.today());
  });
}
