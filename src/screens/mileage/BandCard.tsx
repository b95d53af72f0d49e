import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/Card';
import { Meter } from '@/components/Figures';
import { Column, Inline } from '@/components/Layout';
import { Text } from '@/components/Text';
import { bandRoom } from '@/domain/mileage/claims';
import { distanceIn, lengthOf } from '@/domain/mileage/distance';
import type { Vehicle } from '@/domain/mileage/types';
import type { MileageYear } from '@/features/mileage/queries';
import { VEHICLE_LABELS } from '@/lib/common/labels';
import { formatDistance, formatLength, formatRate, PER_UNIT } from '@/lib/mileage/labels';

/** How far through its band a kind of vehicle is, if it has one and has started on it. */
export function BandCard({ year, vehicle }: { year: MileageYear; vehicle: Vehicle }): ReactElement | null {
  const { unit, currency, vehicles } = year.tariff;
  const rates = vehicles[vehicle];
  const room = bandRoom(year.tariff, vehicle);
  if (!rates?.band || room === null) return null;

  const limit = lengthOf(rates.band.limit, unit);
  const used = distanceIn(unit, limit - room + year.travelled[vehicle], 1);
  const left = limit - lengthOf(used, unit);
  if (room === limit && year.travelled[vehicle] === 0) return null;
  const [rate, rateAfter] = [rates.rate, rates.band.rateAfter].map((each) => formatRate(each, currency));
  const band = formatDistance(rates.band.limit, unit);
  const progress = left > 0 ? `${formatLength(left, unit)} left at ${rate}` : `First ${band} used`;
  return (
    <Card>
      <Column gap="sm">
        <Inline spread style={styles.heading}>
          <Text variant="strong">{VEHICLE_LABELS[vehicle]}</Text>
          <Text variant="label" tone="quiet" figures>
            {progress}
          </Text>
        </Inline>
        <Meter label={`${VEHICLE_LABELS[vehicle]}: ${progress}`} share={1 - left / limit} />
        <Text variant="small" tone="quiet">
          {left > 0
            ? `After ${band}, the rate is ${rateAfter} ${PER_UNIT[unit]}`
            : `The rest of the year is at ${rateAfter} ${PER_UNIT[unit]}`}
        </Text>
        {room < limit && (
          <Text variant="small" tone="quiet">
            {`Includes ${formatLength(limit - room, unit)} already driven`}
          </Text>
        )}
      </Column>
    </Card>
  );
}

const styles = StyleSheet.create({ heading: { flexWrap: 'wrap', rowGap: 0 } });
