import type { Day, Decimal, Nights, Room, RoomMove, Stay } from '@/interfaces';
import { shiftDay } from '@/utils/days';

/** What the search for a split stay needs to know of a room on a night. */
interface RoomNights {
  isFree(room: Room, night: Day): boolean;
  price(room: Room, night: Day): Decimal | null;
  hasOverdueGuest(room: Room, night: Day): boolean;
}

/** What counts against a way through the nights, the weightiest first. */
const DRAWBACKS = ['moves', 'unpricedNights', 'price', 'overdueNights', 'categoryChanges'] as const;

/** Prices are compared in whole thousandths, so that equal sums stay equal. */
const PRICE_SCALE = 1000;

/** The best way to sleep every night so far and end up in `room`. */
interface Way extends Record<(typeof DRAWBACKS)[number], number> {
  room: Room;
  entered: RoomMove[];
}

/** Of two equal ways, the first. */
function better(a: Way, b: Way): Way {
  const deciding = DRAWBACKS.find((drawback) => a[drawback] !== b[drawback]);
  return deciding && b[deciding] < a[deciding] ? b : a;
}

function wayInto(room: Room, night: Day, ways: Way[]): Way {
  const entry = { from: night, roomId: room.id };
  if (ways.length === 0) {
    return {
      room,
      entered: [entry],
      moves: 0,
      unpricedNights: 0,
      price: 0,
      overdueNights: 0,
      categoryChanges: 0,
    };
  }
  const moving = ways
    .filter((way) => way.room !== room)
    .map((way) => ({
      ...way,
      room,
      entered: [...way.entered, entry],
      moves: way.moves + 1,
      categoryChanges: way.categoryChanges + Number(way.room.categoryId !== room.categoryId),
    }));
  // Moving comes first, so that among equals the guest stays in a room for as long as it is free.
  return [...moving, ...ways.filter((way) => way.room === room)].reduce(better);
}

/** The stay with the fewest moves, then with prices, then the cheapest; or the first night without a room. */
export function splitStay(rooms: Room[], nights: Nights, roomNights: RoomNights): Stay | { fullNight: Day } {
  let ways: Way[] = [];
  for (let night = nights.from; night < nights.to; night = shiftDay(night, 1)) {
    const before = ways;
    ways = [];
    for (const room of rooms.filter((each) => roomNights.isFree(each, night))) {
      const way = wayInto(room, night, before);
      const price = roomNights.price(room, night);
      ways.push({
        ...way,
        unpricedNights: way.unpricedNights + Number(price === null),
        price: way.price + Math.round(Number(price) * PRICE_SCALE),
        overdueNights: way.overdueNights + Number(roomNights.hasOverdueGuest(room, night)),
      });
    }
    if (ways.length === 0) return { fullNight: night };
  }
  const [{ roomId }, ...moves] = ways.reduce(better).entered;
  return { roomId, arrival: nights.from, departure: nights.to, moves };
}
