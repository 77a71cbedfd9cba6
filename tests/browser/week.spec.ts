import { setBrowserDay } from '@/scripts/seedBrowser';
import { testTables } from '@/tests/support/testHouse';

import { bar, dayHeader, dragBar, tapCell } from './support/calendar';
import { button, field, june, message, sheet } from './support/controls';
import { billLater, editorTotal, fillBooking, leaveEditor, pickDates, setCount } from './support/editor';
import { openHouse } from './support/house';
import { invoiceHeading, invoicePaper, issueInvoice, markPaid } from './support/invoices';
import { launch, openSetting, openTab } from './support/navigation';
import { addFirstRoom, rowNamed, saveSheet } from './support/settings';
import { expect, test } from './support/test';

async function expectBars(page, name, ...labels) {
  await expect(bar(page, name)).toHaveCount(labels.length);
  for (const label of labels) await expect(bar(page, name).and(page.getByLabel(label))).toHaveCount(1);
}

async function expectTotal(page, name, total) {
  await bar(page, name).last().tap();
  await expect(editorTotal(page)).toHaveText(total);
  await leaveEditor(page, 'Close');
}

/** The tablet is switched on again on another morning. */
async function morningOf(page, date) {
  await setBrowserDay(page.context(), june(date));
  await launch(page);
}

