import type { BoardPlan, Booking, Day, Decimal, House, Room } from '@/interfaces';
import { accountOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { portionsOf } from '@/rules/account/offers';
import { bookingsTouching } from '@/rules/booking/availability';
import { overdueOf } from '@/rules/booking/status';
import { roomOn } from '@/rules/booking/stay';
import { shiftDay } from '@/utils/days';
import { distinct } from '@/utils/groups';
import { sumOf } from '@/utils/money';
import { foldText } from '@/utils/text';

import { isOpenIn, type TodayList, todayList } from './today';

export const DAY_SHEET_LISTS = ['arrivals', 'departures', 'staying'] as const;

export type DaySheetList = (typeof DAY_SHEET_LISTS)[number];

export interface DaySheetEntry {
  booking: Booking;
  room: Room;
  /** The room of the night before, if the guest moves on this day. */
  movesFrom: Room | null;
  /** What the account owes now. A group's stands with its first room. */
  balance: { amount: Decimal; currency: string } | { withRoom: Room };
}

interface DaySheet extends Record<DaySheetList, DaySheetEntry[]> {
  /** Of those who slept here in the night before: the persons with board, and the board posted for this day. */
  breakfasts: number;
}

/** A plan says nothing of its meals, and breakfast may be free, so a free one is known by its name. */
const WITH_BREAKFAST =
  /breakfast|b ?& ?b|(half|full).?board|fruhstuck|fruehstueck|pension|dejeuner|desayuno|colazione/;
const WITHOUT = /\b(no|none|without|ohne|kein|sans|sin|senza)\b/;

function hasBreakfast({ name, pricePerPersonDay }: BoardPlan): boolean {
  const plain = foldText(name);
  return !WITHOUT.test(plain) && (Number(pricePerPersonDay) > 0 || WITH_BREAKFAST.test(plain));
}

function breakfastsOf({ boardPlans }: House, booking: Booking, day: Day): number {
  const booked = hasBreakfast(boardPlans.need(booking.boardPlanId)) ? booking.persons : 0;
  const posted = booking.posted
    .filter((charge) => charge.day === day)
    .flatMap((charge) =>
      boardPlans
        .all()
        .filter(hasBreakfast)
        .map((plan) => portionsOf(plan, charge)),
    );
  return booked + Math.round(sumOf(posted).toNumber());
}

/**
 * Who comes, goes and stays on a day, each list in the order of the rooms. It goes by what is booked,
 * except that today's overdue guests are still to come or to go.
 */
export function daySheet(house: House, day: Day, today: Day): DaySheet {
  const overdueIn = (list: TodayList): Booking[] =>
    day === today
      ? todayList(house, list, today).filter(
          (booking) => isOpenIn(list, booking) && overdueOf(booking, today),
        )
      : [];
  const awaited = overdueIn('arrivals');
  const booked = bookingsTouching(house.bookings, day, day).filter(
    ({ arrival, departure }) => arrival <= day && day <= departure,
  );
  const stays = distinct([...booked, ...awaited, ...overdueIn('departures')])
    .map((booking) => {
      const [before, room] = [shiftDay(day, -1), day].map((on) => house.rooms.need(roomOn(booking, on)));
      return { booking, room, movesFrom: before === room ? null : before };
    })
    .sort((a, b) => a.room.sortOrder - b.room.sortOrder);
  const entries = stays.map((stay): DaySheetEntry => {
    const first = stays.find(({ booking }) => booking.accountNo === stay.booking.accountNo) ?? stay;
    if (first !== stay) return { ...stay, balance: { withRoom: first.room } };
    const { balance, currency } = balanceOf(accountOf(house, stay.booking.id));
    return { ...stay, balance: { amount: balance, currency } };
  });
  const arrivals = entries.filter(({ booking }) => booking.arrival === day || awaited.includes(booking));
  const woke = entries.filter((entry) => !arrivals.includes(entry));
  return {
    arrivals,
    departures: woke.filter(({ booking }) => booking.departure <= day),
    staying: woke.filter(({ booking }) => booking.departure > day),
    breakfasts: woke.reduce((sum, { booking }) => sum + breakfastsOf(house, booking, day), 0),
  };
}
