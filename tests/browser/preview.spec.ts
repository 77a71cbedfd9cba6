import { tablesOf } from '@/rules/house';
import { FULL_STAY, openPaperDesk, svgLogo } from '@/tests/support/testPapers';

import { dayHeader } from './support/calendar';
import { button, field, sheet } from './support/controls';
import { openHouse } from './support/house';
import { invoiceCards, invoiceHeading, invoicePaper, issueInvoice } from './support/invoices';
import {
  launch,
  leaveConfirmation,
  openConfirmation,
  openInvoiceOf,
  openSetting,
  openTab,
} from './support/navigation';
import { watchPrintDialog } from './support/printDialog';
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
    active: true,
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
    await desk.draft({ stay });
    async function expectWhole(title) {
      await expect(invoicePaper(page)).toContainText(title);
      await expect(invoicePaper(page).locator('.grid.tight tbody tr')).toHaveCount(5);
      await expectInView(page, 'text=Lena Voss', '.grid.tight', '.total');
    }
    await openHouse(page, tablesOf(desk.house()));
    await openInvoiceOf(page, 'Lena Voss');
    await expectWhole(/draft/i);
    await openTab(page, 'Calendar');
    await openConfirmation(page, 1);
    await expectWhole('Booking confirmation');
  });

  test(`preview: an issued invoice keeps them in view beside all its tools at ${width}×${height}`, async ({
    page,
  }) => {
    await page.setViewportSize({ width, height });
    const { desk, stay } = await fiveLineHouse();
    const first = await desk.issue({ stay });
    await desk.cancelInvoice(first.id);
    const { id } = await desk.issueInvoice((await desk.correctInvoice(first.id)).id);
    await desk.markPaid(id, { date: '2027-06-01', method: 'cash', amount: '50' });
    const booking = desk.house().bookings.all()[0];
    await desk.book({ ...stay, id: booking.id, guest: { id: booking.guestId }, pets: 2 });
    await openHouse(page, tablesOf(desk.house()));
    await openTab(page, 'Invoices');
    await invoiceCards(page).filter({ hasText: 'R-2' }).tap();
    for (const name of ['Take back payment', 'Invoice the rest', 'Cancel and correct', 'Mark paid']) {
      await expect(button(page, name)).toBeInViewport({ ratio: 1 });
    }
    await expect(invoicePaper(page).locator('.grid.tight tbody tr')).toHaveCount(5);
    await expectInView(page, 'text=Lena Voss', '.grid.tight', '.total >> nth=0');
  });
}

test('preview: a tap gives the whole screen, and each invoice opens on the guest’s copy', async ({
  page,
}) => {
  const desk = await openPaperDesk();
  await desk.issue();
  await desk.issue({ stay: { name: 'Omar Haddad', roomId: '102' } });
  await openHouse(page, tablesOf(desk.house()));
  await openInvoiceOf(page, 'Omar Haddad');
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

test('the language is one tap away, stays with the guest, and brings the owner’s own texts', async ({
  page,
}) => {
  const desk = await openPaperDesk();
  await desk.draft();
  await openHouse(page, tablesOf(desk.house()));
  await openSetting(page, 'Invoice layout');
  await page.getByRole('radiogroup', { name: 'Your texts in' }).getByRole('radio', { name: 'German' }).tap();
  await field(page, 'Payment details in German').fill('Bitte überweisen Sie an die Fjordbank.');
  await field(page, 'Terms in German').fill('Kostenlos stornierbar.');
  await expect(invoicePaper(page)).toContainText(/Buchungsbestätigung.*Kostenlos stornierbar/s);
  await field(page, 'Payment term in days').fill('two weeks');
  await button(page, 'Save layout').tap();
  await expect(page.getByRole('alert')).toBeVisible();
  await field(page, 'Payment term in days').fill('14');
  await button(page, 'Save layout').tap();
  await expect(page.getByText('Invoice layout saved')).toBeVisible();

  await launch(page);
  await openConfirmation(page, 1);
  await expect(invoicePaper(page)).toContainText('Booking confirmation');
  await radio(page, 'German').tap();
  await expect(invoicePaper(page)).toContainText(/Frühstück, 2 Personen × 7 Nächte.*Kostenlos stornierbar/s);
  await leaveConfirmation(page);
  await page.reload();
  await openInvoiceOf(page, 'Lena Voss');
  await expect(radio(page, 'German')).toBeChecked();
  await issueInvoice(page);
  await expect(invoicePaper(page)).toContainText(/Fällig am15\. Juni 2027.*Bitte überweisen Sie/s);
  await expect(radio(page, 'German')).toHaveCount(0);
});

test('an open invoice past its due date is marked overdue', async ({ page }) => {
  const desk = await openPaperDesk({ paymentTermDays: '14' });
  await desk.issue();
  await openHouse(page, tablesOf(desk.house()), { today: '2027-06-16' });
  await openInvoiceOf(page, 'Lena Voss');
  await expect(invoiceHeading(page)).toContainText(/Overdue.*15 Jun 2027/s);
  await expect(invoiceCards(page)).toContainText(['Overdue']);
});

test.describe('in the United States', () => {
  test.use({ locale: 'en-US' });

  test('dates start with the month and weeks with Sunday, and a date opens its day sheet', async ({
    page,
  }) => {
    const desk = await openPaperDesk();
    await desk.book({ arrival: '2027-06-02', departure: '2027-06-04', boardPlanId: 'breakfast' });
    await openHouse(page, tablesOf(desk.house()));
    await expect(dayHeader(page, '2027-06-03')).toHaveAccessibleName('Thu, Jun 3, 2027: 4 free');
    await expect(dayHeader(page, '2027-06-03')).toHaveText('Thu34 free');
    await dayHeader(page, '2027-06-03').tap();
    await expect(invoicePaper(page)).toContainText(
      /Breakfasts1.*101Lena Voss · until Jun 41Breakfast€152.20/s,
    );
    const printJobs = await watchPrintDialog(page);
    await button(page, 'Print').tap();
    await expect.poll(printJobs).toMatchObject([{ fileName: 'Day-sheet-2027-06-03' }]);
    await button(page, 'Close').tap();

    await button(page, /^Go to date/).tap();
    const rowOf = async (day) => (await sheet(page).getByTestId(`day-${day}`).boundingBox()).y;
    await expect
      .poll(async () => (await rowOf('2027-06-06')) - (await rowOf('2027-06-05')))
      .toBeGreaterThan(30);
    await expect.poll(async () => (await rowOf('2027-06-07')) - (await rowOf('2027-06-06'))).toBe(0);
  });
});
