import { act, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { openTestDesk } from '@/tests/support/testHouse';

import { printDevice, resetPrintDevice } from './printDevice';
import { press, renderApp } from './renderApp';

const today = '2027-06-12';
const onIos = Platform.OS === 'ios';
const FALLBACK = 'No printer? Share as PDF';
const PAPER = { name: 'Invoice-R-1.pdf', html: expect.stringContaining('Lena Voss') };

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const invoices = () => desk.store.getState().house.invoices.all();

async function settleFromDepartures(device) {
  const prepared = await openTestDesk({ today });
  await prepared.book({}, [{ kind: 'checkIn' }]);
  await renderApp(tablesOf(prepared.house()), { today });
  Object.assign(printDevice, device);
  await press('1 departure');
  await press('Check out Lena Voss');
  await press('Cash', 'radio');
  await press('Issue, mark paid and print');
  await wait(100);
  expect(invoices()).toMatchObject([{ status: 'paid', payments: [{ amount: '120.00', method: 'cash' }] }]);
}

beforeEach(resetPrintDevice);

test('the paid invoice goes to the print dialog, with no sheet left to cover it', async () => {
  await settleFromDepartures({});
  expect(printDevice).toMatchObject({ printed: [PAPER], shared: [] });
  expect(screen.queryByText(/^Today, |^Settle up with/)).toBeNull();
  expect(await screen.findByRole('button', { name: onIos ? 'Share PDF' : FALLBACK })).toBeEnabled();
});

test('after a dialog that was closed, the PDF is one tap away however long that took', async () => {
  await settleFromDepartures({ dialog: 'closed' });
  await wait(60_000);
  await press(FALLBACK);
  expect(printDevice.shared).toMatchObject([PAPER]);
});

test('when printing fails, the share sheet gets the same PDF', async () => {
  await settleFromDepartures({ dialog: onIos ? 'jobFails' : 'unavailable' });
  expect(printDevice.shared).toMatchObject([PAPER]);
  expect(printDevice.renders).toHaveLength(1);
});

test('when no PDF can be made, the invoice stands and another try issues nothing more', async () => {
  await settleFromDepartures({ renderFaults: ['fails', 'fails'] });
  expect(screen.getByText(/Invoice R-1 is paid\. The PDF could not be made/)).toBeOnTheScreen();
  await press('Try again');
  expect(printDevice.printed).toMatchObject([PAPER]);
  expect(invoices()).toHaveLength(1);
});

test('settling up names the edits that a correction has dropped', async () => {
  const prepared = await openInvoiceDesk({ today });
  const draft = await prepared.draft({ departure: '2027-06-14' }, [{ kind: 'checkIn' }]);
  await prepared.editLines(draft, { 0: { unitPrice: '45' } });
  await prepared.cancelInvoice((await prepared.issueInvoice(draft.id)).id);
  await prepared.rebook(draft);
  await renderApp(tablesOf(prepared.house()), { today });
  await press('1 departure');
  await press('Check out Lena Voss');
  expect(await screen.findByText(/It goes out without your earlier edits to “Room 101/)).toBeOnTheScreen();
});
