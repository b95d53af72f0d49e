import type { ReactElement } from 'react';

import { Group, Section } from '@/components/Card';
import { Row } from '@/components/list/Row';
import type { DocumentView } from '@/domain/documents/types';
import { hasEvents } from '@/domain/settling/events';
import { Shortcuts } from '@/screens/common/Shortcuts';

import { ClosingCreditNotice } from './ClosingCreditNotice';
import { useHistoryRows } from './useHistoryRows';
import { usePlacedRemedies } from './useRemedies';

interface Props {
  view: DocumentView;
}

/** What has happened to an invoice, and what can be done where it is short. Nothing, for most documents. */
export function InvoiceHistory({ view }: Props): ReactElement {
  const remedies = usePlacedRemedies(view).onPage;
  return (
    <>
      {view.document.type === 'quote' && <ClosingCreditNotice view={view} />}
      {hasEvents(view) && <History view={view} />}
      {remedies.length > 0 && (
        <Section title="What about the rest?">
          <Shortcuts items={remedies} />
        </Section>
      )}
    </>
  );
}

function History({ view }: Props): ReactElement {
  return (
    <Section title="What has happened">
      <Group>
        {useHistoryRows(view).map(({ id, row }) => (
          <Row key={id} grouped {...row} />
        ))}
      </Group>
    </Section>
  );
}
