import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { FormScreen } from '@/components/form/FormScreen';
import { TextField } from '@/components/form/TextField';
import { Loaded } from '@/components/states/Loaded';
import type { ClientDetails, ClientTax } from '@/domain/clients/types';
import type { Id } from '@/domain/common/types';
import { saveClient } from '@/features/clients/actions';
import { clientSchema } from '@/features/clients/forms';
import { useClientQuery } from '@/features/clients/queries';
import { useAction, useRecordId } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import type { RouteProps } from '@/navigation/types';

import { ClientTaxFields } from './ClientTaxFields';

export function ClientFormScreen({ route: { params } }: RouteProps<'ClientForm'>): ReactElement {
  if (params && 'clientId' in params) return <EditClient id={params.clientId} />;
  return (
    <ClientForm
      title="New client"
      id={params?.newId}
      details={{
        name: params?.name ?? '',
        email: '',
        phone: '',
        address: '',
        deductsCis: null,
        reverseCharge: false,
      }}
    />
  );
}

function EditClient({ id }: { id: Id }): ReactElement {
  return (
    <Loaded query={useClientQuery(id)} screenTitle="Edit client">
      {(client) => <ClientForm title="Edit client" id={id} details={client} isSaved />}
    </Loaded>
  );
}

function ClientForm({
  title,
  id,
  details,
  isSaved,
}: {
  title: string;
  id?: Id;
  details: ClientDetails & ClientTax;
  isSaved?: boolean;
}): ReactElement {
  const navigation = useNavigation();
  const clientId = useRecordId(id);
  const form = useSchemaForm(clientSchema, details);
  const { control } = form;
  const save = useAction(saveClient);

  async function finish(typed: ClientDetails & ClientTax): Promise<void> {
    await save(clientId, typed);
    navigation.goBack();
  }

  return (
    <FormScreen title={title} form={form} onSave={finish} saveLabel="Save client">
      <TextField
        control={control}
        name="name"
        label="Client name"
        autoCapitalize="words"
        autoFocus={details.name === ''}
      />
      <TextField control={control} name="phone" label="Phone" inputMode="tel" />
      <TextField
        control={control}
        name="email"
        label="Email"
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
      />
      <TextField
        control={control}
        name="address"
        label="Address"
        hint="Left empty, invoices show the job's site address."
        multiline
        autoCapitalize="words"
      />
      {isSaved && <ClientTaxFields control={control} />}
    </FormScreen>
  );
}
