import { useNavigation } from '@react-navigation/native';
import BadgePercent from 'lucide-react-native/icons/badge-percent';
import Calendar from 'lucide-react-native/icons/calendar';
import Hash from 'lucide-react-native/icons/hash';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Percent from 'lucide-react-native/icons/percent';
import type { ReactElement } from 'react';

import { Group, Section } from '@/components/Card';
import { Row, type RowProps } from '@/components/list/Row';
import { taxLabel } from '@/domain/common/currency';
import { partiesOf } from '@/domain/documents/drafts';
import { hasDiscount, offersDiscount } from '@/domain/documents/editable';
import type { DocumentView } from '@/domain/documents/types';
import { moneyFor } from '@/features/documents/view';
import { dotted, formatDay } from '@/lib/common/format';
import type { Navigation } from '@/navigation/types';

import { DraftSwitches } from './DraftSwitches';

interface Props {
  view: DocumentView;
}

type Detail = RowProps & {
  route: `Document${'Dates' | 'TaxRate' | 'Discount' | 'Reference' | 'Wording'}`;
};

/** A plain document has only its dates, rate and notes. The rest appear once they are used. */
function detailsOf(view: DocumentView): (Detail | false)[] {
  const { document } = view;
  const { type, issueDate, workDate, dueDate, discountPercent, reference } = document;
  const isDraft = document.status === 'draft';
  const wording = dotted(document.notes, document.terms);
  return [
    {
      route: 'DocumentDates',
      icon: Calendar,
      title: `Dated ${formatDay(issueDate)}`,
      detail: dotted(
        workDate && `Work done ${formatDay(workDate)}`,
        `${type === 'quote' ? 'Valid until' : 'Due'} ${formatDay(dueDate)}`,
      ),
    },
    isDraft &&
      document.vatRegistered && {
        route: 'DocumentTaxRate',
        icon: Percent,
        title: `${taxLabel(partiesOf(view).currency)} rate`,
        detail: `${document.taxRate}%`,
      },
    isDraft &&
      offersDiscount(document) &&
      hasDiscount(document) && {
        route: 'DocumentDiscount',
        icon: BadgePercent,
        title: 'Discount',
        detail: discountPercent === null ? moneyFor(view)(document.discountMinor) : `${discountPercent}%`,
      },
    reference !== '' && {
      route: 'DocumentReference',
      icon: Hash,
      title: 'Client’s reference',
      detail: reference,
    },
    (isDraft || wording !== '') && {
      route: 'DocumentWording',
      icon: NotebookPen,
      title: 'Notes and terms',
      detail: wording || 'None',
    },
  ];
}

export function Details({ view }: Props): ReactElement {
  const { id: documentId, status } = view.document;
  const navigation = useNavigation<Navigation>();
  const isDraft = status === 'draft';
  return (
    <Section title="Details">
      <Group>
        {detailsOf(view)
          .filter((detail) => detail !== false)
          .map(({ route, ...row }) => (
            <Row
              key={route}
              grouped
              {...row}
              onPress={isDraft ? () => navigation.navigate(route, { documentId }) : undefined}
            />
          ))}
      </Group>
      {isDraft && <DraftSwitches view={view} />}
    </Section>
  );
}
