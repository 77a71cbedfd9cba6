import { screen } from 'expo-router/testing-library';

import { tablesOf } from '@/rules/house';
import { openTestDesk } from '@/tests/support/testHouse';

import { press, renderApp } from './renderApp';

afterEach(() => jest.restoreAllMocks());

test('a screen that throws says why, and leads back to the calendar', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  const earlier = await openTestDesk();
  const booking = await earlier.book();
  const bookings = [{ ...booking, manualTotal: 'much' }];
  await renderApp({ ...tablesOf(earlier.house()), bookings }, { path: `/booking?id=${booking.id}` });
  expect(await screen.findByText(/Invalid number/)).toBeOnTheScreen();
  await press('Back to the calendar');
  expect(screen.queryByText(/Invalid number/)).toBeNull();
  expect(screen.getByRole('button', { name: 'New booking' })).toBeOnTheScreen();
});
