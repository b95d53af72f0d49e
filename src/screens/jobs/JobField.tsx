import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';

import type { FieldProps } from '@/components/form/Field';
import { RecordField } from '@/components/form/RecordField';
import type { Id } from '@/domain/common/types';
import type { JobWithClient } from '@/domain/jobs/types';
import { useLinked } from '@/features/common/useLinked';
import { useJobQuery } from '@/features/jobs/queries';
import type { Navigation } from '@/navigation/types';

import { JOB_CHOICES } from './jobChoices';

interface Props<Typed extends FieldValues> extends FieldProps<Typed, Id | null> {
  /** Leaves out "No job". */
  required?: boolean;
  onChosen?: (job: JobWithClient | null) => void;
}

/** The job that a cost or a trip belongs to, if any. */
export function JobField<Typed extends FieldValues>({
  control,
  name,
  required,
  onChosen,
  ...words
}: Props<Typed>): ReactElement {
  const navigation = useNavigation<Navigation>();
  const { field, fieldState } = useController({ control, name });

  function choose(job: JobWithClient | null): void {
    field.onChange(job?.id ?? null);
    onChosen?.(job);
  }
  const { chosen, expectNew } = useLinked<JobWithClient>(useJobQuery, field.value, choose);

  return (
    <RecordField
      {...words}
      {...JOB_CHOICES}
      // It must not say "No job" while the chosen one loads.
      value={field.value === null ? null : (chosen?.name ?? '…')}
      error={fieldState.error?.message}
      onChoose={choose}
      none={required ? undefined : { label: 'No job', onPress: () => choose(null) }}
      onAdd={(typed) => navigation.navigate('JobForm', { newId: expectNew(), name: typed })}
    />
  );
}
