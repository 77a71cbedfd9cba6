import { button, sheet, sheetNamed, tapButton } from './support/controls';
import { editorTotal, fillBooking, setCount } from './support/editor';
import { openHouse } from './support/house';
import { openTab } from './support/navigation';
import { addFirstRoom, fillIn, rowNamed, saveSheet } from './support/settings';
import { expect, test } from './support/test';

async function pickNight(page, label, day) {
  await button(page, new RegExp(`^${label}`)).tap();
  const cell = sheet(page).getByTestId(new RegExp(`^day-${day}`));
  if ((await cell.count()) === 0) await tapButton(sheet(page), 'Next month');
  await cell.tap();
}

async function setUpSeasons(page) {
  await rowNamed(page, 'Seasons').tap();
  await tapButton(page, 'Add season');
  await page.getByRole('radio', { name: 'All year' }).tap();
  for (const name of ['Mon', 'Tue', 'Wed', 'Thu', 'Sun']) await page.getByRole('checkbox', { name }).tap();
  await saveSheet(page, 'New season', { Name: 'Weekend', 'Double price': '110' });

  await tapButton(page, 'Add season');
  await pickNight(page, 'First night', '2027-12-18');
  await pickNight(page, 'Last night', '2028-01-06');
  await saveSheet(page, 'New season', { Name: 'Christmas', 'Double price': '150' });
  await expect(rowNamed(page, 'Christmas')).toContainText('18 Dec – 6 Jan, every year');

  await expect(page.getByRole('img', { name: /^Sat 18 Dec/ })).toHaveAccessibleName(
    'Sat 18 Dec, 110, Weekend',
  );
  await tapButton(page, 'Move Christmas up');
  await expect(page.getByRole('img', { name: /^Sat 18 Dec/ })).toHaveAccessibleName(
    'Sat 18 Dec, 150, Christmas',
  );
  await expect(page.getByRole('img', { name: /^Thu 16 Dec/ })).toHaveAccessibleName('Thu 16 Dec, 90');
  await tapButton(page, 'Back');
}

async function setUpTaxes(page) {
  await rowNamed(page, 'Tax rates').tap();
  await tapButton(page, 'Add tax rate');
  await fillIn(sheetNamed(page, 'New tax rate'), { Name: 'Drinks', Percentage: '19' });
  await tapButton(page, 'Save tax rate');
  await tapButton(page, 'Only save the rate');
  await tapButton(page, 'Add tax rate');
  await tapButton(page, 'Split into named parts');
  await fillIn(sheetNamed(page, 'New tax rate'), {
    Name: 'Lodging',
    Percentage: '12',
    'Part 1': 'State',
    'Rate of part 1': '1,5',
    'Part 2': 'City',
    'Rate of part 2': '10.4',
  });
  await tapButton(page, 'Save tax rate');
  await expect(page.getByRole('alert')).toContainText('The parts add up to 11.9%, not 12%.');
  await saveSheet(page, 'New tax rate', { Percentage: '11.9' });
  await page.getByRole('combobox', { name: 'Tax rate for rooms' }).selectOption({ label: 'Lodging (11.9%)' });
  await tapButton(page, 'Back');

  await rowNamed(page, 'Tourist tax').tap();
  await saveSheet(page, 'Tourist tax', { 'Name on papers': 'Kurtaxe', 'Per adult and night': '2,50' });
}

async function setUpBreakfast(page) {
  await rowNamed(page, 'Board plans').tap();
  await rowNamed(page, 'Breakfast').tap();
  await page.getByRole('combobox', { name: 'Second rate' }).selectOption({ label: 'Drinks (19%)' });
  await page.getByRole('switch', { name: 'Usual plan' }).tap();
  await saveSheet(page, 'Edit board plan', {
    'Price per person and day': '10',
    'Child’s price (optional)': '4',
    'Share at a second rate (optional)': '30',
  });
  await tapButton(page, 'Back');
}

test('a house with seasons, children, tourist tax and tax parts is set up, quoted and invoiced', async ({
  page,
}) => {
  await openHouse(page, undefined, { today: '2027-12-16' });
  await addFirstRoom(page);
  await openTab(page, 'Settings');
  await setUpSeasons(page);
  await setUpTaxes(page);
  await setUpBreakfast(page);

  await tapButton(page, 'New booking');
  await fillBooking(page, { name: 'Lena Voss', nights: 4, accommodation: 'Double' });
  await setCount(page, 'Children', 1);
  // Rooms 90 + 110 + 150 + 150 at 11.9%; board 56, of which 16.80 at 19%; tourist tax 10.
  await expect(editorTotal(page)).toHaveText('€628.69');
  const panel = page.getByRole('group', { name: 'Price' });
  for (const piece of [
    /€90\.00.*€150\.00/,
    'Weekend',
    'Christmas',
    '€14.00',
    'Kurtaxe',
    /State.*€7\.50/,
    /City.*€52\.00/,
  ])
    await expect(panel).toContainText(piece);

  await tapButton(page, 'Create invoice');
  await tapButton(page, 'Issue invoice');
  await tapButton(page, 'Issue R-1');
  const paper = page.frameLocator('iframe').last().locator('body');
  for (const piece of [
    'R-1',
    /Christmas.*2 nights/s,
    '1 child',
    '€7.00',
    '€3.00',
    /Kurtaxe.*€10\.00/s,
    /State.*€7\.50/s,
    /City.*€52\.00/s,
    '€628.69',
  ])
    await expect(paper).toContainText(piece);
});
