import type { ReactElement, ReactNode } from 'react';
import type { UseFormReturn } from 'react-hook-form';

import { MoreFields } from '@/components/form/MoreFields';
import { NumberField } from '@/components/form/NumberField';
import { SwitchField } from '@/components/form/SwitchField';
import { followsUkRules } from '@/domain/common/currency';
import { readPercent } from '@/domain/common/typed';
import type { Currency } from '@/domain/common/types';
import type { Document, LineEntry, TypedLine } from '@/domain/documents/types';

interface Props {
  form: UseFormReturn<TypedLine, unknown, LineEntry | null>;
  document: Document;
  currency: Currency;
  /** My cost and its mark-up, while they wait here. */
  costFields?: ReactNode;
}

/** Behind More until it is used, except on a change, where a reduction is half the point. */
export function LineExtras({
  form: { control, setValue },
  document,
  currency,
  costFields,
}: Props): ReactElement {
  const isQuote = document.type === 'quote';
  // The UK's rates are all one tap away already.
  const typesRate = document.vatRegistered && !followsUkRules(currency);
  return (
    <MoreFields
      control={control}
      unused={{
        takeOff: false,
        optional: false,
        ...(typesRate && { taxRate: '' }),
        ...(costFields !== undefined && { cost: '' }),
      }}
      inUse={document.parentQuoteId !== null}
      hint={[
        costFields === undefined ? 'Reduction' : 'My cost, reduction',
        isQuote && 'option',
        typesRate && 'own rate',
      ]
        .filter(Boolean)
        .join(', ')}
    >
      {costFields}
      <SwitchField
        control={control}
        name="takeOff"
        label="This is a reduction"
        hint="It lowers the price by this amount."
      />
      {isQuote && (
        <SwitchField
          control={control}
          name="optional"
          label="This is an option"
          hint="It prints with its price, outside the total."
        />
      )}
      {typesRate && (
        <NumberField
          control={control}
          name="taxRate"
          label="This line’s own tax rate"
          suffix="%"
          read={readPercent}
          onTyped={() => setValue('taxable', true)}
        />
      )}
    </MoreFields>
  );
}
