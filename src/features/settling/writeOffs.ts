import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Day, Id } from '@/domain/common/types';
import { balanceOf } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { whyNothingOwed, whyNotWrittenOffOn } from '@/domain/settling/allowed';
import { nextShare, takenBy } from '@/domain/settling/shares';
import type { Services } from '@/store/services';

import { updateInvoiceState } from './documentState';
import { settleInvoice } from './settleInvoice';

export async function storeWriteOff(
  { clock, newId }: Services,
  repos: Repos,
  view: DocumentView,
  date: Day,
): Promise<void> {
  const { document } = view;
  if (view.writeOff === null) refuseIf(whyNothingOwed(document));
  refuseIf(whyNotWrittenOffOn(date, view, clock.today()), 'date');

  const amountMinor = balanceOf(document);
  const closing = view.writeOff ?? {
    ...nextShare(document, takenBy(view), amountMinor),
    ...{ id: newId(), documentId: document.id, amountMinor, createdAt: clock.now() },
  };
  const writeOff = { ...closing, date };
  await repos.writeOffs.save(writeOff);
  await updateInvoiceState(repos, view, { writeOff }, clock.today());
}

/** Closes the whole balance. Asked for again, it changes only the date. */
export function writeOffBalance(services: Services, documentId: Id, date: Day): Promise<void> {
  return settleInvoice(services, documentId, (repos, view) => storeWriteOff(services, repos, view, date));
}

export function undoWriteOff(services: Services, documentId: Id): Promise<void> {
  return settleInvoice(services, documentId, async (repos, view) => {
    if (view.writeOff === null) return;
    await repos.writeOffs.removeFrom(documentId);
    await updateInvoiceState(repos, view, { writeOff: null }, services.clock.today());
  });
}
