import Big from 'big.js';
import fc from 'fast-check';

import { balanceOf } from '@/rules/account/balance';
import { bookingCharges } from '@/rules/account/ledger';
import { openLines } from '@/rules/account/openLines';
import { pricedOf } from '@/rules/price/lines';
import { exactTotal } from '@/rules/price/totals';
import { COMPANY, openInvoiceDesk, pricedTables, STAYED } from '@/tests/support/invoiceDesk';
import { TOURIST_TAX } from '@/tests/support/pricedHouse';
import { shiftDay } from '@/utils/days';
import { sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { runningTotal } from './editing';
import { partsOf, suggestedCut } from './parts';

const deskPriced = (prices) => openInvoiceDesk({ tables: pricedTables(prices) });

const amountsOf = ({ lines }) => lines.map(({ amount }) => amount);

describe('a discount', () => {
  it.each([
    [{ kind: 'percent', value: '10' }, '108.00'],
    [{ kind: 'percent', value: '12,5 %' }, '105.00'],
    [{ kind: 'amount', value: '-10%' }, '108.00'],
    [{ kind: 'amount', value: '-10,50' }, '109.50'],
    [{ kind: 'amount', value: '120' }, '0.00'],
    [{ kind: 'amount', value: '0' }, '120.00'],
  ])('of %j leaves %s', async (discount, total) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    expect(desk.bill(await desk.saveDiscount(draft.id, discount)).total).toBe(total);
    expect(await desk.saveDiscount(draft.id, null)).toEqual(draft);
  });

  it.each([
    [{ kind: 'amount', value: '120.01' }, 'larger than'],
    [{ kind: 'percent', value: '101' }, 'The highest is 100.'],
    [{ kind: 'amount', value: 'ten' }, 'not a number'],
  ])('of %j is refused', async (discount, message) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    await expect(desk.saveDiscount(draft.id, discount)).rejects.toThrow(message);
    expect(desk.stored(draft)).toBe(draft);
  });

  it('is refused where a negative line at another rate has made the bill smaller', async () => {
    const desk = await deskPriced({ roomTax: '7' });
    const draft = await desk.addLine(await desk.draft(), { unitPrice: '-100' });
    await expect(desk.saveDiscount(draft.id, { kind: 'percent', value: '50' })).rejects.toThrow(
      'larger than the bill',
    );
  });

  it('is spread over the tax rates, and leaves tourist tax out', async () => {
    const desk = await deskPriced({ roomTax: '7', boardTax: '19', touristTax: TOURIST_TAX });
    const { id } = await desk.draft({ boardPlanId: 'breakfast' });
    const bill = desk.bill(await desk.saveDiscount(id, { kind: 'percent', value: '10' }));
    expect(amountsOf(bill)).toEqual(['120.00', '20.00', '5.00', '-12.00', '-2.00']);
    expect(bill).toMatchObject({
      taxGroups: [{ net: '5.00' }, { tax: '7.56' }, { tax: '3.42' }],
      total: '141.98',
    });
    await expect(desk.saveDiscount(id, { kind: 'amount', value: '141' })).rejects.toThrow('larger than');
  });

  it('leaves out the tourist tax in a line of difference', async () => {
    const desk = await deskPriced({ touristTax: TOURIST_TAX });
    const first = await desk.issued();
    await desk.rebook(first, { accommodation: 'double', persons: 2 });
    const { id } = await desk.nextInvoice(first);
    const bill = desk.bill(await desk.saveDiscount(id, { kind: 'percent', value: '10' }));
    expect(amountsOf(bill)).toEqual(['65.00', '-6.00']);
  });

  it.each([
    { kind: 'percent', value: '100' },
    { kind: 'amount', value: '318.47' },
  ])('of all (%j) makes a bill that ends in half a cent free', async (discount) => {
    const desk = await deskPriced({ room: '50.55', roomTax: '19' });
    const { id } = await desk.draft({ departure: '2027-06-17' });
    await desk.saveDiscount(id, discount);
    expect(await desk.issueInvoice(id)).toMatchObject({ total: '0.00', rounding: '0.00', status: 'paid' });
  });

  it('stops the invoice once the stay has shrunk below it', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.saveDiscount((await desk.draft()).id, { kind: 'amount', value: '100' });
    await desk.rebook(draft, { departure: '2027-06-11' });
    await expect(desk.issueInvoice(draft.id)).rejects.toThrow('larger than');
    expect(desk.house().settings.nextInvoiceNo).toBe(1);
  });

  it('never comes back as owed, and nor does an edited or a deleted line', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft({ boardPlanId: 'breakfast' }), [
      { unitPrice: '45' },
      null,
    ]);
    await desk.saveDiscount(draft.id, { kind: 'percent', value: '10' });
    await desk.issueInvoice(draft.id);
    expect(balanceOf(desk.accountFor(draft))).toMatchObject({ total: '81.00', open: [] });
    await desk.rebook(draft, { boardPlanId: 'breakfast', departure: '2027-06-13' });
    expect(desk.bill(await desk.nextInvoice(draft)).total).toBe('70.00');
  });
});

