import fc from 'fast-check';

import { firstClash } from '@/rules/booking/availability';
import { legsOf } from '@/rules/booking/stay';
import { houseFrom } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';

import { findRooms, fullNightTeller, largestParty } from './finder';

const TODAY = '2027-06-01';
const ROOMS = ['101', '102', '103', '104', '201'];
const june = (day) => shiftDay('2027-05-31', day);
const nights = (from, to) => ({ from: june(from), to: june(to) });
const closed = (roomId, from, to) => ({
  id: `${roomId} ${from}`,
  roomId,
  ...nights(from, to),
  reason: 'Paint',
});
const houseWith = (blocks, overrides) => houseFrom(testTables({ blocks, ...overrides }));
const offered = ({ offers }) => offers.map(({ rooms, total }) => [rooms.map(({ id }) => id), total]);

it('offers the free rooms by category with their totals, the cheapest first', async () => {
  const desk = await openTestDesk();
  await desk.book({ roomId: '101', arrival: june(11), departure: june(13) });
  await desk.book({ roomId: '102', arrival: june(8), departure: june(10) });
  await desk.book({ roomId: '103', arrival: june(10), departure: june(12) }, [{ kind: 'cancel' }]);
  await desk.saveBlock(closed('104', 9, 11));
  expect(offered(findRooms(desk.house(), nights(10, 12), 2, TODAY))).toEqual([
    [['102', '103'], '180.00'],
    [['201'], '280.00'],
  ]);
});

it('prices a week with the weekly factor', () => {
  expect(findRooms(houseWith([]), nights(10, 17), 1, TODAY).offers[0].total).toBe('378.00');
});

it('leaves out rooms that are too small or inactive', () => {
  expect(offered(findRooms(houseWith([]), nights(10, 11), 3, TODAY))).toEqual([[['201'], '170.00']]);
  const rooms = testTables().rooms.map((room) => ({ ...room, active: room.id === '102' }));
  const house = houseWith([], { rooms });
  expect(offered(findRooms(house, nights(10, 11), 1, TODAY))).toEqual([[['102'], '60.00']]);
  expect(largestParty(house.rooms)).toBe(2);
});

it('offers a room without a list price last, and not as free of charge', () => {
  const [standard, suite] = testTables().categories;
  const house = houseWith([], { categories: [{ ...standard, priceSingle: null }, suite] });
  expect(findRooms(house, nights(10, 11), 1, TODAY).offers.map(({ total }) => total)).toEqual([
    '100.00',
    null,
  ]);
});

it('prices a stay with a move room by room', () => {
  const blocks = [
    closed('101', 12, 20),
    closed('201', 5, 12),
    ...['102', '103', '104'].map((id) => closed(id, 1, 30)),
  ];
  expect(findRooms(houseWith(blocks), nights(10, 13), 2, TODAY)).toEqual({
    kind: 'moves',
    stay: {
      roomId: '101',
      arrival: june(10),
      departure: june(13),
      moves: [{ from: june(12), roomId: '201' }],
    },
    total: '320.00',
    otherDates: [nights(9, 12), nights(12, 15)],
  });
});

it('names the first full night, and suggests no dates in the past', () => {
  const house = houseWith(ROOMS.map((id) => closed(id, 2, 4)));
  expect(findRooms(house, nights(1, 3), 1, TODAY)).toEqual({
    kind: 'full',
    firstFullNight: june(2),
    otherDates: [nights(4, 6)],
  });
  expect([0, 1, 2, 3, 4, 31].map(june).filter(fullNightTeller(house))).toEqual([june(2), june(3)]);
});

it('needs as few moves as trying every room for every night', () => {
  const NIGHTS = 6;
  const takenNights = fc.array(fc.boolean(), { minLength: NIGHTS, maxLength: NIGHTS });
  const movesSeen = new Set();
  fc.assert(
    fc.property(fc.tuple(...ROOMS.map(() => takenNights)), (taken) => {
      const fewest = (night, last) =>
        night === NIGHTS
          ? -1
          : Math.min(
              ...ROOMS.map((_, room) =>
                taken[room][night] ? Infinity : Number(room !== last) + fewest(night + 1, room),
              ),
            );
      const house = houseWith(
        ROOMS.flatMap((id, room) =>
          taken[room].flatMap((is, night) => (is ? closed(id, 10 + night, 11 + night) : [])),
        ),
      );
      const finding = findRooms(house, nights(10, 10 + NIGHTS), 1, TODAY);
      const moves = { rooms: 0, moves: finding.stay?.moves.length, full: Infinity }[finding.kind];
      expect(moves).toBe(fewest(0));
      if (finding.stay) expect(firstClash(house, legsOf(finding.stay))).toBeUndefined();
      movesSeen.add(moves);
    }),
    { seed: 11, numRuns: 400 },
  );
  expect(Array.from(movesSeen)).toEqual(expect.arrayContaining([0, 1, 2, 3, Infinity]));
});
