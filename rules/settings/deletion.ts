import type { Booking, House, Id, Plan } from '@/interfaces';
import { bookedStay, legsOf } from '@/rules/booking/stay';
import { ratesOf } from '@/rules/price/rates';
import { formatDay } from '@/utils/formatDay';
import { Refusal } from '@/utils/refusal';
import { countOf, listOf } from '@/utils/text';

import { successorOf, withUsualPlan } from './boardPlans';

export type SettingsList = 'rooms' | 'categories' | 'seasons' | 'boardPlans' | 'extraItems' | 'taxRates';

interface Links {
  /** Set where the house cannot work without one. */
  needed?: string;
  /** The other settings that point to the row, in words. */
  settings?(house: House, id: Id): string[];
  isOnBooking(booking: Booking, id: Id): boolean;
}

const LINKS: Record<SettingsList, Links> = {
  rooms: {
    settings: ({ blocks }, id) =>
      blocks.all().flatMap((block) => (block.roomId === id ? `a block from ${formatDay(block.from)}` : [])),
    // The rooms that an early departure cut off come back if it is taken back.
    isOnBooking: (booking, id) =>
      [...legsOf(booking), ...legsOf(bookedStay(booking)), ...booking.rates.rooms].some(
        ({ roomId }) => roomId === id,
      ),
  },
  categories: {
    needed: 'category',
    settings: ({ rooms }, id) =>
      rooms.all().flatMap((room) => (room.categoryId === id ? `room ${room.number}` : [])),
    isOnBooking: ({ rates }, id) => rates.rooms.some(({ categoryId }) => categoryId === id),
  },
  // A booking holds its own copy of a season's name and prices.
  seasons: { isOnBooking: () => false },
  boardPlans: {
    needed: 'board plan',
    isOnBooking: ({ boardPlanId, earlyDeparture }, id) =>
      boardPlanId === id || earlyDeparture?.catering.boardPlanId === id,
  },
  extraItems: { isOnBooking: ({ extras }, id) => extras.some(({ extraItemId }) => extraItemId === id) },
  taxRates: {
    needed: 'tax rate',
    settings: ({ settings, boardPlans, extraItems }, id) => [
      ...(settings.roomTaxRateId === id ? ['the room prices'] : []),
      ...(settings.touristTax?.taxRateId === id ? ['the tourist tax'] : []),
      ...[...boardPlans.all(), ...extraItems.all()].flatMap((item) =>
        item.taxRateId === id || ('share' in item && item.share?.taxRateId === id) ? `“${item.name}”` : [],
      ),
    ],
    isOnBooking: (booking, id) =>
      [...ratesOf(booking), ...booking.posted].some(({ taxRateId }) => taxRateId === id),
  },
};

const MOST_NAMED = 4;

function usersOf(house: House, list: SettingsList, id: Id): string[] {
  const settings = LINKS[list].settings?.(house, id) ?? [];
  const users = settings.slice(0, MOST_NAMED);
  if (settings.length > MOST_NAMED) users.push(`${settings.length - MOST_NAMED} more`);
  const bookings = house.bookings.all().filter((booking) => LINKS[list].isOnBooking(booking, id));
  const latest = bookings.at(-1);
  if (!latest) return users;
  const example = `${bookings.length > 1 ? 'such as ' : ''}no. ${latest.number}, ${latest.guestName}`;
  return [...users, `${countOf(bookings.length, 'booking')} (${example})`];
}

export const rowTitle = (house: House, list: SettingsList, id: Id): string =>
  list === 'rooms' ? `Room ${house.rooms.need(id).number}` : `“${house[list].need(id).name}”`;

export function deletionFault(house: House, list: SettingsList, id: Id): Refusal | undefined {
  const refuse = (reason: string): Refusal =>
    new Refusal('delete', `${rowTitle(house, list, id)} cannot be deleted: ${reason}`);
  const { needed } = LINKS[list];
  if (needed && house[list].size === 1) return refuse(`the house needs at least one ${needed}.`);
  if (list === 'boardPlans' && !successorOf(house, id)) return refuse('it is the only one on offer.');
  const users = usersOf(house, list, id);
  if (users.length === 0) return undefined;
  const row = house[list].need(id);
  const retire = list === 'rooms' ? 'deactivate it' : 'switch it off';
  const wayOut = 'active' in row && row.active ? ` You can ${retire} instead.` : '';
  return refuse(`it is used by ${listOf(users)}.${wayOut}`);
}

export function planDeleteRow(house: House, list: SettingsList, id: Id): Plan {
  const fault = deletionFault(house, list, id);
  if (fault) throw fault;
  const successor = id === house.settings.defaultBoardPlanId ? successorOf(house, id) : undefined;
  return {
    changes: { [list]: { remove: [id] }, ...(successor && withUsualPlan(house, successor.id)) },
    result: undefined,
  };
}
