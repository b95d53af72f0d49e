import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import { taxWord } from '@/domain/common/currency';
import { sumOf } from '@/domain/common/money';
import { invoicesLeftOut, quoteLeftOut } from '@/domain/documents/overlap';
import type { DocumentView } from '@/domain/documents/types';
import { useJobDocumentsQuery } from '@/features/documents/queries';
import { moneyFor } from '@/features/documents/view';
import { counted } from '@/lib/common/format';

import { useOpenDocument } from './useDocumentActions';

/** Says where a draft invoice and the job's quote could both charge for the same work. */
export function OverlapNotice({ view }: { view: DocumentView }): ReactElement | null {
  const { document, business } = view;
  const onJob = useJobDocumentsQuery(document.jobId).data ?? [];
  const open = useOpenDocument();
  const money = moneyFor(view);

  const quote = quoteLeftOut(view, onJob);
  if (quote !== null) {
    const { id, number, status, leftToBillMinor } = quote;
    return (
      <Notice action={{ label: `Open ${number}`, onPress: () => open(id) }}>
        {status === 'sent'
          ? `This is not part of ${number}. To bill that quote, mark it accepted and convert it instead.`
          : `This is on top of the ${money(leftToBillMinor)} left to bill on ${number}. To bill that quote, convert it instead.`}
      </Notice>
    );
  }

  const invoices = invoicesLeftOut(view, onJob);
  const [first] = invoices;
  if (first === undefined) return null;
  const names = invoices.length === 1 ? first.number : counted(invoices.length, 'other invoice');
  const amount = money(sumOf(invoices, ({ subtotalMinor }) => subtotalMinor));
  const beforeTax = document.vatRegistered ? ` before ${taxWord(business.currency)}` : '';
  return (
    <Notice tone="warning">
      {`${names} billed ${amount}${beforeTax} on top of ${view.quote?.number}. If that was part of the quote, add a line that takes it off.`}
    </Notice>
  );
}
