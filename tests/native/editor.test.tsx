import { screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { press, renderApp, type } from './renderApp';

const bookings = () => desk.store.getState().house.bookings.all();

test('a booking is priced live and saved', async () => {
  await renderApp(testTables());
  await press('New booking');
  await type('Guest name', 'Lena Voss');
  await press('Nights: one more');
  await press('Double', 'radio');
  expect(screen.getByTestId('booking-total')).toHaveTextContent(/180\.00/);
  await press('Save');
  expect(await screen.findByText('Booking 1 saved for Lena Voss')).toBeOnTheScreen();
  expect(bookings()).toMatchObject([{ arrival: '2027-06-01', departure: '2027-06-03', persons: 2 }]);
});

test('closing with changes asks in a sheet above the editor', async () => {
  await renderApp(testTables());
  await press('New booking');
  await type('Guest name', 'Lena Voss');
  await press('Close');
  await press('Keep editing');
  expect(screen.getByLabelText('Guest name')).toHaveDisplayValue('Lena Voss');
  await press('Close');
  await press('Discard changes');
  expect(screen.queryByLabelText('Guest name')).toBeNull();
  expect(bookings()).toEqual([]);
});

test('the range picker and the room list change the stay', async () => {
  await renderApp(testTables());
  await press('New booking');
  await press(/^Arrival:/);
  await press('10');
  await press('13');
  expect(screen.getByRole('button', { name: 'Arrival: Thu 10 Jun' })).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Departure: Sun 13 Jun' })).toBeOnTheScreen();
  await press(/^Change room:/);
  await press(/^Room 201/);
  expect(screen.getByTestId('booking-total')).toHaveTextContent(/300\.00/);
});

test('pets are charged as the clerk chooses', async () => {
  const tables = testTables();
  tables.extraItems.push({ ...tables.extraItems[0], id: 'cat', name: 'Cat', price: '3' });
  await renderApp(tables, { path: '/booking' });
  await press('Pets: one more');
  expect(screen.getByTestId('booking-total')).toHaveTextContent(/68\.00/);
  await press('Cat', 'radio');
  expect(screen.getByTestId('booking-total')).toHaveTextContent(/63\.00/);
});

test('without a pet item, the editor says that pets are not charged', async () => {
  await renderApp(testTables({ extraItems: [] }), { path: '/booking' });
  await press('Pets: one more');
  expect(screen.getByText(/Pets are not charged/)).toBeOnTheScreen();
});

test('after a price rise, a booking takes the new price only by Reprice', async () => {
  const earlier = await openTestDesk();
  const { id } = await earlier.book({ accommodation: 'double', persons: 2 });
  const prices = { priceSingle: '60', priceDouble: '99', priceTriple: '' };
  await earlier.saveCategory('standard', { name: 'Standard', ...prices });
  await renderApp(tablesOf(earlier.house()), { path: `/booking?id=${id}` });
  expect(await screen.findByTestId('booking-total')).toHaveTextContent(/180\.00/);
  await press('Reprice');
  await press('Save');
  expect(bookings()[0].rates.rooms).toMatchObject([{ price: '99' }]);
});

test('another name over a returning guest can drop that guest’s address', async () => {
  const earlier = await openTestDesk();
  await earlier.book({ guest: { address: '4 Mill Lane' } });
  await renderApp(tablesOf(earlier.house()), { path: '/booking' });
  await type('Guest name', 'len');
  await press(/Lena Voss · 4 Mill Lane/);
  await type('Guest name', 'Lena Haddad');
  await press('Another guest');
  await press('Save');
  expect(desk.store.getState().house.guests.all()).toMatchObject([
    { name: 'Lena Voss', address: '4 Mill Lane' },
    { name: 'Lena Haddad', address: '' },
  ]);
});
