import { tablesOf } from '@/rules/house';
import { openTestDesk } from '@/tests/support/testHouse';

import { bar, carryBar, dragBar, expectBar } from './support/calendar';
import { button, field, june, message, sheet, sheetNamed } from './support/controls';
import { changeRoom, leaveEditor, setCount } from './support/editor';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const [LENA, OMAR] = ['Lena Voss', 'Omar Haddad'];

/** Lena has 101 from 10 to 13 June, and Omar the suite from 11 to 14. */
async function openPair(page, today, steps) {
  const desk = await openTestDesk({ today });
  await desk.book({ departure: june(13) }, steps);
  await desk.book({ name: OMAR, roomId: '201', arrival: june(11), departure: june(14) }, steps);
  await openHouse(page, tablesOf(desk.house()), { today });
}

test('a bar dropped on another swaps their rooms, with both totals and one Undo', async ({ page }) => {
  await openPair(page, june(8));
  const finger = await carryBar(page, LENA, { toRoom: '201', days: 1 });
  await expect(page.getByTestId('drag-caption')).toContainText('Swap with Omar Haddad');
  await finger.lift();
  const question = sheetNamed(page, 'Swap rooms with Omar Haddad?');
  await expect(question).toContainText(/€180.00 → €300.00.*€300.00 → €180.00/s);
  await button(question, 'Swap rooms').tap();
  await expectBar(page, LENA, 'room 201, 10 Jun 2027 to 13 Jun 2027, Reserved');
  await expectBar(page, OMAR, 'room 101, 11 Jun 2027 to 14 Jun 2027, Reserved');
  await button(message(page), 'Undo').tap();
  await expectBar(page, LENA, 'room 101, 10 Jun 2027 to 13 Jun 2027, Reserved');
  await expectBar(page, OMAR, 'room 201, 11 Jun 2027 to 14 Jun 2027, Reserved');
});

test('guests in the house swap from today, at their agreed prices if so chosen', async ({ page }) => {
  await openPair(page, june(12), [{ kind: 'checkIn' }]);
  await dragBar(page, LENA, { toRoom: '201' });
  await button(page, 'Swap and keep agreed prices').tap();
  await expect(message(page)).toContainText(
    'Lena Voss: Total stays €180.00. Omar Haddad: Total stays €300.00.',
  );
  await expect(button(page, /^Lena Voss, room 201, 12 Jun 2027 to 13 Jun/)).toBeVisible();
  await expect(button(page, /^Omar Haddad, room 101, 12 Jun 2027 to 14 Jun/)).toBeVisible();
});

test('Change room offers the swap, and saves what the editor holds with it', async ({ page }) => {
  await openPair(page, june(8));
  await bar(page, LENA).tap();
  await field(page, 'Phone').fill('030 1234');
  await setCount(page, 'Nights', 4);
  await changeRoom(page, '201');
  await button(sheet(page), 'Keep the rooms').tap();
  await expect(button(page, /^Change room: 101/)).toBeVisible();
  await changeRoom(page, '201');
  await leaveEditor(page, 'Swap rooms');
  await expect(button(message(page), 'Undo')).toBeVisible();
  await page.reload();
  await expectBar(page, LENA, 'room 201, 10 Jun 2027 to 14 Jun 2027, Reserved');
  await expectBar(page, OMAR, 'room 101, 11 Jun 2027 to 14 Jun 2027, Reserved');
  await bar(page, LENA).tap();
  await expect(field(page, 'Phone')).toHaveValue('030 1234');
});
