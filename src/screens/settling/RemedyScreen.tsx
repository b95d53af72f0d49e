import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Card } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField } from '@/components/form/NumberField';
import { Text } from '@/components/Text';
import { toMajor } from '@/domain/common/money';
import { balanceOf } from '@/domain/documents/status';
import { suggestedLaterDate } from '@/domain/settling/shortfall';
import { useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { moneyFor } from '@/features/documents/view';
import { agreeLaterDate } from '@/features/settling/followUps';
import { remedySchema, type RemedyDetails } from '@/features/settling/forms';
import { keepBackCis } from '@/features/settling/payments';
import { writeOffBalance } from '@/features/settling/writeOffs';
import { formatDay } from '@/lib/common/format';
import { REMEDIES_EXPLAINED, REMEDY_LABELS } from '@/lib/settling/labels';
import { EndedMonthLine, useEndedMonthLine } from '@/screens/common/EndedMonthLine';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { useGuardedAction } from '@/screens/common/useConsent';
import { withDocument, type DocumentProps } from '@/screens/documents/withDocument';

import { amountIn } from './fields';

const SAVE_LABELS = { writeOff: 'Write it off', later: 'Save date', cis: 'Count it as CIS' };

/** The ways of dealing with a balance that make no document. */
export const RemedyScreen = withDocument<'Remedy'>('Balance', RemedyFields);

function RemedyFields({ view, route, navigation }: DocumentProps<'Remedy'>): ReactElement {
  const { document, payments, writeOff } = view;
  const { remedy } = route.params;
  const id = useRecordId();
  const today = useToday();
  const { toast } = useFeedback();
  const { currency } = view.business;
  const [owed] = useState(() => moneyFor(view)(writeOff?.amountMinor ?? balanceOf(document)));
  const form = useSchemaForm(remedySchema(currency), {
    cis: toMajor(balanceOf(document), currency),
    date: (remedy === 'cis' ? payments[payments.length - 1] : writeOff)?.date ?? today,
    agreedDueDate: suggestedLaterDate(document, today),
  });
  const closing = useClosingSave();
  const monthLine = useEndedMonthLine(useWatch({ control: form.control, name: 'date' }), writeOff?.date);
  const writeItOff = useGuardedAction(writeOffBalance, [monthLine]);
  const keep = useGuardedAction(keepBackCis, [monthLine]);
  const agree = useGuardedAction(agreeLaterDate);

  async function finish({ date, agreedDueDate, cis }: RemedyDetails): Promise<void> {
    const saves = {
      writeOff: () => writeItOff(document.id, date),
      later: () => agree(document.id, agreedDueDate),
      cis: () => keep(document.id, id, date, cis),
    };
    if ((await saves[remedy]()) === null) return;
    const done = { writeOff: 'written off', later: `due ${formatDay(agreedDueDate)}`, cis: 'counted as CIS' };
    toast(`${remedy === 'cis' ? moneyFor(view)(cis) : owed} ${done[remedy]}`);
    navigation.goBack();
  }

  return (
    <FormScreen
      title={REMEDY_LABELS[remedy]}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel={SAVE_LABELS[remedy]}
      summary={<EndedMonthLine line={monthLine} />}
    >
      <Card>
        <SumLine total label={`Owed on ${document.number}`} value={owed} />
        <Text variant="small" tone="quiet">
          {REMEDIES_EXPLAINED[remedy]}
        </Text>
      </Card>
      {remedy === 'cis' && (
        <AmountField
          {...amountIn(view)}
          control={form.control}
          name="cis"
          label="Extra CIS"
          hint="If it is only part, the rest stays owed."
        />
      )}
      {remedy === 'later' ? (
        <DayField control={form.control} name="agreedDueDate" label="They'll pay by" />
      ) : (
        <DayField control={form.control} name="date" label="Date" />
      )}
    </FormScreen>
  );
}
