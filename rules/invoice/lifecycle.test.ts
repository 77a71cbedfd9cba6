import { balanceOf } from '@/rules/account/balance';
import { dueOn } from '@/rules/account/credit';
import { missingOnDraft } from '@/rules/paper/missingDetails';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { BY_CARD, COMPANY, openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { driftOf } from './drift';
import { creditOffer, usableCredit } from './issuing';

const numbering = (invoicePrefix, nextInvoiceNo, creditNotePrefix = 'CN-') => ({
  invoicePrefix,
  nextInvoiceNo,
  creditNotePrefix,
  nextCreditNoteNo: '1',
});

describe('issuing', () => {
  it('acts once when asked twice', async () => {
    const desk = await openInvoiceDesk();
    const { id } = await desk.draft();
    const both = await Promise.all([desk.issueInvoice(id), desk.issueInvoice(id)]);
    expect(both.map((invoice) => invoice.number)).toEqual(['R-1', 'R-1']);
    expect(desk.house().settings.nextInvoiceNo).toBe(2);
  });

  it('leaves no gap when the write fails', async () => {
    const repository = createMemoryRepository(testTables());
    const desk = await openInvoiceDesk({ repository });
    const { id } = await desk.draft();
    jest.spyOn(repository, 'commit').mockRejectedValueOnce(new Error('Disk full'));
    await expect(desk.issueInvoice(id)).rejects.toThrow('Disk full');
    expect(await desk.issueInvoice(id)).toMatchObject({
      number: 'R-1',
      status: 'open',
      issueDate: '2027-06-12',
    });
  });

  it('freezes the guest’s address, which a draft still follows', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft({ guest: { address: '1 Old Road' } });
    await desk.rebook(draft, { guest: { address: '4 Mill Lane' } });
    await desk.issueInvoice(draft.id);
    await desk.rebook(draft, { guest: { address: '9 New Street' } });
    expect(desk.head(draft).billTo).toMatchObject({ name: 'Lena Voss', address: '4 Mill Lane' });
  });

  it('ends all editing', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await desk.issued();
    const { id } = invoice;
    const edits = [
      desk.saveInvoiceLines(id, []),
      desk.saveBillTo(id, COMPANY),
      desk.settleEdits(id, 'reset'),
      desk.saveDiscount(id, null),
      desk.saveInvoiceScope(id, { before: null, later: [] }),
      desk.deleteDraft(id),
    ];
    await Promise.all(edits.map((edit) => expect(edit).rejects.toThrow('R-1 has been issued')));
  });

  it('is not altered by cancelling the booking, but notices it', async () => {
    const desk = await openInvoiceDesk();
    const invoice = await desk.issued();
    const { after } = await desk.stepBooking(desk.stayOf(invoice).id, { kind: 'cancel' });
    expect(desk.stored(invoice)).toBe(invoice);
    expect(driftOf(desk.accountFor(after), invoice)).toMatchObject({ changed: true, overbilled: true });
  });

  it('bills a company, and points out what is missing without blocking', async () => {
    const desk = await openInvoiceDesk();
    const draft = await desk.draft();
    expect(missingOnDraft(desk.house(), desk.head(draft)).text).toContain('recipient’s address');
    await expect(desk.saveBillTo(draft.id, { ...COMPANY, company: ' ' })).rejects.toThrow(
      'name or a company',
    );
    await desk.saveBillTo(draft.id, COMPANY);
    const { frozen } = await desk.issueInvoice(draft.id);
    expect(frozen).toMatchObject({ billTo: COMPANY, guestName: 'Lena Voss' });
    expect(missingOnDraft(desk.house(), frozen).text).toBe(
      'Missing: your house’s name, address, tax ID and payment details.',
    );
  });

  it('prints the note of the rate in use, not of another with the same percentage', async () => {
    const tables = testTables();
    tables.taxRates.push({ id: 'exempt', name: 'Exempt', percent: '0', parts: [], note: 'Exempt under §4' });
    tables.extraItems[0].taxRateId = 'exempt';
    const desk = await openInvoiceDesk({ tables });
    expect((await desk.issued()).frozen.taxNotes).toEqual([]);
    const { frozen } = await desk.issued({ roomId: '102', pets: 1 });
    expect(frozen.taxNotes).toEqual([{ percent: '0', note: 'Exempt under §4' }]);
  });
});

