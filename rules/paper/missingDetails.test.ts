import { letterheadOf } from '@/rules/settings/layout';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';

import { missingOnConfirmation, missingOnDraft } from './missingDetails';

const ADDRESSED = { houseName: 'Elm Inn', houseAddress: '1 Elm Road', houseTaxId: '', paymentDetails: '' };
const LOGO = { dataUri: 'data:image/png;base64,AAAA', width: 1, height: 1 };

test('a confirmation asks for the name and address, and an invoice for more', async () => {
  const desk = await openInvoiceDesk();
  const draft = await desk.draft();
  const onDraft = () => missingOnDraft(desk.house(), desk.head(draft));
  expect(missingOnConfirmation(desk.house()).text).toBe('Missing: your house’s name and address.');
  await desk.saveHouseDetails(ADDRESSED);
  expect(missingOnConfirmation(desk.house())).toBeNull();
  expect(onDraft()).toEqual({
    text: 'Missing: your house’s tax ID and payment details; the recipient’s address.',
    ofHouse: true,
  });
  await desk.saveHouseDetails({ ...ADDRESSED, houseTaxId: 'X1', paymentDetails: 'Elm Bank' });
  expect(onDraft()).toEqual({ text: 'Missing: the recipient’s address.', ofHouse: false });
});

test('adding the details keeps the rest of the layout, the numbering and issued invoices', async () => {
  const desk = await openInvoiceDesk();
  await desk.saveNumbering({ nextInvoiceNo: '41', footer: 'Thank you', logo: LOGO });
  const { frozen } = await desk.issued();
  await desk.saveHouseDetails(ADDRESSED);
  const house = desk.house();
  expect(letterheadOf(house, house.settings.layoutId)).toMatchObject({
    ...ADDRESSED,
    footer: 'Thank you',
    logo: LOGO,
  });
  expect(letterheadOf(house, frozen.layoutId).houseName).toBe('');
  expect((await desk.issued({ roomId: '102' })).number).toBe('R-42');
});
