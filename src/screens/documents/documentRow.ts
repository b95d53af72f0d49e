import FileText from 'lucide-react-native/icons/file-text';
import ReceiptText from 'lucide-react-native/icons/receipt-text';

import type { RowProps } from '@/components/list/Row';
import type { Day, MoneyFormatter } from '@/domain/common/types';
import { balanceOf, daysLate, isOwing, payableBy } from '@/domain/documents/status';
import type { DocumentStatus, DocumentSummary } from '@/domain/documents/types';
import { dotted, formatDay } from '@/lib/common/format';
import { DOCUMENT_STATUS_LABELS } from '@/lib/common/labels';
import { documentName, lateness } from '@/lib/documents/labels';
import { settledNote } from '@/lib/settling/labels';
import type { Tone } from '@/theme/palette';

const STATUS_TONES: Record<DocumentStatus, Tone> = {
  draft: 'quiet',
  sent: 'warning',
  accepted: 'primary',
  declined: 'quiet',
  partPaid: 'warning',
  paid: 'primary',
  overdue: 'danger',
  credited: 'quiet',
  writtenOff: 'quiet',
  void: 'quiet',
};

export function statusPill(status: DocumentStatus): { label: string; tone: Tone } {
  return { label: DOCUMENT_STATUS_LABELS[status], tone: STATUS_TONES[status] };
}

/** An invoice that is owed shows its balance, and any other document its total, less any credits. */
export function documentRow(
  summary: DocumentSummary,
  { money, today }: { money: MoneyFormatter; today: Day },
): RowProps {
  const { type, status, clientName, jobName } = summary;
  const late = daysLate(summary, today);
  const owing = isOwing(summary);
  const due = late > 0 ? lateness(late) : `Due ${formatDay(payableBy(summary))}`;
  const note = settledNote(summary, owing, money);
  const price = summary.totalMinor - summary.creditedMinor;
  return {
    icon: type === 'quote' ? FileText : ReceiptText,
    iconTone: late > 0 ? 'danger' : 'primary',
    title: documentName(summary),
    detail: owing
      ? due
      : dotted(
          summary.parentQuoteId && 'Change',
          summary.isEstimate && status !== 'draft' && 'Estimate',
          formatDay(summary.issueDate),
        ),
    subject: dotted(jobName, clientName),
    // The amount beside "Part paid" could otherwise be read as what was paid.
    note: note === null ? undefined : { text: note },
    amount: money(owing ? balanceOf(summary) : price),
    amountTone: status === 'void' || status === 'declined' ? 'quiet' : 'text',
    pill: statusPill(status),
  };
}
