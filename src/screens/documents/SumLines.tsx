import type { ReactElement } from 'react';

import { SumLine } from '@/components/Figures';
import type { MoneyFormatter } from '@/domain/common/types';
import type { Sum } from '@/lib/documents/sums';

/** The rows that the PDF prints too. */
export function SumLines({ sums, money }: { sums: readonly Sum[]; money: MoneyFormatter }): ReactElement {
  return (
    <>
      {sums.map(({ label, amount, look }, at) => (
        <SumLine key={at} label={label} value={money(amount)} total={look === 'total'} />
      ))}
    </>
  );
}
