import type { ReactElement } from 'react';

import { Group, Section } from '@/components/Card';
import { Row } from '@/components/list/Row';
import { taxWord } from '@/domain/common/currency';
import { partiesOf } from '@/domain/documents/drafts';
import type { Document, DocumentView } from '@/domain/documents/types';
import { isAgreedQuote } from '@/domain/documents/winning';
import { useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';

import { LeftToBill } from './AgreementCards';
import { agreedShareRow, documentRow } from './documentRow';
import { useOpenDocument } from './useDocumentActions';

/** A quote's changes and invoices and what is left to bill, and a document's correction. */
export function LinkedDocuments({ view }: { view: DocumentView }): ReactElement {
  const { document, correction, changes, nonVoidInvoices } = view;
  const beforeTax = document.vatRegistered ? `, before ${taxWord(partiesOf(view).currency)}` : '';
  const waiting = document.status === 'void' ? 'Reissue, not sent yet' : 'Correction, not sent yet';
  return (
    <>
      {correction && (
        <DocumentLinks
          title={correction.status === 'draft' ? waiting : 'Replaced by'}
          documents={[correction]}
        />
      )}
      {isAgreedQuote(document) && (
        <>
          <LeftToBill view={view} />
          <DocumentLinks title={`Changes${beforeTax}`} documents={changes} rowOf={agreedShareRow} />
          <DocumentLinks rowOf={agreedShareRow} title={`Invoices${beforeTax}`} documents={nonVoidInvoices} />
        </>
      )}
    </>
  );
}

export function DocumentLinks({
  title,
  documents,
  rowOf = documentRow,
}: {
  title: string;
  documents: Document[];
  rowOf?: typeof agreedShareRow;
}): ReactElement | null {
  const shown = { money: useMoney(), today: useToday() };
  const open = useOpenDocument();
  if (documents.length === 0) return null;
  return (
    <Section title={title}>
      <Group>
        {documents.map((linked) => (
          <Row key={linked.id} grouped {...rowOf(linked, shown)} onPress={() => open(linked.id)} />
        ))}
      </Group>
    </Section>
  );
}
