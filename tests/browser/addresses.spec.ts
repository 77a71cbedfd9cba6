import { readdirSync } from 'node:fs';

import { tablesOf } from '@/rules/house';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { testRooms, testTables } from '@/tests/support/testHouse';

import { roomRow } from './support/calendar';
import { button, field, sheetNamed, tapButton } from './support/controls';
import { openHouse } from './support/house';
import { invoiceHeading, invoicePaper } from './support/invoices';
import { tab } from './support/navigation';
import { expect, test } from './support/test';

const SETTINGS_TITLES = {
  backup: 'Backup',
  board: 'Board plans',
  categories: 'Categories and prices',
  extras: 'Pets and extras',
  layout: 'Invoice layout',
  pricing: 'Factor and currency',
  rooms: 'Rooms',
  seasons: 'Seasons',
  taxes: 'Tax rates',
};

test('each tab opens by its address, and an unknown one leads to the calendar', async ({ page }) => {
  await openHouse(page, testTables());
  const tabs = {
    '/invoices': 'Invoices',
    '/statistics': 'Statistics',
    '/settings': 'Settings',
    '/nowhere': 'Calendar',
  };
  for (const [address, name] of Object.entries(tabs)) {
    await page.goto(address);
    await expect(tab(page, name)).toHaveAttribute('aria-current', 'page');
  }
});

test('each settings page opens by its address, from where Back leads to the calendar', async ({ page }) => {
  await openHouse(page, testTables());
  for (const route of readdirSync('app/settings').map((file) => file.replace('.tsx', ''))) {
    expect(SETTINGS_TITLES).toHaveProperty(route);
    await page.goto(`/settings/${route}`);
    await expect(page.getByRole('heading', { name: SETTINGS_TITLES[route], exact: true })).toBeVisible();
  }
  await tapButton(page, 'Back');
  await expect(roomRow(page, '101')).toBeVisible();
});

test('an address names the booking, paper or nights that its screen shows', async ({ page }) => {
  const desk = await openInvoiceDesk();
  const stay = await desk.book();
  const drafts = {
    'Lena Voss': await desk.createInvoice(stay.id),
    'Omar Haddad': await desk.draft({ name: 'Omar Haddad', roomId: '102' }),
  };
  await openHouse(page, tablesOf(desk.house()));

  await page.goto(`/booking?id=${stay.id}`);
  await expect(field(page, 'Guest name')).toHaveValue('Lena Voss');
  await page.goto(`/confirmation?id=${stay.id}`);
  await expect(invoicePaper(page)).toContainText(/Booking confirmation.*Lena Voss/s);
  for (const [guest, { id }] of Object.entries(drafts)) {
    await page.goto(`/invoices?invoiceId=${id}`);
    await expect(invoiceHeading(page)).toContainText(guest);
  }
  await page.goto('/day?day=2027-06-11');
  await expect(invoicePaper(page)).toContainText('Fri 11 Jun 2027');
  await page.goto('/booking?roomId=103&arrival=2027-06-20&departure=2027-06-22');
  for (const name of [/^Change room:.*103/, /^Arrival: Sun 20 Jun/, /^Departure: Tue 22 Jun/])
    await expect(button(page, name)).toBeVisible();
});

test('an address that names no day means today', async ({ page }) => {
  await openHouse(page, testTables());
  await page.goto('/day');
  await expect(invoicePaper(page)).toContainText('Tue 1 Jun 2027');
  await page.goto('/booking');
  await expect(button(page, /^Arrival: Tue 1 Jun/)).toBeVisible();
});

test('an address opens the form for a new room once, and not at the maximum of 25', async ({ page }) => {
  const address = '/settings/rooms?add=1';
  await openHouse(page, testTables());
  await page.goto(address);
  await tapButton(sheetNamed(page, 'New room'), 'Close');
  await expect(page).toHaveURL('/settings/rooms');

  await openHouse(page, testTables({ rooms: testRooms(25) }, { roomLimit: 25 }));
  await page.goto(address);
  await expect(button(page, 'Add room')).toBeDisabled();
  await expect(page.getByRole('dialog')).toBeHidden();
});
