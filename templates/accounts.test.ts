import { accountOf } from '@/rules/account/account';
import { isOverdue } from '@/rules/invoice/dueDate';
import { lineEntries } from '@/rules/invoice/editing';
import { TEST_REGION as region, testTables } from '@/tests/support/testHouse';
import { openPaperDesk, wordsOn } from '@/tests/support/testPapers';

import { confirmationDocument } from './confirmation';
import { daySheetDocument } from './daySheet';
import { creditNoteDocument, invoiceDocument } from './invoice';

const TODAY = '2027-06-01';
const paid = (amount, method = 'card') => ({ date: TODAY, method, amount });

async function openDesk(layout, settings) {
  const desk = await openPaperDesk(layout, testTables({}, settings));
  return {
    ...desk,
    invoice: ({ id }, paper = invoiceDocument) =>
      wordsOn(paper(desk.house(), desk.house().invoices.need(id), region)),
    confirmation: ({ id }) =>
      wordsOn(confirmationDocument(desk.house(), desk.house().bookings.need(id), { today: TODAY, region })),
    bill: async ({ id }) => desk.issueInvoice((await desk.createInvoice(id)).id),
    join: (lead, stay) =>
      desk.book({ guest: desk.house().guests.need(lead.guestId), accountNo: lead.accountNo, ...stay }),
  };
}

test('a deposit stands under the total, and bank details only while something is due', async () => {
  const desk = await openDesk();
  const booking = await desk.book();
  await desk.takePayment(booking.id, paid('50', 'transfer'));
  expect(desk.confirmation(booking)).toContain('Total €120.00 Received -€50.00 Left to pay €70.00');
  const draft = await desk.createInvoice(booking.id);
  const due = 'Total €120.00 Bank transfer, 1 Jun 2027 -€50.00 Amount due €70.00';
  expect(desk.invoice(draft)).toContain(due);
  await desk.issueInvoice(draft.id);
  expect(desk.invoice(draft)).toMatch(new RegExp(`${due}.*IBAN`));
  await desk.markPaid(draft.id, paid('70'));
  expect(desk.invoice(draft)).toMatch(/Card, 1 Jun 2027 -€70.00 Amount due €0.00.*Paid in full/);
  expect(desk.invoice(draft)).not.toContain('IBAN');
});

test('a free stay asks for nothing, as a draft or issued', async () => {
  const desk = await openDesk();
  const draft = await desk.createInvoice((await desk.book({ manualTotal: '0' })).id);
  expect(desk.invoice(draft)).not.toMatch(/IBAN|manual/i);
  expect(desk.invoice(await desk.issueInvoice(draft.id))).toContain('There is nothing to pay.');
});

test.each([
  ['unpaid', false, undefined, 'Nothing is to be paid on that invoice.'],
  ['paid', true, undefined, 'The €120.00 that was paid on it has been credited to your account.'],
  ['refunded', true, paid(), 'Refunded on 1 Jun 2027.'],
])('the credit note of an invoice that was %s', async (_, isPaid, refund, sentence) => {
  const desk = await openDesk();
  const invoice = await desk.bill(await desk.book());
  if (isPaid) await desk.markPaid(invoice.id, paid('120'));
  await desk.cancelInvoice(invoice.id, refund);
  expect(desk.invoice(invoice, creditNoteDocument)).toContain(`in full. ${sentence} Linden House`);
  expect(desk.invoice(invoice)).not.toMatch(/Amount due|IBAN/);
});

test('a discount on an invoice comes off what the confirmation leaves to pay', async () => {
  const desk = await openDesk();
  const booking = await desk.book();
  const { id } = await desk.createInvoice(booking.id);
  await desk.saveDiscount(id, { kind: 'percent', value: '12.5' });
  expect(desk.invoice(await desk.issueInvoice(id))).toContain('Discount 12.5% 1 -€15.00');
  expect(desk.confirmation(booking)).toContain(
    'Total €120.00 Changes on invoices -€15.00 Left to pay €105.00',
  );
});

test('a cancellation says what is held, and one room’s says that the others stand', async () => {
  const desk = await openDesk();
  const lead = await desk.book();
  const second = await desk.join(lead, { roomId: '102', occupant: 'Omar Haddad' });
  await desk.takePayment(lead.id, paid('50'));
  expect(desk.confirmation(second)).toBe(desk.confirmation(lead));
  await desk.stepBooking(second.id, { kind: 'cancel' });
  expect(desk.confirmation(second)).toMatch(
    /Omar Haddad.*The rest of your booking stands\. This cancellation/,
  );
  expect(desk.confirmation(lead)).not.toMatch(/Omar|102/);
  await desk.stepBooking(lead.id, { kind: 'cancel' });
  expect(desk.confirmation(lead)).toMatch(/101.*102.*rooms are no longer held.*In your favour €50.00/);
});

test('the message prints on the confirmation alone, and the note nowhere', async () => {
  const desk = await openDesk();
  const booking = await desk.book({ message: 'The key is in the box.', note: 'Snores' });
  expect(desk.confirmation(booking)).toContain('Our message to you The key is in the box.');
  expect(desk.confirmation(booking) + desk.invoice(await desk.bill(booking))).not.toMatch(/Snores|box.*box/);
});

