import Plus from 'lucide-react-native/icons/plus';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/Button';
import { Sheet } from '@/components/feedback/Sheet';
import { Column } from '@/components/Layout';
import { PagedList } from '@/components/list/PagedList';
import type { PagedQuery } from '@/components/list/usePagedRows';
import { Row, type RowProps } from '@/components/list/Row';
import { SearchBox } from '@/components/list/SearchBox';
import type { EmptyStateProps } from '@/components/states/EmptyState';
import { size, space } from '@/theme/metrics';

export interface Choices<Choice> {
  /** Such as "Search clients". */
  searchLabel: string;
  /** A query hook, which is called only while the sheet is open. */
  useMatches: (search: string) => PagedQuery<Choice>;
  rowOf: (choice: Choice) => RowProps;
  empty: EmptyStateProps;
  /** These run once the sheet has closed. */
  onChoose: (choice: Choice) => void;
  none?: { label: string; onPress: () => void };
  /** Gets what was typed, to use as the new record's name. */
  onAdd?: (typed: string) => void;
}

interface Props<Choice> extends Choices<Choice> {
  title: string;
  visible: boolean;
  onClose: () => void;
}

/** Chooses one record from any number of them. */
export function SearchSheet<Choice extends { id: string }>({
  title,
  visible,
  onClose,
  ...choices
}: Props<Choice>): ReactElement {
  const afterClosing = useRef<(() => void) | null>(null);

  function closeThen(next: () => void): void {
    afterClosing.current = next;
    onClose();
  }

  function onClosed(): void {
    afterClosing.current?.();
    afterClosing.current = null;
  }

  return (
    <Sheet tall title={title} visible={visible} onDismiss={onClose} onClosed={onClosed}>
      <Matches {...choices} closeThen={closeThen} />
    </Sheet>
  );
}

function Matches<Choice extends { id: string }>(
  props: Choices<Choice> & { closeThen: (next: () => void) => void },
): ReactElement {
  const { searchLabel, useMatches, rowOf, empty, onChoose, none, onAdd, closeThen } = props;
  const [search, setSearch] = useState('');
  return (
    <>
      <Column gap="sm" style={styles.top}>
        <SearchBox label={searchLabel} onSearch={setSearch} />
        {onAdd && (
          <Button look="tinted" icon={Plus} label="Add new" onPress={() => closeThen(() => onAdd(search))} />
        )}
      </Column>
      <PagedList
        query={useMatches(search)}
        header={none && <Row title={none.label} onPress={() => closeThen(none.onPress)} />}
        render={(choice) => <Row {...rowOf(choice)} onPress={() => closeThen(() => onChoose(choice))} />}
        empty={empty}
        filtered={search !== ''}
      />
    </>
  );
}

const styles = StyleSheet.create({ top: { paddingHorizontal: size.gutter, paddingBottom: space.sm } });
