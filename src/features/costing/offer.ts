import type { Repos } from '@/data/repos';
import { sumOf } from '@/domain/common/money';
import type { Decimal, Id, Minor } from '@/domain/common/types';
import type { BillableCost } from '@/domain/costing/billable';
import { costIdsOf, heldBesides, mayBill, type Placement } from '@/domain/costing/billing';
import { amountsAt } from '@/domain/costing/pricing';
import type { SharedReceipt } from '@/domain/costing/shares';
import type { Document, LineItem } from '@/domain/documents/types';
import type { Services } from '@/store/services';

import { loadBillableCosts } from './costLines';
import { readMarkUp } from './forms';

export interface OfferedCost extends BillableCost {
  /** Another draft or an open quote that holds it too. */
  alsoOn: Pick<Placement, 'type' | 'number'> | null;
  /** An invoice that it may have been typed onto, before receipts could be billed directly. */
  retypedOn: string | null;
}

/** What costs are offered to. */
export interface Taker {
  document: Pick<
    Document,
    'id' | 'jobId' | 'type' | 'correctsId' | 'sourceQuoteId' | 'pricesIncludeTax' | 'taxRate'
  >;
  lines: readonly LineItem[];
}

/** An invoice that has not been started yet. */
export function newInvoiceOn(jobId: Id): Taker {
  const links = { correctsId: null, sourceQuoteId: null };
  return {
    document: { id: '', jobId, type: 'invoice', pricesIncludeTax: false, taxRate: '0', ...links },
    lines: [],
  };
}

/** `shared` saves a read where the job's shared receipts are at hand. */
export async function offeredCosts(
  repos: Repos,
  { document, lines }: Taker,
  shared?: SharedReceipt[],
): Promise<OfferedCost[]> {
  shared ??= await repos.receiptShares.ofJobs([document.jobId]);
  const here = new Set(costIdsOf(lines));
  const candidates = (await loadBillableCosts(repos, document, shared)).filter(({ id }) => !here.has(id));
  if (candidates.length === 0) return [];
  const placements = await repos.billing.placementsOf(candidates.map(({ id }) => id));
  const retyped = await repos.billing.retypedOn(document.jobId);
  return candidates
    .filter(({ id }) => mayBill(document, placements, id))
    .map((cost) =>
      Object.assign(cost, {
        alsoOn: heldBesides(document, placements, cost.id),
        retypedOn: retyped.get(cost.id) ?? null,
      }),
    );
}

/** Why billing it may bill the same spending twice. */
export function doubtAbout({ alsoOn, mayBeBilledOn, retypedOn }: OfferedCost): string | null {
  if (alsoOn !== null) return `Also on ${alsoOn.number ?? `a draft ${alsoOn.type}`}`;
  if (mayBeBilledOn !== undefined) return `Its receipt was billed on ${mayBeBilledOn}`;
  return retypedOn && `Dated before ${retypedOn}, so it may be billed already`;
}

export function startsTicked(cost: OfferedCost): boolean {
  return cost.usuallyBilled && doubtAbout(cost) === null;
}

export async function rememberedMarkUp({ settings }: Services, { preferences }: Repos): Promise<Decimal> {
  // The first release kept the mark-up among the phone's small settings.
  const reading = readMarkUp((await preferences.get('markUp')) ?? (await settings.get('markUp')) ?? '');
  return reading.ok ? reading.value : '0';
}

/** What billing the job's costs would bill today, before tax. Those that wait on a draft invoice count. */
export async function readyToBill(
  services: Services,
  repos: Repos,
  jobId: Id,
  shared: SharedReceipt[],
): Promise<Minor> {
  const offered = await offeredCosts(repos, newInvoiceOn(jobId), shared);
  const costs = offered.filter((cost) => startsTicked(cost) || cost.alsoOn?.type === 'invoice');
  if (costs.length === 0) return 0;
  const amounts = amountsAt(costs, await rememberedMarkUp(services, repos));
  return sumOf([...amounts.values()], (amount) => amount);
}
