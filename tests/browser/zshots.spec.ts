import { tablesOf } from '@/rules/house';
import { FULL_STAY, openPaperDesk, svgLogo } from '@/tests/support/testPapers';

import { openHouse } from './support/house';
import { test } from './support/test';
test('shots', async ({ page }) => {
  test.setTimeout(400000);
  const desk = await openPaperDesk({ logo: svgLogo(300, 300), paymentTermDays: '14' });
  await desk.saveExtraItem('sauna', {
    name: 'Sauna',
    price: '12',
    unit: 'perStay',
    taxRateId: 'full',
    isPet: false,
    offered: true,
  });
  const draft = await desk.draft({
    stay: { ...FULL_STAY, guest: {}, extras: [...FULL_STAY.extras, { extraItemId: 'sauna', quantity: 2 }] },
  });
  const open = await desk.issue({ stay: { name: 'Omar Haddad', roomId: '102', boardPlanId: 'half' } });
  await desk.book({ name: 'Łucja Dvořák', roomId: '103', arrival: '2027-06-12', departure: '2027-06-15' });
  const b = desk.house().bookings.all()[0];
  await desk.setGuestLanguage(b.guestId, 'de');
  await openHouse(page, tablesOf(desk.house()), { today: '2027-06-20' });
  for (const [n, path] of Object.entries({
    draft: `/invoices?invoiceId=${draft.id}`,
    open: `/invoices?invoiceId=${open.id}`,
    conf: `/confirmation?id=${b.id}`,
    day: '/day?day=2027-06-12',
    layout: '/settings/layout',
  })) {
    await page.setViewportSize({ width: 1180, height: 820 });
    await page.goto(path);
    await page.locator('iframe').first().waitFor();
    if (n === 'layout') {
      await page.getByRole('radio', { name: 'French' }).last().tap();
      await page.getByLabel('Terms in French').scrollIntoViewIfNeeded();
    }
    for (const [w, h] of [
      [1180, 820],
      [820, 1180],
      [390, 844],
    ]) {
      await page.setViewportSize({ width: w, height: h });
      await page.waitForTimeout(900);
      await page.screenshot({ path: `build/shots/${n}-${w}.png` });
    }
  }
});
