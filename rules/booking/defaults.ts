import type { Booking, Day, House, Nights, Room, Stay, StayRequest } from '@/interfaces';
import { activeRooms } from '@/rules/house';
import { agreeStay } from '@/rules/price/rates';
import { isDay, shiftDay } from '@/utils/days';

import { firstClash } from './availability';
import { overdueGuestIn } from './overdue';
import { accommodationFor, tidyStay } from './stay';
import { nightsFault } from './stayChecks';

/** What is known of a new booking when its editor opens. */
export type BookingSeed = Partial<
  Pick<StayRequest, 'roomId' | 'arrival' | 'departure' | 'moves' | 'persons' | 'children'>
>;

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

/** In the list, its seasons or what was agreed, for every night. */
export const hasRoomPrice = (house: House, request: StayRequest, saved?: Booking): boolean =>
  agreeStay(house, request, saved).rates.rooms.every(({ price }) => price !== null);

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

  const moves = (seed.moves ?? []).filter((move) => isDay(move.from) && house.rooms.get(move.roomId));
  const stay = tidyStay({ roomId: room.id, arrival: from, departure: to, moves });
  const smallestPriced = [1, 2, 3].find(
    (count) => count <= room.maxPersons && hasRoomPrice(house, plainRequest(house, stay, count)),
  );
  const persons = seed.persons || smallestPriced || 1;
  const children = Math.min(seed.children || 0, persons - 1);
  return plainRequest(house, stay, persons, children);
}
