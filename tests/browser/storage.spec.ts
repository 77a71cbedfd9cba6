import { readFileSync } from 'node:fs';

import { test as unwatchedTest } from '@playwright/test';

import { readBackup } from '@/rules/backup/reading';
import { backupText } from '@/rules/backup/writing';
import { tablesOf } from '@/rules/house';
import { pauseBetweenTaps, seedBrowser, storedEntries } from '@/scripts/seedBrowser';
import { EXPORTED_AT, fileOf } from '@/tests/support/files';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { chooseFile, confirmImport } from './support/backup';
import { tapCell } from './support/calendar';
import { button, field, message, sheet } from './support/controls';
import { fillBooking, leaveEditor } from './support/editor';
import { openHouse } from './support/house';
import { launch, openSetting, openTab } from './support/navigation';
import { expect, test } from './support/test';

const startBooking = (page) => tapCell(page, '101', '2027-06-10');

async function houseWithInvoices(...roomIds) {
  const desk = await openTestDesk();
  const stages = [];
  for (const roomId of roomIds) {
    await desk.issueInvoice((await desk.createInvoice((await desk.book({ roomId })).id)).id);
    stages.push(tablesOf(desk.house()));
  }
  return stages;
}

async function exportText(page) {
  const [download] = await Promise.all([page.waitForEvent('download'), button(page, 'Export backup').tap()]);
  await expect(message(page)).toContainText('Backup file made');
  return readFileSync(await download.path(), 'utf8');
}

/** What a new launch reads. It ends on the Backup page. */
async function storedTables(page) {
  await launch(page);
  await openSetting(page, 'Backup');
  const { tables } = JSON.parse(await exportText(page));
  return tables;
}

test('an export gives a fresh install equal tables, logo included', async ({ page }) => {
  const text = readFileSync('tests/fixtures/backup-format-1.json', 'utf8');
  const released = await openTestDesk();
  await released.importBackup((await readBackup(fileOf(text))).tables);
  await openHouse(page, tablesOf(released.house()));
  await openSetting(page, 'Backup');
  const exported = await exportText(page);
  await expect(page.getByText(/^Last export: 1 Jun 2027/)).toBeVisible();

  const context = await page.context().browser().newContext();
  await pauseBetweenTaps(context);
  const fresh = await context.newPage();
  await openHouse(fresh);
  await openSetting(fresh, 'Backup');
  await chooseFile(fresh, exported);
  await confirmImport(fresh);
  const { settings, ...tables } = JSON.parse(exported).tables;
  expect(tables.logos).toHaveLength(1);
  expect(await storedTables(fresh)).toEqual({
    ...tables,
    settings: [{ ...settings[0], lastExportAt: expect.any(String) }],
  });
  await context.close();
});

test('an import says what goes, refuses a broken file, and can be undone from its safety copy', async ({
  page,
}) => {
  const [early, , late] = await houseWithInvoices('101', '102', '103');
  const text = backupText(early, EXPORTED_AT);
  await openHouse(page, late);
  await openSetting(page, 'Backup');
  await chooseFile(page, text.slice(0, -200));
  await expect(page.getByRole('alert')).toContainText(/cut off.*Nothing was changed/);

  await chooseFile(page, text);
  await expect(sheet(page)).toContainText('2 issued invoices (R-2, R-3)');
  await expect(sheet(page)).toContainText('The next invoice will be R-4.');
  await confirmImport(page);
  expect((await storedTables(page)).invoices).toEqual(early.invoices);

  await button(page, /Safety copy.*3 bookings/).tap();
  await confirmImport(page);
  expect((await storedTables(page)).invoices).toEqual(late.invoices);
});

