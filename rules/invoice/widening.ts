import type { Account, Day, Decimal, DraftInvoice, IssuedInvoice } from '@/interfaces';
import { decimalsFor, isIssued } from '@/rules/account/account';
import { type OpenLine, openLines } from '@/rules/account/openLines';
import { exactTotal } from '@/rules/price/totals';
import { laterDay } from '@/utils/days';
import { roundToCents } from '@/utils/money';

import { type Scope, scopeFault, withScope } from './adjusting';
import { draftSums } from './draftLines';
import { isForGuest } from './recipient';

/** What a correction bills beyond the invoices that it replaces. */
export interface Widening {
  numbers: string[];
  amount: Decimal;
  /** Leaves it for later again. */
  scope: Scope;
}

const billedAPart = ({ adjustments }: IssuedInvoice): boolean =>
  adjustments !== null && (adjustments.before !== null || adjustments.later.length > 0);

function lastCut(invoices: IssuedInvoice[]): Day | null {
  const cuts = invoices.flatMap(({ adjustments }) => adjustments?.before ?? []);
  return cuts.length === invoices.length ? cuts.reduce(laterDay) : null;
}

/** A fee takes the place of the nights that were billed for its room. */
function wasOn(invoices: IssuedInvoice[], { booking, subject, covers }: OpenLine): boolean {
  const isFee = subject.kind === 'posted' && subject.posted.kind === 'fee';
  return invoices.some((invoice) =>
    invoice.covers.some(
      ({ bookingNo, item }) =>
        bookingNo === booking.number && (isFee || covers.some((cover) => cover.item === item)),
    ),
  );
}

/**
 * A correction takes all of the account's present charges. That may not be meant if its invoice
 * was for a part of them, or goes to somebody other than the guest.
 */
export function wideningOf(account: Account, draft: DraftInvoice): Widening | undefined {
  const replaced = account.invoices.filter(isIssued).filter(({ id }) => draft.replaces.includes(id));
  if (replaced.length === 0 || (isForGuest(draft.billTo) && !replaced.some(billedAPart))) return undefined;
  const before = draft.adjustments.before ?? lastCut(replaced);
  const later = openLines(account, before)
    .filter((line) => draft.adjustments.later.includes(line.key) || !wasOn(replaced, line))
    .map(({ key }) => key);
  const narrowed = withScope(account, draft, { before, later });
  const more = exactTotal(draftSums(account, draft).scope).minus(
    exactTotal(draftSums(account, narrowed).scope),
  );
  const amount = roundToCents(more, decimalsFor(account));
  return amount.gt(0) && !scopeFault(account, narrowed)
    ? { numbers: replaced.map(({ number }) => number), amount: amount.toFixed(), scope: { before, later } }
    : undefined;
}
