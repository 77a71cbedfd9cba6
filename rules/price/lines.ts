import Big from 'big.js';

import type { Charge, ChargeLine, Nights, Priced, StayCharge } from '@/interfaces';
import { shiftDay } from '@/utils/days';
import { groupsOf } from '@/utils/groups';
import { sumOf } from '@/utils/money';

import { taxOf } from './tax';
import { exactAmount } from './totals';

/** A charge over all of its nights. */
export const pricedOf = (charge: Charge): Priced => ({
  quantity: Big(charge.count).times(Math.max(charge.nights, 1)).toFixed(),
  unitPrice: charge.unitPrice,
  includesTax: charge.includesTax,
  ...taxOf(charge),
});

function spansOf(charges: readonly Charge[]): Nights[] {
  const spans: Nights[] = [];
  for (const { day, nights } of charges) {
    const last = spans.at(-1);
    const to = shiftDay(day, nights);
    if (last?.to === day) last.to = to;
    else if (nights > 0) spans.push({ from: day, to });
  }
  return spans;
}

function lineOf(charges: StayCharge[]): ChargeLine {
  const [{ subject, taxRateId, lump }] = charges;
  const priced = charges.map(pricedOf);
  const figures = lump
    ? { quantity: '1', unitPrice: sumOf(priced.map(exactAmount)).toFixed() }
    : { quantity: sumOf(priced.map(({ quantity }) => quantity)).toFixed() };
  const nights = charges.reduce((sum, charge) => sum + charge.nights, 0);
  return { ...priced[0], ...figures, subject, taxRateId, nights, spans: spansOf(charges), charges };
}

/** The charges of one stay as they print. Nights in one room at one price share a line. */
export const linesOf = (charges: readonly StayCharge[]): ChargeLine[] =>
  Array.from(groupsOf(charges, (charge) => charge.line).values(), lineOf);

export const lacksPrice = ({ subject }: Pick<ChargeLine, 'subject'>): boolean =>
  subject.kind === 'room' && subject.nightPrice === null;

export const TOURIST_TAX_ITEM = 'touristTax';

/** A line says what it is about. An invoice's cover keeps only its item, such as `touristTax/child`. */
export function isTouristTax(charged: Pick<ChargeLine, 'subject'> | Pick<Charge, 'item'>): boolean {
  if (!('subject' in charged)) return charged.item.split('/')[0] === TOURIST_TAX_ITEM;
  const { subject } = charged;
  return (subject.kind === 'posted' ? subject.posted : subject).kind === 'touristTax';
}
