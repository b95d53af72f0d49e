import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Chips } from '@/components/Chips';
import { FormScreen } from '@/components/form/FormScreen';
import { NumberField } from '@/components/form/NumberField';
import { followsUkRules, taxLabel } from '@/domain/common/currency';
import { readPercent } from '@/domain/common/typed';
import type { Decimal } from '@/domain/common/types';
import { UK_VAT_RATES } from '@/domain/common/ukVat';
import { partiesOf } from '@/domain/documents/drafts';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { setTaxRate } from '@/features/documents/drafts';
import { taxRateSchema } from '@/features/documents/forms';
import { useConfirmVatRate } from '@/screens/common/useSlips';

import { percentOptions } from './percentOptions';
import { withDocument, type DocumentProps } from './withDocument';

export const TaxRateScreen = withDocument<'DocumentTaxRate'>('Rate', TaxRateFields);

function TaxRateFields({ view, navigation }: DocumentProps<'DocumentTaxRate'>): ReactElement {
  const { document } = view;
  const { currency } = partiesOf(view);
  const form = useSchemaForm(taxRateSchema, { taxRate: document.taxRate });
  const { control } = form;
  const typed = useWatch({ control, name: 'taxRate' });
  const save = useAction(setTaxRate);
  const confirmRate = useConfirmVatRate();
  const tax = taxLabel(currency);

  async function finish({ taxRate }: { taxRate: Decimal }): Promise<void> {
    const meant = taxRate === document.taxRate ? taxRate : await confirmRate(taxRate, currency);
    if (meant === null) return;
    await save(document.id, meant);
    navigation.goBack();
  }

  return (
    <FormScreen title={`${tax} rate`} form={form} onSave={finish} saveLabel="Save rate">
      <NumberField
        control={control}
        name="taxRate"
        label={`${tax} on this ${document.type}`}
        hint={
          view.lines.some(({ taxRate }) => taxRate !== null)
            ? 'Lines with a rate of their own keep it.'
            : undefined
        }
        suffix="%"
        read={readPercent}
      />
      {followsUkRules(currency) && (
        <Chips
          label="UK rates"
          options={percentOptions(UK_VAT_RATES)}
          value={typed}
          onChange={(rate) => form.setValue('taxRate', rate, { shouldDirty: true, shouldValidate: true })}
        />
      )}
    </FormScreen>
  );
}
