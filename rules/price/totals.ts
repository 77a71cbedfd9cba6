import Big from 'big.js';

import type { Bill, Decimal, Priced, TaxGroup, Totals } from '@/interfaces';
import { groupsOf } from '@/utils/groups';
import { roundToCents, sumOf, toCents } from '@/utils/money';

import { restate, taxKey } from './tax';

export interface Sums<Line extends Priced = Priced> extends Totals {
  /** All in the same terms: if one price includes tax, they all do. */
  lines: (Line & { amount: Decimal })[];
  pricesIncludeTax: boolean;
}

export const exactAmount = (line: Priced): Big => Big(line.quantity).times(line.unitPrice);

export const exactGross = (line: Priced): Big => restate(exactAmount(line), line, line.includesTax, true);

export const exactTotal = (lines: readonly Priced[]): Big => sumOf(lines.map(exactGross));

/** The same cost to the guest, with the tax inside the price. */
export const withTaxIncluded = <Line extends Priced>(line: Line): Line =>
  line.includesTax
    ? line
    : { ...line, includesTax: true, unitPrice: restate(line.unitPrice, line, false, true).toFixed() };

export const inSameTerms = <Line extends Priced>(lines: readonly Line[]): readonly Line[] =>
  lines.some((line) => line.includesTax) ? lines.map(withTaxIncluded) : lines;

function taxGroup(lines: Sums['lines'], decimals: number): TaxGroup {
  const [{ taxPercent, taxParts, includesTax }] = lines;
  const printed = sumOf(lines.map((line) => line.amount));
  const whole = includesTax ? Big(taxPercent).plus(100) : 100;
  const taxFor = (percent: Decimal): Decimal => toCents(printed.times(percent).div(whole), decimals);
  const parts = taxParts?.map((part) => ({ ...part, tax: taxFor(part.percent) }));
  const tax = sumOf(parts?.map((part) => part.tax) ?? [taxFor(taxPercent)]);
  const net = includesTax ? printed.minus(tax) : printed;
  return {
    percent: Big(taxPercent).toFixed(),
    net: toCents(net, decimals),
    tax: toCents(tax, decimals),
    gross: toCents(net.plus(tax), decimals),
    ...(parts && { parts }),
  };
}

/**
 * The one calculation behind the price panel and every paper. The total is the exact sum, rounded
 * once, unless it is given; tax is worked out per rate on the printed amounts, as EN 16931 does.
 */
export function totalUp<Line extends Priced>(
  given: readonly Line[],
  decimals: number,
  total = roundToCents(exactTotal(given), decimals),
): Sums<Line> {
  const lines = inSameTerms(given).map((line) => ({ ...line, amount: toCents(exactAmount(line), decimals) }));
  const taxGroups = Array.from(groupsOf(lines, taxKey).values(), (group) => taxGroup(group, decimals)).sort(
    (a, b) => Big(a.percent).cmp(b.percent),
  );
  const net = sumOf(taxGroups.map((group) => group.net));
  const tax = sumOf(taxGroups.map((group) => group.tax));
  return {
    lines,
    pricesIncludeTax: lines.some((line) => line.includesTax),
    taxGroups,
    net: toCents(net, decimals),
    tax: toCents(tax, decimals),
    rounding: toCents(total.minus(net).minus(tax), decimals),
    total: toCents(total, decimals),
  };
}

/** Only what prints. */
export function printedBill<Line extends Priced>(sums: Sums<Line>, textOf: (line: Line) => string): Bill {
  const { pricesIncludeTax, taxGroups, net, tax, rounding, total } = sums;
  const lines = sums.lines.map((line) => {
    const { quantity, unitPrice, taxPercent, amount } = line;
    // Some nights of a manual total, or a difference, may come to a fraction that no one needs to read.
    return {
      text: textOf(line),
      quantity,
      unitPrice: quantity === '1' ? amount : unitPrice,
      taxPercent,
      amount,
    };
  });
  return { lines, pricesIncludeTax, taxGroups, net, tax, rounding, total };
}

/** Shares in whole cents that add up to the total; what rounding leaves goes to the largest. */
export function spread(total: Big, weights: readonly Big[], decimals: number): Big[] {
  const whole = sumOf(weights);
  if (whole.eq(0)) return weights.map((_, index) => (index === 0 ? total : Big(0)));
  const shares = weights.map((weight) => roundToCents(weight.times(total).div(whole), decimals));
  const largestFirst = weights.map((_, index) => index).sort((a, b) => weights[b].cmp(weights[a]) || a - b);
  let left = total.minus(sumOf(shares));
  for (const index of largestFirst) {
    if (left.eq(0)) break;
    const taken = shares[index].plus(left).lt(0) ? shares[index].neg() : left;
    shares[index] = shares[index].plus(taken);
    left = left.minus(taken);
  }
  return shares;
}
