import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import { taxWord } from '@/domain/common/currency';
import { whyNotCorrect } from '@/domain/documents/allowed';
import { partiesOf } from '@/domain/documents/drafts';
import type { DocumentView } from '@/domain/documents/types';
import { closedMonthOf, isTaxedUnevenly } from '@/domain/settling/shortfall';
import { useAction, useToday } from '@/features/common/hooks';
import { correctDocument } from '@/features/documents/copies';
import { formatMonth } from '@/lib/common/format';
import type { Navigation } from '@/navigation/types';

interface Props {
  view: DocumentView;
  /** Lets the form give way to a correction without asking about what was typed. */
  onLeave: () => void;
}

/** On any form that makes a credit, where the invoice mixes rates or has CIS. */
export function UnevenCreditNotice({ view, onLeave }: Props): ReactElement | null {
  const { id, cisRate, issueDate } = view.document;
  const navigation = useNavigation<Navigation>();
  const startCorrection = useAction(correctDocument);
  const month = closedMonthOf(issueDate, useToday());
  if (!isTaxedUnevenly(view)) return null;

  async function correctInstead(): Promise<void> {
    const documentId = await startCorrection(id);
    onLeave();
    navigation.replace('Document', { documentId });
  }

  const parts =
    cisRate === null ? `each ${taxWord(partiesOf(view).currency)} rate` : 'labour, materials and CIS';
  const note = `This lowers the whole price in proportion, across ${parts}.`;
  if (whyNotCorrect(view) !== null) return <Notice>{note}</Notice>;
  const rewrites = month === null ? '' : `, which rewrites ${formatMonth(month)}`;
  return (
    <Notice action={{ label: 'Correct invoice', onPress: correctInstead }}>
      {`${note} For a single wrong item, correct the invoice instead${rewrites}.`}
    </Notice>
  );
}
