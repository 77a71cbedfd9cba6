import { STAYED } from '@/tests/support/invoiceDesk';

import { button, field, message, sheet } from './support/controls';
import { leaveEditor, setCount } from './support/editor';
import {
  expectCounts,
  filterChip,
  invoiceCards,
  invoiceHeading,
  invoiceLine as line,
  invoicePaper,
  issueInvoice,
  markPaid,
  openInvoices,
} from './support/invoices';
import { expect, test } from './support/test';

const withDraft = (desk, stay) => desk.createInvoice(stay.id);

test('acceptance 10: an invoice goes from Not invoiced through Open to Paid, under the next number', async ({
  page,
}) => {
  await openInvoices(page, (desk) => desk.book({ name: 'Omar Haddad', roomId: '102' }, STAYED));
  await filterChip(page, 'Not invoiced').tap();
  await invoiceCards(page).filter({ hasText: 'Lena Voss' }).tap();
  await button(page, 'Create invoice').tap();
  await expectCounts(page, { 'Not invoiced': 1, Draft: 1, Open: 0 });
  await issueInvoice(page);
  await expectCounts(page, { Draft: 0, Open: 1, Paid: 0 });
  await filterChip(page, 'Open').tap();
  await expect(invoiceCards(page)).toHaveText([/Lena Voss.*€120\.00.*R-41/s]);
  await markPaid(page, 'Cash');
  await expect(page.getByText('No bookings match this filter.')).toBeVisible();

  await filterChip(page, 'Not invoiced').tap();
  await button(page, 'Create invoice').tap();
  await issueInvoice(page);
  await expect(invoiceHeading(page)).toContainText(/R-42.*Omar Haddad/);

  await page.reload();
  await expectCounts(page, { All: 2, 'Not invoiced': 0, Draft: 0, Open: 1, Paid: 1, Cancelled: 0 });
  await filterChip(page, 'Paid').tap();
  await expect(invoiceCards(page)).toHaveText([/Lena Voss.*R-41/s]);
  await expect(invoicePaper(page)).toContainText('Paid in cash on 12 Jun 2027');
});

test('lines are changed, added and removed, and a company is billed', async ({ page }) => {
  await openInvoices(page, withDraft);
  await button(page, 'Edit lines').tap();
  await field(line(page, 1), 'Unit price').fill('55,50');
  for (const [number, text, price] of [
    [2, 'Minibar', '7'],
    [3, 'Regular guest', '8,9,5'],
  ]) {
    await button(sheet(page), 'Add line').tap();
    await field(line(page, number), 'Description').fill(text);
    await field(line(page, number), 'Unit price').fill(price);
  }
  await button(sheet(page), 'Save lines').tap();
  await expect(line(page, 3).getByRole('alert')).toContainText('out of place');
  await field(line(page, 3), 'Unit price').fill('-10%');
  await expect(line(page, 3).getByRole('alert')).toContainText('use Discount');
  await field(line(page, 3), 'Unit price').fill('-10');
  await expect(sheet(page)).toContainText('Total €108.00');
  await button(sheet(page), 'Remove line 2').tap();
  await button(sheet(page), 'Close').tap();
  await button(page, 'Keep editing').tap();
  await button(sheet(page), 'Save lines').tap();
  await expect(invoiceHeading(page)).toContainText('€101.00');
  await expect(invoicePaper(page)).toContainText('Regular guest');
  await expect(invoicePaper(page)).not.toContainText('Minibar');

  await button(page, 'Bill to').tap();
  await field(sheet(page), 'Company').fill('Kühn & Söhne <Bau>');
  await button(sheet(page), 'Save recipient').tap();
  await expect(invoicePaper(page)).toContainText('Kühn & Söhne <Bau>');

  await button(page, 'Reset lines').tap();
  await button(sheet(page), 'Replace lines').tap();
  await expect(invoiceHeading(page)).toContainText('€110.00');
  await button(page, 'Reset lines').tap();
  await expect(message(page)).toContainText('The lines match the booking.');

  await field(page, 'Search invoices').fill('sohne');
  await expect(invoiceCards(page)).toHaveCount(1);
  await button(page, 'Delete draft').tap();
  await button(sheet(page), 'Delete draft').tap();
  await expect(invoiceHeading(page)).toContainText('Not invoiced');
});

test('a paid invoice is cancelled with a refund, and a corrected draft follows', async ({ page }) => {
  await openInvoices(page, withDraft);
  await issueInvoice(page);
  await markPaid(page);
  await button(page, 'Take back payment').tap();
  await button(sheet(page), 'Mark as unpaid').tap();
  await markPaid(page, 'Transfer');
  await button(page, 'Cancel invoice').tap();
  await sheet(page).getByRole('switch', { name: 'Refund €120.00' }).tap();
  await expect(sheet(page).getByRole('radio', { name: 'Transfer' })).toBeChecked();
  await button(sheet(page), 'Cancel with credit note').tap();
  await expect(invoicePaper(page)).toContainText('reverses invoice R-41');
  await expect(invoicePaper(page)).toContainText('Refunded on 12 Jun 2027');
  await expectCounts(page, { 'Not invoiced': 1, Paid: 0, Cancelled: 1 });
  await page.getByRole('radio', { name: 'Invoice', exact: true }).tap();
  await page.getByRole('radio', { name: 'Records' }).tap();
  await expect(invoicePaper(page)).toContainText('Cancelled by credit note CN-1');
  await expect(invoicePaper(page)).toContainText('Copy for the records');

  await button(page, 'Create corrected draft').tap();
  await issueInvoice(page);
  await expect(invoiceHeading(page)).toContainText('R-42');
  await expectCounts(page, { 'Not invoiced': 0, Open: 1, Cancelled: 1 });
});

