import { followsUkRules } from '@/domain/common/currency';
import { daysAfter } from '@/domain/common/days';
import { percentOf } from '@/domain/common/money';
import type { Consent } from '@/domain/common/consent';
import type { Day, Minor, MoneyFormatter } from '@/domain/common/types';
import type { Document, DocumentView } from '@/domain/documents/types';

/** What can be done about a balance, other than leaving it owed. */
export const REMEDIES = ['credit', 'writeOff', 'later', 'cis'] as const;
export type Remedy = (typeof REMEDIES)[number];

/** What becomes of the rest of an invoice after a short payment. */
export type Rest =
  | { remedy: 'credit'; reason: string }
  | { remedy: 'later'; agreedDueDate: Day }
  | { remedy: 'writeOff' }
  /** With no amount, all of the rest is CIS. */
  | { remedy: 'cis'; amountMinor?: Minor };

const USUAL_DELAY_DAYS = 30;

type Billed = Pick<DocumentView, 'document' | 'business' | 'client'>;

export function whyNotKeepCis({ document, business, client }: Billed): string | null {
  const mayDeduct =
    business.cisEnabled &&
    followsUkRules(document.frozen?.currency ?? business.currency) &&
    client.deductsCis !== false;
  return document.cisRate !== null || mayDeduct ? null : 'Only a contractor keeps back CIS.';
}

/** Nothing comes off an invoice before its own date. CIS is only ever kept back from a payment. */
export function remediesFor(view: Billed, today: Day, isPartPaid: boolean): Remedy[] {
  const hasBegun = view.document.issueDate <= today;
  const suits = {
    credit: hasBegun,
    writeOff: hasBegun,
    later: true,
    cis: isPartPaid && !whyNotKeepCis(view),
  };
  return REMEDIES.filter((remedy) => suits[remedy]);
}

export function suggestedLaterDate({ dueDate, agreedDueDate }: Document, today: Day): Day {
  if (agreedDueDate !== null && agreedDueDate >= today) return agreedDueDate;
  return daysAfter(dueDate > today ? dueDate : today, USUAL_DELAY_DAYS);
}

const HIGHEST_CIS_RATE = 30;

/** The question to ask where no CIS rate could give as much as the invoice would then have. */
export function unlikelyCis(invoice: Document, extra: Minor, money: MoneyFormatter): Consent | null {
  const all = invoice.cisMinor + invoice.cisKeptMinor + extra;
  if (all <= percentOf(invoice.subtotalMinor, HIGHEST_CIS_RATE)) return null;
  return {
    title: 'Is all of that CIS?',
    message: `That makes ${money(all)} of CIS on ${money(invoice.subtotalMinor)} of work. The highest rate is ${HIGHEST_CIS_RATE}%.`,
    yes: 'It is CIS',
  };
}
