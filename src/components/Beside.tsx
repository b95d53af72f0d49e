import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { space } from '@/theme/metrics';

import { useWindowSize } from './windowSize';

// About one long word, at the usual text size.
const NARROWEST_WORDS = 80;

interface Props extends ViewProps {
  words: ReactNode;
  /** The least room for the words, where they are likely to be longer. */
  narrowest?: number;
}

/** Words, with figures at the far end. The figures drop to a line of their own before a word would be broken. */
export function Beside({
  words,
  narrowest = NARROWEST_WORDS,
  children,
  style,
  ...rest
}: Props): ReactElement {
  const flexBasis = narrowest * useWindowSize().fontScale;
  return (
    <View {...rest} style={[styles.line, style]}>
      <View style={[styles.words, flexBasis !== NARROWEST_WORDS && { flexBasis }]}>{words}</View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: space.sm,
  },
  // Not `flexShrink`: Yoga ignores the basis of a row's only child that both grows and shrinks, so it wraps late.
  words: { flexGrow: 1, flexBasis: NARROWEST_WORDS, maxWidth: '100%' },
});
