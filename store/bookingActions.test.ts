import { vacancies } from '@/rules/booking/availability';
import { legalSteps, lingeringGuest, overdueOf } from '@/rules/booking/status';
import { priceStay } from '@/rules/price/stayPrice';
import { roomEntryFor } from '@/rules/settings/rooms';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { openTestDesk, testDraft, testTables } from '@/tests/support/testHouse';

const stay = (arrival, departure, more = {}) => ({
  arrival: `2027-${arrival}`,
  departure: `2027-${departure}`,
  ...more,
});
const CHECK_IN = [{ kind: 'checkIn' }];

describe('saving', () => {
  test('a turnover day serves both guests', async () => {
    const desk = await openTestDesk();
    await desk.book(stay('05-01', '05-05'));
    await desk.book(stay('05-06', '05-10'));
    expect((await desk.book(stay('05-05', '05-06'))).number).toBe(3);
  });

  test('an overlap names the first shared night, and stores nothing', async () => {
    const desk = await openTestDesk();
    await desk.book(stay('02-06', '02-14'));
    await desk.book(stay('02-14', '02-20'));
    await expect(desk.book(stay('02-14', '02-15'))).rejects.toThrow('Room already booked on 14 Feb 2027');
    await expect(desk.book(stay('02-01', '03-01'))).rejects.toMatchObject({ night: '2027-02-06' });
    expect([desk.house().bookings.size, desk.house().guests.size]).toEqual([2, 2]);
  });

  test('a double tap makes one booking and one guest', async () => {
    const desk = await openTestDesk();
    const draft = testDraft();
    await Promise.all([desk.saveBooking(draft), desk.saveBooking(draft)]);
    expect([desk.house().bookings.size, desk.house().guests.size]).toEqual([1, 1]);
  });

  test('of two saves for one night at the same moment, the first wins', async () => {
    const desk = await openTestDesk();
    const outcomes = await Promise.allSettled([desk.book(), desk.book()]);
    expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected']);
  });

  test.each([
    [stay('06-10', '06-10'), 'Departure must be after arrival.'],
    [stay('02-30', '03-05'), 'Choose both dates.'],
    [{ departure: '2029-06-10' }, 'at most 730 nights'],
    [{ persons: 3 }, 'Room 101 sleeps at most 2 persons.'],
    [{ accommodation: 'double' }, 'Double needs at least 2 persons.'],
    [{ name: '  ' }, 'Enter the guest’s name.'],
    [{ name: 'x'.repeat(201) }, 'at most 200 characters'],
    [{ note: 'x'.repeat(5001) }, 'at most 5,000 characters'],
    [{ manualTotal: '-1' }, 'cannot be negative'],
    [{ manualNightPrice: '10%' }, 'is a percentage'],
    [{ persons: 2, children: 2 }, 'At least one person must be an adult.'],
    [{ message: 'x'.repeat(5001) }, 'at most 5,000 characters'],
  ])('bad input %# is refused with its cause', async (request, reason) => {
    await expect((await openTestDesk()).book(request)).rejects.toThrow(reason);
  });

  test('a failed write keeps the previous state', async () => {
    const repository = {
      ...createMemoryRepository(testTables()),
      commit: () => Promise.reject(new Error('Disk full.')),
    };
    const desk = await openTestDesk({ repository });
    await expect(desk.book()).rejects.toThrow('Not saved, and nothing was changed. Disk full.');
    expect([desk.house().bookings.size, desk.house().settings.nextBookingNo]).toEqual([0, 1]);
  });
});

describe('guests', () => {
  test('two guests are not merged by name', async () => {
    const desk = await openTestDesk();
    expect((await desk.book()).guestId).not.toBe((await desk.book({ roomId: '102' })).guestId);
  });

  test('another name over a returning guest leaves the earlier stays their guest', async () => {
    const desk = await openTestDesk();
    const first = await desk.book();
    const second = await desk.book({ roomId: '102', guest: { id: first.guestId } });
    expect(second.guestId).toBe(first.guestId);
    await desk.book({ id: second.id, roomId: '102', guest: { id: first.guestId, name: 'Omar Haddad' } });
    expect(
      desk
        .house()
        .guests.all()
        .map(({ name }) => name),
    ).toEqual(['Lena Voss', 'Omar Haddad']);
  });

  test('a mended accent reaches every bar of that guest', async () => {
    const desk = await openTestDesk();
    const first = await desk.book({ name: 'lucja dvorak' });
    await desk.book({
      roomId: '102',
      guest: { id: first.guestId, name: 'Łucja Dvořák', correctsName: true },
    });
    expect(desk.house().bookings.need(first.id).guestName).toBe('Łucja Dvořák');
  });
});

