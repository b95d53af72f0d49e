import type { Repos } from '@/data/repos';
import { MAX_LINES } from '@/domain/common/limits';
import type { Id } from '@/domain/common/types';
import { costIdOf, linkTo, type CutLinks } from '@/domain/costing/billing';
import { sharesById } from '@/domain/costing/shares';
import type { CostSource, DeletionEffects } from '@/domain/costing/types';
import type { LineItem } from '@/domain/documents/types';
import { storeFollowing } from '@/features/documents/draftStore';
import { viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { withDraftsFollowing } from './follow';
import { withLiveLinks } from './links';
import { loadBilling } from './loaders';

export async function loadDeletionEffects(services: Services, id: Id): Promise<DeletionEffects> {
  const { billedOn } = await loadBilling(services, id);
  const share = sharesById(await services.records.read(({ receiptShares }) => receiptShares.of([id]))).get(
    id,
  );
  const category = share?.receipt.category ?? 'materials';
  const effects = { billedOn, backToReceiptMinor: 0, receiptBilledOn: null, linkedMinor: 0, category };
  if (share === undefined) return effects;
  const { receipt, costMinor, jobId } = share;
  if (receipt.id === id) return { ...effects, linkedMinor: receipt.totalMinor - costMinor };
  const receiptBilledOn = (await loadBilling(services, receipt.id)).billedOn;
  const matters =
    receipt.jobId !== null && (jobId !== receipt.jobId || (billedOn ?? receiptBilledOn) !== null);
  return matters ? { ...effects, backToReceiptMinor: costMinor, receiptBilledOn } : effects;
}

/** Deletes a cost with `remove`. Unedited lines leave their drafts with it, and other lines lose their link. */
export async function deleteCost(
  repos: Repos,
  source: CostSource,
  id: Id,
  remove: () => Promise<unknown>,
): Promise<CutLinks> {
  const lineIds = await repos.billing.linesFrom(source, id);
  const removedLines = await withDraftsFollowing(repos, [id], remove);
  return {
    lineIds,
    removedLines: removedLines.map((line) =>
      lineIds.includes(line.id) ? { ...line, ...linkTo(source, id) } : line,
    ),
  };
}

async function putBack(repos: Repos, line: LineItem): Promise<void> {
  if ((await repos.docs.find(line.documentId))?.status !== 'draft') return;
  const view = await viewOf(repos, line.documentId);
  const isThere = view.lines.some((other) => other.id === line.id || costIdOf(other) === costIdOf(line));
  if (isThere || view.lines.length >= MAX_LINES) return;
  await storeFollowing(repos, { ...view, lines: [...view.lines, line] });
  if (view.lines.some(({ sort }) => sort === line.sort))
    await repos.lines.makeRoom(line.documentId, line.sort);
  await repos.lines.addAll(await withLiveLinks(repos, [line]));
}

/** Undoes `deleteCost`. `related` are the costs whose shares move when it comes back. */
export async function restoreCost(
  repos: Repos,
  { source, id, related }: { source: CostSource; id: Id; related: readonly (Id | null)[] },
  { lineIds, removedLines }: CutLinks,
  restore: () => Promise<unknown>,
): Promise<void> {
  await withDraftsFollowing(repos, related, async () => {
    await restore();
    await repos.billing.link(source, id, lineIds);
    for (const line of removedLines) await putBack(repos, line);
  });
}
