import type { Repos } from '@/data/repos';
import { costIdsOf, whyLinesAreBilled, whyStageIsBilled } from '@/domain/costing/billing';
import { agreementOf, agreementTotals, linesOf, withoutDrafts } from '@/domain/documents/agreement';
import { isAgreed } from '@/domain/documents/roles';
import type { DocumentView } from '@/domain/documents/types';
import { moneyFor } from '@/features/documents/view';

/** For issuing: two drafts can hold one row, and only the first to be sent may bill it. */
export async function whyBilledTwice({ billing }: Repos, view: DocumentView): Promise<string | null> {
  const { document, quote, original } = view;
  if (document.type !== 'invoice') return null;
  const why = whyLinesAreBilled(document, view.lines, await billing.placementsOf(costIdsOf(view.lines)));
  if (why !== null) return why;

  const billsNoMore = original !== null && document.agreedMinor <= original.agreedMinor;
  if (quote === null || billsNoMore) return null;
  const agreement = withoutDrafts(agreementOf(view));
  const changeLines = agreement.changes.flatMap((change) => linesOf(agreement, change)).filter(isAgreed);
  const quoted = [...linesOf(agreement, quote).filter(isAgreed), ...changeLines];
  const leftMinor = agreementTotals(agreement).leftToBillMinor;
  const placements = await billing.placementsOf(costIdsOf(quoted));
  return whyStageIsBilled(document, { lines: quoted, changeLines, leftMinor }, placements, moneyFor(view));
}
