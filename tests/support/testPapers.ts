import { layoutEntry } from '@/rules/settings/layout';

import { openTestDesk, testTables } from './testHouse';

export const LINDEN_HOUSE = {
  houseName: 'Linden House',
  houseAddress: '12 Harbour Road\n24937 Flensburg\n+49 461 000 000\nstay@linden.example',
  houseTaxId: 'DE 000 000 000',
  header: 'Bed and breakfast by the fjord, since 1962',
  footer: 'Linden House · Owner Marit Linden · Registered in Flensburg, HRA 0000',
  paymentDetails:
    'Please pay within 14 days, quoting the invoice number.\nFjord Bank · IBAN DE00 0000 0000 0000 0000 00',
  confirmationTerms:
    'You can cancel free of charge until 48 hours before arrival. After that we charge the first night.\nPlease call us if you expect to arrive after 21:00.',
  checkInTime: '15:00',
  checkOutTime: '11:00',
};

/** A week for two with breakfast, a dog and parking. */
export const FULL_STAY = {
  guest: {
    address: '4 Mill Lane\nYork YO1 7HH\nUnited Kingdom',
    phone: '+44 1632 960000',
    email: 'lena@voss.example',
  },
  departure: '2027-06-17',
  accommodation: 'double',
  persons: 2,
  boardPlanId: 'breakfast',
  pets: 1,
  extras: [{ extraItemId: 'parking', quantity: 1 }],
};

export const svgLogo = (width, height) => ({
  width,
  height,
  dataUri: `data:image/svg+xml;base64,${btoa(
    `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"><rect width="100%" height="100%" rx="40" fill="#1f4d45"/><circle cx="50%" cy="50%" r="${Math.min(width, height) / 4}" fill="#e8d9a8"/></svg>`,
  )}`,
});

/** All that a paper says, with single spaces. */
export const wordsOn = ({ html }) =>
  html
    .slice(html.indexOf('<body>'))
    .replace(/(<[^>]+>|\s)+/g, ' ')
    .trim();

export const manyLines = (count, textOf = (index) => `Minibar item #${index}#`) =>
  Array.from({ length: count }, (_, index) => ({
    text: textOf(index + 1),
    quantity: String((index % 4) + 1),
    unitPrice: (3.35 + index * 1.07).toFixed(2),
    tax: ['7', '19', '0'][index % 3],
  }));

/** The test house with rooms at 7% and all else at 19%. */
export function taxedTables() {
  const tables = testTables({}, { roomTaxRateId: 'low' });
  const taxed = (rows) => rows.map((row) => ({ ...row, taxRateId: 'full' }));
  return {
    ...tables,
    boardPlans: taxed(tables.boardPlans),
    extraItems: taxed(tables.extraItems),
    taxRates: [
      { id: 'zero', name: 'Exempt', percent: '0', parts: [], note: 'Collected for the town.' },
      { id: 'low', name: 'Reduced', percent: '7', parts: [], note: '' },
      { id: 'full', name: 'Standard', percent: '19', parts: [], note: '' },
    ],
  };
}

/** A test desk with a letterhead, and `setLayout(changes)`, `draft(content)` and `issue(content)` added. */
export async function openPaperDesk(layout = {}, tables = taxedTables()) {
  const desk = await openTestDesk({ tables });
  const setLayout = (changes) =>
    desk.saveLayout({ ...layoutEntry(desk.house(), desk.store.getState().today), ...changes });
  await setLayout({ ...LINDEN_HOUSE, ...layout });
  async function draft({ stay = FULL_STAY, lines, billTo } = {}) {
    const { id } = await desk.createInvoice((await desk.book(stay)).id);
    if (lines) await desk.saveInvoiceLines(id, lines);
    if (billTo)
      await desk.saveBillTo(id, { name: '', company: '', address: '', taxId: '', reference: '', ...billTo });
    return desk.house().invoices.need(id);
  }
  return {
    ...desk,
    setLayout,
    draft,
    issue: async (content) => desk.issueInvoice((await draft(content)).id),
  };
}
