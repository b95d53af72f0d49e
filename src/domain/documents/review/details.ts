// What a draft lacks, or has let go out of date.
import { taxWord } from '@/domain/common/currency';
import { datedToday, hasStaleDate } from '@/domain/documents/dates';
import { upToDate } from '@/domain/documents/drafts';
import { givesRightToCancel } from '@/domain/documents/winning';

import type { Check, Fix } from './types';

export const businessDetails: Check = ({ view: { document, business } }) => {
  const fix: Fix = { label: 'Add to profile', action: 'editProfile' };
  if (business.address === '' && givesRightToCancel(document, business.currency))
    return { level: 'warning', message: 'The right to cancel must show your address.', fix };
  const missing = [business.address === '' && 'address', business.bankDetails === '' && 'bank details']
    .filter(Boolean)
    .join(' and ');
  if (document.type !== 'invoice' || missing === '') return null;
  return { level: 'note', message: `An invoice should show your ${missing}.`, fix };
};

export const clientAddress: Check = ({ view: { document, client, job } }) => {
  if (document.type !== 'invoice' || client.address !== '' || job.siteAddress !== '') return null;
  return {
    level: 'note',
    message: 'An invoice should show your client’s address.',
    fix: { label: 'Add address', action: 'editClient' },
  };
};

export const unfinished: Check = ({ view }) => {
  const { unfinishedLine, unfinishedSchedule } = view.document.choices ?? {};
  const begun = [unfinishedLine && 'line', unfinishedSchedule && 'payment schedule'].filter(Boolean);
  if (begun.length === 0) return null;
  const consent = {
    title: `Drop the unfinished ${begun.join(' and ')}?`,
    message: `You were part-way through a ${begun.join(' and a ')}. What you typed there will be lost.`,
    yes: 'Drop it',
  };
  return { level: 'question', message: null, consent };
};

export const costsChanged: Check = ({ costDifferences, words }) => {
  if (costDifferences.length === 0) return null;
  const { title, message } = words.costDifferences(costDifferences);
  return {
    level: 'question',
    message: `${title}.`,
    consent: { title, message, yes: 'Send as it is' },
    fix: { label: 'Match costs', action: 'matchCosts' },
  };
};

/** Today may be past the day of VAT registration, so the question gives the total that it would bring. */
export const staleDate: Check = ({ view, today, words: { noun, day, money } }) => {
  const { document, business } = view;
  if (!hasStaleDate(document, today)) return null;
  const redated = { ...document, ...datedToday(document, today) };
  const { dueDate, totalMinor } = upToDate({ ...view, document: redated }).document;
  const until = `${document.type === 'quote' ? 'valid until' : 'due on'} ${day(dueDate)}`;
  const total =
    totalMinor === document.totalMinor
      ? ''
      : `, and comes to ${money(totalMinor)} with ${taxWord(business.currency)}`;
  const message = `This ${noun} is dated ${day(document.issueDate)}, when you started it. Dated today, it is ${until}${total}.`;
  return {
    level: 'question',
    message: null,
    consent: { title: 'Date it today?', message, yes: 'Keep the date' },
    fix: { label: 'Use today', action: 'dateToday' },
  };
};
