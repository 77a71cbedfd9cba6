import type { Id } from './values';

export type Language = 'en' | 'de' | 'fr' | 'es' | 'it';

/** Patterns of date-fns. A range within one month is `rangeStart`, a dash and `rangeEnd`. */
export type DatePatterns = Record<
  'short' | 'medium' | 'weekday' | 'full' | 'rangeStart' | 'rangeEnd',
  string
>;

/** One version of all that the app writes on papers in one language. */
export interface Wording {
  id: Id;
  language: Language;
  dates: DatePatterns;
  /** The short names, from January. */
  months: string[];
  phrases: Record<string, string>;
}
