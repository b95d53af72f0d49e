import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/Card';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import type { JobFigures } from '@/domain/costing/figures';
import { useMoney } from '@/features/business/queries';
import type { FigureName } from '@/lib/costing/workings';
import { space } from '@/theme/metrics';

const TILES = [
  { name: 'invoiced', label: 'Invoiced', figure: 'invoicedMinor' },
  { name: 'costs', label: 'Costs', figure: 'costsMinor' },
  { name: 'income', label: 'Income', figure: 'incomeMinor' },
] as const;

interface Props {
  figures: JobFigures;
  onPress: (name: FigureName) => void;
}

/** Three across. A tile whose amount needs more room takes it, and the next one moves down. */
export function FigureTiles({ figures, onPress }: Props): ReactElement {
  const money = useMoney();
  return (
    <View style={styles.tiles}>
      {TILES.map(({ name, label, figure }) => (
        <Tappable
          key={name}
          aria-label={`${label}: ${money(figures[figure])}`}
          accessibilityHint="Shows how it is worked out"
          onPress={() => onPress(name)}
          style={styles.tile}
        >
          <Card style={styles.card}>
            <Text variant="small" tone="quiet">
              {label}
            </Text>
            <Text variant="strong" figures>
              {money(figures[figure])}
            </Text>
          </Card>
        </Tappable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  tile: { flexGrow: 1, minWidth: '30%', maxWidth: '100%' },
  card: { alignItems: 'center', gap: 2, paddingHorizontal: space.sm, paddingVertical: 12 },
});
