import Big from 'big.js';

import type { Account, Adjustments, Decimal, Discount, DraftInvoice, LineEdit, Priced } from '@/interfaces';
import { decimalsFor } from '@/rules/account/account';
import { closingTotal } from '@/rules/account/balance';
import { basisOf, extentOf, type OpenLine, openLines } from '@/rules/account/openLines';
import { isTouristTax, pricedOf } from '@/rules/price/lines';
import { restate, taxKey, taxOf } from '@/rules/price/tax';
import { exactAmount, exactTotal, inSameTerms, spread, type Sums, totalUp } from '@/rules/price/totals';
import { groupsOf } from '@/utils/groups';
import { roundToCents, smallerOf, sumOf, toCents } from '@/utils/money';

import { remembering } from './remembering';

export const UNADJUSTED: Adjustments = { edits: [], added: [], discount: null, before: null, later: [] };

/** A line of a draft: from the account, added by the clerk, or a discount. */
export interface DraftLine extends Priced {
  source: OpenLine | null;
  /** The clerk's words. Null where the app words the line. */
  text: string | null;
  discount?: Discount;
}

interface MatchedEdit {
  edit: LineEdit;
  line: OpenLine;
  /** The line's charges have changed since the edit. */
  stale: boolean;
}

/** The account's lines that a draft bills. A caller that has all of its open lines can pass them. */
export function linesInScope(
  account: Account,
  { before, later }: Adjustments,
  open?: OpenLine[],
): OpenLine[] {
  const lines = open && before === null ? open : openLines(account, before);
  return lines.filter(({ key }) => !later.includes(key));
}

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

const figuresOf = (line: Priced): Priced => ({
  quantity: line.quantity,
  unitPrice: line.unitPrice,
  includesTax: line.includesTax,
  ...taxOf(line),
});

/** All of a line but its tourist tax. */
function discountable({ source, ...line }: DraftLine): Big {
  if (source && isTouristTax(source)) return Big(0);
  const touristTax = source?.subject.kind === 'difference' ? source.covers.filter(isTouristTax) : [];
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
  const all = sumOf(weights);
  const asked = discount.kind === 'amount' ? Big(discount.value) : all.times(discount.value).times('0.01');
  const whole = roundToCents(asked, decimals);
  // Charges may end in a fraction of a cent, and a free stay must come to exactly 0.
  const shares = whole.gte(roundToCents(all, decimals))
    ? weights
    : spread(whole, weights, decimals).map((share, at) => smallerOf(share, weights[at]));
  return shares.flatMap((share, at) =>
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
function editedLines(scope: readonly OpenLine[], { edits, added }: Adjustments): readonly DraftLine[] {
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
  /** It leaves nothing to bill. */
  closes: boolean;
  exactTotal: Decimal;
}

type Adjusted = Pick<DraftInvoice, 'adjustments'>;

const coversAll = (account: Account, { before, later }: Adjustments, scope: readonly OpenLine[]): boolean =>
  (before === null && later.length === 0) || extentOf(scope) === extentOf(openLines(account));

const withDiscountLines = (
  account: Account,
  { discount }: Adjustments,
  lines: readonly DraftLine[],
): readonly DraftLine[] =>
  discount ? [...lines, ...discountLines(inSameTerms(lines), discount, decimalsFor(account))] : lines;

function totalOf(account: Account, lines: readonly DraftLine[], closes: boolean): Big {
  if (closes && lines.length > 0) {
    const closing = closingTotal(account, lines);
    // What the earlier invoices rounded up must not make a free one negative.
    return closing.lt(0) && exactTotal(lines).gte(0) ? Big(0) : closing;
  }
  return roundToCents(exactTotal(lines), decimalsFor(account));
}

/** What a draft comes to now. */
export const draftSums = remembering((account, { adjustments }: Adjusted): DraftSums => {
  const scope = linesInScope(account, adjustments);
  const lines = withDiscountLines(account, adjustments, editedLines(scope, adjustments));
  const closes = coversAll(account, adjustments, scope);
  const sums = totalUp(lines, decimalsFor(account), totalOf(account, lines, closes));
  return { ...sums, scope, closes, exactTotal: exactTotal(lines).toFixed() };
});

/** What it would come to with these lines in place of its own. Its discount stays. */
export function totalWith(account: Account, draft: Adjusted, lines: readonly DraftLine[]): Decimal {
  const { closes } = draftSums(account, draft);
  return totalOf(account, withDiscountLines(account, draft.adjustments, lines), closes).toFixed();
}

/** What a draft leaves for another invoice. Null if it covers every charge. */
export function leftBy(account: Account, draft: Adjusted): Decimal | null {
  const { scope, closes } = draftSums(account, draft);
  return closes
    ? null
    : toCents(exactTotal(openLines(account)).minus(exactTotal(scope)), decimalsFor(account));
}
