import { daysAfter } from '@/domain/common/days';
import type { Day, MoneyFormatter } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { balanceOf, payableBy } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { nonVoidCredits } from '@/domain/settling/events';
import { formatDay } from '@/lib/common/format';

const DAYS_TO_PAY = 7;

/**
 * The first is friendly, and one on a later day is firm. It gives today's bank details, as an account named on an
 * old invoice may have closed, and the builder's own name and address (Companies Act 2006, section 1202).
 */
export function reminderFor(
  view: DocumentView,
  money: MoneyFormatter,
  today: Day,
): { subject: string; text: string } {
  const { document, business } = view;
  const { client, job, business: asIssued } = partiesOf(view);
  const bankDetails = business.bankDetails || asIssued.bankDetails;
  const balance = money(balanceOf(document));
  const credits = nonVoidCredits(view).map(
    ({ number, amountMinor }) => `Credit note ${number} lowered it by ${money(amountMinor)}.`,
  );
  const thanks =
    document.paidMinor > 0 ? [`Thank you for the ${money(document.paidMinor)} paid so far.`] : [];
  const isWhole = balanceOf(document) === document.totalMinor;
  const owed = [...credits, ...thanks, `${isWhole ? 'There is' : 'That leaves'} ${balance} to pay.`].join(
    ' ',
  );
  const due = `${formatDay(payableBy(document))}${document.agreedDueDate === null ? '' : ', as we agreed'}`;
  const invoice = `invoice ${document.number} (${job.name})`;
  const earlier = view.followUps.filter(({ kind, date }) => kind === 'reminder' && date < today).pop();
  const wording = earlier
    ? {
        subject: 'Overdue',
        opening: `I reminded you on ${formatDay(earlier.date)} about ${invoice}, which was due on ${due}. ${owed} Please pay it by ${formatDay(daysAfter(today, DAYS_TO_PAY))}.`,
        closing: 'If you have already paid, or something is holding it up, please let me know.',
        farewell: 'Regards,',
      }
    : {
        subject: 'Reminder',
        opening: `A friendly reminder that ${invoice} was due on ${due}. ${owed}`,
        closing: 'If you have already paid, thank you, and please ignore this.',
        farewell: 'Many thanks,',
      };
  const signature = new Set([wording.farewell, business.ownerName, business.name, business.address]);
  const paragraphs = [
    `Hello ${client.name},`,
    wording.opening,
    bankDetails && `Please pay to:\n${bankDetails}\nReference: ${document.number}`,
    wording.closing,
    [...signature].filter(Boolean).join('\n'),
  ];
  return {
    subject: `${wording.subject}: invoice ${document.number}`,
    text: paragraphs.filter(Boolean).join('\n\n'),
  };
}
