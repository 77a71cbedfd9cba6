import { tablesOf } from '@/rules/house';
import { setBrowserDay } from '@/scripts/seedBrowser';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { testTables } from '@/tests/support/testHouse';

import { expectAccessible } from './support/access';
import { bar, tapCell } from './support/calendar';
import { button, field, june, message, sheet, SIZES, tapButton } from './support/controls';
import { billLater, editorTotal, fillBooking, leaveEditor, setCount } from './support/editor';
import { openHouse } from './support/house';
import { expectCounts, invoiceHeading, invoicePaper } from './support/invoices';
import { launch } from './support/navigation';
import { watchPrintDialog } from './support/printDialog';
import { expect, test } from './support/test';

const CHECK_IN = [{ kind: 'checkIn' }];
const SETTLE = 'Issue, mark paid and print';
const KUEHN = { name: '', company: 'Kühn', address: '', taxId: '', reference: '' };

const balance = (page) => page.getByTestId('balance');
const account = (page) => page.getByRole('group', { name: 'Account' });
const choose = (scope, name) => scope.getByRole('radio', { name }).tap();
const cash = (amount) => ({ date: june(1), method: 'cash', amount });

async function open(page, date, prepare = async () => {}) {
  const desk = await openInvoiceDesk({ today: june(date), tables: testTables() });
  await prepare(desk);
  await openHouse(page, tablesOf(desk.house()), { today: june(date) });
  await expect(button(page, 'Legend')).toBeVisible();
}

/** The result reads how many fingers have come down since. */
async function countTaps(page) {
  await page.evaluate(() => {
    window.taps = 0;
    addEventListener('touchstart', () => (window.taps += 1), true);
  });
  return () => page.evaluate(() => window.taps);
}

async function expectPrinted(printJobs, ...texts) {
  await expect.poll(async () => (await printJobs()).length).toBe(1);
  const [{ text }] = await printJobs();
  for (const wanted of texts) expect(text).toContain(wanted);
}

test('a deposit is taken on a booking that is not saved yet, and comes off its invoice', async ({ page }) => {
  await open(page, 1);
  await tapCell(page, '101', june(3));
  await tapButton(page, 'Take payment');
  await expect(page.getByRole('alert')).toHaveText('Enter the guest’s name.');
  await fillBooking(page, { name: 'Lena Voss', nights: 2 });
  await expect(account(page)).toHaveCount(0);
  await tapButton(page, 'Take payment');
  await expect(field(sheet(page), 'Amount')).toHaveValue('120.00');
  await field(sheet(page), 'Amount').fill('10%');
  await tapButton(sheet(page), 'Save payment');
  await expect(sheet(page).getByRole('alert')).toContainText('is a percentage');
  await field(sheet(page), 'Amount').fill('50,00');
  await tapButton(sheet(page), 'Save payment');
  await expect(message(page)).toContainText('€50.00 received');
  await tapButton(message(page), 'Undo');
  await tapButton(page, 'Take payment');
  await expect(field(sheet(page), 'Amount')).toHaveValue('120.00');
  await field(sheet(page), 'Amount').fill('50');
  await choose(sheet(page), 'Transfer');
  await tapButton(sheet(page), 'Save payment');
  await expect(balance(page)).toHaveText('Balance due€70.00');
  await setCount(page, 'Nights', 3);
  await expect(balance(page)).toHaveText('Balance due€130.00');

  await leaveEditor(page, 'Create invoice');
  await tapButton(page, 'Issue invoice');
  await tapButton(sheet(page), /^Issue R-1/);
  await expect(invoiceHeading(page)).toContainText('Open');
  await expect(invoicePaper(page)).toContainText(/Total\s*€180\.00.*€50\.00.*€130\.00/s);
});

