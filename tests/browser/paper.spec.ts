import Big from 'big.js';

import { PAPERS } from '@/constants/paper';
import { confirmationDocument } from '@/templates/confirmation';
import { creditNoteDocument, invoiceDocument } from '@/templates/invoice';
import { TEST_REGION as region } from '@/tests/support/testHouse';
import {
  FULL_STAY,
  LINDEN_HOUSE,
  manyLines,
  openPaperDesk,
  svgLogo,
  taxedTables,
} from '@/tests/support/testPapers';
import { sumOf } from '@/utils/money';

import { misfits, printToPdf, squeezed } from './support/pdf';
import { expect, test } from './support/test';

const MONEY = String.raw`(-?€[\d,]+\.\d\d)`;
const amountOf = (printed) => Big(printed.replace(/[€,]/g, ''));
const timesIn = (text, part) => text.split(part).length - 1;
const confirmationOf = (desk, booking) =>
  confirmationDocument(desk.house(), booking, { today: '2027-06-01', region });
const filled = (unit, length) => unit.repeat(Math.floor(length / unit.length));
const numbered = (letter) => Array.from({ length: 700 }, (_, index) => `${letter}${index + 1000}.`);

/** Prints one copy, and checks what holds for every paper. */
async function printed(page, paper) {
  const { pages, sheets, width, height } = await printToPdf(page, paper);
  expect(
    Math.abs(width - PAPERS[paper.paper].width) + Math.abs(height - PAPERS[paper.paper].height),
  ).toBeLessThan(3);
  expect(pages).toHaveLength(sheets);
  pages.forEach((text, index) =>
    expect(text).toContain(squeezed(`${paper.title} Page ${index + 1} of ${sheets}`)),
  );
  expect(await misfits(page, paper)).toEqual([]);
  return pages;
}

function expectSumsToAddUp(pages, lineCount, total) {
  const all = pages.join('');
  const rows = [...all.matchAll(new RegExp(String.raw`#(\d+)#(-?\d)${MONEY}(\d+)%${MONEY}`, 'g'))];
  expect(rows.map((row) => Number(row[1]))).toEqual(
    Array.from({ length: lineCount }, (_, index) => index + 1),
  );
  for (const [, , quantity, price, , amount] of rows) {
    expect(amountOf(price).times(quantity).toFixed()).toBe(amountOf(amount).toFixed());
  }
  const [, net, tax, rounding = '0', sum] = all.match(
    new RegExp(`Net${MONEY}Tax${MONEY}(?:Rounding${MONEY})?Total${MONEY}`),
  );
  expect(sumOf(rows.map((row) => amountOf(row[5]))).toFixed()).toBe(amountOf(net).toFixed());
  expect(sumOf([net, tax, rounding].map(amountOf)).toFixed(2)).toBe(total);
  expect(amountOf(sum).toFixed(2)).toBe(total);
  const rates = [...all.matchAll(new RegExp(`%${MONEY}${MONEY}${MONEY}`, 'g'))];
  expect(sumOf(rates.map((rate) => amountOf(rate[2]))).toFixed()).toBe(amountOf(tax).toFixed());
  expect(pages.find((text) => text.includes(`Total${sum}`))).toContain(`#${lineCount}#`);
}

const PAGES_FOR_LINES = { a4: { 1: 1, 25: 2, 60: 3, 500: 18 }, letter: { 1: 1, 25: 2, 60: 3, 500: 20 } };

