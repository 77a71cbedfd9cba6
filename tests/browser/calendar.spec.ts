import { DAY_WIDTH } from '@/rules/calendar/grid';
import { tablesOf } from '@/rules/house';
import { sampleTables } from '@/scripts/sample';

import { openTestDesk } from '../support/testHouse';
import {
  bar,
  carryBar,
  cellPoint,
  dayHeader,
  dragBar,
  expectBar,
  goToDay,
  longPress,
  roomRow,
  tapCell,
  touchDown,
} from './support/calendar';
import { button, message } from './support/controls';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const LENA = { arrival: '2027-06-03', departure: '2027-06-05' };
const OMAR = { name: 'Omar Haddad', roomId: '102', arrival: '2027-06-04', departure: '2027-06-08' };

/** Opens the test house on 1 June 2027 with Lena in 101 and Omar in 102, and whatever `more` adds. */
async function openCalendar(page, more = async (_desk) => {}, edit = (tables) => tables) {
  const desk = await openTestDesk();
  await desk.book(LENA);
  await desk.book(OMAR);
  await more(desk);
  await openHouse(page, edit(tablesOf(desk.house())));
  await expect(bar(page, 'Lena Voss')).toBeVisible();
}

const openBigHouse = (page) =>
  openHouse(page, sampleTables({ size: 'large', seed: 1, today: '2027-06-01', years: 0.2 }));

const expectEditorFor = (page, seed) =>
  expect(page).toHaveURL(`/booking?${new URLSearchParams(seed).toString()}`);

test('starts three days before today, with bars from midday to midday and the vacancies', async ({
  page,
}) => {
  await openCalendar(page);
  const view = await page.getByTestId('calendar-view').boundingBox();
  expect((await dayHeader(page, '2027-05-29').boundingBox()).x - view.x).toBeCloseTo(0, -1);
  await expect(dayHeader(page, '2027-06-01')).toHaveAccessibleName('Today, Tue 1 Jun 2027: 5 free');
  await expect(dayHeader(page, '2027-06-04')).toHaveAccessibleName('Fri 4 Jun 2027: 3 free');
  await expect(dayHeader(page, '2027-06-05')).toHaveAccessibleName('Sat 5 Jun 2027: 4 free');
  await expectBar(page, 'Lena Voss', 'room 101, 3 Jun 2027 to 5 Jun 2027, Reserved');
  const lena = await bar(page, 'Lena Voss').boundingBox();
  const arrival = await dayHeader(page, '2027-06-03').boundingBox();
  expect(lena.x).toBeCloseTo(arrival.x + DAY_WIDTH / 2, -1);
  expect(lena.width).toBeCloseTo(2 * DAY_WIDTH, -1);
});

test('a tap on the free half of a turnover day starts a booking there', async ({ page }) => {
  await openCalendar(page);
  await tapCell(page, '101', '2027-06-05');
  await expectEditorFor(page, { roomId: '101', arrival: '2027-06-05', departure: '2027-06-06' });
});

test('a bar opens by a tap and by the keyboard, and the view is kept', async ({ page }) => {
  await openCalendar(page);
  await goToDay(page, '2027-06-05');
  const before = await bar(page, 'Omar Haddad').boundingBox();
  await bar(page, 'Omar Haddad').tap();
  await expect(page).toHaveURL(/booking\?id=/);
  await button(page, 'Close').tap();
  await expect.poll(() => bar(page, 'Omar Haddad').boundingBox()).toEqual(before);
  await bar(page, 'Lena Voss').press('Enter');
  await expect(page).toHaveURL(/booking\?id=/);
});

test('a swipe over a bar scrolls and moves nothing, and Today comes back', async ({ page }) => {
  await openCalendar(page);
  const { x, y } = await cellPoint(page, '102', '2027-06-06');
  const finger = await touchDown(page, { x, y });
  await finger.moveBy(-300, 0);
  await finger.lift();
  await expect(dayHeader(page, '2027-06-01')).not.toBeInViewport();
  await expect(async () => {
    await button(page, 'Today').tap();
    await expect(dayHeader(page, '2027-05-29')).toBeInViewport({ timeout: 1000 });
  }).toPass();
  await expectBar(page, 'Omar Haddad', 'room 102, 4 Jun 2027 to 8 Jun 2027, Reserved');
  await expect(page).toHaveURL('/');
});

