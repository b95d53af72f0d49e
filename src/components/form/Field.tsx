import type { ReactElement, ReactNode } from 'react';
import type { Control, FieldPathByValue, FieldValues } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import type { Task } from '@/components/feedback/context';
import { Icon, type Glyph } from '@/components/Icon';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { radius, size, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

/** What every field takes. `name` must hold a `Value` in the form. */
export interface FieldProps<Typed extends FieldValues, Value> {
  control: Control<Typed, unknown, unknown>;
  name: FieldPathByValue<Typed, Value>;
  label: string;
  hint?: string;
}

interface FrameProps {
  label: string;
  hint?: string;
  error?: string;
  children: ReactNode;
}

/** The label above an input, and its error or hint below. */
export function FieldFrame({ label, hint, error, children }: FrameProps): ReactElement {
  return (
    <View style={frame.field}>
      <Text variant="label" aria-hidden>
        {label}
      </Text>
      {children}
      {Boolean(error ?? hint) && (
        <Text variant="small" tone={error ? 'danger' : 'quiet'} role={error ? 'alert' : undefined}>
          {error ?? hint}
        </Text>
      )}
    </View>
  );
}

interface BoxProps {
  label: string;
  /** Null shows the placeholder. */
  value: string | null;
  placeholder?: string;
  icon: Glyph;
  invalid?: boolean;
  onPress: Task;
}

/** Looks like an input, and opens a chooser. It is read out, and found by tests, as "Label: value". */
export function ChooserBox({
  label,
  value,
  placeholder = 'Choose',
  icon,
  invalid,
  onPress,
}: BoxProps): ReactElement {
  const styles = useBoxStyles();
  return (
    <Tappable
      aria-label={`${label}: ${value ?? placeholder}`}
      onPress={onPress}
      style={[styles.box, styles.chooser, invalid && styles.invalid]}
    >
      <Text tone={value === null ? 'quiet' : 'text'} numberOfLines={2} style={styles.chosen}>
        {value ?? placeholder}
      </Text>

      <Icon icon={icon} tone="quiet" size={18} />
    </Tappable>
  );
}

const frame = StyleSheet.create({ field: { gap: 6 } });

export const useBoxStyles = themedStyles((palette) => ({
  box: {
    minHeight: size.control,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.fieldBorder,
    backgroundColor: palette.card,
  },
  chooser: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: 14,
    paddingVertical: space.sm,
  },
  chosen: { flex: 1 },
  invalid: { borderColor: palette.danger, borderWidth: 2 },
}));