test('damaged storage opens recovery, which restores an automatic snapshot', async ({ page }) => {
  const [tables] = await houseWithInvoices('101');
  await page.clock.install();
  await openHouse(page, tables);
  await openSetting(page, 'Backup');
  await expect(async () => {
    await page.clock.fastForward('01:00');
    await exportText(page);
    await expect(button(page, /Automatic · 1 booking/)).toBeVisible({ timeout: 1000 });
  }).toPass();

  const entries = await storedEntries(tables);
  await seedBrowser(
    page,
    entries.filter(([, value]) => !value.includes('"frozen"')),
  );
  await launch(page);
  await expect(page.getByRole('alert')).toContainText('a part of invoices is missing');
  await button(page, 'Try again').tap();
  await expect(message(page).and(page.getByRole('alert'))).toContainText('still cannot be opened');
  await button(page, /Automatic · 1 booking/).tap();
  await confirmImport(page);
  await expect(page.getByText('Statistics')).toBeVisible();
  expect((await storedTables(page)).invoices).toEqual(tables.invoices);
});

test('a second tab can neither double-book nor overwrite the first', async ({ page, context }) => {
  await openHouse(page, testTables());
  await startBooking(page);
  const second = await context.newPage();
  await openHouse(second);
  await startBooking(second);
  await fillBooking(second, { name: 'Omar Reyes' });
  await fillBooking(page, { name: 'Lena Voss' });
  await leaveEditor(page);

  await button(second, 'Save').tap();
  await expect(second.getByText(/changed in another tab.*work in one tab only/)).toBeVisible();
  await expect(second.getByText(/Room already booked on 10 Jun 2027/).first()).toBeVisible();
  await expect(field(second, 'Guest name')).toHaveValue('Omar Reyes');
  expect((await storedTables(page)).bookings.map(({ guestName }) => guestName)).toEqual(['Lena Voss']);
});

test('persistent storage is asked for, and a full quota is a clear error that loses nothing', async ({
  page,
  context,
  baseURL,
}) => {
  const devTools = await context.newCDPSession(page);
  const setQuota = (quotaSize) =>
    devTools.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize });
  await setQuota(1e6);
  await page.addInitScript('navigator.storage.persist = async () => (window.persistenceAsked = true)');
  await openHouse(page, testTables());
  await startBooking(page);
  await fillBooking(page, { name: 'Lena Voss' });
  await setQuota(1);
  // Chromium goes by the space that it last saw, until a write asks for more than that.
  await page.evaluate(async () => {
    const opening = indexedDB.open('ballast');
    opening.onupgradeneeded = () =>
      opening.result.createObjectStore('ballast').put(new Blob([new Uint8Array(2e6)]), 1);
    await new Promise((refused) => (opening.onerror = refused));
  });
  await button(page, 'Save').tap();
  await expect(page.getByText(/Not saved.*no storage space left/)).toBeVisible();
  expect(await page.evaluate('window.persistenceAsked')).toBe(true);

  await setQuota(1e9);
  await leaveEditor(page);
  expect((await storedTables(page)).bookings).toMatchObject([{ number: 1, guestName: 'Lena Voss' }]);
});

test('the reminder comes with a change more than a week after the export', async ({ page }) => {
  await openHouse(page, testTables({}, { lastExportAt: '2027-05-20T10:00:00.000Z' }));
  await startBooking(page);
  await fillBooking(page, { name: 'Lena Voss' });
  await leaveEditor(page);
  await page.reload();
  await openTab(page, 'Settings');
  await button(page, 'Back up now').tap();
  await exportText(page);
  await button(page, 'Back').tap();
  await expect(button(page, /^Backup, Last exported on 1 Jun 2027/)).toBeVisible();
  await expect(button(page, 'Back up now')).toBeHidden();
});

// The watch on the console would fail this test. It relies on this log to notice a crash in any other.
unwatchedTest('a screen that throws logs the error, and shows it with a way back', async ({ page }) => {
  const logged = [];
  page.on('console', (line) => logged.push(line.type()));
  await openHouse(page, testTables({}, { currency: 'no code' }));
  await startBooking(page);
  await expect(page.getByText('This screen cannot be shown')).toBeVisible();
  expect(logged).toContain('error');
  await button(page, 'Back to the calendar').tap();
  await expect(button(page, 'Today')).toBeVisible();
});
