import { openTestDesk } from '@/tests/support/testHouse';

import { todayCount, todayList, todayRemark } from './today';

const TODAY = '2027-06-10';
const IN = [{ kind: 'checkIn' }];
const june = (day) => `2027-06-${String(day).padStart(2, '0')}`;
let house;

beforeAll(async () => {
  const desk = await openTestDesk({ today: TODAY });
  function book(name, roomId, from, to, steps, moves = []) {
    // Guests check in on their day of arrival.
    desk.setToday(steps === IN ? june(from) : TODAY);
    return desk.book({ name, roomId, arrival: june(from), departure: june(to), moves }, steps);
  }
  await book('Gone', '101', 8, 10, [...IN, { kind: 'checkOut' }]);
  await book('Arrived', '101', 10, 11, IN);
  await book('Leaving', '102', 8, 10, IN);
  await book('Cancelled', '102', 10, 12, [{ kind: 'cancel' }]);
  await book('Due', '102', 10, 12, [{ kind: 'confirm' }]);
  await book('Late', '103', 9, 11);
  await book('Tomorrow', '103', 11, 12);
  await book('Lingering', '104', 5, 9, IN);
  await book('Moving', '201', 8, 12, IN, [{ from: TODAY, roomId: '104' }]);
  house = desk.house();
});

it.each([
  ['arrivals', ['Late', 'Due', 'Arrived'], { open: 2, overdue: 1 }],
  ['departures', ['Lingering', 'Leaving', 'Gone'], { open: 2, overdue: 1 }],
  ['inHouse', ['Lingering', 'Arrived', 'Leaving', 'Moving'], { open: 4, overdue: 0 }],
])('lists %s with the overdue first and the done last', (list, names, count) => {
  expect(todayList(house, list, TODAY).map(({ guestName }) => guestName)).toEqual(names);
  expect(todayCount(house.bookings, list, TODAY)).toEqual(count);
});

it('remarks on what falls due', () => {
  const remarks = house.bookings
    .all()
    .map((booking) => [booking.guestName, todayRemark(house.rooms, booking, TODAY)]);
  expect(remarks.filter(([, remark]) => remark)).toEqual([
    ['Leaving', 'Leaves today'],
    ['Late', 'Overdue since 9 Jun'],
    ['Lingering', 'Overdue since 9 Jun'],
    ['Moving', 'Moves today from 201'],
  ]);
});

it('keeps the overdue in their list on the day that they are dealt with', async () => {
  const desk = await openTestDesk({ today: june(8) });
  const book = (name, roomId, from, to, steps) =>
    desk.book({ name, roomId, arrival: june(from), departure: june(to) }, steps);
  const late = await book('Late', '101', 9, 12);
  const absent = await book('Absent', '102', 9, 12);
  const lingering = await book('Lingering', '103', 7, 9, IN);
  const absentToday = await book('Absent today', '104', 10, 12);
  await book('Settled in', '201', 8, 12, IN);
  const names = (list, day) => todayList(desk.house(), list, day).map(({ guestName }) => guestName);

  desk.setToday(TODAY);
  await desk.stepBooking(late.id, { kind: 'checkIn' });
  await desk.stepBooking(absent.id, { kind: 'noShow' });
  await desk.stepBooking(absentToday.id, { kind: 'noShow' });
  await desk.stepBooking(lingering.id, { kind: 'checkOut' });
  expect(names('arrivals', TODAY)).toEqual(['Late', 'Absent', 'Absent today']);
  expect(names('departures', TODAY)).toEqual(['Lingering']);
  expect(todayCount(desk.house().bookings, 'arrivals', TODAY)).toEqual({ open: 0, overdue: 0 });
  expect([...names('arrivals', june(11)), ...names('departures', june(11))]).toEqual([]);

  await desk.stepBooking(absent.id, { kind: 'takeBack' });
  expect(names('arrivals', TODAY)).toEqual(['Absent', 'Late', 'Absent today']);
});
