import { useNavigation } from '@react-navigation/native';
import BadgePercent from 'lucide-react-native/icons/badge-percent';
import Calendar from 'lucide-react-native/icons/calendar';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import Hash from 'lucide-react-native/icons/hash';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Percent from 'lucide-react-native/icons/percent';
import type { ReactElement } from 'react';

import { Card, Group, Section } from '@/components/Card';
import { Toggle } from '@/components/form/SwitchField';
import { Column } from '@/components/Layout';
import { Row, type RowProps } from '@/components/list/Row';
import { taxLabel, taxWord } from '@/domain/common/currency';
import { partiesOf } from '@/domain/documents/drafts';
import { offersCis, offersReverseCharge } from '@/domain/documents/draftTax';
import { hasDiscount, offersDiscount } from '@/domain/documents/editable';
import type { DocumentView } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { setClientTax } from '@/features/documents/drafts';
import { setHidesPrices, setPricesIncludeTax } from '@/features/documents/pricing';
import { moneyFor } from '@/features/documents/view';
import { counted, dotted, formatDay } from '@/lib/common/format';
import { CIS_EXPLAINED, REVERSE_CHARGE_EXPLAINED } from '@/lib/documents/labels';
import type { Navigation } from '@/navigation/types';

interface Props {
  view: DocumentView;
}

type Detail = RowProps & {
  route: `Document${'Dates' | 'TaxRate' | 'Discount' | 'Schedule' | 'Reference' | 'Wording'}`;
};

/** A plain document has only its dates, rate and notes. The rest appear once they are used. */
function detailsOf(view: DocumentView): (Detail | false)[] {
  const { document } = view;
  const { type, issueDate, workDate, dueDate, discountPercent, schedule, reference } = document;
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
    isDraft &&
      schedule !== null && {
        route: 'DocumentSchedule',
        icon: CalendarRange,
        title: 'Payment schedule',
        detail: counted(schedule.length, 'stage'),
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
      {isDraft && <Switches view={view} />}
    </Section>
  );
}

function Switches({ view }: Props): ReactElement | null {
  const { id, cisRate, reverseCharge, hidesPrices, pricesIncludeTax } = view.document;
  const setTax = useAction(setClientTax);
  const hide = useAction(setHidesPrices);
  const includeTax = useAction(setPricesIncludeTax);
  if (!offersCis(view) && !offersReverseCharge(view) && !hidesPrices && !pricesIncludeTax) return null;
  return (
    <Card>
      <Column>
        {hidesPrices && (
          <Toggle
            label="Hide line prices"
            hint="The PDF shows what each line is, with section totals."
            value
            onChange={(on) => hide(id, on)}
          />
        )}
        {pricesIncludeTax && (
          <Toggle
            label={`Prices include ${taxWord(partiesOf(view).currency)}`}
            hint="The total is exactly what you type."
            value
            onChange={(on) => includeTax(id, on)}
          />
        )}
        {offersCis(view) && (
          <Toggle
            label="Client deducts CIS"
            hint={CIS_EXPLAINED}
            value={cisRate !== null}
            onChange={(deductsCis) => setTax(id, { deductsCis })}
          />
        )}
        {offersReverseCharge(view) && (
          <Toggle
            label="VAT reverse charge"
            hint={REVERSE_CHARGE_EXPLAINED}
            value={reverseCharge}
            onChange={(on) => setTax(id, { reverseCharge: on })}
          />
        )}
      </Column>
    </Card>
  );
}
