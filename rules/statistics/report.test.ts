import fc from 'fast-check';

import { roomOn } from '@/rules/booking/stay';
import { applyChanges } from '@/rules/house';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';
import { Refusal } from '@/utils/refusal';

import { monthAround, periodFault } from './period';
import { statisticsFor } from './report';

const openDesk = (tables) => openInvoiceDesk({ tables, today: '2028-12-31' });
const inMonth = (house, month) => statisticsFor(house, monthAround(`${month}-15`));
const pay = async (desk, stay, date) => desk.markPaid((await desk.issued(stay)).id, { date, method: 'card' });

const withoutRooms = (house, ids) =>
  applyChanges(house, { rooms: { put: ids.map((id) => ({ ...house.rooms.need(id), active: false })) } });

describe('utilization', () => {
  it('is 25% for 15 nights in one of two rooms in June', async () => {
    const desk = await openDesk(testTables({ rooms: testTables().rooms.slice(0, 2) }));
    await desk.book({ arrival: '2027-06-01', departure: '2027-06-16' });
    expect(inMonth(desk.house(), '2027-06').overall).toEqual({
      nightsSold: 15,
      nightsAvailable: 60,
      percent: 25,
    });
  });

  it('clips a stay to the period', async () => {
    const desk = await openDesk();
    await desk.book({ arrival: '2027-12-29', departure: '2028-01-03' });
    const nights = ['2027-12', '2028-01'].map((month) => inMonth(desk.house(), month).overall.nightsSold);
    expect(nights).toEqual([3, 2]);
  });

  it('is empty with only cancellations and blocks', async () => {
    const desk = await openDesk();
    await desk.book({}, [{ kind: 'cancel' }]);
    await desk.saveBlock({
      id: 'paint',
      roomId: '104',
      from: '2027-06-03',
      to: '2027-06-06',
      reason: 'Paint',
    });
    expect(inMonth(desk.house(), '2027-06').isEmpty).toBe(true);
  });

  it('counts an inactive room only where it has nights', async () => {
    const desk = await openDesk();
    await desk.book();
    const house = withoutRooms(desk.house(), ['101']);
    expect(inMonth(house, '2027-06').overall).toMatchObject({ nightsSold: 2, nightsAvailable: 150 });
    expect(inMonth(house, '2027-09').overall).toMatchObject({ nightsSold: 0, nightsAvailable: 120 });
  });
});

describe('revenue', () => {
  it('counts on the day of payment, and a cancellation on the day of its credit note', async () => {
    const desk = await openDesk();
    await desk.issued({ roomId: '102' });
    const { id } = await pay(desk, {}, '2027-07-31');
    desk.setToday('2027-08-01');
    await desk.cancelInvoice(id);
    const totals = ['06', '07', '08'].map(
      (month) => inMonth(desk.house(), `2027-${month}`).revenues[0].total,
    );
    expect(totals).toEqual(['0.00', '120.00', '-120.00']);
    expect(inMonth(desk.house(), '2027-08').isEmpty).toBe(false);
  });

  it('puts a whole invoice under the category of arrival', async () => {
    const desk = await openDesk();
    await pay(desk, { moves: [{ from: '2027-06-11', roomId: '201' }] }, '2027-06-12');
    expect(inMonth(desk.house(), '2027-06').revenues[0].byCategory).toEqual([
      { category: 'Standard', amount: '160.00' },
    ]);
  });

  it('shows a renamed category once, by its present name', async () => {
    const desk = await openDesk();
    await pay(desk, {}, '2027-06-12');
    await desk.saveCategory('standard', {
      name: 'Classic',
      priceSingle: '60',
      priceDouble: '',
      priceTriple: '',
    });
    await pay(desk, { roomId: '102' }, '2027-06-12');
    expect(inMonth(desk.house(), '2027-06').revenues[0].byCategory).toEqual([
      { category: 'Classic', amount: '240.00' },
    ]);
  });

  it('keeps currencies apart', async () => {
    const desk = await openDesk();
    await pay(desk, {}, '2027-06-12');
    const house = desk.house();
    desk.store.setState({ house: { ...house, settings: { ...house.settings, currency: 'CHF' } } });
    await pay(desk, { roomId: '201' }, '2027-06-12');
    expect(inMonth(desk.house(), '2027-06').revenues).toMatchObject([
      { currency: 'CHF', total: '200.00' },
      { currency: 'EUR', total: '120.00' },
    ]);
  });
});

