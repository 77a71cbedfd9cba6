import type { Booking, Day, Guest, House, Table } from '@/interfaces';
import { weeksOf } from '@/rules/house';
import { dayNumber } from '@/utils/days';
import { foldText } from '@/utils/text';

import { queriesFor, type Query } from './query';
import { type Person, termsOf } from './terms';
import { isCjk } from './words';

type Filed<Row> = Pick<Table<Row, 'term'>, 'count' | 'where'>;

type Searched = Pick<House, 'guests' | 'bookings'>;

/** Lower is better. */
type Ranks<Row> = Map<Row, number>;

const best = <Row>(ranks: Ranks<Row>, limit: number): Row[] =>
  Array.from(ranks)
    .sort((a, b) => a[1] - b[1])
    .slice(0, limit)
    .map(([row]) => row);

/** The days between today and the stay. The fraction puts the newer of two equally near bookings first. */
const distance = (booking: Booking, today: number): number =>
  Math.max(0, dayNumber(booking.arrival) - today, today - dayNumber(booking.departure)) +
  1 / (booking.number + 1);

/** The rows under the query's rarest key, among which are all that match. */
function candidates<Row>(table: Filed<Row>, { keys }: Query): readonly Row[] {
  if (keys.length === 0) return [];
  const rarest = keys.reduce((a, b) => (table.count('term', b) < table.count('term', a) ? b : a));
  return table.where('term', rarest);
}

const matching = <Row extends Person>(table: Filed<Row>, query: Query): Row[] =>
  candidates(table, query).filter((row) => query.matches(termsOf(row)));

/**
 * Where thousands match, enough of them stay close to today: so this looks outwards week by week. It
 * gives up once it has seen `budget` bookings, as ranking every candidate is then the shorter way.
 */
function rankAroundToday(
  { bookings, guests }: Searched,
  query: Query,
  { limit, today, budget }: { limit: number; today: Day; budget: number },
): Ranks<Guest> | undefined {
  const ranks: Ranks<Guest> = new Map();
  const now = dayNumber(today);
  const [thisWeek] = weeksOf(today, today);
  for (let away = 0, seen = 0; seen < budget; away += 1, seen += 1) {
    for (const week of new Set([thisWeek - away, thisWeek + away])) {
      for (const booking of bookings.where('week', week).concat(bookings.where('cancelledWeek', week))) {
        seen += 1;
        const guest = guests.get(booking.guestId);
        if (!guest || !query.matches(termsOf(guest))) continue;
        ranks.set(guest, Math.min(ranks.get(guest) ?? Infinity, distance(booking, now)));
      }
    }
    // Every stay up to this many days away has been seen by now.
    const covered = away * 7;
    if (Array.from(ranks.values()).filter((rank) => Math.floor(rank) <= covered).length >= limit)
      return ranks;
  }
  return undefined;
}

/** The matching guests whose stays are nearest to today. */
function nearestGuests(house: Searched, query: Query, limit: number, today: Day): Guest[] {
  const budget = candidates(house.guests, query).length - limit;
  const near = rankAroundToday(house, query, { limit, today, budget });
  if (near) return best(near, limit);
  const now = dayNumber(today);
  const nearestStay = (guest: Guest): number =>
    house.bookings
      .where('guest', guest.id)
      .reduce((least, booking) => Math.min(least, distance(booking, now)), Number.MAX_SAFE_INTEGER);
  return best(new Map(matching(house.guests, query).map((guest) => [guest, nearestStay(guest)])), limit);
}

/** Adds what each reading of the typed text finds, until there is enough. */
function gather<Row>(
  typed: string,
  limit: number,
  find: (query: Query) => Row[],
  first: readonly Row[] = [],
): Row[] {
  const found = new Set(first);
  for (const query of queriesFor(typed))
    if (found.size < limit) for (const row of find(query)) found.add(row);
  return Array.from(found).slice(0, limit);
}

/** By `12` or `#12`. */
function bookingsNumbered({ bookings }: Searched, typed: string): readonly Booking[] {
  const number = /^#?\s*(\d+)$/.exec(foldText(typed))?.[1];
  return number ? bookings.where('number', Number(number)) : [];
}

/** Earlier guests for a name or a number that is being typed. One letter is too little to go by. */
export function suggestGuests(house: Searched, typed: string, limit: number, today: Day): Guest[] {
  if (typed.trim().length < 2 && !isCjk(typed)) return [];
  return gather(typed, limit, (query) => nearestGuests(house, query, limit, today));
}

/**
 * By guest or occupant, cancelled bookings included. A booking with the typed number leads; then come beginnings of words
 * before other parts, and among those the nearest to today.
 */
export function searchBookings(house: Searched, typed: string, limit: number, today: Day): Booking[] {
  const now = dayNumber(today);
  function nearestBookings(query: Query): Booking[] {
    const stays = nearestGuests(house, query, limit, today).flatMap(({ id }) =>
      house.bookings.where('guest', id),
    );
    const occupied = matching(house.bookings, query);
    return best(new Map(stays.concat(occupied).map((booking) => [booking, distance(booking, now)])), limit);
  }
  return gather(typed, limit, nearestBookings, bookingsNumbered(house, typed));
}

/** All that `searchBookings` can find, with the newest first in place of the nearest. */
export function matchingBookings(house: Searched, typed: string): Booking[] {
  const newestBookings = (query: Query): Booking[] =>
    matching(house.guests, query)
      .flatMap(({ id }) => house.bookings.where('guest', id))
      .concat(matching(house.bookings, query))
      .reverse();
  return gather(typed, Infinity, newestBookings, bookingsNumbered(house, typed));
}
