import Big from 'big.js';

import type { AgreedRates, Decimal, House, TouristTax } from '@/interfaces';

const taxTellsApart = (tax: TouristTax | null): boolean =>
  tax !== null && !Big(tax.childPrice ?? 0).eq(tax.adultPrice);

const boardTellsApart = (price: Decimal, childPrice: Decimal | null): boolean =>
  childPrice !== null && !Big(childPrice).eq(price);

/** Whether some price on sale is another for a child, and so whether to ask how many there are. */
export const childrenMatter = ({ boardPlans, settings }: Pick<House, 'boardPlans' | 'settings'>): boolean =>
  taxTellsApart(settings.touristTax) ||
  boardPlans.all().some((plan) => plan.active && boardTellsApart(plan.pricePerPersonDay, plan.childPrice));

/** The same for rates that were agreed, which the list may no longer have. */
export const childrenMatterTo = ({ touristTax, board }: AgreedRates): boolean =>
  taxTellsApart(touristTax) || boardTellsApart(board.price, board.childPrice);
