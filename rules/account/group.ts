import type {
  Account,
  Booking,
  BookingDraft,
  Changes,
  Day,
  Decimal,
  House,
  Id,
  Moment,
  Plan,
  Room,
  StayRequest,
} from '@/interfaces';
import { type BookingChange, planSaveBooking, planStatusStep } from '@/rules/booking/changes';
import { plainRequest } from '@/rules/booking/defaults';
import { type ForwardStep, legalSteps, type StatusStep } from '@/rules/booking/status';
import { stayFaults } from '@/rules/booking/stayChecks';
import { mergeChanges } from '@/rules/changes';
import { activeRooms } from '@/rules/house';
import { stayTotal } from '@/rules/price/charges';
import { agreeStay } from '@/rules/price/rates';
import { distinct } from '@/utils/groups';
import { Refusal } from '@/utils/refusal';

import { accountOf, invoicesCovering } from './account';

interface RoomOffer {
  room: Room;
  request: StayRequest;
  /** Null when `fault` stands against it. */
  total: Decimal | null;
  fault: Refusal | undefined;
}

/** The same dates and board, for the same party or else the nearest that the room has beds and a price for. */
function offerOf(house: House, booking: Booking, room: Room, today: Day): RoomOffer {
  const { arrival, departure, boardPlanId, accommodation, persons, children } = booking;
  const plain = (count: number): StayRequest => ({
    ...plainRequest(house, { roomId: room.id, arrival, departure, moves: [] }, count),
    boardPlanId,
  });
  const sizes = [
    ...[3, 2, 1].filter((count) => count <= persons),
    ...[2, 3].filter((count) => count > persons),
  ];
  const offers = [{ ...plain(persons), accommodation, children }, ...sizes.map(plain)]
    .filter((request) => request.persons <= room.maxPersons)
    .map((request) => {
      const stay = agreeStay(house, request, undefined, 'agreed', booking.rates.currency);
      const fault = stayFaults(house, stay, undefined, today).at(0);
      return { room, request, fault, total: fault ? null : stayTotal(stay) };
    });
  return offers.find(({ fault }) => !fault) ?? offers[0];
}

/** Every active room as another room for this booking's account. */
export const roomOffers = (house: House, booking: Booking, today: Day): RoomOffer[] =>
  activeRooms(house.rooms).map((room) => offerOf(house, booking, room, today));

export function planAddRooms(
  house: House,
  moment: Moment,
  bookingId: Id,
  roomIds: readonly Id[],
): Plan<Booking[]> {
  const booking = house.bookings.need(bookingId);
  let changes: Changes = {};
  const result = distinct(roomIds).map((roomId) => {
    const draft: BookingDraft = {
      ...offerOf(house, booking, house.rooms.need(roomId), moment.today).request,
      id: moment.newId(),
      accountNo: booking.accountNo,
      guest: house.guests.need(booking.guestId),
      occupant: '',
      note: '',
      message: '',
      ratePolicy: 'agreed',
    };
    const settings = changes.settings?.put?.[0] ?? house.settings;
    const plan = planSaveBooking({ ...house, settings }, moment, draft);
    changes = mergeChanges(changes, plan.changes);
    return plan.result.after;
  });
  return { changes, result };
}

/** The account's rooms that can take this step today. */
export const roomsOpenTo = (
  { bookings }: Pick<Account, 'bookings'>,
  kind: ForwardStep,
  today: Day,
): Booking[] => bookings.filter((booking) => legalSteps(booking, today).includes(kind));

export interface RoomStep {
  id: Id;
  step: StatusStep;
}

/** All of the steps or, if one is refused, none. */
export function planStepRooms(
  house: House,
  moment: Moment,
  steps: readonly RoomStep[],
): Plan<BookingChange[]> {
  const plans = steps.map(({ id, step }) => planStatusStep(house, moment, id, step));
  return {
    changes: mergeChanges(...plans.map(({ changes }) => changes)),
    result: plans.map(({ result }) => result),
  };
}

/** One confirmation lists all rooms, so handing it over confirms those that are reserved. A cancellation confirms none. */
export const confirmedByHandOver = (house: House, bookingId: Id, today: Day): Booking[] =>
  house.bookings.need(bookingId).status === 'cancelled'
    ? []
    : roomsOpenTo(accountOf(house, bookingId), 'confirm', today);

export const planHandOver = (house: House, moment: Moment, bookingId: Id): Plan<BookingChange[]> =>
  planStepRooms(
    house,
    moment,
    confirmedByHandOver(house, bookingId, moment.today).map(({ id }) => ({ id, step: { kind: 'confirm' } })),
  );

/** Why a room cannot leave its account. */
export function leavingFault(account: Account, booking: Booking): string | undefined {
  if (account.bookings.length === 1) return 'This is the only room of its account.';
  const invoice = invoicesCovering(account, booking).at(0);
  return invoice && `This room is on invoice ${invoice.number}, so it stays in the account.`;
}

/**
 * Payments and invoices stay with the other rooms. An account bears the number of one of its
 * bookings, so if that one leaves, the rest take the number of the next.
 */
export function planLeaveAccount(house: House, { now }: Moment, bookingId: Id): Plan<Booking> {
  const booking = house.bookings.need(bookingId);
  const account = accountOf(house, bookingId);
  const fault = leavingFault(account, booking);
  if (fault) throw new Refusal('account', fault);
  const result = { ...booking, accountNo: booking.number, billTo: null, updatedAt: now };
  if (account.no !== booking.number) return { changes: { bookings: { put: [result] } }, result };

  const rest = account.bookings.filter(({ id }) => id !== bookingId);
  const renumbered = <Row>(rows: Row[]): Row[] => rows.map((row) => ({ ...row, accountNo: rest[0].number }));
  return {
    changes: {
      bookings: { put: [result, ...renumbered(rest)] },
      invoices: { put: renumbered(account.invoices) },
      payments: { put: renumbered(account.payments) },
    },
    result,
  };
}
