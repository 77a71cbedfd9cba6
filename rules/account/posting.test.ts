import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { TOURIST_TAX } from '@/tests/support/pricedHouse';
import { testTables } from '@/tests/support/testHouse';

import { accountOf } from './account';
import { balanceOf } from './balance';
import { chargeOffers, likeliestChargeDay, offerEntries } from './offers';
import { owedByGuest } from './payments';
import { statementOf } from './statement';

const TODAY = '2027-06-12';
const cash = (amount, date = TODAY) => ({ date, method: 'cash', amount });
const BAR = {
  id: 'bar',
  day: TODAY,
  kind: 'other',
  text: 'Bar',
  quantity: '2',
  unitPrice: '4,50',
  taxRateId: 'zero',
};

async function openStay(stay = {}, tables = testTables()) {
  const desk = await openInvoiceDesk({ tables });
  const booking = await desk.book(stay, [{ kind: 'checkIn' }]);
  const { id } = booking;
  const account = () => accountOf(desk.house(), id);
  const offers = () => chargeOffers(desk.house(), booking);
  return {
    desk,
    id,
    account,
    offers,
    total: () => balanceOf(account()).total,
    pick: (name) =>
      desk.postCharges(
        id,
        offerEntries(
          booking,
          offers().find((offer) => offer.name === name),
          TODAY,
          desk.newId,
        ),
      ),
    issue: async () => desk.issueInvoice((await desk.createInvoice(id)).id),
  };
}

describe('a posted charge', () => {
  test('breakfast on the last of five mornings is 310', async () => {
    const { pick, total } = await openStay({ arrival: '2027-06-07' });
    await pick('Breakfast');
    expect(total()).toBe('310.00');
  });

  test('is offered from the price list for the party, a board plan under each of its tax rates', async () => {
    const tables = testTables({}, { touristTax: TOURIST_TAX });
    tables.taxRates.push({ id: 'full', name: 'VAT', percent: '19', parts: [], note: '' });
    Object.assign(tables.boardPlans[1], { childPrice: '4', share: { percent: '30', taxRateId: 'full' } });
    tables.boardPlans[3].active = false;
    const { offers, pick } = await openStay({ roomId: '201', persons: 3, children: 1 }, tables);
    expect(offers().map(({ count, name, price }) => `${count} ${name} ${price}`)).toEqual([
      '2 Breakfast 10',
      '1 Breakfast (child) 4',
      '3 Half board 25',
      '1 Dog 8',
      '1 Parking 5',
      '2 Tourist tax 2.5',
    ]);
    expect((await pick('Breakfast')).posted).toMatchObject([
      { quantity: '2', unitPrice: '7', taxPercent: '0' },
      { quantity: '2', unitPrice: '3', taxPercent: '19' },
    ]);
  });

  test('falls on the day of the stay that is nearest to today', () => {
    const stay = { arrival: '2027-06-10', departure: '2027-06-12', status: 'confirmed' };
    expect(['2027-06-01', '2027-06-11', '2027-06-20'].map((day) => likeliestChargeDay(stay, day))).toEqual([
      '2027-06-10',
      '2027-06-11',
      '2027-06-12',
    ]);
  });

  test('comes on top of a manual total, and survives a cancellation', async () => {
    const { desk, id, total } = await openStay({ manualTotal: '100' });
    await desk.postCharges(id, [BAR]);
    expect(total()).toBe('109.00');
    await desk.stepBooking(id, { kind: 'cancel' });
    expect(total()).toBe('9.00');
  });

  test('can be changed until it is on an issued invoice', async () => {
    const { desk, id, account, issue } = await openStay();
    await desk.postCharges(id, [BAR]);
    await expect(desk.postCharges(id, [{ ...BAR, text: ' ' }])).rejects.toThrow(
      'Say what the charge is for.',
    );
    await desk.postCharges(id, [{ ...BAR, quantity: '3' }]);
    await issue();
    expect(statementOf(account())).toMatchObject({
      charges: [{ amount: '13.50', billed: true }],
      adjustment: null,
    });
    await expect(desk.postCharges(id, [BAR])).rejects.toThrow('on an issued invoice');
    await expect(desk.removeCharge(id, 'bar')).rejects.toThrow('on an issued invoice');
  });
});

describe('a payment', () => {
  test('on the booking pays the guest’s invoices from the oldest, and never a company’s', async () => {
    const { desk, id, account, issue } = await openStay();
    await desk.setBillTo(id, { name: '', company: 'Kühn', address: '', taxId: '', reference: '' });
    await issue();
    await desk.setBillTo(id, null);
    for (const charge of ['first', 'second']) {
      await desk.postCharges(id, [{ ...BAR, id: charge }]);
      await issue();
    }
    expect(owedByGuest(account())).toBe('18.00');
    await desk.takePayment(id, cash('10'));
    expect(account().invoices.map(({ status }) => status)).toEqual(['open', 'paid', 'open']);
    await desk.takePayment(id, cash('10'));
    expect(balanceOf(account())).toMatchObject({ credit: '2.00', balance: '118.00' });
  });

  test('is refunded up to the credit, and taken back only while it is not refunded', async () => {
    const { desk, id, account, issue } = await openStay();
    const payment = await desk.takePayment(id, cash('150', '2027-06-01'));
    expect(await issue()).toMatchObject({ status: 'paid', paidDate: TODAY, total: '120.00' });
    await expect(desk.refund(id, cash('31'))).rejects.toThrow('At most the credit of €30.00');
    const refund = await desk.refund(id, cash('30'));
    await expect(desk.takeBackPayment(payment.id)).rejects.toThrow('Take that refund back first');
    await desk.takeBackPayment(refund.id);
    await desk.takeBackPayment(payment.id);
    expect(account().invoices).toMatchObject([{ status: 'open', paidDate: null }]);
  });

  test('leaves a discount on an issued invoice out of the balance', async () => {
    const { desk, id, account } = await openStay();
    const draft = await desk.createInvoice(id);
    await desk.saveDiscount(draft.id, { kind: 'amount', value: '20' });
    await desk.markPaid((await desk.issueInvoice(draft.id)).id, cash('100'));
    expect(statementOf(account())).toMatchObject({ adjustment: '-20.00', total: '100.00', balance: '0.00' });
  });
});
