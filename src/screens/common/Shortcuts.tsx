import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { MenuItem } from '@/components/feedback/context';
import { Icon } from '@/components/Icon';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import { radius, size, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

const NARROWEST = 80;
const ROOM_FOR_FOUR = 370;

export type Shortcut = MenuItem & { spokenLabel?: string };

/** A few lesser actions side by side, each an icon over its words. They make a list when the text is large. */
export function Shortcuts({ items }: { items: readonly Shortcut[] }): ReactElement {
  const styles = useStyles();
  const { width, fontScale } = useWindowSize();
  // Four that do not fit go two to a row, so that none is left on its own.
  const quarter = width / fontScale >= ROOM_FOR_FOUR ? '20%' : '40%';
  const flexBasis = items.length === 4 ? quarter : NARROWEST * fontScale;
  const across = items.length === 4 ? 2 : items.length;
  const inLine =
    items.length === 1 || across * NARROWEST * fontScale > width - 2 * (size.gutter + space.xs + 1);
  return (
    <View style={styles.row}>
      {items.map(({ label, spokenLabel = label, icon, onPress }) => (
        <Tappable
          key={label}
          aria-label={spokenLabel}
          onPress={onPress}
          style={[styles.item, inLine ? styles.inLine : { flexBasis }]}
        >
          <Icon icon={icon} tone="primary" />
          <Text variant="label" centred style={styles.label}>
            {label}
          </Text>
        </Tappable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    padding: space.xs,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  item: {
    flexGrow: 1,
    minHeight: size.touch,
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.sm,
    paddingHorizontal: space.xs,
  },
  inLine: { flexBasis: '100%', flexDirection: 'row', justifyContent: 'center', gap: space.sm },
  label: { flexShrink: 1 },
}));
