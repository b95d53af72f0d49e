import type { ReactElement } from 'react';

import { SectionHeading } from '@/components/Card';
import { TextField } from '@/components/form/TextField';

import { LogoField } from './LogoField';
import { TaxFields, type TaxFieldsProps } from './TaxFields';

interface Props extends TaxFieldsProps {
  /** The picker, or what stands in for it once there are records. */
  currency: ReactElement;
}

export function ProfileFields({ form, currency, isFirstRun }: Props): ReactElement {
  const { control } = form;
  return (
    <>
      <TextField control={control} name="name" label="Business name" autoCapitalize="words" />
      <TextField
        control={control}
        name="ownerName"
        label="Your name"
        hint="Invoices must show it if you trade under another name."
        autoCapitalize="words"
      />
      <TextField control={control} name="address" label="Trading address" multiline autoCapitalize="words" />
      <TextField control={control} name="phone" label="Phone" inputMode="tel" />
      <TextField
        control={control}
        name="email"
        label="Email"
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
      />
      <LogoField control={control} />

      <SectionHeading apart title="Currency and tax" />
      {currency}
      <TaxFields form={form} isFirstRun={isFirstRun} />

      <SectionHeading apart title="Getting paid" />
      <TextField
        control={control}
        name="paymentTermsDays"
        label="Payment terms"
        suffix="days"
        inputMode="numeric"
        selectTextOnFocus
      />
      <TextField
        control={control}
        name="bankDetails"
        label="Bank details"
        placeholder="Account name, sort code and account number"
        multiline
      />
    </>
  );
}
