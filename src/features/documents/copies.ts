import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { whyNotChange, whyNotConvert, whyNotCorrect, whyNotReissue } from '@/domain/documents/allowed';
import { agreementOf } from '@/domain/documents/agreement';
import {
  asReissue,
  correctionOf,
  duplicateOf,
  keptAnswers,
  reissueOf,
  unlinked,
  type Copy,
} from '@/domain/documents/copying';
import { asEdited } from '@/domain/documents/drafts';
import { whyNotStage, type Stage } from '@/domain/documents/stages';
import type { Document, DocumentView, LineDetails } from '@/domain/documents/types';
import type { Services } from '@/store/services';

import { startDraft } from './drafts';
import { draftOf, storeDraft } from './draftStore';
import { linesFor } from './lines';
import { billingForStage } from './staging';
import { moneyFor, viewOf } from './view';

/** Every route to a copy ends here. It is of the source's type and on its job, unless `place` says otherwise. */
async function addCopy(
  services: Services,
  repos: Repos,
  source: DocumentView,
  copy: { document: Copy['document']; lines: readonly LineDetails[] },
  place: Partial<Pick<Document, 'id' | 'jobId' | 'type'>> = {},
): Promise<Id> {
  const { id = services.newId(), jobId = source.job.id, type = source.document.type } = place;
  const blank = await startDraft(services, repos, { id, jobId, type });
  const lines = linesFor(services, blank, copy.lines);
  const original = copy.document.correctsId ? source.document : null;
  const document = asEdited({
    ...blank,
    original,
    lines,
    document: { ...blank.document, ...copy.document },
  });
  await repos.docs.add(document);
  await repos.lines.addAll(lines);
  return id;
}

/** Makes a draft invoice and gives its id. Fired again with the same `id`, or with nothing left, it gives the same draft. */
export function convertQuote(
  services: Services,
  quoteId: Id,
  stage: Stage = { kind: 'rest' },
  id: Id = services.newId(),
): Promise<Id> {
  return services.records.write(async (repos) => {
    const quote = await viewOf(repos, quoteId);
    const agreement = agreementOf(quote);
    if (agreement.invoices.some((invoice) => invoice.id === id)) return id;
    const reason = whyNotConvert(quote);
    const waiting = agreement.invoices.filter((invoice) => invoice.status === 'draft').pop();
    if (reason !== null && waiting && stage.kind === 'rest') return waiting.id;
    refuseIf(reason);
    refuseIf(whyNotStage(agreement, stage, moneyFor(quote)), stage.kind);

    const answers = keptAnswers(quote);
    const { lines, choices, ...billing } = billingForStage(agreement, stage);
    const document = {
      ...answers,
      ...billing,
      sourceQuoteId: quoteId,
      choices: { ...answers.choices, ...choices },
    };
    return addCopy(services, repos, quote, { document, lines }, { id, type: 'invoice' });
  });
}

/** Opens an empty quote that adds to an accepted one, or takes off it. */
export function startChange(services: Services, quoteId: Id): Promise<Id> {
  return services.records.write(async (repos) => {
    const quote = await viewOf(repos, quoteId);
    refuseIf(whyNotChange(quote));
    const document = {
      ...keptAnswers(quote),
      parentQuoteId: quoteId,
      hidesPrices: quote.document.hidesPrices,
    };
    return addCopy(services, repos, quote, { document, lines: [] });
  });
}

/** A new draft with the same lines and wording. A void invoice's first copy on its own job is its reissue. */
export function duplicateDocument(services: Services, sourceId: Id, toJobId?: Id): Promise<Id> {
  return services.records.write(async (repos) => {
    const source = await viewOf(repos, sourceId);
    const jobId = toJobId ?? source.job.id;
    if (jobId === source.job.id && whyNotReissue(source) === null) return reissue(services, repos, source);
    return addCopy(services, repos, source, duplicateOf(source, jobId), { jobId });
  });
}

async function reissue(services: Services, repos: Repos, source: DocumentView): Promise<Id> {
  if (source.correction === null) return addCopy(services, repos, source, reissueOf(source));
  const { id } = source.correction;
  const waiting = await draftOf(repos, id);
  if (waiting.document.choices?.reissued) return id;
  const reissued = asReissue(waiting, source, services.clock.today());
  await storeDraft(repos, reissued);
  await repos.lines.replace(id, reissued.lines);
  return id;
}

/** Opens the one draft that will bill a void invoice's work again. */
export function reissueInvoice(services: Services, voidId: Id): Promise<Id> {
  return services.records.write(async (repos) => {
    const source = await viewOf(repos, voidId);
    refuseIf(whyNotReissue(source));
    return reissue(services, repos, source);
  });
}

/** Opens the one draft that will replace an issued document. Until that is issued, the original stands. */
export function correctDocument(services: Services, originalId: Id): Promise<Id> {
  return services.records.write(async (repos) => {
    const source = await viewOf(repos, originalId);
    refuseIf(whyNotCorrect(source));
    return source.correction?.id ?? addCopy(services, repos, source, correctionOf(source));
  });
}

/** The builder says that a copy is for other work than its source: it leaves the quote and the job's costs. */
export function billAsNewWork({ records }: Services, id: Id): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    refuseIf(view.document.type === 'invoice' ? null : 'Only an invoice bills work.');
    const { document, lines } = unlinked(view);
    // That answers for its own quote, and not for one that has replaced it.
    const isOtherWork = view.document.isOtherWork || view.quote?.status === 'accepted';
    const cut = { ...view, lines, document: { ...view.document, ...document, isOtherWork } };
    await storeDraft(repos, cut, { copyOf: undefined, stage: undefined });
    await repos.lines.replace(id, lines);
  });
}
