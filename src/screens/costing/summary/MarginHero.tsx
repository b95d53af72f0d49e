import Info from 'lucide-react-native/icons/info';
import TrendingDown from 'lucide-react-native/icons/trending-down';
import TrendingUp from 'lucide-react-native/icons/trending-up';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/Icon';
import { Inline } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { HeroAmount, Text } from '@/components/Text';
import type { JobFigures } from '@/domain/costing/figures';
import { useMoney } from '@/features/business/queries';
import { formatMarginPercent } from '@/lib/costing/labels';
import { radius, space } from '@/theme/metrics';
import { tintFor } from '@/theme/palette';
import { usePalette } from '@/theme/usePalette';

export function MarginHero({ figures, onPress }: { figures: JobFigures; onPress: () => void }): ReactElement {
  const money = useMoney();
  const palette = usePalette();
  const { amountMinor, percent } = figures.margin;
  const loss = figures.isLoss;
  const isFinal = figures.progress === 'billed';
  const share = formatMarginPercent(percent);
  const basis = percent === null ? 'nothing invoiced yet' : isFinal ? 'of invoiced' : 'so far';
  const tone = loss ? 'danger' : percent === null || !isFinal ? 'quiet' : 'primary';

  return (
    <View style={styles.hero}>
      <Tappable
        aria-label={`Margin: ${money(amountMinor)}`}
        accessibilityHint="Shows how it is worked out"
        onPress={onPress}
        style={styles.hero}
      >
        <Inline gap="xs">
          <Text variant="label" tone="quiet">
            Margin
          </Text>
          <Icon icon={Info} tone="quiet" size={14} />
        </Inline>
        <HeroAmount tone={loss ? 'danger' : 'text'}>{money(amountMinor)}</HeroAmount>
      </Tappable>
      <Inline style={[styles.badge, { backgroundColor: tintFor(tone, palette) }]}>
        {tone !== 'quiet' && <Icon icon={loss ? TrendingDown : TrendingUp} tone={tone} size={16} />}
        {loss && (
          <Text variant="strong" tone={tone}>
            Loss
          </Text>
        )}
        <Inline accessible role="group" aria-label={`Margin %: ${share}`} gap="xs" style={styles.share}>
          {percent === null && !loss && (
            <Text variant="small" tone={tone}>
              Margin %
            </Text>
          )}
          <Text variant="strong" tone={tone} figures>
            {share}
          </Text>
          <Text variant="small" tone={tone}>
            {basis}
          </Text>
        </Inline>
      </Inline>
    </View>
  );
}

const styles = StyleSheet.create({
  hero: { alignItems: 'center' },
  badge: {
    maxWidth: '100%',
    marginTop: space.xs,
    paddingHorizontal: space.md - 2,
    paddingVertical: space.xs + 2,
    borderRadius: radius.card,
  },
  share: { flexShrink: 1, flexWrap: 'wrap' },
});
