import fc from 'fast-check';

import { priceStay } from '@/rules/price/stayPrice';
import { roomEntryFor } from '@/rules/settings/rooms';
import { COMPANY, openInvoiceDesk, pricedTables, STAYED } from '@/tests/support/invoiceDesk';
import { shiftDay } from '@/utils/days';

import { runningTotal } from './editing';
import { staleEdits } from './staleEdits';

const deskPriced = (prices) => openInvoiceDesk({ tables: pricedTables(prices) });

const staleOn = (desk, draft) => staleEdits(desk.accountFor(draft), desk.stored(draft));

describe('a draft’s amounts', () => {
  it('carries the exact reduced night price, also after its lines are saved untouched', async () => {
    const desk = await deskPriced({ room: '50.55' });
    const draft = await desk.draft({ departure: '2027-06-17' });
    expect(desk.bill(draft)).toMatchObject({
      total: '318.47',
      lines: [{ quantity: '7', unitPrice: '45.495' }],
    });
    expect(await desk.editLines(draft, {})).toEqual(draft);
  });

  it('leaves a cent to rounding', async () => {
    const desk = await deskPriced({ room: '60.05', roomTax: '7', board: '10.02', boardTax: '19' });
    const draft = await desk.draft({ departure: '2027-06-11', boardPlanId: 'breakfast' });
    expect(desk.bill(draft)).toMatchObject({ net: '70.07', tax: '6.10', rounding: '0.01', total: '76.18' });
  });

  it('takes tax out of gross prices', async () => {
    const desk = await deskPriced({ room: '99', roomTax: '22', pricesIncludeTax: true });
    expect(desk.bill(await desk.draft({ departure: '2027-06-15' }))).toMatchObject({
      total: '495.00',
      tax: '89.26',
    });
  });

  it('spreads a manual total, and keeps the tax of each rate right', async () => {
    const desk = await deskPriced({
      room: '90',
      roomTax: '7',
      board: '20',
      boardTax: '19',
      pricesIncludeTax: true,
    });
    const { lines, taxGroups } = desk.bill(
      await desk.draft({ boardPlanId: 'breakfast', manualTotal: '150' }),
    );
    expect(lines.map((line) => line.amount)).toEqual(['122.73', '27.27']);
    expect(taxGroups.map((group) => group.tax)).toEqual(['8.03', '4.35']);
  });

  it('has tax included throughout beside a manual total, at the same cost to the guest', async () => {
    const desk = await deskPriced({ roomTax: '7', boardTax: '19' });
    const draft = await desk.addLine(await desk.draft(), { unitPrice: '10', tax: '19' });
    await desk.postCharge(draft, { unitPrice: '20', taxRateId: 'board' });
    expect(desk.bill(draft)).toMatchObject({ total: '164.10', pricesIncludeTax: false });
    await desk.rebook(draft, { manualTotal: '107' });
    expect(desk.bill(draft)).toMatchObject({
      pricesIncludeTax: true,
      lines: [{ amount: '107.00' }, { amount: '23.80' }, { amount: '11.90' }],
      taxGroups: [{ tax: '7.00' }, { tax: '5.70' }],
      total: '142.70',
    });
  });

  it('taxes an edited line at the rate chosen for it', async () => {
    const desk = await deskPriced({ roomTax: '7', boardTax: '19' });
    const draft = await desk.editLines(await desk.draft({ boardPlanId: 'breakfast' }), [
      { unitPrice: '45', tax: '19' },
    ]);
    expect(desk.bill(draft)).toMatchObject({
      taxGroups: [{ percent: '19', net: '110.00', tax: '20.90' }],
      total: '130.90',
    });
  });

  it('offers some nights of a manual total for editing as they print', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ departure: '2027-06-13', manualTotal: '100' });
    await desk.saveInvoiceScope(draft.id, { before: '2027-06-11', later: [] });
    expect(desk.entries(draft)).toMatchObject([{ quantity: '1', unitPrice: '33.33' }]);
    expect((await desk.editLines(draft, {})).adjustments.edits).toEqual([]);
  });

  it('equals the booking’s price, whatever the prices, and survives the line editor', async () => {
    const amount = fc.integer({ min: 0, max: 999_999 }).map((cents) => (cents / 100).toFixed(2));
    const percent = fc.constantFrom('0', '2.5', '7', '8.875', '19');
    const prices = { room: amount, board: amount, roomTax: percent, boardTax: percent };
    await fc.assert(
      fc.asyncProperty(
        fc.record({ ...prices, pricesIncludeTax: fc.boolean() }),
        fc.integer({ min: 1, max: 20 }),
        fc.option(amount, { freq: 2 }),
        async (list, nights, manualTotal) => {
          const desk = await deskPriced(list);
          const departure = shiftDay('2027-06-10', nights);
          const draft = await desk.draft({ departure, boardPlanId: 'breakfast', pets: 1, manualTotal });
          expect(desk.bill(draft).total).toBe(manualTotal ?? priceStay(desk.stayOf(draft)).total);
          expect(await desk.editLines(draft, {})).toEqual(draft);
        },
      ),
      { seed: 7, numRuns: 80 },
    );
  });
});

