import { DAY_WIDTH } from '@/rules/calendar/grid';

import { expect } from './test';
import { dayNumber } from '../../../utils/days';

const scroller = (page) => page.getByTestId('calendar-scroller');

/** A touch at a point, unlike a tap on a control, does not wait for a sheet to slide away. */
const uncovered = (page) => expect(page.getByRole('dialog')).toHaveCount(0);

/** A day's header. Its label is like "Today, Tue 1 Jun 2027: 3 free" or "Wed 2 Jun 2027: full". */
export const dayHeader = (page, day) => page.getByTestId(`calendar-day-${day}`);

export const roomRow = (page, roomNumber) => page.getByTestId(`calendar-room-${roomNumber}`);

/**
 * The bars of a guest (one for each room of the stay), or of a block by its reason. The label is like
 * "Lena Voss, room 101, 10 Jun 2027 to 12 Jun 2027, Reserved". Only days near the view are drawn.
 */
export const bar = (page, name) => scroller(page).getByRole('button', { name: `${name}, room ` });

export const expectBar = (page, name, rest) =>
  expect(bar(page, name)).toHaveAccessibleName(`${name}, ${rest}`);

/** Scrolls until the day stands where today stands at launch, in the fourth column. */
export async function goToDay(page, day) {
  await expect(async () => {
    const distance = await scroller(page).evaluate(
      (element, { wanted, width }) => {
        const header = element.querySelector('[data-testid^="calendar-day-"]');
        const shown = Date.parse(header.dataset.testid.slice(-10)) / 86_400_000;
        const left = header.parentElement.getBoundingClientRect().left - element.getBoundingClientRect().left;
        const dx = left + (wanted - 3 - shown) * width;
        element.scrollLeft += dx;
        return Math.abs(dx);
      },
      { wanted: dayNumber(day), width: DAY_WIDTH },
    );
    expect(distance).toBeLessThan(1);
    await expect(dayHeader(page, day)).toBeInViewport({ timeout: 500 });
  }).toPass({ intervals: [50, 200], timeout: 20_000 });
}

/** The afternoon of a day in a room's row, scrolled into view if need be. */
export async function cellPoint(page, roomNumber, day) {
  await uncovered(page);
  await expect(roomRow(page, roomNumber)).toBeVisible();
  const view = await page.getByTestId('calendar-view').boundingBox();
  const inView = (box) => box && box.x >= view.x && box.x + box.width <= view.x + view.width;
  const header = dayHeader(page, day);
  if ((await header.count()) === 0 || !inView(await header.boundingBox())) await goToDay(page, day);
  const column = await header.boundingBox();
  let y;
  await expect(async () => {
    const row = await roomRow(page, roomNumber).boundingBox();
    y = row.y + row.height / 2;
    const hidden = y < column.y + column.height || y > view.y + view.height - 20;
    const dy = y - view.y - view.height / 2;
    if (hidden) await page.getByTestId('calendar-rows').evaluate((rows, by) => (rows.scrollTop += by), dy);
    expect(hidden).toBe(false);
  }).toPass({ intervals: [50, 200], timeout: 10_000 });
  return { x: column.x + column.width * 0.75, y };
}

export async function tapCell(page, roomNumber, day) {
  const { x, y } = await cellPoint(page, roomNumber, day);
  await page.touchscreen.tap(x, y);
}

/** A real finger on the screen, to be moved and lifted. */
export async function touchDown(page, start) {
  const devtools = await page.context().newCDPSession(page);
  const send = (type, touchPoints) => devtools.send('Input.dispatchTouchEvent', { type, touchPoints });
  let at = start;
  await send('touchStart', [at]);
  return {
    async moveBy(dx, dy, steps = 6) {
      const from = at;
      for (let step = 1; step <= steps; step += 1) {
        at = { x: from.x + (dx * step) / steps, y: from.y + (dy * step) / steps };
        await send('touchMove', [at]);
      }
    },
    async lift() {
      await send('touchEnd', []);
      await devtools.detach();
    },
  };
}

/** A finger that has rested long enough to drag. */
export async function longPress(page, point) {
  const finger = await touchDown(page, point);
  await expect(page.getByTestId('drag-caption')).toBeVisible();
  return finger;
}

/** Picks up a bar (a guest's name, or a locator) by its 'body', 'start' or 'end', and carries it without dropping. */
export async function carryBar(page, which, { days = 0, toRoom, by = 'body' }) {
  const locator = typeof which === 'string' ? bar(page, which) : which;
  await uncovered(page);
  await locator.scrollIntoViewIfNeeded();
  const { x, y, width, height } = await locator.boundingBox();
  const point = { x: x + { start: 6, body: width / 2, end: width - 6 }[by], y: y + height / 2 };
  const row = toRoom && (await roomRow(page, toRoom).boundingBox());
  const finger = await longPress(page, point);
  await finger.moveBy(days * DAY_WIDTH, row ? row.y + row.height / 2 - point.y : 0);
  return finger;
}

/** `dragBar(page, 'Lena Voss', { toRoom: '102' })`, or `{ by: 'end', days: 2 }` for two more nights. */
export async function dragBar(page, which, move) {
  await (await carryBar(page, which, move)).lift();
}
