import {
  amountsOf,
  CHRISTMAS,
  STATE_AND_CITY,
  stayIn,
  TOURIST_TAX,
  WEEKEND,
} from '@/tests/support/pricedHouse';

import { priceStay } from './stayPrice';
import { totalUp } from './totals';

const priceOf = (list, request) => priceStay(stayIn(list, request));
const taxes = (sums) => sums.taxGroups.map((group) => group.tax);
const BREAKFAST = { boardPlanId: 'breakfast' };
const FAMILY = { roomId: '201', accommodation: 'triple', persons: 3, children: 1 };

test('the arithmetic is exact, and a half rounds up', () => {
  const price = priceOf({ single: '50.55' }, { nights: 7 });
  expect(price).toMatchObject({ total: '318.47', weeklyDiscount: '35.38' });
  expect(price.charged.lines).toMatchObject([{ quantity: '7', unitPrice: '45.495' }]);
});

test('the weekly factor starts at seven nights, and covers the room alone', () => {
  expect(priceOf({}, { nights: 6 })).toMatchObject({ total: '360.00', weeklyFactor: null });
  expect(priceOf({}, { nights: 7, ...BREAKFAST }).total).toBe('448.00');
});

test('tax is worked out once per rate', () => {
  const line = (unitPrice) => ({ quantity: '1', unitPrice, taxPercent: '20', includesTax: false });
  expect(totalUp(['299.33', '179.33', '99.34'].map(line), 2).tax).toBe('115.60');
});

test('a cent between the printed amounts and the total is rounding', () => {
  const list = { single: '60.05', breakfast: '10.02', roomTax: '7', boardTax: '19' };
  const { charged } = priceOf(list, { nights: 1, ...BREAKFAST });
  expect(charged).toMatchObject({ net: '70.07', rounding: '0.01', total: '76.18' });
  expect(taxes(charged)).toEqual(['4.20', '1.90']);
});

test('prices that include tax keep their total', () => {
  const { charged } = priceOf({ single: '99', roomTax: '22', pricesIncludeTax: true }, { nights: 5 });
  expect(charged).toMatchObject({ total: '495.00', tax: '89.26' });
});

test('pets and extras cost price by quantity by nights', () => {
  expect(amountsOf(priceOf({}, { nights: 3, pets: 2 }).charged)).toEqual(['180.00', '48.00']);
  expect(priceOf({}, { nights: 3, extras: [{ extraItemId: 'parking', quantity: 2 }] }).total).toBe('210.00');
});

test('a move is one bill, and the weekly factor looks at the whole stay', () => {
  const { charged } = priceOf({}, { nights: 7, moves: [{ from: '2027-06-14', roomId: '201' }] });
  expect(amountsOf(charged)).toEqual(['216.00', '270.00']);
});

test('each currency has its own decimals', () => {
  const yen = priceOf({ currency: 'JPY', single: '8345', roomTax: '10' }, { nights: 1 });
  expect(yen.charged).toMatchObject({ tax: '835', total: '9180' });
  const dinars = priceOf({ currency: 'KWD', single: '0.675', weeklyFactor: '1' }, { nights: 7 });
  expect(dinars.total).toBe('4.725');
});

describe('seasons', () => {
  const seasons = [CHRISTMAS, WEEKEND];

  test('a night costs the price of the first season that holds it, and nights at one price share a line', () => {
    const price = priceOf({ seasons }, { arrival: '2027-12-16', nights: 5 });
    expect(price).toMatchObject({ total: '370.00', nightPrices: ['60', '75', '100'] });
    expect(
      price.charged.lines.map(({ nights, amount, subject }) => [nights, amount, subject.season?.name]),
    ).toEqual([
      [2, '120.00', undefined],
      [2, '150.00', 'Weekend'],
      [1, '100.00', 'Christmas'],
    ]);
  });

  test('the order decides, prices are never added up, and a season without a price is passed over', () => {
    const christmasEve = { arrival: '2027-12-24', nights: 1 };
    expect(priceOf({ seasons }, christmasEve).total).toBe('100.00');
    expect(priceOf({ seasons: [{ ...CHRISTMAS, sortOrder: 2 }, WEEKEND] }, christmasEve).total).toBe('75.00');
    expect(priceOf({ seasons: [{ ...CHRISTMAS, prices: [] }, WEEKEND] }, christmasEve).total).toBe('75.00');
  });

  test('a season runs over New Year to its last night, and the weekly factor covers it', () => {
    expect(priceOf({ seasons: [CHRISTMAS] }, { arrival: '2028-01-06' }).total).toBe('160.00');
    expect(priceOf({ seasons }, { arrival: '2027-12-16', nights: 7 }).total).toBe('513.00');
  });
});

