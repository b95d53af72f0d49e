import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import type { DocumentView } from '@/domain/documents/types';
import { closingCreditFor } from '@/domain/settling/closingCredit';
import { moneyFor } from '@/features/documents/view';
import type { Navigation } from '@/navigation/types';

/** On a quote whose rest comes to less than nothing. */
export function ClosingCreditNotice({ view }: { view: DocumentView }): ReactElement | null {
  const navigation = useNavigation<Navigation>();
  const closing = closingCreditFor(view);
  if (closing === null) return null;
  const open = (): void => navigation.navigate('ClosingCredit', { documentId: closing.quote.id });
  return (
    <Notice tone="warning" action={{ label: 'Make the credit note', onPress: open }}>
      {`After the changes, you have invoiced ${moneyFor(view)(closing.figures.amountMinor)} more than the whole job comes to. A credit note settles it, in place of a last invoice.`}
    </Notice>
  );
}
