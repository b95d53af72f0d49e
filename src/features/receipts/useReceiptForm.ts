import { skipToken } from '@reduxjs/toolkit/query/react';
import { useEffect, useEffectEvent, useState } from 'react';
import { useWatch, type UseFormReturn } from 'react-hook-form';

import { claimsVat } from '@/domain/business/registration';
import { CATEGORY_RULES } from '@/domain/costing/categories';
import type { Receipt, ReceiptDetails, ReceiptReading } from '@/domain/receipts/types';
import { useBusiness } from '@/features/business/queries';
import { useServices } from '@/features/common/hooks';
import { useEditedFields } from '@/features/common/useEditedFields';
import { useSchemaForm } from '@/features/common/useSchemaForm';

import {
  hasPrintedTax,
  readInto,
  receiptSchema,
  taxFor,
  type BlankReceiptForm,
  type ReceiptForm,
  type SplitForm,
} from './forms';
import { useLastCategoryQuery } from './queries';

type Name = keyof ReceiptForm;

interface FillableForm {
  form: UseFormReturn<ReceiptForm, unknown, ReceiptDetails>;
  /** Puts what was read in the fields that the builder has left alone. */
  fill: (reading: ReceiptReading | null) => void;
  /** The builder's own values, as against those that the app filled in. */
  entered: () => Partial<ReceiptForm>;
}

export function useBlankSplit(): () => SplitForm {
  const { newId } = useServices();
  return () => ({ id: newId(), jobId: null, amountMinor: '' });
}

/**
 * `own` are the starting values that came from the builder, which nothing replaces. `isJobChosen` means that the
 * form was opened from its job, which then stays whatever the category.
 */
export function useReceiptForm(
  blank: BlankReceiptForm,
  own: Partial<ReceiptForm>,
  isJobChosen = false,
  saved?: Receipt,
): FillableForm {
  const business = useBusiness();
  const { currency, vatRegistered } = business;
  const form = useSchemaForm((typed: ReceiptForm) => receiptSchema(currency, typed.category), {
    ...blank,
    taxReclaimable: vatRegistered,
    ...own,
  });
  // Tax that was read goes on following the total after it is saved.
  const savedReading = saved && hasPrintedTax(saved, currency) ? saved : null;
  const edited = useEditedFields(form);
  const touched = useEditedFields(
    form,
    (Object.keys(own) as Name[]).filter((name) => own[name] !== ''),
  );
  const [read, setRead] = useState<ReceiptReading | null>(null);
  const [supplier, category, total, date] = useWatch({
    control: form.control,
    name: ['supplier', 'category', 'totalMinor', 'date'],
  });

  const lastUsed = useLastCategoryQuery(supplier.trim() || skipToken).currentData;
  const suggested = lastUsed ?? read?.category ?? blank.category;
  useEffect(() => {
    if (!touched.has('category')) form.setValue('category', suggested);
  }, [form, touched, suggested]);

  const jobId = CATEGORY_RULES[category].overhead && !isJobChosen ? null : blank.jobId;
  const followJob = useEffectEvent(() => !touched.has('jobId') && form.setValue('jobId', jobId));
  useEffect(() => void followJob(), [category]);

  useEffect(() => {
    if (read !== null && touched.has('totalMinor') && !touched.has('taxMinor'))
      form.setValue('taxMinor', taxFor(read, total, currency));
  }, [form, touched, read, total, currency]);

  useEffect(() => {
    if (savedReading !== null && edited.has('totalMinor') && !edited.has('taxMinor'))
      form.setValue('taxMinor', taxFor(savedReading, total, currency) || taxFor(read, total, currency));
  }, [form, edited, savedReading, read, total, currency]);

  const claims = date === '' ? vatRegistered : claimsVat(business, date, saved);
  const chosen = saved ? edited : touched;
  useEffect(() => {
    if (!chosen.has('taxReclaimable')) form.setValue('taxReclaimable', claims);
  }, [form, chosen, claims]);

  function entered(): Partial<ReceiptForm> {
    return Object.fromEntries([...touched].map((name) => [name, form.getValues(name)]));
  }

  function fill(reading: ReceiptReading | null): void {
    const values = readInto(reading, {
      startingDate: blank.date,
      enteredTotal: entered().totalMinor,
      currency,
    });
    for (const name of Object.keys(values) as (keyof typeof values)[]) {
      if (touched.has(name)) continue;
      form.setValue(name, values[name], { shouldValidate: form.getFieldState(name).invalid });
    }
    setRead(reading);
  }

  return { form, fill, entered };
}
