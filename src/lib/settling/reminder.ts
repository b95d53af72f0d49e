import type { MoneyFormatter } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { balanceOf, payableBy } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { nonVoidCredits } from '@/domain/settling/events';
import { formatDay } from '@/lib/common/format';

/** It gives today's bank details, as an account named on an old invoice may have closed. */
export function reminderFor(view: DocumentView, money: MoneyFormatter): { subject: string; text: string } {
  const { document, business } = view;
  const { client, job, business: asIssued } = partiesOf(view);
  const bankDetails = business.bankDetails || asIssued.bankDetails;
  const balance = money(balanceOf(document));
  const credits = nonVoidCredits(view).map(
    ({ number, amountMinor }) => `Credit note ${number} took off ${money(amountMinor)}.`,
  );
  const thanks =
    document.paidMinor > 0 ? [`Thank you for the ${money(document.paidMinor)} paid so far.`] : [];
  const isWhole = balanceOf(document) === document.totalMinor;
  const owed = [...credits, ...thanks, `${isWhole ? 'There is' : 'That leaves'} ${balance} to pay.`].join(
    ' ',
  );
  const due = `${formatDay(payableBy(document))}${document.agreedDueDate === null ? '' : ', as we agreed'}`;
  const paragraphs = [
    `Hello ${client.name},`,
    `A friendly reminder that invoice ${document.number} for ${job.name} was due on ${due}. ${owed}`,
    bankDetails && `Please pay to:\n${bankDetails}\nReference: ${document.number}`,
    'If you have already paid, thank you, and please ignore this.',
    `Many thanks,\n${business.ownerName || business.name}`,
  ];
  return { subject: `Reminder: invoice ${document.number}`, text: paragraphs.filter(Boolean).join('\n\n') };
}