test('goes to a date, and scrolls on without an end in both directions', async ({ page }) => {
  await openCalendar(page, (desk) =>
    desk.book({ name: 'Far Away', arrival: '2047-03-02', departure: '2047-03-04' }),
  );
  await page.getByRole('button', { name: 'Go to date' }).tap();
  await page.getByTestId('day-2027-06-25').tap();
  await expect(dayHeader(page, '2027-06-25')).toBeInViewport();
  await button(page, 'A week later').tap();
  await expect(dayHeader(page, '2027-06-28')).not.toBeInViewport();
  await expect(dayHeader(page, '2027-06-29')).toBeInViewport();
  await goToDay(page, '2047-03-02');
  await expect(bar(page, 'Far Away')).toBeInViewport();
  await expect(page.getByRole('button', { name: 'Go to date' })).toContainText('March 2047');
  await tapCell(page, '102', '2011-02-28');
  await expectEditorFor(page, { roomId: '102', arrival: '2011-02-28', departure: '2011-03-01' });
});

test('a name stays in view when its bar starts off screen', async ({ page }) => {
  await openCalendar(page, (desk) =>
    desk.book({ name: 'Long Stayer', roomId: '103', arrival: '2027-04-01', departure: '2027-07-01' }),
  );
  await goToDay(page, '2027-06-12');
  await expect(bar(page, 'Long Stayer').locator('span').first()).toBeInViewport();
});

test('a drop in a dearer room shows both totals, keeps the agreed price and is undone', async ({ page }) => {
  await openCalendar(page);
  const finger = await carryBar(page, 'Lena Voss', { toRoom: '201', days: 1 });
  await expect(page.getByTestId('drag-fits')).toBeVisible();
  await expect(page.getByTestId('drag-caption')).toContainText('2 nights · €200.00');
  await finger.lift();
  await expectBar(page, 'Lena Voss', 'room 201, 4 Jun 2027 to 6 Jun 2027, Reserved');
  await expect(message(page)).toContainText('Total €120.00 → €200.00');
  await button(page, 'Keep agreed price').tap();
  await expect(message(page)).toContainText('Total stays €120.00');
  await button(page, 'Undo').tap();
  await expectBar(page, 'Lena Voss', 'room 101, 3 Jun 2027 to 5 Jun 2027, Reserved');
});

test('the ends of a bar change its dates, and the change is stored', async ({ page }) => {
  await openCalendar(page);
  await dragBar(page, 'Lena Voss', { by: 'end', days: 2 });
  await expect(message(page)).toContainText('Total €120.00 → €240.00');
  await expect(button(page, 'Keep agreed price')).toBeHidden();
  await dragBar(page, 'Lena Voss', { by: 'start', days: -1 });
  await expect(message(page)).toContainText('Total €240.00 → €300.00');
  await page.reload();
  await expectBar(page, 'Lena Voss', 'room 101, 2 Jun 2027 to 7 Jun 2027, Reserved');
});

test('a bar that does not fit says so, and stays where it was', async ({ page }) => {
  // The third guest stands in the way of a swap.
  await openCalendar(page, (desk) =>
    desk.book({ name: 'Ada Brandt', arrival: '2027-06-07', departure: '2027-06-09' }),
  );
  const finger = await carryBar(page, 'Lena Voss', { toRoom: '102' });
  await expect(page.getByTestId('drag-refused')).toBeVisible();
  await expect(page.getByTestId('drag-caption')).toContainText('Room already booked on 4 Jun 2027');
  await finger.lift();
  await expect(message(page)).toContainText('Room already booked on 4 Jun 2027');
  await expectBar(page, 'Lena Voss', 'room 101, 3 Jun 2027 to 5 Jun 2027, Reserved');
});

