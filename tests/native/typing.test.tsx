import { screen } from 'expo-router/testing-library';

import { EditorLayout } from '@/components/ui/booking/EditorLayout';
import { quoteStay } from '@/rules/booking/quote';
import { tablesOf } from '@/rules/house';
import { openTestDesk } from '@/tests/support/testHouse';

import { press, renderApp, type } from './renderApp';

jest.mock('@/rules/booking/quote', () => {
  const actual = jest.requireActual('@/rules/booking/quote');
  return { ...actual, quoteStay: jest.fn(actual.quoteStay) };
});
jest.mock('@/components/ui/booking/EditorLayout', () => {
  const actual = jest.requireActual('@/components/ui/booking/EditorLayout');
  return { ...actual, EditorLayout: jest.fn(actual.EditorLayout) };
});

test('typing in a text field neither prices the stay nor draws the form again', async () => {
  const earlier = await openTestDesk();
  const { id } = await earlier.book({ message: 'Welcome' });
  await renderApp(tablesOf(earlier.house()), { path: `/booking?id=${id}` });
  await screen.findByTestId('booking-total');
  const counts = () => [quoteStay, EditorLayout].map(({ mock }) => mock.calls.length);
  const before = counts();

  for (const label of [
    'Phone',
    'Guest name',
    'E-mail',
    'Address',
    'Guest note',
    'Booking note',
    'Message to the guest',
  ]) {
    for (const text of ['a', '', 'ab']) await type(label, text);
  }
  expect(counts()).toEqual(before);

  await press('Nights: one more');
  expect(counts()).toEqual(before.map((count) => count + 1));
});
