import { stayTotal } from '@/rules/price/charges';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { lateDeparture } from './lateSteps';

const june = (day) => `2027-06-${day}`;
const BACK = { kind: 'takeBack' };
const ADD = { kind: 'checkOut', addsNights: 'keep' };
const FROM_TODAY = { kind: 'checkIn', fromToday: 'agreed' };
const shown = (booking) => [booking.status, booking.arrival, booking.departure, stayTotal(booking)];

/** Lena has 101 from 10 to 12 June, and it is the 14th. */
async function openLate(steps, { tables, ...booked } = {}) {
  const desk = await openTestDesk({ today: june(10), tables });
  const booking = await desk.book(booked, steps);
  desk.setToday(june(14));
  const step = async (each) => (await desk.stepBooking(booking.id, each)).after;
  return { ...desk, booking, step, unchanged: { ...booking, updatedAt: expect.any(String) } };
}

describe('a late check-out', () => {
  const IN = [{ kind: 'checkIn' }];

  test('adds the nights since at the agreed price, and a take-back removes them', async () => {
    const desk = await openLate(IN);
    await desk.saveCategory('standard', {
      name: 'Standard',
      priceSingle: '75',
      priceDouble: '',
      priceTriple: '',
    });
    expect(shown(await desk.step(ADD))).toEqual(['checkedOut', june(10), june(14), '240.00']);
    expect(await desk.step(BACK)).toEqual(desk.unchanged);
  });

  test('bills the booked nights if the clerk says so', async () => {
    const { step } = await openLate(IN);
    expect(shown(await step({ kind: 'checkOut' }))).toEqual(['checkedOut', june(10), june(12), '120.00']);
  });

  test.each([
    [13, '180.00'],
    [12, '120.00'],
  ])('adds nights only until the room is resold, on the %ith', async (day, total) => {
    const desk = await openLate(IN);
    await desk.book({ name: 'Omar Haddad', arrival: june(day), departure: june(16) });
    expect(lateDeparture(desk.house(), desk.booking, june(14)).clash.night).toBe(june(day));
    expect(shown(await desk.step(ADD))).toEqual(['checkedOut', june(10), june(day), total]);
  });

  test.each([
    ['keep', '100.00'],
    ['calculate', '240.00'],
  ])('does as told with a manual total (%s), and a take-back restores it', async (addsNights, total) => {
    const { step, unchanged } = await openLate(IN, { manualTotal: '100' });
    expect(stayTotal(await step({ ...ADD, addsNights }))).toBe(total);
    expect(await step(BACK)).toEqual(unchanged);
  });

  test('adds them in the last room of the stay', async () => {
    const { step } = await openLate(IN, { moves: [{ from: june(11), roomId: '201' }] });
    expect(stayTotal(await step(ADD))).toBe('360.00');
  });
});

describe('a check-in after the day of departure', () => {
  test('starts the stay today with its moves, and a take-back brings back the booked dates', async () => {
    const { step, unchanged } = await openLate([], { moves: [{ from: june(11), roomId: '102' }] });
    const after = await step(FROM_TODAY);
    expect([shown(after), after.moves[0].from]).toEqual([
      ['checkedIn', june(14), june(16), '120.00'],
      june(15),
    ]);
    expect(await step(BACK)).toEqual(unchanged);
  });

  test.each([
    ['agreed', '200.00'],
    ['keepRoomPrice', '120.00'],
  ])('prices another season by the policy %s', async (fromToday, total) => {
    const prices = [{ categoryId: 'standard', priceSingle: '100', priceDouble: null, priceTriple: null }];
    const fair = {
      id: 'fair',
      name: 'Fair',
      first: june(14),
      last: june(20),
      weekdays: [1, 2, 3, 4, 5, 6, 7],
      prices,
      sortOrder: 0,
    };
    const { step, unchanged } = await openLate([], { tables: testTables({ seasons: [fair] }) });
    expect(stayTotal(await step({ kind: 'checkIn', fromToday }))).toBe(total);
    expect(await step(BACK)).toEqual(unchanged);
  });

  test('is refused when the room is taken from today', async () => {
    const { step, book } = await openLate([]);
    await book({ arrival: june(15), departure: june(17) });
    await expect(step(FROM_TODAY)).rejects.toThrow('Room already booked on 15 Jun 2027');
  });

  test('is taken back on its real dates once those were corrected, or the booked ones sold', async () => {
    const corrected = await openLate([]);
    const { roomId, arrival, moves } = await corrected.step(FROM_TODAY);
    await corrected.restayBooking(corrected.booking.id, { roomId, arrival, moves, departure: june(17) });
    expect(shown(await corrected.step(BACK))).toEqual(['reserved', june(14), june(17), '180.00']);

    const sold = await openLate([]);
    await sold.step(FROM_TODAY);
    await sold.book({ name: 'Omar Haddad' });
    expect(shown(await sold.step(BACK))).toEqual(['reserved', june(14), june(16), '120.00']);
  });

  test('and a late check-out after it are taken back one by one', async () => {
    const { step, setToday, unchanged } = await openLate([]);
    await step(FROM_TODAY);
    setToday(june(17));
    expect((await step(ADD)).departure).toBe(june(17));
    expect((await step(BACK)).departure).toBe(june(16));
    expect(await step(BACK)).toEqual(unchanged);
  });
});
