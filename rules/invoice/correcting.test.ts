import { balanceOf } from '@/rules/account/balance';
import { tablesOf } from '@/rules/house';
import { BY_CARD, COMPANY, openInvoiceDesk, pricedTables, STAYED } from '@/tests/support/invoiceDesk';

import { reversed } from './bill';
import { driftOf, invoiceToCorrect } from './drift';

const paidInvoice = async (desk, stay) => desk.markPaid((await desk.issued(stay)).id, BY_CARD);

async function corrected(desk, { id }) {
  await desk.cancelInvoice(id);
  return desk.correctInvoice(id);
}

describe('cancelling', () => {
  it('keeps the number, and makes one credit note in its own series', async () => {
    const desk = await openInvoiceDesk();
    const { id } = await desk.issued();
    const [, cancelled] = await Promise.all([desk.cancelInvoice(id, BY_CARD), desk.cancelInvoice(id)]);
    expect(cancelled).toMatchObject({ number: 'R-1', creditNote: { number: 'CN-1', refundDate: null } });
    expect(desk.house().settings).toMatchObject({ nextInvoiceNo: 2, nextCreditNoteNo: 2 });
  });

  it('reverses the invoice to the cent', async () => {
    const tables = pricedTables({ room: '60.05', roomTax: '7', board: '10.02', boardTax: '19' });
    const desk = await openInvoiceDesk({ tables });
    const { id } = await desk.issued({ departure: '2027-06-11', boardPlanId: 'breakfast' });
    expect(reversed(await desk.cancelInvoice(id))).toMatchObject({
      net: '-70.07',
      tax: '-6.10',
      rounding: '-0.01',
      total: '-76.18',
    });
  });

  it('keeps the money as credit, and says nothing of a refund', async () => {
    const desk = await openInvoiceDesk();
    const cancelled = await desk.cancelInvoice((await paidInvoice(desk)).id);
    expect(cancelled).toMatchObject({ paidDate: '2027-06-12', creditNote: { refundDate: null } });
    expect(balanceOf(desk.accountFor(cancelled))).toMatchObject({ credit: '120.00', balance: '0.00' });
  });

  it('refunds what the invoice had received, from the day of payment on', async () => {
    const desk = await openInvoiceDesk();
    const { id } = await desk.markPaid((await desk.issued()).id, { ...BY_CARD, amount: '50' });
    await expect(desk.cancelInvoice(id, { ...BY_CARD, date: '2027-06-11' })).rejects.toThrow(
      'before the payment',
    );
    const cancelled = await desk.cancelInvoice(id, BY_CARD);
    expect(cancelled.creditNote).toMatchObject({ number: 'CN-1', refundDate: '2027-06-12' });
    expect(balanceOf(desk.accountFor(cancelled))).toMatchObject({ credit: '0.00', received: '0.00' });
  });

  it('does not throw away a draft that the clerk has worked on', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await desk.issued();
    await desk.postCharge(invoice);
    const draft = await desk.addLine(await desk.nextInvoice(invoice));
    await expect(desk.cancelInvoice(invoice.id)).rejects.toThrow('Issue or delete it first.');
    await desk.editLines(draft, { 1: null });
    expect(desk.bill(await corrected(desk, invoice)).total).toBe('134.00');
  });
});

