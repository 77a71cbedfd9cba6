import { tablesOf } from '@/rules/house';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';

import { bar, cellPoint } from './support/calendar';
import { button, field, message, sheet, sheetNamed, SIZES, tapButton } from './support/controls';
import { editorTotal } from './support/editor';
import { openHouse } from './support/house';
import { doubleTap, pointOn, tapQuickly } from './support/hurry';
import { invoiceCards, invoiceHeading } from './support/invoices';
import { openSetting, openTab } from './support/navigation';
import { rowNamed } from './support/settings';
import { expect, test } from './support/test';

const today = '2027-06-12';
/** While a sheet still slides, as it arrives, and after it. */
const GAPS = [80, 150, 220, 300, 400];

async function open(page, prepare = async () => {}) {
  const desk = await openInvoiceDesk({ today });
  await prepare(desk);
  await openHouse(page, tablesOf(desk.house()), { today });
}

async function openInvoice(page, prepare) {
  await open(page, prepare);
  await openTab(page, 'Invoices');
  await invoiceCards(page).first().tap();
}

/** Each double tap must leave the sheet that its first half opened; `wayOut` then closes it. */
async function expectSheetToWait(page, opener, title, wayOut = 'Close') {
  for (const gap of GAPS) {
    await doubleTap(opener, { gap });
    await button(sheetNamed(page, title), wayOut).tap();
    await expect(sheetNamed(page, title)).toHaveCount(0);
  }
}

for (const [size, viewport] of Object.entries(SIZES)) {
  test.describe(`${size}: a double tap`, () => {
    test.use({ viewport });

    test('issues no invoice unread, and removes one line', async ({ page }) => {
      await openInvoice(page, async (desk) => {
        let draft = await desk.draft({}, STAYED);
        for (let line = 0; line <= GAPS.length; line += 1) draft = await desk.addLine(draft);
      });
      await expectSheetToWait(page, button(page, 'Issue invoice'), /^Issue invoice/, 'Keep as draft');
      await expect(invoiceHeading(page)).toContainText('Draft');
      await tapButton(page, 'Edit lines');
      const lines = sheet(page).getByRole('group', { name: /^Line/ });
      for (const [done, gap] of GAPS.entries()) {
        await doubleTap(button(page, 'Remove line 1'), { gap });
        await expect(lines).toHaveCount(GAPS.length + 1 - done);
      }
    });

    test('makes a draft and does not share it', async ({ page }) => {
      await openInvoice(page, (desk) => desk.book({}, STAYED));
      for (const gap of GAPS) {
        await doubleTap(button(page, 'Create invoice'), { gap, across: 0.45 });
        await expect(invoiceHeading(page)).toContainText('Draft');
        await expect(button(page, 'Share PDF')).toBeEnabled();
        await expect(message(page).or(sheet(page))).toHaveCount(0);
        await tapButton(page, 'Delete draft');
        await tapButton(sheet(page), /^Delete/);
      }
    });

    test('enlarges no paper that has come under the finger', async ({ page }) => {
      await openInvoice(page, (desk) => desk.draft({}, STAYED));
      const wholeScreen = page.getByTitle(/^Whole screen:/);
      const { x, y, width } = await page.getByTitle(/^Preview:/).boundingBox();
      const paper = { x: x + width / 2, y: y + 20 };
      for (const gap of GAPS) {
        await tapButton(page, 'Discount');
        await button(page, 'Save discount').tap({ trial: true });
        // The first tap closes the sheet, on the dimmed space above it.
        await tapQuickly(page, [paper, paper], gap);
        await expect(sheet(page)).toHaveCount(0);
      }
      await page.touchscreen.tap(paper.x, paper.y);
      await expect(wholeScreen).toBeVisible();
    });

    test('chooses no bill for an early departure, and opens no tab after Save', async ({ page }) => {
      await open(page, (desk) => desk.book({ departure: '2027-06-20' }, [{ kind: 'checkIn' }]));
      const settings = await pointOn(page.getByRole('link', { name: 'Settings' }));
      for (const gap of GAPS) {
        const night = await cellPoint(page, '101', today);
        await tapQuickly(page, [night, night], gap);
        await expect(page.getByText('Checked in · 10 nights')).toBeVisible();
        await expect(sheet(page)).toHaveCount(0);
        await doubleTap(button(page, 'Check out'), { gap });
        await tapButton(sheet(page), 'Stay checked in');
        const save = await button(page, 'Save').boundingBox();
        const overSettings = { x: Math.max(settings.x, save.x + 8), y: settings.y - 10 };
        await tapQuickly(page, [overSettings, overSettings], gap);
        await expect(editorTotal(page)).toHaveCount(0);
        await expect(page).toHaveURL('/');
      }
      await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(/to 20 Jun 2027, Checked in/);
    });

    test('saves no new room, and deletes none', async ({ page }) => {
      await open(page);
      await openSetting(page, 'Rooms');
      await expectSheetToWait(page, button(page, 'Add room'), 'New room');
      await rowNamed(page, '104').tap();
      await expectSheetToWait(page, button(page, 'Delete'), /^Delete /, 'Keep it');
      await tapButton(sheet(page), 'Close');
      await expect(button(page, /^\d{3}\b/)).toHaveCount(5);
    });

    test('leaves open the sheet that it opened, and types in no field', async ({ page }) => {
      await open(page);
      await expectSheetToWait(page, button(page, 'Legend'), 'Legend');
      const night = await cellPoint(page, '101', today);
      await tapQuickly(page, [night, night]);
      await expect(editorTotal(page)).toBeVisible();
      await expect(field(page, 'Phone')).not.toBeFocused();
    });

    test('on a stepper counts twice, as do quick taps on two dates or two controls', async ({ page }) => {
      await open(page);
      await tapButton(page, 'New booking');
      for (const [done, gap] of GAPS.entries()) {
        await doubleTap(button(page, 'Nights: one more'), { gap });
        await expect(page.getByTestId('count-Nights')).toHaveText(String(3 + 2 * done));
      }

      await tapButton(page, /^Arrival:/);
      await doubleTap(button(sheet(page), 'Next month'));
      await doubleTap(button(sheet(page), 'Tue 3 Aug 2027'));
      const edges = [
        await pointOn(button(sheet(page), /^Wed 4 Aug 2027/), { across: 0.9 }),
        await pointOn(button(sheet(page), /^Thu 5 Aug 2027/), { across: 0.1 }),
      ];
      await sheet(page)
        .getByRole('radio', { name: /^Arrival Tue 3 Aug|^Arrival 3 Aug/ })
        .tap();
      await tapQuickly(page, edges, 150);
      await expect(button(page, 'Arrival: Wed 4 Aug')).toBeVisible();
      await expect(button(page, 'Departure: Thu 5 Aug')).toBeVisible();

      const chips = ['Triple', 'Double'].map((name) => page.getByRole('radio', { name }));
      await tapQuickly(page, [await pointOn(chips[0]), await pointOn(chips[1])], 150);
      await expect(chips[1]).toBeChecked();
    });
  });
}
