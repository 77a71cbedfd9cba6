import fc from 'fast-check';

import { tablesOf } from '@/rules/house';
import { stayTotal } from '@/rules/price/charges';
import { requestOf } from '@/rules/price/rates';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { openTestDesk, testDraft, testTables } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';
import { Refusal } from '@/utils/refusal';

import { legsOf, roomOn } from './stay';
import { enquiryOf, swapAt, swapForRoom, swapOfBookings } from './swap';

const june = (day) => shiftDay('2027-05-31', day);
const IN = [{ kind: 'checkIn' }];
const written = (stay) =>
  legsOf(stay).map(({ roomId, from, to }) => `${roomId} ${from.slice(8)}-${to.slice(8)}`);
const shown = (changes) => changes.map(({ after }) => [...written(after), stayTotal(after)]);

/** Lena has 101 from 10 to 12 June, and Omar the suite from 11 to 14. */
async function openPair({ today = june(1), lena = {}, omar = {}, steps = [[], []] } = {}) {
  const repository = createMemoryRepository(testTables());
  const desk = await openTestDesk({ today, repository });
  const first = await desk.book(lena, steps[0]);
  const second = await desk.book(
    { name: 'Omar Haddad', roomId: '201', arrival: june(11), departure: june(14), ...omar },
    steps[1],
  );
  const swap = () => swapOfBookings(desk.house(), first.id, second.id, today);
  return { ...desk, repository, first, second, swap };
}

test('two bookings exchange rooms in one commit, and one Undo puts both back', async () => {
  const desk = await openPair();
  const commit = jest.spyOn(desk.repository, 'commit');
  const changes = await desk.swapRooms(desk.swap());
  expect(shown(changes)).toEqual([
    ['201 10-12', '200.00'],
    ['101 11-14', '180.00'],
  ]);
  expect(commit).toHaveBeenCalledTimes(1);
  await desk.undoSwap(changes);
  expect(desk.house().bookings.all()).toEqual([desk.first, desk.second]);
  expect(commit).toHaveBeenCalledTimes(2);
});

test('both can keep their agreed prices', async () => {
  const desk = await openPair();
  expect(shown(await desk.swapRooms(swapAt(desk.swap(), 'keepRoomPrice')))).toEqual([
    ['201 10-12', '120.00'],
    ['101 11-14', '300.00'],
  ]);
});

test('guests in the house swap from today', async () => {
  const desk = await openPair({ today: june(12), lena: { departure: june(15) }, steps: [IN, IN] });
  expect(shown(await desk.swapRooms(desk.swap()))).toEqual([
    ['101 10-12', '201 12-15', '420.00'],
    ['201 11-12', '101 12-14', '220.00'],
  ]);
});

test.each([
  [
    'a third booking is in the way',
    {},
    { arrival: june(13), departure: june(15) },
    'Room already booked on 13 Jun',
  ],
  ['a room is too small', { omar: { persons: 3 } }, null, 'Room 101 sleeps at most 2'],
  ['one is cancelled', { steps: [[], [{ kind: 'cancel' }]] }, null, 'no rooms to exchange'],
  ['one has no night left', { today: june(12), steps: [IN, IN] }, null, 'no rooms to exchange'],
  [
    'one has checked out',
    { today: june(11), steps: [[], [...IN, { kind: 'checkOut', billing: 'nightsStayed' }]] },
    null,
    'no rooms to exchange',
  ],
])('nothing is offered or stored when %s', async (_why, options, third, reason) => {
  const desk = await openPair(options);
  if (third) await desk.book(third);
  const before = tablesOf(desk.house());
  const { house, today } = desk.store.getState();
  expect(swapForRoom(house, enquiryOf(desk.first), legsOf(desk.first)[0], '201', today)).toBeUndefined();
  await expect((async () => desk.swapRooms(desk.swap()))()).rejects.toThrow(reason);
  expect(tablesOf(desk.house())).toEqual(before);
});

test('a swap is refused, and so is its Undo, once one of the two has changed', async () => {
  const desk = await openPair();
  const stale = desk.swap();
  await desk.stepBooking(desk.second.id, { kind: 'confirm' });
  await expect(desk.swapRooms(stale)).rejects.toThrow('has changed since');
  const changes = await desk.swapRooms(desk.swap());
  await desk.stepBooking(desk.second.id, { kind: 'takeBack' });
  await expect(desk.undoSwap(changes)).rejects.toThrow('has changed since');
});

test('what the editor holds is saved with the swap, also a name that both bookings bear', async () => {
  const desk = await openTestDesk();
  const saved = await desk.book();
  await desk.book({ roomId: '102', guest: { id: saved.guestId } });
  const request = { ...requestOf(saved), departure: june(13) };
  const swap = swapForRoom(
    desk.house(),
    { ...enquiryOf(saved), request },
    legsOf(request)[0],
    '102',
    june(1),
  );
  const guest = { id: saved.guestId, name: 'Lena Foss', correctsName: true };
  const draft = testDraft({ ...request, id: saved.id, guest });
  await desk.swapRooms(swap, { draft, steps: [{ kind: 'confirm' }] });
  expect(
    desk
      .house()
      .bookings.all()
      .map((each) => [each.guestName, each.status, ...written(each)]),
  ).toEqual([
    ['Lena Foss', 'confirmed', '102 10-13'],
    ['Lena Foss', 'reserved', '101 10-12'],
  ]);
});

test('no swap sells a night twice, or changes dates or nights slept', async () => {
  const today = june(12);
  const stay = fc.record({
    room: fc.nat(2),
    from: fc.integer({ min: 8, max: 15 }),
    nights: fc.integer({ min: 1, max: 6 }),
  });
  const pairs = fc.array(fc.tuple(fc.nat(), fc.nat()), { minLength: 8, maxLength: 8 });
  const tolerate = (error) => expect(error).toBeInstanceOf(Refusal);
  const nightsIn = (booking) =>
    Array.from({ length: 14 }, (_, index) => june(8 + index))
      .filter((night) => booking.arrival <= night && night < booking.departure)
      .map((night) => ({ night, room: roomOn(booking, night) }));
  const settled = (booking) => [
    booking.arrival,
    booking.departure,
    booking.status === 'checkedIn' && nightsIn(booking).filter(({ night }) => night < today),
  ];
  let swaps = 0;
  await fc.assert(
    fc.asyncProperty(fc.array(stay, { minLength: 6, maxLength: 6 }), pairs, async (stays, picks) => {
      const desk = await openTestDesk({ today });
      for (const { room, from, nights } of stays) {
        const dates = { roomId: `10${room + 1}`, arrival: june(from), departure: june(from + nights) };
        await desk.book(dates, from <= 12 ? IN : []).catch(tolerate);
      }
      const before = desk.house().bookings.all();
      for (const pick of picks) {
        const [id, other] = pick.map((index) => before[index % before.length].id);
        const swap = async () => desk.swapRooms(swapOfBookings(desk.house(), id, other, today));
        await swap().then(() => (swaps += 1), tolerate);
      }
      const after = desk.house().bookings.all();
      const held = after.flatMap(nightsIn).map(({ night, room }) => night + room);
      expect(new Set(held).size).toBe(held.length);
      expect(after.map(settled)).toEqual(before.map(settled));
    }),
    { numRuns: 40 },
  );
  expect(swaps).toBeGreaterThan(20);
});
