import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import Hammer from 'lucide-react-native/icons/hammer';
import House from 'lucide-react-native/icons/house';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Settings from 'lucide-react-native/icons/settings';
import Van from 'lucide-react-native/icons/van';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon, type Glyph } from '@/components/Icon';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { useKeyboardOpen } from '@/components/useKeyboardOpen';
import { radius, shadow, size, space } from '@/theme/metrics';
import { themedStyles, usePalette } from '@/theme/usePalette';

import type { TabRoutes } from './types';

const ICONS: Record<keyof TabRoutes, Glyph> = {
  Home: House,
  Jobs: Hammer,
  Receipts: ReceiptText,
  Mileage: Van,
  Settings,
};

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement | null {
  const styles = useStyles();
  const palette = usePalette();
  if (useKeyboardOpen()) return null;

  return (
    <View style={[styles.frame, { bottom: Math.max(insets.bottom, 12) }]}>
      <View role="tablist" style={styles.pill}>
        {state.routes.map(({ key, name }, at) => {
          const selected = at === state.index;
          const tone = selected ? 'primary' : 'quiet';
          return (
            <Tappable
              key={key}
              role="tab"
              aria-selected={selected}
              aria-label={name}
              repeatable
              onPress={() => navigation.navigate(name)}
              style={styles.tab}
            >
              {name === 'Receipts' ? (
                <View aria-hidden style={styles.raised}>
                  <Icon icon={ReceiptText} color={palette.onPrimary} size={24} />
                </View>
              ) : (
                <Icon icon={ICONS[name as keyof TabRoutes]} tone={tone} size={22} />
              )}
              <Text
                variant="tiny"
                tone={tone}
                numberOfLines={1}
                maxFontSizeMultiplier={1.1}
                style={styles.label}
              >
                {name}
              </Text>
            </Tappable>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  frame: { position: 'absolute', left: 0, right: 0, alignItems: 'center', pointerEvents: 'box-none' },
  pill: {
    width: '90%',
    maxWidth: 420,
    height: size.tabBar,
    flexDirection: 'row',
    paddingHorizontal: space.sm,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.hairline,
    // A shadow does not show in the dark.
    backgroundColor: palette.dark ? palette.tint : palette.card,
    boxShadow: shadow.floating,
  },
  tab: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', gap: 3, paddingBottom: 9 },
  label: { flexShrink: 0 },
  raised: {
    width: size.tabCentre,
    height: size.tabCentre,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    backgroundColor: palette.primary,
    boxShadow: shadow.floating,
  },
}));
