import { useEffect, useRef, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Button } from '@/components/Button';
import { SectionHeading } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField } from '@/components/form/NumberField';
import { Notice } from '@/components/Notice';
import { Loaded } from '@/components/states/Loaded';
import { sumOf, toMajor } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';
import { fillInTurn, whyNotShared } from '@/domain/settling/transfers';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { amountSoFar, transferSchema, type TypedTransfer } from '@/features/settling/forms';
import { useTransferChoicesQuery } from '@/features/settling/queries';
import { saveTransfer, type TransferChoices } from '@/features/settling/transfers';
import { counted, dotted, formatDay } from '@/lib/common/format';
import type { RouteProps } from '@/navigation/types';
import { EndedMonthLine, useEndedMonthLine } from '@/screens/common/EndedMonthLine';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { useGuardedAction } from '@/screens/common/useConsent';

import { METHODS } from './fields';

const SHARES_AT_A_TIME = 12;

export function TransferFormScreen(props: RouteProps<'TransferForm'>): ReactElement {
  const { clientId, transferId } = props.route.params;
  const id = useRecordId(transferId);
  return (
    <Loaded query={useTransferChoicesQuery({ clientId, transferId: id })} screenTitle="Payment">
      {(choices) => <TransferForm {...props} id={id} choices={choices} />}
    </Loaded>
  );
}

type FormProps = RouteProps<'TransferForm'> & { id: string; choices: TransferChoices };

function TransferForm({ id, choices, route: { params }, navigation }: FormProps): ReactElement {
  const { clientId, firstId, transferId } = params;
  const { currency } = useBusiness();
  const money = useMoney();
  const today = useToday();
  const { toast } = useFeedback();
  const [invoices] = useState(() =>
    [...choices.invoices].sort((a, b) => Number(b.id === firstId) - Number(a.id === firstId)),
  );
  const [saved] = useState(choices.saved[0]);
  const [shown, setShown] = useState(SHARES_AT_A_TIME);
  const limits = invoices.map(({ mostMinor }) => mostMinor);
  const owed = sumOf(limits, (limit) => limit);
  const asTyped = (amounts: Minor[]): string[] => amounts.map((amount) => toMajor(amount, currency));

  const start = params.typed ?? {
    amountMinor: saved ? sumOf(invoices, ({ shareMinor }) => shareMinor) : owed,
    date: saved?.date ?? today,
    method: saved?.method ?? 'bank',
  };
  const form = useSchemaForm(transferSchema(currency), {
    amount: toMajor(start.amountMinor, currency),
    date: start.date,
    method: start.method,
    shares: asTyped(
      saved && !params.typed
        ? invoices.map(({ shareMinor }) => shareMinor)
        : fillInTurn(start.amountMinor, limits),
    ),
  });
  const { control } = form;
  const [typedAmount, typedShares, date] = useWatch({ control, name: ['amount', 'shares', 'date'] });
  const amount = amountSoFar(typedAmount, currency);
  const shares = typedShares.map((share) => amountSoFar(share, currency));
  const closing = useClosingSave();
  const monthLine = useEndedMonthLine(date, saved?.date);
  const save = useGuardedAction(saveTransfer, [monthLine]);
  const shareOut = (): void => form.setValue('shares', asTyped(fillInTurn(amount, limits)));

  // The shares follow the amount until the builder has changed one.
  const lastAmount = useRef(amount);
  useEffect(() => {
    if (amount === lastAmount.current) return;
    const wereFilled = fillInTurn(lastAmount.current, limits).every((share, at) => share === shares[at]);
    lastAmount.current = amount;
    if (wereFilled) shareOut();
  });

  async function finish(typed: TypedTransfer): Promise<void> {
    const shared = invoices.map((invoice, at) => ({
      documentId: invoice.id,
      amountMinor: typed.shares[at] ?? 0,
    }));
    if ((await save(id, { ...typed, clientId, shares: shared })) === null) return;
    const left = owed - typed.amountMinor;
    toast(`Payment saved. ${left > 0 ? `${money(left)} to go.` : 'They owe you nothing.'}`);
    navigation.goBack();
  }

  const mismatch =
    amount <= owed &&
    whyNotShared(
      amount,
      sumOf(shares, (share) => share),
      money,
    );
  return (
    <FormScreen
      title={transferId ? 'Edit payment' : 'New payment'}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel="Save payment"
      unsaved={params.typed !== undefined}
      summary={
        <>
          <EndedMonthLine line={monthLine} />
          {amount <= owed && <SumLine total label="Still owed" value={money(owed - amount)} />}
        </>
      }
    >
      <AmountField
        currency={currency}
        control={control}
        name="amount"
        label="Amount"
        hint={`${money(owed)} clears ${counted(invoices.length, 'invoice')}.`}
      />
      <ChoiceField control={control} name="method" label="Paid by" options={METHODS} />
      <DayField control={control} name="date" label="Date paid" />
      <SectionHeading apart title="What it pays" />
      {mismatch && (
        <Notice tone="warning" action={{ label: 'Share it out again', onPress: shareOut }}>
          {mismatch}
        </Notice>
      )}
      {invoices.slice(0, shown).map((invoice, at) => (
        <AmountField
          key={invoice.id}
          currency={currency}
          control={control}
          name={`shares.${at}`}
          label={invoice.number ?? ''}
          hint={dotted(`${money(invoice.mostMinor)} owed`, formatDay(invoice.issueDate), invoice.jobName)}
        />
      ))}
      {shown < invoices.length && (
        <Button
          look="plain"
          label={`More invoices (${invoices.length - shown})`}
          onPress={() => setShown(shown + SHARES_AT_A_TIME)}
        />
      )}
    </FormScreen>
  );
}
