import { quoteStay } from '@/rules/booking/quote';
import { applyChanges, houseFrom } from '@/rules/house';
import { agreeStay, requestOf } from '@/rules/price/rates';
import { shiftDay } from '@/utils/days';

import { openTestDesk, testDraft, testTables } from './testHouse';

const standard = (priceSingle, priceDouble) => [
  { categoryId: 'standard', priceSingle, priceDouble, priceTriple: null },
];

export const CHRISTMAS = {
  id: 'christmas',
  name: 'Christmas',
  first: '12-20',
  last: '01-06',
  weekdays: [1, 2, 3, 4, 5, 6, 7],
  prices: standard('100', '150'),
  sortOrder: 0,
};

export const WEEKEND = {
  id: 'weekend',
  name: 'Weekend',
  first: null,
  last: null,
  weekdays: [5, 6],
  prices: standard('75', '110'),
  sortOrder: 1,
};

export const TOURIST_TAX = {
  name: 'Tourist tax',
  adultPrice: '2.5',
  childPrice: null,
  mostNights: null,
  taxRateId: 'zero',
};

export const STATE_AND_CITY = [
  { name: 'State', percent: '1.5' },
  { name: 'City', percent: '10.4' },
];

/** The test house, with the rates 'room', 'board' and 'share' for its rooms and for the two shares of breakfast. */
export function pricedTables({
  single = '60',
  breakfast = '10',
  childPrice = null,
  share = null,
  roomTax = '0',
  roomParts = [],
  boardTax = '0',
  shareTax = '19',
  seasons = [],
  ...settings
} = {}) {
  const tables = testTables({ seasons }, { roomTaxRateId: 'room', ...settings });
  const rate = (id, percent, parts = []) => ({ id, name: id, percent, parts, note: '' });
  tables.taxRates.push(rate('room', roomTax, roomParts), rate('board', boardTax), rate('share', shareTax));
  tables.categories[0].priceSingle = single;
  Object.assign(tables.boardPlans[1], {
    pricePerPersonDay: breakfast,
    childPrice,
    taxRateId: 'board',
    share: share && { percent: share, taxRateId: 'share' },
  });
  return tables;
}

/** A new stay in the house that `list` describes, from 10 June 2027 unless it says otherwise. */
export const stayIn = (list, { arrival = '2027-06-10', nights = 2, ...request } = {}) =>
  agreeStay(
    houseFrom(pricedTables(list)),
    testDraft({ arrival, departure: shiftDay(arrival, nights), ...request }),
  );

/** Books, changes the price list, and quotes edits of that booking. */
export async function agreed(booking, changeList = () => ({}), tables = testTables()) {
  const desk = await openTestDesk({ tables });
  const saved = await desk.book(booking);
  const house = applyChanges(desk.house(), changeList(desk.house()));
  return (edit = {}, policy = 'agreed') =>
    quoteStay(house, { request: { ...requestOf(saved), ...edit }, saved, policy }, '2027-06-01');
}

export const changing = (table, id, fields) => (house) => ({
  [table]: { put: [{ ...house[table].need(id), ...fields }] },
});

export const setting = (fields) => (house) => ({ settings: { put: [{ ...house.settings, ...fields }] } });

export const amountsOf = ({ lines }) => lines.map(({ amount }) => amount);
