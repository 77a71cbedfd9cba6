import Big from 'big.js';

import { ACCOMMODATION_LABELS } from '@/constants/labels';
import { MAX_AMOUNT, MAX_NIGHTS } from '@/constants/limits';
import type { AgreedStay, Booking, Day, House, Nights, Room } from '@/interfaces';
import { stayTotal, touristTaxTotal } from '@/rules/price/charges';
import { hasManualPrice } from '@/rules/price/rates';
import { isDay, nightsBetween } from '@/utils/days';
import { Refusal } from '@/utils/refusal';
import { countOf } from '@/utils/text';

import { overlapFault } from './availability';
import { happenedFault, statusDatesFault } from './past';
import { IMPLIED_PERSONS, legsOf } from './stay';

export function nightsFault({ from, to }: Nights): Refusal | undefined {
  if (!isDay(from) || !isDay(to)) return new Refusal('dates', 'Choose both dates.');
  if (to <= from) return new Refusal('dates', 'Departure must be after arrival.');
  if (nightsBetween(from, to) > MAX_NIGHTS) {
    return new Refusal('dates', `A stay can be at most ${MAX_NIGHTS} nights.`);
  }
  return undefined;
}

const isAlreadyIn = (room: Room, saved: Booking): boolean =>
  legsOf(saved).some((leg) => leg.roomId === room.id);

/** A room that was made smaller after the booking does not lock that booking. */
export const isTooSmall = (room: Room, persons: number, saved?: Booking): boolean =>
  persons > room.maxPersons && !(saved && isAlreadyIn(room, saved) && persons <= saved.persons);

function sizeFault(room: Room, persons: number, saved?: Booking): Refusal | undefined {
  if (!isTooSmall(room, persons, saved)) return undefined;
  return new Refusal('persons', `Room ${room.number} sleeps at most ${countOf(room.maxPersons, 'person')}.`);
}

function roomFault(room: Room, persons: number, saved: Booking | undefined): Refusal | undefined {
  if (room.active || (saved && isAlreadyIn(room, saved))) return sizeFault(room, persons, saved);
  return new Refusal('room', `Room ${room.number} is inactive.`);
}

function partyFault({ accommodation, persons, children }: AgreedStay): Refusal | undefined {
  if (children > 0 && children >= persons)
    return new Refusal('persons', 'At least one person must be an adult.');
  const least = IMPLIED_PERSONS[accommodation];
  if (persons >= least) return undefined;
  return new Refusal(
    'persons',
    `${ACCOMMODATION_LABELS[accommodation]} needs at least ${countOf(least, 'person')}.`,
  );
}

function priceFault(house: House, stay: AgreedStay): Refusal | undefined {
  const blank = stay.rates.rooms.find((rate) => rate.price === null);
  if (blank && !hasManualPrice(stay)) {
    const category = house.categories.need(blank.categoryId).name;
    return new Refusal(
      'price',
      `${category} has no ${stay.accommodation} price. Set one, or enter a manual price.`,
    );
  }
  if (stay.manualTotal !== null && touristTaxTotal(stay).gt(stay.manualTotal)) {
    return new Refusal(
      'touristTax',
      'The manual total is less than the tourist tax, which is never discounted.',
    );
  }
  return Big(stayTotal(stay)).gt(MAX_AMOUNT)
    ? new Refusal('price', `The total is above the highest amount, ${MAX_AMOUNT}.`)
    : undefined;
}

/** A stay that comes back must find its nights free, and the rooms ahead of it still large enough. */
export const comebackFault = (house: House, booking: Booking, today: Day): Refusal | undefined =>
  overlapFault(house, legsOf(booking), booking.id) ??
  legsOf(booking)
    .filter((leg) => leg.to > today)
    .map((leg) => sizeFault(house.rooms.need(leg.roomId), booking.persons))
    .find((fault) => fault !== undefined);

/**
 * All that stands against storing a stay, the weightiest first. The fields are `dates`, `room`,
 * `persons`, `overlap`, `price` and `touristTax`. The editor, a drag and Save all ask here.
 */
export function stayFaults(
  house: House,
  stay: AgreedStay,
  saved: Booking | undefined,
  today: Day,
): Refusal[] {
  const badDates = nightsFault({ from: stay.arrival, to: stay.departure });
  return [
    badDates ?? statusDatesFault(stay, saved, today),
    partyFault(stay),
    ...legsOf(stay).map((leg) => roomFault(house.rooms.need(leg.roomId), stay.persons, saved)),
    badDates || saved?.status === 'cancelled' ? undefined : overlapFault(house, legsOf(stay), saved?.id),
    badDates ? undefined : priceFault(house, stay),
  ].filter((fault) => fault !== undefined);
}

/** The same for a drag, which leaves alone what has happened. */
export const restayFault = (house: House, before: Booking, after: Booking, today: Day): Refusal | undefined =>
  happenedFault(before, after, today) ?? stayFaults(house, after, before, today).at(0);
