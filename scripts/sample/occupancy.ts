import type { Room } from '@/interfaces';

import type { Dice } from './dice';

/** Nights in one room. Days count from today, which is 0. */
interface Span {
  room: Room;
  from: number;
  to: number;
}

export interface Visit extends Span {
  move?: Pick<Span, 'room' | 'from'>;
  /** A visit around today that must take place as laid out. `late` has not turned up yet. */
  part?: 'sure' | 'late';
}

interface Scene {
  stays: [from: number, to: number][];
  /** Nothing else is booked on these nights. */
  kept: [from: number, to: number];
}

const DAYS_AHEAD = 180;
const NIGHTS = [1, 1, 1, 1, 1, 2, 2, 2, 2, 2, 2, 3, 3, 3, 3, 4, 4, 5, 6, 7];
const GAPS = [0, 0, 0, 0, 0, 0, 1, 1, 2, 3];
const LATE_ROOM = 6;
const CLOSED_ROOM = 7;

/** Room by room, so that on any seed today has arrivals, departures, a turnover and free rooms. */
// prettier-ignore
const SCENES: Scene[] = [
  { stays: [[-2, 3]], kept: [-2, 3] },
  { stays: [[-3, 0], [0, 2]], kept: [-3, 2] },
  { stays: [], kept: [-1, 3] },
  { stays: [[0, 4]], kept: [-1, 4] },
  { stays: [[-2, 0]], kept: [-2, 2] },
  { stays: [[-4, 4]], kept: [-4, 4] },
  { stays: [[-1, 2]], kept: [-1, 2] },
  { stays: [[-3, 1]], kept: [-3, 6] },
];

function fill(dice: Dice, room: Room, start: number, end: number): Span[] {
  const spans = [];
  for (let from = start + dice.oneOf(GAPS); from < end;) {
    const to = Math.min(from + dice.oneOf(NIGHTS), end);
    spans.push({ room, from, to });
    from = to + dice.oneOf(GAPS);
  }
  return spans;
}

/** Now and then one span goes on in another that starts as it ends, which makes a room move. */
function joinSome(dice: Dice, spans: Span[]): Visit[] {
  const lastToEndOn = new Map<number, Visit>();
  const visits: Visit[] = [];
  for (const span of spans) {
    const before = lastToEndOn.get(span.from);
    if (before && before.room !== span.room && dice.chance(0.025)) {
      lastToEndOn.delete(span.from);
      before.move = { room: span.room, from: span.from };
      before.to = span.to;
    } else {
      visits.push({ ...span });
      lastToEndOn.set(span.to, visits[visits.length - 1]);
    }
  }
  return visits;
}

/** Who sleeps where from `firstDay` on, and which rooms are closed, with no night given twice. */
export function layOut(
  dice: Dice,
  rooms: readonly Room[],
  firstDay: number,
): { visits: Visit[]; closures: Span[] } {
  const aroundToday: Visit[] = [];
  const closures: Span[] = [{ room: rooms[CLOSED_ROOM], from: 2, to: 5 }];
  const spans: Span[] = [];
  rooms.forEach((room, index) => {
    const { stays, kept } = SCENES[index % SCENES.length];
    const part = index === LATE_ROOM ? 'late' : 'sure';
    aroundToday.push(...stays.map(([from, to]): Visit => ({ room, from, to, part })));
    for (const span of [...fill(dice, room, firstDay, kept[0]), ...fill(dice, room, kept[1], DAYS_AHEAD)]) {
      (dice.chance(0.006) ? closures : spans).push(span);
    }
  });
  spans.sort((a, b) => a.from - b.from);
  return { visits: [...joinSome(dice, spans), ...aroundToday], closures };
}
