import Big from 'big.js';

import type { AgreedStay, ChargeLine, Decimal } from '@/interfaces';
import { currencyDecimals } from '@/utils/currency';
import { nightsBetween } from '@/utils/days';
import { distinct } from '@/utils/groups';
import { sumOf, toCents } from '@/utils/money';

import { billedNights, boardPerDay, calculatedCharges, cateringOf, weeklyFactorOf } from './charges';
import { lacksPrice, linesOf } from './lines';
import { spreadManualTotal } from './manualTotal';
import { type Sums, totalUp } from './totals';

export interface StayPrice {
  currency: string;
  /** The nights billed: after an early departure these may be more than the nights stayed. */
  nights: number;
  /** Each price that a night has before the weekly factor, the lowest first. */
  nightPrices: Decimal[];
  boardPerDay: Decimal;
  /** Null when the stay is too short for it, or it changes nothing. */
  weeklyFactor: Decimal | null;
  weeklyDiscount: Decimal;
  /** A night has no price, so `calculated` counts it as 0 and must not be charged. */
  lacksPrice: boolean;
  /** From the rates: the rooms, board unless it is free, the extras, then tourist tax. */
  calculated: Sums<ChargeLine>;
  /** What the guest pays and papers print: `calculated`, or the manual total spread over it. */
  charged: Sums<ChargeLine>;
  total: Decimal;
}

/** A line's amount before the weekly discount. */
export const listAmount = ({ subject, unitPrice, quantity }: ChargeLine, currency: string): Decimal =>
  toCents(
    Big(subject.kind === 'room' ? (subject.nightPrice ?? 0) : unitPrice).times(quantity),
    currencyDecimals(currency),
  );

/** A stay's charges, summed up for the price panel and the confirmation. */
export function priceStay(stay: AgreedStay): StayPrice {
  const { currency } = stay.rates;
  const decimals = currencyDecimals(currency);
  const charges = calculatedCharges(stay);
  const calculated = totalUp(linesOf(charges), decimals);
  const charged =
    stay.manualTotal === null
      ? calculated
      : totalUp(linesOf(spreadManualTotal(charges, stay.manualTotal, decimals)), decimals);
  const rooms = calculated.lines.filter(({ subject }) => subject.kind === 'room');
  const nightPrices = rooms.flatMap(({ subject }) => (subject.kind === 'room' && subject.nightPrice) || []);
  const discounts = rooms.map((line) => Big(listAmount(line, currency)).minus(line.amount));
  const { from, to } = billedNights(stay);
  return {
    currency,
    nights: nightsBetween(from, to),
    nightPrices: distinct(nightPrices).sort((a, b) => Big(a).cmp(b)),
    boardPerDay: toCents(boardPerDay(cateringOf(stay)), decimals),
    weeklyFactor: weeklyFactorOf(stay),
    weeklyDiscount: toCents(sumOf(discounts), decimals),
    lacksPrice: rooms.some(lacksPrice),
    calculated,
    charged,
    total: charged.total,
  };
}

/** `10` for a weekly factor of 0.9. */
export const discountPercent = (weeklyFactor: Decimal): Decimal =>
  Big(1).minus(weeklyFactor).times(100).toFixed();
