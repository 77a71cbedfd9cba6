import * as z from 'zod/mini';

import { MAX_NIGHTS } from '@/constants/limits';
import type { Decimal, House, Plan, TouristTax } from '@/interfaces';
import { accept, nameField, numberField, optionalNumberField } from '@/rules/fields';
import { moneyForInput, moneyLimits } from '@/rules/typedNumber';

export type TouristTaxEntry = Record<keyof TouristTax, string>;

type Read = Omit<TouristTax, 'mostNights'> & { mostNights: Decimal | null };

export const touristTaxSchema = (currency: string): z.ZodMiniType<Read, TouristTaxEntry> =>
  z.object({
    name: nameField('Enter the name that papers are to print.'),
    adultPrice: numberField(moneyLimits(currency)),
    childPrice: optionalNumberField(moneyLimits(currency)),
    mostNights: optionalNumberField({ decimals: 0, min: '1', max: String(MAX_NIGHTS) }),
    taxRateId: z.string(),
  });

/** A new one starts untaxed, if the house has such a rate. */
export function touristTaxEntry({ settings, taxRates }: House): TouristTaxEntry {
  const { touristTax: saved, currency, roomTaxRateId } = settings;
  return {
    name: saved?.name ?? 'Tourist tax',
    adultPrice: moneyForInput(saved?.adultPrice ?? null, currency),
    childPrice: moneyForInput(saved?.childPrice ?? null, currency),
    mostNights: String(saved?.mostNights ?? ''),
    taxRateId:
      saved?.taxRateId ?? taxRates.all().find(({ percent }) => Number(percent) === 0)?.id ?? roomTaxRateId,
  };
}

/** Null stops charging it. Saved bookings keep what they agreed either way. */
export function planSaveTouristTax(house: House, entry: TouristTaxEntry | null): Plan {
  const read = entry && accept(touristTaxSchema(house.settings.currency), entry);
  if (read) house.taxRates.need(read.taxRateId);
  const touristTax = read && {
    ...read,
    mostNights: read.mostNights === null ? null : Number(read.mostNights),
  };
  return { changes: { settings: { put: [{ ...house.settings, touristTax }] } }, result: undefined };
}
