import { testRooms, testTables } from '@/tests/support/testHouse';

import { roomRow } from './support/calendar';
import { button, sheet, SIZES, tapButton } from './support/controls';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const COTTAGES = ['Garden Cottage East', 'Garden Cottage West'];

const isCut = (text) => text.scrollWidth > text.clientWidth || text.scrollHeight > text.clientHeight + 1;

for (const [size, viewport] of Object.entries({ ...SIZES, smallTablet: { width: 744, height: 1133 } })) {
  test.describe(size, () => {
    test.use({ viewport });

    test('the calendar tells long room names apart, and reminds of the backup', async ({ page }) => {
      const rooms = testRooms(25).map((room, row) => ({ ...room, number: COTTAGES[row] ?? room.number }));
      await openHouse(page, testTables({ rooms }, { roomLimit: 25, exportOverdue: true }));
      for (const name of COTTAGES) {
        const end = roomRow(page, name).getByText(/(East|West)$/);
        await expect(end).toBeInViewport({ ratio: 1 });
        expect(await end.evaluate(isCut)).toBe(false);
      }
      await expect(button(page, 'Back up now')).toBeInViewport({ ratio: 1 });
      await expect(button(page, 'Legend')).toBeInViewport({ ratio: 1 });
    });

    test('a date keeps to one line, and the picker’s days are read out in full', async ({ page }) => {
      await openHouse(page, testTables(), { today: '2027-05-26' });
      await tapButton(page, 'New booking');
      const date = button(page, /^Arrival:/).getByText('Wed 26 May');
      expect((await date.boundingBox()).height).toBeLessThan(30);
      await tapButton(page, /^Arrival:/);
      await expect(button(sheet(page), 'Wed 26 May 2027, today, chosen')).toBeVisible();
      await tapButton(sheet(page), 'Next month');
      await expect(button(sheet(page), 'Sat 26 Jun 2027')).toBeVisible();
      await expect(button(sheet(page), /^\d\d?$/)).toHaveCount(0);
    });
  });
}
