import UserPlus from 'lucide-react-native/icons/user-plus';
import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import { useWatch, type UseFormReturn } from 'react-hook-form';

import { Group } from '@/components/Card';
import { TextField } from '@/components/form/TextField';
import { Row } from '@/components/list/Row';
import type { Client } from '@/domain/clients/types';
import type { QuickInvoice } from '@/domain/settling/quickInvoice';
import { useClientMatchQuery } from '@/features/settling/queries';
import { NO_MATCH } from '@/features/settling/quickInvoice';
import { cisAnswer, type QuickInvoiceForm } from '@/features/settling/quickInvoiceForm';
import { dotted } from '@/lib/common/format';
import { clientRow } from '@/screens/clients/clientRow';

interface Props {
  form: UseFormReturn<QuickInvoiceForm, unknown, QuickInvoice>;
}

/** A typed name, so that a new client costs no extra tap. Saved clients are offered as it is typed. */
export function ClientNameField({ form: { control, setValue, clearErrors } }: Props): ReactElement {
  const [clientId, clientName, isNamesake] = useWatch({
    control,
    name: ['clientId', 'clientName', 'isNamesake'],
  });
  const { client, suggestions, hasNamesake } = useClientMatchQuery({ clientId, clientName }).data ?? NO_MATCH;

  // The tax answers follow the client. Those given for a new one stay while the name is put right.
  const followed = useRef<string | undefined>(undefined);
  const follow = useEffectEvent(() => {
    if (followed.current === client?.id) return;
    followed.current = client?.id;
    setValue('deductsCis', cisAnswer(client?.deductsCis ?? null), {
      shouldValidate: client?.deductsCis != null,
    });
    setValue('reverseCharge', client?.reverseCharge ?? false);
  });
  useEffect(() => follow(), [client?.id]);

  function choose({ id, name }: Client): void {
    setValue('clientId', id);
    setValue('clientName', name, { shouldDirty: true, shouldValidate: true });
  }

  function forgetChoice(): void {
    setValue('clientId', null);
    setValue('isNamesake', false);
  }

  function chooseNew(): void {
    setValue('isNamesake', true);
    clearErrors('clientName');
  }

  const isNew = clientName.trim() !== '' && (isNamesake || !hasNamesake) && 'New client';
  return (
    <>
      <TextField
        control={control}
        name="clientName"
        label="Client"
        hint={(client ? dotted('Saved client', client.phone, client.address) : isNew) || undefined}
        autoCapitalize="words"
        autoCorrect={false}
        autoFocus
        onTyped={forgetChoice}
      />
      {suggestions.length > 0 && !isNamesake && (
        <Group>
          {suggestions.map((suggestion) => (
            <Row key={suggestion.id} grouped {...clientRow(suggestion)} onPress={() => choose(suggestion)} />
          ))}
          {hasNamesake && (
            <Row grouped icon={UserPlus} title="A new client with this name" onPress={chooseNew} />
          )}
        </Group>
      )}
    </>
  );
}
