import type { AgreedStay, Booking, BookingStatus, Day, House, Id, RatePolicy, Stay } from '@/interfaces';
import type { ManualTotalAnswer } from '@/rules/price/manualDoubt';
import { nightsBetween } from '@/utils/days';

import { type Clash, firstClash, overlapFault } from './availability';
import { manualTotalAs, restayed } from './restayed';
import { legsOf, roomOn, shiftStay, withDates } from './stay';
import { stayFaults } from './stayChecks';

interface LateDeparture {
  /** With the nights since the booked departure, as far as the room is free. */
  stay: Stay;
  /** What holds the room on the first night that cannot be added. */
  clash: Clash | undefined;
}

/** The same nights from today, for a guest who turns up after the day of departure. */
export const stayStartingToday = (stay: Stay, today: Day): Stay | null =>
  stay.departure < today ? shiftStay(stay, nightsBetween(stay.arrival, today)) : null;

/** Null unless checking out today is late. */
export function lateDeparture(house: House, stay: AgreedStay & { id: Id }, today: Day): LateDeparture | null {
  if (stay.departure >= today) return null;
  const since = { roomId: roomOn(stay, today), from: stay.departure, to: today };
  const clash = firstClash(house, [since], stay.id);
  return { stay: withDates(stay, stay.arrival, clash?.night ?? today), clash };
}

/** Gives a booking its real dates on the way to a status, and keeps the booked ones for a take-back. */
export function redateFor(
  house: House,
  booking: Booking,
  status: BookingStatus,
  stay: Stay,
  today: Day,
  { policy = 'agreed', manualTotal = 'keep' }: { policy?: RatePolicy; manualTotal?: ManualTotalAnswer },
): Booking {
  const after = restayed(house, manualTotalAs(booking, manualTotal), stay, policy);
  const [fault] = stayFaults(house, after, booking, today);
  if (fault) throw fault;
  const redating = {
    status,
    policy,
    booked: { from: booking.arrival, to: booking.departure },
    real: { from: stay.arrival, to: stay.departure },
    manualTotal: after.manualTotal === null ? (booking.manualTotal ?? undefined) : undefined,
  };
  return { ...after, redatings: [...(booking.redatings ?? []), redating] };
}

/** The booked dates come back, unless the real ones have been corrected since or the nights have been sold. */
export function withoutRedating(house: House, booking: Booking): Booking {
  const { redatings = [], ...rest } = booking;
  const last = redatings.at(-1);
  if (last?.status !== booking.status) return booking;
  const kept = redatings.length > 1 ? { ...rest, redatings: redatings.slice(0, -1) } : rest;
  const booked = withDates(booking, last.booked.from, last.booked.to);
  const corrected = booking.arrival !== last.real.from || booking.departure !== last.real.to;
  return corrected || overlapFault(house, legsOf(booked), booking.id)
    ? kept
    : restayed(
        house,
        { ...kept, manualTotal: kept.manualTotal ?? last.manualTotal ?? null },
        booked,
        last.policy,
      );
}
