import { useState } from 'react';
import { useFormState, type FieldPath, type FieldValues, type UseFormReturn } from 'react-hook-form';

import { failureOf, Refusal } from '@/domain/common/refusal';

interface Submission {
  submit: () => Promise<void>;
  /** What to say beside the Save button, if anything. */
  problem: string | null;
  /** How many times Save has been tapped. */
  attempt: number;
}

/** Checks a form and saves it. A refusal that names one of its fields is shown under that field. */
export function useSubmit<Typed extends FieldValues, Values>(
  form: UseFormReturn<Typed, unknown, Values>,
  onSave: (values: Values) => unknown,
): Submission {
  const { errors, submitCount } = useFormState({ control: form.control });
  const [failure, setFailure] = useState<string | null>(null);

  async function save(values: Values): Promise<void> {
    try {
      await onSave(values);
    } catch (error) {
      const field = error instanceof Refusal ? (error.field as FieldPath<Typed> | undefined) : undefined;
      const { message } = failureOf(error);
      if (field !== undefined && form.getValues(field) !== undefined)
        form.setError(field, { message }, { shouldFocus: true });
      else setFailure(message);
    }
  }

  return {
    submit() {
      setFailure(null);
      return form.handleSubmit(save)();
    },
    problem: Object.keys(errors).length > 0 ? 'Check what is marked in red.' : failure,
    attempt: submitCount,
  };
}
