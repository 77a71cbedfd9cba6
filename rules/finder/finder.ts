import type { Category, Day, Decimal, House, Leg, Nights, Room, Stay, StayRequest } from '@/interfaces';
import { holdsIn, type Occupancy, vacancies } from '@/rules/booking/availability';
import { plainRequest } from '@/rules/booking/defaults';
import { overdueGuestIn } from '@/rules/booking/overdue';
import { accommodationFor } from '@/rules/booking/stay';
import { activeRooms } from '@/rules/house';
import { agreeStay } from '@/rules/price/rates';
import { listedNights } from '@/rules/price/seasons';
import { priceStay } from '@/rules/price/stayPrice';
import { earlierDay, laterDay, monthStart, nightsBetween, shiftDay } from '@/utils/days';
import { distinct } from '@/utils/groups';

import { splitStay } from './splitStay';

/** How far earlier or later other dates are looked for. */
const OTHER_DATES_DAYS = 14;

/** Children are counted among the persons. */
export type FinderParty = Pick<StayRequest, 'persons' | 'children'>;

/** The free rooms of one category, which all cost the same. The total is null without a list price. */
export interface CategoryOffer {
  category: Category;
  rooms: Room[];
  total: Decimal | null;
}

export type Finding =
  | { kind: 'rooms'; offers: CategoryOffer[] }
  | { kind: 'moves'; stay: Stay; total: Decimal | null; otherDates: Nights[] }
  | { kind: 'full'; firstFullNight: Day; otherDates: Nights[] };

/** The morning up to which a room stays free from the night of `from` on; `from` itself if it is taken. */
type FreeUntil = (room: Room, nights: Nights) => Day;

function freeUntilWithin(house: Occupancy, span: Nights): FreeUntil {
  const taken = new Map<string, Leg[]>();
  for (const hold of holdsIn(house, span)) taken.set(hold.roomId, [...(taken.get(hold.roomId) ?? []), hold]);
  return (room, { from, to }) =>
    (taken.get(room.id) ?? []).reduce(
      (until, hold) => (hold.to > from ? earlierDay(until, laterDay(hold.from, from)) : until),
      to,
    );
}

function quote(house: House, stay: Stay, { persons, children }: FinderParty): Decimal | null {
  const { total, lacksPrice } = priceStay(agreeStay(house, plainRequest(house, stay, persons, children)));
  return lacksPrice ? null : total;
}

function offersFor(house: House, free: Room[], { from, to }: Nights, party: FinderParty): CategoryOffer[] {
  const amount = ({ total }: CategoryOffer): number => (total === null ? Number.MAX_VALUE : Number(total));
  return distinct(free.map((room) => room.categoryId))
    .map((categoryId) => {
      const rooms = free.filter((room) => room.categoryId === categoryId);
      const stay = { roomId: rooms[0].id, arrival: from, departure: to, moves: [] };
      return { category: house.categories.need(categoryId), rooms, total: quote(house, stay, party) };
    })
    .sort((a, b) => amount(a) - amount(b));
}

/** The nearest earlier and later stay of the same length that one room can take. */
function otherDatesFor(house: House, rooms: Room[], { from, to }: Nights, today: Day): Nights[] {
  const span = { from: shiftDay(from, -OTHER_DATES_DAYS), to: shiftDay(to, OTHER_DATES_DAYS) };
  const freeUntil = freeUntilWithin(house, span);
  return [-1, 1].flatMap((direction) => {
    for (let days = 1; days <= OTHER_DATES_DAYS; days += 1) {
      const other = { from: shiftDay(from, days * direction), to: shiftDay(to, days * direction) };
      if (other.from >= today && rooms.some((room) => freeUntil(room, other) === other.to)) return [other];
    }
    return [];
  });
}

/** The answer to "anything free?". The nights must be a valid stay. */
export function findRooms(house: House, nights: Nights, party: FinderParty, today: Day): Finding {
  const rooms = activeRooms(house.rooms).filter((room) => room.maxPersons >= party.persons);
  const freeUntil = freeUntilWithin(house, nights);
  const hasOverdueGuest = (room: Room, span: Nights): boolean =>
    overdueGuestIn(house, { roomId: room.id, ...span }, today) !== undefined;
  const free = rooms
    .filter((room) => freeUntil(room, nights) === nights.to)
    .sort((a, b) => Number(hasOverdueGuest(a, nights)) - Number(hasOverdueGuest(b, nights)));
  if (free.length > 0) return { kind: 'rooms', offers: offersFor(house, free, nights, party) };

  const otherDates = otherDatesFor(house, rooms, nights, today);
  const accommodation = accommodationFor(party.persons);
  const lists = new Map(rooms.map((room) => [room, listedNights(house, room.categoryId, accommodation)]));
  const stay = splitStay(rooms, nights, {
    isFree: (room, night) => freeUntil(room, { from: night, to: nights.to }) > night,
    price: (room, night) => lists.get(room)?.(night).price ?? null,
    hasOverdueGuest: (room, night) => hasOverdueGuest(room, { from: night, to: shiftDay(night, 1) }),
  });
  if ('fullNight' in stay) return { kind: 'full', firstFullNight: stay.fullNight, otherDates };
  return { kind: 'moves', stay, total: quote(house, stay, party), otherDates };
}

/** The most persons that an active room sleeps; 0 without one. */
export const largestParty = (rooms: House['rooms']): number =>
  Math.max(0, ...activeRooms(rooms).map((room) => room.maxPersons));

/** Tells whether the house is full on a night. It counts a month at a time, as a date picker asks. */
export function fullNightTeller(house: House): (night: Day) => boolean {
  const months = new Map<Day, number[]>();
  return (night) => {
    const from = monthStart(night);
    const free = months.get(from) ?? vacancies(house, { from, to: shiftDay(from, 31) });
    months.set(from, free);
    return free[nightsBetween(from, night)] === 0;
  };
}
