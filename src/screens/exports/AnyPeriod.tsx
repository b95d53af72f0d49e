import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { Chips, optionsFrom } from '@/components/Chips';
import { DayInput } from '@/components/form/DayInput';
import { FieldFrame } from '@/components/form/Field';
import { PickerInput } from '@/components/form/PickerInput';
import { followsUkRules, taxWord } from '@/domain/common/currency';
import { periodOf, QUARTERS, startYearOf, type YearKind } from '@/domain/common/periods';
import type { DayRange } from '@/domain/common/types';
import { yearsToOffer } from '@/domain/exports/choice';
import {
  asKind,
  threeMonthsEnding,
  twoDates,
  whyNotAPeriod,
  yearSoFar,
  type ExportPeriod,
  type VatQuarterEnd,
} from '@/domain/exports/periods';
import { useBusiness } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { useExportYearsQuery } from '@/features/exports/queries';
import { formatDay, formatPeriod } from '@/lib/common/format';
import { PERIOD_KIND_LABELS, periodName } from '@/lib/exports/labels';

const MONTHS = Array.from({ length: 12 }, (_, before) => before + 1);
const QUARTER_OPTIONS = QUARTERS.map((value) => ({ value, label: `Q${value}` }));

interface Choosing<Chosen = ExportPeriod> {
  period: Chosen;
  onChange: (period: ExportPeriod) => void;
}

interface Props extends Choosing {
  vatQuarterEnd: VatQuarterEnd | null;
  onChangeQuarters: () => void;
}

export function AnyPeriod({ period, vatQuarterEnd, onChange, onChangeQuarters }: Props): ReactElement {
  const { currency } = useBusiness();
  const today = useToday();
  const kinds = optionsFrom(PERIOD_KIND_LABELS).filter(
    ({ value }) => followsUkRules(currency) || (value !== 'tax' && value !== 'yearSoFar'),
  );
  return (
    <Card>
      <FieldFrame label="Kind of period">
        <PickerInput
          label="Kind of period"
          options={kinds}
          value={period.kind}
          onChange={(kind) => onChange(asKind(kind, period, today, vatQuarterEnd))}
        />
      </FieldFrame>
      <PeriodParts period={period} onChange={onChange} />
      {vatQuarterEnd !== null && (
        <Button look="plain" label={`Change my ${taxWord(currency)} quarters`} onPress={onChangeQuarters} />
      )}
    </Card>
  );
}

function PeriodParts({ period, onChange }: Choosing): ReactElement {
  switch (period.kind) {
    case 'twoDates':
      return <TwoDates period={period} onChange={onChange} />;
    case 'threeMonths': {
      const { year, month } = period;
      const months = MONTHS.map((value) => ({ value, label: periodName(threeMonthsEnding(year, value)) }));
      return (
        <>
          <Years
            kind="calendar"
            year={year}
            onChange={(value) => onChange(threeMonthsEnding(value, month))}
          />
          <PickerInput
            label="Months"
            options={months}
            value={month}
            onChange={(value) => onChange(threeMonthsEnding(year, value))}
          />
        </>
      );
    }
    case 'yearSoFar': {
      const { year, quarter } = period;
      const ends = QUARTERS.map((value) => ({
        value,
        label: `To ${formatDay(yearSoFar(year, value).to).slice(0, -5)}`,
      }));
      return (
        <>
          <Years kind="tax" year={year} onChange={(value) => onChange(yearSoFar(value, quarter))} />
          <Chips
            label="Up to"
            options={ends}
            value={quarter}
            onChange={(value) => onChange(yearSoFar(year, value))}
          />
        </>
      );
    }
    default: {
      const { kind, year, quarter } = period;
      const parts = [{ value: null, label: 'Whole year' }, ...QUARTER_OPTIONS];
      return (
        <>
          <Years kind={kind} year={year} onChange={(value) => onChange(periodOf(kind, value, quarter))} />
          <Chips
            label="Part of the year"
            options={parts}
            value={quarter}
            onChange={(value) => onChange(periodOf(kind, year, value))}
          />
        </>
      );
    }
  }
}

function Years({
  kind,
  year,
  onChange,
}: {
  kind: YearKind;
  year: number;
  onChange: (year: number) => void;
}): ReactElement {
  const withRecords = useExportYearsQuery(kind).currentData ?? [];
  const years = yearsToOffer(withRecords, startYearOf(kind, useToday()), year);
  const options = years.map((value) => ({ value, label: formatPeriod(periodOf(kind, value)) }));
  return <PickerInput label="Year" options={options} value={year} onChange={onChange} />;
}

function TwoDates({ period, onChange }: Choosing<DayRange>): ReactElement {
  const { from, to } = period;
  const problem = whyNotAPeriod(period);
  return (
    <>
      <FieldFrame label="First day">
        <DayInput label="First day" value={from} onChange={(day) => onChange(twoDates(day, to))} />
      </FieldFrame>
      <FieldFrame label="Last day" error={problem ?? undefined}>
        <DayInput
          label="Last day"
          value={to}
          invalid={problem !== null}
          onChange={(day) => onChange(twoDates(from, day))}
        />
      </FieldFrame>
    </>
  );
}
