import { tablesOf } from '@/rules/house';

import { TOURIST_TAX } from '../support/pricedHouse';
import { openTestDesk, testTables } from '../support/testHouse';
import { boxAtRest, june, sheetNamed } from './support/controls';
import { billLater } from './support/editor';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const TODAY = '2027-06-10';
const CHECK_IN = [{ kind: 'checkIn' }];
/** By a part of its name, as these labels go on with counts and prices. */
const button = (scope, name) => scope.getByRole('button', { name });
const tapDay = (page, day) => page.getByTestId(new RegExp(`^day-${june(day)}`)).tap();

/** Each stay is a name, a room, two days of June, status steps and whatever else the draft needs. */
async function openWith(page, stays) {
  const desk = await openTestDesk({ today: TODAY });
  for (const [name, roomId, from, to, steps, rest] of stays) {
    await desk.book({ name, roomId, arrival: june(from), departure: june(to), ...rest }, steps);
  }
  await openHouse(page, tablesOf(desk.house()), { today: TODAY });
}

test('checks guests in and out with one tap each', async ({ page }) => {
  await openWith(page, [
    ['Ada Quill', '101', 8, 10, CHECK_IN],
    ['Bruno Salo', '102', 10, 12],
    ['Clara Holm', '103', 10, 12],
    ['Dario Lund', '104', 9, 11],
  ]);
  await button(page, '3 arrivals, 1 overdue').tap();
  const today = sheetNamed(page, 'Today');
  await expect(today.getByText('Overdue since 9 Jun')).toBeVisible();
  await button(today, 'No-show Dario Lund').tap();
  await expect(today.getByRole('radio', { name: 'Arrivals 2' })).toBeVisible();

  const checkInClara = button(today, 'Check in Clara Holm');
  const placeBefore = await boxAtRest(checkInClara);
  // Ada is listed too, as she was checked in late, today.
  const checkedIn = today.getByText('Checked in', { exact: true });
  await expect(checkedIn).toHaveCount(1);
  await button(today, 'Check in Bruno Salo').tap();
  await expect(checkedIn).toHaveCount(2);
  expect(await checkInClara.boundingBox()).toEqual(placeBefore);
  await button(today, 'Undo').tap();
  await button(today, 'Check in Bruno Salo').tap();

  await today.getByRole('radio', { name: 'Departures 1' }).tap();
  await button(today, 'Check out Ada Quill').tap();
  await billLater(page);
  await expect(today.getByText('Checked out', { exact: true })).toBeVisible();
  await page.reload();
  for (const count of [/^1 arrival$/, '0 departures', '1 in house'])
    await expect(button(page, count)).toBeVisible();
});

test('asks before checking in to a room whose last guest is still there', async ({ page }) => {
  await openWith(page, [
    ['Ada Quill', '101', 8, 10, CHECK_IN],
    ['Bruno Salo', '101', 10, 12],
  ]);
  await button(page, '1 arrival').tap();
  await button(page, 'Check in Bruno Salo').tap();
  await button(sheetNamed(page, 'Ada Quill is still checked in'), 'Check in anyway').tap();
  await expect(page.getByRole('radio', { name: 'In house 2' })).toBeVisible();
});

test('answers "anything free?" in three taps, and books at the quoted total', async ({ page }) => {
  await openWith(page, [['Ada Quill', '101', 15, 17]]);
  await button(page, 'Find a room').tap();
  await tapDay(page, 14);
  await tapDay(page, 21);
  await page.getByRole('radio', { name: '1', exact: true }).tap();
  await expect(page.getByRole('heading', { name: '4 rooms free' })).toBeVisible();
  await expect(button(page, 'Book 201, Suite, €630.00')).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Book 101')).toHaveCount(0);

  await button(page, 'Book 103, Standard, €378.00').tap();
  await expect(page.getByTestId('booking-total')).toHaveText('€378.00');
  await page.getByRole('textbox', { name: 'Guest name' }).fill('Bruno Salo');
  await button(page, /^Save/).tap();
  await expect(button(page, /Bruno Salo.*103/)).toBeVisible();
});

test('offers a stay with a move when no one room is free, and other dates when none is', async ({ page }) => {
  await openWith(page, [
    ['Ada Quill', '101', 16, 20],
    ['Bruno Salo', '102', 12, 16],
    ['Clara Holm', '103', 12, 20],
    ['Dario Lund', '104', 12, 20],
    ['Elif Maas', '201', 12, 20],
  ]);
  await button(page, 'Find a room').tap();
  await tapDay(page, 14);
  await tapDay(page, 18);
  await page.getByRole('radio', { name: '3', exact: true }).tap();
  await expect(page.getByText('Every room for 3 persons is taken on Mon 14 Jun.')).toBeVisible();
  await button(page, '20–24 Jun 2027').tap();
  await expect(button(page, 'Book 201, Suite, €680.00')).toBeVisible();

  await page.getByRole('radio', { name: '2', exact: true }).tap();
  await tapDay(page, 14);
  await expect(page.getByRole('heading', { name: 'Free with 1 room move' })).toBeVisible();
  await button(page, 'Book this stay').tap();
  await expect(page.getByTestId('booking-total')).toHaveText('€360.00');
  await page.getByRole('textbox', { name: 'Guest name' }).fill('Freya Voss');
  await button(page, /^Save/).tap();
  await expect(button(page, /Freya Voss/)).toHaveCount(2);
});

