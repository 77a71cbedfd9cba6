import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { STAND_IN_PORT } from '@/playwright.config';
import { testRooms, testTables } from '@/tests/support/testHouse';

import { sheetNamed, tapButton } from './support/controls';
import { openHouse } from './support/house';
import { openSetting } from './support/navigation';
import { fillIn, rowNamed } from './support/settings';
import { expect, test } from './support/test';

const upgradeSheet = (page) => sheetNamed(page, 'Upgrade to 25 rooms');

async function addNinthRoom(page) {
  await openHouse(page, testTables({ rooms: testRooms(8) }));
  await openSetting(page, 'Rooms');
  await tapButton(page, 'Add room');
  await fillIn(page, { 'Name (optional)': 'Garden' });
  await tapButton(page, 'Save room');
  await expect(upgradeSheet(page)).toBeVisible();
}

async function expectAfterReload(page, line) {
  await page.reload();
  await expect(page.getByText(line)).toBeVisible();
}

test('acceptance 2: a ninth room opens the upgrade sheet, and is not created', async ({ page }) => {
  await addNinthRoom(page);
  await tapButton(page, 'Buy upgrade');
  await expect(upgradeSheet(page).getByRole('alert')).toHaveText('Store unreachable – try later');

  await tapButton(upgradeSheet(page), 'Close');
  await expect(page.getByLabel('Name (optional)')).toHaveValue('Garden');
  await expectAfterReload(page, '8 active rooms of 8 allowed');
  await expect(rowNamed(page, '109')).toBeHidden();
});

test('at 25 rooms the app says that this is the maximum', async ({ page }) => {
  await openHouse(page, testTables({ rooms: testRooms(25) }, { roomLimit: 25 }));
  await openSetting(page, 'Rooms');
  await expect(page.getByText('25 active rooms is the maximum.')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Add room' })).toBeDisabled();
});

test('the stand-in store is in the test-only export, and not in dist', () => {
  const hasStandIn = (folder) =>
    readdirSync(folder, { recursive: true })
      .filter((name) => name.endsWith('.js'))
      .some((name) => /standInStore|stand-in store/.test(readFileSync(join(folder, name), 'utf8')));
  expect([hasStandIn('build/stand-in'), hasStandIn('dist')]).toEqual([true, false]);
});

test.describe('with the stand-in store', () => {
  test.use({ baseURL: `http://127.0.0.1:${STAND_IN_PORT}` });

  const answer = (page, value) => page.evaluate((next) => (globalThis.standInStore.answer = next), value);

  test('acceptance 3: the purchase raises the limit to 25, and the ninth room saves', async ({ page }) => {
    await addNinthRoom(page);
    await tapButton(page, 'Buy for €49.00');
    await expect(rowNamed(page, '109 · Garden')).toBeVisible();
    await expect(page.getByRole('dialog')).toBeHidden();
    await expectAfterReload(page, '9 active rooms of 25 allowed');
  });

  test('a cancel is silent, and a pending purchase saves the room when it arrives', async ({ page }) => {
    await addNinthRoom(page);
    await answer(page, 'cancelled');
    await tapButton(page, 'Buy for €49.00');
    await expect.poll(() => page.evaluate(() => globalThis.standInStore.paymentsOpened)).toBe(1);
    await expect(page.getByRole('button', { name: 'Buy for €49.00' })).toBeEnabled();
    await expect(page.getByRole('alert')).toBeHidden();

    await answer(page, 'pending');
    await tapButton(page, 'Buy for €49.00');
    await expect(page.getByText('waiting for approval')).toBeVisible();
    await page.evaluate(() => globalThis.standInStore.approve());
    await expect(rowNamed(page, '109 · Garden')).toBeVisible();
  });

  test('Restore says when nothing was bought, and unlocks what was', async ({ page }) => {
    await openHouse(page, testTables());
    await openSetting(page, 'Upgrade');
    await tapButton(page, 'Restore purchase');
    await expect(page.getByText('has not bought the upgrade')).toBeVisible();

    await page.evaluate(() => globalThis.standInStore.owned.push('rooms25'));
    await tapButton(page, 'Restore purchase');
    await expect(sheetNamed(page, 'You have the upgrade')).toBeVisible();
    await expectAfterReload(page, '5 active rooms of 25 allowed');
  });
});