describe('billing a part', () => {
  it('gives a company the room and the guest the bar bill', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({}, STAYED);
    await desk.postCharge(draft);
    await desk.saveBillTo(draft.id, COMPANY);
    const { later } = partsOf(desk.house(), openLines(desk.accountFor(draft))).find(
      ({ label }) => label === 'Only the stay',
    );
    await desk.saveInvoiceScope(draft.id, { before: null, later });
    expect(await desk.issueInvoice(draft.id)).toMatchObject({ total: '120.00', frozen: { billTo: COMPANY } });
    expect(await desk.issueInvoice((await desk.nextInvoice(draft)).id)).toMatchObject({
      total: '14.00',
      frozen: { billTo: { name: 'Lena Voss', company: '' } },
    });
  });

  it('takes the nights before a day with their board and tourist tax, and what was posted until then', async () => {
    const desk = await deskPriced({ touristTax: TOURIST_TAX });
    const draft = await desk.draft({ departure: '2027-07-10', boardPlanId: 'breakfast' });
    await desk.postCharge(draft, { day: '2027-06-30' });
    await desk.postCharge(draft, { day: '2027-07-01', unitPrice: '9' });
    const before = suggestedCut(desk.accountFor(draft), '2027-06-12');
    expect(before).toBe('2027-07-01');
    await desk.saveInvoiceScope(draft.id, { before, later: [] });
    expect(amountsOf(await desk.issueInvoice(draft.id))).toEqual(['1134.00', '210.00', '52.50', '14.00']);
    expect(amountsOf(desk.bill(await desk.nextInvoice(draft)))).toEqual(['486.00', '90.00', '22.50', '9.00']);
  });

  it('spreads a manual total over its nights, with the tax inside, and the last invoice takes the odd cent', async () => {
    const desk = await deskPriced({ roomTax: '7' });
    const stay = await desk.book({ departure: '2027-06-13', manualTotal: '100' });
    const bills = [];
    for (const before of ['2027-06-11', '2027-06-12', null]) {
      const { id } = await desk.saveInvoiceScope((await desk.nextInvoice(stay)).id, { before, later: [] });
      const { total, tax, pricesIncludeTax } = await desk.issueInvoice(id);
      bills.push([total, tax, pricesIncludeTax]);
    }
    expect(bills).toEqual([
      ['33.33', '2.18', true],
      ['33.33', '2.18', true],
      ['33.34', '2.18', true],
    ]);
  });

  it('applies an edited night price to only the nights that are billed', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ departure: '2027-06-15', boardPlanId: 'breakfast' });
    await desk.editLines(draft, [{ unitPrice: '45' }, null]);
    await desk.saveInvoiceScope(draft.id, { before: '2027-06-12', later: [] });
    expect(await desk.issueInvoice(draft.id)).toMatchObject({ total: '90.00', lines: [{ quantity: '2' }] });
  });

  it('refuses to leave everything for later', async () => {
    const desk = await openInvoiceDesk();
    const { id } = await desk.draft();
    await expect(desk.saveInvoiceScope(id, { before: '2027-06-10', later: [] })).rejects.toThrow(
      'at least one line',
    );
    await expect(desk.saveInvoiceScope(id, { before: '2027-06-31', later: [] })).rejects.toThrow(
      'Choose a day.',
    );
  });

  it('offers each room of a group by itself', async () => {
    const desk = await openInvoiceDesk();
    const first = await desk.book();
    await desk.book({ roomId: '201', accountNo: first.accountNo, guest: { id: first.guestId } });
    const parts = partsOf(desk.house(), openLines(desk.accountFor(first)));
    expect(parts.map(({ label }) => label)).toEqual(['Everything', 'Room 101', 'Room 201']);
    const { id } = await desk.saveInvoiceScope((await desk.nextInvoice(first)).id, {
      before: null,
      later: parts[2].later,
    });
    expect(await desk.issueInvoice(id)).toMatchObject({ total: '200.00', frozen: { roomNumbers: ['201'] } });
  });
});

