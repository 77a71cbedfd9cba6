import type { DatePatterns } from '@/interfaces';

/** `3 Jun 2027` */
export const DAY_FIRST: DatePatterns = {
  short: 'd MMM',
  medium: 'd MMM yyyy',
  weekday: 'EEE d MMM',
  full: 'EEE d MMM yyyy',
  rangeStart: 'd',
  rangeEnd: 'd MMM yyyy',
};

/** `Jun 3, 2027` */
export const MONTH_FIRST: DatePatterns = {
  short: 'MMM d',
  medium: 'MMM d, yyyy',
  weekday: 'EEE, MMM d',
  full: 'EEE, MMM d, yyyy',
  rangeStart: 'MMM d',
  rangeEnd: 'd, yyyy',
};

/** `3. Juni 2027` */
export const DOTTED_DAY: DatePatterns = {
  short: 'd. MMM',
  medium: 'd. MMM yyyy',
  weekday: 'EEE, d. MMM',
  full: 'EEE, d. MMM yyyy',
  rangeStart: 'd.',
  rangeEnd: 'd. MMM yyyy',
};

/** Where English is written with the month first. */
export const MONTH_FIRST_COUNTRIES = ['US', 'CA', 'PH', 'PR', 'GU', 'AS', 'VI', 'MP', 'UM', 'MH', 'FM'];
