import { useEffect, useEffectEvent, useRef, useState } from 'react';
import type { UseFormReturn } from 'react-hook-form';

import type { Id } from '@/domain/common/types';
import {
  refilled,
  withDrive,
  withEdit,
  withoutDrive,
  withSuggestion,
  type FilledField,
  type TripDraft,
} from '@/domain/mileage/draft';
import type { TripDetails } from '@/domain/mileage/types';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { tripSchema, type TripValues } from '@/features/mileage/forms';
import { useMeasureStage } from '@/features/mileage/queries';
import { isDrive, keepTripDraft, type GpsOutcome } from '@/features/mileage/tracking';
import { suggestTrip, type TripStart } from '@/features/mileage/tripStart';

interface TripForm {
  form: UseFormReturn<TripValues, unknown, TripValues>;
  gps: GpsOutcome | null;
  /** This is the drive's own form. What is typed is stored with it, so neither leaving nor a restart loses that. */
  isKept: boolean;
  takeGps: (outcome: GpsOutcome | null) => void;
  dropDrive: () => void;
  suggestFor: (jobId: Id | null) => void;
  noteEdit: (field: FilledField) => void;
  followUnit: () => void;
}

function withOutcome(draft: TripDraft, gps: GpsOutcome | null): TripDraft {
  return isDrive(gps) ? withDrive(draft, gps) : draft;
}

/** If one of these fails, the form still holds what was typed, and can be saved. */
const carryOn = (): void => undefined;

/** The trip's inputs, and the two things that fill them in: a job and a measured drive. */
export function useTripForm(start: TripStart, firstGps: GpsOutcome | null): TripForm {
  const [opening] = useState({ ...start, draft: withOutcome(start.draft, firstGps) });
  const form = useSchemaForm(tripSchema, { ...opening.draft.details, days: null });
  const sources = useRef(opening.draft);
  const [gps, setGps] = useState(firstGps);
  const suggest = useAction(suggestTrip);
  const keep = useAction(keepTripDraft);
  const hasDrive = useMeasureStage() !== null;
  const [isForDrive, setIsForDrive] = useState(isDrive(firstGps));
  const isKept = isForDrive && hasDrive;

  function current(): TripDraft {
    const { days: _days, ...details } = form.getValues();
    return { ...sources.current, details };
  }

  function keepCurrent(): void {
    if (isKept) keep(current()).catch(carryOn);
  }

  const keepLatest = useEffectEvent(keepCurrent);
  useEffect(() => {
    if (!isKept) return;
    keepLatest();
    return form.subscribe({ formState: { values: true }, callback: () => keepLatest() });
  }, [form, isKept]);

  function update(change: (draft: TripDraft) => TripDraft): void {
    sources.current = change(current());
    const { details } = sources.current;
    for (const name of Object.keys(details) as (keyof TripDetails)[]) {
      if (details[name] === form.getValues(name)) continue;
      form.setValue(name, details[name], { shouldDirty: true });
      form.clearErrors(name);
    }
    keepCurrent();
  }

  return {
    form,
    gps,
    isKept,
    takeGps(outcome) {
      setGps(outcome);
      setIsForDrive(true);
      update((draft) => withOutcome(draft, outcome));
    },
    dropDrive: () => update(withoutDrive),
    suggestFor(jobId) {
      // A saved trip that is taken off its job still went where it went.
      if (start.saved && jobId === null) return;
      suggest(jobId).then((next) => update((draft) => withSuggestion(draft, next)), carryOn);
    },
    noteEdit: (field) => update((draft) => withEdit(draft, field)),
    followUnit: () => update(refilled),
  };
}
