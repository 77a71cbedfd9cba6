import { tablesOf } from '@/rules/house';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { shiftDay } from '@/utils/days';

import { button, SIZES } from './support/controls';
import { openHouse } from './support/house';
import { invoiceCards, invoiceHeading } from './support/invoices';
import { findBooking } from './support/navigation';
import { expect, test } from './support/test';

const card = (page, place) => invoiceCards(page).filter({ hasText: `Guest ${place}.` });

/** Lists this many drafts, and asks for one of them from its booking. */
async function openAt(page, place, length = 40) {
  const today = '2027-06-01';
  const desk = await openInvoiceDesk({ today });
  const stays = [];
  for (let row = length - 1; row >= 0; row -= 1) {
    const nights = { arrival: shiftDay(today, row), departure: shiftDay(today, row + 1) };
    stays[row] = await desk.book({ name: `Guest ${row}.`, ...nights });
    await desk.createInvoice(stays[row].id);
  }
  await openHouse(page, tablesOf(desk.house()), { today });
  await findBooking(page, stays[place].number);
  await button(page, /^Open (draft|invoice)/).tap();
  await expect(invoiceHeading(page)).toContainText(`Guest ${place}.`);
  if (page.viewportSize().width === SIZES.phone.width) await button(page, 'Back').tap();
  await expect(card(page, place)).toBeInViewport({ ratio: 0.9 });
}

for (const [name, viewport] of Object.entries(SIZES)) {
  test.describe(name, () => {
    test.use({ viewport });

    test('a list that opened far down has its rows after a leap to its top', async ({ page }) => {
      await openAt(page, 30);
      await page.getByTestId('invoice-list').evaluate((list) => (list.scrollTop = 0));
      await expect(card(page, 0)).toBeInViewport();
    });

    test('a list opens with its last row in view, and those above it', async ({ page }) => {
      await openAt(page, 39);
      await expect(card(page, 35)).toBeInViewport();
    });
  });
}

test('a list opens with the row at the foot of its first screenful in view', async ({ page }) => {
  await openAt(page, 5);
  await expect(card(page, 3)).toBeInViewport();
});

test('a list that is too short to scroll opens whole', async ({ page }) => {
  await page.setViewportSize({ width: 1180, height: 810 });
  await openAt(page, 4, 5);
  await expect(card(page, 0)).toBeInViewport();
});
