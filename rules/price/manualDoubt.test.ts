import { agreed, CHRISTMAS, pricedTables } from '@/tests/support/pricedHouse';

import { coverOf, isManualTotalInDoubt } from './manualDoubt';

const manual = () => agreed({ manualTotal: '100' }, undefined, pricedTables({ seasons: [CHRISTMAS] }));

test.each([
  ['a night more', true, { departure: '2027-06-13' }],
  ['a night less', true, { departure: '2027-06-11' }],
  ['a person more', true, { persons: 2 }],
  ['board', true, { boardPlanId: 'breakfast' }],
  ['a pet', true, { pets: 1 }],
  ['an extra', true, { extras: [{ extraItemId: 'parking', quantity: 1 }] }],
  ['a room of another category', true, { roomId: '201' }],
  ['dates in another season', true, { arrival: '2027-12-24', departure: '2027-12-26' }],
  ['dates in the same season', false, { arrival: '2027-07-01', departure: '2027-07-03' }],
  ['a move within the category', false, { moves: [{ from: '2027-06-11', roomId: '102' }] }],
  ['a night more at the calculated price', false, { departure: '2027-06-13', manualTotal: null }],
])('%s puts a manual total in doubt: %s', async (_, inDoubt, edit) => {
  const quote = await manual();
  expect(isManualTotalInDoubt(quote(edit).stay, quote().stay)).toBe(inDoubt);
});

test('a total that was set for the changed stay holds until the stay changes again', async () => {
  const quote = await manual();
  const longer = quote({ departure: '2027-06-13', manualTotal: '150' }).stay;
  const saved = quote().stay;
  expect(isManualTotalInDoubt(longer, saved, coverOf(longer))).toBe(false);
  expect(isManualTotalInDoubt(quote({ manualTotal: '150' }).stay, saved, coverOf(longer))).toBe(true);
});
