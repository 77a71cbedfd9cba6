import { File } from 'expo-file-system';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { PAGE_MARGINS } from '@/constants/paper';
import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { printing } from '@/services/printing';
import { testTables } from '@/tests/support/testHouse';
import { openPaperDesk } from '@/tests/support/testPapers';

import { printDevice, resetPrintDevice } from './printDevice';
import { press, renderApp, type } from './renderApp';

const onIos = Platform.OS === 'ios';
const FALLBACK = 'No printer? Share as PDF';
const FILE_NAME = 'Booking-confirmation-1.pdf';

const status = () => desk.store.getState().house.bookings.all()[0].status;
const button = (name) => screen.getByRole('button', { name });
const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

async function openConfirmation({ steps, paper = 'a4' } = {}) {
  const house = await openPaperDesk({ paper });
  const { id } = await house.book({ arrival: '2027-06-01' }, steps);
  await renderApp(tablesOf(house.house()), { path: `/confirmation?id=${id}` });
  await screen.findByTestId('paper');
}

beforeEach(resetPrintDevice);

test('the previewed HTML is printed as a named PDF, and confirms the booking with Undo', async () => {
  await openConfirmation();
  const { source, javaScriptEnabled } = screen.getByTestId('paper').props;
  expect(javaScriptEnabled).toBe(false);
  await press('Print');
  expect(printDevice.printed).toMatchObject([{ name: FILE_NAME }]);
  expect(printDevice.printed[0].html.replace(/@page.*?}}/, '')).toBe(source.html);
  expect(status()).toBe('confirmed');
  // Only iOS reports that a printer took the job.
  expect(button(onIos ? 'Share PDF' : FALLBACK)).toBeEnabled();
  expect(screen.queryByText(/printed/i)).toBeNull();
  await press('Undo');
  expect(status()).toBe('reserved');
});

test.each([
  ['a4', { width: 595, height: 842 }],
  ['letter', { width: 612, height: 792 }],
])('%s gets its size, and its margins once', async (paper, size) => {
  await openConfirmation({ paper });
  await press('Share PDF');
  const [{ html, ...options }] = printDevice.renders;
  expect(options).toEqual({ ...size, ...(onIos ? { margins: PAGE_MARGINS } : { textZoom: 100 }) });
  expect(html.includes('@page')).toBe(!onIos);
});

test('a closed dialog is no error, and leaves the same PDF one tap from the share sheet', async () => {
  await openConfirmation();
  printDevice.dialog = 'closed';
  await press('Print');
  expect(screen.queryByRole('alert')).toBeNull();
  expect(printDevice.shared).toEqual([]);
  expect(status()).toBe(onIos ? 'reserved' : 'confirmed');
  await press(FALLBACK);
  expect(printDevice.shared).toMatchObject([
    { uri: printDevice.printed[0].uri, options: { mimeType: 'application/pdf' } },
  ]);
  expect(printDevice.renders).toHaveLength(1);
  expect(status()).toBe('confirmed');
});

// Android never reports a failed job.
test.each(onIos ? ['unavailable', 'jobFails'] : ['unavailable'])(
  'a print error (%s) opens the share sheet with the same PDF',
  async (dialog) => {
    await openConfirmation();
    printDevice.dialog = dialog;
    await press('Print');
    expect(printDevice.renders).toHaveLength(1);
    expect(printDevice.shared).toMatchObject([{ name: FILE_NAME, html: printDevice.renders[0].html }]);
    expect(status()).toBe('confirmed');
  },
);

test('a render that hangs shows progress, and is tried once more after 20 seconds', async () => {
  await openConfirmation();
  printDevice.renderFaults = ['hangs'];
  await press('Print');
  await wait(19_000);
  expect(button('Making PDF…')).toBeBusy();
  expect(button('Share PDF')).toBeDisabled();
  expect(printDevice.renders).toHaveLength(1);
  await wait(1_000);
  expect(printDevice.printed).toHaveLength(1);
});

test.each([
  [['hangs', 'hangs'], 'took too long'],
  [['fails', 'fails'], 'disk is full'],
  [['empty'], 'empty file'],
])('renders that go %j say why, and the next print works', async (faults, reason) => {
  await openConfirmation();
  printDevice.renderFaults = [...faults];
  await press('Print');
  await wait(40_000);
  expect(screen.getByText(new RegExp(`The PDF could not be made.*${reason}`))).toBeOnTheScreen();
  expect(printDevice.printed).toEqual([]);
  expect(status()).toBe('reserved');
  await press('Print');
  expect(printDevice.printed).toHaveLength(1);
});

