import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { radius, size, space } from '@/theme/metrics';
import type { Tone } from '@/theme/palette';
import { themedStyles, usePalette } from '@/theme/usePalette';

import type { Task } from './feedback/context';
import { Icon, type Glyph } from './Icon';
import { Tappable } from './Tappable';
import { Text } from './Text';
import { isCramped, useWindowSize } from './windowSize';

type Look = 'filled' | 'tinted' | 'outlined' | 'plain' | 'danger';

interface ButtonProps {
  label: string;
  onPress: Task;
  /** One filled button on a screen: its main action. */
  look?: Look;
  icon?: Glyph;
  disabled?: boolean;
  /** A fuller name for screen readers, such as "Add labour" for "Add". */
  spokenLabel?: string;
}

const INKS = {
  filled: 'onPrimary',
  tinted: 'primary',
  outlined: 'text',
  plain: 'primary',
  danger: 'onDanger',
} as const;

export function Button({
  label,
  onPress,
  look = 'filled',
  icon,
  disabled,
  spokenLabel,
}: ButtonProps): ReactElement {
  const looks = useLooks();
  const ink = usePalette()[INKS[look]];
  const showsIcon = !isCramped(useWindowSize());
  const inked = useLabels()[look];
  return (
    <Tappable
      onPress={onPress}
      disabled={disabled}
      startResting
      aria-label={spokenLabel ?? label}
      style={[styles.button, looks[look]]}
    >
      {(working) => (
        <>
          {working ? (
            <ActivityIndicator aria-hidden color={ink} />
          ) : (
            icon && showsIcon && <Icon icon={icon} color={ink} size={18} />
          )}
          <Text variant="strong" centred style={[styles.label, inked]}>
            {label}
          </Text>
        </>
      )}
    </Tappable>
  );
}

interface IconButtonProps {
  icon: Glyph;
  /** Its name for screen readers. */
  label: string;
  onPress: Task;
  tone?: Tone;
  disabled?: boolean;
  repeatable?: boolean;
}

export function IconButton({ icon, label, tone, ...rest }: IconButtonProps): ReactElement {
  return (
    <Tappable {...rest} aria-label={label} style={styles.iconButton}>
      <Icon icon={icon} tone={tone} size={22} />
    </Tappable>
  );
}

const useLooks = themedStyles((palette) => ({
  filled: { backgroundColor: palette.primary },
  tinted: { backgroundColor: palette.tint, borderColor: palette.hairline },
  outlined: { borderColor: palette.fieldBorder },
  plain: { minHeight: size.touch, minWidth: size.touch, paddingHorizontal: space.sm },
  danger: { backgroundColor: palette.danger },
}));

const useLabels = themedStyles((palette) =>
  Object.fromEntries(Object.entries(INKS).map(([look, ink]) => [look, { color: palette[ink] }])),
);

const styles = StyleSheet.create({
  button: {
    minHeight: size.control,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm - 2,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  label: { flexShrink: 1 },
  iconButton: { width: size.touch, height: size.touch, alignItems: 'center', justifyContent: 'center' },
});
