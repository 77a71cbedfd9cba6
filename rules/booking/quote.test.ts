import { applyChanges } from '@/rules/house';
import { requestOf } from '@/rules/price/rates';
import { changing, pricedTables, TOURIST_TAX } from '@/tests/support/pricedHouse';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { boardPlansOnOffer, extrasOnOffer, petItemsOnOffer } from './onOffer';
import { quoteStay, roomOptions } from './quote';
import { sleptChange } from './sleptNights';

const PARKING = [{ extraItemId: 'parking', quantity: 1 }];

test.each([
  [2, null, []],
  [3, 'Too small: sleeps 1', ['persons']],
])(
  'the room list and Save agree on a room that was made smaller, for %i',
  async (persons, obstacle, faults) => {
    const desk = await openTestDesk();
    const saved = await desk.book({ accommodation: 'double', persons: 2 });
    const house = applyChanges(desk.house(), changing('rooms', '101', { maxPersons: 1 })(desk.house()));
    const enquiry = { request: { ...requestOf(saved), persons }, saved, policy: 'agreed' };
    const nights = { from: saved.arrival, to: saved.departure };
    const [own] = roomOptions(house, enquiry, nights, (roomId) => ({ ...saved, roomId }));
    expect(own.obstacle).toBe(obstacle);
    expect(quoteStay(house, enquiry, '2027-06-01').faults.map(({ field }) => field)).toEqual(faults);
  },
);

test('what is switched off is offered only to a booking that has it, also once it is taken off', async () => {
  const tables = testTables();
  for (const row of [tables.boardPlans[1], ...tables.extraItems]) row.active = false;
  const desk = await openTestDesk({ tables });
  const plain = await desk.book();
  const earlier = await desk.book({
    roomId: '102',
    boardPlanId: 'breakfast',
    pets: 1,
    petItemId: 'dog',
    extras: PARKING,
  });
  const offered = (saved) =>
    [boardPlansOnOffer, petItemsOnOffer, extrasOnOffer].flatMap((offer) =>
      offer(desk.house(), plain, saved).map(({ id }) => id),
    );
  expect(offered(plain)).toEqual(['none', 'half', 'full']);
  expect(offered(earlier)).toEqual(['none', 'breakfast', 'half', 'full', 'dog', 'parking']);
});

describe('the nights that a guest has slept', () => {
  async function changed(today, edit, { booked = {}, steps = [{ kind: 'checkIn' }], list } = {}) {
    const tables = pricedTables(list);
    tables.extraItems.push({ ...tables.extraItems[1], id: 'cleaning', unit: 'perStay' });
    const desk = await openTestDesk({ today, tables });
    const saved = await desk.book({ departure: '2027-06-15', ...booked }, steps);
    const enquiry = { request: { ...requestOf(saved), ...edit }, saved, policy: 'agreed' };
    return sleptChange(desk.house(), enquiry, quoteStay(desk.house(), enquiry, today).stay, today);
  }

  test.each([
    ['2027-06-15', { boardPlanId: 'breakfast' }, 5, '50.00'],
    ['2027-06-12', { accommodation: 'double', persons: 2 }, 2, '60.00'],
    ['2027-06-13', { pets: 1, extras: PARKING, departure: '2027-06-16' }, 3, '39.00'],
  ])('on %s, %j reaches back', async (today, edit, nights, difference) => {
    expect(await changed(today, edit)).toMatchObject({ nights, difference });
  });

  test('board that is dropped, and tourist tax, count too', async () => {
    const dropped = await changed(
      '2027-06-12',
      { boardPlanId: 'none' },
      { booked: { boardPlanId: 'breakfast' } },
    );
    const joined = await changed('2027-06-12', { persons: 2 }, { list: { touristTax: TOURIST_TAX } });
    expect([dropped.difference, joined.difference]).toEqual(['-20.00', '5.00']);
  });

  test('taking the change back leaves an extra that is per stay', async () => {
    const cleaning = { extraItemId: 'cleaning', quantity: 1 };
    const { asBefore } = await changed('2027-06-12', { boardPlanId: 'half', extras: [...PARKING, cleaning] });
    expect(asBefore).toMatchObject({ boardPlanId: 'none', extras: [cleaning] });
  });

  test.each([
    ['on the day of arrival', '2027-06-10', { boardPlanId: 'breakfast' }, {}],
    ['before the check-in', '2027-06-12', { boardPlanId: 'breakfast' }, { steps: [] }],
    ['by a longer stay', '2027-06-12', { departure: '2027-06-17' }, {}],
    ['by an extra per stay', '2027-06-12', { extras: [{ extraItemId: 'cleaning', quantity: 1 }] }, {}],
    ['under a manual total', '2027-06-12', { boardPlanId: 'breakfast' }, { booked: { manualTotal: '250' } }],
  ])('are not in question %s', async (_, today, edit, options) => {
    expect(await changed(today, edit, options)).toBeNull();
  });
});
