import { LANGUAGES } from '@/constants/languages';
import { PAPERS } from '@/constants/paper';
import { everyPaper } from '@/tests/support/everyPaper';

import { misfits, printToPdf, squeezed } from './support/pdf';
import { expect, test } from './support/test';

/** What the owner and the clerk typed, which prints the same in every language. */
const TYPED =
  `fjordhuset havnegade sønderborg overnatning ved fjorden siden aps indehaver marit linden fjordbanken iban
  gratis afbestilling indtil timer før ankomst signe holm møllevej aarhus stat kommune opkræves kommunens vegne ugeslut
  have havblik hund parkering tillykke velkommen mads åse bak juul familien kjær alex standard`.split(/\s+/);

/** English words that are the language's own too. */
const SHARED = {
  de: ['check', 'out', 'extras', 'person'],
  fr: ['date', 'total', 'page', 'double', 'confirmation', 'occupant', 'message', 'net', 'plus', 'unit'],
  es: ['total', 'extras', 'jun'],
  it: ['check', 'out', 'per'],
};

const EXPECTED = {
  en: ['Invoice-R-2', 'Credit-note-CN-1', '1 night', '7 nights', '2 adults × 3 nights', '1 child × 3 nights'],
  de: [
    'Rechnung-R-2',
    'Stornorechnung-CN-1',
    '1 Nacht',
    '7 Nächte',
    '2 Erwachsene × 3 Nächte',
    '1 Kind × 3 Nächte',
  ],
  fr: ['Facture-R-2', 'Avoir-CN-1', '1 nuit', '7 nuits', '2 adultes × 3 nuits', '1 enfant × 3 nuits'],
  es: [
    'Factura-R-2',
    'Factura-rectificativa-CN-1',
    '1 noche',
    '7 noches',
    '2 adultos × 3 noches',
    '1 niño × 3 noches',
  ],
  it: [
    'Fattura-R-2',
    'Nota-di-credito-CN-1',
    '1 notte',
    '7 notti',
    '2 adulti × 3 notti',
    '1 bambino × 3 notti',
  ],
};

const textOf = ({ html }) => html.slice(html.indexOf('<body>')).replace(/<[^>]+>/g, ' ');
const phrasebookIn = (text) => text.toLowerCase().match(/\p{L}{3,}/gu);
const lettersOf = (text) => [...squeezed(text.normalize('NFKC')).toLowerCase()].sort().join('');

for (const language of LANGUAGES) {
  for (const size of ['a4', 'letter']) {
    test(`paper: every kind prints whole in ${language} on ${size}`, async ({ page }) => {
      const papers = await everyPaper(language, size);
      const read = {};
      for (const [kind, paper] of Object.entries(papers)) {
        const { pages, sheets, height } = await printToPdf(page, paper);
        read[kind] = pages.join('');
        expect([kind, pages.length, Math.abs(height - PAPERS[size].height) < 2]).toEqual([
          kind,
          sheets,
          true,
        ]);
        // Every sign of the document is in the PDF, so what holds for its words holds on paper.
        expect(lettersOf(read[kind]), kind).toBe(lettersOf(textOf(paper)));
        expect(await misfits(page, paper), kind).toEqual([]);
        if (!kind.startsWith('group') && kind !== 'confirmation') expect([kind, sheets]).toEqual([kind, 1]);
      }
      const [invoiceFile, creditNoteFile, one, seven, adults, child] = EXPECTED[language];
      expect([papers.groupInvoice.fileName, papers.creditNote.fileName]).toEqual([
        invoiceFile,
        creditNoteFile,
      ]);
      expect(textOf(papers.groupInvoice)).toMatch(new RegExp(`\\b${one}\\b`));
      expect(read.confirmation).toContain(squeezed(seven));
      for (const words of [adults, child]) expect(read.groupInvoice).toContain(squeezed(words));
    });
  }
}

test('paper: no English is left in another language', async () => {
  const wordsOfAll = async (language) =>
    new Set(
      Object.values(await everyPaper(language)).flatMap((paper) =>
        phrasebookIn(`${textOf(paper)} ${paper.fileName}`),
      ),
    );
  const english = await wordsOfAll('en');
  for (const [language, shared] of Object.entries(SHARED)) {
    const left = [...(await wordsOfAll(language))].filter(
      (word) => english.has(word) && !TYPED.includes(word),
    );
    expect([language, left.sort()]).toEqual([language, [...shared].sort()]);
  }
});

test('paper: five rooms with seasons, tax parts, tourist tax, a deposit and a difference add up', async ({
  page,
}) => {
  const { groupInvoice, groupConfirmation } = await everyPaper('en');
  const invoice = (await printToPdf(page, groupInvoice)).pages.join('');
  for (const words of [
    'Due date 15 Jun 2027',
    'Room 102 (Have, double), Ugeslut, 11–13 Jun 2027, 2 nights, Mads Holm 2 €110.00 11.9% €220.00',
    'Room 101: Change to charges already invoiced for the stay of 10–13 Jun 2027 1 €100.00 11.9% €100.00',
    'Room 201: Breakfast (30% share), 1 child × 3 nights 3 €1.20 19% €3.60',
    'Room 201: Tourist tax, 2 adults × 3 nights 6 €2.50 0% €15.00',
    // The rooms come to 100 + 310 + 90 + 310 + 420, which less 5% is 1,168.50.
    'Stat 1.5% €17.53 Kommune 10.4% €121.52',
    'Total €1,619.32 Bank transfer, 1 Jun 2027 -€420.00 Amount due €1,199.32',
    'IBAN',
  ]) {
    expect(invoice).toContain(squeezed(words));
  }
  const confirmation = (await printToPdf(page, groupConfirmation)).pages.join('');
  for (const words of [
    '103, Have Åse Bak 10–11 Jun 2027 2 No board',
    '€90.00 to €140.00',
    'Left to pay €1,199.32',
  ])
    expect(confirmation).toContain(squeezed(words));
});
