import Big from 'big.js';
import * as z from 'zod/mini';

import type { Booking, Changes, Decimal, House, Plan, Settings } from '@/interfaces';
import { accountNumbered, holdsMoney } from '@/rules/account/account';
import { accept, numberField } from '@/rules/fields';
import { WEEKLY_FACTOR_FROM_NIGHTS } from '@/rules/price/charges';
import { mapRates } from '@/rules/price/rates';
import { discountPercent } from '@/rules/price/stayPrice';
import { currencyDecimals, isCurrency } from '@/utils/currency';
import { formatPercent, roundToCents } from '@/utils/money';

import { isFreeBoard } from './boardPlans';
import { isUnpriced } from './priceList';

export const factorAndCurrencySchema = z.object({
  weeklyFactor: numberField({ decimals: 3, min: '0.5', max: '1' }),
  currency: z
    .string()
    .check(z.trim(), z.toUpperCase(), z.refine(isCurrency, 'This currency is not in use. Choose another.')),
});

const pricingSchema = z.partial(
  z.extend(factorAndCurrencySchema, { pricesIncludeTax: z.boolean(), roomTaxRateId: z.string() }),
);

/** Whichever of these a page changes. */
export type PricingEntry = z.input<typeof pricingSchema>;

export function weeklyDiscountLine(weeklyFactor: Decimal, locale: string): string {
  const off = Big(weeklyFactor).eq(1)
    ? 'no discount'
    : `${formatPercent(discountPercent(weeklyFactor), locale)} off`;
  return `Stays of ${WEEKLY_FACTOR_FROM_NIGHTS} nights or more get ${off}.`;
}

/** Whether another currency would have anything to relabel. */
export const hasAmounts = ({ settings, categories, seasons, boardPlans, extraItems }: House): boolean =>
  settings.nextBookingNo > 1 ||
  settings.touristTax !== null ||
  seasons.size + extraItems.size > 0 ||
  !categories.all().every(isUnpriced) ||
  !boardPlans.all().every(isFreeBoard);

const AMOUNT_FIELDS = [
  'price',
  'priceSingle',
  'priceDouble',
  'priceTriple',
  'pricePerPersonDay',
  'adultPrice',
  'childPrice',
  'unitPrice',
  'manualTotal',
  'manualNightPrice',
];

type Rounder = <Row extends object>(row: Row) => Row;

/** Rounds whichever amounts a row has. */
function rounderFor(currency: string): Rounder {
  const rounded = (amount: Decimal): Decimal =>
    roundToCents(Big(amount), currencyDecimals(currency)).toFixed();
  return (row) => {
    const amounts = Object.entries(row).filter(
      ([field, value]) => AMOUNT_FIELDS.includes(field) && value !== null,
    );
    return { ...row, ...Object.fromEntries(amounts.map(([field, amount]) => [field, rounded(amount)])) };
  };
}

/** A booking with a payment or an issued invoice keeps its currency. These are the others. */
export const bookingsToRelabel = (house: House, currency: string): Booking[] =>
  house.bookings
    .all()
    .filter(
      ({ rates, accountNo }) => rates.currency !== currency && !holdsMoney(accountNumbered(house, accountNo)),
    );

function relabelled(booking: Booking, currency: string): Booking {
  const isCoarser = currencyDecimals(currency) < currencyDecimals(booking.rates.currency);
  const round: Rounder = isCoarser ? rounderFor(currency) : (row) => row;
  const { rates, earlyDeparture, posted, ...rest } = mapRates(round(booking), round);
  return {
    ...rest,
    rates: { ...rates, currency },
    earlyDeparture: earlyDeparture && round(earlyDeparture),
    posted: posted.map(round),
  };
}

/** It converts nothing. Prices are only rounded to the decimals that the new currency has. */
function currencyChanges(house: House, settings: Settings): Changes {
  const round = rounderFor(settings.currency);
  return {
    settings: { put: [{ ...settings, touristTax: settings.touristTax && round(settings.touristTax) }] },
    categories: { put: house.categories.all().map(round) },
    seasons: { put: house.seasons.all().map((season) => ({ ...season, prices: season.prices.map(round) })) },
    boardPlans: { put: house.boardPlans.all().map(round) },
    extraItems: { put: house.extraItems.all().map(round) },
    bookings: {
      put: bookingsToRelabel(house, settings.currency).map((booking) =>
        relabelled(booking, settings.currency),
      ),
    },
  };
}

export const pricingChanges = (house: House, settings: Settings): Changes =>
  settings.currency === house.settings.currency
    ? { settings: { put: [settings] } }
    : currencyChanges(house, settings);

export function planSavePricing(house: House, entry: PricingEntry): Plan {
  const settings = { ...house.settings, ...accept(pricingSchema, entry) };
  house.taxRates.need(settings.roomTaxRateId);
  return { changes: pricingChanges(house, settings), result: undefined };
}
