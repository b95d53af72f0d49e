// What issuing does to the document that a draft replaces, and to the books.
import { bookEntriesOf, monthsMoved } from '@/domain/documents/endedMonths';
import { isNotVoid } from '@/domain/documents/status';

import type { Check } from './types';

export const replaces: Check = ({ view: { original }, words: { money } }) => {
  if (original === null || !isNotVoid(original)) return null;
  const paid = original.paidMinor > 0 ? `, with the ${money(original.paidMinor)} already paid` : '';
  return { level: 'note', message: `Sending this voids ${original.number} and takes its place${paid}.` };
};

export const otherClient: Check = ({ view: { document, original, client }, words: { money } }) => {
  if (original === null || original.clientId === client.id) return null;
  const { number, frozen, totalMinor, paidMinor } = original;
  const total =
    totalMinor === document.totalMinor
      ? ''
      : `, for ${money(document.totalMinor)} in place of ${money(totalMinor)}`;
  const paid = paidMinor > 0 ? ` The ${money(paidMinor)} already paid counts as theirs.` : '';
  const message = `${number} went to ${frozen?.client.name}. This goes to ${client.name}`;
  return {
    level: 'question',
    message: `${message}.`,
    consent: { title: 'Send it to another client?', message: `${message}${total}.${paid}`, yes: 'Go ahead' },
  };
};

export const acceptanceLost: Check = ({ view: { original }, words: { noun } }) => {
  if (original?.status !== 'accepted') return null;
  const options = original.agreedMinor === original.subtotalMinor ? '' : ', with the options taken';
  const message = `${original.number} is accepted, and that acceptance goes${options}.`;
  return {
    level: 'question',
    message,
    consent: {
      title: `Replace an accepted ${noun}?`,
      message: `${message} This is not in the agreed price until you mark it accepted.`,
      yes: 'Go ahead',
    },
  };
};

export const endedMonths: Check = ({ view: { document, original }, payments, today, words }) => {
  if (document.type !== 'invoice') return null;
  const before = original !== null && isNotVoid(original) ? bookEntriesOf(original, payments) : [];
  const moved = monthsMoved(before, bookEntriesOf(document, payments), today);
  if (moved === null) return null;
  const consent = words.movedMonths(moved);
  return { level: moved.isRewrite ? 'question' : 'warning', message: consent.message, consent };
};
