import Big from 'big.js';

import type { Bill, Decimal, Totals } from '@/interfaces';
import { figuresLocale } from '@/utils/locale';
import { formatMoney, formatNumber } from '@/utils/money';
import type { Words } from '@/utils/words';

import { beside, type Column, keptWithNext, type Part, stack } from './flow';
import { div, escapeHtml } from './html';
import { widthOf } from './measure';
import { type Fact, grid } from './parts';
import { CELL_GAP, FACES, TOTAL_HEIGHT } from './styles';

export interface Figures {
  money(amount: Decimal): string;
  number(value: Decimal): string;
  percent(value: Decimal): string;
}

export function figuresIn(currency: string, deviceLocale: string, words: Words, decimals?: number): Figures {
  const locale = figuresLocale(words.wording.language, deviceLocale);
  return {
    money: (amount) => formatMoney(amount, currency, locale, decimals),
    number: (value) => formatNumber(value, locale),
    percent: (value) => words.say('percent', { value: formatNumber(value, locale) }),
  };
}

interface BillContent extends Bill {
  figures: Figures;
  words: Words;
  /** At the left of the totals. The tax for each rate stands there unless this is given. */
  aside?: Part;
}

const pair = (className: string, [label, amount]: Fact): string =>
  div(
    `pair ${className}`,
    `<span>${escapeHtml(label)}</span> <span class="number">${escapeHtml(amount)}</span>`,
  );

function sums(
  totals: Totals,
  { figures, pricesIncludeTax, words: { say } }: BillContent,
): Omit<Column, 'share'> {
  const steps: Fact[] = [
    [say('net'), figures.money(totals.net)],
    [say(pricesIncludeTax ? 'taxIncluded' : 'tax'), figures.money(totals.tax)],
  ];
  if (!Big(totals.rounding).eq(0)) steps.push([say('rounding'), figures.money(totals.rounding)]);
  const total: Fact = [say('total'), figures.money(totals.total)];
  const html = [...steps.map((step) => pair('body', step)), pair('total figure', total)].join('');
  return {
    part: () => [{ html: div('sums', html), height: steps.length * FACES.body.lineHeight + TOTAL_HEIGHT }],
    least: 2 * CELL_GAP + Math.max(...[...steps, total].map((fact) => widthOf(fact.join(''), FACES.figure))),
  };
}

const taxTable = (
  { taxGroups }: Totals,
  { figures: { money, percent }, words: { say } }: BillContent,
): Omit<Column, 'share'> =>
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
export function bill(content: BillContent): Part {
  const { lines, figures, aside } = content;
  const { say } = content.words;
  const table = grid(
    [say('description'), say('quantity'), say('unitPrice'), say('taxColumn'), say('amount')],
    lines.map((line) => [
      line.text,
      figures.number(line.quantity),
      figures.money(line.unitPrice),
      figures.percent(line.taxPercent),
      figures.money(line.amount),
    ]),
  );
  // The sums come first, so that they follow the last line where the two do not fit side by side.
  const summary = beside(
    [
      { ...sums(content, content), share: 0.42 },
      { ...(aside ? { part: aside } : taxTable(content, content)), share: 0.58 },
    ],
    { className: 'reversed', inset: 0 },
  );
  // The last line goes with them, so that the totals never stand alone on a page.
  return stack(14, keptWithNext(table.part), summary);
}
