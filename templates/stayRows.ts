import Big from 'big.js';

import type { Booking, House } from '@/interfaces';
import { legsOf } from '@/rules/booking/stay';
import { roomNumbersOf } from '@/rules/price/lineText';
import { discountPercent, priceStay } from '@/rules/price/stayPrice';
import type { Phrasebook } from '@/utils/phrasebook';

import type { PricedPhrasebook } from './bill';
import type { Part } from './flow';
import { type LabelRow, listing } from './parts';

/** `2`, or `3 (1 child)`. */
export const partyOf = ({ persons, children }: Booking, { count }: Phrasebook): string =>
  children === 0 ? String(persons) : `${persons} (${count('children', children)})`;

export const boardOf = (house: House, { boardPlanId }: Booking, phrasebook: Phrasebook): string =>
  phrasebook.name(house.boardPlans.need(boardPlanId).name);

/** One room in words. */
export function stayRows(house: House, booking: Booking, phrasebook: Phrasebook): LabelRow[] {
  const { say, count } = phrasebook;
  const rooms = legsOf(booking).map((leg, _, { length }) => {
    const { number, name, categoryId } = house.rooms.need(leg.roomId);
    const room = `${[number, name].filter(Boolean).join(' ')}, ${house.categories.need(categoryId).name}`;
    return length > 1 ? `${room} (${phrasebook.dayRange(leg.from, leg.to)})` : room;
  });
  const extras = booking.extras
    .filter((extra) => !extra.isPet)
    .map(
      ({ quantity, extraItemId }) =>
        `${quantity > 1 ? `${quantity} × ` : ''}${house.extraItems.need(extraItemId).name}`,
    );
  const accommodation = say(booking.accommodation);
  return [
    [count('roomLabel', rooms.length), rooms.join('\n')],
    [say('occupant'), booking.occupant],
    [say('personsLabel'), say('party', { persons: partyOf(booking, phrasebook), accommodation })],
    [say('board'), boardOf(house, booking, phrasebook)],
    [say('pets'), booking.pets > 0 ? String(booking.pets) : ''],
    [say('extras'), extras.join(', ')],
  ];
}

/** The rooms of a group, one to a row. */
export function roomsTable(house: House, stays: readonly Booking[], phrasebook: Phrasebook): Part {
  const { say, count, dayRange } = phrasebook;
  const named = stays.some(({ occupant }) => occupant !== '');
  const roomOf = (stay: Booking): string => roomNumbersOf(house.rooms, stay).join(', ');
  const categoryOf = (stay: Booking): string =>
    house.categories.need(house.rooms.need(stay.roomId).categoryId).name;
  const columns: [string, number, (stay: Booking) => string][] = [
    [count('roomLabel', 1), 20, (stay) => `${roomOf(stay)}, ${categoryOf(stay)}`],
    [say('occupant'), named ? 21 : 0, (stay) => stay.occupant || stay.guestName],
    [say('stayLabel'), 21, (stay) => dayRange(stay.arrival, stay.departure)],
    [say('personsLabel'), 16, (stay) => partyOf(stay, phrasebook)],
    [say('board'), 22, (stay) => boardOf(house, stay, phrasebook)],
  ];
  const shown = columns.filter(([, weight]) => weight > 0);
  const whole = shown.reduce((sum, [, weight]) => sum + weight, 0);
  return listing(
    shown.map(([label, weight]) => ({ label, share: weight / whole })),
    stays.map((stay) => shown.map(([, , cellOf]) => cellOf(stay))),
  );
}

/** Beside a total that was agreed as a whole, list rates would only contradict the lines, so it has none. */
export function rateRows(stays: readonly Booking[], { say, money, percent }: PricedPhrasebook): LabelRow[] {
  if (stays.some(({ manualTotal }) => manualTotal !== null)) return [];
  const prices = stays.map(priceStay);
  const { calculated, boardPerDay, weeklyFactor, weeklyDiscount } = prices[0];
  if (prices.some((price) => price.calculated.pricesIncludeTax !== calculated.pricesIncludeTax)) return [];
  const taxAdded = !calculated.pricesIncludeTax && !Big(calculated.tax).eq(0);
  const listed = (price: string): string => (taxAdded ? say('plusTax', { price }) : price);
  const nightPrices = prices.flatMap((price) => price.nightPrices).sort((a, b) => Big(a).cmp(b));
  const [lowest, highest] = [nightPrices[0], nightPrices[nightPrices.length - 1]].map(money);
  const nightPrice: LabelRow = [
    say('nightPrice'),
    listed(lowest === highest ? lowest : say('priceRange', { lowest, highest })),
  ];
  if (stays.length > 1) return [nightPrice];
  const discount = weeklyFactor && {
    percent: percent(discountPercent(weeklyFactor)),
    amount: money(weeklyDiscount),
  };
  return [
    nightPrice,
    [say('boardPerDay'), Big(boardPerDay).eq(0) ? '' : listed(money(boardPerDay))],
    [say('weeklyDiscount'), discount ? say('alreadyOff', discount) : ''],
  ];
}
