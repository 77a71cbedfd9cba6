import { tablesOf } from '@/rules/house';
import { openTestDesk, TEST_REGION as region } from '@/tests/support/testHouse';
import { FULL_STAY, openPaperDesk, svgLogo, wordsOn } from '@/tests/support/testPapers';

import { confirmationDocument } from './confirmation';
import { creditNoteDocument, invoiceDocument } from './invoice';

const confirmationWords = (desk, booking) =>
  wordsOn(confirmationDocument(desk.house(), booking, { today: '2027-06-01', region }));

test('later changes leave an issued invoice and its credit note the same', async () => {
  const desk = await openPaperDesk({ logo: svgLogo(300, 100) });
  const { id } = await desk.cancelInvoice((await desk.issue()).id);
  const papers = (house, where) =>
    [invoiceDocument, creditNoteDocument].map(
      (paper) => paper(house, house.invoices.need(id), where, 'both').html,
    );
  const before = papers(desk.house(), region);

  await desk.setLayout({
    houseName: 'New Inn',
    footer: '',
    paper: 'letter',
    invoicePrefix: 'X',
    logo: svgLogo(50, 50),
  });
  const tables = tablesOf(desk.house());
  const changes = {
    guests: { name: 'Lena Berg', address: '9 New Street' },
    rooms: { number: '7' },
    categories: { name: 'Deluxe', priceDouble: '500' },
    boardPlans: { name: 'Brunch', pricePerPersonDay: '99' },
    taxRates: { percent: '7', note: 'A new note' },
    settings: { currency: 'USD', pricesIncludeTax: true },
    bookings: { departure: '2027-06-30', manualTotal: '1' },
  };
  for (const [name, change] of Object.entries(changes))
    tables[name] = tables[name].map((row) => ({ ...row, ...change }));
  const later = await openTestDesk({ tables, today: '2030-01-01' });

  expect(papers(later.house(), { locale: 'de-DE', currency: 'USD', paper: 'letter' })).toEqual(before);
  expect(before[0]).toContain('4 Mill Lane');
});

test('a house and a guest without details get no empty labels', async () => {
  const desk = await openTestDesk();
  const booking = await desk.book();
  const invoice = await desk.issueInvoice((await desk.createInvoice(booking.id)).id);
  const words = `${confirmationWords(desk, booking)} ${wordsOn(invoiceDocument(desk.house(), invoice, region))}`;
  expect(words).toContain('Lena Voss');
  expect(words).not.toMatch(
    /Tax ID|Terms|Payment|Reference|Check-|Pets|Extras|Board per day|discount|Rounding/,
  );
});

test('a manual total prints as the price, with no list rate and no word of it', async () => {
  const desk = await openPaperDesk();
  const words = confirmationWords(desk, await desk.book({ ...FULL_STAY, manualTotal: '150' }));
  expect(words).toContain('Total €150.00');
  expect(words).not.toMatch(/manual|Night price|discount/i);
});

test('a move during the stay names each room with its nights and its price', async () => {
  const desk = await openPaperDesk();
  const words = confirmationWords(desk, await desk.book({ moves: [{ from: '2027-06-11', roomId: '201' }] }));
  expect(words).toContain('Rooms 101, Standard (10–11 Jun 2027) 201, Suite (11–12 Jun 2027)');
  expect(words).toContain('Night price €60.00 to €100.00 plus tax');
});

test('a cancelled booking prints as a cancellation, with nothing to pay', async () => {
  const desk = await openPaperDesk();
  const words = confirmationWords(desk, await desk.book({ arrival: '2027-06-01' }, [{ kind: 'noShow' }]));
  expect(words).toContain('has been cancelled, as the guest did not arrive');
  expect(words).not.toMatch(/confirmation|€|Check-in/i);
});

test.each([
  ['3 pm', 'Check-in from 3 pm'],
  ['from 15:00', 'Check-in from 15:00'],
  ['15:00–20:00', 'Check-in 15:00–20:00'],
])('the check-in time %s reads well', async (checkInTime, printed) => {
  const desk = await openPaperDesk({ checkInTime });
  expect(confirmationWords(desk, await desk.book())).toContain(printed);
});

test.each([
  ['2027/', 'Invoice-2027-1'],
  ['../..\\Ü:*?', 'Invoice-U-1'],
  ['請求', 'Invoice-1'],
])('the prefix %s gives a safe file name', async (invoicePrefix, fileName) => {
  const desk = await openPaperDesk({ invoicePrefix });
  const invoice = await desk.issue();
  expect(invoiceDocument(desk.house(), invoice, region).fileName).toBe(fileName);
});
