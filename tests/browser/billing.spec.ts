import { BY_CARD, COMPANY } from '@/tests/support/invoiceDesk';

import { button, field, sheet } from './support/controls';
import { setCount } from './support/editor';
import {
  cancelInvoice,
  expectCounts,
  filterChip,
  invoiceCards,
  invoiceHeading,
  invoiceLine,
  invoicePaper,
  issueInvoice,
  markPaid,
  openInvoices,
} from './support/invoices';
import { expect, test } from './support/test';

const IN_HOUSE = [{ kind: 'checkIn' }];

const issue = async (desk, stay) => desk.issueInvoice((await desk.nextInvoice(stay)).id);
const cancelStay = (desk, stay) => desk.stepBooking(stay.id, { kind: 'cancel' });

test('a company gets the room, and the guest the bar bill', async ({ page }) => {
  await openInvoices(page, async (desk, stay) => {
    await desk.postCharge(stay);
    await desk.postCharge(stay, { text: 'Minibar', unitPrice: '6' });
    await desk.deposit(stay, '15');
  });
  await button(page, 'Create invoice').tap();
  await button(page, 'Bill to').tap();
  await field(sheet(page), 'Company').fill(COMPANY.company);
  await button(sheet(page), 'Save recipient').tap();
  await button(page, 'Bill a part').tap();
  await sheet(page).getByRole('radio', { name: 'Only the stay' }).tap();
  await expect(sheet(page).getByRole('switch', { name: /^Minibar/ })).not.toBeChecked();
  await button(sheet(page), 'Bill these lines').tap();
  await expect(invoiceCards(page)).toHaveText([/€20\.00.*Left for later/s, /Kühn & Söhne.*€120\.00/s]);

  await button(page, 'Issue invoice').tap();
  await expect(sheet(page)).toContainText('The guest’s credit stays in the account');
  await button(sheet(page), 'Issue R-41').tap();
  await expect(invoicePaper(page)).toContainText('Invoice R-41');
  await expect(invoicePaper(page)).not.toContainText(/Minibar|€15\.00/);

  await button(page, 'Invoice the rest').tap();
  await issueInvoice(page);
  await expect(invoiceHeading(page)).toContainText(/€20\.00.*€5\.00 still due/);
  await expect(invoicePaper(page)).toContainText(/Lena Voss.*Bar.*Minibar/s);
  await expect(invoicePaper(page)).not.toContainText('Kühn');
  await markPaid(page, 'Cash');
  await expectCounts(page, { 'Not invoiced': 0, Open: 1, Paid: 1 });
  await button(page, 'Go to R-41').tap();
  await expect(invoiceHeading(page)).toContainText(/€120\.00.*Open/);
});

test('a long stay is billed month by month', async ({ page }) => {
  await openInvoices(page, undefined, { stay: { departure: '2027-08-10' }, steps: IN_HOUSE });
  await button(page, 'Create invoice').tap();
  for (const [cut, nights] of [
    ['1 Jul 2027', '21 nights'],
    ['1 Aug 2027', '31 nights'],
  ]) {
    await button(page, 'Bill a part').tap();
    await sheet(page).getByRole('switch', { name: 'Only the nights before a day' }).tap();
    await expect(button(sheet(page), /^Nights before/)).toContainText(cut);
    await button(sheet(page), 'Bill these lines').tap();
    await issueInvoice(page);
    await expect(invoicePaper(page)).toContainText(nights);
    await button(page, 'Invoice the rest').tap();
  }
  await issueInvoice(page);
  await expectCounts(page, { 'Not invoiced': 0, Open: 3 });
  await button(page, '3 invoices').tap();
  await expect(button(sheet(page), /R-4/)).toHaveText([/€1,134\.00/, /€1,674\.00/, /€486\.00/]);
  await button(sheet(page), /R-41/).tap();
  await expect(invoiceHeading(page)).toContainText('R-41');
});

test('a deposit comes off the invoice, and the rest is paid in two goes', async ({ page }) => {
  await openInvoices(page, (desk, stay) => desk.deposit(stay, '50'));
  await button(page, 'Create invoice').tap();
  await button(page, 'Issue invoice').tap();
  await expect(sheet(page)).toContainText('It takes €50.00 already received, which leaves €70.00 due.');
  await button(sheet(page), 'Issue without the credit').tap();
  await button(page, 'Use €50.00 of credit').tap();
  await expect(invoiceCards(page)).toHaveText([/€120\.00.*€70\.00 due/s]);
  await expect(invoicePaper(page)).toContainText(/Total\s*€120\.00.*Amount due\s*€70\.00/s);

  await button(page, 'Mark paid').tap();
  await expect(field(sheet(page), 'Amount')).toHaveValue('70.00');
  await field(sheet(page), 'Amount').fill('30');
  await button(sheet(page), 'Save payment').tap();
  await expect(invoiceHeading(page)).toContainText('€40.00 still due');
  await markPaid(page, 'Cash');
  await button(page, 'Take back payment').tap();
  await button(sheet(page), /^Take back €30\.00/).tap();
  await expect(invoiceHeading(page)).toContainText(/Open.*€30\.00 still due/);
});

