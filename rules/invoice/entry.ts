import Big from 'big.js';
import * as z from 'zod/mini';

import { MAX_AMOUNT, MAX_INVOICE_LINES } from '@/constants/limits';
import type { Account, DraftInvoice, House, Tax } from '@/interfaces';
import { currencyOf } from '@/rules/account/account';
import { numberField, textField } from '@/rules/fields';
import { taxAt, taxKey, taxOf } from '@/rules/price/tax';
import { moneyForInput, numberForInput } from '@/rules/typedNumber';
import { currencyDecimals } from '@/utils/currency';

import { draftLineText } from './bill';
import { editedLines, linesInScope } from './draftLines';

export const TOO_MANY_LINES = `An invoice holds at most ${MAX_INVOICE_LINES} lines.`;

const SIGNED = { min: `-${MAX_AMOUNT}` };

/** A line as it is typed, in the terms of its draft. */
export interface LineEntry {
  /** Of the account's line that it shows. An added line has none. */
  key?: string;
  text: string;
  quantity: string;
  unitPrice: string;
  /** A key of `taxChoices`: for a rate without parts, its percentage. */
  tax: string;
}

type Entries = { lines: LineEntry[] };

export const lineSchema = (currency: string): z.ZodMiniType<LineEntry, LineEntry> =>
  z.object({
    key: z.optional(z.string()),
    text: textField.check(z.minLength(1, 'Say what this line is for.')),
    quantity: numberField({ ...SIGNED, decimals: 4 }),
    // A night price after the weekly factor is exact, and may run to many decimals.
    unitPrice: numberField({ ...SIGNED, decimals: 18, cents: currencyDecimals(currency) }),
    tax: z.string(),
  });

export const invoiceLinesSchema = (currency: string): z.ZodMiniType<Entries, Entries> =>
  z.object({
    lines: z
      .array(lineSchema(currency))
      .check(
        z.minLength(1, 'An invoice needs at least one line.'),
        z.maxLength(MAX_INVOICE_LINES, TOO_MANY_LINES),
      ),
  });

/** A draft's lines for editing. Its discount is not among them. */
export const lineEntries = (house: House, account: Account, { adjustments }: DraftInvoice): LineEntry[] =>
  editedLines(linesInScope(account, adjustments), adjustments).map((line) => ({
    key: line.source?.key,
    text: draftLineText(house, account, line),
    quantity: numberForInput(line.quantity),
    unitPrice: moneyForInput(line.unitPrice, currencyOf(account)),
    tax: taxKey(line),
  }));

/** The taxes that a line can take, lowest first: the house's, and those that the draft already has. */
export function taxChoices(
  { taxRates }: House,
  account: Account,
  { adjustments }: DraftInvoice,
): Map<string, Tax> {
  const scope = linesInScope(account, adjustments);
  const taxes = [...taxRates.all().map(taxAt), ...scope, ...editedLines(scope, adjustments)];
  return new Map(
    taxes.sort((a, b) => Big(a.taxPercent).cmp(b.taxPercent)).map((tax) => [taxKey(tax), taxOf(tax)]),
  );
}
