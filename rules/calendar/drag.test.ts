import fc from 'fast-check';

import { legsOf, roomOn } from '@/rules/booking/stay';
import { roomsInOrder } from '@/rules/house';
import { openTestDesk } from '@/tests/support/testHouse';
import { dayFromNumber, dayNumber } from '@/utils/days';

import { gripAt, propose } from './drag';

/** A day of June 2027 with a fraction, in the row with this index. */
const spot = (day, row) => ({ day: dayNumber('2027-05-31') + day, row: row + 0.5 });

async function openGrid(options) {
  const desk = await openTestDesk(options);
  const grip = (at) => gripAt(desk.house(), roomsInOrder(desk.house().rooms), at);
  const drag = (from, to) =>
    propose(desk.house(), roomsInOrder(desk.house().rooms), desk.store.getState().today, grip(from), to);
  return { ...desk, grip, drag };
}

const written = ({ legs }) => legs.map(({ roomId, from, to }) => `${roomId} ${from.slice(8)}-${to.slice(8)}`);

test('a finger finds the ends and the body of a bar, and the free nights beside it', async () => {
  const grid = await openGrid();
  await grid.book();
  const found = [9.2, 10.2, 10.6, 11.5, 12.4, 12.6].map((day) => {
    const grip = grid.grip(spot(day, 0));
    return grip.part === 'free' ? dayFromNumber(grip.night).slice(8) : grip.part;
  });
  expect(found).toEqual(['09', '09', 'start', 'body', 'end', '12']);
  expect(grid.grip(spot(11, 5))).toBeNull();
});

test('a bar moves by whole days and rooms, and says its total', async () => {
  const grid = await openGrid();
  await grid.book();
  expect(grid.drag(spot(11.5, 0), spot(11.9, 0)).changed).toBe(false);
  const moved = grid.drag(spot(11.5, 0), spot(13.2, 99));
  expect([written(moved), moved.total]).toEqual([['201 12-14'], '200.00']);
});

test('an end changes one date, keeps the room, and leaves at least a night', async () => {
  const grid = await openGrid();
  await grid.book();
  expect(written(grid.drag(spot(12.4, 0), spot(15.4, 3)))).toEqual(['101 10-15']);
  expect(written(grid.drag(spot(12.4, 0), spot(2, 0)))).toEqual(['101 10-11']);
  expect(written(grid.drag(spot(10.6, 0), spot(20, 0)))).toEqual(['101 11-12']);
});

test('the ends between two legs shift the day of the move, and no leg is lost', async () => {
  const grid = await openGrid();
  await grid.book({ departure: '2027-06-16', moves: [{ from: '2027-06-13', roomId: '102' }] });
  expect(written(grid.drag(spot(13.4, 0), spot(25, 0)))).toEqual(['101 10-15', '102 15-16']);
  expect(written(grid.drag(spot(13.6, 1), spot(1, 1)))).toEqual(['101 10-11', '102 11-16']);
  expect(written(grid.drag(spot(15, 1), spot(15, 0)))).toEqual(['101 10-16']);
});

test('a guest in the house changes room from today, whoever had the new room before', async () => {
  const grid = await openGrid({ today: '2027-06-12' });
  await grid.book({ name: 'Left today', roomId: '102' });
  await grid.book({ departure: '2027-06-15' }, [{ kind: 'checkIn' }]);
  const moved = grid.drag(spot(13, 0), spot(13, 1));
  expect([written(moved), moved.fault]).toEqual([['101 10-12', '102 12-15'], undefined]);
  expect(grid.drag(spot(13, 0), spot(13.2, 0)).changed).toBe(false);
});

test('a guest in the house keeps the arrival and the nights slept, however the bar is dragged', async () => {
  const grid = await openGrid({ today: '2027-06-12' });
  await grid.book({ departure: '2027-06-15' }, [{ kind: 'checkIn' }]);
  for (const day of [9, 12.4, 13.6, 20])
    expect(written(grid.drag(spot(13, 0), spot(day, 1)))).toEqual(['101 10-12', '102 12-15']);
  expect(grid.drag(spot(13, 0), spot(11, 0)).changed).toBe(false);
  expect(grid.drag(spot(10.6, 0), spot(9.6, 0)).fault).toMatch('The arrival and the nights slept stay');
  expect(grid.drag(spot(15.4, 0), spot(11.4, 0)).fault).toMatch('the departure cannot be before today');
  expect(grid.drag(spot(15.4, 0), spot(12.4, 0)).fault).toBeUndefined();
});

