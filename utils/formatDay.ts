import { format } from 'date-fns/format';
import type { Locale } from 'date-fns/locale';
import { getWeekStartByRegion } from 'weekstart';

import { DAY_FIRST, MONTH_FIRST, MONTH_FIRST_COUNTRIES } from '@/constants/dates';
import type { DatePatterns, Day } from '@/interfaces';

import { localNoon } from './days';
import { countryOf } from './locale';

const PARTS = {
  month: 'MMMM yyyy',
  shortMonth: 'MMM yyyy',
  weekdayName: 'EEE',
  monthName: 'MMM',
  longMonthName: 'MMMM',
};

type DayStyle = keyof DatePatterns | keyof typeof PARTS;

export interface DayWriter {
  day(day: Day, style?: DayStyle): string;
  /** `3–6 Mar 2027`, `28 Feb – 2 Mar 2027` or `29 Dec 2027 – 3 Jan 2028`. */
  dayRange(from: Day, to: Day): string;
}

export function dayWriter(dates: DatePatterns, locale?: Locale): DayWriter {
  const patterns = { ...dates, ...PARTS };
  // The calendar asks for the same few days for every bar that it draws.
  const written = new Map<string, string>();
  function day(date: Day, style: DayStyle = 'medium'): string {
    const key = `${date} ${style}`;
    const text = written.get(key) ?? format(localNoon(date), patterns[style], { locale });
    written.set(key, text);
    return text;
  }
  function dayRange(from: Day, to: Day): string {
    if (from.slice(0, 7) === to.slice(0, 7)) return `${day(from, 'rangeStart')}–${day(to, 'rangeEnd')}`;
    const sameYear = from.slice(0, 4) === to.slice(0, 4);
    return `${day(from, sameYear ? 'short' : 'medium')} – ${day(to)}`;
  }
  return { day, dayRange };
}

export const englishDates = (locale: string): DatePatterns =>
  MONTH_FIRST_COUNTRIES.includes(countryOf(locale)) ? MONTH_FIRST : DAY_FIRST;

let device = { locale: 'en-GB', writer: dayWriter(DAY_FIRST), firstWeekday: 1 };

/** From here on, the dates of screens and messages are this locale's. Papers bring their own. */
export function followLocale(locale: string): void {
  device = {
    locale,
    writer: dayWriter(englishDates(locale)),
    firstWeekday: getWeekStartByRegion(countryOf(locale)),
  };
}

export const formatDay = (day: Day, style?: DayStyle): string => device.writer.day(day, style);

export const formatDayRange = (from: Day, to: Day): string => device.writer.dayRange(from, to);

export const deviceLocale = (): string => device.locale;

/** 0 is Sunday. */
export const firstWeekday = (): number => device.firstWeekday;
