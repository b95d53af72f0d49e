// What each kind of copy keeps of the document that it is made from.
import type { Day } from '@/domain/common/types';
import { costIdsOf, NO_COST_LINKS } from '@/domain/costing/billing';

import { datedToday } from './dates';
import { wasIssuedOutside } from './draftTax';
import type { Document, DocumentView, DraftChoices, LineItem, LineKind, StoredDocument } from './types';

export interface Copy {
  document: Partial<StoredDocument>;
  lines: LineItem[];
}

const PART_NAMES: Record<LineKind, string> = { labour: 'labour', material: 'materials', other: 'other work' };

const isInTodaysCurrency = ({ document, business }: DocumentView): boolean =>
  !wasIssuedOutside(business.currency, document);

/** Work that was priced at 5% stays at 5%. A rate that was never charged, or was another country's, is not kept. */
function keptRate(source: DocumentView): DraftChoices {
  const { vatRegistered, taxRate, pricesIncludeTax } = source.document;
  return {
    ...(vatRegistered && isInTodaysCurrency(source) && { taxRate }),
    ...(pricesIncludeTax && { pricesIncludeTax }),
  };
}

/** Its client's CIS and reverse charge answers, where the questions arose, with its rate and reference. */
export function keptAnswers(
  source: DocumentView,
): Pick<StoredDocument, 'clientId' | 'reference' | 'choices'> {
  const { clientId, reference, frozen, choices, cisRate, vatRegistered, reverseCharge } = source.document;
  const deductsCis = frozen?.business.cisEnabled ? cisRate !== null : choices?.deductsCis;
  const wasAsked = vatRegistered && isInTodaysCurrency(source);
  return {
    clientId,
    reference,
    choices: { ...keptRate(source), deductsCis, reverseCharge: wasAsked ? reverseCharge : undefined },
  };
}

/** The same wording and prices, still tied to the same quote, stage and job costs. */
function linkedCopy({ document, lines }: DocumentView): Copy {
  const { notes, terms, discountPercent, discountMinor, hidesPrices, schedule } = document;
  const { isEstimate, sourceQuoteId, parentQuoteId, stageNo, isOtherWork } = document;
  const links = { sourceQuoteId, parentQuoteId, stageNo, isOtherWork };
  // Where it was off, a new quote starts as the last one did.
  const offer = { isEstimate, ...(document.hasRightToCancel && { hasRightToCancel: true }) };
  return {
    document: { notes, terms, discountPercent, discountMinor, hidesPrices, schedule, ...offer, ...links },
    lines: lines.map((line) => (line.role === 'takenOption' ? { ...line, role: 'option' } : line)),
  };
}

/** For a copy in today's currency, whose lines cannot keep another country's rates. */
function atTodaysRates(source: DocumentView, copy: Copy): Copy {
  if (isInTodaysCurrency(source)) return copy;
  return { ...copy, lines: copy.lines.map((line) => ({ ...line, taxRate: null })) };
}

/** The same figures as work of their own, tied to no quote and to none of the job's costs. */
export function unlinked({ document, lines }: Copy): Copy {
  const isSplit = lines.filter(({ role }) => role === 'stage').length > 1;
  const asItem = (line: LineItem): LineItem => {
    const part = line.role === 'stage' && isSplit ? `: ${PART_NAMES[line.kind]}` : '';
    return { ...line, role: 'item', description: line.description + part };
  };
  const isFromInvoice = ({ role }: LineItem): boolean => ['stage', 'extra', 'billedOption'].includes(role);
  // A percentage would start to come off the lines that were outside it.
  const discountPercent = lines.some(isFromInvoice) ? null : document.discountPercent;
  return {
    document: { ...document, discountPercent, sourceQuoteId: null, parentQuoteId: null, stageNo: null },
    lines: lines.map((line) => ({ ...(isFromInvoice(line) ? asItem(line) : line), ...NO_COST_LINKS })),
  };
}

/** The invoice in force, or accepted quote, whose work a copy of this would repeat. */
function numberRepeated({ document, original, correction }: DocumentView): string | undefined {
  const standing =
    document.status === 'void' ? correction : document.status === 'draft' ? original : document;
  const counts = standing?.type === 'invoice' || standing?.status === 'accepted';
  return (counts ? standing.number : null) ?? document.choices?.copyOf;
}

/** On its own job a copy keeps its links, so that the work it holds cannot be billed again unseen. */
export function duplicateOf(source: DocumentView, jobId: Document['jobId']): Copy {
  const { document } = source;
  const linked = atTodaysRates(source, linkedCopy(source));
  if (jobId !== document.jobId) {
    const copy = unlinked(linked);
    return { ...copy, document: { ...copy.document, isOtherWork: false, choices: keptRate(source) } };
  }
  const hasQuote = document.sourceQuoteId !== null || document.parentQuoteId !== null;
  const kept = hasQuote ? keptAnswers(source) : { choices: keptRate(source) };
  const copyOf = numberRepeated(source);
  return { ...linked, document: { ...linked.document, ...kept, choices: { ...kept.choices, copyOf } } };
}

function replacementOf(source: DocumentView, kept: Partial<StoredDocument>, choices: DraftChoices): Copy {
  const { id, hasRightToCancel } = source.document;
  const [copy, answers] = [linkedCopy(source), keptAnswers(source)];
  const links = { correctsId: id, hasRightToCancel, choices: { ...answers.choices, ...choices } };
  return { ...copy, document: { ...copy.document, ...answers, ...kept, ...links } };
}

/** A corrected invoice bills the same supply, so it keeps its dates and its tax. A corrected quote is a new offer. */
export function correctionOf(source: DocumentView): Copy {
  const { type, issueDate, workDate, dueDate, vatRegistered, taxRate, reverseCharge } = source.document;
  // It stays in its original's currency, so these hold whatever the currency is today.
  const tax = vatRegistered ? { taxRate, reverseCharge } : {};
  if (type === 'quote') return replacementOf(source, {}, tax);
  return replacementOf(
    source,
    { issueDate, workDate, dueDate },
    { ...tax, dated: true, workDateFollows: false, keepsOriginalTax: true },
  );
}

/** A new invoice, dated and taxed today, for the work on a void one. */
export function reissueOf(source: DocumentView): Copy {
  return atTodaysRates(
    source,
    replacementOf(source, { workDate: source.document.workDate }, { reissued: true }),
  );
}

/** A correction that was left unsent when its original was voided keeps its edits, and is dated and taxed today. */
export function asReissue(correction: DocumentView, source: DocumentView, today: Day): DocumentView {
  const { document, lines } = correction;
  const choices = { ...document.choices, reissued: true, dated: undefined, keepsOriginalTax: undefined };
  if (!isInTodaysCurrency(source)) choices.taxRate = undefined;
  return {
    ...correction,
    document: { ...document, ...datedToday(document, today), choices },
    lines: atTodaysRates(source, { document, lines }).lines,
  };
}

export function hasLinks({ document, lines }: Pick<DocumentView, 'document' | 'lines'>): boolean {
  return document.sourceQuoteId !== null || costIdsOf(lines).length > 0;
}
