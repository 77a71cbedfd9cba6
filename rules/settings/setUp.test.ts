import { freshTables, tablesOf } from '@/rules/house';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { nextId, openTestDesk, TEST_REGION } from '@/tests/support/testHouse';

import { boardPlanEntryFor } from './boardPlans';
import { houseDetailsOf } from './layout';
import { hasAmounts, weeklyDiscountLine } from './pricing';
import { setUpEntryFor, setUpSchema } from './setUp';

const fresh = () => freshTables({ newId: nextId, region: TEST_REGION });
const openFresh = () => openTestDesk({ tables: fresh() });
const entryFor = (desk, typed) => ({ ...setUpEntryFor(desk.house(), 'first'), ...typed });
const setUp = (desk, typed = {}) => desk.setUp('first', entryFor(desk, typed));
const pricesOf = ({ priceSingle, priceDouble, priceTriple }) => [priceSingle, priceDouble, priceTriple];

describe('the first room', () => {
  it('is stored with the name, currency, weekly factor and price in one commit', async () => {
    const repository = createMemoryRepository(fresh());
    const desk = await openTestDesk({ repository });
    const commit = jest.spyOn(repository, 'commit');
    await setUp(desk, { houseName: ' Elm Inn ', currency: 'JPY', weeklyFactor: '1', priceDouble: '8,500' });
    expect(commit).toHaveBeenCalledTimes(1);
    expect(tablesOf((await openTestDesk({ repository })).house())).toMatchObject({
      settings: [{ currency: 'JPY', weeklyFactor: '1', layoutId: desk.house().layouts.all()[0].id }],
      layouts: [{ houseName: 'Elm Inn' }],
      rooms: [{ number: '101' }],
      categories: [{ priceSingle: '8500', priceDouble: '8500', priceTriple: '8500' }],
    });
  });

  it('reports each fault at its field, reading prices in the chosen currency, and stores nothing', async () => {
    const desk = await openFresh();
    const before = structuredClone(tablesOf(desk.house()));
    const typed = { houseName: 'Elm Inn', currency: 'JPY', priceDouble: '89.50' };
    const { error } = setUpSchema.safeParse(entryFor(desk, { ...typed, number: '', weeklyFactor: '10' }));
    expect(error.issues.flatMap(({ path }) => path)).toEqual(['weeklyFactor', 'number', 'priceDouble']);
    await expect(setUp(desk, typed)).rejects.toMatchObject({ field: 'priceDouble' });
    await expect(setUp(desk)).rejects.toThrow('Enter at least one price.');
    expect(tablesOf(desk.house())).toEqual(before);
  });

  it('keeps what was entered under Settings before it', async () => {
    const desk = await openFresh();
    const details = {
      houseName: 'Elm Inn',
      houseAddress: '1 Elm Road',
      houseTaxId: 'X1',
      paymentDetails: '',
    };
    await desk.saveHouseDetails(details);
    await desk.savePricing({ currency: 'CHF', weeklyFactor: '0.8' });
    await setUp(desk, { priceDouble: '90' });
    expect(houseDetailsOf(desk.house())).toEqual(details);
    expect(desk.house().settings).toMatchObject({ currency: 'CHF', weeklyFactor: '0.8' });
  });

  it('rounds the earlier prices of a house that deleted its only room and takes another currency', async () => {
    const desk = await openFresh();
    expect(hasAmounts(desk.house())).toBe(false);
    await setUp(desk, { priceSingle: '59.50', priceDouble: '90' });
    const { id } = desk.house().boardPlans.all()[1];
    await desk.saveBoardPlan(id, { ...boardPlanEntryFor(desk.house(), id), pricePerPersonDay: '9.40' });
    await desk.deleteRow('rooms', 'first');
    expect(hasAmounts(desk.house())).toBe(true);
    await setUp(desk, { currency: 'JPY' });
    expect(pricesOf(desk.house().categories.all()[0])).toEqual(['60', '90', '90']);
    expect(desk.house().boardPlans.need(id).pricePerPersonDay).toBe('9');
  });

  it.each([
    ['0.9', 'Stays of 7 nights or more get 10% off.'],
    ['0.875', 'Stays of 7 nights or more get 12.5% off.'],
    ['1', 'Stays of 7 nights or more get no discount.'],
  ])('tells what a weekly factor of %s does', (factor, line) => {
    expect(weeklyDiscountLine(factor, 'en-GB')).toBe(line);
  });
});

describe('a category’s first prices', () => {
  async function save(desk, [priceSingle, priceDouble, priceTriple]) {
    await desk.saveCategory('loft', { name: 'Loft', priceSingle, priceDouble, priceTriple });
    return pricesOf(desk.house().categories.need('loft'));
  }

  it.each([
    ['60//', '60/60/60'],
    ['/90/', '90/90/90'],
    ['//120', '120/120/120'],
    ['60/90/', '60/90/90'],
    ['60//120', '60/120/120'],
    ['0/90/', '0/90/90'],
    ['//', '//'],
  ])('typed as %s become %s', async (typed, stored) => {
    expect((await save(await openTestDesk(), typed.split('/'))).join('/')).toBe(stored);
  });

  it('can be made blank afterwards', async () => {
    const desk = await openTestDesk();
    await save(desk, ['', '90', '']);
    expect(await save(desk, ['', '90', ''])).toEqual([null, '90', null]);
  });
});
