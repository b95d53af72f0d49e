import { skipToken } from '@reduxjs/toolkit/query/react';
import type { ReactElement, ReactNode } from 'react';
import { useController, useWatch, type Control } from 'react-hook-form';

import { DayField } from '@/components/form/DayField';
import { MoreFields } from '@/components/form/MoreFields';
import { AmountField } from '@/components/form/NumberField';
import { SwitchField } from '@/components/form/SwitchField';
import { TextField } from '@/components/form/TextField';
import { Notice } from '@/components/Notice';
import { Pair } from '@/components/Pair';
import { isRegisteredOn } from '@/domain/business/registration';
import { followsUkRules, taxLabel, taxWord } from '@/domain/common/currency';
import { isUnderCis } from '@/domain/receipts/rules';
import type { Receipt, ReceiptDetails } from '@/domain/receipts/types';
import { useBusiness } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { useLinkedMaterialsQuery } from '@/features/costing/queries';
import type { ReceiptForm } from '@/features/receipts/forms';
import { BilledNotice } from '@/screens/costing/entries/EntryParts';
import { JobField } from '@/screens/jobs/JobField';

import { CategoryField } from './CategoryField';
import { EarlyCostNotice } from './EarlyCostNotice';
import { SplitFields } from './SplitFields';
import { TaxHint } from './TaxHint';

interface Props {
  control: Control<ReceiptForm, unknown, ReceiptDetails>;
  saved?: Receipt;
  /** Reading is over, so a date that is still blank will stay so. */
  readingOver: boolean;
  /** What the paper says of the total. */
  besideTotal: ReactNode;
}

export function ReceiptFields({ control, saved, readingOver, besideTotal }: Props): ReactElement {
  const business = useBusiness();
  const { currency, vatRegistered } = business;
  const today = useToday();
  const { field: date } = useController({ control, name: 'date' });
  const [category, isRefund, splits] = useWatch({ control, name: ['category', 'isRefund', 'splits'] });
  const linked = useLinkedMaterialsQuery(saved?.id ?? skipToken).data ?? [];
  // A bill from before a change of currency keeps them.
  const hasCisFigures = Boolean(saved?.cisMinor || saved?.reverseChargeMinor);
  const isSplit = splits.length + linked.length > 0;
  const hasUnusualClaim =
    saved !== undefined && saved.taxReclaimable !== isRegisteredOn(business, saved.date);
  return (
    <>
      {saved && <BilledNotice id={saved.id} />}
      <Pair>
        <AmountField control={control} name="totalMinor" label="Total" currency={currency} />
        <AmountField
          control={control}
          name="taxMinor"
          label={taxLabel(currency)}
          placeholder="If shown"
          currency={currency}
        />
      </Pair>
      {besideTotal}
      {saved && <TaxHint control={control} saved={saved} />}
      <TextField
        control={control}
        name="supplier"
        label="Supplier"
        autoCapitalize="words"
        autoCorrect={false}
      />
      <DayField control={control} name="date" label="Date" />
      {readingOver && date.value === '' && (
        <Notice tone="warning" action={{ label: 'Use today', onPress: () => date.onChange(today) }}>
          No date could be read. Choose the one on the receipt.
        </Notice>
      )}
      <EarlyCostNotice control={control} />
      <CategoryField control={control} />
      {isUnderCis(category) && (followsUkRules(currency) || hasCisFigures) && (
        <>
          <Notice>
            Type the total before any CIS is taken off, and without reverse charge VAT. Neither changes the
            job’s cost.
          </Notice>
          <Pair>
            <AmountField
              control={control}
              name="cisMinor"
              label="CIS kept back"
              placeholder="If any"
              currency={currency}
            />
            {(vatRegistered || hasCisFigures) && (
              <AmountField
                control={control}
                name="reverseChargeMinor"
                label="Reverse charge VAT"
                placeholder="If any"
                currency={currency}
              />
            )}
          </Pair>
        </>
      )}
      <JobField control={control} name="jobId" label="Job" />
      <SwitchField
        control={control}
        name="isRefund"
        label="This is a refund"
        hint="Money back. It comes off your costs."
      />
      <MoreFields
        control={control}
        unused={{ note: '' }}
        inUse={isSplit || hasUnusualClaim}
        hint="Note, split"
      >
        <TextField
          control={control}
          name="note"
          label="Note"
          placeholder="What it was for"
          hint="It describes this on an invoice, if you bill it."
        />
        {(vatRegistered || saved?.taxReclaimable) && (
          <SwitchField
            control={control}
            name="taxReclaimable"
            label={`Claim the ${taxWord(currency)} back`}
            hint="It starts on for costs from while you are registered."
          />
        )}
        {(isSplit || !isRefund) && <SplitFields control={control} linked={linked} />}
      </MoreFields>
    </>
  );
}
