import { freshTables } from '@/rules/house';
import { nextId, TEST_REGION } from '@/tests/support/testHouse';
import { openPaperDesk, svgLogo } from '@/tests/support/testPapers';

import { layoutEntry, letterheadOf, typedLetterhead, withValidFields } from './layout';

const versions = (desk) => [desk.house().layouts.size, desk.house().logos.size];

test('versions that no invoice froze do not pile up', async () => {
  const desk = await openPaperDesk();
  await desk.draft();
  for (const side of [100, 200, 300])
    await desk.setLayout({ header: `No. ${side}`, logo: svgLogo(side, side) });
  expect(versions(desk)).toEqual([1, 1]);
  await desk.setLayout({ logo: null });
  expect(versions(desk)).toEqual([1, 0]);
});

test('a frozen version stays as it is, shares its logo, and is taken up again', async () => {
  const desk = await openPaperDesk({ header: 'Summer', logo: svgLogo(100, 100) });
  const { layoutId } = (await desk.issue()).frozen;
  await desk.setLayout({ header: 'Winter' });
  expect(versions(desk)).toEqual([2, 1]);
  await desk.setLayout({ logo: svgLogo(200, 200) });
  expect(versions(desk)).toEqual([2, 2]);
  expect(letterheadOf(desk.house(), layoutId)).toMatchObject({ header: 'Summer', logo: svgLogo(100, 100) });
  await desk.setLayout({ header: 'Summer', logo: svgLogo(100, 100) });
  expect(versions(desk)).toEqual([1, 1]);
  expect(desk.house().settings.layoutId).toBe(layoutId);
});

test.each([
  [{ nextInvoiceNo: '1' }, 'nextInvoiceNo'],
  [{ footer: 'x'.repeat(5001) }, 'footer'],
])('a refusal saves neither the layout nor the numbering (%#)', async (fault, field) => {
  const desk = await openPaperDesk();
  await desk.issue();
  const before = layoutEntry(desk.house(), desk.store.getState().today);
  await expect(desk.setLayout({ header: 'New', nextCreditNoteNo: '9', ...fault })).rejects.toMatchObject({
    field,
  });
  expect(layoutEntry(desk.house(), desk.store.getState().today)).toEqual(before);
});

test('the preview follows the good fields while another is at fault', async () => {
  const last = layoutEntry((await openPaperDesk()).house(), '2027-06-01');
  expect(withValidFields(last, { ...last, header: 'New', nextInvoiceNo: '' })).toEqual({
    ...last,
    header: 'New',
  });
});

test('a fresh house’s papers start in the device’s language, if there is a catalogue for it', () => {
  const languageIn = (locale) =>
    freshTables({ newId: nextId, region: { ...TEST_REGION, locale } }).settings[0].language;
  expect(['de-AT', 'fr-CA', 'nl-NL'].map(languageIn)).toEqual(['de', 'fr', 'en']);
});

test('the sample keeps a translation’s last good text while the form holds one that is too long', async () => {
  const entry = layoutEntry((await openPaperDesk()).house(), '2027-06-01');
  entry.translations.de.footer = 'Willkommen';
  const good = withValidFields(entry, entry);
  entry.translations.de.footer = 'x'.repeat(5001);
  expect(typedLetterhead(withValidFields(good, entry)).translations).toEqual({
    de: { footer: 'Willkommen', paymentDetails: '', confirmationTerms: '' },
  });
});
