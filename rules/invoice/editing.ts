import Big from 'big.js';

import { MAX_AMOUNT, MAX_INVOICE_LINES } from '@/constants/limits';
import type { Account, Decimal, DraftInvoice, House, Id, LineEdit, Plan, Priced, Tax } from '@/interfaces';
import { currencyOf, decimalsFor, leadOf } from '@/rules/account/account';
import { basisOf, type OpenLine } from '@/rules/account/openLines';
import { accept } from '@/rules/fields';
import { taxAt, taxKey, taxOf } from '@/rules/price/tax';
import { withTaxIncluded } from '@/rules/price/totals';
import { moneyForInput, numberForInput } from '@/rules/typedNumber';
import { toCents } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { discountFault, NEGATIVE } from './adjusting';
import { draftLineText, openLineText } from './bill';
import { adjusted, needDraft, planPut } from './draft';
import { type DraftLine, type DraftSums, draftSums, matchEdits, totalWith } from './draftLines';
import { invoiceLinesSchema, type LineEntry, lineSchema, TOO_MANY_LINES } from './entry';

export function refuseBeyondLimits({ lines, total }: DraftSums): void {
  if (lines.length > MAX_INVOICE_LINES) throw new Refusal('lines', TOO_MANY_LINES);
  if ([total, ...lines.map(({ amount }) => amount)].every((amount) => Big(amount).abs().lte(MAX_AMOUNT)))
    return;
  throw new Refusal('lines', `Neither a line nor the total can be more than ${MAX_AMOUNT}.`);
}

/** A difference, or some nights of a manual total, may come to a fraction. It is shown as it prints. */
const shownPrice = (account: Account, { quantity, unitPrice }: Priced): Decimal =>
  quantity === '1' ? toCents(Big(unitPrice), decimalsFor(account)) : unitPrice;

/** A draft's lines for editing. Its discount is not among them. */
export const lineEntries = (house: House, account: Account, draft: DraftInvoice): LineEntry[] =>
  draftSums(account, draft)
    .lines.filter(({ discount }) => !discount)
    .map((line) => ({
      key: line.source?.key,
      text: draftLineText(house, account, line),
      quantity: numberForInput(line.quantity),
      unitPrice: moneyForInput(line.source ? shownPrice(account, line) : line.unitPrice, currencyOf(account)),
      tax: taxKey(line),
    }));

/** The taxes that a line can take, lowest first: the house's, and those that the draft already has. */
export function taxChoices({ taxRates }: House, account: Account, draft: DraftInvoice): Map<string, Tax> {
  const { scope, lines } = draftSums(account, draft);
  const taxes = new Map(
    [...taxRates.all().map(taxAt), ...scope, ...lines].map((tax) => [taxKey(tax), taxOf(tax)]),
  );
  return new Map(Array.from(taxes).sort(([, a], [, b]) => Big(a.taxPercent).cmp(b.taxPercent)));
}

/** Whether the prices that are typed into a draft include tax. */
export function typedWithTax(account: Account, draft: DraftInvoice): boolean {
  const { lines, pricesIncludeTax } = draftSums(account, draft);
  return lines.length > 0 ? pricesIncludeTax : leadOf(account).rates.pricesIncludeTax;
}

/** A checked entry: the account's line that it shows, and its figures unless they are still that line's. */
type ReadEntry = { source: OpenLine; figures: Priced | null } | { source: null; figures: Priced };

function entryReader(house: House, account: Account, draft: DraftInvoice): (entry: LineEntry) => ReadEntry {
  const includesTax = typedWithTax(account, draft);
  const taxes = taxChoices(house, account, draft);
  const byKey = new Map(draftSums(account, draft).scope.map((line) => [line.key, line]));
  return ({ key = '', quantity, unitPrice, tax }) => {
    const chosen = taxes.get(tax);
    if (!chosen) throw new Refusal('lines', 'Choose a tax rate for each line.');
    const figures = { quantity, unitPrice, includesTax, ...chosen };
    const source = byKey.get(key);
    if (!source) return { source: null, figures };
    const isUntouched =
      Big(quantity).eq(source.quantity) &&
      Big(unitPrice).eq(shownPrice(account, includesTax ? withTaxIncluded(source) : source)) &&
      tax === taxKey(source);
    return { source, figures: isUntouched ? null : figures };
  };
}

const whatItDoes = ({ text, figures, removed }: LineEdit): string =>
  [
    removed,
    text,
    figures && [Big(figures.quantity), Big(withTaxIncluded(figures).unitPrice), taxKey(figures)],
  ].join();

/** A draft with these lines: those of the account that differ or are missing become edits, the rest are added. */
function withEntries(
  house: House,
  account: Account,
  draft: DraftInvoice,
  entries: readonly LineEntry[],
): DraftInvoice {
  const { lines } = accept(invoiceLinesSchema(currencyOf(account)), { lines: entries });
  const read = entryReader(house, account, draft);
  const typed = lines.map((entry) => ({ ...read(entry), text: entry.text }));
  const typedFor = new Map(typed.map((line) => [line.source, line]));
  const { scope } = draftSums(account, draft);
  const earlier = new Map(matchEdits(scope, draft.adjustments.edits).map(({ line, edit }) => [line, edit]));

  function editOf(line: OpenLine): LineEdit | [] {
    const entry = typedFor.get(line);
    const label = openLineText(house, account, line);
    const text = entry && entry.text !== label ? entry.text : null;
    const figures = entry?.figures ?? null;
    if (entry && text === null && !figures) return [];
    const edit = { key: line.key, basis: basisOf(line), label, text, figures, removed: !entry };
    const was = earlier.get(line);
    // Saving other lines does not answer the question about a stale one.
    return was && whatItDoes(was) === whatItDoes(edit) ? was : edit;
  }
  const shown = new Set(earlier.values());
  return adjusted(draft, {
    edits: [...scope.flatMap(editOf), ...draft.adjustments.edits.filter((edit) => !shown.has(edit))],
    added: typed.flatMap(({ source, figures, text }) => (source ? [] : { ...figures, text })),
  });
}

/** The total while lines are typed, or null while a figure cannot be read. It reads only the lines that changed. */
export function runningTotal(
  house: House,
  account: Account,
  draft: DraftInvoice,
): (entries: readonly LineEntry[]) => Decimal | null {
  const schema = lineSchema(currencyOf(account));
  const read = entryReader(house, account, draft);
  const known = new Map<string, DraftLine | null>();
  function lineOf(entry: LineEntry): DraftLine | null {
    // A line counts before it has its words.
    const { data } = schema.safeParse({ ...entry, text: '…' });
    if (!data) return null;
    const { source, figures } = read(data);
    return { ...(source ? (figures ?? source) : figures), source, text: null };
  }
  return (entries) => {
    const lines = entries.flatMap((entry) => {
      const typed = [entry.key, entry.quantity, entry.unitPrice, entry.tax].join('|');
      if (!known.has(typed)) known.set(typed, lineOf(entry));
      return known.get(typed) ?? [];
    });
    return lines.length === entries.length ? totalWith(account, draft, lines) : null;
  };
}

export function planSaveLines(house: House, id: Id, entries: readonly LineEntry[]): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  const saved = { ...withEntries(house, account, draft, entries), droppedEdits: [] };
  const sums = draftSums(account, saved);
  refuseBeyondLimits(sums);
  const fault = Big(sums.total).lt(0) ? NEGATIVE : discountFault(account, saved);
  if (fault) throw new Refusal('lines', fault);
  return planPut(saved);
}
