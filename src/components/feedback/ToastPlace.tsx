import { useIsFocused } from '@react-navigation/native';
import { createContext, useContext, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Pinned } from '@/components/Pinned';
import { size, space } from '@/theme/metrics';

export const ToastContext = createContext<ReactElement | null>(null);

interface Props {
  /** The room to leave under it. */
  above?: number;
}

/** Shows the toast, if there is one, at the foot of the view that holds this. */
export function ToastPlace({ above = 0 }: Props): ReactElement | null {
  const toast = useContext(ToastContext);
  return (
    toast && (
      <View style={[styles.frame, { bottom: above + space.sm }]}>
        <Pinned>{toast}</Pinned>
      </View>
    )
  );
}

/** Every screen has one, and only the screen in view shows the toast. */
export function ScreenToastPlace(props: Props): ReactElement | null {
  return useContext(ToastContext) && <WhileFocused {...props} />;
}

function WhileFocused(props: Props): ReactElement | null {
  return useIsFocused() ? <ToastPlace {...props} /> : null;
}

const styles = StyleSheet.create({
  frame: {
    position: 'absolute',
    left: size.gutter,
    right: size.gutter,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
});
