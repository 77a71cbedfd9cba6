import type { AgreedStay } from '@/interfaces';
import { stayTotal } from '@/rules/price/charges';
import { sumOf } from '@/utils/money';

import { moneyIn } from './useMoney';

/** What these stays of one account come to, in their own currency. */
export const stayMoney = (stays: readonly AgreedStay[]): string =>
  moneyIn(stays[0].rates.currency)(sumOf(stays.map(stayTotal)).toFixed());

/** `Total €120.00 → €200.00`, or `Total stays €120.00`. */
export function totalChange(before: AgreedStay, after: AgreedStay): string {
  const [was, is] = [stayMoney([before]), stayMoney([after])];
  const total = after.manualTotal === null ? 'Total' : 'Manual total';
  return was === is ? `${total} stays ${is}` : `Total ${was} → ${is}`;
}
