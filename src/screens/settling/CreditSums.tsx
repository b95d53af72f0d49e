import type { ReactElement } from 'react';

import { Card } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import type { MoneyFormatter } from '@/domain/common/types';
import type { Sum } from '@/lib/documents/sums';

export function CreditSums({ sums, money }: { sums: Sum[]; money: MoneyFormatter }): ReactElement | null {
  if (sums.length === 0) return null;
  return (
    <Card>
      {sums.map(({ label, amount }) => (
        <SumLine key={label} label={label} value={money(amount)} />
      ))}
    </Card>
  );
}
