import { useRef, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Card } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { taxWord } from '@/domain/common/currency';
import { toMajor } from '@/domain/common/money';
import { partiesOf } from '@/domain/documents/drafts';
import { balanceOf } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { mostCreditable, paidBackFor } from '@/domain/settling/allowed';
import { usualMethod } from '@/domain/settling/events';
import { creditShare } from '@/domain/settling/shares';
import type { CreditDetails } from '@/domain/settling/types';
import { useAction, useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { moneyFor } from '@/features/documents/view';
import { sendCredit } from '@/features/settling/creditFiles';
import { issueCredit } from '@/features/settling/credits';
import { amountSoFar, creditSchema } from '@/features/settling/forms';
import { creditLabel } from '@/lib/settling/labels';
import { creditSums } from '@/lib/settling/sums';
import { withDocument, type DocumentProps } from '@/screens/documents/withDocument';

import { amountIn, METHODS } from './fields';
import { UnevenCreditNotice } from './UnevenCreditNotice';

export const CreditFormScreen = withDocument<'CreditForm'>('Credit note', CreditFields);

function CreditFields({ view: latest, navigation }: DocumentProps<'CreditForm'>): ReactElement {
  const id = useRecordId();
  // Once the credit is saved, the form would otherwise work out a second one as it closes.
  const [opened] = useState(latest);
  const view: DocumentView = latest.credits.some((credit) => credit.id === id) ? opened : latest;
  const { document, business } = view;
  const today = useToday();
  const { toast } = useFeedback();
  const issue = useAction(issueCredit);
  const send = useAction(sendCredit);
  const isCorrecting = useRef(false);
  const money = moneyFor(view);
  const { currency } = partiesOf(view);
  const balance = balanceOf(document);
  const form = useSchemaForm(creditSchema(business.currency), {
    amount: toMajor(balance || document.paidMinor, business.currency),
    reason: '',
    date: today,
    method: usualMethod(view),
  });
  const { control } = form;
  const typed = amountSoFar(useWatch({ control, name: 'amount' }), business.currency);
  const amount = typed <= mostCreditable(document) ? typed : 0;
  const paidBack = paidBackFor(amount, document);
  const sums = amount > 0 ? creditSums(document, creditShare(document, view, amount), currency) : [];

  async function finish(details: CreditDetails): Promise<void> {
    const number = await issue(document.id, id, details);
    toast({ message: `${number} saved`, action: { label: 'Send', onPress: () => send(document.id, id) } });
    navigation.goBack();
  }

  return (
    <FormScreen
      title={creditLabel(document)}
      form={form}
      onSave={finish}
      saveLabel="Save credit note"
      gone={() => isCorrecting.current}
      summary={
        paidBack > 0 ? (
          <SumLine total label="You pay back" value={money(paidBack)} />
        ) : (
          <SumLine total label="Left to pay" value={money(balance - amount)} />
        )
      }
    >
      <AmountField
        {...amountIn(view)}
        control={control}
        name="amount"
        label="Amount"
        hint={`Off what the client pays on ${document.number}${document.taxMinor === 0 ? '' : `, including ${taxWord(currency)}`}.`}
      />
      <TextField control={control} name="reason" label="Reason" placeholder="Such as Job cancelled" />
      <DayField control={control} name="date" label="Date" />
      {paidBack > 0 && <ChoiceField control={control} name="method" label="Paid back by" options={METHODS} />}
      {sums.length > 0 && (
        <Card>
          {sums.map((sum) => (
            <SumLine key={sum.label} label={sum.label} value={money(sum.amount)} />
          ))}
        </Card>
      )}
      <UnevenCreditNotice view={view} onLeave={() => (isCorrecting.current = true)} />
    </FormScreen>
  );
}
