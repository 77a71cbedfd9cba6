import { needDraft } from '@/rules/invoice/draft';
import { lineEntries } from '@/rules/invoice/editing';

import { openTestDesk, testTables } from './testHouse';

export const STAYED = [{ kind: 'checkIn' }, { kind: 'checkOut' }];

/** A test desk on the day that its usual stay ends, with shortcuts through an invoice's steps. */
export async function openInvoiceDesk({ tables = testTables(), today = '2027-06-12', ...services } = {}) {
  const desk = await openTestDesk({ tables, today, ...services });
  const draft = async (stay, steps) => desk.createInvoice((await desk.book(stay, steps)).id);
  const entries = ({ id }) => {
    const { account, draft: stored } = needDraft(desk.house(), id);
    return lineEntries(desk.house(), account, stored);
  };
  return {
    ...desk,
    entries,
    draft,
    issued: async (stay, steps) => desk.issueInvoice((await draft(stay, steps)).id),
    addLine: (invoice, line) =>
      desk.saveInvoiceLines(invoice.id, [
        ...entries(invoice),
        { text: 'Minibar', quantity: '1', unitPrice: '7', tax: '0', ...line },
      ]),
  };
}
