import * as z from 'zod/mini';

import type { Category, Decimal, ExtraItem, House, Id, NightPrices, Plan, Table } from '@/interfaces';
import { accept, nameField, numberField, optionalNumberField } from '@/rules/fields';
import { moneyForInput, moneyLimits } from '@/rules/typedNumber';
import { Refusal } from '@/utils/refusal';
import { foldText } from '@/utils/text';

// What each form holds, as typed.
export type NightPriceEntry = Record<keyof NightPrices, string>;
export type CategoryEntry = NightPriceEntry & { name: string };
export type ExtraItemEntry = Omit<ExtraItem, 'id'>;

type PriceField = z.ZodMiniType<Decimal | null, string>;

export function nightPriceFields(currency: string): Record<keyof NightPrices, PriceField> {
  const price = optionalNumberField(moneyLimits(currency));
  return { priceSingle: price, priceDouble: price, priceTriple: price };
}

export const categorySchema = (currency: string): z.ZodMiniType<Omit<Category, 'id'>, CategoryEntry> =>
  z.object({ name: nameField('Enter a name.'), ...nightPriceFields(currency) });

export const nightPriceEntries = (prices: NightPrices | undefined, currency: string): NightPriceEntry => ({
  priceSingle: moneyForInput(prices?.priceSingle ?? null, currency),
  priceDouble: moneyForInput(prices?.priceDouble ?? null, currency),
  priceTriple: moneyForInput(prices?.priceTriple ?? null, currency),
});

export const extraItemSchema = (currency: string): z.ZodMiniType<ExtraItemEntry, ExtraItemEntry> =>
  z.object({
    name: nameField('Enter a name.'),
    price: numberField(moneyLimits(currency)),
    unit: z.enum(['perNight', 'perDay', 'perStay']),
    taxRateId: z.string(),
    isPet: z.boolean(),
    active: z.boolean(),
  });

export const isUnpriced = (prices: NightPrices): boolean =>
  prices.priceSingle === null && prices.priceDouble === null && prices.priceTriple === null;

/** A category's first prices: a blank takes the next larger accommodation's price, or else the next smaller one's. */
export function withBlanksFilled<Prices extends NightPrices>(prices: Prices): Prices {
  const { priceSingle: single, priceDouble: double, priceTriple: triple } = prices;
  const firstGiven = (...order: (string | null)[]): string | null =>
    order.find((price) => price?.trim()) ?? order[0];
  return {
    ...prices,
    priceSingle: firstGiven(single, double, triple),
    priceDouble: firstGiven(double, triple, single),
    priceTriple: firstGiven(triple, double, single),
  };
}

/** Pickers and statistics tell rows apart by name alone. */
export function putNamed<Row extends { id: Id; name: string }>(table: Table<Row>, row: Row): { put: Row[] } {
  const twin = table.all().find(({ id, name }) => id !== row.id && foldText(name) === foldText(row.name));
  if (twin) throw new Refusal('name', `“${twin.name}” is already in this list. Choose another name.`);
  return { put: [row] };
}

export function planSaveCategory(house: House, id: Id, entry: CategoryEntry): Plan {
  const typed = { id, ...accept(categorySchema(house.settings.currency), entry) };
  const saved = house.categories.get(id);
  const category = !saved || isUnpriced(saved) ? withBlanksFilled(typed) : typed;
  return { changes: { categories: putNamed(house.categories, category) }, result: undefined };
}

export function planSaveExtraItem(house: House, id: Id, entry: ExtraItemEntry): Plan {
  const item = { id, ...accept(extraItemSchema(house.settings.currency), entry) };
  house.taxRates.need(item.taxRateId);
  return { changes: { extraItems: putNamed(house.extraItems, item) }, result: undefined };
}
