import { useContext, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { FormScreen } from '@/components/form/FormScreen';
import { Column } from '@/components/Layout';
import { Text } from '@/components/Text';
import { NEW_BUSINESS } from '@/domain/business/rules';
import type { ProfileDetails } from '@/domain/business/types';
import { saveProfile } from '@/features/business/actions';
import { BusinessContext } from '@/features/business/queries';
import { useProfileForm } from '@/features/business/useProfileForm';
import { useAction } from '@/features/common/hooks';
import type { RouteProps } from '@/navigation/types';

import { ProfileFields } from './ProfileFields';
import { CurrencyField } from './TaxFields';
import { useTaxRateSlip } from './useTaxRateSlip';

export function SetupScreen({ navigation }: RouteProps<'Setup'>): ReactElement {
  const form = useProfileForm();
  const confirmRate = useTaxRateSlip(NEW_BUSINESS);
  const save = useAction(saveProfile);
  const restored = useContext(BusinessContext) !== null;

  async function finish(typed: ProfileDetails): Promise<void> {
    const profile = await confirmRate(typed);
    if (profile === null) return;
    await save(profile);
    navigation.reset({ routes: [{ name: 'Tabs' }] });
  }

  return (
    <FormScreen title="Builder Invoicing" form={form} onSave={finish} gone={() => restored}>
      <Column gap="xs">
        <Text variant="title" role="heading" aria-level={2} centred>
          Set up your business
        </Text>
        <Text tone="quiet" centred>
          This goes on your quotes and invoices. It stays on this phone, and you can change it later.
        </Text>
        <Button look="plain" label="Restore from a backup" onPress={() => navigation.navigate('Restore')} />
      </Column>
      <ProfileFields isFirstRun form={form} currency={<CurrencyField form={form} />} />
    </FormScreen>
  );
}
