import type { Repos } from '@/data/repos';
import { Refusal, refuseIf, requireRecord } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import type { DocumentView } from '@/domain/documents/types';
import {
  paidBackFor,
  paidBackTooMuch,
  whyNotCredit,
  whyNotCreditAmount,
  whyNotSettle,
  whyNotTakenOffOn,
} from '@/domain/settling/allowed';
import { nonVoidCredits } from '@/domain/settling/events';
import { creditRates, creditShare, nextShare, takenBy } from '@/domain/settling/shares';
import type { CreditDetails, Payment, RatedCreditNote } from '@/domain/settling/types';
import { takeNumber } from '@/features/business/numbering';
import { moneyFor, viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { updateInvoiceState } from './documentState';

export async function storeCredit(
  { clock, newId }: Services,
  repos: Repos,
  view: DocumentView,
  id: Id,
  { date, amountMinor, reason, method }: CreditDetails,
): Promise<string> {
  const { document } = view;
  const issued = view.credits.find((credit) => credit.id === id);
  if (issued) return issued.number;
  refuseIf(whyNotCredit(document));
  refuseIf(whyNotCreditAmount(amountMinor, document, moneyFor(view)), 'amount');
  refuseIf(whyNotTakenOffOn(date, document, clock.today()), 'date');

  const event = { documentId: document.id, date, createdAt: clock.now() };
  const share = creditShare(document, view, amountMinor);
  const credit: RatedCreditNote = {
    ...{ ...event, ...share, id, amountMinor, reason, isVoid: false },
    number: await takeNumber(repos, view.business, 'credit'),
    rates: creditRates(view.rates, nonVoidCredits(view), share),
  };
  await repos.credits.add(credit);

  const payments = [...view.payments];
  const paidBack = paidBackFor(amountMinor, document);
  if (paidBack > 0) {
    const refund: Payment = {
      ...nextShare(document, [...takenBy(view), credit], -paidBack),
      ...{ ...event, id: newId(), amountMinor: -paidBack, method, cisKeptMinor: 0, creditId: id },
    };
    payments.push(refund);
    if (paidBackTooMuch(payments) > 0)
      throw new Refusal('That is before the money came in, so it cannot have been paid back.', 'date');
    await repos.payments.save(refund);
  }
  await updateInvoiceState(repos, view, { payments, credits: [...view.credits, credit] }, clock.today());
  return credit.number;
}

/** Issues a credit note and gives its number. Whatever exceeds the balance is recorded as money paid back. */
export function issueCredit(
  services: Services,
  documentId: Id,
  id: Id,
  details: CreditDetails,
): Promise<string> {
  return services.records.write(async (repos) =>
    storeCredit(services, repos, await viewOf(repos, documentId), id, details),
  );
}

/** It keeps its number, and stops counting. Its money paid back goes with it. */
export function voidCredit({ records, clock }: Services, id: Id): Promise<void> {
  return records.write(async (repos) => {
    const credit = requireRecord(await repos.credits.find(id), 'credit note');
    if (credit.isVoid) return;
    const view = await viewOf(repos, credit.documentId);
    refuseIf(whyNotSettle(view.document));
    await repos.credits.makeVoid(id);
    const left = {
      credits: view.credits.filter((other) => other.id !== id),
      payments: view.payments.filter(({ creditId }) => creditId !== id),
    };
    await updateInvoiceState(repos, view, left, clock.today());
  });
}
