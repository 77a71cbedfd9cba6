import { launchImageLibraryAsync } from 'expo-image-picker';
import { act, screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { layoutEntry } from '@/rules/settings/layout';
import { testTables } from '@/tests/support/testHouse';

import { printDevice } from './printDevice';
import { press, renderApp, type } from './renderApp';

jest.mock('expo-image-picker', () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock('expo-image-manipulator', () => {
  const contextOf = (size) => ({
    resize: contextOf,
    renderAsync: async () => ({
      ...size,
      saveAsync: async ({ format = 'jpeg', base64 }) => ({
        ...size,
        base64: base64 ? btoa(format) : undefined,
      }),
    }),
  });
  return {
    SaveFormat: { PNG: 'png' },
    ImageManipulator: { manipulate: () => contextOf({ width: 3000, height: 4000 }) },
  };
});

const stored = () => layoutEntry(desk.store.getState().house, '2027-06-01');

beforeEach(() => renderApp(testTables(), { path: '/settings/layout' }));

test('a picked photo is stored as a small PNG, and is on the test page before saving', async () => {
  launchImageLibraryAsync.mockResolvedValue({
    canceled: false,
    assets: [{ uri: 'file:///photo.heic', width: 0, height: 0 }],
  });
  const dataUri = `data:image/png;base64,${btoa('png')}`;
  await press('Choose logo');
  await act(() => jest.advanceTimersByTimeAsync(1000));
  await press('Print test page');
  expect(printDevice.printed).toMatchObject([
    { name: 'Sample-invoice.pdf', html: expect.stringContaining(dataUri) },
  ]);
  await press('Save layout');
  expect(stored().logo).toEqual({ dataUri, width: 450, height: 600 });
});

test('backing out of the picker, or being denied, leaves the layout text only', async () => {
  await type('House name', 'Linden House');
  launchImageLibraryAsync.mockResolvedValue({ canceled: true, assets: null });
  await press('Choose logo');
  expect(screen.queryByTestId('message')).toBeNull();
  launchImageLibraryAsync.mockRejectedValue(new Error('User rejected permissions'));
  await press('Choose logo');
  expect(await screen.findByText(/The picture could not be opened/)).toBeOnTheScreen();
  await press('Save layout');
  expect(stored()).toMatchObject({ houseName: 'Linden House', logo: null });
});
