import type { Repos } from '@/data/repos';
import { sumOf } from '@/domain/common/money';
import { Refusal, requireRecord, refuseIf } from '@/domain/common/refusal';
import type { Day, Id, Minor, MoneyFormatter } from '@/domain/common/types';
import { balanceOf } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import {
  mostPayable,
  paidBackTooMuch,
  whyNotAmount,
  whyNothingOwed,
  whyNotInCoins,
  whyNotPaidOn,
  whyNotSettle,
} from '@/domain/settling/allowed';
import { nonVoidCredits, paymentKind } from '@/domain/settling/events';
import { cisKeptShare, nextShare, takenBy } from '@/domain/settling/shares';
import { unlikelyCis, whyNotKeepCis } from '@/domain/settling/shortfall';
import type { Payment, PaymentDetails } from '@/domain/settling/types';
import { requireConsent } from '@/features/common/consent';
import { guardEndedMonths } from '@/features/documents/endedMonths';
import { moneyFor, viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { updateInvoiceState } from './documentState';
import { invoiceIdsOf, settleInvoice } from './settleInvoice';

/** It evens up what the payments took, so it goes when one of them changes. */
const isDifference = (payment: Payment): boolean => paymentKind(payment) === 'difference';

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

/** One invoice's payment, or its share of one. */
export async function storePayment(
  { clock }: Services,
  repos: Repos,
  view: DocumentView,
  id: Id,
  { date, amountMinor, method, transferId }: PaymentDetails & { transferId?: Id },
): Promise<void> {
  const { document } = view;
  const saved = view.payments.find((other) => other.id === id);
  if (saved && paymentKind(saved) !== 'received') throw new Refusal('Only a payment can be edited.');
  const unchanged = saved?.amountMinor === amountMinor ? saved : null;
  const most = mostPayable(view, id);
  if (unchanged === null) refuseIf(whyNotSettle(document), saved && 'amount');
  refuseIf(whyNotAmount(amountMinor, most, moneyFor(view)), 'amount');
  if (unchanged === null) refuseIf(whyNotInCoins(amountMinor, view, most), 'amount');
  refuseIf(whyNotPaidOn(date, document, clock.today()), 'date');
  if (view.writeOff && date !== saved?.date && date > view.writeOff.date)
    throw new Refusal(
      `That is after ${document.number} was written off. Change the write-off's date first.`,
      'date',
    );

  const stale = saved && unchanged === null ? view.payments.filter(isDifference) : [];
  const others = view.payments.filter((other) => other !== saved && !stale.includes(other));
  for (const difference of stale) await repos.payments.remove(difference.id);
  const payment: Payment = {
    ...(unchanged ?? nextShare(document, takenBy({ ...view, payments: others }), amountMinor)),
    ...{ id, documentId: document.id, date, amountMinor, method, cisKeptMinor: 0, creditId: null },
    transferId: transferId ?? saved?.transferId ?? null,
    createdAt: saved?.createdAt ?? clock.now(),
  };
  refuseIfPaidBack(others, payment, moneyFor(view));
  await repos.payments.save(payment);
  await updateInvoiceState(repos, view, { payments: [...others, payment] }, clock.today());
}

/** `savePayment`, inside a write that is already open. */
export async function storeOwnPayment(
  services: Services,
  repos: Repos,
  view: DocumentView,
  id: Id,
  details: PaymentDetails,
): Promise<void> {
  await storePayment(services, repos, view, id, details);
  const transferId = view.payments.find((payment) => payment.id === id)?.transferId;
  const shares = transferId ? await repos.payments.inTransfer(transferId) : [];
  for (const { id: shareId, documentId, amountMinor } of shares.filter((share) => share.id !== id))
    await storePayment(services, repos, await viewOf(repos, documentId), shareId, {
      ...details,
      amountMinor,
    });
}

/** Records a payment, or changes the one with this id. A share's date and method are those of its whole transfer. */
export function savePayment(
  services: Services,
  documentId: Id,
  id: Id,
  details: PaymentDetails,
): Promise<void> {
  return settleInvoice(services, documentId, (repos, view) =>
    storeOwnPayment(services, repos, view, id, details),
  );
}

export async function storeCisKept(
  services: Services,
  repos: Repos,
  view: DocumentView,
  { id, date, amountMinor }: Pick<Payment, 'id' | 'date'> & { amountMinor?: Minor },
): Promise<void> {
  const { document } = view;
  const { clock } = services;
  if (view.payments.some((payment) => payment.id === id)) return;
  refuseIf(whyNothingOwed(document) ?? whyNotKeepCis(view));
  refuseIf(whyNotPaidOn(date, document, clock.today()), 'date');

  const cisKeptMinor = amountMinor ?? balanceOf(document);
  refuseIf(
    whyNotAmount(cisKeptMinor, balanceOf(document), moneyFor(view)) ?? whyNotInCoins(cisKeptMinor, view),
    'cis',
  );
  requireConsent(services, unlikelyCis(document, cisKeptMinor, moneyFor(view)));
  const kept: Payment = {
    ...cisKeptShare(document, takenBy(view), cisKeptMinor),
    ...{ id, documentId: document.id, date, amountMinor: 0, cisKeptMinor, creditId: null, transferId: null },
    method: 'other',
    createdAt: clock.now(),
  };
  await repos.payments.save(kept);
  await updateInvoiceState(repos, view, { payments: [...view.payments, kept] }, clock.today());
}

/** Counts the amount, or else the whole balance, as CIS that was kept back beyond what the invoice shows. */
export function keepBackCis(
  services: Services,
  documentId: Id,
  id: Id,
  date: Day,
  amountMinor?: Minor,
): Promise<void> {
  return settleInvoice(services, documentId, (repos, view) =>
    storeCisKept(services, repos, view, { id, date, amountMinor }),
  );
}

/** Takes one payment off its invoice, and gives every row that went with it. */
export async function removePayments(
  { clock }: Services,
  repos: Repos,
  payment: Payment,
  withExtraCis: boolean,
): Promise<Payment[]> {
  const view = await viewOf(repos, payment.documentId);
  const goes = (other: Payment): boolean =>
    other.id === payment.id || isDifference(other) || (withExtraCis && paymentKind(other) === 'cisKept');
  const [removed, payments] = [view.payments.filter(goes), view.payments.filter((other) => !goes(other))];
  refuseIf(whyNotSettle(view.document));
  if (payment.creditId !== null)
    throw new Refusal('Money paid back belongs to its credit note. Void that instead.');
  if (paidBackTooMuch(payments) > 0)
    throw new Refusal('This payment has since been paid back. Void the credit note first.');
  for (const { id } of removed) await repos.payments.remove(id);
  await updateInvoiceState(repos, view, { payments }, clock.today());
  return removed;
}

export interface DeleteScope {
  /** Every share of a payment that covers several invoices. */
  allShares?: boolean;
  /** The extra CIS on each invoice that loses a payment. */
  withExtraCis?: boolean;
}

async function sharesOf(repos: Repos, id: Id, allShares: boolean): Promise<Payment[]> {
  const payment = requireRecord(await repos.payments.find(id), 'payment');
  return allShares && payment.transferId !== null ? repos.payments.inTransfer(payment.transferId) : [payment];
}

/** What a delete has to ask about: each share of a payment, with the extra CIS on its invoice. */
export function loadShares({ records }: Services, id: Id): Promise<(Payment & { extraCisMinor: Minor })[]> {
  return records.read(async (repos) => {
    const shares = [];
    for (const share of await sharesOf(repos, id, true))
      shares.push({ ...share, extraCisMinor: (await repos.docs.find(share.documentId))?.cisKeptMinor ?? 0 });
    return shares;
  });
}

/** Deletes a payment, or CIS kept back. It gives the records back, for `restorePayment`. */
export function deletePayment(
  services: Services,
  id: Id,
  { allShares = false, withExtraCis = false }: DeleteScope = {},
): Promise<Payment[]> {
  return services.records.write(async (repos) => {
    const removed: Payment[] = [];
    const shares = await sharesOf(repos, id, allShares);
    await guardEndedMonths(services, repos, invoiceIdsOf(shares), async () => {
      for (const share of shares)
        removed.push(...(await removePayments(services, repos, share, withExtraCis)));
    });
    return removed;
  });
}

async function restoreTo(repos: Repos, view: DocumentView, removed: Payment[], today: Day): Promise<void> {
  const { document } = view;
  const last = removed.filter((payment) => !isDifference(payment)).pop();
  if (last === undefined || view.payments.some(({ id }) => id === last.id)) return;
  const offBalance = (payment: Payment): Minor => payment.amountMinor + payment.cisKeptMinor;
  const amount = sumOf(removed, offBalance);
  refuseIf(whyNotSettle(document) ?? whyNotAmount(amount, balanceOf(document), moneyFor(view)));

  const stands = ({ creditId }: Payment): boolean =>
    creditId === null || nonVoidCredits(view).some(({ id }) => id === creditId);
  const others = removed.filter((payment) => payment !== last && stands(payment));
  const taken = takenBy({ ...view, payments: [...view.payments, ...others] });
  const shareFor = paymentKind(last) === 'cisKept' ? cisKeptShare : nextShare;
  const share = amount === balanceOf(document) && shareFor(document, taken, offBalance(last));
  const restored: Payment[] = [];
  for (const payment of [...others, { ...last, ...share }]) {
    // The rest of its transfer may have been edited since.
    const [{ date, method } = payment] = payment.transferId
      ? await repos.payments.inTransfer(payment.transferId)
      : [];
    restored.push({ ...payment, date, method });
  }
  for (const payment of restored) await repos.payments.save(payment);
  await updateInvoiceState(repos, view, { payments: [...view.payments, ...restored] }, today);
}

/** Puts a deleted payment back as it was. If it now settles an invoice, it takes up the rounding. */
export function restorePayment(services: Services, removed: readonly Payment[]): Promise<void> {
  return services.records.write((repos) =>
    guardEndedMonths(services, repos, invoiceIdsOf(removed), async () => {
      for (const documentId of invoiceIdsOf(removed)) {
        const own = removed.filter((payment) => payment.documentId === documentId);
        await restoreTo(repos, await viewOf(repos, documentId), own, services.clock.today());
      }
    }),
  );
}
