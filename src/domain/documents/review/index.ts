// The one review before sending. Each check reads what issuing would do, and never the route that led to it.
import * as billedTwice from './billedTwice';
import * as details from './details';
import * as replacing from './replacing';
import * as staging from './staging';
import * as tax from './tax';
import type { Check, Finding, ReviewInput, Surroundings } from './types';

/** In the order in which they are shown and asked. */
const CHECKS = {
  obstacle: staging.obstacle,
  unfinished: details.unfinished,
  outsideQuote: billedTwice.outsideQuote,
  repeatedLine: billedTwice.repeatedLine,
  costsChanged: details.costsChanged,
  otherClient: replacing.otherClient,
  acceptanceLost: replacing.acceptanceLost,
  staleDate: details.staleDate,
  endedMonths: replacing.endedMonths,
  totalMoved: tax.totalMoved,
  taxSinceQuote: tax.taxSinceQuote,
  beforeRegistration: tax.beforeRegistration,
  pricesLostTax: tax.pricesLostTax,
  notFinal: staging.notFinal,
  unansweredChange: staging.unansweredChange,
  movedWork: staging.movedWork,
  stageBilledSince: billedTwice.stageBilledSince,
  billedOnTop: billedTwice.billedOnTop,
  unansweredQuote: billedTwice.unansweredQuote,
  copy: billedTwice.copy,
  replaces: replacing.replaces,
  taxSinceOriginal: tax.taxSinceOriginal,
  businessDetails: details.businessDetails,
  clientAddress: details.clientAddress,
} satisfies Record<string, Check>;

export type FindingKind = keyof typeof CHECKS;
export type Review = (Finding & { kind: FindingKind })[];

export const NO_SURROUNDINGS: Surroundings = {
  nearby: [],
  typedLines: [],
  payments: [],
  costDifferences: [],
  whyBilledTwice: null,
};

/** What the builder should know before a draft goes, since it cannot be changed afterwards. */
export function reviewDraft(input: ReviewInput): Review {
  return (Object.keys(CHECKS) as FindingKind[]).flatMap((kind) => {
    const finding = CHECKS[kind](input);
    return finding === null ? [] : { ...finding, kind };
  });
}

/** What the builder agrees to by sending with the findings in view. */
export function agreedBySending(review: Review): (string | null)[] {
  return review.filter(({ level }) => level !== 'question').map(({ message }) => message);
}