test('a drag over free cells starts a booking for those nights', async ({ page }) => {
  await openCalendar(page);
  const finger = await longPress(page, await cellPoint(page, '103', '2027-06-07'));
  await finger.moveBy(3 * DAY_WIDTH, 0);
  await expect(page.getByTestId('drag-caption')).toContainText('3 nights');
  await finger.lift();
  await expectEditorFor(page, { roomId: '103', arrival: '2027-06-07', departure: '2027-06-10' });
});

test('a bar held at the edge scrolls the days, and can be dropped far away', async ({ page }) => {
  await openCalendar(page);
  const finger = await carryBar(page, 'Lena Voss', {});
  const { x, width } = await bar(page, 'Lena Voss').boundingBox();
  await finger.moveBy(page.viewportSize().width - 4 - (x + width / 2), 0);
  await expect(page.getByTestId('drag-caption')).toContainText(/–\d+ (Jul|Aug)/);
  await finger.moveBy(-DAY_WIDTH, 0);
  await finger.lift();
  await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(/room 101, .* to \d+ (Jul|Aug|Sep) 2027/);
  await expect(bar(page, 'Lena Voss')).toBeInViewport();
});

test('a guest in the house changes room from today, as linked bars', async ({ page }) => {
  const stay = { name: 'Ada Brandt', roomId: '103', arrival: '2027-05-30', departure: '2027-06-04' };
  await openCalendar(page, (desk) => desk.book(stay, [{ kind: 'checkIn' }]));
  await dragBar(page, 'Ada Brandt', { toRoom: '104' });
  await expect(bar(page, 'Ada Brandt').first()).toHaveAccessibleName(
    'Ada Brandt, room 103, 30 May 2027 to 1 Jun 2027, Checked in, moves to 104',
  );
  await expect(bar(page, 'Ada Brandt').last()).toHaveAccessibleName(
    'Ada Brandt, room 104, 1 Jun 2027 to 4 Jun 2027, Checked in, moved from 103',
  );
  await expect(page.getByTestId('move-link')).toBeVisible();
});

test('a room is blocked, the block dragged, removed and brought back', async ({ page }) => {
  await openCalendar(page);
  await button(page, 'Block a room').tap();
  await button(page, 'Save block').tap();
  await expect(page.getByText('Say why the room is closed.')).toBeVisible();
  await page.getByRole('textbox', { name: 'Reason' }).fill('New shower');
  const more = button(page, 'Nights: one more');
  await more.tap();
  await more.tap();
  await expect(page.getByText('Room already booked on 3 Jun 2027')).toBeVisible();
  await page.getByRole('combobox', { name: 'Room' }).selectOption('104');
  await button(page, 'Save block').tap();
  await expectBar(page, 'New shower', 'room 104, 1 Jun 2027 to 4 Jun 2027, Blocked');
  await expect(dayHeader(page, '2027-06-02')).toHaveAccessibleName(/4 free/);

  await dragBar(page, 'New shower', { toRoom: '103', days: 2 });
  await expectBar(page, 'New shower', 'room 103, 3 Jun 2027 to 6 Jun 2027, Blocked');
  await bar(page, 'New shower').tap();
  await button(page, 'Remove block').tap();
  await expect(bar(page, 'New shower')).toBeHidden();
  await button(page, 'Undo').tap();
  await expectBar(page, 'New shower', 'room 103, 3 Jun 2027 to 6 Jun 2027, Blocked');
});

