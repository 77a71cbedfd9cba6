import { act, fireEvent, screen, within } from 'expo-router/testing-library';
import {
  AppState,
  BackHandler,
  DeviceEventEmitter,
  Dimensions,
  KeyboardAvoidingView,
  Modal,
  Platform,
  ScrollView,
  TextInput,
} from 'react-native';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { press, renderApp, type } from './renderApp';

const onIos = Platform.OS === 'ios';

const enclosing = (node, kind) => (node.type === kind ? node : enclosing(node.parent, kind));

const layOut = (view, height) =>
  act(async () => fireEvent(view, 'layout', { persist() {}, nativeEvent: { layout: { y: 0, height } } }));

afterEach(() => jest.restoreAllMocks());

describe('the keyboard over a low field', () => {
  const [SCREEN, KEYBOARD, FIELD_TOP, FIELD_HEIGHT, LEFT_TO_SCROLL] = [820, 400, 600, 96, 260];

  test.each([
    ['the editor', '/booking', 'Booking note', 'Save'],
    ['a sheet', '/settings/rooms?add=1', 'Room number', /^Save/],
  ])('shortens %s, so that the field and Save stay above it', async (_place, path, label, save) => {
    await renderApp(testTables(), { path });
    const input = await screen.findByLabelText(label);
    const frame = enclosing(input, KeyboardAvoidingView);
    const [padded] = frame.findAllByType('View');
    await layOut(padded, SCREEN);
    const keyboard = { endCoordinates: { screenY: SCREEN - KEYBOARD, height: KEYBOARD } };
    await act(async () => DeviceEventEmitter.emit(onIos ? 'keyboardWillShow' : 'keyboardDidShow', keyboard));
    expect(padded).toHaveStyle({ paddingBottom: KEYBOARD });
    expect(within(frame).getByRole('button', { name: save })).toBeOnTheScreen();

    const scroller = enclosing(input, ScrollView);
    expect(within(scroller).queryByRole('button', { name: save })).toBeNull();
    expect(scroller.props.keyboardShouldPersistTaps).toBe('handled');
    const measureLayout = (_content, answer) => answer(0, FIELD_TOP, 300, FIELD_HEIGHT);
    jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue({ measureLayout });
    const { scrollTo } = ScrollView.prototype;
    scrollTo.mockClear();
    await layOut(scroller, LEFT_TO_SCROLL);
    // Android scrolls by itself.
    expect(scrollTo.mock.calls).toEqual(
      onIos ? [[{ y: FIELD_TOP + FIELD_HEIGHT + 32 - LEFT_TO_SCROLL }]] : [],
    );
  });
});

(onIos ? describe.skip : describe)('Android’s Back', () => {
  /** It goes to the dialog in front, if there is one. */
  async function pressBack() {
    const dialog = screen.UNSAFE_queryAllByType(Modal).at(-1);
    await act(async () =>
      dialog ? dialog.props.onRequestClose() : DeviceEventEmitter.emit('hardwareBackPress'),
    );
  }

  test('closes a picker, asks before it drops what was typed, and leaves an untouched editor', async () => {
    await renderApp(testTables());
    await press('New booking');
    await type('Guest name', 'Lena Voss');
    await press(/^Arrival:/);
    await pressBack();
    expect(screen.queryByTestId('day-2027-06-10')).toBeNull();
    await pressBack();
    expect(screen.getByText('Discard your changes?')).toBeOnTheScreen();
    await pressBack();
    expect(screen.getByLabelText('Guest name')).toHaveDisplayValue('Lena Voss');
    await pressBack();
    await press('Discard changes');
    expect(screen).toHavePathname('/');
    await press('New booking');
    await pressBack();
    expect(screen).toHavePathname('/');
  });

  test('asks before it drops what was typed in a sheet', async () => {
    await renderApp(testTables(), { path: '/settings/rooms?add=1' });
    await type('Room number', '305');
    await pressBack();
    await press('Keep editing');
    expect(screen.getByLabelText('Room number')).toHaveDisplayValue('305');
  });

  test('leads from an invoice to the list on a phone, and leaves the app only from the calendar', async () => {
    const window = Dimensions.get('window');
    const exitApp = jest.spyOn(BackHandler, 'exitApp').mockImplementation(() => {});
    const earlier = await openInvoiceDesk();
    const { id } = await earlier.draft({}, STAYED);
    await renderApp(tablesOf(earlier.house()), { today: '2027-06-12', path: `/invoices?invoiceId=${id}` });
    act(() => Dimensions.set({ window: { ...window, width: 390 } }));
    await screen.findByRole('button', { name: 'Issue invoice' });
    await pressBack();
    expect(screen.queryByRole('button', { name: 'Issue invoice' })).toBeNull();
    expect(screen).toHavePathname('/invoices');
    await pressBack();
    expect(screen).toHavePathname('/');
    expect(exitApp).not.toHaveBeenCalled();
    await pressBack();
    expect(exitApp).toHaveBeenCalledTimes(1);
    act(() => Dimensions.set({ window }));
  });
});

test('woken past midnight, the calendar, the counts and a new booking are of the new day', async () => {
  const earlier = await openTestDesk();
  await earlier.book({ arrival: '2027-06-02', departure: '2027-06-04' });
  AppState.addEventListener.mockClear();
  await renderApp(tablesOf(earlier.house()));
  await screen.findByRole('button', { name: '0 arrivals' });
  // No timer runs while the device sleeps.
  jest.setSystemTime(new Date('2027-06-02T07:00:00'));
  expect(desk.store.getState().today).toBe('2027-06-01');
  await act(async () => {
    for (const [event, listener] of AppState.addEventListener.mock.calls)
      if (event === 'change') listener('active');
  });
  expect(screen.getByLabelText(/^Today, Wed 2 Jun 2027/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: '1 arrival' })).toBeOnTheScreen();
  await press('New booking');
  expect(screen.getByRole('button', { name: 'Arrival: Wed 2 Jun' })).toBeOnTheScreen();
});
