import { act, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { desk } from '@/hooks/desk';
import { tablesOf } from '@/rules/house';
import { COMPANY, openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { openTestDesk } from '@/tests/support/testHouse';
import { localNoon } from '@/utils/days';

import { printDevice, resetPrintDevice } from './printDevice';
import { press, renderApp, type } from './renderApp';

const today = '2027-06-12';
const onIos = Platform.OS === 'ios';
const FALLBACK = 'No printer? Share as PDF';
const SETTLE = 'Issue, mark paid and print';
const PAPER = { name: 'Invoice-R-1.pdf', html: expect.stringContaining('Lena Voss') };

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const invoices = () => desk.store.getState().house.invoices.all();

async function checkOutIn(prepared) {
  await renderApp(tablesOf(prepared.house()), { today });
  await press('1 departure');
  await press('Check out Lena Voss');
}

async function settleFromDepartures(device) {
  const prepared = await openTestDesk({ today });
  await prepared.book({}, [{ kind: 'checkIn' }]);
  Object.assign(printDevice, device);
  await checkOutIn(prepared);
  await press('Cash', 'radio');
  await press(SETTLE);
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

test('the message leads from the calendar to the paid invoice', async () => {
  await settleFromDepartures({});
  await press('Open invoice');
  expect(screen).toHavePathname('/invoices');
  expect(await screen.findByTestId('invoice-heading')).toHaveTextContent(/R-1 · Lena Voss/);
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
  await checkOutIn(prepared);
  expect(await screen.findByText(/It goes out without your earlier edits to “Room 101/)).toBeOnTheScreen();
});

describe('a date before the last invoice’s', () => {
  async function checkOutAfterInvoiceOf(day) {
    const prepared = await openInvoiceDesk({ today: day });
    await prepared.issued({ name: 'Omar Haddad', arrival: '2027-07-01', departure: '2027-07-02' });
    prepared.setToday(today);
    await prepared.book({}, [{ kind: 'checkIn' }]);
    await checkOutIn(prepared);
  }
  const issueDates = () => invoices().map(({ issueDate }) => issueDate);

  test('is pointed out, and the clerk can issue all the same', async () => {
    await checkOutAfterInvoiceOf('2027-06-20');
    expect(await screen.findByText(/will be dated .*12.*, but the last one is dated .*20/)).toBeOnTheScreen();
    await press(SETTLE);
    expect(issueDates()).toEqual(['2027-06-20', today]);
  });

  test('stops the first tap if the clock was set back while the sheet was open', async () => {
    await checkOutAfterInvoiceOf(today);
    await screen.findByRole('button', { name: SETTLE });
    expect(screen.queryByText(/will be dated/)).toBeNull();
    jest.setSystemTime(localNoon('2027-06-11'));
    await press(SETTLE);
    expect(screen.getByText(/will be dated .*11.*, but the last one is dated .*12/)).toBeOnTheScreen();
    expect(issueDates()).toEqual([today]);
    await press(SETTLE);
    expect(issueDates()).toEqual([today, '2027-06-11']);
  });
});

describe('an edit whose nights have changed', () => {
  beforeEach(async () => {
    const prepared = await openInvoiceDesk({ today });
    const draft = await prepared.draft({ departure: '2027-06-14' }, [{ kind: 'checkIn' }]);
    await prepared.editLines(draft, { 0: { unitPrice: '45' } });
    await prepared.rebook(draft);
    await checkOutIn(prepared);
    await press('Choose which to keep');
  });

  test.each([
    ['Follow the booking: €120.00', '120.00'],
    ['Keep my edits: €90.00', '90.00'],
  ])('is settled by "%s"', async (choice, total) => {
    await press(choice);
    expect(await screen.findByTestId('to-pay')).toHaveTextContent(total, { exact: false });
    await press(SETTLE);
    expect(invoices()).toMatchObject([{ status: 'paid', total, payments: [{ amount: total }] }]);
  });

  test('issues nothing while the question is put off', async () => {
    await press('Decide later');
    expect(screen.getByText(/^The booking has changed under a line that you edited/)).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: SETTLE })).toBeNull();
    await press('Bill later');
    expect(invoices()).toMatchObject([{ status: 'draft', adjustments: { edits: [{}] } }]);
  });
});

describe('"Edit the invoice first"', () => {
  async function editFirst() {
    await press('Edit the invoice first');
    await wait(100);
    expect(screen).toHavePathname('/invoices');
    expect(screen.queryByText(/^Today, |^Settle up with/)).toBeNull();
    expect(printDevice.printed).toEqual([]);
    expect(desk.store.getState().house.payments.size).toBe(0);
  }

  test('opens a new draft, with the recipient that was typed', async () => {
    const prepared = await openTestDesk({ today });
    await prepared.book({}, [{ kind: 'checkIn' }]);
    await checkOutIn(prepared);
    await press(/^Bill to:/);
    await type('Company', COMPANY.company);
    await press(/^Save/);
    await editFirst();
    expect(invoices()).toMatchObject([{ status: 'draft', billTo: { company: COMPANY.company, name: null } }]);
    expect(await screen.findByRole('button', { name: 'Edit lines' })).toBeEnabled();
  });

  test('opens the draft that there is, with its edits and recipient', async () => {
    const prepared = await openInvoiceDesk({ today });
    const { id } = await prepared.draft({}, [{ kind: 'checkIn' }]);
    await prepared.editLines({ id }, { 0: { unitPrice: '45' } });
    const draft = await prepared.saveBillTo(id, COMPANY);
    await checkOutIn(prepared);
    await editFirst();
    expect(invoices()).toEqual([draft]);
  });
});
