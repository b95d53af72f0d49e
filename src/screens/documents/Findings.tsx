import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/Icon';
import { Scroller } from '@/components/Scroller';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { useKeyboardOpen } from '@/components/useKeyboardOpen';
import { isCramped, useWindowSize } from '@/components/windowSize';
import type { Review } from '@/domain/documents/review';
import type { Fix } from '@/domain/documents/review/types';
import { radius, size, space } from '@/theme/metrics';
import { useTints } from '@/theme/tones';

// Of the window's height. Past this they scroll, and leave room for the page.
const TALLEST = { usually: 0.28, overKeyboard: 0.1 };

/** The review's findings, for the footer that holds Send. A question's answers wait until it is asked. */
export function Findings({
  review,
  onFix,
}: {
  review: Review;
  onFix: (fix: Fix) => unknown;
}): ReactElement | null {
  const tints = useTints();
  const windowSize = useWindowSize();
  const hasRoom = !isCramped(windowSize);
  const maxHeight = windowSize.height * (useKeyboardOpen() ? TALLEST.overKeyboard : TALLEST.usually);
  const shown = review.filter(({ message }) => message !== null);
  if (shown.length === 0) return null;
  return (
    <Scroller style={{ maxHeight }} contentContainerStyle={styles.list}>
      {shown.map(({ kind, level, message, fix }) => {
        const tone = level === 'note' ? 'quiet' : 'warning';
        return (
          <View key={kind} tabIndex={0} style={[styles.finding, hasRoom && styles.row, tints[tone]]}>
            {hasRoom && <Icon icon={level === 'note' ? Info : TriangleAlert} tone={tone} size={18} />}
            <Text variant="small" tone={tone} style={[styles.words, hasRoom && styles.filling]}>
              {message}
            </Text>
            {fix && level !== 'question' && (
              <Tappable style={[styles.fix, hasRoom && styles.beside]} onPress={() => onFix(fix)}>
                <Text variant="label" tone="primary" centred numberOfLines={4}>
                  {fix.label}
                </Text>
              </Tappable>
            )}
          </View>
        );
      })}
    </Scroller>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.xs },
  finding: {
    paddingHorizontal: space.sm + space.xs,
    borderRadius: radius.field,
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  filling: { flex: 1 },
  words: { paddingVertical: space.sm },
  fix: { minHeight: size.touch, minWidth: size.touch, justifyContent: 'center' },
  beside: { maxWidth: '36%' },
});
