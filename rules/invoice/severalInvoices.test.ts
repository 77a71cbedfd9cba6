import { balanceOf } from '@/rules/account/balance';
import { COMPANY, openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { pricedTables, TOURIST_TAX } from '@/tests/support/pricedHouse';

import { wideningOf } from './widening';

const IN_HOUSE = [{ kind: 'checkIn' }];

async function billPart(desk, stay, { before = null, later = [], discount, billTo }) {
  const { id } = await desk.nextInvoice(stay);
  await desk.saveInvoiceScope(id, { before, later });
  if (discount) await desk.saveDiscount(id, discount);
  if (billTo) await desk.saveBillTo(id, billTo);
  return desk.issueInvoice(id);
}

async function corrected(desk, ...invoices) {
  for (const { id } of invoices) await desk.cancelInvoice(id);
  const draft = await desk.correctInvoice(invoices[0].id);
  return { draft, widening: wideningOf(desk.accountFor(draft), draft) };
}

describe('a correction that bills more than its invoice', () => {
  it('says so of the nights after a first month, and can leave them for later', async () => {
    const desk = await openInvoiceDesk();
    const stay = await desk.book({ departure: '2027-06-15' }, IN_HOUSE);
    const { draft, widening } = await corrected(desk, await billPart(desk, stay, { before: '2027-06-12' }));
    expect(desk.bill(draft).total).toBe('300.00');
    expect(widening).toMatchObject({ amount: '180', numbers: ['R-1'] });
    const narrowed = await desk.saveInvoiceScope(draft.id, widening.scope);
    expect(desk.bill(narrowed).total).toBe('120.00');
    expect(wideningOf(desk.accountFor(draft), narrowed)).toBeUndefined();
  });

  it.each([
    ['a company', COMPANY, '14'],
    ['the guest', undefined, undefined],
  ])('of a bar bill posted since, for %s', async (_, billTo, amount) => {
    const desk = await openInvoiceDesk();
    const invoice = await billPart(desk, await desk.book({}, IN_HOUSE), { billTo });
    await desk.postCharge(invoice);
    expect((await corrected(desk, invoice)).widening?.amount).toBe(amount);
  });

  it('says nothing of a company’s stay that has only grown longer', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await billPart(desk, await desk.book({}, IN_HOUSE), { billTo: COMPANY });
    await desk.rebook(invoice, { departure: '2027-06-14' });
    expect((await corrected(desk, invoice)).widening).toBeUndefined();
  });
});

test.each([
  ['20', '5', '215.00', []],
  ['10%', '10%', '216.00', []],
  ['10%', null, '240.00', ['Discount on R-1']],
  ['10%', '5', '240.00', ['Discount on R-1', 'Discount on R-2']],
])('one correction of two invoices with %s and %s off is for %s', async (first, second, total, dropped) => {
  const desk = await openInvoiceDesk();
  const stay = await desk.book({ departure: '2027-06-14' }, IN_HOUSE);
  const off = (value) => value && { kind: 'amount', value };
  const { draft } = await corrected(
    desk,
    await billPart(desk, stay, { before: '2027-06-12', discount: off(first) }),
    await billPart(desk, stay, { discount: off(second) }),
  );
  expect([desk.bill(draft).total, draft.droppedEdits]).toEqual([total, dropped]);
});

describe('a manual total that is billed monthly and then cut', () => {
  async function leftOn(day) {
    const list = {
      single: '71.5',
      breakfast: '12.9',
      childPrice: '6',
      share: '30',
      roomTax: '7',
      boardTax: '7',
    };
    const touristTax = { ...TOURIST_TAX, adultPrice: '2.3', mostNights: 42 };
    const desk = await openInvoiceDesk({
      tables: pricedTables({ ...list, pricesIncludeTax: true, touristTax }),
    });
    const party = { persons: 2, children: 1, boardPlanId: 'breakfast' };
    const stay = await desk.book({ ...party, departure: '2027-08-05', manualTotal: '3333' }, IN_HOUSE);
    await billPart(desk, stay, { before: '2027-07-01' });
    await billPart(desk, stay, { before: '2027-08-01' });
    desk.setToday(day);
    await desk.stepBooking(stay.id, { kind: 'checkOut', billing: 'nightsStayed' });
    return { desk, stay };
  }

  it('leaves nothing to bill or correct if every night stayed is billed', async () => {
    const { desk, stay } = await leftOn('2027-08-01');
    expect(balanceOf(desk.accountFor(stay))).toMatchObject({ total: '3101.83', open: [], overbilled: false });
  });

  it('prints no line of 0.00 with the last nights', async () => {
    const { desk, stay } = await leftOn('2027-08-03');
    const { lines, total } = desk.bill(await desk.nextInvoice(stay));
    expect(total).toBe('115.58');
    expect(lines.map(({ amount }) => amount)).not.toContain('0.00');
  });
});
