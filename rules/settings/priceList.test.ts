import { priceStay } from '@/rules/price/stayPrice';
import { openTestDesk } from '@/tests/support/testHouse';

import { boardPlanEntryFor } from './boardPlans';
import { bookingsToRelabel } from './pricing';
import { touristTaxEntry } from './touristTax';

const totalOf = (desk, { id }) => priceStay(desk.house().bookings.need(id)).total;
const savePricing = (desk, changes) => desk.savePricing({ ...desk.house().settings, ...changes });
const TEN_PERCENT = { name: 'VAT', percent: '10 %', parts: [], note: '' };
const savePlan = (desk, id, changes) =>
  desk.saveBoardPlan(id, { ...boardPlanEntryFor(desk.house(), id), ...changes });

describe('the price list', () => {
  it('reads prices as typed, and tells blank from free', async () => {
    const desk = await openTestDesk();
    await desk.saveCategory('suite', {
      name: ' Loft ',
      priceSingle: '0',
      priceDouble: '1.234,50',
      priceTriple: ' ',
    });
    expect(desk.house().categories.need('suite')).toEqual({
      id: 'suite',
      name: 'Loft',
      priceSingle: '0',
      priceDouble: '1234.5',
      priceTriple: null,
    });
  });

  it('leaves a saved booking at its agreed rates', async () => {
    const desk = await openTestDesk();
    const stay = { accommodation: 'double', persons: 2, boardPlanId: 'breakfast', pets: 1 };
    const before = await desk.book(stay);
    await desk.saveCategory('standard', {
      name: 'Standard',
      priceSingle: '',
      priceDouble: '99',
      priceTriple: '',
    });
    await savePlan(desk, 'breakfast', { pricePerPersonDay: '12' });
    await desk.saveExtraItem('dog', { ...desk.house().extraItems.need('dog'), price: '20', unit: 'perStay' });
    const after = await desk.book({ ...stay, roomId: '102' });
    expect([totalOf(desk, before), totalOf(desk, after)]).toEqual(['236.00', '266.00']);
  });

  it('refuses a name that is taken, and a tax rate that is gone', async () => {
    const desk = await openTestDesk();
    const plan = { name: 'breakfast', pricePerPersonDay: '5', taxRateId: 'zero' };
    await expect(savePlan(desk, 'new', plan)).rejects.toMatchObject({ field: 'name' });
    await expect(savePlan(desk, 'new', { ...plan, name: 'Brunch', taxRateId: 'gone' })).rejects.toThrow(
      'This tax rate no longer exists.',
    );
    expect(desk.house().boardPlans.size).toBe(4);
  });
});

describe('a board plan', () => {
  const usual = (desk) => desk.house().settings.defaultBoardPlanId;

  it('is the usual one until it is switched off or deleted', async () => {
    const desk = await openTestDesk();
    await savePlan(desk, 'breakfast', { usual: true });
    expect(usual(desk)).toBe('breakfast');
    await savePlan(desk, 'breakfast', { active: false });
    expect(usual(desk)).toBe('none');
    await desk.deleteRow('boardPlans', 'none');
    expect(usual(desk)).toBe('half');
  });

  it('that was booked can be switched off but not deleted, and one stays on offer', async () => {
    const desk = await openTestDesk();
    await desk.book({ boardPlanId: 'half' });
    await expect(desk.deleteRow('boardPlans', 'half')).rejects.toThrow('You can switch it off instead.');
    for (const id of ['none', 'breakfast', 'half']) await savePlan(desk, id, { active: false });
    await expect(savePlan(desk, 'full', { active: false })).rejects.toMatchObject({ field: 'active' });
    await expect(desk.deleteRow('boardPlans', 'full')).rejects.toThrow('the only one on offer');
  });

  it('puts a share under another rate, which then cannot be deleted', async () => {
    const desk = await openTestDesk();
    await expect(savePlan(desk, 'breakfast', { sharePercent: '30' })).rejects.toMatchObject({
      field: 'shareTaxRateId',
    });
    await desk.saveTaxRate('vat', TEN_PERCENT);
    await savePlan(desk, 'breakfast', { sharePercent: '30 %', childPrice: '4,00' });
    expect(desk.house().boardPlans.need('breakfast')).toMatchObject({
      childPrice: '4',
      share: { percent: '30', taxRateId: 'vat' },
    });
    await expect(desk.deleteRow('taxRates', 'vat')).rejects.toThrow('“Breakfast”');
  });
});

describe('tourist tax', () => {
  it('is on new bookings only, and stays on them when it is stopped', async () => {
    const desk = await openTestDesk();
    const before = await desk.book();
    await desk.saveTouristTax({ ...touristTaxEntry(desk.house()), adultPrice: '2,50', mostNights: '21' });
    const during = await desk.book({ roomId: '102' });
    await desk.saveTouristTax(null);
    const after = await desk.book({ roomId: '103' });
    expect([before, during, after].map((booking) => totalOf(desk, booking))).toEqual([
      '120.00',
      '125.00',
      '120.00',
    ]);
  });
});

