import { skipToken } from '@reduxjs/toolkit/query/react';
import type { ReactElement } from 'react';
import { useWatch, type Control } from 'react-hook-form';

import { Text } from '@/components/Text';
import { taxLabel } from '@/domain/common/currency';
import { readAmount } from '@/domain/common/typed';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useJobQuery } from '@/features/jobs/queries';
import type { ReceiptForm } from '@/features/receipts/forms';
import { dotted } from '@/lib/common/format';
import { CATEGORY_LABELS } from '@/lib/common/labels';

/** What the app may have filled in, kept beside Save because the fields themselves scroll out of sight. */
export function ReceiptRecap({ control }: { control: Control<ReceiptForm, unknown, unknown> }): ReactElement {
  const { currency, vatRegistered } = useBusiness();
  const money = useMoney();
  const [jobId, category, typedTax, isRefund, claims] = useWatch({
    control,
    name: ['jobId', 'category', 'taxMinor', 'isRefund', 'taxReclaimable'],
  });
  const job = useJobQuery(jobId ?? skipToken).currentData;
  const tax = readAmount(typedTax, currency);
  return (
    <Text variant="small" tone="quiet" centred numberOfLines={2}>
      {dotted(
        CATEGORY_LABELS[category] + (isRefund ? ' refund' : ''),
        tax.ok &&
          `${taxLabel(currency)} ${money(tax.value)}${vatRegistered && !claims ? ' not claimed' : ''}`,
        jobId === null ? 'No job' : `For ${job?.name ?? '…'}`,
      )}
    </Text>
  );
}
