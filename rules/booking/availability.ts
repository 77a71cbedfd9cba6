import type { Booking, Day, Hold, House, Id, Leg, Nights, Table } from '@/interfaces';
import { activeRooms, weeksOf } from '@/rules/house';
import { dayNumber, laterDay, nightsBetween, shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { distinct } from '@/utils/groups';
import { Refusal } from '@/utils/refusal';

import { legsOf } from './stay';

export type Occupancy = Pick<House, 'bookings' | 'blocks'>;

export interface Clash {
  /** The first night that both want. */
  night: Day;
  hold: Hold;
}

const shareNight = (a: Nights, b: Nights): boolean => a.from < b.to && b.from < a.to;

function filedNear<Row>(table: Pick<Table<Row, 'week'>, 'where'>, { from, to }: Nights): Row[] {
  return distinct(weeksOf(from, to).flatMap((week) => table.where('week', week)));
}

/** The bookings, cancelled ones aside, that touch these days, if only by arriving or leaving. */
export const bookingsTouching = (bookings: House['bookings'], from: Day, to: Day): Booking[] =>
  filedNear(bookings, { from, to }).filter((booking) => booking.arrival <= to && booking.departure >= from);

/** The house with this booking in place of the stored one, as far as its id and its nights go. */
export function supposing(house: House, booking: Booking): House {
  const { bookings } = house;
  const isOther = ({ id }: Booking): boolean => id !== booking.id;
  return {
    ...house,
    bookings: {
      ...bookings,
      get: (id) => (id === booking.id ? booking : bookings.get(id)),
      need: (id) => (id === booking.id ? booking : bookings.need(id)),
      where: (index, key) =>
        index === 'week'
          ? [...bookings.where(index, key).filter(isOther), booking]
          : bookings.where(index, key),
    },
  };
}

/** Every leg and block that takes at least one of these nights. */
export function holdsIn({ bookings, blocks }: Occupancy, nights: Nights): Hold[] {
  const holds: Hold[] = [];
  for (const booking of filedNear(bookings, nights)) {
    for (const leg of legsOf(booking)) {
      if (shareNight(leg, nights)) holds.push({ ...leg, kind: 'stay', booking });
    }
  }
  for (const block of filedNear(blocks, nights)) {
    const { roomId, from, to } = block;
    if (shareNight(block, nights)) holds.push({ roomId, from, to, kind: 'block', block });
  }
  return holds;
}

const holderId = (hold: Hold): Id => (hold.kind === 'stay' ? hold.booking.id : hold.block.id);

/** `ownId` is the booking or block that is asking, which never clashes with itself. */
export function firstClash(occupancy: Occupancy, legs: readonly Leg[], ownId?: Id): Clash | undefined {
  let first: Clash | undefined;
  for (const leg of legs) {
    for (const hold of holdsIn(occupancy, leg)) {
      if (hold.roomId !== leg.roomId || holderId(hold) === ownId) continue;
      const night = laterDay(hold.from, leg.from);
      if (!first || night < first.night) first = { night, hold };
    }
  }
  return first;
}

/** `Booked on 4 Jun by Omar Haddad` */
export const describeClash = ({ night, hold }: Clash): string =>
  hold.kind === 'stay'
    ? `Booked on ${formatDay(night, 'short')} by ${hold.booking.guestName}`
    : `Blocked on ${formatDay(night, 'short')}: ${hold.block.reason}`;

export const isNightTaken = (occupancy: Occupancy, roomId: Id, night: Day, ownId?: Id): boolean =>
  firstClash(occupancy, [{ roomId, from: night, to: shiftDay(night, 1) }], ownId) !== undefined;

export function overlapFault(occupancy: Occupancy, legs: readonly Leg[], ownId?: Id): Refusal | undefined {
  const clash = firstClash(occupancy, legs, ownId);
  if (!clash) return undefined;
  const { night, hold } = clash;
  const message =
    hold.kind === 'stay'
      ? `Room already booked on ${formatDay(night)}`
      : `Room blocked on ${formatDay(night)}: ${hold.block.reason}`;
  return new Refusal('overlap', message, night);
}

/** The active rooms that are free, for each of these nights. */
export function vacancies(house: Occupancy & Pick<House, 'rooms'>, nights: Nights): number[] {
  const start = dayNumber(nights.from);

  const free = new Array<number>(nightsBetween(nights.from, nights.to)).fill(activeRooms(house.rooms).length);
  for (const hold of holdsIn(house, nights)) {
    if (!house.rooms.get(hold.roomId)?.active) continue;
    const end = Math.min(dayNumber(hold.to) - start, free.length);
    for (let night = Math.max(dayNumber(hold.from) - start, 0); night < end; night += 1) free[night] -= 1;
  }
  return free;
}
