import type { ReactElement } from 'react';

import { useFeedback } from '@/components/feedback/context';
import { FieldFrame } from '@/components/form/Field';
import { FormScreen } from '@/components/form/FormScreen';
import { Text } from '@/components/Text';
import type { ProfileDetails } from '@/domain/business/types';
import { saveProfile } from '@/features/business/actions';
import { useBusiness, useHasRecordsQuery } from '@/features/business/queries';
import { useProfileForm } from '@/features/business/useProfileForm';
import type { RouteProps } from '@/navigation/types';
import { useGuardedAction } from '@/screens/common/useConsent';

import { ProfileFields } from './ProfileFields';
import { CurrencyField } from './TaxFields';
import { useTaxRateSlip } from './useTaxRateSlip';

export function ProfileScreen({ navigation }: RouteProps<'Profile'>): ReactElement {
  const business = useBusiness();
  const form = useProfileForm(business);
  const confirmRate = useTaxRateSlip(business);
  const hasRecords = useHasRecordsQuery().data ?? true;
  const save = useGuardedAction(saveProfile);
  const { toast } = useFeedback();

  async function finish(typed: ProfileDetails): Promise<void> {
    const profile = await confirmRate(typed);
    if (profile === null || (await save(profile)) === null) return;
    toast('Profile saved');
    navigation.goBack();
  }

  const locked = (
    <FieldFrame label="Currency" hint="You have records in it. To change it, use Currency in Settings.">
      <Text>{business.currency}</Text>
    </FieldFrame>
  );
  return (
    <FormScreen title="Business profile" form={form} onSave={finish}>
      <ProfileFields
        form={form}
        currency={hasRecords ? locked : <CurrencyField form={form} saved={business} />}
      />
    </FormScreen>
  );
}
