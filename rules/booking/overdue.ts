import type { Booking, Day, House, Id, Leg } from '@/interfaces';
import { formatDay } from '@/utils/formatDay';

import { roomOn } from './stay';

/** A guest who should have left this room and may sleep in it on these nights, up to tonight. */
export function overdueGuestIn(
  { bookings }: Pick<House, 'bookings'>,
  { roomId, from, to }: Leg,
  today: Day,
  ownId?: Id,
): Booking | undefined {
  if (from > today) return undefined;
  return bookings
    .where('status', 'checkedIn')
    .find(
      (other) =>
        other.departure < today &&
        other.departure < to &&
        other.id !== ownId &&
        roomOn(other, today) === roomId,
    );
}

export const describeOverdue = ({ guestName, departure }: Booking): string =>
  `${guestName} is still checked in, overdue since ${formatDay(departure, 'short')}`;
