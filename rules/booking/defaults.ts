import type { Accommodation, Day, House, Id, Nights, Room, Stay, StayRequest } from '@/interfaces';
import { activeRooms } from '@/rules/house';
import { PRICE_FIELDS } from '@/rules/price/seasons';
import { isDay, shiftDay } from '@/utils/days';

import { firstClash } from './availability';
import { overdueGuestIn } from './overdue';
import { accommodationFor, IMPLIED_PERSONS, tidyStay } from './stay';
import { nightsFault } from './stayChecks';

/** What is known of a new booking when its editor opens. */
export type BookingSeed = Partial<
  Pick<StayRequest, 'roomId' | 'arrival' | 'departure' | 'moves' | 'persons' | 'children'>
>;

type Extras = StayRequest['extras'];
type Party = Pick<StayRequest, 'accommodation' | 'persons'>;

/** How the editor opens a new stay, and so what the finder quotes. */
export const plainRequest = (house: House, stay: Stay, persons: number, children = 0): StayRequest => ({
  ...stay,
  accommodation: accommodationFor(persons),
  persons,
  children,
  boardPlanId: house.settings.defaultBoardPlanId,
  pets: 0,
  petItemId: null,
  extras: [],
  touristTaxExempt: false,
  manualTotal: null,
  manualNightPrice: null,
});

/** The first active room that is free for these nights, if possible of overdue guests too, or else the first. */
export function likeliestRoom(house: House, nights: Nights, today: Day): Room | undefined {
  const rooms = activeRooms(house.rooms);
  const free = rooms.filter(({ id }) => !firstClash(house, [{ roomId: id, ...nights }]));
  return (
    free.find(({ id }) => !overdueGuestIn(house, { roomId: id, ...nights }, today)) ??
    free.at(0) ??
    rooms.at(0)
  );
}

/** One night from today in the first free room, unless the seed knows better. Null without a room. */
export function startingRequest(house: House, today: Day, seed: BookingSeed): StayRequest | null {
  const from = seed.arrival && isDay(seed.arrival) ? seed.arrival : today;
  const to =
    seed.departure && !nightsFault({ from, to: seed.departure }) ? seed.departure : shiftDay(from, 1);
  const room = house.rooms.get(seed.roomId ?? '') ?? likeliestRoom(house, { from, to }, today);
  if (!room) return null;

  const category = house.categories.need(room.categoryId);
  const smallestPriced = [1, 2, 3].find(
    (count) => count <= room.maxPersons && category[PRICE_FIELDS[accommodationFor(count)]] !== null,
  );
  const persons = seed.persons || smallestPriced || 1;
  const children = Math.min(seed.children || 0, persons - 1);
  const moves = (seed.moves ?? []).filter((move) => isDay(move.from) && house.rooms.get(move.roomId));
  return plainRequest(
    house,
    tidyStay({ roomId: room.id, arrival: from, departure: to, moves }),
    persons,
    children,
  );
}

/** Persons follow the accommodation, but never fall below a number that the clerk set. */
export const partyForAccommodation = (accommodation: Accommodation, personsSet: number | null): Party => ({
  accommodation,
  persons: Math.max(IMPLIED_PERSONS[accommodation], personsSet ?? 0),
});

/** Fewer persons bring the accommodation down with them. More leave it, as they may be an extra. */
export const partyForPersons = (persons: number, accommodation: Accommodation): Party => ({
  accommodation: persons < IMPLIED_PERSONS[accommodation] ? accommodationFor(persons) : accommodation,
  persons,
});

/** An extra keeps its place in the list, and leaves it at 0. */
export function withExtraQuantity(extras: Extras, extraItemId: Id, quantity: number): Extras {
  const wanted = extras.some((extra) => extra.extraItemId === extraItemId)
    ? extras.map((extra) => (extra.extraItemId === extraItemId ? { extraItemId, quantity } : extra))
    : [...extras, { extraItemId, quantity }];
  return wanted.filter((extra) => extra.quantity > 0);
}
