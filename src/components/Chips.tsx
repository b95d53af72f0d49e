import type { ReactElement } from 'react';
import { View } from 'react-native';

import { radius, size, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

import { Icon, type Glyph } from './Icon';
import { Scroller } from './Scroller';
import { Tappable } from './Tappable';
import { Text } from './Text';
import { isCramped, useWindowSize } from './windowSize';

// The room between the gutters of the narrowest phone.
const WIDEST_CHIP = 320 - 2 * size.gutter;

export interface Option<Value> {
  value: Value;
  label: string;
  icon?: Glyph;
}

export function optionsFrom<Value extends string>(labels: Record<Value, string>): Option<Value>[] {
  return (Object.keys(labels) as Value[]).map((value) => ({ value, label: labels[value] }));
}

interface ChipProps {
  label: string;
  icon?: Glyph;
  selected?: boolean;
  onPress: () => void;
  role?: 'radio' | 'button';
}

function Chip({ label, icon, selected = false, onPress, role = 'button' }: ChipProps): ReactElement {
  const styles = useStyles();
  const lines = isCramped(useWindowSize()) ? 2 : 1;
  const tone = selected ? 'primary' : 'quiet';
  return (
    <Tappable
      role={role}
      aria-checked={role === 'radio' ? selected : undefined}
      repeatable
      onPress={onPress}
      style={styles.target}
    >
      <View style={[styles.chip, selected && styles.selected]}>
        {icon && <Icon icon={icon} tone={tone} size={16} />}
        <Text variant="label" tone={tone} numberOfLines={lines} style={styles.label}>
          {label}
        </Text>
      </View>
    </Tappable>
  );
}

interface ChipsProps<Value> {
  /** The group's name for screen readers. */
  label: string;
  options: readonly Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
  /** Keeps to one line that runs to the screen's edges, as above a list. Otherwise they wrap. */
  scrolls?: boolean;
  /** A last chip that leads to further choices. */
  more?: { label: string; onPress: () => void };
}

/** One choice from a few. */
export function Chips<Value>({
  label,
  options,
  value,
  onChange,
  scrolls,
  more,
}: ChipsProps<Value>): ReactElement {
  const styles = useStyles();
  const chips = (
    <View role="radiogroup" aria-label={label} style={[styles.group, scrolls ? styles.inset : styles.wraps]}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          role="radio"
          label={option.label}
          icon={option.icon}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
      {more && <Chip {...more} />}
    </View>
  );
  if (!scrolls) return chips;
  return (
    <Scroller horizontal style={styles.bleed}>
      {chips}
    </Scroller>
  );
}

const useStyles = themedStyles((palette) => ({
  group: { flexDirection: 'row', columnGap: space.sm },
  wraps: { flexWrap: 'wrap' },
  inset: { paddingHorizontal: size.gutter },
  bleed: { marginHorizontal: -size.gutter, flexGrow: 0 },
  target: {
    minHeight: size.touch,
    minWidth: size.touch,
    maxWidth: WIDEST_CHIP,
    justifyContent: 'center',
    paddingVertical: space.xs,
  },
  label: { flexShrink: 1 },
  chip: {
    flexDirection: 'row',
    justifyContent: 'center',
    alignItems: 'center',
    gap: space.xs + 2,
    paddingHorizontal: space.md - 2,
    paddingVertical: space.sm,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  selected: { borderColor: palette.primary, backgroundColor: palette.tint },
}));
