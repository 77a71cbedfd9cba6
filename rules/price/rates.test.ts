import {
  agreed,
  amountsOf,
  changing,
  CHRISTMAS,
  pricedTables,
  setting,
  TOURIST_TAX,
} from '@/tests/support/pricedHouse';
import { openTestDesk, testDraft, testTables } from '@/tests/support/testHouse';

import { priceStay } from './stayPrice';

test('a price rise leaves a saved booking alone, and offers to reprice', async () => {
  const quote = await agreed(
    { accommodation: 'double', persons: 2 },
    changing('categories', 'standard', { priceDouble: '99' }),
  );
  expect(quote()).toMatchObject({ total: '180.00', atList: '198.00' });
  expect(quote({}, 'list')).toMatchObject({ total: '198.00', atAgreed: '180.00' });
});

test('more or fewer nights, and a room of the same category, use the agreed rate', async () => {
  const quote = await agreed(
    { departure: '2027-06-14' },
    changing('categories', 'standard', { priceSingle: '75' }),
  );
  expect(quote({ departure: '2027-06-13' }).total).toBe('180.00');
  expect(quote({ departure: '2027-06-15', roomId: '102' }).total).toBe('300.00');
});

test('a week that is shortened loses the weekly factor', async () => {
  const quote = await agreed({ departure: '2027-06-17' });
  expect([quote().total, quote({ departure: '2027-06-16' }).total]).toEqual(['378.00', '360.00']);
});

test('only the part that is changed takes the list price', async () => {
  const quote = await agreed({ boardPlanId: 'breakfast' }, (house) => ({
    ...changing('categories', 'standard', { priceSingle: '75', priceDouble: '99' })(house),
    ...changing('boardPlans', 'breakfast', { pricePerPersonDay: '15' })(house),
  }));
  expect(amountsOf(quote({ accommodation: 'double', persons: 2 }).price.charged)).toEqual([
    '198.00',
    '40.00',
  ]);
  expect(amountsOf(quote({ boardPlanId: 'half' }).price.charged)).toEqual(['120.00', '50.00']);
});

test('a room of another category recalculates, and the agreed price can be kept', async () => {
  const quote = await agreed({});
  expect(quote({ roomId: '201' })).toMatchObject({ total: '200.00', atKeptRoomPrice: '120.00' });
  expect(quote({ roomId: '201' }, 'keepRoomPrice').total).toBe('120.00');
  expect(quote({ moves: [{ from: '2027-06-11', roomId: '201' }] })).toMatchObject({
    total: '160.00',
    atKeptRoomPrice: '120.00',
  });
});

test('the price that is kept is that of the room replaced, also on later dates', async () => {
  const suiteFirst = { roomId: '201', moves: [{ from: '2027-06-11', roomId: '101' }] };
  const quote = await agreed(suiteFirst);
  const later = {
    arrival: '2027-06-20',
    departure: '2027-06-22',
    moves: [{ from: '2027-06-21', roomId: '101' }],
  };
  expect(quote({ ...later, roomId: '102' })).toMatchObject({ total: '120.00', atKeptRoomPrice: '160.00' });
});

test('a manual total keeps its shares when the blank price behind it is filled in', async () => {
  const tables = testTables();
  tables.categories[0].priceSingle = null;
  const quote = await agreed(
    { boardPlanId: 'breakfast', manualTotal: '70' },
    changing('categories', 'standard', { priceSingle: '60' }),
    tables,
  );
  expect(amountsOf(quote().price.charged)).toEqual(['50.00', '20.00']);
  expect(quote({ manualTotal: null }).total).toBe('140.00');
});

test('putting the room into another category leaves the booking alone', async () => {
  const quote = await agreed({}, changing('rooms', '101', { categoryId: 'suite' }));
  expect(quote().total).toBe('120.00');
});

test('a part added after switching to prices with tax is not taxed twice', async () => {
  const tables = testTables({ taxRates: [{ id: 'zero', name: 'VAT', percent: '25', parts: [], note: '' }] });
  const quote = await agreed({}, setting({ pricesIncludeTax: true }), tables);
  expect(quote().total).toBe('150.00');
  expect(quote({ boardPlanId: 'breakfast' }).total).toBe('170.00');
});

test('pets that were free stay free when a pet item is set up', async () => {
  const dog = testTables().extraItems[0];
  const quote = await agreed(
    { pets: 1 },
    () => ({ extraItems: { put: [dog] } }),
    testTables({ extraItems: [] }),
  );
  expect(quote()).toMatchObject({ total: '120.00', atList: '136.00' });
});

