import type { ReactElement } from 'react';

import { Group, Section } from '@/components/Card';
import { Row } from '@/components/list/Row';
import type { Document, DocumentView } from '@/domain/documents/types';
import { useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';

import { LeftToBill } from './AgreementCards';
import { documentRow } from './documentRow';
import { useOpenDocument } from './useDocumentActions';

/** A quote's changes and invoices and what is left to bill, and a document's correction. */
export function LinkedDocuments({ view }: { view: DocumentView }): ReactElement {
  const { document, correction, changes, nonVoidInvoices } = view;
  const isAgreed = document.status === 'accepted' && document.parentQuoteId === null;
  const waiting = document.status === 'void' ? 'Reissue, not sent yet' : 'Correction, not sent yet';
  return (
    <>
      {correction && (
        <DocumentLinks
          title={correction.status === 'draft' ? waiting : 'Replaced by'}
          documents={[correction]}
        />
      )}
      {isAgreed && (
        <>
          <LeftToBill view={view} />
          <DocumentLinks title="Changes" documents={changes} />
          <DocumentLinks title="Invoices" documents={nonVoidInvoices} />
        </>
      )}
    </>
  );
}

export function DocumentLinks({
  title,
  documents,
}: {
  title: string;
  documents: Document[];
}): ReactElement | null {
  const shown = { money: useMoney(), today: useToday() };
  const open = useOpenDocument();
  if (documents.length === 0) return null;
  return (
    <Section title={title}>
      <Group>
        {documents.map((linked) => (
          <Row key={linked.id} grouped {...documentRow(linked, shown)} onPress={() => open(linked.id)} />
        ))}
      </Group>
    </Section>
  );
}
