import AsyncStorage from '@react-native-async-storage/async-storage';
import { File } from 'expo-file-system';
import { act, screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { backupText } from '@/rules/backup/writing';
import { tablesOf } from '@/rules/house';
import { drawNumber } from '@/rules/invoice/numbers';
import { printing } from '@/services/printing';
import { ROOT_KEY } from '@/services/repository/root';
import { snapshots } from '@/services/snapshots';
import { LULL_MS, SNAPSHOT_GAP_MS } from '@/store/snapshotKeeper';
import { EXPORTED_AT } from '@/tests/support/files';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { testDraft } from '@/tests/support/testHouse';

import { willPick } from './filePicker';
import { printDevice, resetPrintDevice } from './printDevice';
import { press, renderApp, type } from './renderApp';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const BACKUP = { path: '/settings/backup' };

const house = () => desk.store.getState().house;
const nextInvoice = () => drawNumber(house(), 'invoice', '2027-06-01').number;
const wait = (time) => act(() => jest.advanceTimersByTimeAsync(time));

/** The house after R-1, and after R-2. */
async function twoStages() {
  const source = await openInvoiceDesk({ today: '2027-06-01' });
  await source.issued();
  const early = tablesOf(source.house());
  await source.issued({ roomId: '102', name: 'Omar Reyes' });
  return [early, tablesOf(source.house())];
}

async function damageStorage() {
  await AsyncStorage.setItem(ROOT_KEY, '{"form');
  await act(desk.open);
  await screen.findByText('Recover your records');
}

beforeEach(resetPrintDevice);

test('a fresh install takes the next invoice number with the import', async () => {
  willPick(backupText((await twoStages())[1], EXPORTED_AT));
  await renderApp(undefined, BACKUP);
  await press('Import backup');
  await screen.findByText(/^Later invoices and credit notes may exist/);
  await type('Next invoice number', '2');
  await press('Replace data');
  await screen.findByText('R-2 is in use. The next free number is 3.');
  await type('Next invoice number', '007');
  await press('Replace data');
  await screen.findByText('Backup imported.');
  expect(nextInvoice()).toBe('R-007');
});

test('an older file on the recovery screen leaves the snapshot, which then brings all back', async () => {
  const [early, late] = await twoStages();
  await renderApp(late, BACKUP);
  await wait(LULL_MS);
  await damageStorage();
  willPick(backupText(early, EXPORTED_AT));
  await press('Import backup');
  await screen.findByText(/^This device has a newer snapshot/);
  expect(screen.getByText(/not in this backup: 1 booking \(#2 Omar Reyes/)).toBeOnTheScreen();
  await press('Replace data');
  await screen.findByText('Backup imported.');
  expect([house().bookings.size, nextInvoice()]).toEqual([1, 'R-3']);
  await wait(SNAPSHOT_GAP_MS);

  await damageStorage();
  await press(/Safety copy · 2 bookings/);
  await press('Replace data');
  await screen.findByText('Backup imported.');
  expect(tablesOf(house()).invoices).toEqual(late.invoices);
});

test('the list follows a snapshot that is replaced while it is shown', async () => {
  await renderApp((await twoStages())[0], BACKUP);
  await wait(LULL_MS);
  await screen.findByText('Automatic · 1 booking');
  await act(() => desk.saveBooking(testDraft({ roomId: '103' })));
  await wait(SNAPSHOT_GAP_MS);
  expect(screen.queryByText('Automatic · 1 booking')).toBeNull();
  await press(/Automatic · 2 bookings/);
  expect(await screen.findByText(/It holds 5 rooms, 2 bookings/)).toBeOnTheScreen();
});

test('an empty house goes on with the numbers, and keeps the snapshot', async () => {
  await renderApp((await twoStages())[1], BACKUP);
  await wait(LULL_MS);
  await damageStorage();
  await press('Start with an empty house');
  await press('Delete and start empty');
  expect([house().rooms.size, nextInvoice()]).toEqual([0, 'R-3']);
  expect(await snapshots.list()).toMatchObject([{ kind: 'safety', bookings: 2 }]);
});

test('Erase everything offers an export first, and leaves no snapshot, file or number', async () => {
  await renderApp((await twoStages())[1], BACKUP);
  await wait(LULL_MS);
  await press('Erase everything');
  await screen.findByText(/This deletes 5 rooms, 2 bookings, 2 guests and 2 invoices.* and 1 snapshot\./);
  await press('Export a backup first');
  await screen.findByRole('button', { name: 'Export again' });
  expect(new File(printDevice.shared[0].uri).textSync()).toContain('Omar Reyes');
  await (await printing.prepare({ html: 'Omar Reyes', paper: 'a4', fileName: 'R-2', title: 'R-2' })).share();
  const copies = [...printDevice.shared.map(({ uri }) => new File(uri)), willPick('Omar Reyes')];
  expect(copies.map(({ exists }) => exists)).toEqual([true, true, true]);
  await press('Erase everything');
  await screen.findByText('Everything was erased.');
  expect(copies.map(({ exists }) => exists)).toEqual([false, false, false]);
  await act(desk.open);
  expect([desk.store.getState().phase, house().rooms.size, nextInvoice()]).toEqual(['ready', 0, 'R-1']);
  expect(await snapshots.list()).toEqual([]);
});

test('an export from a full storage says that the file was made', async () => {
  await renderApp((await twoStages())[0], BACKUP);
  jest.mocked(AsyncStorage.multiSet).mockRejectedValueOnce(new Error('database or disk is full'));
  await press('Export backup');
  await screen.findByText(/^Backup file made.*could not be stored/);
  expect([printDevice.shared.length, screen.queryByText(/Not saved/)]).toEqual([1, null]);
});
