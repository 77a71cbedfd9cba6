import type { Block, Booking, Day, Hold, House, Id, Room } from '@/interfaces';
import type { Occupancy } from '@/rules/booking/availability';
import { overdueOf, statusLabel } from '@/rules/booking/status';
import { legsOf } from '@/rules/booking/stay';
import { roomsInOrder, weeksOf } from '@/rules/house';
import { dayFromNumber, dayNumber } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { countOf } from '@/utils/text';

import type { NightSpan, Span } from './grid';

/** One leg of a stay, or a block. */
export interface Bar extends NightSpan {
  hold: Hold;
  legIndex: number;
  /** The rooms that the guest moves in from and on to. */
  roomBefore?: Id;
  roomAfter?: Id;
}

// A stored row never changes, so neither do its bars: scrolling redraws only those that are new.
const knownBars = new WeakMap<Booking | Block, Bar[]>();

function barsOf(holder: Booking | Block): Bar[] {
  const known = knownBars.get(holder);
  if (known) return known;
  const holds: Hold[] =
    'reason' in holder
      ? [{ roomId: holder.roomId, from: holder.from, to: holder.to, kind: 'block', block: holder }]
      : legsOf(holder).map((leg) => ({ ...leg, kind: 'stay', booking: holder }));
  const bars = holds.map((hold, legIndex) => ({
    hold,
    legIndex,
    from: dayNumber(hold.from),
    to: dayNumber(hold.to),
    roomBefore: holds[legIndex - 1]?.roomId,
    roomAfter: holds[legIndex + 1]?.roomId,
  }));
  knownBars.set(holder, bars);
  return bars;
}

/** The bars that show on these days, if only for a morning or an afternoon. */
export function barsIn({ bookings, blocks }: Occupancy, { first, last }: Span): Bar[] {
  const bars = new Set<Bar>();
  for (const week of weeksOf(dayFromNumber(first), dayFromNumber(last))) {
    for (const holder of [...bookings.where('week', week), ...blocks.where('week', week)]) {
      for (const bar of barsOf(holder)) if (bar.from <= last && bar.to >= first) bars.add(bar);
    }
  }
  return Array.from(bars);
}

/** The same for each room, earliest first. */
export function barsByRoom(occupancy: Occupancy, days: Span): Map<Id, Bar[]> {
  const byRoom = new Map<Id, Bar[]>();
  for (const bar of barsIn(occupancy, days).sort((a, b) => a.from - b.from)) {
    const bars = byRoom.get(bar.hold.roomId);
    if (bars) bars.push(bar);
    else byRoom.set(bar.hold.roomId, [bar]);
  }
  return byRoom;
}

/** Inactive rooms come and go with their bars, so they stand last, where they push no other row. */
export function roomRows(house: Occupancy & Pick<House, 'rooms'>, seen: Span): Room[] {
  const rooms = roomsInOrder(house.rooms);
  const active = rooms.filter((room) => room.active);
  if (active.length === rooms.length) return rooms;
  const held = new Set(barsIn(house, seen).map((bar) => bar.hold.roomId));
  return [...active, ...rooms.filter((room) => !room.active && held.has(room.id))];
}

export const barTitle = ({ hold }: Bar): string =>
  hold.kind === 'stay' ? hold.booking.guestName : hold.block.reason;

/** A late arrival is marked on the first leg, a late departure on the last. */
export function barOverdue(bar: Bar, today: Day): ReturnType<typeof overdueOf> {
  const overdue = bar.hold.kind === 'stay' ? overdueOf(bar.hold.booking, today) : null;
  return (overdue === 'arrival' ? bar.roomBefore : bar.roomAfter) ? null : overdue;
}

/** What a bar says of its account: the guest has left and still owes, or else it is one of several rooms. */
export type AccountMark = 'owing' | 'group' | null;

export function accountMark(
  { hold }: Bar,
  { bookings, unsettled }: Pick<House, 'bookings' | 'unsettled'>,
): AccountMark {
  if (hold.kind !== 'stay') return null;
  const { accountNo, status } = hold.booking;
  if (status === 'checkedOut' && unsettled.get(String(accountNo))?.owing) return 'owing';
  return bookings.count('account', accountNo) > 1 ? 'group' : null;
}

export function spokenBar(bar: Bar, rooms: House['rooms'], today: Day, mark: AccountMark = null): string {
  const { hold, roomBefore, roomAfter } = bar;
  const overdue = barOverdue(bar, today);
  return [
    barTitle(bar),
    `room ${rooms.need(hold.roomId).number}`,
    `${formatDay(hold.from)} to ${formatDay(hold.to)}`,
    hold.kind === 'stay' ? statusLabel(hold.booking) : 'Blocked',
    overdue && `${overdue} overdue`,
    mark && (mark === 'owing' ? 'still owes' : 'one of several rooms'),
    hold.kind === 'stay' && hold.booking.occupant,
    roomBefore && `moved from ${rooms.need(roomBefore).number}`,
    roomAfter && `moves to ${rooms.need(roomAfter).number}`,
  ]
    .filter(Boolean)
    .join(', ');
}

/** What a tall bar says under the name. */
export function barDetail(bar: Bar, rooms: House['rooms'], today: Day, mark: AccountMark = null): string {
  const { hold, roomBefore, roomAfter } = bar;
  const overdue = barOverdue(bar, today);
  if (overdue) return overdue === 'arrival' ? 'Not arrived' : 'Not checked out';
  if (mark === 'owing') return 'Still owes';
  if (roomAfter) return `Moves to ${rooms.need(roomAfter).number}`;
  if (roomBefore) return `From ${rooms.need(roomBefore).number}`;
  if (hold.kind === 'stay' && hold.booking.occupant) return hold.booking.occupant;
  const nights = countOf(bar.to - bar.from, 'night');
  return hold.kind === 'stay' ? `${nights} · ${countOf(hold.booking.persons, 'guest')}` : `Closed ${nights}`;
}

const LETTER_WIDTH = 7;
const ICON_LETTERS = 2.5;

/** The one or two lines in which a name reads best in `width` points. Only a person gets an initial. */
export function nameLines(name: string, width: number, isPerson = true): string[] {
  const besideIcon = width / LETTER_WIDTH - ICON_LETTERS;
  if (besideIcon < 2) return [''];
  if (name.length <= besideIcon) return [name];
  const [first, ...rest] = name.split(/\s+/);
  if (rest.length === 0) return besideIcon < 6 ? ['', name] : [name];
  if (first.length <= besideIcon) return [first, rest.join(' ')];
  return isPerson ? [`${Array.from(first)[0]}.`, rest.join(' ')] : ['', name];
}
