import { screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { COMPANY, openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';

import { press, renderApp, type } from './renderApp';

it('takes a stay to a paid invoice with a discount, which Statistics then counts', async () => {
  const seed = await openInvoiceDesk();
  await seed.book({}, STAYED);
  await renderApp(tablesOf(seed.house()), { today: '2027-06-12', path: '/invoices' });

  await press(/^Lena Voss/);
  await press('Create invoice');
  await press('Edit lines');
  await type('Unit price', '55,50');
  await press('Save lines');
  await press('Discount');
  await type('Take off', '10');
  await press('Save discount');
  await press('Issue invoice');
  await press('Issue R-1');
  await press('Mark paid');
  await press('Cash', 'radio');
  await press('Save payment');
  expect(desk.store.getState().house.invoices.all()).toMatchObject([
    { number: 'R-1', status: 'paid', payments: [{ method: 'cash' }], total: '99.90' },
  ]);

  await press('Statistics', 'link');
  expect(await screen.findByLabelText(/^Revenue: .*99\.90/)).toBeTruthy();
});

it.each([
  ['Omar Haddad', 'The booking has changed since this invoice was issued. Its guest is now Omar Haddad.'],
  ['LENA VOSS', undefined],
])('tells whether %s is another guest than the issued invoice names', async (name, notice) => {
  const seed = await openInvoiceDesk();
  await seed.book({ id: seed.stayOf(await seed.issued()).id, name });
  await renderApp(tablesOf(seed.house()), { today: '2027-06-12', path: '/invoices' });

  await press(/^Lena Voss/);
  await screen.findByRole('button', { name: 'Mark paid' });
  expect(screen.queryByText(/^The booking has changed/)?.props.children).toBe(notice);
});

it('offers to correct the earlier invoice in place of issuing a negative draft', async () => {
  const seed = await openInvoiceDesk();
  const invoice = await seed.issued();
  await seed.rebook(invoice, { departure: '2027-06-11' });
  const { id } = await seed.nextInvoice(invoice);
  await renderApp(tablesOf(seed.house()), { today: '2027-06-12', path: `/invoices?invoiceId=${id}` });

  await screen.findByText('Less is owed than R-1 billed, and no invoice is negative.');
  for (const label of [
    'Cancel and correct',
    'Cancel with credit note',
    'Create corrected draft',
    'Issue invoice',
    'Issue R-2',
  ]) {
    await press(label);
  }
  expect(desk.store.getState().house.invoices.all()).toMatchObject([
    { number: 'R-1', status: 'cancelled' },
    { number: 'R-2', status: 'open', total: '60.00' },
  ]);
});

it('offers a fee on a company’s draft whose stay has been cancelled', async () => {
  const seed = await openInvoiceDesk();
  const draft = await seed.saveBillTo((await seed.draft()).id, COMPANY);
  await seed.stepBooking(seed.stayOf(draft).id, { kind: 'cancel' });
  await renderApp(tablesOf(seed.house()), { today: '2027-06-12', path: `/invoices?invoiceId=${draft.id}` });

  for (const label of ['Charge a fee instead', 'Issue invoice', 'Issue R-1']) await press(label);
  expect(desk.store.getState().house.invoices.all()).toMatchObject([{ total: '60.00', billTo: COMPANY }]);
});

it('warns before a credit note is dated earlier than its invoice', async () => {
  const seed = await openInvoiceDesk();
  const { id } = await seed.issued();
  await renderApp(tablesOf(seed.house()), { today: '2027-06-11', path: `/invoices?invoiceId=${id}` });

  await press('Cancel invoice');
  expect(
    screen.getByText(/^This credit note will be dated 11 Jun 2027, but the last invoice is dated 12 Jun/),
  ).toBeTruthy();
});

it('mounts the fields of ten lines, however many a draft has', async () => {
  const seed = await openInvoiceDesk();
  const { id } = await seed.draft();
  await seed.saveInvoiceLines(id, Array(500).fill({ text: 'Tea', quantity: '1', unitPrice: '2', tax: '0' }));
  await renderApp(tablesOf(seed.house()), { today: '2027-06-12', path: `/invoices?invoiceId=${id}` });

  await press('Edit lines');
  expect(screen.getAllByLabelText('Unit price')).toHaveLength(10);
  expect(screen.getByText('Total €1,000.00')).toBeTruthy();
});

it('tells that a company’s correction takes in the guest’s bar bill, and leaves that for later again', async () => {
  const seed = await openInvoiceDesk();
  const draft = await seed.saveBillTo((await seed.draft({}, STAYED)).id, COMPANY);
  await seed.postCharge(draft);
  await seed.saveInvoiceScope(draft.id, { before: null, later: [seed.entries(draft)[1].key] });
  await seed.cancelInvoice((await seed.issueInvoice(draft.id)).id);
  const { id } = await seed.correctInvoice(draft.id);
  await renderApp(tablesOf(seed.house()), { today: '2027-06-12', path: `/invoices?invoiceId=${id}` });

  await screen.findByText('This is a correction. €14.00 of it was not on R-1.');
  await press('Leave that for later');
  await press('Issue invoice');
  await press('Issue R-2');
  expect(desk.store.getState().house.invoices.need(id)).toMatchObject({ number: 'R-2', total: '120.00' });
});
