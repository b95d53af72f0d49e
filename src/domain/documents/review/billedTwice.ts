// Work that no link ties together, so that only the builder can tell whether it is the same.
import { taxWord } from '@/domain/common/currency';
import { sumOf } from '@/domain/common/money';
import { comparable } from '@/domain/common/search';
import type { Day, MoneyFormatter } from '@/domain/common/types';
import { costIdOf } from '@/domain/costing/billing';
import { agreedPriceOf } from '@/domain/documents/agreed';
import { agreementOf, agreementTotals } from '@/domain/documents/agreement';
import { hasLinks } from '@/domain/documents/copying';
import { isIssuedAndNotVoid } from '@/domain/documents/status';
import type { Document, DocumentView, LineItem } from '@/domain/documents/types';
import { isMainQuote, quoteNoun } from '@/domain/documents/winning';

import type { Check, Finding, NearbyDocument, OpenQuote, ReviewInput } from './types';

const LONGEST_QUOTED = 60;

/** A correction bills nothing that its original has not. */
function billsNewWork({ document, original }: DocumentView): boolean {
  return document.type === 'invoice' && (original === null || !isIssuedAndNotVoid(original));
}

function isOutsideQuotes(view: DocumentView): boolean {
  return billsNewWork(view) && view.quote?.status !== 'accepted' && !view.document.isOtherWork;
}

const isCharged = (other: NearbyDocument): boolean =>
  other.type === 'invoice' && isIssuedAndNotVoid(other) && other.status !== 'credited';

function quotesLeftToBill(nearby: readonly NearbyDocument[]): OpenQuote[] {
  return nearby
    .filter(isMainQuote)
    .map((quote) => {
      const family = nearby.filter((one) => (one.sourceQuoteId ?? one.parentQuoteId ?? one.id) === quote.id);
      return { ...quote, leftToBillMinor: agreedPriceOf(family).leftToBillMinor };
    })
    .filter(({ leftToBillMinor }) => leftToBillMinor > 0);
}

/** The question for an invoice outside these quotes. It can be asked as one is started, too. */
export function whatItIsFor(quotes: readonly OpenQuote[], money: MoneyFormatter): Required<Finding> | null {
  const [first] = quotes;
  if (first === undefined) return null;
  const left = money(sumOf(quotes, ({ leftToBillMinor }) => leftToBillMinor));
  const named = quotes.length === 1 ? first.number : `${quotes.length} quotes`;
  const message = `${named} ${quotes.length === 1 ? 'has' : 'have'} ${left} left to bill. Extra work is charged on top of that.`;
  const jobIds = [...new Set(quotes.map(({ jobId }) => jobId))];
  return {
    level: 'question',
    message: `This is on top of the ${left} left to bill on ${named}.`,
    consent: { title: 'What is this invoice for?', message, yes: 'Extra work' },
    fix: { label: `Bill the ${quoteNoun(first)}`, action: 'billQuote', jobIds },
  };
}

export const outsideQuote: Check = ({ view, nearby, words }) =>
  isOutsideQuotes(view) ? whatItIsFor(quotesLeftToBill(nearby), words.money) : null;

export const unansweredQuote: Check = ({ view, nearby }) => {
  const quote =
    isOutsideQuotes(view) &&
    nearby.find((one) => isMainQuote(one) && one.status === 'sent' && one.jobId === view.job.id);
  if (!quote) return null;
  return {
    level: 'note',
    message: `This is not part of ${quote.number}. To bill that ${quoteNoun(quote)}, mark it accepted and convert it instead.`,
    fix: { label: `Open ${quote.number}`, action: 'open', documentId: quote.id },
  };
};

/** `NearbyRepo.typedLines` picks the same lines. */
export function isTyped({ sourceQuoteId }: Pick<Document, 'sourceQuoteId'>, line: LineItem): boolean {
  return costIdOf(line) === null && line.role === (sourceQuoteId === null ? 'item' : 'extra');
}

const workDateOf = ({ workDate, issueDate }: NearbyDocument): Day => workDate ?? issueDate;

/** Numbers run in the order of sending, for as long as their prefix is the same. */
function wasSentAfter(one: NearbyDocument, other: NearbyDocument): boolean {
  const split = ({ number }: NearbyDocument): string[] => (number ?? '').split(/(\d+)$/);
  const [[prefix, count], [otherPrefix, otherCount]] = [split(one), split(other)];
  return prefix === otherPrefix ? Number(count) > Number(otherCount) : one.createdAt >= other.createdAt;
}

