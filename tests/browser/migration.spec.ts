import { seedBrowser } from '@/scripts/seedBrowser';
import { format1Entries } from '@/tests/fixtures/released';

import { button } from './support/controls';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

test('the first release’s storage waits out a full quota, then opens and stays open', async ({ page }) => {
  await seedBrowser(page, format1Entries());
  await page.addInitScript(() => {
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = function (...given) {
      if (!sessionStorage.roomMade) throw new DOMException('No room', 'QuotaExceededError');
      return put.apply(this, given);
    };
  });
  await openHouse(page);
  await expect(page.getByRole('alert')).toContainText(/could not be updated.*no storage space left/);

  await page.evaluate(() => (sessionStorage.roomMade = 'yes'));
  await button(page, 'Try again').tap();
  const bar = page.getByText('山田 太郎').first();
  await expect(bar).toBeVisible();
  await page.reload();
  await expect(bar).toBeVisible();
});
