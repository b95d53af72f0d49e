import { daysAfter, daysBetween } from '@/domain/common/days';
import type { Day } from '@/domain/common/types';

import type { DocumentDates, DraftChoices, StoredDocument } from './types';

type Term = Omit<DocumentDates, 'workDate'>;

const NEAR_DAYS = 183;

/** It still has the date that it was started on, and that day has passed. */
export function hasStaleDate({ status, issueDate, choices }: StoredDocument, today: Day): boolean {
  return status === 'draft' && !choices?.dated && issueDate < today;
}

/** The client keeps the same number of days to pay or to answer. */
export function reissuedOn(dates: Term, issueDate: Day): Term {
  return { issueDate, dueDate: daysAfter(issueDate, daysBetween(dates.issueDate, dates.dueDate)) };
}

/** For a slip in the issue date's year. The other dates were most likely set from it, so they move as far. */
export function movedTo(dates: DocumentDates, issueDate: Day): DocumentDates {
  const isNear = (day: Day): boolean => Math.abs(daysBetween(dates.issueDate, day)) < NEAR_DAYS;
  const moved = (day: Day): Day =>
    isNear(day) ? daysAfter(issueDate, daysBetween(dates.issueDate, day)) : day;
  return { issueDate, workDate: dates.workDate && moved(dates.workDate), dueDate: moved(dates.dueDate) };
}

/** Until it is changed, a draft invoice's work date is its latest job cost's. */
export function workDateFollows({ type, status, workDate, choices }: StoredDocument): boolean {
  return type === 'invoice' && status === 'draft' && (choices?.workDateFollows ?? workDate === null);
}

export function withWorkDate(draft: StoredDocument, latestCostDate: Day | null): StoredDocument {
  if (draft.workDate === latestCostDate) return draft;
  return { ...draft, workDate: latestCostDate, choices: { ...draft.choices, workDateFollows: true } };
}

/** Picking one date says nothing about the others. */
export function datesPicked(
  draft: StoredDocument,
  { issueDate, workDate, dueDate }: DocumentDates,
): DraftChoices {
  return {
    ...((workDate ?? issueDate) !== (draft.workDate ?? issueDate) && { workDateFollows: false }),
    ...(issueDate !== draft.issueDate && { dated: true }),
    ...(dueDate !== reissuedOn(draft, issueDate).dueDate && { dueDatePicked: true }),
  };
}

/** A due date that was picked stays, unless it has passed. */
export function datedToday(draft: StoredDocument, today: Day): Term {
  const { choices, dueDate } = draft;
  return choices?.dueDatePicked && dueDate >= today
    ? { issueDate: today, dueDate }
    : reissuedOn(draft, today);
}
