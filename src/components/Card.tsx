import { Children, Fragment, isValidElement, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { radius, shadow, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

import { Beside } from './Beside';
import { Column } from './Layout';
import { Text } from './Text';

export function Card({ style, ...rest }: ViewProps): ReactElement {
  const styles = useStyles();
  return <View {...rest} style={[styles.surface, styles.padded, style]} />;
}

export function Divider(): ReactElement {
  return <View style={useStyles().divider} />;
}

/** Rows on one card, with a hairline between them. */
export function Group({ children }: { children: ReactNode }): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.surface, styles.clipped]}>
      {Children.toArray(children).map((child, at) => (
        <Fragment key={isValidElement(child) ? child.key : at}>
          {at > 0 && <Divider />}
          {child}
        </Fragment>
      ))}
    </View>
  );
}

interface HeadingProps {
  title: string;
  /** A total, shown at the end. */
  amount?: string;
  /** A plain button, shown at the end. */
  action?: ReactNode;
  /** Among evenly spaced rows or fields, it keeps further from those above than from its own. */
  apart?: boolean;
}

// A long word in capitals.
const NARROWEST_TITLE = 104;

export function SectionHeading({ title, amount, action, apart }: HeadingProps): ReactElement {
  const styles = useStyles();
  return (
    <Beside
      narrowest={NARROWEST_TITLE}
      style={apart && styles.apart}
      words={
        <Text variant="section" tone="quiet" role="heading" aria-level={2}>
          {title}
        </Text>
      }
    >
      {amount !== undefined && (
        <Text variant="label" tone="quiet" figures>
          {amount}
        </Text>
      )}
      {action}
    </Beside>
  );
}

export function Section({ children, ...heading }: HeadingProps & { children: ReactNode }): ReactElement {
  return (
    <Column gap="sm">
      <SectionHeading {...heading} />
      {children}
    </Column>
  );
}

const useStyles = themedStyles((palette) => ({
  surface: {
    backgroundColor: palette.card,
    borderColor: palette.hairline,
    borderWidth: 1,
    borderRadius: radius.card,
    boxShadow: shadow.resting,
  },
  padded: { padding: space.md, gap: space.sm },
  divider: { height: StyleSheet.hairlineWidth, backgroundColor: palette.hairline },
  clipped: { overflow: 'hidden' },
  apart: { marginTop: space.sm },
}));