test('the block sheet asks before Close or a reload drops a change', async ({ page }) => {
  await openCalendar(page);
  await button(page, 'Block a room').tap();
  await button(page, 'Nights: one more').tap();
  await button(page, 'Close').tap();
  await button(page, 'Keep editing').tap();
  await expect(page.getByTestId('count-Nights')).toHaveText('2');
  const asked = page.waitForEvent('dialog');
  await page.evaluate(() => void setTimeout(() => location.reload()));
  const question = await asked;
  expect(question.type()).toBe('beforeunload');
  await question.dismiss();
  await button(page, 'Close').tap();
  await button(page, 'Discard changes').tap();
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('an inactive room has a row only while its bookings are in view, and sells nothing', async ({
  page,
}) => {
  const deactivate = (tables) => ({
    ...tables,
    rooms: tables.rooms.map((room) => ({ ...room, active: room.id !== '102' })),
  });
  await openCalendar(page, undefined, deactivate);
  await expect(roomRow(page, '102')).toContainText('Inactive');
  await expect(dayHeader(page, '2027-06-06')).toHaveAccessibleName(/4 free/);
  await tapCell(page, '102', '2027-06-10');
  await goToDay(page, '2027-07-01');
  await expect(roomRow(page, '102')).toBeHidden();
  await expect(page).toHaveURL('/');
});

test('follows today past midnight, and marks the guest who did not come', async ({ page }) => {
  await openCalendar(page);
  await page.evaluate(() => {
    const Earlier = Date;
    const later = () => Earlier.now() + 3 * 86_400_000;
    globalThis.Date = new Proxy(Earlier, {
      construct: (target, args) => Reflect.construct(target, args.length ? args : [later()]),
    });
    document.dispatchEvent(new Event('visibilitychange'));
  });
  await expect(dayHeader(page, '2027-06-04')).toHaveAccessibleName(/^Today/);
  await expect(dayHeader(page, '2027-05-30')).not.toBeInViewport();
  await expectBar(page, 'Lena Voss', 'room 101, 3 Jun 2027 to 5 Jun 2027, Reserved, arrival overdue');
});

test('a search result is in view once its editor closes', async ({ page }) => {
  const stay = { name: 'Nora Quist', roomId: '201', arrival: '2028-02-10', departure: '2028-02-12' };
  await page.setViewportSize({ width: 1180, height: 380 });
  await openCalendar(page, (desk) => desk.book(stay));
  await button(page, 'Search').tap();
  await page.getByRole('textbox').fill('quist');
  await page.getByRole('button', { name: /^Nora Quist/ }).tap();
  await expect(page).toHaveURL(/booking\?id=/);
  await button(page, 'Close').tap();
  await expect(bar(page, 'Nora Quist')).toBeInViewport({ ratio: 0.9 });
});

test('in a large house the room column follows the rows, and the header stays', async ({ page }) => {
  await openBigHouse(page);
  const lastRoom = page.getByTestId(/^calendar-room-/).last();
  await expect(lastRoom).not.toBeInViewport();
  const header = await dayHeader(page, '2027-06-01').boundingBox();
  const finger = await touchDown(page, { x: 50, y: 720 });
  await finger.moveBy(0, -620, 30);
  await finger.lift();
  await expect(lastRoom).toBeInViewport({ ratio: 0.9 });
  expect(await dayHeader(page, '2027-06-01').boundingBox()).toEqual(header);
  const number = (await lastRoom.getAttribute('data-testid')).replace('calendar-room-', '');
  const itsBar = page.getByRole('button', { name: `, room ${number}, ` }).first();
  const middle = async (locator) => locator.boundingBox().then(({ y, height }) => y + height / 2);
  const expectRowsInLine = () =>
    expect.poll(async () => (await middle(itsBar)) - (await middle(lastRoom))).toBeCloseTo(0, 0);
  await expectRowsInLine();

  await button(page, 'New booking').tap();
  await button(page, 'Close').tap();
  await expect(lastRoom).toBeInViewport();
  await expectRowsInLine();
});

test('a bar held at the lower edge scrolls the rooms', async ({ page }) => {
  await page.setViewportSize({ width: 1180, height: 330 });
  await openCalendar(page);
  await expect(roomRow(page, '201')).not.toBeInViewport();
  const finger = await carryBar(page, 'Lena Voss', {});
  await finger.moveBy(0, 100);
  await expect(page.getByTestId('drag-caption')).toContainText('Room 201');
  await finger.lift();
  await expectBar(page, 'Lena Voss', 'room 201, 3 Jun 2027 to 5 Jun 2027, Reserved');
});
