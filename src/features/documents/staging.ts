import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import {
  agreementOf,
  agreementTotals,
  isStageInvoice,
  unclaimed,
  type Agreement,
} from '@/domain/documents/agreement';
import type { OpenQuote } from '@/domain/documents/review/types';
import {
  isWholeQuote,
  placeInSchedule,
  stageLines,
  stageOn,
  wholeQuoteLines,
  whyNotStage,
  type Stage,
} from '@/domain/documents/stages';
import { NO_COST_LINKS } from '@/domain/costing/billing';
import type { Discount, Document, DocumentView, DraftChoices, LineDetails } from '@/domain/documents/types';
import type { Services } from '@/store/services';

import { draftOf, storeDraft, storeFollowing } from './draftStore';
import { linesFor } from './lines';
import { moneyFor, viewOf } from './view';

type Billing = Discount & Pick<Document, 'stageNo'> & { lines: LineDetails[]; choices: DraftChoices };

/** What an invoice holds for this much of its quote. */
export function billingForStage(agreement: Agreement, stage: Stage): Billing {
  const choices = { stage: stage.kind === 'amount' ? undefined : stage };
  if (isWholeQuote(agreement, stage)) {
    const { discountPercent, discountMinor } = agreement.quote;
    const lines = wholeQuoteLines(agreement);
    return { discountPercent, discountMinor, stageNo: null, lines, choices };
  }
  return {
    discountPercent: null,
    discountMinor: 0,
    stageNo: placeInSchedule(agreement, stage),
    lines: stageLines(agreement, stage).map((line) => ({ ...line, ...NO_COST_LINKS })),
    choices,
  };
}

/** An unnamed stage that is outside the schedule stays outside it, whatever has been billed or voided since. */
function scheduledFor(view: DocumentView, agreement: Agreement, stage: Stage): Agreement {
  const staysOutside = view.document.stageNo === null && !stage.name && stage.kind === stageOn(view).kind;
  return staysOutside && stage.kind !== 'scheduled' && !stageOn(view).name
    ? { ...agreement, quote: { ...agreement.quote, schedule: null } }
    : agreement;
}

/** A scheduled stage whose amount is typed over is still that stage, and so is a renamed correction of one. */
function keepsPlace({ original, lines }: DocumentView, stage: Stage): boolean {
  const hasSameName = lines.some(({ role, description }) => role === 'stage' && description === stage.name);
  return stage.kind !== 'rest' && (!stage.name || hasSameName || original !== null);
}

async function storeStage(
  services: Services,
  repos: Repos,
  view: DocumentView,
  agreement: Agreement,
  stage: Stage,
  store: typeof storeDraft = storeDraft,
): Promise<void> {
  const { lines: billed, choices, ...billing } = billingForStage(scheduledFor(view, agreement, stage), stage);
  const extras = view.lines.filter(({ role }) => role === 'extra');
  const fromQuote = linesFor(services, { ...view, lines: extras }, billed);
  const lines = [...fromQuote, ...extras].map((line, sort) => ({ ...line, sort }));
  const stageNo = billing.stageNo ?? (keepsPlace(view, stage) ? view.document.stageNo : null);
  await store(repos, { ...view, lines, document: { ...view.document, ...billing, stageNo } }, choices);
  await repos.lines.replace(view.document.id, lines);
}

/** Changes how much of its quote a draft invoice bills, or what the stage is called. Its extras stay. */
export function setStage(services: Services, id: Id, stage: Stage): Promise<void> {
  return services.records.write(async (repos) => {
    const view = await draftOf(repos, id);
    const billsQuote = view.document.type === 'invoice' && view.quote?.status === 'accepted';
    refuseIf(billsQuote ? null : 'This is not an invoice for an accepted quote.');
    const agreement = agreementOf(view);
    refuseIf(whyNotStage(agreement, stage, moneyFor(view)), stage.kind);
    await storeStage(services, repos, view, agreement, stage);
  });
}

/** Draft stages follow a change or a correction, oldest first. One that no longer fits stays, and says so. */
export async function restageDrafts(services: Services, repos: Repos, cause: DocumentView): Promise<void> {
  const drafts = cause.nonVoidInvoices.filter(
    ({ id, status }) => status === 'draft' && id !== cause.document.id,
  );
  for (const [at, { id }] of drafts.entries()) {
    const view = await viewOf(repos, id);
    const follows = isStageInvoice(view.lines) || view.document.choices?.stage !== undefined;
    if (!follows || view.original !== null) continue;
    const later = drafts.slice(at + 1).map((draft) => draft.id);
    const all = agreementOf(view);
    const agreement = { ...all, invoices: all.invoices.filter((invoice) => !later.includes(invoice.id)) };
    const stage = stageOn(view);
    if (whyNotStage(agreement, stage, moneyFor(view)) === null)
      await storeStage(services, repos, view, agreement, stage, storeFollowing);
  }
}

export interface QuoteToBill extends OpenQuote {
  /** The draft invoice to open, where drafts already hold all that is left. */
  draftId: Id | null;
}

/** These jobs' accepted quotes that have something left to bill. */
export function quotesToBill({ records }: Services, ...jobIds: Id[]): Promise<QuoteToBill[]> {
  return records.read(async (repos) => {
    const quotes: QuoteToBill[] = [];
    for (const jobId of jobIds) {
      for (const { id } of await repos.docs.acceptedQuotesOf(jobId)) {
        const agreement = agreementOf(await viewOf(repos, id));
        const { leftToBillMinor } = agreementTotals(agreement);
        const draft =
          unclaimed(agreement) === 0 && agreement.invoices.find(({ status }) => status === 'draft');
        const { number, isEstimate } = agreement.quote;
        if (leftToBillMinor > 0)
          quotes.push({ id, jobId, number, isEstimate, leftToBillMinor, draftId: draft ? draft.id : null });
      }
    }
    return quotes;
  });
}
