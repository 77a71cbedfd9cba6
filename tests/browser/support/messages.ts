import { message, tapButton } from './controls';
import { expect } from './test';

/**
 * For the screen or sheet in front: where each control lies, and whether the message is over the part of
 * it that its scrollers show.
 */
const survey = (page) =>
  page.evaluate(() => {
    const card = document.querySelector('[data-testid=message]');
    const over = card?.getBoundingClientRect();
    const front = [...document.querySelectorAll('[role=dialog]')].at(-1) ?? document.body;
    const controls =
      'button, input, textarea, select, [role=button], [role=link], [role=radio], [role=switch]';
    return [...front.querySelectorAll(controls)]
      .filter((control) => control.checkVisibility() && !control.closest('[inert], [data-testid=message]'))
      .map((control) => {
        const box = control.getBoundingClientRect();
        let { top, bottom } = box;
        for (let frame = control.parentElement; frame; frame = frame.parentElement) {
          if (!/auto|scroll/.test(getComputedStyle(frame).overflowY)) continue;
          top = Math.max(top, frame.getBoundingClientRect().top);
          bottom = Math.min(bottom, frame.getBoundingClientRect().bottom);
        }
        const covered =
          over &&
          Math.min(bottom, over.bottom) > Math.max(top, over.top) &&
          Math.min(box.right, over.right) > Math.max(box.left, over.left);
        return { name: control.ariaLabel, place: `${Math.round(box.x)}, ${Math.round(box.y)}`, covered };
      });
  });

const places = (controls) => controls.map(({ name, place }) => `${name} at ${place}`);

/** The message with this text is wholly in view and over no control, and none moves as it is dismissed. */
export async function expectMessageOutOfTheWay(page, text) {
  await expect(message(page)).toContainText(text);
  // A message does not go by itself while a key or a finger is down.
  await page.keyboard.down('Shift');
  await expect(message(page)).toBeInViewport({ ratio: 1 });
  await message(page).tap({ trial: true });
  const controls = await survey(page);
  expect(controls.length).toBeGreaterThan(1);
  expect(controls.filter(({ covered }) => covered)).toEqual([]);
  await tapButton(message(page), 'Dismiss');
  await page.keyboard.up('Shift');
  await expect(message(page)).toHaveCount(0);
  await page.evaluate(
    () => new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn))),
  );
  expect(places(await survey(page))).toEqual(expect.arrayContaining(places(controls)));
}
