import type { Language } from '@/interfaces';

export const LANGUAGES = ['en', 'de', 'fr', 'es', 'it'] as const satisfies Language[];

export const LANGUAGE_LABELS: Record<Language, string> = {
  en: 'English',
  de: 'German',
  fr: 'French',
  es: 'Spanish',
  it: 'Italian',
};

/** Where guests pay a sales or lodging tax, which a paper must not call VAT. */
export const SALES_TAX_COUNTRIES = ['US', 'CA', 'PR'];
