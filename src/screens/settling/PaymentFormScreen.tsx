import { useRef, useState, type ReactElement } from 'react';
import { useWatch, type Control } from 'react-hook-form';

import { useFeedback } from '@/components/feedback/context';
import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Notice } from '@/components/Notice';
import { toMajor } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';
import { balanceOf, isOwing } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { mostPayable } from '@/domain/settling/allowed';
import { creditableParts } from '@/domain/settling/credits';
import { usualMethod } from '@/domain/settling/events';
import { remediesFor, suggestedLaterDate } from '@/domain/settling/shortfall';
import { useClientOwingQuery } from '@/features/clients/queries';
import { useAction, useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { moneyFor } from '@/features/documents/view';
import { sendCredit } from '@/features/settling/creditFiles';
import { amountSoFar, paymentSchema, type PaymentForm, type ShortPayment } from '@/features/settling/forms';
import { saveShortPayment } from '@/features/settling/shortPayments';
import { counted } from '@/lib/common/format';
import { REMEDIES_EXPLAINED, REMEDY_LABELS } from '@/lib/settling/labels';
import { EndedMonthLine, useEndedMonthLine } from '@/screens/common/EndedMonthLine';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { useGuardedAction } from '@/screens/common/useConsent';
import { withDocument, type DocumentProps } from '@/screens/documents/withDocument';

import { amountIn, CREDIT_SCOPES, METHODS } from './fields';

const REST_WORDS = {
  owed: 'to go',
  later: 'to go',
  credit: 'credited',
  writeOff: 'written off',
  cis: 'is CIS',
};

export const PaymentFormScreen = withDocument<'PaymentForm'>('Payment', PaymentFields);

function PaymentFields({ view, route, navigation }: DocumentProps<'PaymentForm'>): ReactElement {
  const { document, payments, business } = view;
  const id = useRecordId(route.params.paymentId);
  const restId = useRecordId();
  const today = useToday();
  const { toast } = useFeedback();
  const send = useAction(sendCredit);
  const money = moneyFor(view);
  const most = mostPayable(view, id);
  const [saved] = useState(() => payments.find((payment) => payment.id === id));
  const form = useSchemaForm((typed: PaymentForm) => paymentSchema(typed, most, business.currency), {
    amount: toMajor(saved?.amountMinor ?? most, business.currency),
    date: saved?.date ?? today,
    method: saved?.method ?? usualMethod(view),
    remedy: 'owed',
    scope: 'whole',
    cis: '',
    reason: 'Agreed reduction',
    agreedDueDate: suggestedLaterDate(document, today),
  });
  const { control } = form;
  const [typedAmount, date] = useWatch({ control, name: ['amount', 'date'] });
  const amountMinor = amountSoFar(typedAmount, business.currency);
  const closing = useClosingSave();
  const monthLine = useEndedMonthLine(date, saved?.date);
  const save = useGuardedAction(saveShortPayment, [monthLine]);
  const isHandedOver = useRef(false);
  const isWrittenOff = view.writeOff !== null;

  async function finish({ payment, rest }: ShortPayment): Promise<void> {
    const done = await save(document.id, id, payment, rest, restId);
    if (done === null) return;
    const creditId = done.result;
    const left = most - payment.amountMinor;
    const { remedy, scope, reason } = form.getValues();
    if (left > 0 && remedy === 'credit' && scope === 'part') {
      toast('Payment saved');
      return navigation.replace('CreditForm', { documentId: document.id, scope, reason });
    }
    const afterCis = rest?.remedy === 'cis' ? left - (rest.amountMinor ?? left) : 0;
    if (creditId !== null)
      toast({
        message: `${money(left)} credited`,
        action: { label: 'Send credit note', onPress: () => send(creditId) },
      });
    else if (afterCis > 0) toast(`Payment and CIS saved. ${money(afterCis)} to go.`);
    else if (left > 0) toast(`Payment saved. ${money(left)} ${REST_WORDS[rest?.remedy ?? 'owed']}.`);
    else toast(isWrittenOff ? 'Payment saved' : `${document.number} is paid in full`);
    navigation.goBack();
  }

  function shareOverInvoices(): void {
    isHandedOver.current = true;
    const typed = { amountMinor, date, method: form.getValues('method') };
    navigation.replace('TransferForm', {
      clientId: document.clientId,
      firstId: document.id,
      typed,
      transferId: saved?.id,
    });
  }

  return (
    <FormScreen
      title={saved ? 'Edit payment' : 'New payment'}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel="Save payment"
      gone={() => isHandedOver.current}
      summary={<EndedMonthLine line={monthLine} />}
    >
      <AmountField
        {...amountIn(view)}
        control={control}
        name="amount"
        label="Amount"
        hint={isWrittenOff ? undefined : `${money(most)} clears ${document.number}.`}
      />
      {amountMinor > most && <OtherInvoices view={view} onShare={shareOverInvoices} />}
      <ChoiceField control={control} name="method" label="Paid by" options={METHODS} />
      <DayField control={control} name="date" label="Date paid" />
      {!isWrittenOff && <RestFields view={view} control={control} most={most} />}
    </FormScreen>
  );
}

/** For a payment above the balance, where the client owes on other invoices too. */
function OtherInvoices({ view, onShare }: { view: DocumentView; onShare: () => void }): ReactElement | null {
  const { document } = view;
  const owing = useClientOwingQuery(document.clientId).data;
  const others = (owing?.unpaidCount ?? 0) - Number(isOwing(document));
  if (!owing || others <= 0) return null;
  return (
    <Notice action={{ label: 'Share it between them', onPress: onShare }}>
      {`They also owe ${moneyFor(view)(owing.owedMinor - balanceOf(document))} on ${counted(others, 'other invoice')}.`}
    </Notice>
  );
}

interface RestProps {
  view: DocumentView;
  control: Control<PaymentForm, unknown, ShortPayment>;
  most: Minor;
}

/** Drawn only while the payment falls short. */
function RestFields({ view, control, most }: RestProps): ReactElement | null {
  const [typed, remedy, scope] = useWatch({ control, name: ['amount', 'remedy', 'scope'] });
  const today = useToday();
  const paid = amountSoFar(typed, view.business.currency);
  if (paid <= 0 || paid >= most) return null;

  const remedies = remediesFor(view, today, true).map((value) => ({ value, label: REMEDY_LABELS[value] }));
  const dated = remedy === 'credit' || remedy === 'writeOff' ? ' It is dated today.' : '';
  return (
    <>
      <ChoiceField
        control={control}
        name="remedy"
        label={`The other ${moneyFor(view)(most - paid)}`}
        options={[{ value: 'owed', label: 'Still owed' }, ...remedies]}
        hint={remedy === 'owed' ? undefined : REMEDIES_EXPLAINED[remedy] + dated}
      />
      {remedy === 'credit' && <TextField control={control} name="reason" label="Reason" selectTextOnFocus />}
      {remedy === 'credit' && creditableParts(view).length > 1 && (
        <ChoiceField
          control={control}
          name="scope"
          label="Credit for"
          options={CREDIT_SCOPES}
          hint={scope === 'part' ? 'Save the payment, and then say which part.' : undefined}
        />
      )}
      {remedy === 'cis' && (
        <AmountField
          {...amountIn(view)}
          control={control}
          name="cis"
          label="Extra CIS"
          placeholder={toMajor(most - paid, view.business.currency)}
          hint="If it is only part, the rest stays owed."
        />
      )}
      {remedy === 'later' && <DayField control={control} name="agreedDueDate" label="They'll pay by" />}
    </>
  );
}
