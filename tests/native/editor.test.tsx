import { Picker } from '@react-native-picker/picker';
import { act, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { desk } from '@/hooks/desk';
import { accountOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { tablesOf } from '@/rules/house';
import { stayTotal } from '@/rules/price/charges';
import { pricedTables, TOURIST_TAX } from '@/tests/support/pricedHouse';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { press, renderApp, type } from './renderApp';

const bookings = () => desk.store.getState().house.bookings.all();

async function chooseBoard(id) {
  if (Platform.OS === 'ios') await press(/^Board:/);
  await act(async () => screen.UNSAFE_getByType(Picker).props.onValueChange(id));
  if (Platform.OS === 'ios') await press('Done');
}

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

test('a house that sets nothing up is asked for neither children nor an exemption', async () => {
  await renderApp(testTables(), { path: '/booking' });
  await screen.findByTestId('count-Persons');
  expect(screen.queryByTestId('count-Children')).toBeNull();
  expect(
    screen.getAllByRole('switch').map(({ props }) => props.accessibilityLabel ?? props['aria-label']),
  ).toEqual(['Manual price']);
});

test('a price per night, a child and a message are saved as typed', async () => {
  await renderApp(pricedTables({ touristTax: TOURIST_TAX }), { path: '/booking' });
  await type('Guest name', 'Lena Voss');
  await press('Persons: one more');
  await press('Children: one more');
  await press('Manual price', 'switch');
  await press('Per night', 'radio');
  await type('Manual price per night', '49,50');
  await press('Add a message to the guest');
  await type('Message to the guest', 'The key is in the box.');
  await press('Nights: one more');
  await press('Save');
  expect(bookings()).toMatchObject([
    { accommodation: 'double', children: 1, message: 'The key is in the box.' },
  ]);
  expect(stayTotal(bookings()[0])).toBe('104.00');
});

test('breakfast on the last of five mornings is posted, and leaves the other four alone', async () => {
  const today = '2027-06-15';
  const earlier = await openTestDesk({ today });
  const { id } = await earlier.book({ departure: today }, [{ kind: 'checkIn' }]);
  await renderApp(tablesOf(earlier.house()), { today, path: `/booking?id=${id}` });
  await screen.findByTestId('booking-total');
  await chooseBoard('breakfast');
  expect(screen.getByText('This change adds €50.00 to the 5 nights already slept.')).toBeOnTheScreen();
  await press('Post a charge instead');
  await press(/Breakfast.*10\.00/);
  expect(screen.getByTestId('booking-total')).toHaveTextContent(/300\.00/);
  expect(balanceOf(accountOf(desk.store.getState().house, id)).total).toBe('310.00');
});

test.each([
  ['Tourist tax', 'Exempt from tourist tax'],
  ['Kurtaxe', 'Exempt from Kurtaxe'],
])('the switch for %s reads “%s”', async (name, label) => {
  await renderApp(pricedTables({ touristTax: { ...TOURIST_TAX, name } }), { path: '/booking' });
  expect(await screen.findByRole('switch', { name: label })).toBeOnTheScreen();
});
