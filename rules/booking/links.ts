import type { Booking, Id, TableName } from '@/interfaces';
import { ratesOf } from '@/rules/price/rates';

type Link = [table: Exclude<TableName, 'settings'>, id: Id];

/** Every row of another table that a booking points to. */
export const linksOf = (booking: Booking): Link[] => [
  ['guests', booking.guestId],
  ['boardPlans', booking.boardPlanId],
  ['boardPlans', (booking.earlyDeparture?.catering ?? booking).boardPlanId],
  ...[booking, ...booking.moves, ...booking.rates.rooms].map(({ roomId }): Link => ['rooms', roomId]),
  ...booking.rates.rooms.map(({ categoryId }): Link => ['categories', categoryId]),
  ...booking.extras.map(({ extraItemId }): Link => ['extraItems', extraItemId]),
  ...ratesOf(booking).map(({ taxRateId }): Link => ['taxRates', taxRateId]),
];