test('a blank list price is not 0, and needs a manual price', async () => {
  const tables = testTables();
  tables.categories[0].priceSingle = null;
  const desk = await openTestDesk({ tables });
  await expect(desk.saveBooking(testDraft())).rejects.toThrow('Standard has no single price');
  expect(priceStay(await desk.book({ manualTotal: '70' })).total).toBe('70.00');
  expect(priceStay(await desk.book({ roomId: '102', manualNightPrice: '40' })).total).toBe('80.00');
});

describe('other dates', () => {
  const CHRISTMAS_DAYS = { arrival: '2027-12-24', departure: '2027-12-26' };
  const inJune = () =>
    agreed(
      {},
      changing('categories', 'standard', { priceSingle: '75' }),
      pricedTables({ seasons: [CHRISTMAS] }),
    );

  test('in the same season keep the agreed price, and in another take today’s list', async () => {
    const quote = await inJune();
    expect(quote({ departure: '2027-06-13' }).total).toBe('180.00');
    expect(quote({ arrival: '2027-07-01', departure: '2027-07-03' })).toMatchObject({
      total: '120.00',
      atKeptRoomPrice: null,
    });
    expect(quote(CHRISTMAS_DAYS)).toMatchObject({ total: '200.00', atKeptRoomPrice: '120.00' });
  });

  test('can keep the agreed price for more nights too', async () => {
    expect((await inJune())({ ...CHRISTMAS_DAYS, departure: '2027-12-27' }).atKeptRoomPrice).toBe('180.00');
  });

  test('that only add a night of another season have no agreed price to keep', async () => {
    const quote = await agreed(
      { arrival: '2027-12-18', departure: '2027-12-20' },
      undefined,
      pricedTables({ seasons: [CHRISTMAS] }),
    );
    expect(quote({ departure: '2027-12-21' })).toMatchObject({ total: '220.00', atKeptRoomPrice: null });
  });
});

test('the agreed price is offered for a room that the stay already uses, and for a move that is removed', async () => {
  const quote = await agreed({ departure: '2027-06-14', moves: [{ from: '2027-06-12', roomId: '201' }] });
  expect(quote({ roomId: '201', moves: [] })).toMatchObject({ total: '400.00', atKeptRoomPrice: '320.00' });
  expect(quote({ moves: [] })).toMatchObject({ total: '240.00', atKeptRoomPrice: '320.00' });
});

test('the agreed price is offered for nights that are added in a dearer room', async () => {
  const quote = await agreed({});
  const longer = { departure: '2027-06-14', moves: [{ from: '2027-06-12', roomId: '201' }] };
  expect(quote(longer)).toMatchObject({ total: '320.00', atKeptRoomPrice: '240.00' });
});

test('a booked extra that has become a pet item is charged once, though another pet item comes first', async () => {
  const extras = [{ extraItemId: 'parking', quantity: 1 }];
  const quote = await agreed({ extras }, changing('extraItems', 'parking', { isPet: true }));
  expect([quote().total, quote({ pets: 1 }).total]).toEqual(['130.00', '130.00']);
});

test('an extra that is added after switching to prices with tax costs whole cents', async () => {
  const tables = testTables({ taxRates: [{ id: 'zero', name: 'VAT', percent: '19', parts: [], note: '' }] });
  const quote = await agreed({}, setting({ pricesIncludeTax: true }), tables);
  expect(quote({ extras: [{ extraItemId: 'parking', quantity: 1 }] }).stay.extras[0].price).toBe('4.2');
});

test('repricing leaves a manual price per night in the terms that it was typed in', async () => {
  const quote = await agreed(
    { manualNightPrice: '50' },
    setting({ pricesIncludeTax: true }),
    pricedTables({ roomTax: '10' }),
  );
  expect([quote().total, quote({}, 'list').total]).toEqual(['110.00', '110.00']);
});

test('a tourist tax that is set up later reaches a booking only by repricing', async () => {
  const quote = await agreed({}, setting({ touristTax: TOURIST_TAX }));
  expect(quote()).toMatchObject({ total: '120.00', atList: '125.00' });
});

test('a booking in an earlier currency is not repriced from today’s list', async () => {
  const quote = await agreed({}, (house) => ({
    ...setting({ currency: 'JPY' })(house),
    ...changing('categories', 'standard', { priceSingle: '9000' })(house),
  }));
  expect(quote()).toMatchObject({ total: '120.00', atList: null, price: { currency: 'EUR' } });
});

test('a manual total below the tourist tax is refused, unless the stay is exempt', async () => {
  const quote = await agreed({}, undefined, pricedTables({ touristTax: TOURIST_TAX }));
  const faults = (edit) => quote(edit).faults.map(({ field }) => field);
  expect(faults({ manualTotal: '4.99' })).toEqual(['touristTax']);
  expect(faults({ manualTotal: '5' })).toEqual([]);
  expect(faults({ manualTotal: '0', touristTaxExempt: true })).toEqual([]);
});