test('finds a booking by name, phone or number, and brings it into view', async ({ page }) => {
  const farOff = { arrival: '2028-03-03', departure: '2028-03-06', guest: { phone: '+44 7700 900123' } };
  await openWith(page, [
    ['Ada Quill', '101', 15, 17, [{ kind: 'cancel' }]],
    ['Łucja Dvořák', '201', 1, 2, [], farOff],
  ]);
  await button(page, 'Search').tap();
  const search = sheetNamed(page, 'Search');
  const field = search.getByRole('textbox');
  await expect(field).toBeFocused();
  await field.fill('#1');
  await expect(button(search, /Ada Quill.*Cancelled/)).toBeVisible();
  await expect(search.getByRole('heading', { name: 'Search' })).toBeInViewport({ ratio: 1 });
  await field.fill('nobody');
  await expect(search.getByText('No booking matches')).toBeVisible();
  await field.fill('07700900123');
  await expect(button(search, 'Łucja Dvořák')).toBeVisible();
  await field.fill('dvorak lu');
  await button(search, 'Łucja Dvořák').tap();

  await expect(page.getByRole('textbox', { name: 'Guest name' })).toHaveValue('Łucja Dvořák');
  await button(page, 'Close').tap();
  await expect(button(page, 'Łucja Dvořák')).toBeInViewport();
});

for (const width of [1180, 820, 390]) {
  test(`fits the desk's tools in the band at ${width} wide`, async ({ page }) => {
    await page.setViewportSize({ width, height: 820 });
    await openWith(page, [['Ada Quill', '101', 9, 11]]);
    for (const name of ['1 arrival', '0 departures', '0 in house', 'Find a room', 'Search']) {
      await expect(button(page, name)).toBeInViewport({ ratio: 1 });
    }
  });
}

test('keeps the overdue in Today once they are dealt with', async ({ page }) => {
  await openWith(page, [['Dario Lund', '104', 9, 11]]);
  await button(page, '1 arrival').tap();
  await button(page, 'No-show Dario Lund').tap();
  await expect(page.getByRole('radio', { name: 'Arrivals 0' })).toBeVisible();
  await page.reload();
  await button(page, '0 arrivals').tap();
  await expect(button(sheetNamed(page, 'Today'), /^Dario Lund/)).toBeVisible();
  await expect(sheetNamed(page, 'Today').getByText('No-show', { exact: true })).toBeVisible();
});

test('says in the finder, the editor and the room list that a guest is overdue', async ({ page }) => {
  const hint = 'Ada Quill is still checked in, overdue since 9 Jun';
  await openWith(page, [['Ada Quill', '101', 7, 9, CHECK_IN]]);
  await button(page, 'Find a room').tap();
  await expect(page.getByText(`Room 101: ${hint}.`)).toBeVisible();
  await button(page, 'Book 101').tap();
  await expect(page.getByTestId('booking-total')).toBeVisible();
  await expect(page.getByText(`Room 101: ${hint}.`)).toBeVisible();
  await button(page, /^Change room:/).tap();
  await expect(button(sheetNamed(page, 'Change room'), hint)).toBeVisible();
  await button(sheetNamed(page, 'Change room'), 'Room 102').tap();
  await expect(page.getByText(hint)).toHaveCount(0);
});

test('the finder keeps its dates through the editor and a turn of the tablet, and marks the past', async ({
  page,
}) => {
  await openWith(page, []);
  const asked = page.getByText('8–12 Jun 2027 · 4 nights · 2 persons');
  await button(page, 'Find a room').tap();
  await tapDay(page, 8);
  await tapDay(page, 12);
  await expect(page.getByText('This stay begins in the past.')).toBeVisible();
  await page.setViewportSize({ width: 744, height: 1133 });
  await expect(asked).toBeVisible();
  await button(page, 'Book 101').tap();
  await expect(page.getByTestId('booking-total')).toBeVisible();
  await button(page, 'Close').tap();
  await button(page, 'Find a room').tap();
  await expect(asked).toBeVisible();
});

test('the finder asks for children where a price depends on them, and the editor opens at its quote', async ({
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await openHouse(page, testTables({}, { touristTax: TOURIST_TAX, defaultBoardPlanId: 'breakfast' }), {
    today: TODAY,
  });
  await button(page, 'Find a room').tap();
  await expect(button(page, 'Book 101, Standard, €115.00')).toBeInViewport({ ratio: 1 });
  await page.getByRole('radiogroup', { name: 'Of them children' }).getByRole('radio', { name: '1' }).tap();
  await button(page, 'Book 101, Standard, €112.50').tap();
  await expect(page.getByTestId('booking-total')).toHaveText('€112.50');
});

test('on a phone the finder’s first Book buttons need no scrolling', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await openWith(page, []);
  await button(page, 'Find a room').tap();
  await expect(button(page, 'Book 101, Standard, €90.00')).toBeInViewport({ ratio: 1 });
  await button(page, /^Arrival:/).tap();
  await tapDay(page, 14);
  await tapDay(page, 17);
  await expect(button(page, 'Book 104, Standard, €270.00')).toBeInViewport({ ratio: 1 });
});
