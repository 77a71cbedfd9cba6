import type { Booking, Day, Guest, House } from '@/interfaces';
import { bookingsTouching } from '@/rules/booking/availability';
import { dayNumber, laterDay, shiftDay } from '@/utils/days';

import { guestQuery, type GuestQuery } from './searchTerms';

type Searched = Pick<House, 'guests' | 'bookings'>;

/** A letter or two match thousands. Only this many are ranked; the next letters reach the rest. */
const GUESTS_RANKED = 50;
/** Stays this close to today are found however many newer guests match. */
const NEAR_DAYS = 21;

export function newestMatches({ guests }: Searched, query: GuestQuery, most: number): Guest[] {
  const [filed = []] = query.keys.map((key) => guests.where('term', key)).sort((a, b) => a.length - b.length);
  const found = [];
  for (let index = filed.length - 1; index >= 0 && found.length < most; index -= 1) {
    if (query.matches(filed[index])) found.push(filed[index]);
  }
  return found;
}

function lowest<Row>(rows: readonly Row[], limit: number, rankOf: (row: Row) => number): Row[] {
  return rows
    .map((row, order) => ({ row, order, rank: rankOf(row) }))
    .sort((a, b) => a.rank - b.rank || a.order - b.order)
    .slice(0, limit)
    .map(({ row }) => row);
}

/** By the beginnings of words in any order, by e-mail or by phone. The latest to stay come first. */
export function suggestGuests(house: Searched, typed: string, limit: number): Guest[] {
  const lastArrival = (guest: Guest): Day =>
    house.bookings.where('guest', guest.id).reduce((day, stay) => laterDay(day, stay.arrival), '0001-01-01');
  const matches = newestMatches(house, guestQuery(typed), Math.max(limit, GUESTS_RANKED));
  return lowest(matches, limit, (guest) => -dayNumber(lastArrival(guest)));
}

function staysNear(house: Searched, query: GuestQuery, today: Day): Booking[] {
  return bookingsTouching(house.bookings, shiftDay(today, -NEAR_DAYS), shiftDay(today, NEAR_DAYS)).filter(
    (booking) => query.matches(house.guests.need(booking.guestId)),
  );
}

/** By `12` or `#12`. */
export function bookingsNumbered({ bookings }: Searched, typed: string): readonly Booking[] {
  const number = /^#?\s*(\d+)$/.exec(typed.trim())?.[1];
  return number ? bookings.where('number', Number(number)) : [];
}

/** Cancelled bookings included. A booking with the typed number leads, then the nearest to today. */
export function searchBookings(house: Searched, typed: string, limit: number, today: Day): Booking[] {
  const numbered = bookingsNumbered(house, typed);
  const query = guestQuery(typed);
  const most = Math.max(limit, GUESTS_RANKED);
  const guests = newestMatches(house, query, most);
  const found = new Set([
    ...numbered,
    ...guests.flatMap((guest) => house.bookings.where('guest', guest.id)),
    ...(guests.length === most ? staysNear(house, query, today) : []),
  ]);
  const now = dayNumber(today);
  return lowest(Array.from(found), limit, (booking) =>
    numbered.includes(booking)
      ? -1
      : Math.max(0, dayNumber(booking.arrival) - now, now - dayNumber(booking.departure)),
  );
}
