import type { House, Invoice } from '@/interfaces';
import { distinct } from '@/utils/groups';
import { foldText } from '@/utils/text';

import { numbersOf } from './numbers';

/** Letters and digits as a file name keeps them, without leading zeros: `R 2027/0009` is r, 2027, 9. */
const partsOf = (text: string): string[] =>
  (foldText(text).match(/[a-z]+|\d+/g) ?? []).map((part) => part.replace(/^0+(?=\d)/, ''));

const endsWith = (whole: string[], end: string[]): boolean =>
  end.length <= whole.length && end.every((part, index) => part === whole[whole.length - end.length + index]);

/**
 * The invoices that a number of any series leads to, the latest first: "R-12", "r 12", "12", or the
 * name of the PDF, such as "Invoice-R-12 (1).pdf".
 */
export function invoicesNumbered({ invoices, settings }: House, typed: string): Invoice[] {
  const exact = invoices.where('number', typed);
  const text = foldText(typed).replace(/\s*(\(\d+\))?\.pdf$/, '');
  const wanted = partsOf(text);
  const counter = wanted.at(-1) ?? '';
  // "#12" is a booking.
  if (!/^\d/.test(counter) || text.startsWith('#')) return [...exact];

  // Where a prefix ends in a digit, only the prefix tells where the counter begins.
  const prefixes = settings.ledger.counters.map(({ prefix }) => prefix);
  const hasCounter = (number: string): boolean =>
    prefixes.some((prefix) => number.startsWith(prefix) && Number(number.slice(prefix.length)) === +text);
  const candidates = invoices
    .all()
    .filter(({ number, creditNote }) => number?.endsWith(counter) || creditNote?.number.endsWith(counter))
    .reverse();
  const matching = (fits: (number: string) => boolean): Invoice[] =>
    candidates.filter((invoice) => numbersOf(invoice).some(fits));

  const byEnd = matching((number) => endsWith(partsOf(number), wanted) || hasCounter(number));
  if (byEnd.length > 0) return distinct([...exact, ...byEnd]);
  // A file name has the paper's title before the number, in any language.
  for (let skipped = 1; skipped < wanted.length; skipped += 1) {
    const rest = wanted.slice(skipped).join('-');
    const named = matching((number) => partsOf(number).join('-') === rest);
    if (named.length > 0) return named;
  }
  return [];
}