test('a leg that has been slept stands for the guest, and the day of a past move stays', async () => {
  const grid = await openGrid({ today: '2027-06-14' });
  await grid.book({ departure: '2027-06-17', moves: [{ from: '2027-06-12', roomId: '102' }] }, [
    { kind: 'checkIn' },
  ]);
  expect(written(grid.drag(spot(11.5, 0), spot(11.5, 2)))).toEqual(['101 10-12', '102 12-14', '103 14-17']);
  expect(grid.drag(spot(12.6, 1), spot(13.6, 1)).fault).toMatch('nights slept stay');
  grid.setToday('2027-06-17');
  expect(grid.drag(spot(15, 1), spot(15, 2)).fault).toMatch('nights slept stay');
});

test('no part of a checked-out stay can be dragged', async () => {
  const grid = await openGrid({ today: '2027-06-14' });
  await grid.book({}, [{ kind: 'checkIn' }, { kind: 'checkOut' }]);
  for (const [from, to] of [
    [spot(10.6, 0), spot(8, 0)],
    [spot(11.5, 0), spot(11.5, 1)],
    [spot(12.4, 0), spot(13.4, 0)],
  ]) {
    const { booking, stay, fault } = grid.drag(from, to);
    expect(fault).toBe('This guest has checked out. Open the booking to correct it.');
    await expect(grid.restayBooking(booking.id, stay)).rejects.toThrow(fault);
  }
});

test('a bar on another offers the swap if both fit, and both keep their dates', async () => {
  const grid = await openGrid();
  await grid.book();
  await grid.book({ name: 'Omar Haddad', roomId: '102', arrival: '2027-06-11', departure: '2027-06-15' });
  for (const day of [11.1, 11.5, 14]) {
    const proposal = grid.drag(spot(11.5, 0), spot(day, 1));
    expect([proposal.kind, written(proposal)]).toEqual(['swap', ['102 10-12', '101 11-15']]);
  }
  await grid.book({ arrival: '2027-06-14', departure: '2027-06-16' });
  expect(grid.drag(spot(11.5, 0), spot(11.5, 1)).fault).toBe('Room already booked on 11 Jun 2027');
});

test('free cells give the nights between the two days, in either direction', async () => {
  const grid = await openGrid();
  await grid.saveBlock({ id: 'b', roomId: '101', from: '2027-06-08', to: '2027-06-09', reason: 'Paint' });
  expect(written(grid.drag(spot(3.7, 0), spot(3.9, 0)))).toEqual(['101 03-04']);
  expect(written(grid.drag(spot(3.7, 0), spot(6.2, 2)))).toEqual(['101 03-06']);
  expect(written(grid.drag(spot(6.2, 0), spot(3.7, 0)))).toEqual(['101 03-06']);
  expect(grid.drag(spot(3.7, 0), spot(8.2, 0)).fault).toBeUndefined();
  expect(grid.drag(spot(3.7, 0), spot(10, 0)).fault).toBe('Room blocked on 8 Jun 2027: Paint');
});

test('a drop is stored exactly when its outline said that it fits, and as it was drawn', async () => {
  const spots = fc.tuple(fc.double({ min: 7, max: 18, noNaN: true }), fc.nat(4)).map((at) => spot(...at));
  let stored = 0;
  let refused = 0;
  await fc.assert(
    fc.asyncProperty(fc.array(fc.tuple(spots, spots), { minLength: 10, maxLength: 25 }), async (drags) => {
      const grid = await openGrid({ today: '2027-06-11' });
      await grid.book({ departure: '2027-06-14' }, [{ kind: 'checkIn' }]);
      await grid.book({ roomId: '201', arrival: '2027-06-08', accommodation: 'triple', persons: 3 });
      await grid.book({
        roomId: '102',
        departure: '2027-06-17',
        moves: [{ from: '2027-06-13', roomId: '103' }],
      });
      await grid.saveBlock({ id: 'b', roomId: '104', from: '2027-06-09', to: '2027-06-15', reason: 'Paint' });
      for (const [from, to] of drags) {
        const proposal = grid.drag(from, to);
        if (proposal.kind === 'new') continue;
        const saving =
          proposal.kind === 'block'
            ? grid.saveBlock(proposal.block).then((block) => [block])
            : proposal.kind === 'swap'
              ? grid.swapRooms(proposal.swap).then((changes) =>
                  changes.map(({ after }, index) => {
                    const leg = proposal.legs[index];
                    return { ...leg, roomId: roomOn(after, leg.from) };
                  }),
                )
              : grid.restayBooking(proposal.booking.id, proposal.stay).then(({ after }) => legsOf(after));
        expect(await saving.catch((error) => error.message)).toEqual(proposal.fault ?? proposal.legs);
        if (proposal.fault) refused += 1;
        else stored += 1;
      }
    }),
    { numRuns: 40 },
  );
  expect(Math.min(stored, refused)).toBeGreaterThan(10);
});
