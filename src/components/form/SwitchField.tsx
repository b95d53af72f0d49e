import type { ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { Switch } from 'react-native-paper';

import { Fill } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { size, space } from '@/theme/metrics';

import type { FieldProps } from './Field';

interface ToggleProps {
  label: string;
  hint?: string;
  value: boolean;
  /** May be an action, whose failure is then shown. */
  onChange: (value: boolean) => unknown;
}

// Phones read aria-hidden. A browser also needs `inert`, to keep the keyboard out.
const FOR_SHOW = { 'aria-hidden': true, inert: true };

/** The whole row is the switch, so that a thumb cannot miss it. */
export function Toggle({ label, hint, value, onChange }: ToggleProps): ReactElement {
  return (
    <Tappable
      role="switch"
      aria-checked={value}
      aria-label={label}
      accessibilityHint={hint}
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      <Fill>
        <Text variant="strong">{label}</Text>
        {hint !== undefined && (
          <Text variant="small" tone="quiet">
            {hint}
          </Text>
        )}
      </Fill>
      <View {...FOR_SHOW} style={styles.untouchable}>
        <Switch value={value} />
      </View>
    </Tappable>
  );
}

export function SwitchField<Typed extends FieldValues>({
  control,
  name,
  ...words
}: FieldProps<Typed, boolean>): ReactElement {
  const { value, onChange } = useController({ control, name }).field;
  return <Toggle {...words} value={value} onChange={onChange} />;
}

const styles = StyleSheet.create({
  row: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
  untouchable: { pointerEvents: 'none' },
});
