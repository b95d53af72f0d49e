import Files from 'lucide-react-native/icons/files';
import { memo, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { SectionHeading } from '@/components/Card';
import { Chips, optionsFrom, type Option } from '@/components/Chips';
import { PagedList } from '@/components/list/PagedList';
import { SearchBox } from '@/components/list/SearchBox';
import { Screen } from '@/components/Screen';
import { monthOf } from '@/domain/common/days';
import type { Month } from '@/domain/common/types';
import type { DocumentSummary, DocumentType } from '@/domain/documents/types';
import { filtersThatFind, isTile } from '@/domain/overview/rules';
import type { ListFilter } from '@/domain/overview/types';
import { useDocumentFiltersQuery, useDocumentListInfiniteQuery } from '@/features/overview/queries';
import { formatMonth } from '@/lib/common/format';
import { FILTER_LABELS } from '@/lib/overview/labels';
import type { RouteProps } from '@/navigation/types';
import { useDocumentActions } from '@/screens/documents/useDocumentActions';

import { FilterTotal } from './FilterTotal';
import { SummaryRow } from './SummaryRow';

const TYPES: Option<DocumentType | null>[] = [
  { value: null, label: 'All' },
  { value: 'quote', label: 'Quotes' },
  { value: 'invoice', label: 'Invoices' },
];

const MONTHS = {
  keyOf: ({ issueDate }: DocumentSummary): Month => monthOf(issueDate),
  render: (month: Month): ReactElement => <SectionHeading title={formatMonth(month)} />,
};

const NO_DOCUMENTS = {
  icon: Files,
  title: 'No quotes or invoices yet',
  message: 'Start one from Home, or from a job.',
};

const RowWithActions = memo(function RowWithActions({ summary }: { summary: DocumentSummary }): ReactElement {
  const actionsFor = useDocumentActions();
  return <SummaryRow summary={summary} actions={actionsFor(summary)} />;
});

export function DocumentsScreen({ route }: RouteProps<'Documents'>): ReactElement {
  const [search, setSearch] = useState('');
  const [filter, setFilter] = useState<ListFilter | null>(route.params?.filter ?? null);
  const [type, setType] = useState<DocumentType | null>(null);
  const documents = useDocumentListInfiniteQuery({ search, type, filter });
  const inUse = useDocumentFiltersQuery().data ?? [];
  const hasBothTypes = new Set(inUse.map((each) => each.type)).size > 1;
  const finding = filtersThatFind(inUse, type);
  const filters = optionsFrom(FILTER_LABELS).filter(({ value }) => value === filter || finding.has(value));

  function changeType(next: DocumentType | null): void {
    setType(next);
    if (filter !== null && !filtersThatFind(inUse, next).has(filter)) setFilter(null);
  }

  return (
    <Screen
      title="Quotes and invoices"
      scrolls={false}
      pinned={
        <>
          <SearchBox label="Search number, client or job" onSearch={setSearch} />
          <View>
            {(hasBothTypes || type !== null) && (
              <Chips label="Type" options={TYPES} value={type} onChange={changeType} scrolls />
            )}
            {(filters.length > 1 || filter !== null) && (
              <Chips
                label="Status"
                options={[{ value: null, label: 'Any status' }, ...filters]}
                value={filter}
                onChange={setFilter}
                scrolls
              />
            )}
          </View>
        </>
      }
    >
      <PagedList
        query={documents}
        header={search === '' && isTile(filter) && <FilterTotal tile={filter} />}
        groups={MONTHS}
        render={(summary) => <RowWithActions summary={summary} />}
        empty={NO_DOCUMENTS}
        filtered={search !== '' || type !== null || filter !== null}
      />
    </Screen>
  );
}
