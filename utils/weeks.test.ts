import fc from 'fast-check';

import { dayFromNumber, shiftMonth } from './days';
import { followLocale } from './formatDay';
import { weeksOfMonth } from './weeks';

afterEach(() => followLocale('en-GB'));

test('a month is laid out in whole weeks', () => {
  const weeks = weeksOfMonth('2027-12-17');
  expect(weeks[0].slice(1, 3)).toEqual([null, '2027-12-01']);
  expect(weeks[4].slice(4)).toEqual(['2027-12-31', null, null]);
});

test('a step from a long month does not skip a short one', () => {
  expect([-13, 0, 1, 12].map((months) => shiftMonth('2028-01-31', months))).toEqual([
    '2026-12-01',
    '2028-01-01',
    '2028-02-01',
    '2029-01-01',
  ]);
});

test.each([
  ['en-GB', 1],
  ['en-US', 0],
  ['en-EG', 6],
])('in %s, each day of a month stands once, under its weekday', (locale, firstWeekday) => {
  followLocale(locale);
  fc.assert(
    fc.property(fc.integer({ min: 0, max: 40_000 }).map(dayFromNumber), (day) => {
      const weeks = weeksOfMonth(day);
      const [year, month] = day.split('-').map(Number);
      const dates = Array.from({ length: new Date(year, month, 0).getDate() }, (_, at) => at + 1);
      expect(weeks.flat().filter(Boolean)).toEqual(
        dates.map((date) => day.slice(0, 8) + String(date).padStart(2, '0')),
      );
      const columns = weeks.flatMap((week) => week.flatMap((each, column) => (each ? [[each, column]] : [])));
      for (const [each, column] of columns)
        expect(new Date(each).getUTCDay()).toBe((firstWeekday + column) % 7);
    }),
  );
});
