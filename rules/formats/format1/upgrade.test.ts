import { readFileSync } from 'node:fs';

import { accountNumbered, draftOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { readBackup } from '@/rules/backup/reading';
import { billOf } from '@/rules/invoice/bill';
import { driftOf } from '@/rules/invoice/drift';
import { invoiceList } from '@/rules/invoice/list';
import { monthAround } from '@/rules/statistics/period';
import { statisticsFor } from '@/rules/statistics/report';
import { fileOf } from '@/tests/support/files';
import { openTestDesk } from '@/tests/support/testHouse';

/**
 * The released sample, changed as that release could have left it. Booking 1 has R-1 (paid, then
 * cancelled and refunded) and R-2 (open, 234), booking 2 a draft with a taxi, and booking 3 is a no-show.
 */
async function upgraded(change = () => undefined) {
  const backup = JSON.parse(readFileSync('tests/fixtures/backup-format-1.json', 'utf8'));
  const { bookings, invoices } = backup.tables;
  change({
    ...backup.tables,
    left: bookings[0],
    staying: bookings[1],
    open: invoices[1],
    draft: invoices[2],
  });
  const desk = await openTestDesk({ today: '2027-07-01' });
  await desk.importBackup((await readBackup(fileOf(JSON.stringify(backup)))).tables);
  const account = (no) => accountNumbered(desk.house(), no);
  const lines = (invoice) => billOf(desk.house(), invoice).lines.map(({ text, amount }) => [text, amount]);
  const correct = async ({ id }) => desk.cancelInvoice(id).then(() => desk.correctInvoice(id));
  return { ...desk, account, lines, correct, second: account(1).invoices[1] };
}

const paid = { status: 'paid', paidDate: '2027-06-02', paymentMethod: 'cash' };
const revenueIn = (desk, month) => statisticsFor(desk.house(), monthAround(`${month}-01`)).revenues[0].total;

test('a paid invoice is one payment and a refund date one refund, so no stay gains credit', async () => {
  const desk = await upgraded(({ open }) => Object.assign(open, paid));
  expect(desk.account(1).payments.map(({ day, amount, refund }) => [day, amount, refund !== null])).toEqual([
    ['2027-06-01', '234.00', false],
    ['2027-06-01', '234.00', true],
    ['2027-06-02', '234.00', false],
  ]);
  expect(balanceOf(desk.account(1))).toMatchObject({ balance: '0.00', credit: '0.00', open: [] });
  expect(invoiceList(desk.house(), 'notInvoiced').rows).toEqual([]);
});

test('an old cancellation comes off the revenue of its refund’s month', async () => {
  const desk = await upgraded(({ invoices: [first] }) => {
    first.paidDate = '2027-04-30';
    first.creditNote.refundDate = '2027-05-31';
  });
  expect(['2027-04', '2027-05', '2027-06'].map((month) => revenueIn(desk, month))).toEqual([
    '234.00',
    '-234.00',
    '0.00',
  ]);
});

test('an edited invoice covers its booking, and its edits survive a correction', async () => {
  const desk = await upgraded(({ open }) => {
    open.lines[0].unitPrice = '45';
    open.lines.splice(1, 1);
    Object.assign(open, { total: '159.00', linesEdited: true });
  });
  expect(balanceOf(desk.account(1))).toMatchObject({ total: '159.00', open: [] });
  expect(driftOf(desk.account(1), desk.second).changed).toBe(false);
  expect(desk.lines(await desk.correct(desk.second))).toEqual([
    [expect.stringContaining('Room 101'), '135.00'],
    ['Dog, 3 nights', '24.00'],
  ]);
});

test('an invoice that said that its booking had changed still does, and bills nothing again', async () => {
  const desk = await upgraded(({ left }) => (left.persons = 2));
  expect(driftOf(desk.account(1), desk.second).changed).toBe(true);
  expect(balanceOf(desk.account(1))).toMatchObject({ total: '234.00', open: [] });
  expect(billOf(desk.house(), await desk.correct(desk.second)).total).toBe('264.00');
});

test('the invoice of a cancelled booking stands, and covers the stay if that is restored', async () => {
  const desk = await upgraded(({ left }) =>
    Object.assign(left, { status: 'cancelled', statusTrail: ['reserved'], earlyDeparture: null }),
  );
  expect(balanceOf(desk.account(1))).toMatchObject({ total: '234.00', overbilled: false, open: [] });
  await desk.stepBooking(desk.account(1).bookings[0].id, { kind: 'takeBack' });
  expect(balanceOf(desk.account(1))).toMatchObject({ total: '234.00', open: [] });
});

test('cancelling such an invoice leaves nothing owed', async () => {
  const desk = await upgraded(({ left }) =>
    Object.assign(left, { status: 'cancelled', earlyDeparture: null }),
  );
  await desk.cancelInvoice(desk.second.id);
  expect(balanceOf(desk.account(1))).toMatchObject({ balance: '0.00', open: [] });
});

test('a draft’s fee becomes a posted one, which goes when the booking is restored', async () => {
  const desk = await upgraded(({ draft, bookings }) => {
    const lines = [{ text: 'No-show fee', quantity: '1', unitPrice: '40', taxPercent: '0' }];
    Object.assign(draft, { bookingId: bookings[2].id, bookingDigest: 'cancelled', lines, total: '40.00' });
  });
  expect(desk.lines(draftOf(desk.account(3)))).toEqual([['No-show fee', '40.00']]);
  await desk.stepBooking(desk.account(3).bookings[0].id, { kind: 'takeBack' });
  expect(billOf(desk.house(), draftOf(desk.account(3))).total).toBe('378.00');
});

test('an edited draft whose booking had changed keeps its lines, and asks before it is issued', async () => {
  const desk = await upgraded(({ draft, staying }) => {
    Object.assign(draft.lines[0], { quantity: '1', unitPrice: '100' });
    draft.linesEdited = true;
    staying.manualTotal = '500';
  });
  const draft = draftOf(desk.account(2));
  expect(desk.lines(draft)[0][1]).toBe('100.00');
  await expect(desk.issueInvoice(draft.id)).rejects.toMatchObject({ field: 'edits' });
  await desk.settleEdits(draft.id, 'follow');
  expect((await desk.issueInvoice(draft.id)).total).toBe('518.50');
});

test.each([
  ['yen with decimals', '0.56', '234.56'],
  ['a negative total', '-300', '-66.00'],
])('%s stays as issued, and can be paid', async (_, unitPrice, total) => {
  const desk = await upgraded(({ open }) => {
    open.lines.push({ text: 'Other', quantity: '1', unitPrice, taxPercent: '0', byHand: true });
    Object.assign(open, { total, frozen: { ...open.frozen, currency: 'JPY' } });
  });
  expect(desk.second).toMatchObject({ total, frozen: { decimals: 2 } });
  expect(balanceOf(desk.account(1)).currency).toBe('JPY');
  expect((await desk.markPaid(desk.second.id, { date: '2027-07-01', method: 'cash' })).status).toBe('paid');
  expect(balanceOf(desk.account(1))).toMatchObject({ balance: '0', credit: '0' });
});

test('a file whose invoice does not add up is refused', async () => {
  await expect(upgraded(({ open }) => (open.total = '23.40'))).rejects.toThrow(
    'R-2 has lines that do not make its total',
  );
});