describe('blocks and moves', () => {
  test('a block stops sales and lowers the vacancies', async () => {
    const desk = await openTestDesk();
    await desk.saveBlock({ id: 'b', roomId: '104', from: '2027-03-03', to: '2027-03-06', reason: 'Paint' });
    await expect(desk.book(stay('03-05', '03-07', { roomId: '104' }))).rejects.toThrow(
      'Room blocked on 5 Mar 2027: Paint',
    );
    await desk.book(stay('03-06', '03-08', { roomId: '104' }));
    expect(vacancies(desk.house(), { from: '2027-03-02', to: '2027-03-09' })).toEqual([5, 4, 4, 4, 4, 4, 5]);
  });

  test('the new room must be free only from the day of the move', async () => {
    const desk = await openTestDesk();
    await desk.book(stay('06-08', '06-12', { roomId: '102' }));
    const moving = (from) => desk.book(stay('06-10', '06-14', { moves: [{ from, roomId: '102' }] }));
    await expect(moving('2027-06-11')).rejects.toMatchObject({ night: '2027-06-11' });
    await moving('2027-06-12');
    expect((await desk.book(stay('06-12', '06-14'))).number).toBe(3);
  });

  test('Undo is refused once the old nights are sold', async () => {
    const desk = await openTestDesk();
    const booking = await desk.book();
    const change = await desk.restayBooking(booking.id, {
      ...stay('06-10', '06-12'),
      roomId: '102',
      moves: [],
    });
    await desk.book();
    await expect(desk.undoBookingChange(change)).rejects.toThrow('Room already booked on 10 Jun 2027');
  });
});

describe('a drag', () => {
  const LONGER = { ...stay('06-10', '06-13'), roomId: '101', moves: [] };

  test.each([
    ['keep', '100.00'],
    ['calculate', '180.00'],
  ])('can %s a manual total, and Undo brings it back', async (answer, total) => {
    const desk = await openTestDesk();
    const { id } = await desk.book({ manualTotal: '100' });
    const change = await desk.restayBooking(id, LONGER, answer);
    expect(priceStay(change.after).total).toBe(total);
    expect((await desk.undoBookingChange(change)).after).toMatchObject({
      manualTotal: '100',
      departure: '2027-06-12',
    });
  });

  test('that removes a move can keep the agreed price', async () => {
    const desk = await openTestDesk();
    const { id } = await desk.book({ ...LONGER, moves: [{ from: '2027-06-12', roomId: '201' }] });
    const change = await desk.restayBooking(id, { ...LONGER, roomId: '201' });
    const kept = await desk.keepRoomPrice(change);
    expect([change.after, kept.after].map((booking) => priceStay(booking).total)).toEqual([
      '300.00',
      '220.00',
    ]);
  });
});

