import * as z from 'zod/mini';

import type { Day, Numbering, SeriesName } from '@/interfaces';
import { accept, numberField, textUpTo } from '@/rules/fields';
import { Refusal } from '@/utils/refusal';

import { highestCounter, MAX_COUNTER_DIGITS } from './numberRuns';
import {
  continuedAt,
  counterIn,
  counterText,
  firstFree,
  numberText,
  type Series,
  SERIES_FIELDS,
  SERIES_NAMES,
  SERIES_NOUNS,
  seriesOn,
  takenRuns,
  withYear,
} from './numbers';

const MAX_PREFIX_LENGTH = 20;

const prefixField = textUpTo(MAX_PREFIX_LENGTH).check(
  z.refine(
    (prefix) => !/\{(?!year\}).*\}/i.test(prefix),
    'Only {year} is filled in. Write it as in {year}- or R{year}/.',
  ),
);

const digitsOf = (typed: string): number =>
  typed
    .normalize('NFKC')
    .replace(/[.,]0{1,2}\s*$/, '')
    .replace(/\D/g, '').length;

const counterField = z.pipe(
  z
    .string()
    .check(
      z.refine((typed) => digitsOf(typed) <= MAX_COUNTER_DIGITS, `Use at most ${MAX_COUNTER_DIGITS} digits.`),
    ),
  numberField({ decimals: 0, min: '1', max: '9'.repeat(MAX_COUNTER_DIGITS) }),
);

export const nextNumbersSchema = z.object({ nextInvoiceNo: counterField, nextCreditNoteNo: counterField });

const prefixesSchema = z.object({ invoicePrefix: prefixField, creditNotePrefix: prefixField });

export const numberingSchema = z.object({ ...prefixesSchema.shape, ...nextNumbersSchema.shape });

/** As typed: the counters are text too. */
type NumberingEntry = z.input<typeof numberingSchema>;

/** What is left out stays as it is. */
export type NumberingChange = Partial<NumberingEntry>;

export const numberingEntry = (numbering: Numbering, today: Day): NumberingEntry => ({
  invoicePrefix: numbering.invoicePrefix,
  nextInvoiceNo: counterText(seriesOn(numbering, 'invoice', today)),
  creditNotePrefix: numbering.creditNotePrefix,
  nextCreditNoteNo: counterText(seriesOn(numbering, 'creditNote', today)),
});

/** The prefixes after a change, or a Refusal. Those that come with a backup are not checked again. */
function prefixesOf(now: Numbering, change: NumberingChange, today: Day): z.infer<typeof prefixesSchema> {
  const { invoicePrefix = now.invoicePrefix, creditNotePrefix = now.creditNotePrefix } = change;
  if (invoicePrefix === now.invoicePrefix && creditNotePrefix === now.creditNotePrefix) {
    return { invoicePrefix, creditNotePrefix };
  }
  const prefixes = accept(prefixesSchema, { invoicePrefix, creditNotePrefix });
  if (withYear(prefixes.creditNotePrefix, today) === withYear(prefixes.invoicePrefix, today)) {
    throw new Refusal('creditNotePrefix', 'Credit notes need a prefix of their own.');
  }
  return prefixes;
}

/** The series that a change asks for, or null where it leaves the series as it is. */
function typedSeries(now: Numbering, entry: NumberingChange, name: SeriesName, today: Day): Series | null {
  const fields = SERIES_FIELDS[name];
  const shown = numberingEntry(now, today);
  const typed = { ...shown, ...entry };
  const prefix = prefixesOf(now, entry, today)[fields.prefix];
  const sameCounter = typed[fields.next].trim() === shown[fields.next];
  if (sameCounter && prefix === now[fields.prefix]) return null;
  return {
    prefix: withYear(prefix, today),
    next: Number(accept(nextNumbersSchema, typed)[fields.next]),
    width: sameCounter ? now[fields.width] : digitsOf(typed[fields.next]),
  };
}

/** The settings with this numbering, or a Refusal. */
export function renumbered<Holder extends Numbering>(
  now: Holder,
  entry: NumberingChange,
  today: Day,
): Holder {
  let settings: Holder = { ...now, ...prefixesOf(now, entry, today) };
  for (const name of SERIES_NAMES) {
    const series = typedSeries(now, entry, name, today);
    if (!series) continue;
    const free = firstFree(now, series);
    if (free.next !== series.next) {
      const message = `${numberText(series)} is in use. The next free number is ${counterText(free)}.`;
      throw new Refusal(SERIES_FIELDS[name].next, message);
    }
    settings = continuedAt(settings, name, series);
  }
  return settings;
}

/** What to ask before a series goes back behind numbers that it has reached. A faulty entry is refused. */
export function lowNumberDoubt(now: Numbering, entry: NumberingChange, today: Day): string | undefined {
  renumbered(now, entry, today);
  const doubts = SERIES_NAMES.flatMap((name) => {
    const series = typedSeries(now, entry, name, today);
    const given = series ? highestCounter(takenRuns(now), series.prefix) : 0;
    if (!series || given === 0) return [];
    // A counter that was set further on stands for papers that another device issued.
    const reached = Math.max(given, (counterIn(now.ledger, series.prefix) ?? 1) - 1);
    if (series.next > reached) return [];
    return `The next ${SERIES_NOUNS[name]} would be ${numberText(series)}, but its series has reached ${numberText({ ...series, next: reached })}.`;
  });
  if (doubts.length === 0) return undefined;
  return `${doubts.join(' ')} Numbers would no longer follow the dates. Those known to be in use are skipped.`;
}

/** The first invoice number of a valid entry, for a sample paper. */
export const sampleNumber = ({ invoicePrefix, nextInvoiceNo }: NumberingEntry, today: Day): string =>
  withYear(invoicePrefix.trim(), today) + nextInvoiceNo.trim();
