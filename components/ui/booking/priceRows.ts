import Big from 'big.js';

import { moneyIn } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import type { ChargeLine, Decimal, Payers } from '@/interfaces';
import { lacksPrice } from '@/rules/price/lines';
import { type Names, seasonNamesOf } from '@/rules/price/lineText';
import { discountPercent, listAmount, type StayPrice } from '@/rules/price/stayPrice';
import type { Sums } from '@/rules/price/totals';
import { formatPercent } from '@/utils/money';
import { countOf } from '@/utils/text';

export interface PriceRow {
  label: string;
  /** A second line, for what the label and the amount do not tell. */
  note?: string;
  amount: string;
}

const ONE_OF: Record<Payers, string> = { persons: 'person', adults: 'adult', children: 'child' };

const percent = (value: Decimal): string => formatPercent(value, desk.region.locale);

const payersText = (count: number, payers: Payers): string => countOf(count, ONE_OF[payers], payers);

export function nightPriceText({ nightPrices, currency }: StayPrice): string {
  const ends = nightPrices.filter((_, index) => index === 0 || index === nightPrices.length - 1);
  return ends.map(moneyIn(currency)).join(' – ') || 'No price';
}

function wordsFor(names: Names, price: StayPrice, line: ChargeLine): Omit<PriceRow, 'amount'> {
  const { subject } = line;
  const money = moneyIn(price.currency);
  const nights = countOf(line.nights, 'night');
  switch (subject.kind) {
    case 'room': {
      const each =
        price.nightPrices.length > 1 && subject.nightPrice ? [`${money(subject.nightPrice)} a night`] : [];
      return {
        label: `Room ${names.rooms.need(subject.roomId).number}, ${nights}`,
        note: [...seasonNamesOf(names.seasons, line), ...each].join(', '),
      };
    }
    case 'board':
      return {
        label: `${names.boardPlans.need(subject.boardPlanId).name}, ${payersText(subject.count, subject.payers)}`,
        note: [
          ...(subject.sharePercent
            ? [`${percent(subject.sharePercent)} share, taxed at ${percent(line.taxPercent)}`]
            : []),
          ...(line.nights === price.nights ? [] : [nights]),
        ].join(', '),
      };
    case 'extra':
      return {
        label: `${subject.count} × ${names.extraItems.need(subject.extraItemId).name}`,
        note: line.nights === 0 || line.nights === price.nights ? undefined : nights,
      };
    case 'touristTax':
      return {
        label: `${subject.name}, ${payersText(subject.count, subject.payers)}`,
        note: `${nights} at ${money(line.unitPrice)}`,
      };
    default:
      throw new Error(`A stay has no charge of the kind ${subject.kind}.`);
  }
}

/** The rooms at their list prices, the weekly discount on them, and then the other charges. */
export function chargeRows(names: Names, price: StayPrice): PriceRow[] {
  const { calculated, currency, weeklyFactor } = price;
  const money = moneyIn(currency);
  const rows: PriceRow[] = calculated.lines.map((line) => ({
    ...wordsFor(names, price, line),
    amount: lacksPrice(line) ? '–' : money(listAmount(line, currency)),
  }));
  if (weeklyFactor !== null) {
    rows.splice(calculated.lines.filter(({ subject }) => subject.kind === 'room').length, 0, {
      label: `Weekly discount ${percent(discountPercent(weeklyFactor))}`,
      amount: `− ${money(price.weeklyDiscount)}`,
    });
  }
  return rows;
}

/** One row for each rate, or for each of its named parts. Among others, 0% says nothing. */
export const taxRows = ({ taxGroups, pricesIncludeTax }: Sums, currency: string): PriceRow[] =>
  taxGroups
    .filter((group) => taxGroups.length === 1 || !Big(group.percent).eq(0))
    .flatMap((group) => group.parts ?? [{ ...group, name: pricesIncludeTax ? 'tax' : 'Tax' }])
    .map((part) => ({
      label: `${pricesIncludeTax ? 'Includes ' : ''}${part.name} ${percent(part.percent)}`,
      amount: moneyIn(currency)(part.tax),
    }));

export const roundingRows = ({ rounding }: Sums, currency: string): PriceRow[] =>
  Big(rounding).eq(0) ? [] : [{ label: 'Rounding', amount: moneyIn(currency)(rounding) }];
