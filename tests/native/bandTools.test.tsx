import { screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';

import { press, renderApp, type } from './renderApp';
import { openTestDesk } from '../support/testHouse';

beforeEach(async () => {
  const house = await openTestDesk();
  await house.book({ arrival: '2027-06-01', departure: '2027-06-03' });
  await renderApp(tablesOf(house.house()));
});

test('an arrival is checked in from today’s list', async () => {
  await press('1 arrival');
  await press('Check in Lena Voss');
  await screen.findByRole('radio', { name: 'In house 1' });
  expect(desk.store.getState().house.bookings.all()[0].status).toBe('checkedIn');
});

test('the finder opens the editor at the total that it quoted', async () => {
  await press('Find a room');
  await press('3', 'radio');
  await press('Book 201, Suite, €170.00');
  expect(await screen.findByTestId('booking-total')).toHaveTextContent('€170.00');
});

test('a search result opens its booking', async () => {
  await press('Search');
  await type('Name, phone, e-mail or booking number', 'voss');
  await press(/^Lena Voss.*#1/);
  expect(await screen.findByLabelText('Guest name')).toHaveDisplayValue('Lena Voss');
});