describe('periods', () => {
  it('knows a leap February, and refuses a range that is backwards or vast', () => {
    expect(monthAround('2028-02-10')).toEqual({ first: '2028-02-01', last: '2028-02-29' });
    expect(periodFault({ first: '2028-02-10', last: '2028-02-10' })).toBeUndefined();
    expect(periodFault({ first: '2028-02-10', last: '2028-02-09' })).toContain('before the first');
    expect(periodFault({ first: '1928-02-10', last: '2028-02-09' })).toContain('20 years');
  });
});

it('equals a plain count, night by night and day by day', async () => {
  const ROOMS = ['101', '102', '103', '104', '201'];
  const day = (offset) => shiftDay('2027-12-01', offset);
  const between = (min, max) => fc.integer({ min, max });
  const room = fc.constantFrom(...ROOMS);
  const visit = fc.record({
    roomId: room,
    start: between(0, 100),
    nights: between(1, 25),
    move: fc.option(fc.tuple(between(1, 10), room), { freq: 2 }),
    cancelled: fc.boolean(),
    paid: fc.option(between(0, 100)),
    cancelledAfter: fc.option(between(0, 40), { freq: 2 }),
  });

  async function live(desk, { roomId, start, nights, move, cancelled, paid, cancelledAfter }) {
    const moves = move ? [{ from: day(start + move[0]), roomId: move[1] }] : [];
    const invoice = await desk.issued({ roomId, arrival: day(start), departure: day(start + nights), moves });
    if (cancelled) await desk.stepBooking(desk.house().bookings.all().at(-1).id, { kind: 'cancel' });
    if (paid === null) return;
    await desk.markPaid(invoice.id, { date: day(paid), method: 'cash' });
    if (cancelledAfter === null) return;
    desk.setToday(day(paid + cancelledAfter));
    await desk.cancelInvoice(invoice.id);
    desk.setToday('2028-12-31');
  }

  const sample = [
    fc.array(visit, { minLength: 5, maxLength: 30 }),
    fc.subarray(ROOMS),
    between(-5, 100),
    between(1, 90),
  ];
  await fc.assert(
    fc.asyncProperty(...sample, async (visits, inactive, from, days) => {
      const desk = await openDesk();
      for (const each of visits)
        await live(desk, each).catch((error) => expect(error).toBeInstanceOf(Refusal));
      const house = withoutRooms(desk.house(), inactive);

      const sold = {};
      const cents = {};
      const add = (counts, key, amount) => (counts[key] = (counts[key] ?? 0) + amount);
      for (let offset = from; offset < from + days; offset += 1) {
        const date = day(offset);
        for (const stay of house.bookings.all()) {
          const sleeps = stay.status !== 'cancelled' && stay.arrival <= date && date < stay.departure;
          if (sleeps) add(sold, roomOn(stay, date), 1);
        }
        for (const { total, paidDate, creditNote, frozen } of house.invoices.all()) {
          const amount = Math.round(total * 100) * ((paidDate === date) - (creditNote?.issueDate === date));
          for (const key of ['total', date.slice(0, 7), frozen.categoryName]) add(cents, key, amount);
        }
      }

      const { overall, rooms, revenues } = statisticsFor(house, {
        first: day(from),
        last: day(from + days - 1),
      });
      const counted = ROOMS.filter((id) => sold[id] || !inactive.includes(id));
      expect(rooms.map((row) => [row.room.id, row.nightsSold])).toEqual(
        counted.map((id) => [id, sold[id] ?? 0]),
      );
      const nights = Object.values(sold).reduce((sum, each) => sum + each, 0);
      expect(overall).toMatchObject({ nightsSold: nights, nightsAvailable: counted.length * days });
      const [{ total, byMonth, byCategory }] = revenues;
      const reported = Object.fromEntries([
        ['total', total],
        ...byMonth.map(({ month, amount }) => [month.slice(0, 7), amount]),
        ...byCategory.map(({ category, amount }) => [category, amount]),
      ]);
      for (const key of Object.keys({ ...cents, ...reported })) {
        expect([key, reported[key] ?? '0.00']).toEqual([key, ((cents[key] ?? 0) / 100).toFixed(2)]);
      }
    }),
    { seed: 11, numRuns: 60 },
  );
});
