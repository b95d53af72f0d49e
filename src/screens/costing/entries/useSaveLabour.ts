import { useNavigation } from '@react-navigation/native';
import type { UseFormReturn } from 'react-hook-form';

import { useFeedback } from '@/components/feedback/context';
import { refuseIf } from '@/domain/common/refusal';
import type { Decimal } from '@/domain/common/types';
import { likelyTimeEachDay } from '@/domain/costing/hours';
import type { LabourEntry } from '@/domain/costing/types';
import { useAction, useRecordId } from '@/features/common/hooks';
import type { LabourForm, LabourValues } from '@/features/costing/forms';
import { saveLabour } from '@/features/costing/labour';
import type { TripWithLabour } from '@/features/costing/useTripWithLabour';
import { logDays, takeBackDays } from '@/features/costing/workedDays';
import { counted } from '@/lib/common/format';
import { useSlips } from '@/screens/common/useSlips';

interface Props {
  form: UseFormReturn<LabourForm, unknown, LabourValues>;
  saved?: LabourEntry;
  jobName?: string;
  trip: TripWithLabour | null;
}

/** Asks about likely slips, saves, and goes back. */
export function useSaveLabour({
  form,
  saved,
  jobName,
  trip,
}: Props): (values: LabourValues) => Promise<void> {
  const navigation = useNavigation();
  const { toast } = useFeedback();
  const { confirm, confirmDay, confirmHours } = useSlips();
  const id = useRecordId(saved?.id);
  const save = useAction(saveLabour);
  const log = useAction(logDays);
  const takeBack = useAction(takeBackDays);

  async function confirmTime({ hours, unit, days }: LabourValues): Promise<Decimal | null> {
    if (hours === saved?.hours) return hours;
    const rows = days?.length ?? 1;
    const likely = likelyTimeEachDay(hours, unit, rows);
    if (likely === null) return confirmHours(hours, `${unit}s`);
    const label = (time: Decimal): string => counted(Number(time), unit);
    const message = `Each of the ${rows} days would get ${label(hours)} of labour.`;
    return confirm({ title: 'Is that for each day?', message, typed: hours, likely, label });
  }

  async function add(values: LabourValues): Promise<void> {
    const logged = await log(id, values, trip);
    const [days, trips] = [logged.labourIds.length, logged.trips.length];
    const message = `${days > 1 ? `${days} days’ labour` : 'Labour'}${trips > 0 ? ` and ${counted(trips, 'trip')}` : ''} saved`;
    toast(
      days + trips > 1 ? { message, action: { label: 'Undo', onPress: () => takeBack(logged) } } : message,
    );
  }

  async function change({ days: _days, ...details }: LabourValues): Promise<void> {
    const removedLines = await save(id, details);
    const done = details.jobId === saved?.jobId ? 'saved' : `moved to ${jobName ?? 'the other job'}`;
    toast(`Labour ${done}${removedLines.length > 0 ? ', and taken off the draft' : ''}`);
  }

  return async (values) => {
    refuseIf(trip?.problem ?? null, 'siteDistance');
    const hours = await confirmTime(values);
    if (hours === null) return;
    form.setValue('hours', hours);
    const date = values.days === null ? await confirmDay(values.date, saved?.date) : values.date;
    if (date === null) return;
    await (saved ? change : add)({ ...values, hours, date });
    navigation.goBack();
  };
}
