import type { ReactElement } from 'react';

import { FormScreen } from '@/components/form/FormScreen';
import { TextField } from '@/components/form/TextField';
import { isMainQuote, quoteNoun } from '@/domain/documents/winning';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { setReference } from '@/features/documents/pricing';
import { referenceSchema } from '@/features/documents/pricingForms';

import { withDocument, type DocumentProps } from './withDocument';

export const ReferenceScreen = withDocument<'DocumentReference'>('Reference', ReferenceFields);

function ReferenceFields({
  view: { document },
  navigation,
}: DocumentProps<'DocumentReference'>): ReactElement {
  const form = useSchemaForm(referenceSchema, { reference: document.reference });
  const save = useAction(setReference);

  async function finish({ reference }: { reference: string }): Promise<void> {
    await save(document.id, reference);
    navigation.goBack();
  }

  return (
    <FormScreen title="Reference" form={form} onSave={finish} saveLabel="Save reference">
      <TextField
        control={form.control}
        name="reference"
        label="Client’s reference or order number"
        hint={
          isMainQuote(document) ? `It prints on this ${quoteNoun(document)} and on its invoices.` : undefined
        }
        autoCapitalize="characters"
        autoCorrect={false}
        autoFocus
      />
    </FormScreen>
  );
}
