import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { TextField } from '@/components/form/TextField';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { sumOf } from '@/domain/common/money';
import type { DocumentView } from '@/domain/documents/types';
import { closingCreditFor, closingPaidBack, type ClosingCredit } from '@/domain/settling/closingCredit';
import { useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { moneyFor } from '@/features/documents/view';
import { issueClosingCredit } from '@/features/settling/closingCredit';
import { noteSchema, type NoteForm } from '@/features/settling/creditForm';
import { creditSums } from '@/lib/settling/sums';
import { EndedMonthLine, useEndedMonthLine } from '@/screens/common/EndedMonthLine';
import { useGuardedAction } from '@/screens/common/useConsent';
import { withDocument, type DocumentProps } from '@/screens/documents/withDocument';

import { CreditSums } from './CreditSums';
import { METHODS } from './fields';
import { useCreditSaved } from './useCreditSaved';

const TITLE = 'Final credit note';

export const ClosingCreditScreen = withDocument<'ClosingCredit'>(TITLE, ClosingCreditPage);

function ClosingCreditPage({ view: latest }: DocumentProps<'ClosingCredit'>): ReactElement {
  // Nothing is due back once it is saved, and the form is still closing then.
  const [view] = useState(latest);
  const closing = closingCreditFor(view);
  if (closing !== null) return <ClosingCreditForm view={view} closing={closing} />;
  return (
    <Screen title={TITLE}>
      <Notice>Nothing is due back on this quote.</Notice>
    </Screen>
  );
}

function ClosingCreditForm({ view, closing }: { view: DocumentView; closing: ClosingCredit }): ReactElement {
  const { quote, latest, figures } = closing;
  const id = useRecordId();
  const money = moneyFor(view);
  const form = useSchemaForm(noteSchema, {
    reason: `Final account for ${quote.number}, after changes`,
    date: useToday(),
    method: 'bank',
  });
  const { control } = form;
  const monthLine = useEndedMonthLine(useWatch({ control, name: 'date' }));
  const issue = useGuardedAction(issueClosingCredit, [monthLine]);
  const close = useCreditSaved(id);
  const paidBack = closingPaidBack(closing);
  const offBalances = figures.amountMinor - paidBack;
  const credited = sumOf(view.quoteCredits, ({ amountMinor, unbilled, covers }) =>
    unbilled.length > 0 || covers ? 0 : amountMinor,
  );

  async function finish(details: NoteForm): Promise<void> {
    const done = await issue(quote.id, id, details);
    if (done) close(done.result);
  }

  return (
    <FormScreen
      title={TITLE}
      form={form}
      onSave={finish}
      saveLabel="Save credit note"
      summary={
        <>
          <EndedMonthLine line={monthLine} />
          {offBalances > 0 && <SumLine total label="Off what they owe" value={money(offBalances)} />}
          {paidBack > 0 && <SumLine total label="You pay back" value={money(paidBack)} />}
        </>
      }
    >
      <Notice>{`This takes the place of a last invoice, and leaves nothing to bill on ${quote.number}.`}</Notice>
      {credited > 0 && (
        <Notice tone="warning">{`You have already credited ${money(credited)}. If that was for the same thing, void it first.`}</Notice>
      )}
      <CreditSums money={money} sums={creditSums(latest, figures, view.business.currency)} />
      {paidBack > 0 && <ChoiceField control={control} name="method" label="Paid back by" options={METHODS} />}
      <TextField control={control} name="reason" label="Reason" />
      <DayField control={control} name="date" label="Date" />
    </FormScreen>
  );
}
