import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { space } from '@/theme/metrics';

interface Props extends ViewProps {
  gap?: keyof typeof space;
}

export function Column({ gap = 'md', style, ...rest }: Props): ReactElement {
  return <View {...rest} style={[gaps[gap], style]} />;
}

/** Side by side, centred on each other. `spread` pushes them to the two ends. */
export function Inline({ gap = 'sm', spread, style, ...rest }: Props & { spread?: boolean }): ReactElement {
  return <View {...rest} style={[styles.inline, spread && styles.spread, gaps[gap], style]} />;
}

/** Takes the room that is left in an `Inline`. */
export function Fill({ children }: { children: ReactNode }): ReactElement {
  return <View style={styles.fill}>{children}</View>;
}

const gaps = StyleSheet.create(
  Object.fromEntries(Object.entries(space).map(([name, gap]) => [name, { gap }])),
);

const styles = StyleSheet.create({
  inline: { flexDirection: 'row', alignItems: 'center' },
  spread: { justifyContent: 'space-between' },
  fill: { flex: 1, minWidth: 0 },
});