test('without sharing, or without both ways, the booking stays reserved and the error says why', async () => {
  await openConfirmation();
  Object.assign(printDevice, { canShare: false, dialog: 'unavailable' });
  await press('Share PDF');
  expect(await screen.findByText('This device cannot share files.')).toBeOnTheScreen();
  await press('Print');
  expect(await screen.findByText(/No print service.*cannot share files/)).toBeOnTheScreen();
  expect(status()).toBe('reserved');
});

test('a double tap, and a tap on both buttons, make one job', async () => {
  await openConfirmation();
  const taps = [button('Print'), button('Print'), button('Share PDF')];
  await act(async () => taps.forEach((control) => fireEvent.press(control)));
  expect([printDevice.renders, printDevice.printed, printDevice.shared].map(({ length }) => length)).toEqual([
    1, 1, 0,
  ]);
});

test('an open share sheet never times out, and holds back other jobs', async () => {
  await openConfirmation();
  let close;
  printDevice.openUntil = new Promise((resolve) => (close = resolve));
  await press('Share PDF');
  await wait(120_000);
  expect(button('Print')).toBeDisabled();
  expect(status()).toBe('reserved');
  await act(async () => close());
  expect(button('Print')).toBeEnabled();
  expect(status()).toBe('confirmed');
});

// Android answers at once.
if (onIos)
  test('a print dialog that never answers leaves Share PDF working', async () => {
    await openConfirmation();
    let answer;
    printDevice.openUntil = new Promise((resolve) => (answer = resolve));
    await press('Print');
    printDevice.openUntil = null;
    await press('Share PDF');
    expect(printDevice.shared).toMatchObject([{ uri: printDevice.printed[0].uri }]);
    expect(status()).toBe('confirmed');
    await act(async () => answer());
  });

test('the preview starts anew when the system has ended its process', async () => {
  await openConfirmation();
  const ended = screen.getByTestId('paper');
  const { html } = ended.props.source;
  fireEvent(ended, onIos ? 'contentProcessDidTerminate' : 'renderProcessGone');
  expect(screen.getByTestId('paper') === ended).toBe(false);
  expect(screen.getByTestId('paper').props.source.html).toBe(html);
});

test('the page leaves the root view in the window on iOS, where the print popover is anchored to it', async () => {
  await openConfirmation();
  const presentations = screen.UNSAFE_root.findAll(({ props }) => props.stackPresentation);
  expect(presentations.at(-1).props.stackPresentation).toBe(onIos ? 'transparentModal' : 'fullScreenModal');
});

test.each([
  ['checkIn', 'checkedIn', FILE_NAME],
  ['cancel', 'cancelled', 'Cancellation-of-booking-1.pdf'],
])('after %s, handing the paper over leaves the status alone', async (kind, kept, name) => {
  await openConfirmation({ steps: [{ kind }] });
  await press('Share PDF');
  expect(printDevice.shared).toMatchObject([{ name }]);
  expect(status()).toBe(kept);
});

test('PDFs of one name do not replace each other, and go at the next launch', async () => {
  for (const html of ['first', 'second']) {
    await (await printing.prepare({ html, title: 'Invoice', fileName: 'Invoice', paper: 'a4' })).print();
  }
  const files = printDevice.printed.map(({ uri }) => new File(uri));
  expect(files.map((file) => file.textSync())).toEqual(['first', 'second']);
  await renderApp(testTables());
  expect(files.map((file) => file.exists)).toEqual([false, false]);
});

test('acceptance 12: with no network or printer, a new booking’s confirmation reaches the share sheet', async () => {
  const fetched = jest.spyOn(globalThis, 'fetch').mockRejectedValue(new TypeError('Network request failed'));
  printDevice.dialog = 'closed';
  await renderApp(testTables());
  await press('New booking');
  await type('Guest name', 'Lena Voss');
  await press('Print confirmation');
  await press('Print');
  await press(FALLBACK);
  expect(printDevice.shared).toMatchObject([{ name: FILE_NAME, html: expect.stringContaining('Lena Voss') }]);
  expect(status()).toBe('confirmed');
  expect(fetched).not.toHaveBeenCalled();
  fetched.mockRestore();
});
