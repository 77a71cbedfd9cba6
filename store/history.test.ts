import { accountOf } from '@/rules/account/account';
import { BLANK_DETAILS } from '@/rules/guest/identity';
import { tablesOf } from '@/rules/house';
import { invoiceList } from '@/rules/invoice/list';
import { requestOf } from '@/rules/price/rates';
import { TODAY_LISTS, todayCount } from '@/rules/today/today';
import { sampleTables } from '@/scripts/sample';
import { createMapStore } from '@/services/repository/mapStore';
import { createSlicedRepository } from '@/services/repository/slicedRepository';
import { openTestDesk, testDraft, testTables } from '@/tests/support/testHouse';

const TODAY = '2027-06-01';
const LONG_AGO = { arrival: '2020-03-01', departure: '2020-03-05' };
const CASH = { date: TODAY, method: 'cash' };

async function storageWith(tables) {
  const values = new Map();
  await createSlicedRepository(createMapStore(values)).replace(tables);
  return values;
}

const launch = (values, early = true) =>
  openTestDesk({ repository: createSlicedRepository(createMapStore(values)), early });

const editOf = (desk, booking, guest = {}) =>
  testDraft({
    ...requestOf(booking),
    id: booking.id,
    guest: { ...desk.house().guests.need(booking.guestId), ...guest },
  });

describe('before the history is read', () => {
  const stays = {};
  let tables;

  beforeAll(async () => {
    const desk = await openTestDesk({
      tables: testTables({}, { lastExportAt: `${TODAY}T08:00:00.000Z` }),
    });
    const left = [{ kind: 'checkIn' }, { kind: 'checkOut' }];
    const bill = async ({ id }) => desk.issueInvoice((await desk.createInvoice(id)).id);
    desk.setToday(LONG_AGO.departure);
    stays.settled = await desk.book(LONG_AGO, left);
    stays.unpaid = await desk.book({ ...LONG_AGO, roomId: '102', name: 'Omar Haddad' }, left);
    stays.neverCame = await desk.book({ ...LONG_AGO, roomId: '103', name: 'Ida Berg' });
    await desk.markPaid((await bill(stays.settled)).id, { ...CASH, date: LONG_AGO.departure });
    stays.unpaidInvoice = await bill(stays.unpaid);
    desk.setToday(TODAY);
    const again = { arrival: '2027-05-29', departure: TODAY, guest: { id: stays.settled.guestId } };
    stays.leaving = await desk.book(again, [{ kind: 'checkIn' }]);
    tables = tablesOf(desk.house());
  });

  it('takes a booking, and checks out, bills and settles a returning guest', async () => {
    const values = await storageWith(tables);
    const desk = await launch(values);
    expect(desk.house().bookings.get(stays.settled.id)).toBeUndefined();
    await desk.book({ name: 'Early Caller' });
    await desk.saveBooking(editOf(desk, stays.leaving), [{ kind: 'checkOut' }]);
    const invoice = await desk.issueInvoice((await desk.createInvoice(stays.leaving.id)).id);
    await desk.markPaid(invoice.id, CASH);
    await desk.markPaid(stays.unpaidInvoice.id, CASH);
    expect([desk.phase(), invoice.number, desk.house().unsettled.size]).toEqual(['recent', 'R-3', 0]);

    await desk.readOn();
    expect([desk.phase(), desk.house().bookings.size]).toEqual(['ready', 5]);
    expect(tablesOf(desk.house())).toEqual(tablesOf((await launch(values, false)).house()));
  });

  it('counts an arrival and an open invoice from years ago', async () => {
    const house = (await launch(await storageWith(tables))).house();
    expect(todayCount(house.bookings, 'arrivals', TODAY)).toEqual({ open: 1, overdue: 1 });
    expect(invoiceList(house, 'open').rows).toEqual([stays.unpaidInvoice]);
  });

  it('waits for it to refuse a night that was sold years ago', async () => {
    const desk = await launch(await storageWith(tables));
    await expect(desk.book(LONG_AGO)).rejects.toThrow('Room already booked on 1 Mar 2020');
  });

  it('waits for it to carry a corrected name to old stays', async () => {
    const desk = await launch(await storageWith(tables));
    await desk.saveBooking(editOf(desk, stays.leaving, { name: 'Lena Foss', correctsName: true }));
    expect(desk.house().bookings.need(stays.settled.id).guestName).toBe('Lena Foss');
  });

  it('keeps a guest whose other stay is unread', async () => {
    const desk = await launch(await storageWith(tables));
    await desk.saveBooking(editOf(desk, stays.leaving, { ...BLANK_DETAILS, id: null, name: 'Tom Reed' }));
    expect(desk.house().guests.need(stays.settled.guestId).name).toBe('Lena Voss');
  });

  it('takes no unread booking for a new one', async () => {
    const desk = await launch(await storageWith(tables));
    const { after } = await desk.saveBooking(testDraft({ id: stays.settled.id, ...LONG_AGO, note: 'Late' }));
    expect([after.number, after.status]).toEqual([1, 'checkedOut']);
  });

  it('keeps the order of actions when the first has to wait', async () => {
    const desk = await launch(await storageWith(tables));
    const made = await Promise.all([desk.book({ ...LONG_AGO, roomId: '104' }), desk.book()]);
    expect(made.map(({ number }) => number)).toEqual([5, 6]);
  });

  it('exports everything', async () => {
    const desk = await launch(await storageWith(tables));
    let exported;
    await desk.exportBackup(async (backup) => Boolean((exported = backup.tables)));
    expect(exported.bookings).toEqual(tables.bookings);
  });

  it('can undo afterwards what was done before', async () => {
    const desk = await launch(await storageWith(tables));
    const change = await desk.stepBooking(stays.leaving.id, { kind: 'checkOut' });
    await desk.readOn();
    expect(desk.phase()).toBe('ready');
    expect((await desk.undoBookingChange(change)).after.status).toBe('checkedIn');
  });

  it('refuses an early save after one in another tab, and shows that', async () => {
    const values = await storageWith(tables);
    const [first, second] = [await launch(values), await launch(values)];
    await first.book({ name: 'First Tab' });
    await expect(second.book({ name: 'Second Tab' })).rejects.toThrow('work in one tab only');
    await Promise.all([second.opened, first.readOn()]);
    expect([second.phase(), tablesOf(second.house())]).toEqual(['ready', tablesOf(first.house())]);
  });
});

