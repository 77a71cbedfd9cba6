import { seedBrowser, setBrowserDay, storedEntries } from '@/scripts/seedBrowser';
import { testTables } from '@/tests/support/testHouse';

import { bar, tapCell } from './support/calendar';
import { button } from './support/controls';
import { editorTotal, fillBooking, leaveEditor } from './support/editor';
import { openHouse } from './support/house';
import { launch } from './support/navigation';
import { expect, test } from './support/test';

// Each stay spans a night on which that zone changes its clocks; Santiago skips midnight itself.
const ZONES = [
  ['Europe/Berlin', '2027-10-30', '2027-10-31', /30 Oct 2027 to 1 Nov/],
  ['America/Los_Angeles', '2027-03-13', '2027-03-14', /13 Mar 2027 to 15 Mar/],
  ['America/Santiago', '2027-09-04', '2027-09-05', /4 Sep 2027 to 6 Sep/],
  ['Pacific/Auckland', '2027-04-03', '2027-04-04', /3 Apr 2027 to 5 Apr/],
];

for (const [timezoneId, arrival, changeDay, spoken] of ZONES) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test('nights stay whole across a clock change', async ({ page }) => {
      await openHouse(page, testTables(), { today: arrival });
      await tapCell(page, '101', arrival);
      await fillBooking(page, { name: 'Lena Voss', dates: [arrival, changeDay] });
      await expect(editorTotal(page)).toHaveText('€60.00');
      await fillBooking(page, { nights: 2 });
      await expect(editorTotal(page)).toHaveText('€120.00');
      await leaveEditor(page);
      await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(spoken);
    });
  });
}

test('a stay keeps its days when the device moves to another time zone', async ({ page, browser }) => {
  await openHouse(page, testTables(), { today: '2027-10-30' });
  await tapCell(page, '101', '2027-10-31');
  await fillBooking(page, { name: 'Lena Voss' });
  await leaveEditor(page);
  const storageState = await page.context().storageState({ indexedDB: true });
  for (const timezoneId of ['Pacific/Kiritimati', 'Pacific/Pago_Pago']) {
    const device = await browser.newContext({ storageState, timezoneId });
    await setBrowserDay(device, '2027-10-30');
    const moved = await device.newPage();
    await launch(moved);
    await expect(bar(moved, 'Lena Voss')).toHaveAccessibleName(/31 Oct 2027 to 1 Nov/);
    await device.close();
  }
});

test('today rolls over at midnight with the app open', async ({ page }) => {
  await page.clock.install({ time: new Date('2027-06-01T23:50:00+02:00') });
  await seedBrowser(page, await storedEntries(testTables()));
  await launch(page);
  await tapCell(page, '101', '2027-06-02');
  await fillBooking(page, { name: 'Lena Voss' });
  await expect(button(page, 'Check in')).toHaveCount(0);
  await page.clock.fastForward('11:00');
  await leaveEditor(page, 'Check in');
  await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(/checked in/i);
});
