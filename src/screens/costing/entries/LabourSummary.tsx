import type { ReactElement } from 'react';
import { useController, useWatch, type Control } from 'react-hook-form';

import { SumLine } from '@/components/Figures';
import { Toggle } from '@/components/form/SwitchField';
import { Text } from '@/components/Text';
import { useKeyboardOpen } from '@/components/useKeyboardOpen';
import { isCramped, useWindowSize } from '@/components/windowSize';
import { sumOf } from '@/domain/common/money';
import { readAmount } from '@/domain/common/typed';
import { useBusiness, useMoney } from '@/features/business/queries';
import { READ_TIME, typedCost, type LabourForm } from '@/features/costing/forms';
import type { TripWithLabour } from '@/features/costing/useTripWithLabour';
import { counted, dotted } from '@/lib/common/format';
import { VEHICLE_LABELS } from '@/lib/common/labels';
import { formatJourney } from '@/lib/mileage/labels';

interface Props {
  control: Control<LabourForm, unknown, unknown>;
  /** Given when the weeks may have pushed the Job field out of sight. */
  jobName?: string;
  trip: TripWithLabour | null;
}

/** All that Save would store, above it. */
export function LabourSummary({ control, jobName, trip }: Props): ReactElement {
  const { currency } = useBusiness();
  const money = useMoney();
  const [hours, unit, rate, chargeable, chargeRate, isWages, days] = useWatch({
    control,
    name: ['hours', 'unit', 'rateMinor', 'chargeable', 'chargeRateMinor', 'isWages', 'days'],
  });
  const eachMinor = typedCost(READ_TIME[unit](hours), rate, currency);
  const rows = days?.length ?? 1;
  const charge = readAmount(chargeRate, currency);
  const extras = dotted(
    rows > 1 && eachMinor !== null && `${rows} days at ${money(eachMinor)}`,
    isWages && 'Wages',
    chargeable && charge.ok && `Charged at ${money(charge.value)} per ${unit}`,
    jobName,
  );
  return (
    <>
      <SumLine total label="Cost" value={eachMinor === null || rows === 0 ? '—' : money(eachMinor * rows)} />
      {extras !== '' && (
        <Text variant="small" tone="quiet" numberOfLines={2}>
          {extras}
        </Text>
      )}
      {trip && <TripLine control={control} trip={trip} />}
    </>
  );
}

function TripLine({ control, trip }: Pick<Props, 'control'> & { trip: TripWithLabour }): ReactElement | null {
  const money = useMoney();
  const { onChange } = useController({ control, name: 'wantsTrip' }).field;
  const window = useWindowSize();
  const hasRoom = !useKeyboardOpen() && !isCramped(window);
  const { route, claims, isFirst, isWanted } = trip;
  const claimMinor = sumOf(claims, (claim) => claim.claimMinor);
  const figures = dotted(
    formatJourney(route),
    VEHICLE_LABELS[route.vehicle],
    hasRoom && claimMinor > 0 && `${money(claimMinor)} to claim`,
  );
  if (isFirst) {
    return claims.length === 0 ? null : (
      <Text variant="small" tone="quiet">
        {dotted(`And ${counted(claims.length, 'trip')}`, figures)}
      </Text>
    );
  }
  const place = (route.toText || route.purpose).split(/[,\n]/)[0]?.slice(0, 30);
  return (
    <Toggle
      label={
        claims.length > 1 || trip.skipped > 0
          ? `Log ${counted(claims.length, 'trip')} too`
          : 'Log the trip too'
      }
      hint={dotted(hasRoom && place, figures)}
      value={isWanted}
      onChange={onChange}
    />
  );
}
