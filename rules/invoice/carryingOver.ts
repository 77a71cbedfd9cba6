import Big from 'big.js';

import type { Account, Discount, DraftInvoice, IssuedInvoice, LineEdit } from '@/interfaces';
import { openLines } from '@/rules/account/openLines';
import { stayEdits } from '@/rules/account/standingFee';
import { sumOf } from '@/utils/money';

import { matchEdits } from './draftLines';

/** Amounts add up. A percentage holds only if every one of the invoices gave it. Undefined if no one discount will do. */
function jointDiscount(discounts: (Discount | null)[]): Discount | null | undefined {
  const given = discounts.filter((discount) => discount !== null);
  if (given.length === 0) return null;
  if (given.every(({ kind }) => kind === 'amount'))
    return { kind: 'amount', value: sumOf(given.map(({ value }) => value)).toFixed() };
  const isAlike = discounts.every((each) => each?.kind === 'percent' && Big(each.value).eq(given[0].value));
  return isAlike ? given[0] : undefined;
}

/** Those to a stay whose invoice stood as the fee have gone into that fee. */
function editsOf({ bookings }: Account, invoice: IssuedInvoice): LineEdit[] {
  const inFees = bookings.flatMap((booking) => (booking.billedAsFee ? stayEdits(invoice, booking) : []));
  return (invoice.adjustments?.edits ?? []).filter((edit) => !inFees.includes(edit));
}

/** The added lines and the discount of cancelled invoices, and their edits to charges that have not changed. */
export function carriedOver(
  account: Account,
  cancelled: IssuedInvoice[],
): Pick<DraftInvoice, 'adjustments' | 'droppedEdits'> {
  const all = cancelled.flatMap(({ adjustments }) => adjustments ?? []);
  const edits = cancelled.flatMap((invoice) => editsOf(account, invoice));
  const discount = jointDiscount(cancelled.map(({ adjustments }) => adjustments?.discount ?? null));
  // An edit or a discount for some of a stay's nights fits only a draft that is for the same nights.
  const isForSameNights =
    all.length === 1 && (edits.length > 0 || discount) && openLines(account, all[0].before).length > 0;
  const before = isForSameNights ? all[0].before : null;
  const matched = matchEdits(openLines(account, before), edits);
  const kept = matched.filter(({ stale }) => !stale);
  // A removed line whose charge has gone too is as the clerk wanted it.
  const isLost = (edit: LineEdit): boolean =>
    matched.find((match) => match.edit === edit)?.stale ?? !edit.removed;
  const lostDiscounts =
    discount === undefined ? cancelled.filter(({ adjustments }) => adjustments?.discount) : [];
  return {
    adjustments: {
      edits: kept.map(({ edit, line }) => ({ ...edit, key: line.key })),
      added: all.flatMap((each) => each.added),
      discount: discount ?? null,
      before,
      later: [],
    },
    droppedEdits: [
      ...edits.filter(isLost).map(({ label }) => label),
      ...lostDiscounts.map(({ number }) => `Discount on ${number}`),
    ],
  };
}
