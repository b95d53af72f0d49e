import type { ReactElement } from 'react';

import { Card, SectionHeading } from '@/components/Card';
import { ProgressBar, SumLine } from '@/components/Figures';
import { sumOf } from '@/domain/common/money';
import { budgetsOf, overrunOf } from '@/domain/costing/budgets';
import { useMoney } from '@/features/business/queries';
import type { JobOverview } from '@/features/costing/loaders';
import { BUDGET_LABELS } from '@/lib/costing/labels';

/** A running job's spending against its expected costs, or else its price, so that an overrun shows early. */
export function BudgetCard({ overview: { job, expected } }: { overview: JobOverview }): ReactElement | null {
  const money = useMoney();
  const budgets = budgetsOf(job.figures, expected);
  // A single part against the price would only repeat what the job leads with.
  if (!job.figures.hasCosts || (expected === null && budgets.length < 2)) return null;
  const overruns = budgets.filter((budget) => overrunOf(budget) > 0);
  const over = `${money(sumOf(overruns, overrunOf))} over${overruns.length > 1 ? ', between the two' : ''}`;
  return (
    <Card>
      <SectionHeading title={expected ? 'Spent of what you expected' : 'Spent of the price'} />
      {budgets.map((budget) => {
        const { part, spentMinor, againstMinor, isExpected } = budget;
        const label = BUDGET_LABELS[part];
        if (againstMinor === null) return <SumLine key={part} label={label} value={money(spentMinor)} />;
        const basis = expected && !isExpected ? 'Of its price, as you gave it no cost' : undefined;
        return (
          <ProgressBar
            key={part}
            label={label}
            value={`${money(spentMinor)} of ${money(againstMinor)}`}
            share={spentMinor / Math.max(1, againstMinor)}
            tone={overruns.includes(budget) ? 'danger' : undefined}
            note={budget === overruns[overruns.length - 1] ? over : basis}
          />
        );
      })}
    </Card>
  );
}
