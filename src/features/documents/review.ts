import type { Repos } from '@/data/repos';
import type { Consent } from '@/domain/common/consent';
import { refuseIf } from '@/domain/common/refusal';
import type { Day, Id } from '@/domain/common/types';
import { NO_SURROUNDINGS, type Review } from '@/domain/documents/review';
import { isTyped, possibleTwins } from '@/domain/documents/review/billedTwice';
import type { Fix, Surroundings } from '@/domain/documents/review/types';
import type { DocumentView } from '@/domain/documents/types';
import { requireConsent } from '@/features/common/consent';
import { whyBilledTwice } from '@/features/costing/billing';
import { costDifferencesOf } from '@/features/costing/follow';
import { reviewInWords } from '@/lib/documents/review';
import type { Services } from '@/store/services';

import { viewOf } from './view';

export interface ReviewedView extends DocumentView {
  /** Empty once it is issued. */
  review: Review;
}

/** A finding's question, with what can be done in place of agreeing. */
export interface ReviewQuestion extends Consent {
  fix?: Fix;
}

async function surroundingsOf(repos: Repos, view: DocumentView): Promise<Surroundings> {
  const { document, original, lines } = view;
  const costDifferences = await costDifferencesOf(repos, view);
  if (document.type === 'quote') return { ...NO_SURROUNDINGS, costDifferences };
  const nearby = await (document.choices?.isQuick
    ? repos.nearby.ofClient(document)
    : repos.nearby.onJob(document.jobId));
  const twins = lines.some((line) => isTyped(document, line)) ? possibleTwins(view, nearby) : [];
  return {
    nearby,
    typedLines: await repos.nearby.typedLines(twins.map(({ id }) => id)),
    payments: original?.paidMinor ? await repos.payments.of(original.id) : [],
    costDifferences,
    whyBilledTwice: await whyBilledTwice(repos, view),
  };
}

async function reviewOf(repos: Repos, view: DocumentView, today: Day): Promise<Review> {
  return view.document.status === 'draft'
    ? reviewInWords(view, await surroundingsOf(repos, view), today)
    : [];
}

/** Refuses while the draft has an obstacle, or a finding that the builder has not agreed to. */
export async function passReview(services: Services, repos: Repos, view: DocumentView): Promise<Review> {
  const review = await reviewOf(repos, view, services.clock.today());
  for (const { level, message, consent, fix } of review) {
    if (level === 'obstacle') refuseIf(message);
    const question: ReviewQuestion | null = consent ? { ...consent, fix } : null;
    requireConsent(services, question);
  }
  return review;
}

export function loadReviewed({ records, clock }: Services, id: Id): Promise<ReviewedView> {
  return records.read(async (repos) => {
    const view = await viewOf(repos, id);
    return { ...view, review: await reviewOf(repos, view, clock.today()) };
  });
}
