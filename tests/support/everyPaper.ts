import { requestOf } from '@/rules/price/rates';
import { letterheadOf } from '@/rules/settings/layout';
import { confirmationDocument } from '@/templates/confirmation';
import { daySheetDocument } from '@/templates/daySheet';
import { creditNoteDocument, invoiceDocument } from '@/templates/invoice';
import { samplePaper } from '@/templates/samples';

import { TOURIST_TAX } from './pricedHouse';
import { TEST_REGION as region } from './testHouse';
import { openPaperDesk, svgLogo, taxedTables } from './testPapers';

// What the owner and the clerk type here is in none of the papers' languages, so all other words are the app's.
const LETTERHEAD = {
  houseName: 'Fjordhuset',
  houseAddress: 'Havnegade 12\n6400 Sønderborg',
  header: 'Overnatning ved fjorden siden 1962',
  footer: 'Fjordhuset ApS · Indehaver Marit Linden',
  paymentDetails: 'Fjordbanken · IBAN DK00 0000 0000 0000 00',
  confirmationTerms: 'Gratis afbestilling indtil 48 timer før ankomst.',
  houseTaxId: '00 00 00 00',
  paymentTermDays: '14',
  logo: svgLogo(300, 300),
};

const GUEST = { name: 'Signe Holm', address: 'Møllevej 4\n8000 Aarhus' };
const WEDDING = { arrival: '2027-06-10', departure: '2027-06-13', accommodation: 'double', persons: 2 };

/** A weekend season, two parts in the rooms' tax, tourist tax, and a share of breakfast at a second rate. */
function richTables() {
  const tables = taxedTables();
  const named = (rows, ...names) => rows.map((row, at) => ({ ...row, name: names[at] ?? row.name }));
  const parts = [
    { name: 'Stat', percent: '1.5' },
    { name: 'Kommune', percent: '10.4' },
  ];
  tables.taxRates[0].note = 'Opkræves på kommunens vegne.';
  tables.taxRates.push({ id: 'lodging', name: 'Logi', percent: '11.9', parts, note: '' });
  Object.assign(tables.boardPlans[1], {
    childPrice: '4',
    taxRateId: 'low',
    share: { percent: '30', taxRateId: 'full' },
  });
  const prices = [{ categoryId: 'standard', priceSingle: '75', priceDouble: '110', priceTriple: null }];
  return {
    ...tables,
    settings: [{ ...tables.settings[0], roomTaxRateId: 'lodging', touristTax: TOURIST_TAX }],
    seasons: [
      { id: 'weekend', name: 'Ugeslut', first: null, last: null, weekdays: [5, 6], prices, sortOrder: 0 },
    ],
    categories: named(tables.categories, 'Have', 'Havblik'),
    extraItems: named(tables.extraItems, 'Hund', 'Parkering'),
  };
}

/** Five rooms on one account, with a deposit. The first is billed, and its party then grows. */
async function bookWedding(desk) {
  const lead = await desk.book({
    ...WEDDING,
    guest: GUEST,
    persons: 1,
    accommodation: 'single',
    message: 'Tillykke!',
  });
  const guest = desk.house().guests.need(lead.guestId);
  const join = (room) => desk.book({ ...WEDDING, guest, accountNo: lead.accountNo, ...room });
  await desk.issueInvoice((await desk.createInvoice(lead.id)).id);
  await desk.markPaid(desk.house().invoices.all().at(-1).id, { date: '2027-06-01', method: 'card' });
  await desk.book({ ...requestOf(lead), ...WEDDING, id: lead.id, guest, message: lead.message });
  await join({ roomId: '102', occupant: 'Mads Holm', boardPlanId: 'half' });
  await join({ roomId: '103', occupant: 'Åse Bak', departure: '2027-06-11', pets: 1 });
  await join({ roomId: '104', occupant: 'Ib Juul' });
  await join({ roomId: '201', occupant: 'Familien Kjær', persons: 3, children: 1, boardPlanId: 'breakfast' });
  await desk.takePayment(lead.id, { date: '2027-06-01', method: 'transfer', amount: '420' });
  const { id } = await desk.createInvoice(lead.id);
  await desk.saveDiscount(id, { kind: 'percent', value: '5' });
  return { lead, invoice: await desk.issueInvoice(id) };
}

/** Every kind of paper, by name, of a house that has switched everything on. */
export async function everyPaper(language, paper = 'a4') {
  const desk = await openPaperDesk({ ...LETTERHEAD, language, paper }, richTables());
  const today = '2027-06-01';
  const confirmation = ({ id }) =>
    confirmationDocument(desk.house(), desk.house().bookings.need(id), { today, region });
  const { lead, invoice: wedding } = await bookWedding(desk);
  const stay = {
    guest: GUEST,
    arrival: '2027-06-20',
    departure: '2027-06-27',
    boardPlanId: 'breakfast',
    pets: 1,
  };
  const week = await desk.book({
    ...stay,
    extras: [{ extraItemId: 'parking', quantity: 1 }],
    message: 'Velkommen!',
  });
  await desk.takePayment(week.id, { date: today, method: 'cash', amount: '100' });
  const draft = await desk.createInvoice(week.id);
  const papers = {
    confirmation: confirmation(week),
    groupConfirmation: confirmation(lead),
    draft: invoiceDocument(desk.house(), draft, region),
    groupInvoice: invoiceDocument(desk.house(), wedding, region),
    daySheet: daySheetDocument(desk.house(), '2027-06-11', '2027-06-01', language, region),
  };
  await desk.issueInvoice(draft.id);
  const paid = await desk.markPaid(draft.id, { date: today, method: 'card' });
  const cancelled = await desk.cancelInvoice(draft.id);
  await desk.stepBooking(week.id, { kind: 'cancel' });
  const fee = {
    id: 'fee',
    day: today,
    kind: 'fee',
    text: '',
    quantity: '1',
    unitPrice: '60',
    taxRateId: 'lodging',
  };
  await desk.postCharges(week.id, [fee]);
  const letterhead = letterheadOf(desk.house(), desk.house().settings.layoutId);
  const sample = {
    letterhead,
    language,
    today,
    region,
    invoiceNumber: 'R-9',
    currency: 'EUR',
    taxPercent: '7',
  };
  return {
    ...papers,
    paidInvoice: invoiceDocument(desk.house(), paid, region),
    cancelledRecords: invoiceDocument(desk.house(), cancelled, region, 'records'),
    creditNote: creditNoteDocument(desk.house(), cancelled, region),
    cancellation: confirmation(week),
    sampleInvoice: samplePaper('invoice', { ...sample, pricesIncludeTax: true }),
    sampleConfirmation: samplePaper('confirmation', { ...sample, pricesIncludeTax: false }),
  };
}
