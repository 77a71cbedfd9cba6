import Big from 'big.js';

import type { Account, Adjustments, Decimal, Discount, DraftInvoice, LineEdit, Priced } from '@/interfaces';
import { decimalsFor } from '@/rules/account/account';
import { closingTotal } from '@/rules/account/balance';
import { basisOf, extentOf, type OpenLine, openLines } from '@/rules/account/openLines';
import { isTouristTax, pricedOf } from '@/rules/price/lines';
import { restate, taxKey, taxOf } from '@/rules/price/tax';
import { exactAmount, exactTotal, inSameTerms, spread, type Sums, totalUp } from '@/rules/price/totals';
import { groupsOf } from '@/utils/groups';
import { roundToCents, sumOf } from '@/utils/money';

export const UNADJUSTED: Adjustments = { edits: [], added: [], discount: null, before: null, later: [] };

/** A line of a draft: from the account, added by the clerk, or a discount. */
export interface DraftLine extends Priced {
  source: OpenLine | null;
  /** The clerk's words. Null where the app words the line. */
  text: string | null;
  discount?: Discount;
}

export interface MatchedEdit {
  edit: LineEdit;
  line: OpenLine;
  /** The line's charges have changed since the edit. */
  stale: boolean;
}

/** The account's lines that a draft bills. */
export const linesInScope = (account: Account, { before, later }: Adjustments): OpenLine[] =>
  openLines(account, before).filter(({ key }) => !later.includes(key));

/** Each edit with its line: the one that still charges the same, or else the one in its place. */
export function matchEdits(lines: readonly OpenLine[], edits: readonly LineEdit[]): MatchedEdit[] {
  if (edits.length === 0) return [];
  const byBasis = new Map(lines.map((line) => [basisOf(line), line]));
  const holding = new Set(edits.map(({ basis }) => byBasis.get(basis)));
  return edits.flatMap((edit) => {
    const same = byBasis.get(edit.basis);
    const line = same ?? lines.find((other) => other.key === edit.key && !holding.has(other));
    return line ? { edit, line, stale: !same } : [];
  });
}

export const figuresOf = (line: Priced): Priced => ({
  quantity: line.quantity,
  unitPrice: line.unitPrice,
  includesTax: line.includesTax,
  ...taxOf(line),
});

/** All of a line but its tourist tax. */
function discountable({ source, ...line }: DraftLine): Big {
  if (source && isTouristTax(source)) return Big(0);
  const touristTax =
    source?.subject.kind === 'difference'
      ? source.covers.filter(({ item }) => item.startsWith('touristTax'))
      : [];
  return exactAmount(line).minus(restate(exactTotal(touristTax.map(pricedOf)), line, true, line.includesTax));
}

/** What a discount can come off, for each tax rate. The lines are all in the same terms. */
export function discountBases(lines: readonly DraftLine[]): { line: DraftLine; amount: Big }[] {
  return Array.from(groupsOf(lines, taxKey).values(), (alike) => ({
    line: alike[0],
    amount: sumOf(alike.map(discountable)),
  })).filter(({ amount }) => amount.gt(0));
}

function discountLines(lines: readonly DraftLine[], discount: Discount, decimals: number): DraftLine[] {
  const bases = discountBases(lines);
  const weights = bases.map(({ amount }) => amount);
  const whole =
    discount.kind === 'amount' ? Big(discount.value) : sumOf(weights).times(discount.value).times('0.01');
  return spread(roundToCents(whole, decimals), weights, decimals).flatMap((share, at) =>
    share.eq(0)
      ? []
      : {
          ...figuresOf(bases[at].line),
          quantity: '1',
          unitPrice: share.neg().toFixed(),
          source: null,
          text: null,
          discount,
        },
  );
}

/** The lines in scope with the clerk's edits, then the added ones. An edit stands until the clerk drops it. */
export function editedLines(scope: readonly OpenLine[], { edits, added }: Adjustments): readonly DraftLine[] {
  const editOf = new Map(matchEdits(scope, edits).map(({ line, edit }) => [line, edit]));
  return inSameTerms([
    ...scope.flatMap((source): DraftLine | [] => {
      const edit = editOf.get(source);
      return edit?.removed ? [] : { ...figuresOf(edit?.figures ?? source), source, text: edit?.text ?? null };
    }),
    ...added.map((line) => ({ ...line, source: null })),
  ]);
}

export interface DraftSums extends Sums<DraftLine> {
  /** Every line that it covers, removed ones too. */
  scope: OpenLine[];
  exactTotal: Decimal;
}

/** What a draft comes to now. */
export function draftSums(account: Account, { adjustments }: Pick<DraftInvoice, 'adjustments'>): DraftSums {
  const { before, later, discount } = adjustments;
  const decimals = decimalsFor(account);
  const scope = linesInScope(account, adjustments);
  const edited = editedLines(scope, adjustments);
  const lines = [...edited, ...(discount ? discountLines(edited, discount, decimals) : [])];
  const closes = (before === null && later.length === 0) || extentOf(scope) === extentOf(openLines(account));
  const sums = totalUp(
    lines,
    decimals,
    closes && lines.length > 0 ? closingTotal(account, lines) : undefined,
  );
  return { ...sums, scope, exactTotal: exactTotal(lines).toFixed() };
}
