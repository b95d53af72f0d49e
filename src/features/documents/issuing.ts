import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { agreedShareOf } from '@/domain/documents/agreed';
import { accountFor } from '@/domain/documents/agreement';
import { whyNotAnswer, whyNotVoid } from '@/domain/documents/allowed';
import { partiesOf } from '@/domain/documents/drafts';
import { whyNotAgree } from '@/domain/documents/issuable';
import { unsettled } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { advancedTo } from '@/domain/jobs/status';
import { takeNumber } from '@/features/business/numbering';
import { stateOnIssue } from '@/features/settling/documentState';
import type { Services } from '@/store/services';

import { guardEndedMonths } from './endedMonths';
import { passReview } from './review';
import { restageDrafts } from './staging';
import { moneyFor, viewOf } from './view';

/** `sent` takes an answer back. */
export type QuoteAnswer = 'accepted' | 'declined' | 'sent';

/** The client's first document under the reverse charge sets what their next ones start with. */
async function rememberReverseCharge(repos: Repos, { document, client }: DocumentView): Promise<void> {
  if (document.reverseCharge && !client.reverseCharge && !(await repos.docs.hasReverseCharged(client.id)))
    await repos.clients.save({ ...client, reverseCharge: true });
}

/** `issueDocument`, inside a write that is already open. Every way of issuing ends here, so none skips the review. */
export async function issueDraft(services: Services, repos: Repos, id: Id): Promise<string> {
  const view = await viewOf(repos, id);
  const { document } = view;
  if (document.number !== null) return document.number;
  const review = await passReview(services, repos, view);

  await rememberReverseCharge(repos, view);
  const state = await stateOnIssue(repos, view, services.clock.today());
  const number = await takeNumber(repos, view.business, document.type);
  await repos.docs.updateDraft({
    ...document,
    ...state,
    number,
    frozen: partiesOf(view),
    isOtherWork: document.isOtherWork || review.some(({ kind }) => kind === 'outsideQuote'),
    choices: null,
    editedTotalMinor: null,
    editedTax: null,
  });
  await repos.breakdowns.addRates(id, view.rates);
  await repos.breakdowns.addAccount(id, accountFor(view));
  if (view.original !== null && view.quote !== null) await restageDrafts(services, repos, view);
  await repos.jobs.save(advancedTo(view.job, document.type === 'quote' ? 'quoted' : 'active'));
  return number;
}

/** Numbers and freezes a draft, and gives its number. A document that is already issued keeps the one it has. */
export function issueDocument(services: Services, id: Id): Promise<string> {
  return services.records.write((repos) => issueDraft(services, repos, id));
}

async function takeOptions(repos: Repos, view: DocumentView, takenIds: readonly Id[]): Promise<DocumentView> {
  const { document } = view;
  await repos.lines.takeOptions(document.id, takenIds);
  const share = agreedShareOf(document, await repos.lines.of([document.id]));
  await repos.docs.setAgreedShare(document.id, share);
  return { ...view, document: { ...document, ...share } };
}

/** Without `takenIds`, the options stay as they were last chosen. */
export function answerQuote(
  services: Services,
  id: Id,
  answer: QuoteAnswer,
  takenIds?: readonly Id[],
): Promise<void> {
  return services.records.write(async (repos) => {
    const before = await viewOf(repos, id);
    refuseIf(whyNotAnswer(before));
    const view = takenIds ? await takeOptions(repos, before, takenIds) : before;
    if (answer === 'accepted') {
      refuseIf(whyNotAgree(view, moneyFor(view)));
      await repos.jobs.save(advancedTo(view.job, 'active'));
    }
    await repos.documentState.set(id, unsettled(answer));
    await restageDrafts(services, repos, view);
  });
}

export function voidDocument(services: Services, id: Id): Promise<void> {
  return services.records.write(async (repos) => {
    const view = await viewOf(repos, id);
    if (view.document.status === 'void') return;
    refuseIf(whyNotVoid(view));
    await guardEndedMonths(services, repos, [id], () => repos.documentState.set(id, unsettled('void')));
    if (view.document.status === 'accepted') await restageDrafts(services, repos, view);
  });
}
