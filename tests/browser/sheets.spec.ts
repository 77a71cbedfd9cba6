import { testTables } from '@/tests/support/testHouse';

import { touchDown } from './support/calendar';
import { button, field, sheetNamed } from './support/controls';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const ABOVE_TITLE = 25;

// Over an open keyboard, a finger goes past the sheet's foot in the same way.
for (const [name, distance] of [
  ['down', 400],
  ['past its foot', 700],
]) {
  test(`a form that is swiped ${name} asks first, and comes back with what was typed`, async ({ page }) => {
    await openHouse(page, testTables(), { path: '/settings/extras' });
    await button(page, 'Add extra').tap();
    const form = sheetNamed(page, 'New extra');
    await field(form, 'Name').fill('Sauna');
    await expect(button(form, 'Save extra')).toBeInViewport({ ratio: 1 });
    const title = await form.getByRole('heading').boundingBox();
    const finger = await touchDown(page, { x: title.x + 200, y: title.y - ABOVE_TITLE });
    await finger.moveBy(0, distance, 30);
    await finger.lift();
    // A browser takes a tap so soon after a swipe as the wish to stop it.
    await button(page, 'Keep editing').click();
    await expect(page.getByRole('dialog')).toHaveCount(1);
    await expect(button(form, 'Save extra')).toBeInViewport({ ratio: 1 });
    await expect(field(form, 'Name')).toHaveValue('Sauna');
  });
}
