import { sampleTables } from '@/scripts/sample';
import { seedBrowser, storedEntries } from '@/scripts/seedBrowser';
import { BY_CARD } from '@/tests/support/invoiceDesk';

import { expectAccessible } from './support/access';
import { dayHeader } from './support/calendar';
import { button, field, sheet, tapButton } from './support/controls';
import { editorTotal } from './support/editor';
import { openHouse } from './support/house';
import { filterChip, invoiceCards, openInvoices } from './support/invoices';
import { launch, leaveConfirmation, openTab, tab } from './support/navigation';
import { rowNamed } from './support/settings';
import { expect, test } from './support/test';

const TODAY = '2027-06-16';
const SIZES = { tablet: { width: 1180, height: 820 }, phone: { width: 390, height: 844 } };

const sample = () => sampleTables({ size: 'small', seed: 1, today: TODAY });
const openSample = (page) => openHouse(page, sample(), { today: TODAY });

/** Opens the sheet behind each button, checks it and closes it with Escape. */
async function expectAccessibleSheets(page, ...openers) {
  for (const opener of openers) {
    await button(page, opener).first().tap();
    await expectAccessible(page, button(sheet(page), 'Close'));
    await page.keyboard.press('Escape');
    await expect(sheet(page)).toHaveCount(0);
  }
}

for (const [size, viewport] of Object.entries(SIZES)) {
  test.describe(`on a ${size}, axe finds no serious fault and no control is under 44 pt`, () => {
    test.use({ viewport });

    test('in the calendar, the editor and the confirmation', async ({ page }) => {
      await openSample(page);
      await expectAccessible(page, button(page, 'Legend'));
      await expectAccessibleSheets(
        page,
        /^Go to date/,
        /^\d+ arrival/,
        'Find a room',
        'Block a room',
        'Legend',
      );
      await button(page, 'Search').tap();
      await sheet(page).getByRole('textbox').fill('an');
      const found = button(sheet(page), /#\d+, Checked out/).first();
      await expectAccessible(page, button(sheet(page), /#\d+/).first());
      await found.tap();
      await expectAccessible(page, editorTotal(page));
      await button(page, 'Close').tap();

      await button(page, 'New booking').tap();
      await button(page, 'Save').tap();
      await expectAccessible(page, page.getByRole('alert').first());
      await expectAccessibleSheets(page, /^Arrival:/, /^Change room:/);
      await field(page, 'Guest name').fill('Lena Voss');
      await button(page, 'Print confirmation').tap();
      await expectAccessible(page, button(page, 'Share PDF'));
      await expectAccessibleSheets(page, 'Show on the whole screen');
      await leaveConfirmation(page);
      await tapButton(page, 'Today');
      await dayHeader(page, TODAY).tap();
      await expectAccessible(page, button(page, 'Share PDF'));
    });

    test('in the invoices and the statistics', async ({ page }) => {
      await openSample(page);
      await openTab(page, 'Invoices');
      await filterChip(page, 'Draft').tap();
      await expectAccessible(page, invoiceCards(page).first());
      await invoiceCards(page).first().tap();
      await expectAccessibleSheets(page, 'Edit lines', 'Bill to', 'Discount', 'Bill a part', 'Issue invoice');
      if (size === 'phone') await button(page, 'Back').tap();
      await filterChip(page, 'Open').tap();
      await invoiceCards(page).first().tap();
      await expectAccessible(page, button(page, 'Mark paid'));
      await expectAccessibleSheets(page, 'Mark paid', 'Cancel invoice');
      await openTab(page, 'Statistics');
      await expectAccessible(page, page.getByRole('group', { name: /^Revenue/ }));
    });

    test('in a stay with several invoices that is billed too much', async ({ page }) => {
      await openInvoices(
        page,
        async (desk, stay) => {
          await desk.markPaid((await desk.issueInvoice((await desk.nextInvoice(stay)).id)).id, BY_CARD);
          await desk.postCharge(stay);
          await desk.issueInvoice((await desk.nextInvoice(stay)).id);
          await desk.rebook(stay, { departure: '2027-06-11' });
        },
        { steps: [] },
      );
      await invoiceCards(page).first().tap();
      await expectAccessible(page, button(page, 'Cancel and correct'));
      await expectAccessibleSheets(page, '2 invoices');
      await button(page, 'Cancel and correct').tap();
      await sheet(page).getByRole('switch').tap();
      await expectAccessible(page, button(sheet(page), /^Refunded on/));
    });

    test('in an empty house and a damaged one', async ({ page }) => {
      await openHouse(page);
      await expectAccessible(page, button(page, 'Add your first room'));
      const entries = await storedEntries(sample());
      await seedBrowser(
        page,
        entries.filter(([, value]) => !value.includes('"frozen"')),
      );
      await launch(page);
      await expectAccessible(page, button(page, 'Try again'));
    });

    test('in the settings', async ({ page }) => {
      const pages = {
        Rooms: [/^101/],
        'Categories and prices': ['Add category'],
        Seasons: [/^Christmas/],
        'Board plans': [/^Add/],
        'Pets and extras': ['Add extra'],
        'Tax rates': ['Add tax rate'],
        'Weekly factor and currency': [],
        'Invoice layout': [],
        Backup: [],
      };
      await openSample(page);
      await openTab(page, 'Settings');
      await expectAccessible(page, rowNamed(page, 'Rooms'));
      await expectAccessibleSheets(page, /^Upgrade/, /^Tourist tax/);
      for (const [title, openers] of Object.entries(pages)) {
        await rowNamed(page, title).tap();
        await expectAccessible(page, button(page, 'Back'));
        await expectAccessibleSheets(page, ...openers);
        await button(page, 'Back').tap();
      }
    });
  });
}

test('a keyboard reaches the tab in view only, and works chips, switches and the editor', async ({
  page,
}) => {
  await openSample(page);
  await page.getByTestId('calendar-rows').focus();
  for (let presses = 0; presses < 80 && (await page.locator('nav :focus').count()) === 0; presses += 1)
    await page.keyboard.press('Tab');
  await expect(tab(page, 'Calendar')).toBeFocused();
  await expect(button(page, /^Go to date/)).toContainText('June 2027');

  await tab(page, 'Settings').press('Enter');
  await expect(rowNamed(page, 'Rooms')).toBeVisible();
  await rowNamed(page, 'Rooms').press('Shift+Tab');
  await expect(page.locator('[aria-hidden=true] :focus')).toHaveCount(0);

  await button(page, 'New booking').press('Enter');
  const choices = [
    page.getByRole('radio', { name: 'Confirmed' }),
    page.getByRole('switch', { name: 'Manual price' }),
  ];
  for (const choice of choices) {
    await choice.press('Space');
    await expect(choice).toBeChecked();
  }
  await page.keyboard.press('Escape');
  await button(sheet(page), 'Discard changes').press('Enter');
  await expect(editorTotal(page)).toHaveCount(0);
});