describe('whatever the clerk does to the drafts of a stay', () => {
  const cents = (most) => fc.integer({ min: 0, max: most }).map((each) => (each / 100).toFixed(2));
  const percent = fc.constantFrom('0', '7', '8.875', '19');
  const house = fc.record({
    room: cents(20_000),
    board: cents(3_000),
    roomTax: percent,
    boardTax: percent,
    pricesIncludeTax: fc.boolean(),
    touristTax: fc.constantFrom(null, TOURIST_TAX),
  });
  const manualTotal = fc.option(fc.integer({ min: 100, max: 900 }).map(String), { freq: 2 });
  const place = fc.nat(20);
  const dividing = ['before', 'later', 'issue', 'issue', 'cancel', 'post', 'nights'];
  const editing = ['price', 'remove', 'add', 'percent', 'amount', 'keep'];

  async function walk(prices, manual, steps) {
    const desk = await deskPriced(prices);
    const booked = { departure: '2027-06-19', boardPlanId: 'breakfast', pets: 1, manualTotal: manual };
    const stay = await desk.book(booked);
    const standing = () =>
      desk.accountFor(stay).invoices.filter(({ status }) => status === 'open' || status === 'paid');
    const onDraft = (act) => async (n, amount) => {
      const draft = await desk.nextInvoice(stay);
      if (draft.status === 'draft') await act(draft, n, amount);
    };
    const scope = (draft, change) => desk.saveInvoiceScope(draft.id, { ...draft.adjustments, ...change });
    async function edit(draft, n, change) {
      const entries = desk
        .entries(draft)
        .flatMap((entry, at, all) => (at === n % all.length ? change(entry) : entry));
      const announced = runningTotal(desk.house(), desk.accountFor(draft), draft)(entries);
      const saved = await desk.saveInvoiceLines(draft.id, entries);
      expect(Big(desk.bill(saved).total).toFixed()).toBe(announced);
    }
    const actions = {
      before: onDraft((draft, n) => scope(draft, { before: shiftDay('2027-06-10', n % 10) })),
      later: onDraft((draft, n) =>
        scope(draft, {
          later: desk.entries(draft).flatMap(({ key }, at) => (key && (n >> at) % 2 ? key : [])),
        }),
      ),
      issue: onDraft((draft) => desk.issueInvoice(draft.id)),
      cancel: (n) => standing().length > 0 && desk.cancelInvoice(standing()[n % standing().length].id),
      post: (n, unitPrice) =>
        desk.postCharge(stay, { unitPrice, day: shiftDay('2027-06-10', n % 9), taxRateId: 'board' }),
      nights: (n) => desk.rebook(stay, { ...booked, departure: shiftDay('2027-06-14', n % 8) }),
      price: onDraft((draft, n, unitPrice) => edit(draft, n, (entry) => ({ ...entry, unitPrice }))),
      remove: onDraft((draft, n) => edit(draft, n, () => [])),
      add: onDraft((draft, _, unitPrice) => desk.addLine(draft, { unitPrice })),
      percent: onDraft((draft, n) => desk.saveDiscount(draft.id, { kind: 'percent', value: String(n * 5) })),
      amount: onDraft((draft, _, value) => desk.saveDiscount(draft.id, { kind: 'amount', value })),
      keep: onDraft((draft) => desk.settleEdits(draft.id, 'keep')),
    };
    const charged = () => exactTotal(bookingCharges(desk.stayOf(stay)).map(pricedOf));
    const covered = () => exactTotal(standing().flatMap(({ covers }) => covers.map(pricedOf)));
    for (const [name, n, amount] of steps) {
      try {
        await actions[name](n, amount);
      } catch (error) {
        if (!(error instanceof Refusal)) throw error;
      }
      expect(
        covered()
          .plus(exactTotal(openLines(desk.accountFor(stay))))
          .toFixed(),
      ).toBe(charged().toFixed());
    }

    // Then the clerk bills all that is left, after correcting whatever bills too much.
    const draft = desk.accountFor(stay).invoices.find(({ status }) => status === 'draft');
    if (draft) await desk.deleteDraft(draft.id);
    while (balanceOf(desk.accountFor(stay)).overbilled) await desk.cancelInvoice(standing().at(-1).id);
    await onDraft(async (last) => {
      await desk.saveDiscount(last.id, null);
      await desk.settleEdits(last.id, 'reset');
      await scope(last, { before: null, later: [] });
      await desk.issueInvoice(last.id);
    })();
    expect(openLines(desk.accountFor(stay))).toEqual([]);
    expect(covered().toFixed()).toBe(charged().toFixed());
    for (const { total, net, tax, rounding } of standing()) {
      expect([
        Big(total).gte(0),
        sumOf([net, tax, rounding]).eq(total),
        Big(rounding).abs().lt('0.1'),
      ]).toEqual([true, true, true]);
    }
    return { billed: sumOf(standing().map(({ total }) => total)), charged: charged() };
  }

  const walking = (names, check) =>
    fc.assert(
      fc.asyncProperty(
        house,
        manualTotal,
        fc.array(fc.tuple(fc.constantFrom(...names), place, cents(5_000)), { minLength: 6, maxLength: 20 }),
        async (...taken) => check(await walk(...taken)),
      ),
      { seed: 12, numRuns: 60 },
    );

  it('no charge is lost or billed twice', () => walking([...dividing, ...editing], () => undefined), 60_000);

  it(
    'unedited invoices add up to the stay’s total',
    () =>
      walking(dividing, ({ billed, charged }) => {
        expect(billed.toFixed(2)).toBe(charged.toFixed(2));
      }),
    60_000,
  );
});
