import Big from 'big.js';
import fc from 'fast-check';

import { moneyForInput, moneyLimits, numberForInput, readNumber } from './typedNumber';

test.each([
  ['89,50', '89.5'],
  ['89.50', '89.5'],
  [' 89.5 ', '89.5'],
  ['1.234,50', '1234.5'],
  ['1,234.50', '1234.5'],
  ['1 234,50', '1234.5'],
  ['1’234.50', '1234.5'],
  ['1,23,456.00', '123456'],
  ['1,234,567', '1234567'],
  ['€ 89,-', '89'],
  ['８９．５', '89.5'],
  [',5', '0.5'],
  ['89.', '89'],
  ['-0', '0'],
  ['99,999,999.99', '99999999.99'],
])('%p reads as %p', (typed, value) => {
  expect(readNumber(typed)).toEqual({ value });
});

test.each([
  ['8,9,5', /out of place/],
  ['1,234', /two ways/],
  ['1.234', /two ways/],
  ['1e3', /not a number/],
  ['12 5', /not a number/],
  ['.', /out of place/],
  ['', /Enter a number/],
  ['-5', /negative/],
  ['0.125', /at most 2 decimals/],
  ['1000000000000', /highest/],
  ['10%', /is a percentage/],
  ['-10 ％', /is a percentage/],
  ['9'.repeat(1_000_000), /too long/],
])('refusal %# names its cause', (typed, reason) => {
  expect(readNumber(typed).error).toMatch(reason);
});

test.each([
  ['8,500', 'JPY', '8500'],
  ['8.500', 'JPY', '8500'],
  ['8,500', 'KWD', '8.5'],
  ['8.500', 'KWD', '8.5'],
  ['1,234.675', 'KWD', '1234.675'],
  ['450.000.000', 'IDR', '450000000'],
  ['999,999,999,999', 'VND', '999999999999'],
])('%p in %s reads as %p', (typed, currency, value) => {
  expect(readNumber(typed, moneyLimits(currency))).toEqual({ value });
  expect(readNumber(moneyForInput(value, currency), moneyLimits(currency))).toEqual({ value });
});

test('an amount has no more decimals than its currency', () => {
  expect(readNumber('85.5', moneyLimits('JPY')).error).toMatch(/whole number/);
  expect(readNumber('0.6755', moneyLimits('KWD')).error).toMatch(/at most 3/);
  expect(readNumber('8,500', moneyLimits('EUR')).error).toMatch(/two ways/);
});

test('three decimals are not in doubt in a percentage', () => {
  expect(readNumber('8,875', { decimals: 3, max: '100' })).toEqual({ value: '8.875' });
});

test('an amount reads back however a locale writes it', () => {
  const locale = fc.constantFrom('en-US', 'de-DE', 'fr-FR', 'de-CH', 'en-IN', 'es-ES', 'pl-PL');
  fc.assert(
    fc.property(fc.nat(2_000_000_000), locale, (cents, tag) => {
      const typed = (cents / 100).toLocaleString(tag, { minimumFractionDigits: 2 });
      expect(readNumber(typed).value).toBe(Big(cents).div(100).toFixed());
    }),
  );
});

test('a stored number survives a visit to an input', () => {
  fc.assert(
    fc.property(fc.integer({ min: -9_999_999, max: 9_999_999 }), fc.nat(4), (digits, decimals) => {
      const value = Big(digits)
        .div(10 ** decimals)
        .toFixed();
      expect(readNumber(numberForInput(value, 2), { decimals: 4, min: '-9999999' })).toEqual({ value });
    }),
  );
});
