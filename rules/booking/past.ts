import { STATUS_LABELS } from '@/constants/labels';
import type { AgreedStay, Booking, Day, Leg, Stay } from '@/interfaces';
import { stayTotal } from '@/rules/price/charges';
import { earlierDay, laterDay, shiftDay } from '@/utils/days';
import { Refusal } from '@/utils/refusal';

import { hasArrived, isSameStay, legsOf, tidyStay } from './stay';

/** What a change does to the past: it corrects a stay that is over or nights that were slept, or backdates a reservation. */
export type PastChange = 'ended' | 'slept' | 'backdated';

/** Dates that cannot be true of a guest who has arrived, or has left. */
export function statusDatesFault(stay: Stay, saved: Booking | undefined, today: Day): Refusal | undefined {
  const { arrival, departure } = stay;
  if (!saved || !hasArrived(saved) || (arrival === saved.arrival && departure === saved.departure))
    return undefined;
  const refusal = (reason: string): Refusal =>
    new Refusal('dates', `This guest is ${STATUS_LABELS[saved.status].toLowerCase()}, so ${reason}`);
  if (arrival > today && arrival !== saved.arrival) return refusal('the arrival cannot be after today.');
  if (saved.status === 'checkedIn') {
    return departure < earlierDay(today, saved.departure)
      ? refusal('the departure cannot be before today. Check out first, then correct it.')
      : undefined;
  }
  // A guest who left on the day of arrival keeps that night.
  return departure > laterDay(today, shiftDay(arrival, 1))
    ? refusal('the departure cannot be after today.')
    : undefined;
}

function changesSleptNights(saved: Stay, stay: Stay, today: Day): boolean {
  const departure = earlierDay(today, saved.departure);
  if (stay.arrival !== saved.arrival) return true;
  return (
    departure > saved.arrival &&
    !isSameStay(tidyStay({ ...saved, departure }), tidyStay({ ...stay, departure }))
  );
}

/** What the clerk is asked about before it is stored. Once a stay is over and invoiced, its price is past too. */
export function pastChangeOf(
  saved: Booking,
  stay: AgreedStay,
  today: Day,
  invoiced: boolean,
): PastChange | null {
  if (saved.status === 'cancelled') return null;
  if (saved.status === 'checkedIn') return changesSleptNights(saved, stay, today) ? 'slept' : null;
  if (saved.status === 'checkedOut') {
    const repriced = invoiced && stayTotal(stay) !== stayTotal(saved);
    return repriced || !isSameStay(saved, stay) ? 'ended' : null;
  }
  return stay.arrival < today && stay.arrival !== saved.arrival ? 'backdated' : null;
}

/** What has happened is corrected in the editor, and never by a drag or a swap. */
export function happenedFault(saved: Booking, stay: Stay, today: Day): Refusal | undefined {
  if (saved.status === 'checkedOut')
    return new Refusal('dates', 'This guest has checked out. Open the booking to correct it.');
  return saved.status === 'checkedIn' && changesSleptNights(saved, stay, today)
    ? new Refusal(
        'dates',
        'The arrival and the nights slept stay as they are. Open the booking to correct them.',
      )
    : undefined;
}

/** The nights of a leg that another room is for: a guest in the house moves from today. None if all are slept. */
export function nightsToMove(
  leg: Leg,
  booking: Pick<Booking, 'status'> | undefined,
  today: Day,
): Leg | undefined {
  if (!booking || !hasArrived(booking)) return leg;
  if (booking.status === 'checkedOut' || leg.to <= today) return undefined;
  return { roomId: leg.roomId, from: laterDay(leg.from, today), to: leg.to };
}

/** The same for the first leg, from this one on, that has such nights. */
export const nextNightsToMove = (booking: Booking, legIndex: number, today: Day): Leg | undefined =>
  legsOf(booking)
    .slice(legIndex)
    .map((leg) => nightsToMove(leg, booking, today))
    .find((leg) => leg !== undefined);
