import type Big from 'big.js';

import type { AgreedStay, Booking, Day, Decimal, House, StayRequest } from '@/interfaces';
import { calculatedCharges } from '@/rules/price/charges';
import { pricedOf } from '@/rules/price/lines';
import { agreeStay, requestOf } from '@/rules/price/rates';
import { exactTotal } from '@/rules/price/totals';
import { currencyDecimals } from '@/utils/currency';
import { earlierDay, nightsBetween } from '@/utils/days';
import { roundToCents } from '@/utils/money';

import type { Enquiry } from './quote';

type NightlyChoices = Pick<
  StayRequest,
  'accommodation' | 'persons' | 'children' | 'boardPlanId' | 'pets' | 'petItemId' | 'extras'
>;

/** What another party, board or nightly extra does to the nights that a guest in the house has slept. */
export interface SleptChange {
  nights: number;
  /** With tax. Negative if those nights become cheaper. */
  difference: Decimal;
  /** The choices that leave those nights as they were. */
  asBefore: NightlyChoices;
}

function choicesBefore(saved: Booking, stay: AgreedStay): NightlyChoices {
  const extras = [
    ...saved.extras.filter(({ unit }) => unit !== 'perStay'),
    ...stay.extras.filter(({ unit }) => unit === 'perStay'),
  ];
  const before = requestOf({ ...saved, extras });
  const { accommodation, persons, children, boardPlanId, petItemId } = before;
  const pets = stay.extras.some(({ isPet, unit }) => isPet && unit === 'perStay') ? stay.pets : saved.pets;
  return { accommodation, persons, children, boardPlanId, pets, petItemId, extras: before.extras };
}

const costBefore = (stay: AgreedStay, day: Day): Big =>
  exactTotal(
    calculatedCharges(stay)
      .map((charge) => ({ ...charge, nights: Math.min(charge.nights, nightsBetween(charge.day, day)) }))
      .filter(({ nights }) => nights > 0)
      .map(pricedOf),
  );

/** Null if they cost the same, as they always do under a manual total. */
export function sleptChange(
  house: House,
  { request, saved, policy }: Enquiry,
  stay: AgreedStay,
  today: Day,
): SleptChange | null {
  if (saved?.status !== 'checkedIn' || stay.manualTotal !== null) return null;
  const asBefore = choicesBefore(saved, stay);
  const unchanged = agreeStay(house, { ...request, ...asBefore }, saved, policy);
  const decimals = currencyDecimals(stay.rates.currency);
  const difference = roundToCents(costBefore(stay, today).minus(costBefore(unchanged, today)), decimals);
  if (difference.eq(0)) return null;
  const nights = nightsBetween(stay.arrival, earlierDay(today, stay.departure));
  return { nights, difference: difference.toFixed(decimals), asBefore };
}
