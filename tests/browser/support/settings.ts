import { sheetNamed, tapButton } from './controls';
import { expect } from './test';

/** A menu entry or a list's row, by how its label starts. */
export const rowNamed = (page, title) => page.getByRole('button', { name: new RegExp(`^${title}(,| ·|$)`) });

/** Fills inputs by their labels. */
export async function fillIn(scope, values) {
  for (const [label, value] of Object.entries(values))
    await scope.getByLabel(label, { exact: true }).fill(value);
}

/** Fills the open sheet with this title, saves it and waits for it to close. */
export async function saveSheet(page, title, values = {}) {
  const sheet = sheetNamed(page, title);
  await fillIn(sheet, values);
  await sheet.getByRole('button', { name: /^Save/ }).tap();
  await expect(sheet).toBeHidden();
}

/** From the calendar of a fresh install to the calendar with room 101, single €60 and double €90. */
export async function addFirstRoom(page) {
  await tapButton(page, 'Add your first room');
  await page.getByRole('combobox', { name: 'Currency' }).selectOption('EUR');
  await saveSheet(page, 'Your first room', {
    'Room number': '101',
    'Single price': '60',
    'Double price': '90',
  });
  await tapButton(page, 'Go to calendar');
}
