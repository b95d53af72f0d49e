import type { ReactElement } from 'react';

import { Card, Divider } from '@/components/Card';
import { Sheet } from '@/components/feedback/Sheet';
import { SumLine } from '@/components/Figures';
import { Text } from '@/components/Text';
import type { JobFigures } from '@/domain/costing/figures';
import { useBusiness, useMoney } from '@/features/business/queries';
import { marginWorkings } from '@/lib/costing/workings';

export const HOW_IT_IS_WORKED_OUT = 'How the margin is worked out';

interface Props {
  figures: JobFigures;
  visible: boolean;
  onDismiss: () => void;
}

export function WorkingSheet({ figures, ...sheet }: Props): ReactElement {
  const money = useMoney();
  const { currency } = useBusiness();
  return (
    <Sheet {...sheet} title={HOW_IT_IS_WORKED_OUT}>
      {marginWorkings(figures, currency).map(({ lines, answer: [name, total], words }) => (
        <Card key={name}>
          {lines.map(([label, amount]) => (
            <SumLine key={label} label={label} value={money(amount)} />
          ))}
          <Divider />
          <SumLine total label={name} value={money(total)} />
          <Text variant="small" tone="quiet">
            {words}
          </Text>
        </Card>
      ))}
    </Sheet>
  );
}
