import { File, Paths } from 'expo-file-system';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { hide, preventAutoHideAsync } from 'expo-splash-screen';
import { Keyboard, Modal, Platform, ScrollView, TextInput } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { writeFile } from '@/services/files/localFile';
import { testTables } from '@/tests/support/testHouse';

import InstantSheet from './instantSheet';
import { press, renderApp } from './renderApp';

jest.mock('expo-splash-screen', () => ({ hide: jest.fn(), preventAutoHideAsync: jest.fn() }));

const onIos = Platform.OS === 'ios' ? test : test.skip;

afterEach(() => jest.clearAllMocks());

test('the splash screen stays until the calendar is there', async () => {
  const order = [];
  preventAutoHideAsync.mockImplementation(() => order.push('held'));
  hide.mockImplementation(() => order.push('hidden'));
  await renderApp(testTables());
  await screen.findByTestId('calendar-view');
  expect(order).toEqual(['held', 'hidden']);
});

test('a tap outside a sheet is taken inside its gesture root, which Android lets no tap through', async () => {
  await renderApp(testTables());
  await press('Legend');
  const [outside] = screen
    .UNSAFE_getAllByType(GestureHandlerRootView)
    .at(-1)
    .findAllByProps({ testID: 'outside' });
  fireEvent(outside, 'press');
  expect(screen.queryByRole('heading', { name: 'Legend' })).toBeNull();
});

test('a sheet whose slide never ends goes when it is dismissed again', async () => {
  await renderApp(testTables());
  await press('Legend');
  jest.spyOn(InstantSheet.prototype, 'forceClose').mockImplementationOnce(() => {});
  await press('Close');
  expect(screen.getByRole('heading', { name: 'Legend' })).toBeOnTheScreen();
  await press('Close');
  expect(screen.queryByRole('heading', { name: 'Legend' })).toBeNull();
});

test('the largest text leaves a weekday whole in a column of a small phone', async () => {
  const [column, widthOfWed] = [44, 29];
  await renderApp(testTables(), { path: '/booking' });
  await press(/^Arrival:/);
  const { maxFontSizeMultiplier } = screen.getAllByText('Wed', { includeHiddenElements: true }).at(-1).props;
  expect(widthOfWed * maxFontSizeMultiplier).toBeLessThan(column);
});

onIos('a sheet puts away the keyboard that would cover it', async () => {
  await renderApp(testTables(), { path: '/booking' });
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await press(/^Arrival:/);
  expect(dismiss).toHaveBeenCalledTimes(1);
});

onIos(
  'a form that the keyboard shortens scrolls to the focused field, and only if it is covered',
  async () => {
    await renderApp(testTables(), { path: '/settings/pricing' });
    await screen.findByLabelText('Weekly factor');
    const measureLayout = (_content, answer) => answer(0, 400, 300, 56);
    jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue({ measureLayout });
    const shortenTo = (height) =>
      fireEvent(screen.UNSAFE_getAllByType(ScrollView).at(-1), 'layout', {
        nativeEvent: { layout: { height } },
      });
    const { scrollTo } = ScrollView.prototype;
    scrollTo.mockClear();
    shortenTo(600);
    expect(scrollTo).not.toHaveBeenCalled();
    shortenTo(300);
    expect(scrollTo).toHaveBeenCalledWith({ y: 188 });
  },
);

test('a sheet that is refused scrolls its focused field to the top', async () => {
  await renderApp(testTables(), { path: '/settings/seasons' });
  await press(/^Add/);
  const measureLayout = (_content, answer) => answer(0, 400, 300, 56);
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue({ measureLayout });
  const { scrollTo } = ScrollView.prototype;
  scrollTo.mockClear();
  await press('Save season');
  await act(() => jest.advanceTimersByTimeAsync(10));
  expect(screen.getByText('Enter a name.')).toBeOnTheScreen();
  expect(scrollTo.mock.calls).toEqual([[{ y: 368, animated: false }]]);
});

if (Platform.OS === 'android')
  test('a sheet’s first field takes the focus only once its dialog shows', async () => {
    await renderApp(testTables(), { path: '/settings/categories' });
    await press('Add category');
    const { focus } = TextInput.prototype;
    expect([screen.getByLabelText('Name').props.autoFocus, focus.mock.calls.length]).toEqual([false, 0]);
    fireEvent(screen.UNSAFE_getAllByType(Modal).at(-1), 'show');
    expect(focus).toHaveBeenCalledTimes(1);
  });

test('a file is written in pieces, and is gone if one fails', async () => {
  const file = new File(Paths.cache, 'pieces.txt');
  await writeFile(file, async (append) => ['Zoë ', '🛎'].forEach((piece) => append(piece)));
  expect(await file.text()).toBe('Zoë 🛎');
  await expect(writeFile(file, () => Promise.reject(new Error('No space')))).rejects.toThrow('No space');
  expect(file.exists).toBe(false);
});
