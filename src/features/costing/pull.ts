import type { Repos } from '@/data/repos';
import { MAX_LINES } from '@/domain/common/limits';
import { refuseIf } from '@/domain/common/refusal';
import type { Decimal, Id } from '@/domain/common/types';
import { addedTaxOf } from '@/domain/costing/pricing';
import type { DocumentType } from '@/domain/documents/types';
import { startDraft } from '@/features/documents/drafts';
import { draftOf } from '@/features/documents/draftStore';
import { appendLines } from '@/features/documents/lines';
import { lineFrom } from '@/lib/costing/lines';
import type { Services } from '@/store/services';

import {
  newInvoiceOn,
  offeredCosts,
  rememberedMarkUp,
  startsTicked,
  type OfferedCost,
  type Taker,
} from './offer';

export interface CostsToPull {
  type: DocumentType;
  costs: OfferedCost[];
  /** How many more lines the draft can take. */
  room: number;
  markUp: Decimal;
  /** The rate that is in each price, where the draft's prices include tax. */
  addedTax: Decimal;
  /** For an invoice, the number of an accepted quote whose price may cover the costs. */
  coveredBy: string | null;
}

async function offerTo(services: Services, repos: Repos, taker: Taker): Promise<CostsToPull> {
  const { document, lines } = taker;
  const [quote] = document.type === 'invoice' ? await repos.docs.acceptedQuotesOf(document.jobId) : [];
  return {
    type: document.type,
    costs: await offeredCosts(repos, taker),
    room: MAX_LINES - lines.length,
    markUp: await rememberedMarkUp(services, repos),
    addedTax: addedTaxOf(document),
    coveredBy: quote?.number ?? null,
  };
}

export function loadCostsToPull(services: Services, documentId: Id): Promise<CostsToPull> {
  return services.records.read(async (repos) => offerTo(services, repos, await draftOf(repos, documentId)));
}

/** What a new invoice on the job would be offered. */
export function loadCostsToBill(services: Services, jobId: Id): Promise<CostsToPull> {
  return services.records.read((repos) => offerTo(services, repos, newInvoiceOn(jobId)));
}

export function hasCostsToPull({ records }: Services, documentId: Id): Promise<boolean> {
  return records.read(async (repos) => {
    const document = await repos.docs.find(documentId);
    if (document?.status !== 'draft' || !(await repos.billables.hasAny(document.jobId))) return false;
    return (await offeredCosts(repos, { document, lines: await repos.lines.of([documentId]) })).length > 0;
  });
}

async function addChosen(
  services: Services,
  repos: Repos,
  documentId: Id,
  ids: readonly Id[],
  markUp: Decimal,
): Promise<void> {
  refuseIf(ids.length === 0 ? 'Tick the costs to add.' : null);
  const chosen = new Set(ids);
  const draft = await draftOf(repos, documentId);
  const costs = (await offeredCosts(repos, draft)).filter(({ id }) => chosen.has(id));
  const lines = costs.map((cost) => lineFrom(cost, markUp, draft.document));
  await appendLines(services, repos, documentId, lines);
  await repos.preferences.set('markUp', markUp);
}

/** Adds the chosen rows that are still on offer, so that doing it twice adds them once. */
export function pullCosts(
  services: Services,
  documentId: Id,
  ids: readonly Id[],
  markUp: Decimal,
): Promise<void> {
  return services.records.write((repos) => addChosen(services, repos, documentId, ids, markUp));
}

/** As `pullCosts`, onto a new draft invoice with this id. */
export function billCosts(
  services: Services,
  invoice: { id: Id; jobId: Id },
  ids: readonly Id[],
  markUp: Decimal,
): Promise<void> {
  return services.records.write(async (repos) => {
    if ((await repos.docs.find(invoice.id)) === null)
      await repos.docs.add((await startDraft(services, repos, { ...invoice, type: 'invoice' })).document);
    await addChosen(services, repos, invoice.id, ids, markUp);
  });
}

/** Ticked to start with, as far as the draft has room. */
export function firstChoice({ costs, room, coveredBy }: CostsToPull): Id[] {
  const ticked = coveredBy === null ? costs.filter(startsTicked) : [];
  return ticked.slice(0, room).map(({ id }) => id);
}
