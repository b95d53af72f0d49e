import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { optionsFrom } from '@/components/Chips';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Notice } from '@/components/Notice';
import { taxWord } from '@/domain/common/currency';
import { toMajor } from '@/domain/common/money';
import { partiesOf } from '@/domain/documents/drafts';
import { balanceOf } from '@/domain/documents/status';
import { mostCreditable, paidBackFor } from '@/domain/settling/allowed';
import { canBillLater, creditableParts, creditFigures, whyNotCreditPart } from '@/domain/settling/credits';
import { usualMethod } from '@/domain/settling/events';
import type { CreditDetails } from '@/domain/settling/types';
import { useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { moneyFor } from '@/features/documents/view';
import { creditSchema, creditSoFar, type CreditForm } from '@/features/settling/creditForm';
import { issueCredit } from '@/features/settling/credits';
import { PAY_BACK, partLabel, REMEDY_LABELS } from '@/lib/settling/labels';
import { creditSums } from '@/lib/settling/sums';
import { EndedMonthLine, useEndedMonthLine } from '@/screens/common/EndedMonthLine';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { useGuardedAction } from '@/screens/common/useConsent';
import { withDocument, type DocumentProps } from '@/screens/documents/withDocument';

import { CreditSums } from './CreditSums';
import { amountIn, CREDIT_SCOPES, METHODS } from './fields';
import { useCreditSaved } from './useCreditSaved';

const OUTCOMES = optionsFrom({ lower: 'The price is lower', later: "I'll bill it later" });

export const CreditFormScreen = withDocument<'CreditForm'>('Credit note', CreditFields);

function CreditFields({ view: latest, route: { params } }: DocumentProps<'CreditForm'>): ReactElement {
  const id = useRecordId();
  // Once the credit is saved, the form would otherwise work out a second one as it closes.
  const [view] = useState(latest);
  const { document, business } = view;
  const money = moneyFor(view);
  const { currency } = partiesOf(view);
  const balance = balanceOf(document);
  const paysBack = params.paysBack || balance === 0;
  const left = creditableParts(view);
  const form = useSchemaForm((typed: CreditForm) => creditSchema(typed, left, business.currency, money), {
    scope: params.scope ?? 'whole',
    amount: toMajor(paysBack ? mostCreditable(document) : balance, business.currency),
    parts: left.map(() => ''),
    outcome: 'lower',
    reason: params.reason ?? '',
    date: useToday(),
    method: usualMethod(view),
  });
  const { control } = form;
  const [scope, amount, parts, date] = useWatch({ control, name: ['scope', 'amount', 'parts', 'date'] });
  const closing = useClosingSave();
  const monthLine = useEndedMonthLine(date);
  const issue = useGuardedAction(issueCredit, [monthLine]);
  const close = useCreditSaved(id);

  const typed = creditSoFar({ scope, amount, parts }, left, business.currency);
  const fits =
    typed.amountMinor <= mostCreditable(document) &&
    !typed.parts?.some((part) => whyNotCreditPart(part, left, money));
  const figures = creditFigures(view, fits ? typed : { amountMinor: 0 });
  const paidBack = paidBackFor(figures.amountMinor, document);
  const asksOutcome = paidBack > 0 && canBillLater(view);
  const levies = [document.vatRegistered && taxWord(currency), document.cisRate !== null && 'CIS'].filter(
    Boolean,
  );
  const sums = creditSums(document, figures, currency);

  async function finish(details: CreditDetails): Promise<void> {
    const done = await issue(document.id, id, {
      ...details,
      isBilledLater: asksOutcome && details.isBilledLater,
    });
    if (done) close(done.result);
  }

  return (
    <FormScreen
      title={paysBack ? PAY_BACK : REMEDY_LABELS.credit}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel="Save credit note"
      summary={
        <>
          <EndedMonthLine line={monthLine} />
          {paidBack > 0 ? (
            <SumLine total label="You pay back" value={money(paidBack)} />
          ) : (
            <SumLine total label="Left to pay" value={money(balance - figures.amountMinor)} />
          )}
        </>
      }
    >
      {left.length > 1 && (
        <ChoiceField control={control} name="scope" label="Credit for" options={CREDIT_SCOPES} />
      )}
      {scope === 'whole' ? (
        <AmountField
          {...amountIn(view)}
          control={control}
          name="amount"
          label="Amount"
          hint={`Off what the client pays on ${document.number}${document.taxMinor === 0 ? '' : `, including ${taxWord(currency)}`}.`}
        />
      ) : (
        left.map((part, at) => (
          <AmountField
            key={at}
            {...amountIn(view)}
            control={control}
            name={`parts.${at}`}
            label={partLabel(part, document, currency)}
            hint={`Up to ${money(part.amountMinor)}, before ${levies.join(' and ')}.`}
          />
        ))
      )}
      {balance > 0 && (paysBack || paidBack > 0) && (
        <Notice>{`The first ${money(balance)} clears what they still owe. You pay back the rest.`}</Notice>
      )}
      {asksOutcome && (
        <ChoiceField
          control={control}
          name="outcome"
          label={`What about ${view.quote?.number}?`}
          options={OUTCOMES}
        />
      )}
      <TextField control={control} name="reason" label="Reason" placeholder="Such as Job cancelled" />
      <DayField control={control} name="date" label="Date" />
      {paidBack > 0 && <ChoiceField control={control} name="method" label="Paid back by" options={METHODS} />}
      {figures.amountMinor > 0 && (
        <CreditSums
          money={money}
          sums={scope === 'part' ? [...sums, { label: 'Total credit', amount: figures.amountMinor }] : sums}
        />
      )}
    </FormScreen>
  );
}
