import type { Accommodation, AgreedStay, Booking, Day, Id, Leg, RoomMove, Stay } from '@/interfaces';
import { earlierDay, laterDay, nightsBetween, shiftDay } from '@/utils/days';

export const IMPLIED_PERSONS: Record<Accommodation, number> = { single: 1, double: 2, triple: 3 };

export const accommodationFor = (persons: number): Accommodation =>
  persons >= 3 ? 'triple' : persons === 2 ? 'double' : 'single';

export const hasArrived = ({ status }: Pick<Booking, 'status'>): boolean =>
  status === 'checkedIn' || status === 'checkedOut';

export const isOver = ({ status }: Pick<Booking, 'status'>): boolean =>
  status === 'checkedOut' || status === 'cancelled';

export const nightsOf = (stay: Pick<Stay, 'arrival' | 'departure'>): number =>
  nightsBetween(stay.arrival, stay.departure);

export function legsOf({ roomId, arrival, departure, moves }: Stay): Leg[] {
  return [{ from: arrival, roomId }, ...moves].map((start, index) => ({
    roomId: start.roomId,
    from: start.from,
    to: moves[index]?.from ?? departure,
  }));
}

/** The room on a day; before the stay that is the first room, after it the last. */
export const roomOn = (stay: Stay, day: Day): Id =>
  stay.moves.reduce((roomId, move) => (move.from <= day ? move.roomId : roomId), stay.roomId);

/** Drops the moves that new dates have left outside the stay, or that lead into the same room. */
export function tidyStay(stay: Stay): Stay {
  const roomId = roomOn(stay, stay.arrival);
  const moves: RoomMove[] = [];
  for (const move of stay.moves) {
    const inside = move.from > stay.arrival && move.from < stay.departure;
    if (inside && move.roomId !== (moves.at(-1)?.roomId ?? roomId)) moves.push(move);
  }
  return { roomId, arrival: stay.arrival, departure: stay.departure, moves };
}

/** Today, or the nearest day that leaves a night in each room. */
export const likelyMoveDay = (stay: Stay, today: Day): Day =>
  earlierDay(laterDay(today, shiftDay(stay.arrival, 1)), shiftDay(stay.departure, -1));

/** Another room for these nights, which end where a leg does. */
export const withRoomFor = (stay: Stay, { roomId, from, to }: Leg): Stay =>
  tidyStay({
    ...stay,
    moves: [
      ...stay.moves.filter((move) => move.from < from),
      { from, roomId },
      ...stay.moves.filter((move) => move.from >= to),
    ],
  });

export const shiftStay = (stay: Stay, days: number): Stay => ({
  roomId: stay.roomId,
  arrival: shiftDay(stay.arrival, days),
  departure: shiftDay(stay.departure, days),
  moves: stay.moves.map((move) => ({ ...move, from: shiftDay(move.from, days) })),
});

type Dates = Pick<Stay, 'arrival' | 'departure'>;

/** How far a stay was put off or brought forward: both ends went the same way. 0 if it only grew or shrank. */
export function daysShifted(before: Dates, after: Dates): number {
  const days = nightsBetween(before.arrival, after.arrival);
  return days * nightsBetween(before.departure, after.departure) > 0 ? days : 0;
}

/** A stay that is shifted takes its moves along. One that grows or shrinks leaves them on their days. */
export const withDates = (stay: Stay, arrival: Day, departure: Day): Stay =>
  tidyStay({ ...shiftStay(stay, daysShifted(stay, { arrival, departure })), arrival, departure });

export const isSameStay = (a: Stay, b: Stay): boolean =>
  JSON.stringify(legsOf(a)) === JSON.stringify(legsOf(b));

/** The stay as first booked, even if the guest has since left early. */
export function bookedStay(stay: Stay & Pick<AgreedStay, 'earlyDeparture'>): Stay {
  const { departure, moves } = stay.earlyDeparture ?? stay;
  return { roomId: stay.roomId, arrival: stay.arrival, departure, moves };
}
