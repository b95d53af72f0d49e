import { skipToken } from '@reduxjs/toolkit/query/react';
import { useEffect } from 'react';
import { useWatch, type UseFormReturn } from 'react-hook-form';

import { useBusiness } from '@/features/business/queries';
import { useEditedFields } from '@/features/common/useEditedFields';
import { useSchemaForm } from '@/features/common/useSchemaForm';

import {
  labourSchema,
  rememberedFrom,
  type LabourForm,
  type LabourValues,
  type RememberedLabour,
} from './forms';
import { useLastLabourQuery } from './queries';

/** On a new row, the rates follow the job, the unit and who is paid, until the builder types over them. */
export function useLabourForm(
  start: LabourForm,
  isNew: boolean,
): UseFormReturn<LabourForm, unknown, LabourValues> {
  const { currency } = useBusiness();
  const form = useSchemaForm((typed: LabourForm) => labourSchema(currency, typed.unit), start);
  const edited = useEditedFields(form);
  const [jobId, unit, isWages] = useWatch({ control: form.control, name: ['jobId', 'unit', 'isWages'] });
  const last = useLastLabourQuery(isNew ? jobId : skipToken).currentData;

  useEffect(() => {
    if (last === undefined) return;
    const alike = last.find((entry) => entry.unit === unit && (entry.paidTo !== null) === isWages);
    const remembered = rememberedFrom(alike, currency);
    for (const name of Object.keys(remembered) as (keyof RememberedLabour)[]) {
      if (!edited.has(name))
        form.setValue(name, remembered[name], { shouldValidate: form.getFieldState(name).invalid });
    }
  }, [form, edited, last, unit, isWages, currency]);

  return form;
}
