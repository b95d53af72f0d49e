import type { Repos } from '@/data/repos';
import type { Id } from '@/domain/common/types';
import { monthsMoved } from '@/domain/documents/endedMonths';
import { requireConsent } from '@/features/common/consent';
import { movedMonthsConsent } from '@/lib/documents/endedMonths';
import type { Services } from '@/store/services';

/** Makes a change to these invoices inside an open write, which it stops if an ended month would move unawares. */
export async function guardEndedMonths<Result>(
  services: Services,
  repos: Repos,
  invoiceIds: readonly Id[],
  change: () => Promise<Result>,
): Promise<Result> {
  const before = await repos.bookEntries.of(invoiceIds);
  const result = await change();
  const moved = monthsMoved(before, await repos.bookEntries.of(invoiceIds), services.clock.today());
  requireConsent(services, moved && movedMonthsConsent(moved));
  return result;
}
