import type { ReactElement } from 'react';

import { Card } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import type { Tile } from '@/domain/overview/types';
import { useMoney } from '@/features/business/queries';
import { useHomeQuery } from '@/features/overview/queries';
import { tileCount } from '@/lib/overview/labels';

/** Says what a tile's list holds, and repeats the tile's figures. */
export function FilterTotal({ tile }: { tile: Tile }): ReactElement | null {
  const money = useMoney();
  const home = useHomeQuery().data;
  if (!home) return null;
  const { count, amountMinor } = home.tallies[tile];
  // A single row gives the figure itself.
  if (count < 2) return null;
  return (
    <Card>
      <SumLine total label={tileCount(tile, count, home.period)} value={money(amountMinor)} />
    </Card>
  );
}
