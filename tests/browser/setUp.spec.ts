import { setBrowserDay } from '@/scripts/seedBrowser';

import { expectAccessible } from './support/access';
import { bar, tapCell } from './support/calendar';
import { button, field, june, sheet, SIZES, tapButton } from './support/controls';
import { editorTotal, fillBooking, leaveEditor } from './support/editor';
import { openHouse } from './support/house';
import { invoiceHeading, invoicePaper as paper } from './support/invoices';
import { openSetting, openTab } from './support/navigation';
import { watchPrintDialog } from './support/printDialog';
import { addFirstRoom, fillIn, rowNamed, saveSheet } from './support/settings';
import { expect, test } from './support/test';

const FIRST_ROOM = 'Your first room';
const DETAILS = 'Your house’s details';

const currency = (page) => page.getByRole('combobox', { name: 'Currency' });

async function startSetUp(page) {
  await openHouse(page);
  await tapButton(page, 'Add your first room');
}

async function startBooking(page, values = {}) {
  await tapButton(page, 'New booking');
  await fillBooking(page, { name: 'Lena Voss', ...values });
}

async function addVat(page) {
  await openSetting(page, 'Tax rates');
  await tapButton(page, 'Add tax rate');
  await fillIn(sheet(page), { Name: 'VAT', Percentage: '10' });
  await tapButton(page, 'Save tax rate');
}

test.use({ locale: 'en-US' });

for (const size of ['landscape', 'phone']) {
  test(`the first day ends with a printed, paid invoice in dollars (${size})`, async ({ page }) => {
    await page.setViewportSize(SIZES[size]);
    await startSetUp(page);
    await expectAccessible(page, button(page, 'Save room'));
    await expect(sheet(page).getByLabel(/Category|optional/)).toHaveCount(0);
    await tapButton(page, 'Save room');
    await expect(page.getByRole('alert')).toHaveText('Enter at least one price.');
    await saveSheet(page, FIRST_ROOM, { 'House name': 'Elm Inn', 'Double price': '95' });
    await tapButton(page, 'Go to calendar');

    let printJobs = await watchPrintDialog(page);
    await tapCell(page, '101', june(1));
    await fillBooking(page, { name: 'Lena Voss', nights: 2, accommodation: 'Single' });
    await expect(editorTotal(page)).toHaveText('$190.00');
    await tapButton(page, 'Print confirmation');
    await expect(page.getByText('Missing: your house’s address.')).toBeVisible();
    await tapButton(page, 'Add details');
    await saveSheet(page, DETAILS, { Address: '1 Elm Road' });
    await expect(button(page, 'Add details')).toBeHidden();
    await tapButton(page, 'Print');
    await expect
      .poll(printJobs)
      .toMatchObject([{ text: expect.stringMatching(/Elm Inn.*1 Elm Road.*Lena Voss.*\$190\.00/s) }]);
    await tapButton(page, 'Close');
    await leaveEditor(page, 'Check in');

    await setBrowserDay(page.context(), june(3));
    await page.reload();
    printJobs = await watchPrintDialog(page);
    await bar(page, 'Lena Voss').tap();
    await tapButton(page, 'Check out');
    await page.getByRole('radio', { name: 'Cash' }).tap();
    await tapButton(page, 'Add details');
    await saveSheet(page, DETAILS, { 'Tax ID': '12-345', 'Payment details': 'Elm Bank' });
    await expect(button(page, 'Add details')).toBeHidden();
    await tapButton(page, 'Issue, mark paid and print');
    await expect
      .poll(printJobs)
      .toMatchObject([{ text: expect.stringMatching(/Elm Inn.*12-345.*R-1.*\$190\.00.*cash/is) }]);
    await leaveEditor(page, /^Open: Invoice R-1/);
    await expect(invoiceHeading(page)).toContainText(/\$190\.00.*Paid.*R-1/);
  });
}

for (const [locale, code] of Object.entries({ 'en-GB': 'GBP', 'de-CH': 'CHF', ja: 'JPY', 'es-419': 'EUR' })) {
  test.describe(`a browser in ${locale}`, () => {
    test.use({ locale });

    test(`starts in ${code}`, async ({ page }) => {
      await startSetUp(page);
      await expect(currency(page)).toHaveValue(code);
    });
  });
}

