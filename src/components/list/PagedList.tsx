import SearchX from 'lucide-react-native/icons/search-x';
import { useMemo, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { EmptyState, type EmptyStateProps } from '@/components/states/EmptyState';
import { useLoaded } from '@/components/states/Loaded';
import { space } from '@/theme/metrics';

import { List } from './List';
import { usePagedRows, type PagedQuery } from './usePagedRows';

interface PagedListProps<Row> {
  query: PagedQuery<Row>;
  render: (row: Row) => ReactElement;
  /** Puts a heading above each run of rows with the same key, such as a month. */
  groups?: { keyOf: (row: Row) => string; render: (key: string) => ReactElement };
  header?: ReactNode;
  /** There are no records at all yet. */
  empty: EmptyStateProps;
  /** A search or filter is on, so an empty list means that nothing matches. */
  filtered?: boolean;
}

const NO_MATCH = { icon: SearchX, title: 'Nothing matches', message: 'Try other words, or another filter.' };

/** The rows of an infinite query, with its loading, failed, empty and no-match states. */
export function PagedList<Row extends { id: string }>({
  query,
  render,
  groups,
  header,
  empty,
  filtered,
}: PagedListProps<Row>): ReactElement {
  const state = useLoaded(query);
  const { rows, countAbove, onNearEnd, onShowing } = usePagedRows(query);
  const groupOf = groups?.keyOf;
  const items = useMemo(() => withHeadings(rows, groupOf), [rows, groupOf]);
  const unread = useMemo(
    () => new Set(withHeadings(rows.slice(0, countAbove), groupOf)),
    [rows, countAbove, groupOf],
  );
  const rowsBefore = (at: number): number =>
    items.slice(0, at).filter((item) => typeof item !== 'string').length;

  function renderItem(item: Row | string): ReactElement {
    const drawn =
      typeof item === 'string' ? <View style={styles.heading}>{groups?.render(item)}</View> : render(item);
    // A jump up the list can get there before the read does, and the old figures must not show.
    return unread.has(item) ? (
      <View aria-hidden style={styles.unseen}>
        {drawn}
      </View>
    ) : (
      drawn
    );
  }

  return (
    <List
      items={'data' in state ? items : []}
      keyOf={(item) => (typeof item === 'string' ? item : item.id)}
      kindOf={(item) => typeof item}
      render={renderItem}
      header={header}
      subject={JSON.stringify(query.originalArgs)}
      whenEmpty={'instead' in state ? state.instead : <EmptyState {...(filtered ? NO_MATCH : empty)} />}
      onNearEnd={onNearEnd}
      onShowing={(first) => onShowing(rowsBefore(first))}
    />
  );
}

function withHeadings<Row>(rows: Row[], groupOf?: (row: Row) => string): (Row | string)[] {
  if (!groupOf) return rows;
  return rows.flatMap((row, at) => {
    const above = rows[at - 1];
    return above !== undefined && groupOf(above) === groupOf(row) ? [row] : [groupOf(row), row];
  });
}

const styles = StyleSheet.create({
  heading: { paddingTop: space.sm },
  unseen: { opacity: 0, pointerEvents: 'none' },
});
