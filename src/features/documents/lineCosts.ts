// Pricing a quote from its costs: the remembered mark-ups, and moving every price at once.
import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Decimal, Id } from '@/domain/common/types';
import { upToDate } from '@/domain/documents/drafts';
import { withPriceChanged } from '@/domain/documents/markUp';
import { checkCost, hasCost } from '@/domain/documents/profit';
import type { DocumentView, LineEntry, LineItem, MarkUps } from '@/domain/documents/types';
import type { Services } from '@/store/services';

import { draftOf, storeDraft } from './draftStore';

export interface CostHabits {
  /** My cost has been used, so it no longer waits under More. */
  showsCost: boolean;
  markUps: MarkUps;
}

async function costHabitsIn({ preferences }: Repos): Promise<CostHabits> {
  const saved = await preferences.get('lineMarkUps');
  return { showsCost: saved !== null, markUps: JSON.parse(saved ?? '{}') as MarkUps };
}

export function loadCostHabits({ records }: Services): Promise<CostHabits> {
  return records.read(costHabitsIn);
}

/** Rewording an old line does not bring its mark-up back into use. */
export async function rememberCost(repos: Repos, line: LineEntry, before?: LineEntry): Promise<void> {
  const isNewMarkUp = Boolean(line.markUp) && line.markUp !== before?.markUp;
  if (!hasCost(line) || (!isNewMarkUp && line.unitCostMinor === before?.unitCostMinor)) return;
  const { markUps } = await costHabitsIn(repos);
  const latest = isNewMarkUp ? { ...markUps, [line.kind]: line.markUp } : markUps;
  await repos.preferences.set('lineMarkUps', JSON.stringify(latest));
}

function repriced(view: DocumentView, percent: Decimal): LineItem[] {
  const lines = view.lines.map((line) => withPriceChanged(line, percent));
  lines.forEach(checkCost);
  return lines;
}

/** The draft with every price and cost moved by `percent`, which is below 0 to lower them. */
export function withPricesChanged(view: DocumentView, percent: Decimal): DocumentView {
  return upToDate({ ...view, lines: repriced(view, percent) });
}

/** What `undoPriceChange` needs. Rounding means that no percentage would do it. */
export interface PriceChange {
  documentId: Id;
  before: LineItem[];
  after: LineItem[];
}

export function changeAllPrices(
  { records }: Services,
  documentId: Id,
  percent: Decimal,
): Promise<PriceChange> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    refuseIf(view.document.type === 'quote' ? null : 'Only a quote’s prices can all be changed at once.');
    refuseIf(Number(percent) > -100 ? null : 'Enter less than 100%.', 'percent');
    const lines = repriced(view, percent);
    await storeDraft(repos, { ...view, lines });
    await repos.lines.savePrices(lines);
    return { documentId, before: view.lines, after: lines };
  });
}

const PRICED_BY = ['qty', 'unitPriceMinor', 'unitCostMinor'] as const;

/** A line that has been priced again since stays as it is. */
export function undoPriceChange(
  { records }: Services,
  { documentId, before, after }: PriceChange,
): Promise<void> {
  const changes = new Map(after.map((changed, at) => [changed.id, { changed, original: before[at] }]));
  function restored(line: LineItem): LineItem {
    const { changed, original } = changes.get(line.id) ?? {};
    if (!changed || !original || PRICED_BY.some((field) => line[field] !== changed[field])) return line;
    const { unitPriceMinor, unitCostMinor, amountMinor, pulled } = original;
    return { ...line, unitPriceMinor, unitCostMinor, amountMinor, pulled };
  }
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    const lines = view.lines.map(restored);
    await storeDraft(repos, { ...view, lines });
    await repos.lines.savePrices(lines);
  });
}
