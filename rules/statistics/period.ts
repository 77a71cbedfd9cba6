import type { Day } from '@/interfaces';
import { monthStart, nightsBetween, shiftDay, shiftMonth } from '@/utils/days';

/** Both days belong to it. */
export interface Period {
  first: Day;
  last: Day;
}

const MAX_YEARS = 20;

export const daysIn = ({ first, last }: Period): number => nightsBetween(first, last) + 1;

export function monthAround(day: Day): Period {
  const first = monthStart(day);
  return { first, last: shiftDay(shiftMonth(first, 1), -1) };
}

/** The first day of each month that the period touches. */
export function monthsIn({ first, last }: Period): Day[] {
  const months = [];
  for (let month = monthStart(first); month <= last; month = shiftMonth(month, 1)) months.push(month);
  return months;
}

export function periodFault(period: Period): string | undefined {
  if (period.last < period.first) return 'The last day cannot be before the first.';
  return daysIn(period) > MAX_YEARS * 366 ? `Choose at most ${MAX_YEARS} years.` : undefined;
}
