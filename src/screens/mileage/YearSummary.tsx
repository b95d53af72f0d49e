import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import { Column, Inline } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { HeroAmount, Text } from '@/components/Text';
import { followsUkRules } from '@/domain/common/currency';
import { VEHICLES } from '@/domain/mileage/types';
import { useAction } from '@/features/common/hooks';
import { priceTripsWithoutRate } from '@/features/mileage/actions';
import { useMeasureStage, type MileageYear } from '@/features/mileage/queries';
import type { GpsOutcome } from '@/features/mileage/tracking';
import { counted, dotted, formatMoney, formatPeriod } from '@/lib/common/format';
import { formatLength } from '@/lib/mileage/labels';
import type { Navigation } from '@/navigation/types';

import { BandCard } from './BandCard';
import { MeasureButton } from './MeasureButton';
import { MeasureCard } from './MeasureCard';

/** All that stands above the year's trips. */
export function YearSummary({ year }: { year: MileageYear }): ReactElement {
  const navigation = useNavigation<Navigation>();
  const canMeasure = useMeasureStage() === null;
  const { currency, unit } = year.tariff;
  const label = `To claim for ${formatPeriod(year.period)}`;
  const claim = formatMoney(year.claimMinor, currency);
  const distance = dotted(formatLength(year.length, unit), counted(year.trips, 'trip'));

  function confirm(gps: GpsOutcome | null): void {
    if (gps !== null) navigation.navigate('TripForm', { gps });
  }

  return (
    <Column>
      <MeasureCard unit={unit} onStopped={confirm} />
      <Column gap="xs">
        <Column gap="xs" accessible role="group" aria-label={`${label}: ${claim}`}>
          <Text variant="label" tone="quiet" centred>
            {label}
          </Text>
          <HeroAmount>{claim}</HeroAmount>
        </Column>
        {year.trips > 0 && (
          <Text tone="quiet" centred figures>
            {distance}
          </Text>
        )}
      </Column>
      <Inline style={styles.actions}>
        <View style={styles.action}>
          <Button
            look={canMeasure ? 'filled' : 'tinted'}
            icon={Plus}
            label="Add trip"
            onPress={() => navigation.navigate('TripForm')}
          />
        </View>
        {canMeasure && (
          <View style={styles.action}>
            <MeasureButton onAnswer={confirm} />
          </View>
        )}
      </Inline>
      <RateWarning year={year} />
      {VEHICLES.map((vehicle) => (
        <BandCard key={vehicle} year={year} vehicle={vehicle} />
      ))}
    </Column>
  );
}

function RateWarning({
  year: { period, tariff, tripsWithoutRate },
}: {
  year: MileageYear;
}): ReactElement | null {
  const navigation = useNavigation<Navigation>();
  const priceTrips = useAction(priceTripsWithoutRate);
  if (tripsWithoutRate === 0 && VEHICLES.some((vehicle) => tariff.vehicles[vehicle] !== null)) return null;

  const action = followsUkRules(tariff.currency)
    ? { label: "Use HMRC's rates", onPress: () => priceTrips(period) }
    : { label: 'Set rates', onPress: () => navigation.navigate('MileageRates', { year: period.year }) };
  return (
    <Notice tone="warning" action={action}>
      {tripsWithoutRate === 0
        ? 'Trips claim nothing until you set your mileage rates.'
        : `${counted(tripsWithoutRate, 'trip has', 'trips have')} no rate, and no claim yet.`}
    </Notice>
  );
}

// The two differ in width, and stack when they don't fit.
const styles = StyleSheet.create({ actions: { flexWrap: 'wrap' }, action: { flexGrow: 1, flexShrink: 1 } });
