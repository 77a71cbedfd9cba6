import * as z from 'zod/mini';

import { MAX_AMOUNT, MAX_INVOICE_LINES } from '@/constants/limits';
import { numberField, textField } from '@/rules/fields';
import { currencyDecimals } from '@/utils/currency';

export const TOO_MANY_LINES = `An invoice holds at most ${MAX_INVOICE_LINES} lines.`;

const SIGNED = { min: `-${MAX_AMOUNT}` };

/** A line as it is typed, in the terms of its draft. */
export interface LineEntry {
  /** Of the account's line that it shows. An added line has none. */
  key?: string;
  text: string;
  quantity: string;
  unitPrice: string;
  /** A key of the editor's `taxes`: for a rate without parts, its percentage. */
  tax: string;
}

export type LineEntries = { lines: LineEntry[] };

const noPercentage = z
  .string()
  .check(z.regex(/^[^%％]*$/, 'A price cannot be a percentage. For that, use Discount on the draft.'));

export const lineSchema = (currency: string): z.ZodMiniType<LineEntry, LineEntry> =>
  z.object({
    key: z.optional(z.string()),
    text: textField.check(z.minLength(1, 'Say what this line is for.')),
    quantity: numberField({ ...SIGNED, decimals: 4 }),
    // A night price after the weekly factor is exact, and may run to many decimals.
    unitPrice: z.pipe(
      noPercentage,
      numberField({ ...SIGNED, decimals: 18, cents: currencyDecimals(currency) }),
    ),
    tax: z.string(),
  });

export const invoiceLinesSchema = (currency: string): z.ZodMiniType<LineEntries, LineEntries> =>
  z.object({
    lines: z
      .array(lineSchema(currency))
      .check(
        z.minLength(1, 'An invoice needs at least one line.'),
        z.maxLength(MAX_INVOICE_LINES, TOO_MANY_LINES),
      ),
  });
