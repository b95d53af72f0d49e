import { useEffect, useEffectEvent, useRef, useState } from 'react';

import type { QueryState } from '@/components/states/Loaded';
import type { Page } from '@/domain/common/types';

interface Pages<Row> {
  pages: Row[][];
  pageParams: Page[];
}

/** What a list needs of an infinite query hook's result. */
export interface PagedQuery<Row> extends QueryState<Pages<Row>> {
  originalArgs?: unknown;
  hasNextPage: boolean;
  fetchNextPage: () => unknown;
  fetchPreviousPage: () => unknown;
}

interface PagedRows<Row> {
  rows: Row[];
  /** How many of the first rows only hold the list's place, and may be out of date. */
  countAbove: number;
  onNearEnd: () => void;
  /** Takes the position of the first row in view. */
  onShowing: (first: number) => void;
}

const READ_AHEAD_ROWS = 10;

/**
 * The query caches only a few pages. The rows above them are kept to hold the list's place, and are read again
 * as they are scrolled back to.
 */
export function usePagedRows<Row extends { id: string }>(query: PagedQuery<Row>): PagedRows<Row> {
  const { data, currentData } = query;
  const [held, setHeld] = useState(() => withRowsAbove(data, []));
  if (held.data !== data) setHeld(withRowsAbove(data, held.rows));

  const firstShowing = useRef(0);
  function readBackIfNeeded(): void {
    if (!currentData?.pageParams[0]?.offset) return;
    const isPastItsEnd = currentData.pages[0]?.length === 0;
    if (isPastItsEnd || firstShowing.current < held.countAbove + READ_AHEAD_ROWS) query.fetchPreviousPage();
  }
  const onRead = useEffectEvent(readBackIfNeeded);
  useEffect(() => onRead(), [held]);

  return {
    rows: held.rows,
    countAbove: held.countAbove,
    onNearEnd() {
      if (query.hasNextPage) query.fetchNextPage();
    },
    onShowing(first) {
      firstShowing.current = first;
      readBackIfNeeded();
    },
  };
}

function withRowsAbove<Row extends { id: string }>(
  data: Pages<Row> | undefined,
  earlier: Row[],
): { data?: Pages<Row>; rows: Row[]; countAbove: number } {
  const fresh = data?.pages.flat() ?? [];
  const freshIds = new Set(fresh.map(({ id }) => id));
  const above = earlier.slice(0, data?.pageParams[0]?.offset ?? 0).filter(({ id }) => !freshIds.has(id));
  return { data, rows: [...above, ...fresh], countAbove: above.length };
}