test('a week at the desk', async ({ page }) => {
  test.slow();
  await openHouse(page, testTables(), { today: june(1) });

  await test.step('phone bookings take two taps and a name', async () => {
    await tapCell(page, '101', june(2));
    await fillBooking(page, {
      name: 'Łucja Dvořák',
      phone: '0171 555 0101',
      nights: 2,
      accommodation: 'Double',
      board: 'Breakfast',
    });
    await expect(editorTotal(page)).toHaveText('€220.00');
    await leaveEditor(page);
    for (const [name, room, date] of [
      ['Omar Haddad', '101', 4],
      ['Ines Marlow', '103', 3],
    ]) {
      await tapCell(page, room, june(date));
      await page.keyboard.type(name);
      await leaveEditor(page);
    }
    await expectBars(page, 'Łucja Dvořák', 'room 101, 2 Jun 2027 to 4 Jun 2027, Reserved');
    await expectBars(page, 'Omar Haddad', 'room 101, 4 Jun 2027 to 5 Jun 2027, Reserved');
  });

  await test.step('a walk-in is saved and checked in at once', async () => {
    await tapCell(page, '102', june(1));
    await fillBooking(page, { name: 'Tom Reuter', nights: 5 });
    await setCount(page, 'Pets', 1);
    await expect(editorTotal(page)).toHaveText('€340.00');
    await leaveEditor(page, 'Check in');
    await expectBars(page, 'Tom Reuter', 'room 102, 1 Jun 2027 to 6 Jun 2027, Checked in');
  });

  await test.step('an extension runs into a taken night, and a move solves it', async () => {
    await morningOf(page, 2);
    await button(page, '1 arrival').tap();
    await button(sheet(page), 'Check in Łucja Dvořák').tap();
    await expect(message(page)).toContainText('checked in');
    await button(sheet(page), 'Close').tap();
    await dragBar(page, 'Łucja Dvořák', { by: 'end', days: 2 });
    await expect(message(page)).toContainText('Room already booked on 4 Jun 2027');
    await bar(page, 'Łucja Dvořák').tap();
    await setCount(page, 'Nights', 4);
    await button(page, 'Move on 4 Jun').tap();
    await expect(button(sheet(page), /^Room 102/)).toBeDisabled();
    await button(sheet(page), /^Room 201/).tap();
    await expect(editorTotal(page)).toHaveText('€540.00');
    await button(page, 'Keep agreed price').tap();
    await expect(editorTotal(page)).toHaveText('€440.00');
    await leaveEditor(page);
    await expectBars(
      page,
      'Łucja Dvořák',
      'room 101, 2 Jun 2027 to 4 Jun 2027',
      'room 201, 4 Jun 2027 to 6 Jun 2027',
    );
  });

  await test.step('an early departure bills the nights stayed, and can be taken back', async () => {
    await morningOf(page, 3);
    await bar(page, 'Tom Reuter').tap();
    await button(page, 'Check out').tap();
    await button(sheet(page), 'Bill 2 nights stayed: €136.00').tap();
    await billLater(page);
    await expect(editorTotal(page)).toHaveText('€136.00');
    await button(page, 'Take back check-out').tap();
    await expect(editorTotal(page)).toHaveText('€340.00');
    await leaveEditor(page, 'Close');
    await expectBars(page, 'Tom Reuter', '1 Jun 2027 to 6 Jun 2027, Checked in');

    await morningOf(page, 4);
    await bar(page, 'Tom Reuter').tap();
    await button(page, 'Check out').tap();
    await button(sheet(page), 'Bill 3 nights stayed: €204.00').tap();
    await billLater(page);
    await expect(editorTotal(page)).toHaveText('€204.00');
    await leaveEditor(page, 'Create invoice');
    await issueInvoice(page);
    await markPaid(page);
    await expect(invoiceHeading(page)).toContainText(/€204\.00.*R-1/);
    await openTab(page, 'Calendar');
    await expectBars(page, 'Tom Reuter', '1 Jun 2027 to 4 Jun 2027, Checked out');
  });

  await test.step('a no-show is flagged, frees the room and pays a fee', async () => {
    await expect(bar(page, 'Ines Marlow')).toHaveAccessibleName(/overdue/i);
    await bar(page, 'Ines Marlow').tap();
    await button(page, 'No-show').tap();
    await expect(page.getByTestId('page-subtitle')).toContainText('No-show');
    await leaveEditor(page, 'Create invoice');
    await button(page, 'Change fee').tap();
    await field(sheet(page), 'Unit price').fill('45');
    await button(sheet(page), 'Save lines').tap();
    await issueInvoice(page);
    await expect(invoiceHeading(page)).toContainText(/€45\.00.*R-2/);
    await expect(invoicePaper(page)).toContainText('No-show fee');
    await openTab(page, 'Calendar');
    await expectBars(page, 'Ines Marlow');
  });

  await test.step('a room is closed for repair', async () => {
    await morningOf(page, 5);
    await button(page, 'Block a room').tap();
    await sheet(page).getByRole('combobox', { name: 'Room' }).selectOption('104');
    await setCount(sheet(page), 'Nights', 3);
    await field(sheet(page), 'Reason').fill('Leaking tap');
    await button(sheet(page), 'Save block').tap();
    await expectBars(page, 'Leaking tap', 'room 104, 5 Jun 2027 to 8 Jun 2027');
    await expect(dayHeader(page, june(5))).toHaveAccessibleName(/3 free/);
    await tapCell(page, '104', june(8));
    await pickDates(page, june(7), june(9));
    await expect(page.getByRole('alert')).toHaveText('Room blocked on 7 Jun 2027: Leaking tap');
    await button(page, 'Close').tap();
    await button(sheet(page), 'Discard changes').tap();
  });

  await test.step('a price rise leaves agreed bookings alone', async () => {
    await openSetting(page, 'Categories and prices');
    await rowNamed(page, 'Standard').tap();
    await saveSheet(page, /Standard|category/i, { 'Single price': '75', 'Double price': '99' });
    await morningOf(page, 6);
    await expectTotal(page, 'Łucja Dvořák', '€440.00');
    await expectTotal(page, 'Omar Haddad', '€60.00');
  });

  await test.step('a returning guest is suggested, and books at the new price', async () => {
    await morningOf(page, 7);
    await tapCell(page, '103', june(12));
    await fillBooking(page, { name: 'dvorak', accommodation: 'Double' });
    await button(page, 'Łucja Dvořák · 0171 555 0101').tap();
    await expect(field(page, 'Phone')).toHaveValue('0171 555 0101');
    await expect(page.getByText('Returning guest with 1 other booking.')).toBeVisible();
    await expect(editorTotal(page)).toHaveText('€99.00');
    await leaveEditor(page);
    await expect(page.getByLabel('Łucja Dvořák, room 103, 12 Jun 2027 to 13 Jun 2027')).toBeVisible();
  });
});

test('a fresh install gets from no room to a paid invoice that is there after a restart', async ({
  page,
}) => {
  await openHouse(page);
  await addFirstRoom(page);
  await tapCell(page, '101', june(1));
  await fillBooking(page, { name: 'Lena Voss', accommodation: 'Double' });
  await leaveEditor(page, 'Check in');
  await morningOf(page, 2);
  await bar(page, 'Lena Voss').tap();
  await button(page, 'Check out').tap();
  await billLater(page);
  await expect(page.getByTestId('page-subtitle')).toContainText('Checked out');
  await leaveEditor(page, 'Create invoice');
  await issueInvoice(page);
  await markPaid(page);
  await page.reload();
  await expect(invoiceHeading(page)).toContainText(/€90\.00.*Paid.*R-1/);
});