test('a walk-in has a paid invoice in six taps, stays on, and is billed only the rest', async ({ page }) => {
  await open(page, 1);
  let printJobs = await watchPrintDialog(page);
  const taps = await countTaps(page);
  await tapButton(page, 'New booking');
  await field(page, 'Guest name').tap();
  await page.keyboard.type('Tom Reuter');
  await leaveEditor(page, 'Check in');
  await tapButton(message(page), 'Settle up');
  await choose(sheet(page), 'Cash');
  await tapButton(sheet(page), SETTLE);
  await expectPrinted(printJobs, 'R-1', '€60.00', 'cash');
  expect(await taps()).toBe(6);

  await bar(page, 'Tom Reuter').tap();
  await expect(balance(page)).toContainText('€0.00');
  await setCount(page, 'Nights', 3);
  await leaveEditor(page);
  await setBrowserDay(page.context(), june(4));
  await page.reload();
  printJobs = await watchPrintDialog(page);
  await bar(page, 'Tom Reuter').tap();
  await tapButton(page, 'Check out');
  await expect(page.getByTestId('to-pay')).toContainText('€120.00');
  await tapButton(sheet(page), SETTLE);
  await expectPrinted(printJobs, 'R-2', '2 nights', '€120.00');
  await expect(button(account(page), /^Open: Invoice R-\d, Paid/)).toHaveCount(2);
  await leaveEditor(page, /^Open: Invoice R-1/);
  await expect(invoiceHeading(page)).toContainText(/€60\.00.*R-1/);
  await expectCounts(page, { 'Not invoiced': 0, Paid: 2, Cancelled: 0 });
});

test('breakfast on the last morning takes two taps, and a charge can be changed and removed', async ({
  page,
}) => {
  await open(page, 12, (desk) => desk.book({ arrival: june(7) }, CHECK_IN));
  await bar(page, 'Lena Voss').tap();
  await expect(editorTotal(page)).toHaveText('€300.00');
  const taps = await countTaps(page);
  await tapButton(page, 'Add charge');
  await tapButton(sheet(page), 'Add Breakfast, €10.00');
  await expect(balance(page)).toContainText('€310.00');
  expect(await taps()).toBe(2);

  await tapButton(page, 'Add charge');
  await field(sheet(page), 'Charge for').fill('Minibar');
  await field(sheet(page), 'Price').fill('4,50');
  await tapButton(sheet(page), 'Save charge');
  await tapButton(page, /^Change: Minibar/);
  await field(sheet(page), 'Quantity').fill('2');
  await tapButton(sheet(page), 'Save charge');
  await expect(balance(page)).toContainText('€319.00');
  await tapButton(page, /^Change: 2 × Minibar/);
  await tapButton(sheet(page), 'Remove');
  await expect(balance(page)).toContainText('€310.00');

  await tapButton(page, 'Add charge');
  await setCount(sheet(page), 'Parking to add', 3);
  await tapButton(sheet(page), 'Add 3 × Parking');
  await expect(balance(page)).toContainText('€325.00');
  await tapButton(message(page), 'Undo');
  await expect(balance(page)).toContainText('€310.00');
});

test('five rooms for a wedding take at most 15 taps, and share a confirmation and an invoice', async ({
  page,
}) => {
  await open(page, 1);
  const taps = await countTaps(page);
  await tapCell(page, '101', june(1));
  await field(page, 'Guest name').tap();
  await page.keyboard.type('Ines Marlow');
  await fillBooking(page, { accommodation: 'Double' });
  await tapButton(page, 'Add another room');
  for (const room of ['102', '103', '104', '201']) await tapButton(sheet(page), new RegExp(`^Room ${room}`));
  await tapButton(sheet(page), 'Add 4 rooms');
  await expect(balance(page)).toContainText('€500.00');
  await expect(page.getByText('Returning guest')).toHaveCount(0);
  await leaveEditor(page);
  expect(await taps()).toBe(10);
  await expect(bar(page, 'Ines Marlow').and(page.getByLabel('one of several rooms'))).toHaveCount(5);

  await bar(page, 'Ines Marlow').first().tap();
  await choose(page, '103');
  await expect(page.getByRole('radio', { name: '103' })).toBeChecked();
  await field(page, 'Occupant').fill('Aunt Edith');
  await choose(page, '104');
  await expect(page.getByRole('radio', { name: '103 · Aunt Edith' })).not.toBeChecked();
  await expect(field(page, 'Occupant')).toHaveValue('');
  await tapButton(page, 'Print confirmation');
  let printJobs = await watchPrintDialog(page);
  await tapButton(page, 'Print');
  await expectPrinted(printJobs, 'Room 101', 'Room 201', 'Aunt Edith', '€500.00');
  await expect(message(page)).toContainText('5 rooms confirmed');

  await launch(page);
  await tapButton(page, '5 arrivals');
  await expect(button(sheet(page), /^Aunt Edith \(Ines Marlow\)/)).toContainText('€500.00 due for 5 rooms');
  await tapButton(sheet(page), 'Check in Aunt Edith');
  await tapButton(sheet(page), 'Check in all 5 rooms');
  await tapButton(message(page), 'Undo');
  await tapButton(sheet(page), 'Check in Aunt Edith');
  await tapButton(sheet(page), 'Check in all 5 rooms');
  await expect(message(page)).toContainText('5 rooms checked in');

  await setBrowserDay(page.context(), june(2));
  await page.reload();
  printJobs = await watchPrintDialog(page);
  await tapButton(page, '5 departures');
  await tapButton(sheet(page), 'Check out Aunt Edith');
  await tapButton(sheet(page), 'Check out room 103');
  await expect(message(page)).toContainText('Ines Marlow: checked out');
  await button(sheet(page), 'Check out Ines Marlow').first().tap();
  await tapButton(sheet(page), 'Check out all 4 rooms');
  await tapButton(sheet(page), SETTLE);
  await expectPrinted(printJobs, 'R-1', 'Room 103', 'Room 201', '€500.00');
});

