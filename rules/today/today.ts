import type { Booking, BookingStatus, Day, House } from '@/interfaces';
import { bookingsTouching } from '@/rules/booking/availability';
import { overdueOf } from '@/rules/booking/status';
import { roomOn } from '@/rules/booking/stay';
import { formatDay } from '@/utils/formatDay';
import { distinct } from '@/utils/groups';

export const TODAY_LISTS = ['arrivals', 'departures', 'inHouse'] as const;

export type TodayList = (typeof TODAY_LISTS)[number];

interface TodayCount {
  open: number;
  /** Those of the open ones that were due before today. */
  overdue: number;
}

type Bookings = House['bookings'];

const OPEN_WHILE: Record<TodayList, BookingStatus[]> = {
  arrivals: ['reserved', 'confirmed'],
  departures: ['checkedIn'],
  inHouse: ['checkedIn'],
};

const DUE_ON = { arrivals: 'arrival', departures: 'departure' } as const;

export const isOpenIn = (list: TodayList, booking: Booking): boolean =>
  OPEN_WHILE[list].includes(booking.status);

function openIn(bookings: Bookings, list: TodayList, today: Day): Booking[] {
  const waiting = OPEN_WHILE[list].flatMap((status) => bookings.where('status', status));
  return list === 'inHouse' ? waiting : waiting.filter((booking) => booking[DUE_ON[list]] <= today);
}

export function todayCount(bookings: Bookings, list: TodayList, today: Day): TodayCount {
  const open = openIn(bookings, list, today);
  // An overdue departure is in house too, but is flagged only once.
  const overdue = list === 'inHouse' ? [] : open.filter((booking) => overdueOf(booking, today));
  return { open: open.length, overdue: overdue.length };
}

function doneIn(bookings: Bookings, list: TodayList, today: Day): Booking[] {
  if (list === 'inHouse') return [];
  const onTime = bookingsTouching(bookings, today, today).filter(
    (booking) => booking[DUE_ON[list]] === today && (list === 'arrivals' || booking.status === 'checkedOut'),
  );
  const late = bookings
    .where('dealtWithOn', today)
    .filter(({ statusTrail }) => OPEN_WHILE[list].some((status) => status === statusTrail.at(-1)));
  return distinct([...onTime, ...late]).filter((booking) => !isOpenIn(list, booking));
}

/** The overdue, then the open, then what is done today; each in the order of the rooms. */
export function todayList(house: Pick<House, 'bookings' | 'rooms'>, list: TodayList, today: Day): Booking[] {
  const urgency = (booking: Booking): number =>
    !isOpenIn(list, booking) ? 2 : overdueOf(booking, today) ? 0 : 1;
  const place = (booking: Booking): number => house.rooms.need(roomOn(booking, today)).sortOrder;
  return [...openIn(house.bookings, list, today), ...doneIn(house.bookings, list, today)].sort(
    (a, b) => urgency(a) - urgency(b) || place(a) - place(b) || a.number - b.number,
  );
}

/** What the clerk must not miss about this stay today, if anything. */
export function todayRemark(rooms: House['rooms'], booking: Booking, today: Day): string | undefined {
  const overdue = overdueOf(booking, today);
  if (overdue) return `Overdue since ${formatDay(booking[overdue], 'short')}`;
  if (booking.status !== 'checkedIn') return undefined;
  if (booking.departure === today) return 'Leaves today';
  const move = booking.moves.findIndex(({ from }) => from === today);
  if (move < 0) return undefined;
  return `Moves today from ${rooms.need(booking.moves[move - 1]?.roomId ?? booking.roomId).number}`;
}
