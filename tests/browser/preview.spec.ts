import { tablesOf } from '@/rules/house';
import { FULL_STAY, openPaperDesk, svgLogo } from '@/tests/support/testPapers';

import { button, sheet } from './support/controls';
import { openHouse } from './support/house';
import { invoiceCards, invoicePaper } from './support/invoices';
import { expect, test } from './support/test';

const radio = (page, name) => page.getByRole('radio', { name, exact: true });

/** Room, breakfast, dog and two extras. */
async function fiveLineHouse() {
  const desk = await openPaperDesk({ logo: svgLogo(300, 300) });
  await desk.saveExtraItem('sauna', {
    name: 'Sauna',
    price: '12',
    unit: 'perStay',
    taxRateId: 'full',
    isPet: false,
  });
  const stay = { ...FULL_STAY, extras: [...FULL_STAY.extras, { extraItemId: 'sauna', quantity: 2 }] };
  return { desk, stay };
}

async function expectInView(page, ...selectors) {
  const frame = await page.locator('iframe[title^="Preview"]:visible').boundingBox();
  for (const selector of selectors) {
    const part = invoicePaper(page).locator(selector).last();
    await expect(part).toBeInViewport({ ratio: 0.99 });
    const { y, height } = await part.boundingBox();
    expect(y + height).toBeLessThan(frame.y + frame.height);
  }
}

for (const [width, height] of [
  [1180, 820],
  [820, 1180],
]) {
  test(`preview: five lines show with recipient and total at ${width}×${height}`, async ({ page }) => {
    await page.setViewportSize({ width, height });
    const { desk, stay } = await fiveLineHouse();
    const draft = await desk.draft({ stay });
    await openHouse(page, tablesOf(desk.house()), { path: `/invoices?invoiceId=${draft.id}` });
    for (const path of [null, `/confirmation?id=${desk.house().bookings.all()[0].id}`]) {
      if (path) await page.goto(path);
      await expect(invoicePaper(page).locator('.grid.tight tbody tr')).toHaveCount(5);
      await expectInView(page, 'text=Lena Voss', '.grid.tight', '.total');
    }
  });
}

test('preview: a tap gives the whole screen, and each invoice opens on the guest’s copy', async ({
  page,
}) => {
  const desk = await openPaperDesk();
  await desk.issue();
  const second = await desk.issue({ stay: { name: 'Omar Haddad', roomId: '102' } });
  await openHouse(page, tablesOf(desk.house()), { path: `/invoices?invoiceId=${second.id}` });
  await invoicePaper(page).getByText('Bill to').tap();
  const whole = page.locator('iframe[title="Whole screen: Invoice R-2"]');
  await expect(whole.contentFrame().getByText('Omar Haddad')).toBeVisible();
  expect((await whole.boundingBox()).width).toBeGreaterThan(1000);
  await button(sheet(page), 'Close').tap();

  await radio(page, 'Records').tap();
  await expect(invoicePaper(page)).toContainText('Copy for the records');
  await invoiceCards(page).filter({ hasText: 'Lena Voss' }).tap();
  await expect(invoicePaper(page)).toContainText('Invoice R-1');
  await expect(invoicePaper(page)).not.toContainText('Copy for the records');
  await expect(radio(page, 'Guest’s copy')).toBeChecked();
});
