import { useLayoutEffect, useState, type ReactElement, type ReactNode } from 'react';
import { Animated, Pressable, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';

import type { MenuItem } from '@/components/feedback/context';
import { Icon } from '@/components/Icon';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { glideTo } from '@/theme/glide';
import { space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

interface Props {
  actions: MenuItem[];
  /** A list reuses a row's view for another record, and it must not arrive open. */
  rowIdentity: string;
  style: StyleProp<ViewStyle>;
  /** For the part that slides. */
  rowStyle: StyleProp<ViewStyle>;
  children: (swiped: boolean) => ReactNode;
}

const ACTION_WIDTH = 76;
/** How far a finger moves before it counts as a swipe or a scroll. */
const SLOP = 12;
/** A flick counts as far as it would travel in this many seconds. */
const CARRY = 0.1;

/** The buttons are drawn only on a swipe, so that long lists stay light. */
export function SwipeActions({ actions, rowIdentity, style, rowStyle, children }: Props): ReactElement {
  const styles = useStyles();
  const [translateX] = useState(() => new Animated.Value(0));
  // Null from when the row has slid shut until the next swipe.
  const [swipe, setSwipe] = useState<{ row: string; open: boolean } | null>(null);
  if (swipe !== null && swipe.row !== rowIdentity) setSwipe(null);
  const swiped = swipe !== null;
  // A swipe has room for the first action and the last, which is where Delete goes.
  const offered = actions.filter((_action, at) => at === 0 || at === actions.length - 1);
  const width = offered.length * ACTION_WIDTH;
  const start = swipe?.open ? -width : 0;

  useLayoutEffect(() => {
    if (swiped) return () => translateX.setValue(0);
  }, [swiped, translateX]);

  function settle(open: boolean): void {
    setSwipe({ row: rowIdentity, open });
    glideTo(translateX, open ? -width : 0).start(({ finished }) => finished && !open && setSwipe(null));
  }

  const pan = usePanGesture({
    // A closed row leaves a swipe to the right alone, as that goes back a screen on iOS.
    activeOffsetX: start === 0 ? -SLOP : [-SLOP, SLOP],
    failOffsetY: [-SLOP, SLOP],
    onActivate: () => setSwipe({ row: rowIdentity, open: start !== 0 }),
    onUpdate: ({ translationX }) => translateX.setValue(Math.max(-width, Math.min(0, start + translationX))),
    onDeactivate: ({ translationX, velocityX }) =>
      settle(start + translationX + velocityX * CARRY < -width / 2),
  });

  const buttons = swiped && (
    <View style={[styles.actions, { width }]}>
      {offered.map(({ label, icon, danger, onPress }) => (
        <Tappable
          key={label}
          style={[styles.action, danger && styles.danger]}
          onPress={() => {
            settle(false);
            return onPress();
          }}
        >
          <Icon icon={icon} tone={danger ? 'danger' : 'primary'} />
          <Text variant="tiny" tone={danger ? 'danger' : 'primary'} centred maxFontSizeMultiplier={1.3}>
            {label}
          </Text>
        </Tappable>
      ))}
    </View>
  );

  return (
    // If this view were flattened until it clipped, the phone would move its children and cancel the swipe.
    <View collapsable={false} style={[style, swiped && styles.clipped]}>
      {buttons}
      <GestureDetector gesture={pan} touchAction="pan-y">
        <Animated.View style={[rowStyle, { transform: [{ translateX }] }]}>
          {children(swiped)}
          {swiped && (
            <Pressable
              aria-hidden
              tabIndex={-1}
              onPress={() => settle(false)}
              style={StyleSheet.absoluteFill}
            />
          )}
        </Animated.View>
      </GestureDetector>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  clipped: { overflow: 'hidden' },
  actions: { position: 'absolute', top: 0, right: 0, bottom: 0, flexDirection: 'row' },
  action: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    backgroundColor: palette.tint,
  },
  danger: { backgroundColor: palette.dangerTint },
}));
