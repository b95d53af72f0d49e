import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { radius, space } from '@/theme/metrics';
import type { Tone } from '@/theme/palette';
import { useTints } from '@/theme/tones';
import { usePalette } from '@/theme/usePalette';

import { Beside } from './Beside';
import { Text } from './Text';

/** A status in words, on its colour. */
export function Pill({ label, tone = 'quiet' }: { label: string; tone?: Tone }): ReactElement {
  return (
    <View style={[styles.pill, useTints()[tone]]}>
      <Text variant="tiny" tone={tone}>
        {label}
      </Text>
    </View>
  );
}

interface SumLineProps {
  label: string;
  value: string;
  /** The line that the others add up to. */
  total?: boolean;
  tone?: Tone;
}

/** One line of a sum. It is read out, and found by tests, as "Label: value". */
export function SumLine({ label, value, total, tone }: SumLineProps): ReactElement {
  return (
    <Beside
      accessible
      role="group"
      aria-label={`${label}: ${value}`}
      words={
        <Text variant={total ? 'strong' : 'body'} tone={total ? 'text' : 'quiet'}>
          {label}
        </Text>
      }
    >
      <Text variant={total ? 'heading' : 'body'} tone={tone} figures style={styles.value}>
        {value}
      </Text>
    </Beside>
  );
}

/** `share` runs from 0 to 1, and more shows as full. */
export function Meter({
  label,
  share,
  tone = 'primary',
}: {
  label: string;
  share: number;
  tone?: Tone;
}): ReactElement {
  const palette = usePalette();
  const percent = Math.min(100, Math.max(0, share * 100));
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.round(percent)}
      style={[styles.track, { backgroundColor: palette.hairline }]}
    >
      <View style={[styles.track, { width: `${percent}%`, backgroundColor: palette[tone] }]} />
    </View>
  );
}

interface ProgressBarProps extends SumLineProps {
  /** From 0 to 1. More shows as full. */
  share: number;
  /** A quiet line under the bar, such as "£120.00 over". */
  note?: string;
}

/** A bar under its label and figure, which are read out as "Label: value". `tone` colours the bar and the note. */
export function ProgressBar({ label, value, total, share, tone, note }: ProgressBarProps): ReactElement {
  return (
    <View style={styles.progress}>
      <SumLine label={label} value={value} total={total} />
      <Meter label={`${label} bar`} share={share} tone={tone} />
      {note !== undefined && (
        <Text variant="small" tone={tone ?? 'quiet'} figures>
          {note}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  pill: { paddingHorizontal: space.sm, paddingVertical: 3, borderRadius: radius.pill },
  value: { maxWidth: '100%', textAlign: 'right' },
  progress: { gap: space.xs },
  track: { height: 8, borderRadius: radius.pill, overflow: 'hidden' },
});
