import { skipToken } from '@reduxjs/toolkit/query/react';
import FolderArchive from 'lucide-react-native/icons/folder-archive';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Group } from '@/components/Card';
import { Row } from '@/components/list/Row';
import { Screen } from '@/components/Screen';
import { Loaded } from '@/components/states/Loaded';
import { Text } from '@/components/Text';
import type { ExportChoice } from '@/domain/exports/choice';
import { whyNotAPeriod } from '@/domain/exports/periods';
import { useAction } from '@/features/common/hooks';
import { rememberChoice, type Remembered } from '@/features/exports/preferences';
import { useExportChoiceQuery, useExportPreviewQuery } from '@/features/exports/queries';
import { FORMAT_LABELS, periodName, whatWillBeMade } from '@/lib/exports/labels';

import { FileChooser } from './FileChooser';
import { PeriodChooser } from './PeriodChooser';
import { SummaryCard } from './SummaryCard';
import { useExporting } from './useExporting';

const TITLE = 'Exports';

export function ExportsScreen(): ReactElement {
  return (
    <Loaded query={useExportChoiceQuery()} screenTitle={TITLE}>
      {(remembered) => <Chooser {...remembered} />}
    </Loaded>
  );
}

function Chooser({ choice: lastChoice, vatQuarterEnd, vatBasis }: Remembered): ReactElement {
  const [choice, setChoice] = useState(lastChoice);
  const { dataSet, format, period } = choice;
  const isPeriod = whyNotAPeriod(period) === null;
  const preview = useExportPreviewQuery(isPeriod ? period : skipToken);
  const remember = useAction(rememberChoice);
  const { sendExport, sendEverything } = useExporting();

  function choose(change: Partial<ExportChoice>): void {
    const next = { ...choice, ...change };
    setChoice(next);
    if (whyNotAPeriod(next.period) === null) remember(next).catch(console.error);
  }

  const shown = isPeriod ? preview.data : undefined;
  const footer = (
    <>
      {shown && (
        <Text variant="small" tone="quiet" centred>
          {whatWillBeMade({ dataSet, format, period: shown.period }, shown.summary)}
        </Text>
      )}
      <Button
        icon={Share}
        label={`Export ${FORMAT_LABELS[format]}`}
        disabled={!shown || (dataSet !== 'summary' && shown.summary.extents[dataSet].rows === 0)}
        onPress={() => sendExport(choice)}
      />
    </>
  );

  return (
    <Screen title={TITLE} footer={footer}>
      <PeriodChooser
        period={period}
        vatQuarterEnd={vatQuarterEnd}
        onChange={(value) => choose({ period: value })}
      />
      {isPeriod && (
        <>
          <Loaded query={preview}>{(figures) => <SummaryCard {...figures} vatBasis={vatBasis} />}</Loaded>
          {!shown?.summary.isEmpty && (
            <Group>
              <Row
                grouped
                icon={FolderArchive}
                title="Everything for my accountant"
                detail={`${periodName(period)} in one zip, with a summary and receipts`}
                onPress={() => sendEverything(period)}
              />
            </Group>
          )}
          <FileChooser choice={choice} preview={shown} onChange={choose} />
        </>
      )}
    </Screen>
  );
}
