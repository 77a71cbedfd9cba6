import type { Booking, BookingDraft, Guest, House, Id } from '@/interfaces';
import { planSaveBooking, planStatusStep } from '@/rules/booking/changes';
import type { StatusStep } from '@/rules/booking/status';
import { accommodationFor } from '@/rules/booking/stay';

import { billStay, postBarBill, takeDeposit } from './billing';
import type { Diary } from './diary';
import type { Dice } from './dice';
import type { Visit } from './occupancy';
import { BOOKING_NOTES, inventGuest } from './people';

const DAYS_BOOKED_AHEAD = [0, 2, 5, 9, 14, 21, 30, 45, 60, 80, 110, 160];
const PERSONS = [1, 1, 1, 2, 2, 2, 2, 2, 3, 4];
const BOARD_PLANS = [0, 0, 1, 1, 1, 1, 1, 2, 2, 3];

interface Cast {
  dice: Dice;
  diary: Diary;
  /** Those who have stayed and may come again. */
  formerGuests: Guest['id'][];
  /** The last booking that was made for each pair of dates, which another room may join. */
  lastBooked: Map<string, Id>;
}

const datesOf = ({ from, to }: Visit): string => `${from} ${to}`;

function companionsOf({ dice, lastBooked }: Cast, house: House, visit: Visit): Booking | undefined {
  const other = house.bookings.get(lastBooked.get(datesOf(visit)) ?? '');
  const isAhead = other?.status === 'reserved' || other?.status === 'confirmed';
  return isAhead && !visit.part && dice.chance(0.12) ? other : undefined;
}

function draftFor(cast: Cast, house: House, visit: Visit): BookingDraft {
  const { dice, diary, formerGuests } = cast;
  const group = companionsOf(cast, house, visit);
  const { room, move } = visit;
  const persons = Math.min(dice.oneOf(PERSONS), room.maxPersons, (move ?? visit).room.maxPersons);
  const [, parking, extraBed, transfer] = house.extraItems.all();
  const extras = [dice.chance(0.25) && parking, persons > 3 && extraBed, dice.chance(0.05) && transfer];
  const guestId =
    group?.guestId ?? (formerGuests.length > 0 && dice.chance(0.14) && dice.oneOf(formerGuests));
  return {
    id: dice.newId(),
    accountNo: group?.accountNo,
    guest: guestId ? house.guests.need(guestId) : inventGuest(dice),
    roomId: room.id,
    arrival: diary.dayOf(visit.from),
    departure: diary.dayOf(visit.to),
    moves: move ? [{ from: diary.dayOf(move.from), roomId: move.room.id }] : [],
    accommodation: accommodationFor(persons),
    persons,
    boardPlanId: house.boardPlans.all()[dice.oneOf(BOARD_PLANS)].id,
    pets: dice.chance(0.07) ? 1 : 0,
    petItemId: null,
    extras: extras.flatMap((item) => (item ? [{ extraItemId: item.id, quantity: 1 }] : [])),
    manualTotal: dice.chance(0.03) ? String((visit.to - visit.from) * (45 + 25 * persons)) : null,
    note: dice.chance(0.12) ? dice.oneOf(BOOKING_NOTES) : '',
    children: persons > 2 && dice.chance(0.6) ? persons - 2 : 0,
    touristTaxExempt: false,
    manualNightPrice: null,
    occupant: group ? inventGuest(dice).name : '',
    message: '',
    ratePolicy: 'agreed',
  };
}

function playOut(cast: Cast, visit: Visit, bookedOn: number, id: Id, guestId: Id): void {
  const { dice, diary } = cast;
  const take = (step: StatusStep): unknown =>
    diary.act((house, moment) => planStatusStep(house, moment, id, step));
  const mishap = (share: number): boolean => !visit.part && dice.chance(share);
  if (visit.part === 'late') return;
  if (mishap(0.05)) {
    const cancelledOn = dice.between(bookedOn, visit.from);
    return diary.on(cancelledOn, () => {
      take({ kind: 'cancel' });
      if (dice.chance(0.7)) bookVisit(cast, visit, dice.between(cancelledOn, visit.from));
    });
  }
  if (mishap(0.015)) {
    return diary.on(visit.from, () => {
      take({ kind: 'noShow' });
      if (dice.chance(0.6)) billStay(dice, diary, id, visit.from);
    });
  }
  if (dice.chance(0.15)) takeDeposit(diary, id);
  const leavesOn = mishap(0.02) ? dice.between(visit.from + 1, visit.to) : visit.to;
  diary.on(visit.from, () => take({ kind: 'checkIn' }));
  if (dice.chance(0.2)) diary.on(dice.between(visit.from, leavesOn - 1), () => postBarBill(dice, diary, id));
  diary.on(leavesOn, () => {
    take({ kind: 'checkOut', billing: 'nightsStayed' });
    cast.formerGuests.push(guestId);
    billStay(dice, diary, id, leavesOn);
  });
}

function bookVisit(cast: Cast, visit: Visit, bookedOn: number): void {
  cast.diary.on(bookedOn, () => {
    const steps: StatusStep[] = cast.dice.chance(0.65) ? [{ kind: 'confirm' }] : [];
    const { after } = cast.diary.act((house, moment) =>
      planSaveBooking(house, moment, draftFor(cast, house, visit), steps),
    );
    if (!visit.part) cast.lastBooked.set(datesOf(visit), after.id);
    playOut(cast, visit, bookedOn, after.id, after.guestId);
  });
}

/** A visit that would be booked after today never is, so the calendar thins out ahead. */
export function scheduleVisit(cast: Cast, visit: Visit): void {
  const bookedOn = visit.from - cast.dice.oneOf(DAYS_BOOKED_AHEAD);
  bookVisit(cast, visit, visit.part ? Math.min(bookedOn, -2) : bookedOn);
}
