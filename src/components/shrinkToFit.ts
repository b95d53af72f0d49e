import type { TextProps } from 'react-native';

/** The props that keep a text whole on one line, by drawing it smaller if need be. */
export const shrinkToFit = (): TextProps => ({ numberOfLines: 1, adjustsFontSizeToFit: true });
