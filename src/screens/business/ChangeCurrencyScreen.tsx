import type { ReactElement } from 'react';
import { useFormState, useWatch } from 'react-hook-form';

import { useFeedback } from '@/components/feedback/context';
import { FormScreen } from '@/components/form/FormScreen';
import { Text } from '@/components/Text';
import type { ProfileDetails } from '@/domain/business/types';
import { changeCurrency, previewCurrencyChange } from '@/features/business/changeCurrency';
import { useBusiness, useHasRecordsQuery } from '@/features/business/queries';
import { useProfileForm } from '@/features/business/useProfileForm';
import { useAction } from '@/features/common/hooks';
import { currencyChangeSentences } from '@/lib/business/currencyChange';
import type { RouteProps } from '@/navigation/types';

import { CurrencyField, TaxFields } from './TaxFields';
import { useTaxRateSlip } from './useTaxRateSlip';

export function ChangeCurrencyScreen({ navigation }: RouteProps<'ChangeCurrency'>): ReactElement {
  const business = useBusiness();
  const hasRecords = useHasRecordsQuery().data ?? true;
  const form = useProfileForm(business);
  const confirmRate = useTaxRateSlip(business);
  const chosen = useWatch({ control: form.control, name: 'currency' });
  // A field must stay in view for as long as its message does.
  const hasErrors = Object.keys(useFormState({ control: form.control }).errors).length > 0;
  const preview = useAction(previewCurrencyChange);
  const change = useAction(changeCurrency);
  const { ask, toast } = useFeedback();

  async function confirm(profile: ProfileDetails): Promise<boolean | null> {
    const message = currencyChangeSentences(await preview(profile.currency, profile)).join('\n\n');
    return ask({ title: `Change to ${profile.currency}?`, message, yes: 'Change' });
  }

  async function finish(typed: ProfileDetails): Promise<void> {
    const profile = await confirmRate(typed);
    if (profile === null) return;
    if (profile.currency !== business.currency) {
      if (hasRecords && !(await confirm(profile))) return;
      await change(profile.currency, profile);
      toast(`Currency changed to ${profile.currency}`);
    }
    navigation.goBack();
  }

  return (
    <FormScreen title="Currency" form={form} onSave={finish}>
      <CurrencyField form={form} saved={business} />
      <Text tone="quiet">
        GBP has VAT, CIS, HMRC’s mileage rates and the UK tax year. Other currencies have a general tax, your
        own mileage rates and the calendar year.
      </Text>
      {(chosen !== business.currency || hasErrors) && <TaxFields form={form} />}
    </FormScreen>
  );
}
