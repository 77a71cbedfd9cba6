import Big from 'big.js';
import * as z from 'zod/mini';

import { MAX_AMOUNT, MAX_INVOICE_LINES } from '@/constants/limits';
import type {
  Account,
  Adjustments,
  BillTo,
  Discount,
  DraftInvoice,
  House,
  Id,
  LineEdit,
  Plan,
  Priced,
} from '@/interfaces';
import { currencyOf, leadOf } from '@/rules/account/account';
import { basisOf, type OpenLine } from '@/rules/account/openLines';
import { accept, numberField } from '@/rules/fields';
import { taxKey } from '@/rules/price/tax';
import { withTaxIncluded } from '@/rules/price/totals';
import { moneyLimits } from '@/rules/typedNumber';
import { isDay } from '@/utils/days';
import { sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { openLineText } from './bill';
import { needDraft, planPut } from './draft';
import {
  discountBases,
  type DraftSums,
  draftSums,
  editedLines,
  linesInScope,
  type MatchedEdit,
  matchEdits,
} from './draftLines';
import { invoiceLinesSchema, type LineEntry, taxChoices, TOO_MANY_LINES } from './entry';
import { recipientFrom } from './recipient';

export function refuseBeyondLimits({ lines, total }: DraftSums): void {
  if (lines.length > MAX_INVOICE_LINES) throw new Refusal('lines', TOO_MANY_LINES);
  if ([total, ...lines.map(({ amount }) => amount)].every((amount) => Big(amount).abs().lte(MAX_AMOUNT)))
    return;
  throw new Refusal('lines', `Neither a line nor the total can be more than ${MAX_AMOUNT}.`);
}

const adjusted = (draft: DraftInvoice, change: Partial<Adjustments>): DraftInvoice => ({
  ...draft,
  adjustments: { ...draft.adjustments, ...change },
});

const isSameFigures = (a: Priced, b: Priced): boolean =>
  Big(a.quantity).eq(b.quantity) && Big(a.unitPrice).eq(b.unitPrice) && taxKey(a) === taxKey(b);

/** A draft with these lines: those of the account that differ or are missing become edits, the rest are added. */
export function withEntries(
  house: House,
  account: Account,
  draft: DraftInvoice,
  entries: readonly LineEntry[],
): DraftInvoice {
  const { lines } = accept(invoiceLinesSchema(currencyOf(account)), { lines: entries });
  const scope = linesInScope(account, draft.adjustments);
  const shown = editedLines(scope, draft.adjustments);
  const includesTax = shown.length > 0 ? shown[0].includesTax : leadOf(account).rates.pricesIncludeTax;
  const taxes = taxChoices(house, account, draft);
  const figuresOf = ({ quantity, unitPrice, tax }: LineEntry): Priced => {
    const chosen = taxes.get(tax);
    if (!chosen) throw new Refusal('lines', 'Choose a tax rate for each line.');
    return { quantity, unitPrice, includesTax, ...chosen };
  };

  const entryOf = new Map(lines.map((entry) => [entry.key, entry]));
  function editOf(line: OpenLine): LineEdit | [] {
    const entry = entryOf.get(line.key);
    const label = openLineText(house, account, line);
    const text = entry && entry.text !== label ? entry.text : null;
    const typed = entry && figuresOf(entry);
    const figures = typed && !isSameFigures(typed, includesTax ? withTaxIncluded(line) : line) ? typed : null;
    if (entry && text === null && !figures) return [];
    return { key: line.key, basis: basisOf(line), label, text, figures, removed: !entry };
  }
  const inScope = new Set(scope.map(({ key }) => key));
  const waiting = draft.adjustments.edits.filter(({ key }) => draft.adjustments.later.includes(key));
  return adjusted(draft, {
    edits: [...scope.flatMap(editOf), ...waiting],
    added: lines
      .filter(({ key }) => !key || !inScope.has(key))
      .map((entry) => ({ ...figuresOf(entry), text: entry.text })),
  });
}

export function planSaveLines(house: House, id: Id, entries: readonly LineEntry[]): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  const saved = withEntries(house, account, draft, entries);
  const sums = draftSums(account, saved);
  refuseBeyondLimits(sums);
  if (Big(sums.total).lt(0))
    throw new Refusal('lines', 'These lines come to less than 0, and no invoice is negative.');
  return planPut({ ...saved, droppedEdits: [] });
}

/** Null takes the discount off again. */
export function planSaveDiscount(house: House, id: Id, typed: Discount | null): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  if (!typed) return planPut(adjusted(draft, { discount: null }));
  const limits = typed.kind === 'percent' ? { percent: true, max: '100' } : moneyLimits(currencyOf(account));
  const { value } = accept(z.object({ value: numberField(limits) }), typed);
  const saved = adjusted(draft, { discount: Big(value).eq(0) ? null : { kind: typed.kind, value } });
  const fault = discountFault(account, saved);
  if (fault) throw new Refusal('value', fault);
  return planPut(saved);
}

export function discountFault(account: Account, { adjustments }: DraftInvoice): string | undefined {
  if (adjustments.discount?.kind !== 'amount') return undefined;
  const bases = discountBases(editedLines(linesInScope(account, adjustments), adjustments));
  const tooLarge = sumOf(bases.map(({ amount }) => amount)).lt(adjustments.discount.value);
  return tooLarge ? 'The discount is larger than the charges that it can come off.' : undefined;
}

/** Which of the account's lines the draft bills. The others stay for another invoice. */
export function planSaveScope(
  house: House,
  id: Id,
  scope: Pick<Adjustments, 'before' | 'later'>,
): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  if (scope.before !== null && !isDay(scope.before)) throw new Refusal('before', 'Choose a day.');
  const saved = adjusted(draft, { before: scope.before, later: scope.later });
  if (draftSums(account, saved).lines.length === 0)
    throw new Refusal('later', 'An invoice needs at least one line.');
  return planPut(saved);
}

/** Null bills the guest again. */
export function planSaveBillTo(house: House, id: Id, billTo: BillTo | null): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  return planPut({ ...draft, billTo: recipientFrom(billTo, house.guests.need(leadOf(account).guestId)) });
}

/** The edits whose charges have changed since. The draft cannot follow the booking there without undoing them. */
export const staleEdits = (account: Account, { adjustments }: DraftInvoice): MatchedEdit[] =>
  matchEdits(linesInScope(account, adjustments), adjustments.edits).filter(({ stale }) => stale);

/** `follow` drops the stale edits, `keep` lets them stand for the present charges, and `reset` drops every edit. */
export type EditChoice = 'follow' | 'keep' | 'reset';

export function withEditChoice(account: Account, draft: DraftInvoice, choice: EditChoice): DraftInvoice {
  const stale = new Map(staleEdits(account, draft).map(({ edit, line }) => [edit, line]));
  const edits = draft.adjustments.edits.flatMap((edit) => {
    const line = stale.get(edit);
    if (choice === 'reset' || (line && choice === 'follow')) return [];
    return line ? { ...edit, basis: basisOf(line) } : edit;
  });
  return { ...adjusted(draft, { edits }), droppedEdits: [] };
}

export function planSettleEdits(house: House, id: Id, choice: EditChoice): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  return planPut(withEditChoice(account, draft, choice));
}
