import Big from 'big.js';

import type { House } from '@/interfaces';

/** Whether some price on sale is another for a child, and so whether to ask how many there are. */
export function childrenMatter({ boardPlans, settings }: Pick<House, 'boardPlans' | 'settings'>): boolean {
  const tax = settings.touristTax;
  if (tax && !Big(tax.childPrice ?? 0).eq(tax.adultPrice)) return true;
  return boardPlans
    .all()
    .some(
      ({ active, childPrice, pricePerPersonDay }) =>
        active && childPrice !== null && !Big(childPrice).eq(pricePerPersonDay),
    );
}