test('the first room leaves its group, and the deposit stays', async ({ page }) => {
  await open(page, 10, async (desk) => {
    const { id } = await desk.book();
    await desk.addRooms(id, ['102', '103']);
    await desk.takePayment(id, cash('50'));
  });
  await page.getByLabel('Lena Voss, room 101').tap();
  await tapButton(page, 'Separate this room');
  await tapButton(sheet(page), 'Separate room');
  await expect(account(page)).toHaveCount(0);
  await leaveEditor(page);
  await page.getByLabel('Lena Voss, room 103').tap();
  await expect(balance(page)).toContainText('€190.00');
  await tapButton(page, 'Cancel booking');
  await tapButton(sheet(page), 'Cancel all 2 rooms');
  await tapButton(sheet(page), 'Keep €50.00 as the fee');
  await expect(balance(page)).toContainText('€0.00');
  await tapButton(message(page), 'Undo');
  await expect(balance(page)).toContainText('€190.00');
});

test.describe('check-out', () => {
  test('takes four taps from Departures to a printed, paid invoice', async ({ page }) => {
    await open(page, 12, async (desk) => desk.takePayment((await desk.book({}, CHECK_IN)).id, cash('50')));
    const printJobs = await watchPrintDialog(page);
    const taps = await countTaps(page);
    await tapButton(page, '1 departure');
    await expect(sheet(page)).toContainText('€70.00 due');
    await tapButton(sheet(page), 'Check out Lena Voss');
    await choose(sheet(page), 'Cash');
    await tapButton(sheet(page), SETTLE);
    await expectPrinted(printJobs, 'R-1', '€120.00', '€50.00', '€70.00');
    expect(await taps()).toBe(4);
    await expect(button(message(page), 'No printer? Share as PDF')).toBeVisible();
    await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(/Checked out$/);
  });

  test('can be billed later, and the bar says so until it is paid', async ({ page }) => {
    await open(page, 12, (desk) => desk.book({}, CHECK_IN));
    await tapButton(page, '1 departure');
    await tapButton(sheet(page), 'Check out Lena Voss');
    await billLater(page);
    await expect(button(message(page), 'Undo')).toBeVisible();
    await expect(page.getByLabel('Checked out, still owes')).toHaveCount(1);
    await tapButton(sheet(page), 'Settle up with Lena Voss');
    await tapButton(sheet(page), SETTLE);
    await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(/Checked out$/);
  });

  test('corrects a paid invoice after an early departure, and refunds the rest', async ({ page }) => {
    await open(page, 12, async (desk) =>
      desk.markPaid((await desk.issued({ departure: june(15) }, CHECK_IN)).id, cash('300')),
    );
    const printJobs = await watchPrintDialog(page);
    await bar(page, 'Lena Voss').tap();
    await tapButton(page, 'Check out');
    await tapButton(sheet(page), /^Bill 2 nights stayed/);
    await tapButton(sheet(page), 'Correct invoice');
    await tapButton(sheet(page), 'Cancel R-1 with a credit note');
    await sheet(page).getByRole('switch', { name: 'Refund €180.00' }).tap();
    await tapButton(sheet(page), 'Issue, refund and print');
    await expectPrinted(printJobs, 'R-2', '€120.00');
    await expect(balance(page)).toContainText('€0.00');
  });

  test('offers the company that paid last time, and leaves its invoice open', async ({ page }) => {
    await open(page, 12, async (desk) => {
      const draft = await desk.draft({ arrival: june(1), departure: june(2) }, STAYED);
      await desk.saveBillTo(draft.id, KUEHN);
      await desk.issueInvoice(draft.id);
    });
    const printJobs = await watchPrintDialog(page);
    await tapCell(page, '102', june(12));
    await fillBooking(page, { name: 'Lena' });
    await tapButton(page, /^Lena Voss$/);
    await tapButton(page, 'Bill them again');
    await expect(button(page, 'Bill to: Kühn')).toBeAttached();
    await leaveEditor(page, 'Check in');
    await tapButton(message(page), 'Settle up');
    await expect(page.getByTestId('to-pay')).toContainText('€60.00 stays open');
    await tapButton(sheet(page), 'Issue and print');
    await expectPrinted(printJobs, 'R-2', 'Kühn');
    await expect(message(page)).toContainText('Invoice R-2 is issued');
  });
});

