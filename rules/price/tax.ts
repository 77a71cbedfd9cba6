import Big from 'big.js';

import type { AgreedTax, Decimal, Tax, TaxRate } from '@/interfaces';

/** Only the tax of something that has one. */
export const taxOf = ({ taxPercent, taxParts }: Tax): Tax =>
  taxParts ? { taxPercent, taxParts } : { taxPercent };

export const agreedTaxOf = (rate: AgreedTax): AgreedTax => ({ taxRateId: rate.taxRateId, ...taxOf(rate) });

export const taxAt = ({ id, percent, parts }: TaxRate): AgreedTax =>
  agreedTaxOf({ taxRateId: id, taxPercent: percent, taxParts: parts.length > 0 ? parts : undefined });

/** The same for taxes that print as one. Without parts it is the percentage. */
export const taxKey = ({ taxPercent, taxParts = [] }: Tax): string =>
  [
    Big(taxPercent).toFixed(),
    ...taxParts.map(({ name, percent }) => `${name} ${Big(percent).toFixed()}`),
  ].join('\n');

/** A price with or without its tax. Taking tax out is seldom exact, so the caller rounds. */
export function restate(price: Big | Decimal, { taxPercent }: Tax, wasGross: boolean, toGross: boolean): Big {
  if (wasGross === toGross) return Big(price);
  const factor = Big(taxPercent).times('0.01').plus(1);
  return toGross ? factor.times(price) : Big(price).div(factor);
}
