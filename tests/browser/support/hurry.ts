import { boxAtRest } from './controls';

const HOLD_MS = 40;
const REACTION_MS = 200;

/** A point of a control that has come to rest, by fractions of its width and height. */
export async function pointOn(control, { across = 0.5, down = 0.5 } = {}) {
  const { x, y, width, height } = await boxAtRest(control);
  return { x: x + width * across, y: y + height * down };
}

/**
 * Taps these points with `gap` ms from each lift to the next touch, without the pause that other taps
 * get. The touches carry their own times, so a slow machine does not stretch the gap.
 */
export async function tapQuickly(page, points, gap = 200) {
  const devtools = await page.context().newCDPSession(page);
  const start = Date.now();
  async function send(type, touchPoints, after) {
    await new Promise((due) => setTimeout(due, start + after - Date.now()));
    await devtools.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: (start + after) / 1000 });
  }
  await page.evaluate(() => {
    // The first tap still follows a pause.
    addEventListener('mousedown', () => (globalThis.hurried = true), { capture: true, once: true });
  });
  for (const [index, point] of points.entries()) {
    await send('touchStart', [point], index * (HOLD_MS + gap));
    await send('touchEnd', [], index * (HOLD_MS + gap) + HOLD_MS);
  }
  await page.evaluate(async () => {
    await new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn)));
    globalThis.hurried = false;
  });
  await devtools.detach();
}

/** As a finger does it: the second tap falls a little beside the first. */
export async function doubleTap(control, { gap, ...where } = {}) {
  const { x, y } = await pointOn(control, where);
  await tapQuickly(
    control.page(),
    [
      { x, y },
      { x: x + 3, y: y + 2 },
    ],
    gap,
  );
}

/** From now on taps keep their real times. The result taps a control as soon as a person could after it comes to rest. */
export async function quickFinger(page) {
  await page.evaluate(() => (globalThis.hurried = true));
  return async (control) => {
    const { x, y } = await pointOn(control);
    await page.waitForTimeout(REACTION_MS);
    await page.touchscreen.tap(x, y);
  };
}
