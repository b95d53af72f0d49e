import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';

import { Chips, type Option } from '@/components/Chips';
import { useFeedback } from '@/components/feedback/context';
import { Column } from '@/components/Layout';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { periodHolding, periodOf } from '@/domain/common/periods';
import {
  isSamePeriod,
  quarterBefore,
  quarterHolding,
  VAT_QUARTER_ENDS,
  type ExportPeriod,
  type VatQuarterEnd,
} from '@/domain/exports/periods';
import { useBusiness } from '@/features/business/queries';
import { useAction, useToday } from '@/features/common/hooks';
import { saveVatQuarterEnd } from '@/features/exports/preferences';
import { dotted, formatPeriod } from '@/lib/common/format';
import { formatDays, PERIOD_KIND_LABELS, VAT_QUARTER_LABELS } from '@/lib/exports/labels';

import { AnyPeriod } from './AnyPeriod';

type Preset = 'thisYear' | 'lastYear' | 'lastQuarter' | 'thisQuarter';

interface Props {
  period: ExportPeriod;
  vatQuarterEnd: VatQuarterEnd | null;
  onChange: (period: ExportPeriod) => void;
}

/** The usual periods in one tap, and every other behind the last chip. */
export function PeriodChooser({ period, vatQuarterEnd, onChange }: Props): ReactElement {
  const { currency, vatRegistered } = useBusiness();
  const today = useToday();
  const { showMenu } = useFeedback();
  const saveQuarters = useAction(saveVatQuarterEnd);
  const [wantsOther, setWantsOther] = useState(false);

  const thisYear = periodHolding(today, currency);
  const lastYear = periodOf(thisYear.kind, thisYear.year - 1);
  const presetsFor = (end: VatQuarterEnd | null): Record<Preset, ExportPeriod> => ({
    thisYear,
    lastYear,
    lastQuarter: quarterBefore(today, currency, end),
    thisQuarter: quarterHolding(today, currency, end),
  });
  const presets = presetsFor(vatQuarterEnd);
  const preset = (Object.keys(presets) as Preset[]).find((name) => isSamePeriod(presets[name], period));
  const chosen = wantsOther || preset === undefined ? 'other' : preset;
  const options: Option<Preset | 'other'>[] = [
    { value: 'thisYear', label: formatPeriod(thisYear) },
    { value: 'lastYear', label: formatPeriod(lastYear) },
    { value: 'lastQuarter', label: 'Last quarter' },
    { value: 'thisQuarter', label: 'This quarter' },
    { value: 'other', label: 'Other dates' },
  ];

  function take(name: Preset, end: VatQuarterEnd | null): void {
    setWantsOther(false);
    onChange(presetsFor(end)[name]);
  }

  function askQuarters(then: Preset): void {
    const items = VAT_QUARTER_ENDS.map((end) => ({
      label: VAT_QUARTER_LABELS[end],
      icon: CalendarDays,
      onPress: () => saveQuarters(end).then(() => take(then, end)),
    }));
    showMenu(`When do your ${taxWord(currency)} quarters end?`, items);
  }

  function choose(name: Preset | 'other'): void {
    const isQuarter = name === 'lastQuarter' || name === 'thisQuarter';
    if (name === 'other') setWantsOther(true);
    else if (isQuarter && vatRegistered && vatQuarterEnd === null) askQuarters(name);
    else take(name, vatQuarterEnd);
  }

  return (
    <Column gap="xs">
      <Chips label="Period" options={options} value={chosen} onChange={choose} />
      {chosen === 'other' && (
        <AnyPeriod
          period={period}
          vatQuarterEnd={vatQuarterEnd}
          onChange={(next) => {
            setWantsOther(true);
            onChange(next);
          }}
          onChangeQuarters={() => askQuarters('lastQuarter')}
        />
      )}
      {period.kind !== 'twoDates' && (
        <Text variant="small" tone="quiet">
          {dotted(PERIOD_KIND_LABELS[period.kind], formatDays(period))}
        </Text>
      )}
    </Column>
  );
}
