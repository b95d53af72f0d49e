import { getFocusedRouteNameFromRoute, useNavigation } from '@react-navigation/native';

import { useFeedback } from '@/components/feedback/context';
import { periodHolding } from '@/domain/common/periods';
import type { Id } from '@/domain/common/types';
import { combinedClaim } from '@/domain/mileage/claims';
import type { Trip } from '@/domain/mileage/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useAction, useToday } from '@/features/common/hooks';
import { logTrips, saveMeasuredTrip, saveTrip, takeBackTrips } from '@/features/mileage/actions';
import type { TripValues } from '@/features/mileage/forms';
import { useMeasureStage } from '@/features/mileage/queries';
import { keepTripDraft } from '@/features/mileage/tracking';
import { formatPeriod } from '@/lib/common/format';
import type { Navigation } from '@/navigation/types';
import { useSlips } from '@/screens/common/useSlips';

interface Props {
  tripId: Id;
  saved: Trip | null;
  isMeasured: boolean;
  /** The form's inputs are stored with the drive. */
  isKept: boolean;
}

const STILL_RUNNING = {
  title: 'GPS is still measuring',
  message: 'Stop it if this is the trip that it is measuring. The distance in the form is saved.',
  yes: 'Stop GPS and save',
  no: 'Save and keep measuring',
};

const STILL_WAITING = {
  title: 'Is this the trip that GPS measured?',
  message: 'If it is, the distance in the form is saved in its place.',
  yes: 'Same trip',
  no: 'Another trip',
};

/** Asks what needs asking, saves, and goes back to where the trip can be seen. */
export function useSaveTrip({
  tripId,
  saved,
  isMeasured,
  isKept,
}: Props): (values: TripValues) => Promise<void> {
  const navigation = useNavigation<Navigation>();
  const { ask, toast } = useFeedback();
  const { confirmDay } = useSlips();
  const { currency } = useBusiness();
  const money = useMoney();
  const thisYear = periodHolding(useToday(), currency).year;
  const stage = useMeasureStage();
  const save = useAction(saveTrip);
  const saveInPlaceOfDrive = useAction(saveMeasuredTrip);
  const log = useAction(logTrips);
  const takeBack = useAction(takeBackTrips);
  const keepDraft = useAction(keepTripDraft);

  async function replacesDrive(): Promise<boolean | null> {
    if (isMeasured || saved || stage === null) return isMeasured;
    return ask(stage === 'running' ? STILL_RUNNING : STILL_WAITING);
  }

  function leave(trips: Trip[]): void {
    const periods = trips.map(({ date }) => periodHolding(date, currency));
    const others = periods.filter((period) => period.year !== thisYear);
    const year = others.length === periods.length ? others[0]?.year : undefined;
    const where = others.length === 0 ? '' : ` in ${[...new Set(periods.map(formatPeriod))].join(' and ')}`;
    const { claimMinor, claimParts } = combinedClaim(trips);
    const claim = claimParts.length > 0 ? `${money(claimMinor)} to claim` : 'with no claim yet';
    toast(
      trips.length === 1
        ? `Trip saved${where}, ${claim}`
        : {
            message: `${trips.length} trips saved${where}, ${claim}`,
            action: { label: 'Undo', onPress: () => takeBack(trips) },
          },
    );
    const opener = navigation.getState().routes.at(-2);
    if (opener && getFocusedRouteNameFromRoute(opener) === 'Mileage') {
      navigation.popTo('Tabs', { screen: 'Mileage', params: { year } });
    } else navigation.goBack();
  }

  return async ({ days, ...details }) => {
    if (days !== null) return leave(await log(tripId, { ...details, days }));
    const date = await confirmDay(details.date, saved?.date);
    if (date === null) return;
    const isTheDrive = await replacesDrive();
    if (isTheDrive === null) return;
    const trip = await (isTheDrive ? saveInPlaceOfDrive : save)(tripId, { ...details, date });
    if (isKept && !isTheDrive) await keepDraft(undefined);
    leave([trip]);
  };
}
