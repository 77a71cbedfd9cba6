import * as z from 'zod/mini';

import { UPGRADED_ROOM_LIMIT } from '@/constants/limits';
import type { Booking, Changes, Day, House, Id, Moment, NightPrices, Plan, Room } from '@/interfaces';
import { legsOf } from '@/rules/booking/stay';
import { accept, countField, lineField, nameField } from '@/rules/fields';
import { activeRooms, roomsInOrder } from '@/rules/house';
import { formatDay } from '@/utils/formatDay';
import { Refusal } from '@/utils/refusal';
import { countOf, foldText } from '@/utils/text';

import { placeFor, withRowMoved } from './ordering';
import { isUnpriced, type NightPriceEntry, nightPriceFields, withBlanksFilled } from './priceList';

/** The prices are those of the room's category, and count only while that has none. */
export const roomSchema = (currency: string): z.ZodMiniType<RoomFields & NightPrices, RoomEntry> =>
  z.object({
    number: nameField('Enter the room’s number.'),
    name: lineField,
    categoryId: z.string(),
    maxPersons: countField(1),
    active: z.boolean(),
    ...nightPriceFields(currency),
  });

type RoomFields = Omit<Room, 'id' | 'sortOrder'>;

export type RoomEntry = RoomFields & NightPriceEntry;

export const roomLimitLine = ({ rooms, settings }: Pick<House, 'rooms' | 'settings'>): string => {
  const active = activeRooms(rooms).length;
  const relation = active > settings.roomLimit ? ', more than the' : ' of';
  return `${countOf(active, 'active room')}${relation} ${settings.roomLimit} allowed`;
};

/** Why no more rooms can be active. Its field is `upgrade` when buying or restoring would help. */
export function roomLimitFault({ rooms, settings }: Pick<House, 'rooms' | 'settings'>): Refusal | undefined {
  const active = activeRooms(rooms).length;
  if (active >= UPGRADED_ROOM_LIMIT) {
    return new Refusal('active', `${UPGRADED_ROOM_LIMIT} active rooms is the maximum.`);
  }
  if (active < settings.roomLimit) return undefined;
  return new Refusal('upgrade', `More than ${settings.roomLimit} active rooms need the upgrade.`);
}

const numberedAlike = (rooms: House['rooms'], number: string): Room | undefined =>
  rooms.all().find((room) => foldText(room.number) === foldText(number));

/** The free number after that of the room added last: 102 after 101, A-10 after A-09. */
function nextRoomNumber(rooms: House['rooms']): string {
  const last = rooms.all().at(-1);
  if (!last) return '101';
  const [, prefix, digits] = /^(.*?)(\d{1,9})$/.exec(last.number) ?? [];
  if (digits === undefined) return '';
  for (let count = Number(digits) + 1; ; count += 1) {
    const number = prefix + String(count).padStart(digits.length, '0');
    if (!numberedAlike(rooms, number)) return number;
  }
}

/** What a room's form starts with. A new room takes after the one added last. */
export function roomEntryFor({ rooms, categories }: House, id: Id): RoomEntry {
  const saved = rooms.get(id);
  const pattern = saved ?? rooms.all().at(-1);
  return {
    number: saved?.number ?? nextRoomNumber(rooms),
    name: saved?.name ?? '',
    categoryId: pattern?.categoryId ?? categories.all()[0].id,
    maxPersons: pattern?.maxPersons ?? 2,
    active: saved?.active ?? true,
    priceSingle: '',
    priceDouble: '',
    priceTriple: '',
  };
}

/** The guests who are in this room now or are expected in it, soonest first. */
export function staysAhead(bookings: House['bookings'], roomId: Id, today: Day): Booking[] {
  const stillNeedsRoom = (booking: Booking): boolean =>
    legsOf(booking).some(
      ({ roomId: legRoomId, to }) =>
        legRoomId === roomId && (to > today || (booking.status === 'checkedIn' && to === booking.departure)),
    );
  return ['checkedIn', 'confirmed', 'reserved']
    .flatMap((status) => bookings.where('status', status))
    .filter(stillNeedsRoom)
    .sort((a, b) => a.arrival.localeCompare(b.arrival));
}

function refuseOvercrowding(house: House, room: Room, today: Day): void {
  const party = staysAhead(house.bookings, room.id, today).find(({ persons }) => persons > room.maxPersons);
  if (!party) return;
  throw new Refusal(
    'maxPersons',
    `${party.guestName} is booked here with ${party.persons} persons from ${formatDay(party.arrival)}. Change that booking first.`,
  );
}

export function planSaveRoom(house: House, moment: Moment, id: Id, entry: RoomEntry): Plan<Room> {
  const { priceSingle, priceDouble, priceTriple, ...fields } = accept(
    roomSchema(house.settings.currency),
    entry,
  );
  const saved = house.rooms.get(id);
  const category = house.categories.need(fields.categoryId);
  const twin = numberedAlike(house.rooms, fields.number);
  if (twin && twin.id !== id) {
    const hint = twin.active ? 'Choose another number.' : 'It is inactive; open it to activate it again.';
    throw new Refusal('number', `There is already a room ${twin.number}. ${hint}`);
  }
  const limitFault = fields.active && !saved?.active && roomLimitFault(house);
  if (limitFault) throw limitFault;

  const sortOrder = placeFor(roomsInOrder(house.rooms), id);
  const room = { id, ...fields, sortOrder };
  if (saved && room.maxPersons < saved.maxPersons) refuseOvercrowding(house, room, moment.today);
  const changes: Changes = { rooms: { put: [room] } };
  if (isUnpriced(category))
    changes.categories = { put: [withBlanksFilled({ ...category, priceSingle, priceDouble, priceTriple })] };
  return { changes, result: room };
}

export const planMoveRoom = ({ rooms }: House, id: Id, direction: -1 | 1): Plan => ({
  changes: { rooms: { put: withRowMoved(roomsInOrder(rooms), rooms.need(id), direction) } },
  result: undefined,
});
