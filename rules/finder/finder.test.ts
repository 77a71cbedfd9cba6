import fc from 'fast-check';

import { firstClash } from '@/rules/booking/availability';
import { startingRequest } from '@/rules/booking/defaults';
import { legsOf } from '@/rules/booking/stay';
import { houseFrom } from '@/rules/house';
import { childrenMatter } from '@/rules/price/children';
import { priceStay } from '@/rules/price/stayPrice';
import { TOURIST_TAX } from '@/tests/support/pricedHouse';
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
const adults = (persons) => ({ persons, children: 0 });
const offered = ({ offers }) => offers.map(({ rooms, total }) => [rooms.map(({ id }) => id), total]);

it('offers the free rooms by category with their totals, the cheapest first', async () => {
  const desk = await openTestDesk();
  await desk.book({ roomId: '101', arrival: june(11), departure: june(13) });
  await desk.book({ roomId: '102', arrival: june(8), departure: june(10) });
  await desk.book({ roomId: '103', arrival: june(10), departure: june(12) }, [{ kind: 'cancel' }]);
  await desk.saveBlock(closed('104', 9, 11));
  expect(offered(findRooms(desk.house(), nights(10, 12), adults(2), TODAY))).toEqual([
    [['102', '103'], '180.00'],
    [['201'], '280.00'],
  ]);
});

it('prices a week with the weekly factor', () => {
  expect(findRooms(houseWith([]), nights(10, 17), adults(1), TODAY).offers[0].total).toBe('378.00');
});

it('leaves out rooms that are too small or inactive', () => {
  expect(offered(findRooms(houseWith([]), nights(10, 11), adults(3), TODAY))).toEqual([[['201'], '170.00']]);
  const rooms = testTables().rooms.map((room) => ({ ...room, active: room.id === '102' }));
  const house = houseWith([], { rooms });
  expect(offered(findRooms(house, nights(10, 11), adults(1), TODAY))).toEqual([[['102'], '60.00']]);
  expect(largestParty(house.rooms)).toBe(2);
});

