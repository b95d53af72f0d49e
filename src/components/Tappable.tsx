import type { ReactElement, ReactNode } from 'react';
import { Pressable, StyleSheet, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';

import { PRESSED_OPACITY } from '@/theme/metrics';

import type { Task } from './feedback/context';
import { useTask } from './feedback/useTask';

interface Props extends Omit<PressableProps, 'onPress' | 'style' | 'children'> {
  onPress: Task;
  /** For a control that is meant to be tapped again at once, such as a chip. */
  repeatable?: boolean;
  startResting?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode | ((working: boolean) => ReactNode);
}

/** The base of all that can be tapped: it shows the press, runs its task once, and reports a failure. */
export function Tappable({
  onPress,
  repeatable,
  startResting,
  disabled,
  style,
  children,
  ...rest
}: Props): ReactElement {
  const { run, phase } = useTask({ repeatable, startResting });
  const working = phase === 'working';
  return (
    <Pressable
      role="button"
      {...rest}
      disabled={disabled || (!repeatable && phase !== 'ready')}
      aria-busy={working}
      onPress={() => run(onPress)}
      style={({ pressed }) => [
        style,
        (pressed || phase === 'pressed') && styles.pressed,
        disabled && styles.disabled,
      ]}
    >
      {typeof children === 'function' ? children(working) : children}
    </Pressable>
  );
}

const styles = StyleSheet.create({ pressed: { opacity: PRESSED_OPACITY }, disabled: { opacity: 0.4 } });
