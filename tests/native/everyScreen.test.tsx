import { readdirSync } from 'node:fs';

import { router } from 'expo-router';
import { screen } from 'expo-router/testing-library';

import { sampleTables } from '@/scripts/sample';

import { press, renderApp, type } from './renderApp';

const TODAY = '2027-06-01';
const tables = sampleTables({ size: 'small', seed: 1, today: TODAY });
const stay = tables.bookings.find(({ status }) => status === 'checkedIn');

/** An address, the heading that it shows, and the buttons on it that open a sheet. */
const TOUR = [
  ['/', null, [/^Go to date/, /^\d+ arrivals?/, 'Find a room', 'Search', 'Block a room', 'Legend']],
  ['/booking', 'New booking', [/^Arrival:/, /^Change room:/]],
  [`/booking?id=${stay.id}`, `Booking ${stay.number}`, []],
  [`/confirmation?id=${stay.id}`, 'Confirmation', []],
  ['/day?day=2027-06-01', 'Day sheet', []],
  [
    `/invoices?invoiceId=${tables.invoices.findLast(({ status }) => status === 'open').id}`,
    'Invoices',
    ['Cancel invoice'],
  ],
  ['/statistics', 'Statistics', []],
  ['/settings', 'Settings', [/^Upgrade/]],
  ['/settings/backup', 'Backup', []],
  ['/settings/board', 'Board plans', ['Add board plan']],
  ['/settings/categories', 'Categories and prices', ['Add category']],
  ['/settings/extras', 'Pets and extras', ['Add extra']],
  ['/settings/layout', 'Invoice layout', []],
  ['/settings/seasons', 'Seasons', ['Add season']],
  ['/settings/pricing', 'Factor and currency', []],
  ['/settings/rooms', 'Rooms', ['Add room']],
  ['/settings/taxes', 'Tax rates', ['Add tax rate']],
];

// Node has these and Hermes has not. As in React Native, `window` is only another name for the global object.
const NOT_ON_A_TABLET = [
  [globalThis, 'crypto'],
  [globalThis, 'document'],
  [globalThis, 'localStorage'],
  [globalThis, 'addEventListener'],
  [Intl, 'PluralRules'],
  [Intl, 'RelativeTimeFormat'],
  [Intl, 'ListFormat'],
  [Intl, 'DisplayNames'],
  [Intl, 'Segmenter'],
  [Intl.NumberFormat.prototype, 'formatToParts'],
  [Array.prototype, 'toSorted'],
];

const openSheets = () => screen.queryAllByTestId('outside', { includeHiddenElements: true });

async function openAndClose(openers) {
  for (const opener of openers) {
    await press(opener);
    expect(openSheets()).toHaveLength(1);
    await press('Close');
    expect(openSheets()).toHaveLength(0);
  }
}

let complaints;

beforeAll(() => {
  for (const [owner, name] of NOT_ON_A_TABLET) delete owner[name];
  expect(NOT_ON_A_TABLET.filter(([owner, name]) => name in owner)).toEqual([]);
});

beforeEach(() => {
  complaints = [];
  for (const level of ['error', 'warn'] as const) {
    jest.spyOn(console, level).mockImplementation((...words) => complaints.push(words.join(' ')));
  }
});

afterEach(() => {
  jest.restoreAllMocks();
  expect(complaints).toEqual([]);
});

test('the tour leaves out no route', () => {
  const routes = readdirSync('app', { recursive: true, encoding: 'utf8' })
    .filter((file) => file.endsWith('.tsx') && !/[_+]/.test(file))
    .map((file) => `/${file.replaceAll('\\', '/').replace(/\(tabs\)\/|index|\.tsx/g, '')}`);
  expect(new Set(TOUR.map(([path]) => path.split('?')[0]))).toEqual(new Set(routes));
});

test.each(TOUR)('%s and its sheets open', async (path, heading, openers) => {
  await renderApp(tables, { today: TODAY, path });
  if (heading) expect(await screen.findByRole('heading', { name: heading })).toBeOnTheScreen();
  await openAndClose(openers);
});

test('a fresh install is set up, and its confirmation takes the house’s address', async () => {
  await renderApp();
  await press('Add your first room');
  await type('House name', 'Elm Inn');
  await type('Double price', '90');
  await press('Save room');
  await press('Go to calendar');
  await press('New booking');
  await type('Guest name', 'Ida Brandt');
  await press('Print confirmation');
  await press('Add details');
  expect(screen.getByLabelText('House name')).toHaveDisplayValue('Elm Inn');
  await type('Address', '1 Elm Road');
  await press('Save details');
  expect(await screen.findByRole('heading', { name: 'Confirmation' })).toBeOnTheScreen();
  expect(screen.queryByText(/^Missing:/)).toBeNull();
});

test('a booking is made, confirmed on paper and followed to its invoice', async () => {
  await renderApp(tables, { today: TODAY, path: '/booking?arrival=2028-06-01' });
  await type('Guest name', 'Ida Brandt');
  await press('Print confirmation');
  expect(await screen.findByRole('heading', { name: 'Confirmation' })).toBeOnTheScreen();
  await press('Close');
  await press('Create invoice');
  await openAndClose(['Edit lines', 'Bill to']);
  expect(router.canDismiss()).toBe(false);
  await press('Issue invoice');
  await press(/^Issue .*\d$/);
  await openAndClose(['Mark paid']);
});
