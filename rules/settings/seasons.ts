import * as z from 'zod/mini';

import type { House, Id, Plan, Season } from '@/interfaces';
import { accept, nameField } from '@/rules/fields';
import { seasonsInOrder } from '@/rules/price/seasons';

import { nightPriceFields, putNamed } from './priceList';

export type SeasonEntry = Pick<Season, 'name' | 'first' | 'last' | 'weekdays'> & {
  prices: Record<'categoryId' | 'priceSingle' | 'priceDouble' | 'priceTriple', string>[];
};

export const seasonSchema = (
  currency: string,
): z.ZodMiniType<Omit<Season, 'id' | 'sortOrder'>, SeasonEntry> =>
  z.object({
    name: nameField('Enter a name.'),
    first: z.nullable(z.string()),
    last: z.nullable(z.string()),
    weekdays: z.array(z.int()).check(z.minLength(1, 'Choose at least one night of the week.')),
    prices: z.array(z.object({ categoryId: z.string(), ...nightPriceFields(currency) })),
  });

export function planSaveSeason(house: House, id: Id, entry: SeasonEntry): Plan {
  const fields = accept(seasonSchema(house.settings.currency), entry);
  const sortOrder =
    house.seasons.get(id)?.sortOrder ?? (seasonsInOrder(house.seasons).at(-1)?.sortOrder ?? -1) + 1;
  return { changes: { seasons: putNamed(house.seasons, { id, ...fields, sortOrder }) }, result: undefined };
}