for (const paper of ['a4', 'letter']) {
  for (const [count, pageCount] of Object.entries(PAGES_FOR_LINES[paper])) {
    test(`paper: ${count} lines on ${paper} print once each and add up`, async ({ page }) => {
      const desk = await openPaperDesk({ paper });
      const invoice = await desk.issue({ lines: manyLines(Number(count)) });
      const pages = await printed(page, invoiceDocument(desk.house(), invoice, region));
      expect(pages).toHaveLength(pageCount);
      for (const text of pages) expect(text).toMatch(/DESCRIPTIONQTYUNITPRICETAXAMOUNTMinibar/);
      expectSumsToAddUp(pages, Number(count), invoice.total);
    });
  }

  test(`paper: a full confirmation is one ${paper} page with a wide, a tall or no logo`, async ({ page }) => {
    for (const logo of [svgLogo(600, 60), svgLogo(600, 300), svgLogo(90, 600), null]) {
      const desk = await openPaperDesk({ paper, logo });
      const pages = await printed(page, confirmationOf(desk, await desk.book(FULL_STAY)));
      expect(pages).toHaveLength(1);
      for (const words of [
        'Booking no. 1 Date 1 Jun 2027 Room 101, Standard Persons 2, double accommodation Board Breakfast Pets 1 Extras Parking',
        'Thu 10 Jun 2027 Check-in from 15:00',
        'Thu 17 Jun 2027 Check-out by 11:00',
        'Night price €90.00 plus tax Board per day €20.00 plus tax Weekly discount 10%, €63.00',
        'Net €798.00 Tax €83.58 Total €881.58',
        'not an invoice',
        LINDEN_HOUSE.confirmationTerms,
      ]) {
        expect(pages[0]).toContain(squeezed(words));
      }
      const shapes = await page
        .locator('img')
        .evaluateAll((images) => images.map((image) => [image.naturalWidth, image.width / image.height]));
      expect(shapes).toEqual(logo ? [[logo.width, expect.closeTo(logo.width / logo.height, 1)]] : []);
    }
  });

  test(`paper: long names, long lines and a 12-line header fit on ${paper}`, async ({ page }) => {
    const name = filled('Wolfeschlegelstein ', 200).trim();
    const header = Array.from({ length: 12 }, (_, index) => `Header line ${index + 1}.`);
    const desk = await openPaperDesk({
      paper,
      houseName: name,
      header: header.join('\n'),
      logo: svgLogo(300, 300),
    });
    const invoice = await desk.issue({
      stay: { ...FULL_STAY, guest: { name } },
      billTo: {
        name: 'W'.repeat(200),
        company: name,
        address: name,
        taxId: '9'.repeat(200),
        reference: 'M'.repeat(200),
      },
      lines: manyLines(
        25,
        (index) => `${filled(index % 2 ? 'Conference room hire ' : 'W', index * 20)} #${index}#`,
      ),
    });
    const pages = await printed(page, invoiceDocument(desk.house(), invoice, region));
    expect(pages[0]).toContain(squeezed(header.join('')));
    expectSumsToAddUp(pages, 25, invoice.total);
  });

  test(`paper: 5,000 characters of header, footer and terms run over ${paper} pages whole`, async ({
    page,
  }) => {
    const [header, footer, terms] = ['h', 'f', 't'].map(numbered);
    const desk = await openPaperDesk({
      paper,
      header: header.join(' '),
      footer: footer.join('\n'),
      confirmationTerms: terms.join(' '),
    });
    const all = (await printed(page, confirmationOf(desk, await desk.book(FULL_STAY)))).join('');
    expect([...header, ...footer, ...terms].filter((word) => timesIn(all, word) !== 1)).toEqual([]);
  });

  test(`paper: wide scripts and the largest amounts stay inside ${paper} pages`, async ({ page }) => {
    for (const unit of [
      '山田太郎、',
      'ЩЮЖ шщ',
      'WM@ ',
      'ஔவையார் ',
      'മലയാളം',
      'فندق شمس ',
      '🏨😀',
      'Œuvre d’été ',
    ]) {
      const [long, short] = [filled(unit, 5000), filled(unit, 200)];
      const desk = await openPaperDesk({
        paper,
        houseName: short,
        houseAddress: long,
        header: long,
        footer: short,
        paymentDetails: long,
      });
      const invoice = await desk.draft({
        billTo: { name: short, address: long, reference: short },
        lines: [
          { text: long, quantity: '1', unitPrice: '999999999999', tax: '0' },
          { text: short, quantity: '-9999.9999', unitPrice: '0.123456789012', tax: '19' },
        ],
      });
      await printed(page, invoiceDocument(desk.house(), invoice, region));
    }
  });
}

