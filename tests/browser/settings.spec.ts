import { tablesOf } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { field, sheetNamed, tapButton } from './support/controls';
import { openHouse } from './support/house';
import { openSetting } from './support/navigation';
import { addFirstRoom, fillIn, rowNamed, saveSheet } from './support/settings';
import { expect, test } from './support/test';

async function openWithBooking(page, entry) {
  const desk = await openTestDesk();
  await desk.book();
  await openHouse(page, tablesOf(desk.house()));
  await openSetting(page, entry);
}

test('acceptance 1: a fresh install asks for the first room, which becomes one row', async ({ page }) => {
  await openHouse(page);
  await addFirstRoom(page);
  await expect(page.getByTestId(/^calendar-room-/)).toHaveText([/101/]);
  await page.reload();
  await expect(page.getByTestId(/^calendar-room-/)).toHaveText([/101/]);
  await expect(page.getByText('Add your first room')).toBeHidden();

  await tapButton(page, 'New booking');
  await expect(field(page, 'Guest name')).toBeVisible();
  await expect(page.getByRole('button', { name: /^(Move during|Add another room)/ })).toHaveCount(0);
});

test('rooms are added, ordered and deleted', async ({ page }) => {
  await openHouse(page);
  await tapButton(page, 'Add your first room');
  await saveSheet(page, 'Your first room', { 'Single price': '60' });
  await tapButton(page, 'Add room');
  await expect(page.getByLabel('Room number')).toHaveValue('102');
  await expect(page.getByLabel('Single price')).toBeHidden();
  await fillIn(page, { 'Room number': '101' });
  await tapButton(page, 'Save room');
  await expect(page.getByRole('alert')).toContainText('There is already a room 101.');
  await saveSheet(page, 'New room', { 'Room number': '102' });

  await tapButton(page, 'Move 102 up');
  await expect(rowNamed(page, '10\\d')).toHaveText([/102/, /101/]);
  await rowNamed(page, '101').tap();
  await tapButton(page, 'Delete');
  await tapButton(page, 'Delete for good');
  await expect(rowNamed(page, '10\\d')).toHaveText([/102/]);
  await page.reload();
  await expect(rowNamed(page, '10\\d')).toHaveText([/102/]);
  await expect(page.getByRole('dialog')).toBeHidden();
});

test('a booked room cannot be deleted, and lists its stays before it is deactivated', async ({ page }) => {
  await openWithBooking(page, 'Rooms');
  await rowNamed(page, '101').tap();
  await tapButton(page, 'Delete');
  await expect(page.getByRole('alert')).toContainText('it is used by 1 booking (no. 1, Lena Voss)');

  await page.getByRole('switch', { name: 'Active' }).tap();
  await tapButton(page, 'Save room');
  await expect(sheetNamed(page, 'Room 101 has 1 stay ahead')).toContainText('Lena Voss, 10–12 Jun 2027');
  await tapButton(page, 'Deactivate room');
  await expect(rowNamed(page, '101')).toContainText('Inactive');
});

test('the price list is filled in from the menu', async ({ page }) => {
  await openHouse(page);
  await openSetting(page, 'Categories and prices, Standard has no prices yet');
  await rowNamed(page, 'Standard').tap();
  await fillIn(page, { 'Double price': '8,9,5' });
  await tapButton(page, 'Save category');
  await expect(page.getByRole('alert')).toContainText('has a comma or point out of place');
  await tapButton(page, 'Close');
  await tapButton(page, 'Keep editing');
  await saveSheet(page, 'Edit category', { 'Double price': '89,50' });
  await expect(rowNamed(page, 'Standard')).toContainText('Double £89.50');
  await tapButton(page, 'Back');

  await rowNamed(page, 'Board plans, Meals are not charged yet').tap();
  await expect(rowNamed(page, 'Breakfast')).toContainText('Not charged');
  await rowNamed(page, 'Breakfast').tap();
  await saveSheet(page, 'Edit board plan', { 'Price per person and day': '10' });
  await expect(rowNamed(page, 'Breakfast')).toContainText('£10.00');
  await tapButton(page, 'Back');

  await rowNamed(page, 'Pets and extras').tap();
  await tapButton(page, 'Add extra');
  await page.getByRole('radio', { name: 'per stay' }).tap();
  await page.getByRole('switch', { name: 'Pet charge' }).tap();
  await saveSheet(page, 'New extra', { Name: 'Dog', Price: '8' });
  await page.reload();
  await expect(rowNamed(page, 'Dog')).toHaveAccessibleName('Dog, Pet charge · No tax (0%), £8.00, per stay');
});

test('a changed tax rate is offered to the saved stays', async ({ page }) => {
  await openWithBooking(page, 'Tax rates');
  await rowNamed(page, 'No tax').tap();
  await fillIn(page, { Name: 'VAT', Percentage: '7' });
  await tapButton(page, 'Save tax rate');
  await tapButton(page, 'Apply to 1 stay');
  await expect(rowNamed(page, 'VAT')).toContainText('7%');

  // Only a stay that took the 7% has anything to be offered when the rate goes back to 0.
  await rowNamed(page, 'VAT').tap();
  await fillIn(page, { Percentage: '0' });
  await tapButton(page, 'Save tax rate');
  await expect(sheetNamed(page, 'Apply 0% to saved bookings too?')).toBeVisible();
});

test('pricing is checked at its fields, and a new currency converts nothing', async ({ page }) => {
  await openHouse(page, testTables());
  await openSetting(page, 'Weekly factor and currency');
  await fillIn(page, { 'Weekly factor': '0.4' });
  await tapButton(page, 'Save changes');
  await expect(page.getByRole('alert')).toHaveText([/The lowest is 0.5/]);
  await tapButton(page, 'Back');
  await tapButton(page, 'Keep editing');

  await fillIn(page, { 'Weekly factor': '0,85' });
  await page.getByRole('combobox', { name: 'Currency' }).selectOption('GBP');
  await tapButton(page, 'Save changes');
  await expect(page.getByText('This converts nothing: €60.00 becomes £60.00')).toBeVisible();
  await tapButton(page, 'Use GBP');
  await expect(rowNamed(page, 'Weekly factor and currency')).toContainText('0.85 · GBP');

  await rowNamed(page, 'Tax rates').tap();
  await page.getByRole('switch', { name: 'Prices include tax' }).tap();
  await tapButton(page, 'Back');
  await expect(rowNamed(page, 'Tax rates')).toContainText('tax included');
});

test.describe('in German', () => {
  test.use({ locale: 'de-DE' });

  test('a stored price shows a decimal comma, and typing stays as typed', async ({ page }) => {
    await openHouse(page, testTables());
    await openSetting(page, 'Categories and prices');
    await rowNamed(page, 'Standard').tap();
    await expect(field(page, 'Single price')).toHaveValue('60,00');
    await field(page, 'Double price').fill('');
    // A number field selects its text a timer's tick after the focus, and a script can type sooner.
    await page.evaluate(() => new Promise((resume) => setTimeout(resume)));
    await field(page, 'Double price').pressSequentially('1.234,50');
    await expect(field(page, 'Double price')).toHaveValue('1.234,50');
    await saveSheet(page, 'Edit category');
    await expect(rowNamed(page, 'Standard')).toContainText(/60,00.*1\.234,50/);
  });
});
