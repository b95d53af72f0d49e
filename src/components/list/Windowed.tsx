import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useCallback, useLayoutEffect, useRef, type ReactElement } from 'react';

import { size } from '@/theme/metrics';

import { Cell, ItemCount } from './Cell';
import { listStyles, type WindowedProps } from './windowing';

// FlashList would otherwise keep a row that is added at the top out of sight.
const STAY_AT_OFFSET = { disabled: true };
// It would otherwise say which rows show only once they had stayed for a quarter of a second.
const AT_ONCE = { minimumViewTime: 0 };
// About two rows past each edge. FlashList draws further ahead as it scrolls faster.
const DRAW_DISTANCE = 160;

export function Windowed<Item>(props: WindowedProps<Item>): ReactElement {
  const { items, keyOf, render, kindOf, header, whenEmpty, onNearEnd, onShowing, subject, paddingBottom } =
    props;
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
        drawDistance={DRAW_DISTANCE}
        ListHeaderComponent={header ? <>{header}</> : null}
        ListHeaderComponentStyle={listStyles.header}
        ListEmptyComponent={whenEmpty}
        onEndReached={onNearEnd}
        onEndReachedThreshold={1}
        viewabilityConfig={AT_ONCE}
        onViewableItemsChanged={({ viewableItems }) => {
          const showing = viewableItems.map(({ index }) => index ?? 0);
          if (showing.length > 0) onShowing?.(Math.min(...showing), Math.max(...showing));
        }}
        maintainVisibleContentPosition={STAY_AT_OFFSET}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        contentContainerStyle={{ paddingHorizontal: size.gutter, paddingBottom }}
      />
    </ItemCount>
  );
}
