import Big from 'big.js';

import type { AgreedStay, Day, Decimal, EarlyDeparture, Stay } from '@/interfaces';
import { cateringOf, touristTaxTotal } from '@/rules/price/charges';
import { currencyDecimals } from '@/utils/currency';
import { laterDay, shiftDay } from '@/utils/days';
import { toCents } from '@/utils/money';

import { bookedStay, daysShifted, nightsOf, shiftStay, tidyStay } from './stay';

export type EarlyBilling = 'nightsStayed' | 'agreedAmount';

/** The shorter stay if checking out today is early. A stay keeps at least one night. */
export function stayEndingToday(stay: Stay, today: Day): Stay | null {
  const departure = laterDay(today, shiftDay(stay.arrival, 1));
  return departure < stay.departure ? tidyStay({ ...stay, departure }) : null;
}

/** A manual total has no night price, so it is cut in proportion. Its tourist tax goes by the nights slept. */
function cutTotal(stay: AgreedStay, total: Decimal): Decimal {
  const booked = { ...stay, ...bookedStay(stay) };
  const rest = Big(total).minus(touristTaxTotal(booked));
  const cut = (rest.lt(0) ? Big(0) : rest).times(nightsOf(stay)).div(nightsOf(booked));
  return toCents(cut.plus(touristTaxTotal(stay)), currencyDecimals(stay.rates.currency));
}

export function leaveEarly<Agreed extends AgreedStay>(
  stay: Agreed,
  stayed: Stay,
  billing: EarlyBilling,
): Agreed {
  const { departure, moves, manualTotal } = stay;
  const billsAgreed = billing === 'agreedAmount';
  const extras = stay.extras.map(({ extraItemId, quantity }) => ({ extraItemId, quantity }));
  const left = {
    ...stay,
    ...stayed,
    earlyDeparture: { departure, moves, manualTotal, billsAgreed, catering: cateringOf(stay), extras },
  };
  return billsAgreed || manualTotal === null ? left : { ...left, manualTotal: cutTotal(left, manualTotal) };
}

/** Correcting the rooms or the dates afterwards keeps what was booked, and how it is billed. */
export function earlyDepartureAfter(saved: AgreedStay, stay: Stay): EarlyDeparture | null {
  if (!saved.earlyDeparture || !(nightsOf(stay) > 0)) return null;
  const booked = shiftStay(bookedStay(saved), daysShifted(saved, stay));
  const { departure } = booked;
  if (stay.departure >= departure) return null;
  const moves = [...stay.moves, ...booked.moves.filter((move) => move.from >= stay.departure)];
  return { ...saved.earlyDeparture, departure, moves: tidyStay({ ...stay, departure, moves }).moves };
}

/** A total that was cut to the nights stayed follows corrected dates, unless the clerk has typed another. */
export function manualTotalAfter(saved: AgreedStay, stay: AgreedStay): Decimal | null {
  const { manualTotal } = stay;
  const whole = saved.earlyDeparture?.billsAgreed === false ? saved.earlyDeparture.manualTotal : null;
  if (whole === null || manualTotal === null || saved.manualTotal === null) return manualTotal;
  const isCut = Big(manualTotal).eq(saved.manualTotal) && Big(manualTotal).eq(cutTotal(saved, whole));
  if (!isCut || nightsOf(stay) === nightsOf(saved)) return manualTotal;
  return stay.earlyDeparture ? cutTotal(stay, whole) : whole;
}

/** The stay as it was booked, for taking the check-out back. */
export function withoutEarlyDeparture<Agreed extends AgreedStay>(stay: Agreed): Agreed {
  const early = stay.earlyDeparture;
  const wasCut = early?.billsAgreed === false && early.manualTotal !== null && stay.manualTotal !== null;
  return {
    ...stay,
    ...bookedStay(stay),
    manualTotal: wasCut ? early.manualTotal : stay.manualTotal,
    earlyDeparture: null,
  };
}