it('offers a room without a list price last, and not as free of charge', () => {
  const [standard, suite] = testTables().categories;
  const house = houseWith([], { categories: [{ ...standard, priceSingle: null }, suite] });
  expect(findRooms(house, nights(10, 11), adults(1), TODAY).offers.map(({ total }) => total)).toEqual([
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
  expect(findRooms(houseWith(blocks), nights(10, 13), adults(2), TODAY)).toEqual({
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

describe('among split stays with as few moves', () => {
  const [standard, suite] = testTables().categories;
  const legsOffered = (house) => {
    const { stay, total } = findRooms(house, nights(10, 14), adults(2), TODAY);
    return [...legsOf(stay).map(({ roomId, from }) => `${roomId} from ${from.slice(8)}`), total];
  };
  const suiteFirst = testTables().rooms.map((room) => ({
    ...room,
    sortOrder: room.id === '201' ? -1 : room.sortOrder,
  }));
  const blocks = [
    closed('201', 12, 14),
    closed('101', 12, 14),
    closed('102', 10, 12),
    closed('103', 1, 30),
    closed('104', 1, 30),
  ];

  it('takes the cheapest, and not the first room', () => {
    expect(legsOffered(houseWith(blocks, { rooms: suiteFirst }))).toEqual([
      '101 from 10',
      '102 from 12',
      '360.00',
    ]);
  });

  it('takes a room with a price before one without', () => {
    const categories = [standard, { ...suite, priceDouble: null }];
    expect(legsOffered(houseWith(blocks, { rooms: suiteFirst, categories }))).toEqual([
      '101 from 10',
      '102 from 12',
      '360.00',
    ]);
  });

  it('leaves the dearer room as early as it can', () => {
    const taken = [
      closed('201', 13, 14),
      closed('101', 10, 11),
      ...['102', '103', '104'].map((id) => closed(id, 1, 30)),
    ];
    expect(legsOffered(houseWith(taken))).toEqual(['201 from 10', '101 from 11', '410.00']);
  });
});

describe('with seasons, a default board plan and tourist tax', () => {
  const season = (categoryId, first, last, priceDouble) => ({
    id: categoryId,
    name: 'Fair',
    first: june(first),
    last: june(last),
    weekdays: [1, 2, 3, 4, 5, 6, 7],
    sortOrder: 0,
    prices: [{ categoryId, priceSingle: null, priceDouble, priceTriple: null }],
  });
  const boardPlans = testTables().boardPlans.map((plan) =>
    plan.id === 'breakfast' ? { ...plan, childPrice: '4' } : plan,
  );

  it('quotes what the booking then costs', async () => {
    const tables = testTables(
      { boardPlans, seasons: [season('standard', 11, 11, '130')] },
      { touristTax: TOURIST_TAX, defaultBoardPlanId: 'breakfast' },
    );
    const desk = await openTestDesk({ tables });
    const party = { persons: 2, children: 1 };
    const [{ rooms, total }] = findRooms(desk.house(), nights(10, 12), party, TODAY).offers;
    // 90 + 130 for the room, and twice 10 + 4 for breakfast and 2.50 of tax.
    expect(total).toBe('253.00');
    const seed = { roomId: rooms[0].id, arrival: june(10), departure: june(12), ...party };
    expect(priceStay(await desk.book(startingRequest(desk.house(), TODAY, seed))).total).toBe(total);
  });

  it('asks for children only where a price depends on them', () => {
    const matter = (tables, settings) => childrenMatter(houseFrom(testTables(tables, settings)));
    expect(matter()).toBe(false);
    expect(matter({ boardPlans })).toBe(true);
    expect(matter({ boardPlans: boardPlans.map((plan) => ({ ...plan, active: false })) })).toBe(false);
    expect(matter({}, { touristTax: TOURIST_TAX })).toBe(true);
    expect(matter({}, { touristTax: { ...TOURIST_TAX, childPrice: '2.50' } })).toBe(false);
  });

  it('stays in the suite on a night that a season makes it the cheaper room', () => {
    const blocks = [
      closed('201', 13, 14),
      closed('101', 10, 11),
      ...['102', '103', '104'].map((id) => closed(id, 1, 30)),
    ];
    const house = houseWith(blocks, { seasons: [season('suite', 11, 11, '80')] });
    expect(findRooms(house, nights(10, 14), adults(2), TODAY)).toMatchObject({
      stay: { roomId: '201', moves: [{ from: june(12), roomId: '101' }] },
      total: '400.00',
    });
  });
});

it('offers the room of an overdue guest last, until tonight has passed', async () => {
  const desk = await openTestDesk({ today: june(10) });
  await desk.book({ roomId: '101', arrival: june(7), departure: june(9) }, [{ kind: 'checkIn' }]);
  const roomsFor = (span) => offered(findRooms(desk.house(), span, adults(1), june(10)))[0][0];
  expect(roomsFor(nights(10, 12))).toEqual(['102', '103', '104', '101']);
  expect(roomsFor(nights(11, 12))).toEqual(['101', '102', '103', '104']);
  expect(startingRequest(desk.house(), june(10), {}).roomId).toBe('102');
});

it('names the first full night, and suggests no dates in the past', () => {
  const house = houseWith(ROOMS.map((id) => closed(id, 2, 4)));
  expect(findRooms(house, nights(1, 3), adults(1), TODAY)).toEqual({
    kind: 'full',
    firstFullNight: june(2),
    otherDates: [nights(4, 6)],
  });
  expect([0, 1, 2, 3, 4, 31].map(june).filter(fullNightTeller(house))).toEqual([june(2), june(3)]);
});

it('needs as few moves, and then as little money, as trying every room for every night', () => {
  const NIGHTS = 6;
  const takenNights = fc.array(fc.boolean(), { minLength: NIGHTS, maxLength: NIGHTS });
  // A move outweighs any price.
  const MOVE = 10_000;
  const price = (room) => (ROOMS[room] === '201' ? 100 : 60);
  const movesSeen = new Set();
  fc.assert(
    fc.property(fc.tuple(...ROOMS.map(() => takenNights)), (taken) => {
      const fewest = (night, last) =>
        night === NIGHTS
          ? -MOVE
          : Math.min(
              ...ROOMS.map((_, room) =>
                taken[room][night]
                  ? Infinity
                  : MOVE * Number(room !== last) + price(room) + fewest(night + 1, room),
              ),
            );
      const house = houseWith(
        ROOMS.flatMap((id, room) =>
          taken[room].flatMap((is, night) => (is ? closed(id, 10 + night, 11 + night) : [])),
        ),
      );
      const finding = findRooms(house, nights(10, 10 + NIGHTS), adults(1), TODAY);
      const moves = { rooms: 0, moves: finding.stay?.moves.length, full: Infinity }[finding.kind];
      const total = Number(finding.total ?? finding.offers?.[0].total ?? 0);
      expect(moves * MOVE + total).toBe(fewest(0));
      if (finding.stay) expect(firstClash(house, legsOf(finding.stay))).toBeUndefined();
      movesSeen.add(moves);
    }),
    { seed: 11, numRuns: 400 },
  );
  expect(Array.from(movesSeen)).toEqual(expect.arrayContaining([0, 1, 2, 3, Infinity]));
});
