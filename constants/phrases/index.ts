import { enUS } from 'date-fns/locale/en-US';

import { DAY_FIRST } from '@/constants/dates';
import type { Language } from '@/interfaces';

import { de } from './de';
import { en } from './en';
import { es } from './es';
import { fr } from './fr';
import { it } from './it';
import type { Catalogue } from './types';

export type * from './types';

export const CATALOGUES: Record<Language, Catalogue> = {
  en: { phrases: en, salesTax: {}, dateLocale: enUS, dates: DAY_FIRST },
  de,
  fr,
  es,
  it,
};
