import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { deviceStore } from '@/services/repository/deviceStore';
import { format1Entries } from '@/tests/fixtures/released';

import { press, renderApp } from './renderApp';

const FULL = new Error('database or disk is full');
const storedEntries = async () => new Map(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));

test('the first release’s storage opens on its calendar', async () => {
  await renderApp(undefined, { entries: format1Entries() });
  await screen.findByTestId('calendar-view');
  expect(
    desk.store
      .getState()
      .house.bookings.all()
      .map(({ number }) => number),
  ).toEqual([1, 2, 3]);
});

describe('with the storage full', () => {
  let write;
  beforeEach(async () => {
    write = jest.spyOn(deviceStore, 'write').mockRejectedValue(FULL);
    await renderApp(undefined, { entries: format1Entries(), path: '/settings' });
    await screen.findByText('Update not finished');
  });
  afterEach(() => write.mockRestore());

  test('the update says why it stopped, and another try shows its progress and opens the house', async () => {
    expect(screen.getByText(/could not be updated.*disk is full/)).toBeOnTheScreen();
    expect(screen.queryByText(/damaged|empty house/)).toBeNull();
    expect(await storedEntries()).toEqual(new Map(format1Entries()));

    let finishWriting;
    const held = new Promise((resolve) => (finishWriting = resolve));
    write.mockImplementation((entries) => held.then(() => AsyncStorage.multiSet(entries)));
    await press('Try again');
    await screen.findByText('75%');
    expect(screen.getByText('Updating your records')).toBeOnTheScreen();
    await act(async () => finishWriting());
    await screen.findByText('5 active rooms of 8 allowed');
  });

  test('snapshots and backups are one tap away', async () => {
    await press('Use a snapshot or a backup');
    expect(await screen.findByRole('button', { name: 'Import backup' })).toBeOnTheScreen();
  });
});
