import type { Repos } from '@/data/repos';
import type { Day, Minor } from '@/domain/common/types';
import { invoiceStateAfter, unsettled, type DocumentState } from '@/domain/documents/status';
import type { Document, DocumentView } from '@/domain/documents/types';
import { NO_EVENTS } from '@/domain/settling/events';
import { inWholeSteps, withShares } from '@/domain/settling/shares';
import type { InvoiceEvents, Payment, WriteOff } from '@/domain/settling/types';

export async function eventsOf(repos: Repos, document: Document): Promise<InvoiceEvents> {
  const { id, type, status, paidMinor, creditedMinor, cisKeptMinor, writtenOffMinor } = document;
  const quoteId = document.sourceQuoteId ?? document.parentQuoteId;
  if (status === (quoteId === null ? 'accepted' : 'draft'))
    return { ...NO_EVENTS, quoteCredits: await repos.credits.onQuote(quoteId ?? id) };
  if (type !== 'invoice' || status === 'draft') return NO_EVENTS;
  const hasPayments = paidMinor + creditedMinor + cisKeptMinor > 0 || document.holdsClosingCredit;
  return {
    ...NO_EVENTS,
    payments: hasPayments ? await repos.payments.of(id) : [],
    credits: await repos.credits.of(id),
    writeOff: writtenOffMinor > 0 ? await repos.writeOffs.of(id) : null,
    followUps: await repos.followUps.of(id),
  };
}

/** Stores where the invoice stands once these of its events have changed. */
export function updateInvoiceState(
  repos: Repos,
  view: DocumentView,
  changed: Partial<InvoiceEvents>,
  today: Day,
): Promise<void> {
  return repos.documentState.set(
    view.document.id,
    invoiceStateAfter(view.document, { ...view, ...changed }, today),
  );
}

/** Where a draft stands once issued. A correction voids its original, and takes its payments and later date. */
export async function stateOnIssue(
  repos: Repos,
  { document, original }: DocumentView,
  today: Day,
): Promise<DocumentState> {
  const before = original === null ? NO_EVENTS : await eventsOf(repos, original);
  if (original !== null) await repos.documentState.set(original.id, unsettled('void'));
  if (document.type === 'quote') return unsettled('sent');

  const moved = { documentId: document.id };
  // A share leaves its transfer if the invoice goes to another client.
  const payments = withShares(document, before.payments).map((payment) => ({
    ...payment,
    ...moved,
    transferId: original?.clientId === document.clientId ? payment.transferId : null,
  }));
  const followUps = before.followUps
    .filter(({ agreedDueDate }) => agreedDueDate !== null && agreedDueDate > document.dueDate)
    .map((laterDate) => ({ ...laterDate, ...moved }));
  for (const payment of payments) await repos.payments.save(payment);
  for (const laterDate of followUps) await repos.followUps.save(laterDate);
  return invoiceStateAfter(document, { ...NO_EVENTS, payments, followUps }, today);
}

/** Rounds every share to whole `step`s, before amounts are rescaled to a currency with fewer decimals. */
export async function roundShares(repos: Repos, step: Minor): Promise<void> {
  for (const id of await repos.shares.finerThan(step)) {
    const writeOff = await repos.writeOffs.of(id);
    const events: (Payment | WriteOff)[] = [
      ...(await repos.payments.of(id)),
      ...(writeOff ? [writeOff] : []),
    ];
    for (const event of inWholeSteps(events, step))
      await ('method' in event ? repos.payments.save(event) : repos.writeOffs.save(event));
  }
}
