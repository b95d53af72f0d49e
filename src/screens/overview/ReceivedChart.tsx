import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Card } from '@/components/Card';
import { Text } from '@/components/Text';
import { currencySymbol } from '@/domain/common/currency';
import type { MonthReceived } from '@/domain/overview/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { formatMonth, monthName } from '@/lib/common/format';
import { shortAmount } from '@/lib/overview/shortAmount';
import { space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

const TALLEST_BAR = 104;
const SHORTEST_BAR = 3;
// Six labels stand side by side. A screen reader gets each month's exact amount.
const LARGEST_LABEL = 1;

/** A bar for each month, oldest first. */
export function ReceivedChart({ months }: { months: MonthReceived[] }): ReactElement {
  const styles = useStyles();
  const money = useMoney();
  const { currency } = useBusiness();
  const most = Math.max(1, ...months.map(({ amountMinor }) => amountMinor));

  function renderMonth({ month, amountMinor }: MonthReceived, at: number): ReactElement {
    const isThisMonth = at === months.length - 1;
    const label = {
      variant: 'tiny',
      tone: isThisMonth ? 'text' : 'quiet',
      maxFontSizeMultiplier: LARGEST_LABEL,
    } as const;
    const height = Math.max(SHORTEST_BAR, (amountMinor / most) * TALLEST_BAR);
    return (
      <View
        key={month}
        accessible
        role="img"
        aria-label={`Received in ${formatMonth(month)}: ${money(amountMinor)}`}
        style={styles.month}
      >
        <Text {...label}>{shortAmount(amountMinor, currency)}</Text>
        <View
          style={[styles.bar, isThisMonth && styles.thisMonth, amountMinor <= 0 && styles.none, { height }]}
        />
        <Text {...label}>{monthName(month).slice(0, 3)}</Text>
      </View>
    );
  }

  return (
    <Card style={styles.card}>
      <View>
        <Text variant="heading" role="heading" aria-level={2}>
          Money received
        </Text>
        <Text variant="small" tone="quiet">
          {`In ${currencySymbol(currency)}, part payments included`}
        </Text>
      </View>
      <View style={styles.months}>{months.map(renderMonth)}</View>
    </Card>
  );
}

const useStyles = themedStyles((palette) => ({
  card: { gap: space.md },
  months: { flexDirection: 'row', alignItems: 'flex-end' },
  month: { flex: 1, alignItems: 'center', gap: space.xs },
  bar: { width: '62%', maxWidth: 40, borderRadius: 6, backgroundColor: palette.chart[2] },
  thisMonth: { backgroundColor: palette.chart[0] },
  none: { backgroundColor: palette.hairline },
}));
