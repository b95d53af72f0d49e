import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { useFeedback } from '@/components/feedback/context';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField, NumberField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Pair } from '@/components/Pair';
import { Loaded } from '@/components/states/Loaded';
import { taxWord } from '@/domain/common/currency';
import { toMajor } from '@/domain/common/money';
import { readQuantity } from '@/domain/common/typed';
import type { Id } from '@/domain/common/types';
import type { MaterialDetails } from '@/domain/costing/types';
import { useBusiness } from '@/features/business/queries';
import { useAction, useRecordId, useToday } from '@/features/common/hooks';
import type { MaterialForm } from '@/features/costing/forms';
import { saveMaterial } from '@/features/costing/materials';
import { useMaterialQuery } from '@/features/costing/queries';
import { useMaterialForm } from '@/features/costing/useMaterialForm';
import type { RouteProps } from '@/navigation/types';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { useSlips } from '@/screens/common/useSlips';

import { BilledNotice, TypedCost } from './EntryParts';
import { ReceiptField } from './ReceiptField';

export function MaterialFormScreen({ route: { params } }: RouteProps<'MaterialForm'>): ReactElement {
  const { jobId, entryId } = params;
  const date = useToday();
  if (entryId !== undefined) return <EditMaterial id={entryId} />;
  return (
    <MaterialFields start={{ jobId, date, description: '', qty: '1', unitCostMinor: '', receiptId: null }} />
  );
}

function EditMaterial({ id }: { id: Id }): ReactElement {
  const { currency } = useBusiness();
  return (
    <Loaded query={useMaterialQuery(id)} screenTitle="Edit material">
      {(entry) => (
        <MaterialFields id={id} start={{ ...entry, unitCostMinor: toMajor(entry.unitCostMinor, currency) }} />
      )}
    </Loaded>
  );
}

interface Props {
  id?: Id;
  start: MaterialForm;
}

function MaterialFields({ id, start }: Props): ReactElement {
  const navigation = useNavigation();
  const { toast } = useFeedback();
  const { currency } = useBusiness();
  const entryId = useRecordId(id);
  const save = useAction(saveMaterial);
  const { confirmDay } = useSlips();
  const { form, receipt } = useMaterialForm(entryId, start, id === undefined);
  const closing = useClosingSave();
  const { control } = form;
  const [qty, unitCost] = useWatch({ control, name: ['qty', 'unitCostMinor'] });

  async function finish(details: MaterialDetails): Promise<void> {
    const date = await confirmDay(details.date, id === undefined ? undefined : start.date);
    if (date === null) return;
    await save(entryId, { ...details, date });
    toast('Material saved');
    navigation.goBack();
  }

  return (
    <FormScreen
      title={id === undefined ? 'New material' : 'Edit material'}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel="Save material"
      summary={<TypedCost count={readQuantity(qty)} price={unitCost} />}
    >
      {id !== undefined && <BilledNotice id={id} />}
      <TextField
        control={control}
        name="description"
        label="Description"
        placeholder="Such as Plasterboard"
        autoFocus={id === undefined}
      />
      <Pair>
        <NumberField control={control} name="qty" label="Quantity" read={readQuantity} />
        <AmountField
          control={control}
          name="unitCostMinor"
          label="Cost each"
          hint={`As paid, with any ${taxWord(currency)}.`}
          currency={currency}
        />
      </Pair>
      <ReceiptField control={control} jobId={start.jobId} receipt={receipt} />
      <DayField control={control} name="date" label="Date" />
    </FormScreen>
  );
}
