import type { ReactElement } from 'react';

import { Chips, optionsFrom } from '@/components/Chips';
import { SumLine } from '@/components/Figures';
import { FieldFrame } from '@/components/form/Field';
import { Column } from '@/components/Layout';
import { Text } from '@/components/Text';
import type { ExportChoice } from '@/domain/exports/choice';
import type { RecordSet } from '@/domain/exports/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import type { Preview } from '@/features/exports/queries';
import { whyTotalDiffers } from '@/lib/exports/differences';
import { DATA_SET_LABELS, FORMAT_LABELS, periodName, TOTAL_LABELS } from '@/lib/exports/labels';

interface Props {
  choice: ExportChoice;
  preview: Preview | undefined;
  onChange: (change: Partial<ExportChoice>) => void;
}

export function FileChooser({ choice: { dataSet, format }, preview, onChange }: Props): ReactElement {
  return (
    <Column>
      <FieldFrame label={preview?.summary.isEmpty ? 'One file' : 'Or one file'}>
        <Chips
          label="Records"
          options={optionsFrom(DATA_SET_LABELS)}
          value={dataSet}
          onChange={(value) => onChange({ dataSet: value })}
        />
      </FieldFrame>
      <FieldFrame label="File type">
        <Chips
          label="File type"
          options={optionsFrom(FORMAT_LABELS)}
          value={format}
          onChange={(value) => onChange({ format: value })}
        />
      </FieldFrame>
      {preview && dataSet !== 'summary' && <FileTotal {...preview} records={dataSet} />}
    </Column>
  );
}

function FileTotal({ period, summary, records }: Preview & { records: RecordSet }): ReactElement | null {
  const money = useMoney();
  const reason = whyTotalDiffers(records, summary, useBusiness().currency);
  const { rows, totalMinor } = summary.extents[records];
  if (rows === 0) return null;
  return (
    <Column gap="xs">
      <SumLine label={`${TOTAL_LABELS[records]} ${periodName(period)}`} value={money(totalMinor)} />
      {reason !== null && (
        <Text variant="small" tone="quiet">
          {reason}
        </Text>
      )}
    </Column>
  );
}