test('cancelling keeps one night of a deposit and refunds the rest', async ({ page }) => {
  await open(page, 8, async (desk) => desk.takePayment((await desk.book()).id, cash('100')));
  await bar(page, 'Lena Voss').tap();
  await tapButton(page, 'Cancel booking');
  await tapButton(sheet(page), 'Cancel booking');
  await tapButton(sheet(page), 'Decide later');
  await expect(balance(page)).toHaveText('Owed to the guest€100.00');
  await tapButton(page, 'Keep or refund');
  await tapButton(sheet(page), 'Keep one night, €60.00, and refund the rest');
  await expect(field(sheet(page), 'Amount')).toHaveValue('40.00');
  await tapButton(sheet(page), 'Save refund');
  await expect(balance(page)).toHaveText('Balance due€0.00');
  await tapButton(page, /^Take back: Payment/);
  await tapButton(sheet(page), 'Take back payment');
  await expect(message(page)).toContainText('Take that refund back first');
});

for (const size of ['landscape', 'phone']) {
  test(`${size}: the account and its sheets pass axe, and no control is under 44 pt`, async ({ page }) => {
    await page.setViewportSize(SIZES[size]);
    await open(page, 10, async (desk) => {
      const { id } = await desk.book({}, CHECK_IN);
      await desk.addRooms(id, ['102']);
      await desk.takePayment(id, cash('50'));
    });
    await bar(page, 'Lena Voss').first().tap();
    await balance(page).scrollIntoViewIfNeeded();
    await expectAccessible(page, balance(page));
    for (const opener of [
      'Add charge',
      'Take payment',
      'Refund',
      'Settle up',
      'Add another room',
      /^Bill to/,
    ]) {
      await tapButton(page, opener);
      await expectAccessible(page, button(sheet(page), 'Close'));
      await tapButton(sheet(page), 'Close');
      await expect(sheet(page)).toHaveCount(0);
    }
  });
}

test('a group that comes late and leaves early is asked once each time, about all of its rooms', async ({
  page,
}) => {
  await open(page, 13, async (desk) => desk.addRooms((await desk.book()).id, ['102']));
  await tapButton(page, /^2 arrivals/);
  await button(sheet(page), 'Check in Lena Voss').first().tap();
  await tapButton(sheet(page), 'Check in all 2 rooms');
  await tapButton(sheet(page), 'From today, 13–15 Jun 2027: €240.00');
  await choose(sheet(page), 'In house 2');
  await button(sheet(page), 'Check out Lena Voss').first().tap();
  await tapButton(sheet(page), 'Check out all 2 rooms');
  await tapButton(sheet(page), 'Bill 1 night stayed: €120.00');
  await expect(page.getByTestId('to-pay')).toContainText('€120.00');
});