/** The invoices in force that may be for the same work as this draft. */
export function possibleTwins(view: DocumentView, nearby: readonly NearbyDocument[]): NearbyDocument[] {
  const { document, original } = view;
  const reissued = original?.status === 'void' ? original : null;
  const isAlongside = (other: NearbyDocument): boolean =>
    other.jobId === document.jobId ||
    (other.clientId === document.clientId && other.totalMinor === document.totalMinor);
  const isOfThatTime = (other: NearbyDocument): boolean =>
    workDateOf(other) === workDateOf(document) ||
    (reissued !== null && (workDateOf(other) === workDateOf(reissued) || wasSentAfter(other, reissued)));
  return nearby.filter(
    (other) => isCharged(other) && other.id !== original?.id && isAlongside(other) && isOfThatTime(other),
  );
}

export const repeatedLine: Check = ({ view, nearby, typedLines }) => {
  if (typedLines.length === 0) return null;
  const own = view.lines.filter((line) => isTyped(view.document, line));
  const descriptions = new Set(own.map(({ description }) => comparable(description)));
  const repeats = typedLines.filter(({ description }) => descriptions.has(comparable(description)));
  const twins = possibleTwins(view, nearby).filter(({ id }) =>
    repeats.some((line) => line.documentId === id),
  );
  const repeat = repeats.find(({ documentId }) => documentId === twins[0]?.id);
  if (repeat === undefined) return null;
  const quoted = [...(repeat.description.split('\n')[0] ?? '')].slice(0, LONGEST_QUOTED).join('');
  const message = `“${quoted}” is already billed on ${twins.map(({ number }) => number).join(' and ')}.`;
  return { level: 'question', message, consent: { title: 'Bill it again?', message, yes: 'Bill again' } };
};

/** A scheduled stage is known by its place, and cannot be billed twice. Any other is known only by its amount. */
export const stageBilledSince: Check = ({ view, words: { money } }) => {
  const { document, quote, original, nonVoidInvoices } = view;
  if (original?.status !== 'void' || document.stageNo !== null || document.agreedMinor === 0) return null;
  const twin = nonVoidInvoices.find(
    (other) =>
      isIssuedAndNotVoid(other) &&
      wasSentAfter(other, original) &&
      other.agreedMinor === document.agreedMinor,
  );
  if (twin === undefined) return null;
  return {
    level: 'warning',
    message: `${twin.number} has billed ${money(twin.agreedMinor)} of ${quote?.number} since ${original.number}. Check that this is not the same stage.`,
  };
};

/** A revised quote was first offered on its original's date. */
function firstOffered(quote: NearbyDocument, nearby: ReviewInput['nearby']): Day {
  const earlier = nearby.find(({ id }) => id === quote.correctsId);
  return earlier ? firstOffered(earlier, nearby) : quote.issueDate;
}

/** The plain invoices since the quote, once this draft bills the last of it, unless lines have allowed for them. */
export const billedOnTop: Check = ({ view, nearby, words: { money } }) => {
  const { document, quote, lines, business } = view;
  if (!billsNewWork(view) || quote?.status !== 'accepted') return null;
  const since = firstOffered(quote, nearby);
  const plain = nearby.filter(
    (other) =>
      isCharged(other) && other.sourceQuoteId === null && !other.isOtherWork && other.issueDate >= since,
  );
  const { leftToBillMinor, extrasMinor } = agreementTotals(agreementOf(view));
  const isAllowedFor = extrasMinor < 0 || lines.some((line) => line.role === 'extra' && line.amountMinor < 0);
  if (plain.length === 0 || document.agreedMinor !== leftToBillMinor || isAllowedFor) return null;
  const named = plain.length === 1 ? plain[0]?.number : `${plain.length} other invoices`;
  const amount = money(sumOf(plain, ({ subtotalMinor }) => subtotalMinor));
  const beforeTax = document.vatRegistered ? ` before ${taxWord(business.currency)}` : '';
  return {
    level: 'warning',
    message: `${named} billed ${amount}${beforeTax} on top of ${quote.number}. If that was part of the ${quoteNoun(quote)}, add a reduction for it.`,
  };
};

export const copy: Check = ({ view }) => {
  const { document, quote } = view;
  if (document.choices?.copyOf === undefined) return null;
  const copied = `This is a copy of ${document.choices.copyOf}`;
  if (document.type === 'quote') {
    const message = `${copied}, which is accepted. If this is accepted too, the job’s price has both.`;
    return { level: 'note', message };
  }
  if (!hasLinks(view)) return { level: 'note', message: `${copied}. Sending it charges the client again.` };
  return {
    level: 'note',
    message: quote
      ? `${copied}, so it bills more of ${quote.number}.`
      : `${copied}, with the same job costs. They are billed only once.`,
    fix: { label: 'Bill as new work', action: 'billAsNew' },
  };
};
