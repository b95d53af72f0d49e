import type { LucideIcon } from 'lucide-react-native';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { radius } from '@/theme/metrics';
import type { Tone } from '@/theme/palette';
import { useTints } from '@/theme/tones';
import { usePalette } from '@/theme/usePalette';

export type Glyph = LucideIcon;

interface Props {
  icon: Glyph;
  tone?: Tone;
  size?: number;
}

/** `color` is for an icon on a filled ground. */
export const Icon = memo(function Icon({
  icon: Drawing,
  tone = 'text',
  color,
  size = 20,
}: Props & { color?: string }): ReactElement {
  const palette = usePalette();
  return <Drawing aria-hidden color={color ?? palette[tone]} size={size} style={styles.icon} />;
});

const USUAL_TILE = 40;

/** An icon on a tinted square, as a row starts with. */
export const TintedIcon = memo(function TintedIcon({
  icon,
  tone = 'primary',
  size = USUAL_TILE,
}: Props): ReactElement {
  return (
    <View style={[styles.tile, useTints()[tone], size !== USUAL_TILE && { width: size, height: size }]}>
      <Icon icon={icon} tone={tone} size={size / 2} />
    </View>
  );
});

const styles = StyleSheet.create({
  icon: { flexShrink: 0 },
  tile: {
    width: USUAL_TILE,
    height: USUAL_TILE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.field,
  },
});
