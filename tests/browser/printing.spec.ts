import { tablesOf } from '@/rules/house';
import { testTables } from '@/tests/support/testHouse';
import { FULL_STAY, openPaperDesk } from '@/tests/support/testPapers';

import { button, field, message } from './support/controls';
import { fillBooking, leaveEditor } from './support/editor';
import { openHouse } from './support/house';
import { launch, openConfirmation, openSetting } from './support/navigation';
import { watchPrintDialog } from './support/printDialog';
import { expect, test } from './support/test';

const preview = (page) => page.frameLocator('iframe[title^="Preview"]').locator('body');

async function chooseLogo(page, file) {
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, /^(Choose|Change) logo$/).tap(),
  ]);
  await chooser.setFiles(file);
}

test('acceptance 12: offline, a new booking’s confirmation reaches the print dialog', async ({
  page,
  context,
}) => {
  await openHouse(page, testTables());
  await expect(button(page, 'New booking')).toBeVisible();
  // The browser asks for the tab's icon again at each change of address, which is not the app's doing.
  await page.locator('link[rel=icon]').evaluate((icon) => icon.setAttribute('href', 'data:,'));
  await context.setOffline(true);
  const printJobs = await watchPrintDialog(page);

  await button(page, 'New booking').tap();
  await fillBooking(page, { name: 'Lena Voss', nights: 2 });
  await button(page, 'Print confirmation').tap();
  await expect(preview(page)).toContainText('Total €120.00');
  await button(page, 'Print').tap();
  await expect(message(page)).toContainText('Lena Voss: confirmed');
  await button(page, 'No printer? Share as PDF').tap();
  await expect(message(page)).toContainText('Save as PDF');

  const job = {
    fileName: 'Booking-confirmation-1',
    text: expect.stringMatching(/Lena Voss.*Total €120\.00/s),
  };
  await expect.poll(printJobs).toEqual([job, job]);
  await button(page, 'Close').tap();
  await leaveEditor(page, 'Close');
  await expect(button(page, /Lena Voss.*confirmed/i)).toBeVisible();
});

test('the layout shows as it is typed, prints a test page, and is kept', async ({ page }) => {
  await openHouse(page, testTables());
  await openSetting(page, 'Invoice layout');
  const printJobs = await watchPrintDialog(page);
  await field(page, 'House name').fill('Kühn & Söhne <Bau>');
  await field(page, 'Invoice prefix').fill('2027/');
  await expect(preview(page)).toContainText(/Kühn & Söhne <Bau>.*2027\/1/s);
  await field(page, 'Confirmation terms').fill('No parties.');
  await expect(preview(page)).toContainText(/Booking confirmation.*No parties\./s);

  await chooseLogo(page, { name: 'logo.png', mimeType: 'image/png', buffer: Buffer.from('no picture') });
  await expect(message(page)).toContainText('could not be opened');
  await button(page, 'Dismiss').tap();
  await chooseLogo(page, 'assets/icon.png');
  await expect(preview(page).getByRole('img')).toHaveJSProperty('naturalWidth', 600);

  await button(page, 'Print test page').tap();
  await expect
    .poll(printJobs)
    .toEqual([{ fileName: 'Sample-confirmation', text: expect.stringContaining('No parties.') }]);
  await field(page, 'Credit note prefix').fill('2027/');
  await button(page, 'Save layout').tap();
  await expect(page.getByRole('alert')).toContainText('a prefix of their own');
  await field(page, 'Credit note prefix').fill('G/');
  await button(page, 'Save layout').tap();
  await expect(message(page)).toContainText('Invoice layout saved');

  await launch(page);
  await openSetting(page, 'Invoice layout');
  await expect(preview(page)).toContainText(/Kühn & Söhne <Bau>.*2027\/1/s);
  await expect(preview(page).getByRole('img')).toBeVisible();
});

test('on a phone the whole sheet and both buttons are in view', async ({ page }) => {
  const desk = await openPaperDesk();
  const { number } = await desk.book(FULL_STAY);
  await page.setViewportSize({ width: 390, height: 844 });
  await openHouse(page, tablesOf(desk.house()));
  await openConfirmation(page, number);
  await expect(preview(page)).toContainText('Linden House');
  await button(page, 'Print').tap();
  for (const part of [
    page.getByTitle(/^Preview/),
    button(page, 'Print'),
    button(page, 'No printer? Share as PDF'),
  ]) {
    await expect(part).toBeInViewport({ ratio: 0.99 });
  }
});
