import Big from 'big.js';
import * as z from 'zod/mini';

import type { AgreedTax, Booking, House, Id, Moment, Plan, PostedCharge, TaxRate } from '@/interfaces';
import { accountOf, standingInvoices } from '@/rules/account/account';
import { accept, lineField, nameField, numberField } from '@/rules/fields';
import { mapRates, ratesOf } from '@/rules/price/rates';
import { taxAt, taxKey } from '@/rules/price/tax';
import { formatPercent, sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';
import { foldText } from '@/utils/text';

import { putNamed } from './priceList';

export const MAX_TAX_PARTS = 6;

export type TaxRateEntry = Omit<TaxRate, 'id'>;

const percentField = numberField({ decimals: 3, max: '100', percent: true });

export const taxRateSchema: z.ZodMiniType<TaxRateEntry, TaxRateEntry> = z.object({
  name: nameField('Enter a name.'),
  percent: percentField,
  parts: z
    .array(z.object({ name: nameField('Name this part.'), percent: percentField }))
    .check(z.maxLength(MAX_TAX_PARTS)),
  note: lineField,
});

export const taxRateLabel = ({ name, percent }: TaxRate, locale: string): string =>
  `${name} (${formatPercent(percent, locale)})`;

export function taxRateFrom(id: Id, entry: TaxRateEntry): TaxRate {
  const rate = { id, ...accept(taxRateSchema, entry) };
  const whole = sumOf(rate.parts.map(({ percent }) => percent));
  if (rate.parts.length > 0 && !whole.eq(rate.percent)) {
    throw new Refusal(
      'percent',
      `The parts add up to ${whole.toFixed()}%, not ${Big(rate.percent).toFixed()}%.`,
    );
  }
  if (new Set(rate.parts.map(({ name }) => foldText(name))).size < rate.parts.length) {
    throw new Refusal('percent', 'Give each part a name of its own.');
  }
  return rate;
}

const isOutdated = (tax: AgreedTax | PostedCharge, rate: TaxRate): boolean =>
  tax.taxRateId === rate.id && taxKey(tax) !== taxKey(taxAt(rate));

/** Those of these stays that are not cancelled, and are on no issued invoice. */
export function unbilledStays(house: House, isConcerned: (booking: Booking) => boolean): Booking[] {
  const isBilled = ({ id, number }: Booking): boolean =>
    standingInvoices(accountOf(house, id)).some(({ covers }) =>
      covers.some(({ bookingNo }) => bookingNo === number),
    );
  return house.bookings
    .all()
    .filter((booking) => booking.status !== 'cancelled' && isConcerned(booking) && !isBilled(booking));
}

/** The unbilled stays that were agreed at other figures of this rate. */
export const staysToRetax = (house: House, rate: TaxRate): Booking[] =>
  unbilledStays(house, (booking) =>
    [...ratesOf(booking), ...booking.posted].some((tax) => isOutdated(tax, rate)),
  );

export function planSaveTaxRate(
  house: House,
  moment: Moment,
  id: Id,
  entry: TaxRateEntry,
  applyToStays: boolean,
): Plan {
  const rate = taxRateFrom(id, entry);
  const taxRates = putNamed(house.taxRates, rate);
  if (!applyToStays) return { changes: { taxRates }, result: undefined };
  function retax<Part extends AgreedTax | PostedCharge>(part: Part): Part {
    if (!isOutdated(part, rate)) return part;
    const { taxParts: _former, ...rest } = part;
    return { ...rest, ...taxAt(rate) } as Part;
  }
  const put = staysToRetax(house, rate).map((booking) => ({
    ...mapRates(booking, retax),
    posted: booking.posted.map(retax),
    updatedAt: moment.now,
  }));
  return { changes: { taxRates, bookings: { put } }, result: undefined };
}