describe('a correction', () => {
  it('keeps the edits to charges that have not changed, and adds what is new', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft({ boardPlanId: 'breakfast' }), [
      { unitPrice: '45' },
      null,
    ]);
    await desk.issueInvoice(draft.id);
    await desk.rebook(draft, { boardPlanId: 'breakfast', extras: [{ extraItemId: 'parking', quantity: 1 }] });
    const next = await corrected(desk, draft);
    expect(next.droppedEdits).toEqual([]);
    expect(desk.bill(next)).toMatchObject({
      total: '100.00',
      lines: [{ unitPrice: '45' }, { text: 'Parking, 2 days' }],
    });
  });

  it('names the edits that it has to drop, but not the removal of a charge that has gone too', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft({ pets: 1 }), [{ unitPrice: '45' }, null]);
    await desk.issueInvoice(draft.id);
    await desk.rebook(draft, { departure: '2027-06-13' });
    const next = await corrected(desk, draft);
    expect(next.droppedEdits).toEqual(['Room 101 (Standard, single), 10–12 Jun 2027, 2 nights']);
    expect(desk.bill(next).total).toBe('180.00');
  });

  it('is the same by either way to it: the company, the added lines and the discount', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.addLine(await desk.draft({}, STAYED));
    await desk.saveBillTo(draft.id, COMPANY);
    await desk.saveDiscount(draft.id, { kind: 'amount', value: '2' });
    const { lines } = await desk.issueInvoice(draft.id);
    const { id, ...first } = await corrected(desk, draft);
    expect(desk.bill({ id }).lines).toEqual(lines);
    await desk.deleteDraft(id);
    const second = await desk.nextInvoice(draft);
    expect(second).toEqual({ ...first, id: second.id, billTo: COMPANY });
    expect(await desk.correctInvoice(draft.id)).toBe(second);
  });

  it('has the present nights of a stay that was shortened under an edit that the clerk kept', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ departure: '2027-06-15' });
    await desk.editLines(draft, [{ unitPrice: '50' }]);
    await desk.rebook(draft, { departure: '2027-06-13' });
    await desk.settleEdits(draft.id, 'keep');
    await desk.issueInvoice(draft.id);
    expect(desk.bill(await corrected(desk, draft)).lines).toMatchObject([
      { text: expect.stringContaining('10–13 Jun 2027, 3 nights'), quantity: '3', amount: '150.00' },
    ]);
  });

  it('stays in euros after the house has changed to yen', async () => {
    const before = await openInvoiceDesk({ tables: pricedTables({ room: '60.25' }) });
    const invoice = await before.issued();
    const tables = tablesOf(before.house());
    const desk = await openInvoiceDesk({
      tables: { ...tables, settings: [{ ...tables.settings[0], currency: 'JPY' }] },
    });
    const next = await desk.addLine(await corrected(desk, invoice), { unitPrice: '0,75' });
    expect(await desk.issueInvoice(next.id)).toMatchObject({
      total: '121.25',
      frozen: { currency: 'EUR', decimals: 2 },
    });
  });

  it('is paid at once by the money of the cancelled invoice, whoever it is made out to', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await paidInvoice(desk);
    desk.setToday('2027-07-05');
    const { id } = await desk.saveBillTo((await corrected(desk, invoice)).id, COMPANY);
    expect(await desk.issueInvoice(id)).toMatchObject({
      number: 'R-2',
      status: 'paid',
      paidDate: '2027-07-05',
    });
    expect(desk.stored(invoice)).toMatchObject({
      paidDate: '2027-06-12',
      creditNote: { revenueDate: '2027-07-05' },
    });
  });

  it('gives the discount of a month to that month only', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ departure: '2027-07-10' });
    await desk.saveInvoiceScope(draft.id, { before: '2027-07-01', later: [] });
    await desk.saveDiscount(draft.id, { kind: 'percent', value: '50' });
    expect((await desk.issueInvoice(draft.id)).total).toBe('567.00');
    expect(desk.bill(await corrected(desk, draft)).total).toBe('567.00');
  });

  it('inherits no edit of a line that the cancelled invoice left for later', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.editLines(await desk.draft({ pets: 1 }), { 1: { unitPrice: '5' } });
    await desk.saveInvoiceScope(draft.id, { before: null, later: [desk.entries(draft)[1].key] });
    await desk.issueInvoice(draft.id);
    await desk.issueInvoice((await desk.nextInvoice(draft)).id);
    expect((await corrected(desk, draft)).droppedEdits).toEqual([]);
  });
});

describe('charges that change after they were billed', () => {
  const drift = (desk, invoice) => driftOf(desk.accountFor(invoice), desk.stored(invoice));

  it('make a second invoice of 108 − 30 when five paid nights become a week', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await paidInvoice(desk, { departure: '2027-06-15' });
    await desk.rebook(invoice, { departure: '2027-06-17' });
    expect(drift(desk, invoice)).toMatchObject({ changed: true, overbilled: false });
    const second = await desk.issueInvoice((await desk.nextInvoice(invoice)).id);
    expect(second).toMatchObject({ total: '78.00', lines: [{ amount: '108.00' }, { amount: '-30.00' }] });
    expect(drift(desk, invoice).changed).toBe(false);
  });

  it('have one line of difference for each tax rate, taxed at that rate', async () => {
    const desk = await openInvoiceDesk({ tables: pricedTables({ roomTax: '7', boardTax: '19' }) });
    const invoice = await desk.issued({ boardPlanId: 'breakfast' });
    await desk.rebook(invoice, { boardPlanId: 'breakfast', accommodation: 'double', persons: 2 });
    expect(desk.bill(await desk.nextInvoice(invoice))).toMatchObject({
      lines: [
        { amount: '60.00', taxPercent: '7' },
        { amount: '20.00', taxPercent: '19' },
      ],
      taxGroups: [{ tax: '4.20' }, { tax: '3.80' }],
      total: '88.00',
    });
  });

  it('are billed with the tax inside when a manual total is set afterwards', async () => {
    const desk = await openInvoiceDesk({ tables: pricedTables({ roomTax: '7' }) });
    const invoice = await desk.issued();
    await desk.rebook(invoice, { manualTotal: '160.50' });
    expect(desk.bill(await desk.nextInvoice(invoice))).toMatchObject({
      pricesIncludeTax: true,
      tax: '2.10',
      total: '32.10',
    });
  });

  it('are never billed as a negative invoice, which uses no number', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await desk.issued();
    await desk.rebook(invoice, { departure: '2027-06-11' });
    await expect(desk.issueInvoice((await desk.nextInvoice(invoice)).id)).rejects.toThrow(
      'Cancel and correct',
    );
    expect(await desk.issueInvoice((await corrected(desk, invoice)).id)).toMatchObject({
      number: 'R-2',
      total: '60.00',
    });
  });

  it('concern only the invoice that billed them', async () => {
    const desk = await openInvoiceDesk();
    const june = await desk.draft({ departure: '2027-07-10' });
    await desk.saveInvoiceScope(june.id, { before: '2027-07-01', later: [] });
    await desk.issueInvoice(june.id);
    const july = await desk.issueInvoice((await desk.nextInvoice(june)).id);
    await desk.postCharge(june);
    const bar = await desk.issueInvoice((await desk.nextInvoice(june)).id);
    await desk.rebook(june, { departure: '2027-07-08' });
    expect([june, july, bar].map((each) => drift(desk, each).overbilled)).toEqual([false, true, false]);
    expect(invoiceToCorrect(desk.accountFor(june))).toBe(july);
  });
});
