import type { PostedCharge } from './account';
import type { Recipient } from './invoice';
import type { AgreedTax, ExtraUnit, TouristTax } from './priceList';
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
  /** The company that last paid for this guest, to offer at the next visit. */
  billTo?: Recipient;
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
export interface Rate extends AgreedTax {
  price: Decimal;
}

/** The agreed price of each of a run of nights. */
export interface RoomRate extends Leg, AgreedTax {
  categoryId: Id;
  season: { id: Id; name: string } | null;
  /** Null when the list had no price, which only a manual price can make up for. */
  price: Decimal | null;
}

export interface BoardRate extends Rate {
  childPrice: Decimal | null;
  share: (AgreedTax & { percent: Decimal }) | null;
}

export interface BookingExtra extends Rate {
  extraItemId: Id;
  quantity: number;
  unit: ExtraUnit;
  isPet: boolean;
}

export interface AgreedRates {
  currency: string;
  pricesIncludeTax: boolean;
  weeklyFactor: Decimal;
  /** Every night that was booked, in order. */
  rooms: RoomRate[];
  board: BoardRate;
  touristTax: (TouristTax & AgreedTax) | null;
}

/** Who eats what, at which price. */
export interface Catering extends Pick<Party, 'boardPlanId' | 'persons' | 'children'> {
  board: BoardRate;
}

/** What was booked before the guest left early: billed if so chosen, and restored by a take-back. */
export interface EarlyDeparture {
  departure: Day;
  moves: RoomMove[];
  manualTotal: Decimal | null;
  billsAgreed: boolean;
  /** The nights that were not slept cost no more than this, whatever is added afterwards. */
  catering: Catering;
  extras: Pick<BookingExtra, 'extraItemId' | 'quantity'>[];
}

interface Party {
  accommodation: Accommodation;
  persons: number;
  /** Among the persons. */
  children: number;
  boardPlanId: Id;
  pets: number;
  touristTaxExempt: boolean;
  /** At most one of the two manual prices is set. */
  manualTotal: Decimal | null;
  manualNightPrice: Decimal | null;
}

/** What the clerk chooses. The rates follow from it. */
export interface StayRequest extends Stay, Party {
  /** Null takes the first pet item of the price list. */
  petItemId: Id | null;
  /** Without the pet item, whose quantity is `pets`. */
  extras: Pick<BookingExtra, 'extraItemId' | 'quantity'>[];
  /** The clerk has just set the manual total, so it is not cut anew to corrected dates. */
  manualTotalStands?: boolean;
}

/** Everything that the price depends on. */
export interface AgreedStay extends Stay, Party {
  extras: BookingExtra[];
  rates: AgreedRates;
  earlyDeparture: EarlyDeparture | null;
}

/** The dates that a late check-in or check-out replaced, so that it can be taken back. */
export interface Redating {
  status: BookingStatus;
  policy: RatePolicy;
  booked: Nights;
  real: Nights;
  /** One that gave way to the calculated total. */
  manualTotal?: Decimal;
}

export interface Booking extends AgreedStay {
  id: Id;
  number: number;
  /** Shared by the rooms of a group, which also share their guest and `billTo`. */
  accountNo: number;
  guestId: Id;
  /** A copy, so that the calendar can draw before the guest table is read. */
  guestName: string;
  status: BookingStatus;
  /** The statuses that came before, oldest first, so that each step can be taken back. */
  statusTrail: BookingStatus[];
  redatings?: Redating[];
  noShow: boolean;
  /** The day of the last step, if that settled an overdue guest or a no-show: Today lists them until midnight. */
  dealtWithOn?: Day;
  /** Who sleeps in the room, if that is not the guest. */
  occupant: string;
  note: string;
  /** To the guest, on the confirmation. */
  message: string;
  /** Null bills the guest. */
  billTo: Recipient | null;
  posted: PostedCharge[];
  /** It is cancelled, and what had been invoiced for it stands as the fee. */
  billedAsFee: boolean;
  createdAt: Timestamp;
  updatedAt: Timestamp;
}

/**
 * `agreed`: only the parts that changed take today's list price.
 * `keepRoomPrice`: the same, but other rooms and shifted dates keep the agreed night prices too.
 * `list`: everything takes today's list price.
 */
export type RatePolicy = 'agreed' | 'keepRoomPrice' | 'list';

export interface BookingDraft extends StayRequest {
  /** Chosen when the editor opens, so that saving twice makes one booking. */
  id: Id;
  guest: GuestEntry;
  /** For a new booking: the account that it joins. */
  accountNo?: number;
  occupant: string;
  note: string;
  message: string;
  ratePolicy: RatePolicy;
}

/** A room closed for sale. */
export interface Block extends Leg {
  id: Id;
  reason: string;
}

/** Nights in one room that cannot be sold. */
export type Hold = (Leg & { kind: 'stay'; booking: Booking }) | (Leg & { kind: 'block'; block: Block });
