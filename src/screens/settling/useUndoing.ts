import { useFeedback } from '@/components/feedback/context';
import type { Id } from '@/domain/common/types';
import type { DocumentView } from '@/domain/documents/types';
import { paidBackWith } from '@/domain/settling/events';
import type { CreditNote, Payment } from '@/domain/settling/types';
import { useAction } from '@/features/common/hooks';
import { moneyFor } from '@/features/documents/view';
import { voidCredit } from '@/features/settling/credits';
import { removeFollowUp, restoreFollowUp } from '@/features/settling/followUps';
import { undoWriteOff } from '@/features/settling/writeOffs';
import { useConfirmedAction } from '@/screens/common/useConsent';

import { useDeletePayment } from './useDeletePayment';

interface Undoing {
  payment: (payment: Payment) => Promise<void>;
  credit: (credit: CreditNote) => Promise<unknown>;
  writeOff: () => Promise<unknown>;
  followUp: (id: Id) => Promise<void>;
}

/** Takes each kind of event back off an invoice. What cannot be put back with Undo is asked about first. */
export function useUndoing(view: DocumentView): Undoing {
  const { document, payments } = view;
  const { toast } = useFeedback();
  const payment = useDeletePayment(view);
  const makeVoid = useConfirmedAction(voidCredit);
  const reopen = useConfirmedAction(undoWriteOff);
  const forget = useAction(removeFollowUp);
  const remember = useAction(restoreFollowUp);
  const money = moneyFor(view);

  return {
    payment,

    credit(credit) {
      const paidBack = paidBackWith(credit, payments);
      const refund = paidBack > 0 ? `, and the ${money(paidBack)} paid back is deleted` : '';
      const effect = credit.covers
        ? ' on every invoice of the quote, and any money paid back is deleted'
        : refund;
      const message = `It keeps its number and stops counting${effect}. This cannot be undone.`;
      return makeVoid({ title: `Void ${credit.number}?`, message, yes: 'Void', danger: true }, credit.id);
    },

    writeOff() {
      const message = `${money(document.writtenOffMinor)} will be owed again.`;
      return reopen({ title: 'Undo the write-off?', message, yes: 'Undo write-off' }, document.id);
    },

    async followUp(id) {
      const removed = await forget(document.id, id);
      toast({
        message: `${removed.kind === 'reminder' ? 'Reminder' : 'Later date'} deleted`,
        action: { label: 'Undo', onPress: () => remember(removed) },
      });
    },
  };
}
