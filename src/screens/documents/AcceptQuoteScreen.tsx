import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Card } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { FormScreen } from '@/components/form/FormScreen';
import { Toggle } from '@/components/form/SwitchField';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import type { Id } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { amountOf } from '@/domain/documents/parts';
import { isOption } from '@/domain/documents/roles';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { answerQuote } from '@/features/documents/issuing';
import { optionsSchema } from '@/features/documents/pricingForms';
import { moneyFor } from '@/features/documents/view';

import { withDocument, type DocumentProps } from './withDocument';

/** Opens only for a quote with options. */
export const AcceptQuoteScreen = withDocument<'AcceptQuote'>('Options taken', OptionFields);

function OptionFields({ view, navigation }: DocumentProps<'AcceptQuote'>): ReactElement {
  const { document, lines } = view;
  const options = lines.filter(isOption);
  const form = useSchemaForm(optionsSchema, {
    taken: options.filter(({ role }) => role === 'takenOption').map(({ id }) => id),
  });
  const taken = useWatch({ control: form.control, name: 'taken' });
  const answer = useAction(answerQuote);
  const money = moneyFor(view);
  const { client, currency } = partiesOf(view);
  const price = document.subtotalMinor + amountOf(options.filter(({ id }) => taken.includes(id)));
  const beforeTax = document.vatRegistered ? `, before ${taxWord(currency)}` : '';

  function choose(optionId: Id, isTaken: boolean): void {
    const others = taken.filter((id) => id !== optionId);
    form.setValue('taken', isTaken ? [...others, optionId] : others, { shouldDirty: true });
  }

  async function finish(chosen: { taken: Id[] }): Promise<void> {
    await answer(document.id, 'accepted', chosen.taken);
    navigation.goBack();
  }

  return (
    <FormScreen
      title="Options taken"
      form={form}
      onSave={finish}
      saveLabel={document.status === 'accepted' ? 'Save options' : 'Mark accepted'}
      summary={<SumLine total label={`Agreed${beforeTax}`} value={money(price)} />}
    >
      <Text tone="quiet">Which options did {client.name} take?</Text>
      <Card>
        {options.map(({ id, description, amountMinor }) => (
          <Toggle
            key={id}
            label={description}
            hint={money(amountMinor)}
            value={taken.includes(id)}
            onChange={(isTaken) => choose(id, isTaken)}
          />
        ))}
      </Card>
    </FormScreen>
  );
}
