import type { Numbering } from '@/interfaces';
import { highestCounter, joinRuns, runsBetween } from '@/rules/invoice/numberRuns';
import { FRESH_NUMBERING, type Numbered, withNumbersOf } from '@/rules/invoice/numbers';

type Format1Numbering = Pick<
  Numbering,
  'invoicePrefix' | 'nextInvoiceNo' | 'creditNotePrefix' | 'nextCreditNoteNo'
>;

/**
 * Format 1 remembered only its counters. Numbers that a counter has passed since the last paper were
 * on invoices that an import removed, so they count as given. `device.json` has no invoices at all.
 */
export function upgradeNumbering(old: Format1Numbering, invoices: readonly Numbered[]): Numbering {
  const { invoicePrefix, nextInvoiceNo, creditNotePrefix, nextCreditNoteNo } = old;
  const held = withNumbersOf(FRESH_NUMBERING.ledger, invoices);
  const counters = [
    { prefix: invoicePrefix, next: nextInvoiceNo },
    { prefix: creditNotePrefix, next: nextCreditNoteNo },
  ].filter(({ next }) => next > 1);
  const passed = counters.flatMap(({ prefix, next }) =>
    runsBetween(prefix, highestCounter(held.used, prefix) + 1, next - 1),
  );
  const used = joinRuns([...held.used, ...passed]);
  return {
    invoicePrefix,
    nextInvoiceNo,
    invoiceNoWidth: 1,
    creditNotePrefix,
    nextCreditNoteNo,
    creditNoteNoWidth: 1,
    ledger: { ...held, used, counters },
    deviceNumbers: { issued: used, formerHouses: [] },
  };
}
