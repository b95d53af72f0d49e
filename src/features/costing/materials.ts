import type { Repos } from '@/data/repos';
import { claimsVat } from '@/domain/business/registration';
import { whyTooFarAhead } from '@/domain/common/days';
import { requireRecord, refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import type { CutLinks } from '@/domain/costing/billing';
import { checkedCost, whyNotOnReceipt } from '@/domain/costing/entries';
import type { MaterialDetails, MaterialEntry } from '@/domain/costing/types';
import { formatMoney } from '@/lib/common/format';
import type { Services } from '@/store/services';

import { deleteCost, restoreCost } from './deletion';
import { withDraftsFollowing } from './follow';

export interface DeletedMaterial extends CutLinks {
  entry: MaterialEntry;
}

async function checkFitsReceipt(
  { receipts, receiptShares, business }: Repos,
  entry: MaterialEntry,
): Promise<void> {
  if (entry.receiptId === null) return;
  const receipt = requireRecord(await receipts.find(entry.receiptId), 'receipt');
  const [shared] = await receiptShares.of([receipt.id]);
  const { currency } = await business.get();
  const linked = { ...receipt, materials: shared?.materials ?? [] };
  refuseIf(
    whyNotOnReceipt(entry, linked, (amount) => formatMoney(amount, currency)),
    receipt.isRefund ? 'receiptId' : 'unitCostMinor',
  );
}

export function saveMaterial({ records, clock }: Services, id: Id, details: MaterialDetails): Promise<void> {
  return records.write(async (repos) => {
    const costMinor = checkedCost(details.unitCostMinor, details.qty, 'qty');
    refuseIf(whyTooFarAhead(details.date, clock.today()), 'date');
    requireRecord(await repos.jobs.find(details.jobId), 'job');
    const saved = await repos.materials.find(id);
    const taxReclaimable = claimsVat(await repos.business.get(), details.date, saved);
    const entry = { ...details, id, costMinor, createdAt: saved?.createdAt ?? clock.now(), taxReclaimable };
    await checkFitsReceipt(repos, entry);
    await withDraftsFollowing(repos, [id, entry.receiptId], async () => {
      await repos.materials.save(entry);
      if (entry.receiptId !== null) await repos.billing.setBoughtOn(id, entry.receiptId);
    });
  });
}

export function deleteMaterial({ records }: Services, id: Id): Promise<DeletedMaterial> {
  return records.write(async (repos) => {
    const entry = requireRecord(await repos.materials.find(id), 'material');
    return { entry, ...(await deleteCost(repos, 'material', id, () => repos.materials.remove(id))) };
  });
}

export function restoreMaterial({ records }: Services, { entry, ...cut }: DeletedMaterial): Promise<void> {
  return records.write(async (repos) => {
    requireRecord(await repos.jobs.find(entry.jobId), 'job');
    const receipt = entry.receiptId === null ? null : await repos.receipts.find(entry.receiptId);
    const receiptId = receipt && !receipt.isRefund ? receipt.id : null;
    await restoreCost(repos, { source: 'material', id: entry.id, related: [receiptId] }, cut, () =>
      repos.materials.save({ ...entry, receiptId }),
    );
  });
}
