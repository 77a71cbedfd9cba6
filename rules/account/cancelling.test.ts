import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { accountOf } from './account';
import { balanceOf, unbilledTotal } from './balance';
import { feeTotal, leftoverOf, roomsWithoutFee } from './cancelling';
import { statementOf } from './statement';

const TODAY = '2027-06-10';
const cash = (amount) => ({ date: TODAY, method: 'cash', amount });
const TAXED = { taxRates: [{ id: 'zero', name: 'VAT', percent: '7', parts: [], note: '' }] };

async function openStay(tables = {}) {
  const desk = await openInvoiceDesk({ today: TODAY, tables: testTables(tables) });
  const { id } = await desk.book();
  return {
    desk,
    id,
    account: () => accountOf(desk.house(), id),
    step: (kind) => desk.stepBooking(id, { kind }),
    issue: async () => desk.issueInvoice((await desk.createInvoice(id)).id),
    isListed: () => desk.house().unsettled.get('1')?.toInvoice ?? false,
  };
}

test('the fee is offered at one night and the room’s tax, is charged once, and goes when the booking is restored', async () => {
  const { desk, id, account, step } = await openStay(TAXED);
  await step('noShow');
  expect(feeTotal(roomsWithoutFee(account()))).toBe('64.20');
  await Promise.all([desk.chargeFees([id]), desk.chargeFees([id])]);
  expect(balanceOf(account()).balance).toBe('64.20');
  expect(feeTotal(roomsWithoutFee(account()))).toBeNull();
  await step('takeBack');
  expect(balanceOf(account()).balance).toBe('128.40');
});

test('a deposit that is kept is a fee of just that amount, less what else is owed', async () => {
  const { desk, id, account, step, issue, isListed } = await openStay(TAXED);
  await desk.takePayment(id, cash('50'));
  await desk.postCharges(id, [
    {
      id: 'c',
      day: TODAY,
      kind: 'other',
      text: 'Flowers',
      quantity: '1',
      unitPrice: '10.05',
      taxRateId: 'zero',
    },
  ]);
  expect(leftoverOf(account())).toBeUndefined();
  await step('cancel');
  expect(leftoverOf(account())).toEqual({ kind: 'credit', amount: '39.25', canKeepAsFee: true });
  await desk.keepCreditAsFee(id);
  await expect(desk.keepCreditAsFee(id)).rejects.toThrow('no credit');
  expect(await issue()).toMatchObject({ total: '50.00', tax: '3.27', status: 'paid' });
  expect(isListed()).toBe(false);
});

test('a deposit is listed until it is refunded', async () => {
  const { desk, id, step, isListed } = await openStay();
  await desk.takePayment(id, cash('50'));
  await step('cancel');
  expect(isListed()).toBe(true);
  await desk.refund(id, cash('50'));
  expect(isListed()).toBe(false);
});

test('credit is in question only once the last room has gone', async () => {
  const { desk, id, account, step } = await openStay();
  const [second] = await desk.addRooms(id, ['102']);
  await desk.takePayment(id, cash('200'));
  await step('cancel');
  expect(leftoverOf(account())).toBeUndefined();
  await desk.stepBooking(second.id, { kind: 'cancel' });
  expect(leftoverOf(account())).toMatchObject({ kind: 'credit', amount: '200' });
});

test('an issued invoice can stand as the fee, and bills the stay again once that is restored', async () => {
  const { desk, id, account, step, issue, isListed } = await openStay();
  const invoice = await issue();
  await step('cancel');
  expect(leftoverOf(account())).toEqual({ kind: 'overbilled', invoice, canStandAsFee: true });
  expect([isListed(), roomsWithoutFee(account())]).toEqual([true, []]);
  await desk.letInvoiceStandAsFee(id);
  expect(statementOf(account())).toMatchObject({ stays: [], adjustment: '120.00', balance: '120.00' });
  expect([leftoverOf(account()), isListed()]).toEqual([undefined, false]);
  await step('takeBack');
  expect(balanceOf(account())).toMatchObject({ balance: '120.00', open: [] });
});

test('a paid invoice that is corrected leaves credit to decide on', async () => {
  const { desk, account, step, issue } = await openStay();
  const invoice = await issue();
  await desk.markPaid(invoice.id, cash('120'));
  await step('cancel');
  await desk.cancelInvoice(invoice.id);
  expect(leftoverOf(account())).toEqual({ kind: 'credit', amount: '120', canKeepAsFee: true });
});

test('an invoice that stood as the fee and is then refunded leaves the fee open to be charged anew', async () => {
  const { desk, id, account, step, issue } = await openStay();
  const invoice = await desk.markPaid((await issue()).id, cash('120'));
  await step('cancel');
  await desk.letInvoiceStandAsFee(id);
  expect(roomsWithoutFee(account())).toEqual([]);
  await desk.cancelInvoice(invoice.id, cash());
  expect(feeTotal(roomsWithoutFee(account()))).toBe('60.00');
});

test('the correction of an invoice that stood as the fee bills the same, with its edits and tax', async () => {
  const { desk, id, account, step } = await openStay(TAXED);
  await desk.rebook(desk.house().bookings.need(id), { boardPlanId: 'breakfast', pets: 1 });
  const draft = await desk.editLines(await desk.createInvoice(id), { 0: { unitPrice: '45' }, 1: null });
  const invoice = await desk.markPaid((await desk.issueInvoice(draft.id)).id, cash('113.42'));
  await step('cancel');
  await desk.letInvoiceStandAsFee(id);
  await desk.cancelInvoice(invoice.id);
  const correction = await desk.correctInvoice(invoice.id);
  expect(correction.droppedEdits).toEqual([]);
  expect(await desk.issueInvoice(correction.id)).toMatchObject({
    lines: [{ text: expect.stringContaining('Cancellation fee'), amount: '106.00' }],
    tax: '7.42',
    status: 'paid',
  });
  expect(balanceOf(account())).toMatchObject({ total: '113.42', balance: '0.00' });
});

test('correcting a group’s invoice keeps the fee of its cancelled room', async () => {
  const { desk, id, issue } = await openStay();
  const [second] = await desk.addRooms(id, ['201']);
  const invoice = await issue();
  await desk.stepBooking(second.id, { kind: 'cancel' });
  await desk.letInvoiceStandAsFee(id);
  await desk.cancelInvoice(invoice.id);
  expect(desk.bill(await desk.correctInvoice(invoice.id)).total).toBe('320.00');
});

test('the discount of a cancelled stay is not owed to the guest', async () => {
  const { desk, id, account, step, issue } = await openStay();
  await desk.saveDiscount((await desk.createInvoice(id)).id, { kind: 'percent', value: '20' });
  await issue();
  await step('cancel');
  expect(balanceOf(account())).toMatchObject({ total: '0.00', balance: '0.00', overbilled: true });
  expect(unbilledTotal(account())).toBe('-96');
});

test('a draft goes with the last thing that it could bill, unless it has lines of its own', async () => {
  const { desk, id, account, step } = await openStay();
  await desk.createInvoice(id);
  await step('cancel');
  expect(account().invoices).toEqual([]);
  expect(desk.house().unsettled.all()).toEqual([]);

  await desk.createInvoice(id);
  await desk.removeCharge(id, account().bookings[0].posted[0].id);
  expect(account().invoices).toEqual([]);

  await step('takeBack');
  await desk.addLine(await desk.createInvoice(id));
  await step('cancel');
  expect(account().invoices).toHaveLength(1);
});