describe('status', () => {
  test.each([
    ['reserved', '2027-06-09', ['confirm', 'cancel']],
    ['reserved', '2027-06-10', ['confirm', 'checkIn', 'noShow', 'cancel']],
    ['confirmed', '2027-06-11', ['checkIn', 'noShow', 'cancel']],
    ['checkedIn', '2027-06-11', ['checkOut', 'cancel']],
    ['checkedOut', '2027-06-12', []],
    ['cancelled', '2027-06-10', []],
  ])('%s on %s allows %j', (status, today, steps) => {
    expect(legalSteps({ status, ...stay('06-10', '06-12') }, today)).toEqual(steps);
  });

  test('a check-in before the arrival is refused, and saves nothing', async () => {
    const desk = await openTestDesk();
    await expect(desk.book({}, CHECK_IN)).rejects.toThrow('not due before 10 Jun 2027');
    expect(desk.house().bookings.size).toBe(0);
  });

  test('restoring a cancelled stay whose room was resold gives the overlap message', async () => {
    const desk = await openTestDesk();
    const { id } = await desk.book({}, [{ kind: 'cancel' }]);
    await desk.book();
    await expect(desk.stepBooking(id, { kind: 'takeBack' })).rejects.toThrow(
      'Room already booked on 10 Jun 2027',
    );
  });

  test('a cancelled stay is not restored into a room that has become too small', async () => {
    const desk = await openTestDesk();
    const party = { accommodation: 'double', persons: 2 };
    const { id } = await desk.book(party, [{ kind: 'cancel' }]);
    await desk.saveRoom('101', { ...roomEntryFor(desk.house(), '101'), maxPersons: 1 });
    await expect(desk.stepBooking(id, { kind: 'takeBack' })).rejects.toThrow(
      'Room 101 sleeps at most 1 person.',
    );
    expect((await desk.book({ id, ...party, roomId: '102' }, [{ kind: 'takeBack' }])).status).toBe(
      'reserved',
    );
  });

  test('a stay that was checked in, cancelled and put off comes back as expected, not as in house', async () => {
    const desk = await openTestDesk({ today: '2027-06-10' });
    const { id } = await desk.book({}, [{ kind: 'confirm' }, ...CHECK_IN, { kind: 'cancel' }]);
    expect(await desk.book({ id, ...stay('07-01', '07-03') }, [{ kind: 'takeBack' }])).toMatchObject({
      status: 'confirmed',
      statusTrail: ['reserved'],
    });
  });

  test('overdue stays are flagged, never cancelled, and a guest who lingers is found', async () => {
    const desk = await openTestDesk({ today: '2027-06-10' });
    const staying = await desk.book({}, CHECK_IN);
    const next = await desk.book(stay('06-12', '06-15'));
    expect([staying, next].map((booking) => overdueOf(booking, '2027-06-12'))).toEqual([null, null]);
    expect([staying, next].map((booking) => overdueOf(booking, '2027-06-13'))).toEqual([
      'departure',
      'arrival',
    ]);
    expect(lingeringGuest(desk.house(), next, '2027-06-12')).toBe(staying);
  });
});

describe('early departure', () => {
  async function leaving(today, billing, more = {}) {
    const desk = await openTestDesk({ today });
    const { id } = await desk.book(stay('06-10', '06-15', more), CHECK_IN);
    const { after } = await desk.stepBooking(id, { kind: 'checkOut', billing });
    return { desk, after, total: priceStay(after).total };
  }

  test.each([
    ['nightsStayed', '120.00'],
    ['agreedAmount', '300.00'],
  ])('billing %s is %s, and the other nights can be sold', async (billing, expected) => {
    const { desk, after, total } = await leaving('2027-06-12', billing);
    expect(total).toBe(expected);
    await desk.book(stay('06-12', '06-15'));
    await expect(desk.stepBooking(after.id, { kind: 'takeBack' })).rejects.toMatchObject({
      night: '2027-06-12',
    });
  });

  test('leaving on the day of arrival keeps one night', async () => {
    expect(await leaving('2027-06-10', 'nightsStayed')).toMatchObject({
      after: { departure: '2027-06-11' },
      total: '60.00',
    });
  });

  test.each([
    ['the room', { roomId: '102' }],
    ['the day of leaving', { departure: '2027-06-11' }],
    ['a move', { moves: [{ from: '2027-06-11', roomId: '102' }] }],
  ])('correcting %s afterwards keeps the agreed amount, and the way back', async (_, correction) => {
    const { desk, after } = await leaving('2027-06-12', 'agreedAmount');
    const corrected = await desk.book({ id: after.id, ...correction });
    expect(priceStay(corrected).total).toBe('300.00');
    const restored = await desk.stepBooking(after.id, { kind: 'takeBack' });
    expect(restored.after).toMatchObject({ ...correction, departure: '2027-06-15' });
  });

  test('a stay that is extended to its booked end afterwards is no longer cut short', async () => {
    const { desk, after } = await leaving('2027-06-12', 'agreedAmount');
    desk.setToday('2027-06-16');
    const extended = await desk.book({ id: after.id, departure: '2027-06-16' });
    expect([extended.earlyDeparture, priceStay(extended).total]).toEqual([null, '360.00']);
  });

  test('it needs a choice of what to bill', async () => {
    await expect(leaving('2027-06-12', undefined)).rejects.toThrow('choose what to bill');
  });

  test('taking it back restores the dates, the move and the manual total', async () => {
    const booked = { moves: [{ from: '2027-06-13', roomId: '201' }], manualTotal: '250' };
    const { desk, after, total } = await leaving('2027-06-12', 'nightsStayed', booked);
    expect([total, after.moves]).toEqual(['100.00', []]);
    const restored = await desk.stepBooking(after.id, { kind: 'takeBack' });
    expect(restored.after).toMatchObject({ ...booked, status: 'checkedIn', departure: '2027-06-15' });
  });
});
