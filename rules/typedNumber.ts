import Big from 'big.js';

import { MAX_AMOUNT } from '@/constants/limits';
import type { Decimal } from '@/interfaces';
import { currencyDecimals } from '@/utils/currency';
import { decimalsOf, formatNumber } from '@/utils/money';

export interface NumberLimits {
  /** Two unless said. */
  decimals?: number;
  /** Zero unless said. */
  min?: Decimal;
  max?: Decimal;
  /** For money: the currency's own decimals, which settle what `8,500` means. */
  cents?: number;
  /** A percent sign may follow. */
  percent?: boolean;
}

/** An amount in whole cents of a currency. */
export function moneyLimits(currency: string): NumberLimits {
  const cents = currencyDecimals(currency);
  return { decimals: cents, cents };
}

type NumberReading = { value: Decimal; error?: never } | { value?: never; error: string };

const LONGEST_NUMBER = 40;
const PLAIN = /^(\d*)(?:[.,](\d*))?$/;
// Groups of three, or of two as in India, then perhaps decimals after another mark.
const GROUPED = /^([1-9]\d{0,2}([., '])(?:\d{2,3}\2)*\d{3})(?:(?!\2)[.,](\d*))?$/;
const ONE_MARK_BEFORE_THREE_DIGITS = /^[1-9]\d{0,2}[.,]\d{3}$/;

const withoutDecoration = (text: string): string =>
  text
    .normalize('NFKC')
    .replace(/[−–]/g, '-')
    .replace(/’/g, "'")
    .replace(/[$£¥\u20a0-\u20bf%]/g, '')
    .trim()
    .replace(/[.,]-$/, '');

/** Reads a number as people type it, with a decimal comma or point, and refuses to guess. */
export function readNumber(typed: string, limits: NumberLimits = {}): NumberReading {
  const { decimals = 2, cents, min = '0', max = MAX_AMOUNT } = limits;
  if (typed.length > LONGEST_NUMBER) return { error: 'This is too long to be a number.' };
  const text = withoutDecoration(typed);
  if (text === '') return { error: 'Enter a number.' };
  if (!limits.percent && typed.normalize('NFKC').includes('%')) {
    return {
      error: `“${typed.trim()}” is a percentage. Enter ${cents === undefined ? 'a number' : 'an amount'}.`,
    };
  }
  const unsigned = text.replace(/^[-+]\s*/, '');
  const inDoubt = ONE_MARK_BEFORE_THREE_DIGITS.test(unsigned);
  const digits = inDoubt && cents === 0 ? unsigned.replace(/[.,]/, '') : unsigned;
  // Where a thousand is out of range anyway, as in a tax rate, three decimals are not in doubt.
  if (inDoubt && cents !== 0 && cents !== 3 && Big(max).gte(1000)) {
    const asDecimals = decimals > 3 ? `${digits}0 for decimals` : `${digits.slice(0, -1)} with two decimals`;
    return {
      error: `“${digits}” can be read two ways. Write ${digits.replace(/[.,]/, '')}, or ${asDecimals}.`,
    };
  }
  const plain = PLAIN.exec(digits);
  const grouped = GROUPED.exec(digits);
  if (!/\d/.test(digits) || (!plain && !grouped)) {
    const cause = /^[\d.,]+$/.test(digits) ? 'has a comma or point out of place' : 'is not a number';
    return { error: `“${text}” ${cause}. Write it like 89.50 or 89,50.` };
  }
  const [whole, fraction] = plain ? [plain[1], plain[2]] : [grouped?.[1], grouped?.[3]];
  const size = Big(`${whole?.replace(/\D/g, '') || '0'}.${fraction || '0'}`);
  const value = text.startsWith('-') && !size.eq(0) ? size.neg() : size;
  if (!value.round(decimals).eq(value)) {
    return { error: decimals === 0 ? 'Enter a whole number.' : `Use at most ${decimals} decimals.` };
  }
  if (value.lt(min)) return { error: Big(min).eq(0) ? 'This cannot be negative.' : `The lowest is ${min}.` };
  if (value.gt(max)) return { error: `The highest is ${max}.` };
  return { value: value.toFixed() };
}

/** A stored number as text for an input, in a form that `readNumber` reads back unchanged. */
export function numberForInput(value: Decimal | null, leastDecimals = 0): string {
  if (value === null) return '';
  const text = Big(value).toFixed(Math.max(decimalsOf(value), leastDecimals));
  return leastDecimals !== 3 && ONE_MARK_BEFORE_THREE_DIGITS.test(text.replace('-', '')) ? `${text}0` : text;
}

export const moneyForInput = (amount: Decimal | null, currency: string): string =>
  numberForInput(amount, currencyDecimals(currency));

/** `70.00` as `70,00` where the locale writes a comma. Any other text stays as it is. */
export const withLocalMark = (text: string, locale: string): string =>
  /^-?\d+\.\d+$/.test(text) && formatNumber('0.5', locale).includes(',') ? text.replace('.', ',') : text;
