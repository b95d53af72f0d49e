// What the trip form fills in from a job or a drive. Each such value follows its source until the builder edits it.
import type { Day, Id } from '@/domain/common/types';

import { distanceIn, type Journey, lengthOf, measuredDistance } from './distance';
import { VEHICLES, type TripDetails, type Vehicle } from './types';

/** What choosing a job fills in. A place that is not known is empty. */
export interface Suggestion extends Pick<TripDetails, 'fromText' | 'toText'> {
  lastJourney: Journey | null;
}

export const NO_SUGGESTION: Suggestion = { fromText: '', toText: '', lastJourney: null };

const FILLED_FIELDS = ['fromText', 'toText', 'distance', 'returnTrip'] as const;
export type FilledField = (typeof FILLED_FIELDS)[number];

export interface TripDraft {
  /** As typed, so the distance may be empty or unreadable. */
  details: TripDetails;
  suggestion: Suggestion;
  edited: readonly FilledField[];
  /** Set once a drive has given the distance. */
  measuredMetres: number | null;
}

/** A saved trip is all the builder's own, but for a To that is its job's site, which follows the job. */
export function draftOfSaved(details: TripDetails, site: string): TripDraft {
  const edited = FILLED_FIELDS.filter((field) => field !== 'toText' || details.toText !== site);
  return { details, suggestion: NO_SUGGESTION, edited, measuredMetres: null };
}

/** Last time's journey holds only between the same two places. */
function suggestedJourney({ details, suggestion }: TripDraft): Journey | null {
  const sameStart = suggestion.fromText === '' || details.fromText.trim() === suggestion.fromText;
  return sameStart && details.toText.trim() === suggestion.toText ? suggestion.lastJourney : null;
}

/** Brings the distance and Return up to date with the places, the unit and the drive. */
export function refilled(draft: TripDraft): TripDraft {
  const { details, edited, measuredMetres } = draft;
  if (edited.includes('distance')) return draft;
  if (measuredMetres !== null) {
    const distance = measuredMetres > 0 ? measuredDistance(measuredMetres, details.unit) : '';
    return { ...draft, details: { ...details, distance } };
  }
  const journey = suggestedJourney(draft);
  const distance = journey ? distanceIn(details.unit, lengthOf(journey.distance, journey.unit)) : '';
  const returnTrip = edited.includes('returnTrip') ? details.returnTrip : (journey?.returnTrip ?? false);
  return { ...draft, details: { ...details, distance, returnTrip } };
}

export function withEdit(draft: TripDraft, field: FilledField): TripDraft {
  return refilled({ ...draft, edited: [...new Set([...draft.edited, field])] });
}

/** Replaces what is empty or was suggested before, and never what the builder entered. */
export function withSuggestion(draft: TripDraft, suggestion: Suggestion): TripDraft {
  const edited = draft.edited.filter((field) => String(draft.details[field]).trim() !== '');
  const place = (field: 'fromText' | 'toText'): string =>
    (edited.includes(field) ? draft.details : suggestion)[field];
  const details = { ...draft.details, fromText: place('fromText'), toText: place('toText') };
  const next = { ...draft, details, edited, suggestion };
  const isSuggested = !edited.includes('distance') && draft.measuredMetres === null;
  const unit = (isSuggested && suggestedJourney(next)?.unit) || details.unit;
  return refilled({ ...next, details: { ...details, unit } });
}

/** A drive is the whole way that was driven, unless the builder has said that it is one way of two. */
export function withDrive(
  draft: TripDraft,
  drive: { date: Day; jobId: Id | null; metres: number },
): TripDraft {
  if (draft.measuredMetres === drive.metres) return draft;
  const { details } = draft;
  const edited = draft.edited.filter((field) => field !== 'distance' || drive.metres === 0);
  const returnTrip = details.returnTrip && edited.includes('returnTrip');
  return refilled({
    ...draft,
    details: { ...details, date: drive.date, jobId: details.jobId ?? drive.jobId, returnTrip },
    edited,
    measuredMetres: drive.metres,
  });
}

/** A discarded drive takes its distance with it, unless the builder has typed over that. */
export function withoutDrive(draft: TripDraft): TripDraft {
  return refilled({ ...draft, measuredMetres: null });
}

/** The one that was used most, so that a single ride does not change the rate of the trips after it. */
export function usualVehicle(latest: readonly Vehicle[]): Vehicle {
  const uses = (vehicle: Vehicle): number => latest.filter((each) => each === vehicle).length;
  return VEHICLES.reduce((usual, vehicle) => (uses(vehicle) > uses(usual) ? vehicle : usual));
}
