// The first room's form, which also takes what a house needs before its first booking.
import * as z from 'zod/mini';

import type { House, Id, Moment, Plan, Room } from '@/interfaces';
import { mergeChanges } from '@/rules/changes';
import { accept } from '@/rules/fields';
import { Refusal } from '@/utils/refusal';

import { houseDetailsOf, houseDetailsSchema, planSaveHouseDetails } from './layout';
import { isUnpriced } from './priceList';
import { factorAndCurrencySchema, pricingChanges } from './pricing';
import { planSaveRoom, type RoomEntry, roomEntryFor, roomSchema } from './rooms';

const houseSchema = z.extend(factorAndCurrencySchema, { houseName: houseDetailsSchema.shape.houseName });

export type SetUpEntry = RoomEntry & z.input<typeof houseSchema>;

/** The prices are read in the currency that is chosen beside them. */
export const setUpSchema = z.custom<SetUpEntry>().check(({ value: entry, issues }) => {
  for (const schema of [houseSchema, roomSchema(entry.currency)]) {
    for (const { path, message } of schema.safeParse(entry).error?.issues ?? [])
      issues.push({ code: 'custom', path, message, input: entry });
  }
});

export const setUpEntryFor = (house: House, roomId: Id): SetUpEntry => ({
  ...roomEntryFor(house, roomId),
  houseName: houseDetailsOf(house).houseName,
  currency: house.settings.currency,
  weeklyFactor: house.settings.weeklyFactor,
});

export function planSetUp(house: House, moment: Moment, roomId: Id, entry: SetUpEntry): Plan<Room> {
  const { houseName, ...pricing } = accept(houseSchema, entry);
  const priced = { ...house, settings: { ...house.settings, ...pricing } };
  const named = planSaveHouseDetails(priced, moment, { ...houseDetailsOf(house), houseName });
  const room = planSaveRoom(priced, moment, roomId, entry);
  if (room.changes.categories?.put?.some(isUnpriced))
    throw new Refusal('priceSingle', 'Enter at least one price.');
  return {
    changes: mergeChanges(pricingChanges(house, priced.settings), named.changes, room.changes),
    result: room.result,
  };
}
