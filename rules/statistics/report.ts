import Big from 'big.js';

import type { Day, Decimal, House, Id, Room } from '@/interfaces';
import { holdsIn } from '@/rules/booking/availability';
import { roomsInOrder } from '@/rules/house';
import { currencyDecimals } from '@/utils/currency';
import { earlierDay, laterDay, nightsBetween, shiftDay, shiftMonth } from '@/utils/days';
import { groupsOf } from '@/utils/groups';
import { sumOf, toExact } from '@/utils/money';

import { daysIn, monthAround, monthsIn, type Period } from './period';

export interface Utilization {
  nightsSold: number;
  nightsAvailable: number;
  /** To one decimal. */
  percent: number;
}

export interface RoomUtilization extends Utilization {
  room: Room;
}

export interface Revenue {
  currency: string;
  total: Decimal;
  /** Every month of the period, by its first day. */
  byMonth: { month: Day; amount: Decimal }[];
  /** Largest first. */
  byCategory: { category: string; amount: Decimal }[];
}

export interface Statistics {
  overall: Utilization;
  /** The active rooms, and inactive ones that have nights in the period. */
  rooms: RoomUtilization[];
  /** The house's currency, then each other one that money moved in. They are never added up. */
  revenues: Revenue[];
  isEmpty: boolean;
}

interface CashMove {
  month: Day;
  amount: Big;
  currency: string;
  category: string;
}

const utilization = (nightsSold: number, nightsAvailable: number): Utilization => ({
  nightsSold,
  nightsAvailable,
  percent: nightsAvailable === 0 ? 0 : Math.round((nightsSold * 1000) / nightsAvailable) / 10,
});

function roomUtilizations(house: House, period: Period): RoomUtilization[] {
  const nights = { from: period.first, to: shiftDay(period.last, 1) };
  const sold = new Map<Id, number>();
  for (const { kind, roomId, from, to } of holdsIn(house, nights)) {
    if (kind === 'block') continue;
    const inside = nightsBetween(laterDay(from, nights.from), earlierDay(to, nights.to));
    sold.set(roomId, (sold.get(roomId) ?? 0) + inside);
  }
  return roomsInOrder(house.rooms)
    .filter((room) => room.active || sold.has(room.id))
    .map((room) => ({ room, ...utilization(sold.get(room.id) ?? 0, daysIn(period)) }));
}

/** Each paid invoice, whole, on its paid date, and again as a negative amount when it was cancelled. */
function cashMoves({ invoices, categories }: House, period: Period): CashMove[] {
  const moves: CashMove[] = [];
  for (const month of monthsIn(period)) {
    const key = month.slice(0, 7);
    const counts = (day?: Day | null): boolean =>
      !!day && day.startsWith(key) && day >= period.first && day <= period.last;
    // An invoice that was paid and cancelled in one month is filed there twice.
    for (const invoice of new Set(invoices.where('cashMonth', key))) {
      if (invoice.status === 'draft') continue;
      const { currency, categoryId, categoryName } = invoice.frozen;
      const category = categories.get(categoryId)?.name ?? categoryName;
      const amount = Big(invoice.total);
      if (counts(invoice.paidDate)) moves.push({ month, currency, category, amount });
      if (counts(invoice.creditNote?.revenueDate))
        moves.push({ month, currency, category, amount: amount.neg() });
    }
  }
  return moves;
}

function revenueIn(currency: string, allMoves: CashMove[], period: Period): Revenue {
  const moves = allMoves.filter((move) => move.currency === currency);
  const added = (amounts: (Big | Decimal)[]): Decimal => toExact(sumOf(amounts), currencyDecimals(currency));
  const amountOf = (some: CashMove[] = []): Decimal => added(some.map(({ amount }) => amount));
  const months = groupsOf(moves, (move) => move.month);
  const byMonth = monthsIn(period).map((month) => ({ month, amount: amountOf(months.get(month)) }));
  return {
    currency,
    total: added(byMonth.map(({ amount }) => amount)),
    byMonth,
    byCategory: Array.from(
      groupsOf(moves, (move) => move.category),
      ([category, some]) => ({ category, amount: amountOf(some) }),
    ).sort((a, b) => Big(b.amount).cmp(a.amount)),
  };
}

/** The three months before a period that is one whole month. Any other period has none to compare with. */
export function earlierRevenue(house: House, period: Period, currency: string): Revenue['byMonth'] {
  const month = monthAround(period.first);
  if (month.first !== period.first || month.last !== period.last) return [];
  const earlier = { first: shiftMonth(month.first, -3), last: shiftDay(month.first, -1) };
  return revenueIn(currency, cashMoves(house, earlier), earlier).byMonth;
}

export function statisticsFor(house: House, period: Period): Statistics {
  const rooms = roomUtilizations(house, period);
  const nightsSold = rooms.reduce((sum, room) => sum + room.nightsSold, 0);
  const moves = cashMoves(house, period);
  const currencies = new Set([house.settings.currency, ...moves.map((move) => move.currency)]);
  return {
    overall: utilization(nightsSold, rooms.length * daysIn(period)),
    rooms,
    revenues: Array.from(currencies, (currency) => revenueIn(currency, moves, period)),
    isEmpty: nightsSold === 0 && moves.length === 0,
  };
}
