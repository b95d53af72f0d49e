import type { ReactElement } from 'react';

import { Card, SectionHeading } from '@/components/Card';
import { ProgressBar } from '@/components/Figures';
import type { JobFigures } from '@/domain/costing/figures';
import { SPENDING_KINDS } from '@/domain/costing/spending';
import { useMoney } from '@/features/business/queries';
import { SPENDING_LABELS } from '@/lib/costing/labels';

/** A bar for each kind of cost, largest first, where there are several. */
export function SpendingCard({ figures: { spending } }: { figures: JobFigures }): ReactElement | null {
  const money = useMoney();
  const kinds = SPENDING_KINDS.filter((kind) => spending[kind] !== 0).sort(
    (a, b) => spending[b] - spending[a],
  );
  if (kinds.length < 2) return null;
  const largestMinor = Math.max(1, ...Object.values(spending));

  return (
    <Card>
      <SectionHeading title="Where the money went" />
      {kinds.map((kind) => (
        <ProgressBar
          key={kind}
          label={SPENDING_LABELS[kind]}
          value={money(spending[kind])}
          share={spending[kind] / largestMinor}
        />
      ))}
    </Card>
  );
}
