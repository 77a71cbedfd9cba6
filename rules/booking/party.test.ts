import { houseFrom } from '@/rules/house';
import { CHRISTMAS } from '@/tests/support/pricedHouse';
import { testDraft, testTables } from '@/tests/support/testHouse';

import { startingRequest } from './defaults';
import { partyAfter, setByHandIn } from './party';

const SINGLES = { id: 'standard', name: 'Standard', priceSingle: '60', priceDouble: null, priceTriple: null };

function houseWith(standard = {}, seasons = [], settings = {}) {
  const tables = testTables({ seasons }, settings);
  Object.assign(tables.categories[0], standard);
  return houseFrom(tables);
}

/** The party of a new booking after these taps. */
function after(changes, house = houseWith()) {
  let standing = { request: testDraft(), byHand: setByHandIn(testDraft()) };
  for (const change of changes) {
    const { party, byHand } = partyAfter(house, standing, change);
    standing = { request: { ...standing.request, ...change, ...party }, byHand };
  }
  const { accommodation, persons, children } = standing.request;
  return [accommodation, persons, children];
}

test.each([
  [[{ accommodation: 'double' }], ['double', 2, 0]],
  [
    [{ accommodation: 'double' }, { accommodation: 'single' }],
    ['single', 1, 0],
  ],
  [[{ persons: 2 }], ['double', 2, 0]],
  [
    [{ persons: 2 }, { persons: 3 }, { persons: 4 }],
    ['triple', 4, 0],
  ],
  [
    [{ persons: 2 }, { accommodation: 'single' }],
    ['single', 2, 0],
  ],
  [
    [{ accommodation: 'double' }, { persons: 3 }],
    ['double', 3, 0],
  ],
  [
    [{ accommodation: 'double' }, { persons: 1 }],
    ['single', 1, 0],
  ],
  [
    [{ accommodation: 'double' }, { persons: 1 }, { persons: 2 }],
    ['double', 2, 0],
  ],
  [
    [{ persons: 3 }, { children: 2 }, { persons: 2 }],
    ['double', 2, 1],
  ],
])('%j makes %j', (changes, party) => {
  expect(after(changes)).toEqual(party);
});

test('the accommodation rises only to a price that the room has', () => {
  expect(after([{ persons: 2 }], houseWith(SINGLES))).toEqual(['single', 2, 0]);
  expect(after([{ persons: 3 }], houseWith({ priceTriple: null }))).toEqual(['double', 3, 0]);
});

test('it rises later, in a room or a season that has the price', () => {
  const house = houseWith(SINGLES, [CHRISTMAS]);
  const christmas = { arrival: '2027-12-24', departure: '2027-12-26' };
  expect(after([{ persons: 2 }, { roomId: '201' }], house)).toEqual(['double', 2, 0]);
  expect(after([{ persons: 2 }, christmas], house)).toEqual(['double', 2, 0]);
});

test('a saved couple at the single price stays so', () => {
  const request = testDraft({ persons: 2 });
  const standing = { request, byHand: setByHandIn(request, request) };
  expect(partyAfter(houseWith(), standing, { pets: 1 }).party.accommodation).toBe('single');
});

test('a new booking has the usual board, and the smallest party that its nights have a price for', () => {
  const doubles = { ...CHRISTMAS, prices: [{ ...CHRISTMAS.prices[0], priceSingle: null }] };
  const house = houseWith({ ...SINGLES, priceSingle: null }, [doubles], { defaultBoardPlanId: 'half' });
  expect(startingRequest(house, '2027-12-24', { roomId: '101' })).toMatchObject({
    boardPlanId: 'half',
    accommodation: 'double',
    persons: 2,
  });
});
