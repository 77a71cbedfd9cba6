import { testTables } from '@/tests/support/testHouse';

import { boxAtRest, button, sheet, tapButton } from './support/controls';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

test('the picker leaps by year and month, and its arrows stay where they are', async ({ page }) => {
  await openHouse(page, testTables(), { today: '2027-01-31' });
  await tapButton(page, 'New booking');
  await tapButton(page, /^Arrival:/);
  const picker = sheet(page);
  await expect(button(picker, 'Next month')).toBeInViewport();
  const place = await boxAtRest(button(picker, 'Next month'));

  // February 2027 has four weeks.
  await tapButton(picker, 'Next month');
  await expect(button(picker, /^\w+ \d+ Feb 2027/)).toHaveCount(28);
  expect(await button(picker, 'Next month').boundingBox()).toEqual(place);

  await tapButton(picker, 'Choose the year, 2027');
  expect(await button(picker, 'Next years').boundingBox()).toEqual(place);
  await tapButton(picker, '2028');
  await expect(button(picker, /^\w+ \d+ Feb 2028/)).toHaveCount(29);

  await tapButton(picker, 'Choose the month, February');
  await tapButton(picker, 'Next year');
  await tapButton(picker, 'Dec');
  await tapButton(picker, 'Mon 31 Dec 2029');
  await tapButton(picker, 'Next month');
  await tapButton(picker, 'Wed 2 Jan 2030');
  await expect(button(page, 'Arrival: Mon 31 Dec 2029')).toBeVisible();
  await expect(button(page, 'Departure: Wed 2 Jan 2030')).toBeVisible();
});