describe('numbering', () => {
  it('cannot be set onto a number in use, and steps over those ahead', async () => {
    const desk = await openInvoiceDesk({ tables: testTables({}, { nextInvoiceNo: 42 }) });
    await desk.issued({ roomId: '101' });
    await expect(desk.saveNumbering(numbering('R-', '42'))).rejects.toThrow('R-42 is in use');
    await desk.saveNumbering(numbering('R-', '41'));
    expect((await desk.issued({ roomId: '102' })).number).toBe('R-41');
    expect((await desk.issued({ roomId: '103' })).number).toBe('R-43');
  });

  it('sees through a prefix that ends in a digit', async () => {
    const desk = await openInvoiceDesk({ tables: testTables({}, { nextInvoiceNo: 11 }) });
    await desk.issued();
    await expect(desk.saveNumbering(numbering('R-1', '1'))).rejects.toThrow('R-11 is in use');
  });

  it.each([
    [numbering('R-', '0'), 'The lowest is 1.'],
    [numbering('R-', '1.5'), 'whole number'],
    [numbering('R-', '1', 'R-'), 'prefix of their own'],
  ])('refuses %j', async (entry, message) => {
    await expect((await openInvoiceDesk()).saveNumbering(entry)).rejects.toThrow(message);
  });
});

describe('payment', () => {
  it('takes a date that is not ahead, and can be taken back', async () => {
    const desk = await openInvoiceDesk();
    const open = await desk.issued();
    await expect(desk.markPaid(open.id, { ...BY_CARD, date: '2027-06-13' })).rejects.toThrow(
      'later than today',
    );
    const paid = await desk.markPaid(open.id, BY_CARD);
    expect(paid).toMatchObject({ status: 'paid', payments: [{ method: 'card', amount: '120.00' }] });
    await desk.takeBackPayment(paid.payments[0].paymentId);
    expect(desk.stored(open)).toEqual(open);
  });

  it('is refused for a draft', async () => {
    const desk = await openInvoiceDesk();
    await expect(desk.markPaid((await desk.draft()).id, BY_CARD)).rejects.toThrow('has not been issued');
  });

  it('leaves the invoice open until all is there, and keeps what is too much as credit', async () => {
    const desk = await openInvoiceDesk();
    const { id } = await desk.issued();
    const partly = await desk.markPaid(id, { date: '2027-06-11', method: 'cash', amount: '20,50' });
    expect([partly.status, dueOn(partly)]).toEqual(['open', '99.50']);
    expect(await desk.markPaid(id, { ...BY_CARD, amount: '100' })).toMatchObject({
      status: 'paid',
      paidDate: '2027-06-12',
    });
    expect(balanceOf(desk.accountFor(partly)).credit).toBe('0.50');
  });
});

describe('a deposit', () => {
  async function draftWithDeposit(amount, billTo = null) {
    const desk = await openInvoiceDesk();
    const draft = await desk.saveBillTo((await desk.draft()).id, billTo);
    await desk.deposit(draft, amount);
    return { desk, id: draft.id, offer: creditOffer(desk.accountFor(draft), draft) };
  }

  it('of 50 leaves a total of 120 with 70 due', async () => {
    const { desk, id, offer } = await draftWithDeposit('50');
    expect(offer).toEqual({ taken: '50', due: '70', withheld: '0' });
    const invoice = await desk.issueInvoice(id);
    expect([invoice.status, invoice.total, invoice.lines.length, dueOn(invoice)]).toEqual([
      'open',
      '120.00',
      1,
      '70.00',
    ]);
  });

  it('that covers it all pays the invoice on its day of issue', async () => {
    const { desk, id } = await draftWithDeposit('150');
    const invoice = await desk.issueInvoice(id);
    expect(invoice).toMatchObject({ status: 'paid', paidDate: '2027-06-12' });
    expect(balanceOf(desk.accountFor(invoice)).credit).toBe('30.00');
  });

  it('can be declined, and used later', async () => {
    const { desk, id } = await draftWithDeposit('50');
    const invoice = await desk.issueInvoice(id, { takeCredit: false });
    expect([dueOn(invoice), usableCredit(desk.accountFor(invoice), invoice)]).toEqual(['120.00', '50']);
    expect(dueOn(await desk.applyCredit(id))).toBe('70.00');
  });

  it.each([
    [undefined, '120.00'],
    [true, '70.00'],
  ])('goes to a company’s invoice only when asked (%s)', async (takeCredit, due) => {
    const { desk, id, offer } = await draftWithDeposit('50', COMPANY);
    expect(offer).toEqual({ taken: '0', due: '120', withheld: '50' });
    expect(dueOn(await desk.issueInvoice(id, { takeCredit }))).toBe(due);
  });
});
