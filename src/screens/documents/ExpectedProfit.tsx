import type { ReactElement } from 'react';

import { Card } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { Text } from '@/components/Text';
import { agreementOf, agreementTotals, linesOf } from '@/domain/documents/agreement';
import { asPercentOf } from '@/domain/documents/markUp';
import { expectedProfitOf, quotedProfitOf, type ExpectedProfit } from '@/domain/documents/profit';
import { isAgreed } from '@/domain/documents/roles';
import type { DocumentView } from '@/domain/documents/types';
import { isAgreedQuote } from '@/domain/documents/winning';
import { moneyFor } from '@/features/documents/view';
import { formatMarginPercent } from '@/lib/costing/labels';

/** Once a quote is accepted, the options taken and its changes count too. */
function profitOf(view: DocumentView): ExpectedProfit | null {
  if (!isAgreedQuote(view.document)) return quotedProfitOf(view.document, view.lines);
  const agreement = agreementOf(view);
  const lines = [agreement.quote, ...agreement.changes].flatMap((one) => linesOf(agreement, one));
  return expectedProfitOf(lines.filter(isAgreed), agreementTotals(agreement).agreedMinor);
}

function noteOn({ profitMinor, priceMinor, linesWithNoCost }: ExpectedProfit): string {
  const margin = asPercentOf(profitMinor, priceMinor);
  return [
    margin !== null && `${formatMarginPercent(margin)} margin.`,
    linesWithNoCost === 1 && '1 line has no cost, so it adds no profit.',
    linesWithNoCost > 1 && `${linesWithNoCost} lines have no cost, so they add no profit.`,
    'Only you see this.',
  ]
    .filter(Boolean)
    .join(' ');
}

/** Nothing, until a line has a cost. */
export function ExpectedProfitCard({ view }: { view: DocumentView }): ReactElement | null {
  const { type, status } = view.document;
  const profit = type === 'quote' && status !== 'void' && status !== 'declined' ? profitOf(view) : null;
  if (profit === null) return null;
  // A change that leaves work out gives up its profit, which is no loss.
  const isLoss = profit.profitMinor < 0 && profit.priceMinor >= 0;
  return (
    <Card>
      <SumLine
        total
        label={isLoss ? 'Expected loss' : 'Expected profit'}
        value={moneyFor(view)(isLoss ? -profit.profitMinor : profit.profitMinor)}
        tone={isLoss ? 'danger' : undefined}
      />
      <Text variant="small" tone="quiet">
        {noteOn(profit)}
      </Text>
    </Card>
  );
}