test('a manual price per night replaces every night’s, with no weekly factor', () => {
  const total = (nights) =>
    priceOf({ seasons: [WEEKEND] }, { nights, manualNightPrice: '50', ...BREAKFAST }).total;
  expect([total(7), total(8)]).toEqual(['420.00', '480.00']);
  expect(priceOf({ roomTax: '10' }, { manualNightPrice: '50' }).total).toBe('110.00');
});

test('a child eats at the child’s price, or else at the adult’s', () => {
  expect(priceOf({ childPrice: '4' }, { ...FAMILY, ...BREAKFAST }).boardPerDay).toBe('24.00');
  expect(priceOf({}, { ...FAMILY, ...BREAKFAST }).boardPerDay).toBe('30.00');
});

describe('tourist tax', () => {
  const touristTax = TOURIST_TAX;
  const taxLine = (sums) => sums.lines.find(({ subject }) => subject.kind === 'touristTax')?.amount;

  test('is never discounted, also inside a manual total', () => {
    const list = { touristTax, single: '175', breakfast: '7', weeklyFactor: '1' };
    const stay = { persons: 3, children: 1, nights: 7 };
    const { calculated, charged } = priceOf(list, { ...stay, ...BREAKFAST, manualTotal: '1400' });
    expect([calculated.total, charged.total]).toEqual(['1407.00', '1400.00']);
    expect([taxLine(calculated), taxLine(charged)]).toEqual(['35.00', '35.00']);
    expect(taxLine(priceOf({ touristTax }, stay).charged)).toBe('35.00');
  });

  test('stops at its most nights, and spares an exempt stay', () => {
    expect(taxLine(priceOf({ touristTax: { ...touristTax, mostNights: 21 } }, { nights: 30 }).charged)).toBe(
      '52.50',
    );
    expect(priceOf({ touristTax }, { touristTaxExempt: true }).total).toBe('120.00');
  });
});

describe('the parts of a tax rate', () => {
  test('are each rounded by themselves', () => {
    const { charged } = priceOf({ single: '99', roomTax: '11.9', roomParts: STATE_AND_CITY }, { nights: 3 });
    expect(charged).toMatchObject({ total: '332.34', rounding: '-0.01' });
    expect(charged.taxGroups[0].parts).toMatchObject([
      { name: 'State', tax: '4.46' },
      { name: 'City', tax: '30.89' },
    ]);
  });

  test.each([false, true])('are equal when their percentages are (tax included: %s)', (pricesIncludeTax) => {
    const roomParts = ['Central', 'State'].map((name) => ({ name, percent: '6' }));
    const { charged } = priceOf(
      { single: '100.25', roomTax: '12', roomParts, pricesIncludeTax },
      { nights: 1 },
    );
    const each = pricesIncludeTax ? '5.37' : '6.02';
    expect(charged.taxGroups[0].parts.map(({ tax }) => tax)).toEqual([each, each]);
  });
});

test('a share of a board plan has its own rate, and follows the persons', () => {
  const { charged } = priceOf({ share: '30', boardTax: '7' }, { ...FAMILY, nights: 4, ...BREAKFAST });
  expect(charged.lines.slice(1)).toMatchObject([
    { quantity: '12', unitPrice: '7', taxPercent: '7' },
    { quantity: '12', unitPrice: '3', taxPercent: '19' },
  ]);
});

describe('a manual total', () => {
  test('is spread over the gross parts, so that tax per rate stays right', () => {
    const list = { single: '90', breakfast: '20', roomTax: '7', boardTax: '19', pricesIncludeTax: true };
    const { charged, calculated } = priceOf(list, { ...BREAKFAST, manualTotal: '150' });
    expect([calculated.total, charged.total]).toEqual(['220.00', '150.00']);
    expect(amountsOf(charged)).toEqual(['122.73', '27.27']);
    expect(taxes(charged)).toEqual(['8.03', '4.35']);
  });

  test('goes to the room when nothing has a price', () => {
    expect(amountsOf(priceOf({ single: '0' }, { manualTotal: '80' }).charged)).toEqual(['80.00']);
  });

  test('goes to a room whose list price is blank, less what the other parts cost', () => {
    const { charged } = priceOf({ single: null }, { ...BREAKFAST, manualTotal: '150' });
    expect(amountsOf(charged)).toEqual(['130.00', '20.00']);
  });

  test('of 0 is a free stay', () => {
    expect(priceOf({}, { manualTotal: '0' }).total).toBe('0.00');
  });
});
