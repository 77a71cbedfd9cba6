import { pricedTables, TOURIST_TAX, WEEKEND } from '@/tests/support/pricedHouse';
import { openTestDesk } from '@/tests/support/testHouse';

import { chargesOf } from './charges';
import { linesOf } from './lines';
import { lineText } from './lineText';

async function printed(stay, list?) {
  const desk = await openTestDesk({ tables: pricedTables(list) });
  const booking = await desk.book(stay);
  return linesOf(chargesOf(booking)).map((line) => [
    lineText(desk.house(), booking, line),
    line.quantity,
    line.unitPrice,
  ]);
}

test('the room, board, pets and extras are named with what each covers', async () => {
  const extras = [{ extraItemId: 'parking', quantity: 1 }];
  const stay = { departure: '2027-06-13', accommodation: 'double', persons: 2, boardPlanId: 'breakfast' };
  expect(await printed({ ...stay, pets: 2, extras })).toEqual([
    ['Room 101 (Standard, double), 10–13 Jun 2027, 3 nights', '3', '90'],
    ['Breakfast, 2 persons × 3 nights', '6', '10'],
    ['Dog, 2 × 3 nights', '6', '8'],
    ['Parking, 3 days', '3', '5'],
  ]);
});

test('each room of a move has its line, and both have the weekly discount', async () => {
  expect(await printed({ departure: '2027-06-17', moves: [{ from: '2027-06-16', roomId: '201' }] })).toEqual([
    ['Room 101 (Standard, single), 10–16 Jun 2027, 6 nights, 10% weekly discount', '6', '54'],
    ['Room 201 (Suite, single), 16–17 Jun 2027, 1 night, 10% weekly discount', '1', '90'],
  ]);
});

test('a manual total still says the nights, and claims no discount', async () => {
  expect(await printed({ departure: '2027-06-17', manualTotal: '400' })).toEqual([
    ['Room 101 (Standard, single), 10–17 Jun 2027, 7 nights', '1', '400'],
  ]);
});

test('a season is named, and children who pay another price have their own line', async () => {
  const stay = { arrival: '2027-06-11', persons: 2, children: 1, boardPlanId: 'breakfast' };
  expect(await printed(stay, { seasons: [WEEKEND], childPrice: '4', touristTax: TOURIST_TAX })).toEqual([
    ['Room 101 (Standard, single), Weekend, 11–12 Jun 2027, 1 night', '1', '75'],
    ['Breakfast, 1 adult × 1 night', '1', '10'],
    ['Breakfast, 1 child × 1 night', '1', '4'],
    ['Tourist tax, 1 adult × 1 night', '1', '2.5'],
  ]);
});
