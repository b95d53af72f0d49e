import type { Repos } from '@/data/repos';
import type { Id } from '@/domain/common/types';
import { billableCosts, type BillableCost } from '@/domain/costing/billable';
import { lessWhatIsBilled } from '@/domain/costing/billedShares';
import { costIdOf, costIdsOf, isOnAnotherDraft, mayBill } from '@/domain/costing/billing';
import { passedOn } from '@/domain/costing/passedOn';
import { sharesById, type SharedReceipt } from '@/domain/costing/shares';
import { isAgreed } from '@/domain/documents/roles';
import type { Document, DocumentView, LineItem } from '@/domain/documents/types';
import { caughtUp, lineBeside, type CostComparison } from '@/lib/costing/lines';

/** All of the draft's job's, or those among `ids` with the other rows of their receipts, which are `shared`. */
export async function loadBillableCosts(
  { billables, billing }: Repos,
  { jobId, correctsId }: Pick<Document, 'jobId' | 'correctsId'>,
  shared: readonly SharedReceipt[],
  ids?: readonly Id[],
): Promise<BillableCost[]> {
  const shares = sharesById(shared);
  const costs = billableCosts(await billables.of(jobId, ids && [...ids, ...shares.keys()]), shares);
  const receiptIds = new Set(costs.map(({ boughtOnId }) => boughtOnId).filter((id) => id !== null));
  return lessWhatIsBilled(costs, await billing.billedShares([...receiptIds], correctsId), shares);
}

/** Sets a draft's pulled lines beside their costs. Those that bill a quote are at the agreed price, and are left out. */
export async function compareWithCosts(
  repos: Repos,
  view: DocumentView,
  among: readonly LineItem[] = view.lines,
): Promise<CostComparison> {
  const draft = view.document;
  const pulled = among.filter((line) => line.pulled && !(draft.sourceQuoteId !== null && isAgreed(line)));
  if (pulled.length === 0) return { held: [], missing: [] };

  const ids = [...costIdsOf(pulled), ...pulled.flatMap(({ boughtOnId }) => boughtOnId ?? [])];
  const costs = await loadBillableCosts(repos, draft, await repos.receiptShares.of(ids), ids);
  const onDraft = new Set(costIdsOf(view.lines));
  const others = costs.filter(({ id }) => !onDraft.has(id));
  const placements = await repos.billing.placementsOf(others.map(({ id }) => id));
  const unbilled = others.filter(
    ({ id, mayBeBilledOn }) =>
      mayBeBilledOn === undefined &&
      mayBill(draft, placements, id) &&
      !isOnAnotherDraft(draft, placements, id),
  );

  const byId = new Map<Id | null, BillableCost>(costs.map((cost) => [cost.id, cost]));
  return {
    held: pulled.map((line) => {
      const cost = byId.get(costIdOf(line));
      return { line, current: cost ? caughtUp(line, cost, draft) : null };
    }),
    missing: passedOn(pulled, byId, unbilled).map((taken) => lineBeside(taken, view)),
  };
}

/** `lines` are all of the draft's, from `linesAfter`. Only what has changed is written, unless some are new. */
export async function storeCostLines(
  repos: Repos,
  { document, lines }: DocumentView,
  { held, missing }: CostComparison,
): Promise<void> {
  if (missing.length > 0) return repos.lines.replace(document.id, lines);
  for (const { line, current } of held)
    await (current ? repos.lines.save(current) : repos.lines.remove(line.id));
}