describe('a house of many slices', () => {
  const tables = sampleTables({ size: 'small', seed: 3, today: TODAY, years: 1 });
  const oldKey = (values) =>
    Array.from(values).find(([, text]) => text.includes(tables.invoices[0].number))[0];

  it('has today’s counts and whole accounts from its first read', async () => {
    const values = await storageWith(tables);
    const [recent, whole] = [(await launch(values)).house(), (await launch(values, false)).house()];
    const seenIn = (house) => [
      TODAY_LISTS.map((list) => todayCount(house.bookings, list, TODAY)),
      ['notInvoiced', 'draft', 'open'].map((filter) => invoiceList(house, filter).rows),
      recent.bookings.all().map(({ id, guestId }) => [accountOf(house, id), house.guests.need(guestId)]),
    ];
    expect(seenIn(recent)).toEqual(seenIn(whole));
    expect(recent.invoices.size).toBeLessThan(whole.invoices.size / 5);
  });

  it('reads again when another tab replaces a slice that is still unread', async () => {
    const values = await storageWith(tables);
    const [reader, writer] = [await launch(values), await launch(values, false)];
    await writer.cancelInvoice(tables.invoices.find(({ status }) => status === 'paid').id);
    await reader.readOn();
    expect([reader.phase(), tablesOf(reader.house())]).toEqual(['ready', tablesOf(writer.house())]);
  });

  it('opens recovery, and saves nothing more, when an old slice turns out to be damaged', async () => {
    const values = await storageWith(tables);
    values.set(oldKey(values), '[');
    const desk = await launch(values);
    await desk.readOn();
    const harmed = new Map(values);
    await expect(desk.moveRoom(tables.rooms[0].id, 1)).rejects.toThrow('Not saved');
    expect([desk.phase(), values]).toEqual(['failed', harmed]);
  });
});
