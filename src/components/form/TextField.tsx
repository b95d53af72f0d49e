import type { ReactElement, ReactNode } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { View, type TextInputProps } from 'react-native';
import { TextInput } from 'react-native-paper';

import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import { radius, size } from '@/theme/metrics';
import { typeScale } from '@/theme/type';
import { themedStyles } from '@/theme/usePalette';

import { FieldFrame, type FieldProps } from './Field';

type TypingOptions = Pick<
  TextInputProps,
  | 'placeholder'
  | 'inputMode'
  | 'autoCapitalize'
  | 'autoCorrect'
  | 'autoFocus'
  | 'multiline'
  | 'selectTextOnFocus'
>;

export interface TextFieldProps<Typed extends FieldValues> extends FieldProps<Typed, string>, TypingOptions {
  /** Inside the box, before or after the text: a currency symbol or a unit. */
  prefix?: string;
  suffix?: string;
  /** Drawn over the box, for a control that places itself in it. */
  overlay?: ReactNode;
  /** Rewrites the text when the builder leaves the field. */
  tidy?: (text: string) => string;
  /** The builder typed, as against the app filling the field. */
  onTyped?: (text: string) => void;
}

const INPUT_INSET = 14;
const LARGEST_AFFIX = 1.6;

const roomFor = (affix: string | undefined, scale: number): number =>
  INPUT_INSET + (affix === undefined ? 0 : affix.length * 9 * scale + 8);

export function TextField<Typed extends FieldValues>(props: TextFieldProps<Typed>): ReactElement {
  const { control, name, label, hint, prefix, suffix, overlay, tidy, onTyped, ...passed } = props;
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  const styles = useStyles();
  const scale = Math.min(useWindowSize().fontScale, LARGEST_AFFIX);

  return (
    <FieldFrame label={label} hint={hint} error={error?.message}>
      <View>
        <TextInput
          {...passed}
          ref={ref}
          mode="outlined"
          aria-label={label}
          accessibilityHint={error?.message ?? hint}
          aria-invalid={error !== undefined}
          error={error !== undefined}
          value={value}
          onChangeText={(text) => {
            onChange(text);
            onTyped?.(text);
          }}
          onBlur={() => {
            if (tidy && tidy(value) !== value) onChange(tidy(value));
            onBlur();
          }}
          maxFontSizeMultiplier={2}
          // iOS brings the cursor above the keyboard by scrolling the nearest view that can, which must be the form.
          scrollEnabled={passed.multiline ? false : undefined}
          style={[styles.input, !passed.multiline && styles.oneLine]}
          outlineStyle={styles.outline}
          contentStyle={[
            passed.multiline ? styles.lines : styles.line,
            { paddingLeft: roomFor(prefix, scale), paddingRight: roomFor(suffix, scale) },
          ]}
        />
        {(prefix ?? suffix) !== undefined && (
          <View aria-hidden style={styles.affixes}>
            <Text tone="quiet" maxFontSizeMultiplier={LARGEST_AFFIX}>
              {prefix}
            </Text>
            <Text tone="quiet" maxFontSizeMultiplier={LARGEST_AFFIX}>
              {suffix}
            </Text>
          </View>
        )}
        {overlay}
      </View>
    </FieldFrame>
  );
}

const useStyles = themedStyles((palette) => ({
  input: { fontSize: typeScale.body.fontSize, backgroundColor: palette.card },
  oneLine: { height: size.control },
  // On iOS, Paper pads a line down to the unscaled font size, which leaves no room for large text.
  line: { paddingTop: 0, paddingBottom: 0 },
  lines: { minHeight: 88, paddingTop: INPUT_INSET, paddingBottom: INPUT_INSET, textAlignVertical: 'top' },
  outline: { borderRadius: radius.field },
  affixes: {
    position: 'absolute',
    inset: 0,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: INPUT_INSET,
    pointerEvents: 'none',
  },
}));
