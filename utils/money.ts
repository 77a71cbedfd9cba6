import Big from 'big.js';

import type { Decimal } from '@/interfaces';

import { currencyDecimals } from './currency';

/** Half away from zero, to the smallest unit of a currency with these decimals. */
export const roundToCents = (amount: Big, decimals: number): Big => amount.round(decimals, Big.roundHalfUp);

export const toCents = (amount: Big, decimals: number): Decimal =>
  roundToCents(amount, decimals).toFixed(decimals);

/** At least these decimals, and more where rounding would change the amount. */
export const toExact = (amount: Big, decimals: number): Decimal =>
  amount.toFixed(Math.max(decimals, decimalsOf(amount)));

export const smallerOf = (a: Big, b: Big): Big => (a.lt(b) ? a : b);

export const sumOf = (amounts: readonly (Big | Decimal)[]): Big =>
  amounts.reduce<Big>((sum, amount) => sum.plus(amount), Big(0));

export const decimalsOf = (value: Decimal | Big): number => Big(value).toFixed().split('.')[1]?.length ?? 0;

// Making a formatter costs far more than using one.
const formatters = new Map<string, Intl.NumberFormat>();

function formatter(locale: string, options: Intl.NumberFormatOptions): Intl.NumberFormat {
  const key = `${locale} ${options.currency} ${options.currencyDisplay} ${options.minimumFractionDigits} ${options.maximumFractionDigits}`;
  const known = formatters.get(key) ?? new Intl.NumberFormat(locale, options);
  formatters.set(key, known);
  return known;
}

/** The currency's decimals, and more only for an exact unit price such as 45.495. */
export function formatMoney(
  amount: Decimal,
  currency: string,
  locale: string,
  decimals = currencyDecimals(currency),
): string {
  return formatter(locale, {
    style: 'currency',
    currency,
    minimumFractionDigits: decimals,
    maximumFractionDigits: Math.max(decimals, decimalsOf(amount)),
  }).format(Number(amount));
}

const withoutFigure = (amountOfOne: string, locale: string): string =>
  amountOfOne.replace(formatNumber(1, locale), '').trim();

/** What stands beside an amount in this locale: `$`, `US$` or `CHF`. */
export const currencySymbol = (currency: string, locale: string): string =>
  withoutFigure(formatMoney('1', currency, locale, 0), locale);

/** "Swiss franc". It is read off an amount, as the tablet's engine has no `Intl.DisplayNames`. */
export function currencyName(currency: string): string {
  const whole = { minimumFractionDigits: 0, maximumFractionDigits: 0 };
  const name = withoutFigure(
    formatter('en', { style: 'currency', currency, currencyDisplay: 'name', ...whole }).format(1),
    'en',
  );
  return name.charAt(0).toUpperCase() + name.slice(1);
}

export const formatNumber = (value: Decimal | number, locale: string): string =>
  formatter(locale, { maximumFractionDigits: 6 }).format(Number(value));

export const formatPercent = (value: Decimal | number, locale: string): string =>
  `${formatNumber(value, locale)}%`;
