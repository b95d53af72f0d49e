import type { ReactElement } from 'react';
import { useWatch, type Control } from 'react-hook-form';

import { Notice } from '@/components/Notice';
import { isBeforeRegistration } from '@/domain/business/registration';
import { taxWord } from '@/domain/common/currency';
import type { ReceiptDetails } from '@/domain/receipts/types';
import { useBusiness } from '@/features/business/queries';
import type { ReceiptForm } from '@/features/receipts/forms';
import { formatDay } from '@/lib/common/format';

interface Props {
  control: Control<ReceiptForm, unknown, ReceiptDetails>;
}

/** Says what becomes of the VAT on a cost from before registering. */
export function EarlyCostNotice({ control }: Props): ReactElement | null {
  const business = useBusiness();
  const [date, typedTax, claims] = useWatch({ control, name: ['date', 'taxMinor', 'taxReclaimable'] });
  const registeredOn = date !== '' && isBeforeRegistration(business, date) && business.vatRegisteredOn;
  if (!registeredOn || typedTax === '') return null;
  const tax = taxWord(business.currency);
  const outcome = claims
    ? `Its ${tax} is claimed on that day.`
    : `Its ${tax} is not claimed, unless you switch that on under More.`;
  return <Notice>{`This is from before you registered on ${formatDay(registeredOn)}. ${outcome}`}</Notice>;
}
