import type { Day } from '@/interfaces';

import { batchesOf } from './batches';
import { dayNumber, monthStart, nightsBetween, shiftDay, shiftMonth } from './days';
import { firstWeekday, formatDay } from './formatDay';

/** 1 is Monday. */
export const WEEKDAYS = [1, 2, 3, 4, 5, 6, 7];

const A_MONDAY = '2024-01-01';

/** Day 0, 1 January 1970, was a Thursday. */
export const weekdayOf = (day: Day): number => ((((dayNumber(day) + 3) % 7) + 7) % 7) + 1;

export const weekdayName = (weekday: number): string =>
  formatDay(shiftDay(A_MONDAY, weekday - 1), 'weekdayName');

/** From the region's first day of the week. */
export const weekdaysInOrder = (): number[] => WEEKDAYS.map((_, at) => (firstWeekday() + at) % 7 || 7);

/** This day's month in rows of seven, with null before its first day and after its last. */
export function weeksOfMonth(day: Day): (Day | null)[][] {
  const first = monthStart(day);
  const length = nightsBetween(first, shiftMonth(first, 1));
  const lead = weekdaysInOrder().indexOf(weekdayOf(first));
  const places = Array.from({ length: Math.ceil((lead + length) / 7) * 7 }, (_, at) => at - lead);
  return batchesOf(
    places.map((offset) => (offset >= 0 && offset < length ? shiftDay(first, offset) : null)),
    7,
  );
}
