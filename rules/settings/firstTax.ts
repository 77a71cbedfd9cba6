// A house's first tax rate above 0% can take over all that has been untaxed so far.
import Big from 'big.js';

import type { AgreedTax, Booking, House, Id, Moment, Plan, TaxRate } from '@/interfaces';
import { mapRates, ratesOf } from '@/rules/price/rates';
import { taxAt } from '@/rules/price/tax';
import { Refusal } from '@/utils/refusal';
import { countOf } from '@/utils/text';

import { putNamed } from './priceList';
import { type TaxRateEntry, taxRateFrom, unbilledStays } from './taxRates';

export interface FirstTaxTerms {
  pricesIncludeTax: boolean;
  applyToStays: boolean;
}

/** The rate that a house starts with, until it has one above 0%. One with a note is an exemption, and is meant. */
function untaxedRate({ taxRates }: House): TaxRate | undefined {
  const rates = taxRates.all();
  return rates.some(({ percent }) => Big(percent).gt(0)) ? undefined : rates.find(({ note }) => note === '');
}

function untaxedIn(house: House): (part: { taxRateId: Id | null }) => boolean {
  const id = untaxedRate(house)?.id;
  return ({ taxRateId }) => taxRateId === id;
}

/** What this rate would take over, in words. Nothing, unless it is the house's first above 0%. */
export function firstTaxOffer(house: House, rate: TaxRate): string[] {
  if (house.taxRates.get(rate.id) || Big(rate.percent).eq(0)) return [];
  const isUntaxed = untaxedIn(house);
  const plans = house.boardPlans.all().filter(isUntaxed).length;
  const extras = house.extraItems.all().filter(isUntaxed).length;
  return [
    ...(isUntaxed({ taxRateId: house.settings.roomTaxRateId }) ? ['your rooms'] : []),
    ...(plans > 0 ? [countOf(plans, 'board plan')] : []),
    ...(extras > 0 ? [countOf(extras, 'extra')] : []),
  ];
}

/** Only in a stay with no tax at all can "Prices include tax" change without harm. */
export function untaxedStays(house: House): Booking[] {
  const isUntaxed = untaxedIn(house);
  return unbilledStays(house, (booking) => {
    const rates = ratesOf(booking);
    return rates.some(isUntaxed) && rates.every(({ taxPercent }) => Big(taxPercent).eq(0));
  });
}

/** Tourist tax stays as it is, since it is mostly collected for the town and bears no tax. */
export function planApplyFirstTax(
  house: House,
  moment: Moment,
  id: Id,
  entry: TaxRateEntry,
  { pricesIncludeTax, applyToStays }: FirstTaxTerms,
): Plan {
  const rate = taxRateFrom(id, entry);
  if (firstTaxOffer(house, rate).length === 0)
    throw new Refusal('percent', 'Only the first rate above 0% can take over what is untaxed.');
  const isUntaxed = untaxedIn(house);
  const { settings } = house;
  const roomTaxRateId = isUntaxed({ taxRateId: settings.roomTaxRateId }) ? id : settings.roomTaxRateId;

  const taxedRows = <Row extends { taxRateId: Id }>(rows: readonly Row[]): Row[] =>
    rows.filter(isUntaxed).map((row) => ({ ...row, taxRateId: id }));

  function taxedStay(booking: Booking): Booking {
    const taxed = mapRates(booking, <Part extends AgreedTax>(part: Part): Part =>
      isUntaxed(part) ? { ...part, ...taxAt(rate) } : part,
    );
    return {
      ...taxed,
      rates: { ...taxed.rates, pricesIncludeTax, touristTax: booking.rates.touristTax },
      posted: booking.posted.map((charge) =>
        isUntaxed(charge) && charge.kind !== 'touristTax'
          ? { ...charge, ...taxAt(rate), includesTax: charge.includesTax || pricesIncludeTax }
          : charge,
      ),
      updatedAt: moment.now,
    };
  }

  return {
    changes: {
      taxRates: putNamed(house.taxRates, rate),
      settings: { put: [{ ...settings, roomTaxRateId, pricesIncludeTax }] },
      boardPlans: { put: taxedRows(house.boardPlans.all()) },
      extraItems: { put: taxedRows(house.extraItems.all()) },
      ...(applyToStays && { bookings: { put: untaxedStays(house).map(taxedStay) } }),
    },
    result: undefined,
  };
}
