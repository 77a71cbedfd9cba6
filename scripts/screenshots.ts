// Retakes the README's pictures from dist/ and the small sample house.
import { chromium, type Page } from '@playwright/test';

import type { Tables } from '@/interfaces';
import { isIssued } from '@/rules/account/account';
import { houseFrom } from '@/rules/house';
import { invoiceDocument } from '@/templates/invoice';

import { browserLaunchOptions } from './browser';
import { sampleTables } from './sample';
import { seedBrowser, setBrowserDay, storedEntries } from './seedBrowser';
import { serveFolder } from './staticServer';

const TODAY = '2027-06-08';
const FOLDER = 'docs/images';

function fullest<Row>(rows: Row[], partsOf: (row: Row) => number): Row {
  return rows.reduce((best, row) => (partsOf(row) >= partsOf(best) ? row : best));
}

async function shootScreen(page: Page, path: string, readyTestId: string, name: string): Promise<void> {
  await page.goto(path, { waitUntil: 'networkidle' });
  await page.getByTestId(readyTestId).waitFor();
  await page.screenshot({ path: `${FOLDER}/${name}.png` });
}

async function shootInvoice(page: Page, tables: Tables): Promise<void> {
  const invoice = fullest(
    tables.invoices.filter(isIssued).filter(({ status }) => status === 'paid'),
    ({ lines }) => lines.length,
  );
  const region = { locale: 'en-GB', currency: 'EUR', paper: 'a4' } as const;
  await page.setContent(invoiceDocument(houseFrom(tables), invoice, region, 'guest').html);
  await page.locator('.sheet').screenshot({ path: `${FOLDER}/invoice.png` });
}

async function shoot(): Promise<void> {
  const tables = sampleTables({ size: 'small', seed: 1, today: TODAY });
  const booking = fullest(
    tables.bookings.filter(({ status, manualTotal }) => status === 'confirmed' && manualTotal === null),
    ({ extras }) => extras.length,
  );
  const server = await serveFolder('dist');
  const browser = await chromium.launch(browserLaunchOptions());
  const page = await browser.newPage({
    baseURL: server.url,
    viewport: { width: 1180, height: 820 },
    locale: 'en-GB',
  });
  await setBrowserDay(page.context(), TODAY);
  await seedBrowser(page, await storedEntries(tables));
  await shootScreen(page, '/', 'calendar-view', 'calendar');
  await shootScreen(page, `/booking?id=${booking.id}`, 'booking-total', 'editor');
  await shootInvoice(page, tables);
  await browser.close();
  server.close();
}

void shoot();