test('paper: text prints as typed, and markup in every field stays text', async ({ page }) => {
  const fields = [];
  const marked = (field) => {
    fields.push(`<img src=x><script>${field}</script></style>&amp;"$&`);
    return fields.at(-1);
  };
  const markAll = (...names) => Object.fromEntries(names.map((name) => [name, marked(name)]));
  const tables = taxedTables();
  tables.settings[0].currency = 'NGN';
  Object.assign(tables.rooms[0], markAll('number', 'name'));
  tables.categories[0].name = marked('category');
  tables.boardPlans[1].name = marked('board');
  tables.extraItems[1].name = marked('extra');
  tables.taxRates[1].note = marked('note');
  const desk = await openPaperDesk(
    { ...markAll(...Object.keys(LINDEN_HOUSE)), invoicePrefix: '</title><b>' },
    tables,
  );
  const invoice = await desk.issue({
    stay: {
      ...FULL_STAY,
      note: 'Private remark',
      guest: {
        name: 'Łucja Dvořák 山田 太郎',
        note: 'Private remark',
        ...markAll('phone', 'email', 'address'),
      },
    },
    billTo: {
      company: 'Kühn & Söhne <Bau>',
      address: 'Am Markt 3\n20095 Hamburg\nGermany ₦',
      ...markAll('name', 'taxId', 'reference'),
    },
  });
  let shown = '';
  let inPdf = '';
  for (const paper of [
    invoiceDocument(desk.house(), invoice, region),
    confirmationOf(desk, desk.house().bookings.all()[0]),
  ]) {
    inPdf += (await printed(page, paper)).join('');
    await expect(page.locator('img, script, b')).toHaveCount(0);
    shown += await page.locator('body').innerText();
  }
  for (const words of [...fields, 'Kühn & Söhne <Bau>', 'Łucja Dvořák', '</title><b>1'])
    expect(inPdf).toContain(squeezed(words));
  // A PDF holds no sign that the machine has no font for, so these are read from the page.
  expect(shown).toContain('山田 太郎');
  expect(shown).toContain('Am Markt 3\n20095 Hamburg\nGermany ₦');
  expect(inPdf).not.toContain('Private');
});

test('paper: drafts, cancelled invoices and copies for the records say so on every page', async ({
  page,
}) => {
  const desk = await openPaperDesk();
  const draft = await desk.draft({ lines: manyLines(60) });
  for (const text of await printed(page, invoiceDocument(desk.house(), draft, region)))
    expect(text).toContain('DRAFT');

  await desk.issueInvoice(draft.id);
  const paid = await desk.markPaid(draft.id, { date: '2027-06-01', method: 'card' });
  const { pages } = await printToPdf(page, invoiceDocument(desk.house(), paid, region, 'both'));
  expect(pages.map((text) => [text.match(/Page\dof\d/)[0], text.includes('COPYFORTHERECORDS')])).toEqual(
    [false, true].flatMap((marked) => [1, 2, 3].map((number) => [`Page${number}of3`, marked])),
  );
  expect(pages[3]).toContain('Bookingno.1');
  expect(timesIn(pages.join(''), 'Paidbycardon1Jun2027')).toBe(2);
  expect(pages.join('')).not.toContain('IBAN');

  const cancelled = await desk.cancelInvoice(draft.id, { date: '2027-06-01', method: 'card' });
  for (const text of await printed(page, invoiceDocument(desk.house(), cancelled, region)))
    expect(text).toContain('CANCELLED');
  const credit = await printed(page, creditNoteDocument(desk.house(), cancelled, region));
  expect(credit.at(-1)).toContain(
    squeezed('reverses invoice R-1 of 1 Jun 2027 in full. Refunded on 1 Jun 2027'),
  );
  expectSumsToAddUp(credit, 60, `-${cancelled.total}`);
});
