import { accountNumbered, leadOf } from '@/rules/account/account';
import { billOf } from '@/rules/invoice/bill';
import { needDraft } from '@/rules/invoice/draft';
import { lineEntries } from '@/rules/invoice/editing';
import { invoiceHead } from '@/rules/invoice/head';

import { nextId, openTestDesk, TEST_REGION, testTables } from './testHouse';

export const STAYED = [{ kind: 'checkIn' }, { kind: 'checkOut' }];

export const BY_CARD = { date: '2027-06-12', method: 'card' };

export const COMPANY = {
  name: '',
  company: 'Kühn & Söhne',
  address: 'Am Tor 1',
  taxId: 'DE1',
  reference: 'PO 7',
};

/** The test house with the tax rates 'room' and 'board', and these prices for a single and for breakfast. */
export function pricedTables({ room = '60', roomTax = '0', board = '10', boardTax = '0', ...settings }) {
  const tables = testTables({}, { roomTaxRateId: 'room', ...settings });
  tables.taxRates.push(
    { id: 'room', name: 'Room', percent: roomTax, parts: [], note: '' },
    { id: 'board', name: 'Board', percent: boardTax, parts: [], note: '' },
  );
  tables.categories[0].priceSingle = room;
  Object.assign(tables.boardPlans[1], { pricePerPersonDay: board, taxRateId: 'board' });
  return tables;
}

/**
 * A test desk on the day that its usual stay ends, with shortcuts through an invoice's steps.
 * Those that take `of` accept any booking or invoice of the account.
 */
export async function openInvoiceDesk({ tables = testTables(), today = '2027-06-12', ...services } = {}) {
  const desk = await openTestDesk({ tables, today, ...services });
  const draft = async (stay, steps) => desk.createInvoice((await desk.book(stay, steps)).id);
  const accountFor = (of) => accountNumbered(desk.house(), of.accountNo);
  const stayOf = (of) => leadOf(accountFor(of));
  const stored = ({ id }) => desk.house().invoices.need(id);
  const entries = ({ id }) => {
    const found = needDraft(desk.house(), id);
    return lineEntries(desk.house(), found.account, found.draft);
  };
  return {
    ...desk,
    accountFor,
    stayOf,
    stored,
    entries,
    draft,
    bill: (invoice) => billOf(desk.house(), stored(invoice)),
    head: (invoice) => invoiceHead(desk.house(), stored(invoice), TEST_REGION),
    issued: async (stay, steps) => desk.issueInvoice((await draft(stay, steps)).id),
    nextInvoice: (of) => desk.createInvoice(stayOf(of).id),
    /** Saves the usual stay with these changes over the account's booking, for the same guest. */
    rebook: (of, { guest, ...stay } = {}) =>
      desk.book({ id: stayOf(of).id, ...stay, guest: { id: stayOf(of).guestId, ...guest } }),
    postCharge: (of, charge) =>
      desk.postCharges(stayOf(of).id, [
        {
          id: nextId(),
          day: '2027-06-11',
          kind: 'other',
          text: 'Bar',
          quantity: '1',
          unitPrice: '14',
          taxRateId: 'zero',
          ...charge,
        },
      ]),
    deposit: (of, amount) =>
      desk.takePayment(stayOf(of).id, { date: '2027-06-01', method: 'transfer', amount }),
    addLine: (invoice, line) =>
      desk.saveInvoiceLines(invoice.id, [
        ...entries(invoice),
        { text: 'Minibar', quantity: '1', unitPrice: '7', tax: '0', ...line },
      ]),
    /** `changes` are by a line's place. Null removes the line. */
    editLines: (invoice, changes) =>
      desk.saveInvoiceLines(
        invoice.id,
        entries(invoice).flatMap((entry, at) => (changes[at] === null ? [] : { ...entry, ...changes[at] })),
      ),
  };
}
