import countryToCurrency from 'country-to-currency';
import { getLocales } from 'expo-localization';

import type { Region } from '@/interfaces';
import { isCurrency } from '@/utils/currency';
import { distinct } from '@/utils/groups';

const LETTER_REGIONS = ['US', 'CA', 'MX', 'PH', 'CL', 'CO', 'CR', 'DO', 'GT', 'PA', 'PR', 'SV', 'VE'];

const CURRENCY_OF: Record<string, string | undefined> = countryToCurrency;

/** ISO 4217 also has units of account, which nobody pays a room in. */
export const nationalCurrencies = (): string[] =>
  distinct(Object.values(countryToCurrency)).filter(isCurrency);

/** A browser may name only a language, such as `ja`. The tablet's engine has no `Intl.Locale`. */
const likelyCountry = (languageTag: string): string | undefined =>
  'Locale' in Intl ? new Intl.Locale(languageTag.split('-')[0]).maximize().region : undefined;

export function deviceRegion(): Region {
  const [{ languageTag, regionCode, currencyCode }] = getLocales();
  const country = regionCode ?? likelyCountry(languageTag) ?? '';
  return {
    locale: languageTag,
    // A browser does not tell its currency, and an old system may tell one that has been withdrawn.
    currency: [currencyCode, CURRENCY_OF[country]].find((code) => code && isCurrency(code)) ?? 'EUR',
    paper: LETTER_REGIONS.includes(country) ? 'letter' : 'a4',
  };
}
