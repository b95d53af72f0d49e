import { createContext, useContext, type ReactElement, type RefObject } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { space } from '@/theme/metrics';

/** How many items the list has now. */
export const ItemCount = createContext<RefObject<number>>({ current: Infinity });

/** FlashList throws when a row reports its size after the list has shrunk past it, so that report is dropped. */
export function Cell({ index, onLayout, style, ...rest }: ViewProps & { index: number }): ReactElement {
  const count = useContext(ItemCount);
  return (
    <View
      {...rest}
      style={[style, styles.cell]}
      onLayout={(event) => index < count.current && onLayout?.(event)}
    />
  );
}

const styles = StyleSheet.create({ cell: { paddingBottom: space.sm } });
