import { listedNights } from '@/rules/price/seasons';
import { openTestDesk } from '@/tests/support/testHouse';

import { seasonEntryFor, seasonWords, withRecurrence } from './seasons';

function saveSeason(desk, name, priceSingle, changes) {
  const entry = seasonEntryFor(desk.house(), name, '2027-06-01');
  return desk.saveSeason(name, { ...entry, name, prices: [{ ...entry.prices[0], priceSingle }], ...changes });
}

test('the first season in the list gives the price, and the list can be reordered', async () => {
  const desk = await openTestDesk();
  await saveSeason(desk, 'Weekend', '75', { first: null, last: null, weekdays: [6, 5] });
  await saveSeason(desk, 'Christmas', '100', { first: '12-20', last: '01-06' });
  const christmasEve = () => listedNights(desk.house(), 'standard', 'single')('2027-12-24').price;
  expect(christmasEve()).toBe('75');
  await desk.moveSeason('Christmas', -1);
  expect(christmasEve()).toBe('100');
  expect(desk.house().seasons.all().map(seasonWords)).toEqual([
    'All year · Fri, Sat',
    '20 Dec – 6 Jan, every year',
  ]);
});

test('a deleted season leaves the bookings at their prices', async () => {
  const desk = await openTestDesk();
  await saveSeason(desk, 'Fair', '80', { first: '2027-06-10', last: '2027-06-10' });
  const { id } = await desk.book();
  await desk.deleteRow('seasons', 'Fair');
  expect(
    (await desk.issueInvoice((await desk.createInvoice(id)).id)).lines.map(({ text, amount }) => [
      text,
      amount,
    ]),
  ).toEqual([
    [expect.stringContaining('Fair'), '80.00'],
    [expect.not.stringContaining('Fair'), '60.00'],
  ]);
});

test.each([
  [{ first: '2027-06-10', last: '2027-06-09' }, 'cannot be before the first'],
  [{ first: '02-30', last: '03-05' }, 'Choose the first and the last'],
  [{ first: '06-10', last: '2027-06-12' }, 'Choose the first and the last'],
  [{ first: '06-10', last: null }, 'Choose the first and the last'],
  [{ weekdays: [] }, 'at least one night'],
])('%j is refused', async (changes, reason) => {
  await expect(saveSeason(await openTestDesk(), 'Fair', '80', changes)).rejects.toThrow(reason);
});

test('a season over New Year keeps its nights when it becomes one of a single year', () => {
  expect(withRecurrence({ first: '12-20', last: '01-06' }, 'once', '2027-06-01')).toEqual({
    first: '2027-12-20',
    last: '2028-01-06',
  });
});
