import type { ReactElement } from 'react';
import { useController, useWatch, type Control } from 'react-hook-form';

import { Notice } from '@/components/Notice';
import { taxWord } from '@/domain/common/currency';
import { toMajor } from '@/domain/common/money';
import type { Receipt } from '@/domain/receipts/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { taxFor, type ReceiptForm } from '@/features/receipts/forms';

interface Props {
  control: Control<ReceiptForm, unknown, unknown>;
  saved: Receipt;
}

/** Says so when a saved total has been changed from under its tax, until another tax is typed. */
export function TaxHint({ control, saved }: Props): ReactElement | null {
  const { currency } = useBusiness();
  const money = useMoney();
  const total = useWatch({ control, name: 'totalMinor' });
  const { field: tax } = useController({ control, name: 'taxMinor' });
  if (saved.taxMinor === 0 || taxFor(saved, total, currency) !== '') return null;
  const savedTax = toMajor(saved.taxMinor, currency);
  const was = `The ${money(saved.taxMinor)} ${taxWord(currency)} was for a total of ${money(saved.totalMinor)}`;
  if (tax.value === savedTax) return <Notice tone="warning">{`${was}. Check that it still holds.`}</Notice>;
  if (tax.value !== '') return null;
  return (
    <Notice tone="warning" action={{ label: 'Put it back', onPress: () => tax.onChange(savedTax) }}>
      {`${was}, so it has been cleared.`}
    </Notice>
  );
}
