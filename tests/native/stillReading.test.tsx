import { act, screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { BLANK_DETAILS } from '@/rules/guest/identity';
import { tablesOf } from '@/rules/house';

import { press, renderApp, type } from './renderApp';
import { openTestDesk, testTables } from '../support/testHouse';

const mockHistory = { read: Promise.resolve(), release: () => {} };

jest.mock('@/hooks/data/historyPace', () => ({ noteInput() {}, spareTurn: () => mockHistory.read }));

/** Lena Voss paid and left years ago; Omar Haddad is in the house. */
async function launchWithHistoryUnread(path) {
  const seed = await openTestDesk({
    tables: testTables(
      { guests: [{ ...BLANK_DETAILS, id: 'stray', name: 'Ida Berg', phone: '0171 555' }] },
      { lastExportAt: '2027-06-01T08:00:00.000Z' },
    ),
    today: '2020-03-05',
  });
  const old = await seed.book({ arrival: '2020-03-01', departure: '2020-03-05' }, [
    { kind: 'checkIn' },
    { kind: 'checkOut' },
  ]);
  const invoice = await seed.issueInvoice((await seed.createInvoice(old.id)).id);
  await seed.markPaid(invoice.id, { date: '2020-03-05', method: 'cash' });
  seed.setToday('2027-06-01');
  await seed.book({ name: 'Omar Haddad', arrival: '2027-05-30', departure: '2027-06-01' }, [
    { kind: 'checkIn' },
  ]);
  mockHistory.read = new Promise((resolve) => (mockHistory.release = resolve));
  await renderApp(tablesOf(seed.house()), { path, phase: /recent/ });
}

const readHistory = () => act(async () => mockHistory.release());

afterEach(readHistory);

test('Search finds today’s guests, and does not deny an earlier one', async () => {
  await launchWithHistoryUnread('/');
  await press('Search');
  await type('Name, phone, e-mail or booking number', 'omar');
  await screen.findByRole('button', { name: /^Omar Haddad.*#2/ });
  await type('Name, phone, e-mail or booking number', 'voss');
  expect(screen.getByText('Still reading earlier bookings')).toBeOnTheScreen();
  expect(screen.queryByText('No booking matches')).toBeNull();
  await readHistory();
  await screen.findByRole('button', { name: /^Lena Voss.*#1/ });
  expect(screen.queryByText(/^Still reading/)).toBeNull();
});

test('Invoices has its working filters, and marks the counts that may grow', async () => {
  await launchWithHistoryUnread('/invoices');
  await screen.findByRole('radio', { name: 'Paid 0+' });
  expect(screen.getByText('Still reading earlier invoices')).toBeOnTheScreen();
  await press('Not invoiced 1', 'radio');
  expect(screen.queryByText(/^Still reading/)).toBeNull();
  await readHistory();
  await screen.findByRole('radio', { name: 'Paid 1' });
});

test('the editor says that suggestions are missing, and saves all the same', async () => {
  await launchWithHistoryUnread('/');
  await press('New booking');
  await type('Guest name', 'Lena');
  expect(screen.getByText('Still reading earlier guests')).toBeOnTheScreen();
  await press('Save');
  await screen.findByRole('button', { name: /^Lena, room/ });
  expect(desk.store.getState().phase).toBe('recent');
});

test('a guest without a booking is suggested once read, and can be forgotten', async () => {
  await launchWithHistoryUnread('/booking');
  await type('Guest name', 'Ida');
  await readHistory();
  await press('Ida Berg · 0171 555');
  await press('Forget this guest');
  await press('Forget for good');
  await screen.findByText('The guest’s details are erased');
  expect(JSON.stringify(desk.store.getState().house.guests.all())).not.toMatch(/Ida|0171/);
  expect(screen.getByLabelText('Phone')).toHaveDisplayValue('');
});
