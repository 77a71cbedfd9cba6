import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { tablesOf } from '@/rules/house';
import { openPaperDesk } from '@/tests/support/testPapers';

import { printDevice, resetPrintDevice } from './printDevice';
import { press, renderApp } from './renderApp';

const onIos = Platform.OS === 'ios';
const FALLBACK = 'No printer? Share as PDF';

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

async function open(desk, path) {
  await renderApp(tablesOf(desk.house()), { path });
}

/** Each opens a paper as the clerk does, and gives the name of its file and some of its words. */
const WAYS = {
  async 'the day sheet'(desk) {
    await desk.book({ arrival: '2027-06-02' });
    await open(desk, '/day?day=2027-06-01');
    await press('Day after');
    return ['Day-sheet-2027-06-02.pdf', 'Lena Voss'];
  },
  async 'a confirmation in German'(desk) {
    await open(desk, `/confirmation?id=${(await desk.book()).id}`);
    await press('German', 'radio');
    return ['Buchungsbestaetigung-1.pdf', '2 Nächte'];
  },
  async 'the confirmation of a group'(desk) {
    const { id, guestId, accountNo } = await desk.book();
    await desk.book({ guest: { id: guestId }, accountNo, roomId: '102', occupant: 'Omar Haddad' });
    await open(desk, `/confirmation?id=${id}`);
    return ['Booking-confirmation-1.pdf', 'Omar Haddad'];
  },
  async 'a draft in French'(desk) {
    await open(desk, `/invoices?invoiceId=${(await desk.draft()).id}`);
    await press('French', 'radio');
    return ['Projet-de-facture-reservation-1.pdf', '7 nuits'];
  },
  async 'a credit note in Spanish'(desk) {
    await desk.setLayout({ language: 'es' });
    await open(desk, `/invoices?invoiceId=${(await desk.cancelInvoice((await desk.issue()).id)).id}`);
    return ['Factura-rectificativa-CN-1.pdf', '7 noches'];
  },
  async 'a test page in Italian'(desk) {
    await desk.setLayout({ language: 'it' });
    await open(desk, '/settings/layout');
    return ['Facsimile-di-fattura.pdf', '3 notti'];
  },
};

beforeEach(resetPrintDevice);

// The rows of the outcome table in docs/printing.md. Only the first two need a render.
test.each(Object.entries(WAYS))('%s meets every outcome', async (_, reach) => {
  const [name, words] = await reach(await openPaperDesk());
  const file = { name, html: expect.stringContaining(words) };
  const print = (device) => {
    Object.assign(printDevice, { printed: [], shared: [], dialog: 'prints' }, device);
    return press(/^Print/);
  };

  await print({ renderFaults: ['hangs', 'fails'] });
  await wait(20_000);
  expect(screen.getByText(/The PDF could not be made.*disk is full/)).toBeOnTheScreen();
  expect(printDevice).toMatchObject({ printed: [], shared: [] });

  await print({ dialog: 'prints' });
  expect(printDevice).toMatchObject({ printed: [file], shared: [] });
  expect(screen.getByRole('button', { name: onIos ? 'Share PDF' : FALLBACK })).toBeEnabled();

  await print({ dialog: 'closed' });
  expect(printDevice.shared).toEqual([]);
  await press(FALLBACK);
  expect(printDevice.shared).toMatchObject([{ ...file, uri: printDevice.printed[0].uri }]);

  await print({ dialog: onIos ? 'jobFails' : 'unavailable' });
  expect(printDevice.shared).toMatchObject([file]);

  await print({ dialog: 'unavailable', canShare: false });
  expect(await screen.findByText(/No print service.*cannot share files/)).toBeOnTheScreen();
  expect(printDevice.renders).toHaveLength(3);
});

test('a tap on the paper gives the whole screen, and a swipe or a pinch does not', async () => {
  const desk = await openPaperDesk();
  await open(desk, `/confirmation?id=${(await desk.book()).id}`);
  const paper = await screen.findByTestId('paper');
  const touch = (fingers, travel) => {
    const at = { pageX: 100, pageY: 300, timestamp: 0, touches: Array(fingers).fill({}) };
    fireEvent(paper, 'startShouldSetResponderCapture', { nativeEvent: at });
    fireEvent(paper, 'touchEnd', { nativeEvent: { ...at, pageY: 300 - travel, timestamp: 90 } });
    return screen.getAllByTestId('paper').map(({ props }) => props.source.html);
  };
  expect(touch(1, 60)).toHaveLength(1);
  expect(touch(2, 0)).toHaveLength(1);
  expect(touch(1, 2)).toContain(paper.props.source.html);
  expect(screen.getByLabelText('Whole screen: Booking confirmation 1')).toBeOnTheScreen();
});
