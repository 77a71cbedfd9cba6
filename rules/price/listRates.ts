import type { AgreedRates, BoardRate, Decimal, House, Id, Rate, Tax } from '@/interfaces';
import { currencyDecimals } from '@/utils/currency';
import { roundToCents } from '@/utils/money';

import { restate, taxAt } from './tax';

export type PriceList = Pick<
  House,
  'settings' | 'rooms' | 'categories' | 'seasons' | 'boardPlans' | 'extraItems' | 'taxRates'
>;

/** A stay keeps these when the house changes them. */
export type Terms = Pick<AgreedRates, 'currency' | 'pricesIncludeTax'>;

/** A price of today's list in a stay's own terms, in whole cents. */
function inTerms(list: PriceList, terms: Terms, price: Decimal, tax: Tax): Decimal {
  const restated = restate(price, tax, list.settings.pricesIncludeTax, terms.pricesIncludeTax);
  return roundToCents(restated, currencyDecimals(terms.currency)).toFixed();
}

export function listRate(list: PriceList, terms: Terms, price: Decimal, taxRateId: Id): Rate {
  const tax = taxAt(list.taxRates.need(taxRateId));
  return { price: inTerms(list, terms, price, tax), ...tax };
}

export function listBoard(list: PriceList, terms: Terms, boardPlanId: Id): BoardRate {
  const plan = list.boardPlans.need(boardPlanId);
  const rate = listRate(list, terms, plan.pricePerPersonDay, plan.taxRateId);
  return {
    ...rate,
    childPrice: plan.childPrice && inTerms(list, terms, plan.childPrice, rate),
    share: plan.share && { percent: plan.share.percent, ...taxAt(list.taxRates.need(plan.share.taxRateId)) },
  };
}

export function listTouristTax(list: PriceList, terms: Terms): AgreedRates['touristTax'] {
  const { touristTax } = list.settings;
  if (!touristTax) return null;
  const { price, ...tax } = listRate(list, terms, touristTax.adultPrice, touristTax.taxRateId);
  const childPrice = touristTax.childPrice && inTerms(list, terms, touristTax.childPrice, tax);
  return { ...touristTax, ...tax, adultPrice: price, childPrice };
}
