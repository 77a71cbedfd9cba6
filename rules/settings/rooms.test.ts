import fc from 'fast-check';

import { freshTables, roomsInOrder } from '@/rules/house';
import { nextId, openTestDesk, TEST_REGION, testRooms, testTables } from '@/tests/support/testHouse';

import { roomEntryFor, staysAhead } from './rooms';

const save = (desk, id, changes = {}) => desk.saveRoom(id, { ...roomEntryFor(desk.house(), id), ...changes });
const withRooms = (count, settings?) =>
  openTestDesk({ tables: testTables({ rooms: testRooms(count) }, settings) });
const order = (desk) => roomsInOrder(desk.house().rooms).map(({ number }) => number);
const activeCount = (desk) =>
  desk
    .house()
    .rooms.all()
    .filter(({ active }) => active).length;

describe('saving a room', () => {
  it('prices a blank category along with the first room, and never again', async () => {
    const desk = await openTestDesk({ tables: freshTables({ newId: nextId, region: TEST_REGION }) });
    await save(desk, 'first', { priceSingle: '59,50', priceDouble: ' 90 ' });
    await save(desk, 'second', { priceSingle: '1' });
    expect(order(desk)).toEqual(['101', '102']);
    expect(desk.house().categories.all()).toMatchObject([
      { priceSingle: '59.5', priceDouble: '90', priceTriple: '90' },
    ]);
  });

  it.each([
    [['A-09'], 'A-10'],
    [['2', '1'], '3'],
    [['Garden'], ''],
  ])('after rooms %j suggests "%s"', async (numbers, suggested) => {
    const desk = await withRooms(0);
    for (const number of numbers) await save(desk, number, { number });
    expect(roomEntryFor(desk.house(), 'new').number).toBe(suggested);
  });

  it('refuses a blank number, and one in use in any case or spacing', async () => {
    const desk = await withRooms(1);
    await save(desk, 'a', { number: '12a' });
    await expect(save(desk, 'b', { number: ' ' })).rejects.toMatchObject({ field: 'number' });
    await expect(save(desk, 'b', { number: ' 12A ' })).rejects.toThrow('There is already a room 12a.');
    await save(desk, 'a', { name: 'Attic' });
    expect(order(desk)).toEqual(['101', '12a']);
  });

  it('does not shrink below a party that is still to come', async () => {
    const desk = await withRooms(1);
    await desk.book({ accommodation: 'double', persons: 2 });
    await expect(save(desk, '101', { maxPersons: 1 })).rejects.toThrow(
      'Lena Voss is booked here with 2 persons',
    );
    desk.setToday('2027-06-12');
    await expect(save(desk, '101', { maxPersons: 1 })).resolves.toMatchObject({ maxPersons: 1 });
  });

  it('moves a room one place, and not past either end', async () => {
    const desk = await withRooms(3);
    await desk.moveRoom('101', -1);
    await desk.moveRoom('103', 1);
    expect(order(desk)).toEqual(['101', '102', '103']);
    await desk.moveRoom('101', 1);
    await desk.moveRoom('103', -1);
    expect(order(desk)).toEqual(['102', '103', '101']);
  });
});

describe('the stays ahead in a room', () => {
  it('are those that move in or have not checked out, and not those that are over', async () => {
    const desk = await openTestDesk();
    const stay = (name, from, to, more?, steps?) =>
      desk.book({ name, arrival: `2027-06-${from}`, departure: `2027-06-${to}`, ...more }, steps);
    await stay('Moves in', 20, 24, { roomId: '102', moves: [{ from: '2027-06-22', roomId: '101' }] });
    await stay('Overdue', '01', '03', {}, [{ kind: 'checkIn' }]);
    await stay('Moved out', '04', 12, { moves: [{ from: '2027-06-06', roomId: '103' }] });
    await desk.stepBooking((await stay('Cancelled', 15, 17)).id, { kind: 'cancel' });
    const ahead = staysAhead(desk.house().bookings, '101', '2027-06-10');
    expect(ahead.map(({ guestName }) => guestName)).toEqual(['Overdue', 'Moves in']);
  });
});

describe('the room limit', () => {
  it('refuses a ninth active room, whether new or activated again', async () => {
    const desk = await withRooms(8);
    await expect(save(desk, 'ninth')).rejects.toMatchObject({ field: 'upgrade' });
    await save(desk, '101', { active: false });
    await save(desk, 'ninth');
    await expect(save(desk, '101', { active: true })).rejects.toMatchObject({ field: 'upgrade' });
    expect(activeCount(desk)).toBe(8);
  });

  it('leaves 14 imported rooms usable, and adds none', async () => {
    const desk = await withRooms(14);
    await save(desk, '114', { name: 'Loft' });
    await expect(desk.book({ roomId: '114' })).resolves.toMatchObject({ roomId: '114' });
    await expect(save(desk, 'more')).rejects.toMatchObject({ field: 'upgrade' });
  });

  it.each([8, 25])('calls 25 rooms the maximum and offers nothing, at a limit of %i', async (roomLimit) => {
    const desk = await withRooms(25, { roomLimit });
    await expect(save(desk, 'more')).rejects.toMatchObject({
      field: 'active',
      message: '25 active rooms is the maximum.',
    });
  });

  it('holds through any saves, even when they are sent all at once', () =>
    fc.assert(
      fc.asyncProperty(
        fc.array(fc.tuple(fc.integer({ min: 101, max: 112 }), fc.boolean())),
        async (saves) => {
          const desk = await withRooms(7);
          let most = 0;
          desk.store.subscribe(() => (most = Math.max(most, activeCount(desk))));
          await Promise.allSettled(
            saves.map(([id, active]) => save(desk, `${id}`, { number: `${id}`, active })),
          );
          expect(most).toBeLessThanOrEqual(8);
        },
      ),
    ));
});
