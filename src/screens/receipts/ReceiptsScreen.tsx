import Plus from 'lucide-react-native/icons/plus';
import ScanLine from 'lucide-react-native/icons/scan-line';
import { memo, useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { SectionHeading } from '@/components/Card';
import { PagedList } from '@/components/list/PagedList';
import { Row } from '@/components/list/Row';
import { SearchBox } from '@/components/list/SearchBox';
import { Notice } from '@/components/Notice';
import { Pair } from '@/components/Pair';
import { Screen } from '@/components/Screen';
import { useWindowSize } from '@/components/windowSize';
import { monthOf } from '@/domain/common/days';
import type { Month } from '@/domain/common/types';
import type { ListedReceipt, ReceiptFilter } from '@/domain/receipts/types';
import { useMoney } from '@/features/business/queries';
import { useReceiptsInfiniteQuery } from '@/features/receipts/queries';
import { formatMonth } from '@/lib/common/format';
import type { TabProps } from '@/navigation/types';

import { ReceiptFilters } from './ReceiptFilters';
import { NO_RECEIPTS, receiptRow } from './receiptRow';
import { useReceiptActions } from './useReceiptActions';

// Any narrower, and an icon would push a button's words on to two lines.
const WIDTH_FOR_ICONS = 375;

const SPLIT = { pill: { label: 'Split' } };

const monthOfRow = ({ date }: ListedReceipt): Month => monthOf(date);

const ReceiptRow = memo(function ReceiptRow(receipt: Omit<ListedReceipt, 'monthTotalMinor'>): ReactElement {
  const actionsFor = useReceiptActions();
  return (
    <Row {...receiptRow(receipt, useMoney())} {...(receipt.isSplit && SPLIT)} {...actionsFor(receipt)} />
  );
});

export function ReceiptsScreen({ navigation }: TabProps<'Receipts'>): ReactElement {
  const [filter, setFilter] = useState<ReceiptFilter>({ search: '' });
  const receipts = useReceiptsInfiniteQuery(filter);
  const money = useMoney();
  const roomForIcons = useWindowSize().width >= WIDTH_FOR_ICONS;
  const change = (changes: Partial<ReceiptFilter>): void => setFilter((now) => ({ ...now, ...changes }));

  const filtered = filter.search !== '' || filter.category !== undefined || filter.jobId !== undefined;
  const rows = receipts.data?.pages.flat() ?? [];
  const totals = new Map(rows.map((row) => [monthOfRow(row), row.monthTotalMinor]));
  const nothingYet = !filtered && totals.size === 0 && receipts.currentData !== undefined;
  const heading = (month: Month): ReactElement => {
    const total = totals.get(month);
    return (
      <SectionHeading title={formatMonth(month)} amount={total === undefined ? undefined : money(total)} />
    );
  };
  const header = (
    <>
      <ReceiptFilters filter={filter} onChange={change} />
      {filter.jobId !== undefined && rows.some(({ isSplit }) => isSplit) && (
        <Notice>
          These totals are of whole receipts. Part of each one marked Split counts on another job.
        </Notice>
      )}
    </>
  );
  const forJob = { jobId: filter.jobId };

  return (
    <Screen
      title="Receipts"
      scrolls={false}
      pinned={<SearchBox label="Search receipts" onSearch={(search) => change({ search })} />}
      footer={
        <Pair>
          <Button
            look="tinted"
            icon={roomForIcons ? Plus : undefined}
            label="Add expense"
            onPress={() => navigation.navigate('ReceiptForm', forJob)}
          />
          <Button
            icon={roomForIcons ? ScanLine : undefined}
            label="Scan receipt"
            onPress={() => navigation.navigate('ReceiptCapture', forJob)}
          />
        </Pair>
      }
    >
      <PagedList
        query={receipts}
        header={!nothingYet && header}
        groups={{ keyOf: monthOfRow, render: heading }}
        render={({ monthTotalMinor: _inHeading, ...receipt }) => <ReceiptRow {...receipt} />}
        empty={NO_RECEIPTS}
        filtered={filtered}
      />
    </Screen>
  );
}
