import type { Locale } from 'date-fns/locale';

import type { DatePatterns } from '@/interfaces';

import type { en } from './en';

export type Phrase = keyof typeof en;

/** A catalogue that lacks a phrase does not compile. */
export type Phrases = Record<Phrase, string>;

type BlanksIn<Text> = Text extends `${string}%{${infer Name}}${infer Rest}` ? Name | BlanksIn<Rest> : never;

/** The names of what a phrase needs filled in. */
export type Blanks<Key extends Phrase> = BlanksIn<(typeof en)[Key]>;

export type CountedPhrase = {
  [Key in Phrase]: (typeof en)[Key] extends `${string}||||${string}` ? Key : never;
}[Phrase];

export type PlainPhrase = {
  [Key in Exclude<Phrase, CountedPhrase>]: [Blanks<Key>] extends [never] ? Key : never;
}[Exclude<Phrase, CountedPhrase>];

export interface Catalogue {
  phrases: Phrases;
  /** In place of the phrases that speak of VAT, in a country that has none. */
  salesTax: Partial<Phrases>;
  dateLocale: Locale;
  dates: DatePatterns;
}
