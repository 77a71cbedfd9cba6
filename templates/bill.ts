import Big from 'big.js';

import type { Bill, Decimal, TaxGroup } from '@/interfaces';
import { formatMoney } from '@/utils/money';
import type { Phrasebook } from '@/utils/phrasebook';

import { beside, type Column, COLUMN_GAP, heightOf, keptWithNext, type Part, stack } from './flow';
import { widthOf } from './measure';
import { amounts, type LabelRow, grid, sumLine } from './parts';
import { CELL_GAP, FACES } from './styles';

/** Of the width, unless the tax table needs more. */
const ASIDE_SHARE = 0.55;

/** The words of a paper, with the currency of its amounts. */
export interface PricedPhrasebook extends Phrasebook {
  money(amount: Decimal): string;
}

export const withCurrency = (
  phrasebook: Phrasebook,
  currency: string,
  decimals?: number,
): PricedPhrasebook => ({
  ...phrasebook,
  money: (amount) => formatMoney(amount, currency, phrasebook.locale, decimals),
});

/** What stands under the total: what has been paid, and what that leaves. */
export interface Settlement {
  rows: LabelRow[];
  left: LabelRow | null;
}

export const deducted = (amount: Decimal): Decimal => Big(0).minus(amount).toFixed();

interface BillExtras {
  /** At the left of the totals. The tax for each rate stands there unless this is given. */
  aside?: Part;
  settlement?: Settlement;
  /** They follow the sums, or stand under the aside where long sums leave room there. */
  closing?: Part[];
}

/** One sum, unless a rate has named parts: then each tax stands by itself. */
function taxRows(
  { taxGroups, tax, pricesIncludeTax }: Bill,
  { say, money, percent }: PricedPhrasebook,
): LabelRow[] {
  const label = say(pricesIncludeTax ? 'taxIncluded' : 'tax');
  if (!taxGroups.some(({ parts }) => parts)) return [[label, money(tax)]];
  const partsOf = (group: TaxGroup): NonNullable<TaxGroup['parts']> =>
    group.parts ?? (Big(group.percent).eq(0) ? [] : [{ ...group, name: label }]);
  return taxGroups.flatMap(partsOf).map((part) => [`${part.name} ${percent(part.percent)}`, money(part.tax)]);
}

function sums(figures: Bill, phrasebook: PricedPhrasebook, settlement?: Settlement): Omit<Column, 'share'> {
  const { say, money } = phrasebook;
  const rows: LabelRow[] = [[say('net'), money(figures.net)], ...taxRows(figures, phrasebook)];
  if (!Big(figures.rounding).eq(0)) rows.push([say('rounding'), money(figures.rounding)]);
  const total: LabelRow = [say('total'), money(figures.total)];
  const { rows: paid = [], left = null } = settlement ?? {};
  const unwrapped = left ? [total, left] : [total];
  return {
    part: stack(
      6,
      amounts(rows),
      sumLine(total, left ? 'subtotal' : 'final'),
      amounts(paid),
      left !== null && sumLine(left, 'final'),
    ),
    least: CELL_GAP + Math.max(...unwrapped.map((row) => widthOf(row.join(' '), FACES.figure))),
  };
}

const taxTable = ({ taxGroups }: Bill, { say, money, percent }: PricedPhrasebook): Omit<Column, 'share'> =>
  grid(
    [say('taxRate'), say('net'), say('taxColumn'), say('gross')],
    taxGroups.map((group) => [
      percent(group.percent),
      money(group.net),
      money(group.tax),
      money(group.gross),
    ]),
    'even',
  );

/** The lines, and what they come to. */
export function bill(
  figures: Bill,
  phrasebook: PricedPhrasebook,
  { aside, settlement, closing = [] }: BillExtras = {},
): Part {
  const { say, money, number, percent } = phrasebook;
  const table = grid(
    [say('description'), say('quantity'), say('unitPrice'), say('taxColumn'), say('amount')],
    figures.lines.map((line) => [
      line.text,
      number(line.quantity),
      money(line.unitPrice),
      percent(line.taxPercent),
      money(line.amount),
    ]),
  );
  const right = sums(figures, phrasebook, settlement);
  const left = aside ? { part: aside, least: 0 } : taxTable(figures, phrasebook);
  return (width) => {
    const share = Math.max(ASIDE_SHARE, ((left.least ?? 0) + 1) / (width - COLUMN_GAP));
    // The sums come first, so that they follow the last line where the two do not fit side by side.
    const summary = (taken: number): Part =>
      beside(
        [
          { ...right, share: 1 - share },
          { ...left, share, part: stack(12, left.part, ...closing.slice(0, taken)) },
        ],
        { className: 'reversed', inset: 0 },
      );
    const room = heightOf(summary(0)(width));
    let taken = 0;
    while (taken < closing.length && heightOf(summary(taken + 1)(width)) <= room) taken += 1;
    // The last line goes with the totals, so that they never stand alone on a page.
    return stack(14, keptWithNext(table.part), summary(taken), ...closing.slice(taken))(width);
  };
}
