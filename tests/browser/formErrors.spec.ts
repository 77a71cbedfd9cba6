import { testRooms, testTables } from '@/tests/support/testHouse';

import { button, field, sheet, SIZES, tapButton } from './support/controls';
import { openSaved } from './support/editor';
import { openHouse } from './support/house';
import { openSetting } from './support/navigation';
import { expect, test } from './support/test';

test.use({ viewport: SIZES.phone });

async function expectFirstErrorInView(page, text) {
  const error = sheet(page).getByRole('alert').first();
  await expect(error).toContainText(text);
  await expect(error).toBeInViewport({ ratio: 1 });
}

/** The test house with more rows in one table, each like its last. */
function tablesWithMore(name, count) {
  const tables = testTables();
  const model = tables[name].at(-1);
  for (let at = 0; at < count; at += 1) tables[name].push({ ...model, id: `more-${at}`, name: `More ${at}` });
  return tables;
}

// With some number of offers, the field ends right at the fold.
for (const more of [1, 2, 3, 4]) {
  test(`a refused charge shows its error at each try, with ${more} more on offer`, async ({ page }) => {
    const tables = tablesWithMore('extraItems', more);
    await openSaved(page, {}, { tables, today: '2027-06-11', steps: [{ kind: 'checkIn' }] });
    await tapButton(page, 'Add charge');
    await tapButton(sheet(page), 'Save charge');
    await expectFirstErrorInView(page, 'Say what the charge is for.');
    await field(sheet(page), 'Charge for').fill('Bar');
    await field(sheet(page), 'Price').fill('1,234');
    await sheet(page)
      .getByText(/^Tap to add/)
      .scrollIntoViewIfNeeded();
    await tapButton(sheet(page), 'Save charge');
    await expectFirstErrorInView(page, '1,234');
  });
}

test('a season scrolls back to an error under chips, which take no focus', async ({ page }) => {
  await openHouse(page, tablesWithMore('categories', 4));
  await openSetting(page, 'Seasons');
  await button(page, /^Add/).first().tap();
  await field(sheet(page), 'Name').fill('Summer');
  for (const day of await sheet(page)
    .getByRole('group', { name: 'Nights of the week' })
    .getByRole('checkbox')
    .all())
    await day.tap();
  await field(sheet(page), 'Triple price').last().fill('150');
  await tapButton(sheet(page), 'Save season');
  await expectFirstErrorInView(page, 'Choose at least one night of the week.');
});

test('a room scrolls down to the error of a save that the rules refuse', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 480 });
  const rooms = testRooms(26).map((room, at) => ({ ...room, active: at > 0 }));
  await openHouse(page, testTables({ rooms }, { roomLimit: 25 }));
  await openSetting(page, 'Rooms');
  await button(page, /101/).first().tap();
  await sheet(page).getByRole('switch', { name: 'Active' }).tap();
  await field(sheet(page), 'Room number').tap();
  await tapButton(sheet(page), 'Save room');
  await expectFirstErrorInView(page, '25 active rooms is the maximum.');
});
