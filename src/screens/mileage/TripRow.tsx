import { useNavigation } from '@react-navigation/native';
import Bike from 'lucide-react-native/icons/bike';
import Motorbike from 'lucide-react-native/icons/motorbike';
import Pencil from 'lucide-react-native/icons/pencil';
import Repeat from 'lucide-react-native/icons/repeat';
import Trash from 'lucide-react-native/icons/trash-2';
import Van from 'lucide-react-native/icons/van';
import { memo, type ReactElement } from 'react';

import type { Glyph } from '@/components/Icon';
import { Row } from '@/components/list/Row';
import type { Currency } from '@/domain/common/types';
import type { Trip, Vehicle } from '@/domain/mileage/types';
import { useBusiness } from '@/features/business/queries';
import { dotted, formatDay, formatMoney } from '@/lib/common/format';
import { formatJourney, formatPart } from '@/lib/mileage/labels';
import type { Navigation } from '@/navigation/types';

import { useTripActions } from './useTripActions';

const VEHICLE_ICONS: Record<Vehicle, Glyph> = { carVan: Van, motorcycle: Motorbike, bicycle: Bike };

function howFar(trip: Trip, currency: Currency): string {
  // The line may break between the two parts, and not inside one.
  const parts = trip.claimParts.map((part) => formatPart(part, currency).replace(/ /g, '\u00a0'));
  if (parts.length > 1) return parts.join(' + ');
  return formatJourney(trip);
}

interface Props {
  trip: Trip & { jobName?: string | null };
  /** In a job's section. Otherwise it is under a month's heading, which gives the year. */
  grouped?: boolean;
}

export const TripRow = memo(function TripRow({ trip, grouped }: Props): ReactElement {
  const navigation = useNavigation<Navigation>();
  const { currency } = useBusiness();
  const { repeat, remove } = useTripActions();
  const edit = (): void => navigation.navigate('TripForm', { tripId: trip.id });
  const title = trip.toText || trip.purpose || trip.jobName || 'Trip';
  const day = grouped ? formatDay(trip.date) : formatDay(trip.date).slice(0, -5);
  const about = [trip.jobName, trip.purpose].find((words) => words && words !== title);

  return (
    <Row
      grouped={grouped}
      icon={VEHICLE_ICONS[trip.vehicle]}
      title={title}
      detail={dotted(day, howFar(trip, currency), trip.claimParts.length < 2 && about)}
      amount={formatMoney(trip.claimMinor, currency)}
      pill={trip.claimParts.length === 0 ? { label: 'No rate', tone: 'warning' } : undefined}
      onPress={edit}
      actions={[
        { label: 'Repeat today', icon: Repeat, onPress: () => repeat(trip) },
        { label: 'Edit', icon: Pencil, onPress: edit },
        { label: 'Delete', icon: Trash, danger: true, onPress: () => remove(trip.id) },
      ]}
    />
  );
});