test('cancelling and correcting keeps the money and the edits, and names the one that it drops', async ({
  page,
}) => {
  await openInvoices(page, undefined, { stay: { boardPlanId: 'breakfast', pets: 1 } });
  await button(page, 'Create invoice').tap();
  await button(page, 'Edit lines').tap();
  await field(invoiceLine(page, 1), 'Unit price').fill('45');
  await field(invoiceLine(page, 3), 'Unit price').fill('5');
  await button(sheet(page), 'Remove line 2').tap();
  await button(sheet(page), 'Save lines').tap();
  await issueInvoice(page);
  await markPaid(page);

  await button(page, 'Open booking 1').tap();
  await setCount(page, 'Pets', 2);
  await button(page, 'Save').tap();
  await button(sheet(page), 'Correct the stay').tap();
  await button(page, 'Cancel and correct').tap();
  await button(sheet(page), 'Cancel with credit note').tap();
  await expect(invoicePaper(page)).toContainText('reverses invoice R-41');
  await expect(invoicePaper(page)).not.toContainText('Refunded');
  await button(page, 'Create corrected draft').tap();
  await expect(page.getByText(/dropped.*“Dog, 2 nights”/)).toBeVisible();
  await expect(invoicePaper(page)).not.toContainText('Breakfast');
  await issueInvoice(page);
  await expect(invoiceHeading(page)).toContainText(/€122\.00.*€22\.00 still due/);
});

test('a stay that is billed too much is corrected, and the difference refunded', async ({ page }) => {
  await openInvoices(
    page,
    async (desk, stay) => {
      await desk.markPaid((await issue(desk, stay)).id, BY_CARD);
      await desk.stepBooking(stay.id, { kind: 'checkOut', billing: 'nightsStayed' });
    },
    { stay: { departure: '2027-06-13' }, steps: IN_HOUSE },
  );
  await expect(page.getByRole('heading', { name: '€60.00 too much is billed' })).toBeVisible();
  await button(page, 'Cancel and correct').tap();
  await button(sheet(page), 'Cancel with credit note').tap();
  await button(page, 'Create corrected draft').tap();
  await issueInvoice(page, 'Paid');
  await filterChip(page, 'Not invoiced').tap();
  await button(page, 'Refund').tap();
  await expect(field(sheet(page), 'Amount')).toHaveValue('60.00');
  await button(sheet(page), 'Save refund').tap();
  await expectCounts(page, { 'Not invoiced': 0, Paid: 1, Cancelled: 1 });
});

test('the deposit of a cancelled stay is kept as a fee', async ({ page }) => {
  await openInvoices(
    page,
    async (desk, stay) => {
      await desk.deposit(stay, '50');
      await cancelStay(desk, stay);
    },
    { steps: [] },
  );
  await expect(invoiceCards(page)).toHaveText([/€50\.00.*Credit left/s]);
  await button(page, 'Keep €50.00 as the fee').tap();
  await issueInvoice(page, 'Paid');
  await expect(invoicePaper(page)).toContainText(/Cancellation fee.*€50\.00/s);
  await expectCounts(page, { 'Not invoiced': 0, Paid: 1 });
});

test('the invoice of a cancelled stay stands as the fee, which its correction bills again', async ({
  page,
}) => {
  await openInvoices(
    page,
    async (desk, stay) => {
      await issue(desk, stay);
      await cancelStay(desk, stay);
    },
    { steps: [] },
  );
  await button(page, 'Let R-41 stand as the fee').tap();
  await expectCounts(page, { 'Not invoiced': 0, Open: 1 });
  await cancelInvoice(page);
  await button(page, 'Create corrected draft').tap();
  await expectCounts(page, { Draft: 1 });
  await expect(invoiceHeading(page)).toContainText('€120.00');
});

test('the draft for a cancelled stay starts at a fee of one night', async ({ page }) => {
  await openInvoices(
    page,
    async (desk, stay) => {
      await cancelStay(desk, stay);
      await desk.createInvoice(stay.id);
    },
    { steps: [] },
  );
  await expect(page.getByText('Check the fee, which starts at one night.')).toBeVisible();
  await button(page, 'Change fee').tap();
  await field(invoiceLine(page, 1), 'Unit price').fill('25');
  await button(sheet(page), 'Save lines').tap();
  await expect(invoiceHeading(page)).toContainText('€25.00');
});
