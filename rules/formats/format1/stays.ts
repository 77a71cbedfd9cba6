import type { Booking } from '@/interfaces';

import { ratedLegs } from './arithmetic';
import type { Format1Rows } from './shape';

/** Each old booking is an account of its own, with the price of each of its nights spelled out. */
export function upgradeBooking(old: Format1Rows['bookings'], currency: string): Booking {
  const { rates, earlyDeparture: early, boardPlanId, persons } = old;
  const board = { ...rates.board, childPrice: null, share: null };
  return {
    ...old,
    accountNo: old.number,
    children: 0,
    touristTaxExempt: false,
    manualNightPrice: null,
    rates: {
      ...rates,
      currency,
      rooms: ratedLegs(old, { ...old, ...early }).map((rate) => ({ ...rate, season: null })),
      board,
      touristTax: null,
    },
    earlyDeparture: early && {
      ...early,
      catering: { boardPlanId, persons, children: 0, board },
      extras: old.extras.map(({ extraItemId, quantity }) => ({ extraItemId, quantity })),
    },
    occupant: '',
    message: '',
    billTo: null,
    posted: [],
    billedAsFee: false,
  };
}
