import type { Repos } from '@/data/repos';
import type { Id } from '@/domain/common/types';
import { balanceOf, isOwing } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import type { Rest } from '@/domain/settling/shortfall';
import type { PaymentDetails } from '@/domain/settling/types';
import { viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { storeCredit } from './credits';
import { storeLaterDate } from './followUps';
import { storeCisKept, storeOwnPayment } from './payments';
import { settleInvoice } from './settleInvoice';
import { storeWriteOff } from './writeOffs';

/** A credit or write-off is dated today, so that a payment entered late cannot take it into a closed period. */
function settleRest(
  services: Services,
  repos: Repos,
  view: DocumentView,
  { id, ...payment }: PaymentDetails & { id: Id },
  rest: Rest,
): Promise<unknown> {
  const today = services.clock.today();
  const amountMinor = balanceOf(view.document);
  switch (rest.remedy) {
    case 'credit':
      return storeCredit(services, repos, view, id, {
        ...payment,
        amountMinor,
        date: today,
        reason: rest.reason,
      });
    case 'writeOff':
      return storeWriteOff(services, repos, view, today);
    case 'later':
      return storeLaterDate(services, repos, view, rest.agreedDueDate);
    case 'cis':
      return storeCisKept(services, repos, view, { id, date: payment.date, amountMinor: rest.amountMinor });
  }
}

/** Records a payment and what becomes of the rest, both or neither. Gives the id of a credit note that it made. */
export function saveShortPayment(
  services: Services,
  documentId: Id,
  id: Id,
  payment: PaymentDetails,
  rest: Rest | null,
  restId: Id = services.newId(),
): Promise<Id | null> {
  return settleInvoice(services, documentId, async (repos, before) => {
    await storeOwnPayment(services, repos, before, id, payment);
    if (rest === null) return null;
    const view = await viewOf(repos, documentId);
    if (!isOwing(view.document)) return null;
    await settleRest(services, repos, view, { ...payment, id: restId }, rest);
    return rest.remedy === 'credit' ? restId : null;
  });
}
