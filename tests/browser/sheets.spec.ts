import { testTables } from '@/tests/support/testHouse';

import { touchDown } from './support/calendar';
import { button, field, sheetNamed, tapButton } from './support/controls';
import { openHouse } from './support/house';
import { pointOn } from './support/hurry';
import { openSetting } from './support/navigation';
import { expect, test } from './support/test';

const ABOVE_TITLE = 36;

async function swipeDown(sheet, distance, steps) {
  const title = await pointOn(sheet.getByRole('heading').first());
  const finger = await touchDown(sheet.page(), { x: title.x + 150, y: title.y - ABOVE_TITLE });
  await finger.moveBy(0, distance, steps);
  await finger.lift();
}

const WAYS_OUT = {
  'its button': (sheet) => tapButton(sheet, 'Close'),
  'a tap outside': (sheet) => sheet.page().touchscreen.tap(20, 20),
  Escape: (sheet) => sheet.page().keyboard.press('Escape'),
  'a swipe': (sheet) => swipeDown(sheet, 400, 30),
  // Chromium would spend the next tap on stopping this.
  'a flick': (sheet) => swipeDown(sheet, 450, 6),
  // Over an open keyboard, a finger goes past the sheet's foot in the same way.
  'a swipe past its foot': (sheet) => swipeDown(sheet, 700, 30),
};

for (const reducedMotion of ['no-preference', 'reduce']) {
  test(`every way out of a form asks first, and it comes back as it was (motion: ${reducedMotion})`, async ({
    page,
  }) => {
    await page.emulateMedia({ reducedMotion });
    await openHouse(page, testTables());
    await openSetting(page, 'Pets and extras');
    const form = sheetNamed(page, 'New extra');
    for (const [way, leave] of Object.entries(WAYS_OUT)) {
      await test.step(way, async () => {
        await tapButton(page, 'Add extra');
        await field(form, 'Name').fill('Sauna');
        const place = await pointOn(button(form, 'Save extra'));
        await leave(form);
        await tapButton(page, 'Keep editing');
        await expect(page.getByRole('dialog')).toHaveCount(1);
        expect(await pointOn(button(form, 'Save extra'))).toEqual(place);
        await expect(field(form, 'Name')).toHaveValue('Sauna');
        await leave(form);
        await tapButton(page, 'Discard changes');
        await expect(page.getByRole('dialog')).toHaveCount(0);
      });
    }
  });
}
