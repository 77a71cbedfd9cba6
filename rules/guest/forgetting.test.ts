import { accountOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { lossesOf } from '@/rules/backup/importing';
import { tablesOf } from '@/rules/house';
import { driftOf } from '@/rules/invoice/drift';
import { searchBookings } from '@/rules/search/search';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { nextId } from '@/tests/support/testHouse';

const TODAY = '2027-06-12';
const CASH = { date: TODAY, method: 'cash' };
const HANS = {
  name: 'Hans Bär',
  phone: '0171 555 0101',
  email: 'hb@example.org',
  address: '4 Mill Lane',
  note: 'Vegetarian',
};
const NOTES = { occupant: 'Greta Bär', note: 'Needs a cot', message: 'Dear Hans' };
let desk, stay, guest;

beforeEach(async () => {
  desk = await openInvoiceDesk();
  stay = await desk.book({ guest: HANS, ...NOTES }, STAYED);
  guest = desk.house().guests.need(stay.guestId);
});

it('erases the guest from everything but the issued invoices', async () => {
  const issued = await desk.issueInvoice((await desk.createInvoice(stay.id)).id);
  const paid = await desk.markPaid(issued.id, CASH);
  await desk.book({ guest, ...NOTES, arrival: '2027-08-01', departure: '2027-08-03' }, [{ kind: 'cancel' }]);
  const other = await desk.book({ roomId: '102' });
  await desk.forgetGuest(guest.id);

  const { invoices, ...rest } = tablesOf(desk.house());
  for (const text of Object.values({ ...HANS, ...NOTES, guestNote: HANS.note }))
    expect(JSON.stringify(rest)).not.toContain(text);
  expect(invoices).toEqual([paid]);
  expect(paid.frozen.billTo).toMatchObject({ name: HANS.name, address: HANS.address });
  const account = accountOf(desk.house(), stay.id);
  expect(balanceOf(account)).toMatchObject({ total: '120.00', balance: '0.00' });
  expect(driftOf(account, paid).otherGuest).toBe(false);
  expect(desk.house().bookings.need(other.id)).toBe(other);
  for (const typed of ['hans', 'greta', '0101', 'forgotten'])
    expect(searchBookings(desk.house(), typed, 5, TODAY)).toEqual([]);
});

it('erases the recipient of a draft', async () => {
  await desk.takePayment(stay.id, { ...CASH, amount: '120' });
  const { id } = await desk.createInvoice(stay.id);
  await desk.saveBillTo(id, {
    name: HANS.name,
    company: 'Bär Studio',
    address: HANS.address,
    taxId: '',
    reference: '',
  });
  await desk.forgetGuest(guest.id);
  expect(JSON.stringify(tablesOf(desk.house()))).not.toMatch(/Bär|Mill Lane/);
});

describe('typed texts', () => {
  const charge = (text, kind = 'other') => ({
    id: nextId(),
    day: TODAY,
    kind,
    text,
    quantity: '1',
    unitPrice: '10',
    taxRateId: 'zero',
  });
  const outsideIssued = () => {
    const tables = tablesOf(desk.house());
    return JSON.stringify({ ...tables, invoices: tables.invoices.filter(({ number }) => !number) });
  };

  it('go from billed charges, which stay billed', async () => {
    await desk.postCharges(stay.id, [
      charge('Flowers for Greta'),
      charge('Parking'),
      charge('Hans lost the key', 'fee'),
    ]);
    const paid = await desk.markPaid(
      (await desk.issueInvoice((await desk.createInvoice(stay.id)).id)).id,
      CASH,
    );
    await desk.forgetGuest(guest.id);
    expect(outsideIssued()).not.toMatch(/Hans|Greta/);
    const account = accountOf(desk.house(), stay.id);
    expect(account.bookings[0].posted.map(({ text }) => text)).toEqual(['Other charge', 'Parking', '']);
    expect([balanceOf(account).balance, driftOf(account, paid).changed]).toEqual(['0.00', false]);
  });

  it('go from a draft, which keeps its figures', async () => {
    await desk.postCharges(stay.id, [charge('Flowers for Greta'), charge('Taxi for Hans')]);
    const draft = await desk.createInvoice(stay.id);
    const [room, flowers] = desk.entries(draft);
    await desk.saveInvoiceLines(draft.id, [
      { ...room, text: 'Stay of Hans' },
      { ...flowers, text: 'Roses for Greta', unitPrice: '13' },
      { text: 'Cake for Hans', quantity: '1', unitPrice: '7', tax: '0' },
    ]);
    await desk.takePayment(stay.id, { ...CASH, amount: '140' });
    await desk.forgetGuest(guest.id);
    expect(outsideIssued()).not.toMatch(/Hans|Greta/);
    const { lines, total } = await desk.issueInvoice(draft.id);
    expect([lines.map(({ amount }) => amount), total]).toEqual([['120.00', '13.00', '7.00'], '140.00']);
  });
});

it('is named by the import of a backup that would bring the guest back', async () => {
  await desk.takePayment(stay.id, { ...CASH, amount: '120' });
  const before = tablesOf(desk.house());
  desk.setToday('2027-06-13');
  await desk.forgetGuest(guest.id);
  expect(lossesOf(before, tablesOf(desk.house())).changedBookings).toMatchObject([{ id: stay.id }]);
});

it('waits while money is owed either way, or a stay is ahead', async () => {
  const refused = (reason) =>
    expect(desk.forgetGuest(guest.id)).rejects.toThrow(`Hans Bär cannot be forgotten yet: ${reason}.`);
  await refused('booking 1 is not paid in full');
  await desk.takePayment(stay.id, { ...CASH, amount: '130' });
  await refused('booking 1 still holds credit');
  await desk.refund(stay.id, { ...CASH, amount: '10' });
  await desk.book({ guest, arrival: '2027-08-01', departure: '2027-08-03' });
  await refused('booking 2 is still reserved');
  expect(desk.house().guests.need(guest.id)).toMatchObject(HANS);
});
