import type { Repos } from '@/data/repos';
import { sumOf } from '@/domain/common/money';
import { refuseIf, requireRecord } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { followingReceipt, materialFromSplit, whyNotReceiptTotal } from '@/domain/costing/splits';
import { whyCisIsWrong, whyReverseChargeIsWrong } from '@/domain/receipts/rules';
import type { Receipt, ReceiptDetails } from '@/domain/receipts/types';
import { formatMoney } from '@/lib/common/format';
import type { Services } from '@/store/services';

import { withDraftsFollowing } from './follow';

const LOST_JOB = 'That job has been deleted. Choose another.';

async function keepMaterialsInStep({ materials }: Repos, before: Receipt, after: Receipt): Promise<void> {
  for (const { jobName: _jobName, ...saved } of await materials.onReceipt(after.id)) {
    const material = followingReceipt(saved, before, after);
    if (material.date !== saved.date || material.description !== saved.description)
      await materials.save(material);
  }
}

/** Runs `store` to save a receipt, with what that means for costs: its materials, its splits and drafts that bill it. */
export async function saveReceiptCosts(
  { clock }: Services,
  repos: Repos,
  id: Id,
  details: ReceiptDetails,
  store: () => Promise<unknown>,
): Promise<void> {
  refuseIf(whyCisIsWrong(details), 'cisMinor');
  refuseIf(whyReverseChargeIsWrong(details), 'reverseChargeMinor');
  const { currency } = await repos.business.get();
  const [shared] = await repos.receiptShares.of([id]);
  const linked = shared?.materials ?? [];
  // A second tap on Save finds its splits stored already.
  const splits = (details.splits ?? []).filter((split) => !linked.some((saved) => saved.id === split.id));

  refuseIf(details.isRefund && splits.length > 0 ? 'A refund cannot be split. Add one for each job.' : null);
  refuseIf(
    details.isRefund && linked.length > 0
      ? 'Materials were bought on this receipt, so it cannot be a refund. Add the refund on its own.'
      : null,
  );
  for (const [at, split] of splits.entries()) {
    const why = split.jobId === details.jobId ? 'The receipt is on this job already. Choose another.' : null;
    refuseIf((await repos.jobs.find(split.jobId)) ? why : LOST_JOB, `splits.${at}.jobId`);
  }
  const taken = {
    linkedMinor: sumOf(linked, ({ costMinor }) => costMinor),
    splitMinor: sumOf(splits, ({ amountMinor }) => amountMinor),
    savedTotalMinor: shared?.totalMinor ?? 0,
  };
  refuseIf(
    whyNotReceiptTotal(details.totalMinor, taken, (amount) => formatMoney(amount, currency)),
    splits.length > 0 ? `splits.${splits.length - 1}.amountMinor` : 'totalMinor',
  );

  await withDraftsFollowing(repos, [id], async () => {
    const before = linked.length > 0 ? await repos.receipts.find(id) : null;
    await store();
    if (before === null && splits.length === 0) return;
    const receipt = requireRecord(await repos.receipts.find(id), 'receipt');
    if (before !== null) await keepMaterialsInStep(repos, before, receipt);
    await repos.materials.addAll(splits.map((split) => materialFromSplit(split, receipt, clock.now())));
  });
}
