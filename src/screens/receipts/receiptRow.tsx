import ReceiptText from 'lucide-react-native/icons/receipt-text';

import type { RowProps } from '@/components/list/Row';
import type { MoneyFormatter } from '@/domain/common/types';
import { spentOn } from '@/domain/receipts/rules';
import type { ReceiptSummary } from '@/domain/receipts/types';
import { dotted, formatDay } from '@/lib/common/format';
import { CATEGORY_LABELS } from '@/lib/common/labels';
import { receiptTitle } from '@/lib/receipts/names';

import { CATEGORY_ICONS } from './categoryIcons';
import { StoredThumbnail } from './Thumbnail';

export const NO_RECEIPTS = {
  icon: ReceiptText,
  title: 'No receipts yet',
  message: 'Photograph a receipt, or choose a PDF, and its details are filled in for you. No signal needed.',
};

export function receiptRow(receipt: ReceiptSummary, money: MoneyFormatter): RowProps {
  const { supplier, date, category, isRefund, imageUri, jobName } = receipt;
  return {
    title: receiptTitle(receipt),
    detail: dotted(formatDay(date), supplier !== '' && CATEGORY_LABELS[category], jobName),
    icon: CATEGORY_ICONS[category],
    leading: imageUri === null ? undefined : <StoredThumbnail path={imageUri} />,
    amount: money(spentOn(receipt)),
    pill: isRefund ? { label: 'Refund', tone: 'primary' } : undefined,
  };
}
