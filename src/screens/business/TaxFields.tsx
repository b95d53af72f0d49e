import type { ReactElement } from 'react';
import { useWatch, type UseFormReturn } from 'react-hook-form';

import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { NumberField } from '@/components/form/NumberField';
import { SwitchField } from '@/components/form/SwitchField';
import { TextField } from '@/components/form/TextField';
import { inCurrency } from '@/domain/business/currencyChange';
import { startingTaxRate } from '@/domain/business/rules';
import type { BusinessProfile, ProfileDetails } from '@/domain/business/types';
import { followsUkRules, taxLabel, taxWord } from '@/domain/common/currency';
import { readPercent } from '@/domain/common/typed';
import type { Currency } from '@/domain/common/types';
import type { ProfileForm } from '@/features/business/forms';

import { CURRENCY_OPTIONS } from './currencyOptions';

export interface ProfileFormProps {
  form: UseFormReturn<ProfileForm, unknown, ProfileDetails>;
}

export interface TaxFieldsProps extends ProfileFormProps {
  isFirstRun?: boolean;
}

const CIS_RATES = [
  { value: 20, label: '20% (registered)' },
  { value: 30, label: '30% (not registered)' },
] as const;

/** The tax rate and number follow the currency until the builder edits them. At first run nothing is `saved`. */
export function CurrencyField({ form, saved }: ProfileFormProps & { saved?: BusinessProfile }): ReactElement {
  function startTaxFor(chosen: Currency): void {
    const start = saved
      ? inCurrency(saved, chosen)
      : { defaultTaxRate: startingTaxRate(chosen), vatNumber: '' };
    for (const name of ['defaultTaxRate', 'vatNumber'] as const) {
      // A wrong VAT number is refused on saving, but another country's rate would pass for VAT.
      const startsAgain = name === 'defaultTaxRate' && followsUkRules(chosen);
      if (startsAgain || !form.getFieldState(name).isTouched) form.setValue(name, start[name]);
    }
  }

  return (
    <ChoiceField
      picker
      control={form.control}
      name="currency"
      label="Currency"
      options={CURRENCY_OPTIONS}
      onChosen={startTaxFor}
    />
  );
}

export function TaxFields({ form: { control }, isFirstRun }: TaxFieldsProps): ReactElement {
  const [currency, vatRegistered, registeredOn, cisEnabled] = useWatch({
    control,
    name: ['currency', 'vatRegistered', 'vatRegisteredOn', 'cisEnabled'],
  });
  const tax = taxLabel(currency);
  return (
    <>
      <SwitchField
        control={control}
        name="vatRegistered"
        label={`${tax} registered`}
        hint={`${tax} is added to your prices only while this is on.`}
      />
      {vatRegistered && !isFirstRun && (
        <DayField
          control={control}
          name="vatRegisteredOn"
          label="Registered from"
          hint={
            registeredOn === ''
              ? 'Only needed if you have records from before you registered.'
              : `Before this day, drafts charge no ${taxWord(currency)} and new costs claim none.`
          }
        />
      )}
      {vatRegistered && (
        <TextField
          control={control}
          name="vatNumber"
          label={`${tax} number`}
          autoCapitalize="characters"
          autoCorrect={false}
        />
      )}
      <NumberField
        control={control}
        name="defaultTaxRate"
        label={`${tax} rate`}
        suffix="%"
        read={readPercent}
      />
      {followsUkRules(currency) && (
        <SwitchField
          control={control}
          name="cisEnabled"
          label="CIS subcontractor"
          hint="Contractors take tax off your labour and pay it to HMRC."
        />
      )}
      {followsUkRules(currency) && cisEnabled && (
        <>
          <ChoiceField control={control} name="cisRate" label="CIS rate" options={CIS_RATES} />
          <TextField
            control={control}
            name="utr"
            label="UTR (optional)"
            hint="Your 10-digit tax reference. It is shown only on CIS invoices."
            inputMode="numeric"
          />
        </>
      )}
    </>
  );
}
