import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Row } from '@/components/list/Row';
import { useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import type { JobRow, RowRecords } from '@/features/costing/loaders';
import { dotted } from '@/lib/common/format';
import type { Navigation } from '@/navigation/types';
import { documentRow } from '@/screens/documents/documentRow';
import { useDocumentActions } from '@/screens/documents/useDocumentActions';
import { TripRow } from '@/screens/mileage/TripRow';

import { LabourRow, MaterialRow, ReceiptRow } from './EntryRows';

export function JobRowView({ row, grouped }: { row: JobRow; grouped?: boolean }): ReactElement {
  switch (row.section) {
    case 'labour':
      return <LabourRow entry={row.record} grouped={grouped} />;
    case 'materials':
      return <MaterialRow entry={row.record} grouped={grouped} />;
    case 'receipts':
      return <ReceiptRow entry={row.record} grouped={grouped} />;
    case 'trips':
      return <TripRow trip={row.record} grouped={grouped} />;
    default:
      return <DocumentRow summary={row.record} grouped={grouped} />;
  }
}

function DocumentRow({
  summary,
  grouped,
}: {
  summary: RowRecords['invoices'];
  grouped?: boolean;
}): ReactElement {
  const navigation = useNavigation<Navigation>();
  const actionsFor = useDocumentActions();
  // The job's screen has named the client and the job already.
  const row = documentRow(
    { ...summary, clientName: '', jobName: '' },
    { money: useMoney(), today: useToday() },
  );
  return (
    <Row
      {...row}
      detail={dotted(summary.stageName, row.detail)}
      menuTitle={summary.number ?? `${row.title}, ${row.amount}`}
      onPress={() => navigation.navigate('Document', { documentId: summary.id })}
      actions={actionsFor(summary)}
      grouped={grouped}
    />
  );
}
