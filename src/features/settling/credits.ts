import type { Repos } from '@/data/repos';
import { Refusal, refuseIf, requireRecord } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { agreementOf, agreementTotals } from '@/domain/documents/agreement';
import { amountOf } from '@/domain/documents/parts';
import { balanceOf } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import {
  paidBackFor,
  paidBackTooMuch,
  whyNotCredit,
  whyNotCreditAmount,
  whyNotInCoins,
  whyNotSettle,
  whyNotTakenOffOn,
} from '@/domain/settling/allowed';
import {
  creditableParts,
  creditFigures,
  partsToBillLater,
  whyNotBillLater,
  whyNotCreditPart,
} from '@/domain/settling/credits';
import { nextShare, takenBy } from '@/domain/settling/shares';
import type { CreditDetails, Payment, PaymentMethod, RatedCreditNote } from '@/domain/settling/types';
import { takeNumber } from '@/features/business/numbering';
import { guardEndedMonths } from '@/features/documents/endedMonths';
import { restageDrafts } from '@/features/documents/staging';
import { moneyFor, viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { updateInvoiceState } from './documentState';
import { invoiceIdsOf, settleInvoice } from './settleInvoice';

/** A credit that settles its invoice gets an Income row: the money paid back, and what evens up net, VAT and CIS. */
export async function applyCredit(
  { clock, newId }: Services,
  repos: Repos,
  view: DocumentView,
  credit: RatedCreditNote,
  method: PaymentMethod,
): Promise<void> {
  const { document } = view;
  const { id: creditId, documentId, date, createdAt } = credit;
  const [credits, payments] = [[...view.credits, credit], [...view.payments]];
  refuseIf(whyNotTakenOffOn(date, document, clock.today()), 'date');
  await repos.credits.add(credit);

  const amountMinor = 0 - paidBackFor(credit.amountMinor, document);
  const share = nextShare(document, takenBy({ ...view, credits }), amountMinor);
  if (credit.amountMinor >= balanceOf(document) && Object.values(share).some((figure) => figure !== 0)) {
    const row: Payment = {
      ...{ ...share, id: newId(), documentId, date, createdAt, amountMinor, method },
      ...{ cisKeptMinor: 0, creditId, transferId: null },
    };
    payments.push(row);
    if (paidBackTooMuch(payments) > 0)
      throw new Refusal('That is before the money came in, so it cannot have been paid back.', 'date');
    await repos.payments.save(row);
  }
  await updateInvoiceState(repos, view, { payments, credits }, clock.today());
}

export async function storeCredit(
  services: Services,
  repos: Repos,
  view: DocumentView,
  id: Id,
  details: CreditDetails,
): Promise<string> {
  const { document } = view;
  const { date, reason, method, isBilledLater } = details;
  const issued = view.credits.find((credit) => credit.id === id);
  if (issued) return issued.number;
  const money = moneyFor(view);
  const figures = creditFigures(view, details);
  refuseIf(whyNotCredit(document));
  for (const part of figures.parts)
    refuseIf(whyNotCreditPart(part, creditableParts(view), money) ?? whyNotInCoins(part.amountMinor, view));
  refuseIf(
    whyNotCreditAmount(figures.amountMinor, document, money) ?? whyNotInCoins(figures.amountMinor, view),
    details.parts ? undefined : 'amount',
  );
  if (isBilledLater) refuseIf(whyNotBillLater(view, figures, money), 'outcome');

  const credit: RatedCreditNote = {
    ...{ ...figures, id, documentId: document.id, date, reason, isVoid: false, covers: null },
    createdAt: services.clock.now(),
    number: await takeNumber(repos, view.business, 'credit'),
    unbilled: isBilledLater ? partsToBillLater(view, figures) : [],
  };
  await applyCredit(services, repos, view, credit, method);
  if (isBilledLater) await restageDrafts(services, repos, view);
  return credit.number;
}

/** Issues a credit note and gives its number. Whatever exceeds the balance is recorded as money paid back. */
export function issueCredit(
  services: Services,
  documentId: Id,
  id: Id,
  details: CreditDetails,
): Promise<string> {
  return settleInvoice(services, documentId, (repos, view) =>
    storeCredit(services, repos, view, id, details),
  );
}

async function voidRow(
  services: Services,
  repos: Repos,
  { id, number, documentId, unbilled }: RatedCreditNote,
): Promise<void> {
  const view = await viewOf(repos, documentId);
  const quote = unbilled.length > 0 && view.quote && (await viewOf(repos, view.quote.id));
  refuseIf(whyNotSettle(view.document));
  if (quote && agreementTotals(agreementOf(quote)).leftToBillMinor < amountOf(unbilled))
    throw new Refusal(`What ${number} put back to bill is no longer left to bill, so it cannot be voided.`);
  await repos.credits.makeVoid(id);
  const left = {
    credits: view.credits.filter((other) => other.id !== id),
    payments: view.payments.filter(({ creditId }) => creditId !== id),
  };
  await updateInvoiceState(repos, view, left, services.clock.today());
  if (quote) await restageDrafts(services, repos, view);
}

/** It keeps its number, and stops counting. Its money paid back goes with it. */
export function voidCredit(services: Services, id: Id): Promise<void> {
  return services.records.write(async (repos) => {
    const credit = requireRecord(await repos.credits.find(id), 'credit note');
    if (credit.isVoid) return;
    const rows = await repos.credits.numbered(credit.number);
    await guardEndedMonths(services, repos, invoiceIdsOf(rows), async () => {
      for (const row of rows) await voidRow(services, repos, row);
    });
  });
}