describe('a draft', () => {
  it('is made once for a booking, uses no number, and can be deleted', async () => {
    const desk = await openInvoiceDesk();
    const { id } = await desk.book();
    const [first, second] = await Promise.all([desk.createInvoice(id), desk.createInvoice(id)]);
    expect(second).toBe(first);
    await desk.deleteDraft(first.id);
    expect([desk.house().invoices.size, desk.house().settings.nextInvoiceNo]).toEqual([0, 1]);
  });

  it.each([
    ['noShow', 'No-show fee for the stay of 10–12 Jun 2027'],
    ['cancel', 'Cancellation fee for the stay of 10–12 Jun 2027'],
  ])('suggests one night as the fee after %s, and the stay once it is restored', async (kind, text) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ boardPlanId: 'half' }, [{ kind }]);
    expect(desk.bill(draft)).toMatchObject({ total: '60.00', lines: [{ text }] });
    await desk.stepBooking(desk.stayOf(draft).id, { kind: 'takeBack' });
    expect(desk.bill(draft).total).toBe('170.00');
  });

  it('bills a changed fee at the room’s tax rate, with nothing left to bill', async () => {
    const desk = await deskPriced({ roomTax: '7' });
    const draft = await desk.editLines(await desk.draft({}, [{ kind: 'cancel' }]), [{ unitPrice: '30' }]);
    const issued = await desk.issueInvoice(draft.id);
    expect(issued).toMatchObject({ tax: '2.10', total: '32.10' });
    expect(await desk.nextInvoice(draft)).toBe(issued);
  });

  it('takes its fee along when it is deleted', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({}, [{ kind: 'cancel' }]);
    await desk.deleteDraft(draft.id);
    expect(desk.stayOf(draft).posted).toEqual([]);
  });

  it('takes a negative line, typed with a comma', async () => {
    const desk = await openInvoiceDesk();
    expect(desk.bill(await desk.addLine(await desk.draft(), { unitPrice: ' -10,50' })).total).toBe('109.50');
  });

  it.each([
    [{ text: ' ' }, 'Say what this line is for.'],
    [{ unitPrice: '1,234' }, 'two ways'],
    [{ unitPrice: '-10%' }, 'use Discount'],
    [{ unitPrice: '-120.01' }, 'no invoice is negative'],
    [{ tax: '101' }, 'Choose a tax rate'],
    [{ quantity: '2', unitPrice: '999999999999' }, 'more than 999999999999'],
  ])('refuses the line %j and stays as it was', async (line, message) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    await expect(desk.addLine(draft, line)).rejects.toThrow(message);
    expect(desk.stored(draft)).toBe(draft);
  });

  it('holds from 1 to 500 lines', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    const line = { ...desk.entries(draft)[0], key: undefined };
    const save = (count) => desk.saveInvoiceLines(draft.id, Array(count).fill(line));
    expect(desk.bill(await save(500)).total).toBe('60000.00');
    await expect(save(501)).rejects.toThrow('at most 500 lines');
    await expect(save(0)).rejects.toThrow('at least one line');
  });

  it('has a total while a line still lacks its words, and none while a figure cannot be read', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    const totalOf = runningTotal(desk.house(), desk.accountFor(draft), draft);
    const typing = (unitPrice) =>
      totalOf([...desk.entries(draft), { text: '', quantity: '2', unitPrice, tax: '0' }]);
    expect(['3,5', '3,5,', '4'].map(typing)).toEqual(['127', null, '128']);
  });
});

