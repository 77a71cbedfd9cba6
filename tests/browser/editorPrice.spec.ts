import { tablesOf } from '@/rules/house';
import { CHRISTMAS, pricedTables, STATE_AND_CITY, TOURIST_TAX, WEEKEND } from '@/tests/support/pricedHouse';
import { openTestDesk } from '@/tests/support/testHouse';

import { expectAccessible } from './support/access';
import { bar, carryBar } from './support/calendar';
import { button, field, june, message, sheet, SIZES, tapButton } from './support/controls';
import {
  editorTotal,
  fillBooking,
  leaveEditor,
  openSaved,
  priceLine,
  saveWith,
  setCount,
} from './support/editor';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const CHECK_IN = [{ kind: 'checkIn' }];

const tapRole = (page, role, name) => page.getByRole(role, { name, exact: true }).tap();

const everythingOn = () =>
  pricedTables({
    seasons: [CHRISTMAS, WEEKEND],
    touristTax: TOURIST_TAX,
    childPrice: '4',
    share: '30',
    boardTax: '7',
    roomTax: '11.9',
    roomParts: STATE_AND_CITY,
  });

for (const [name, size] of Object.entries(SIZES)) {
  test(`the panel explains a stay with everything on (${name})`, async ({ page }) => {
    await page.setViewportSize(size);
    const stay = { arrival: '2027-12-16', departure: '2027-12-21', persons: 2, boardPlanId: 'breakfast' };
    await openSaved(page, stay, { tables: everythingOn() });
    await setCount(page, 'Children', 1);
    await expect(page.getByRole('group', { name: 'Price' }).getByTestId(/^price-/)).toHaveText([
      'Night price€60.00 – €100.00',
      'Board per day€14.00',
      'Room 101, 2 nights€120.00€60.00 a night',
      'Room 101, 2 nights€150.00Weekend, €75.00 a night',
      'Room 101, 1 night€100.00Christmas, €100.00 a night',
      'Breakfast, 1 adult€35.0070% share, taxed at 7%',
      'Breakfast, 1 adult€15.0030% share, taxed at 19%',
      'Breakfast, 1 child€14.0070% share, taxed at 7%',
      'Breakfast, 1 child€6.0030% share, taxed at 19%',
      'Tourist tax, 1 adult€12.505 nights at €2.50',
      'Tax 7%€3.43',
      'State 1.5%€5.55',
      'City 10.4%€38.48',
      'Tax 19%€3.99',
      'Total€503.95',
    ]);
    await tapButton(page, 'Add a message to the guest');
    await fillBooking(page, { manualTotal: '5' });
    await expectAccessible(page, editorTotal(page));
  });
}

test('a manual price is a total or per night, and a wrong tap loses neither', async ({ page }) => {
  const again = await openSaved(page, { departure: june(17), boardPlanId: 'breakfast', manualTotal: '400' });
  await tapRole(page, 'radio', 'Per night');
  await expect(editorTotal(page)).toHaveText('€448.00');
  await field(page, 'Manual price per night').fill('50');
  await tapRole(page, 'radio', 'Total');
  await expect(editorTotal(page)).toHaveText('€400.00');
  await tapRole(page, 'radio', 'Per night');
  await expect(priceLine(page, 'Total')).toHaveText(/manual.*€420\.00/);
  await setCount(page, 'Nights', 8);
  await leaveEditor(page);
  await again();
  await expect(field(page, 'Manual price per night')).toHaveValue('50.00');
  await expect(editorTotal(page)).toHaveText('€480.00');
  await tapRole(page, 'switch', 'Manual price');
  await expect(editorTotal(page)).toHaveText('€512.00');
});

for (const [answer, total] of [
  ['Tourist tax only: €5.00', '€5.00'],
  ['Exempt this stay', '€0.00'],
]) {
  test(`a free stay with tourist tax is refused, and offers "${answer}"`, async ({ page }) => {
    const again = await openSaved(page, {}, { tables: pricedTables({ touristTax: TOURIST_TAX }) });
    await fillBooking(page, { manualTotal: '0' });
    await expect(page.getByRole('alert')).toContainText('less than the tourist tax');
    await expect(button(page, answer)).toBeVisible();
    await saveWith(page, answer);
    await again();
    await expect(editorTotal(page)).toHaveText(total);
  });
}

test('a booking speaks its own currency in the band, the room list and a drag', async ({ page }) => {
  const desk = await openTestDesk({ tables: pricedTables({ currency: 'KWD', single: '60.125' }) });
  await desk.book({ departure: june(11) });
  const tables = tablesOf(desk.house());
  await openHouse(
    page,
    { ...tables, settings: [{ ...tables.settings[0], currency: 'EUR' }] },
    { today: june(8) },
  );
  await bar(page, 'Lena Voss').tap();
  await expect(editorTotal(page)).toHaveText('KWD 60.125');
  await tapButton(page, /^Change room:/);
  await expect(button(sheet(page), /^Room 201/)).toContainText('+ KWD 39.875');
  await tapButton(sheet(page), /^Room 101/);
  await leaveEditor(page, 'Close');
  const finger = await carryBar(page, 'Lena Voss', { by: 'end', days: 1 });
  await expect(page.getByTestId('drag-caption')).toContainText('KWD 120.250');
  await finger.lift();
  await expect(message(page)).toContainText('KWD 60.125 → KWD 120.250');
});

test.describe('breakfast for a guest who has slept five nights', () => {
  async function addBreakfast(page) {
    const again = await openSaved(page, { departure: june(15) }, { today: june(15), steps: CHECK_IN });
    await fillBooking(page, { board: 'Breakfast' });
    return again;
  }

  test('Save says what it does to them, and posts one breakfast instead', async ({ page }) => {
    await addBreakfast(page);
    await tapButton(page, 'Save');
    await expect(sheet(page)).toContainText('This change adds €50.00 to the 5 nights already slept.');
    await tapButton(sheet(page), 'Post a charge instead');
    await tapButton(sheet(page), /^Add Breakfast/);
    await expect(editorTotal(page)).toHaveText('€300.00');
    await leaveEditor(page, 'Create invoice');
    await expect(button(page, /Lena Voss.*€310\.00/)).toBeVisible();
  });

  test('the clerk can still change every night', async ({ page }) => {
    const again = await addBreakfast(page);
    await saveWith(page, 'Change every night: €350.00');
    await again();
    await expect(editorTotal(page)).toHaveText('€350.00');
  });
});
