import Big from 'big.js';
import * as z from 'zod/mini';

import type {
  AgreedTax,
  NightPrices,
  BoardPlan,
  Booking,
  Category,
  Decimal,
  House,
  Id,
  Moment,
  Plan,
  Table,
  TaxRate,
} from '@/interfaces';
import { accept, lineField, nameField, numberField, optionalNumberField } from '@/rules/fields';
import { mapRates, ratesOf } from '@/rules/price/rates';
import { moneyLimits } from '@/rules/typedNumber';
import { isCurrency } from '@/utils/currency';
import { formatPercent } from '@/utils/money';
import { Refusal } from '@/utils/refusal';
import { foldText } from '@/utils/text';

type PriceField = z.ZodMiniType<Decimal | null, string>;

export function nightPriceFields(currency: string): Record<keyof NightPrices, PriceField> {
  const price = optionalNumberField(moneyLimits(currency));
  return { priceSingle: price, priceDouble: price, priceTriple: price };
}

export const categorySchema = (currency: string): z.ZodMiniType<Omit<Category, 'id'>, CategoryEntry> =>
  z.object({ name: nameField('Enter a name.'), ...nightPriceFields(currency) });

export const boardPlanSchema = z.object({
  name: nameField('Enter a name.'),
  pricePerPersonDay: numberField(),
  taxRateId: z.string(),
});

export const extraItemSchema = z.object({
  name: nameField('Enter a name.'),
  price: numberField(),
  unit: z.enum(['perNight', 'perDay', 'perStay']),
  taxRateId: z.string(),
  isPet: z.boolean(),
});

export const taxRateSchema = z.object({
  name: nameField('Enter a name.'),
  percent: numberField({ decimals: 3, max: '100', percent: true }),
  note: lineField,
});

export const pricingSchema = z.object({
  weeklyFactor: numberField({ decimals: 3, min: '0.5', max: '1' }),
  currency: z
    .string()
    .check(
      z.trim(),
      z.toUpperCase(),
      z.refine(isCurrency, 'This is no currency code. Enter its three letters, such as EUR, USD or GBP.'),
    ),
  pricesIncludeTax: z.boolean(),
  roomTaxRateId: z.string(),
});

// What each form holds, as typed.
export type CategoryEntry = Record<'name' | keyof NightPrices, string>;
export type BoardPlanEntry = z.input<typeof boardPlanSchema>;
export type ExtraItemEntry = z.input<typeof extraItemSchema>;
export type TaxRateEntry = z.input<typeof taxRateSchema>;
export type PricingEntry = z.input<typeof pricingSchema>;

export const isUnpriced = (category: Category): boolean =>
  category.priceSingle === null && category.priceDouble === null && category.priceTriple === null;

export const isFreeBoard = (plan: BoardPlan): boolean => Big(plan.pricePerPersonDay).eq(0);

/** As on a fresh install. A house that kept only one plan serves no meals, and lacks nothing. */
export const isAllBoardFree = (plans: House['boardPlans']): boolean =>
  plans.size > 1 && plans.all().every(isFreeBoard);

export const taxRateLabel = ({ name, percent }: TaxRate, locale: string): string =>
  `${name} (${formatPercent(percent, locale)})`;

/** Pickers and statistics tell rows apart by name alone. */
export function putNamed<Row extends { id: Id; name: string }>(table: Table<Row>, row: Row): { put: Row[] } {
  const twin = table.all().find(({ id, name }) => id !== row.id && foldText(name) === foldText(row.name));
  if (twin) throw new Refusal('name', `“${twin.name}” is already in this list. Choose another name.`);
  return { put: [row] };
}

export function planSaveCategory(house: House, id: Id, entry: CategoryEntry): Plan {
  const category = { id, ...accept(categorySchema(house.settings.currency), entry) };
  return { changes: { categories: putNamed(house.categories, category) }, result: undefined };
}

export function planSaveBoardPlan(house: House, id: Id, entry: BoardPlanEntry): Plan {
  const plan = {
    childPrice: null,
    share: null,
    active: true,
    ...house.boardPlans.get(id),
    id,
    ...accept(boardPlanSchema, entry),
  };
  house.taxRates.need(plan.taxRateId);
  return { changes: { boardPlans: putNamed(house.boardPlans, plan) }, result: undefined };
}

export function planSaveExtraItem(house: House, id: Id, entry: ExtraItemEntry): Plan {
  const item = { active: true, ...house.extraItems.get(id), id, ...accept(extraItemSchema, entry) };
  house.taxRates.need(item.taxRateId);
  return { changes: { extraItems: putNamed(house.extraItems, item) }, result: undefined };
}

/** The stays that were agreed at another percentage of this rate, and have no issued invoice. */
export function staysToRetax(house: House, taxRateId: Id, percent: Decimal): Booking[] {
  const isBilled = (booking: Booking): boolean =>
    house.invoices
      .where('account', booking.accountNo)
      .some(({ status }) => status === 'open' || status === 'paid');
  const differs = (rate: AgreedTax): boolean =>
    rate.taxRateId === taxRateId && !Big(rate.taxPercent).eq(percent);
  return house.bookings
    .all()
    .filter(
      (booking) => booking.status !== 'cancelled' && !isBilled(booking) && ratesOf(booking).some(differs),
    );
}

export function planSaveTaxRate(
  house: House,
  moment: Moment,
  id: Id,
  entry: TaxRateEntry,
  applyToStays: boolean,
): Plan {
  const taxRate = { id, parts: [], ...accept(taxRateSchema, entry) };
  const taxRates = putNamed(house.taxRates, taxRate);
  if (!applyToStays) return { changes: { taxRates }, result: undefined };
  const retax = <Part extends AgreedTax>(part: Part): Part =>
    part.taxRateId === id ? { ...part, taxPercent: taxRate.percent } : part;
  const put = staysToRetax(house, id, taxRate.percent).map((booking) => ({
    ...mapRates(booking, retax),
    updatedAt: moment.now,
  }));
  return { changes: { taxRates, bookings: { put } }, result: undefined };
}

export function planSavePricing(house: House, entry: PricingEntry): Plan {
  const pricing = accept(pricingSchema, entry);
  house.taxRates.need(pricing.roomTaxRateId);
  return { changes: { settings: { put: [{ ...house.settings, ...pricing }] } }, result: undefined };
}
