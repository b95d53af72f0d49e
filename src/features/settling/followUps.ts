import type { Repos } from '@/data/repos';
import { refuseIf, requireRecord } from '@/domain/common/refusal';
import type { Day, Id } from '@/domain/common/types';
import { balanceOf, isIssuedAndNotVoid } from '@/domain/documents/status';
import type { Document, DocumentView } from '@/domain/documents/types';
import { whyNotLaterDate, whyNothingOwed, whyNotRemind } from '@/domain/settling/allowed';
import type { FollowUp } from '@/domain/settling/types';
import { loadDocument, moneyFor, viewOf } from '@/features/documents/view';
import { reminderFor } from '@/lib/settling/reminder';
import type { Services } from '@/store/services';

import { updateInvoiceState } from './documentState';

function followUp({ clock, newId }: Services, invoice: Document, agreedDueDate: Day | null): FollowUp {
  const event = {
    id: newId(),
    documentId: invoice.id,
    agreedDueDate,
    date: clock.today(),
    createdAt: clock.now(),
  };
  return agreedDueDate === null
    ? { ...event, kind: 'reminder', balanceMinor: null }
    : { ...event, kind: 'laterDate', balanceMinor: balanceOf(invoice) };
}

/** An invoice has one later date at most. */
async function replaceLaterDate(
  repos: Repos,
  view: DocumentView,
  agreed: FollowUp,
  today: Day,
): Promise<void> {
  await repos.followUps.removeLaterDate(agreed.documentId);
  await repos.followUps.save(agreed);
  if (isIssuedAndNotVoid(view.document))
    await updateInvoiceState(repos, view, { followUps: [agreed] }, today);
}

export function storeLaterDate(
  services: Services,
  repos: Repos,
  view: DocumentView,
  day: Day,
): Promise<void> {
  const today = services.clock.today();
  refuseIf(whyNothingOwed(view.document));
  refuseIf(whyNotLaterDate(day, view.document, today), 'agreedDueDate');
  return replaceLaterDate(repos, view, followUp(services, view.document, day), today);
}

/** The balance stays owed, and is not late until that day. */
export function agreeLaterDate(services: Services, documentId: Id, day: Day): Promise<void> {
  return services.records.write(async (repos) =>
    storeLaterDate(services, repos, await viewOf(repos, documentId), day),
  );
}

/** Takes a reminder that never went, or a later date, off the invoice. It gives it back for `restoreFollowUp`. */
export function removeFollowUp({ records, clock }: Services, documentId: Id, id: Id): Promise<FollowUp> {
  return records.write(async (repos) => {
    const view = await viewOf(repos, documentId);
    const removed = requireRecord(
      view.followUps.find((one) => one.id === id),
      'note',
    );
    await repos.followUps.remove(id);
    if (removed.kind === 'laterDate' && isIssuedAndNotVoid(view.document))
      await updateInvoiceState(repos, view, { followUps: [] }, clock.today());
    return removed;
  });
}

export function restoreFollowUp({ records, clock }: Services, removed: FollowUp): Promise<void> {
  return records.write(async (repos) =>
    removed.kind === 'reminder'
      ? repos.followUps.save(removed)
      : replaceLaterDate(repos, await viewOf(repos, removed.documentId), removed, clock.today()),
  );
}

/** Android does not say whether a message was sent or cancelled, so one reminder a day is noted. */
export async function sendReminder(services: Services, documentId: Id): Promise<void> {
  const today = services.clock.today();
  const view = await loadDocument(services, documentId);
  refuseIf(whyNotRemind(view, today));
  const { subject, text } = reminderFor(view, moneyFor(view), today);
  const outcome = await services.sharer.shareText(text, subject);
  refuseIf(outcome === 'unavailable' ? 'Sharing is not available on this phone.' : null);
  const isNoted = view.followUps.some(({ kind, date }) => kind === 'reminder' && date === today);
  if (outcome === 'cancelled' || isNoted) return;
  await services.records.write(({ followUps }) => followUps.save(followUp(services, view.document, null)));
}
