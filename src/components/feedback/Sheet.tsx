import X from 'lucide-react-native/icons/x';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton } from '@/components/Button';
import { Inline } from '@/components/Layout';
import { Scroller } from '@/components/Scroller';
import { Text } from '@/components/Text';
import { size, space } from '@/theme/metrics';

import { Overlay, type OverlayProps } from './Overlay';

interface Props extends OverlayProps {
  /** Fills the screen's height and leaves scrolling to the children, as a list needs. */
  tall?: boolean;
  /** Stays in view under what scrolls. */
  footer?: ReactNode;
}

/**
 * Rises from the bottom. Its children exist only while it is open. Keep the state of their inputs inside them:
 * state held outside reaches them a render late, which makes a cursor jump.
 */
export function Sheet({ tall, footer, children, ...overlay }: Props): ReactElement {
  const paddingBottom = Math.max(useSafeAreaInsets().bottom, space.md);
  return (
    <Overlay {...overlay} place="bottom">
      <Inline style={styles.header}>
        <Text
          variant="heading"
          role="heading"
          numberOfLines={2}
          maxFontSizeMultiplier={1.4}
          style={styles.title}
        >
          {overlay.title}
        </Text>

        <IconButton icon={X} label="Close" tone="quiet" onPress={overlay.onDismiss} />
      </Inline>
      {tall ? (
        <View style={styles.tall}>{children}</View>
      ) : (
        <Scroller contentContainerStyle={styles.content}>{children}</Scroller>
      )}
      <View style={[styles.footer, { paddingBottom }]}>{footer}</View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  header: { paddingLeft: size.gutter, paddingRight: space.sm + 2, paddingVertical: space.sm },
  title: { flex: 1, marginVertical: space.sm },
  content: { paddingHorizontal: size.gutter, gap: space.md },
  tall: { height: 640, flexShrink: 1 },
  footer: { paddingHorizontal: size.gutter, paddingTop: space.sm, gap: space.sm },
});
