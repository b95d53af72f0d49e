import { useFeedback } from '@/components/feedback/context';
import { sumOf } from '@/domain/common/money';
import { refuseIf } from '@/domain/common/refusal';
import { amountOf } from '@/domain/documents/parts';
import type { DocumentView } from '@/domain/documents/types';
import { whyNotSettle } from '@/domain/settling/allowed';
import { paymentKind } from '@/domain/settling/events';
import type { Payment } from '@/domain/settling/types';
import { withoutAsking } from '@/features/common/consent';
import { useAction } from '@/features/common/hooks';
import { moneyFor } from '@/features/documents/view';
import { deletePayment, loadShares, restorePayment } from '@/features/settling/payments';
import { useGuardedAction } from '@/screens/common/useConsent';

const undoDelete = withoutAsking(restorePayment);

/** Deletes a payment or extra CIS, with Undo. It first asks about the payment's other shares, and its extra CIS. */
export function useDeletePayment(view: DocumentView): (payment: Payment) => Promise<void> {
  const { ask, toast } = useFeedback();
  const findShares = useAction(loadShares);
  const remove = useGuardedAction(deletePayment);
  const restore = useAction(undoDelete);
  const money = moneyFor(view);

  return async (payment) => {
    refuseIf(whyNotSettle(view.document));
    const isCis = paymentKind(payment) === 'cisKept';
    const shares = await findShares(payment.id);
    const allShares =
      shares.length > 1 &&
      (await ask({
        title: 'Delete the whole payment?',
        message: `This ${money(payment.amountMinor)} is part of ${money(amountOf(shares))} paid on ${shares.length} invoices.`,
        yes: 'All of it',
        no: 'Only this share',
        even: true,
      }));
    if (allShares === null) return;

    const cis = sumOf(shares, ({ id, extraCisMinor }) =>
      allShares || id === payment.id ? extraCisMinor : 0,
    );
    const withExtraCis =
      !isCis &&
      cis > 0 &&
      (await ask({
        title: 'Delete the extra CIS too?',
        message: `${money(cis)} is counted as extra CIS kept back. Keep it only if they did pay it to HMRC.`,
        yes: 'Delete both',
        no: 'Keep the CIS',
      }));
    if (withExtraCis === null) return;

    const done = await remove(payment.id, { allShares, withExtraCis });
    if (done === null) return;
    toast({
      message: `${isCis ? 'Extra CIS' : 'Payment'} deleted`,
      action: { label: 'Undo', onPress: () => restore(done.result) },
    });
  };
}
