import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { space } from '@/theme/metrics';

export interface ListProps<Item> {
  items: readonly Item[];
  keyOf: (item: Item) => string;
  render: (item: Item) => ReactElement;
  /** Items of different kinds do not share views. */
  kindOf?: (item: Item) => string;
  /** Scrolls away with the rows. */
  header?: ReactNode;
  whenEmpty?: ReactElement;
  onNearEnd?: () => void;
  /** The positions of the first and last items in view. */
  onShowing?: (first: number, last: number) => void;
  /** What it lists, such as a search. When that changes, it goes back to its top. */
  subject?: string;
}

export type WindowedProps<Item> = ListProps<Item> & { paddingBottom: number };

export const listStyles = StyleSheet.create({
  header: { gap: space.md, paddingBottom: space.sm },
});
