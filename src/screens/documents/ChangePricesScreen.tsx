import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Card } from '@/components/Card';
import { optionsFrom } from '@/components/Chips';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FormScreen } from '@/components/form/FormScreen';
import { NumberField } from '@/components/form/NumberField';
import { Refusal } from '@/domain/common/refusal';
import { readPercent } from '@/domain/common/typed';
import type { Decimal } from '@/domain/common/types';
import { hasCost } from '@/domain/documents/profit';
import type { DocumentView } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { changeAllPrices, undoPriceChange, withPricesChanged } from '@/features/documents/lineCosts';
import { priceChangeSchema, type PriceChangeForm } from '@/features/documents/pricingForms';
import { moneyFor } from '@/features/documents/view';

import { ExpectedProfitCard } from './ExpectedProfit';
import { useLeaveAfter } from './useLeaveAfter';
import { withDocument, type DocumentProps } from './withDocument';

const DIRECTIONS = optionsFrom({ up: 'Up', down: 'Down' });

export const ChangePricesScreen = withDocument<'ChangePrices'>('Change all prices', ChangeFields);

/** Null while what is typed cannot be read, or comes to too much. */
function previewOf(view: DocumentView, typed: PriceChangeForm): DocumentView | null {
  const change = priceChangeSchema.safeParse(typed).data;
  try {
    return change ? withPricesChanged(view, change.percent) : null;
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
}

function ChangeFields({ view }: DocumentProps<'ChangePrices'>): ReactElement {
  const form = useSchemaForm(priceChangeSchema, { direction: 'up', percent: '' });
  const { control } = form;
  const [direction, percent] = useWatch({ control, name: ['direction', 'percent'] });
  const { toast } = useFeedback();
  const change = useAction(changeAllPrices);
  const undo = useAction(undoPriceChange);
  const { leaveAfter, gone } = useLeaveAfter();
  const money = moneyFor(view);
  const after = previewOf(view, { direction, percent });

  async function changeWithUndo(by: Decimal): Promise<void> {
    const done = await change(view.document.id, by);
    const message = `Prices ${direction} ${by.replace('-', '')}%`;
    toast({ message, action: { label: 'Undo', onPress: () => undo(done) } });
  }

  return (
    <FormScreen
      title="Change all prices"
      form={form}
      // A second tap, while the form slides away, would move them again.
      onSave={async (values) => gone() || leaveAfter(changeWithUndo(values.percent))}
      saveLabel="Change prices"
      gone={gone}
    >
      <ChoiceField control={control} name="direction" label="Prices go" options={DIRECTIONS} />
      <NumberField
        control={control}
        name="percent"
        label="By"
        suffix="%"
        hint={view.lines.some(hasCost) ? 'Your costs move by the same percentage.' : undefined}
        read={readPercent}
        autoFocus
      />
      <Card>
        <SumLine label="Total now" value={money(view.document.totalMinor)} />
        <SumLine total label="New total" value={after ? money(after.document.totalMinor) : '—'} />
      </Card>
      <ExpectedProfitCard view={after ?? view} />
    </FormScreen>
  );
}
