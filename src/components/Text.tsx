import { Children, memo, type ReactElement } from 'react';
import { StyleSheet, Text as NativeText, type TextProps, type TextStyle } from 'react-native';

import { size, space } from '@/theme/metrics';
import type { Tone } from '@/theme/palette';
import { useInks } from '@/theme/tones';
import { typeScale, type TypeVariant } from '@/theme/type';

import { Announcement } from './Announcement';
import { shrinkToFit } from './shrinkToFit';
import { useWindowSize } from './windowSize';

interface Props extends TextProps {
  variant?: TypeVariant;
  tone?: Tone;
  centred?: boolean;
  /** For amounts: every digit is the same width, and one that stands alone is never broken across lines. */
  figures?: boolean;
}

const variants = StyleSheet.create(typeScale);
const styles = StyleSheet.create({
  centred: { textAlign: 'center' },
  figures: { fontVariant: ['tabular-nums'] },
});

/** A line may break between a minus and a currency symbol, which would turn a loss into a gain. */
const withSignsJoined = (words: string): string => words.replace(/−(?=[^\d\s])/g, '−\u2060');

// Characters, at the usual text size. Fitting an amount costs extra passes, so only a longer one is fitted.
const ALWAYS_FITS = 12;

function scaled({ fontSize = 0, lineHeight = 0 }: TextStyle, scale: number): TextStyle {
  return { fontSize: fontSize * scale, lineHeight: lineHeight * scale };
}

/** It applies the phone's text size itself, as Android would cap the letters and not the line's height. */
export const Text = memo(function Text({
  variant = 'body',
  tone = 'text',
  centred,
  figures,
  allowFontScaling = true,
  maxFontSizeMultiplier,
  style,
  children,
  ...rest
}: Props): ReactElement {
  const ink = useInks()[tone];
  const whole = figures && typeof children === 'string' && !children.includes(' ');
  const { fontScale } = useWindowSize();
  const scale = allowFontScaling ? Math.min(fontScale, maxFontSizeMultiplier ?? Infinity) : 1;
  const look = [variants[variant], ink, centred && styles.centred, figures && styles.figures, style];
  return (
    <NativeText
      {...rest}
      {...(whole && children.length * scale > ALWAYS_FITS && shrinkToFit())}
      allowFontScaling={false}
      style={scale === 1 ? look : [look, scaled(StyleSheet.flatten(look) ?? {}, scale)]}
    >
      {typeof children === 'string' && !whole ? withSignsJoined(children) : children}
      {rest.role === 'alert' && <Announcement message={Children.toArray(children).join('')} />}
    </NativeText>
  );
});

// How wide the hero face's figures run, on average, as a share of the font size.
const HERO_CHARACTER_WIDTH = 0.6;
const HERO_TRACKING = -0.028;

interface HeroProps {
  children: string;
  tone?: Tone;
  inCard?: boolean;
}

/** A screen's one big amount. It shrinks to stay whole on one line. */
export function HeroAmount({ children, tone, inCard }: HeroProps): ReactElement {
  const margin = size.gutter + (inCard ? space.md : 0);
  const room = Math.min(useWindowSize().width, size.column) - 2 * margin;
  const fontSize = Math.min(typeScale.hero.fontSize ?? 0, room / (children.length * HERO_CHARACTER_WIDTH));
  return (
    <Text
      variant="hero"
      tone={tone}
      centred
      figures
      allowFontScaling={false}
      style={{ fontSize, letterSpacing: fontSize * HERO_TRACKING }}
    >
      {children}
    </Text>
  );
}
