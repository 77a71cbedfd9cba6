import type { Changes, Day, House, NumberLedger, Numbering, NumberRun, SeriesName } from '@/interfaces';
import { formatDay } from '@/utils/formatDay';

import { heldFrom, highestCounter, joinRuns, runOf } from './numberRuns';

// Nothing here reads the invoices table: the settings alone know every number that was given.

export const SERIES_NAMES = ['invoice', 'creditNote'] as const;

export const SERIES_FIELDS = {
  invoice: { prefix: 'invoicePrefix', next: 'nextInvoiceNo', width: 'invoiceNoWidth' },
  creditNote: { prefix: 'creditNotePrefix', next: 'nextCreditNoteNo', width: 'creditNoteNoWidth' },
} as const;

export const SERIES_NOUNS = { invoice: 'invoice', creditNote: 'credit note' } as const;

/** A series as it stands on one day, with the year filled in. */
export interface Series {
  prefix: string;
  next: number;
  width: number;
}

/** What numbering needs to know of an invoice. */
export interface Numbered {
  number: string | null;
  issueDate: Day | null;
  creditNote: { number: string } | null;
}

export const FRESH_NUMBERING: Numbering = {
  invoicePrefix: 'R-',
  nextInvoiceNo: 1,
  invoiceNoWidth: 1,
  creditNotePrefix: 'CN-',
  nextCreditNoteNo: 1,
  creditNoteNoWidth: 1,
  ledger: { used: [], counters: [], lastIssueDate: null },
  deviceNumbers: { issued: [], formerHouses: [] },
};

/** Its own and its credit note's. */
export const numbersOf = ({ number, creditNote }: Numbered): string[] =>
  [number, creditNote?.number].flatMap((text) => text ?? []);

export const withYear = (prefix: string, today: Day): string =>
  prefix.replace(/\{year\}/gi, () => today.slice(0, 4));

export const counterText = ({ next, width }: Series): string => String(next).padStart(width, '0');

export const numberText = (series: Series): string => series.prefix + counterText(series);

export const takenRuns = ({ ledger, deviceNumbers }: Numbering): NumberRun[] => [
  ...ledger.used,
  ...deviceNumbers.issued,
];

export const counterIn = ({ counters }: NumberLedger, prefix: string): number | undefined =>
  counters.find((counter) => counter.prefix === prefix)?.next;

const withCounter = (ledger: NumberLedger, { prefix, next }: Series): NumberLedger => ({
  ...ledger,
  counters: [...ledger.counters.filter((counter) => counter.prefix !== prefix), { prefix, next }],
});

/** The series, moved on to its first number that has not been given. */
export function firstFree(numbering: Numbering, series: Series): Series {
  const held = heldFrom(takenRuns(numbering), numberText(series));
  if (held === 0) return series;
  // Behind a prefix that ends in a digit, a longer counter is not the next number in the run.
  const longer = 10 ** counterText(series).length;
  return firstFree(numbering, { ...series, next: Math.min(series.next + held, longer) });
}

export function seriesOn(numbering: Numbering, name: SeriesName, today: Day): Series {
  const fields = SERIES_FIELDS[name];
  const prefix = withYear(numbering[fields.prefix], today);
  const next =
    prefix === numbering[fields.prefix]
      ? numbering[fields.next]
      : (counterIn(numbering.ledger, prefix) ?? highestCounter(takenRuns(numbering), prefix) + 1);
  return firstFree(numbering, { prefix, next, width: numbering[fields.width] });
}

/** Makes the series go on from here, or from the first free number after it. */
export function continuedAt<Holder extends Numbering>(holder: Holder, name: SeriesName, at: Series): Holder {
  const series = firstFree(holder, at);
  const fields = SERIES_FIELDS[name];
  const ledger = withCounter(holder.ledger, series);
  return { ...holder, [fields.next]: series.next, [fields.width]: series.width, ledger };
}

/** The next number of a series. `changes` uses it up, and belongs in the commit of the paper that gets it. */
export function drawNumber(
  { settings }: Pick<House, 'settings'>,
  name: SeriesName,
  today: Day,
): { number: string; counter: number; changes: Changes } {
  const series = seriesOn(settings, name, today);
  const number = numberText(series);
  const { ledger, deviceNumbers } = settings;
  const noted = {
    ...settings,
    ledger: {
      ...ledger,
      used: joinRuns([...ledger.used, runOf(number)]),
      lastIssueDate: name === 'invoice' ? today : ledger.lastIssueDate,
    },
    deviceNumbers: { ...deviceNumbers, issued: joinRuns([...deviceNumbers.issued, runOf(number)]) },
  };
  return { number, counter: series.next, changes: { settings: { put: [continuedAt(noted, name, series)] } } };
}

/** What to ask before an invoice is dated earlier than the one before it. */
export function issueDateDoubt(
  { settings }: Pick<House, 'settings'>,
  today: Day,
  paper: 'invoice' | 'credit note' = 'invoice',
): string | undefined {
  const last = settings.ledger.lastIssueDate;
  if (last === null || today >= last) return undefined;
  return `This ${paper} will be dated ${formatDay(today)}, but the last ${paper === 'invoice' ? 'one' : 'invoice'} is dated ${formatDay(last)}. Check this device’s date before you issue it.`;
}

/** The ledger, made to hold every number of these invoices. */
export function withNumbersOf(ledger: NumberLedger, invoices: readonly Numbered[]): NumberLedger {
  const latest = invoices.reduce(
    (day, { issueDate }) => (issueDate && issueDate > day ? issueDate : day),
    '',
  );
  return {
    ...ledger,
    used: joinRuns(ledger.used.concat(invoices.flatMap(numbersOf).map(runOf))),
    lastIssueDate: ledger.lastIssueDate ?? (latest || null),
  };
}
