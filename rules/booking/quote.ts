import Big from 'big.js';

import type {
  AgreedStay,
  Booking,
  Day,
  Decimal,
  House,
  Id,
  Nights,
  RatePolicy,
  Room,
  Stay,
  StayRequest,
} from '@/interfaces';
import { activeRooms } from '@/rules/house';
import { stayTotal } from '@/rules/price/charges';
import { agreeStay, isUnpricedStay } from '@/rules/price/rates';
import { priceStay, type StayPrice } from '@/rules/price/stayPrice';
import { currencyDecimals } from '@/utils/currency';
import { toCents } from '@/utils/money';
import type { Refusal } from '@/utils/refusal';

import { describeClash, firstClash } from './availability';
import { isTooSmall, stayFaults } from './stayChecks';

/** A request as the editor holds it. */
export interface Enquiry {
  request: StayRequest;
  saved: Booking | undefined;
  policy: RatePolicy;
}

export interface Quote {
  stay: AgreedStay;
  price: StayPrice;
  /** Null while a blank list price leaves it unknown. */
  total: Decimal | null;
  faults: Refusal[];
  /** The totals under the other rate policies, where they are worth offering. */
  atList: Decimal | null;
  atAgreed: Decimal | null;
  atKeptRoomPrice: Decimal | null;
}

export interface RoomOption {
  room: Room;
  /** Why the room cannot be had. */
  obstacle: string | null;
  /** What the total would change by. Null when a price is blank. */
  difference: Decimal | null;
}

/** Null while a blank list price leaves it unknown. */
export const knownTotal = (stay: AgreedStay): Decimal | null =>
  isUnpricedStay(stay) ? null : stayTotal(stay);

const totalOf = (house: House, { request, saved, policy }: Enquiry): Decimal | null =>
  knownTotal(agreeStay(house, request, saved, policy));

/** The live price of a request of at least one night, and all that stands against saving it. */
export function quoteStay(house: House, enquiry: Enquiry, today: Day): Quote {
  const { request, saved, policy } = enquiry;
  const stay = agreeStay(house, request, saved, policy);
  const price = priceStay(stay);
  const differing = (other: RatePolicy): Decimal | null => {
    const total = saved && other !== policy ? totalOf(house, { ...enquiry, policy: other }) : null;
    return total === price.total ? null : total;
  };
  return {
    stay,
    price,
    total: isUnpricedStay(stay) ? null : price.total,
    faults: stayFaults(house, stay, saved, today),
    // Today's list says nothing about a stay in another currency.
    atList: price.currency === house.settings.currency ? differing('list') : null,
    atAgreed: differing('agreed'),
    atKeptRoomPrice: policy === 'agreed' ? differing('keepRoomPrice') : null,
  };
}

function obstacleIn(house: House, room: Room, nights: Nights, { request, saved }: Enquiry): string | null {
  const clash = firstClash(house, [{ ...nights, roomId: room.id }], saved?.id);
  if (clash) return describeClash(clash);
  return isTooSmall(room, request.persons, saved) ? `Too small: sleeps ${room.maxPersons}` : null;
}

/** Every active room for these nights. `place` gives the whole stay with that room in it. */
export function roomOptions(
  house: House,
  enquiry: Enquiry,
  nights: Nights,
  place: (roomId: Id) => Stay,
): RoomOption[] {
  const present = totalOf(house, enquiry);
  const decimals = currencyDecimals((enquiry.saved?.rates ?? house.settings).currency);
  return activeRooms(house.rooms).map((room) => {
    const obstacle = obstacleIn(house, room, nights, enquiry);
    const total = obstacle
      ? null
      : totalOf(house, { ...enquiry, request: { ...enquiry.request, ...place(room.id) } });
    return { room, obstacle, difference: total && present && toCents(Big(total).minus(present), decimals) };
  });
}
