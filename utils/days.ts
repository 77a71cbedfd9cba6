import type { Day } from '@/interfaces';

const MS_PER_DAY = 86_400_000;

/** Days since 1970. Counting in UTC keeps clock changes out, and is cheap enough for hot loops. */
export const dayNumber = (day: Day): number => Date.parse(day) / MS_PER_DAY;

export const dayFromNumber = (days: number): Day => new Date(days * MS_PER_DAY).toISOString().slice(0, 10);

/** By a day's number. */
export const isWeekend = (days: number): boolean => new Date(days * MS_PER_DAY).getUTCDay() % 6 === 0;

export const shiftDay = (day: Day, days: number): Day => dayFromNumber(dayNumber(day) + days);

export const nightsBetween = (from: Day, to: Day): number => dayNumber(to) - dayNumber(from);

export const monthStart = (day: Day): Day => `${day.slice(0, 7)}-01`;

/** The first day of the month that lies so many months from this day's. */
export function shiftMonth(day: Day, months: number): Day {
  const first = new Date(monthStart(day));
  first.setUTCMonth(first.getUTCMonth() + months);
  return first.toISOString().slice(0, 10);
}

export const laterDay = (a: Day, b: Day): Day => (a > b ? a : b);

export const earlierDay = (a: Day, b: Day): Day => (a < b ? a : b);

export function isDay(text: string): boolean {
  if (!/^\d{4}-\d{2}-\d{2}$/.test(text)) return false;
  const days = dayNumber(text);
  return !Number.isNaN(days) && dayFromNumber(days) === text;
}

/** The day that the device's own calendar shows at this instant. */
export const localDay = (instant: Date): Day =>
  dayFromNumber(Date.UTC(instant.getFullYear(), instant.getMonth(), instant.getDate()) / MS_PER_DAY);

/** For date libraries, which read local time. Noon is safe from every clock change. */
export const localNoon = (day: Day): Date => new Date(`${day}T12:00:00`);
