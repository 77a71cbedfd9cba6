import { tablesOf } from '@/rules/house';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { button, sheet } from './controls';
import { openHouse } from './house';
import { openTab } from './navigation';
import { expect } from './test';

/** The total, status, number and guest of the invoice in view. */
export const invoiceHeading = (page) => page.getByTestId('invoice-heading');

export const invoiceCards = (page) => page.getByTestId('invoice-list').getByRole('button');

export const invoicePaper = (page) => page.frameLocator('iframe[title^="Preview"]:visible').locator('body');

/** Its name ends in its count. */
export const filterChip = (page, label) =>
  page.getByRole('radio', { name: new RegExp(`^${label} [\\d,]+$`) });

export async function expectCounts(page, counts) {
  for (const [label, count] of Object.entries(counts)) {
    await expect(filterChip(page, label)).toHaveAccessibleName(`${label} ${count}`);
  }
}

export async function issueInvoice(page, becomes = 'Open') {
  await button(page, 'Issue invoice').tap();
  await button(sheet(page), /^Issue /)
    .first()
    .tap();
  await expect(invoiceHeading(page)).toContainText(becomes);
}

export async function markPaid(page, method = 'Card') {
  await button(page, 'Mark paid').tap();
  await sheet(page).getByRole('radio', { name: method }).tap();
  await button(sheet(page), 'Save payment').tap();
  await expect(invoiceHeading(page)).toContainText('Paid');
}

export async function cancelInvoice(page) {
  await button(page, 'Cancel invoice').tap();
  await button(sheet(page), 'Cancel with credit note').tap();
  await expect(invoiceHeading(page)).toContainText('Cancelled');
}

/** A line's fields in "Edit lines". */
export const invoiceLine = (page, number) =>
  sheet(page).getByRole('group', { name: `Line ${number}`, exact: true });

/** Lena Voss has checked out after two nights at 60. `prepare` may take her further. */
export async function openInvoices(
  page,
  prepare = async (_desk, _stay) => undefined,
  { stay = {}, steps = STAYED } = {},
) {
  const today = '2027-06-12';
  const desk = await openInvoiceDesk({ today, tables: testTables({}, { nextInvoiceNo: 41 }) });
  await prepare(desk, await desk.book({ guest: { address: '4 Mill Lane' }, ...stay }, steps));
  await openHouse(page, tablesOf(desk.house()), { today });
  await openTab(page, 'Invoices');
}
