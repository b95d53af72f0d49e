import { Children, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@/theme/metrics';

import { useWindowSize } from './windowSize';

const NARROWEST_HALF = 130;

interface Props {
  /** The least width of each, where the usual is too little. */
  narrowest?: number;
  children: ReactNode;
}

/** Equal columns, which stack when the screen is narrow or the text is large. */
export function Pair({ narrowest = 0, children }: Props): ReactElement {
  const flexBasis = Math.max(NARROWEST_HALF, narrowest) * useWindowSize().fontScale;
  const half = [styles.half, flexBasis !== NARROWEST_HALF && { flexBasis }];
  return (
    <View style={styles.pair}>
      {Children.map(children, (child) => child && <View style={half}>{child}</View>)}
    </View>
  );
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  half: { flexGrow: 1, flexShrink: 1, flexBasis: NARROWEST_HALF, minWidth: 0 },
});
