import { useNavigation } from '@react-navigation/native';
import { skipToken } from '@reduxjs/toolkit/query/react';
import Trash from 'lucide-react-native/icons/trash-2';
import { useRef, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { IconButton } from '@/components/Button';
import { optionsFrom } from '@/components/Chips';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FormScreen } from '@/components/form/FormScreen';
import { NumberField } from '@/components/form/NumberField';
import { Toggle } from '@/components/form/SwitchField';
import { TextField } from '@/components/form/TextField';
import { Pair } from '@/components/Pair';
import { Loaded } from '@/components/states/Loaded';
import { readDistance } from '@/domain/common/typed';
import { useRecordId, useToday } from '@/features/common/hooks';
import { daysOnOffer } from '@/features/common/tickedDays';
import { useDaysDrivenQuery, useTripStartQuery } from '@/features/mileage/queries';
import { isDrive, type GpsOutcome } from '@/features/mileage/tracking';
import type { TripStart } from '@/features/mileage/tripStart';
import { VEHICLE_LABELS } from '@/lib/common/labels';
import { UNIT_LABELS } from '@/lib/mileage/labels';
import type { RouteProps } from '@/navigation/types';
import { DaysField } from '@/screens/common/DaysField';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { JobField } from '@/screens/jobs/JobField';

import { ClaimPreview, NoRateWarning } from './ClaimPreview';
import { GpsNotice } from './GpsNotice';
import { MeasureButton } from './MeasureButton';
import { MeasureCard } from './MeasureCard';
import { MeasuringNotice } from './MeasuringNotice';
import { useSaveTrip } from './useSaveTrip';
import { useTripActions } from './useTripActions';
import { useTripForm } from './useTripForm';

export function TripFormScreen({ route: { params } }: RouteProps<'TripForm'>): ReactElement {
  const { tripId, gps = null } = params ?? {};
  const jobId = params?.jobId ?? (isDrive(gps) ? gps.jobId : null);
  const title = tripId === undefined ? 'New trip' : 'Edit trip';
  return (
    <Loaded query={useTripStartQuery({ tripId, jobId, isForDrive: isDrive(gps) })} screenTitle={title}>
      {(start) => <TripFields title={title} start={start} firstGps={gps} />}
    </Loaded>
  );
}

interface Props {
  title: string;
  start: TripStart;
  firstGps: GpsOutcome | null;
}

function TripFields({ title, start, firstGps }: Props): ReactElement {
  const navigation = useNavigation();
  const { saved } = start;
  const tripId = useRecordId(saved?.id);
  const { form, gps, isKept, takeGps, dropDrive, suggestFor, noteEdit, followUnit } = useTripForm(
    start,
    firstGps,
  );
  const closing = useClosingSave();
  const { control } = form;
  const [unit, jobId, returnTrip, date, days] = useWatch({
    control,
    name: ['unit', 'jobId', 'returnTrip', 'date', 'days'],
  });
  const isMeasured = isDrive(gps);
  const today = useToday();
  const { currentData: driven = [] } = useDaysDrivenQuery(
    saved || (days === null && jobId === null)
      ? skipToken
      : { jobId, days: daysOnOffer({ date, days }, today) },
  );
  const finish = useSaveTrip({ tripId, saved, isMeasured, isKept });
  const { remove } = useTripActions();
  const deleted = useRef(false);

  function setReturnTrip(value: boolean): void {
    form.setValue('returnTrip', value, { shouldDirty: true });
    noteEdit('returnTrip');
  }

  async function removeAndLeave(): Promise<void> {
    await remove(tripId);
    deleted.current = true;
    navigation.goBack();
  }

  return (
    <FormScreen
      title={title}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel="Save trip"
      gone={() => deleted.current || isKept}
      actions={
        saved && <IconButton icon={Trash} tone="danger" label="Delete trip" onPress={removeAndLeave} />
      }
      summary={<ClaimPreview control={control} saved={saved} />}
    >
      {gps !== null && <GpsNotice outcome={gps} unit={unit} />}
      <NoRateWarning control={control} saved={saved} />
      <JobField control={control} name="jobId" label="Job" onChosen={(job) => suggestFor(job?.id ?? null)} />
      <Pair>
        <NumberField
          control={control}
          name="distance"
          label="Distance"
          read={readDistance}
          suffix={unit}
          onTyped={() => noteEdit('distance')}
        />
        <ChoiceField
          control={control}
          name="unit"
          label="Unit"
          options={optionsFrom(UNIT_LABELS)}
          onChosen={followUnit}
        />
      </Pair>
      {!saved && !isMeasured && (
        <>
          {days === null && <MeasureButton jobId={jobId} onAnswer={takeGps} />}
          {isKept ? (
            <MeasureCard unit={unit} onStopped={takeGps} onDiscarded={dropDrive} />
          ) : (
            <MeasuringNotice />
          )}
        </>
      )}
      <Toggle label="Return trip" hint="Doubles the distance" value={returnTrip} onChange={setReturnTrip} />
      <DaysField
        control={control}
        dateName="date"
        daysName="days"
        allowsSeveral={!saved && !isMeasured && !isKept}
        marked={{
          days: driven,
          meaning: `already has a trip ${jobId === null ? 'with no job' : 'on this job'}`,
        }}
      />
      <TextField
        control={control}
        name="fromText"
        label="From"
        autoCapitalize="words"
        onTyped={() => noteEdit('fromText')}
      />
      <TextField
        control={control}
        name="toText"
        label="To"
        autoCapitalize="words"
        onTyped={() => noteEdit('toText')}
      />
      <TextField control={control} name="purpose" label="Purpose" placeholder="Such as Site visit" />
      <ChoiceField
        control={control}
        name="vehicle"
        label="Vehicle"
        options={optionsFrom(VEHICLE_LABELS)}
        picker
      />
    </FormScreen>
  );
}
