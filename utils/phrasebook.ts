import type { Locale, Month } from 'date-fns';
import Polyglot from 'node-polyglot';

import { SALES_TAX_COUNTRIES } from '@/constants/languages';
import {
  type Blanks,
  CATALOGUES,
  type CountedPhrase,
  type Phrase,
  type PlainPhrase,
} from '@/constants/phrases';
import type { Decimal, Language, Wording } from '@/interfaces';

import { type DayWriter, dayWriter, englishDates } from './formatDay';
import { countryOf, figuresLocale } from './locale';
import { formatNumber } from './money';

/** What a paper is written with: the phrases, dates and figures of one wording. */
export interface Phrasebook extends DayWriter {
  wording: Omit<Wording, 'id'>;
  /** Of its figures. */
  locale: string;
  say(phrase: PlainPhrase): string;
  say<Key extends Exclude<Phrase, CountedPhrase>>(
    phrase: Key,
    blanks: Record<Blanks<Key>, string | number>,
  ): string;
  count(phrase: CountedPhrase, count: number): string;
  number(value: Decimal): string;
  percent(value: Decimal): string;
  /** False for a phrase that is newer than the wording. */
  has(phrase: Phrase): boolean;
  /** A name in the price list: translated if a fresh install gave it, and else as typed. */
  name(typed: string): string;
}

const GIVEN_NAMES = ['noBoard', 'breakfast', 'halfBoard', 'fullBoard', 'touristTax'] as const;

function withMonths(locale: Locale, months: string[]): Locale {
  const { localize } = locale;
  const month: typeof localize.month = (index, options) =>
    options?.width === 'abbreviated' ? months[index] : localize.month(index, options);
  return { ...locale, localize: { ...localize, month } };
}

export function phrasebookOf(wording: Omit<Wording, 'id'>, deviceLocale: string): Phrasebook {
  const { language, dates, months, phrases } = wording;
  const catalogue = CATALOGUES[language];
  const locale = figuresLocale(language, deviceLocale);
  // What happens to an old paper later on may need a phrase that its wording never had.
  const say = (phrase: Phrase, blanks?: Polyglot.InterpolationOptions): string =>
    Polyglot.transformPhrase(phrases[phrase] ?? catalogue.phrases[phrase], blanks, language);
  return {
    ...dayWriter(dates, withMonths(catalogue.dateLocale, months)),
    wording,
    locale,
    say,
    count: (phrase, count) => say(phrase, { smart_count: count }),
    number: (value) => formatNumber(value, locale),
    percent: (value) => say('percent', { value: formatNumber(value, locale) }),
    has: (phrase) => phrase in phrases,
    name(typed) {
      const given = GIVEN_NAMES.find((phrase) => CATALOGUES.en.phrases[phrase] === typed);
      return given ? say(given) : typed;
    },
  };
}

function presentWording(language: Language, locale: string): Omit<Wording, 'id'> {
  const { phrases, salesTax, dateLocale, dates } = CATALOGUES[language];
  return {
    language,
    dates: language === 'en' ? englishDates(locale) : dates,
    months: Array.from({ length: 12 }, (_, month) =>
      dateLocale.localize.month(month as Month, { width: 'abbreviated', context: 'formatting' }),
    ),
    phrases: SALES_TAX_COUNTRIES.includes(countryOf(locale)) ? { ...phrases, ...salesTax } : phrases,
  };
}

const known = new Map<string, Phrasebook>();

/** Today's catalogue of a language, on a device with this locale. */
export function phrasebookIn(language: Language, locale: string): Phrasebook {
  const key = `${language} ${locale}`;
  const phrasebook = known.get(key) ?? phrasebookOf(presentWording(language, locale), locale);
  known.set(key, phrasebook);
  return phrasebook;
}
