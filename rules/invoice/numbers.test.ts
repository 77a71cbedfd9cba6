import fc from 'fast-check';

import { houseFrom, tablesOf } from '@/rules/house';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { shiftDay } from '@/utils/days';

import { lowNumberDoubt, numberingEntry, renumbered } from './numberEntry';
import { highestCounter, joinRuns, runOf } from './numberRuns';
import { drawNumber, FRESH_NUMBERING, issueDateDoubt } from './numbers';
import { invoicesNumbered } from './numberSearch';

const TODAY = '2027-12-30';

/** Numbering with no house around it. */
function numberer() {
  const self = {
    settings: FRESH_NUMBERING,
    set: (entry, today = TODAY) => void (self.settings = renumbered(self.settings, entry, today)),
    doubt: (entry) => lowNumberDoubt(self.settings, entry, TODAY),
    draw(today = TODAY, series = 'invoice') {
      const { number, changes } = drawNumber(self, series, today);
      [self.settings] = changes.settings.put;
      return number;
    },
  };
  return self;
}

describe('a typed number', () => {
  it.each([
    ['0009', ['R-0009', 'R-0010']],
    [' 099 ', ['R-099', 'R-100']],
    ['99', ['R-99', 'R-100']],
    ['００７', ['R-007', 'R-008']],
  ])('%j keeps its width', (nextInvoiceNo, expected) => {
    const numbers = numberer();
    numbers.set({ nextInvoiceNo });
    expect([numbers.draw(), numbers.draw()]).toEqual(expected);
  });

  it('is in use whatever its zeros or its case', () => {
    const numbers = numberer();
    numbers.draw();
    expect(() => numbers.set({ invoicePrefix: 'r-', nextInvoiceNo: '0001' })).toThrow(
      'r-0001 is in use. The next free number is 0002.',
    );
  });

  it('asks first when it is below the highest of its series, present or former', () => {
    const numbers = numberer();
    numbers.set({ nextInvoiceNo: '40' });
    expect(numbers.doubt({ nextInvoiceNo: '4' })).toBeUndefined();
    numbers.draw();
    expect(numbers.doubt({ nextInvoiceNo: '4' })).toContain('would be R-4, but its series has reached R-40');
    expect(numbers.doubt({ nextInvoiceNo: '50' })).toBeUndefined();
    numbers.set({ invoicePrefix: 'B-', nextInvoiceNo: '1' });
    expect(numbers.doubt({ invoicePrefix: 'R-' })).toContain('would be R-1, but its series has reached R-40');
    expect(numbers.doubt(numberingEntry(numbers.settings, TODAY))).toBeUndefined();
  });
});

describe('{year} in a prefix', () => {
  it('starts each year at 1, and goes on in a year that comes back', () => {
    const numbers = numberer();
    numbers.set({ invoicePrefix: '{YEAR}-', nextInvoiceNo: '0009', creditNotePrefix: 'CN{year}/' });
    expect([TODAY, '2027-12-31', '2028-01-01', '2027-12-31'].map((day) => numbers.draw(day))).toEqual([
      '2027-0009',
      '2027-0010',
      '2028-0001',
      '2027-0011',
    ]);
    expect(numbers.draw('2028-01-02', 'creditNote')).toBe('CN2028/1');
  });

  it('shows the new year’s number in the form, where saving changes nothing', () => {
    const numbers = numberer();
    numbers.set({ invoicePrefix: '{year}-', nextInvoiceNo: '0999' });
    numbers.draw();
    numbers.set(numberingEntry(numbers.settings, TODAY));
    const january = numberingEntry(numbers.settings, '2028-01-05');
    numbers.set(january, '2028-01-05');
    expect([january.nextInvoiceNo, numbers.draw('2028-01-05')]).toEqual(['0001', '2028-0001']);
  });

  it('is the only word that is filled in', () => {
    expect(() => numberer().set({ invoicePrefix: '{yy}-' })).toThrow('Only {year} is filled in');
  });
});

it('asks before an invoice is dated before the last one, once', () => {
  const numbers = numberer();
  expect(issueDateDoubt(numbers, TODAY)).toBeUndefined();
  numbers.draw('2028-12-30');
  expect(issueDateDoubt(numbers, TODAY)).toContain(
    'dated 30 Dec 2027, but the last one is dated 30 Dec 2028',
  );
  numbers.draw();
  expect(issueDateDoubt(numbers, TODAY)).toBeUndefined();
});

it('draws the first free number, as a plain set of all numbers does', () => {
  const step = fc.tuple(fc.constantFrom('', '1', 'R-', 'R-1', '2027'), fc.integer({ min: 1, max: 115 }));
  fc.assert(
    fc.property(fc.array(step, { maxLength: 40 }), (steps) => {
      const numbers = numberer();
      const given = new Set();
      for (const [invoicePrefix, start] of steps) {
        numbers.settings = { ...numbers.settings, invoicePrefix, nextInvoiceNo: start };
        let counter = start;
        for (let drawn = 0; drawn < 8; drawn += 1) {
          while (given.has(`${invoicePrefix}${counter}`)) counter += 1;
          given.add(`${invoicePrefix}${counter}`);
          expect(numbers.draw()).toBe(`${invoicePrefix}${counter}`);
        }
      }
    }),
  );
});

it('keeps ten years of numbers in one run, and finds the highest behind a prefix of digits', () => {
  const runs = joinRuns(Array.from({ length: 30_000 }, (_, index) => runOf(`R-${30_000 - index}`)));
  expect(runs).toEqual([{ stem: 'R-', from: 1, to: 30_000 }]);
  expect(highestCounter(['20270041', '20280002'].map(runOf), '2027')).toBe(41);
});

describe('searching by number', () => {
  let house;
  beforeAll(async () => {
    const desk = await openInvoiceDesk();
    const series = [
      ['R-', '9'],
      ['{year}/', '0009'],
      ['R-', '19'],
      ['{year}', '009'],
    ];
    for (const [index, [invoicePrefix, nextInvoiceNo]] of series.entries()) {
      await desk.saveNumbering({ invoicePrefix, nextInvoiceNo });
      const arrival = shiftDay('2027-06-10', index);
      const { id } = await desk.issued({ arrival, departure: shiftDay(arrival, 1) });
      if (index === 2) await desk.cancelInvoice(id);
    }
    house = houseFrom(tablesOf(desk.house()));
  });

  it.each([
    ['9', ['2027009', '2027/0009', 'R-9']],
    ['0019', ['R-19']],
    ['\u200e９', ['2027009', '2027/0009', 'R-9']],
    ['r 9', ['R-9']],
    ['2027-9', ['2027/0009']],
    ['2027009', ['2027009']],
    ['Invoice-2027-0009.pdf', ['2027/0009']],
    ['Rechnung-R-19 (1).PDF', ['R-19']],
    ['Credit-note-CN-1', ['R-19']],
    ['#9', []],
    ['X-9', []],
    ['.pdf', []],
  ])('finds for %j: %j', (typed, expected) => {
    expect(invoicesNumbered(house, typed).map(({ number }) => number)).toEqual(expected);
  });
});
