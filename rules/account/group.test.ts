import { checkConsistency } from '@/rules/backup/links';
import { tablesOf } from '@/rules/house';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { accountOf, draftOf } from './account';
import { balanceOf } from './balance';
import { companyToOffer } from './billTo';
import { roomOffers, roomsOpenTo } from './group';

const TODAY = '2027-06-10';
const KUEHN = { name: '', company: 'Kühn', address: 'Hafen 1', taxId: '', reference: 'PO 7' };
const each = (rooms, kind) => rooms.map(({ id }) => ({ id, step: { kind } }));

async function openGroup(more = ['102', '103'], stay = {}) {
  const desk = await openInvoiceDesk({ today: TODAY });
  const first = await desk.book(stay);
  const rooms = [first, ...(await desk.addRooms(first.id, more))];
  const account = (room = first) => accountOf(desk.house(), room.id);
  const statuses = () => rooms.map(({ id }) => desk.house().bookings.need(id).status);
  return { desk, rooms, account, statuses };
}

test('further rooms have the same guest, dates and board, each with its own number and price', async () => {
  const { desk, rooms, account } = await openGroup(['102', '201'], { boardPlanId: 'breakfast', pets: 1 });
  const { guestId, arrival, departure } = rooms[0];
  const shared = { guestId, arrival, departure, boardPlanId: 'breakfast', accountNo: 1, pets: 0 };
  expect(rooms.slice(1)).toMatchObject([
    { ...shared, number: 2, roomId: '102' },
    { ...shared, number: 3, roomId: '201' },
  ]);
  expect(balanceOf(account()).total).toBe('516.00');
  expect(desk.house().guests.all()).toHaveLength(1);
  expect((await desk.book({ roomId: '104' })).number).toBe(4);
});

test('a smaller room takes the party that fits, and a room that is taken or has no price says so', async () => {
  const tables = testTables();
  tables.categories.push({
    id: 'blank',
    name: 'Attic',
    priceSingle: null,
    priceDouble: null,
    priceTriple: null,
  });
  tables.rooms[3].categoryId = 'blank';
  const desk = await openInvoiceDesk({ tables, today: TODAY });
  await desk.book({ roomId: '102', arrival: '2027-06-11' });
  const suite = await desk.book({ roomId: '201', accommodation: 'triple', persons: 3 });
  const offers = roomOffers(desk.house(), suite, TODAY);
  expect(offers.map(({ total, fault }) => total ?? fault.field)).toEqual([
    '180.00',
    'overlap',
    '180.00',
    'price',
    'overlap',
  ]);
  await expect(desk.addRooms(suite.id, ['101', '102'])).rejects.toThrow('Room already booked on 11 Jun 2027');
  expect(desk.house().bookings.all()).toHaveLength(2);
});

test('a step for all rooms is taken whole or not at all', async () => {
  const { desk, rooms, account, statuses } = await openGroup();
  await desk.stepRooms(each(rooms.slice(0, 1), 'checkIn'));
  expect(roomsOpenTo(account(), 'checkIn', TODAY)).toHaveLength(2);
  await desk.stepRooms(each(rooms, 'cancel'));
  await desk.book({ roomId: '103', name: 'Omar Haddad' });
  await expect(desk.stepRooms(each(rooms, 'takeBack'))).rejects.toThrow('Room already booked');
  expect(statuses()).toEqual(['cancelled', 'cancelled', 'cancelled']);
});

test('the confirmation confirms every reserved room, and a cancellation none', async () => {
  const { desk, rooms, statuses } = await openGroup(['102', '103', '104']);
  await desk.stepRooms([...each([rooms[0]], 'checkIn'), ...each([rooms[1]], 'cancel')]);
  expect(await desk.handOverConfirmation(rooms[1].id)).toEqual([]);
  await desk.handOverConfirmation(rooms[0].id);
  expect(statuses()).toEqual(['checkedIn', 'cancelled', 'confirmed', 'confirmed']);
});

describe('leaving the account', () => {
  test.each([0, 1, 2])('room %i takes its charges, and the money stays', async (at) => {
    const { desk, rooms, account } = await openGroup();
    const [leaver, stayer] = [rooms[at], rooms[(at + 1) % 3]];
    await desk.takePayment(leaver.id, { date: TODAY, method: 'cash', amount: '50' });
    const draft = await desk.createInvoice(leaver.id);
    await desk.leaveAccount(leaver.id);
    expect(balanceOf(account(leaver))).toMatchObject({ total: '120.00', received: '0.00' });
    expect(balanceOf(account(stayer))).toMatchObject({ total: '240.00', received: '50.00' });
    expect(draftOf(account(stayer)).id).toBe(draft.id);
    expect(desk.house().unsettled.all()).toMatchObject([{ accountNo: account(stayer).no }]);
    await desk.leaveAccount(stayer.id);
    expect(rooms.map((room) => account(room).bookings.length)).toEqual([1, 1, 1]);
    await expect(checkConsistency(tablesOf(desk.house()))).resolves.toBeUndefined();
  });

  test('is refused for a billed room, and leaves the others’ invoice as it is', async () => {
    const { desk, rooms, account } = await openGroup(['102']);
    const draft = await desk.createInvoice(rooms[0].id);
    await desk.saveInvoiceScope(draft.id, { before: null, later: ['1/room/1'] });
    const invoice = await desk.issueInvoice(draft.id);
    await expect(desk.leaveAccount(rooms[1].id)).rejects.toThrow('on invoice R-1');
    await desk.leaveAccount(rooms[0].id);
    expect(account(rooms[1]).invoices).toEqual([{ ...invoice, accountNo: 2 }]);
    expect(balanceOf(account(rooms[1]))).toMatchObject({ balance: '120.00', open: [] });
    await expect(desk.leaveAccount(rooms[0].id)).rejects.toThrow('only room');
  });
});

describe('bill-to on the booking', () => {
  test('is for all rooms, later ones too, and for a draft without a recipient of its own', async () => {
    const { desk, rooms, account } = await openGroup(['102']);
    const { id } = await desk.createInvoice(rooms[0].id);
    await desk.setBillTo(rooms[1].id, KUEHN);
    await desk.addRooms(rooms[0].id, ['103']);
    expect([...account().bookings, draftOf(account())].map(({ billTo }) => billTo)).toEqual(
      Array(4).fill(KUEHN),
    );
    await desk.setBillTo(rooms[0].id, null);
    expect(draftOf(account()).billTo).toBeNull();
    await desk.saveBillTo(id, { ...KUEHN, company: 'Salo' });
    await desk.setBillTo(rooms[0].id, KUEHN);
    expect(draftOf(account()).billTo.company).toBe('Salo');
  });

  test('the company is offered at the next visit, without the old reference', async () => {
    const desk = await openInvoiceDesk();
    const stay = await desk.book({}, STAYED);
    await desk.setBillTo(stay.id, KUEHN);
    await desk.issueInvoice((await desk.createInvoice(stay.id)).id);
    const guest = desk.house().guests.need(stay.guestId);
    const next = await desk.book({ guest, arrival: '2027-07-01', departure: '2027-07-02' });
    const offered = () => companyToOffer(guest, accountOf(desk.house(), next.id));
    expect(offered()).toEqual({ ...KUEHN, reference: '' });
    await desk.setBillTo(next.id, KUEHN);
    expect(offered()).toBeUndefined();
  });
});
