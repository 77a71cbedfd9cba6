import type { Block, Booking, Day, Decimal, Hold, House, Id, Leg, Room, Stay } from '@/interfaces';
import { firstClash, type Occupancy, overlapFault } from '@/rules/booking/availability';
import { blockFault } from '@/rules/booking/block';
import { nextNightsToMove } from '@/rules/booking/past';
import { restayed } from '@/rules/booking/restayed';
import { isSameStay, legsOf, shiftStay, tidyStay, withRoomFor } from '@/rules/booking/stay';
import { nightsFault, restayFault } from '@/rules/booking/stayChecks';
import { enquiryOf, fittingSwap, type Swap } from '@/rules/booking/swap';
import { priceStay } from '@/rules/price/stayPrice';
import { dayFromNumber, shiftDay } from '@/utils/days';

import { type Bar, barsIn } from './bars';
import { clamp, DAY_WIDTH, nightAt, type NightSpan, type Spot } from './grid';

/** What is under a finger: a part of a bar, or a free night. */
export type Grip =
  | { part: 'start' | 'body' | 'end'; bar: Bar; spot: Spot }
  | { part: 'free'; roomId: Id; night: number; spot: Spot };

/** What a drop would do. `fault` is why it would be refused. */
export type Proposal = { legs: Leg[]; changed: boolean; fault?: string } & (
  | { kind: 'new' }
  | { kind: 'block'; block: Block }
  | { kind: 'stay'; booking: Booking; stay: Stay; total?: Decimal }
  | { kind: 'swap'; swap: Swap }
);

const END_GRIP_DAYS = 24 / DAY_WIDTH;

export function gripAt(occupancy: Occupancy, rows: readonly Room[], spot: Spot): Grip | null {
  const room = rows[Math.floor(spot.row)];
  if (!room) return null;
  const day = Math.floor(spot.day);
  const bars = barsIn(occupancy, { first: day, last: day }).filter((bar) => bar.hold.roomId === room.id);
  const barOn = (night: number): Bar | undefined => bars.find(({ from, to }) => from <= night && night < to);
  const bar = barOn(nightAt(spot.day));
  if (!bar) {
    // A cell means an arrival on its day; only the free morning before an arrival means the night before.
    return room.active ? { part: 'free', roomId: room.id, night: barOn(day) ? day - 1 : day, spot } : null;
  }
  const reach = Math.min(END_GRIP_DAYS, (bar.to - bar.from) / 4);
  const along = spot.day - 0.5;
  return { part: along < bar.from + reach ? 'start' : along > bar.to - reach ? 'end' : 'body', bar, spot };
}

/** The dragged end never passes the other, so a bar keeps at least one night. */
function draggedSpan(part: 'start' | 'body' | 'end', { from, to }: NightSpan, days: number): NightSpan {
  if (part === 'start') return { from: Math.min(from + days, to - 1), to };
  return part === 'end' ? { from, to: Math.max(to + days, from + 1) } : { from: from + days, to: to + days };
}

/** Between two legs, the end of a bar is the day of the move, and both legs keep a night. */
function withLegSpan(stay: Stay, legIndex: number, span: NightSpan): Stay {
  const legs = legsOf(stay);
  const [before, after] = [legs[legIndex - 1], legs[legIndex + 1]];
  const [from, to] = [dayFromNumber(span.from), dayFromNumber(span.to)];
  const starts = legs.map((leg) => leg.from).concat(stay.departure);
  starts[legIndex] = before && from <= before.from ? shiftDay(before.from, 1) : from;
  starts[legIndex + 1] = after && to >= after.to ? shiftDay(after.to, -1) : to;
  return {
    roomId: stay.roomId,
    arrival: starts[0],
    departure: starts[legs.length],
    moves: stay.moves.map((move, index) => ({ ...move, from: starts[index + 1] })),
  };
}

/** A guest in the house keeps the dates, however askew the drag, and changes room from today. */
function withCarriedLeg(booking: Booking, bar: Bar, days: number, roomId: Id, today: Day): Stay {
  const { legIndex, hold } = bar;
  if (booking.status !== 'checkedIn') {
    const shifted = shiftStay(booking, days);
    return withRoomFor(shifted, { ...legsOf(shifted)[legIndex], roomId });
  }
  if (roomId === hold.roomId) return tidyStay(booking);
  return withRoomFor(booking, { ...(nextNightsToMove(booking, legIndex, today) ?? hold), roomId });
}

/** The swap with the bar under the finger, or else with the one that is in the way. Both keep their dates. */
function swapOnDrop(
  house: House,
  carried: Booking,
  leg: Leg,
  stay: Stay,
  under: Hold | undefined,
  today: Day,
): Swap | undefined {
  const clash = firstClash(house, legsOf(stay), carried.id);
  const hold = under ?? clash?.hold;
  return clash && hold && fittingSwap(house, enquiryOf(carried), leg, hold, today);
}

function proposeNew(house: House, grip: Extract<Grip, { part: 'free' }>, spot: Spot): Proposal {
  const { roomId, night } = grip;
  const day = Math.floor(spot.day);
  const stayedPut = day === Math.floor(grip.spot.day);
  // From the cell of the arrival to the cell of the departure, in either direction.
  const from = stayedPut ? night : Math.min(night, day);
  const to = stayedPut ? night + 1 : Math.max(Math.floor(grip.spot.day), day, from + 1);
  const leg = { roomId, from: dayFromNumber(from), to: dayFromNumber(to) };
  const fault = nightsFault(leg) ?? overlapFault(house, [leg]);
  return { kind: 'new', legs: [leg], changed: true, fault: fault?.message };
}

/** Asks the same rules as Save what dropping the grip at `spot` would do. */
export function propose(house: House, rows: readonly Room[], today: Day, grip: Grip, spot: Spot): Proposal {
  if (grip.part === 'free') return proposeNew(house, grip, spot);
  const { part, bar } = grip;
  const { hold } = bar;
  const days = Math.round(spot.day - grip.spot.day);
  const span = draggedSpan(part, bar, days);
  const room = part === 'body' ? rows.at(clamp(Math.floor(spot.row), 0, rows.length - 1)) : undefined;
  const roomId = room?.id ?? hold.roomId;

  if (hold.kind === 'block') {
    const block = { ...hold.block, roomId, from: dayFromNumber(span.from), to: dayFromNumber(span.to) };
    const changed = roomId !== hold.roomId || span.from !== bar.from || span.to !== bar.to;
    return { kind: 'block', block, legs: [block], changed, fault: blockFault(house, block)?.message };
  }
  const { booking } = hold;
  const stay =
    part === 'body'
      ? withCarriedLeg(booking, bar, days, roomId, today)
      : withLegSpan(booking, bar.legIndex, span);
  const after = restayed(house, booking, stay);
  const fault = restayFault(house, booking, after, today)?.message;
  const leg = fault && roomId !== hold.roomId && nextNightsToMove(booking, bar.legIndex, today);
  if (leg) {
    const under = gripAt(house, rows, spot);
    const swap = swapOnDrop(
      house,
      booking,
      leg,
      stay,
      under && under.part !== 'free' ? under.bar.hold : undefined,
      today,
    );
    if (swap?.[0].moved.roomId === roomId)
      return { kind: 'swap', swap, legs: swap.map(({ moved }) => moved), changed: true };
  }
  const total = fault ? undefined : priceStay(after).total;
  return {
    kind: 'stay',
    booking,
    stay,
    legs: legsOf(stay),
    changed: !isSameStay(booking, stay),
    fault,
    total,
  };
}
