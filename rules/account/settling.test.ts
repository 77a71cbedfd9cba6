import Big from 'big.js';
import fc from 'fast-check';

import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { accountOf } from './account';
import { balanceOf } from './balance';
import { hasSomethingToSettle, settlementOf } from './settling';

const TODAY = '2027-06-12';
const KUEHN = { name: '', company: 'Kühn', address: '', taxId: '', reference: '' };
const cash = (amount) => ({ date: TODAY, method: 'cash', amount });

async function openStay(services = {}, stay = {}) {
  const desk = await openInvoiceDesk(services);
  const { id } = await desk.book(stay, STAYED);
  const account = () => accountOf(desk.house(), id);
  return {
    desk,
    id,
    account,
    issue: async (options) => desk.issueInvoice((await desk.createInvoice(id)).id, options),
    post: (unitPrice) =>
      desk.postCharges(id, [
        {
          id: desk.newId(),
          day: TODAY,
          kind: 'other',
          text: 'Bar',
          quantity: '1',
          unitPrice,
          taxRateId: 'zero',
        },
      ]),
    settle: (choices = {}) =>
      desk.settleUp(id, { ...choices, method: 'card', due: settlementOf(account(), choices).due }),
  };
}

test('120 with a deposit of 50 takes 70, in one commit', async () => {
  const repository = createMemoryRepository(testTables());
  const { desk, id, account, settle } = await openStay({ repository });
  await desk.takePayment(id, cash('50'));
  expect(settlementOf(account())).toMatchObject({ due: '70.00', creditUsed: '50.00', surplus: '0.00' });
  const commit = jest.spyOn(repository, 'commit').mockRejectedValueOnce(new Error('Full.'));
  await expect(settle()).rejects.toThrow('nothing was changed');
  expect(await settle()).toMatchObject({
    number: 'R-1',
    total: '120.00',
    status: 'paid',
    paidDate: TODAY,
    payments: [
      { amount: '50.00', method: 'cash' },
      { amount: '70.00', method: 'card' },
    ],
  });
  expect(commit).toHaveBeenCalledTimes(2);
  expect(desk.house().unsettled.all()).toEqual([]);
});

test('a second tap, or an amount other than the one shown, records nothing', async () => {
  const { desk, id, account, settle } = await openStay();
  await expect(desk.settleUp(id, { method: 'cash', due: '100' })).rejects.toThrow('The amount has changed');
  const outcomes = await Promise.allSettled([settle(), settle()]);
  expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected']);
  expect(account().payments).toHaveLength(1);
});

test('one payment settles the guest’s open invoice and the new one', async () => {
  const { account, issue, post, settle } = await openStay();
  await issue();
  await post('14');
  expect(await settle()).toMatchObject({ number: 'R-2', total: '14.00' });
  expect(account().payments).toMatchObject([{ amount: '134.00' }]);
  expect(account().invoices.map(({ status }) => status)).toEqual(['paid', 'paid']);
});

test('the company’s invoice stays open, and the guest pays the bar', async () => {
  const { desk, id, account, post, settle } = await openStay();
  await desk.takePayment(id, cash('10'));
  expect(settlementOf(account(), { billTo: KUEHN })).toMatchObject({
    due: '0.00',
    dueLater: '120.00',
    surplus: '10.00',
  });
  expect(await settle({ billTo: KUEHN })).toMatchObject({ status: 'open', payments: [] });
  expect(hasSomethingToSettle(account())).toBe(false);
  await post('14');
  expect(settlementOf(account()).due).toBe('4.00');
  expect(await settle()).toMatchObject({ status: 'paid', billTo: null });
  expect(balanceOf(account()).balance).toBe('120.00');
});

test('a draft is issued as the clerk left it', async () => {
  const { desk, id, settle } = await openStay();
  const draft = await desk.createInvoice(id);
  await desk.saveDiscount(draft.id, { kind: 'percent', value: '10' });
  expect(await settle()).toMatchObject({ id: draft.id, total: '108.00', status: 'paid' });
});

test('too large a deposit is refunded only if the clerk says so', async () => {
  for (const refunds of [false, true]) {
    const { desk, id, account, settle } = await openStay();
    await desk.takePayment(id, cash('150'));
    await settle({ refunds });
    expect(balanceOf(account()).balance).toBe(refunds ? '0.00' : '-30.00');
  }
});

test('a free stay has nothing to settle', async () => {
  const { account } = await openStay({}, { manualTotal: '0' });
  expect(hasSomethingToSettle(account())).toBe(false);
});

test('whatever came before, the money that is recorded is the money that was shown', async () => {
  const amount = fc.integer({ min: 1, max: 20000 }).map((cents) => (cents / 100).toFixed(2));
  const history = fc.array(
    fc.tuple(fc.constantFrom('pay', 'post', 'issue', 'decline', 'company', 'correct'), amount),
    { maxLength: 6 },
  );
  const choices = fc.record({
    billTo: fc.constantFrom(undefined, null, KUEHN),
    paidNow: fc.boolean(),
    takesCredit: fc.boolean(),
    refunds: fc.boolean(),
  });
  const tables = () =>
    testTables({ taxRates: [{ id: 'zero', name: 'VAT', percent: '7.7', parts: [], note: '' }] });
  await fc.assert(
    fc.asyncProperty(history, choices, async (events, chosen) => {
      const { desk, id, account, issue, post, settle } = await openStay({ tables: tables() });
      for (const [event, figure] of events) {
        const last = account().invoices.at(-1);
        if (event === 'pay') await desk.takePayment(id, cash(figure));
        if (event === 'post') await post(figure);
        if (event === 'issue' || event === 'decline')
          await issue(event === 'issue' ? {} : { takeCredit: false });
        if (event === 'company') await desk.setBillTo(id, KUEHN);
        if (event === 'correct' && last) await desk.cancelInvoice(last.id);
      }
      fc.pre(hasSomethingToSettle(account()));
      const before = balanceOf(account());
      const { due, surplus } = settlementOf(account(), chosen);
      await settle(chosen);
      const after = balanceOf(account());
      const refunded = chosen.refunds ? surplus : 0;
      expect(Big(after.received).minus(before.received).toFixed(2)).toBe(Big(due).minus(refunded).toFixed(2));
      expect(after).toMatchObject({
        total: before.total,
        open: [],
        credit: Big(surplus).minus(refunded).toFixed(2),
      });
      expect(hasSomethingToSettle(account())).toBe(false);
    }),
    { numRuns: 150 },
  );
});
