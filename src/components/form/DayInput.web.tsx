import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { isDay } from '@/domain/common/days';
import { formatDay } from '@/lib/common/format';
import { radius, size } from '@/theme/metrics';
import { typeScale } from '@/theme/type';
import { usePalette } from '@/theme/usePalette';

import { useBoxStyles } from './Field';
import type { DayInputProps } from './inputs';

export function DayInput({ label, value, invalid, onChange }: DayInputProps): ReactElement {
  const palette = usePalette();
  const styles = useBoxStyles();
  // A date that is half typed, such as the year 0002 on the way to 2027, stays here until it is whole.
  const [halfTyped, setHalfTyped] = useState<string | null>(null);
  const [focused, setFocused] = useState(false);
  const [touched, setTouched] = useState(false);

  return (
    <View style={[styles.box, invalid && styles.invalid]}>
      <input
        // A browser takes as long to build its first date field as the rest of a form, and most are never touched.
        type={touched ? 'date' : 'text'}
        className="day"
        onPointerDown={() => setTouched(true)}
        // Changing the type under a press cancels its click.
        onPointerUp={({ currentTarget }) => currentTarget.showPicker()}
        aria-label={label}
        aria-invalid={invalid}
        max="2999-12-31"
        value={halfTyped ?? value}
        onChange={({ target }) => {
          setHalfTyped(isDay(target.value) ? null : target.value);
          if (isDay(target.value)) onChange(target.value);
        }}
        onFocus={() => {
          setTouched(true);
          setFocused(true);
        }}
        onBlur={() => {
          setHalfTyped(null);
          setFocused(false);
        }}
        style={{
          boxSizing: 'border-box',
          width: '100%',
          height: size.touch,
          padding: '0 10px 0 14px',
          border: 0,
          borderRadius: radius.field,
          background: 'transparent',
          color: focused ? palette.text : 'transparent',
          colorScheme: palette.dark ? 'dark' : 'light',
          fontFamily: typeScale.body.fontFamily,
          outlineColor: palette.primary,
        }}
      />
      <View aria-hidden style={over.spelt}>
        {/* A browser may put the month first, so the day is spelt out over it. */}
        <Text tone={value === '' ? 'quiet' : 'text'} numberOfLines={1} style={over.day}>
          {focused ? '' : value === '' ? 'Choose' : formatDay(value)}
        </Text>
        <Icon icon={CalendarDays} tone="quiet" size={18} />
      </View>
    </View>
  );
}

const over = StyleSheet.create({
  spelt: {
    position: 'absolute',
    inset: 0,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: 14,
    pointerEvents: 'none',
  },
  day: { flex: 1 },
});
