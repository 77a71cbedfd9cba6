import Big from 'big.js';

import type { ChargeLine, Decimal, StayCharge } from '@/interfaces';
import { shiftDay } from '@/utils/days';
import { roundToCents, sumOf } from '@/utils/money';

import { isTouristTax, lacksPrice, linesOf } from './lines';
import { exactGross, spread } from './totals';

/** Finer than any cent, and short enough to store. */
const NIGHT_DECIMALS = 10;

/** A room without a list price weighs what the other lines leave of the total, not nothing. */
function weightsOf(lines: ChargeLine[], total: Big): Big[] {
  const gross = lines.map(exactGross);
  const blankNights = lines.map((line) => (lacksPrice(line) ? line.quantity : '0'));
  const left = total.minus(sumOf(gross));
  if (left.lte(0) || sumOf(blankNights).eq(0)) return gross;
  return gross.map((weight, index) => weight.plus(left.times(blankNights[index]).div(sumOf(blankNights))));
}

/** A line's share, evenly over its nights. The last night takes what the division leaves. */
function chargesAt(line: ChargeLine, share: Big, decimals: number): StayCharge[] {
  const charges = line.charges.map((charge) => ({
    ...charge,
    includesTax: true,
    subject: charge.subject.kind === 'room' ? { ...charge.subject, weeklyFactor: null } : charge.subject,
  }));
  const unitPrice = roundToCents(share.div(line.quantity), decimals);
  if (unitPrice.times(line.quantity).eq(share)) {
    return charges.map((charge) => ({ ...charge, unitPrice: unitPrice.toFixed() }));
  }
  const nights = Math.max(line.nights, 1);
  const each = share.div(nights).round(NIGHT_DECIMALS, Big.roundDown);
  const lumps = charges.map((charge): StayCharge => ({
    ...charge,
    count: '1',
    unitPrice: each.toFixed(),
    lump: true,
  }));
  if (each.times(nights).eq(share)) return lumps;
  const last = lumps[lumps.length - 1];
  const rest = share.minus(each.times(nights - 1)).toFixed();
  return [
    ...lumps.slice(0, -1),
    ...(last.nights > 1 ? [{ ...last, nights: last.nights - 1 }] : []),
    { ...last, day: shiftDay(last.day, last.nights - 1), nights: 1, unitPrice: rest },
  ];
}

/** The same charges at gross prices that add up to the total, in proportion. Tourist tax is kept whole. */
export function spreadManualTotal(charges: StayCharge[], total: Decimal, decimals: number): StayCharge[] {
  const lines = linesOf(charges);
  const kept = lines
    .filter(isTouristTax)
    .map((line) => [line, roundToCents(exactGross(line), decimals)] as const);
  const others = lines.filter((line) => !isTouristTax(line));
  const left = roundToCents(Big(total), decimals).minus(sumOf(kept.map(([, amount]) => amount)));
  const rest = left.lt(0) ? Big(0) : left;
  const shares = spread(rest, weightsOf(others, rest), decimals);
  return [
    ...others.flatMap((line, index) => chargesAt(line, shares[index], decimals)),
    ...kept.flatMap(([line, amount]) => chargesAt(line, amount, decimals)),
  ];
}
