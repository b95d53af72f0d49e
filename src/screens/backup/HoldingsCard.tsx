import type { ReactElement, ReactNode } from 'react';

import { Card, Section } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { Text } from '@/components/Text';
import type { Holdings } from '@/domain/backup/types';
import { formatNumber } from '@/lib/common/format';

const KINDS = [
  ['clients', 'Clients'],
  ['jobs', 'Jobs'],
  ['documents', 'Quotes and invoices'],
  ['receipts', 'Receipts and expenses'],
  ['trips', 'Trips'],
] as const;

interface Props {
  title: string;
  holdings: Holdings;
  /** Further lines. */
  children?: ReactNode;
}

export function HoldingsCard({ title, holdings, children }: Props): ReactElement {
  const held = KINDS.filter(([kind]) => holdings[kind] > 0);
  return (
    <Section title={title}>
      <Card>
        <Text variant="heading">{holdings.businessName}</Text>
        {held.map(([kind, label]) => (
          <SumLine key={kind} label={label} value={formatNumber(holdings[kind])} />
        ))}
        {held.length === 0 && <Text tone="quiet">Only your business details</Text>}
        {children}
      </Card>
    </Section>
  );
}
