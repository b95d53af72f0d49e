// Why a draft cannot go, and how an invoice stands against its quote.
import { agreementOf, agreementTotals, unclaimed } from '@/domain/documents/agreement';
import { whyNotIssue } from '@/domain/documents/allowed';
import { billsMovedWork, whyNotBill } from '@/domain/documents/issuable';
import { nextScheduled, stageOn, whyNothingToBill } from '@/domain/documents/stages';
import type { DocumentView } from '@/domain/documents/types';
import { closingCreditFor } from '@/domain/settling/closingCredit';

import type { Check, Fix } from './types';

const BILL_THE_REST = 'Bill what is left';

function wayToBill(view: DocumentView): Fix | undefined {
  const agreement = agreementOf(view);
  if (view.quote?.status === 'accepted' && whyNothingToBill(agreement) === null) {
    const next = nextScheduled(agreement);
    const label = next && !next.isLast ? `Bill ${next.name}` : BILL_THE_REST;
    return { label, action: 'setStage', stage: { kind: next ? 'scheduled' : 'rest' } };
  }
  // A copy's own finding offers this.
  return view.document.choices?.copyOf === undefined
    ? { label: 'Bill as new work', action: 'billAsNew' }
    : undefined;
}

function wayToCredit(view: DocumentView): Fix | undefined {
  const closing = view.document.totalMinor < 0 && closingCreditFor(view);
  return closing
    ? { label: 'Make the credit note', action: 'creditQuote', documentId: closing.quote.id }
    : undefined;
}

export const obstacle: Check = ({ view, whyBilledTwice, words: { money } }) => {
  const message = whyNotIssue(view, money) ?? whyBilledTwice;
  if (message === null) return null;
  return {
    level: 'obstacle',
    message,
    fix: message === whyNotBill(view, money) ? wayToBill(view) : wayToCredit(view),
  };
};

export const movedWork: Check = ({ view, words: { money } }) => {
  if (!billsMovedWork(view) || whyNotBill(view, money) !== null) return null;
  return {
    level: 'note',
    message: 'A change has since moved this work to another rate or kind.',
    fix: { label: 'Use the agreed split', action: 'setStage', stage: stageOn(view) },
  };
};

export const unansweredChange: Check = ({ view: { document, changes } }) => {
  const isNewInvoice = document.type === 'invoice' && document.correctsId === null;
  const waiting = isNewInvoice && changes.find(({ status }) => status === 'sent');
  if (!waiting) return null;
  const message = `Change ${waiting.number} is not marked accepted, so it is not in this price.`;
  return { level: 'warning', message };
};

export const notFinal: Check = ({ view, words: { money } }) => {
  const { document, quote, lines } = view;
  const name = lines.find(({ role }) => role === 'stage')?.description ?? '';
  if (quote?.status !== 'accepted' || !/\b(final|in full)\b/i.test(name)) return null;
  const agreement = agreementOf(view);
  const leftMinor = agreementTotals(agreement).leftToBillMinor - document.agreedMinor;
  if (leftMinor <= 0) return null;
  const canTakeMore = unclaimed(agreement) > document.agreedMinor;
  const stage = { kind: 'rest', name: stageOn(view).name } as const;
  return {
    level: 'warning',
    message: `This is called final, but leaves ${money(leftMinor)} to bill on ${quote.number}.`,
    fix: canTakeMore ? { label: BILL_THE_REST, action: 'setStage', stage } : undefined,
  };
};
