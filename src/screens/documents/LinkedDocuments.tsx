import type { ReactElement } from 'react';

import { Group, Section } from '@/components/Card';
import { Row, type RowProps } from '@/components/list/Row';
import { taxWord } from '@/domain/common/currency';
import { subjectIn } from '@/domain/documents/agreement';
import { partiesOf } from '@/domain/documents/drafts';
import type { Document, DocumentView } from '@/domain/documents/types';
import { isAgreedQuote } from '@/domain/documents/winning';
import { useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { dotted } from '@/lib/common/format';

import { LeftToBill } from './AgreementCards';
import { documentRow } from './documentRow';
import { useOpenDocument } from './useDocumentActions';

type Shown = Parameters<typeof documentRow>[1];
type RowOf = (document: Document, shown: Shown) => RowProps;

/** For a link to a quote, whose own total is not the agreed price once it has options or changes. */
export function rowWithoutAmount(document: Document, shown: Shown): RowProps {
  return { ...documentRow(document, shown), amount: undefined };
}

/** Under an accepted quote, each change and invoice shows its part of the agreed price, so that the rows add up. */
function agreedShareRow({ agreedLines }: DocumentView, document: Document, shown: Shown): RowProps {
  const { type, subtotalMinor, agreedMinor, unbilledMinor = 0 } = document;
  // Its section says that it is a change.
  const row = documentRow({ ...document, parentQuoteId: null }, shown);
  const note = dotted(
    type === 'invoice' && subtotalMinor !== agreedMinor && 'Without its extras',
    unbilledMinor !== 0 && 'After a credit',
  );
  return {
    ...row,
    detail: dotted(subjectIn({ lines: agreedLines }, document), row.detail),
    amount: shown.money(agreedMinor - unbilledMinor),
    note: note === '' ? undefined : { text: note },
  };
}

/** A quote's changes and invoices and what is left to bill, and a document's correction. */
export function LinkedDocuments({ view }: { view: DocumentView }): ReactElement {
  const { document, correction, changes, nonVoidInvoices } = view;
  const beforeTax = document.vatRegistered ? `, before ${taxWord(partiesOf(view).currency)}` : '';
  const waiting = document.status === 'void' ? 'Reissue, not sent yet' : 'Correction, not sent yet';
  const rowOf: RowOf = (linked, shown) => agreedShareRow(view, linked, shown);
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
          <DocumentLinks title={`Changes${beforeTax}`} documents={changes} rowOf={rowOf} />
          <DocumentLinks rowOf={rowOf} title={`Invoices${beforeTax}`} documents={nonVoidInvoices} />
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
  rowOf?: RowOf;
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
