import { useEffect, useEffectEvent, useState, type ReactElement, type ReactNode } from 'react';
import { Animated, BackHandler, Keyboard, Platform, Pressable, StyleSheet } from 'react-native';
import { Portal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AboveKeyboard } from '@/components/AboveKeyboard';
import { glideTo } from '@/theme/glide';
import { radius, shadow, size, space } from '@/theme/metrics';
import { motion } from '@/theme/motion';
import { themedStyles } from '@/theme/usePalette';

import { useFeedback } from './context';

export interface OverlayProps {
  visible: boolean;
  title: string;
  /** The backdrop or Android's back button was pressed. */
  onDismiss: () => void;
  /** It has finished closing. */
  onClosed?: () => void;
  children: ReactNode;
}

/** Its children are drawn above the navigator, so they cannot use navigation hooks. Pass callbacks in. */
export function Overlay(props: OverlayProps & { place: 'centre' | 'bottom' }): ReactElement | null {
  const [present, setPresent] = useState(props.visible);
  if (props.visible && !present) setPresent(true);
  if (!present) return null;
  const onClosed = (): void => {
    setPresent(false);
    props.onClosed?.();
  };
  return <Presented {...props} onClosed={onClosed} />;
}

function Presented({
  visible,
  title,
  place,
  onDismiss,
  onClosed,
  children,
}: Required<OverlayProps> & { place: 'centre' | 'bottom' }): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { cover } = useFeedback();
  const closed = useEffectEvent(onClosed);
  const dismiss = useEffectEvent(onDismiss);
  const [shown] = useState(() => new Animated.Value(0));
  const [translateY] = useState(() =>
    shown.interpolate({ inputRange: [0, 1], outputRange: [place === 'bottom' ? 80 : 8, 0] }),
  );

  useEffect(() => glideTo(shown, visible ? 1 : 0).start(), [shown, visible]);
  useEffect(() => {
    if (!visible) {
      const timer = setTimeout(() => closed(), motion.overlay);
      return () => clearTimeout(timer);
    }
    Keyboard.dismiss();
    const uncover = cover();
    const back =
      Platform.OS === 'android' &&
      BackHandler.addEventListener('hardwareBackPress', () => {
        dismiss();
        return true;
      });
    return () => {
      uncover();
      if (back) back.remove();
    };
  }, [visible, cover]);

  return (
    <Portal>
      <Animated.View aria-hidden={!visible} style={[styles.scrim, { opacity: shown }]}>
        <Pressable aria-hidden tabIndex={-1} onPress={onDismiss} style={StyleSheet.absoluteFill} />
        <AboveKeyboard style={[styles.frame, styles[`${place}Frame`], { paddingTop: insets.top + space.lg }]}>
          <Animated.View
            role="dialog"
            aria-modal
            aria-label={title}
            onAccessibilityEscape={onDismiss}
            style={[styles.panel, styles[place], !visible && styles.closing, { transform: [{ translateY }] }]}
          >
            {children}
          </Animated.View>
        </AboveKeyboard>
      </Animated.View>
    </Portal>
  );
}

const useStyles = themedStyles((palette) => ({
  scrim: { position: 'absolute', inset: 0, backgroundColor: palette.scrim, overflow: 'hidden' },
  frame: { flex: 1, alignItems: 'center', pointerEvents: 'box-none' },
  centreFrame: { justifyContent: 'center', paddingHorizontal: space.lg },
  bottomFrame: { justifyContent: 'flex-end' },
  panel: {
    width: '100%',
    flexShrink: 1,
    backgroundColor: palette.card,
    borderColor: palette.hairline,
    borderWidth: 1,
    boxShadow: shadow.floating,
  },
  centre: { maxWidth: 360, borderRadius: radius.card, marginBottom: space.lg },
  bottom: { maxWidth: size.column, borderTopLeftRadius: radius.sheet, borderTopRightRadius: radius.sheet },
  closing: { pointerEvents: 'none' },
}));
