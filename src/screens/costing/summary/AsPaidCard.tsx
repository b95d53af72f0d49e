import type { ReactElement } from 'react';

import { Card, SectionHeading } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { taxLabel } from '@/domain/common/currency';
import type { JobFigures } from '@/domain/costing/figures';
import { useBusiness, useMoney } from '@/features/business/queries';

import { useTaxWord } from './useTaxWord';

/** Money as it changed hands. Costs are here only where they differ from what is spent, which is above. */
export function AsPaidCard({ figures }: { figures: JobFigures }): ReactElement {
  const { incomeMinor, costsMinor, taxBackMinor } = figures;
  const { currency } = useBusiness();
  const money = useMoney();
  const tax = useTaxWord(figures);
  const hasTax = tax !== null && (incomeMinor !== 0 || taxBackMinor !== 0);
  return (
    <Card>
      {hasTax && <SectionHeading title={`As paid, with ${tax}`} />}
      <SumLine label="Income" value={money(incomeMinor)} />
      {taxBackMinor !== 0 && (
        <>
          <SumLine label="Costs" value={money(costsMinor)} />
          <SumLine label={`${taxLabel(currency)} to claim back`} value={money(taxBackMinor)} />
        </>
      )}
    </Card>
  );
}
