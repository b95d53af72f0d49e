import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import { costIdsOf, whyLinesAreBilled, whyStageIsBilled } from '@/domain/costing/billing';
import { agreementOf, agreementTotals, linesOf, withoutDrafts } from '@/domain/documents/agreement';
import { isAgreed } from '@/domain/documents/roles';
import type { DocumentView } from '@/domain/documents/types';
import { moneyFor } from '@/features/documents/view';

/** For issuing: two drafts can hold one row, and only the first to be sent may bill it. */
export async function refuseIfBilledTwice({ billing }: Repos, view: DocumentView): Promise<void> {
  const { document, quote, original } = view;
  if (document.type !== 'invoice') return;
  refuseIf(whyLinesAreBilled(document, view.lines, await billing.placementsOf(costIdsOf(view.lines))));

  const billsNoMore = original !== null && document.agreedMinor <= original.agreedMinor;
  if (quote === null || billsNoMore) return;
  const agreement = withoutDrafts(agreementOf(view));
  const changeLines = agreement.changes.flatMap((change) => linesOf(agreement, change)).filter(isAgreed);
  const quoted = [...linesOf(agreement, quote).filter(isAgreed), ...changeLines];
  const leftMinor = agreementTotals(agreement).leftToBillMinor;
  const placements = await billing.placementsOf(costIdsOf(quoted));
  refuseIf(whyStageIsBilled(document, { lines: quoted, changeLines, leftMinor }, placements, moneyFor(view)));
}
