import AsyncStorage from '@react-native-async-storage/async-storage';
import { Directory, File, Paths } from 'expo-file-system';
import { act, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { ROOT_KEY } from '@/services/repository/root';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { willPick } from './filePicker';
import { printDevice, resetPrintDevice } from './printDevice';
import { press, renderApp } from './renderApp';

jest.mock('expo-sharing', () => require('./printDevice').expoSharing);
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const stored = () => tablesOf(desk.store.getState().house);

beforeEach(resetPrintDevice);
afterEach(() => jest.restoreAllMocks());

test('an export reaches the share sheet, and a fresh install imports it', async () => {
  const source = await openTestDesk();
  await source.book({ name: 'Łucja Dvořák' });
  await renderApp(tablesOf(source.house()), { path: '/settings/backup' });
  await press('Export backup');
  await screen.findByText(/^Last export: 1 Jun 2027/);
  const [{ uri, name }] = printDevice.shared;
  expect(name).toBe('front-desk-backup-2027-06-01.json');
  const exported = stored();
  const copy = willPick(`\ufeff${new File(uri).textSync()}`);

  screen.unmount();
  await renderApp(undefined, { path: '/settings/backup' });
  await press('Import backup');
  await press('Replace data');
  await screen.findByText('Backup imported.');
  expect(stored()).toEqual(exported);
  expect(copy.exists).toBe(false);
});

if (Platform.OS === 'android') {
  test('an export to a folder counts only once a folder was chosen', async () => {
    const folder = new Directory(Paths.document, 'usb');
    folder.create();
    jest
      .spyOn(Directory, 'pickDirectoryAsync')
      .mockRejectedValueOnce({ code: 'ERR_PICKER_CANCELLED' })
      .mockResolvedValueOnce(folder);
    await renderApp(testTables(), { path: '/settings/backup' });
    await press('Save to a folder');
    expect(screen.getByText('Never exported')).toBeOnTheScreen();
    await press('Save to a folder');
    await screen.findByText(/^Last export/);
    expect(folder.list().map(({ name }) => name)).toEqual(['front-desk-backup-2027-06-01.json']);
  });
}

test('a read that fails opens recovery, and trying again finds the house', async () => {
  const tables = testTables();
  await renderApp(tables, { path: '/settings' });
  const root = await AsyncStorage.getItem(ROOT_KEY);
  jest
    .mocked(AsyncStorage.multiGet)
    .mockRejectedValueOnce(new Error('The database is locked.'))
    .mockRejectedValueOnce(new Error('The database is locked.'));
  await act(desk.open);
  expect(screen.getByText('The database is locked.')).toBeOnTheScreen();
  await press('Try again');
  await screen.findAllByText('Settings');
  expect([stored(), await AsyncStorage.getItem(ROOT_KEY)]).toEqual([tables, root]);
});
