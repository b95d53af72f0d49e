import type { ReactElement } from 'react';

import { Beside } from '@/components/Beside';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { Pill } from '@/components/Figures';
import { Column } from '@/components/Layout';
import { Pair } from '@/components/Pair';
import { Text } from '@/components/Text';
import { measuredDistance } from '@/domain/mileage/distance';
import { driveMetres } from '@/domain/mileage/drive';
import type { Measure, StoppedMeasure } from '@/domain/mileage/measuring';
import type { DistanceUnit } from '@/domain/mileage/types';
import { useAction } from '@/features/common/hooks';
import { useWhenInView } from '@/features/common/screenStore';
import { useMeasureQuery } from '@/features/mileage/queries';
import { discardMeasure, stopMeasuring } from '@/features/mileage/tracking';
import { formatDay } from '@/lib/common/format';
import { formatDistance } from '@/lib/mileage/labels';

const REFRESH_MS = 1000;

function noteOn(measure: Measure): string {
  if (measure.stage === 'running') {
    return measure.worksOutOfSight
      ? 'You can lock the phone or open your sat-nav. Tap Stop when you arrive.'
      : 'Keep this app open and on the screen. Tap Stop when you arrive.';
  }
  const day = formatDay(measure.date);
  return measure.doubt === null ? `Measured on ${day}.` : `GPS missed some or all of the trip on ${day}.`;
}

interface Props {
  unit: DistanceUnit;
  onStopped: (measure: StoppedMeasure) => void;
  onDiscarded?: () => void;
}

/** The drive that is being measured, or that waits to be saved. */
export function MeasureCard({ unit, onStopped, onDiscarded }: Props): ReactElement | null {
  const { ask } = useFeedback();
  const stop = useAction(stopMeasuring);
  const discard = useAction(discardMeasure);
  const status = useMeasureQuery().data;
  const running = status?.measure?.stage === 'running';
  // Fixes are written without waking the screens, so the one that is in view asks.
  useMeasureQuery(undefined, { pollingInterval: useWhenInView(running) ? REFRESH_MS : 0 });
  if (!status?.measure) return null;

  const { measure, hasSignal } = status;
  const metres = measure.stage === 'running' ? driveMetres(measure.drive) : measure.metres;
  const question = { title: 'Discard this trip?', message: 'The distance measured will be lost.' };
  return (
    <Card>
      <Column>
        <Beside
          words={<Text variant="strong">{running ? 'Measuring your trip' : 'Trip not saved yet'}</Text>}
        >
          {running && (
            <Pill label={hasSignal ? 'GPS on' : 'Waiting for GPS'} tone={hasSignal ? 'primary' : 'warning'} />
          )}
        </Beside>
        <Column gap="xs">
          {(measure.stage === 'running' || metres > 0) && (
            <Text variant="display" figures maxFontSizeMultiplier={1.3}>
              {formatDistance(measuredDistance(metres, unit), unit)}
            </Text>
          )}
          <Text variant="small" tone="quiet">
            {noteOn(measure)}
          </Text>
        </Column>
        <Pair>
          <Button
            look="outlined"
            label="Discard"
            onPress={() =>
              ask({
                ...question,
                yes: 'Discard trip',
                danger: true,
                onYes: () => discard().then(onDiscarded),
              })
            }
          />
          <Button label={running ? 'Stop' : 'Finish trip'} onPress={async () => onStopped(await stop())} />
        </Pair>
      </Column>
    </Card>
  );
}
