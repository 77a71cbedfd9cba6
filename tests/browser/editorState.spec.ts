import { tablesOf } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { bar, tapCell } from './support/calendar';
import { button, field, message, pressBack, sheet } from './support/controls';
import { billLater, editorTotal, leaveEditor, saveWith, setCount } from './support/editor';
import { openHouse } from './support/house';
import { doubleTap } from './support/hurry';
import { expect, test } from './support/test';

const today = '2027-06-12';
const CHECK_IN = { kind: 'checkIn' };

const standing = (page) => page.getByText(/ · \d+ nights?( · manual)?$/);

async function openLena(page, stay, steps) {
  const desk = await openTestDesk({ today });
  await desk.book(stay, steps);
  await openHouse(page, tablesOf(desk.house()), { today });
  await bar(page, 'Lena Voss').tap();
}

async function leaveEarly(page) {
  await button(page, 'Check out').tap();
  await button(sheet(page), /^Bill 2 nights stayed/).tap();
  await billLater(page);
  await expect(standing(page)).toContainText('Checked out · 2 nights');
}

test('Undo brings the nights back into the open editor, and keeps what was changed since', async ({
  page,
}) => {
  await openLena(page, { departure: '2027-06-15' }, [CHECK_IN]);
  await leaveEarly(page);
  await field(page, 'Phone').fill('030 1234');
  await setCount(page, 'Pets', 1);
  await button(message(page), 'Undo').tap();
  await expect(standing(page)).toHaveText('Checked in · 5 nights');
  await expect(editorTotal(page)).toHaveText('€340.00');
  await saveWith(page, 'Change every night: €340.00');
  await bar(page, 'Lena Voss').tap();
  await expect(editorTotal(page)).toHaveText('€340.00');
  await expect(field(page, 'Phone')).toHaveValue('030 1234');
});

test('a manual total follows an early departure and its Undo, with nothing left to save', async ({
  page,
}) => {
  await openLena(page, { departure: '2027-06-15', manualTotal: '250' }, [CHECK_IN]);
  await leaveEarly(page);
  await expect(field(page, 'Manual total')).toHaveValue('100.00');
  await button(message(page), 'Undo').tap();
  await expect(standing(page)).toHaveText('Checked in · 5 nights · manual');
  await expect(editorTotal(page)).toHaveText('€250.00');
  await expect(field(page, 'Manual total')).toHaveValue('250.00');
  await leaveEditor(page, 'Close');
});

test('a double tap takes back one step, though the next takes its place', async ({ page }) => {
  await openLena(page, {}, [CHECK_IN, { kind: 'checkOut' }]);
  await doubleTap(button(page, 'Take back check-out'), { across: 0.25 });
  await expect(button(page, 'Cancel booking')).toBeEnabled();
  await page.reload();
  await expect(standing(page)).toContainText('Checked in');
});

test('the browser’s Back asks before it drops what was typed', async ({ page }) => {
  await openLena(page);
  await field(page, 'Phone').fill('030 1234');
  await pressBack(page);
  await button(sheet(page), 'Keep editing').tap();
  await expect(field(page, 'Phone')).toHaveValue('030 1234');
  await expect(page).toHaveURL(/\/booking/);
  await pressBack(page);
  await leaveEditor(page, 'Discard changes');
  await bar(page, 'Lena Voss').tap();
  await expect(field(page, 'Phone')).toHaveValue('');
});

test('a reload asks before it drops what was typed', async ({ page }) => {
  await openLena(page);
  await field(page, 'Phone').fill('030 1234');
  const asked = page.waitForEvent('dialog');
  await page.evaluate(() => void setTimeout(() => location.reload()));
  await (await asked).dismiss();
  await expect(field(page, 'Phone')).toHaveValue('030 1234');
});

test('a new booking that was saved for its confirmation is still that booking after a reload', async ({
  page,
}) => {
  await openHouse(page, testTables(), { today });
  await tapCell(page, '101', '2027-06-14');
  await field(page, 'Guest name').fill('Lena Voss');
  await button(page, 'Print confirmation').tap();
  await expect(page).toHaveURL(/\/confirmation/);
  await page.goBack();
  await expect(page).toHaveURL(/[?&]id=/);
  await page.reload();
  await expect(field(page, 'Guest name')).toHaveValue('Lena Voss');
});