test.each([
  ['agreedAmount', true],
  ['nightsStayed', false],
])(
  'after an early departure billed as %s, the papers explain more nights than the stay: %s',
  async (billing, explains) => {
    const desk = await openDesk();
    const booking = await desk.book({ departure: '2027-06-16' });
    desk.setToday('2027-06-12');
    await desk.stepBooking(booking.id, { kind: 'checkIn' });
    await desk.stepBooking(booking.id, { kind: 'checkOut', billing });
    const remark =
      'Room 101 was left early, on 12 Jun 2027. As agreed, the nights booked until 16 Jun 2027 are charged.';
    const papers = [desk.confirmation(booking), desk.invoice(await desk.bill(booking))];
    expect(papers.map((words) => words.includes(remark))).toEqual([explains, explains]);
  },
);

test.each([
  ['JPY', '8345', 'Total JP¥16,690 '],
  ['KWD', '0.675', 'Total KWD 1.350 '],
])('%s prints with its own decimals', async (currency, manualNightPrice, total) => {
  const desk = await openDesk({}, { currency });
  const booking = await desk.book({ manualNightPrice });
  for (const words of [desk.confirmation(booking), desk.invoice(await desk.bill(booking))]) {
    expect(words).toContain(total);
    expect(words).not.toMatch(/manual/i);
  }
});

test('a draft follows the guest’s language but for typed lines, and issuing freezes it', async () => {
  const translations = { en: {}, de: { footer: 'Inhaberin Marit Linden' }, fr: {}, es: {}, it: {} };
  for (const texts of Object.values(translations))
    Object.assign(texts, { footer: '', paymentDetails: '', confirmationTerms: '', ...texts });
  const desk = await openDesk({ translations });
  const booking = await desk.book({ boardPlanId: 'breakfast', pets: 1 });
  const draft = await desk.createInvoice(booking.id);
  const [room, board, dog] = lineEntries(desk.house(), accountOf(desk.house(), booking.id), draft);
  await desk.saveInvoiceLines(draft.id, [{ ...room, unitPrice: '45' }, board, { ...dog, text: 'Bello' }]);
  await desk.setGuestLanguage(booking.guestId, 'de');
  const lines =
    /Zimmer 101 \(Standard, Einzelbelegung\), 10\.–12\. Juni 2027, 2 Nächte 2 45,00 €.*Frühstück, 1 Person × 2 Nächte.*Bello/;
  expect(desk.invoice(draft)).toMatch(lines);

  const issued = desk.invoice(await desk.issueInvoice(draft.id));
  expect(issued).toMatch(lines);
  expect(issued).toMatch(/Please pay within.*Inhaberin Marit Linden/);
  await desk.setGuestLanguage(booking.guestId, 'it');
  expect(desk.invoice(draft)).toBe(issued);
  expect(desk.invoice(await desk.cancelInvoice(draft.id), creditNoteDocument)).toContain(
    'Stornorechnung CN-1',
  );
});

test('a guest keeps the language at the next booking, and its words are stored once', async () => {
  const desk = await openDesk({ language: 'fr' });
  const first = await desk.book();
  expect(desk.invoice(await desk.bill(first))).toContain('Facture R-1');
  await desk.setGuestLanguage(first.guestId, 'es');
  for (const roomId of ['102', '103']) {
    const again = await desk.book({ roomId, guest: { id: first.guestId } });
    expect(desk.invoice(await desk.bill(again))).toContain('Factura R-');
  }
  expect(
    desk
      .house()
      .wordings.all()
      .map(({ language }) => language),
  ).toEqual(['fr', 'es']);
});

test('the payment term gives a due date that stays, after which an open invoice is overdue', async () => {
  const desk = await openDesk();
  const untimed = await desk.bill(await desk.book());
  await desk.setLayout({ paymentTermDays: '14' });
  const timed = await desk.bill(await desk.book({ roomId: '102' }));
  await desk.setLayout({ paymentTermDays: '30' });
  expect(desk.invoice(untimed)).not.toContain('Due date');
  expect(desk.invoice(timed)).toContain('Due date 15 Jun 2027');
  expect([
    isOverdue(untimed, '2030-01-01'),
    isOverdue(timed, '2027-06-15'),
    isOverdue(timed, '2027-06-16'),
  ]).toEqual([false, false, true]);
  expect(isOverdue(await desk.markPaid(timed.id, paid('120')), '2027-06-16')).toBe(false);
});

test('the day sheet gives a group’s balance once', async () => {
  const desk = await openDesk();
  const lead = await desk.book();
  await desk.join(lead, {
    roomId: '102',
    occupant: 'Omar Haddad',
    persons: 2,
    children: 1,
    boardPlanId: 'breakfast',
  });
  await desk.takePayment(lead.id, paid('50'));
  expect(wordsOn(daySheetDocument(desk.house(), '2027-06-12', '2027-06-01', 'en', region))).toMatch(
    /Breakfasts 2 .*101 Lena Voss · since 10 Jun 1 No board €230.00 102 Omar Haddad · since 10 Jun 2 \(1 child\) Breakfast see 101/,
  );
});

test('a cancellation lists an invoice that stands as the fee as that fee', async () => {
  const desk = await openDesk();
  const booking = await desk.book();
  await desk.bill(booking);
  await desk.stepBooking(booking.id, { kind: 'cancel' });
  await desk.letInvoiceStandAsFee(booking.id);
  expect(desk.confirmation(booking)).toMatch(
    /Cancellation fee for the stay of 10–12 Jun 2027 .*Total €120.00/,
  );
});