describe('a draft whose booking changes', () => {
  it.each([
    [{ departure: '2027-06-13' }, '180.00', '3 nights'],
    [{ departure: '2027-06-11' }, '60.00', '1 night'],
    [{ arrival: '2027-06-11', departure: '2027-06-13' }, '120.00', '11–13 Jun'],
    [{ roomId: '102' }, '120.00', 'Room 102'],
    [{ pets: 1 }, '136.00', 'Room 101'],
    [{ manualTotal: '100' }, '100.00', 'Room 101'],
  ])('follows %j by itself', async (change, total, words) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    await desk.rebook(draft, change);
    const issued = await desk.issueInvoice(draft.id);
    expect([issued.total, issued.lines[0].text]).toEqual([total, expect.stringContaining(words)]);
  });

  it.each([
    ['nightsStayed', '120.00'],
    ['agreedAmount', '300.00'],
  ])('follows an early departure billed by %s', async (billing, total) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ departure: '2027-06-15' }, [{ kind: 'checkIn' }]);
    await desk.stepBooking(desk.stayOf(draft).id, { kind: 'checkOut', billing });
    expect(desk.bill(draft).total).toBe(total);
  });

  it('follows a renumbered room, also on a line whose price was edited', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft({}, STAYED), [{ unitPrice: '45' }]);
    await desk.saveRoom('101', { ...roomEntryFor(desk.house(), '101'), number: '7' });
    expect(await desk.issueInvoice(draft.id)).toMatchObject({
      total: '90.00',
      lines: [{ text: expect.stringMatching(/^Room 7 /) }],
      frozen: { roomNumbers: ['7'] },
    });
  });

  it('follows the guest’s corrected name after Bill to was saved with only a reference', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    await desk.saveBillTo(draft.id, { ...desk.head(draft).billTo, reference: 'PO 7' });
    await desk.rebook(draft, { name: 'Lena Voß', guest: { correctsName: true, address: '4 Mill Lane' } });
    expect(desk.head(draft).billTo).toMatchObject({
      name: 'Lena Voß',
      address: '4 Mill Lane',
      reference: 'PO 7',
    });
  });

  it('keeps an edit without asking while other charges change', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft(), [{ unitPrice: '45' }]);
    await desk.rebook(draft, { pets: 1 });
    expect((await desk.issueInvoice(draft.id)).total).toBe('106.00');
  });

  it.each([
    [{ unitPrice: '45' }, 'follow', '187.00'],
    [{ unitPrice: '45' }, 'keep', '142.00'],
    [{ quantity: '1', unitPrice: '100' }, 'keep', '107.00'],
    [{ text: 'Lodging' }, 'keep', '187.00'],
    [null, 'keep', '7.00'],
  ])('asks before a longer stay undoes the edit %j, and on %s comes to %s', async (edit, choice, total) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.addLine(await desk.draft()), [edit]);
    await desk.rebook(draft, { departure: '2027-06-13' });
    await expect(desk.issueInvoice(draft.id)).rejects.toThrow('a line that you edited');
    await desk.settleEdits(draft.id, choice);
    expect(await desk.issueInvoice(draft.id)).toMatchObject({ number: 'R-1', total });
  });

  it('does not take a price for the whole stay for that of one night', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ departure: '2027-06-13', manualTotal: '100' });
    await desk.editLines(draft, [{ unitPrice: '90' }]);
    await desk.rebook(draft, { departure: '2027-06-14', manualTotal: '100' });
    expect(desk.bill(await desk.settleEdits(draft.id, 'keep')).total).toBe('90.00');
  });

  it.each([
    ['follow', '120.00'],
    ['keep', '130.00'],
  ])('asks when an edited charge is taken off the booking, and on %s comes to %s', async (choice, total) => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft({ pets: 1 }), { 1: { unitPrice: '5' } });
    await desk.rebook(draft);
    expect(staleOn(desk, draft)).toMatchObject([{ edit: { label: 'Dog, 2 nights' } }]);
    await desk.settleEdits(draft.id, choice);
    expect((await desk.issueInvoice(draft.id)).total).toBe(total);
  });

  it('still asks after other lines were saved', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft(), [{ unitPrice: '45' }]);
    await desk.rebook(draft, { departure: '2027-06-13' });
    await desk.addLine(draft);
    expect(staleOn(desk, draft)).toHaveLength(1);
    await desk.editLines(draft, [{ quantity: '3' }]);
    expect(staleOn(desk, draft)).toEqual([]);
  });

  it('keeps added lines when its edits are reset', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.addLine(await desk.draft()), [{ unitPrice: '50' }]);
    expect(desk.bill(await desk.settleEdits(draft.id, 'reset')).total).toBe('127.00');
  });

  it('keeps the clerk’s work through a cancellation that is taken back', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft(), [{ unitPrice: '45' }]);
    await desk.saveBillTo(draft.id, COMPANY);
    for (const kind of ['cancel', 'takeBack']) await desk.stepBooking(desk.stayOf(draft).id, { kind });
    expect(await desk.issueInvoice(draft.id)).toMatchObject({ total: '90.00', billTo: COMPANY });
  });
});
