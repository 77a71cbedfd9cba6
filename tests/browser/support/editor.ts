import { tablesOf } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { button, field, sheet, sheetNamed } from './controls';
import { openHouse } from './house';
import { findBooking } from './navigation';
import { expect } from './test';

export const editorTotal = (page) => page.getByTestId('booking-total');

/** A line of the price panel, such as 'Night price', 'Board per day' or 'Total'. */
export const priceLine = (page, label) => page.getByTestId(`price-${label}`);

/** Taps a stepper until it shows this number. */
export async function setCount(scope, label, wanted) {
  const count = scope.getByTestId(`count-${label}`);
  for (let shown = Number(await count.textContent()); shown !== wanted;) {
    const step = shown < wanted ? 1 : -1;
    await button(scope, `${label}: one ${step > 0 ? 'more' : 'less'}`).tap();
    shown += step;
    await expect(count).toHaveText(String(shown));
  }
}

/** Both days must be in the month of the present arrival. */
export async function pickDates(page, arrival, departure) {
  await button(page, /^Arrival:/).tap();
  for (const day of [arrival, departure])
    await sheet(page)
      .getByTestId(new RegExp(`^day-${day}`))
      .tap();
  await expect(page.getByRole('dialog')).toHaveCount(0);
}

export async function changeRoom(page, number) {
  await button(page, /^Change room:/).tap();
  await button(sheet(page), new RegExp(`^Room ${number}\\b`)).tap();
}

/** Fills what is given into the open Booking Editor. */
export async function fillBooking(page, { name, phone, dates, nights, accommodation, board, manualTotal }) {
  if (name) await field(page, 'Guest name').fill(name);
  if (phone) await field(page, 'Phone').fill(phone);
  if (dates) await pickDates(page, ...dates);
  if (nights) await setCount(page, 'Nights', nights);
  if (accommodation) await page.getByRole('radio', { name: accommodation }).tap();
  if (board) await page.getByRole('combobox', { name: 'Board' }).selectOption({ label: board });
  if (manualTotal) {
    await page.getByRole('switch', { name: 'Manual price' }).tap();
    await field(page, 'Manual total').fill(manualTotal);
  }
}

/** Taps a button that closes the editor. */
export async function leaveEditor(page, label = 'Save', scope = page) {
  await button(scope, label).tap();
  await expect(editorTotal(page)).toHaveCount(0);
  await expect(page).not.toHaveURL(/\/booking/);
}

/** Saves, and answers the question that Save asks. */
export async function saveWith(page, answer) {
  await button(page, 'Save').tap();
  await leaveEditor(page, answer, sheet(page));
}

/** Opens one saved booking, in a house that `later` may have changed since. What it returns reloads and opens it again. */
export async function openSaved(
  page,
  stay,
  { tables = testTables(), today = '2027-06-01', steps, later } = {},
) {
  const desk = await openTestDesk({ tables, today });
  const { number } = await desk.book(stay, steps);
  const stored = structuredClone(tablesOf(desk.house()));
  later?.(stored);
  await openHouse(page, stored, { today });
  await findBooking(page, number);
  return async () => {
    await page.reload();
    await findBooking(page, number);
  };
}

/** Leaves the sheet that a check-out with money open brings up. */
export const billLater = (page) => button(sheetNamed(page, 'Settle up'), 'Bill later').tap();
