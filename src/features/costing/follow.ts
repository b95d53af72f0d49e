import type { Repos } from '@/data/repos';
import { MAX_LINES } from '@/domain/common/limits';
import { sumOf } from '@/domain/common/money';
import { refuseIf } from '@/domain/common/refusal';
import type { Id, Minor } from '@/domain/common/types';
import { addedTaxOf } from '@/domain/costing/pricing';
import { MOST_ROUNDING, sharesById } from '@/domain/costing/shares';
import { spendingOf } from '@/domain/costing/spending';
import type { CostDifference } from '@/domain/costing/types';
import type { DocumentView, DraftChoices, LineItem } from '@/domain/documents/types';
import { draftOf, storeDraft, storeFollowing } from '@/features/documents/draftStore';
import { viewOf } from '@/features/documents/view';
import { differencesIn, differs, linesAfter, type CostComparison } from '@/lib/costing/lines';
import type { Services } from '@/store/services';

import { compareWithCosts, storeCostLines } from './costLines';

async function totalCosts({ jobSums }: Repos, drafts: readonly { jobId: Id }[]): Promise<Map<Id, Minor>> {
  if (drafts.length === 0) return new Map();
  const jobs = [...new Set(drafts.map(({ jobId }) => jobId))].map((id) => ({ id }));
  return new Map(
    (await jobSums.of(jobs)).map(({ job, sums }) => [job.id, spendingOf(job.id, sums).paidMinor]),
  );
}

/**
 * Makes a change to these costs, and keeps the drafts' unedited lines in step with it. A receipt and its materials
 * move each other's shares, so they follow together. Gives the lines that lost their cost and were taken off.
 */
export async function withDraftsFollowing(
  repos: Repos,
  costIds: readonly (Id | null)[],
  change: () => Promise<unknown>,
): Promise<LineItem[]> {
  const own = costIds.filter((id) => id !== null);
  const related = sharesById(await repos.receiptShares.of(own)).keys();
  const drafts = await repos.billing.draftsFollowing([...own, ...related]);
  const costsBefore = await totalCosts(repos, drafts);
  await change();
  const costsAfter = await totalCosts(repos, drafts);

  // Every draft is compared before any is written, so that two which hold one receipt change alike.
  const updates: { view: DocumentView; comparison: CostComparison }[] = [];
  for (const { id, jobId, lineIds, shareMinor } of drafts) {
    if ((await repos.docs.find(id)) === null) continue;
    const view = await viewOf(repos, id);
    const following = view.lines.filter((line) => lineIds.includes(line.id));
    const comparison = await compareWithCosts(repos, view, following);
    const lines = linesAfter(view.lines, comparison);
    const gainedMinor = sumOf(lines, (line) => line.shareMinor ?? 0) - shareMinor;
    // Spending has only passed to or from a row that the draft does not follow. The review shows the difference.
    const wouldDrift =
      costsAfter.get(jobId) === costsBefore.get(jobId) && Math.abs(gainedMinor) > MOST_ROUNDING;
    if (!wouldDrift && lines.length <= MAX_LINES) updates.push({ view: { ...view, lines }, comparison });
  }
  for (const { view, comparison } of updates) {
    await storeFollowing(repos, view);
    await storeCostLines(repos, view, comparison);
  }
  return updates.flatMap(({ comparison }) =>
    comparison.held.flatMap(({ line, current }) => (current ? [] : line)),
  );
}

async function catchUp(repos: Repos, before: DocumentView, comparison: CostComparison): Promise<void> {
  const view = { ...before, lines: linesAfter(before.lines, comparison) };
  const full = `That would make more than ${MAX_LINES} lines. Move some to another ${view.document.type}.`;
  refuseIf(view.lines.length > MAX_LINES ? full : null);
  await storeDraft(repos, view);
  await storeCostLines(repos, view, comparison);
}

/** Where a choice puts tax into a draft's prices or takes it out, unedited costs keep their price before tax. */
export async function storeTaxChoices(
  repos: Repos,
  before: DocumentView,
  choices: DraftChoices,
): Promise<void> {
  await storeDraft(repos, before, choices);
  const following = before.lines.filter((line) => line.pulled?.follows);
  if (following.length === 0) return;
  const view = await viewOf(repos, before.document.id);
  if (addedTaxOf(view.document) !== addedTaxOf(before.document))
    await catchUp(repos, view, await compareWithCosts(repos, view, following));
}

/** Where a draft no longer matches the costs that it was pulled from. */
export async function costDifferencesOf(repos: Repos, view: DocumentView): Promise<CostDifference[]> {
  return view.document.status === 'draft' ? differencesIn(await compareWithCosts(repos, view)) : [];
}

/** Matches a draft's lines to their costs, and adds what is missing. */
export function updateCostLines({ records }: Services, documentId: Id): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    const { held, missing } = await compareWithCosts(repos, view);
    await catchUp(repos, view, { held: held.filter(differs), missing });
  });
}