test('prices follow the chosen currency at once, and the weekly discount is changed in the form', async ({
  page,
}) => {
  await startSetUp(page);
  await field(page, 'Double price').fill('89.50');
  await expect(field(page, 'Single price')).toHaveAttribute('placeholder', '89.50');
  await currency(page).selectOption({ label: 'Japanese yen (JPY)' });
  await expect(sheet(page).getByText('¥', { exact: true })).toHaveCount(3);
  await expect(page.getByRole('alert')).toHaveText('Enter a whole number.');
  await fillIn(page, { 'Single price': '6000', 'Double price': '8,500' });
  await expect(page.getByRole('alert')).toBeHidden();

  await expect(sheet(page)).toContainText('Stays of 7 nights or more get 10% off.');
  await tapButton(page, 'Change');
  await field(page, 'Weekly factor').fill('20');
  await tapButton(page, 'Save room');
  await expect(sheet(page)).toContainText(/The highest is 1\..*0\.9 takes 10% off/);
  await saveSheet(page, FIRST_ROOM, { 'Weekly factor': '0.8' });
  await tapButton(page, 'Go to calendar');
  await startBooking(page, { nights: 7 });
  await expect(editorTotal(page)).toHaveText('¥33,600');
  await fillBooking(page, { accommodation: 'Double' });
  await expect(editorTotal(page)).toHaveText('¥47,600');
});

test('the form starts with what Settings hold, also after the only room is deleted', async ({ page }) => {
  await openHouse(page);
  await openSetting(page, 'Weekly factor and currency');
  await currency(page).selectOption({ label: 'Euro (EUR)' });
  await fillIn(page, { 'Weekly factor': '0.85' });
  await tapButton(page, 'Save changes');
  await rowNamed(page, 'Rooms').tap();
  await tapButton(page, 'Add room');
  await expect(currency(page)).toHaveValue('EUR');
  await expect(sheet(page)).toContainText('15% off');
  await saveSheet(page, FIRST_ROOM, { 'House name': 'Elm Inn', 'Single price': '70' });

  await rowNamed(page, '101').tap();
  await tapButton(page, 'Delete');
  await tapButton(page, 'Delete for good');
  await tapButton(page, 'Add room');
  await expect(field(page, 'House name')).toHaveValue('Elm Inn');
  await currency(page).selectOption('GBP');
  await tapButton(page, 'Save room');
  await expect(sheet(page)).toContainText('€60.00 becomes £60.00 in the price list.');
  await tapButton(page, 'Use GBP');
  await tapButton(page, 'Go to calendar');
  await startBooking(page);
  await expect(editorTotal(page)).toHaveText('£70.00');
});

test('the first tax rate reaches breakfast, and extras made afterwards', async ({ page }) => {
  await openHouse(page);
  await addFirstRoom(page);
  await addVat(page);
  await expect(sheet(page)).toContainText('There is no tax yet on your rooms and 4 board plans.');
  await tapButton(page, 'Keep editing');
  await tapButton(page, 'Save tax rate');
  await tapButton(page, 'Add 10% on top of my prices');
  await tapButton(page, 'Back');
  await rowNamed(page, 'Board plans').tap();
  await rowNamed(page, 'Breakfast').tap();
  await saveSheet(page, 'Edit board plan', { 'Price per person and day': '10' });
  await tapButton(page, 'Back');
  await rowNamed(page, 'Pets and extras').tap();
  await tapButton(page, 'Add extra');
  await saveSheet(page, 'New extra', { Name: 'Parking', Price: '5' });
  await expect(rowNamed(page, 'Parking')).toContainText('VAT (10%)');
  await tapButton(page, 'Back');
  await startBooking(page, { board: 'Breakfast' });
  await expect(editorTotal(page)).toHaveText('€77.00');
});

test('a first tax rate that prices include leaves a saved booking its total', async ({ page }) => {
  await openHouse(page);
  await addFirstRoom(page);
  await startBooking(page);
  await leaveEditor(page);
  await addVat(page);
  await tapButton(page, 'Include 10% in my prices');
  await tapButton(page, 'Apply to 1 stay');
  await expect(page.getByRole('switch', { name: 'Prices include tax' })).toBeChecked();
  await tapButton(page, 'Back');
  await openTab(page, 'Calendar');
  await bar(page, 'Lena Voss').tap();
  await expect(editorTotal(page)).toHaveText('€60.00');
  await expect(page.getByRole('group', { name: 'Price' })).toContainText('€5.45');
});

test('a draft and the question before issuing take the house’s details', async ({ page }) => {
  await openHouse(page);
  await addFirstRoom(page);
  await startBooking(page);
  await leaveEditor(page, 'Create invoice');
  await tapButton(page, 'Add details');
  await expectAccessible(page, button(page, 'Save details'));
  await saveSheet(page, DETAILS, { 'House name': 'Elm Inn', Address: '1 Elm Road' });
  await expect(paper(page)).toContainText(/Elm Inn.*1 Elm Road/s);

  await tapButton(page, 'Issue invoice');
  await tapButton(page, 'Add details first');
  await saveSheet(page, DETAILS, { 'Tax ID': '12-345', 'Payment details': 'Elm Bank' });
  await expect(paper(page)).toContainText(/Elm Inn.*12-345.*Elm Bank/s);
  await expect(invoiceHeading(page)).toContainText('Draft');
  await tapButton(page, 'Issue invoice');
  await expect(button(page, 'Issue R-1')).toBeVisible();
  await expect(button(page, 'Add details first')).toBeHidden();
});