describe('a tax rate', () => {
  const parts = [
    { name: 'State', percent: '1,5' },
    { name: 'City', percent: '8.5' },
  ];

  it('has parts that add up to it, each with a name of its own', async () => {
    const desk = await openTestDesk();
    const save = (changes) => desk.saveTaxRate('zero', { ...TEN_PERCENT, parts, ...changes });
    await expect(save({ percent: '12' })).rejects.toThrow('The parts add up to 10%, not 12%.');
    await expect(save({ parts: parts.map((part) => ({ ...part, name: 'City' })) })).rejects.toThrow(
      'name of its own',
    );
  });

  it('gives saved stays its parts, and takes them away again', async () => {
    const desk = await openTestDesk();
    const { id } = await desk.book();
    const taxes = () =>
      priceStay(desk.house().bookings.need(id)).charged.taxGroups[0].parts?.map(({ tax }) => tax);
    await desk.saveTaxRate('zero', { ...TEN_PERCENT, parts }, true);
    expect(taxes()).toEqual(['1.80', '10.20']);
    await desk.saveTaxRate('zero', TEN_PERCENT, true);
    expect(taxes()).toBeUndefined();
  });

  it.each(['-1', '100.5', '', 'ten'])('cannot be "%s" percent', async (percent) => {
    const desk = await openTestDesk();
    await expect(desk.saveTaxRate('zero', { ...TEN_PERCENT, percent })).rejects.toMatchObject({
      field: 'percent',
    });
  });

  it('reaches no saved stay unless asked to', async () => {
    const desk = await openTestDesk();
    const booking = await desk.book();
    await desk.saveTaxRate('zero', TEN_PERCENT);
    expect(totalOf(desk, booking)).toBe('120.00');
  });

  it('is applied to the room, board and extras of the stays without an issued invoice', async () => {
    const desk = await openTestDesk();
    const unbilled = await desk.book({ boardPlanId: 'breakfast', pets: 1 });
    const [drafted, issued, credited] = await Promise.all(
      ['102', '103', '104'].map((roomId) => desk.book({ roomId })),
    );
    const [, open, cancelled] = await Promise.all(
      [drafted, issued, credited].map(({ id }) => desk.createInvoice(id)),
    );
    await desk.issueInvoice(open.id);
    await desk.issueInvoice(cancelled.id);
    await desk.cancelInvoice(cancelled.id);

    await desk.saveTaxRate('zero', TEN_PERCENT, true);
    const totals = [unbilled, drafted, issued, credited].map((booking) => totalOf(desk, booking));
    expect(totals).toEqual(['171.60', '132.00', '120.00', '132.00']);
  });
});

describe('pricing', () => {
  it('takes a decimal comma and a currency in small letters', async () => {
    const desk = await openTestDesk();
    await savePricing(desk, { weeklyFactor: '0,875', currency: ' chf ' });
    expect(desk.house().settings).toMatchObject({ weeklyFactor: '0.875', currency: 'CHF', roomLimit: 8 });
  });

  it.each([
    ['weeklyFactor', '0.49'],
    ['weeklyFactor', '1.01'],
    ['currency', 'EURO'],
    ['currency', 'ABC'],
    ['currency', 'EUR FJD'],
    ['currency', '€'],
    ['currency', ''],
  ])('refuses %s "%s"', async (field, typed) => {
    await expect(savePricing(await openTestDesk(), { [field]: typed })).rejects.toMatchObject({ field });
  });

  it('cannot be used to raise the room limit', async () => {
    const desk = await openTestDesk();
    await savePricing(desk, { roomLimit: 25 });
    expect(desk.house().settings.roomLimit).toBe(8);
  });

  it('relabels and rounds the list and the bookings that hold no money, and converts nothing', async () => {
    const desk = await openTestDesk();
    await desk.saveCategory('standard', {
      name: 'Standard',
      priceSingle: '60.50',
      priceDouble: '',
      priceTriple: '',
    });
    const [plain, manual, paid, invoiced] = await Promise.all(
      ['101', '102', '103', '104'].map((roomId) =>
        desk.book({ roomId, manualTotal: roomId === '102' ? '99.49' : null }),
      ),
    );
    await desk.takePayment(paid.id, { date: '2027-06-01', method: 'cash', amount: '20' });
    await desk.issueInvoice((await desk.createInvoice(invoiced.id)).id);
    expect(bookingsToRelabel(desk.house(), 'JPY')).toHaveLength(2);

    await savePricing(desk, { currency: 'JPY' });
    const priced = ({ id }) => `${desk.house().bookings.need(id).rates.currency} ${totalOf(desk, { id })}`;
    expect([plain, manual, paid, invoiced].map(priced)).toEqual([
      'JPY 122',
      'JPY 99',
      'EUR 121.00',
      'EUR 121.00',
    ]);
    expect(desk.house().categories.need('standard').priceSingle).toBe('61');
  });

  it.each([
    ['JPY', '8,345', '8345'],
    ['KWD', '0.675', '0.675'],
    ['XCG', '8.50', '8.5'],
    ['MGA', '8.25', '8.25'],
  ])('takes prices in %s', async (currency, typed, price) => {
    const desk = await openTestDesk();
    await savePricing(desk, { currency });
    await savePlan(desk, 'breakfast', { pricePerPersonDay: typed });
    await desk.saveExtraItem('dog', { ...desk.house().extraItems.need('dog'), price: typed });
    const { boardPlans, extraItems } = desk.house();
    expect([boardPlans.need('breakfast').pricePerPersonDay, extraItems.need('dog').price]).toEqual([
      price,
      price,
    ]);
  });
});
