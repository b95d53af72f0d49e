import { useNavigation } from '@react-navigation/native';
import Ban from 'lucide-react-native/icons/ban';
import Banknote from 'lucide-react-native/icons/banknote';
import BellRing from 'lucide-react-native/icons/bell-ring';
import Eye from 'lucide-react-native/icons/eye';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import Pencil from 'lucide-react-native/icons/pencil';
import Send from 'lucide-react-native/icons/send';
import Trash from 'lucide-react-native/icons/trash-2';
import Undo from 'lucide-react-native/icons/undo-2';

import type { MenuItem, Task } from '@/components/feedback/context';
import type { RowProps } from '@/components/list/Row';
import { isOwing } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { inOrder, paymentKind } from '@/domain/settling/events';
import type { CreditNote, FollowUp, InvoiceEvent, Payment, WriteOff } from '@/domain/settling/types';
import { useAction } from '@/features/common/hooks';
import { moneyFor } from '@/features/documents/view';
import { previewCredit, sendCredit } from '@/features/settling/creditFiles';
import { useTransferTotalsQuery } from '@/features/settling/queries';
import { dotted, formatDay } from '@/lib/common/format';
import { PAYMENT_METHOD_LABELS } from '@/lib/common/labels';
import type { Navigation } from '@/navigation/types';

import { REMEDY_ICONS } from './useRemedies';
import { useUndoing } from './useUndoing';

type HistoryRow = InvoiceEvent & { row: RowProps };

const editing = (onPress: Task): MenuItem => ({ label: 'Edit', icon: Pencil, onPress });
const deleting = (onPress: Task): MenuItem => ({ label: 'Delete', icon: Trash, danger: true, onPress });

/** A row for each thing that has happened to the invoice, oldest first. */
export function useHistoryRows(view: DocumentView): HistoryRow[] {
  const documentId = view.document.id;
  const navigation = useNavigation<Navigation>();
  const undo = useUndoing(view);
  const preview = useAction(previewCredit);
  const send = useAction(sendCredit);
  const money = moneyFor(view);
  const transferIds = view.payments.flatMap(({ transferId }) => transferId ?? []);
  const transferTotals = useTransferTotalsQuery(transferIds, { skip: transferIds.length === 0 }).data;

  function paymentRow(payment: Payment): RowProps {
    const { id, method, amountMinor, cisKeptMinor, transferId } = payment;
    const day = formatDay(payment.date);
    const whole = (transferId !== null && transferTotals?.[transferId]) || amountMinor;
    const remove = deleting(() => undo.payment(payment));
    const edit = (): void =>
      transferId === null
        ? navigation.navigate('PaymentForm', { documentId, paymentId: id })
        : navigation.navigate('TransferForm', { clientId: view.document.clientId, transferId });
    switch (paymentKind(payment)) {
      case 'paidBack':
        return {
          icon: HandCoins,
          title: 'Paid back',
          detail: dotted(day, PAYMENT_METHOD_LABELS[method]),
          amount: money(amountMinor),
        };
      case 'cisKept':
        return {
          icon: REMEDY_ICONS.cis,
          title: 'Extra CIS kept back',
          detail: day,
          amount: money(cisKeptMinor),
          actions: [remove],
        };
      default:
        return {
          icon: Banknote,
          title: PAYMENT_METHOD_LABELS[method],
          detail: dotted(day, whole > amountMinor && `Part of ${money(whole)}`),
          amount: money(amountMinor),
          menuTitle: `${money(amountMinor)} paid ${day}`,
          onPress: edit,
          actions: [editing(edit), remove],
        };
    }
  }

  function creditRow(credit: CreditNote): RowProps {
    const { id, number, date, reason, amountMinor, isVoid } = credit;
    const show = (): Promise<void> => preview(id);
    return {
      icon: REMEDY_ICONS.credit,
      title: 'Credit note',
      detail: dotted(number, formatDay(date), reason),
      menuTitle: `Credit note ${number}`,
      amount: money(amountMinor),
      ...(isVoid && { iconTone: 'quiet', amountTone: 'quiet', pill: { label: 'Void' } }),
      onPress: show,
      actions: [
        { label: 'Preview PDF', icon: Eye, onPress: show },
        { label: 'Send', icon: Send, onPress: () => send(id) },
        ...(isVoid ? [] : [{ label: 'Void', icon: Ban, danger: true, onPress: () => undo.credit(credit) }]),
      ],
    };
  }

  function writeOffRow(writeOff: WriteOff): RowProps {
    const edit = (): void => navigation.navigate('Remedy', { documentId, remedy: 'writeOff' });
    return {
      icon: REMEDY_ICONS.writeOff,
      title: 'Written off',
      detail: formatDay(writeOff.date),
      amount: money(writeOff.amountMinor),
      actions: [editing(edit), { label: 'Undo write-off', icon: Undo, onPress: undo.writeOff }],
    };
  }

  function followUpRow({ id, date, agreedDueDate, balanceMinor }: FollowUp): RowProps {
    const remove = deleting(() => undo.followUp(id));
    const day = formatDay(date);
    if (agreedDueDate === null)
      return {
        icon: BellRing,
        title: 'Reminder sent',
        detail: day,
        menuTitle: `Reminder of ${day}`,
        actions: [remove],
      };
    const edit = editing(() => navigation.navigate('Remedy', { documentId, remedy: 'later' }));
    return {
      icon: REMEDY_ICONS.later,
      title: `To pay by ${formatDay(agreedDueDate)}`,
      detail: `Agreed ${day}`,
      note:
        view.document.agreedDueDate === null && balanceMinor !== null
          ? { text: `No longer applies: it was for ${money(balanceMinor)}` }
          : undefined,
      actions: isOwing(view.document) ? [edit, remove] : [remove],
    };
  }

  const rows = <Event extends InvoiceEvent>(
    events: Event[],
    rowOf: (event: Event) => RowProps,
  ): HistoryRow[] => events.map((event) => ({ ...event, row: rowOf(event) }));
  // A credit and its money paid back are stored at one moment, and the credit comes first.
  return inOrder([
    ...rows(view.credits, creditRow),
    ...rows(
      view.payments.filter((payment) => paymentKind(payment) !== 'difference'),
      paymentRow,
    ),
    ...rows(view.writeOff ? [view.writeOff] : [], writeOffRow),
    ...rows(view.followUps, followUpRow),
  ]);
}
