import fc from 'fast-check';

import { heightOf, paginate } from './flow';
import { widthOf, wrapText } from './measure';
import { FACES } from './styles';

const TABLE = { open: '', close: '', height: 22 };

const strip = fc.record({
  html: fc.constant(''),
  height: fc.integer({ min: 1, max: 400 }),
  frame: fc.constantFrom(undefined, TABLE),
  keepWithNext: fc.boolean(),
});

test('pages hold every strip once and in order, and none is empty or too full', () => {
  fc.assert(
    fc.property(fc.array(strip, { minLength: 1, maxLength: 60, size: 'max' }), (strips) => {
      const roomOn = (page) => (page === 0 ? 800 : 700);
      const pages = paginate(strips, roomOn);
      expect(pages.flat()).toEqual(strips);
      expect(pages.filter((page, index) => page.length === 0 || heightOf(page) > roomOn(index))).toEqual([]);
    }),
  );
});

test('a row that is kept with the totals moves to their page', () => {
  const [row, lastRow, totals] = [{ height: 40 }, { height: 40, keepWithNext: true }, { height: 40 }];
  expect(paginate([row, lastRow, totals], () => 100)).toEqual([[row], [lastRow, totals]]);
});

test('wrapping loses no sign, and no line is too wide', () => {
  const sign = fc.oneof(fc.string({ unit: 'grapheme', maxLength: 12 }), fc.constantFrom(' ', '\n', '\r\n'));
  const ink = (text) => text.replace(/\s/g, '');
  fc.assert(
    fc.property(fc.array(sign, { maxLength: 80, size: 'max' }), (signs) => {
      const lines = wrapText(signs.join(''), FACES.body, 200);
      expect(ink(lines.join(''))).toBe(ink(signs.join('')));
      expect(lines.filter((line) => widthOf(line.trimEnd(), FACES.body) > 200.01)).toEqual([]);
    }),
  );
});

test('a run of empty lines becomes one', () => {
  expect(wrapText(`a${'\r\n '.repeat(2000)}b`, FACES.body, 200)).toEqual(['a\n', '\n', 'b']);
});
