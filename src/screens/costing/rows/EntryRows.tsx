import BrickWall from 'lucide-react-native/icons/brick-wall';
import HardHat from 'lucide-react-native/icons/hard-hat';
import type { ReactElement } from 'react';

import { Row, type RowProps } from '@/components/list/Row';
import type { Decimal, Id } from '@/domain/common/types';
import type { Billing } from '@/domain/costing/types';
import { useMoney } from '@/features/business/queries';
import type { RowRecords } from '@/features/costing/loaders';
import { dotted, formatDay } from '@/lib/common/format';
import { billedElsewhere, billingInWords, quantityAt } from '@/lib/costing/labels';
import { receiptRow } from '@/screens/receipts/receiptRow';
import { useReceiptActions } from '@/screens/receipts/useReceiptActions';

import { useEntryActions } from './useEntryActions';

interface Props<Section extends keyof RowRecords> {
  entry: RowRecords[Section];
  grouped?: boolean;
}

function billingPill(billing: Billing, quantity?: Decimal): RowProps['pill'] {
  const label = billingInWords(billing, quantity);
  return label === null ? undefined : { label, tone: billing.billedOn === null ? 'quiet' : 'primary' };
}

function movedNote(entry: Billing & { jobId: Id | null }): RowProps['note'] {
  const text = billedElsewhere(entry);
  return text === null ? undefined : { text, tone: 'warning' };
}

export function LabourRow({ entry, grouped }: Props<'labour'>): ReactElement {
  const { description, date, hours, unit, rateMinor, costMinor, chargeable, paidTo } = entry;
  const wages = paidTo === null ? undefined : { text: paidTo === '' ? 'Wages' : `Wages to ${paidTo}` };
  const money = useMoney();
  return (
    <Row
      {...useEntryActions().labourActions(entry)}
      grouped={grouped}
      icon={HardHat}
      title={description}
      menuTitle={`${description}, ${formatDay(date)}`}
      detail={dotted(formatDay(date), quantityAt(hours, unit, money(rateMinor)))}
      note={movedNote(entry) ?? wages}
      amount={money(costMinor)}
      pill={billingPill(entry, hours) ?? (chargeable ? undefined : { label: 'No charge' })}
    />
  );
}

export function MaterialRow({ entry, grouped }: Props<'materials'>): ReactElement {
  const { description, date, qty, unitCostMinor, costMinor, countedMinor, receiptId } = entry;
  const money = useMoney();
  const isCutDown = countedMinor !== null && countedMinor !== costMinor;
  return (
    <Row
      {...useEntryActions().materialActions(entry)}
      grouped={grouped}
      icon={BrickWall}
      title={description}
      menuTitle={`${description}, ${formatDay(date)}`}
      detail={dotted(formatDay(date), qty !== '1' && quantityAt(qty, '', money(unitCostMinor)))}
      note={
        isCutDown
          ? { text: `${money(costMinor)} is more than its receipt has`, tone: 'warning' }
          : movedNote(entry)
      }
      amount={money(countedMinor ?? costMinor)}
      pill={billingPill(entry, qty) ?? (receiptId === null ? undefined : { label: 'On a receipt' })}
    />
  );
}

/** It shows what is left for this job, so that the rows add up to its costs. */
export function ReceiptRow({ entry, grouped }: Props<'receipts'>): ReactElement {
  const { totalMinor, countedMinor } = entry;
  const money = useMoney();
  const actionsFor = useReceiptActions();
  const row = receiptRow({ ...entry, jobName: null }, money);
  const rest = countedMinor === null ? undefined : { text: `What is left of ${money(totalMinor)}` };
  return (
    <Row
      {...row}
      amount={countedMinor === null ? row.amount : money(countedMinor)}
      note={movedNote(entry) ?? rest ?? row.note}
      {...actionsFor(entry)}
      grouped={grouped}
      menuTitle={`${row.title}, ${row.amount}`}
      pill={billingPill(entry) ?? row.pill}
    />
  );
}
