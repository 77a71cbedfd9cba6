import { priceStay } from '@/rules/price/stayPrice';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { boardPlanEntryFor } from './boardPlans';
import { firstTaxOffer, untaxedStays } from './firstTax';
import { touristTaxEntry } from './touristTax';

const VAT = { name: 'VAT', percent: '10', parts: [], note: '' };
const offerOf = (desk, changes = {}) => firstTaxOffer(desk.house(), { id: 'vat', ...VAT, ...changes });
const apply = (desk, terms = {}) =>
  desk.applyFirstTax('vat', VAT, { pricesIncludeTax: false, applyToStays: false, ...terms });
const totalOf = (desk, { id }) => priceStay(desk.house().bookings.need(id)).total;
const chargeTouristTax = (desk) => desk.saveTouristTax({ ...touristTaxEntry(desk.house()), adultPrice: '2' });

describe('the first tax rate', () => {
  it('is offered only if it is new, above 0% and the first such', async () => {
    const desk = await openInvoiceDesk();
    expect(offerOf(desk)).toEqual(['your rooms', '4 board plans', '2 extras']);
    expect(offerOf(desk, { percent: '0' })).toEqual([]);
    expect(offerOf(desk, { id: 'zero' })).toEqual([]);
    await desk.saveTaxRate('drinks', { ...VAT, name: 'Drinks' });
    expect(offerOf(desk)).toEqual([]);
    await expect(apply(desk)).rejects.toThrow('Only the first rate');
  });

  it('takes over rooms, board and extras in one commit, but not the tourist tax', async () => {
    const repository = createMemoryRepository(testTables());
    const desk = await openInvoiceDesk({ repository });
    await chargeTouristTax(desk);
    const commit = jest.spyOn(repository, 'commit');
    await apply(desk);
    expect(commit).toHaveBeenCalledTimes(1);
    // (120 + 20 + 16) × 1.1, and 4 of tourist tax.
    expect(totalOf(desk, await desk.book({ boardPlanId: 'breakfast', pets: 1 }))).toBe('175.60');
    expect(boardPlanEntryFor(desk.house(), 'new').taxRateId).toBe('vat');
  });

  it('leaves an exemption alone', async () => {
    const desk = await openInvoiceDesk();
    await desk.saveTaxRate('exempt', { ...VAT, name: 'Exempt', percent: '0', note: 'Section 4' });
    await desk.saveExtraItem('dog', { ...desk.house().extraItems.need('dog'), taxRateId: 'exempt' });
    await desk.savePricing({ roomTaxRateId: 'exempt' });
    expect(offerOf(desk)).toEqual(['4 board plans', '1 extra']);
    await apply(desk);
    const { settings, extraItems } = desk.house();
    expect(settings.roomTaxRateId).toBe('exempt');
    expect(['dog', 'parking'].map((id) => extraItems.need(id).taxRateId)).toEqual(['exempt', 'vat']);
  });

  it.each([
    [{ applyToStays: false }, '158.00', '0.00'],
    [{ applyToStays: true }, '173.40', '15.40'],
    [{ applyToStays: true, pricesIncludeTax: true }, '158.00', '14.00'],
  ])('with %j bills a saved stay and its bar bill at %s', async (terms, total, tax) => {
    const desk = await openInvoiceDesk();
    await chargeTouristTax(desk);
    const stay = await desk.book({ boardPlanId: 'breakfast' });
    await desk.postCharge(stay);
    await apply(desk, terms);
    expect(desk.bill(await desk.nextInvoice(stay))).toMatchObject({ total, tax });
  });

  it('leaves out stays that are invoiced or cancelled', async () => {
    const desk = await openInvoiceDesk();
    const invoiced = desk.stayOf(await desk.issued());
    const cancelled = await desk.book({ roomId: '102' }, [{ kind: 'cancel' }]);
    const open = await desk.book({ roomId: '103' });
    expect(untaxedStays(desk.house())).toEqual([open]);
    await apply(desk, { applyToStays: true });
    expect([invoiced, cancelled, open].map((stay) => totalOf(desk, stay))).toEqual([
      '120.00',
      '120.00',
      '132.00',
    ]);
  });
});