test('a draft follows a change to its booking, and the editor leads back to it', async ({ page }) => {
  await openInvoices(
    page,
    async (desk, stay) => {
      await desk.createInvoice(stay.id);
      await desk.book({ name: 'Omar Haddad', roomId: '102' }, STAYED);
    },
    { steps: [] },
  );
  await invoiceCards(page).filter({ hasText: 'Lena Voss' }).tap();
  await expect(invoiceHeading(page)).toContainText('Lena Voss');
  await button(page, 'Open booking 1').tap();
  await setCount(page, 'Pets', 1);
  await leaveEditor(page);
  await expect(invoiceHeading(page)).toContainText(/€136\.00.*Draft/);

  await filterChip(page, 'Not invoiced').tap();
  await button(page, 'Open booking 2').tap();
  await button(page, 'Create invoice').last().tap();
  await expect(invoiceHeading(page)).toContainText(/Draft.*Omar Haddad/);
  await expect(filterChip(page, 'All')).toBeChecked();
});

test('a draft asks before a longer stay undoes an edit, also from Issue', async ({ page }) => {
  await openInvoices(
    page,
    async (desk, stay) => {
      await desk.editLines(await desk.nextInvoice(stay), [{ unitPrice: '45' }]);
      await desk.rebook(stay, { departure: '2027-06-13' });
    },
    { steps: [] },
  );
  await button(page, 'Review').tap();
  await expect(button(sheet(page), 'Follow the booking: €180.00')).toBeVisible();
  await button(sheet(page), 'Decide later').tap();
  await button(page, 'Issue invoice').tap();
  await button(sheet(page), 'Keep my edits: €135.00').tap();
  await button(sheet(page), 'Issue R-41').tap();
  await expect(invoiceHeading(page)).toContainText(/€135\.00.*Open/);
});

test('a discount is a percentage or an amount, and never more than the bill', async ({ page }) => {
  await openInvoices(page, withDraft);
  await button(page, 'Discount').tap();
  await field(sheet(page), 'Take off').fill('10');
  await expect(sheet(page)).toContainText('Total €108.00');
  await button(sheet(page), 'Save discount').tap();
  await expect(invoicePaper(page)).toContainText(/Discount 10%.*€12\.00/s);

  await button(page, 'Discount').tap();
  await sheet(page).getByRole('radio', { name: 'Amount' }).tap();
  await field(sheet(page), 'Take off').fill('130');
  await button(sheet(page), 'Save discount').tap();
  await expect(sheet(page).getByRole('alert')).toContainText('larger than');
  await button(sheet(page), 'Remove discount').tap();
  await expect(invoiceHeading(page)).toContainText('€120.00');
});

test('a draft of 499 lines is edited a page at a time, and a fault on another page is shown', async ({
  page,
}) => {
  await openInvoices(page, async (desk, stay) => {
    const draft = await desk.nextInvoice(stay);
    const drinks = Array.from({ length: 498 }, (_, at) => ({
      text: `Drink ${at}`,
      quantity: '1',
      unitPrice: '1',
      tax: '0',
    }));
    await desk.saveInvoiceLines(draft.id, [...desk.entries(draft), ...drinks]);
  });
  await button(page, 'Edit lines').tap();
  await expect(sheet(page).getByRole('group', { name: /^Line \d/ })).toHaveCount(10);
  await button(sheet(page), 'Later lines').tap();
  await field(line(page, 12), 'Unit price').fill('one');
  await button(sheet(page), 'Add line').tap();
  await field(line(page, 500), 'Description').fill('Sauna');
  await field(line(page, 500), 'Unit price').fill('12');
  await expect(button(sheet(page), 'Add line')).toBeDisabled();
  await button(sheet(page), 'Save lines').tap();
  await expect(line(page, 12).getByRole('alert')).toContainText('not a number');
  await field(line(page, 12), 'Unit price').fill('2');
  await expect(sheet(page)).toContainText('Total €631.00');
  await button(sheet(page), 'Save lines').tap();
  await expect(invoiceHeading(page)).toContainText('€631.00');
  await expect(invoicePaper(page)).toContainText(/Drink 497.*Sauna/s);
});

test.describe('on a phone', () => {
  test.use({ viewport: { width: 390, height: 844 } });

  test('the list and the invoice take turns', async ({ page }) => {
    await openInvoices(page);
    await expect(invoiceCards(page)).toHaveCount(1);
    await expect(invoiceHeading(page)).toBeHidden();
    await invoiceCards(page).tap();
    await expect(filterChip(page, 'All')).toBeHidden();
    await button(page, 'Create invoice').tap();
    await issueInvoice(page);
    for (const name of ['Print', 'Share PDF', 'Mark paid', 'Cancel invoice']) {
      await expect(button(page, name)).toBeInViewport({ ratio: 1 });
    }
    await button(page, 'Back').tap();
    await expect(invoiceCards(page)).toHaveText([/R-41/]);
  });
});
