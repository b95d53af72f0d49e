import type { Day } from '@/domain/common/types';
import { weekdayOf } from '@/domain/common/weeks';

const NAMES = ['Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday', 'Sunday'];

export const weekdayName = (day: Day): string => NAMES[weekdayOf(day)] ?? '';
export const shortWeekday = (day: Day): string => weekdayName(day).slice(0, 3);
