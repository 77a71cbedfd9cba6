import * as currencies from 'dinero.js/currencies';

const BY_CODE: Record<string, { base: number | readonly number[]; exponent: number } | undefined> =
  currencies;

export const isCurrency = (code: string): boolean => /^[A-Z]{3}$/.test(code) && BY_CODE[code] !== undefined;

/** As ISO 4217 has them. It gives two to the currencies that divide into fifths, and had two for most withdrawn ones. */
export function currencyDecimals(code: string): number {
  const currency = BY_CODE[code];
  return currency?.base === 10 ? currency.exponent : 2;
}
