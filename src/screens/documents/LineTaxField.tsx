import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';

import { Chips } from '@/components/Chips';
import { FieldFrame } from '@/components/form/Field';
import { followsUkRules, taxLabel } from '@/domain/common/currency';
import type { Currency, Decimal } from '@/domain/common/types';
import { UK_VAT_RATES } from '@/domain/common/ukVat';
import { rateTyped, type LineControl } from '@/features/documents/forms';
import { rateLabel } from '@/lib/documents/labels';

interface Props {
  control: LineControl;
  documentRate: Decimal;
  currency: Currency;
}

/** The document's rate comes first, and a line that is left on it follows it. */
export function LineTaxField({ control, documentRate, currency }: Props): ReactElement {
  const taxable = useController({ control, name: 'taxable' }).field;
  const taxRate = useController({ control, name: 'taxRate' }).field;
  const chosen = rateTyped({ taxable: taxable.value, taxRate: taxRate.value }, documentRate);
  const rates = new Set([documentRate, ...(followsUkRules(currency) ? UK_VAT_RATES : []), chosen, null]);
  const label = taxLabel(currency);

  function choose(rate: Decimal | null): void {
    taxable.onChange(rate !== null);
    taxRate.onChange(rate === documentRate ? '' : (rate ?? ''));
  }

  return (
    <FieldFrame label={label}>
      <Chips
        label={label}
        options={[...rates].map((rate) => ({ value: rate, label: rateLabel(rate, currency) }))}
        value={chosen}
        onChange={choose}
      />
    </FieldFrame>
  );
}
