import { LANGUAGES } from '@/constants/languages';
import type { Language } from '@/interfaces';

const subtagsOf = (locale: string): string[] => locale.split(/-[a-z]-/i)[0].split('-');

/** `TW` of `zh-Hant-TW`, and nothing of `de`. */
export const countryOf = (locale: string): string =>
  subtagsOf(locale)
    .slice(1)
    .find((subtag) => subtag.length === 2)
    ?.toUpperCase() ?? '';

/** English, unless the papers come in the locale's own language. */
export const languageOf = (locale: string): Language =>
  LANGUAGES.find((language) => language === subtagsOf(locale)[0]) ?? 'en';

/** The locale of a paper's amounts. English ones follow the device, as the screens do. */
export const figuresLocale = (language: Language, locale: string): string =>
  language === 'en' || language === languageOf(locale)
    ? locale
    : [language, countryOf(locale)].filter(Boolean).join('-');
