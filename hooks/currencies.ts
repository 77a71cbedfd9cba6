import { nationalCurrencies } from '@/services/region';
import { distinct } from '@/utils/groups';
import { currencyName, currencySymbol } from '@/utils/money';

import { desk } from './desk';

export const symbolOf = (currency: string): string => currencySymbol(currency, desk.region.locale);

/** In the order of their names. The house's own is among them, whatever it is. */
export const currencyChoices = (own: string): { value: string; label: string }[] =>
  distinct([own, ...nationalCurrencies()])
    .map((code) => ({ value: code, label: `${currencyName(code)} (${code})` }))
    .sort((a, b) => (a.label.toLowerCase() < b.label.toLowerCase() ? -1 : 1));
