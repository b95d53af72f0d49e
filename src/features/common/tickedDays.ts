import { z } from 'zod';

import type { Day, Id } from '@/domain/common/types';
import { lastWeekAndThis } from '@/domain/common/weeks';

import { day } from './fields';

/** A form that saves a row for its `date`, or for each of its ticked `days` in place of that. */
export interface OnDays {
  date: Day;
  days: Day[] | null;
}

export function tickedDays(): z.ZodType<Day[] | null, Day[] | null> {
  return z.array(day()).min(1, 'Tick at least one day.').nullable();
}

export function daysToSave({ date, days }: OnDays): Day[] {
  return days === null ? [date] : [...new Set(days)].sort();
}

/** Every day that a tick could add, so that ticking reads nothing. */
export function daysOnOffer({ date, days }: OnDays, today: Day): Day[] {
  return days === null ? [date] : lastWeekAndThis(today).flat();
}

/** Made from the form's id, so that saving twice stores each day once. */
export function idOfRow(formId: Id, at: number): Id {
  return at === 0 ? formId : `${formId}-${at}`;
}
