import type { ExtraUnit } from './priceList';
import type { Day, Decimal, Id, Nights, Timestamp } from './values';
import type { Language } from './wording';

export type Accommodation = 'single' | 'double' | 'triple';

export type BookingStatus = 'reserved' | 'confirmed' | 'checkedIn' | 'checkedOut' | 'cancelled';

export interface Guest {
  id: Id;
  name: string;
  phone: string;
  email: string;
  address: string;
  note: string;
  /** Of the guest's papers, once one was chosen. */
  language?: Language;
}

/** The guest as the editor holds them. A null id is a new guest. */
export interface GuestEntry extends Omit<Guest, 'id'> {
  id: Id | null;
  /** The clerk has said that another name is still this guest. */
  correctsName?: boolean;
  /** What stood in the fields before an earlier guest was chosen. */
  typed?: Omit<Guest, 'id'> | null;
}

export interface RoomMove {
  from: Day;
  roomId: Id;
}

/** Where and when. `roomId` is the room of arrival; moves are in order and fall inside the stay. */
export interface Stay {
  roomId: Id;
  arrival: Day;
  departure: Day;
  moves: RoomMove[];
}

/** The part of a stay that is spent in one room. */
export interface Leg extends Nights {
  roomId: Id;
}

/** A price and its tax as they were agreed, whatever the price list says later. */
export interface Rate {
  price: Decimal;
  taxRateId: Id;
  taxPercent: Decimal;
}

export interface RoomRate extends Omit<Rate, 'price'> {
  roomId: Id;
  categoryId: Id;
  /** Null when the list had no price, which only a manual total can make up for. */
  price: Decimal | null;
}

export interface BookingExtra extends Rate {
  extraItemId: Id;
  quantity: number;
  unit: ExtraUnit;
  isPet: boolean;
}

export interface AgreedRates {
  pricesIncludeTax: boolean;
  weeklyFactor: Decimal;
  /** One for each room that is billed. */
  rooms: RoomRate[];
  board: Rate;
}

/** What was booked before the guest left early: billed if so chosen, and restored by a take-back. */
export interface EarlyDeparture {
  departure: Day;
  moves: RoomMove[];
  manualTotal: Decimal | null;
  billsAgreed: boolean;
}

interface Party {
  accommodation: Accommodation;
  persons: number;
  boardPlanId: Id;
  pets: number;
  manualTotal: Decimal | null;
}

/** What the clerk chooses. The rates follow from it. */
export interface StayRequest extends Stay, Party {
  /** Null takes the first pet item of the price list. */
  petItemId: Id | null;
  /** Without the pet item, whose quantity is `pets`. */
  extras: Pick<BookingExtra, 'extraItemId' | 'quantity'>[];
}

/** Everything that the price depends on. */
export interface AgreedStay extends Stay, Party {
  extras: BookingExtra[];
  rates: AgreedRates;
  earlyDeparture: EarlyDeparture | null;
}

export interface Booking extends AgreedStay {
  id: Id;
  number: number;
  guestId: Id;
  /** A copy, so that the calendar can draw before the guest table is read. */
  guestName: string;
  status: BookingStatus;
  /** The statuses that came before, oldest first, so that each step can be taken back. */
  statusTrail: BookingStatus[];
  noShow: boolean;
  /** The day of the last step, if that settled an overdue guest or a no-show: Today lists them until midnight. */
  dealtWithOn?: Day;
  note: string;
  createdAt: Timestamp;
  updatedAt: Timestamp;
}

/**
 * `agreed`: only the parts that changed take today's list price.
 * `keepRoomPrice`: the same, but a room of another category keeps the agreed night price too.
 * `list`: everything takes today's list price.
 */
export type RatePolicy = 'agreed' | 'keepRoomPrice' | 'list';

export interface BookingDraft extends StayRequest {
  /** Chosen when the editor opens, so that saving twice makes one booking. */
  id: Id;
  guest: GuestEntry;
  note: string;
  ratePolicy: RatePolicy;
}

/** A room closed for sale. */
export interface Block extends Leg {
  id: Id;
  reason: string;
}

/** Nights in one room that cannot be sold. */
export type Hold = (Leg & { kind: 'stay'; booking: Booking }) | (Leg & { kind: 'block'; block: Block });
