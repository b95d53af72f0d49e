import CircleCheck from 'lucide-react-native/icons/circle-check';
import Clock from 'lucide-react-native/icons/clock';
import FileText from 'lucide-react-native/icons/file-text';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Card } from '@/components/Card';
import { Icon, type Glyph } from '@/components/Icon';
import { Fill, Inline } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import type { Period } from '@/domain/common/periods';
import { TILES, type Tally, type Tile } from '@/domain/overview/types';
import { useMoney } from '@/features/business/queries';
import { formatNumber } from '@/lib/common/format';
import { FILTER_LABELS, tileCount } from '@/lib/overview/labels';
import { space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

const ICONS: Record<Tile, Glyph> = {
  quoted: FileText,
  unpaid: Clock,
  overdue: TriangleAlert,
  paid: CircleCheck,
};

const NARROWEST_TILE = 130;
const PADDING = 14;
const CHARACTER_WIDTH = 10;

interface Props {
  tallies: Record<Tile, Tally>;
  period: Period;
  onOpen: (tile: Tile) => void;
}

export function Tiles({ tallies, period, onOpen }: Props): ReactElement {
  const styles = useStyles();
  const money = useMoney();
  const { fontScale } = useWindowSize();
  // Two to a row, or one each when large text or a long amount would otherwise break a figure in two.
  const longest = Math.max(...TILES.map((tile) => money(tallies[tile].amountMinor).length));
  const flexBasis = Math.max(NARROWEST_TILE, longest * CHARACTER_WIDTH + 2 * PADDING) * fontScale;

  function renderTile(tile: Tile): ReactElement {
    const { count, amountMinor } = tallies[tile];
    const isAlarming = tile === 'overdue' && count > 0;
    const label = `${FILTER_LABELS[tile]}: ${formatNumber(count)}, ${money(amountMinor)}`;
    const frame = { 'aria-label': label, style: [styles.tile, { flexBasis }] };
    const card = (
      <Card style={[styles.card, isAlarming && styles.alarming]}>
        <Inline>
          <Fill>
            <Text variant="label" tone={isAlarming ? 'danger' : 'quiet'}>
              {FILTER_LABELS[tile]}
            </Text>
          </Fill>
          <Icon icon={ICONS[tile]} tone={isAlarming ? 'danger' : 'primary'} size={18} />
        </Inline>
        <Text variant="heading" tone={isAlarming ? 'danger' : 'text'} figures style={styles.amount}>
          {money(amountMinor)}
        </Text>
        <Text variant="small" tone="quiet">
          {tileCount(tile, count, period)}
        </Text>
      </Card>
    );
    return count === 0 ? (
      <View key={tile} accessible role="group" {...frame}>
        {card}
      </View>
    ) : (
      <Tappable key={tile} onPress={() => onOpen(tile)} {...frame}>
        {card}
      </Tappable>
    );
  }

  return (
    <View style={styles.grid}>
      <View style={styles.pair}>{TILES.slice(0, 2).map(renderTile)}</View>
      <View style={styles.pair}>{TILES.slice(2).map(renderTile)}</View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  grid: { gap: space.sm },
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  tile: { flexGrow: 1, maxWidth: '100%' },
  card: { flexGrow: 1, gap: 0, padding: PADDING },
  alarming: { backgroundColor: palette.dangerTint, borderColor: palette.dangerTint },
  amount: { marginTop: space.sm },
}));
