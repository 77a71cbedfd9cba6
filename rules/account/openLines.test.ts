import { openInvoiceDesk } from '@/tests/support/invoiceDesk';

import { accountOf } from './account';
import { billsTwice } from './ledger';

test('a free night that is repriced at another tax rate is billed once', async () => {
  const desk = await openInvoiceDesk();
  const free = await desk.book({ manualTotal: '0' });
  await desk.issueInvoice((await desk.createInvoice(free.id)).id);
  await desk.saveTaxRate('zero', { name: 'VAT', percent: '10', parts: [], note: '' }, false);
  await desk.book({ id: free.id, guest: { id: free.guestId }, ratePolicy: 'list' });
  const second = await desk.issueInvoice((await desk.createInvoice(free.id)).id);
  expect([second.total, second.lines.length]).toEqual(['132.00', 1]);
  expect(billsTwice(accountOf(desk.house(), free.id))).toBe(false);
});
