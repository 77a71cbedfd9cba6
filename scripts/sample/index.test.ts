import { firstClash, vacancies } from '@/rules/booking/availability';
import { legsOf } from '@/rules/booking/stay';
import { houseFrom } from '@/rules/house';
import { todayCount } from '@/rules/today/today';

import { sampleTables } from './index';

const today = '2027-06-01';
const distinct = (values) => Array.from(new Set(values)).sort();

it('gives the same house for the same seed, and another for another', () => {
  const withSeed = (seed) => sampleTables({ size: 'small', seed, today, years: 0.1 });
  expect(withSeed(5)).toEqual(withSeed(5));
  expect(withSeed(5).guests).not.toEqual(withSeed(6).guests);
});

it.each([
  ['small', 1, 8],
  ['small', 77, 8],
  ['large', 2, 25],
])('has work and free rooms today in a %s house on seed %i', (size, seed, rooms) => {
  const house = houseFrom(sampleTables({ size, seed, today, years: 0.1 }));
  expect(house.rooms.size).toBe(rooms);
  expect(todayCount(house.bookings, 'arrivals', today).open).toBeGreaterThanOrEqual(3);
  expect(todayCount(house.bookings, 'arrivals', today).overdue).toBe(1);
  expect(todayCount(house.bookings, 'departures', today).open).toBeGreaterThanOrEqual(2);
  // The benchmark books these nights.
  expect(
    firstClash(house, [{ roomId: house.rooms.all()[2].id, from: today, to: '2027-06-03' }]),
  ).toBeUndefined();
  expect(vacancies(house, { from: today, to: '2027-06-02' })[0]).toBeGreaterThanOrEqual(2);
});

it('shows every kind of booking and invoice, in order of creation and with no night sold twice', () => {
  const tables = sampleTables({ size: 'small', seed: 1, today });
  const { bookings, invoices, guests, blocks } = tables;
  const house = houseFrom(tables);
  expect(distinct(bookings.map(({ status }) => status))).toHaveLength(5);
  expect(distinct(invoices.map(({ status }) => status))).toEqual(['cancelled', 'draft', 'open', 'paid']);
  expect(bookings.some(({ noShow }) => noShow)).toBe(true);
  expect(bookings.some(({ moves }) => moves.length > 0)).toBe(true);
  expect(bookings.some(({ rates }) => rates.rooms.some(({ season }) => season))).toBe(true);
  expect(bookings.some(({ posted }) => posted.length > 0)).toBe(true);
  expect(bookings.some(({ accountNo, number }) => accountNo !== number)).toBe(true);
  expect(invoices.some(({ payments }) => payments?.length > 1)).toBe(true);
  expect(blocks.length).toBeGreaterThan(0);
  expect(guests.length).toBeLessThan(bookings.length);
  const created = bookings.map(({ createdAt }) => createdAt);
  expect(created).toEqual([...created].sort());
  const live = bookings.filter(({ status }) => status !== 'cancelled');
  expect(live.filter((booking) => firstClash(house, legsOf(booking), booking.id))).toEqual([]);
});
