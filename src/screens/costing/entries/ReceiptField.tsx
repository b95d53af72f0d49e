import type { ReactElement } from 'react';
import { useController, type Control } from 'react-hook-form';

import { RecordField } from '@/components/form/RecordField';
import type { Id, MoneyFormatter } from '@/domain/common/types';
import { useMoney } from '@/features/business/queries';
import type { MaterialForm } from '@/features/costing/forms';
import type { ChosenReceipt } from '@/features/costing/useMaterialForm';
import { dotted } from '@/lib/common/format';
import { receiptTitle } from '@/lib/receipts/names';
import { useReceiptChoices } from '@/screens/receipts/useReceiptChoices';

interface Props {
  control: Control<MaterialForm, unknown, unknown>;
  jobId: Id;
  receipt: ChosenReceipt | null;
}

function whereItCounts(receipt: ChosenReceipt | null, jobId: Id, money: MoneyFormatter): string {
  if (receipt === null) return 'If you have saved its receipt, link it so that the cost counts once.';
  const left =
    receipt.roomMinor < receipt.totalMinor ? ` Other materials leave ${money(receipt.roomMinor)} of it.` : '';
  const isElsewhere = receipt.jobId !== null && receipt.jobId !== jobId;
  return (
    (isElsewhere
      ? 'This counts here, and comes off the job that the receipt is on.'
      : 'This counts once, as part of that receipt.') + left
  );
}

export function ReceiptField({ control, jobId, receipt }: Props): ReactElement {
  const money = useMoney();
  const { field, fieldState } = useController({ control, name: 'receiptId' });
  return (
    <RecordField
      {...useReceiptChoices()}
      label="Receipt"
      value={receipt && dotted(receiptTitle(receipt), money(receipt.totalMinor))}
      hint={whereItCounts(receipt, jobId, money)}
      error={fieldState.error?.message}
      none={{ label: 'No receipt', onPress: () => field.onChange(null) }}
      onChoose={({ id }) => field.onChange(id)}
    />
  );
}
