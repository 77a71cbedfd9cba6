import { chargeOffers, offerEntries } from '@/rules/account/offers';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { pricedTables } from '@/tests/support/pricedHouse';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { DAY_SHEET_LISTS, daySheet } from './daySheet';

const DOUBLE = { accommodation: 'double', persons: 2 };

test('a day lists who comes, goes and stays by room, and the breakfasts of those who slept here', async () => {
  const desk = await openTestDesk();
  await desk.book({ name: 'Stays', roomId: '104', departure: '2027-06-14', boardPlanId: 'half', ...DOUBLE });
  await desk.book({ name: 'Leaves', boardPlanId: 'breakfast' });
  await desk.book({ name: 'Comes', arrival: '2027-06-12', departure: '2027-06-13', boardPlanId: 'full' });
  await desk.book({
    name: 'Moves',
    roomId: '103',
    departure: '2027-06-14',
    moves: [{ from: '2027-06-12', roomId: '102' }],
  });
  await desk.book({ name: 'Left before', roomId: '201', departure: '2027-06-11', boardPlanId: 'breakfast' });
  await desk.book({ name: 'Cancelled', roomId: '102', boardPlanId: 'breakfast' }, [{ kind: 'cancel' }]);

  const sheet = daySheet(desk.house(), '2027-06-12', '2027-06-01');
  const rows = (list) =>
    sheet[list].map(({ booking, room, movesFrom }) =>
      [room.number, booking.guestName, movesFrom?.number].join(' ').trim(),
    );
  expect(DAY_SHEET_LISTS.map(rows)).toEqual([['101 Comes'], ['101 Leaves'], ['102 Moves 103', '104 Stays']]);
  expect(sheet.breakfasts).toBe(3);
});

test('today, a guest who has not come is an arrival without breakfast, and one who has not left a departure', async () => {
  const desk = await openTestDesk({ today: '2027-06-10' });
  await desk.book({ name: 'Not come', departure: '2027-06-15', boardPlanId: 'breakfast' });
  await desk.book({ name: 'Not left', roomId: '104', boardPlanId: 'half', ...DOUBLE }, [{ kind: 'checkIn' }]);

  const sheetOn = (day) => daySheet(desk.house(), day, '2027-06-13');
  const names = (sheet) => DAY_SHEET_LISTS.map((list) => sheet[list].map(({ booking }) => booking.guestName));
  expect(names(sheetOn('2027-06-13'))).toEqual([['Not come'], ['Not left'], []]);
  expect(sheetOn('2027-06-13').breakfasts).toBe(2);
  expect(names(sheetOn('2027-06-14'))).toEqual([[], [], ['Not come']]);
});

test.each([
  ['Breakfast included', 2],
  ['inkl. Frühstück', 2],
  ['Half board', 2],
  ['No board', 0],
  ['Room only', 0],
  ['Ohne Frühstück', 0],
])('the free plan "%s" gives two guests %i breakfasts', async (name, breakfasts) => {
  const tables = testTables();
  tables.boardPlans[0].name = name;
  const desk = await openTestDesk({ tables });
  await desk.book(DOUBLE);
  expect(daySheet(desk.house(), '2027-06-11', '2027-06-01').breakfasts).toBe(breakfasts);
});

test.each([
  ['at one price', {}],
  ['with a child’s price', { childPrice: '4' }],
  ['under two tax rates', { childPrice: '4', share: '30' }],
  ['in two equal shares', { share: '50' }],
])('breakfast %s that is posted for one morning counts on that morning', async (_kind, list) => {
  const desk = await openTestDesk({ tables: pricedTables(list) });
  const booking = await desk.book({ ...DOUBLE, roomId: '201', persons: 3, children: 1 });
  const entries = chargeOffers(desk.house(), booking)
    .filter(({ name }) => name.startsWith('Breakfast') || name === 'Parking')
    .flatMap((offer) => offerEntries(booking, offer, '2027-06-12', desk.newId));
  await desk.postCharges(booking.id, entries);
  const breakfastsOn = (day) => daySheet(desk.house(), day, '2027-06-01').breakfasts;
  expect(['2027-06-11', '2027-06-12'].map(breakfastsOn)).toEqual([0, 3]);
});

test.each([
  ['breakfast', 3],
  ['Breakfast basket to take home', 1],
  ['No board', 1],
])('two of a typed "%s" and a guest’s own board make %i', async (text, breakfasts) => {
  const desk = await openInvoiceDesk();
  await desk.postCharge(await desk.book({ boardPlanId: 'breakfast' }), { text, quantity: '2' });
  expect(daySheet(desk.house(), '2027-06-11', '2027-06-01').breakfasts).toBe(breakfasts);
});
