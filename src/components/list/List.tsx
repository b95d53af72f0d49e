import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useCallback, useLayoutEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useBottomClearance } from '@/components/Screen';
import { size, space } from '@/theme/metrics';

import { Cell, ItemCount } from './Cell';

interface Props<Item> {
  items: readonly Item[];
  keyOf: (item: Item) => string;
  render: (item: Item) => ReactElement;
  /** Items of different kinds do not share views. */
  kindOf?: (item: Item) => string;
  /** Scrolls away with the rows. */
  header?: ReactNode;
  whenEmpty?: ReactElement;
  onNearEnd?: () => void;
  /** The position of the first item in view. */
  onShowing?: (first: number) => void;
  /** What it lists, such as a search. When that changes, it goes back to its top. */
  subject?: string;
}

// FlashList would otherwise keep a row that is added at the top out of sight.
const STAY_AT_OFFSET = { disabled: true };
// It would otherwise say which rows show only once they had stayed for a quarter of a second.
const AT_ONCE = { minimumViewTime: 0 };
// About two rows past each edge. FlashList draws further ahead as it scrolls faster.
const DRAW_DISTANCE = 160;

/** A list of any length, for a `Screen` with `scrolls={false}` or a tall `Sheet`. */
export function List<Item>(props: Props<Item>): ReactElement {
  const { items, keyOf, render, kindOf, header, whenEmpty, onNearEnd, onShowing, subject } = props;
  const paddingBottom = useBottomClearance();
  // Rows out of sight would only hold up the first draw, so they wait for a scroll.
  const [hasScrolled, setHasScrolled] = useState(false);
  const list = useRef<FlashListRef<Item>>(null);
  const count = useRef(items.length);
  useLayoutEffect(() => {
    count.current = items.length;
  }, [items.length]);
  useLayoutEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [subject]);
  const renderItem = useCallback(({ item }: { item: Item }) => render(item), [render]);

  return (
    <ItemCount value={count}>
      <FlashList
        ref={list}
        CellRendererComponent={Cell}
        data={items}
        keyExtractor={keyOf}
        getItemType={kindOf}
        renderItem={renderItem}
        drawDistance={hasScrolled ? DRAW_DISTANCE : 0}
        onScroll={() => setHasScrolled(true)}
        ListHeaderComponent={header ? <>{header}</> : null}
        ListHeaderComponentStyle={styles.header}
        ListEmptyComponent={whenEmpty}
        onEndReached={onNearEnd}
        onEndReachedThreshold={1}
        viewabilityConfig={AT_ONCE}
        onViewableItemsChanged={({ viewableItems }) => {
          const showing = viewableItems.map(({ index }) => index ?? 0);
          if (showing.length > 0) onShowing?.(Math.min(...showing));
        }}
        maintainVisibleContentPosition={STAY_AT_OFFSET}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        contentContainerStyle={{ paddingHorizontal: size.gutter, paddingBottom }}
      />
    </ItemCount>
  );
}

const styles = StyleSheet.create({ header: { gap: space.md, paddingBottom: space.sm } });
